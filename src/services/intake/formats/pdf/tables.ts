import { endsWithStop } from "@/src/text/characters";
import {
  extentOf,
  hasWord,
  isCaption,
  isLevel,
  overlap,
  type Line,
} from "@/src/services/intake/formats/pdf/line";
import { isLarge, isSmallPrint } from "@/src/services/intake/formats/pdf/typography";
import { markerLength } from "@/src/text/listMarkers";

/** Bare figures directly follow another. In a list or a total, each has its label. */
const MIN_BARE_FIGURES = 6;
const MIN_DIAGRAM_LABELS = 8;
const MAX_HEAD_LINES = 12;

/** A number with a short unit, or what a table has in its place: "NA", a dash or a tick. */
const FIGURE =
  /^(?:\P{L}{0,4}\d\P{L}{0,24}(?:[a-z]{1,2}|[一-鿿]{1,3})?|n[./]?a\.?|[-*]|[^\p{L} -~•])$/iu;
/** It goes on in a sentence, or starts an item of an agenda. */
const NO_FIGURE = /[,、]$|^[012]?\d:[0-5][05]\b/;
const RUNNING_TEXT = /^.{55}|[ぁ-ん].{15}/;

function isFigure(cell: string): boolean {
  return FIGURE.test(cell.normalize("NFKC")) && !NO_FIGURE.test(cell);
}

function isInRow(lines: Line[], at: number): boolean {
  return [lines[at - 1], lines[at + 1]].some((other) => other && isLevel(lines[at]!, other));
}

/** A sentence, an item, a caption or a heading, which no table takes in. */
function isText(lines: Line[], at: number, bodySize: number): boolean {
  const line = lines[at]!;
  const { text, cells } = line;
  if (isCaption(line) || cells.some((cell) => RUNNING_TEXT.test(cell))) return true;
  if (!hasWord(line) || cells.length > 2 || isInRow(lines, at)) return false;
  const isNumbered = markerLength(text) > 0 || (isFigure(cells[0]!) && !cells.every(isFigure));
  const isTitle = isLarge(line, Math.max(bodySize, lines[at + 1]?.size ?? 0));
  return isNumbered || isTitle || (endsWithStop(text) && /[ 。]/.test(text));
}

/** The start and end of the bare figures among `lines`, unless words outnumber them there. */
function figuresAmong(lines: Line[]): [number, number] | undefined {
  const cells = lines.flatMap(({ cells }, at) => cells.map((c) => ({ at, figure: isFigure(c) })));
  const bare = cells.filter((cell, i) => cell.figure && cells[i - 1]?.figure);
  if (bare.length < MIN_BARE_FIGURES) return undefined;
  const [start, end] = [bare[0]!.at, bare.at(-1)!.at + 1];
  const within = cells.filter(({ at }) => at >= start && at < end);
  return within.filter((cell) => cell.figure).length > within.length / 2 ? [start, end] : undefined;
}

/** The table or chart in `run`, which has no text and lies between `before` and `after`. */
function tableIn(run: Line[], bodySize: number, before?: Line, after?: Line): [number, number] {
  const isLabel = (line?: Line): boolean => line !== undefined && isSmallPrint(line, bodySize);
  const isHead = (line: Line, at: number): boolean =>
    isLabel(line) || line.cells.length > 1 || isFigure(line.text) || isInRow(run, at);
  const isDiagram = after && isCaption(after) && /^[F図]/.test(after.text);
  const hasLabels = isDiagram && run.filter(isLabel).length >= MIN_DIAGRAM_LABELS;
  let [start, end] = figuresAmong(run) ?? (hasLabels ? [run.length, run.length] : [0, 0]);
  if (end === 0) return [0, 0];
  while (start > 0 && isHead(run[start - 1]!, start - 1)) start--;
  while (end in run && (isLabel(run[end]) || isLevel(run[end]!, run[end - 1]!))) end++;
  return [before && isCaption(before) && start < MAX_HEAD_LINES ? 0 : start, end];
}

/** One line that stands for all of a table, so that it moves and interrupts as a whole. */
function tableOf(lines: Line[]): Line {
  const rows: string[] = [];
  lines.forEach((line, i) => {
    rows.push(i > 0 && isLevel(line, lines[i - 1]!) ? `${rows.pop()} ${line.text}` : line.text);
  });
  const [start, end] = extentOf(lines.flatMap(({ start, end }) => [start, end]));
  const [depth] = extentOf(lines.map(({ depth }) => depth));
  return { ...lines[0]!, text: "", start, end, depth, isTableRow: true, rows };
}

/** Replaces each run of bare figures on a page, with its column heads and labels, by one line. */
export function withTablesGathered(lines: Line[], bodySize: number): Line[] {
  const parts: Line[][] = [];
  let table: Line | undefined;
  let [from, foot] = [0, 0];
  for (let i = 0; i <= lines.length; i++) {
    if (i < lines.length && !isText(lines, i, bodySize)) continue;
    const run = lines.slice(from, i);
    const [start, end] = tableIn(run, bodySize, lines[from - 1], lines[i]);
    if (end > start) {
      [table, foot] = [tableOf(run.slice(start, end)), run[end - 1]!.depth];
      parts.push(run.slice(0, start), [table]);
    }
    for (const line of run.slice(end)) {
      // Some cells and labels are drawn last.
      const isWithin =
        table && overlap(line, table) && line.depth >= table.depth && line.depth < foot;
      if (isWithin) table!.rows!.push(line.text);
      else parts.push([line]);
    }
    parts.push(lines.slice(i, i + 1));
    from = i + 1;
  }
  return parts.flat();
}
