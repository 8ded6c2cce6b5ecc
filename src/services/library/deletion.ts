import { queryClient, queryKeys } from "@/src/data/queryClient";
import { edit } from "@/src/services/library/edit";
import { offerUndo, withdrawUndo } from "@/src/services/library/undo";
import {
  eraseItems,
  hideItem,
  hideItems,
  listReadIds,
  restoreItem,
} from "@/src/storage/queries/deletion";

/** The item can be restored while its toast shows, and is erased when that lapses. */
export function deleteItem(itemId: string, onRestored?: () => void): Promise<void> {
  announceRemoval(itemId);
  return edit(async () => {
    const item = await hideItem(itemId);
    if (item === null) return;
    offerUndo({
      item,
      outcome: "deleted",
      undo: () => restore(itemId).then(onRestored),
      finalize: () => erase([itemId]),
    });
  });
}

/** Erases at once, with no Undo. */
export function deleteReadItems(): Promise<void> {
  return edit(async () => {
    const itemIds = await listReadIds();
    itemIds.forEach(announceRemoval);
    await hideItems(itemIds);
    withdrawUndo(itemIds);
    await erase(itemIds);
  });
}

async function restore(itemId: string): Promise<void> {
  await restoreItem(itemId);
  // A page that was read while the item was hidden came back empty.
  await queryClient.invalidateQueries({ queryKey: queryKeys.sentences(itemId) });
}

async function erase(itemIds: string[]): Promise<void> {
  await eraseItems(itemIds);
  for (const itemId of itemIds) {
    queryClient.removeQueries({ queryKey: queryKeys.item(itemId) });
    queryClient.removeQueries({ queryKey: queryKeys.sentences(itemId) });
  }
  // Lists that are off screen are not read again, and would keep the titles.
  queryClient.removeQueries({ queryKey: queryKeys.backlog, type: "inactive" });
}

const subscribers = new Set<(itemId: string) => void>();

/** Comes before a delete is written, so that the item's text is not spoken again. */
function announceRemoval(itemId: string): void {
  subscribers.forEach((subscriber) => subscriber(itemId));
}

/** Returns a function that unsubscribes. */
export function onItemRemoved(subscriber: (itemId: string) => void): () => void {
  subscribers.add(subscriber);
  return () => subscribers.delete(subscriber);
}
