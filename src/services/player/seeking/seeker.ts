import type { Place, Sentence, Track, Variant } from "@/src/data/model";
import type { PlayerPorts } from "@/src/services/player/ports";
import { REPEAT_MS } from "@/src/services/player/seeking/seekQueue";
import {
  isInSkippedRunOf,
  isSamePlace,
  type PlayerState,
  ticksIntoSentence,
} from "@/src/services/player/state";
import { secondsToTicks, TICKS_PER_CHAR } from "@/src/text/sentences/timeline";

/** Finds a new place in the same item. If the item is gone, it gives the old one. */
export type Seek = (from: Place) => Promise<Place>;

const LOOK_BACK_SENTENCES = 48;

/** Whether nothing is spoken after this sentence. */
export function isAtEnd({ track, sentence }: Place): boolean {
  return sentence.index >= (track.extent.lastSpokenIndex ?? 0);
}

/** Works out where skips, scrubs and variant switches land. */
export class Seeker {
  private lastSkip: { pressedAt: number; target: number; landed: Place } | undefined;
  private lastSwitch: { from: Place; landed: Place } | undefined;

  constructor(private readonly ports: PlayerPorts) {}

  /** Counts from where the voice is in `state`. Quick repeats count from the last one's target. */
  skip(seconds: number, state: PlayerState): Seek {
    const pressedAt = this.ports.clock.now();
    const distance = secondsToTicks(seconds, this.ports.settings.getState().rate);
    return async (from) => {
      const { track, sentence } = from;
      const heard = isSamePlace(state.place, from) ? ticksIntoSentence(state, pressedAt) : 0;
      const inRun = from.readsSkipped && (await this.skipInTappedRun(from, heard, distance));
      if (inRun) return inRun;
      if (distance > 0 && isAtEnd(from)) return from;

      const last = this.lastSkip;
      const addsUp =
        last && pressedAt - last.pressedAt < REPEAT_MS && isSamePlace(last.landed, from);
      const origin = addsUp ? last.target : Math.min(sentence.tickStart + heard, sentence.tickEnd);
      const target = clampTick(track, origin + distance);
      // However long this sentence is, a skip forward leaves it.
      const found =
        distance > 0
          ? await this.ports.library.sentenceAtTick(track, Math.max(target, sentence.tickEnd))
          : await this.lastSpokenBy(track, target);
      const landed = found ? { track, sentence: found } : from;
      this.lastSkip = { pressedAt, target, landed };
      return landed;
    };
  }

  /** Where a skip back from the start of the sentence would land. */
  async before(from: Place, seconds: number): Promise<Place> {
    const { track, sentence } = from;
    const distance = secondsToTicks(seconds, this.ports.settings.getState().rate);
    if (from.readsSkipped) return (await this.skipInTappedRun(from, 0, -distance)) ?? from;
    const found = await this.lastSpokenBy(track, clampTick(track, sentence.tickStart - distance));
    return found ? { track, sentence: found } : from;
  }

  scrub(fraction: number): Seek {
    return async (from) => {
      const { track } = from;
      const tick = clampTick(track, Math.round(fraction * track.extent.ticks));
      const sentence = await this.ports.library.sentenceAtTick(track, tick);
      return sentence ? { track, sentence } : from;
    };
  }

  switchVariant(variant: Variant): Seek {
    return async (from) => {
      if (from.track.variant === variant) return from;
      // A summary's sentence can stand for minutes of text, so a glance at it must not round the place.
      if (this.lastSwitch && isSamePlace(this.lastSwitch.landed, from)) return this.lastSwitch.from;
      const track = await this.ports.library.getTrack(from.track.item.id, variant);
      if (!track) return from;
      const share = from.sentence.charStart / from.track.extent.charCount;
      const charOffset = Math.round(share * track.extent.charCount);
      const sentence = await this.ports.library.sentenceAtChar(track, charOffset);
      if (!sentence) return from;
      this.lastSwitch = { from, landed: { track, sentence } };
      return this.lastSwitch.landed;
    };
  }

  /** Such a run is not on the timeline, so this counts characters. Null if the skip leaves it. */
  private async skipInTappedRun(
    from: Place,
    heardTicks: number,
    distance: number,
  ): Promise<Place | null> {
    const { charStart, text, language } = from.sentence;
    const ticksPerChar = TICKS_PER_CHAR[language];
    const origin = charStart + Math.min(heardTicks / ticksPerChar, text.length);
    const target = Math.round(origin + distance / ticksPerChar);
    const { library } = this.ports;
    let sentence = await library.sentenceAtChar(from.track, target);
    if (distance > 0 && sentence?.index === from.sentence.index) {
      sentence = (await library.readSentences(from.track, sentence.index + 1, 1))[0] ?? null;
    }
    return sentence && isInSkippedRunOf(from.sentence, sentence)
      ? { track: from.track, sentence, readsSkipped: true }
      : null;
  }

  /** Going back onto a silent line, such as "* * *", would only play the sentence that was left. */
  private async lastSpokenBy(track: Track, tick: number): Promise<Sentence | null> {
    const { library } = this.ports;
    const sentence = await library.sentenceAtTick(track, tick);
    if (!sentence || sentence.spoken) return sentence;
    const fromIndex = Math.max(0, sentence.index - LOOK_BACK_SENTENCES);
    const before = await library.readSentences(track, fromIndex, sentence.index - fromIndex);
    return before.filter((earlier) => earlier.spoken).at(-1) ?? sentence;
  }
}

function clampTick({ extent }: Track, tick: number): number {
  return Math.max(0, Math.min(tick, extent.ticks - 1));
}
