/* eslint-disable @typescript-eslint/no-require-imports --
 * The parsers are megabytes of code, so each is evaluated on first use. In a browser, `import()`
 * would download a chunk instead, and fail offline. */
import type { SourceType } from "@/src/data/model";
import { UserError } from "@/src/data/userError";
import type { MessageCode } from "@/src/locales";
import { type DocumentText, startsAsPdf } from "@/src/services/intake/formats/documentText";
import type { PdfOptions } from "@/src/services/intake/formats/pdf/readPdf";
import { timeSlicer } from "@/src/services/intake/timeSlicer";
import { paragraphsOf } from "@/src/text/paragraphs/plainText";

/** A file or a download, not yet read. */
export interface RawDocument {
  format: DocumentFormat;
  bytes: Uint8Array;
  /** The encoding that the server named. */
  charset?: string;
}

export interface DocumentFormat {
  sourceType: SourceType;
  tooLarge: MessageCode;
  maxMegabytes: number;
  extension: RegExp;
  mimeType: RegExp;
  /** Loading a parser and decoding are long steps, so each is followed by `pause`. */
  read(raw: RawDocument, pause: () => Promise<void>, options?: PdfOptions): Promise<DocumentText>;
}

const MEGABYTE = 1024 * 1024;

const decoders = (): typeof import("./decodeText") => require("./decodeText");
export const pageReader = (): typeof import("./page/readPage") => require("./page/readPage");
const pdfReader = (): typeof import("./pdf/readPdf") => require("./pdf/readPdf");

/** The first that matches a name or a type is taken. */
export const FORMATS = {
  pdf: {
    sourceType: "pdf",
    tooLarge: "intake.pdfTooLarge",
    maxMegabytes: 100,
    extension: /\.pdf$/i,
    mimeType: /pdf/,
    async read({ bytes }, pause, options) {
      const { readPdf } = pdfReader();
      await pause();
      return readPdf(bytes, options);
    },
  },
  page: {
    sourceType: "web",
    tooLarge: "intake.pageTooLarge",
    maxMegabytes: 10,
    extension: /\.x?html?$/i,
    mimeType: /^$|html|\/xml/,
    async read({ bytes, charset }, pause) {
      const html = decoders().decodePage(bytes, charset);
      await pause();
      return pageReader().readPageWithPauses(html, pause);
    },
  },
  text: {
    sourceType: "txt",
    tooLarge: "intake.textFileTooLarge",
    maxMegabytes: 10,
    extension: /\.(?:txt|md)$/i,
    mimeType: /^text\//,
    async read({ bytes, charset }, pause) {
      const text = decoders().decodeText(bytes, charset);
      await pause();
      return { title: null, paragraphs: paragraphsOf(text) };
    },
  },
} satisfies Record<string, DocumentFormat>;

const ALL_FORMATS: DocumentFormat[] = Object.values(FORMATS);

/** A file of no known name or type is tried as text, whose reader refuses what is not. */
export function formatOfFile(fileName: string, mimeType?: string): DocumentFormat {
  const named = ALL_FORMATS.find(({ extension }) => extension.test(fileName));
  return named ?? (mimeType ? formatOfMimeType(mimeType) : undefined) ?? FORMATS.text;
}

export function formatOfMimeType(mimeType: string): DocumentFormat | undefined {
  return ALL_FORMATS.find((format) => format.mimeType.test(mimeType));
}

export function titleOfFile(fileName: string): string {
  return fileName.replace(formatOfFile(fileName).extension, "").trim() || fileName;
}

export function refuseIfTooLarge(
  { tooLarge, maxMegabytes }: DocumentFormat,
  byteCount: number,
): void {
  if (byteCount > maxMegabytes * MEGABYTE) {
    throw new UserError(tooLarge, { megabytes: maxMegabytes });
  }
}

/** A PDF's first bytes outrank a name or a server's word, which are often wrong. */
export function rawDocument(
  claimed: DocumentFormat,
  bytes: Uint8Array,
  charset?: string,
): RawDocument {
  const format = startsAsPdf(bytes) ? FORMATS.pdf : claimed;
  refuseIfTooLarge(format, bytes.length);
  return { format, bytes, charset };
}

/** Turns the bytes of a file or a download into paragraphs, or rejects with a UserError. */
export function readDocument(raw: RawDocument, options?: PdfOptions): Promise<DocumentText> {
  return raw.format.read(raw, timeSlicer(), options);
}
