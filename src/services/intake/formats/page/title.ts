import type { Block, PageParagraph } from "@/src/services/intake/formats/page/block";
import { namesOf } from "@/src/services/intake/formats/page/boilerplate";
import type { Metadata } from "@/src/services/intake/formats/page/metadata";
import { findTag } from "@/src/services/intake/formats/page/tag";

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
  const keys = new Set(names.flatMap((name) => [name, ...cutsOf(name).flat()]).map(keyOf));
  const candidates = above.filter(
    (entry) =>
      entry.paragraph.text.length <= MAX_HEADLINE_CHARS &&
      (entry.linkChars === 0 || levelOf(entry) > 0) &&
      !isLogo(entry, siteName),
  );
  const isNamed = ({ paragraph }: PageParagraph): boolean => keys.has(keyOf(paragraph.text));
  const named = candidates.filter(isNamed);
  const topLevel = candidates.filter((entry) => levelOf(entry) === 1 && !isNamed(entry));
  const bestNamed = named.length > 0 ? named.reduce(betterHeadline) : undefined;
  // A page's name is often worded for search engines, and then only resembles the headline.
  const similar = topLevel.find((entry) => names.some((name) => resembles(entry, name)));
  const inArticle = topLevel.filter(isInArticle).at(-1);
  if (bestNamed === undefined || levelOf(bestNamed) === 0)
    return similar ?? inArticle ?? bestNamed ?? topLevel.at(-1);
  if (inArticle === undefined) return bestNamed;
  // A section may bear the page's name, and some sites give every page their own.
  const isSection = levelOf(bestNamed) > 1 && similar === inArticle;
  const isSiteName =
    !isInArticle(bestNamed) &&
    names.every((name) => cutsOf(name).length === 0) &&
    inArticle.paragraph.text.length > bestNamed.paragraph.text.length;
  return isSection || isSiteName ? inArticle : bestNamed;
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

/** Both are parts of the page's name. A logo comes first, and a section's name is a lesser tag. */
function betterHeadline(earlier: PageParagraph, later: PageParagraph): PageParagraph {
  if (levelOf(later) === 0)
    return later.paragraph.text.length > earlier.paragraph.text.length ? later : earlier;
  return levelOf(earlier) === 1 && levelOf(later) > 1 && isInArticle(earlier) ? earlier : later;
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

function resembles({ paragraph: { text } }: PageParagraph, name: string): boolean {
  const nameKey = keyOf(name);
  const words = text.split(" ");
  return words.filter((word) => nameKey.includes(keyOf(word))).length > words.length / 2;
}

/** 1 for an h1, and 0 for what is no heading. */
function levelOf({ block }: PageParagraph): number {
  let heading = block;
  while (heading.parent?.role === "heading") heading = heading.parent;
  return heading.role === "heading" ? Number(heading.tag.name[1]) : 0;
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

function isInArticle({ block }: PageParagraph): boolean {
  let outer: Block | null = block;
  while (outer !== null && !/^(?:article|main)$/.test(outer.tag.name)) outer = outer.parent;
  return outer !== null;
}
