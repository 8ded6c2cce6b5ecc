import type { Hint } from "@/src/services/intake/formats/page/boilerplate";
import type { MeasuredParagraph } from "@/src/services/intake/formats/page/paragraphWriter";
import { HEADING_TAGS, type Tag } from "@/src/services/intake/formats/page/tag";

export interface PageParagraph extends MeasuredParagraph {
  block: Block;
  index: number;
}

/** A block tag that holds text: the page's paragraphs from `start` up to `end`. */
export class Block {
  readonly blocks: Block[] = [];
  end: number;
  chars = 0;
  linkChars = 0;
  /** Characters outside links, in runs long enough to be prose. */
  proseChars = 0;
  /** The part of that prose which is in no block with a hint. */
  unhintedProseChars = 0;
  /** What its tag or class name suggests that it is. The wrapper of an article may have one too. */
  hint: Hint | null = null;
  notes: "notes" | "references" | null = null;
  hasImage = false;
  hasControl = false;
  hasH1: boolean;
  hasQuoteCodeOrTable: boolean;
  /** The nearest heading or list item that it is or lies in. */
  readonly role: "heading" | "item" | null;

  constructor(
    readonly tag: Tag,
    readonly parent: Block | null,
    readonly start: number,
  ) {
    const { name } = tag;
    // A heading that was never closed holds the paragraphs after it.
    const inherited = parent?.role === "heading" && name === "p" ? null : (parent?.role ?? null);
    this.role = HEADING_TAGS.has(name)
      ? "heading"
      : /^(?:li|d[td])$/.test(name)
        ? "item"
        : inherited;
    this.end = start;
    this.hasH1 = name === "h1";
    this.hasQuoteCodeOrTable = name === "blockquote" || name === "pre" || name === "table";
  }

  add(inner: Block): void {
    if (inner.end > inner.start) this.blocks.push(inner);
    this.chars += inner.chars;
    this.linkChars += inner.linkChars;
    this.proseChars += inner.proseChars;
    if (inner.hint === null) this.unhintedProseChars += inner.unhintedProseChars;
    this.hasImage ||= inner.hasImage;
    this.hasControl ||= inner.hasControl;
    this.hasH1 ||= inner.hasH1;
    this.hasQuoteCodeOrTable ||= inner.hasQuoteCodeOrTable;
  }

  /** The nearest block that passes the test, from this one outwards. */
  closest(test: (block: Block) => boolean): Block | null {
    return test(this) ? this : (this.parent?.closest(test) ?? null);
  }

  holds({ index }: PageParagraph): boolean {
    return this.start <= index && index < this.end;
  }
}
