import { Readability } from "@mozilla/readability";
import { parseHTML } from "linkedom";

import type { Block, PageParagraph } from "@/src/services/intake/formats/page/block";
import { namesOf } from "@/src/services/intake/formats/page/boilerplate";
import type { Steps } from "@/src/services/intake/formats/page/tag";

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
const SMALL_BLOCK_CHARS = 400;
const MAX_BAR_CHARS = 600;
/** Readability reads the whole text once for each level, so deeper blocks are laid flat. */
const MAX_LEVELS = 40;
/** Readability cannot be paused, and more would hold the thread. Such a page is taken whole. */
const MAX_RUNS = 500;
const MIN_OPENED_SHARE = 0.03;
const MAX_SCORED_CHARS = 100_000;

/**
 * The paragraphs that Readability takes for the article. It gets a copy of the page without inline
 * tags or plain clutter, and so many times smaller, in which an element stands for a run of them.
 */
export function* readabilityChoice(scope: Block, all: PageParagraph[]): Steps<PageParagraph[]> {
  const { document } = parseHTML("<html><head></head><body></body></html>");
  const runs: PageParagraph[][] = [];
  const scale = Math.min(1, MAX_SCORED_CHARS / scope.chars);
  // A block with a hint and no more prose than this cannot be the article.
  const clutterChars = Math.max(
    Math.min(SMALL_BLOCK_CHARS, scope.proseChars / 4),
    scope.unhintedProseChars / 2,
  );

  const addRun = (parent: Element, start: number, end: number, classes = ""): void => {
    const run = all.slice(start, end);
    if (start === end || runs.push(run) > MAX_RUNS) return;
    const element = addElement(parent, RUN_TAG, classes);
    element.setAttribute("data-run", String(runs.length - 1));
    // Readability scores by commas but misses Japanese ones. Of links it needs only the length.
    const whole = run.map(({ paragraph }) => paragraph.text).join(" ");
    const text = whole.slice(0, whole.length * scale).replaceAll("、", ",");
    const linkChars = run.reduce((sum, entry) => sum + entry.linkChars, 0) * scale;
    if (linkChars > 0) addElement(element, "a", "").append(text.slice(0, linkChars));
    element.append(text.slice(linkChars));
  };
  const addBlock = (parent: Element, block: Block, level: number): void => {
    const { tag, blocks, start, end, hint, proseChars } = block;
    const isBar =
      hint === "footer" || hint === "navigation" || (hint === "margin" && block.hasControl);
    const isSlight =
      proseChars <= Math.max(clutterChars, isBar ? MAX_BAR_CHARS : 0) && !block.hasH1;
    if (hint === "gallery" || (hint !== null && isSlight)) return;
    // A wrapper would take a part of the score from the block that it holds.
    if (blocks[0]?.start === start && blocks[0].end === end)
      return addBlock(parent, blocks[0], level);
    const names = namesOf(tag, all[start]?.paragraph.kind === "heading");
    // Readability deletes by name, and most of the text must not go for a "with-sidebar".
    const isMost = proseChars > scope.proseChars / 2 && hint !== "comments";
    const classes = isMost ? (CONTENT_NAME.exec(names)?.[0] ?? "") : names;
    const isSmall = proseChars === 0 || block.chars < scope.chars * MIN_OPENED_SHARE;
    if (blocks.length === 0 || isSmall) return addRun(parent, start, end, classes);
    // A paragraph holds no blocks in a browser, but here it does if its inline tags were not closed.
    const isFlat =
      level > MAX_LEVELS || runs.length > MAX_RUNS || /^(?:html|body|p)$/.test(tag.name);
    const element = isFlat ? parent : addElement(parent, CONTAINER_TAG, classes);
    let next = start;
    for (const inner of blocks) {
      addRun(element, next, inner.start);
      addBlock(element, inner, level + 1);
      next = inner.end;
    }
    addRun(element, next, end);
  };

  addBlock(document.body, scope, 0);
  yield;
  if (runs.length > MAX_RUNS) return runs.flat();
  const content = new Readability(document, READABILITY_OPTIONS).parse()?.content;
  const elements = Array.from(content?.querySelectorAll("[data-run]") ?? []);
  return elements.flatMap((element) => runs[Number(element.getAttribute("data-run"))] ?? []);
}

function addElement(parent: Element, name: string, classes: string): Element {
  const element = parent.appendChild(parent.ownerDocument.createElement(name));
  if (classes !== "") element.setAttribute("class", classes);
  return element;
}
