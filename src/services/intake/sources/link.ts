import type { Item } from "@/src/data/model";
import { UserError } from "@/src/data/userError";
import { requestRules } from "@/src/services/intake/sources/requestRules";

/** The digits rule out a host with a port, such as `localhost:8080`. */
const SCHEME = /^[a-z][a-z\d+.-]*:(?!\d+(?:[/?#]|$))/i;
const LOCAL_HOST = /^(?:localhost|\d+\.\d+\.\d+\.\d+)(?:[:/?#]|$)/i;
const DOTTED_HOST = /^[^/?#.]+\.[^/?#.]/;
const TRACKING_PARAMETER = /^(?:utm_\w+|fbclid|gclid|msclkid|igshid|mc_cid|mc_eid)=/;
/** Japanese puts no space after an address, but its punctuation ends one. */
export const ADDRESS_REST = "[^\\s。、！？「」]+";
const ONLY_AN_ADDRESS = new RegExp(`^\\s*(?:https?://|www\\.)${ADDRESS_REST}\\s*$`, "i");

/** The address to request and to store, spelled so that one page has one address. */
export function parseLink(input: string): string {
  const address = withScheme(input.trim());
  // URL would silently join two lines into one address.
  if (/[\r\n]/.test(address) || !URL.canParse(address)) throw new UserError("intake.notAnAddress");
  const url = requestable(new URL(address));
  url.search = url.search
    .slice(1)
    .split("&")
    .filter((parameter) => !TRACKING_PARAMETER.test(parameter))
    .join("&");
  return url.href;
}

/** Where a redirect from `base` leads. Its query is left alone, since the site may insist on it. */
export function redirectTarget(target: string, base: string): string {
  if (!URL.canParse(target, base)) throw new UserError("intake.brokenRedirect");
  return requestable(new URL(target, base)).href;
}

export function isSameLink(first: string, second: string): boolean {
  try {
    return parseLink(first) === parseLink(second);
  } catch {
    return false;
  }
}

export function isOnlyAnAddress(text: string): boolean {
  return ONLY_AN_ADDRESS.test(text);
}

function requestable(url: URL): URL {
  if (!/^https?:$/.test(url.protocol)) {
    throw new UserError("intake.notHttp");
  }
  if (url.username !== "" || url.password !== "") {
    throw new UserError("intake.hasPassword");
  }
  if (requestRules.httpsOnly) url.protocol = "https:";
  url.hash = "";
  return url;
}

function withScheme(typed: string): string {
  if (SCHEME.test(typed)) return typed;
  if (LOCAL_HOST.test(typed)) return `http://${typed}`;
  if (DOTTED_HOST.test(typed)) return `https://${typed}`;
  throw new UserError("intake.notAnAddress");
}

/** Stands in for the title until the page is read: the address without its scheme and query. */
export function titleOfLink(link: string): string {
  const { host, pathname } = new URL(link);
  return host + unescapePath(pathname.replace(/\/$/, ""));
}

/** A link's title once its page is read. Words that were shared with the link stay in it. */
export function withCaption({ title, sourceUrl }: Item, pageTitle: string | null): string {
  if (pageTitle === null || sourceUrl === null) return title;
  if (title === titleOfLink(sourceUrl) || pageTitle.includes(title)) return pageTitle;
  return title.includes(pageTitle) ? title : `${title} – ${pageTitle}`;
}

export function fileNameOfLink(link: string): string {
  return titleOfLink(link).split("/").at(-1) ?? link;
}

/** Unlike decodeURIComponent, a query's parser never throws on a stray "%". */
function unescapePath(path: string): string {
  return (
    new URLSearchParams(`path=${path.replace(/[+&]/g, encodeURIComponent)}`).get("path") ?? path
  );
}
