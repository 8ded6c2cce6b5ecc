import type { PDFDocumentProxy, PDFPageProxy } from "unpdf/pdfjs";

import { UserError } from "@/src/data/userError";
import { isGarbled } from "@/src/services/intake/formats/pdf/characters";
import { pageLinesOf, type PageLines } from "@/src/services/intake/formats/pdf/directions";
import type { TextItem } from "@/src/services/intake/formats/pdf/runs";
import type { Supervisor } from "@/src/services/intake/formats/pdf/supervisor";
import { tooLongError } from "@/src/text/limits";

export interface Page extends PageLines {
  /** Pictures cover much of it, as they do a scan. */
  isPicture: boolean;
  /** It has as many curves as a few lines of letters that are drawn as outlines. */
  isDrawing: boolean;
  /** Some or all of its content could not be read. */
  isDamaged: boolean;
  isGarbled: boolean;
  /** Counts unreadable characters too, which its lines leave out. */
  rawChars: number;
}

const MIN_PICTURE_SHARE = 1 / 3;
const MIN_DRAWING_CURVES = 500;
/** Warnings of pdf.js: those that mean lost text, and those that explain a page with none. */
const TEXT_LOST = /^(?:getTextContent - ignoring errors|getContentStream|Broken)/;
const CONTENT_UNREADABLE = /^(?:getTextContent|Invalid stream|Filter|Unknown command|Unterminated)/;

/** Streams, so that even one endless page can be refused. */
async function itemsOf(page: PDFPageProxy, maxChars: number): Promise<TextItem[]> {
  const reader: ReadableStreamDefaultReader<{ items: TextItem[] }> = page
    .streamTextContent()
    .getReader();
  const items: TextItem[] = [];
  let chars = 0;
  for (;;) {
    const { done, value } = await reader.read();
    if (done) return items;
    for (const item of value.items) {
      items.push(item);
      chars += item.str.length;
    }
    if (chars > maxChars) {
      const error = tooLongError();
      // A stream that is left unread would keep the document from closing.
      await reader.cancel(error);
      throw error;
    }
  }
}

/** Damage costs only this page. Rejects on a cancel, or past a limit. */
export function readPdfPage(
  pdf: PDFDocumentProxy,
  number: number,
  supervisor: Supervisor,
  maxChars: number,
): Promise<Page> {
  return supervisor.run(async (findings) => {
    let page: PDFPageProxy;
    let items: TextItem[];
    try {
      page = await pdf.getPage(number);
      items = await itemsOf(page, maxChars);
    } catch (error) {
      if (error instanceof UserError) throw error;
      return {
        lines: [],
        turnedLines: [],
        isPicture: false,
        isDrawing: false,
        isDamaged: true,
        isGarbled: false,
        rawChars: 0,
      };
    }
    const [left = 0, bottom = 0, right = 0, top = 0] = page.view;
    const { lines, turnedLines } = pageLinesOf(items, page.view, number);
    const raw = items.map(({ str }) => str).join("");
    return {
      lines,
      turnedLines,
      isPicture: findings.pictureArea > MIN_PICTURE_SHARE * (right - left) * (top - bottom),
      isDrawing: findings.curves >= MIN_DRAWING_CURVES,
      isDamaged: [...findings.warnings].some(
        (warning) =>
          TEXT_LOST.test(warning) || (lines.length === 0 && CONTENT_UNREADABLE.test(warning)),
      ),
      isGarbled: isGarbled(raw),
      rawChars: raw.length,
    };
  });
}
