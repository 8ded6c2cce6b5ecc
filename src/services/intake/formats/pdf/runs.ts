import { normalizeGlyphs } from "@/src/services/intake/formats/pdf/characters";
import { extentOf } from "@/src/services/intake/formats/pdf/line";
import { hasJapanese } from "@/src/text/language";

/** Text as pdf.js reports it. */
export interface TextItem {
  str: string;
  dir: string;
  transform: number[];
  width: number;
  height: number;
  fontName: string;
}

/** On the upright page, in points rightwards and downwards. */
export interface Box {
  left: number;
  right: number;
  top: number;
  bottom: number;
}

/** Text that was drawn in one go. */
export interface Run extends Box {
  text: string;
  size: number;
  font: string;
  vertical: boolean;
}

/** A page's text in the order in which it is drawn, which is mostly the order of reading. */
export interface PageRuns {
  runs: Run[];
  furigana: Set<Run>;
  paper: Box;
}

/** How much of a letter's square lies above the baseline. */
const ASCENT = 0.85;
/** In degrees. */
const MAX_SKEW = 13;
const FURIGANA = /^[ぁ-ヿ﹅﹆•●○ ]+$/;
const KANA = /[ぁ-ゖァ-ヺ]/;
/** Kana need no reading, and neither does a bullet. */
const HAS_READING = /[^\P{L}ぁ-ヿ]|[〇\d０-９]/u;
/** Furigana are half the size of their base. */
const FURIGANA_SIZE = 0.62;
/** Furigana are drawn near their line, so no more runs than this to each side are searched. */
const FURIGANA_REACH = 200;

/** Anticlockwise. Text that is nearly straight, as over a scan, counts as straight. */
export function degreesOf({ transform: [a = 0, b = 0, , d = 0] }: TextItem): number {
  // A mirrored letter, as in a logo, still stands upright.
  const degrees = (Math.atan2(b, d > 0 ? Math.abs(a) : a) * 180) / Math.PI + 360;
  const straight = 90 * Math.round(degrees / 90);
  return (Math.abs(degrees - straight) < MAX_SKEW ? straight : Math.round(degrees)) % 360;
}

function upright(x: number, y: number, degrees: number): [number, number] {
  const angle = (degrees * Math.PI) / 180;
  return [x * Math.cos(angle) + y * Math.sin(angle), x * Math.sin(angle) - y * Math.cos(angle)];
}

function paperOf([x0 = 0, y0 = 0, x1 = 0, y1 = 0]: number[], degrees: number): Box {
  const corners = [x0, x1].flatMap((x) => [y0, y1].map((y) => upright(x, y, degrees)));
  const [left, right] = extentOf(corners.map(([x]) => x));
  const [top, bottom] = extentOf(corners.map(([, y]) => y));
  return { left, right, top, bottom };
}

function runOf(item: TextItem, degrees: number): Run {
  const [, , c = 0, d = 0, e = 0, f = 0] = item.transform;
  const [x, y] = upright(e, f, degrees);
  const size = Math.hypot(c, d);
  // Only a gap makes a space: an unused soft hyphen arrives as one of no width.
  const text = normalizeGlyphs(item.str.trimStart());
  const run = (vertical: boolean, left: number, top: number, length: number): Run => {
    const [width, height] = vertical ? [size, length] : [length, size];
    const [right, bottom] = [left + width, top + height];
    return { text, size, font: item.fontName, vertical, left, right, top, bottom };
  };
  if (degreesOf(item) !== degrees) return run(true, x - (1 - ASCENT) * size, y, item.width);
  if (item.dir === "ttb") return run(true, x - size / 2, y, item.height);
  return run(false, x, y - ASCENT * size, item.width);
}

function isBeside(a: Run | undefined, b: Run | undefined): boolean {
  if (a === undefined || b === undefined || a.vertical || b.vertical) return false;
  return Math.abs(a.bottom - b.bottom) < a.size / 4 && Math.abs(b.left - a.right) < a.size / 3;
}

function isStacked(a: Run | undefined, b: Run | undefined): boolean {
  if (a === undefined || b === undefined || !hasJapanese(a.text + b.text)) return false;
  const isInLine = Math.abs(a.left + a.right - b.left - b.right) < a.size;
  return isInLine && b.top > a.top + a.size / 4 && b.top < a.bottom + 1.2 * a.size;
}

/** Browsers and word processors write vertically by stacking horizontal glyphs, one at a time. */
function markStackedGlyphs(runs: Run[]): void {
  const loose = runs.map((run, i) => {
    if (run.vertical) return run;
    const isOneSquare = run.text.trim().length === 1 || run.right - run.left < 1.3 * run.size;
    return isOneSquare && !isBeside(runs[i - 1], run) && !isBeside(run, runs[i + 1])
      ? run
      : undefined;
  });
  loose.forEach((run, i) => {
    if (run && (isStacked(loose[i - 1], run) || isStacked(run, loose[i + 1]))) run.vertical = true;
  });
}

/** Furigana and emphasis dots touch their base: above it, or to its right in vertical writing. */
function annotates(small: Run, base: Run): boolean {
  if (small.size > FURIGANA_SIZE * base.size) return false;
  if (KANA.test(small.text) && !HAS_READING.test(base.text)) return false;
  const [gap, overlap] = base.vertical
    ? [small.left - base.right, Math.min(small.bottom - base.top, base.bottom - small.top)]
    : [base.top - small.bottom, Math.min(small.right - base.left, base.right - small.left)];
  return Math.abs(gap) < 0.7 * small.size && overlap > -small.size;
}

function furiganaAmong(runs: Run[]): Run[] {
  const largest = runs.reduce((size, run) => Math.max(size, run.size), 0);
  return runs.filter((run, i) => {
    if (run.size > FURIGANA_SIZE * largest || !FURIGANA.test(run.text)) return false;
    const near = runs.slice(Math.max(0, i - FURIGANA_REACH), i + FURIGANA_REACH);
    return near.some((base) => annotates(run, base));
  });
}

/** Bold type and shadows are faked by drawing the text again, a little aside. */
function isOverprint(run: Run, before: Run | undefined): boolean {
  if (before?.text !== run.text) return false;
  return Math.hypot(run.left - before.left, run.top - before.top) < run.size / 8;
}

/** `items` face `degrees`, or run downwards from there. `view` is the page's corners. */
export function runsOf(items: TextItem[], view: number[], degrees: number): PageRuns {
  const runs: Run[] = [];
  for (const item of items.filter(({ str }) => str.trim() !== "")) {
    const run = runOf(item, degrees);
    if (!isOverprint(run, runs.at(-1))) runs.push(run);
  }
  markStackedGlyphs(runs);
  const furigana = new Set(furiganaAmong(runs));
  return {
    runs: runs.filter((run) => !furigana.has(run)),
    furigana,
    paper: paperOf(view, degrees),
  };
}
