import { withoutLegend } from "@/src/text/paragraphs/aozora";
import { flatten } from "@/src/text/batches";
import { withChapters } from "@/src/text/paragraphs/chapters";
import { MAX_RAW_CHARS, tooLongError } from "@/src/text/limits";
import { markdownBatchesOf } from "@/src/text/paragraphs/markdown/blocks";
import { isMarkdown } from "@/src/text/paragraphs/markdown/detection";
import type { Paragraph } from "@/src/text/paragraphs/paragraph";
import { plainBatchesOf } from "@/src/text/paragraphs/plainParagraphs";

/** The paragraphs of pasted text or a text file, read only as far as they are pulled. */
export function paragraphsOf(raw: string): Iterable<Paragraph> {
  if (raw.length > MAX_RAW_CHARS) return refusal();
  const text = withoutLegend(raw);
  const batches = isMarkdown(text) ? markdownBatchesOf(text) : plainBatchesOf(text);
  return flatten(withChapters(batches));
}

/** Like every other refusal of a text, it comes when a paragraph is pulled. */
function* refusal(): Iterable<never> {
  throw tooLongError();
}
