import { useEffect, useState } from "react";

import type { Place } from "@/src/data/model";
import { useIsForeground } from "@/src/hooks/useIsForeground";
import { usePlayer } from "@/src/hooks/usePlayer";
import { currentTick, player, type PlayerState, tickOf } from "@/src/services/player";
import { ticksIntoSentence, ticksOf } from "@/src/services/player/state";

/** Twice a second, so that a clock of whole seconds runs evenly. */
const UPDATE_MS = 500;

function speakingIn({ track }: Place, state: PlayerState): PlayerState["speaking"] {
  return state.place?.track.item.id === track.item.id ? state.speaking : null;
}

/**
 * The position on the timeline, which runs on inside a sentence. It redraws its component twice a
 * second, but only while that item is being spoken and the app is in the foreground.
 */
export function useCurrentTick(place: Place): number {
  const speaking = usePlayer((state) => speakingIn(place, state));
  const isForeground = useIsForeground();
  const [sample, setSample] = useState<{ speaking: typeof speaking; tick: number } | null>(null);

  useEffect(() => {
    if (!speaking || !isForeground) return;
    const update = (): void =>
      setSample({ speaking, tick: currentTick(player.store.getState(), Date.now()) });
    update();
    const timer = setInterval(update, UPDATE_MS);
    return () => clearInterval(timer);
  }, [speaking, isForeground]);

  return sample?.speaking === speaking ? sample.tick : tickOf(place);
}

/** How much of the sentence has been spoken by now. */
export function spokenFraction(place: Place): number {
  const state = player.store.getState();
  if (!speakingIn(place, state)) return 0;
  return Math.min(1, ticksIntoSentence(state, Date.now()) / Math.max(1, ticksOf(place)));
}
