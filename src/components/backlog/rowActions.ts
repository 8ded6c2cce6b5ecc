import type { Item } from "@/src/data/model";
import { hapticTap } from "@/src/services/haptics";
import { deleteItem } from "@/src/services/library/deletion";
import { markReadWithUndo, setReadState } from "@/src/services/library/queue";
import { player } from "@/src/services/player";

export interface RowAction {
  label: string;
  icon: string;
  run: () => void;
}

export interface RowActions {
  swipeRight: RowAction;
  swipeLeft: RowAction;
  /** These are the screen reader's actions too. */
  menu: RowAction[];
}

export interface RowPosition {
  first: boolean;
  last: boolean;
  moveBy: (steps: number) => void;
}

export function rowActions(item: Item, inPlayer: boolean, position: RowPosition): RowActions {
  const read = item.readState === "read";
  const toggleRead = {
    label: read ? "Mark as unread" : "Mark as read",
    icon: read ? "undo-variant" : "check",
    run: () => void setReadState(item.id, read ? "unread" : "read"),
  };
  const playNext = {
    label: "Play next",
    icon: "playlist-play",
    run: () => {
      hapticTap();
      player.playNext(item);
    },
  };
  const move = (direction: "up" | "down"): RowAction => ({
    label: `Move ${direction}`,
    icon: `arrow-${direction}`,
    run: () => {
      hapticTap();
      position.moveBy(direction === "up" ? -1 : 1);
    },
  });
  const remove = {
    label: "Delete",
    icon: "trash-can-outline",
    run: () => void deleteItem(item.id),
  };
  return {
    swipeRight: read ? toggleRead : { ...toggleRead, run: () => void markReadWithUndo(item) },
    swipeLeft: remove,
    menu: [
      item.status === "ready" && !inPlayer && playNext,
      toggleRead,
      !position.first && move("up"),
      !position.last && move("down"),
      remove,
    ].filter((action) => action !== false),
  };
}
