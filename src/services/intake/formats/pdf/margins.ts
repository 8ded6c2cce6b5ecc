import { charsOf, endsWithStop } from "@/src/text/characters";
import {
  edgeDistanceOf,
  extentOf,
  hasWord,
  isLevel,
  type Line,
} from "@/src/services/intake/formats/pdf/line";
import { isExplicitPageNumber, pageNumberIn } from "@/src/services/intake/formats/pdf/pageNumbers";
import {
  isLarge,
  isSmallPrint,
  type Typography,
} from "@/src/services/intake/formats/pdf/typography";

interface PageEdges {
  /** Each edge's lines that a gap sets apart from the text, from the outside in. */
  edges: Line[][];
  /** Lines beside the text, and numbers, small print and slides' footers however close it comes. */
  badges: Line[];
  inner: Line[];
  /** Its edges and badges, by their keys. */
  byKey: Map<string, Line>;
}

const MAX_EDGE_LINES = 8;
/** Shares of the page: where heads and feet lie, where hardly anything else does, and its sides. */
const MARGIN_BAND = 0.2;
const OUTER_BAND = 0.08;
const SIDE_BAND = 0.25;
/** In letter heights: a head or foot from the text, and a number from a label that it may answer. */
const SET_APART = { min: 1.6, max: 2.4, leadings: 1.15 };
const FAR_APART = 4;
/** Left and right pages have their own heads, and a chapter's first page has none. */
const PAGES_AROUND = 4;
/** Of those pages. A few slides in a row may share their title. */
const MIN_RECURRENCE = 1 / 3;
const MAX_LABEL_CHARS = 20;
const MAX_NUMBERS = 12;
const MAX_PAGE_NUMBERS = 3;
const MAX_MARGIN_SHARE = 0.9;

const LABEL = /[:：]$/;
/** "Report, page 3", "Report | 3" or "Report 3 / 20". */
const NAMED_NUMBER = /(?<=(?:page|p\.|\|) ?)\d+|\d{1,5}(?= ?(?:\/ ?\d{1,5}$|\||ページ|頁))/gi;

/** What a line shares with its like on other pages: its words, or a number that keeps count. */
function keysOf(line: Line, bodySize: number): string[] {
  const own = pageNumberIn(line.text);
  if (own !== undefined) return [`${own - line.page}`];
  const text = line.text.normalize("NFKC");
  // In the type of the text, a short label atop each page may count steps, days or invoices.
  const isLabel = line.pageShare < MARGIN_BAND && text.length <= MAX_LABEL_CHARS;
  const numbers = isSmallPrint(line, bodySize)
    ? text.match(/\d+/g)
    : (text.match(NAMED_NUMBER) ?? (isLabel ? null : text.match(/^\d+|\d{1,5}$/g)));
  const words = text.replace(/[\d\s]+/g, "");
  const offsets = (numbers ?? []).slice(0, MAX_NUMBERS).map((n) => Number(n) - line.page);
  return [text, ...offsets.map((offset) => `${words} ${offset}`)];
}

/** `edge` is 0 for the head and 1 for the foot. */
function setApart(lines: Line[], edge: number, { bodySize, leading }: Typography): Line[] {
  const distanceOf = ({ pageShare }: Line): number => Math.abs(edge - pageShare);
  const sorted = lines.sort((a, b) => distanceOf(a) - distanceOf(b));
  const minGap = Math.min(Math.max(SET_APART.min, SET_APART.leadings * leading), SET_APART.max);
  let count = 0;
  for (const [i, line] of sorted.slice(0, MAX_EDGE_LINES).entries()) {
    const next = sorted[i + 1];
    const gap = next ? Math.abs(next.depth - line.depth) / line.size : Infinity;
    // Slides repeat their titles, and chapters have numbers. Both are larger than the text.
    if (distanceOf(line) > MARGIN_BAND || (edge === 0 && isLarge(line, bodySize))) break;
    const isUnderLabel = edge === 1 && i === 0 && gap < FAR_APART && LABEL.test(next?.text ?? "");
    if (isUnderLabel && !isExplicitPageNumber(line.text)) break;
    if (gap >= minGap) count = i + 1;
  }
  return sorted.slice(0, count);
}

function badgesOf(lines: Line[], bodySize: number): Line[] {
  const text = lines.filter((line) => line.sideShare > SIDE_BAND && hasWord(line));
  const [left, right] = extentOf(text.flatMap(({ start, end }) => [start, end]));
  const [top, bottom] = extentOf(text.flatMap(({ depth, size }) => [depth - size, depth + size]));
  return lines.filter((line, i) => {
    const isBeside = text.length > 0 && (line.end < left || line.start > right);
    const isAtEdge = edgeDistanceOf(line) < MARGIN_BAND / 2;
    if (pageNumberIn(line.text))
      return (isBeside || isAtEdge) && !LABEL.test(lines[i - 1]?.text ?? "");
    const isSlideFoot = line.isLandscape && line.pageShare > 0.5;
    if (isAtEdge && (isSlideFoot || isSmallPrint(line, bodySize))) return hasWord(line);
    // A form's label is followed by its value.
    const isFormLabel = i + 1 < lines.length && isLevel(line, lines[i + 1]!);
    return isBeside && line.depth > top && line.depth < bottom && !isFormLabel;
  });
}

