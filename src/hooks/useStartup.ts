import {
  useMutation,
  type UseMutationResult,
  useQuery,
  type UseQueryResult,
} from "@tanstack/react-query";
import { useStore } from "zustand";

import { queryKeys } from "@/src/data/queryClient";
import { startAfresh, startApp } from "@/src/services/startup";
import { type RebuildProgress, storageStatus } from "@/src/storage/engine/status";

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
