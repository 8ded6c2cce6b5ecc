import { annotationOf } from "@/src/services/intake/formats/page/annotations";
import {
  addToParent,
  type Block,
  type BlockTree,
  emptyBlock,
  type PageParagraph,
} from "@/src/services/intake/formats/page/block";
import { type Hint, hintOf, isDecoration } from "@/src/services/intake/formats/page/boilerplate";
import { dataTableParagraphs } from "@/src/services/intake/formats/page/dataTable";
import { wrapsFormula } from "@/src/services/intake/formats/page/formulas";
import { isNotesBlock, isSideNote } from "@/src/services/intake/formats/page/notes";
import {
  type MeasuredParagraph,
  ParagraphWriter,
} from "@/src/services/intake/formats/page/paragraphWriter";
import { preformattedParagraphs } from "@/src/services/intake/formats/page/preformatted";
import { cellParagraph, plainTextOf } from "@/src/services/intake/formats/page/tableCell";
import {
  BLOCK_TAGS,
  findTag,
  HEADING_TAGS,
  hasFewTags,
  type Tag,
  textOf,
} from "@/src/services/intake/formats/page/tag";
import type { Paragraph } from "@/src/text/paragraphs/paragraph";

const MIN_PROSE_CHARS = 25;
const MAX_BYLINE_CHARS = 250;
const MAX_HEADING_CHARS = 200;
/** The text in these is shown only by a browser that cannot play them. */
const PLAYER_TAGS = new Set(["canvas", "iframe", "object", "video"]);

/** Turns inline tags into paragraphs, and names each paragraph's kind where its tags tell it. */
export function blockTreeOf(root: Tag): BlockTree {
  const builder = new TreeBuilder();
  return { root: builder.addBlock(root, null, false), paragraphs: builder.paragraphs };
}

class TreeBuilder {
  readonly paragraphs: PageParagraph[] = [];
  private readonly writer = new ParagraphWriter();
  private readonly knownHints = new Map<string, Hint | null>();
  private sideNotes: Tag[] = [];
  /** How many paragraphs came before the last picture. */
  private imageAt = -1;

  addBlock(tag: Tag, parent: Block | null, isLink: boolean): Block {
    const { name } = tag;
    const start = this.paragraphs.length;
    const block = emptyBlock(tag, parent, start);
    block.followsImage = this.imageAt === start;
    if (name === "pre") this.add(block, preformattedParagraphs(tag, parent?.tag ?? tag).map(plain));
    else if (name !== "table" || !this.addDataTable(block)) {
      this.addChildren(block, tag, isLink || isLinkTag(tag));
      this.flush(block);
    }
    block.end = this.paragraphs.length;
    if (parent === null) return block;
    if (block.end > start && name !== "body" && name !== "html") this.classify(block);
    if (block.hint !== null) block.unhintedProseChars = 0;
    addToParent(block, parent);
    return block;
  }

  private classify(block: Block): void {
    block.isNotes = isNotesBlock(block);
    if (block.isNotes) return;
    const isHeaded = this.paragraphs[block.start]?.paragraph.kind === "heading";
    const isPicture = block.tag.name === "figure" && block.hasImage && !block.hasQuoteCodeOrTable;
    block.hint = isPicture ? "caption" : hintOf(block.tag, this.knownHints, isHeaded);
    if (block.hint === "byline" && block.proseChars > MAX_BYLINE_CHARS) block.hint = null;
  }

  private addChildren(block: Block, parent: Tag, isLink: boolean): void {
    let followsTag = false;
    for (const child of parent.children) {
      if (followsTag && typeof child !== "string") this.writer.betweenTags();
      followsTag = typeof child !== "string";
      if (typeof child === "string") {
        this.writer.writeText(child, isLink);
      } else if (
        child.name === "button" &&
        !this.isInSentence(block) &&
        !isQuestionOrHeading(child, block)
      ) {
        block.hasControl = true;
      } else if (PLAYER_TAGS.has(child.name)) {
        this.addImage(block);
      } else if (isBlock(child) && !wrapsFormula(child)) {
        this.flush(block);
        this.addBlock(child, block, isLink);
      } else if (child.name === "br") {
        if (block.role === "heading" && hasFewTags(block.tag)) this.writer.writeText("\n", isLink);
        else this.writer.lineBreak();
      } else if (child.name !== "svg") this.addInline(block, child, isLink);
    }
  }

