import type { Message } from "@/src/locales";
import type { Article } from "@/src/services/intake/formats/page/article";
import type { Metadata } from "@/src/services/intake/formats/page/metadata";
import type { ParsedPage } from "@/src/services/intake/formats/page/parseHtml";
import { hasFewTags, oneLine, type Tag, textOf } from "@/src/services/intake/formats/page/tag";
import { charsOf } from "@/src/text/characters";

/** The number of a page in its address: "?page=2", or else "/2/", "/page/2", "_2.html". */
const PAGE_PARAMETER = /[?&](?:amp;)?(?:page|paged|pg|pn|p|pageno|page_?num)=(\d{1,2})(?![^&#])/i;
const PAGE_SUFFIX =
  /(?:\/page|[/_-](?:page|p))?[/_-]?(?<=[/_-]|page|p)0?(\d{1,2})(?:\.\w+|\/)?(?:[?#].*)?$/;
/** In a calendar, a link named "2" leads to a day, not to page 2. */
const DATE_PATH = /\b20\d\d[/-]\d\d(?:[/-]\d\d?)?\/?$/;
const NEXT_PAGE = /^\W*(?:next page|次の?ページ|次頁)/i;
const NEXT = /^\W*(?:(?:page )?\d{1,2}|next|continue(?: reading)?|次へ|続きを読む)\W*$/i;
const PAYWALL =
  /(?<!\bto )(?:subscribe|sign (?:in|up)|log ?in|register|subscriber)\b.{0,60} to (?:(?:continue|keep) reading|(?:read|unlock) the (?:rest|full))|to (?:continue|keep) reading\b.{0,40}(?:subscribe|sign|log|register)|(?:post|article|story) is (?:only )?for (?:paid |paying )?(?:subscribers|members)|この記事は.{0,12}(?:有料|会員限定)|続きを(?:読む|お読みいただく)には(?:[^。]*(?:です|ます|ください|$))|残り ?[\d,]+ ?文字(?:あります|[)）/／])/i;
const MAX_PAYWALL_CHARS = 300;
/** Some paid articles are sent whole, so that mark counts only on a short text. */
const MAX_TEASER_CHARS = 1500;
const MAX_ADDRESS_CHARS = 500;

/** Says so if the page holds only a part of its article. */
export function noticeOf(
  { ending, paragraphs }: Article,
  { tags }: ParsedPage,
  { address, isPaid }: Metadata,
): Message | undefined {
  if ([...tags.link, ...tags.a].some((tag) => leadsToNextPage(tag, address)))
    return { code: "page.morePages" };
  const texts = ending.map(({ paragraph }) => paragraph.text);
  const asks = texts.some((text) => text.length <= MAX_PAYWALL_CHARS && PAYWALL.test(text));
  const isTeaser = isPaid && charsOf(paragraphs) <= MAX_TEASER_CHARS;
  return asks || isTeaser ? { code: "page.paywall" } : undefined;
}

/** "Next" may lead to another article too, so the address must be this one with the next number. */
function leadsToNextPage(tag: Tag, address: string): boolean {
  const { href = "", rel } = tag.attributes;
  if (href.length > MAX_ADDRESS_CHARS || !/\d/.test(href) || !hasFewTags(tag)) return false;
  const text = oneLine(textOf(tag));
  const saysNextPage = NEXT_PAGE.test(text);
  if (rel !== "next" && !saysNextPage && !NEXT.test(text)) return false;
  const next = DATE_PATH.test(href) ? null : splitAddress(href.replace(/#.*/, ""));
  if (next === null || next.number < 2) return false;
  if (/^\d+$/.test(text) && Number(text) !== next.number) return false;
  if (next.path === "" && href.startsWith("?")) return true;
  if (address === "")
    return saysNextPage || (next.number === 2 && (text === "2" || PAGE_PARAMETER.test(href)));
  if (next.path === "") return saysNextPage;
  // A numbered article's "next" is another article, unless it says "Next page".
  const ownBase = rel !== "next" || saysNextPage ? splitAddress(address)?.path : undefined;
  return [pathOf(address), ownBase].some((path) => path?.endsWith(next.path));
}

function splitAddress(address: string): { path: string; number: number } | null {
  const match = PAGE_PARAMETER.exec(address) ?? PAGE_SUFFIX.exec(address);
  return match && { path: pathOf(address.slice(0, match.index)), number: Number(match[1]) };
}

/** Without its host, query, extension or last slash. */
function pathOf(address: string): string {
  return address
    .replace(/^(?:https?:)?\/\/[^/]*|^[./]+(?=\w)|[?#].*/g, "")
    .replace(/(?:\/index)?\.\w{3,5}$|\/$/, "");
}
