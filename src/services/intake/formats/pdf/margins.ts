import { charsOf, endsWithStop } from "@/src/text/characters";
import { edgeDistanceOf, isLevel, type Line } from "@/src/services/intake/formats/pdf/line";
import { isExplicitPageNumber, pageNumberIn } from "@/src/services/intake/formats/pdf/pageNumbers";
import { bodySizeOf, isLarge, isSmallPrint } from "@/src/services/intake/formats/pdf/typography";

/** The lines at one height of a page, such as the left, middle and right of a footer. */
interface Row extends Line {
  lines: Line[];
}

/** A row near an edge of its page, and set apart from the text. */
interface OuterRow extends Row {
  /** Its text without numbers. */
  words: string;
  /** One of its lines has the form of a page number. */
  hasBareNumber: boolean;
  /** Those of its numbers that may be the page's. */
  numbers: number[];
  isSmallPrint: boolean;
  /** To the next row inwards, in letter heights. */
  gap: number;
}

interface PageEdges {
  /** Each edge's rows, from the outside in. */
  edges: OuterRow[][];
  /** The lines that are in none of them. */
  inner: Line[];
}

const MAX_ROWS = 3;
/** Shares of the page: where heads and feet lie, and where hardly anything else does. */
const MARGIN_BAND = 0.2;
const OUTER_BAND = 0.08;
/** In letter heights: a head or foot from the text, and a number from a label that it may answer. */
const SET_APART = 1.6;
const FAR_APART = 4;
/** Left and right pages have their own heads, and a chapter's first page has none. */
const PAGES_AROUND = 4;
/** Of those pages. A few slides in a row may share their title. */
const MIN_RECURRENCE = 1 / 3;
const MAX_LABEL_CHARS = 20;
const MAX_NUMBERS = 12;
const MAX_MARGIN_SHARE = 0.9;

const TIME_STAMP = /^\d{1,4}[/.-]\d\d?[/.-]\d{1,4},? \d\d?:\d\d(?: [AP]M)?$/;
/** "Report, page 3", "Report | 3" or "Report 3 / 20". */
const NAMED_NUMBER = /(?<=(?:page|p\.|\|) ?)\d+|\d{1,5}(?= ?(?:\/ ?\d{1,5}$|\||ページ|頁))/gi;

function rowsOf(lines: Line[]): Row[] {
  const rows: Row[] = [];
  for (const line of [...lines].sort((a, b) => a.depth - b.depth)) {
    const row = rows.at(-1);
    if (row && isLevel(line, row)) row.lines.push(line);
    else rows.push({ ...line, lines: [line] });
  }
  return rows;
}

/** In the type of the text, a short label atop each page may count steps, days or invoices. */
function numbersAmidWords(text: string, isSmallPrint: boolean, isFoot: boolean): number[] {
  const isLabel = !isFoot && text.length <= MAX_LABEL_CHARS;
  const numbers = isSmallPrint
    ? text.match(/\d+/g)
    : (text.match(NAMED_NUMBER) ?? (isLabel ? null : text.match(/^\d+|\d{1,5}$/g)));
  return (numbers ?? []).slice(0, MAX_NUMBERS).map(Number);
}

function outerRowOf(row: Row, gap: number, isFoot: boolean, bodySize: number): OuterRow {
  const texts = row.lines.map(({ text }) => text.normalize("NFKC"));
  const worded = texts.filter((text) => pageNumberIn(text) === undefined);
  const small = isSmallPrint(row, bodySize);
  return {
    ...row,
    text: texts.join(" "),
    words: worded.join("").replace(/[\d\s]+/g, ""),
    hasBareNumber: worded.length < texts.length,
    numbers: texts.flatMap((text) => pageNumberIn(text) ?? numbersAmidWords(text, small, isFoot)),
    isSmallPrint: small,
    gap,
  };
}

/** The first few of `rows`, as far as they are in the margin and a gap sets them apart. */
function outermost(rows: Row[], isFoot: boolean, bodySize: number): OuterRow[] {
  const outer: OuterRow[] = [];
  for (const [i, row] of rows.slice(0, MAX_ROWS).entries()) {
    const next = rows[i + 1];
    const gap = next ? Math.abs(next.depth - row.depth) / row.size : Infinity;
    const isUnderLabel = isFoot && gap < FAR_APART && /[:：]$/.test(next?.text ?? "");
    const answersLabel = isUnderLabel && row.lines.length === 1 && !isExplicitPageNumber(row.text);
    if (answersLabel || (isFoot ? 1 - row.pageShare : row.pageShare) > MARGIN_BAND) break;
    outer.push(outerRowOf(row, gap, isFoot, bodySize));
  }
  while (outer.length > 0 && outer.at(-1)!.gap < SET_APART) outer.pop();
  return outer;
}

