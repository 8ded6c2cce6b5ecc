import {
  inColumn,
  isFull,
  type ColumnLine,
  type LineGroup,
} from "@/src/services/intake/formats/pdf/columns";
import { footnotesAmong, headingsAmong } from "@/src/services/intake/formats/pdf/kinds";
import {
  hasWord,
  isCaption,
  isContentsEntry,
  isListItem,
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
const STEPS_BETWEEN_PAUSES = 50;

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
/** In points. Footnotes can be only one smaller than the text. */
const SIZE_TOLERANCE = 0.7;
const MIN_SLIDE_SIZE = 16;

const PROSE = /[、。，．]|[.,;] |\.$| [a-z]+ [a-z]/;
const HIRAGANA = /[ぁ-ん]/;

/** It ends in a hyphen, a comma or a word such as "the", as no heading or item would. */
function endsMidPhrase({ text }: Line): boolean {
  return /\p{L}[-\u00ad]$|[,、，「（をが]$/u.test(text.slice(-2)) || endsInDanglingWord(text);
}

/** A lower-case start shows that a sentence goes on, but not one in Japanese. */
function takesUpSentence(last: Line, next: Line): boolean {
  return startsLowercase(next.text) && !hasJapanese(last.text);
}

/** The longest line of a poem, an address or a list is full only by chance. */
function isProse({ lines, first, last }: LineGroup, next: Line): boolean {
  if (last.isFlush && HIRAGANA.test(last.text)) return true;
  return lines.length > 1 || isListItem(first) || PROSE.test(`${last.text} ${next.text}`);
}

/** Whether `next`, which lies below the group in its column, is its next line. */
function continuesBelow(group: LineGroup, next: Line, type: Typography): boolean {
  const { first, last } = group;
  const step = (next.depth - last.depth) / last.size;
  const spacing = step / type.leading;
  const isClose = spacing < MAX_CLOSE_SPACING && overlap(last, next);
  const isLowercase = takesUpSentence(last, next);
  const full = isFull(last, next);

  if (isListItem(next)) {
    // "…as in figure / 3. Then" only looks like an item.
    return full && isClose && !isListItem(first) && /[\p{Ll}ぁ-ん,、–)]$/u.test(last.text);
  }
  if (endsWithStop(last.text)) {
    // A paragraph's first line is indented, and a reference's is the only one that is not.
    const isAligned = first === last || Math.abs(next.start - last.start) < MIN_INDENT * last.size;
    return full && isClose && (isLowercase || isAligned);
  }
  if (spacing > MAX_SPACING) return false;
  if (endsMidPhrase(last) && (isLowercase || isClose || widthOf(last) >= MIN_COLUMN_WIDTH))
    return true;
  // A cell or a caption in the margin wraps after a few words.
  const isPhrase = /^\p{Lu}\S* .*[^:]$/u.test(first.text) && last.font === next.font;
  if (isPhrase && isLowercase && isClose) return true;
  // A picture or a cell may narrow the column.
  if (widthOf(last) > MIN_COLUMN_WIDTH) {
    const isJapanese = isClose && /[、。]/.test(last.text) && /^[ぁ-ん]|。/.test(next.text);
    if (isJapanese && widthOf(last) > 2 * MOSTLY_FULL * last.room) return true;
    const isWrapped = (isClose && first !== last) || widthOf(last) > MOSTLY_FULL * last.room;
    if (isLowercase && isWrapped) return true;
  }
  // A heading may be wrapped before its line is full.
  if (isLarge(last, type.bodySize) && last.size < next.size + SIZE_TOLERANCE)
    return isClose && (full || step < MAX_HEADING_STEP);
  // Ruby or a formula pushes a line down a little.
  const isPushed = last.room < MAX_FLUSH_ROOM && spacing < MAX_PUSHED_SPACING;
  if (!isClose && !(isPushed && overlap(first, next))) return false;
  return full && (isLowercase || isProse(group, next));
}

/** Whether `next`, in another column or past a figure, takes up a sentence that was cut off. */
function resumes(group: LineGroup, next: ColumnLine): boolean {
  const { last } = group;
  if (endsWithStop(last.text) || isListItem(next)) return false;
  if (!hasWord(last) || !hasWord(next)) return false;
  // The last line of a slide is often its longest, and has no stop.
  const isSlide = next.page > last.page && (last.isLandscape || last.size >= MIN_SLIDE_SIZE);
  const isCutOff = last.isFlush || endsMidPhrase(last) || startsLowercase(next.text);
  if (isSlide && !(isCutOff && group.lines.length > 1)) return false;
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
    step < 0 ? !isCaption(next) : takesUpSentence(last, next) && !isCaption(group.first);
  return mayResume && resumes(group, next);
}

/** A footnote, a caption, a label or a cell. */
function isInterruption({ first, last }: LineGroup, text: Line): boolean {
  const isSmaller = first.size < text.size - SIZE_TOLERANCE;
  const isLabel = last.isTableRow || (first === last && !last.isInText);
  return isSmaller || isLabel || first.vertical !== text.vertical || isCaption(first);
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
    if (next.isLandscape && isLarge(group.first, next.size)) break;
    if (isInterruption(group, next)) continue;
    const { lines, last } = group;
    const isText = lines.length > 1 || widthOf(last) > 2 * MIN_COLUMN_WIDTH;
    // What follows a colon, such as a formula, is the rest of its sentence.
    const hasEnded = endsWithStop(last.text) || /[:：]$/.test(last.text);
    if (isText && !hasEnded && continues(group, next, type)) return group;
    if (!isMidSentence || (hasEnded && lines.length > 1)) return undefined;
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
    if (index % STEPS_BETWEEN_PAUSES === 0) await pause();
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
    if (index % STEPS_BETWEEN_PAUSES === 0) await pause();
    const texts = group.lines.map((line) => line.text);
    const text = joinLines(texts, vocabulary);
    const marks = new Set(group.lines.flatMap((line) => line.noteMarks));
    const readings = [...text.matchAll(/\[[^[\]]+\]/g)]
      .filter(([mark]) => marks.has(mark))
      .map(({ 0: mark, index: start }) => ({ start, end: start + mark.length, spoken: "" }));
    const kind = footnotes.has(group) ? "aside" : headings.has(group) ? "heading" : undefined;
    const own = { text, kind, readings: marks.size > 0 ? readings : undefined } as const;
    for (const paragraph of group.first.block ?? [own]) {
      // A listing may go on in the next column.
      const last = paragraphs.at(-1);
      if (paragraph.kind === "code" && last?.kind === "code") last.text += `\n${paragraph.text}`;
      else paragraphs.push(paragraph);
    }
  }
  return paragraphs;
}
