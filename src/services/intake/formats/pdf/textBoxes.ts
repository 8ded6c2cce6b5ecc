import {
  MIN_COLUMN_WIDTH,
  overlap,
  widthOf,
  type Line,
} from "@/src/services/intake/formats/pdf/line";

/** In letter heights. */
const MAX_STEP = 3;
/** A page with more is a table or a map, and would be slow to search. */
const MAX_LINES = 300;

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
