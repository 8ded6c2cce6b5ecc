import { hasWord, isSameSize, type Line } from "@/src/services/intake/formats/pdf/line";
import { joinLines } from "@/src/text/paragraphs/hyphenation";

/** Times the size of the body. */
const MIN_TITLE_SIZE = 1.15;
const MAX_TITLE_LINES = 4;
const MAX_TITLE_CHARS = 200;
/** In letter heights. */
const MAX_TITLE_STEP = 2.5;

/**
 * The first page's largest type, if it is used in one place only. The title that a file stores is
 * not used, since templates and printer drivers leave stale ones.
 */
export function titleOf(lines: Line[], bodySize: number): string | null {
  const worded = lines.filter(hasWord);
  const size = worded.reduce((largest, line) => Math.max(largest, line.size), 0);
  const title = worded.filter((line) => isSameSize(line, { size }));
  if (size < MIN_TITLE_SIZE * bodySize || title.length > MAX_TITLE_LINES) return null;
  const isTogether = title.every(
    ({ depth }, i) => Math.abs(depth - (title[i - 1]?.depth ?? depth)) < MAX_TITLE_STEP * size,
  );
  const text = joinLines(title.map((line) => line.text));
  return isTogether && text.length <= MAX_TITLE_CHARS ? text : null;
}
