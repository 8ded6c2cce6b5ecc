import { textAbove, textBelow } from "@/src/services/intake/formats/page/articleEdges";
import type { Block, PageParagraph } from "@/src/services/intake/formats/page/block";
import { type Control, TreeBuilder } from "@/src/services/intake/formats/page/blockTree";
import { isFrame } from "@/src/services/intake/formats/page/boilerplate";
import type { Metadata } from "@/src/services/intake/formats/page/metadata";
import {
  headsLinks,
  isLink,
  isSentence,
  isStockLine,
} from "@/src/services/intake/formats/page/paragraphTraits";
import type { ParsedPage } from "@/src/services/intake/formats/page/parseHtml";
import { readabilityChoice } from "@/src/services/intake/formats/page/readabilityDocument";
import {
  isTeaser,
  placeParagraphs,
  type PlacedParagraph,
} from "@/src/services/intake/formats/page/surroundings";
import type { Steps } from "@/src/services/intake/formats/page/tag";
import { headlineOf, titleFromName } from "@/src/services/intake/formats/page/title";
import { charsOf } from "@/src/text/characters";
import { MAX_RAW_CHARS, tooLongError } from "@/src/text/limits";
import type { Paragraph } from "@/src/text/paragraphs/paragraph";

export interface Article {
  /** "" if the page has none. */
  title: string;
  /** Without the headline. */
  paragraphs: Paragraph[];
  /** The page itself calls this text an article. */
  isMarked: boolean;
  /** The buttons and fields that stand with the text. */
  controls: Control[];
  /** The page's paragraphs around the article's last, kept or not. */
  ending: PageParagraph[];
}

/** A notice or a standfirst may stand above the headline, but no more text than this. */
const MAX_CHARS_ABOVE_HEADLINE = 400;
const ENDING_REACH = 6;
const MIN_ESSAY_CAPTIONS = 3;
/** With less text beside it, a gallery is the story. */
const MIN_STORY_CHARS = 300;
const MAX_CONTROLS = 300;

/**
 * Readability only finds where the article is. All that lies between its first and last sentence
 * is kept, and so is what goes on from there, unless it is certainly clutter.
 */
export function* articleOf(page: ParsedPage, metadata: Metadata): Steps<Article> {
  const tree = yield* new TreeBuilder().build(page.root);
  const { root } = tree;
  const controls = tree.controls.slice(0, MAX_CONTROLS);
  if (root.proseChars > MAX_RAW_CHARS) throw tooLongError();
  const scope = markedContentIn(root, root.proseChars / 2) ?? root;
  keepCaptionsIfTheyAreTheText(scope);
  const chosen = new Set(yield* readabilityChoice(scope, tree.paragraphs));
  yield;
  const all = placeParagraphs(tree, chosen);
  yield;
  const sure = mainSentencesOf(all.filter(({ isChosen }) => isChosen));
  const above = all.slice(0, headlineLimit(sure));
  const headline = headlineOf(above, metadata);
  const title = headline?.paragraph.text ?? titleFromName(metadata, above);
  const belowHeadline = (headline?.index ?? -1) + 1;
  const [first, last] = [sure.find(({ index }) => index >= belowHeadline), sure.at(-1)];
  if (first === undefined || last === undefined)
    return { title, paragraphs: [], isMarked: false, ending: [], controls };

  const marked = first.block.closest((block) => block.holds(last) && isMarked(block));
  const container = marked ?? last.block.closest((block) => block.holds(headline ?? first)) ?? root;
  const core = all.slice(first.index, last.index + 1);
  const start = headline ? belowHeadline : container.start;
  const before = textAbove(all.slice(start, first.index), core);
  const after = textBelow(all.slice(last.index + 1, container.end), core);
  yield;
  const end = (after.at(-1) ?? last).index;
  return {
    title,
    paragraphs: withAsides([...before, ...core, ...after]),
    ending: all.slice(Math.max(0, end - ENDING_REACH), end + ENDING_REACH),
    isMarked: container.tag.name === "article",
    controls: controls.filter((control) => standsBeside(control, first, marked !== null)),
  };
}

