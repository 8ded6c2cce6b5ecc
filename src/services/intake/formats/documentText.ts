import type { Message } from "@/src/locales";
import type { Paragraph } from "@/src/text/paragraphs/paragraph";
import { UserError } from "@/src/data/userError";

// Nothing here loads a parser, so the share sheet and the first screen may import it.

/** What each reader makes of a document. */
export interface DocumentText {
  title: string | null;
  paragraphs: Iterable<Paragraph>;
  /** Says what is known to be missing. */
  notice?: Message;
}

export function startsAsPdf(bytes: Uint8Array): boolean {
  return String.fromCharCode(...bytes.subarray(0, 5)) === "%PDF-";
}

/** The PDF has pictures of pages, and no text. */
export class ScanError extends UserError {
  constructor() {
    super("pdf.noText");
  }
}

/** The page only sends its reader on. Whoever fetched it may follow, as with a redirect. */
export class MetaRefresh extends UserError {
  /** The address as the page gives it, so perhaps a relative one. */
  readonly target: string;

  constructor(target: string) {
    super("page.onlyRedirects");
    this.target = target;
  }
}
