import type { Block, PageParagraph } from "@/src/services/intake/formats/page/block";
import {
  isByline,
  isEndLabel,
  isLink,
  isSentence,
} from "@/src/services/intake/formats/page/paragraphTraits";
import type { PlacedParagraph } from "@/src/services/intake/formats/page/surroundings";

/** The article as far as Readability found it. */
export interface Core {
  /** From its first sentence to its last. */
  paragraphs: PlacedParagraph[];
  chosen: Set<PageParagraph>;
  hasHeadline: boolean;
}

/** The line under a headline often has no full stop. */
const MIN_STANDFIRST_CHARS = 50;
/** A hinted block with more prose than this is text, above the core and below it. */
const MAX_HINTED_CHARS = { above: 300, below: 600 };
/** So many links are a menu. After one, only a long paragraph shows that the article goes on. */
const MAX_LINKS_IN_A_ROW = 5;
const MIN_RESUMING_CHARS = 200;
/** Some ingredients are links to a shop. */
const MAX_FACT_LINK_SHARE = 0.45;
const MAX_LIST_LINK_SHARE = 0.75;
const SAMPLED_ITEMS = 20;

/** "Date: 3 May", "場所：市民会館" */
const LABELLED_FACT = /^[^:：\d]{1,20}[:：]\s*\S/;

/** What belongs to the article between its headline and its core. */
export function textAbove(above: PlacedParagraph[], core: Core): PlacedParagraph[] {
  const ownNames = hintedNamesIn(core);
  let hasBegun = false;
  return above.filter((entry, index) => {
    const { hinted, paragraph, block } = entry;
    if (entry.isBoilerplate || isByline(entry)) return false;
    if (entry.isNote) return hasBegun;
    if (ownNames.has(hintedName(entry)) || (core.hasHeadline && isInFactBox(entry))) return true;
    if (hinted !== null && !isLong(entry, MAX_HINTED_CHARS.above))
      return (core.hasHeadline && isEventDate(entry)) || (hasBegun && mayBeText(entry));
    const isBesideCore = block.parent === core.paragraphs[0]?.block.parent;
    if (isStandaloneLink(entry) || entry.isInCard) {
      const isChosen = core.chosen.has(entry);
      // A link right above the text may be its first heading, such as the name of a reviewed product.
      const headsCore = isBesideCore && index === above.length - 1 && block.role !== "item";
      return (
        headsCore ||
        (isChosen && entry.isInCard) ||
        (hasBegun && (isChosen || block.role === "item"))
      );
    }
    hasBegun ||= isSentence(entry);
    if (hasBegun || core.chosen.has(entry)) return true;
    const isStandfirst = index === 0 && paragraph.text.length >= MIN_STANDFIRST_CHARS;
    return core.hasHeadline && (isStandfirst || paragraph.kind === "heading" || isDetail(entry));
  });
}

/** What belongs to the article after its core. */
export function textBelow(below: PlacedParagraph[], core: Core): PlacedParagraph[] {
  const ownNames = hintedNamesIn(core);
  const kept: PlacedParagraph[] = [];
  let end = 0;
  let links = 0;
  for (const entry of below) {
    const { text } = entry.paragraph;
    const { isNote, isInCard } = entry;
    const isChosen = core.chosen.has(entry);
    if (isEndLabel(entry)) break;
    if (entry.isBoilerplate || (isInCard && !isNote && !isChosen)) continue;
    const isOwn =
      ownNames.has(hintedName(entry)) ||
      isEventDate(entry) ||
      isInFactBox(entry) ||
      (isChosen && isLong(entry, MAX_HINTED_CHARS.below));
    if (entry.hinted !== null && !isOwn && !(isNote && !isStandaloneLink(entry))) {
      if (mayBeText(entry)) kept.push(entry);
      continue;
    }
    if (isStandaloneLink(entry) && !isChosen && !isNote && ++links >= MAX_LINKS_IN_A_ROW) {
      kept.length = end;
      continue;
    }
    kept.push(entry);
    const isText = isSentence(entry) || ((isChosen || isDetail(entry)) && !isByline(entry));
    if (links >= MAX_LINKS_IN_A_ROW && text.length < MIN_RESUMING_CHARS) continue;
    // Links, labels and hinted blocks are kept only if text follows them.
    if (!isStandaloneLink(entry) && (isNote || (isInCard ? isSentence(entry) : isText)))
      [end, links] = [kept.length, 0];
  }
  return kept.slice(0, end);
}

/** A link, unless it is one item of a list that is not all links. */
function isStandaloneLink(entry: PlacedParagraph): boolean {
  return isLink(entry) && !isInListOfText(entry.block);
}

function isInListOfText({ role, parent }: Block): boolean {
  if (role !== "item" || parent === null) return false;
  if (parent.role === "item") return isInListOfText(parent);
  return (
    parent.linkChars < parent.chars * MAX_LIST_LINK_SHARE &&
    parent.blocks.slice(0, SAMPLED_ITEMS).some(({ linkChars }) => linkChars === 0)
  );
}

/** An ingredient, a time, a place: no sentence, but what a listener may need most. */
function isDetail(entry: PlacedParagraph): boolean {
  return isInListOfText(entry.block) || isLabelledFact(entry);
}

function isLabelledFact({ paragraph, linkChars }: PlacedParagraph): boolean {
  return linkChars === 0 && LABELLED_FACT.test(paragraph.text);
}

/** Named as a date, but with a label that no byline has. */
function isEventDate(entry: PlacedParagraph): boolean {
  return entry.hinted?.hint === "byline" && isLabelledFact(entry) && !isByline(entry);
}

/** An `aside` that lists things and not links, as a recipe's ingredients are listed. */
function isInFactBox({ hinted }: PlacedParagraph): boolean {
  if (hinted?.tag.name !== "aside" || hinted.hint !== "margin") return false;
  return hinted.hasList && hinted.linkChars < hinted.chars * MAX_FACT_LINK_SHARE;
}

/** A weak hint does not remove a block that has the article's text on both sides. */
function mayBeText({ hinted }: PlacedParagraph): boolean {
  return hinted?.hint === "margin" || hinted?.hint === "byline" || hinted?.hint === "caption";
}

function isLong({ hinted }: PlacedParagraph, chars: number): boolean {
  if (hinted === null || hinted.hint === "biography" || hinted.hint === "comments") return false;
  return hinted.proseChars > chars;
}

/** A class name that the article's own text has too does not suggest clutter. */
function hintedNamesIn({ paragraphs }: Core): Set<string | undefined> {
  const own = paragraphs.filter(({ hinted, isBoilerplate }) => hinted !== null && !isBoilerplate);
  return new Set(own.map(hintedName));
}

function hintedName({ hinted }: PlacedParagraph): string | undefined {
  return hinted?.tag.attributes.class ?? hinted?.tag.name;
}
