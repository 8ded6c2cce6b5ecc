import type { Sentence } from "@/src/data/model";
import { chunksOf } from "@/src/services/summary/chunks";
import { fitTenMinutes, ticksOf, wholeSentencesOf } from "@/src/services/summary/fit";
import type { PassageCache, Summarizer } from "@/src/services/summary/summarizer";
import { TEN_MINUTES, TICKS_PER_CHAR } from "@/src/text/sentences/timeline";

/** The longest item takes two rounds, and one more if the model runs far over. */
const MAX_ROUNDS = 3;
/** Up to here, leaving out a sentence now and then loses less than another round would. */
const NEARLY_FITS = TEN_MINUTES * 1.2;
/** Each round fills this share of what is left of the progress bar. */
const ROUND_SHARE = 0.9;

/** Ten minutes in this text's own characters: 4,500 Japanese, 9,000 English, or between if mixed. */
export function targetCharsOf(sentences: Sentence[]): number {
  let chars = 0;
  let ticks = 0;
  for (const { text, language } of sentences) {
    chars += text.length;
    ticks += text.length * TICKS_PER_CHAR[language];
  }
  return Math.floor((TEN_MINUTES * chars) / ticks);
}

/** Summarises chunk by chunk, and then the summary itself while that is still too long. */
export async function condense(
  original: Sentence[],
  summarizer: Summarizer,
  signal: AbortSignal,
  onProgress: (fraction: number) => void,
  cache?: PassageCache,
): Promise<Sentence[]> {
  let sentences = original;
  for (let round = 0; round < MAX_ROUNDS; round++) {
    const left = (1 - ROUND_SHARE) ** round;
    const passages = await summarizer.summarize(
      chunksOf(sentences),
      targetCharsOf(sentences),
      signal,
      (fraction) => onProgress(1 - left + left * ROUND_SHARE * fraction),
      cache,
    );
    sentences = passages.flatMap(wholeSentencesOf);
    if (ticksOf(sentences) <= NEARLY_FITS) break;
  }
  return fitTenMinutes(sentences);
}