/** Vertical pages have heads in both directions. */
function edgesOf(lines: Line[], bodySize: number): PageEdges {
  const edges = [false, true].flatMap((vertical) => {
    const rows = rowsOf(lines.filter((line) => line.vertical === vertical));
    return [outermost(rows, false, bodySize), outermost([...rows].reverse(), true, bodySize)];
  });
  const outer = new Set(edges.flat().flatMap((row) => row.lines));
  return { edges, inner: lines.filter((line) => !outer.has(line)) };
}

/** Whether two rows have numbers that rise with the pages. */
function countsWith(row: OuterRow, other: OuterRow): boolean {
  return row.numbers.some((number) => other.numbers.includes(number + other.page - row.page));
}

/** A number alone is the page's only if something shows that it is no amount, code or year. */
function isPageNumber(row: OuterRow, others: OuterRow[]): boolean {
  if (row.lines.length > 1 || !row.hasBareNumber) return false;
  const isOwnNumber = row.numbers[0] === row.page && row.pageShare > 1 - MARGIN_BAND;
  const keepsCount = others.some(
    (other) => (other.hasBareNumber || isLevel(other, row)) && countsWith(row, other),
  );
  return isOwnNumber || keepsCount || isExplicitPageNumber(row.text);
}

/** What a browser prints around a page is known even if there is only one. */
function isBrowserMark(row: OuterRow): boolean {
  const isMark = ({ text, page }: Line): boolean =>
    TIME_STAMP.test(text) ||
    isExplicitPageNumber(text) ||
    (text.includes("/") && pageNumberIn(text) === page);
  return row.isSmallPrint && edgeDistanceOf(row) < OUTER_BAND && row.lines.some(isMark);
}

/** The rows on other pages at the same height, with the same words or the next page number. */
function recurrencesOf(row: OuterRow, others: OuterRow[]): OuterRow[] {
  if (row.words === "") return [];
  const level = others.filter((other) => isLevel(other, row));
  const counting = level.filter((other) => countsWith(row, other));
  const alike = level.filter((other) => other.words === row.words);
  const same = alike.filter((other) => other.text === row.text || counting.includes(other));
  // On a single page, a figure may match the page number by chance.
  if (same.length > alike.length / 2) return [...new Set([...same, ...counting])];
  // A head may change with each section.
  return row.hasBareNumber && counting.length > 1 ? counting : [];
}

function isRunningHead(row: OuterRow, others: OuterRow[], nearby: PageEdges[]): boolean {
  // A sentence may repeat on every page and still be text, as in the minutes of a meeting.
  if (!row.isSmallPrint && endsWithStop(row.text) && edgeDistanceOf(row) > OUTER_BAND) return false;
  // Where other pages have their text, a line that repeats is text too.
  const outwards = row.pageShare < MARGIN_BAND ? -1 : 1;
  const reachesRow = (line: Line): boolean =>
    line.vertical === row.vertical && outwards * (line.depth - row.depth) > -row.size / 2;
  const pagesWithText = nearby.filter(({ inner }) => inner.some(reachesRow));
  const recurrences = recurrencesOf(row, others).length;
  const isRegular = row.isSmallPrint || recurrences >= MIN_RECURRENCE * (nearby.length - 1);
  return isRegular && recurrences > pagesWithText.length;
}

/** Each page's lines but running heads, footers and page numbers. */
export async function withoutMargins(
  pages: Line[][],
  pause: () => Promise<void>,
): Promise<Line[][]> {
  const lines = pages.flat();
  const bodySize = bodySizeOf(lines);
  const pageEdges: PageEdges[] = [];
  for (const page of pages) {
    pageEdges.push(edgesOf(page, bodySize));
    await pause();
  }

  const numbers = new Set<Line>();
  const heads = new Set<Line>();
  for (const [i, { edges }] of pageEdges.entries()) {
    const nearby = pageEdges.slice(Math.max(0, i - PAGES_AROUND), i + PAGES_AROUND + 1);
    const others = nearby.flatMap((page) => (page.edges === edges ? [] : page.edges.flat()));
    for (const rows of edges) {
      let isOutermost = true;
      for (const row of rows) {
        // Slides repeat their titles, and chapters have numbers. Both are larger than the text.
        if (isLarge(row, bodySize) && row.pageShare < MARGIN_BAND) break;
        const isNumber = isPageNumber(row, others);
        isOutermost &&= isNumber || isBrowserMark(row) || isRunningHead(row, others, nearby);
        // A first page may have a copyright line below its number.
        if (isNumber) row.lines.forEach((line) => numbers.add(line));
        else if (isOutermost) row.lines.forEach((line) => heads.add(line));
      }
    }
    await pause();
  }
  // What makes up nearly all of a document is its text, however much it repeats.
  if (charsOf([...heads]) > MAX_MARGIN_SHARE * charsOf(lines)) heads.clear();
  return pages.map((page) => page.filter((line) => !numbers.has(line) && !heads.has(line)));
}
