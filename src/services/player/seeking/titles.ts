import type { Place } from "@/src/data/model";
import type { Phrase } from "@/src/services/player/messages";
import type { PlayerLibrary } from "@/src/services/player/ports";
import { sentencesOf } from "@/src/text/sentences/sentences";

/** Enough to hold any title. */
const OPENING_SENTENCES = 8;

/** The item's title as the voice says it, unless the text from this place on begins with it. */
export async function titleToSay(
  library: PlayerLibrary,
  { track, sentence }: Place,
): Promise<Phrase | undefined> {
  const { title } = track.item;
  const opening = await library.readSentences(track, sentence.index, OPENING_SENTENCES);
  const openingText = opening.map(({ text, spoken }) => (spoken ? text : "")).join("");
  if (lettersOf(openingText).startsWith(lettersOf(title))) return undefined;
  const parts = [...sentencesOf([{ text: title }])];
  const spoken = parts.map((part) => part.spoken).join(" ");
  const language = parts.some((part) => part.language === "ja") ? "ja" : "en";
  return spoken.trim() ? { [language]: spoken } : undefined;
}

function lettersOf(text: string): string {
  return text.replace(/[^\p{L}\p{N}]/gu, "").toLowerCase();
}
