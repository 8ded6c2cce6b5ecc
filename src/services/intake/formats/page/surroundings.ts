import type { Block, PageParagraph } from "@/src/services/intake/formats/page/block";
import type { BlockTree } from "@/src/services/intake/formats/page/blockTree";
import { isLink, isMostlyLinks } from "@/src/services/intake/formats/page/paragraphTraits";

/** What the blocks around a paragraph tell of whether it belongs to the article. */
interface Surroundings {
  /** A block's hint and its content agree. Menus, adverts and forms are certain. */
  clutter: "certain" | "probable" | null;
  /** The outermost block with a hint. */
  hinted: Block | null;
  notes: Block["notes"];
}

export type PlacedParagraph = PageParagraph & Surroundings & { isChosen: boolean };

/** So short a block goes on its name alone. */
const MAX_NAMED_CHARS = { advert: 300, navigation: 100 };
const MAX_SMALL_CHARS = 600;
const MAX_CARD_CHARS = 500;
const MIN_CARD_LINK_CHARS = 25;
/** A block with more of the article than this wraps it, whatever its name. */
const WRAPPER_SHARE = 1 / 3;
/** Notes may well be longer than the text. */
const MAX_NOTES_SHARE = 0.95;

/** The page's paragraphs with their surroundings. `chosen` are those that Readability took. */
export function placeParagraphs(
  { root, paragraphs }: BlockTree,
  chosen: Set<PageParagraph>,
): PlacedParagraph[] {
  let total = 0;
  const charsBefore = [0];
  for (const entry of paragraphs)
    charsBefore.push((total += chosen.has(entry) ? entry.paragraph.text.length : 0));
  const placed: PlacedParagraph[] = [];
  const placeUpTo = (end: number, surroundings: Surroundings): void => {
    for (const entry of paragraphs.slice(placed.length, end))
      placed.push(Object.assign(entry, surroundings, { isChosen: chosen.has(entry) }));
  };
  const visit = (block: Block, outer: Surroundings): void => {
    const share = ((charsBefore[block.end] ?? 0) - (charsBefore[block.start] ?? 0)) / (total || 1);
    const own = { ...outer };
    const mayBeNotes = share < MAX_NOTES_SHARE || /^[ou]l$/.test(block.tag.name);
    if (mayBeNotes && own.notes !== "references") own.notes = block.notes ?? own.notes;
    if (share <= WRAPPER_SHARE && own.clutter !== "certain") {
      if (share === 0 && !block.hasH1 && isCard(block, paragraphs)) block.hint ??= "card";
      own.clutter = clutterOf(block) ?? own.clutter;
      if (block.hint !== null && (own.clutter !== null || block.tag.name !== "figcaption"))
        own.hinted ??= block;
    }
    for (const inner of block.blocks) {
      placeUpTo(inner.start, own);
      visit(inner, own);
    }
    placeUpTo(block.end, own);
  };
  visit(root, { clutter: null, hinted: null, notes: null });
  return placed;
}

/** A link to another story, or a part of its summary. */
export function isTeaser(entry?: PlacedParagraph): boolean {
  return entry?.notes === null && (entry.hinted?.hint === "card" || isLink(entry));
}

function clutterOf(block: Block): Surroundings["clutter"] {
  const { tag, parent, hint, chars, hasImage, hasControl } = block;
  const isShort = chars < MAX_SMALL_CHARS;
  const links = block.linkChars / chars;
  if (isShort && hasControl && (tag.name === "form" || hint === "promotion")) return "certain";
  if (hint === "navigation" || hint === "advert")
    return links > 1 / 4 || chars < MAX_NAMED_CHARS[hint] ? "certain" : null;
  if (hint === "gallery" || (hint === "comments" && (links > 0 || hasControl))) return "probable";
  // A quoted post has links and a picture too. Its source, and a table's caption, are text.
  const isCaption = tag.name === "figcaption";
  if (hint === null || hint === "card" || (isCaption ? parent : block)?.hasQuoteCodeOrTable)
    return null;
  if (hint === "promotion" && links > 1 / 2) return "certain";
  const hasPicture = hint === "caption" ? isCaption || hasImage || parent?.hasImage : hasImage;
  if (hint === "margin" || hint === "footer")
    return links > 1 / 2 || (isShort && hasControl) ? "probable" : null;
  return links > 1 / 4 || (isShort && hasPicture && hint !== "comments") ? "probable" : null;
}

/** A short block that has a linked title, as another story's summary is. */
function isCard({ start, end, chars, linkChars, role }: Block, all: PageParagraph[]): boolean {
  if (linkChars === 0 || chars > MAX_CARD_CHARS || end - start < 2) return false;
  const top = all.slice(start, end).filter(isMostlyLinks);
  return top.some(
    ({ block, linkChars }) =>
      block.role === "heading" || (block.role === role && linkChars > MIN_CARD_LINK_CHARS),
  );
}
