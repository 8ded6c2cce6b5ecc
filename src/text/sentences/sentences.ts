import type { Language, Sentence } from "@/src/data/model";
import { UserError } from "@/src/data/userError";
import * as words from "@/src/locales/text";
import { languageBetween } from "@/src/text/language";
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
  let held: Segment | undefined;
  let isHeldReady = false;
  let pending: Segment[] = [];
  for (const segments of segmentsOf(planSpeech(paragraphs))) {
    for (let i = 0, count = segments.length; i < count; i++) {
      const next = segments[i] as Segment;
      // Skipped text says nothing about the language around it: code is English in any article.
      const tellsLanguage = next.language !== undefined && !next.skipped;
      if (isHeldReady) yield build(held as Segment, next, next);
      else if (held !== undefined) {
        pending.push(held);
        if (tellsLanguage || pending.length === MAX_PENDING) {
          yield* buildAll(build, pending, next);
          pending = [];
        }
      }
      held = next;
      isHeldReady = tellsLanguage;
    }
  }
  if (held === undefined) throw new UserError("text.empty");
  yield* buildAll(build, [...pending, held]);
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

  const languageAfter = (later?: Segment): Language | undefined =>
    later?.skipped ? (lastLanguage ?? later.language) : later?.language;
  const cueLanguage = (): Language | undefined => {
    if (balance === 0) return lastLanguage;
    return balance > 0 ? "ja" : "en";
  };

  return (segment, next, later) => {
    const { text, kind, skipped, charStart } = segment;
    let language = segment.language ?? languageBetween(lastLanguage, languageAfter(later));
    let { spoken } = segment;
    // A span runs up to the next sentence, so that the ticks of prose cover every character of it.
    let chars = next === undefined ? text.length : next.charStart - charStart;
    if (skipped) {
      if (segment.cue) language = cueLanguage() ?? languageAfter(later) ?? language;
      spoken = segment.cue ? words[language].cue[segment.cue] : "";
      chars = spoken.length;
    } else if (kind === "table") chars = Math.max(chars, spoken.length);
    const span = chars * (language === "ja" ? TICKS_PER_CHAR.ja : TICKS_PER_CHAR.en);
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
