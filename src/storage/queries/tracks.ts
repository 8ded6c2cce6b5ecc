import type { Extent, Language, Sentence, Track, Variant } from "@/src/data/model";
import { UserError } from "@/src/data/userError";
import { selectHeadings, selectSentenceAt, selectSentences } from "@/src/storage/engine/blocks";
import type { Connection } from "@/src/storage/engine/connection";
import { read } from "@/src/storage/engine/database";
import { DatabaseUnavailable } from "@/src/storage/engine/failures";
import { selectItem } from "@/src/storage/engine/itemRow";

const SCAN_PAGE_SIZE = 500;

const READY_ROW: Record<Variant, string> = {
  original: "item WHERE id = :itemId AND status = 'ready'",
  summary: "summary WHERE itemId = :itemId AND state = 'ready'",
};

interface TextRow {
  textId: number;
  sentenceCount: number;
  headingCount: number;
}

/** Null unless that variant is ready. */
export function getTrack(itemId: string, variant: Variant): Promise<Track | null> {
  return read((db) => selectTrack(db, itemId, variant));
}

export function readSentences(track: Track, fromIndex: number, count: number): Promise<Sentence[]> {
  return read((db) => selectPage(db, track, fromIndex, count));
}

/** The heading sentences that start a paragraph. */
export function listHeadings(track: Track): Promise<Sentence[]> {
  return read(async (db) => {
    const text = await selectText(db, track);
    return text ? expectCount(await selectHeadings(db, text.textId), text.headingCount) : [];
  });
}

/** The language that takes longest to hear. This reads the whole text. */
export async function mainLanguage(track: Track): Promise<Language> {
  const ticks = { ja: 0, en: 0 };
  for (let index = 0; index < track.extent.sentenceCount; index += SCAN_PAGE_SIZE) {
    for (const sentence of await readSentences(track, index, SCAN_PAGE_SIZE)) {
      ticks[sentence.language] += sentence.tickEnd - sentence.tickStart;
    }
  }
  return ticks.ja > ticks.en ? "ja" : "en";
}

export function sentenceAtTick(track: Track, tick: number): Promise<Sentence | null> {
  return lastStartingBy(track, "tickStart", tick);
}

export function sentenceAtChar(track: Track, charOffset: number): Promise<Sentence | null> {
  return lastStartingBy(track, "charStart", charOffset);
}

export async function selectTrack(
  db: Connection,
  itemId: string,
  variant: Variant,
): Promise<Track | null> {
  const item = await selectItem(db, itemId);
  const extent = await db.first<Extent>(
    `SELECT sentenceCount, charCount, ticks, headingCount, lastSpokenIndex
    FROM ${READY_ROW[variant]}`,
    { itemId },
  );
  return item && extent && { item, variant, extent };
}

export async function selectPage(
  db: Connection,
  track: Track,
  fromIndex: number,
  count: number,
): Promise<Sentence[]> {
  const text = await selectText(db, track);
  const from = Math.max(0, fromIndex);
  const to = Math.min(from + count, text?.sentenceCount ?? 0);
  if (text === null || from >= to) return [];
  return expectCount(await selectSentences(db, text.textId, from, to), to - from);
}

/** An offset past either end finds the sentence at that end. */
function lastStartingBy(
  track: Track,
  start: "tickStart" | "charStart",
  offset: number,
): Promise<Sentence | null> {
  return read(async (db) => {
    const text = await selectText(db, track);
    if (text === null || text.sentenceCount === 0) return null;
    const sentence = await selectSentenceAt(db, text.textId, start, offset);
    if (sentence) return sentence;
    const [first] = await selectSentences(db, text.textId, 0, 1);
    if (!first || first[start] <= offset) throw new DatabaseUnavailable("damaged");
    return first;
  });
}

/** Null if the item has been deleted. */
async function selectText(db: Connection, { item, variant }: Track): Promise<TextRow | null> {
  // This checks the item's row, in which a page that read as zeros would make the text seem empty.
  if ((await selectItem(db, item.id)) === null) return null;
  const row = await db.first<TextRow>(
    `SELECT textId, sentenceCount, headingCount FROM ${READY_ROW[variant]}`,
    { itemId: item.id },
  );
  if (row === null) throw new UserError("storage.textGone");
  // A damaged definition can rename a column, and the text would then seem empty.
  if (![row.textId, row.sentenceCount, row.headingCount].every(Number.isInteger)) {
    throw new DatabaseUnavailable("damaged");
  }
  return row;
}

/** Some damage makes SQLite pass over rows without an error. */
function expectCount(sentences: Sentence[], count: number): Sentence[] {
  if (sentences.length !== count) throw new DatabaseUnavailable("damaged");
  return sentences;
}
