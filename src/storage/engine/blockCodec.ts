import type { Sentence, TextKind } from "@/src/data/model";
import { storable } from "@/src/storage/engine/connection";

/** A seek decodes one block, so a book's blocks are no larger than a short article's. */
const BLOCK_CHARS = 4000;

/** The stored number of a kind is its position here. */
const KINDS: readonly TextKind[] = ["prose", "heading", "table", "code", "aside"];
const STARTS_PARAGRAPH = 1;
const JAPANESE = 2;
const KIND_SHIFT = 2;

/** A spoken form, as what replaces the middle of the shown text. */
type Difference = [keptAtStart: number, middle: string, keptAtEnd: number];

/** Only what can't be told from the entry and the one before it. */
interface Extras {
  /** `index` */
  i?: number;
  /** `tickStart` */
  t?: number;
  /** `spoken` */
  s?: Difference;
  /** `spokenOnTap` */
  o?: Difference;
}

/** The view `sentence` reads the first two. */
type Entry = [text: string, charStart: number, ticks: number, flags: number, extras?: Extras];

export interface EncodedBlock {
  first: Sentence;
  json: string;
}

/** Packs sentences into JSON arrays of about `BLOCK_CHARS`. */
export function* encodeBlocks(sentences: Iterable<Sentence>): Generator<EncodedBlock> {
  let entries: string[] = [];
  let chars = 0;
  let first: Sentence | undefined;
  let previous: Sentence | undefined;
  for (const sentence of sentences) {
    const entry = JSON.stringify(toEntry(sentence, previous));
    entries.push(entry);
    chars += entry.length;
    first ??= sentence;
    previous = sentence;
    if (chars < BLOCK_CHARS) continue;
    yield { first, json: `[${entries.join()}]` };
    entries = [];
    chars = 0;
    first = previous = undefined;
  }
  if (first) yield { first, json: `[${entries.join()}]` };
}

export function decodeBlock(json: string): Sentence[] {
  let index = -1;
  let tickEnd = 0;
  return (JSON.parse(json) as Entry[]).map(([text, charStart, ticks, flags, extras]) => {
    const tickStart = extras?.t ?? tickEnd;
    index = extras?.i ?? index + 1;
    tickEnd = tickStart + ticks;
    return {
      index,
      text,
      spoken: extras?.s ? applyDifference(text, extras.s) : text,
      spokenOnTap: extras?.o ? applyDifference(text, extras.o) : null,
      kind: KINDS[flags >> KIND_SHIFT] ?? "prose",
      language: flags & JAPANESE ? "ja" : "en",
      startsParagraph: (flags & STARTS_PARAGRAPH) !== 0,
      charStart,
      tickStart,
      tickEnd,
    };
  });
}

function toEntry(sentence: Sentence, previous: Sentence | undefined): Entry {
  const text = storable(sentence.text);
  const flags =
    (sentence.startsParagraph ? STARTS_PARAGRAPH : 0) |
    (sentence.language === "ja" ? JAPANESE : 0) |
    (KINDS.indexOf(sentence.kind) << KIND_SHIFT);
  const entry: Entry = [text, sentence.charStart, sentence.tickEnd - sentence.tickStart, flags];
  const extras: Extras = {};
  if (sentence.index !== (previous?.index ?? -1) + 1) extras.i = sentence.index;
  if (sentence.tickStart !== (previous?.tickEnd ?? 0)) extras.t = sentence.tickStart;
  if (sentence.spoken !== sentence.text) extras.s = difference(text, storable(sentence.spoken));
  if (sentence.spokenOnTap !== null) extras.o = difference(text, storable(sentence.spokenOnTap));
  if (Object.keys(extras).length > 0) entry.push(extras);
  return entry;
}

function difference(text: string, spoken: string): Difference {
  const limit = Math.min(text.length, spoken.length);
  let start = 0;
  while (start < limit && isSameCharacter(text.charCodeAt(start), spoken.charCodeAt(start)))
    start++;
  let end = 0;
  while (
    start + end < limit &&
    isSameCharacter(
      text.charCodeAt(text.length - 1 - end),
      spoken.charCodeAt(spoken.length - 1 - end),
    )
  ) {
    end++;
  }
  return [start, spoken.slice(start, spoken.length - end), end];
}

/** Never true of half a surrogate pair, so that no pair is cut in two. */
function isSameCharacter(code: number, other: number): boolean {
  return code === other && (code < 0xd800 || code > 0xdfff);
}

function applyDifference(text: string, [keptAtStart, middle, keptAtEnd]: Difference): string {
  return text.slice(0, keptAtStart) + middle + text.slice(text.length - keptAtEnd);
}

const BYTE_ORDER_MARK = 0xfeff;

/** 32-bit FNV-1a. SQLite checks its own structures, but not the text inside them. */
export function checksum(text: string): number {
  let hash = 0x811c9dc5;
  for (let index = 0; index < text.length; index++) {
    const code = text.charCodeAt(index);
    // A browser drops this from the start of a value that it reads.
    if (code !== BYTE_ORDER_MARK) hash = Math.imul(hash ^ code, 0x01000193);
  }
  return hash;
}
