import {
  annotationOf,
  dropCapOf,
  isPageNumber,
} from "@/src/services/intake/formats/page/annotations";
import { Block, type PageParagraph } from "@/src/services/intake/formats/page/block";
import { hintOf, isDecoration, namesOf } from "@/src/services/intake/formats/page/boilerplate";
import { dataTableParagraphs } from "@/src/services/intake/formats/page/dataTable";
import { wrapsFormula } from "@/src/services/intake/formats/page/formulas";
import { isSideNote, notesKindOf } from "@/src/services/intake/formats/page/notes";
import {
  type MeasuredParagraph,
  ParagraphWriter,
} from "@/src/services/intake/formats/page/paragraphWriter";
import { preformattedParagraphs } from "@/src/services/intake/formats/page/preformatted";
import {
  BLOCK_TAGS,
  findTag,
  HEADING_TAGS,
  hasFewTags,
  type Steps,
  type Tag,
  textOf,
} from "@/src/services/intake/formats/page/tag";
import type { Paragraph } from "@/src/text/paragraphs/paragraph";

export interface BlockTree {
  root: Block;
  paragraphs: PageParagraph[];
  controls: Control[];
}

/** A button or a field, and the block that it stands in. */
export type Control = { tag: Tag; block: Block };

/** A tag whose children are being read. */
interface OpenTag {
  tag: Tag;
  nextChild: number;
  block: Block;
  isLink: boolean;
}

const NODES_PER_STEP = 1000;
const MIN_PROSE_CHARS = 25;
const MAX_HEADING_CHARS = 200;
const MAX_SLIDE_CHARS = 700;
const GALLERY_NAME = /galler|carousel|slide|swiper/i;
/** The text in these is shown only by a browser that cannot play them. */
const PLAYER_TAGS = new Set(["canvas", "iframe", "object", "video"]);

/** All the paragraphs in a tag, with no search for an article. */
export function* paragraphsIn(root: Tag): Steps<Paragraph[]> {
  return (yield* new TreeBuilder().build(root)).paragraphs.map(({ paragraph }) => paragraph);
}

/** Turns inline tags into paragraphs, and names each paragraph's kind where its tags tell it. */
export class TreeBuilder {
  private readonly paragraphs: PageParagraph[] = [];
  private readonly controls: Control[] = [];
  private readonly writer = new ParagraphWriter();
  private readonly open: OpenTag[] = [];
  private readonly sideNotes: Tag[] = [];

  *build(rootTag: Tag): Steps<BlockTree> {
    const { block: root } = this.openBlock(rootTag, null, false);
    for (let count = 1, parent; (parent = this.open[this.open.length - 1]); count++) {
      if (count % NODES_PER_STEP === 0) yield;
      const child = parent.tag.children[parent.nextChild++];
      if (typeof child === "string") this.writer.writeText(child, parent.isLink);
      else if (child === undefined) this.close(parent);
      else if (child.name === "pre" || child.name === "table") yield* this.addWhole(child, parent);
      else this.addTag(child, parent);
    }
    return { root, paragraphs: this.paragraphs, controls: this.controls };
  }

  private addTag(tag: Tag, parent: OpenTag): void {
    const { name, attributes } = tag;
    const { block, nextChild } = parent;
    const isLink = parent.isLink || (name === "a" && attributes.href !== undefined);
    const siblings = parent.tag.children;
    if (typeof siblings[nextChild - 2] === "object") this.writer.betweenTags();
    if (/^(?:input|button)$/.test(name) || (isLink && /btn|button/.test(attributes.class ?? "")))
      this.controls.push({ tag, block });
    const dropCap = block.role === null ? dropCapOf(tag, siblings, nextChild) : null;
    if (dropCap !== null) {
      if (BLOCK_TAGS.has(name)) this.flush(block);
      this.writer.writeDropCap(dropCap);
    } else if (name === "input" || (name === "button" && !this.isPartOfText(tag, block))) {
      // Recipes and checklists have a box to tick on each line.
      block.hasControl ||= attributes.type !== "checkbox";
    } else if (name === "br") {
      if (block.role === "heading" && hasFewTags(block.tag)) this.writer.writeText("\n", isLink);
      else this.writer.lineBreak();
    } else if (PLAYER_TAGS.has(name)) {
      block.hasImage = true;
    } else if (!isPageNumber(tag)) {
      if (isBlock(tag) && !wrapsFormula(tag)) this.openBlock(tag, block, isLink);
      else this.addInline(tag, block, isLink);
    }
  }

