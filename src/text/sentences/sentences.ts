import type { Language, Sentence } from "@/src/data/model";
import { UserError } from "@/src/data/userError";
import { textWords } from "@/src/locales/text";
import type { Paragraph } from "@/src/text/paragraphs/paragraph";
import { segmentsOf, type Segment } from "@/src/text/sentences/segments";
import { planSpeech } from "@/src/text/spoken/skipping";
import { TICKS_PER_CHAR } from "@/src/text/sentences/timeline";

/** How many sentences may wait for a later one that tells their language. */
const MAX_PENDING = 50;
/** How much speech in the other language it takes to change the language of the cues. */
const CUE_MEMORY_TICKS = 150;

/**
 * Works only as far as it is pulled, so a caller that awaits between pulls keeps the thread free.
 * Throws a UserError once the text passes the limit, or at the end if there was none.
 */
export function* sentencesOf(paragraphs: Iterable<Paragraph>): Iterable<Sentence> {
  const build = sentenceBuilder();
  // A sentence waits for the next, where its span ends, and for one that tells its language.
  let ready: Segment | undefined;
  const pending: Segment[] = [];
  for (const next of segmentsOf(planSpeech(paragraphs))) {
    // Skipped text says nothing about the language around it: code is English in any article.
    const tellsLanguage = next.language !== undefined && !next.skipped;
    if (ready !== undefined) yield build(ready, next, next);
    else if (tellsLanguage || pending.length === MAX_PENDING) {
      yield* buildAll(build, pending.splice(0), next);
    }
    ready = tellsLanguage ? next : undefined;
    if (!tellsLanguage) pending.push(next);
  }
  if (ready === undefined && pending.length === 0) throw new UserError("text.empty");
  yield* buildAll(build, ready === undefined ? pending : [ready]);
}

function buildAll(build: Build, segments: Segment[], later?: Segment): Sentence[] {
  return segments.map((segment, i) => build(segment, segments[i + 1] ?? later, later));
}

/** `later` is the segment whose language may tell this one's. */
type Build = (segment: Segment, next?: Segment, later?: Segment) => Sentence;

/** Gives segments, in order, their index, language and span on the timeline. */
function sentenceBuilder(): Build {
  let index = 0;
  let ticks = 0;
  // Of the last sentence that was not skipped.
  let lastLanguage: Language | undefined;
  // Above zero, the latest speech was mostly Japanese; below, English.
  let balance = 0;

  return (segment, next, later) => {
    const { text, kind, skipped, charStart } = segment;
    const after = later?.skipped ? (lastLanguage ?? later.language) : later?.language;
    // One that is too short to tell is English before English, and otherwise follows its neighbours.
    let language = segment.language ?? (after === "en" ? after : (lastLanguage ?? after ?? "en"));
    let { spoken } = segment;
    // A span runs up to the next sentence, so that the ticks of prose cover every character of it.
    let chars = next === undefined ? text.length : next.charStart - charStart;
    if (skipped) {
      if (segment.cue)
        language = balance === 0 ? (lastLanguage ?? after ?? language) : balance > 0 ? "ja" : "en";
      spoken = segment.cue ? textWords[language].cue[segment.cue] : "";
      chars = spoken.length;
    } else if (kind === "table") chars = Math.max(chars, spoken.length);
    const span = chars * TICKS_PER_CHAR[language];
    if (!skipped) {
      balance += language === "ja" ? span : -span;
      if (balance > CUE_MEMORY_TICKS) balance = CUE_MEMORY_TICKS;
      else if (balance < -CUE_MEMORY_TICKS) balance = -CUE_MEMORY_TICKS;
      lastLanguage = language;
    }
    return {
      index: index++,
      text,
      spoken,
      spokenOnTap: skipped ? segment.spoken : null,
      kind,
      language,
      startsParagraph: segment.startsParagraph,
      charStart,
      tickStart: ticks,
      tickEnd: (ticks += span),
    };
  };
}
