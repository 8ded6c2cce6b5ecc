import { keepPreviousData, useQuery } from "@tanstack/react-query";
import { useState } from "react";

import type { BacklogEntry } from "@/src/data/model";
import { queryKeys } from "@/src/data/queryClient";
import { moveItem } from "@/src/services/library/queue";
import { countBacklog, listBacklog, type BacklogFilter } from "@/src/storage/queries/backlog";

const FIRST_PAGE = 30;

interface Backlog {
  /** Undefined until they have been read. */
  entries: BacklogEntry[] | undefined;
  failed: boolean;
  reload: () => void;
  loadMore: () => void;
  dragging: boolean;
  beginDrag: () => void;
  /** Saves the move, and ends the drag. */
  move: (from: number, to: number) => void;
}

/** The entries that `latest` has after the last one that is also in `shown`. */
function entriesBeyond(shown: BacklogEntry[], latest: BacklogEntry[]): BacklogEntry[] {
  const shownIds = new Set(shown.map(({ item }) => item.id));
  return latest.slice(latest.map(({ item }) => shownIds.has(item.id)).lastIndexOf(true) + 1);
}

export function useBacklog(filter: BacklogFilter): Backlog {
  const [limit, setLimit] = useState(FIRST_PAGE);
  const { data, isError, refetch } = useQuery({
    queryKey: [...queryKeys.backlog, "list", filter, limit],
    queryFn: () => listBacklog(filter, limit),
    placeholderData: keepPreviousData,
    gcTime: 0,
  });
  // A row that came or went would cancel a drag, so meanwhile the list only grows at its end.
  const [duringDrag, setDuringDrag] = useState<BacklogEntry[] | null>(null);
  if (duringDrag && data) {
    const added = entriesBeyond(duringDrag, data);
    if (added.length > 0) setDuringDrag([...duringDrag, ...added]);
  }
  // A dropped row must be in its new place in the same frame, long before the write is done.
  const [unsavedOrder, setUnsavedOrder] = useState<BacklogEntry[] | null>(null);
  const entries = duringDrag ?? unsavedOrder ?? data;

  return {
    entries,
    failed: isError && !duringDrag,
    reload: () => void refetch(),
    loadMore: () => {
      if (data?.length === limit) setLimit(limit * 2);
    },
    dragging: duringDrag !== null,
    beginDrag: () => setDuringDrag(entries ?? null),
    move: (from, to) => {
      setDuringDrag(null);
      const entry = entries?.[from];
      if (!entry || from === to) return;
      const order = entries.filter((each) => each !== entry);
      order.splice(to, 0, entry);
      setUnsavedOrder(order);
      void moveItem(entry.item.id, order[to - 1]?.item.id ?? null).then(() =>
        setUnsavedOrder((latest) => (latest === order ? null : latest)),
      );
    },
  };
}

export function useBacklogCounts(): Record<BacklogFilter, number> | undefined {
  return useQuery({ queryKey: [...queryKeys.backlog, "counts"], queryFn: countBacklog }).data;
}
