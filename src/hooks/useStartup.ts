import {
  useMutation,
  type UseMutationResult,
  useQuery,
  type UseQueryResult,
} from "@tanstack/react-query";
import { useStore } from "zustand";

import { queryKeys } from "@/src/data/queryClient";
import { repairLibrary, startAfresh, startApp } from "@/src/services/startup";
import { type Loss, type RebuildProgress, storageStatus } from "@/src/storage/engine/status";

export function useStartup(): UseQueryResult<true> {
  return useQuery({
    queryKey: queryKeys.startup,
    queryFn: () => startApp().then(() => true as const),
  });
}

/** Null unless a migration or a repair is taking long. */
export function useRebuildProgress(): RebuildProgress | null {
  return useStore(storageStatus, (status) => status.rebuild);
}

export function useFreshStart(): UseMutationResult<void, Error, void> {
  return useMutation({ mutationFn: startAfresh });
}

/** What the repair that waits would lose. Null if none waits. */
export function useRepairOffer(): Loss[] | null {
  return useStore(storageStatus, (status) => status.repairOffer);
}

/** Takes the losses that the listener agrees to, and gives whether the repair was made. */
export function useRepair(): UseMutationResult<boolean, Error, Loss[]> {
  return useMutation({ mutationFn: repairLibrary });
}
