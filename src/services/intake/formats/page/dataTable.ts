import { decodeHTMLAttribute } from "entities/decode";

import { findTag, oneLine, type Steps, type Tag } from "@/src/services/intake/formats/page/tag";
import { endsWithStop } from "@/src/text/characters";
import { joinParagraphs, type Paragraph } from "@/src/text/paragraphs/paragraph";
import { tableParagraphs } from "@/src/text/paragraphs/tables";

interface Row {
  cells: Tag[];
  isHeader: boolean;
}

type TagReader = (tag: Tag) => Steps<Paragraph[]>;

const EMPTY_CELL: Paragraph = { text: "" };
const MAX_COLUMNS = 100;
/** So that spans cannot swell a small page into a vast table. */
const MAX_SPANNED_CELLS = 20_000;
const MAX_REPEATED_CHARS = 60;
/** A longer cell holds an article's own text, unless the table names its columns. */
const MAX_UNNAMED_CELL_CHARS = 300;
const MAX_CELL_CHARS = 1500;
const MIN_SENTENCE_CHARS = 15;
const MAX_ICON_NAME_CHARS = 25;
const ROWS_PER_STEP = 500;
const TICK_ICON = /(?:^|[ _-])(?:check(?:mark)?|tick|yes)(?![a-z])/i;
const CROSS_ICON = /(?:^|[ _-])(?:cross|times|xmark|close)(?![a-z])/i;
const LAYOUT_TAGS = new Set(["table", "pre", "form", "h1", "h2"]);

/** The caption and rows of a table of data; null for a table that only lays out the page. */
export function* dataTableParagraphs(table: Tag, read: TagReader): Steps<Paragraph[] | null> {
  const rows: Row[] = [];
  if (table.attributes.role === "presentation" || !collectRows(table, rows)) return null;
  if (rows.length < 2 || !rows.some(({ cells }) => cells.length > 1)) return null;
  // One wide cell under the columns' names heads a group of rows.
  const bodyStart = rows.findIndex(
    (row, index) =>
      !row.isHeader || (row.cells.length === 1 && (rows[index - 1]?.cells.length ?? 0) > 1),
  );
  const headerCount = bodyStart === -1 ? 1 : bodyStart;
  const grid = yield* gridOf(rows, headerCount, read);
  if (grid === null || grid.some((row) => row.some(({ text }) => text.length > MAX_CELL_CHARS)))
    return null;
  const isNamed = headerCount > 0 || isEmphasised(rows);
  if (!isNamed && holdsProse(grid)) return null;

  const headerRows = grid.splice(0, headerCount || Number(isNamed));
  // A header row of one wide cell is the table's title.
  const titles = headerRows.filter((_, index) => rows[index]?.cells.length === 1);
  const names = headerRows.filter((_, index) => rows[index]?.cells.length !== 1);
  const header = names.length > 0 ? names.reduce(joinHeaderRows) : null;
  const caption = findTag(table, ({ name }) => name === "caption");
  const paragraphs = caption === undefined ? [] : yield* read(caption);
  for (const [title] of titles) if (title?.text) paragraphs.push(title);
  // A vast table is worded in parts, each under the header again.
  do {
    yield;
    const part = grid.splice(0, grid.length > 2 * ROWS_PER_STEP ? ROWS_PER_STEP : Infinity);
    paragraphs.push(...tableParagraphs(header, part));
  } while (grid.length > 0);
  return paragraphs;
}

/** Old pages lay out their text in a table, and so do interviews: the speaker, then the words. */
function holdsProse(grid: Paragraph[][]): boolean {
  const hasSentence = (row: Paragraph[]): boolean =>
    row.some(({ text }) => text.length > MIN_SENTENCE_CHARS && endsWithStop(text));
  return (
    grid.some((row) => row.some(({ text }) => text.length > MAX_UNNAMED_CELL_CHARS)) ||
    grid.filter(hasSentence).length >= grid.length / 2
  );
}

