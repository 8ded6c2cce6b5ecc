import type { Env } from "markdown-it";

import { codeParagraphs } from "@/src/text/paragraphs/markdown/code";
import { inlineParagraphs } from "@/src/text/paragraphs/markdown/inline";
import { proseParagraphs } from "@/src/text/paragraphs/markdown/lines";
import { decodeEntities } from "@/src/text/paragraphs/markdown/parser";
import { joinParagraphs, type Paragraph } from "@/src/text/paragraphs/paragraph";
import { tableParagraphs } from "@/src/text/paragraphs/tables";

const CODE_TAG = /^\s*<(pre|script|style)\b/i;
const TAGS = /<\/?[A-Za-z][^<>]*>/g;
const ROW = /<tr\b[^<>]*>/i;
const CELL = /<t[dh]\b[^<>]*>/i;

/** A block of HTML inside Markdown. */
export function* htmlParagraphs(
  html: string,
  env: Env,
  closedTags: ReadonlySet<string>,
): Iterable<Paragraph> {
  const codeTag = CODE_TAG.exec(html)?.[1];
  const codeEnd = codeTag === undefined ? -1 : html.indexOf(`</${codeTag}>`);
  const tableStart = html.search(/<table\b/i);
  const tableEnd = html.lastIndexOf("</table>");
  let restStart = 0;
  if (codeEnd >= 0) {
    yield* codeParagraphs(decodeEntities(html.slice(0, codeEnd).replace(TAGS, "")));
    restStart = codeEnd;
  } else if (tableStart >= 0 && tableStart < tableEnd) {
    const [caption = "", ...rows] = html.slice(tableStart, tableEnd).split(ROW);
    yield* proseParagraphs(html.slice(0, tableStart) + caption, env, closedTags);
    const cells = rows.map((row) =>
      row
        .split(CELL)
        .map((cell) => joinParagraphs(inlineParagraphs(cell, env, closedTags)))
        .filter((cell, index) => index > 0 || cell.text !== ""),
    );
    // Where cells span others, a position no longer tells its column.
    const hasHeader = !/<td\b/i.test(rows[0] ?? "") && !/(?:col|row)span/i.test(html);
    yield* tableParagraphs(hasHeader ? (cells.shift() ?? null) : null, cells);
    restStart = tableEnd;
  }
  yield* proseParagraphs(html.slice(restStart), env, closedTags);
}
