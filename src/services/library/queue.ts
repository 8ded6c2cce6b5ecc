import type { Item } from "@/src/data/model";
import { edit } from "@/src/services/library/edit";
import { offerUndo } from "@/src/services/library/undo";
import { player } from "@/src/services/player";
import { saveMove, saveReadState } from "@/src/storage/queries/queue";

export function setReadState(itemId: string, readState: Item["readState"]): Promise<void> {
  return edit(() => saveReadState(itemId, readState));
}

/** The item keeps its place. If it is in the player, that moves on, and Undo brings it back. */
export function markReadWithUndo(
  item: Pick<Item, "id" | "title" | "isHeard">,
  onUndone?: () => void,
): Promise<void> {
  const { status, place } = player.store.getState();
  const wasInPlayer = place?.track.item.id === item.id;
  player.moveOnFrom(item.id);
  return edit(async () => {
    await saveReadState(item.id, "read");
    async function undo(): Promise<void> {
      await saveReadState(item.id, "unread", { isHeard: item.isHeard && !wasInPlayer });
      onUndone?.();
      if (!wasInPlayer) return;
      const ranOut = player.store.getState().place === null;
      player.reopen(item.id);
      if (status === "playing" && ranOut) player.play();
    }
    offerUndo({ title: item.title, outcome: "markedRead", undo });
  });
}

/** "Next item" on a screen, where there is no Previous to take it back. */
export function nextItemWithUndo(): void {
  player.nextItem(({ id, title }) =>
    offerUndo({ title, outcome: "skipped", undo: async () => player.reopen(id) }),
  );
}

/** With `afterItemId` null, the item goes to the top. */
export function moveItem(itemId: string, afterItemId: string | null): Promise<void> {
  return edit(() => saveMove(itemId, afterItemId));
}
