import type { PageParagraph } from "@/src/services/intake/formats/page/block";
import { namesOf } from "@/src/services/intake/formats/page/boilerplate";
import type { Metadata } from "@/src/services/intake/formats/page/metadata";
import { findTag, HEADING_TAGS } from "@/src/services/intake/formats/page/tag";

const SEPARATOR = /\s+[-–—·•»«:/]{1,2}\s+|\s*[|｜]\s*/g;
const BAR = /\s*[|｜]\s*/;
const LOGO_NAMES = /logo|site[-_]?(?:title|name)/i;
const HOME_ADDRESS = /^(?:(?:https?:)?\/\/[^/]+\/?|\/)(?:index\.\w+)?$/;
const MAX_HEADLINE_CHARS = 300;

/** Among the paragraphs above the article's text, the one that is its headline. */
export function headlineOf(
  above: PageParagraph[],
  { names, siteName }: Metadata,
): PageParagraph | undefined {
  const nameKey = keyOf(names.join(""));
  const keys = new Set(names.flatMap((name) => [name, ...cutsOf(name).flat()]).map(keyOf));
  const isNamed = ({ paragraph }: PageParagraph): boolean => keys.has(keyOf(paragraph.text));
  const isCandidate = (entry: PageParagraph): boolean =>
    entry.paragraph.text.length <= MAX_HEADLINE_CHARS &&
    (levelOf(entry) === 1 || ((entry.linkChars === 0 || levelOf(entry) > 0) && isNamed(entry)));
  const candidates = above.filter((entry) => isCandidate(entry) && !isLogo(entry, siteName));
  const heading = candidates
    .filter((entry) => levelOf(entry) > 0 && resembles(entry, nameKey))
    .at(-1);
  const rankOf = (entry: PageParagraph): number => {
    const level = levelOf(entry);
    // A plain line is the headline only if it says more than the heading.
    if (level === 0)
      return entry.paragraph.text.length > (heading?.paragraph.text.length ?? 0) ? 4 : 1;
    // A page's name is often worded for search engines, and then only resembles the headline.
    const byName = isNamed(entry) ? 4 : resembles(entry, nameKey) ? 3.5 : 2;
    const isInArticle = entry.block.closest(({ tag }) => /^(?:article|main)$/.test(tag.name));
    return byName + (isInArticle ? (level === 1 ? 3 : 2) : 0);
  };
  // Of two of a rank, the first is more likely a logo or a banner.
  return candidates.sort((a, b) => rankOf(a) - rankOf(b)).at(-1);
}

/** The page's name without the site's, for a page that shows no headline. */
export function titleFromName({ names, siteName }: Metadata, above: PageParagraph[]): string {
  const logos = above.filter((entry) => levelOf(entry) > 0 && isLogo(entry, siteName));
  const siteKeys = [siteName, ...logos.map(({ paragraph }) => paragraph.text)].map(keyOf);
  const isSite = (text: string): boolean => siteKeys.includes(keyOf(text));
  const name = names.find((text) => !isSite(text)) ?? names[0] ?? "";
  const ownPart = cutsOf(name)
    .find((cut) => cut.some(isSite))
    ?.find((part) => !isSite(part));
  // A dash may be the headline's own, but a bar is not. The site mostly comes last.
  const [first = "", ...rest] = name.split(BAR);
  return ownPart ?? rest.find((part) => part.length > 2 * first.length) ?? first;
}

/** What lies before and after each of a name's separators. */
function cutsOf(name: string): [string, string][] {
  return Array.from(name.slice(0, MAX_HEADLINE_CHARS).matchAll(SEPARATOR), (cut) => [
    name.slice(0, cut.index),
    name.slice(cut.index + cut[0].length),
  ]);
}

/** Quotes, dashes and capitals differ between a headline and its copies. */
function keyOf(text: string): string {
  return (
    text.toLowerCase().replace(/[\s!-/:-@[-`\u2010-\u2027\u3000-\u3011！？（）：]+/g, "") || text
  );
}

function resembles({ paragraph: { text } }: PageParagraph, nameKey: string): boolean {
  const words = text.split(" ");
  return words.filter((word) => nameKey.includes(keyOf(word))).length > words.length / 2;
}

/** 1 for an h1, and 0 for what is no heading. */
function levelOf({ block }: PageParagraph): number {
  if (block.role !== "heading") return 0;
  return Number(block.closest(({ tag }) => HEADING_TAGS.has(tag.name))?.tag.name[1]);
}

function isLogo({ paragraph, block }: PageParagraph, siteName: string): boolean {
  if (siteName !== "" && keyOf(paragraph.text) === keyOf(siteName)) return true;
  if (block.role !== "heading") return false;
  const links = [block.parent?.tag, findTag(block.tag, ({ name }) => name === "a")];
  return (
    LOGO_NAMES.test(namesOf(block.tag)) ||
    links.some((link) => HOME_ADDRESS.test(link?.attributes.href ?? ""))
  );
}
