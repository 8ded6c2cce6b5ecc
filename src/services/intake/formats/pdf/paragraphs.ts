import { inColumn, isFull, type ColumnLine } from "@/src/services/intake/formats/pdf/columns";
import { isContentsEntry } from "@/src/services/intake/formats/pdf/contents";
import { isCaption, isListItem, type LineGroup } from "@/src/services/intake/formats/pdf/lineGroup";
import { footnotesAmong } from "@/src/services/intake/formats/pdf/footnotes";
import { headingsAmong } from "@/src/services/intake/formats/pdf/headings";
import {
  hasWord,
  isSameSize,
  MIN_COLUMN_WIDTH,
  overlap,
  widthOf,
  type Line,
} from "@/src/services/intake/formats/pdf/line";
import {
  isLarge,
  typographyOf,
  type Typography,
} from "@/src/services/intake/formats/pdf/typography";
import { endsWithStop, startsLowercase } from "@/src/text/characters";
import { endsInDanglingWord } from "@/src/text/englishWords";
import { joinLines, vocabularyOf } from "@/src/text/paragraphs/hyphenation";
import { hasJapanese } from "@/src/text/language";
import { BULLETS } from "@/src/text/listMarkers";
import type { Paragraph } from "@/src/text/paragraphs/paragraph";

/** How many footnotes, labels or cells may come between the halves of a sentence. */
const MAX_INTERRUPTIONS = 100;
const LINES_BETWEEN_PAUSES = 200;
const DRAFTS_BETWEEN_PAUSES = 50;

/** Steps from line to line, as multiples of the usual one. */
const MAX_CLOSE_SPACING = 1.25;
const MAX_PUSHED_SPACING = 1.5;
const MAX_SPACING = 2.5;
/** In letter heights. */
const SAME_ROW_STEP = 0.5;
const MAX_HEADING_STEP = 1.35;
const MIN_INDENT = 0.5;
const MAX_FLUSH_ROOM = 1;
const MAX_RAGGED_ROOM = 7;
/** A line that is this many times as wide as the room after it fills most of its column. */
const MOSTLY_FULL = 1.5;
/** In points. */
const SIZE_TOLERANCE = 0.3;
/** A page of figures may lie between the halves of a sentence. */
const MAX_PAGES_AHEAD = 2;
/** A caption or a note seldom has more. */
const MAX_INTERRUPTION_LINES = 2;

const PROSE = /[、。，．]|[.,;] |\.$| [a-z]+ [a-z]/;
const HIRAGANA = /[ぁ-ん]/;

/** It ends in a hyphen, a comma or a word such as "the", as no heading or item would. */
function endsMidPhrase({ text }: Line): boolean {
  return /\p{L}[-\u00ad]$|[,、，「（]$/u.test(text.slice(-2)) || endsInDanglingWord(text);
}

/** The longest line of a poem, an address or a list is full only by chance. */
function isProse({ lines, first, last }: LineGroup, next: Line): boolean {
  if (last.isFlush && HIRAGANA.test(last.text)) return true;
  return lines.length > 1 || isListItem(first) || PROSE.test(`${last.text} ${next.text}`);
}

/** A paragraph's first line is indented, and a reference's is the only one that is not. */
function startsParagraph({ lines, first, last }: LineGroup, next: Line): boolean {
  const indent = MIN_INDENT * last.size;
  const isHanging = overlap(first, last) && last.start > first.start + indent;
  if (isHanging) return Math.abs(next.start - last.start) > indent;
  return lines.length > 1 && next.start > last.start + indent;
}

/** Whether `next`, which lies below the group in its column, is its next line. */
function continuesBelow(group: LineGroup, next: Line, type: Typography): boolean {
  const { first, last } = group;
  const step = (next.depth - last.depth) / last.size;
  const spacing = step / type.leading;
  const isClose = spacing < MAX_CLOSE_SPACING && overlap(last, next);
  const isLowercase = startsLowercase(next.text);
  const full = isFull(last, next);

  if (isListItem(next)) {
    // "…as in figure / 3. Then" only looks like an item.
    return full && isClose && !isListItem(first) && /[\p{Ll}ぁ-ん,、–]$/u.test(last.text);
  }
  if (endsWithStop(last.text)) {
    return full && isClose && (isLowercase || !startsParagraph(group, next));
  }
  if (spacing > MAX_SPACING) return false;
  if (endsMidPhrase(last) && (isLowercase || widthOf(last) >= MIN_COLUMN_WIDTH)) return true;
  if (isLowercase && widthOf(last) > Math.max(MIN_COLUMN_WIDTH, MOSTLY_FULL * last.room))
    return true;
  // A heading may be wrapped before its line is full.
  if (isLarge(last, type.bodySize))
    return isClose && isSameFontSize(last, next) && (full || step < MAX_HEADING_STEP);
  // Ruby or a formula pushes a line down a little.
  return (
    full &&
    (isLowercase || isProse(group, next)) &&
    (isClose || (last.room < MAX_FLUSH_ROOM && spacing < MAX_PUSHED_SPACING))
  );
}

