import {
  isSameSize,
  MIN_COLUMN_WIDTH,
  overlap,
  widthOf,
  type Line,
} from "@/src/services/intake/formats/pdf/line";
import { startsLowercase } from "@/src/text/characters";
import { SOFT_HYPHEN } from "@/src/text/paragraphs/hyphenation";
import { hasJapanese } from "@/src/text/language";

export interface ColumnLine extends Line {
  /** How far it stops short of its column's edge, in letter heights. */
  room: number;
  /** It ends at an edge that several lines share. */
  isFlush: boolean;
  /** Its column is one of running text, and not of labels or cells. */
  isInText: boolean;
}

/** How many lines to each side show where a column ends. */
const REACH = 8;
/** The rest are in letter heights. Japanese lines may not start with punctuation, so one can stop early. */
const SLACK = 2.5;
const FLUSH_TOLERANCE = 0.2;
const HYPHEN_WIDTH = { min: 0.25, max: 0.4, tolerance: 0.02 };
/** A word may be this much wider than the average of its line suggests. */
const WIDE_WORD = 1.2;

/** Whether the first word of the next line would not have fitted. */
export function isFull(line: ColumnLine, next: Line): boolean {
  const letters = hasJapanese(next.text.charAt(0)) ? 0 : `${next.text} `.indexOf(" ");
  const wordWidth = (WIDE_WORD * letters * widthOf(next)) / next.text.length;
  return line.isInText && line.room < SLACK + wordWidth;
}

/** In a column too narrow to tell by its width, most lines of a text start within a sentence. */
function isNarrowText(column: Line[]): boolean {
  const wrapped = column.filter(({ text }) => startsLowercase(text) && text.includes(" "));
  return column.length > REACH && wrapped.length > column.length / 2;
}

/** Measures `line`, which is `lines[i]`, against its neighbours. */
export function inColumn(line: Line, i: number, lines: Line[]): ColumnLine {
  const column = lines
    .slice(Math.max(0, i - REACH), i + REACH + 1)
    .filter((other) => overlap(other, line) && isSameSize(other, line));
  const rooms = column.map(({ end }) => (end - line.end) / line.size);
  const isEdge = (at: number, within: number, share: number): boolean =>
    rooms.filter((room) => Math.abs(room - at) < within).length >=
    Math.max(3, share * rooms.length);

  // A justified edge counts, even if a title runs past it. Short lines share an edge by chance.
  if (widthOf(line) >= MIN_COLUMN_WIDTH && isEdge(0, FLUSH_TOLERANCE, 1 / 4)) {
    return { ...line, room: 0, isFlush: true, isInText: true };
  }
  // pdf.js leaves out soft hyphens, but a justified line shows the gap where one was.
  const { min, max, tolerance } = HYPHEN_WIDTH;
  const isHyphenated =
    /[a-z]$/.test(line.text) &&
    rooms.some((room) => room > min && room < max && isEdge(room, tolerance, 1 / 3));
  const room = Math.max(0, ...rooms);
  return {
    ...line,
    text: line.text + (isHyphenated ? SOFT_HYPHEN : ""),
    room,
    isFlush: false,
    isInText: widthOf(line) + room >= MIN_COLUMN_WIDTH || isNarrowText(column),
  };
}
