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
  /** Tells the document's fonts apart, but is not their name. */
  font: string;
  /** Its words stand in cells that are too close together to be lines of their own. */
  isTableRow: boolean;
  /** It starts with a raised mark, as a footnote does. */
  startsRaised: boolean;
}

/** A run, placed like a line. */
export type Span = Omit<Line, "page" | "isTableRow" | "startsRaised">;

/** In letter heights. Anything narrower is a label or a cell, however it lines up. */
export const MIN_COLUMN_WIDTH = 9;

/** In letter heights. */
export function widthOf({ start, end, size }: Span): number {
  return (end - start) / size;
}

/** To the nearer edge that runs along it, as a share of the page. */
export function edgeDistanceOf({ pageShare }: Line): number {
  return Math.min(pageShare, 1 - pageShare);
}

/** Not a large initial, a chapter's number or a row of figures. */
export function hasWord({ text }: Line): boolean {
  return /\p{L}.*\p{L}/u.test(text);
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
