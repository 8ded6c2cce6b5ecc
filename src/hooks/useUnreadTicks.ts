import { keepPreviousData, useQuery } from "@tanstack/react-query";

import { queryKeys } from "@/src/data/queryClient";
import { progressAt, usePlayer } from "@/src/hooks/usePlayer";
import { getBacklogEntry, unreadTicks } from "@/src/storage/queries/backlog";

/** What is left to hear of the unread items. It follows the player without reading storage. */
export function useUnreadTicks(): number | undefined {
  const place = usePlayer((state) => state.place);
  const itemId = place?.track.item.id;
  const { data } = useQuery({
    queryKey: [...queryKeys.backlog, "unreadTicks", itemId],
    queryFn: () =>
      Promise.all([unreadTicks(), itemId === undefined ? null : getBacklogEntry(itemId)]),
    placeholderData: keepPreviousData,
    gcTime: 0,
  });
  if (!data) return undefined;
  const [total, stored] = data;
  if (!place || stored?.item.readState !== "unread" || stored.item.id !== itemId) return total;
  const live = progressAt(place);
  return total - (stored.ticks - stored.ticksHeard) + (live.ticks - live.ticksHeard);
}
