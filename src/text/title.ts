import { wholeCharacterEnd } from "@/src/text/characters";
import { paragraphsOf } from "@/src/text/paragraphs/plainText";
import { segmentsOf } from "@/src/text/sentences/segments";
import { planSpeech } from "@/src/text/spoken/skipping";
import { spokenForm } from "@/src/text/spoken/spokenForm";

const MAX_TITLE_CHARS = 80;
/** Room for a legend or a few rules before the first words. */
const HEAD_CHARS = 4000;

/** The first sentence that has words, else the first at all; "" if there is no text. */
export function suggestTitle(raw: string): string {
  let first = "";
  const paragraphs = paragraphsOf(raw.trimStart().slice(0, HEAD_CHARS));
  for (const { text, spoken, skipped } of segmentsOf(planSpeech(paragraphs))) {
    if (spoken !== "" && !skipped) return shorten(withoutMarks(text));
    first ||= text;
  }
  return shorten(first);
}

/** Its first line, without bullets, rules and emphasis, but with its kanji and addresses. */
function withoutMarks(sentence: string): string {
  return spokenForm(sentence, true).split("\n")[0] || sentence;
}

function shorten(text: string): string {
  if (text.length <= MAX_TITLE_CHARS) return text;
  const space = text.lastIndexOf(" ", MAX_TITLE_CHARS - 1);
  const end = space > MAX_TITLE_CHARS / 2 ? space : wholeCharacterEnd(text, MAX_TITLE_CHARS - 1);
  return `${text.slice(0, end)}…`;
}
