import { ADDRESS_REST, isSameLink, parseLink } from "@/src/services/intake/sources/link";
import type { Paragraph } from "@/src/text/paragraphs/paragraph";
import { paragraphsOf } from "@/src/text/paragraphs/plainText";
import { sentencesOf } from "@/src/text/sentences/sentences";

/** No shared words are dropped: they are a link's caption, or else a text of their own. */
export interface Share {
  link?: { url: string; caption: string };
  text?: string;
}

const ADDRESS = new RegExp(`https?://${ADDRESS_REST}`, "gi");
/** Up to this much beside an address is about the link. More is a passage, with its source. */
const MAX_COMMENT_CHARS = 300;
/** One short sentence, such as the title that apps send with a link. */
const CAPTION = /^(?!.*(?:[.!?] |[。！？].)).{0,120}$/;
/** Chrome sends selected text in quotes, then a link to its place on the page. */
const LINK_TO_SELECTION = ":~:text=";

/** Tells a link from text. Throws a UserError for what the app could never store. */
export function readShare(shared: string): Share {
  const share = classify(shared.trim());
  if (share.text !== undefined) refuseIfUnusable(paragraphsOf(share.text));
  return share;
}

/** Joins the two as Android's apps do, with the link once and at the end. */
export function withLink(text: string, url: string): string {
  const isTheLink = (found: string): boolean =>
    isSameLink(found, url) || isSameLink(found.replace(/[.,)]$/, ""), url);
  const words = text.replace(ADDRESS, (found) => (isTheLink(found) ? "" : found));
  return `${words.trim()}\n${url}`;
}

function classify(text: string): Share {
  const [address, anotherAddress] = text.match(ADDRESS) ?? [];
  const isAtAnEnd = address !== undefined && (text.startsWith(address) || text.endsWith(address));
  if (!isAtAnEnd) return { text };
  const beside = text.replace(address, "").trim();
  if (beside !== "" && address.includes(LINK_TO_SELECTION)) {
    return { text: beside.replace(/^"(.*)"$/s, "$1") };
  }
  if (anotherAddress !== undefined || beside.length > MAX_COMMENT_CHARS) return { text };
  const url = parseLink(address);
  if (CAPTION.test(beside)) return { link: { url, caption: beside } };
  return { link: { url, caption: "" }, text };
}

/** Splitting is what finds that a text is empty or too long. */
export function refuseIfUnusable(paragraphs: Iterable<Paragraph>): void {
  const sentences = sentencesOf(paragraphs)[Symbol.iterator]();
  while (!sentences.next().done);
}
