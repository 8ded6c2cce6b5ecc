import type { Language, TextKind } from "@/src/data/model";
import { BATCH_CHARS, type Batches } from "@/src/text/batches";
import { END_MARKS, isKanaOrKanjiAt, isSpeakable, wholeCharacterEnd } from "@/src/text/characters";
import { languageOf } from "@/src/text/language";
import { MAX_CHARS, MAX_SENTENCE_CHARS, tooLongError } from "@/src/text/limits";
import type { Paragraph, Reading } from "@/src/text/paragraphs/paragraph";
import { ReadingScanner } from "@/src/text/spoken/readings";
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
export function* segmentsOf(batches: Batches<PlannedParagraph>): Batches<Segment> {
  const scanner = new ReadingScanner();
  let segments: Segment[] = [];
  // Where the paragraph starts in the whole text, and where the batch of segments is to end.
  let offset = 0;
  let batchEnd = 0;
  for (const paragraphs of batches) {
    for (let i = 0; i < paragraphs.length; i++) {
      const paragraph = paragraphs[i] as PlannedParagraph;
      const { kind = "prose", skipped = false } = paragraph;
      // Phones draw tabs unevenly.
      const whole = kind === "code" ? paragraph.text.replaceAll("\t", "  ") : paragraph.text;
      const { length } = whole;
      if (offset + length > MAX_CHARS) throw tooLongError();
      const hasReadings = scanner.open(paragraph);
      const isMarkedUp = hasMarkup(whole);
      const isPlain = !isMarkedUp && !whole.includes(" ");
      let startsParagraph = true;
      for (let start = 0; start < length;) {
        const untrimmed = whole.slice(start, start + LOOKAHEAD_CHARS);
        let text = kind === "code" ? untrimmed.replace(BLANK_LINES, "") : untrimmed.trimStart();
        if (text !== untrimmed) {
          const spaceChars = untrimmed.length - text.length;
          start += spaceChars;
          if (spaceChars > MAX_LEADING_SPACE || text === "") continue;
        }
        let spoken: string;
        let language: Language | undefined;
        if (kind === "code") {
          text = firstLines(text);
          spoken = isSpeakable(text) ? text.trimStart() : "";
        } else {
          const readings = hasReadings ? scanner.within(start, start + text.length) : null;
          // A heading, row or aside is one sentence if it fits.
          if (kind === "prose" || length - start > MAX_SENTENCE_CHARS) {
            const needsMask = readings !== null && scanner.needsMask;
            const masked = needsMask ? maskReadings(text, start, readings) : text;
            let end = sentenceEnd(masked);
            if (end > MAX_SENTENCE_CHARS) end = forcedEnd(masked);
            if (readings !== null) end = outsideReadings(start, start + end, readings) - start;
            text = text.slice(0, end).trimEnd();
          }
          const said = readings === null ? text : applyReadings(text, start, readings);
          // Most Japanese sentences need none of the rules.
          if (isPlain && isKanaOrKanjiAt(said, 0)) {
            spoken = said;
            language = "ja";
          } else spoken = spokenForm(said, isMarkedUp && !readings?.some(isCodeMark));
        }
        const charStart = offset + start;
        segments.push({
          text,
          spoken,
          kind,
          language: language ?? languageOf(spoken),
          skipped,
          cue: startsParagraph ? paragraph.cue : undefined,
          startsParagraph,
          charStart,
        });
        start += text.length;
        startsParagraph = false;
        if (charStart < batchEnd) continue;
        yield segments;
        segments = [];
        batchEnd = charStart + BATCH_CHARS;
      }
      offset += length + 1;
    }
  }
  yield segments;
}

/** As many whole lines of code as fit in one sentence. */
function firstLines(code: string): string {
  if (code.length <= MAX_SENTENCE_CHARS) return code.trimEnd();
  const lineEnd = code.lastIndexOf("\n", MAX_SENTENCE_CHARS);
  const lines = code.slice(0, lineEnd > 0 ? lineEnd : forcedEnd(code)).trimEnd();
  return lines || code.slice(0, wholeCharacterEnd(code, MAX_SENTENCE_CHARS));
}

/** Moves an end that falls within a reading: past it if that fits, else before it. */
function outsideReadings(start: number, end: number, readings: readonly Reading[]): number {
  for (let i = 0; i < readings.length; i++) {
    const reading = readings[i] as Reading;
    if (reading.start >= end) break;
    if (reading.end <= end) continue;
    if (reading.end - start <= MAX_SENTENCE_CHARS) return reading.end;
    return reading.start > start ? reading.start : end;
  }
  return end;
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
  for (const reading of readings) {
    if (reading.start < start) continue;
    const shown = lookahead.slice(reading.start - start, reading.end - start);
    if (reading.spoken !== "" && reading.spoken !== shown) continue;
    masked += lookahead.slice(masked.length, reading.start - start);
    masked +=
      reading.spoken === "" ? NOTE_MASK.repeat(shown.length) : shown.replace(PUNCTUATION, "x");
  }
  return masked + lookahead.slice(masked.length);
}
