import type { PDFDocumentLoadingTask, PDFDocumentProxy } from "unpdf/pdfjs";

import { UserError } from "@/src/data/userError";
import { charsOf } from "@/src/text/characters";
import type { DocumentText } from "@/src/services/intake/formats/documentText";
import { withBlocksGathered } from "@/src/services/intake/formats/pdf/blocks";
import { MAX_PAGES } from "@/src/services/intake/formats/pdf/limits";
import type { Line } from "@/src/services/intake/formats/pdf/line";
import { marginsOf } from "@/src/services/intake/formats/pdf/margins";
import { openDocument } from "@/src/services/intake/formats/pdf/openDocument";
import { readPdfPage, type Page } from "@/src/services/intake/formats/pdf/page";
import { paragraphsOfLines } from "@/src/services/intake/formats/pdf/paragraphs";
import { Supervisor } from "@/src/services/intake/formats/pdf/supervisor";
import { withTextBoxesInPlace } from "@/src/services/intake/formats/pdf/readingOrder";
import { titleOf } from "@/src/services/intake/formats/pdf/title";
import { bodySizeOf, typographyOf } from "@/src/services/intake/formats/pdf/typography";
import { noticeOfUnreadPages } from "@/src/services/intake/formats/pdf/unreadPages";
import type { Paragraph } from "@/src/text/paragraphs/paragraph";
import { pageNumberIn } from "@/src/services/intake/formats/pdf/pageNumbers";
import { hasJapanese } from "@/src/text/language";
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
  if (pdf.numPages > MAX_PAGES) throw new UserError("pdf.tooManyPages");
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

/** Each wording once, so that a wrong guess about a footer or a stamp loses no words. */
function asidesOf(leftOut: { text: string }[]): Paragraph[] {
  const byWords = new Map<string, Paragraph>();
  for (const { text } of leftOut.filter(({ text }) => pageNumberIn(text) === undefined)) {
    const words = text.replace(/^\d+\b|\b\d{1,3}$/g, "").trim();
    if (!byWords.has(words)) byWords.set(words, { text, kind: "aside" });
  }
  return [...byWords.values()];
}

async function readText(
  pdf: PDFDocumentProxy,
  supervisor: Supervisor,
  options: PdfOptions,
): Promise<DocumentText> {
  const pages = await readPages(pdf, supervisor, options);
  const lines = pages.map((page) => page.lines);
  const margins = await marginsOf(lines, typographyOf(lines.flat()), supervisor.pause);
  const bodies = lines.map((own) => own.filter((line) => !margins.has(line)));
  const body = bodies.flat();
  const notice = noticeOfUnreadPages(pages, body);
  const bodySize = bodySizeOf(body);
  // Where nearly all is typed in a monospace font, that font is no sign of code.
  const typed = body.filter((line) => line.isMonospace && !hasJapanese(line.text));
  const hasTextFont = charsOf(typed) < 0.9 * charsOf(body);
  const withBlocks = (own: Line[]): Line[] => withBlocksGathered(own, bodySize, hasTextFont);
  const arranged: Line[][] = [];
  for (const [i, own] of bodies.entries()) {
    arranged.push(withTextBoxesInPlace(withBlocks(own)), withBlocks(pages[i]!.turnedLines));
    await supervisor.pause();
  }
  const paragraphs = await paragraphsOfLines(arranged.flat(), supervisor.pause);
  // Damaged metadata costs only the title.
  const metadata = await supervisor.run(() => pdf.getMetadata().catch(() => undefined));
  const title = titleOf(metadata?.info ?? {}, lines, bodySize);
  const asides = asidesOf([...margins, ...pages.flatMap((page) => page.doubtful)]);
  return { title, paragraphs: paragraphs.concat(asides), notice };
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
    throw new UserError("pdf.damaged");
  } finally {
    await task?.destroy();
  }
}
