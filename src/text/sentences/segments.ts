import type { Language, TextKind } from "@/src/data/model";
import { END_MARKS, isSpeakable, wholeCharacterEnd } from "@/src/text/characters";
import { languageOf } from "@/src/text/language";
import {
  LONG_PARAGRAPH_CHARS,
  MAX_CHARS,
  MAX_SENTENCE_CHARS,
  tooLongError,
} from "@/src/text/limits";
import type { Paragraph, Reading } from "@/src/text/paragraphs/paragraph";
import { readingFinder } from "@/src/text/spoken/readings";
import { NOTE_MASK, sentenceEnd } from "@/src/text/sentences/sentenceEnd";
import { applyReadings, hasMarkup, isCodeMark, spokenForm } from "@/src/text/spoken/spokenForm";

/** Every rule sees only this much at a time, which keeps any input linear and each step short. */
const LOOKAHEAD_CHARS = MAX_SENTENCE_CHARS + 80;
/** After more white space than this, too little of the lookahead is left, so it is taken again. */
const MAX_LEADING_SPACE = 8;

/** The last comma, but not that of "1,000", with the quotes and notes that follow it. */
const UP_TO_LAST_COMMA = new RegExp(`^.+(?:[、，､]|,(?!\\d|$))["'”’」』）)${NOTE_MASK}]*`, "s");
const UP_TO_LAST_SPACE = /^.+(?=\s)/s;
/** Blank lines, and an indentation too deep to leave room for any code. */
const BLANK_LINES = /^(?:\s*\n)?(?:\s{100,}|\s+$)?/;
const PUNCTUATION = new RegExp(`[${END_MARKS}…()]`, "g");

export type Cue = "code" | "table" | "notes" | "references";

export interface PlannedParagraph extends Paragraph {
  /** What the voice says here in place of a skipped run. */
  cue?: Cue;
}

/** A sentence before it gets its index and its span on the timeline. */
export interface Segment {
  text: string;
  /** Its own words, also when it is skipped. */
  spoken: string;
  kind: TextKind;
  /** Undefined when the sentence is too short to tell. */
  language: Language | undefined;
  skipped: boolean;
  cue: Cue | undefined;
  startsParagraph: boolean;
  charStart: number;
}

/** Throws a UserError on reaching a paragraph that passes the limit. */
export function* segmentsOf(paragraphs: Iterable<PlannedParagraph>): Iterable<Segment> {
  const readingsOf = readingFinder();
  // Where the paragraph starts in the whole text.
  let offset = 0;
  for (const paragraph of paragraphs) {
    const { kind = "prose", skipped = false } = paragraph;
    // Phones draw tabs unevenly.
    const whole = kind === "code" ? paragraph.text.replaceAll("\t", "  ") : paragraph.text;
    if (offset + whole.length > MAX_CHARS) throw tooLongError();
    const isLong = whole.length > LONG_PARAGRAPH_CHARS;
    const readingsUpTo = readingsOf(kind === "code" ? { text: "" } : paragraph);
    let allReadings = readingsUpTo(LONG_PARAGRAPH_CHARS);
    const hasReadings = allReadings.length > 0;
    const needsMask =
      hasReadings && (isLong || allReadings.some((it) => whole.startsWith(it.spoken, it.start)));
    const isMarkedUp = kind !== "code" && hasMarkup(whole);
    // The readings in the lookahead are those from `first` to before `last`.
    let first = 0;
    let last = 0;
    let readings = allReadings;
    for (let start = 0, startsParagraph = true; start < whole.length;) {
      const untrimmed = whole.slice(start, start + LOOKAHEAD_CHARS);
      let text = kind === "code" ? untrimmed.replace(BLANK_LINES, "") : untrimmed.trimStart();
      if (text !== untrimmed) {
        const spaceChars = untrimmed.length - text.length;
        start += spaceChars;
        if (spaceChars > MAX_LEADING_SPACE || text === "") continue;
      }
      if (hasReadings) {
        const end = start + text.length;
        if (isLong) allReadings = readingsUpTo(end);
        while (first < last && (allReadings[first] as Reading).end <= start) first++;
        while (last < allReadings.length && (allReadings[last] as Reading).start < end) last++;
        readings = allReadings.slice(first, last);
      }
      let spoken: string;
      let language: Language | undefined;
      if (kind === "code") {
        text = firstLines(text);
        spoken = isSpeakable(text) ? text.trimStart() : "";
      } else {
        // A heading, row or aside is one sentence if it fits.
        if (kind === "prose" || whole.length - start > MAX_SENTENCE_CHARS) {
          const masked = needsMask ? maskReadings(text, start, readings) : text;
          let end = sentenceEnd(masked);
          if (end > MAX_SENTENCE_CHARS) end = forcedEnd(masked);
          text = text.slice(0, hasReadings ? outsideReadings(start, end, readings) : end).trimEnd();
        }
        const said = hasReadings ? applyReadings(text, start, readings) : text;
        spoken = spokenForm(said, isMarkedUp && !readings.some(isCodeMark));
        language = languageOf(spoken);
      }
      const cue = startsParagraph ? paragraph.cue : undefined;
      const charStart = offset + start;
      yield { text, spoken, kind, language, skipped, cue, startsParagraph, charStart };
      start += text.length;
      startsParagraph = false;
    }
    offset += whole.length + 1;
  }
}

/** An end that falls within a reading moves past it if that fits, else before it. */
function outsideReadings(start: number, length: number, readings: Reading[]): number {
  let end = length;
  for (let i = 0; i < readings.length; i++) {
    const reading = readings[i] as Reading;
    if (reading.start >= start + end) break;
    if (reading.end <= start + end) continue;
    if (reading.end - start <= MAX_SENTENCE_CHARS) end = reading.end - start;
    else if (reading.start > start) end = reading.start - start;
  }
  return end;
}

/** As many whole lines of code as fit in one sentence. */
function firstLines(code: string): string {
  if (code.length <= MAX_SENTENCE_CHARS) return code.trimEnd();
  const lineEnd = code.lastIndexOf("\n", MAX_SENTENCE_CHARS);
  const lines = code.slice(0, lineEnd > 0 ? lineEnd : forcedEnd(code)).trimEnd();
  return lines || code.slice(0, wholeCharacterEnd(code, MAX_SENTENCE_CHARS));
}

function forcedEnd(lookahead: string): number {
  const clause = UP_TO_LAST_COMMA.exec(lookahead.slice(0, MAX_SENTENCE_CHARS));
  const words = clause ?? UP_TO_LAST_SPACE.exec(lookahead.slice(0, MAX_SENTENCE_CHARS + 1));
  return wholeCharacterEnd(lookahead, words?.[0].length ?? MAX_SENTENCE_CHARS);
}

/**
 * Replaces note marks of every form with the one character that the rules know, and hides the
 * punctuation of inline code from them.
 */
function maskReadings(lookahead: string, start: number, readings: readonly Reading[]): string {
  let masked = "";
  for (let i = 0; i < readings.length; i++) {
    const { start: from, end, spoken } = readings[i] as Reading;
    if (from < start || !lookahead.startsWith(spoken, from - start)) continue;
    const shown = lookahead.slice(from - start, end - start);
    if (spoken !== "" && spoken !== shown) continue;
    masked += lookahead.slice(masked.length, from - start);
    masked += spoken === "" ? NOTE_MASK.repeat(shown.length) : shown.replace(PUNCTUATION, "x");
  }
  return masked + lookahead.slice(masked.length);
}
