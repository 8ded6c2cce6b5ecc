import type { PDFDocumentProxy } from "unpdf/pdfjs";

import { hasWord, isSameSize, type Line } from "@/src/services/intake/formats/pdf/line";
import { isSpeakable } from "@/src/text/characters";
import { joinLines } from "@/src/text/paragraphs/hyphenation";

/** Times the size of the body. */
const MIN_TITLE_SIZE = 1.15;
const MAX_TITLE_LINES = 4;
const MAX_TITLE_CHARS = 200;
/** A shorter stored title, such as "Document", may be in the text by chance. */
const MIN_DISTINCT_CHARS = 20;
/** In letter heights. */
const MAX_TITLE_STEP = 2.5;

function squeeze(text: string): string {
  return text.normalize("NFKC").replace(/\s/g, "").toLowerCase();
}

export async function storedTitleOf(pdf: PDFDocumentProxy): Promise<string> {
  // Damaged metadata costs only the title.
  const info = await pdf.getMetadata().then(
    ({ info }) => info,
    () => ({}),
  );
  return "Title" in info && typeof info.Title === "string" ? info.Title : "";
}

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
export function titleOf(stored: string, pages: Line[][], bodySize: number): string | null {
  const opening = pages.slice(0, 2).flatMap((lines) => lines.map(({ text }) => text));
  const largest = largestText(pages[0] ?? [], bodySize);
  const isShown = isSpeakable(stored) && squeeze(opening.join("")).includes(squeeze(stored));
  const mayBeChance =
    stored.length < MIN_DISTINCT_CHARS && squeeze(stored) !== squeeze(largest ?? stored);
  return isShown && !mayBeChance ? stored.replace(/\s+/g, " ").trim() : largest;
}
