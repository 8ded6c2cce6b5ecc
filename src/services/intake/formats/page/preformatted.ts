import { BLOCK_TAGS, findTag, type Tag } from "@/src/services/intake/formats/page/tag";
import { withoutInvisibles } from "@/src/text/characters";
import type { Paragraph } from "@/src/text/paragraphs/paragraph";
import { plainParagraphsOf } from "@/src/text/paragraphs/plainParagraphs";

const CODE_CLASS =
  /lang(?:uage)?-(?!en\b|ja\b)|highlight|hljs|prettyprint|brush|syntax|code|shiki|chroma|prism/i;
const LINE_NUMBER_CLASS = /line-?n(?:o|umber)s?(?:-rows)?(?: |$)|gutter|^lnt?$/;
const LINE_CLASS = /(?:^|[ -])line(?: |$)/;
const CODE_LINE =
  /[{}]\s*$|[)\w\]"'];\s*(?:\/\/|$)(?<=[=(:].*)|^\s*(?:[$%] |>>> |#!|#include|\/\/|<\/?\w|import \S+$)|\w\(\)|\w\(["'\w].*\)$|\S :?= \S|\w=["'\w]| --?[a-z]|^\s*"\w+":|^[\w+/=]{60,}$/;
const SAMPLED_LINES = 200;
const MAX_SAMPLED_CHARS = 200;

/** A `pre` tag is one block of code, or else text with its own line breaks: a poem, an e-mail. */
export function preformattedParagraphs(pre: Tag, parent: Tag): Paragraph[] {
  const text = withoutInvisibles(linesOf(pre)).replace(/\r\n?/g, "\n");
  const code = text.trimEnd().replace(/^\s*\n/, "");
  if (code === "" || /^\s*1\n\s*2(?:\n|$)[\d\s]*$/.test(code)) return [];
  const isCode = isMarkedAsCode(pre, parent) || looksLikeCode(code);
  return isCode ? [{ text: code, kind: "code" }] : [...plainParagraphsOf(text)];
}

function isMarkedAsCode(pre: Tag, parent: Tag): boolean {
  return (
    parent.name === "code" ||
    CODE_CLASS.test(`${pre.attributes.class ?? ""} ${parent.attributes.class ?? ""}`) ||
    findTag(pre, ({ name }) => name === "code" || name === "samp") !== undefined
  );
}

function looksLikeCode(text: string): boolean {
  const lines = text.split("\n", SAMPLED_LINES).filter((line) => line.trim() !== "");
  const codeLines = lines.filter((line) => CODE_LINE.test(line.slice(0, MAX_SAMPLED_CHARS)));
  return codeLines.length > lines.length / 3;
}

/** Highlighters put each line in a tag of its own, with or without a line break after it. */
function linesOf(parent: Tag): string {
  let text = "";
  let isLineOpen = false;
  for (const child of parent.children) {
    const tag = typeof child === "string" ? null : child;
    const classes = tag?.attributes.class ?? "";
    const isNumber = LINE_NUMBER_CLASS.test(classes) && tag?.name !== "code";
    if (tag !== null && /^(?:button|rt|svg)$/.test(tag.name)) continue;
    const part = tag === null ? (child as string) : tag.name === "br" ? "\n" : linesOf(tag);
    if (isNumber && /^[\d\s]*$/.test(part)) continue;
    text += isLineOpen && !/^\r?\n/.test(part) ? `\n${part}` : part;
    const isLine = tag !== null && (BLOCK_TAGS.has(tag.name) || LINE_CLASS.test(classes));
    isLineOpen = isLine && !part.endsWith("\n");
  }
  return text;
}
