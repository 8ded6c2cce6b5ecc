export interface Tag {
  name: string;
  attributes: Record<string, string | undefined>;
  children: (Tag | string)[];
}

/** Long work, which yields wherever other work may run. */
export type Steps<Result> = Generator<void, Result>;

export const BLOCK_TAGS = new Set(
  `address article aside blockquote body caption center dd details div dl dt fieldset figcaption
  figure footer form h1 h2 h3 h4 h5 h6 header hgroup hr legend li main menu nav ol p pre section
  summary table tbody td tfoot th thead tr ul`.split(/\s+/),
);
const MAX_SMALL_CHILDREN = 15;
export const HEADING_TAGS = new Set(["h1", "h2", "h3", "h4", "h5", "h6"]);

/** The text that a tag shows on its line, and so without the readings of its ruby. */
export function textOf(node: Tag | string): string {
  if (typeof node === "string") return node;
  let text = node.name === "br" ? "\n" : "";
  for (const child of node.children) {
    if (typeof child === "string" || child.name !== "rt") text += textOf(child);
  }
  return text;
}

/** The first tag inside `parent`, at any depth, that passes the test. */
export function findTag(parent: Tag, test: (tag: Tag) => boolean): Tag | undefined {
  for (const child of parent.children) {
    if (typeof child === "string") continue;
    const found = test(child) ? child : findTag(child, test);
    if (found !== undefined) return found;
  }
  return undefined;
}

/** Whether the tag is as small as a label or a note mark, and so cheap to search. */
export function hasFewTags({ children }: Tag, levels = 4): boolean {
  return (
    levels > 0 &&
    children.length <= MAX_SMALL_CHILDREN &&
    children.every((child) => typeof child === "string" || hasFewTags(child, levels - 1))
  );
}

/** Crossed-out text, between the marks that Markdown gives it. */
export function crossedOut(text: string): Tag | string {
  const words = text.trim();
  return words ? { name: "~~", attributes: {}, children: [text.replace(words, "~~$&~~")] } : text;
}

export function oneLine(text: string): string {
  return text.replace(/\s+/g, " ").trim();
}
