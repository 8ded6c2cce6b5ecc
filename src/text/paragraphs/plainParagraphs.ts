import {
  hasHeadingNote,
  readRuby,
  takeRubyParagraph,
  withoutEditorsNotes,
} from "@/src/text/paragraphs/aozora";
import { flatten, linesOf, transform, type Batches } from "@/src/text/batches";
import { withoutInvisibles, withUnixLineEnds } from "@/src/text/characters";
import { joinWrappedLines } from "@/src/text/paragraphs/hardWraps";
import type { Paragraph } from "@/src/text/paragraphs/paragraph";

/** What marks a line of an e-mail as quoted; but ">5" is a comparison. */
const QUOTE_MARKS = /^(?:> ?)+(?!(?<=>)[\d=])/;
/** Marks a heading's line until the lines are joined. It is a control character, so no text has it. */
const HEADING_FLAG = "\x01";

/** The paragraphs of text that is not Markdown. */
export function plainParagraphsOf(raw: string): Iterable<Paragraph> {
  return flatten(plainBatchesOf(raw));
}

export function* plainBatchesOf(raw: string): Batches<Paragraph> {
  const visible = withUnixLineEnds(withoutInvisibles(raw));
  const mayHaveRuby = visible.includes("《");
  for (const texts of joinWrappedLines(trimmedLinesOf(visible))) {
    let batch: Paragraph[] = [];
    for (let i = 0; i < texts.length; i++) {
      let text = texts[i] as string;
      if (text.startsWith(HEADING_FLAG)) {
        for (const heading of readRuby(text.slice(1))) batch.push({ ...heading, kind: "heading" });
      } else if (!mayHaveRuby) batch.push({ text });
      else {
        while ((text = takeRubyParagraph(text, batch)) !== "") {
          yield batch;
          batch = [];
        }
      }
    }
    yield batch;
  }
}

/** With "" wherever a paragraph must end. */
function trimmedLinesOf(raw: string): Batches<string> {
  const hasNotes = raw.includes("［＃");
  const hasQuotes = raw.includes(">");
  let lastQuote = "";
  return transform(linesOf(raw), (line, lines: string[]) => {
    if (hasQuotes) {
      const quote = QUOTE_MARKS.exec(line)?.[0] ?? "";
      if (quote !== lastQuote) lines.push("");
      lastQuote = quote;
      line = line.slice(quote.length);
    }
    const withoutNotes = hasNotes ? withoutEditorsNotes(line) : line;
    const words = withoutNotes.trim();
    const isHeading = withoutNotes !== line && words !== "" && hasHeadingNote(line);
    if (isHeading) lines.push("", HEADING_FLAG + words, "");
    else lines.push(words);
  });
}
