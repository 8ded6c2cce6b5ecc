import type { PDFDocumentProxy, PDFPageProxy } from "unpdf/pdfjs";

import { UserError } from "@/src/data/userError";
import { isGarbled, mendTexFonts } from "@/src/services/intake/formats/pdf/characters";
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
  /** It has a font whose "fi", "fl" and "ff" pdf.js takes for spaces. */
  lacksLigatures: boolean;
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
    let view: number[] = [];
    let items: TextItem[] | undefined;
    try {
      const page = await pdf.getPage(number);
      view = page.view;
      items = await itemsOf(page, maxChars);
    } catch (error) {
      if (error instanceof UserError) throw error;
    }
    const [left = 0, bottom = 0, right = 0, top = 0] = view;
    const lacksLigatures = mendTexFonts(items ?? []);
    const lines = pageLinesOf(items ?? [], view, number);
    const raw = (items ?? []).map(({ str }) => str).join("");
    const isLost = (warning: string): boolean =>
      TEXT_LOST.test(warning) || (lines.lines.length === 0 && CONTENT_UNREADABLE.test(warning));
    return {
      ...lines,
      lacksLigatures,
      isPicture: findings.pictureArea > MIN_PICTURE_SHARE * (right - left) * (top - bottom),
      isDrawing: findings.curves >= MIN_DRAWING_CURVES,
      isDamaged: items === undefined || [...findings.warnings].some(isLost),
      isGarbled: isGarbled(raw),
      rawChars: raw.length,
    };
  });
}