/** False if the table holds more than rows of simple cells. */
function collectRows(parent: Tag, rows: Row[]): boolean {
  return parent.children.every((child) => {
    if (typeof child === "string") return child.trim() === "";
    if (child.name !== "tr") return child.name === "caption" || collectRows(child, rows);
    const cells = child.children.filter((cell) => typeof cell !== "string" || cell.trim() !== "");
    if (!cells.every(isSimpleCell)) return false;
    const isHeader = parent.name === "thead" || cells.every(isHeaderCell);
    return cells.length === 0 || rows.push({ cells, isHeader }) > 0;
  });
}

function isSimpleCell(cell: Tag | string): cell is Tag {
  if (typeof cell === "string" || !/^t[dh]$/.test(cell.name)) return false;
  return !findTag(cell, ({ name }) => LAYOUT_TAGS.has(name));
}

function isHeaderCell({ name, children }: Tag): boolean {
  return (
    name === "th" || children.every((child) => typeof child === "string" && child.trim() === "")
  );
}

/** Editors often have no header cells, and make the first row bold instead. */
function isEmphasised([first, second]: Row[]): boolean {
  const isBold = (cell: Tag): boolean =>
    isHeaderCell(cell) || !!findTag(cell, ({ name }) => /^(?:b|strong|h[3-6])$/.test(name));
  return first?.cells.every(isBold) === true && second?.cells.every(isBold) === false;
}

/** A cell that spans rows is repeated in each. One that spans columns is so only in the header. */
function* gridOf(rows: Row[], headerCount: number, read: TagReader): Steps<Paragraph[][] | null> {
  const grid = rows.map((): Paragraph[] => []);
  let spareCells = MAX_SPANNED_CELLS;
  for (const [top, { cells }] of rows.entries()) {
    let left = 0;
    for (const tag of cells) {
      const cell = cellOf(tag, yield* read(tag));
      const width = Math.min(Math.max(Number(tag.attributes.colspan) || 1, 1), MAX_COLUMNS);
      const spanned = grid.slice(top, top + Math.max(Number(tag.attributes.rowspan) || 1, 1));
      while (grid[top]?.[left]) left++;
      spareCells -= width - 1 + (spanned.length - 1) * (left + width);
      if (spareCells < 0) return null;
      for (const row of spanned) {
        const isShown = row === grid[top] || cell.text.length <= MAX_REPEATED_CHARS;
        for (let i = 0; i < width; i++)
          row[left + i] = isShown && (i === 0 || top < headerCount) ? cell : EMPTY_CELL;
      }
    }
    if (top % ROWS_PER_STEP === 0) yield;
  }
  return grid.map((row) => Array.from(row, (cell) => cell ?? EMPTY_CELL));
}

/** A cell's paragraphs as one. A tick that was passed over as empty would say the opposite. */
function cellOf(cell: Tag, parts: Paragraph[]): Paragraph {
  const isPunctuated = parts.some(({ text }) => /[.!?。:,;、]$/.test(text));
  if (parts.length > 0) return joinParagraphs(parts, isPunctuated ? " " : "; ");
  if (findTag(cell, (tag) => TICK_ICON.test(tag.attributes.class ?? ""))) return { text: "✓" };
  if (findTag(cell, (tag) => CROSS_ICON.test(tag.attributes.class ?? ""))) return { text: "✗" };
  const alt = findTag(cell, ({ name }) => name === "img")?.attributes.alt ?? "";
  return { text: alt.length <= MAX_ICON_NAME_CHARS ? oneLine(decodeHTMLAttribute(alt)) : "" };
}

function joinHeaderRows(upper: Paragraph[], lower: Paragraph[]): Paragraph[] {
  return (upper.length > lower.length ? upper : lower).map((_, column) =>
    joinParagraphs([...new Set([upper[column] ?? EMPTY_CELL, lower[column] ?? EMPTY_CELL])], " "),
  );
}
