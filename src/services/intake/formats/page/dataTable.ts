import { joinParagraphs } from "@/src/services/intake/formats/page/tableCell";
import { findTag, HEADING_TAGS, type Tag } from "@/src/services/intake/formats/page/tag";
import { endsWithStop } from "@/src/text/characters";
import type { Paragraph } from "@/src/text/paragraphs/paragraph";
import { tableParagraphs } from "@/src/text/paragraphs/tables";

interface Row {
  cells: Tag[];
  isHeader: boolean;
  hasSpans: boolean;
}

type CellReader = (cell: Tag) => Paragraph;

const EMPTY_CELL: Paragraph = { text: "" };
const MAX_COLUMNS = 100;
/** So that spans cannot swell a small page into a vast table. */
const MAX_SPANNED_CELLS = 20_000;
const MAX_REPEATED_CHARS = 60;
/** A longer cell holds an article's own text, unless the table names its columns. */
const MAX_UNNAMED_CELL_CHARS = 300;
const MAX_CELL_CHARS = 1500;
const MIN_SENTENCE_CHARS = 15;
const LAYOUT_TAGS = new Set(["table", "pre", "form", "h1", "h2"]);

/** The rows of a table of data; null for a table that only lays out the page. */
export function dataTableParagraphs(table: Tag, readCell: CellReader): Paragraph[] | null {
  const rows: Row[] = [];
  if (table.attributes.role === "presentation" || !collectRows(table, rows)) return null;
  if (rows.length < 2 || !rows.some(({ cells }) => cells.length > 1)) return null;
  // One wide cell under the columns' names heads a group of rows.
  const bodyStart = rows.findIndex(
    (row, index) =>
      !row.isHeader || (row.cells.length === 1 && (rows[index - 1]?.cells.length ?? 0) > 1),
  );
  const headerCount = bodyStart === -1 ? 1 : bodyStart;
  const grid = gridOf(rows, headerCount, readCell);
  if (grid === null || grid.some((row) => row.some(({ text }) => text.length > MAX_CELL_CHARS)))
    return null;
  const isNamed = headerCount > 0 || isEmphasised(rows);
  if (!isNamed && (holdsProse(grid) || isMenu(rows))) return null;

  const headerRows = grid.splice(0, headerCount || Number(isNamed));
  // A header row of one wide cell is the table's title.
  const titles = headerRows.filter((_, index) => rows[index]?.cells.length === 1);
  const names = headerRows.filter((_, index) => rows[index]?.cells.length !== 1);
  const paragraphs = tableParagraphs(names.length > 0 ? names.reduce(joinHeaderRows) : null, grid);
  return [...titles.flatMap(([title]) => (title?.text ? [title] : [])), ...paragraphs];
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

function isMenu(rows: Row[]): boolean {
  const isLink = (cell: Tag): boolean => findTag(cell, ({ name }) => name === "a") !== undefined;
  return rows.every(({ cells }) => cells.filter(isLink).length > cells.length / 2);
}

/** False if the table holds more than rows of simple cells. */
function collectRows(parent: Tag, rows: Row[]): boolean {
  return parent.children.every((child) => {
    if (typeof child === "string") return child.trim() === "";
    if (child.name !== "tr") return child.name === "caption" || collectRows(child, rows);
    const row: Row = { cells: [], isHeader: parent.name === "thead", hasSpans: false };
    const isSimple = child.children.every((cell) => addCell(row, cell));
    row.isHeader ||= row.cells.every(isHeaderCell);
    if (row.cells.length > 0) rows.push(row);
    return isSimple;
  });
}

function addCell(row: Row, cell: Tag | string): boolean {
  if (typeof cell === "string") return cell.trim() === "";
  const { name, attributes, children } = cell;
  row.cells.push(cell);
  row.hasSpans ||= attributes.colspan !== undefined || attributes.rowspan !== undefined;
  const isOnlyText = children.length === 1 && typeof children[0] === "string";
  return (name === "td" || name === "th") && (isOnlyText || !findTag(cell, isLayoutTag));
}

function isLayoutTag({ name }: Tag): boolean {
  return LAYOUT_TAGS.has(name);
}

function isHeaderCell({ name, children }: Tag): boolean {
  return (
    name === "th" || children.every((child) => typeof child === "string" && child.trim() === "")
  );
}

/** Editors often have no header cells, and make the first row bold instead. */
function isEmphasised([first, second]: Row[]): boolean {
  const isBold = (cell: Tag): boolean =>
    isHeaderCell(cell) ||
    findTag(cell, ({ name }) => name === "b" || name === "strong" || HEADING_TAGS.has(name)) !==
      undefined;
  return first?.cells.every(isBold) === true && second?.cells.every(isBold) === false;
}

/** A cell that spans rows is repeated in each. One that spans columns is so only in the header. */
function gridOf(rows: Row[], headerCount: number, readCell: CellReader): Paragraph[][] | null {
  if (!rows.some(({ hasSpans }) => hasSpans)) return rows.map(({ cells }) => cells.map(readCell));
  const grid: Paragraph[][] = [];
  const spanning: { cell: Paragraph; lastRow: number }[] = [];
  let spareCells = MAX_SPANNED_CELLS;
  for (const [rowIndex, { cells }] of rows.entries()) {
    const row: Paragraph[] = [];
    const fillFromAbove = (): void => {
      for (let above; (above = spanning[row.length]) && above.lastRow >= rowIndex;)
        row.push(above.cell.text.length > MAX_REPEATED_CHARS ? EMPTY_CELL : above.cell);
    };
    for (const tag of cells) {
      fillFromAbove();
      const cell = readCell(tag);
      const { colspan = 1, rowspan = 1 } = tag.attributes;
      const width = Math.min(Number(colspan), MAX_COLUMNS);
      for (let i = 0; i === 0 || i < width; i++) {
        const part = i === 0 || rowIndex < headerCount ? cell : EMPTY_CELL;
        spanning[row.length] = { cell: part, lastRow: rowIndex + Number(rowspan) - 1 };
        row.push(part);
      }
      if (row.length - cells.length > spareCells) return null;
    }
    fillFromAbove();
    spareCells -= row.length - cells.length;
    grid.push(row);
  }
  return grid;
}

function joinHeaderRows(upper: Paragraph[], lower: Paragraph[]): Paragraph[] {
  return (upper.length > lower.length ? upper : lower).map((_, column) =>
    joinParagraphs([...new Set([upper[column] ?? EMPTY_CELL, lower[column] ?? EMPTY_CELL])], " "),
  );
}
