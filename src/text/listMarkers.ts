import { SENTENCE_OPENERS } from "@/src/text/englishWords";

export const BULLETS = "•◦‣⁃▪●■・";

/** A bullet, or a label such as "2.", "2.1.", "b)", "(iv)" or "２．", or both. */
const MARKER = new RegExp(
  `^(?:([${BULLETS}])\\s?|[-*+–]\\s|#{1,6} )?` +
    "(?:(\\(?)(\\d{1,3}(?:\\.\\d{1,2}){0,3}|[A-Za-z]|[ivx]{2,4}|[IVX]{2,4})(\\.\\)|[.)])\\s|[0-9０-９]{1,3}．)?",
);
/** For a pattern: the colon after which a list starts on the same line. */
export const COLON_BEFORE_LIST = ":(?= [1a](?:\\.\\)|[.)]) [A-Z])";

/** The length of the marker that `text` starts with, or 0. */
export function markerLength(text: string): number {
  return MARKER.exec(text)?.[0].length ?? 0;
}

/** Where the item that `text` starts with is followed by the next on the same line, or -1. */
export function nextItemStart(text: string): number {
  const [, bullet, opening, label, closing] = MARKER.exec(text) ?? [];
  if (bullet !== undefined) return text.indexOf(` ${bullet}`);
  if (label === undefined) return -1;
  const nextMarker = ` ${opening}${labelAfter(label)}${closing} `;
  const start = text.indexOf(nextMarker);
  const firstWord = /^[A-Z][a-z]*/.exec(text.slice(start + nextMarker.length))?.[0];
  if (firstWord === undefined) return -1;
  const mayBeInitial = closing === "." && /[A-Z]/.test(label);
  return mayBeInitial && !SENTENCE_OPENERS.has(firstWord) ? -1 : start;
}

function labelAfter(label: string): string {
  if (/\d/.test(label)) return label.replace(/\d+$/, (number) => String(Number(number) + 1));
  return String.fromCharCode(label.charCodeAt(0) + 1);
}