  private addInline(tag: Tag, block: Block, isLink: boolean): void {
    if (tag.name !== "img" && isDecoration(tag, isLink)) return;
    const annotated = annotationOf(tag, this.writer.textSoFar());
    if (annotated !== null) for (const part of annotated) this.writer.write(part, isLink);
    else if (tag.name === "img") block.hasImage = true;
    else if (isSideNote(tag)) this.sideNotes.push(tag);
    else this.open.push({ tag, nextChild: 0, block, isLink });
  }

  /** Code and tables of data have readers of their own. */
  private *addWhole(tag: Tag, parent: OpenTag): Steps<void> {
    const opened = this.openBlock(tag, parent.block, parent.isLink);
    const paragraphs =
      tag.name === "pre"
        ? preformattedParagraphs(tag, parent.block.tag)
        : yield* dataTableParagraphs(tag, paragraphsIn);
    if (paragraphs === null) return;
    const run = paragraphs.map((paragraph) => ({ paragraph, linkChars: 0 }));
    this.add(opened.block, run);
    opened.nextChild = tag.children.length;
  }

  /** A button may be a word of its sentence, or the question or heading that unfolds a text. */
  private isPartOfText(button: Tag, block: Block): boolean {
    const text = textOf(button).trim();
    return (
      (block.tag.name === "p" && /[^\s.!?。…] ?$/.test(this.writer.textSoFar())) ||
      /[?？]/.test(text) ||
      (block.role === "heading" && hasFewTags(block.tag) && text === textOf(block.tag).trim()) ||
      findTag(button, ({ name }) => HEADING_TAGS.has(name)) !== undefined
    );
  }

  private openBlock(tag: Tag, parent: Block | null, isLink: boolean): OpenTag {
    if (parent !== null) this.flush(parent);
    const block = new Block(tag, parent, this.paragraphs.length);
    const opened = { tag, nextChild: 0, block, isLink };
    this.open.push(opened);
    return opened;
  }

  /** The side notes that were met in a block come after its text. */
  private close({ tag, block }: OpenTag): void {
    if (tag === block.tag) {
      this.flush(block);
      const note = this.sideNotes.shift();
      if (note !== undefined) return void this.openBlock(note, block, false);
      block.end = this.paragraphs.length;
      if (block.end > block.start && !/^(?:body|html)$/.test(tag.name)) this.classify(block);
      block.parent?.add(block);
    }
    this.open.pop();
  }

  private classify(block: Block): void {
    block.notes = notesKindOf(block);
    if (block.notes !== null) return;
    const isPicture = block.tag.name === "figure" && block.hasImage && !block.hasQuoteCodeOrTable;
    block.hint = isPicture ? "caption" : hintOf(block.tag, isHeading(this.paragraphs[block.start]));
    if (this.isGallery(block)) block.hint = "gallery";
  }

  /** Named as one, and made of pictures with a few lines each. Slides with headings are a list. */
  private isGallery({ tag, parent, blocks }: Block): boolean {
    const isSlide = ({ hasImage, chars, start, end }: Block): boolean =>
      hasImage && chars < MAX_SLIDE_CHARS && !this.paragraphs.slice(start, end).some(isHeading);
    if (blocks.length < 3 || blocks.filter(isSlide).length <= blocks.length * 0.75) return false;
    return [tag, parent?.tag, blocks[0]?.tag].some((own) => own && GALLERY_NAME.test(namesOf(own)));
  }

  private flush(block: Block): void {
    this.add(block, this.writer.take());
  }

  private add(block: Block, run: MeasuredParagraph[]): void {
    let ownChars = 0;
    for (const { paragraph, linkChars } of run) {
      const { length } = paragraph.text;
      if (block.role === "heading" && length <= MAX_HEADING_CHARS) paragraph.kind ??= "heading";
      this.paragraphs.push({ paragraph, linkChars, block, index: this.paragraphs.length });
      block.chars += length;
      block.linkChars += linkChars;
      ownChars += length - linkChars;
    }
    if (ownChars < MIN_PROSE_CHARS) return;
    block.proseChars += ownChars;
    block.unhintedProseChars += ownChars;
  }
}

function isHeading(entry?: PageParagraph): boolean {
  return entry?.paragraph.kind === "heading";
}

/** Spans, links and custom elements count too when they wrap blocks. */
function isBlock({ name, children }: Tag): boolean {
  return (
    BLOCK_TAGS.has(name) ||
    children.some((child) => typeof child !== "string" && BLOCK_TAGS.has(child.name))
  );
}
