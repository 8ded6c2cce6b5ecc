import type { Language } from "@/src/data/model";
import { textWords } from "@/src/locales/text";
import { endsWithStop, isSpeakable, wholeCharacterEnd } from "@/src/text/characters";
import { languageOf } from "@/src/text/language";
import type { Paragraph, Reading } from "@/src/text/paragraphs/paragraph";
import { applyReadings } from "@/src/text/spoken/spokenForm";

const MAX_SPOKEN_ROWS = 20;
/** A name is repeated in every row. Even 75 such names in a sentence fit what an engine accepts. */
const MAX_NAME_CHARS = 40;
const SAMPLE_CHARS = 2000;

/** Voices pass over these signs or name their shapes, and in a cell they are the whole answer. */
const YES = /^[✓✔✅☑○◯〇⭕]\ufe0f?$/;
const NO = /^[✗✘✕✖❌×]\ufe0f?$/;
const EMPTY = /^[-–—―ー－]*$/;

/**
 * One paragraph a row, the header first: shown as "Basic | | Lunch", and said as "Plan: Basic,
 * Meals: Lunch". A cell's index is its column, and its text may be "". `textBefore` tells the
 * language of a table of names and figures.
 */
export function tableParagraphs(
  header: Paragraph[] | null,
  rows: Paragraph[][],
  textBefore = "",
): Paragraph[] {
  const allRows = header === null ? rows : [header, ...rows];
  const sample = allRows.slice(0, MAX_SPOKEN_ROWS).flatMap((row) => row.map(({ text }) => text));
  const language =
    languageOf(sample.join("\n").slice(0, SAMPLE_CHARS)) ?? languageOf(textBefore) ?? "en";
  const isUsed: boolean[] = [];
  for (const row of allRows) row.forEach(({ text }, column) => (isUsed[column] ||= text !== ""));
  const used = (row: Paragraph[]): Paragraph[] => row.filter((_, column) => isUsed[column]);
  const names = used(header ?? []).map(columnName);
  const paragraphs = allRows
    .map((row) => rowParagraph(used(row), row === header ? null : names, language))
    .filter(({ text }) => /[^| ]/.test(text));
  const isLong = paragraphs.length - (header === null ? 0 : 1) > MAX_SPOKEN_ROWS;
  if (isLong) for (const paragraph of paragraphs) paragraph.skipped = true;
  return paragraphs;
}

function columnName({ text, readings = [] }: Paragraph): string {
  const name = applyReadings(text, 0, readings).replace(/[:：]$/, "");
  if (name.length <= MAX_NAME_CHARS) return isSpeakable(name) ? name : "";
  const space = name.lastIndexOf(" ", MAX_NAME_CHARS);
  return name.slice(0, space > 0 ? space : wholeCharacterEnd(name, MAX_NAME_CHARS));
}

/** The header row has null for `names`. */
function rowParagraph(cells: Paragraph[], names: string[] | null, language: Language): Paragraph {
  const { pause, blank, yes, no } = textWords[language].table;
  // Empty cells before a cell with no column name are said, since only its position explains it.
  let lastUnnamed = names === null ? -1 : cells.length - 1;
  while (lastUnnamed >= 0 && (names?.[lastUnnamed] || EMPTY.test(cells[lastUnnamed]?.text ?? ""))) {
    lastUnnamed--;
  }
  let text = "";
  const readings: Reading[] = [];
  let needsPause = false;
  const append = (shown: string, spoken: string): void => {
    readings.push({ start: text.length, end: text.length + shown.length, spoken });
    text += shown;
  };

  cells.forEach((cell, column) => {
    const isEmpty = EMPTY.test(cell.text);
    const isSaid = !isEmpty || column < lastUnnamed;
    const name = isSaid && names?.[column] ? `${names[column]}:` : "";
    const lead = isEmpty && isSaid ? `${name} ${blank}`.trimStart() : name;
    if (column === 0 && lead !== "") append("", isEmpty ? lead : `${lead} `);
    if (column > 0) {
      append(text === "" ? "" : " ", (isSaid && needsPause ? pause : "") + (lead && " "));
      append("|", lead);
    }
    if (isSaid) needsPause = !endsWithStop(cell.text) && !/[:：,、]$/.test(cell.text);
    if (cell.text === "") return;
    const space = column > 0 ? " " : "";
    if (isEmpty) return append(space + cell.text, "");
    text += space;
    if (YES.test(cell.text)) return append(cell.text, yes);
    if (NO.test(cell.text)) return append(cell.text, no);
    // An emoji that is the whole cell is left for the voice to name.
    if (!isSpeakable(cell.text)) return append(cell.text, cell.text);
    cell.readings?.forEach(({ start, end, spoken }) => {
      readings.push({ start: text.length + start, end: text.length + end, spoken });
    });
    text += cell.text;
  });
  return { text, kind: "table", readings };
}
