import {
  isSameSize,
  MIN_COLUMN_WIDTH,
  overlap,
  widthOf,
  type Line,
} from "@/src/services/intake/formats/pdf/line";
import { hasJapanese } from "@/src/text/language";

export interface ColumnLine extends Line {
  /** How far it stops short of its column's edge, in letter heights. */
  room: number;
  /** It ends at an edge that several lines share. */
  isFlush: boolean;
  /** Its column is one of running text, and not of labels or cells. */
  isInText: boolean;
}

/** The lines of one paragraph. */
export interface LineGroup {
  lines: Line[];
  first: Line;
  last: ColumnLine;
}

/** How many lines to each side show where a column ends. */
const REACH = 8;
/** The rest are in letter heights. Japanese lines may not start with punctuation, so one can stop early. */
const SLACK = 2.5;
const FLUSH_TOLERANCE = 0.2;
/** A word may be this much wider than the average of its line suggests. */
const WIDE_WORD = 1.2;

/** Whether the first word of the next line would not have fitted. */
export function isFull(line: ColumnLine, next: Line): boolean {
  const letters = hasJapanese(next.text.charAt(0)) ? 0 : `${next.text} `.indexOf(" ");
  const wordWidth = (WIDE_WORD * letters * widthOf(next)) / next.text.length;
  return line.isInText && line.room < SLACK + wordWidth;
}

/** Measures `line`, which is `lines[i]`, against its neighbours. */
export function inColumn(line: Line, i: number, lines: Line[]): ColumnLine {
  const column = lines
    .slice(Math.max(0, i - REACH), i + REACH + 1)
    .filter((other) => overlap(other, line) && isSameSize(other, line));
  const rooms = column.map(({ end }) => (end - line.end) / line.size);
  const flush = rooms.filter((room) => Math.abs(room) < FLUSH_TOLERANCE).length;
  // A justified edge counts, even if a title runs past it. Short lines share an edge by chance.
  const isFlush = widthOf(line) >= MIN_COLUMN_WIDTH && flush >= Math.max(3, rooms.length / 4);
  const room = isFlush ? 0 : Math.max(0, ...rooms);
  return { ...line, room, isFlush, isInText: widthOf(line) + room >= MIN_COLUMN_WIDTH };
}
