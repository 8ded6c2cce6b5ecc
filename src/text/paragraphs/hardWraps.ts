import { transform, type Batches } from "@/src/text/batches";
import { endsWithStop, isSpeakable, startsLowercase } from "@/src/text/characters";
import { endsInDanglingWord, LEADING_ABBREVIATIONS } from "@/src/text/englishWords";
import { joinableLine } from "@/src/text/paragraphs/hyphenation";
import { isWrappedJapanese } from "@/src/text/paragraphs/japaneseWraps";
import { hasJapanese, isMostlyEnglish } from "@/src/text/language";
import { LONG_PARAGRAPH_CHARS } from "@/src/text/limits";
import { markerLength } from "@/src/text/listMarkers";

/** The widths at which prose is wrapped. */
const MIN_WIDTH = 35;
const MAX_WIDTH = 140;
/** Wrapping by hand, or in a proportional font, leaves a ragged edge. */
const FULL_SHARE = 0.8;
const LINES_AHEAD = 6;

const STARTS_MID_SENTENCE = /^(?:[a-z]+[ ,;]|[a-z]{5})/;

type WrapTest = (line: string, next: string) => boolean;

/**
 * Joins the lines that were broken only to fit a width, and those that `alsoJoins` accepts. "" is a
 * blank line.
 */
export function joinWrappedLines(lines: Batches<string>, alsoJoins?: WrapTest): Batches<string> {
  const ahead: string[] = [];
  let paragraph = "";
  let firstLine = "";
  const add = (newLine: string, paragraphs: string[]): string[] => {
    if (newLine !== "") ahead.push(newLine);
    for (let due = ahead.length - (newLine === "" ? 0 : LINES_AHEAD); due > 0; due--) {
      const line = ahead.shift() as string;
      if (paragraph === "") firstLine = line;
      const hasRoom =
        paragraph.length <= LONG_PARAGRAPH_CHARS ||
        (paragraph.length <= 2 * LONG_PARAGRAPH_CHARS && !endsWithStop(line));
      if (hasRoom && ahead.length > 0 && isWrapped(line, ahead, firstLine, alsoJoins)) {
        paragraph += withJoiner(line, ahead[0] ?? "");
      } else {
        paragraphs.push(paragraph + line);
        paragraph = "";
      }
    }
    return paragraphs;
  };
  return transform(lines, add, () => add("", []));
}

function endsMidSentence(line: string): boolean {
  const last = line[line.length - 1] ?? "";
  return (last >= "a" && last <= "z") || last === "," || last === ";";
}

function withJoiner(line: string, next: string): string {
  if (endsMidSentence(line)) return `${line} `;
  const isQuotedWord = hasJapanese(line.slice(-1) + next.charAt(0)) && !isJapanese(line);
  return isQuotedWord ? `${line} ` : joinableLine(line, next);
}

function isWrapped(
  line: string,
  following: string[],
  firstLine: string,
  alsoJoins?: WrapTest,
): boolean {
  const next = following[0] ?? "";
  if (line.startsWith("#")) return false;
  if (alsoJoins?.(line, next)) return true;
  if (line.endsWith("。")) return false;
  const isWide = line.length >= MIN_WIDTH;
  if (isWide && endsMidSentence(line) && STARTS_MID_SENTENCE.test(next)) return true;
  if (isJapanese(line)) return isWrappedJapanese(line, following, firstLine);
  if (isJapanese(next)) return false;
  if (!isSpeakable(line) || !isSpeakable(next)) return false;
  const lastWord = line.slice(line.lastIndexOf(" ") + 1);
  if (lastWord.endsWith(".") && LEADING_ABBREVIATIONS.has(lastWord.slice(0, -1))) return true;
  if (markerLength(next) > 0) {
    // "…on page / 12. Then" and "…by / J. Reed" only look like items.
    const isCutShort = isWide && /^[a-z]+$/.test(lastWord) && markerLength(firstLine) === 0;
    return isCutShort && /^(?:[2-9]|\d\d+|[B-Z])\. /.test(next);
  }
  if (endsInDanglingWord(line) && line !== lastWord) return true;
  if (startsLowercase(next) && !endsWithStop(line)) {
    return isWide || (!line.endsWith(":") && leadsToSentenceEnd(following));
  }
  if (!isWide || !isFull(line, next, following)) return false;
  if (line !== firstLine) return true;
  if (isTitle(line)) return false;
  const isAmidWraps = following.some((later) => startsLowercase(later));
  return isAmidWraps || (!endsWithStop(line) && /[.!?]/.test(next));
}

function isJapanese(line: string): boolean {
  return hasJapanese(line) && !isMostlyEnglish(line);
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
