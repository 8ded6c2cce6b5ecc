import { keepPreviousData, useQuery } from "@tanstack/react-query";
import { useState } from "react";

import type { BacklogEntry } from "@/src/data/model";
import { queryKeys } from "@/src/data/queryClient";
import { usePlayer } from "@/src/hooks/usePlayer";
import { getBacklogEntry, nextUnreadId } from "@/src/storage/queries/backlog";

/** Partly heard, and not marked as read since. An item that was already read can be in progress. */
function isInProgress({ item, ticksHeard, playedAt }: BacklogEntry): boolean {
  return ticksHeard > 0 && (item.readAt === null || item.readAt < (playedAt ?? 0));
}

/** The item played last if it is in progress, else the head of the queue. */
async function loadContinueEntry(lastId: string | undefined): Promise<BacklogEntry | null> {
  const last = lastId === undefined ? null : await getBacklogEntry(lastId);
  if (last && isInProgress(last)) return last;
  const headId = await nextUnreadId(null);
  return headId === null ? null : getBacklogEntry(headId);
}

/** What the card offers while nothing plays. It stays as it is while `frozen`. */
export function useContinueEntry(frozen: boolean): {
  entry: BacklogEntry | null;
  isPending: boolean;
} {
  const stopped = usePlayer(({ status }) => status === "stopped");
  const lastId = usePlayer(({ place }) => place?.track.item.id);
  const { data, isPending } = useQuery({
    // Progress is saved without a refresh, so each stop reads it again.
    queryKey: [...queryKeys.backlog, "continue", lastId, stopped],
    queryFn: () => (stopped ? loadContinueEntry(lastId) : null),
    placeholderData: keepPreviousData,
    gcTime: 0,
  });
  const latest = stopped && data ? data : null;
  const [entry, setEntry] = useState(latest);
  if (!frozen && entry !== latest) setEntry(latest);
  return { entry, isPending };
}
