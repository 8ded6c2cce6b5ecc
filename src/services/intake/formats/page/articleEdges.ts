import type { Block } from "@/src/services/intake/formats/page/block";
import {
  isByline,
  isEndLabel,
  isLink,
  isSentence,
} from "@/src/services/intake/formats/page/paragraphTraits";
import { isTeaser, type PlacedParagraph } from "@/src/services/intake/formats/page/surroundings";

/** The line under a headline often has no full stop. */
const MIN_STANDFIRST_CHARS = 50;
/** A hinted block with more prose than this is text. */
const MAX_HINTED_CHARS = 400;
/** Some ingredients are links to a shop. */
const MAX_LIST_LINK_SHARE = 0.75;
const MAX_LINKS_IN_A_ROW = 5;
const MIN_RESUMING_CHARS = 180;

/** "Date: 3 May", "場所：市民会館" */
const LABELLED_FACT = /^[^:：\d]{1,20}[:：]\s*\S/;
const NEVER_TEXT = /card|promotion|advert|navigation/;

/** What belongs to the article between its headline and its core. */
export function textAbove(above: PlacedParagraph[], core: PlacedParagraph[]): PlacedParagraph[] {
  let hasBegun = false;
  return withDoubts(above, core).filter((entry, index) => {
    const { paragraph, block, hinted } = entry;
    if (isByline(entry)) return false;
    if (entry.clutter || entry.notes) return hasBegun || hinted?.hint === "gallery";
    // A link right above the text may be its first heading, such as a reviewed product's name.
    if (isStandaloneLink(entry))
      return hasBegun || (block.parent === core[0]?.block.parent && index === above.length - 1);
    hasBegun ||= isSentence(entry);
    if (hasBegun || entry.isChosen || hinted !== null) return true;
    const isStandfirst = index === 0 && paragraph.text.length >= MIN_STANDFIRST_CHARS;
    return isStandfirst || paragraph.kind === "heading" || isDetail(entry);
  });
}

/** What belongs to it after its core. Links, labels and asides do only if text follows them. */
export function textBelow(below: PlacedParagraph[], core: PlacedParagraph[]): PlacedParagraph[] {
  const coreNames = new Set(core.map(({ block }) => nameOf(block)));
  const isArticle = core[0]?.block.closest(({ tag }) => tag.name === "article");
  const kept: PlacedParagraph[] = [];
  let [end, boxEnd, links] = [0, 0, 0];
  for (const [at, entry] of withDoubts(below, core).entries()) {
    const { index, block, paragraph } = entry;
    if (index < boxEnd) continue;
    if (isEndLabel(entry)) {
      // A box of links may stand in the middle of an article. Comments and the like end it.
      if (!isTeaser(below[at + 1]) || /comment|コメント/i.test(paragraph.text)) break;
      const box = block.closest(({ parent }) => parent?.start !== index);
      [kept.length, boxEnd] = [end, box?.start === index ? box.end : index + 1];
      continue;
    }
    kept.push(entry);
    if (!entry.isChosen && isTeaser(entry) && ++links >= MAX_LINKS_IN_A_ROW)
      [kept.length, boxEnd] = [end, index];
    // After a box or a menu, the text must be built like the core, or be a sentence of the article's tag.
    const mayGoOn =
      boxEnd === 0 ||
      (isSentence(entry) &&
        (isArticle || coreNames.has(nameOf(block)) || paragraph.text.length > MIN_RESUMING_CHARS));
    if (mayGoOn && isText(entry)) [end, links] = [kept.length, 0];
  }
  return kept.slice(0, end);
}

function isText(entry: PlacedParagraph): boolean {
  if (entry.clutter !== null || entry.notes !== null) return entry.clutter === null;
  if (isStandaloneLink(entry) || isByline(entry)) return false;
  return entry.isChosen || isSentence(entry) || isDetail(entry);
}

/** Outside the core, a hint alone makes a short block probable clutter, and a second sign certain. */
function withDoubts(entries: PlacedParagraph[], core: PlacedParagraph[]): PlacedParagraph[] {
  const coreNames = new Set(
    core.map(({ hinted, clutter }) => hinted && !clutter && nameOf(hinted)),
  );
  const listing = new Set(entries.filter(isInListOfText).map(({ hinted }) => hinted));
  for (const entry of entries) {
    const { hinted, notes } = entry;
    if (hinted === null || notes !== null) continue;
    const { hint, tag, proseChars } = hinted;
    if (entry.clutter && hint !== "caption" && hint !== "gallery") entry.clutter = "certain";
    const isOwn =
      (hint !== "card" && coreNames.has(nameOf(hinted))) ||
      (proseChars > MAX_HINTED_CHARS && hint !== "biography" && hint !== "comments") ||
      // An event's date has a label that no byline has, and a box may list a recipe's ingredients.
      (hint === "byline" && isLabelledFact(entry)) ||
      (hint === "margin" && tag.name === "aside" && listing.has(hinted));
    if (!isOwn) entry.clutter ??= NEVER_TEXT.test(hint ?? "") ? "certain" : "probable";
  }
  return entries;
}

/** A link, unless it is one item of a list that is not all links. */
function isStandaloneLink(entry: PlacedParagraph): boolean {
  return isLink(entry) && !isInListOfText(entry);
}

/** An ingredient, a time, a place: no sentence, but what a listener may need most. */
function isDetail(entry: PlacedParagraph): boolean {
  return isInListOfText(entry) || isLabelledFact(entry);
}

function isInListOfText({ block }: PlacedParagraph): boolean {
  const list = block.role === "item" ? block.closest(({ role }) => role !== "item") : null;
  return list !== null && list.linkChars < list.chars * MAX_LIST_LINK_SHARE;
}

function isLabelledFact({ paragraph, linkChars }: PlacedParagraph): boolean {
  return linkChars === 0 && LABELLED_FACT.test(paragraph.text);
}

/** A block with no class of its own is known by its parent's. */
function nameOf({ tag, parent }: Block): string {
  return tag.attributes.class ?? `${parent?.tag.attributes.class ?? parent?.tag.name} ${tag.name}`;
}
