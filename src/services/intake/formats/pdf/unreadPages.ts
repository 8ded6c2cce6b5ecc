import { UserError } from "@/src/data/userError";
import { joinMessages, type Message, type MessageCode } from "@/src/locales";
import { charsOf, isSpeakable } from "@/src/text/characters";
import type { Line } from "@/src/services/intake/formats/pdf/line";
import type { Page } from "@/src/services/intake/formats/pdf/page";
import { ScanError } from "@/src/services/intake/formats/documentText";

/** A picture's page with less text than this has only a title, a caption or a stamp. */
const MAX_CAPTION_CHARS = 200;
/** A scanner's or a clerk's stamp is a short line or two, the same on each page but for its numbers. */
const MAX_STAMP = { lines: 2, chars: 60 };

/**
 * Says how many pages could not be read, if any. Throws if none could.
 * `body` is their text without its margins.
 */
export function noticeOfUnreadPages(pages: Page[], body: Line[]): Message | undefined {
  const balance = pages.reduce((sum, page) => sum + (page.isGarbled ? 1 : -1) * page.rawChars, 0);
  if (balance > 0) throw new UserError("pdf.garbled");
  const read = body.filter(({ text }) => isSpeakable(text));
  const withText = new Set(read.map(({ page }) => pages[page - 1]!));
  const scans = pages.filter((page) => (page.isPicture || page.isDrawing) && !withText.has(page));
  const captioned = [...withText].filter(
    (page) => page.isPicture && charsOf(page.lines) < MAX_CAPTION_CHARS,
  );
  if (captioned.length === withText.size) {
    const stamps = [...new Set(read.map(({ text }) => text.replace(/\d+/g, "")))];
    if (scans.length + read.length === 0 && pages.some((page) => page.isDamaged))
      throw new UserError("pdf.damaged");
    if (stamps.length <= MAX_STAMP.lines && stamps.join("").length < MAX_STAMP.chars)
      throw new ScanError();
  }
  const damaged = pages.filter(
    (page) => (page.isDamaged || page.isGarbled) && !scans.includes(page),
  );
  return joinMessages([
    ...countOf("pdf.picturePages", scans.length),
    ...countOf("pdf.mostlyPicturePages", captioned.length),
    ...countOf("pdf.damagedPages", damaged.length),
    ...countOf("pdf.ligaturePages", pages.filter((page) => page.lacksLigatures).length),
  ]);
}

function countOf(code: MessageCode, count: number): Message[] {
  return count === 0 ? [] : [{ code, values: { count } }];
}
