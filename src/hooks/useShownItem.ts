import { useQuery } from "@tanstack/react-query";
import { useEffect, useEffectEvent } from "react";

import type { Item, Place } from "@/src/data/model";
import { queryClient, queryKeys } from "@/src/data/queryClient";
import { useAppNavigation } from "@/src/hooks/navigation";
import { usePlayer } from "@/src/hooks/usePlayer";
import { player } from "@/src/services/player";
import { getItem } from "@/src/storage/queries/items";
import { loadPlace } from "@/src/storage/queries/progress";

export type ShownItem =
  | { kind: "ready"; place: Place }
  | { kind: "unready"; item: Item }
  | { kind: "loading" | "gone" | "unreadable" };

function shownKey(itemId: string): readonly string[] {
  return [...queryKeys.item(itemId), "shown"];
}

async function loadShown(itemId: string): Promise<ShownItem> {
  const item = await getItem(itemId);
  if (item && item.status !== "ready") return { kind: "unready", item };
  const place = await loadPlace(itemId);
  return place ? { kind: "ready", place } : { kind: "gone" };
}

/** Calls back when the player leaves this item, for another one or for none. */
export function useOnItemLeft(
  itemId: string,
  onLeft: (left: Place, nextId?: string) => void,
): void {
  const notify = useEffectEvent(onLeft);
  useEffect(
    () =>
      player.store.subscribe(({ place }, { place: left }) => {
        const nextId = place?.track.item.id;
        if (left?.track.item.id === itemId && nextId !== itemId) notify(left, nextId);
      }),
    [itemId],
  );
}

/** What the Reader shows: the player's place if it holds this item, and else the saved one. */
export function useShownItem(itemId: string): ShownItem {
  const navigation = useAppNavigation();
  const live = usePlayer(({ place }) => (place?.track.item.id === itemId ? place : null));
  const saved = useQuery({
    queryKey: shownKey(itemId),
    queryFn: () => loadShown(itemId),
    enabled: !live,
    staleTime: 0,
    gcTime: 0,
  });

  useOnItemLeft(itemId, (left, nextId) => {
    // Bridges the moment until the saved place has been read again.
    queryClient.setQueryData<ShownItem>(shownKey(itemId), { kind: "ready", place: left });
    if (nextId === undefined) return;
    // A task later, so that the next item reaches the speech engine before it is drawn.
    setTimeout(() =>
      navigation.setParams({ itemId: player.store.getState().place?.track.item.id ?? nextId }),
    );
  });

  if (live) return { kind: "ready", place: live };
  return saved.data ?? { kind: saved.isError ? "unreadable" : "loading" };
}

/** The stored state. The player's copy of an item dates from when it began to play. */
export function useReadState(item: Item): Item["readState"] {
  const { data } = useQuery({
    queryKey: [...queryKeys.item(item.id), "readState"],
    queryFn: async () => ((await getItem(item.id)) ?? item).readState,
    placeholderData: item.readState,
    gcTime: 0,
  });
  return data ?? item.readState;
}
