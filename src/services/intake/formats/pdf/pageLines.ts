import { tidyLine } from "@/src/services/intake/formats/pdf/characters";
import { inReadingOrder } from "@/src/services/intake/formats/pdf/readingOrder";
import {
  withInitialsJoined,
  withoutLineNumbers,
} from "@/src/services/intake/formats/pdf/besideText";
import { isSameSize, widthOf, type Line, type Span } from "@/src/services/intake/formats/pdf/line";
import type { Box, PageRuns, Run } from "@/src/services/intake/formats/pdf/runs";
import { hasJapanese } from "@/src/text/language";

/** Gaps, in letter heights. */
const WORD_GAP = 0.1;
const WIDE_SPACE = 0.6;
const FULL_WIDTH_GAP = 0.9;
const CELL_GAP = 2.5;
const PITCH_TOLERANCE = 0.002;
/** A label of no more letter heights than this belongs to what follows its tab. */
const LABEL_WIDTH = 2.5;

/** A raised mark's size and height, against those of its line. */
const SMALLER = 0.9;
const MIN_RISE = 0.1;

const OPENING_MARK = /^(?:[*∗＊†‡注※]\d{0,3}|\d{1,3})\)?$/;
const RUNNING_TEXT = /(?:^| )[a-z]+,? [a-z]+,? [a-z]|[ぁ-ん]{2}|[、。]|[a-z]-$/;
const SYMBOL_BULLET = /^[!.§¨Øüo]$/;
const NOTE_MARK = /^(\d{1,3}(?:[,–-] ?\d{1,3})*)\)?$/;
/** What a raised number follows when it is a power: "10", "m", "km", "1e−", but not "1998". */
const BASE_OF_POWER = /(?:^|[^\p{L}\d.,])(?:\d{1,3}|\d*[a-zA-Z]|[cmk]m)$|[−×]$/u;

function spanOf({ left, right, top, bottom, vertical, ...run }: Run, paper: Box): Span {
  const [start, end] = vertical ? [top, bottom] : [left, right];
  const depth = vertical ? -(left + right) / 2 : (top + bottom) / 2;
  const [first, last] = vertical ? [-paper.right, -paper.left] : [paper.top, paper.bottom];
  const [from, to] = vertical ? [paper.top, paper.bottom] : [paper.left, paper.right];
  const pageShare = (depth - first) / (last - first);
  const sideShare = Math.min(end - from, to - start) / (to - from);
  const isLandscape = paper.right - paper.left > paper.bottom - paper.top;
  return { ...run, vertical, start, end, depth, pageShare, sideShare, isLandscape };
}

function isOnSameLine(span: Span, first: Span, last: Span): boolean {
  const size = Math.max(span.size, last.size);
  const isNear = span.vertical === last.vertical && Math.abs(span.depth - last.depth) <= 0.7 * size;
  const gap = (span.start - last.end) / size;
  const isLabel = last.end - first.start < LABEL_WIDTH * size;
  return isNear && gap > -1.5 && gap < (isLabel ? 2 * CELL_GAP : CELL_GAP);
}

function isRaised(span: Span, main: Span): boolean {
  return span.size < SMALLER * main.size && span.depth < main.depth - MIN_RISE * main.size;
}

/** Some programs draw a line's note marks after the line. */
function isStrayNoteMark(span: Span, first: Span, last: Span): boolean {
  const isWithin = span.start < last.end && Math.abs(span.depth - first.depth) < first.size / 2;
  return isWithin && isRaised(span, first) && NOTE_MARK.test(span.text);
}

/** A symbol font's bullet arrives as the letter or sign that shares its code. */
function isBullet({ text, end, size }: Span, next: Span | undefined): boolean {
  return next !== undefined && SYMBOL_BULLET.test(text) && next.start - end > WIDE_SPACE * size;
}

function spaceBetween(before: Span, span: Span): string {
  const gap = (span.start - before.end) / span.size;
  const ends = before.text.slice(-1) + span.text.charAt(0);
  // Punctuation is often set in half a square, with a gap for the other half.
  if (gap > FULL_WIDTH_GAP && hasJapanese(ends) && !/\p{P}/u.test(ends)) return "\u3000";
  return gap > WORD_GAP ? " " : "";
}

/** A raised number would fuse with its word. A note's mark is put in brackets. */
function raised(text: string, before: string): string {
  const number = NOTE_MARK.exec(text)?.[1];
  if (number === undefined) return text;
  return BASE_OF_POWER.test(before.slice(-6)) ? `^${text}` : `[${number}]`;
}

