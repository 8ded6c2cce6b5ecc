import { cleanLines } from "@/src/text/characters";
import { hasHeadingNote, readRuby, withoutEditorsNotes } from "@/src/text/paragraphs/aozora";
import { joinWrappedLines } from "@/src/text/paragraphs/hardWraps";
import type { Paragraph } from "@/src/text/paragraphs/paragraph";

/** What marks a line of an e-mail as quoted; but ">5" is a comparison. */
const QUOTE_MARKS = /^(?:> ?)+(?!(?<=>)[\d=])/;
/** Marks a heading's line until the lines are joined. It is a control character, so no text has it. */
const HEADING_FLAG = "\x01";

/** The paragraphs of text that is not Markdown. */
export function* plainParagraphsOf(raw: string): Iterable<Paragraph> {
  for (const text of joinWrappedLines(trimmedLinesOf(cleanLines(raw)))) {
    yield text[0] === HEADING_FLAG
      ? { ...readRuby(text.slice(1)), kind: "heading" }
      : readRuby(text);
  }
}

/** With "" wherever a paragraph must end. */
function trimmedLinesOf(text: string): string[] {
  const lines: string[] = [];
  let lastQuote = "";
  for (const line of text.split("\n")) {
    const quote = line[0] === ">" ? (QUOTE_MARKS.exec(line)?.[0] ?? "") : "";
    if (quote !== lastQuote) lines.push("");
    lastQuote = quote;
    const words = withoutEditorsNotes(line.slice(quote.length)).trim();
    if (words !== line && words !== "" && hasHeadingNote(line))
      lines.push("", HEADING_FLAG + words, "");
    else lines.push(words);
  }
  return lines;
}
