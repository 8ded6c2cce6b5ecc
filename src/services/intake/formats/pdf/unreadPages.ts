import { UserError } from "@/src/data/userError";
import { joinMessages, type Message, type MessageCode } from "@/src/locales";
import { charsOf, isSpeakable } from "@/src/text/characters";
import { edgeDistanceOf, type Line } from "@/src/services/intake/formats/pdf/line";
import type { Page } from "@/src/services/intake/formats/pdf/page";
import { ScanError } from "@/src/services/intake/formats/documentText";

/** A scanner's or a clerk's stamp is short. It is near an edge, or the same on most pictures. */
const MAX_STAMP_CHARS = 200;
const STAMP_BAND = 0.12;
/** A file of pictures with less text than this is a scan, wherever the text stands. */
const MIN_DOCUMENT_CHARS = 40;

export function damagedError(): UserError {
  return new UserError("pdf.damaged");
}

function wordsOf({ text }: Line): string {
  return text.replace(/\d+/g, "");
}

/** The pictures that have no text, or only a stamp. */
function scansAmong(pages: Page[]): Set<Page> {
  const pictures = pages.filter((page) => page.isPicture && charsOf(page.lines) < MAX_STAMP_CHARS);
  const counts = new Map<string, number>();
  for (const words of pictures.flatMap(({ lines }) => [...new Set(lines.map(wordsOf))])) {
    counts.set(words, (counts.get(words) ?? 0) + 1);
  }
  const recurs = (line: Line): boolean =>
    (counts.get(wordsOf(line)) ?? 0) > Math.max(1, pictures.length / 2);
  const withOwnText = pictures.filter(({ lines }) => !lines.every(recurs));
  // Slides of pictures have their titles near an edge too, but each has its own.
  const areSlides = withOwnText.length > Math.max(1, pictures.length / 2);
  const hasOnlyStamps =
    pictures.length === pages.length &&
    charsOf(withOwnText.flatMap(({ lines }) => lines)) < MIN_DOCUMENT_CHARS;
  const isStamp = (line: Line): boolean =>
    recurs(line) || (!areSlides && (hasOnlyStamps || edgeDistanceOf(line) < STAMP_BAND));
  return new Set(pictures.filter(({ lines }) => lines.every(isStamp)));
}

export function refuseIfGarbled(pages: Page[]): void {
  const balance = pages.reduce((sum, page) => sum + (page.isGarbled ? 1 : -1) * page.rawChars, 0);
  if (balance > 0) {
    throw new UserError("pdf.garbled");
  }
}

/**
 * Says how many pages could not be read, if any. Throws if none could.
 * `body` is their text without its margins.
 */
export function noticeOfUnreadPages(pages: Page[], body: Line[]): Message | undefined {
  const withText = new Set(body.map(({ page }) => pages[page - 1]));
  const textless = pages.filter(
    (page) => (page.isPicture || page.isDrawing) && !withText.has(page),
  );
  const scans = new Set([...scansAmong(pages), ...textless]);
  const isRead = ({ text, page }: Line): boolean =>
    isSpeakable(text) && !scans.has(pages[page - 1]!);
  if (!body.some(isRead)) {
    throw scans.size === 0 && pages.some((page) => page.isDamaged)
      ? damagedError()
      : new ScanError();
  }
  const damaged = pages.filter((page) => !scans.has(page) && (page.isDamaged || page.isGarbled));
  return joinMessages([
    ...countOf("pdf.picturePages", scans.size),
    ...countOf("pdf.damagedPages", damaged.length),
  ]);
}

function countOf(code: MessageCode, count: number): Message[] {
  return count === 0 ? [] : [{ code, values: { count } }];
}