/** Words in the larger type set a line's size, since code is set smaller; a bullet or an initial doesn't. */
function mainOf(a: Span, b: Span): Span {
  const areWords = widthOf(a) > 1.5 && widthOf(b) > 1.5;
  return (areWords ? b.size > a.size : b.end - b.start > a.end - a.start) ? b : a;
}

/** By measure: pdf.js calls most Japanese and symbol fonts monospace, and not every Courier. */
function monospaceFontsOf(spans: Span[]): Set<string> {
  const pitches = new Map<string, Map<string, number>>();
  for (const span of spans.filter(({ text }) => /^(?=.*[a-z])[ -~]+[!-~]$/i.test(text))) {
    const own = pitches.get(span.font) ?? new Map<string, number>();
    pitches.set(span.font, own.set(span.text, widthOf(span) / span.text.length));
  }
  const isEven = (font: string): boolean => {
    const all = [...pitches.get(font)!.values()].sort();
    const alike = all.filter((pitch) => Math.abs(pitch - all[all.length >> 1]!) < PITCH_TOLERANCE);
    return alike.length >= Math.max(2, 0.7 * all.length);
  };
  return new Set([...pitches.keys()].filter(isEven));
}

/** A small fraction in a line. Unlike a power with an index below it, it stands apart. */
function isFraction(before: Span | undefined, top: Span, bottom: Span | undefined): boolean {
  if (!before || !bottom || !isRaised(top, before) || !isSameSize(top, bottom)) return false;
  const step = (bottom.depth - top.depth) / top.size;
  const gap = (Math.min(top.start, bottom.start) - before.end) / before.size;
  return step > 0.7 && step < 1.6 && bottom.start < top.end && gap > 0.25 && gap < 1;
}

function lineOf(spans: Span[], page: number, monospace: Set<string>): Line {
  const main = spans.reduce(mainOf);
  let text = "";
  const [cells, noteMarks]: [string[], string[]] = [[], []];
  const wideGaps = new Set<number>();
  let { start, end, sideShare } = main;
  spans.forEach((span, i) => {
    const before = spans[i - 1];
    let shown = isRaised(span, main) ? raised(span.text, before?.text ?? "") : span.text;
    if (isFraction(before, span, spans[i + 1])) shown = `${span.text}/`;
    if (shown !== span.text && shown.startsWith("[")) noteMarks.push(shown);
    if (before) text += spaceBetween(before, span) + shown;
    else text = isBullet(span, spans[1]) ? "•" : shown;
    const gap = (span.start - (before?.end ?? span.start)) / span.size;
    cells.push(before && gap < WIDE_SPACE ? cells.pop() + span.text : span.text);
    if (gap > FULL_WIDTH_GAP) wideGaps.add(Math.round(gap / (2 * WORD_GAP)));
    sideShare = Math.max(sideShare, span.sideShare);
    start = Math.min(start, span.start);
    end = Math.max(end, span.end);
  });
  return {
    ...main,
    text: tidyLine(text),
    page,
    start,
    end,
    sideShare,
    cells,
    isMonospace: spans.every(({ text, font }) => monospace.has(font) || !/[a-z]/i.test(text)),
    noteMarks,
    // The gaps of a justified line may be wide too, but are all alike.
    isTableRow: wideGaps.size > 1 && !RUNNING_TEXT.test(text),
    startsRaised: isRaised(spans[0]!, main) && OPENING_MARK.test(spans[0]!.text),
  };
}

export function linesOf({ runs, paper }: PageRuns, page: number): Line[] {
  const groups: [Span, ...Span[]][] = [];
  const spans = withoutLineNumbers(runs.map((run) => spanOf(run, paper)));
  for (const span of inReadingOrder(withInitialsJoined(spans))) {
    const group = groups.at(-1);
    const last = group?.at(-1) ?? span;
    if (group && (isOnSameLine(span, group[0], last) || isFraction(group.at(-2), last, span)))
      group.push(span);
    else if (!group || !isStrayNoteMark(span, group[0], last)) groups.push([span]);
    else if (Math.abs(span.end - group[0].start) < group[0].size) group.unshift(span);
  }
  const monospace = monospaceFontsOf(spans);
  return groups.map((spans) => lineOf(spans, page, monospace)).filter(({ text }) => text !== "");
}
