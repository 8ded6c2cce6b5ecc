import type { Block, BlockTree, PageParagraph } from "@/src/services/intake/formats/page/block";
import { isMostlyLinks } from "@/src/services/intake/formats/page/paragraphTraits";

/** What the blocks around a paragraph tell of whether it belongs to the article. */
interface Surroundings {
  /** A block's hint and its content agree that it is boilerplate. */
  isBoilerplate: boolean;
  /** The outermost block with a hint. */
  hinted: Block | null;
  isNote: boolean;
  /** In one of several short blocks that are headed by a link, as other stories' summaries are. */
  isInCard: boolean;
}

export type PlacedParagraph = PageParagraph & Surroundings;

const MAX_ADVERT_CHARS = 300;
const MAX_MENU_LABEL_CHARS = 100;
const MAX_SMALL_CHARS = 600;
const MAX_CARD_CHARS = 500;
const MIN_CARD_LINK_CHARS = 25;
/** A picture's label and a date may stand above a card's link. */
const CARD_LINK_WITHIN = 4;
/** A block with more of the article than this wraps it, whatever its name. */
const WRAPPER_SHARE = 1 / 3;
/** Notes may well be longer than the text. */
const MAX_NOTES_SHARE = 0.95;

/** The page's paragraphs with their surroundings. `shareOf` tells how much of the article is where. */
export function placeParagraphs(
  { root, paragraphs }: BlockTree,
  shareOf: (block: Block) => number,
): PlacedParagraph[] {
  const placed: PlacedParagraph[] = [];
  const placeUpTo = (end: number, surroundings: Surroundings): void => {
    while (placed.length < end)
      placed.push(Object.assign(paragraphs[placed.length] as PageParagraph, surroundings));
  };
  const visit = (block: Block, outer: Surroundings, isCard: boolean): void => {
    const share = shareOf(block);
    const own = { ...outer, isNote: outer.isNote || (block.isNotes && share < MAX_NOTES_SHARE) };
    if (share <= WRAPPER_SHARE && !outer.isBoilerplate) {
      own.isBoilerplate = isCertainBoilerplate(block);
      own.hinted ??= block.hint === null || isExhibitTitle(block) ? null : block;
      own.isInCard ||= isCard;
    }
    const cards = new Set(block.blocks.filter((inner) => looksLikeCard(inner, paragraphs)));
    for (const inner of block.blocks) {
      placeUpTo(inner.start, own);
      visit(inner, own, cards.size > 1 && cards.has(inner));
    }
    placeUpTo(block.end, own);
  };
  visit(root, { isBoilerplate: false, hinted: null, isNote: false, isInCard: false }, false);
  return placed;
}

function isCertainBoilerplate(block: Block): boolean {
  const { tag, chars, linkChars, hasImage, hasControl } = block;
  const isShort = chars < MAX_SMALL_CHARS;
  const hasManyLinks = linkChars > chars / 4;
  if (tag.name === "form" && hasControl && isShort) return true;
  switch (block.hint) {
    case null:
      return false;
    case "navigation":
      return hasManyLinks || chars < MAX_MENU_LABEL_CHARS;
    case "advert":
      return hasManyLinks || chars < MAX_ADVERT_CHARS;
    case "caption":
      return isShort && isCaption(block);
    case "comments":
      return linkChars > 0 || hasControl;
    case "promotion":
      return hasManyLinks || (isShort && (linkChars > chars / 10 || hasControl));
    case "byline":
    case "biography":
      return isShort && (hasManyLinks || hasImage);
    case "footer":
    case "margin":
      return linkChars > chars / 2 || (isShort && hasControl);
  }
}

/** The caption of a table or of code, and a quotation's source, are text. */
function isExhibitTitle({ tag, parent }: Block): boolean {
  return tag.name === "figcaption" && parent?.hasQuoteCodeOrTable === true;
}

function isCaption(block: Block): boolean {
  const { tag, parent, hasImage, followsImage } = block;
  if (parent === null || block.hasQuoteCodeOrTable) return false;
  if (tag.name === "figcaption") return !isExhibitTitle(block);
  return hasImage || followsImage || (parent.hasImage && parent.chars < MAX_SMALL_CHARS);
}

function looksLikeCard(block: Block, all: PageParagraph[]): boolean {
  const { start, end, chars, linkChars, hasQuoteCodeOrTable } = block;
  if (linkChars === 0 || chars > MAX_CARD_CHARS || end - start < 2 || hasQuoteCodeOrTable)
    return false;
  const isTitle = (entry: PageParagraph): boolean =>
    isMostlyLinks(entry) &&
    (entry.block.role === "heading" ||
      (entry.block.role === block.role && entry.linkChars > MIN_CARD_LINK_CHARS));
  return all.slice(start, Math.min(end, start + CARD_LINK_WITHIN)).some(isTitle);
}