/** Drops certain clutter and links under a label such as "Related". Probable clutter is an aside. */
function withAsides(entries: PlacedParagraph[]): Paragraph[] {
  const kept = entries.filter((entry) => entry.clutter !== "certain" && !isStockLine(entry));
  const asides = new Set<string>();
  let isUnderLabel = false;
  return kept.flatMap((entry, index) => {
    const { paragraph, notes, clutter } = entry;
    isUnderLabel = headsLinks(entry) ? isTeaser(kept[index + 1]) : isUnderLabel && isTeaser(entry);
    if (isUnderLabel && (isLink(entry) || headsLinks(entry))) return [];
    if (!isUnderLabel && !clutter && (!notes || paragraph.kind === "heading")) return paragraph;
    // A gallery is often there twice, for two sizes of screen.
    if (clutter && asides.has(paragraph.text)) return [];
    asides.add(paragraph.text);
    return { ...paragraph, kind: "aside", isReference: notes === "references" };
  });
}

/** Whether a control is part of the text's own page, and not of a bar, a header or a side box. */
function standsBeside({ tag, block }: Control, first: PageParagraph, isInMarked: boolean): boolean {
  // A cookie bar has words of its own, whatever it is named. A box for signing in may have none.
  const isApart = (box: Block): boolean =>
    tag.name === "input" && tag.attributes.type !== "submit"
      ? isFrame(box.tag)
      : box.tag.name !== "form" && box.linkChars < box.chars * 0.9;
  const box = block.closest((outer) => outer.holds(first) || isApart(outer));
  return box?.holds(first) === true && (!isInMarked || box.closest(isMarked) !== null);
}

/** Keeps the captions where they are the main text, as in a photo essay or an illustrated guide. */
function keepCaptionsIfTheyAreTheText(scope: Block): void {
  const hasStory = scope.unhintedProseChars > MIN_STORY_CHARS;
  const captionsIn = (block: Block): Block[] => {
    if (block.hint === null) return block.blocks.flatMap(captionsIn);
    const isCaption = block.hint === "caption" || (block.hint === "gallery" && !hasStory);
    return isCaption ? [block, ...block.blocks.flatMap(captionsIn)] : [];
  };
  const captions = captionsIn(scope);
  const chars = captions.reduce((sum, block) => sum + block.unhintedProseChars, 0);
  const isSeries = captions.length >= MIN_ESSAY_CAPTIONS || captions[0]?.hint === "gallery";
  if (isSeries && chars > scope.unhintedProseChars)
    for (const caption of captions) caption.hint = null;
}

/** The innermost block that the page marks as its content, if it holds more prose than `least`. */
function markedContentIn(block: Block, least: number): Block | null {
  const inner = block.blocks.find((child) => child.proseChars > least);
  return (inner && markedContentIn(inner, least)) ?? (isMarked(block) ? block : null);
}

function isMarked({ tag: { name, attributes } }: Block): boolean {
  return /(?:^| )(?:article|main)(?: |$)/.test(`${name} ${attributes.role} ${attributes.id}`);
}

/** The full sentences among Readability's paragraphs. With none, all of them, unless they are a menu. */
function mainSentencesOf(chosen: PlacedParagraph[]): PlacedParagraph[] {
  const sentences = chosen.filter((entry) => !entry.clutter && !entry.hinted && isSentence(entry));
  return sentences.length > 0 || chosen.every(isLink) ? sentences : chosen;
}

/** The headline lies before this index, where the article's own text has begun. */
function headlineLimit(sure: PageParagraph[]): number | undefined {
  const text = sure.filter(({ paragraph }) => paragraph.kind !== "heading");
  const chars = charsOf(text.map(({ paragraph }) => paragraph));
  let room = Math.min(chars / 4, MAX_CHARS_ABOVE_HEADLINE);
  return text.find(({ paragraph }) => (room -= paragraph.text.length) < 0)?.index;
}
