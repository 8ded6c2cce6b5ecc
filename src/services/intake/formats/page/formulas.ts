import { decodeHTMLAttribute } from "entities/decode";

import { findTag, type Tag, textOf } from "@/src/services/intake/formats/page/tag";

/** TeX in its own brackets. "$" is a price too, so it counts only as "$$" around a whole text. */
export const TEX_IN_TEXT =
  /\\[([]((?:(?!\\[([])[^]){1,2000}?)\\[)\]]|^\s*\$\$([^$]{1,2000})\$\$\s*$/g;
/** Words with none of TeX's signs are prose, whatever stands around them. */
export const PLAIN_WORDS = /^[^\\^_{]*(?:[a-z]{3} |[ぁ-ん])[^\\^_{]*$/;

/** What KaTeX, MathJax and MediaWiki put around a formula's drawing and its hidden MathML. */
const WRAPPER_CLASS = /(?:^| )(?:katex|mwe-math-element|MathJax(?:_CHTML|_SVG)?)(?: |$)/;
const PICTURE_CLASS = /(?:^|[ _-])(?:latex|tex|math|equation)(?![a-z])/i;
const TEX_SCRIPTS: Record<string, string | undefined> = {
  msup: "^",
  msub: "_",
  msubsup: "_^",
  munder: "_",
  munderover: "_^",
};
/** Their children follow one another on one line. */
const IN_A_ROW = /^(?:math|semantics|mrow|mstyle|mpadded|mtd|m[inos]|mtext|mspace)$/;

export function wrapsFormula({ name, attributes: { class: classes } }: Tag): boolean {
  return name === "mjx-container" || (classes !== undefined && WRAPPER_CLASS.test(classes));
}

/** The TeX of a tag that is a formula; null for any other tag. */
export function texOfTag(tag: Tag): string | null {
  const { name, attributes } = tag;
  if (name === "math") return texOfMathMl(tag);
  // MathJax gives a script an id once it has drawn it.
  if (name === "script") return attributes.id?.startsWith("MathJax") ? "" : textOf(tag);
  if (name === "img") {
    const { alt = "", class: classes = "" } = attributes;
    const isTex = alt !== "" && PICTURE_CLASS.test(classes) && !PLAIN_WORDS.test(alt);
    return isTex ? decodeHTMLAttribute(alt) : null;
  }
  if (!wrapsFormula(tag)) return null;
  const source = findTag(tag, (inner) => inner.name === "math" || inner.name === "img");
  // The drawing alone has its digits in the order of its layout, and cannot be read.
  return (source && texOfTag(source)) ?? "\\formula";
}

function texOfMathMl(node: Tag | string): string {
  if (typeof node === "string") return node.replace(/[{}_^%&]/g, "\\$&");
  const { name, attributes, children } = node;
  if (name === "mphantom") return "";
  if (IN_A_ROW.test(name)) {
    const tex = children.map(texOfMathMl).join("");
    return /^m(?:i|text)$/.test(name) && tex.trim().length > 1 ? `\\text{${tex}}` : `${tex} `;
  }
  const parts = children
    .filter((child) => typeof child !== "string")
    .map((child) => `{${texOfMathMl(child)}}`);
  const scripts = TEX_SCRIPTS[name];
  if (scripts !== undefined) return parts.map((part, i) => scripts.charAt(i - 1) + part).join("");
  if (name === "msqrt") return `\\sqrt{${parts.join("")}}`;
  if (name === "mroot") return `\\sqrt[${parts[1] ?? ""}]${parts[0] ?? ""}`;
  // A fraction without its bar is a binomial coefficient.
  if (name === "mfrac" && parseFloat(attributes.linethickness ?? "1") !== 0)
    return `\\frac${parts.join("")}`;
  return `(${parts.join(name === "mover" ? "" : ", ")})`;
}
