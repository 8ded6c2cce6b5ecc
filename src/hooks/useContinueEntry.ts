import { keepPreviousData, useQuery } from "@tanstack/react-query";
import { useState } from "react";

import type { BacklogEntry } from "@/src/data/model";
import { queryKeys } from "@/src/data/queryClient";
import { usePlayer } from "@/src/hooks/usePlayer";
import { getContinueEntry } from "@/src/storage/queries/backlog";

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
    queryFn: () => (stopped ? getContinueEntry(lastId ?? null) : null),
    placeholderData: keepPreviousData,
    gcTime: 0,
  });
  const latest = stopped && data ? data : null;
  const [entry, setEntry] = useState(latest);
  if (!frozen && entry !== latest) setEntry(latest);
  return { entry, isPending };
}
