import type { Paragraph } from "@/src/text/paragraphs/paragraph";

const MAX_CHARS = 4000;
/** Its first key is in small letters, unlike a note between two ruled lines. */
const BLOCK = /^\s{0,9}(---|\+\+\+) *\r?\n([a-z][\w-]* ?[:=][^]*?)\n\1 *(?:\r?\n|$)/;
const SETTING = /^(?:[\w-]+ ?[:=]|[\s#[\]-]|$)/;
const TITLE = /^title ?[:=] *(["']?)([^\s>|"'].*?)\1$/;

export interface FrontMatter {
  paragraphs: Paragraph[];
  /** Where the text after it starts. */
  end: number;
}

/** The settings at the head of a file are asides, and their title is a heading. */
export function frontMatterOf(text: string): FrontMatter | null {
  const [block, , settings] = BLOCK.exec(text.slice(0, MAX_CHARS)) ?? [];
  if (block === undefined || settings === undefined) return null;
  const lines = settings.split("\n").map((line) => line.trimEnd());
  if (!lines.every((line) => SETTING.test(line))) return null;
  const hasOwnTitle = text.slice(block.length, MAX_CHARS).trimStart().startsWith("# ");
  const titleLine = hasOwnTitle ? undefined : lines.find((line) => TITLE.test(line));
  const title = TITLE.exec(titleLine ?? "")?.[2]?.trim();
  const paragraphs = lines
    .filter((line) => line !== "" && line !== titleLine)
    .map((line): Paragraph => ({ text: line.trim(), kind: "aside" }));
  if (title) paragraphs.unshift({ text: title, kind: "heading" });
  return { paragraphs, end: block.length };
}
