import type { Language, TextKind } from "@/src/data/model";
import { withAsides } from "@/src/text/spoken/asides";
import { append, flatten, inBatches, transform, type Batches } from "@/src/text/batches";
import { hasJapanese } from "@/src/text/language";
import { MAX_CHARS, tooLongError } from "@/src/text/limits";
import type { Paragraph } from "@/src/text/paragraphs/paragraph";
import { segmentsOf, type PlannedParagraph } from "@/src/text/sentences/segments";
import { secondsToTicks, TICKS_PER_CHAR } from "@/src/text/sentences/timeline";

/** A shorter run of asides is passed over without a cue. */
const CUED_ASIDE_TICKS = secondsToTicks(60, 1);

const CODE_CUE = { en: "Code skipped.", ja: "コードは省略します。" };
const TABLE_CUE = { en: "Table skipped.", ja: "表は省略します。" };
const NOTES_CUE = { en: "Notes skipped.", ja: "注は省略します。" };

export function cueFor(kind: TextKind, language: Language): string {
  if (kind === "code") return CODE_CUE[language];
  return (kind === "table" ? TABLE_CUE : NOTES_CUE)[language];
}

/** Decides which paragraphs the voice skips, and where it says so. */
export function planSpeech(paragraphs: Iterable<Paragraph>): Batches<PlannedParagraph> {
  return unlessAllSkipped(withSkips(withAsides(inBatches(paragraphs))));
}

function withSkips(paragraphs: Batches<Paragraph>): Batches<PlannedParagraph> {
  let uncuedAsides: PlannedParagraph[] = [];
  let asideTicks = 0;
  let wasSkippedRow = false;
  const add = (paragraph: Paragraph, ready: PlannedParagraph[]): void => {
    const { kind, skipped = false } = paragraph;
    if (kind !== "aside") {
      if (asideTicks > 0) {
        append(ready, uncuedAsides);
        [uncuedAsides, asideTicks] = [[], 0];
      }
      const hasCue = kind === "code" || (skipped && !wasSkippedRow);
      ready.push(hasCue ? { ...paragraph, skipped: true, hasCue } : paragraph);
    } else if (asideTicks > CUED_ASIDE_TICKS) {
      ready.push({ ...paragraph, skipped: true });
    } else {
      const { text } = paragraph;
      uncuedAsides.push({ ...paragraph, skipped: true });
      asideTicks += (text.length + 1) * TICKS_PER_CHAR[hasJapanese(text) ? "ja" : "en"];
      if (asideTicks > CUED_ASIDE_TICKS) {
        uncuedAsides.forEach((aside, index) => ready.push({ ...aside, hasCue: index === 0 }));
        uncuedAsides = [];
      }
    }
    wasSkippedRow = skipped && kind === "table";
  };
  return transform(paragraphs, add, () => uncuedAsides);
}

/** An item that would have nothing to say is spoken whole. */
function* unlessAllSkipped(batches: Batches<PlannedParagraph>): Batches<PlannedParagraph> {
  let silent: PlannedParagraph[] | null = [];
  let silentChars = 0;
  for (const batch of batches) {
    if (silent === null) {
      yield batch;
    } else if (batch.some(saysSomething)) {
      yield silent.concat(batch);
      silent = null;
    } else {
      append(silent, batch);
      for (const { text } of batch) silentChars += text.length;
      if (silentChars > MAX_CHARS) throw tooLongError();
    }
  }
  yield (silent ?? []).map((paragraph) => ({ ...paragraph, skipped: false, hasCue: false }));
}

function saysSomething(paragraph: PlannedParagraph): boolean {
  if (paragraph.skipped) return false;
  for (const { spoken } of flatten(segmentsOf([[paragraph]]))) if (spoken !== "") return true;
  return false;
}
