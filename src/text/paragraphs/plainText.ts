import { MAX_RAW_CHARS, tooLongError } from "@/src/text/limits";
import { withoutLegend } from "@/src/text/paragraphs/aozora";
import { withChapters } from "@/src/text/paragraphs/chapters";
import { markdownParagraphsOf } from "@/src/text/paragraphs/markdown/blocks";
import { isMarkdown } from "@/src/text/paragraphs/markdown/detection";
import type { Paragraph } from "@/src/text/paragraphs/paragraph";
import { plainParagraphsOf } from "@/src/text/paragraphs/plainParagraphs";

/** The paragraphs of pasted text or a text file, read only as far as they are pulled. */
export function* paragraphsOf(raw: string): Iterable<Paragraph> {
  if (raw.length > MAX_RAW_CHARS) throw tooLongError();
  const text = withoutLegend(raw);
  yield* withChapters(isMarkdown(text) ? markdownParagraphsOf(text) : plainParagraphsOf(text));
}
