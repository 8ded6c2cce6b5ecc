import type { Extent, Language, Place, Sentence, Track } from "@/src/data/model";
import { secondsToTicks, TICKS_PER_CHAR } from "@/src/text/sentences/timeline";

export interface PlayerState {
  /** "stopped" holds no media session, but keeps its place unless the queue ran out. */
  status: "stopped" | "paused" | "playing";
  /** The highlighted sentence. `place.track` keeps its identity from sentence to sentence. */
  place: Place | null;
  /** When the voice started that sentence, and at what speed. Null while it is not speaking it. */
  speaking: { startedAt: number; rate: number } | null;
  /** The sleep timer: the time at which it runs out, or the end of the item then playing. */
  sleepAt: number | "endOfItem" | null;
}

/** What the voice gets for a place. Empty if it is passed over. */
export function spokenAt({ sentence, readsSkipped }: Place): string {
  return readsSkipped ? (sentence.spokenOnTap ?? sentence.spoken) : sentence.spoken;
}

function isTappedText({ sentence, readsSkipped }: Place): boolean {
  return !!readsSkipped && sentence.spokenOnTap !== null;
}

/** How long the sentence takes to say. */
export function ticksOf(place: Place): number {
  const { tickStart, tickEnd, language } = place.sentence;
  return isTappedText(place)
    ? spokenAt(place).length * TICKS_PER_CHAR[language]
    : tickEnd - tickStart;
}

/** Where the sentence starts. Tapped text is not on the timeline, so its clock runs ahead of that. */
export function tickOf(place: Place): number {
  const { tickStart, tickEnd } = place.sentence;
  return isTappedText(place) ? tickEnd + (place.ticksIntoRun ?? 0) : tickStart;
}

/** The language in which to say something about a place. */
export function languageAt({ track: { item }, sentence }: Place): Language {
  return item.language === "mixed" ? sentence.language : item.language;
}

/** Estimated from the base rate, so a slow voice takes it past the sentence's end. */
export function ticksIntoSentence({ speaking }: PlayerState, now: number): number {
  if (!speaking) return 0;
  return secondsToTicks(Math.max(0, now - speaking.startedAt) / 1000, speaking.rate);
}

/** Where the voice is on the timeline. It runs inside a sentence, and waits at its end. */
export function currentTick(state: PlayerState, now: number): number {
  if (!state.place) return 0;
  return tickOf(state.place) + Math.min(ticksIntoSentence(state, now), ticksOf(state.place));
}

export function isSameTrack(a: Track | undefined, b: Track | undefined): boolean {
  return (
    a?.item.id === b?.item.id && a?.variant === b?.variant && isSameExtent(a?.extent, b?.extent)
  );
}

/** Only a repair changes the extent of a text. */
function isSameExtent(a: Extent | undefined, b: Extent | undefined): boolean {
  return a?.sentenceCount === b?.sentenceCount && a?.charCount === b?.charCount;
}

export function isSamePlace(a: Place | null | undefined, b: Place | null | undefined): boolean {
  return (
    isSameTrack(a?.track, b?.track) &&
    a?.sentence.index === b?.sentence.index &&
    !a?.readsSkipped === !b?.readsSkipped
  );
}

/** Only its cue takes time, so all the sentences of a skipped run end on the same tick. */
export function isInSkippedRunOf(member: Sentence, other: Sentence): boolean {
  return (
    other.spokenOnTap !== null && other.kind === member.kind && other.tickEnd === member.tickEnd
  );
}
