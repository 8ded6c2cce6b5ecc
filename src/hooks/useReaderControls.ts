import { startTransition, useCallback, useReducer } from "react";

import type { Place, Sentence, Variant } from "@/src/data/model";
import { useAppNavigation } from "@/src/hooks/navigation";
import { usePlayer } from "@/src/hooks/usePlayer";
import { hapticTap } from "@/src/services/haptics";
import { markReadWithUndo, nextItemWithUndo } from "@/src/services/library/queue";
import { settingsStore } from "@/src/services/library/settings";
import { offerUndo } from "@/src/services/library/undo";
import { player } from "@/src/services/player";
import { notify, notifyFailure } from "@/src/services/toasts";
import { nextUnreadId } from "@/src/storage/queries/backlog";

export interface ReaderControls {
  /** Whether the shown item is the one being spoken. */
  playing: boolean;
  /** Changes whenever the text should scroll to the current sentence, as after each seek. */
  followRequest: number;
  requestFollow: () => void;
  togglePlaying: () => void;
  playFrom: (sentence: Sentence) => void;
  skip: (seconds: number) => void;
  scrub: (fraction: number) => void;
  scrubBy: (seconds: number) => void;
  switchVariant: (variant: Variant) => void;
  returnTo: (place: Place) => void;
  nextItem: () => void;
  markAsRead: () => void;
}

/** The Reader's controls act on the item that it shows, whichever one the player holds. */
export function useReaderControls(place: Place): ReaderControls {
  const { track } = place;
  const { item } = track;
  const navigation = useAppNavigation();
  const inPlayer = usePlayer((state) => state.place?.track.item.id === item.id);
  const playing = usePlayer((state) => state.status === "playing") && inPlayer;
  const [followRequest, requestFollow] = useReducer((count: number) => count + 1, 0);

  const seek = useCallback((command: () => void) => {
    command();
    // Not urgent, so that the command reaches the speech engine before the screen is redrawn.
    startTransition(requestFollow);
    hapticTap();
  }, []);

  // Stable across sentences, or every row would be redrawn at each one.
  const playFrom = useCallback(
    (sentence: Sentence) => seek(() => player.playFrom({ track, sentence })),
    [seek, track],
  );

  function togglePlaying(): void {
    if (playing) player.pause();
    // Not from `place`, which lags behind a seek that is still being saved.
    else player.playItem(item.id);
  }

  function returnTo({ track: { item: target } }: Place): void {
    player.jumpBack(target.id === item.id ? place : undefined);
    if (target.id !== item.id) navigation.setParams({ itemId: target.id });
  }

  /** For an item outside the player. The Reader follows the player's own moves by itself. */
  function showNextUnread(onDone?: (found: boolean) => void): void {
    nextUnreadId(item.id).then(
      (itemId) => {
        if (itemId !== null) navigation.setParams({ itemId });
        onDone?.(itemId !== null);
      },
      (error: unknown) => notifyFailure(error, "player.nextFailed"),
    );
  }

  /** For Undo, which can outlast the Reader. */
  function showAgain(): void {
    if (navigation.isFocused()) navigation.setParams({ itemId: item.id });
  }

  function nextItem(): void {
    if (inPlayer) return nextItemWithUndo();
    showNextUnread((found) => {
      if (found) offerUndo({ item, outcome: "skipped", undo: async () => showAgain() });
      else notify({ message: { code: "player.nothingNext" } });
    });
  }

  function markAsRead(): void {
    void markReadWithUndo(item, inPlayer ? undefined : showAgain);
    if (!inPlayer && settingsStore.getState().autoContinue) showNextUnread();
  }

  return {
    playing,
    followRequest,
    requestFollow,
    togglePlaying,
    playFrom,
    skip: (seconds) => seek(() => player.skip(seconds, place)),
    scrub: (fraction) => seek(() => player.scrub(fraction, place)),
    scrubBy: (seconds) => seek(() => player.scrubBy(seconds, place)),
    switchVariant: (variant) => seek(() => player.switchVariant(variant, place)),
    returnTo: (target) => seek(() => returnTo(target)),
    nextItem,
    markAsRead,
  };
}
