import { endsWithStop, isSpeakable, startsLowercase } from "@/src/text/characters";
import {
  endsInDanglingWord,
  LEADING_ABBREVIATIONS,
  SENTENCE_OPENERS,
} from "@/src/text/englishWords";
import { joinableLine } from "@/src/text/paragraphs/hyphenation";
import { japaneseJoiner } from "@/src/text/paragraphs/japaneseWraps";
import { hasJapanese } from "@/src/text/language";
import { LONG_PARAGRAPH_CHARS } from "@/src/text/limits";
import { markerLength } from "@/src/text/listMarkers";

/** The widths at which prose is wrapped. */
const MIN_WIDTH = 35;
const MAX_WIDTH = 140;
/** Wrapping by hand, or in a proportional font, leaves a ragged edge. */
const FULL_SHARE = 0.8;
const NEARBY_LINES = 6;

const STARTS_MID_SENTENCE = /^(?:[a-z]+[ ,;]|[a-z]{5})/;
/** A line of a chat, or of a mail's header: "10:02 Ann", "Ann: ". */
const STARTS_WITH_LABEL = /^(?:\[?\d\d?:\d\d\S* [A-Z]|[A-Z][a-z]+: )/;

type WrapTest = (line: string, next: string) => boolean;

/**
 * Joins the lines that were broken only to fit a width, and those that `alsoJoins` accepts. "" is a
 * blank line.
 */
export function* joinWrappedLines(lines: string[], alsoJoins?: WrapTest): Iterable<string> {
  let paragraph = "";
  let firstLine = "";
  for (let i = 0; i < lines.length; i++) {
    const line = lines[i] as string;
    if (line === "") continue;
    if (paragraph === "") firstLine = line;
    const hasRoom =
      paragraph.length <= LONG_PARAGRAPH_CHARS ||
      (paragraph.length <= 2 * LONG_PARAGRAPH_CHARS && !endsWithStop(line));
    const mayGoOn = hasRoom && Boolean(lines[i + 1]) && line[0] !== "#";
    const joinable = mayGoOn ? unwrapped(lines, i, firstLine, alsoJoins) : null;
    paragraph += joinable ?? line;
    if (joinable !== null) continue;
    yield paragraph;
    paragraph = "";
  }
}

/** A line as it stands before the next one, or null if it ends its paragraph. */
function unwrapped(lines: string[], i: number, first: string, alsoJoins?: WrapTest): string | null {
  const line = lines[i] as string;
  const next = lines[i + 1] as string;
  if (line.endsWith("。") && !/^[」』）]/.test(next)) return null;
  const isEnglish = !isJapanese(line) && !isJapanese(next);
  // Most wraps in English are plain from the two words around them.
  const isPlain = line.length >= MIN_WIDTH && /[a-z,;]/.test(line.slice(-1));
  if (isEnglish && isPlain && STARTS_MID_SENTENCE.test(next)) return `${line} `;
  const following = lines.slice(i + 1, i + 1 + NEARBY_LINES);
  if (following.includes("")) following.length = following.indexOf("");
  if (!isEnglish) {
    const nearby = lines.slice(Math.max(0, i - NEARBY_LINES), i + 1 + NEARBY_LINES);
    const joiner = alsoJoins?.(line, next) ? "" : japaneseJoiner(line, following, first, nearby);
    return joiner === null ? null : line + joiner;
  }
  if (!alsoJoins?.(line, next) && !isWrappedEnglish(line, following, first)) return null;
  return hasJapanese(line.slice(-1) + next[0]) ? `${line} ` : joinableLine(line, next);
}

/** Not a line of English that holds a Japanese word. */
function isJapanese(line: string): boolean {
  return (
    hasJapanese(line) && (!/ [a-z]+ [a-z]/.test(line) || /[、。]|[ぁ-ん][!-~]|\w[ぁ-ん]/.test(line))
  );
}

function isWrappedEnglish(line: string, following: string[], firstLine: string): boolean {
  const next = following[0] ?? "";
  const isWide = line.length >= MIN_WIDTH;
  if (!isSpeakable(line) || !isSpeakable(next)) return false;
  const lastWord = line.slice(line.lastIndexOf(" ") + 1);
  if (lastWord.endsWith(".") && LEADING_ABBREVIATIONS.has(lastWord.slice(0, -1))) return true;
  if (markerLength(next) > 0) {
    // "…on page / 12. Then" and "…by / J. Reed" only look like items.
    const isCutShort = isWide && /^[a-z]+$/.test(lastWord) && markerLength(firstLine) === 0;
    return isCutShort && /^(?:[2-9]|\d\d+|[B-Z])\. /.test(next);
  }
  if (STARTS_WITH_LABEL.test(next) && STARTS_WITH_LABEL.test(firstLine)) return false;
  if (endsInDanglingWord(line) && line !== lastWord) return true;
  if (startsLowercase(next) && !endsWithStop(line)) {
    return isWide || (!line.endsWith(":") && leadsToSentenceEnd(following));
  }
  if (!isWide || !isFull(line, next, following)) return false;
  if (line !== firstLine) return true;
  if (isTitle(line)) return false;
  const isAmidWraps = following.some((later) => startsLowercase(later));
  const opensSentence =
    !line.endsWith(",") && SENTENCE_OPENERS.has(/^[A-Z][a-z]+(?= [a-z])/.exec(next)?.[0] ?? "");
  return isAmidWraps || (!endsWithStop(line) && !opensSentence && /[.!?]/.test(next));
}

/** Short lower-case lines are a list, unless they lead to the end of a sentence. */
function leadsToSentenceEnd(following: string[]): boolean {
  const last = following.find((line) => !startsLowercase(line) || /[.!?](?: |$)|["”]$/.test(line));
  return last !== undefined && startsLowercase(last);
}

/** Whether the next word would have made the line about as long as its neighbours. */
function isFull(line: string, next: string, following: string[]): boolean {
  const width = Math.max(line.length, ...following.map((later) => later.length));
  const nextWordLength = `${next.slice(0, MAX_WIDTH)} `.indexOf(" ");
  return width <= MAX_WIDTH && line.length + 1 + nextWordLength >= FULL_SHARE * width;
}

/** Every longer word has a capital. */
function isTitle(line: string): boolean {
  return !/(?:^| )[a-z]{5}|[,;.]/.test(line) && (line.match(/ [a-z]/g) ?? []).length <= 3;
}
