import { markerLength } from "@/src/text/listMarkers";
import type { Paragraph } from "@/src/text/paragraphs/paragraph";

/**
 * A line of one column, or of one cell of a table. It is placed as its reader sees it, in points,
 * so that one set of rules serves both ways of writing.
 */
export interface Line {
  text: string;
  page: number;
  size: number;
  vertical: boolean;
  /** Along the line: rightwards, or downwards in vertical writing. */
  start: number;
  end: number;
  /** From line to line: downwards, or leftwards in vertical writing. */
  depth: number;
  /** Its depth as a share of the page's: 0 at the top, or at the right in vertical writing. */
  pageShare: number;
  /** How far it reaches into the page from the nearer side, as a share of the page. */
  sideShare: number;
  /** Its page is wider than tall, as a slide is. */
  isLandscape: boolean;
  /** Tells the document's fonts apart, but is not their name. */
  font: string;
  /** Its Latin letters are all of one width, as in code. */
  isMonospace?: boolean;
  /** Its text, cut at every gap that is wider than a space. */
  cells: string[];
  /** Set if it stands for a whole table, diagram, listing or formula. */
  block?: Paragraph[];
  /** Its words stand in cells that are too close together to be lines of their own. */
  isTableRow: boolean;
  /** It starts with a raised mark, as a footnote does. */
  startsRaised: boolean;
  /** Its raised numbers, as its text shows them: "[2]". */
  noteMarks: string[];
}

/** A run, placed like a line. */
export type Span = Omit<Line, "page" | "cells" | "isTableRow" | "startsRaised" | "noteMarks">;

/** In letter heights. Anything narrower is a label or a cell, however it lines up. */
export const MIN_COLUMN_WIDTH = 9;

const NUMBERED =
  /^(?:[①-⑳※]|[A-Z][a-z]{0,7}: |[一-鿿]{1,4}[:：]|\d+\.\d+\.\d+\s|[(（][\d０-９]{1,2}[)）]|第[\d０-９一-龠]{1,4}[章節条]\s|\[\d+\] ?\p{Lu})/u;
const CAPTION =
  /^(?:(?:Figure|Fig\.|Table|Exhibit) (?:\d[\d.]*[a-z]?|[IVX]+)(?:[:.] |\.$| [A-Z])|[図表] ?[\d０-９][\d０-９.-]*[\s:：])/;

/** In letter heights. */
export function widthOf({ start, end, size }: Span): number {
  return (end - start) / size;
}

/** The least and the greatest, of more values than a call could take. */
export function extentOf(values: number[]): [number, number] {
  const least = values.reduce((a, b) => Math.min(a, b), Infinity);
  return [least, values.reduce((a, b) => Math.max(a, b), -Infinity)];
}

/** To the nearer edge that runs along it, as a share of the page. */
export function edgeDistanceOf({ pageShare }: Line): number {
  return Math.min(pageShare, 1 - pageShare);
}

/** Not a large initial, a chapter's number or a row of figures. */
export function hasWord({ text }: Line): boolean {
  return /\p{L}.*\p{L}/u.test(text);
}

export function isListItem({ text, startsRaised }: Line): boolean {
  return startsRaised || markerLength(text) > 0 || NUMBERED.test(text);
}

export function isCaption({ text }: Line): boolean {
  return CAPTION.test(text);
}

/** `tidyLine` shortens the dots before its page number to one ellipsis. */
export function isContentsEntry({ text }: Line): boolean {
  return /… ?[\d０-９]{1,4}$/.test(text.slice(-8));
}

export function isLevel(a: Line, b: Line): boolean {
  return a.vertical === b.vertical && Math.abs(a.depth - b.depth) < a.size / 2;
}

export function overlap(a: Line, b: Line): boolean {
  return a.page === b.page && a.vertical === b.vertical && a.start < b.end && b.start < a.end;
}

/** Allows for Latin type amid Japanese, which is set a little larger. */
export function isSameSize(a: { size: number }, b: { size: number }): boolean {
  return Math.abs(a.size - b.size) < 0.095 * Math.max(a.size, b.size);
}
