import type { Item } from "@/src/data/model";
import { deleteItem } from "@/src/services/library/deletion";
import { edit } from "@/src/services/library/edit";
import { offerUndo } from "@/src/services/library/undo";
import { player } from "@/src/services/player";
import { saveMove, saveReadState } from "@/src/storage/queries/queue";

/** The item keeps its place. If it is in the player, that moves on, and Undo brings it back. */
export function markReadWithUndo(
  item: Pick<Item, "id" | "title" | "isHeard">,
  onUndone?: () => void,
): Promise<void> {
  const backToPlayer = rememberPlayer(item.id);
  player.moveOnFrom(item.id);
  return edit(async () => {
    await saveReadState(item.id, "read");
    async function undo(): Promise<void> {
      await saveReadState(item.id, "unread", { isHeard: item.isHeard && !backToPlayer });
      onUndone?.();
      backToPlayer?.();
    }
    offerUndo({ item, outcome: "markedRead", undo });
  });
}

export function markUnreadWithUndo(item: Item): Promise<void> {
  return edit(async () => {
    await saveReadState(item.id, "unread");
    const undo = (): Promise<void> => saveReadState(item.id, item.readState, item);
    offerUndo({ item, outcome: "markedUnread", undo });
  });
}

/** If the item is in the player, that moves on, and Undo brings it back. */
export function deleteWithUndo(itemId: string): Promise<void> {
  return deleteItem(itemId, rememberPlayer(itemId));
}

/** "Next item" on a screen, where there is no Previous to take it back. */
export function nextItemWithUndo(): void {
  player.nextItem((item) =>
    offerUndo({ item, outcome: "skipped", undo: async () => player.reopen(item.id) }),
  );
}

/** With `afterItemId` null, the item goes to the top. */
export function moveItem(itemId: string, afterItemId: string | null): Promise<void> {
  return edit(() => saveMove(itemId, afterItemId));
}

/** If the item is in the player, returns a function that puts it back there. */
function rememberPlayer(itemId: string): (() => void) | undefined {
  const { status, place } = player.store.getState();
  if (place?.track.item.id !== itemId) return undefined;
  return () => {
    const ranOut = player.store.getState().place === null;
    player.reopen(itemId);
    if (status === "playing" && ranOut) player.play();
  };
}
