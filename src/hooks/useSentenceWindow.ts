import { keepPreviousData, useInfiniteQuery } from "@tanstack/react-query";
import { useState } from "react";

import type { Place, Sentence } from "@/src/data/model";
import { queryKeys } from "@/src/data/queryClient";
import { readSentences } from "@/src/storage/queries/tracks";

const PAGE_SIZE = 100;

/** The sentence that a window was opened around. Each opening has its own key. */
export interface Opening {
  key: number;
  index: number;
}

export interface SentenceWindow {
  /** Undefined until the first page is read. After `reopen`, the old text until the new is read. */
  loaded: { opening: Opening; sentences: Sentence[] } | undefined;
  failed: boolean;
  loadPrevious: () => void;
  loadNext: () => void;
  /** Drops what is held, and starts again around the current sentence. */
  reopen: () => void;
}

/** A run of one track's sentences that starts small, so that opening costs the same at any size. */
export function useSentenceWindow({ track, sentence }: Place): SentenceWindow {
  const [opening, setOpening] = useState<Opening>({ key: 0, index: sentence.index });
  const query = useInfiniteQuery({
    queryKey: [...queryKeys.sentences(track.item.id), track.variant, opening],
    queryFn: async ({ pageParam: start }) => ({
      opening,
      sentences: await readSentences(track, Math.max(0, start), PAGE_SIZE + Math.min(0, start)),
    }),
    initialPageParam: opening.index - PAGE_SIZE / 2,
    getPreviousPageParam: (_page, _pages, start) => (start > 0 ? start - PAGE_SIZE : null),
    getNextPageParam: (_page, _pages, start) =>
      start + PAGE_SIZE < track.extent.sentenceCount ? start + PAGE_SIZE : null,
    select: joinPages,
    placeholderData: keepPreviousData,
    structuralSharing: false,
    gcTime: 0,
  });
  const settled = !query.isPlaceholderData;

  return {
    loaded: query.data,
    failed: query.isError,
    loadPrevious() {
      if (settled && query.hasPreviousPage) void query.fetchPreviousPage();
    },
    loadNext() {
      if (settled && query.hasNextPage) void query.fetchNextPage();
    },
    reopen() {
      if (settled) setOpening({ key: opening.key + 1, index: sentence.index });
    },
  };
}

type Page = NonNullable<SentenceWindow["loaded"]>;

function joinPages({ pages }: { pages: Page[] }): Page | undefined {
  const sentences = pages.flatMap((page) => page.sentences);
  // An item that has just been deleted reads as empty.
  return sentences[0] && pages[0] && { opening: pages[0].opening, sentences };
}
