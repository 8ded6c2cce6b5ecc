import { Readability } from "@mozilla/readability";
import { parseHTML } from "linkedom";

import type { Block, PageParagraph } from "@/src/services/intake/formats/page/block";
import { namesOf } from "@/src/services/intake/formats/page/boilerplate";

const READABILITY_OPTIONS = {
  serializer: (node: Node) => node as Element,
  keepClasses: true,
  // Under this length it tries again less strictly. Its own 500 is a whole Japanese news item.
  charThreshold: 140,
};
const CONTENT_NAME = /article|body|content|entry|main|post|text|story/i;
/** Readability scores these as it does a div and a p, but takes no time to clean them. */
const CONTAINER_TAG = "article";
const RUN_TAG = "pre";
const RUN_ATTRIBUTE = "data-run";
const SMALL_BLOCK_CHARS = 400;
const MAX_FOOTER_CHARS = 1000;
/** Readability reads the whole text once for each level, so deeper blocks are laid flat. */
const MAX_LEVELS = 40;
/** A page of more is a book, which Readability would take minutes over. */
const MAX_RUNS = 5_000;
const MAX_RUN_PARAGRAPHS = 8;
const MAX_SCORED_ROWS = 100;
/** A teaser or a list of up to this length is scored as one paragraph. */
const MAX_TEASER_CHARS = 200;
const MAX_LIST_CHARS = 1000;
const LIST_TAGS = /^(?:[dou]l|table)$/;

/**
 * A part of a page as Readability needs it: without inline tags, wrappers or plain boilerplate, and
 * so many times smaller. Each element with text stands for a run of the page's paragraphs.
 */
export class ReadabilityDocument {
  private readonly document: Document = parseHTML("<html><head></head><body></body></html>")
    .document;
  private readonly runs: PageParagraph[][] = [];
  private readonly paragraphs: PageParagraph[];
  private readonly scopeChars: number;
  /** A block with a hint and no more prose than this cannot be the article. */
  private readonly maxClutterChars: number;

  constructor(scope: Block, paragraphs: PageParagraph[]) {
    this.paragraphs = paragraphs;
    this.scopeChars = scope.proseChars;
    this.maxClutterChars = Math.max(
      Math.min(SMALL_BLOCK_CHARS, scope.proseChars / 4),
      scope.unhintedProseChars / 2,
    );
    this.addChildren(this.document.body, scope, 0);
  }

  /** The paragraphs that Readability takes for the article, in order. */
  choose(): PageParagraph[] {
    if (this.runs.length > MAX_RUNS) return this.runs.flat();
    const content = new Readability(this.document, READABILITY_OPTIONS).parse()?.content;
    return Array.from(content?.querySelectorAll(`[${RUN_ATTRIBUTE}]`) ?? []).flatMap(
      (element) => this.runs[Number(element.getAttribute(RUN_ATTRIBUTE))] ?? [],
    );
  }

  private addChildren(parent: Element, block: Block, level: number): void {
    let next = block.start;
    for (const inner of block.blocks) {
      // Plain paragraphs in a row are scored together, which saves most of the elements.
      const isPlain = inner.tag.name === "p" && inner.blocks.length === 0 && inner.hint === null;
      if (isPlain && inner.start - next < MAX_RUN_PARAGRAPHS) continue;
      if (next < inner.start) this.addRun(parent, next, inner.start);
      if (!isPlain) this.addBlock(parent, inner, level + 1, "");
      next = isPlain ? inner.start : inner.end;
    }
    if (next < block.end) this.addRun(parent, next, block.end);
  }

  private addBlock(parent: Element, block: Block, level: number, outerNames: string): void {
    const { tag, blocks, start, end } = block;
    if (this.cannotBeArticle(block)) return;
    const names = outerNames || namesOf(tag, this.paragraphs[start]?.paragraph.kind === "heading");
    const [first] = blocks;
    if (first?.start === start && first.end === end)
      return this.addBlock(parent, first, level, names);
    const isOneRun =
      first === undefined ||
      block.proseChars === 0 ||
      (block.linkChars > 0 &&
        block.chars < MAX_TEASER_CHARS &&
        block.unhintedProseChars === block.proseChars) ||
      (LIST_TAGS.test(tag.name) && block.chars < MAX_LIST_CHARS);
    // A paragraph holds no blocks in a browser, but here it does if its inline tags were not closed.
    const isFlat = level > MAX_LEVELS || /^(?:html|body|p)$/.test(tag.name);
    if (isFlat && !isOneRun) return this.addChildren(parent, block, level);
    const element = isOneRun
      ? this.addRun(parent, start, end)
      : parent.appendChild(this.document.createElement(CONTAINER_TAG));
    // Readability deletes by name, and most of the text must not go for a "with-sidebar".
    const isMost = block.proseChars > this.scopeChars / 2 && block.hint !== "comments";
    const classes = isMost ? (CONTENT_NAME.exec(names)?.[0] ?? "") : names;
    if (classes !== "") element.setAttribute("class", classes);
    if (!isOneRun) this.addChildren(element, block, level);
  }

  private cannotBeArticle({ hint, proseChars, hasH1, hasControl }: Block): boolean {
    if (hint === null) return false;
    const isFrame = (hint === "footer" || hint === "navigation") && proseChars < MAX_FOOTER_CHARS;
    const isDialog = hasControl && hint === "margin" && proseChars < SMALL_BLOCK_CHARS;
    return (isFrame || isDialog || proseChars <= this.maxClutterChars) && !hasH1;
  }

  private addRun(parent: Element, start: number, end: number): Element {
    const run = this.paragraphs.slice(start, end);
    const element = parent.appendChild(this.document.createElement(RUN_TAG));
    element.setAttribute(RUN_ATTRIBUTE, String(this.runs.length));
    this.runs.push(run);
    // Readability scores by commas but misses Japanese ones. Of links it needs only the length.
    const text = run
      .slice(0, run[0]?.paragraph.kind === "table" ? MAX_SCORED_ROWS : undefined)
      .map(({ paragraph }) => paragraph.text)
      .join(" ")
      .replaceAll("、", ",");
    const linkChars = run.reduce((sum, entry) => sum + entry.linkChars, 0);
    if (linkChars > 0)
      element.appendChild(this.document.createElement("a")).append(text.slice(0, linkChars));
    element.append(text.slice(linkChars) + ",".repeat(pointsLostIn(run)));
    return element;
  }
}

/** Readability scores a point a comma. Add those that the merged paragraphs would have scored apart. */
function pointsLostIn(run: PageParagraph[]): number {
  return run
    .filter(({ block }) => block.tag.name === "p" && block.proseChars > 0)
    .slice(1)
    .reduce((sum, { paragraph }) => sum + 2 + Math.min(3, paragraph.text.length / 100), 0);
}
