import type { Env, Token } from "markdown-it";

import { cleanLines } from "@/src/text/characters";
import { languageOf } from "@/src/text/language";
import { LONG_PARAGRAPH_CHARS, MAX_SENTENCE_CHARS } from "@/src/text/limits";
import { codeOrProse } from "@/src/text/paragraphs/markdown/code";
import { frontMatterOf } from "@/src/text/paragraphs/markdown/frontMatter";
import { htmlParagraphs } from "@/src/text/paragraphs/markdown/html";
import { closedTagsIn, inlineParagraphs } from "@/src/text/paragraphs/markdown/inline";
import { proseParagraphs } from "@/src/text/paragraphs/markdown/lines";
import { blockTokens, environmentOf } from "@/src/text/paragraphs/markdown/parser";
import { joinParagraphs, type Paragraph } from "@/src/text/paragraphs/paragraph";
import { tableParagraphs } from "@/src/text/paragraphs/tables";
import { formulaOf } from "@/src/text/spoken/formula";

const BULLET = "• ";
const TASK_BOX = /^\[([ xX])\] /;
const HEADING_ID = / \{#[\w-]+\}$/;
const INTERNAL_LINK = /^(?:[\d.]+ )?\**\[[^[\]]+\]\(#[^()]*\)\**$/;
const CELL_BORDER = /(?<!\\)\|/;
/** A longer text above a ruled line is a paragraph and a divider. */
const UNDERLINED_HEADING = /^.{0,100}[^.。:]$/;

/** The paragraphs of Markdown, read only as far as they are pulled. */
export function* markdownParagraphsOf(raw: string): Iterable<Paragraph> {
  const text = cleanLines(raw);
  const frontMatter = frontMatterOf(text);
  yield* frontMatter?.paragraphs ?? [];
  const source = text.slice(frontMatter?.end);
  const env = environmentOf(source);
  const closedTags = closedTagsIn(source);
  // It tells the language of the words that the voice adds to a formula or a table.
  let textBefore = source.slice(0, MAX_SENTENCE_CHARS);
  // A list item's bullet or number, until the text that it goes before.
  let marker = "";
  for (const tokens of blockTokens(source)) {
    const contentsLinks = contentsLinksIn(tokens);
    for (let i = 0; i < tokens.length; i++) {
      const token = tokens[i] as Token;
      const { type, content } = token;
      if (type === "inline") {
        const opening = tokens[i - 1];
        const isHeading =
          opening?.type === "heading_open" &&
          content.length <= LONG_PARAGRAPH_CHARS &&
          (opening.markup[0] === "#" || UNDERLINED_HEADING.test(content));
        if (isHeading) yield* headingParagraphs(marker.replace(BULLET, "") + content, env);
        else if (!contentsLinks.has(token))
          yield* proseParagraphs(withMarker(marker, content), env);
        else yield { ...joinParagraphs(inlineParagraphs(marker + content, env)), kind: "aside" };
        marker = "";
        textBefore = content.slice(0, MAX_SENTENCE_CHARS);
      } else if (type === "list_item_open") {
        const { info, markup } = token;
        marker = marker.replace(BULLET, "") + (info === "" ? BULLET : `${info}${markup} `);
      } else if (marker !== "" && (token.nesting !== 1 || type === "table_open")) {
        if (/\d/.test(marker)) yield { text: marker.trim() };
        marker = "";
      }
      if (type === "fence" || type === "code_block") yield* codeOrProse(token);
      else if (type === "html_block") yield* htmlParagraphs(content, env, closedTags);
      else if (type === "formula") yield* formulaParagraphs(content, textBefore);
      else if (type === "table_open") {
        const rows: string[] = [];
        for (let part = token; part.type !== "table_close"; part = tokens[++i] as Token) {
          if (part.type === "tr_open") rows.push(part.content);
        }
        yield* pipeTableParagraphs(rows, env, textBefore, token.meta?.isLaterPart === true);
      }
    }
  }
}

function formulaParagraphs(tex: string, textBefore: string): Paragraph[] {
  const { shown: text, spoken } = formulaOf(tex);
  const reading = { start: 0, end: text.length, spoken: spoken[languageOf(textBefore) ?? "en"] };
  return text === "" ? [] : [{ text, readings: [reading] }];
}

/** Items in a row that only link to places in the text are its table of contents. */
function contentsLinksIn(tokens: Token[]): ReadonlySet<Token> {
  const texts = tokens.filter(({ type }) => type === "inline");
  const isLink = texts.map(({ content, level }) => level > 1 && INTERNAL_LINK.test(content));
  return new Set(texts.filter((_, i) => isLink[i] && (isLink[i - 1] || isLink[i + 1])));
}

function withMarker(marker: string, content: string): string {
  const box = marker === "" ? undefined : TASK_BOX.exec(content)?.[1];
  if (box === undefined) return marker + content;
  return marker.replace(BULLET, "") + content.replace(TASK_BOX, box === " " ? "☐ " : "☑ ");
}

function headingParagraphs(content: string, env: Env): Paragraph[] {
  const parts = inlineParagraphs(content.replace(HEADING_ID, ""), env);
  // Badges beside a title are an aside, but a picture alone is the title.
  const words = parts.filter((part, index) => index === 0 || part.kind !== "aside");
  if (words.length === 0) return [];
  const asides = parts.filter((part, index) => index > 0 && part.kind === "aside");
  return [{ ...joinParagraphs(words), kind: "heading" }, ...asides];
}

/** The rows are split here, because markdown-it drops the cells that the header lacks. */
function* pipeTableParagraphs(
  sourceLines: string[],
  env: Env,
  textBefore: string,
  isLaterPart: boolean,
): Iterable<Paragraph> {
  const lines = sourceLines.map((line) => line.replace(/^[\s>]+/, "").trimEnd());
  // Text that follows without a blank line is no row.
  const rowCount = lines.map((line) => line.includes("|")).lastIndexOf(true) + 1;
  const [header = [], ...rows] = lines.slice(0, rowCount).map((line) => cellsOf(line, env));
  const paragraphs = tableParagraphs(header, rows, textBefore);
  const headerRows = header.some(({ text }) => /[^| ]/.test(text)) ? 1 : 0;
  yield* isLaterPart
    ? paragraphs.slice(headerRows).map((row) => ({ ...row, skipped: true }))
    : paragraphs;
  if (rowCount < lines.length) yield* proseParagraphs(lines.slice(rowCount).join("\n"), env);
}

function cellsOf(row: string, env: Env): Paragraph[] {
  const cells = row.split(CELL_BORDER).map((cell) => cell.replaceAll("\\|", "|"));
  if (cells[0] === "") cells.shift();
  if (cells.length > 1 && cells.at(-1) === "") cells.pop();
  return cells.map((cell) => joinParagraphs(inlineParagraphs(cell, env)));
}
