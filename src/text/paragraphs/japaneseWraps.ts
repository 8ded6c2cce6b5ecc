import { endsWithStop } from "@/src/text/characters";
import { hasJapanese } from "@/src/text/language";
import { markerLength } from "@/src/text/listMarkers";

/** Widths are in half-width columns, so a kanji takes two. */
const MIN_WIDTH = 22;
const MIN_WIDTH_OF_LONE_LINE = 36;
const MAX_WIDTH = 140;
/** Punctuation may not start a line, and Latin words are not cut, so full lines differ a little. */
const FULL_SHARE = 0.88;

const HALF_WIDTH = /[ -~｡-ﾟ]+/g;
const STARTS_BLOCK = /^(?:[【◆◇□○◎★☆▼▶※①-⑳＊━─]|[（(][\d０-９]|第.{1,4}[章節条]|.{1,8}：)/;
const ENDS_BLOCK = /[】：:━─♪]$/;
const ENDS_MID_SENTENCE = /[、，をがにはでとのてもし]$/;
/** No sentence starts with punctuation, a small kana, or a particle before a new word. */
const STARTS_MID_SENTENCE =
  /^(?:[、。，．」』）ーっゃゅょんをッャュョ]|[がにはのとでへる][^ぁ-ん])/;
const FULL_STOP = /[。．]/;

/**
 * Whether a Japanese line was broken only to fit a width. Any other line break ends a sentence, so
 * the line must be as wide as its neighbours, and lead on to a full stop.
 */
export function isWrappedJapanese(line: string, following: string[], firstLine: string): boolean {
  const next = following[0] ?? "";
  if (line.length > MAX_WIDTH || endsWithStop(line) || ENDS_BLOCK.test(line)) return false;
  if (!hasJapanese(next) || markerLength(next) > 0 || STARTS_BLOCK.test(next)) return false;
  const width = widthOf(line);
  const nextWidth = widthOf(next);
  if (width < MIN_WIDTH || width > MAX_WIDTH || width < FULL_SHARE * nextWidth) return false;
  if (line !== firstLine) return width >= FULL_SHARE * widthOf(firstLine);
  const isFull = (later: string): boolean => widthOf(later) >= FULL_SHARE * width;
  const last = following.find((later) => FULL_STOP.test(later) || !isFull(later));
  if (last === undefined) return line.includes("、") || next.includes("、");
  if (!FULL_STOP.test(last)) return false;
  if (isFull(next) && !endsWithStop(next)) return true;
  // One long line before a short one may as well be a headline.
  return (
    width >= MIN_WIDTH_OF_LONE_LINE &&
    (FULL_STOP.test(line) || ENDS_MID_SENTENCE.test(line) || STARTS_MID_SENTENCE.test(next))
  );
}

function widthOf(line: string): number {
  return line.length + line.replace(HALF_WIDTH, "").length;
}
