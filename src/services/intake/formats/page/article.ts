import { charsOf } from "@/src/text/characters";
import type { Block, BlockTree, PageParagraph } from "@/src/services/intake/formats/page/block";
import { textAbove, textBelow } from "@/src/services/intake/formats/page/articleEdges";
import type { Metadata } from "@/src/services/intake/formats/page/metadata";
import { isLink, isSentence } from "@/src/services/intake/formats/page/paragraphTraits";
import { ReadabilityDocument } from "@/src/services/intake/formats/page/readabilityDocument";
import { withoutStrayParagraphs } from "@/src/services/intake/formats/page/strayParagraphs";
import {
  placeParagraphs,
  type PlacedParagraph,
} from "@/src/services/intake/formats/page/surroundings";
import { headlineOf, titleFromName } from "@/src/services/intake/formats/page/title";
import type { Paragraph } from "@/src/text/paragraphs/paragraph";

export interface Article {
  /** "" if the page has none. */
  title: string;
  /** Without the headline. */
  paragraphs: Paragraph[];
  /** The page itself calls this text an article. */
  isMarked: boolean;
  hasHeadline: boolean;
  /** The page's paragraphs around the article's last, kept or not. */
  ending: Paragraph[];
}

/** A notice or a standfirst may stand above the headline, but no more text than this. */
const MAX_CHARS_ABOVE_HEADLINE = 400;
const ENDING_REACH = 6;
const MAX_MENU_CHARS = 200;
const MIN_ESSAY_CAPTIONS = 3;

/**
 * Readability only finds where the article is. All that lies between its first and last sentence
 * is kept, and so is what goes on from there, unless it is certainly boilerplate.
 */
export function articleOf(tree: BlockTree, metadata: Metadata): Article {
  const { root } = tree;
  const scope = markedContentIn(root, root.proseChars / 2) ?? root;
  keepCaptionsIfTheyAreTheText(scope);
  const chosen = new Set(new ReadabilityDocument(scope, tree.paragraphs).choose());
  const all = placeParagraphs(tree, shareOf(chosen, tree.paragraphs));
  const sure = mainSentencesOf(all.filter((entry) => chosen.has(entry)));
  const above = all.slice(0, headlineLimit(sure));
  const headline = headlineOf(above, metadata);
  const title = headline?.paragraph.text ?? titleFromName(metadata, above);
  const hasHeadline = headline !== undefined;
  const belowHeadline = (headline?.index ?? -1) + 1;
  const [first, last] = [sure.find(({ index }) => index >= belowHeadline), sure.at(-1)];
  if (first === undefined || last === undefined)
    return { title, paragraphs: [], isMarked: false, hasHeadline, ending: [] };

  const coreBlock = blockAround(first.block, last);
  const container = markedAround(coreBlock) ?? blockAround(coreBlock, headline ?? last);
  const paragraphs = all.slice(first.index, last.index + 1);
  const core = { paragraphs, chosen, hasHeadline };
  const article = [
    ...textAbove(all.slice(headline ? belowHeadline : container.start, first.index), core),
    ...paragraphs,
    ...textBelow(all.slice(last.index + 1, container.end), core),
  ];
  const kept = withoutStrayParagraphs(article);
  const end = (kept.at(-1) ?? last).index;
  return {
    title,
    paragraphs: kept.map(withKind),
    ending: all
      .slice(Math.max(0, end - ENDING_REACH), end + ENDING_REACH)
      .map(({ paragraph }) => paragraph),
    isMarked: container.tag.name === "article",
    hasHeadline,
  };
}

/** Keeps the captions where they are the main text, as in a photo essay or an illustrated guide. */
function keepCaptionsIfTheyAreTheText(scope: Block): void {
  const captionsIn = (block: Block): Block[] =>
    block.hint === null
      ? block.blocks.flatMap(captionsIn)
      : block.hint === "caption"
        ? [block]
        : [];
  const captions = captionsIn(scope);
  const chars = captions.reduce((sum, block) => sum + block.proseChars, 0);
  if (captions.length < MIN_ESSAY_CAPTIONS || chars <= scope.unhintedProseChars) return;
  const clear = (block: Block): void => {
    if (block.hint === "caption") block.hint = null;
    block.blocks.forEach(clear);
  };
  captions.forEach(clear);
}

/** The innermost block that the page marks as its content, if it holds more prose than `least`. */
function markedContentIn(block: Block, least: number): Block | null {
  const inner = block.blocks.find((child) => child.proseChars > least);
  return (inner && markedContentIn(inner, least)) ?? (isMarked(block) ? block : null);
}

function markedAround(block: Block | null): Block | null {
  return block === null || isMarked(block) ? block : markedAround(block.parent);
}

function isMarked({ tag: { name, attributes } }: Block): boolean {
  return [name, attributes.role, attributes.id].some(
    (mark) => mark === "article" || mark === "main",
  );
}

/** The nearest block, from this one outwards, that also holds the paragraph. */
function blockAround(block: Block, entry: PageParagraph): Block {
  const holdsIt = block.start <= entry.index && entry.index < block.end;
  return holdsIt || block.parent === null ? block : blockAround(block.parent, entry);
}

/** Tells what share of the chosen text a block holds. */
function shareOf(chosen: Set<PageParagraph>, all: PageParagraph[]): (block: Block) => number {
  let total = 0;
  const charsBefore = [0];
  for (const entry of all) {
    if (chosen.has(entry)) total += entry.paragraph.text.length;
    charsBefore.push(total);
  }
  return ({ start, end }) => ((charsBefore[end] ?? 0) - (charsBefore[start] ?? 0)) / (total || 1);
}

/** The full sentences among Readability's paragraphs. With none, all of them, unless they are a menu. */
function mainSentencesOf(chosen: PlacedParagraph[]): PlacedParagraph[] {
  const sentences = chosen.filter(
    (entry) =>
      !entry.isBoilerplate && entry.hinted === null && !entry.isInCard && isSentence(entry),
  );
  if (sentences.length > 0) return sentences;
  const chars = charsOf(chosen.map(({ paragraph }) => paragraph));
  return chars <= MAX_MENU_CHARS && chosen.every(isLink) ? [] : chosen;
}

/** The headline lies before this index, where the article's own text has begun. */
function headlineLimit(sure: PageParagraph[]): number | undefined {
  const text = sure.filter(({ paragraph }) => paragraph.kind !== "heading");
  const chars = charsOf(text.map(({ paragraph }) => paragraph));
  let room = Math.min(chars / 4, MAX_CHARS_ABOVE_HEADLINE);
  return text.find(({ paragraph }) => (room -= paragraph.text.length) < 0)?.index;
}

function withKind({ paragraph, isNote }: PlacedParagraph): Paragraph {
  if (isNote && paragraph.kind !== "heading") paragraph.kind = "aside";
  return paragraph;
}