/** Footnotes can be only a point smaller than the text. */
function isSameFontSize(a: Line, b: Line): boolean {
  return hasJapanese(a.text + b.text)
    ? isSameSize(a, b)
    : Math.abs(a.size - b.size) < SIZE_TOLERANCE;
}

/** Whether `next`, in another column or past a figure, takes up a sentence that was cut off. */
function resumes(group: LineGroup, next: ColumnLine): boolean {
  const { last } = group;
  if (endsWithStop(last.text) || isListItem(next) || next.page > last.page + MAX_PAGES_AHEAD)
    return false;
  if (!isSameFontSize(last, next) || !hasWord(last) || !hasWord(next)) return false;
  const isWide =
    widthOf(next) >= MIN_COLUMN_WIDTH || (next.isInText && next.room < MAX_RAGGED_ROOM);
  const isText = isWide || /[.!?:。．！？」]/.test(next.text);
  return isText && isFull(last, next) && isProse(group, next);
}

function continues(group: LineGroup, next: ColumnLine, type: Typography): boolean {
  const { last } = group;
  if (next.vertical !== last.vertical || !isSameSize(next, last)) return false;
  if (last.isTableRow || next.isTableRow) return false;
  if (BULLETS.includes(next.text.charAt(0)) || isContentsEntry(last)) return false;
  const step = next.page === last.page ? (next.depth - last.depth) / last.size : -Infinity;
  if (step >= SAME_ROW_STEP && continuesBelow(group, next, type)) return true;
  // A wide gap in a justified line looks like the edge of a cell, and so does a blank in a form.
  if (Math.abs(step) < SAME_ROW_STEP)
    return (startsLowercase(next.text) || endsMidPhrase(last)) && !isListItem(next);
  const mayResume =
    step < 0 ? !isCaption(next) : startsLowercase(next.text) && !isCaption(group.first);
  return mayResume && resumes(group, next);
}

/** A footnote, a caption, a label or a cell. */
function isInterruption({ first, last }: LineGroup, text: Line): boolean {
  const isSmaller = first.size < text.size && !isSameFontSize(first, text);
  const isLabel = first === last && !last.isInText;
  return (
    isSmaller || isLabel || last.isTableRow || first.vertical !== text.vertical || isCaption(first)
  );
}

/** The earlier paragraph whose sentence `next` takes up, past footnotes, captions and cells. */
function interruptedGroup(
  next: ColumnLine,
  groups: LineGroup[],
  type: Typography,
): LineGroup | undefined {
  if (!isSameSize(next, { size: type.bodySize })) return undefined;
  // A lower-case start shows that a sentence goes on, whatever came between.
  const isMidSentence =
    startsLowercase(next.text) && !hasJapanese(next.text) && PROSE.test(next.text);
  for (const group of groups.slice(-MAX_INTERRUPTIONS).reverse()) {
    if (isInterruption(group, next)) continue;
    const { lines, last } = group;
    const isText = lines.length > 1 || widthOf(last) > 2 * MIN_COLUMN_WIDTH;
    // What follows a colon, such as a formula, is the rest of its sentence.
    const hasEnded = endsWithStop(last.text) || /[:：]$/.test(last.text);
    if (isText && !hasEnded && continues(group, next, type)) return group;
    if (!isMidSentence || (hasEnded && lines.length > MAX_INTERRUPTION_LINES)) return undefined;
  }
  return undefined;
}

/** Joins wrapped lines, also from column to column and from page to page. */
export async function paragraphsOfLines(
  lines: Line[],
  pause: () => Promise<void>,
): Promise<Paragraph[]> {
  const type = typographyOf(lines);
  const groups: LineGroup[] = [];
  let current: LineGroup | undefined;
  for (const [index, unmeasured] of lines.entries()) {
    if (index % LINES_BETWEEN_PAUSES === 0) await pause();
    const line = inColumn(unmeasured, index, lines);
    if (!current || !continues(current, line, type)) current = interruptedGroup(line, groups, type);
    if (!current) {
      current = { lines: [], first: line, last: line };
      groups.push(current);
    }
    current.lines.push(line);
    current.last = line;
  }
  const vocabulary = vocabularyOf(lines.map(({ text }) => text));
  await pause();
  const headings = headingsAmong(groups, type.bodySize);
  const footnotes = footnotesAmong(groups, type.bodySize);
  const paragraphs: Paragraph[] = [];
  for (const [index, group] of groups.entries()) {
    if (index % DRAFTS_BETWEEN_PAUSES === 0) await pause();
    const text = joinLines(
      group.lines.map((line) => line.text),
      vocabulary,
    );
    if (footnotes.has(group)) paragraphs.push({ text, kind: "aside" });
    else paragraphs.push(headings.has(group) ? { text, kind: "heading" } : { text });
  }
  return paragraphs;
}