/** Vertical pages have heads in both directions. */
function edgesOf(lines: Line[], type: Typography): PageEdges {
  const ways = [lines.filter((line) => !line.vertical), lines.filter((line) => line.vertical)];
  const edges = ways.flatMap((way) => [setApart(way, 0, type), setApart(way, 1, type)]);
  const badges = badgesOf(lines, type.bodySize);
  const outer = new Set([...edges.flat(), ...badges]);
  const byKey = new Map<string, Line>();
  // Many numbers are a chart's ticks, of which some always seem to count the pages.
  const worded = [...outer].filter(({ text }) => pageNumberIn(text) === undefined);
  for (const line of outer.size - worded.length > MAX_PAGE_NUMBERS ? worded : outer) {
    for (const key of keysOf(line, type.bodySize)) byKey.set(key, line);
  }
  return { edges, badges, inner: lines.filter((line) => !outer.has(line)), byKey };
}

function marginOf({ edges, badges }: PageEdges, others: PageEdges[], bodySize: number): Line[] {
  const recurrencesOf = (line: Line): number => {
    const own = keysOf(line, bodySize);
    const isAlike = (other?: Line): boolean => other !== undefined && isLevel(other, line);
    return others.filter(({ byKey }) => own.some((key) => isAlike(byKey.get(key)))).length;
  };
  const isMargin = (line: Line): boolean => {
    const [number, recurrences] = [pageNumberIn(line.text), recurrencesOf(line)];
    const isFoot = line.pageShare > MARGIN_BAND;
    // A number alone is the page's only if something shows that it is no amount, code or year.
    if (number !== undefined) {
      return recurrences > 0 || (isFoot && number === line.page) || isExplicitPageNumber(line.text);
    }
    // A sentence may repeat on every page and still be text, as in the minutes of a meeting.
    const isText = endsWithStop(line.text) && edgeDistanceOf(line) > OUTER_BAND;
    // On one other page, a figure may keep count by chance.
    const least = /\d/.test(line.text) ? Math.min(2, others.length) : 1;
    const isRegular = !isText && recurrences >= Math.max(least, MIN_RECURRENCE * others.length);
    // Where other pages have their text, a line that repeats is text too.
    const reaches = ({ vertical, depth }: Line): boolean =>
      vertical === line.vertical && (isFoot ? 1 : -1) * (depth - line.depth) > -line.size / 2;
    const pagesWithText = others.filter(({ inner }) => inner.some(reaches)).length;
    const isHead = /[\p{L}-]/u.test(line.text) && (isRegular || isSmallPrint(line, bodySize));
    return isHead && recurrences > pagesWithText;
  };
  // A head beside the page's number may change with each section. On a slide, it is the title.
  const takesItsRow = (line: Line): boolean =>
    !line.isLandscape && pageNumberIn(line.text) !== undefined && recurrencesOf(line) > 1;

  const least = Math.max(2, MIN_RECURRENCE * others.length);
  const margin = badges.filter((line) => recurrencesOf(line) >= least);
  for (const lines of edges) {
    const marks = lines.filter(takesItsRow);
    let kept: Line | undefined;
    for (const line of lines) {
      // A first page may have a copyright line below its number.
      const mayGo = !kept || isLevel(kept, line) || pageNumberIn(line.text) !== undefined;
      if (mayGo && (isMargin(line) || marks.some((mark) => isLevel(mark, line)))) margin.push(line);
      else kept ??= line;
    }
  }
  return margin;
}

/** The running heads, footers and page numbers. */
export async function marginsOf(
  pages: Line[][],
  type: Typography,
  pause: () => Promise<void>,
): Promise<Set<Line>> {
  const pageEdges: PageEdges[] = [];
  for (const page of pages) {
    pageEdges.push(edgesOf(page, type));
    await pause();
  }
  const margins = new Set<Line>();
  for (const [i, page] of pageEdges.entries()) {
    const nearby = pageEdges.slice(Math.max(0, i - PAGES_AROUND), i + PAGES_AROUND + 1);
    const others = nearby.filter((other) => other !== page);
    for (const line of marginOf(page, others, type.bodySize)) margins.add(line);
    await pause();
  }
  // What makes up nearly all of a document is its text, however much it repeats.
  const heads = [...margins].filter(({ text }) => pageNumberIn(text) === undefined);
  if (charsOf(heads) > MAX_MARGIN_SHARE * charsOf(pages.flat()))
    heads.forEach((line) => margins.delete(line));
  return margins;
}
