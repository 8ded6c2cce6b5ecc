import type { Item } from "@/src/data/model";
import { t } from "@/src/locales";
import { hapticTap } from "@/src/services/haptics";
import { deleteWithUndo, markReadWithUndo, markUnreadWithUndo } from "@/src/services/library/queue";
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

export interface RowMoves {
  canMoveUp: boolean;
  canMoveDown: boolean;
  moveBy: (steps: number) => void;
}

export function rowActions(item: Item, inPlayer: boolean, moves: RowMoves): RowActions {
  const read = item.readState === "read";
  const markRead = {
    label: t("common.markAsRead"),
    icon: "check",
    run: () => void markReadWithUndo(item),
  };
  const markUnread = {
    label: t("common.markAsUnread"),
    icon: "undo-variant",
    run: () => void markUnreadWithUndo(item),
  };
  const playNext = {
    label: t("common.playNext"),
    icon: "playlist-play",
    run: () => {
      hapticTap();
      player.playNext(item);
    },
  };
  const move = (steps: -1 | 1): RowAction => ({
    label: t(steps < 0 ? "backlog.moveUp" : "backlog.moveDown"),
    icon: steps < 0 ? "arrow-up" : "arrow-down",
    run: () => {
      hapticTap();
      moves.moveBy(steps);
    },
  });
  const remove = {
    label: t("common.delete"),
    icon: "trash-can-outline",
    run: () => void deleteWithUndo(item.id),
  };
  return {
    swipeRight: read ? markUnread : markRead,
    swipeLeft: remove,
    menu: [
      item.status === "ready" && !inPlayer && playNext,
      !read && markRead,
      (read || item.isHeard) && markUnread,
      moves.canMoveUp && move(-1),
      moves.canMoveDown && move(1),
      remove,
    ].filter((action) => action !== false),
  };
}
