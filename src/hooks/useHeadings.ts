import { useQuery, type UseQueryOptions, type UseQueryResult } from "@tanstack/react-query";

import type { Sentence, Track } from "@/src/data/model";
import { queryClient, queryKeys } from "@/src/data/queryClient";
import { listHeadings } from "@/src/storage/queries/tracks";

export function hasContents(track: Track): boolean {
  return track.extent.headingCount >= 2;
}

const headingsQuery = (track: Track): UseQueryOptions<Sentence[]> => ({
  queryKey: [...queryKeys.sentences(track.item.id), track.variant, "headings"],
  queryFn: () => listHeadings(track),
  structuralSharing: false,
  gcTime: 0,
});

/** Called once the text shows, so that neither it nor Contents waits for a book's headings. */
export function prefetchHeadings(track: Track): void {
  if (hasContents(track)) void queryClient.prefetchQuery(headingsQuery(track));
}

/** Keeps prefetched headings while it is mounted, and reads them itself only if `enabled`. */
export function useHeadings(track: Track, enabled: boolean): UseQueryResult<Sentence[]> {
  return useQuery({ ...headingsQuery(track), enabled });
}
