import type { PDFDocumentLoadingTask, PDFDocumentProxy } from "unpdf/pdfjs";

import { UserError } from "@/src/data/userError";
import { charsOf } from "@/src/text/characters";
import type { DocumentText } from "@/src/services/intake/formats/documentText";
import { withContentsEntriesWhole } from "@/src/services/intake/formats/pdf/contents";
import { MAX_PAGES } from "@/src/services/intake/formats/pdf/limits";
import { withoutMargins } from "@/src/services/intake/formats/pdf/margins";
import { openDocument } from "@/src/services/intake/formats/pdf/openDocument";
import { readPdfPage, type Page } from "@/src/services/intake/formats/pdf/page";
import { paragraphsOfLines } from "@/src/services/intake/formats/pdf/paragraphs";
import { Supervisor } from "@/src/services/intake/formats/pdf/supervisor";
import { withTextBoxesInPlace } from "@/src/services/intake/formats/pdf/textBoxes";
import { storedTitleOf, titleOf } from "@/src/services/intake/formats/pdf/title";
import { bodySizeOf } from "@/src/services/intake/formats/pdf/typography";
import {
  damagedError,
  noticeOfUnreadPages,
  refuseIfGarbled,
} from "@/src/services/intake/formats/pdf/unreadPages";
import { MAX_CHARS, tooLongError } from "@/src/text/limits";

export interface PdfOptions {
  /** An abort rejects at the next pause. */
  signal?: AbortSignal;
  onProgress?(page: number, pages: number): void;
}

/** Heads and page numbers are still to go, so reading stops a little past the limit. */
const MAX_UNTRIMMED_CHARS = 1.2 * MAX_CHARS;

async function readPages(
  pdf: PDFDocumentProxy,
  supervisor: Supervisor,
  { onProgress }: PdfOptions,
): Promise<Page[]> {
  if (pdf.numPages > MAX_PAGES) {
    throw new UserError("pdf.tooManyPages");
  }
  const pages: Page[] = [];
  let chars = 0;
  for (let number = 1; number <= pdf.numPages; number++) {
    const page = await readPdfPage(pdf, number, supervisor, MAX_UNTRIMMED_CHARS);
    pages.push(page);
    chars += charsOf(page.lines) + charsOf(page.turnedLines);
    if (chars > MAX_UNTRIMMED_CHARS) throw tooLongError();
    onProgress?.(number, pdf.numPages);
  }
  return pages;
}

async function readText(
  pdf: PDFDocumentProxy,
  supervisor: Supervisor,
  options: PdfOptions,
): Promise<DocumentText> {
  const pages = await readPages(pdf, supervisor, options);
  refuseIfGarbled(pages);
  const lines = pages.map((page) => page.lines);
  const bodies = (await withoutMargins(lines, supervisor.pause))
    .map(withTextBoxesInPlace)
    .map(withContentsEntriesWhole);
  const notice = noticeOfUnreadPages(pages, bodies.flat());
  const body = bodies.flatMap((own, i) => [...own, ...pages[i]!.turnedLines]);
  const storedTitle = await supervisor.run(() => storedTitleOf(pdf));
  return {
    title: titleOf(storedTitle, lines, bodySizeOf(body)),
    paragraphs: await paragraphsOfLines(body, supervisor.pause),
    notice,
  };
}

/** Reads the text layer page by page. Rejects only with a UserError. */
export async function readPdf(bytes: Uint8Array, options: PdfOptions = {}): Promise<DocumentText> {
  const supervisor = new Supervisor(options.signal);
  let task: PDFDocumentLoadingTask | undefined;
  try {
    const pdf = await supervisor.run(() => (task = openDocument(bytes)).promise);
    return await readText(pdf, supervisor, options);
  } catch (error) {
    if (error instanceof UserError) throw error;
    if (error instanceof Error && error.name === "PasswordException") {
      throw new UserError("pdf.locked");
    }
    throw damagedError();
  } finally {
    await task?.destroy();
  }
}
