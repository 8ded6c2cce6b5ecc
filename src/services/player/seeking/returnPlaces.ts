import pLimit from "p-limit";

import type { Place, ReturnPlace } from "@/src/data/model";
import { messageOf } from "@/src/data/userError";
import { messages } from "@/src/services/player/messages";
import type { PlayerPorts } from "@/src/services/player/ports";
import type { Seek } from "@/src/services/player/seeking/seeker";
import { REPEAT_MS } from "@/src/services/player/seeking/seekQueue";
import { isSamePlace } from "@/src/services/player/state";
import { secondsToTicks } from "@/src/text/sentences/timeline";

const LONG_JUMP_SECONDS = 120;

/** Keeps, for each item, the place where the listener last really listened before a long jump. */
export class ReturnPlaces {
  /** Each change reads the stored place and then writes it. */
  private readonly serially = pLimit(1);
  private lastReturn: { pressedAt: number; landed: Place } | undefined;

  constructor(private readonly ports: PlayerPorts) {}

  /** A null `from` is the item's saved place, so call this before `to` is saved over it. */
  record(from: Place | null, to: Place): void {
    const { library } = this.ports;
    const itemId = to.track.item.id;
    const origin = from ?? library.loadPlace(itemId);
    const change = this.serially(async () => {
      const left = await origin;
      const landedTick = to.sentence.tickStart;
      if (!left || !this.isFar(left, landedTick)) return;
      const stored = await library.loadReturnPlace(itemId);
      const keepsStored = stored && this.isFar(stored, 0) && !this.hasSettled(left, stored);
      await library.saveReturnPlace(itemId, { ...(keepsStored ? stored : left), landedTick });
    });
    Promise.all([origin, change]).catch((error: unknown) => this.report(error));
  }

  recording(seek: Seek): Seek {
    return async (from) => {
      const to = await seek(from);
      this.record(from, to);
      return to;
    };
  }

  jumpBack(): Seek {
    const pressedAt = this.ports.clock.now();
    return (from) =>
      this.serially(async () => {
        const last = this.lastReturn;
        const isDoubleTap =
          last && pressedAt - last.pressedAt < REPEAT_MS && isSamePlace(last.landed, from);
        const stored = await this.ports.library.loadReturnPlace(from.track.item.id);
        if (!stored || isDoubleTap) return from;
        const { track, sentence, readsSkipped } = stored;
        const landed = { track, sentence, readsSkipped };
        this.lastReturn = { pressedAt, landed };
        await this.saveReturn(from, stored).catch((error: unknown) => this.report(error));
        return landed;
      });
  }

  private async saveReturn(from: Place, stored: ReturnPlace): Promise<void> {
    const { library } = this.ports;
    const { item } = from.track;
    const landedTick = stored.sentence.tickStart;
    // Returning can be an accident too, after hours of listening elsewhere.
    const offersWayBack = this.hasSettled(from, stored) && this.isFar(from, landedTick);
    await library.saveReturnPlace(item.id, offersWayBack ? { ...from, landedTick } : null);
    const finishedMeanwhile = item.readState === "read" && !this.isFar(from, 0);
    if (finishedMeanwhile) await library.saveReadState(item.id, "unread");
  }

  /** Whether the listener has gone on from the last jump. A finished item is back at its start. */
  private hasSettled(place: Place, stored: ReturnPlace): boolean {
    return this.isFar(place, stored.landedTick) && this.isFar(place, 0);
  }

  private isFar({ sentence }: Place, tick: number): boolean {
    const { rate } = this.ports.settings.getState();
    return Math.abs(sentence.tickStart - tick) > secondsToTicks(LONG_JUMP_SECONDS, rate);
  }

  private report(error: unknown): void {
    this.ports.notify(messageOf(error, messages.saveFailed));
  }
}
