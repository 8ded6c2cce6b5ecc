import pTimeout from "p-timeout";

import { UserError } from "@/src/data/userError";
import type { MessageCode } from "@/src/locales";
import { redirectTarget } from "@/src/services/intake/sources/link";
import { requestRules } from "@/src/services/intake/sources/requestRules";

const SILENCE_LIMIT_SECONDS = 20;
const MAX_REDIRECTS = 10;

/** No whole answer came, so trying again later may work. */
export class SiteUnreachable extends UserError {}

export interface Download {
  /** Where the redirects ended. */
  url: string;
  mimeType: string;
  charset?: string;
  bytes: Uint8Array;
}

/** Throws a UserError to refuse a download. It is called before the body, and as that grows. */
export type DownloadCheck = (mimeType: string, byteCount: number) => void;

/** The app's only request: one GET and its redirects, with no cookies, referrer or cache. */
export async function fetchPage(url: string, check: DownloadCheck): Promise<Download> {
  let address = url;
  // Followed here, because the phones' clients report a loop like any broken connection.
  for (let redirects = 0; redirects <= MAX_REDIRECTS; redirects++) {
    const request = new AbortController();
    try {
      const response = await respond(address, request.signal);
      const location = response.headers.get("Location");
      const isRedirect = response.status >= 300 && response.status < 400 && location !== null;
      if (!isRedirect) return await download(response, response.url || address, check);
      address = redirectTarget(location, address);
      request.abort();
    } catch (error) {
      request.abort();
      if (error instanceof UserError) throw error;
      throw new SiteUnreachable(requestRules.noConnectionMessage);
    }
  }
  throw new UserError("intake.redirectLoop");
}

async function respond(url: string, signal: AbortSignal): Promise<Response> {
  const response = await get(url, signal, "manual");
  if (response.type !== "opaqueredirect") return response;
  // A browser hides where a redirect leads, and has to follow it by itself.
  return get(url, signal, "follow").catch((error: unknown) => {
    throw error instanceof SiteUnreachable ? error : new UserError("intake.redirectLoop");
  });
}

function get(url: string, signal: AbortSignal, redirect: RequestRedirect): Promise<Response> {
  return unlessSilent(
    fetch(url, {
      signal,
      redirect,
      credentials: "omit",
      cache: "no-store",
      referrerPolicy: "no-referrer",
      headers: { Accept: "text/html,application/xhtml+xml,*/*;q=0.8", ...requestRules.headers },
    }),
  );
}

/** A race, because on iOS a body that failed before its first read never settles, even if aborted. */
function unlessSilent<Answer>(answer: Promise<Answer>): Promise<Answer> {
  return pTimeout(answer, {
    milliseconds: SILENCE_LIMIT_SECONDS * 1000,
    message: new SiteUnreachable("intake.siteSilent", { seconds: SILENCE_LIMIT_SECONDS }),
  });
}

async function download(response: Response, url: string, check: DownloadCheck): Promise<Download> {
  if (!response.ok)
    throw new UserError(describeStatus(response.status), { status: response.status });
  const contentType = response.headers.get("Content-Type") ?? "";
  const [mimeType = ""] = contentType.toLowerCase().split(";");
  check(mimeType, Number(response.headers.get("Content-Length")));
  const bytes = await readBody(response, (byteCount) => check(mimeType, byteCount));
  return { url, mimeType, bytes, charset: /charset\s*=\s*["']?([\w.:-]+)/i.exec(contentType)?.[1] };
}

function describeStatus(status: number): MessageCode {
  if (status === 404 || status === 410) return "intake.notFound";
  if (status >= 500) return "intake.siteProblem";
  return "intake.siteRefused";
}

/** Counts as it reads: Content-Length may be missing, or give the compressed size. */
async function readBody(response: Response, check: (size: number) => void): Promise<Uint8Array> {
  const chunks: { offset: number; data: Uint8Array }[] = [];
  let size = 0;
  const reader = response.body?.getReader();
  while (reader) {
    const { done, value } = await unlessSilent(reader.read());
    if (done) break;
    chunks.push({ offset: size, data: value });
    size += value.length;
    check(size);
  }
  const bytes = new Uint8Array(size);
  for (const { offset, data } of chunks) bytes.set(data, offset);
  return bytes;
}
