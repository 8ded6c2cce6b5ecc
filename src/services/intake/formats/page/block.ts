import type { Hint } from "@/src/services/intake/formats/page/boilerplate";
import type { MeasuredParagraph } from "@/src/services/intake/formats/page/paragraphWriter";
import { HEADING_TAGS, type Tag } from "@/src/services/intake/formats/page/tag";

/** A block tag that holds text: the page's paragraphs from `start` up to `end`. */
export interface Block {
  tag: Tag;
  parent: Block | null;
  blocks: Block[];
  start: number;
  end: number;
  chars: number;
  linkChars: number;
  /** Characters outside links, in runs long enough to be prose. */
  proseChars: number;
  /** The part of that prose which is in no block with a hint. */
  unhintedProseChars: number;
  /** What its tag or class name suggests that it is. The wrapper of an article may have one too. */
  hint: Hint | null;
  isNotes: boolean;
  hasImage: boolean;
  followsImage: boolean;
  hasControl: boolean;
  hasH1: boolean;
  hasList: boolean;
  /** It is or holds a quotation, code or a table. */
  hasQuoteCodeOrTable: boolean;
  /** The nearest heading or list item that it is or lies in. */
  role: "heading" | "item" | null;
}

export interface PageParagraph extends MeasuredParagraph {
  block: Block;
  index: number;
}

export interface BlockTree {
  root: Block;
  paragraphs: PageParagraph[];
}

const QUOTE_CODE_OR_TABLE = new Set(["blockquote", "pre", "table"]);
const ITEM_TAGS = new Set(["li", "dt", "dd"]);

export function emptyBlock(tag: Tag, parent: Block | null, start: number): Block {
  const { name } = tag;
  // A heading that was never closed holds the paragraphs after it.
  const inherited = parent?.role === "heading" && name === "p" ? null : (parent?.role ?? null);
  return {
    tag,
    parent,
    blocks: [],
    start,
    end: start,
    chars: 0,
    linkChars: 0,
    proseChars: 0,
    unhintedProseChars: 0,
    hint: null,
    isNotes: false,
    hasImage: false,
    followsImage: false,
    hasControl: false,
    hasH1: name === "h1",
    hasList: ITEM_TAGS.has(name),
    hasQuoteCodeOrTable: QUOTE_CODE_OR_TABLE.has(name),
    role: HEADING_TAGS.has(name) ? "heading" : ITEM_TAGS.has(name) ? "item" : inherited,
  };
}

export function addToParent(block: Block, parent: Block): void {
  if (block.end > block.start) parent.blocks.push(block);
  parent.chars += block.chars;
  parent.linkChars += block.linkChars;
  parent.proseChars += block.proseChars;
  parent.unhintedProseChars += block.unhintedProseChars;
  parent.hasImage ||= block.hasImage;
  parent.hasControl ||= block.hasControl;
  parent.hasH1 ||= block.hasH1;
  parent.hasList ||= block.hasList;
  parent.hasQuoteCodeOrTable ||= block.hasQuoteCodeOrTable;
}
