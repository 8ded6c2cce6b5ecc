import { randomUUID } from "expo-crypto";
import type { InitialProps } from "expo-share-extension";
import pTimeout from "p-timeout";
import { z } from "zod";

import { UserError } from "@/src/data/userError";
import { decodePage } from "@/src/services/intake/formats/decodeText";
import { fetchPage } from "@/src/services/intake/sources/fetchPage";
import { writeToInbox } from "@/src/services/intake/sources/inbox/inboxFiles";
import { readShare, withLink } from "@/src/services/intake/sources/inbox/sharedContent";
import { parseLink } from "@/src/services/intake/sources/link";
import { readPage } from "@/src/services/intake/formats/page/readPage";
import { startsAsPdf } from "@/src/services/intake/formats/documentText";

/** What plugins/safariPage.js sends. */
const safariPageSchema = z.object({ url: z.string(), html: z.string().optional() }).optional();

/** The listener is waiting, and the app can get a slow page later. */
const FETCH_LIMIT_MS = 5000;
/** In characters, or bytes of a download. Parsing more could pass the sheet's memory limit. */
const MAX_PAGE_SIZE = 750_000;

/**
 * The work of the iOS share sheet. The share is in the inbox before anything slow or large begins,
 * so if the sheet is killed, or the page can't be read here, the link is left "pending" for the app.
 */
export async function saveShare(input: InitialProps): Promise<"ready" | "pending"> {
  const safariPage = safariPageSchema.parse(input.preprocessingResults);
  const shared = sharedText(input.text, safariPage?.url ?? input.url);
  const share = readShare(shared);
  const entry = { sharedAt: Date.now(), id: randomUUID() };
  writeToInbox(entry, "share", shared);
  if (share.link === undefined) return "ready";
  const { url } = share.link;
  try {
    const html = safariPage?.html ?? (await fetchHtml(url));
    const isLeftToApp = html.length > MAX_PAGE_SIZE;
    const page = isLeftToApp ? { html } : readPage(html);
    writeToInbox(entry, "page", JSON.stringify({ url, ...page }));
    return isLeftToApp ? "pending" : "ready";
  } catch {
    // The app tries again, and puts the reason on the item if it fails too.
    return "pending";
  }
}

function sharedText(text: string | undefined, url: string | undefined): string {
  if (text !== undefined) return url === undefined ? text : withLink(text, url);
  if (url !== undefined) return parseLink(url);
  throw new UserError("intake.notShareable");
}

/** Rejects for what is left to the app: a PDF, a text file, a very large page or a slow one. */
async function fetchHtml(url: string): Promise<string> {
  const download = fetchPage(url, (mimeType, byteCount) => {
    if (!mimeType.includes("html") || byteCount > MAX_PAGE_SIZE)
      throw new UserError("intake.leftToApp");
  });
  const { bytes, charset } = await pTimeout(download, { milliseconds: FETCH_LIMIT_MS });
  // Servers mislabel PDFs, and only the app can read one.
  if (startsAsPdf(bytes)) throw new UserError("intake.leftToApp");
  return decodePage(bytes, charset);
}
