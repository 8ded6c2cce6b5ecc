import { hasWord, isSameSize, type Line } from "@/src/services/intake/formats/pdf/line";
import { joinLines } from "@/src/text/paragraphs/hyphenation";

/** Times the size of the body. */
const MIN_TITLE_SIZE = 1.15;
const MAX_TITLE_LINES = 4;
const MAX_TITLE_CHARS = 200;
/** In letter heights. */
const MAX_TITLE_STEP = 2.5;
/** A shorter stored title, such as "Document", may be in the text by chance. */
const MIN_DISTINCT_CHARS = 20;

/** The page's largest type, if it is used in one place only. */
function largestText(lines: Line[], bodySize: number): string | null {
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

/** Templates and printer drivers leave stale titles, so one counts only if the text has it too. */
export function titleOf(info: object, pages: Line[][], bodySize: number): string | null {
  const squeeze = (text: string): string => text.normalize("NFKC").replace(/\s/g, "").toLowerCase();
  const largest = largestText(pages[0] ?? [], bodySize);
  const stored = "Title" in info ? `${info.Title}`.replace(/\s+/g, " ").trim() : "";
  const opening = pages.slice(0, 2).flatMap((lines) => lines.map(({ text }) => text));
  const isShown = /\p{L}/u.test(stored) && squeeze(opening.join("")).includes(squeeze(stored));
  const isLargest = squeeze(stored) === squeeze(largest ?? stored);
  return isShown && (isLargest || stored.length >= MIN_DISTINCT_CHARS) ? stored : largest;
}
