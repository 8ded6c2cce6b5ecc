import type { Env, Token } from "markdown-it";

import { inBatches, type Batches } from "@/src/text/batches";
import { withoutInvisibles, withUnixLineEnds } from "@/src/text/characters";
import { codeParagraphs, type CodeEvidence } from "@/src/text/paragraphs/markdown/code";
import { frontMatterOf } from "@/src/text/paragraphs/markdown/frontMatter";
import { htmlParagraphs } from "@/src/text/paragraphs/markdown/html";
import {
  closedTagsIn,
  inlineParagraphs,
  joinParagraphs,
} from "@/src/text/paragraphs/markdown/inline";
import { proseParagraphs } from "@/src/text/paragraphs/markdown/lines";
import { blockTokens, environmentOf } from "@/src/text/paragraphs/markdown/parser";
import type { Paragraph } from "@/src/text/paragraphs/paragraph";
import { tableParagraphs } from "@/src/text/paragraphs/tables";

const BULLET = "• ";
const TASK_BOX = /^\[([ xX])\] /;
const HEADING_ID = / \{#[\w-]+\}$/;
const INTERNAL_LINK = /^(?:[\d.]+ )?\**\[[^[\]]+\]\(#[^()]*\)\**$/;
const NO_LANGUAGE = /^\s*(?:(?:plain)?te?xt|plain|markdown|md)?\s*$/i;
const CELL_BORDER = /(?<!\\)\|/;
/** A longer text above a ruled line is a paragraph and a divider. */
const UNDERLINED_HEADING = /^.{0,100}[^.。:]$/;

/** The paragraphs of Markdown, read only as far as they are pulled. */
export function* markdownBatchesOf(raw: string): Batches<Paragraph> {
  const text = withUnixLineEnds(withoutInvisibles(raw));
  const frontMatter = frontMatterOf(text);
  yield frontMatter?.paragraphs ?? [];
  const source = text.slice(frontMatter?.end);
  const env = environmentOf(source);
  const closedTags = closedTagsIn(source);
  const hasInternalLinks = source.includes("](#");
  for (const tokens of blockTokens(source)) {
    yield* inBatches(paragraphsOfTokens(tokens, env, closedTags, hasInternalLinks));
  }
}

function* paragraphsOfTokens(
  tokens: Token[],
  env: Env,
  closedTags: ReadonlySet<string>,
  hasInternalLinks: boolean,
): Iterable<Paragraph> {
  const contentsLinks = hasInternalLinks ? contentsLinksIn(tokens) : null;
  // A list item's bullet or number, until the text that it goes before.
  let marker = "";
  for (let i = 0; i < tokens.length; i++) {
    const token = tokens[i] as Token;
    const { type, content } = token;
    if (type === "inline") {
      const opening = tokens[i - 1];
      const isHeading =
        opening?.type === "heading_open" &&
        (opening.markup[0] === "#" || UNDERLINED_HEADING.test(content));
      if (isHeading) yield* headingParagraphs(marker.replace(BULLET, "") + content, env);
      else if (!contentsLinks?.has(token)) yield* proseParagraphs(withMarker(marker, content), env);
      else yield { ...joinParagraphs(inlineParagraphs(marker + content, env)), kind: "aside" };
      marker = "";
    } else if (type === "list_item_open") {
      const { info, markup } = token;
      marker = marker.replace(BULLET, "") + (info === "" ? BULLET : `${info}${markup} `);
    } else if (token.nesting !== 1 || type === "table_open") {
      if (marker !== "" && /\d/.test(marker)) yield { text: marker.trim() };
      marker = "";
    }
    if (type === "fence") yield* codeParagraphs(content, evidenceOfFence(token));
    else if (type === "code_block") yield* codeParagraphs(content, "doubtful");
    else if (type === "html_block") yield* htmlParagraphs(content, env, closedTags);
    else if (type === "table_open") {
      const rows: string[] = [];
      for (let part = token; part.type !== "table_close"; part = tokens[++i] as Token) {
        if (part.type === "tr_open") rows.push(part.content);
      }
      yield* pipeTableParagraphs(rows, env);
    }
  }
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

function evidenceOfFence({ map, content, markup, info }: Token): CodeEvidence {
  const [first = 0, end = 0] = map ?? [];
  const isClosed = end - first > content.replace(/\n$/, "").split("\n").length + 1;
  if (!isClosed || (markup[0] !== "`" && !/^\w/.test(info))) return "doubtful";
  return NO_LANGUAGE.test(info) ? "likely" : "certain";
}

/** The rows are split here, because markdown-it drops the cells that the header lacks. */
function* pipeTableParagraphs(sourceLines: string[], env: Env): Iterable<Paragraph> {
  const lines = sourceLines.map((line) => line.replace(/^[\s>]+/, "").trimEnd());
  // Text that follows without a blank line is no row.
  const rowCount = lines.map((line) => line.includes("|")).lastIndexOf(true) + 1;
  const [header = [], ...rows] = lines.slice(0, rowCount).map((line) => cellsOf(line, env));
  yield* tableParagraphs(header, rows);
  if (rowCount < lines.length) yield* proseParagraphs(lines.slice(rowCount).join("\n"), env);
}

function cellsOf(row: string, env: Env): Paragraph[] {
  const cells = row.includes("\\|")
    ? row.split(CELL_BORDER).map((cell) => cell.replaceAll("\\|", "|"))
    : row.split("|");
  if (cells[0] === "") cells.shift();
  if (cells.length > 1 && cells.at(-1) === "") cells.pop();
  return cells.map((cell) => joinParagraphs(inlineParagraphs(cell, env)));
}
