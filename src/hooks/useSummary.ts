import { useQuery } from "@tanstack/react-query";
import { useEffect, useEffectEvent, useState } from "react";
import { useStore } from "zustand";

import type { SummaryState, Track, Variant } from "@/src/data/model";
import { queryKeys } from "@/src/data/queryClient";
import { useIsForeground } from "@/src/hooks/useIsForeground";
import {
  isSummarySupported,
  refreshSummaryState,
  summaryProgressStore,
} from "@/src/services/summary/summaries";
import { getSummaryState } from "@/src/storage/queries/summaries";
import { TEN_MINUTES } from "@/src/text/sentences/timeline";

/** Whether the item is long enough for a summary. */
export function isLong({ variant, extent }: Track): boolean {
  return variant === "summary" || extent.ticks > TEN_MINUTES;
}

/**
 * Undefined while it is being read, and null if it can't be. It needs only the id, so that it is
 * read along with the item and a long text waits no longer than a short one.
 */
export function useSummaryState(itemId: string): SummaryState | null | undefined {
  const { data, isLoading } = useQuery({
    queryKey: [...queryKeys.item(itemId), "summaryState"],
    async queryFn() {
      // The text waits for this answer, so it does not wait for `useSummarySupportCheck`.
      const state = await getSummaryState(itemId);
      return state === "none" && !(await isSummarySupported()) ? "unsupported" : state;
    },
    gcTime: 0,
  });
  return isLoading ? undefined : (data ?? null);
}

/** Asks the device on each visit and return, since its model may have been added or switched off. */
export function useSummarySupportCheck(track: Track): void {
  useQuery({
    // Not under the item's key, which the check's own write invalidates.
    queryKey: ["summarySupport", track.item.id],
    queryFn: () => refreshSummaryState(track.item.id),
    enabled: useIsForeground() && isLong(track),
    notifyOnChangeProps: [],
    staleTime: 0,
    gcTime: 0,
  });
}

export function useSummaryProgress(itemId: string): number {
  return useStore(summaryProgressStore, (progress) => progress[itemId] ?? 0);
}

/** A summary that is chosen before it exists stays chosen, and is switched to once it is ready. */
export function useVariantChoice(
  shown: Variant,
  state: SummaryState,
  onSwitch: (variant: Variant) => void,
): [Variant, (variant: Variant) => void] {
  const [waiting, setWaiting] = useState(false);
  if (waiting && shown === "summary") setWaiting(false);

  const due = waiting && state === "ready";
  const switchToSummary = useEffectEvent(() => onSwitch("summary"));
  useEffect(() => {
    if (due) switchToSummary();
  }, [due]);

  function choose(variant: Variant): void {
    const exists = variant === "original" || state === "ready";
    setWaiting(!exists);
    if (exists && variant !== shown) onSwitch(variant);
  }

  return [waiting ? "summary" : shown, choose];
}
