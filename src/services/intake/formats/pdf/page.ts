import type { PDFDocumentProxy, PDFPageProxy } from "unpdf/pdfjs";

import { UserError } from "@/src/data/userError";
import { isGarbled, mendFonts } from "@/src/services/intake/formats/pdf/characters";
import { edgeDistanceOf, type Line } from "@/src/services/intake/formats/pdf/line";
import { linesOf } from "@/src/services/intake/formats/pdf/pageLines";
import { degreesOf, runsOf, type TextItem } from "@/src/services/intake/formats/pdf/runs";
import { bodySizeOf } from "@/src/services/intake/formats/pdf/typography";
import type { Supervisor } from "@/src/services/intake/formats/pdf/supervisor";
import { endsWithStop } from "@/src/text/characters";
import { tooLongError } from "@/src/text/limits";

export interface Page {
  lines: Line[];
  /** Those that face another way than most, such as a table on its side. */
  turnedLines: Line[];
  /** What is probably a watermark, a stamp, a label or furigana, but may be text. */
  doubtful: { text: string }[];
  /** Pictures cover much of it, as they do a scan. */
  isPicture: boolean;
  /** It has as many curves as a few lines of letters that are drawn as outlines. */
  isDrawing: boolean;
  /** Some or all of its content could not be read. */
  isDamaged: boolean;
  isGarbled: boolean;
  /** It has a font whose "fi", "fl" and "ff" pdf.js takes for spaces. */
  lacksLigatures: boolean;
  /** Counts unreadable characters too, which its lines leave out. */
  rawChars: number;
}
type PageLines = Pick<Page, "lines" | "turnedLines" | "doubtful">;

const QUARTER_TURNS = [0, 90, 180, 270];
const DOWNWARDS = 270;
const MAX_LABELS = 12;
/** Times the size of the page's text. */
const MIN_WATERMARK_SIZE = 2;
/** A share of the page. */
const STAMP_BAND = 0.1;
/** In points. Larger kana above a title may be a line of their own. */
const MIN_TEXT_SIZE = 7;
const MIN_PICTURE_SHARE = 1 / 3;
const MIN_DRAWING_CURVES = 500;
/** Warnings of pdf.js: those that mean lost text, and those that explain a page with none. */
const TEXT_LOST = /^(?:getTextContent - ignoring errors|getContentStream|Broken)/;
const CONTENT_UNREADABLE = /^(?:getTextContent|Invalid stream|Filter|Unknown command|Unterminated)/;

/** Reads each direction by itself. */
function pageLinesOf(items: TextItem[], view: number[], page: number): PageLines {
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
  const doubtful: Page["doubtful"] = [];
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

/** Streams, so that even one endless page can be refused. */
async function itemsOf(page: PDFPageProxy, maxChars: number): Promise<TextItem[]> {
  const stream: ReadableStream<{ items: TextItem[] }> = page.streamTextContent();
  const reader = stream.getReader();
  const items: TextItem[] = [];
  let chars = 0;
  for (;;) {
    const { done, value } = await reader.read();
    if (done) return items;
    for (const item of value.items) {
      items.push(item);
      chars += item.str.length;
    }
    if (chars > maxChars) {
      const error = tooLongError();
      // A stream that is left unread would keep the document from closing.
      await reader.cancel(error);
      throw error;
    }
  }
}

/** Damage costs only this page. Rejects on a cancel, or past a limit. */
export function readPdfPage(
  pdf: PDFDocumentProxy,
  number: number,
  supervisor: Supervisor,
  maxChars: number,
): Promise<Page> {
  return supervisor.run(async (findings) => {
    let view: number[] = [];
    let items: TextItem[] | undefined;
    try {
      const page = await pdf.getPage(number);
      view = page.view;
      items = await itemsOf(page, maxChars);
    } catch (error) {
      if (error instanceof UserError) throw error;
    }
    const [left = 0, bottom = 0, right = 0, top = 0] = view;
    const lacksLigatures = mendFonts(items ?? []);
    const lines = pageLinesOf(items ?? [], view, number);
    const raw = (items ?? []).map(({ str }) => str).join("");
    const isLost = (warning: string): boolean =>
      TEXT_LOST.test(warning) || (lines.lines.length === 0 && CONTENT_UNREADABLE.test(warning));
    return {
      ...lines,
      lacksLigatures,
      isPicture: findings.pictureArea > MIN_PICTURE_SHARE * (right - left) * (top - bottom),
      isDrawing: findings.curves >= MIN_DRAWING_CURVES,
      isDamaged: items === undefined || [...findings.warnings].some(isLost),
      isGarbled: isGarbled(raw),
      rawChars: raw.length,
    };
  });
}
