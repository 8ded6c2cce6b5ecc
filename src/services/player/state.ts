import type { Place, Sentence, Track } from "@/src/data/model";
import { secondsToTicks } from "@/src/text/sentences/timeline";

export interface PlayerState {
  /** "stopped" holds no media session, but keeps its place unless the queue ran out. */
  status: "stopped" | "paused" | "playing";
  /** The highlighted sentence. `place.track` keeps its identity from sentence to sentence. */
  place: Place | null;
  /** When the voice started that sentence, and at what speed. Null while it is not speaking it. */
  speaking: { startedAt: number; rate: number } | null;
}

/** Estimated from the base rate, so a slow voice takes it past the sentence's end. */
export function ticksIntoSentence({ speaking }: PlayerState, now: number): number {
  if (!speaking) return 0;
  return secondsToTicks(Math.max(0, now - speaking.startedAt) / 1000, speaking.rate);
}

/** Where the voice is on the timeline. It runs inside a sentence, and waits at its end. */
export function currentTick(state: PlayerState, now: number): number {
  if (!state.place) return 0;
  const { tickStart, tickEnd } = state.place.sentence;
  return Math.min(tickStart + ticksIntoSentence(state, now), tickEnd);
}

export function isSameTrack(a: Track | undefined, b: Track | undefined): boolean {
  return a?.item.id === b?.item.id && a?.variant === b?.variant;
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
