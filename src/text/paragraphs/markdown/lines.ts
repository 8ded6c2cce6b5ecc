import type { Env } from "markdown-it";

import { wholeCharacterEnd } from "@/src/text/characters";
import { joinWrappedLines } from "@/src/text/paragraphs/hardWraps";
import { hasJapanese } from "@/src/text/language";
import { LONG_PARAGRAPH_CHARS } from "@/src/text/limits";
import { markerLength } from "@/src/text/listMarkers";
import { inlineParagraphs } from "@/src/text/paragraphs/markdown/inline";
import { withoutDefinitions } from "@/src/text/paragraphs/markdown/parser";
import type { Paragraph } from "@/src/text/paragraphs/paragraph";

const MIN_WRAPPED_CHARS = 35;

const FOOTNOTE = /^\[\^[^\s[\]]{1,50}\]:/;
const BEFORE_FOOTNOTE = /\n(?=\[\^[^\s[\]]{1,50}\]:)/;
/** The lines around a note of a documentation site, ":::tip Title", and GitHub's "[!NOTE]". */
const CONTAINER_MARK =
  /^:{3,}(?: ?(?:tip|note|info|warning|caution|danger|details|message(?: alert)?)\b)?/;
const ALERT_MARK = /^\[!([A-Za-z]+)\]/;
/** More than the few words of an item in a bare list. */
const PHRASE = /,$|^(?:\S+ ){4}/;
const STARTS_LOWERCASE = /^[[(*_`"]*[a-z]/;
const AFTER_SENTENCE = /(?<=。)[ぁ-ヿ一-鿿]|(?<=[a-z]{4}[.!?]) [A-Z]/;
const HARD_BREAK = /(?: {2}|\\)$/;
/** A line that ends in a colon or is all in bold, as a label is. */
const LABEL_LINE = /:\**$|^\*\*[^*]+\*\*$/;
const STARTS_WITH_LABEL =
  /^\*\*[^*]{1,40}(?::\*\*|\*\*:)|^[A-Z][\w ]{0,20}: |^[\u2190-\u2bff\ud83c-\ud83e|]/;

/** The paragraphs of the lines of one Markdown paragraph. */
export function* proseParagraphs(
  source: string,
  env: Env,
  closedTags?: ReadonlySet<string>,
): Iterable<Paragraph> {
  const mayDefine = source.includes("]:");
  for (const part of mayDefine
    ? withoutDefinitions(source, env).split(BEFORE_FOOTNOTE)
    : [source]) {
    const isFootnote = mayDefine && FOOTNOTE.test(part);
    const lines = (isFootnote ? part.replace("]:", "] ") : part).split("\n").flatMap(trimmedLine);
    for (const batch of batchesOf(joinWrappedLines(lines, isSoftWrap))) {
      for (const paragraph of inlineParagraphs(batch, env, closedTags)) {
        yield isFootnote ? { ...paragraph, kind: "aside" } : paragraph;
      }
    }
  }
}

/** With "" wherever a paragraph must end. */
function trimmedLine(line: string): string[] {
  const text = line.trim();
  if (CONTAINER_MARK.test(text) || ALERT_MARK.test(text)) {
    return ["", text.replace(CONTAINER_MARK, "").replace(ALERT_MARK, alertLabel).trim(), ""];
  }
  return HARD_BREAK.test(line.slice(-2)) ? [text, ""] : [text];
}

function alertLabel(_: string, name: string): string {
  return `${name.charAt(0).toUpperCase()}${name.slice(1).toLowerCase()}:`;
}

/**
 * Markdown joins all the lines of a paragraph, but notes and chat answers use them as lines. Its
 * marks make the lines too ragged for the rules of plain text.
 */
function isSoftWrap(line: string, next: string): boolean {
  if (LABEL_LINE.test(line) || STARTS_WITH_LABEL.test(next) || markerLength(next) > 0) return false;
  if (hasJapanese(line) || hasJapanese(next)) return /[、，]$/.test(line);
  return line.length >= MIN_WRAPPED_CHARS || (PHRASE.test(line) && STARTS_LOWERCASE.test(next));
}

/** Lines are parsed together, since marks may span them; but not so many as to block the thread. */
function* batchesOf(lines: Iterable<string>): Iterable<string> {
  let batch = "";
  for (const line of lines) {
    if (batch.length > LONG_PARAGRAPH_CHARS) {
      yield batch;
      batch = "";
    }
    let rest = line;
    while (rest.length > 2 * LONG_PARAGRAPH_CHARS) {
      const end = longLineEnd(rest);
      yield* [batch, rest.slice(0, end)];
      [batch, rest] = ["", rest.slice(end)];
    }
    batch += batch === "" ? rest : `\n${rest}`;
  }
  yield batch;
}

function longLineEnd(line: string): number {
  const stretch = line.slice(LONG_PARAGRAPH_CHARS, 2 * LONG_PARAGRAPH_CHARS);
  const offset = stretch.search(AFTER_SENTENCE);
  return wholeCharacterEnd(
    line,
    LONG_PARAGRAPH_CHARS + Math.max(0, offset < 0 ? stretch.indexOf(" ") : offset),
  );
}