  /** A button inside a sentence is one of its words, such as a term that opens its definition. */
  private isInSentence({ tag }: Block): boolean {
    return tag.name === "p" && /[^\s.!?。…] ?$/.test(this.writer.textSoFar());
  }

  private addInline(block: Block, tag: Tag, isLink: boolean): void {
    // Recipes and checklists have a box to tick on each line.
    if (tag.name === "input" && tag.attributes.type !== "checkbox") block.hasControl = true;
    if (tag.name !== "img" && isDecoration(tag, isLink)) return;
    const annotated = annotationOf(tag, () => this.writer.textSoFar());
    if (annotated !== null) {
      for (const part of annotated) this.writer.write(part, isLink);
    } else if (tag.name === "img") {
      this.addImage(block);
    } else if (isSideNote(tag)) {
      this.sideNotes.push(tag);
    } else {
      this.addChildren(block, tag, isLink || isLinkTag(tag));
    }
  }

  private addImage(block: Block): void {
    block.hasImage = true;
    this.imageAt = this.paragraphs.length;
  }

  /** Ends the paragraph under way, and puts its side notes after it. */
  private flush(block: Block): void {
    this.add(block, this.writer.take());
    if (this.sideNotes.length === 0) return;
    for (const note of this.sideNotes.splice(0)) this.addBlock(note, block, false);
  }

  private add(block: Block, run: MeasuredParagraph[]): void {
    let ownChars = 0;
    for (const { paragraph, linkChars } of run) {
      const { length } = paragraph.text;
      if (block.role === "heading" && length <= MAX_HEADING_CHARS) paragraph.kind ??= "heading";
      const index = this.paragraphs.length;
      this.paragraphs.push({ paragraph, linkChars, block, index });
      block.chars += length;
      block.linkChars += linkChars;
      ownChars += length - linkChars;
    }
    if (ownChars < MIN_PROSE_CHARS) return;
    block.proseChars += ownChars;
    block.unhintedProseChars += ownChars;
  }

  private addDataTable(block: Block): boolean {
    const rows = dataTableParagraphs(block.tag, readCell);
    if (rows === null) return false;
    const captions = block.tag.children.filter(
      (child): child is Tag => typeof child !== "string" && child.name === "caption",
    );
    this.add(block, [...captions.map(readCell), ...rows].filter(({ text }) => text).map(plain));
    return true;
  }
}

function readCell(cell: Tag): Paragraph {
  const plainText = plainTextOf(cell);
  if (plainText !== null) return { text: plainText };
  return cellParagraph(
    cell,
    blockTreeOf(cell).paragraphs.map(({ paragraph }) => paragraph),
  );
}

function plain(paragraph: Paragraph): MeasuredParagraph {
  return { paragraph, linkChars: 0 };
}

/** Spans, links and custom elements count too when they wrap blocks. */
function isBlock({ name, children }: Tag): boolean {
  return (
    BLOCK_TAGS.has(name) ||
    children.some((child) => typeof child !== "string" && BLOCK_TAGS.has(child.name))
  );
}

/** A button that unfolds the text under it is part of that text. */
function isQuestionOrHeading(button: Tag, block: Block): boolean {
  const text = textOf(button).trim();
  return (
    /[?？]/.test(text) ||
    (block.role === "heading" && hasFewTags(block.tag) && text === textOf(block.tag).trim()) ||
    findTag(button, ({ name }) => HEADING_TAGS.has(name)) !== undefined
  );
}

function isLinkTag({ name, attributes }: Tag): boolean {
  return name === "a" && attributes.href !== undefined;
}
