import {
  MIN_COLUMN_WIDTH,
  overlap,
  widthOf,
  type Line,
  type Span,
} from "@/src/services/intake/formats/pdf/line";

/** In letter heights. */
const MIN_GUTTER = 0.7;
const MAX_GUTTER = 5;
const MAX_STEP = 3;
/** In points. */
const MAX_INDENT = 50;
/** Fewer rows than this are a table, but a row of wrapped text counts for several. */
const MIN_ROWS = 8;
const WRAPPED_ROW_WEIGHT = 3;
/** It starts within a sentence, or in Japanese goes on past punctuation. */
const WRAPPED = /^[a-z]+,? |[、。，．].*[^。．]$/;
/** A page with more is a table or a map, and would be slow to search. */
const MAX_LINES = 300;

/** The gap between two spans of one row, in letter heights; NaN if they are in different rows. */
function gapBetween(a: Span, b: Span): number {
  const isSameRow = a.vertical === b.vertical && Math.abs(a.depth - b.depth) < a.size;
  return isSameRow && b.start > a.start ? (b.start - a.end) / a.size : NaN;
}

/** The places where many rows have a gap between two stretches of prose. */
function guttersOf(spans: Span[]): number[] {
  const stretches: Span[] = [];
  for (const span of spans) {
    const last = stretches.at(-1);
    if (last && Math.abs(gapBetween(last, span)) < MIN_GUTTER) last.end = span.end;
    else stretches.push({ ...span });
  }

  const rowsByEdge = new Map<number, number>();
  stretches.forEach((stretch, i) => {
    const next = stretches[i + 1] ?? stretch;
    const [left, right] = stretch.start < next.start ? [stretch, next] : [next, stretch];
    const gap = gapBetween(left, right);
    const areWide = Math.min(widthOf(left), widthOf(right)) >= MIN_COLUMN_WIDTH;
    const areWrapped = WRAPPED.test(left.text) && WRAPPED.test(right.text);
    if (!(areWide && gap >= MIN_GUTTER && (areWrapped || gap < MAX_GUTTER))) return;
    const edge = Math.round(right.start) - 2;
    rowsByEdge.set(edge, (rowsByEdge.get(edge) ?? 0) + (areWrapped ? WRAPPED_ROW_WEIGHT : 1));
  });
  return [...rowsByEdge].filter(([, rows]) => rows >= MIN_ROWS).map(([edge]) => edge);
}

/** Most programs draw column by column. A page that is drawn across its columns is put in order. */
export function inReadingOrder(spans: Span[]): Span[] {
  const edges = guttersOf(spans).sort((a, b) => a - b);
  // The edges of a column's indented lines are not more gutters.
  const gutters = edges.filter((edge, i) => edge - (edges[i - 1] ?? -Infinity) > MAX_INDENT);
  if (gutters.length === 0) return spans;

  const columnAt = (position: number): number => gutters.filter((at) => at < position).length;
  const bands: Span[][] = [[]];
  for (const span of spans) {
    if (columnAt(span.start) === columnAt(span.end)) bands.at(-1)?.push(span);
    else bands.push([span], []);
  }
  return bands.flatMap((band) => band.sort((a, b) => columnAt(a.start) - columnAt(b.start)));
}

/** The stretches of lines that were drawn one under another. */
function boxesOf(lines: Line[]): Line[][] {
  const boxes: Line[][] = [];
  lines.forEach((line, i) => {
    const step = (line.depth - (lines[i - 1]?.depth ?? -Infinity)) / line.size;
    if (step > -1 && step < MAX_STEP) boxes.at(-1)?.push(line);
    else boxes.push([line]);
  });
  return boxes;
}

function isInSameColumn(a: Line, b: Line): boolean {
  const shared = Math.min(a.end, b.end) - Math.max(a.start, b.start);
  return overlap(a, b) && shared > Math.min(a.end - a.start, b.end - b.start) / 2;
}

/** Text boxes, and often headings, are drawn last. One that fills a gap in a column is moved into it. */
export function withTextBoxesInPlace(lines: Line[]): Line[] {
  if (lines.length > MAX_LINES) return lines;
  const isText = (line: Line): boolean => widthOf(line) >= MIN_COLUMN_WIDTH;
  const placed: Line[] = [];
  for (const box of boxesOf(lines)) {
    const [first, last] = [box[0]!, box.at(-1)!];
    const next = placed.findIndex(
      (line) =>
        line.depth > first.depth - first.size && box.some((own) => isInSameColumn(own, line)),
    );
    const isAbove = ({ depth }: Line): boolean => depth > last.depth + last.size;
    const isTitle = placed.every((line) => isAbove(line) && line.size < first.size);
    const fits = next >= 0 && isAbove(placed[next]!) && [...box, placed[next]!].some(isText);
    placed.splice(isTitle ? 0 : fits ? next : placed.length, 0, ...box);
  }
  return placed;
}
