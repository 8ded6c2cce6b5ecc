import { withAsides } from "@/src/text/spoken/asides";
import { append, flatten, inBatches, transform, type Batches } from "@/src/text/batches";
import { hasJapanese } from "@/src/text/language";
import { MAX_CHARS, tooLongError } from "@/src/text/limits";
import type { Paragraph } from "@/src/text/paragraphs/paragraph";
import { segmentsOf, type Cue, type PlannedParagraph } from "@/src/text/sentences/segments";
import { secondsToTicks, TICKS_PER_CHAR } from "@/src/text/sentences/timeline";

/** A shorter run of asides is passed over without a cue. */
const CUED_ASIDE_TICKS = secondsToTicks(60, 1);

/** Decides which paragraphs the voice skips, and where it says so. */
export function planSpeech(paragraphs: Iterable<Paragraph>): Batches<PlannedParagraph> {
  return unlessAllSkipped(withSkips(withAsides(inBatches(paragraphs))));
}

function withSkips(paragraphs: Batches<Paragraph>): Batches<PlannedParagraph> {
  // Asides wait until it is known whether their run is long enough for a cue.
  let waiting: PlannedParagraph[] = [];
  let noteTicks = 0;
  // A cue is not repeated until something else has been said.
  const given = new Set<Cue>();
  const add = (paragraph: Paragraph, ready: PlannedParagraph[]): void => {
    const cue = cueOf(paragraph);
    if (cue === "notes" && !given.has(cue)) {
      const { text } = paragraph;
      waiting.push({ ...paragraph, skipped: true });
      noteTicks += (text.length + 1) * TICKS_PER_CHAR[hasJapanese(text) ? "ja" : "en"];
      if (noteTicks <= CUED_ASIDE_TICKS) return;
      (waiting[0] as PlannedParagraph).cue = cue;
    }
    const isWaiting = noteTicks > CUED_ASIDE_TICKS;
    if (noteTicks > 0) append(ready, waiting);
    [waiting, noteTicks] = [[], 0];
    if (cue === undefined) ready.push(paragraph);
    else if (!isWaiting) {
      ready.push({ ...paragraph, skipped: true, cue: given.has(cue) ? undefined : cue });
    }
    if (cue === undefined || cue === "code") given.clear();
    else given.add(cue);
  };
  return transform(paragraphs, add, () => waiting);
}

function cueOf({ kind, skipped, isReference }: Paragraph): Cue | undefined {
  if (kind === "aside") return isReference ? "references" : "notes";
  if (kind === "code") return kind;
  return skipped ? "table" : undefined;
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
  yield (silent ?? []).map((paragraph) => ({ ...paragraph, skipped: false, cue: undefined }));
}

function saysSomething(paragraph: PlannedParagraph): boolean {
  if (paragraph.skipped) return false;
  for (const { spoken } of flatten(segmentsOf([[paragraph]]))) if (spoken !== "") return true;
  return false;
}
