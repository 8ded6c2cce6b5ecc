import { textWords } from "@/src/locales/text";
import {
  extentOf,
  hasWord,
  isCaption,
  isLevel,
  isListItem,
  MIN_COLUMN_WIDTH,
  overlap,
  widthOf,
  type Line,
} from "@/src/services/intake/formats/pdf/line";
import { isLarge, isSmallPrint } from "@/src/services/intake/formats/pdf/typography";
import { endsWithStop } from "@/src/text/characters";
import { BULLETS, markerLength } from "@/src/text/listMarkers";

/** Letters, filings and old reports are typed in a monospace font too, so code needs its signs. */
const CODE =
  /^(?:#|\/[/*]|\$ |<[/?!]?\w+[\s>:-])|[{}]|[)\]\d];$|[a-z]_[a-z]|[a-z]\((?!s\))|[a-z\]] ?[-+:]?= ?[a-z"'[(]|\w:\w+\//i;
/** A sentence, Japanese or a bullet, outside a string or a comment. */
const NO_CODE =
  /^(?![*/])(?:(?!\/\/)[^"#%])*?(?:(?:(?:^| )[a-z’']+[,.]?){6}(?: |$)|[ぁ-ヿ一-鿿•])/i;
/** Not a comment's body, a link or a bare figure, which may be code or text. */
const TELLING = /^(?!\*|\S*(?:https?:|www\.)).*(?:[a-z]|\/\*)/i;
const MAX_INDENT = 40;
const WORD =
  /[a-z]{4}|[A-Z]{4}|\b(?:[A-Z][a-z]{2}|and|are|be|for|if|is|of|or|the|to)\b|[ぁ-ヿ一-鿿]/;
const VARIABLE = /(?<![a-z])[a-z](?![a-z])|[α-ω\u{1d400}-\u{1d7cb}]/giu;
const MIN_VARIABLES = 3;

/** Bare figures directly follow another. In a list or a total, each has its label. */
const MIN_BARE_FIGURES = 6;
const MIN_DIAGRAM_LABELS = 8;
const MAX_HEAD_LINES = 12;
const MAX_CAPTION_LINES = 6;

/** A number with a short unit, or what a table has in its place: "NA", a dash or a tick. */
const FIGURE =
  /^(?:(?:[a-z]{1,2} ?[=<>])?\P{L}{0,4}\d\P{L}{0,24}(?:[a-z]{1,2}|[一-鿿]{1,3})?|n[./]?a\.?|[-*]|[^\p{L} -~•])$/iu;
/** It goes on in a sentence, or starts an item of an agenda. */
const NO_FIGURE = /[,、]$|^[012]?\d:[0-5][05]\b/;
const RUNNING_TEXT = /^.{55}|[ぁ-ん].{15}/;

/** A sentence, a field of a form, an amount or a date. */
const NO_LABEL = /[。:：]|\p{L}[.!?]$|\d[\d,]{2}/u;
const MIN_SCATTERED_LABELS = 6;
/** How many lines to each side may be of the same column. */
const REACH = 12;

function blockOf(lines: Line[], block: Line["block"]): Line {
  const [start, end] = extentOf(lines.flatMap(({ start, end }) => [start, end]));
  const [depth] = extentOf(lines.map(({ depth }) => depth));
  return { ...lines[0]!, text: "", start, end, depth, isTableRow: true, block };
}

function rowsOf(lines: Line[], indentOf?: (line: Line, above?: Line) => string): string[] {
  const rows: string[] = [];
  lines.forEach((line, i) => {
    const isInRow = i > 0 && isLevel(line, lines[i - 1]!);
    rows.push((isInRow ? `${rows.pop()} ` : (indentOf?.(line, lines[i - 1]) ?? "")) + line.text);
  });
  return rows;
}

function tableOf(lines: Line[]): Line {
  const rows = rowsOf(lines).map((text) => ({ text, kind: "table" as const, skipped: true }));
  return blockOf(lines, rows);
}

/** The unbroken runs of members, with each other line as a run of its own. */
function runsAmong(lines: Line[], isMember: (line: Line) => boolean): Line[][] {
  const runs: Line[][] = [[]];
  for (const line of lines) {
    if (!line.block && isMember(line)) runs.at(-1)!.push(line);
    else runs.push([line], []);
  }
  return runs;
}

function withCodeGathered(lines: Line[]): Line[] {
  const mayBeCode = ({ isMonospace, text }: Line): boolean => !!isMonospace && !NO_CODE.test(text);
  return runsAmong(lines, mayBeCode).flatMap((run) => {
    const own = run.filter(({ text }) => TELLING.test(text));
    if (own.filter(({ text }) => CODE.test(text)).length < Math.max(2, own.length / 3)) return run;
    let left = Infinity;
    const indentOf = ({ start, size, depth }: Line, above?: Line): string => {
      left = above && above.depth < depth ? Math.min(left, start) : start;
      return " ".repeat(Math.min(Math.round((start - left) / (0.6 * size)), MAX_INDENT));
    };
    return blockOf(run, [{ text: rowsOf(run, indentOf).join("\n"), kind: "code" }]);
  });
}

/** Fractions and sums arrive as pieces on several levels of one line, and make no sense aloud. */
function withFormulasGathered(lines: Line[]): Line[] {
  const { formula } = textWords[lines.some(({ text }) => /[ぁ-ん]/.test(text)) ? "ja" : "en"].math;
  const isPiece = (line: Line): boolean =>
    !WORD.test(line.text) && !(isListItem(line) && line.text.includes(" "));
  return runsAmong(lines, isPiece).flatMap((run) => {
    const text = run.map((line) => line.text).join(" ");
    const steps = run.slice(1).map(({ depth }, i) => (depth - run[i]!.depth) / run[i]!.size);
    const isFormula = /[=≤≥≈∝]/.test(text) && (text.match(VARIABLE) ?? []).length >= MIN_VARIABLES;
    if (!isFormula || !steps.some((by) => Math.abs(by) > 0.3 && by > -2 && by < 0.95)) return run;
    return blockOf(run, [{ text, readings: [{ start: 0, end: text.length, spoken: formula }] }]);
  });
}

function isFigure(cell: string): boolean {
  return FIGURE.test(cell.normalize("NFKC")) && !NO_FIGURE.test(cell);
}

function isInRow(lines: Line[], at: number): boolean {
  return [lines[at - 1], lines[at + 1]].some((other) => other && isLevel(lines[at]!, other));
}

/** It starts a caption, or is one of the few lines that follow closely below. */
function isInCaption(lines: Line[], at: number, reach = MAX_CAPTION_LINES): boolean {
  const [above, line] = [lines[at - 1], lines[at]!];
  const step = above ? (line.depth - above.depth) / line.size : 0;
  const isWrapped = step > 0.9 && step < 1.3 && !isInRow(lines, at) && line.cells.length < 2;
  return isCaption(line) || (isWrapped && reach > 1 && isInCaption(lines, at - 1, reach - 1));
}

/** A sentence, an item, a caption or a heading, which no table takes in. */
function isText(lines: Line[], at: number, bodySize: number): boolean {
  const line = lines[at]!;
  const { text, cells } = line;
  if (line.block || isInCaption(lines, at) || cells.some((c) => RUNNING_TEXT.test(c))) return true;
  if (BULLETS.includes(cells[0]![0]!) && !(at > 0 && isLevel(line, lines[at - 1]!))) return true;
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

/** Replaces each run of bare figures on a page, with its column heads and labels, by one line. */
function withTablesGathered(lines: Line[], bodySize: number): Line[] {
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
      if (isWithin) table!.block!.push(...tableOf([line]).block!);
      else parts.push([line]);
    }
    parts.push(lines.slice(i, i + 1));
    from = i + 1;
  }
  return parts.flat();
}

function linesUp(a: Line, b: Line): boolean {
  const [left, right] = [a.start - b.start, a.end - b.end];
  return a !== b && [left, right, (left + right) / 2].some((gap) => Math.abs(gap) < a.size / 4);
}

/** The lines of a list, a form or a table are drawn downwards, and line up. A diagram's don't. */
function withDiagramsGathered(lines: Line[], bodySize: number): Line[] {
  const isLabel = (line: Line): boolean =>
    widthOf(line) < MIN_COLUMN_WIDTH &&
    !(isListItem(line) || isCaption(line) || isLarge(line, bodySize) || NO_LABEL.test(line.text));
  return runsAmong(lines, isLabel).flatMap((run) => {
    const loose = run.filter((label, i) => {
      const near = run.slice(Math.max(0, i - REACH), i + REACH);
      return /^\p{Ll}\d?$/u.test(label.text) || !near.some((other) => linesUp(label, other));
    });
    const rises = run.slice(1).filter(({ depth, size }, i) => depth < run[i]!.depth - size);
    const isScattered = loose.length >= Math.max(MIN_SCATTERED_LABELS, run.length / 2);
    return isScattered && rises.length > 1 ? tableOf(run) : run;
  });
}

/** Makes one line of each listing, formula, table and diagram, so that it moves as a whole. */
export function withBlocksGathered(lines: Line[], bodySize: number, mayHaveCode: boolean): Line[] {
  const rest = withFormulasGathered(mayHaveCode ? withCodeGathered(lines) : lines);
  return withDiagramsGathered(withTablesGathered(rest, bodySize), bodySize);
}
