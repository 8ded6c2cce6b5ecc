import { paragraphsOf } from "@/src/text/paragraphs/plainText";
import { sentencesOf } from "@/src/text/sentences/sentences";

export const read = (raw: string) => [...sentencesOf(paragraphsOf(raw))];
export const shown = (raw: string) => read(raw).map((sentence) => sentence.text);
export const spoken = (raw: string) => read(raw).map((sentence) => sentence.spoken);

/** Checks a text in which each ¦ marks where a sentence must end. */
export function expectSplits(marked: string) {
  const sentences = marked.split("¦").map((sentence) => sentence.trim());
  expect(shown(marked.replaceAll("¦", ""))).toEqual(sentences);
}
