import type { Item } from "@/src/data/model";
import { edit } from "@/src/services/library/edit";
import { offerUndo } from "@/src/services/library/undo";
import { saveMove, saveReadState } from "@/src/storage/queries/queue";

export function setReadState(itemId: string, readState: Item["readState"]): Promise<void> {
  return edit(() => saveReadState(itemId, readState));
}

/** For a swipe, which is easily made by accident. */
export function markReadWithUndo(item: Pick<Item, "id" | "title">): Promise<void> {
  return edit(async () => {
    await saveReadState(item.id, "read");
    offerUndo({
      title: item.title,
      outcome: "Marked as read",
      undo: () => saveReadState(item.id, "unread"),
    });
  });
}

/** With `afterItemId` null, the item goes to the top. */
export function moveItem(itemId: string, afterItemId: string | null): Promise<void> {
  return edit(() => saveMove(itemId, afterItemId));
}
