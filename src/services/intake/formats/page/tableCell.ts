import { decodeHTMLAttribute } from "entities/decode";

import { isDecoration } from "@/src/services/intake/formats/page/boilerplate";
import { findTag, oneLine, type Tag } from "@/src/services/intake/formats/page/tag";
import type { Paragraph } from "@/src/text/paragraphs/paragraph";

const NEEDS_TIDYING = /[^ -[\]-~À-ÿ、-ヿ一-鿿]| {2}|\$.*\$/;
const WRAPPER_TAGS = new Set(["a", "b", "em", "strong"]);
const ENDS_IN_PUNCTUATION = /[.!?。:,;、]$/;
const MAX_ICON_NAME_CHARS = 25;
const TICK_ICON = /(?:^|[ _-])(?:check(?:mark)?|tick|yes)(?![a-z])/i;
const CROSS_ICON = /(?:^|[ _-])(?:cross|times|xmark|close)(?![a-z])/i;

/** Tables have cells by the thousand, and most are text that needs no tidying. Null for the rest. */
export function plainTextOf({ children }: Tag): string | null {
  const first = children[0];
  if (children.length !== 1 || first === undefined) return null;
  if (typeof first !== "string") return onlyWraps(first) ? plainTextOf(first) : null;
  const text = first.trim();
  return NEEDS_TIDYING.test(text) ? null : text;
}

/** A link within the page may be a note's mark. */
function onlyWraps(tag: Tag): boolean {
  return (
    WRAPPER_TAGS.has(tag.name) && !tag.attributes.href?.includes("#") && !isDecoration(tag, true)
  );
}

/** A cell's paragraphs as one. */
export function cellParagraph(cell: Tag, parts: Paragraph[]): Paragraph {
  if (parts.length === 0) return { text: iconIn(cell) };
  const isPunctuated = parts.some(({ text }) => ENDS_IN_PUNCTUATION.test(text));
  return joinParagraphs(parts, isPunctuated ? " " : "; ");
}

/** A tick that was passed over as an empty cell would say the opposite of what it means. */
function iconIn(cell: Tag): string {
  const hasClass = (pattern: RegExp): boolean =>
    findTag(cell, ({ attributes }) => pattern.test(attributes.class ?? "")) !== undefined;
  if (hasClass(TICK_ICON)) return "✓";
  if (hasClass(CROSS_ICON)) return "✗";
  const alt = findTag(cell, ({ name }) => name === "img")?.attributes.alt ?? "";
  return alt.length <= MAX_ICON_NAME_CHARS ? oneLine(decodeHTMLAttribute(alt)) : "";
}

/** The parts as one paragraph, with their readings. */
export function joinParagraphs(parts: Paragraph[], separator: string): Paragraph {
  const joined: Required<Pick<Paragraph, "text" | "readings">> = { text: "", readings: [] };
  for (const { text, readings = [] } of parts) {
    if (text === "") continue;
    if (joined.text !== "") joined.text += separator;
    const offset = joined.text.length;
    for (const { start, end, spoken } of readings)
      joined.readings.push({ start: start + offset, end: end + offset, spoken });
    joined.text += text;
  }
  return joined;
}
