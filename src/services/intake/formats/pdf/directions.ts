import { endsWithStop } from "@/src/text/characters";
import { edgeDistanceOf, type Line } from "@/src/services/intake/formats/pdf/line";
import { linesOf } from "@/src/services/intake/formats/pdf/pageLines";
import { degreesOf, runsOf, type TextItem } from "@/src/services/intake/formats/pdf/runs";
import { bodySizeOf } from "@/src/services/intake/formats/pdf/typography";

export interface PageLines {
  lines: Line[];
  /** Those that face another way than most, such as a table on its side. */
  turnedLines: Line[];
  /** What is probably a watermark, a stamp, a label or furigana, but may be text. */
  doubtful: { text: string }[];
}

const QUARTER_TURNS = [0, 90, 180, 270];
const DOWNWARDS = 270;
const MAX_LABELS = 12;
/** Times the size of the page's text. */
const MIN_WATERMARK_SIZE = 2;
/** A share of the page. */
const STAMP_BAND = 0.1;
/** In points. Larger kana above a title may be a line of their own. */
const MIN_TEXT_SIZE = 7;

/** Reads each direction by itself. */
export function pageLinesOf(items: TextItem[], view: number[], page: number): PageLines {
  const counts = QUARTER_TURNS.map((degrees) =>
    items.reduce((sum, item) => sum + (degreesOf(item) === degrees ? item.str.length : 0), 0),
  );
  const main = QUARTER_TURNS[counts.indexOf(Math.max(...counts))]!;
  const byDirection = new Map<number, TextItem[]>();
  for (const item of items) {
    // Latin words lie on their side amid vertical Japanese.
    const degrees = degreesOf(item) === (main + DOWNWARDS) % 360 ? main : degreesOf(item);
    if (!byDirection.has(degrees)) byDirection.set(degrees, []);
    byDirection.get(degrees)!.push(item);
  }
  const doubtful: PageLines["doubtful"] = [];
  const linesAt = (degrees: number): Line[] => {
    const runs = runsOf(byDirection.get(degrees) ?? [], view, degrees);
    for (const run of runs.furigana) if (run.size >= MIN_TEXT_SIZE) doubtful.push(run);
    return linesOf(runs, page);
  };

  const lines = linesAt(main);
  const watermarkSize = MIN_WATERMARK_SIZE * bodySizeOf(lines);
  const turnedLines: Line[] = [];
  for (const degrees of [...byDirection.keys()].filter((degrees) => degrees !== main)) {
    const turned = linesAt(degrees);
    // A few words with no sentence name a chart's axis, a column or a tab.
    const isLong = turned.length > MAX_LABELS && QUARTER_TURNS.includes(degrees);
    const isText = isLong || turned.some(({ text }) => endsWithStop(text));
    for (const line of turned) {
      const isMark = line.size >= watermarkSize || edgeDistanceOf(line) <= STAMP_BAND;
      (isText && !isMark ? turnedLines : doubtful).push(line);
    }
  }
  return { lines, turnedLines, doubtful };
}
