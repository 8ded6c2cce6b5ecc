import { CLOSERS, isSpeakable, END_MARKS } from "@/src/text/characters";
import { endsEnglishSentence } from "@/src/text/sentences/englishBoundaries";
import { ALL_ABBREVIATIONS } from "@/src/text/englishWords";
import { endsJapaneseSentence } from "@/src/text/sentences/japaneseBoundaries";
import { hasJapanese } from "@/src/text/language";
import { COLON_BEFORE_LIST, markerLength, nextItemStart } from "@/src/text/listMarkers";

/** A possible sentence boundary: its punctuation, and the text on both sides. */
export interface Boundary {
  /** The sentence so far. */
  before: string;
  /** A run such as ".", "?!", ". . ." or "……。". */
  marks: string;
  /** Closing quotes and brackets that follow the marks. */
  closers: string;
  /** The start of what follows; never empty. */
  after: string;
}

/** Stands for each character of a note mark, which stays with the sentence before it. */
export const NOTE_MASK = "†";

/** Not the dot of "3.5", "a.m" or "U.S", nor an ellipsis in Japanese, which is only a pause. */
const IS_NO_PAUSE = "(?<![…、-ﾟ]…)(?!(?<=\\.)(?:[a-z\\d]|[A-Z]\\.))";
/** An ellipsis belongs to the marks only if no words follow it: 。……そうか starts anew. */
const FURTHER_MARK = `[${END_MARKS}]| \\.(?!\\w)|…{1,6}(?![^${END_MARKS}${CLOSERS}\\s])`;
/** Round brackets of either width, which may hold others, or those of a Japanese title. */
const BRACKETED = /[(（](?:[^()（）]|[(（][^()（）]*[)）])*[)）]|『[^『』]*』/y;
/** A mark at the very end of the text needs no rule. */
const MARK_OR_BRACKET = new RegExp(
  `[${END_MARKS}…(（『]${IS_NO_PAUSE}(?![${CLOSERS}]?$)|${COLON_BEFORE_LIST}`,
  "g",
);
const BOUNDARY = new RegExp(
  `(.(?:${FURTHER_MARK})*)([${CLOSERS}]*)(?: ?${NOTE_MASK}+[${CLOSERS}]*)*`,
  "y",
);
/** Most boundaries lie between two ordinary words, and skip the full rules. */
const PLAIN_BOUNDARY = /。[ぁ-ヶ一-鿿「]|(?<= ([a-z]{2,}))[.?] +["“]?[A-Z]/y;
/** Marks that open a bracket, as in "[...]", or that a comma or the real stop follows. */
const CONTINUES = /^[([（「『“]|[,;:、，.。]$/;
/** Emoji and the like at the end of a paragraph stay with its last sentence. */
const MAX_TRAILING_SYMBOLS = 16;

/** Where the sentence that `text` starts with ends; the length of `text` if it does not end. */
export function sentenceEnd(text: string): number {
  const marker = markerLength(text);
  const nextItem = marker > 0 ? nextItemStart(text) : -1;
  return firstBoundary(nextItem > 0 ? text.slice(0, nextItem) : text, marker);
}

function firstBoundary(item: string, from: number): number {
  let bracketEnd = 0;
  MARK_OR_BRACKET.lastIndex = from;
  while (MARK_OR_BRACKET.test(item)) {
    const index = MARK_OR_BRACKET.lastIndex - 1;
    if (index > bracketEnd && isPlainBoundary(item, index)) return index + 1;
    const mark = item.charAt(index);
    if (mark === ":") {
      if (from === 0) return index + 1;
      continue;
    }
    if ("(（『".includes(mark)) {
      // Nothing ends inside brackets that opened within the sentence.
      BRACKETED.lastIndex = index;
      if (index > bracketEnd && BRACKETED.test(item)) bracketEnd = BRACKETED.lastIndex - 1;
      continue;
    }
    const boundary = boundaryAt(item, index);
    const end = item.length - boundary.after.length;
    // English may end a sentence with its bracket, as in "(It rained.) We left."; Japanese goes on.
    const isBracketed = end <= bracketEnd || (index < bracketEnd && hasJapanese(boundary.marks));
    if (index > 0 && !isBracketed && endsSentence(boundary)) {
      // In "word. . . . Next" the first dot is the full stop, and the ellipsis opens what follows.
      const opensNext =
        boundary.marks === ". . . ." && boundary.closers === "" && item[index - 1] !== " ";
      return opensNext ? index + 1 : end;
    }
    MARK_OR_BRACKET.lastIndex = end;
  }
  return item.length;
}

function isPlainBoundary(text: string, index: number): boolean {
  PLAIN_BOUNDARY.lastIndex = index;
  const match = PLAIN_BOUNDARY.exec(text);
  return match !== null && !ALL_ABBREVIATIONS.has(match[1] ?? "");
}

function boundaryAt(text: string, index: number): Boundary {
  BOUNDARY.lastIndex = index;
  const match = BOUNDARY.exec(text);
  const before = text.slice(0, index);
  return {
    before,
    marks: match?.[1] ?? "",
    closers: match?.[2] ?? "",
    after: text.slice(BOUNDARY.lastIndex),
  };
}

function endsSentence(boundary: Boundary): boolean {
  const { before, marks, after } = boundary;
  const around = before.slice(-1) + marks + after.charAt(0);
  if (CONTINUES.test(around)) return false;
  if (after.length <= MAX_TRAILING_SYMBOLS && !isSpeakable(after)) return false;
  if (!hasJapanese(around)) return endsEnglishSentence(boundary);
  if (marks !== ".") return endsJapaneseSentence(boundary);
  // Beside Japanese a Western full stop needs no space, but may still belong to "Mr." or "3."
  return !/\d/.test(before.slice(-1)) && endsEnglishSentence({ ...boundary, after: ` ${after}` });
}
