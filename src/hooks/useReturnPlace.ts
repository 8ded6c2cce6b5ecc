import { useQuery } from "@tanstack/react-query";
import { useState } from "react";

import type { Place } from "@/src/data/model";
import { queryKeys } from "@/src/data/queryClient";
import { edit } from "@/src/services/library/edit";
import { loadPlace, loadReturnPlace, saveReturnPlace } from "@/src/storage/queries/progress";

/** Enough for a jump to the very end, followed by a few short items. */
const MAX_EARLIER_ITEMS = 4;

/**
 * Where the listener was before a long jump: in the shown item, or else in one that has finished
 * since this Reader showed it. Undefined while it is being read.
 */
export function useReturnPlace(itemId: string): Place | null | undefined {
  const [history, setHistory] = useState({ itemId, earlierIds: [] as string[] });
  if (history.itemId !== itemId) {
    const earlierIds = [history.itemId, ...history.earlierIds].slice(0, MAX_EARLIER_ITEMS);
    setHistory({ itemId, earlierIds });
  }
  const { data, isLoading } = useQuery({
    queryKey: [...queryKeys.item(itemId), "returnPlace", history.earlierIds],
    queryFn: () => findReturnPlace(itemId, history.earlierIds),
    gcTime: 0,
  });
  return isLoading ? undefined : (data ?? null);
}

export function dismissReturnPlace(itemId: string): void {
  void edit(() => saveReturnPlace(itemId, null));
}

async function findReturnPlace(itemId: string, earlierIds: string[]): Promise<Place | null> {
  const own = await loadReturnPlace(itemId);
  if (own) return own;
  for (const id of earlierIds) {
    const place = await loadReturnPlace(id);
    // Finishing an item puts it back at its start.
    if (place && (await loadPlace(id))?.sentence.index === 0) return place;
  }
  return null;
}
