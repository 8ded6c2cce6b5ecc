import type { Extent, ItemLanguage, Sentence } from "@/src/data/model";

/** Sums up sentences as they stream past, so that nobody has to hold them all. */
export class SentenceStats {
  private last: Sentence | null = null;
  private lastSpokenIndex: number | null = null;
  private headingCount = 0;
  private speaksJapanese = false;
  private speaksEnglish = false;

  /** Takes all the sentences of one variant, in order. */
  add(sentence: Sentence): void {
    this.last = sentence;
    if (sentence.kind === "heading" && sentence.startsParagraph) this.headingCount++;
    if (sentence.spoken === "") return;
    this.lastSpokenIndex = sentence.index;
    if (sentence.language === "ja") this.speaksJapanese = true;
    else this.speaksEnglish = true;
  }

  get extent(): Extent {
    const { last, headingCount, lastSpokenIndex } = this;
    if (last === null)
      return { sentenceCount: 0, charCount: 0, ticks: 0, headingCount, lastSpokenIndex };
    return {
      sentenceCount: last.index + 1,
      charCount: last.charStart + last.text.length,
      ticks: last.tickEnd,
      headingCount,
      lastSpokenIndex,
    };
  }

  get language(): ItemLanguage {
    if (!this.speaksJapanese) return "en";
    return this.speaksEnglish ? "mixed" : "ja";
  }
}
