import { queryClient, queryKeys } from "@/src/data/queryClient";

const subscribers = new Set<() => void>();
const rebuildSubscribers = new Set<() => void>();
let refreshing: Promise<unknown> = Promise.resolve();

/** Follows every write. Only the queries that are on screen are read again. */
export function emitChange(): void {
  subscribers.forEach((subscriber) => subscriber());
  refreshing = Promise.all(
    [queryKeys.backlog, queryKeys.items].map((queryKey) =>
      queryClient.invalidateQueries({ queryKey }),
    ),
  );
}

/** Follows a repair, which may have cost an item its sentences. */
export function emitRebuild(): void {
  emitChange();
  rebuildSubscribers.forEach((subscriber) => subscriber());
  void queryClient.invalidateQueries({ queryKey: queryKeys.allSentences });
}

/** Resolves once the screens have read the last change. */
export async function screensRefreshed(): Promise<void> {
  await refreshing;
}

/** Returns a function that unsubscribes. */
export function onLibraryChange(subscriber: () => void): () => void {
  subscribers.add(subscriber);
  return () => subscribers.delete(subscriber);
}

export function onRebuild(subscriber: () => void): void {
  rebuildSubscribers.add(subscriber);
}
