import { charsOf, endsWithStop } from "@/src/text/characters";
import type { LineGroup } from "@/src/services/intake/formats/pdf/columns";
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
import { isLarge, isSmallPrint } from "@/src/services/intake/formats/pdf/typography";
import { BULLETS } from "@/src/text/listMarkers";

const MAX_LINES = 3;
const MAX_CHARS = 120;
/** Times the size of the body. Below this, only another font shows a heading. */
const LARGER = 1.14;

/** In points. */
const SIZE_TOLERANCE = 0.5;

const SECTION_NUMBER =
  /^(?:[\d０-９]{1,2}(?:[.．]\d{1,2})*[.．]?\s|[IVX]+\. |第.{1,5}[章部編節]|Chapter )/;
const CAPITALS = /^[A-Z\d][A-Z\d .,&-]{5,}$/;
const BRACKETED = /^【[^】]+】$/;
/** A clause, a reference, an address, code or a formula. */
const NO_HEADING = /[,;:、，：]$|^\[|[=@{}\\$|]|:\/\//;

function mayBeHeading({ lines, first, last }: LineGroup): boolean {
  if (lines.length > MAX_LINES || charsOf(lines) > MAX_CHARS || !hasWord(first)) return false;
  const isItem = BULLETS.includes(first.text.charAt(0)) || /^[-–] /.test(first.text);
  // Japanese documents mark their headings with a square. On a slide, it is a bullet.
  if (isItem && (first.isLandscape || !/^[■◼◆]/.test(first.cells[0]!))) return false;
  const isSentence = endsWithStop(last.text) && !/[?？)）」』】]$/.test(last.text);
  return (
    !isSentence &&
    !isCaption(first) &&
    !first.isTableRow &&
    !isContentsEntry(last) &&
    !NO_HEADING.test(lines.map(({ text }) => text).join(" "))
  );
}

function isText({ lines, first, last }: LineGroup): boolean {
  return (
    lines.length > 1 ||
    first.block !== undefined ||
    isListItem(first) ||
    (endsWithStop(last.text) && widthOf(last) >= MIN_COLUMN_WIDTH)
  );
}

/** Bold type, italics or capitals between two paragraphs. pdf.js only tells that the font is another. */
function standsOut(group: LineGroup, before: LineGroup | undefined, after: LineGroup): boolean {
  const { font, text } = group.first;
  if (BRACKETED.test(text)) return true;
  if (group.lines.some((line) => line.font !== font) || /^[a-z]|[、，。]/.test(text)) return false;
  if (!CAPITALS.test(text) && after.lines.some((line) => line.font === font)) return false;
  if (SECTION_NUMBER.test(text)) return true;
  const isAfterText =
    before === undefined ||
    endsWithStop(before.last.text) ||
    before.last.size > after.first.size + SIZE_TOLERANCE;
  return isAfterText && after.lines.length > 1 && after.first.start < group.first.end;
}

/** Short lines in larger or other type that have text under them, as an author's name has not. */
export function headingsAmong(groups: LineGroup[], bodySize: number): Set<LineGroup> {
  const headings = new Set<LineGroup>();
  /** The next text, and the heading that stands before it, if one does. */
  let text: LineGroup | undefined;
  let heading: LineGroup | undefined;
  for (let i = groups.length - 1; i >= 0; i--) {
    const [before, group] = [groups[i - 1], groups[i]!];
    const { first } = group;
    const leadsToText = text !== undefined && groups[i + 1] === (heading ?? text);
    const isInHeadingType =
      first.size >= LARGER * bodySize ||
      (!isSmallPrint(first, bodySize) && leadsToText && standsOut(group, before, text!));
    if (!isInHeadingType || !mayBeHeading(group)) {
      if (isText(group)) [text, heading] = [group, undefined];
      continue;
    }
    const isSlideTitle = isLarge(first, bodySize) && before?.last.page !== first.page;
    const outranksNext =
      heading === undefined
        ? text !== undefined && text.first.size <= first.size + SIZE_TOLERANCE
        : first.size > heading.first.size && !isSameSize(first, heading.first);
    if (outranksNext || isSlideTitle) {
      headings.add(group);
      heading = group;
    }
  }
  return headings;
}

/** Small print that starts with a raised mark, in the lower half of a page and below all its text. */
export function footnotesAmong(groups: LineGroup[], bodySize: number): Set<LineGroup> {
  const textByPage: Line[][] = [];
  for (const line of groups.flatMap(({ lines }) => lines)) {
    if (!isSmallPrint(line, bodySize)) (textByPage[line.page] ??= []).push(line);
  }
  const isFootnote = ({ first }: LineGroup): boolean => {
    if (!first.startsRaised || !isSmallPrint(first, bodySize) || first.pageShare < 0.5)
      return false;
    const isBelow = (line: Line): boolean => overlap(line, first) && line.depth > first.depth;
    const text = textByPage[first.page] ?? [];
    return text.length > 0 && !text.some(isBelow);
  };
  return new Set(groups.filter(isFootnote));
}
