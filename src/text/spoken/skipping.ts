import { withAsides } from "@/src/text/spoken/asides";
import { hasJapanese } from "@/src/text/language";
import { MAX_CHARS, tooLongError } from "@/src/text/limits";
import type { Paragraph } from "@/src/text/paragraphs/paragraph";
import { segmentsOf, type Cue, type PlannedParagraph } from "@/src/text/sentences/segments";
import { secondsToTicks, TICKS_PER_CHAR } from "@/src/text/sentences/timeline";

/** A shorter run of asides is passed over without a cue. */
const CUED_ASIDE_TICKS = secondsToTicks(60, 1);

/** Decides which paragraphs the voice skips, and where it says so. */
export function planSpeech(paragraphs: Iterable<Paragraph>): Iterable<PlannedParagraph> {
  return unlessAllSkipped(withSkips(withAsides(paragraphs)));
}

function* withSkips(paragraphs: Iterable<Paragraph>): Iterable<PlannedParagraph> {
  // Notes wait until it is known whether their run is long enough for a cue.
  const notes: PlannedParagraph[] = [];
  let noteTicks = 0;
  // But for code, a cue is not repeated until something else has been said.
  let given: Cue[] = [];
  for (const paragraph of paragraphs) {
    const cue = cueOf(paragraph);
    if (cue === "notes" && !given.includes(cue)) {
      const { text } = paragraph;
      notes.push({ ...paragraph, skipped: true });
      noteTicks += (text.length + 1) * TICKS_PER_CHAR[hasJapanese(text) ? "ja" : "en"];
      if (noteTicks <= CUED_ASIDE_TICKS) continue;
      yield* notes.splice(0).map((note, i) => (i === 0 ? { ...note, cue } : note));
    } else {
      if (notes.length > 0) yield* notes.splice(0);
      yield cue
        ? { ...paragraph, skipped: true, cue: given.includes(cue) ? undefined : cue }
        : paragraph;
    }
    noteTicks = 0;
    if (cue === undefined || cue === "code") given = [];
    else if (!given.includes(cue)) given.push(cue);
  }
  yield* notes;
}

function cueOf({ kind, skipped, isReference }: Paragraph): Cue | undefined {
  if (kind === "aside") return isReference ? "references" : "notes";
  if (kind === "code") return kind;
  return skipped ? "table" : undefined;
}

/** An item that would have nothing to say is spoken whole. */
function* unlessAllSkipped(paragraphs: Iterable<PlannedParagraph>): Iterable<PlannedParagraph> {
  const silent: PlannedParagraph[] = [];
  let silentChars = 0;
  let hasSpoken = false;
  for (const paragraph of paragraphs) {
    hasSpoken ||= saysSomething(paragraph);
    if (hasSpoken) {
      if (silent.length > 0) yield* silent.splice(0);
      yield paragraph;
    } else if ((silentChars += paragraph.text.length) > MAX_CHARS) throw tooLongError();
    else silent.push(paragraph);
  }
  yield* silent.map((paragraph) => ({ ...paragraph, skipped: false, cue: undefined }));
}

function saysSomething(paragraph: PlannedParagraph): boolean {
  if (paragraph.skipped) return false;
  for (const { spoken } of segmentsOf([paragraph])) if (spoken !== "") return true;
  return false;
}
