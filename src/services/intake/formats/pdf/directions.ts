import { edgeDistanceOf, type Line } from "@/src/services/intake/formats/pdf/line";
import { linesOf } from "@/src/services/intake/formats/pdf/pageLines";
import { degreesOf, runsOf, type TextItem } from "@/src/services/intake/formats/pdf/runs";
import { bodySizeOf } from "@/src/services/intake/formats/pdf/typography";

export interface PageLines {
  lines: Line[];
  /** Those that face another way than most, such as a table on its side. */
  turnedLines: Line[];
}

const QUARTER_TURNS = [0, 90, 180, 270];
const DOWNWARDS = 270;
/** Times the size of the page's text. */
const MIN_WATERMARK_SIZE = 2;
/** A share of the page. */
const STAMP_BAND = 0.1;

/** The way that most of the text faces. */
function mainDegreesOf(items: TextItem[]): number {
  const counts = QUARTER_TURNS.map((degrees) =>
    items.reduce((sum, item) => sum + (degreesOf(item) === degrees ? item.str.length : 0), 0),
  );
  return QUARTER_TURNS[counts.indexOf(Math.max(...counts))]!;
}

/** A small watermark is tiled across the page. */
function withoutRepeated(lines: Line[]): Line[] {
  const counts = new Map<string, number>();
  for (const { text } of lines) counts.set(text, (counts.get(text) ?? 0) + 1);
  return lines.filter(({ text }) => counts.get(text) === 1);
}

/** Reads each direction by itself. Leaves out watermarks, and stamps down the margin. */
export function pageLinesOf(items: TextItem[], view: number[], page: number): PageLines {
  const main = mainDegreesOf(items);
  const byDirection = new Map<number, TextItem[]>();
  for (const item of items) {
    // Latin words lie on their side amid vertical Japanese.
    const degrees = degreesOf(item) === (main + DOWNWARDS) % 360 ? main : degreesOf(item);
    if (!byDirection.has(degrees)) byDirection.set(degrees, []);
    byDirection.get(degrees)!.push(item);
  }
  const linesAt = (degrees: number): Line[] =>
    linesOf(runsOf(byDirection.get(degrees) ?? [], view, degrees), page);

  const lines = linesAt(main);
  const watermarkSize = MIN_WATERMARK_SIZE * bodySizeOf(lines);
  const turnedLines = [...byDirection.keys()]
    .filter((degrees) => degrees !== main)
    .flatMap((degrees) =>
      QUARTER_TURNS.includes(degrees) ? linesAt(degrees) : withoutRepeated(linesAt(degrees)),
    )
    .filter((line) => line.size < watermarkSize && edgeDistanceOf(line) > STAMP_BAND);
  return { lines, turnedLines };
}
