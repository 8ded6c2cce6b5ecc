import { UserError } from "@/src/data/userError";
import {
  type DocumentFormat,
  formatOfMimeType,
  FORMATS,
  rawDocument,
  readDocument,
  refuseIfTooLarge,
} from "@/src/services/intake/formats/documentFormats";
import { type DocumentText, MetaRefresh } from "@/src/services/intake/formats/documentText";
import { fetchPage } from "@/src/services/intake/sources/fetchPage";
import { redirectTarget } from "@/src/services/intake/sources/link";

const MAX_META_REFRESHES = 3;
/** Such a download is text, unless its bytes turn out to be a PDF. */
const UNTYPED = /octet-stream|download/;

/** The text behind a link. A page that only points to another is followed like a redirect. */
export async function readLink(
  link: string,
  onStage: (stage: "fetching" | "reading") => Promise<void>,
): Promise<DocumentText & { format: DocumentFormat }> {
  let address = link;
  for (let refreshes = 0; refreshes <= MAX_META_REFRESHES; refreshes++) {
    await onStage("fetching");
    const { url, mimeType, bytes, charset } = await fetchPage(address, checkDownload);
    const document = rawDocument(formatOfMimeType(mimeType) ?? FORMATS.text, bytes, charset);
    await onStage("reading");
    try {
      return { ...(await readDocument(document)), format: document.format };
    } catch (error) {
      if (!(error instanceof MetaRefresh)) throw error;
      address = redirectTarget(error.target, url);
    }
  }
  throw new UserError("intake.redirectLoop");
}

function checkDownload(mimeType: string, byteCount: number): void {
  const format = formatOfMimeType(mimeType) ?? (UNTYPED.test(mimeType) ? FORMATS.pdf : undefined);
  if (!format) throw new UserError("intake.unknownFormat");
  refuseIfTooLarge(format, byteCount);
}
