import { endsWithStop } from "@/src/text/characters";
import { hasJapanese } from "@/src/text/language";
import { markerLength } from "@/src/text/listMarkers";

const MIN_CHARS = 9;
/** Widths are in half-width columns, so a kanji takes two. */
const MIN_RAGGED_WIDTH = 22;
const MIN_WIDTH_OF_LONE_LINE = 36;
/** Whole sentences up to this width often have the same width by chance. */
const MAX_SHORT_WIDTH = 50;
const MAX_WIDTH = 140;
/** Lines that were wrapped by hand, or between words, differ a little. */
const FULL_SHARE = 0.88;

const HALF_WIDTH = /[ -~｡-ﾟ]+/g;
/** A bullet or number, or a label: a law's 「イ　」, a speaker's name, the time of a chat's line. */
const STARTS_BLOCK =
  /^(?:[^\s、。！？!?]{1,5}　|\[?\d\d?:\d\d\]? |[【◆◇□○◎★☆▼▶※①-⑳＊━─]|[（(][\d０-９]|第.{1,4}[章節条](?![ぁ-ん])|.{1,8}：(?<![\d０-９]：))/;
const ENDS_BLOCK = /(?:[】：:━─♪\ufe0f]|[\ud83c-\ud83e].)$/;
const WHOLE_QUOTATION = /^[「『《][^「『《]*[」』》]$/;
/** As a sentence without its full stop does. */
const ENDS_IN_PREDICATE = /(?:[うくすむるたいよね]|こと|もの|かも|ません)$/;
const STARTS_WITH_HIRAGANA = /^(?![おご])[ぁ-ん]/;
const ENDS_MID_SENTENCE = /[、，をがにはでとのてもし]$/;
const NEVER_STARTS_LINE = /^[、。，．」』）っゃゅょッャュョ]/;
/** No sentence starts with a particle before a new word. */
const STARTS_MID_SENTENCE = /^(?:[ーんを]|[がにはのとでへる][^ぁ-ん])/;
const FULL_STOP = /[。．]/;
const INNER_FULL_STOP = /[。．][^」』）]/;
const HANGING = /[、。，．」』）]{1,3}$/;
const LATIN_WORD = /^[!-~]{0,20}/;

/**
 * What stands between a Japanese line and the next if it was broken only to fit a width. Any other
 * line break ends a sentence, and gives null. `nearby` holds the line and those around it.
 */
export function japaneseJoiner(
  line: string,
  following: string[],
  firstLine: string,
  nearby: string[],
): string | null {
  const next = following[0] ?? "";
  const nextWord = LATIN_WORD.exec(next)?.[0] ?? "";
  if (line.length + nextWord.length < MIN_CHARS || line.length > MAX_WIDTH) return null;
  if (NEVER_STARTS_LINE.test(next)) return "";
  if (endsWithStop(line) && /^[「『]/.test(next)) return null;
  const isFirst = line === firstLine;
  if (isFirst && !(hasJapanese(line) && leadsToFullStop(line, following))) return null;
  const flush = flushLines(line, nextWord, nearby);
  if (isFirst && standsAlone(line, next, flush)) return null;
  // A program cuts anywhere, even inside a word or before what looks like an item of a list.
  const isList = startsBlock(next) && nearby.filter(startsBlock).length > 1;
  const isCut = isList
    ? !startsBlock(firstLine) && flush.filter((other) => !startsBlock(other)).length > 2
    : flush.some(
        (other) => other !== line && (!endsWithStop(other) || widthOf(other) > MAX_SHORT_WIDTH),
      );
  if (!isCut && (startsBlock(next) || !isWrappedByHand(line, next, firstLine))) return null;
  const seam = line.slice(-1) + next.charAt(0);
  if (!/[A-Za-z,][A-Za-z]/.test(seam)) return "";
  // Inside a Latin word, the cut leaves the line as long as any.
  const isFilled =
    flush.every((other) => edgeOf(other) <= widthOf(line)) ||
    flush.filter((other) => other.length === line.length).length > 1;
  return isCut && isFilled && !/^,|[a-z][A-Z]/.test(seam) ? "" : " ";
}

/** Unlike verse or a list, full lines go on to the end of a sentence. */
function leadsToFullStop(line: string, following: string[]): boolean {
  const isShort = (later: string): boolean =>
    widthOf(later) < FULL_SHARE * widthOf(line) &&
    later.length < FULL_SHARE * line.length &&
    !later.endsWith("、");
  const last = following.find((later) => FULL_STOP.test(later) || isShort(later));
  return last === undefined ? /[、。]/.test(line + following[0]) : FULL_STOP.test(last);
}

/** Items and chat lines may be even by chance, but no sentence ends or visibly goes on within them. */
function standsAlone(line: string, next: string, flush: string[]): boolean {
  if (STARTS_WITH_HIRAGANA.test(next) || STARTS_MID_SENTENCE.test(next)) return false;
  if (WHOLE_QUOTATION.test(line)) return true;
  if ([line, next, ...flush].some((other) => INNER_FULL_STOP.test(other))) return false;
  if (ENDS_IN_PREDICATE.test(line)) return ENDS_IN_PREDICATE.test(next) || endsWithStop(next);
  if (flush.length > 1 || ENDS_MID_SENTENCE.test(line) || ENDS_MID_SENTENCE.test(next))
    return false;
  return line.length !== next.length && Math.abs(widthOf(line) - widthOf(next)) > 1;
}

/** The lines of prose that end where this one does, in columns or in characters. */
function flushLines(line: string, nextWord: string, nearby: string[]): string[] {
  const reach = widthOf(line) + 2 + nextWord.length;
  const isFarLonger = (other: string): boolean =>
    other.length > line.length + 3 && FULL_SHARE * edgeOf(other) > reach && FULL_STOP.test(other);
  if (reach > MAX_WIDTH || nearby.some(isFarLonger)) return [];
  const isSameLength = (other: string): boolean =>
    other.length === line.length || (other.length === line.length + 1 && nextWord !== "");
  const flush = nearby.filter(
    (other) =>
      isSameLength(other) || (edgeOf(other) <= reach && edgeOf(line) <= widthOf(other) + 2),
  );
  return flush.some((other) => /[、。，．]./.test(other)) ? flush : [];
}

function isWrappedByHand(line: string, next: string, firstLine: string): boolean {
  const [width, nextWidth] = [widthOf(line), widthOf(next)];
  if (endsWithStop(line) || ENDS_BLOCK.test(line)) return false;
  if (width < MIN_RAGGED_WIDTH || width > MAX_WIDTH || width < FULL_SHARE * nextWidth) return false;
  if (line !== firstLine) return width >= FULL_SHARE * widthOf(firstLine);
  if (nextWidth >= FULL_SHARE * width && !endsWithStop(next)) return true;
  // One long line before a short one may as well be a headline.
  const goesOn =
    FULL_STOP.test(line) || ENDS_MID_SENTENCE.test(line) || STARTS_MID_SENTENCE.test(next);
  return goesOn && width >= MIN_WIDTH_OF_LONE_LINE;
}

function startsBlock(line: string): boolean {
  return markerLength(line) > 0 || STARTS_BLOCK.test(line);
}

/** Punctuation may hang past the edge. */
function edgeOf(line: string): number {
  return widthOf(line.replace(HANGING, ""));
}

function widthOf(line: string): number {
  return line.length + line.replace(HALF_WIDTH, "").length;
}
