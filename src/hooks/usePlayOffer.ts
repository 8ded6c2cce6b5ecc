import { keepPreviousData, useQuery } from "@tanstack/react-query";
import { useState } from "react";

import type { BacklogEntry } from "@/src/data/model";
import { queryKeys } from "@/src/data/queryClient";
import { usePlayer } from "@/src/hooks/usePlayer";
import { getContinueEntry, nextUnreadId } from "@/src/storage/queries/backlog";

/** What Play starts while nothing plays: a half-heard item, or else the first of the queue. */
interface PlayOffer {
  halfHeard?: BacklogEntry;
  firstId?: string;
}

const NO_OFFER: PlayOffer = {};

async function loadOffer(lastId: string | null): Promise<PlayOffer> {
  const halfHeard = await getContinueEntry(lastId);
  return halfHeard ? { halfHeard } : { firstId: (await nextUnreadId(null)) ?? undefined };
}

/** The offer stays as it is while `frozen`. */
export function usePlayOffer(frozen: boolean): PlayOffer & { isPending: boolean } {
  const stopped = usePlayer(({ status }) => status === "stopped");
  const lastId = usePlayer(({ place }) => place?.track.item.id);
  const { data, isPending } = useQuery({
    // Progress is saved without a refresh, so each stop reads it again.
    queryKey: [...queryKeys.backlog, "playOffer", lastId, stopped],
    queryFn: () => (stopped ? loadOffer(lastId ?? null) : NO_OFFER),
    placeholderData: keepPreviousData,
    gcTime: 0,
  });
  const latest = stopped && data ? data : NO_OFFER;
  const [offer, setOffer] = useState(latest);
  if (!frozen && offer !== latest) setOffer(latest);
  return { ...offer, isPending };
}
