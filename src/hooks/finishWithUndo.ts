import type { Place } from "@/src/data/model";
import { edit } from "@/src/services/library/edit";
import { offerUndo } from "@/src/services/library/undo";
import { player } from "@/src/services/player";
import { loadReturnPlace, savePlace, saveReturnPlace } from "@/src/storage/queries/progress";
import { saveReadState } from "@/src/storage/queries/queue";

/** The Reader's "Mark as read". It drops the item's places, so Undo has to bring them back. */
export function finishWithUndo(place: Place): Promise<void> {
  const { id, title } = place.track.item;
  player.markAsRead(id);
  return edit(async () => {
    const returnPlace = await loadReturnPlace(id);
    async function undo(): Promise<void> {
      await savePlace(place);
      await saveReturnPlace(id, returnPlace);
      await saveReadState(id, "unread");
    }
    offerUndo({ title, outcome: "Marked as read", undo });
    await saveReturnPlace(id, null);
  });
}
