import pLimit from "p-limit";

import type { Place, SavedPlace } from "@/src/data/model";
import type { StopReason } from "@/src/services/player/messages";
import type { Clock } from "@/src/services/player/ports";
import type { Intro } from "@/src/services/player/voice/speechRun";

/** A press that follows another within this time is a quick repeat. */
export const REPEAT_MS = 1000;
/** How long a repeated skip waits for one more before it speaks. */
const DEBOUNCE_MS = 300;

export interface Destination extends Intro {
  /** Null stops playback. */
  place: SavedPlace | null;
  /** Why there is no place. */
  reason?: StopReason;
  /** Speech starts here, before the place. The place follows only once something is heard. */
  startAt?: Place;
}

/** Looks up where to go. Undefined leaves the player where it is. A tap can cancel it meanwhile. */
export type Move = (
  from: Place | null,
  isCancelled: () => boolean,
) => Promise<Destination | undefined>;

export interface SeekQueueHandlers {
  currentPlace(): Place | null;
  onArrive(destination: Destination): void;
  onFailure(error: unknown): void;
  /** A move or a debounce has ended. Others may still be pending. */
  onStepEnd(): void;
}

/** Runs moves one at a time, each from where the one before it arrived. */
export class SeekQueue {
  private readonly serially = pLimit(1);
  private readonly pending = new Set<Move>();
  private cancelTimer: (() => void) | null = null;
  private lastDebouncedAt = -Infinity;

  constructor(
    private readonly clock: Clock,
    private readonly handlers: SeekQueueHandlers,
  ) {}

  get busy(): boolean {
    return this.pending.size > 0;
  }

  get debouncing(): boolean {
    return this.cancelTimer !== null;
  }

  enqueue(move: Move): void {
    this.cancelDebounce();
    this.pending.add(move);
    const isCancelled = (): boolean => !this.pending.has(move);
    void this.serially(async () => {
      if (isCancelled()) return;
      try {
        const destination = await move(this.handlers.currentPlace(), isCancelled);
        if (this.pending.delete(move) && destination) this.handlers.onArrive(destination);
      } catch (error) {
        if (this.pending.delete(move)) this.handlers.onFailure(error);
      }
      this.handlers.onStepEnd();
    });
  }

  /** For work that later moves must wait for, but speech need not. It is never cancelled. */
  enqueueBackground(work: () => Promise<void>): void {
    void this.serially(work);
  }

  cancelPending(): void {
    this.pending.clear();
  }

  /** A first press speaks at once. A quick repeat holds speech back, in case more follow. */
  debounce(): void {
    const now = this.clock.now();
    const isRepeat = now - this.lastDebouncedAt < REPEAT_MS;
    this.lastDebouncedAt = now;
    this.cancelDebounce();
    if (!isRepeat) return;
    this.cancelTimer = this.clock.after(DEBOUNCE_MS, () => {
      this.cancelDebounce();
      this.handlers.onStepEnd();
    });
  }

  cancelDebounce(): void {
    this.cancelTimer?.();
    this.cancelTimer = null;
  }
}
