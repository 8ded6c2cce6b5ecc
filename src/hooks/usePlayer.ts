import { useStore } from "zustand";

import { player, type PlayerState } from "@/src/services/player";
import type { BacklogEntry, Place } from "@/src/data/model";

const subscribers = new Set<Parameters<typeof player.store.subscribe>[0]>();

// React would redraw before the command that caused a change has reached the speech engine.
player.store.subscribe((state, previous) => {
  if (subscribers.size === 0) return;
  setTimeout(() => subscribers.forEach((subscriber) => subscriber(state, previous)));
});

const deferredStore: typeof player.store = {
  ...player.store,
  subscribe(subscriber) {
    subscribers.add(subscriber);
    return () => subscribers.delete(subscriber);
  },
};

/** Redraws only when the selected value changes, so select as little as is shown. */
export function usePlayer<T>(selector: (state: PlayerState) => T): T {
  return useStore(deferredStore, selector);
}

export type Progress = Pick<BacklogEntry, "ticks" | "ticksHeard">;

export function progressAt({ track, sentence }: Place): Progress {
  return { ticks: track.extent.ticks, ticksHeard: sentence.tickStart };
}

/** The stored progress, or the live one for the player's item. Other entries are not redrawn. */
export function useEntryProgress(entry: BacklogEntry): Progress {
  const live = usePlayer(({ place }) => (place?.track.item.id === entry.item.id ? place : null));
  return live ? progressAt(live) : entry;
}
