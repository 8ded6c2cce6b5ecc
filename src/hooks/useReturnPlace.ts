import { useQuery } from "@tanstack/react-query";

import type { Place } from "@/src/data/model";
import { queryKeys } from "@/src/data/queryClient";
import { loadReturnPlace } from "@/src/storage/queries/progress";

/** The app's one way back, which may be in any item. Undefined while it is first being read. */
export function useReturnPlace(): Place | null | undefined {
  const { data, isLoading } = useQuery({
    queryKey: [...queryKeys.backlog, "returnPlace"],
    queryFn: loadReturnPlace,
    gcTime: 0,
  });
  return isLoading ? undefined : (data ?? null);
}
