import type { Item } from "@/src/data/model";
import { joinMessages, type Message } from "@/src/locales";
import { edit } from "@/src/services/library/edit";
import { dismissToast, notify, type Toast, toastStore } from "@/src/services/toasts";

const OUTCOMES = ["deleted", "markedRead", "markedUnread", "skipped"] as const;

export interface UndoableEdit {
  item: Pick<Item, "id" | "title">;
  outcome: (typeof OUTCOMES)[number];
  undo: () => Promise<void>;
  /** Runs once Undo is no longer offered. */
  finalize?: () => Promise<void>;
}

let offer: { toast: Toast; edits: UndoableEdit[] } | null = null;

/** Edits join the toast that is showing, so that a second one never takes away the first's Undo. */
export function offerUndo(latest: UndoableEdit): void {
  showOffer([...shownEdits(), latest]);
}

/** Takes the edits of items that are gone for good out of the offer. */
export function withdrawUndo(itemIds: string[]): void {
  const edits = shownEdits().filter(({ item }) => !itemIds.includes(item.id));
  if (edits.length > 0) return showOffer(edits);
  if (offer) dismissToast(offer.toast);
  offer = null;
}

function shownEdits(): UndoableEdit[] {
  return offer && toastStore.getState().toasts.includes(offer.toast) ? offer.edits : [];
}

function showOffer(edits: UndoableEdit[]): void {
  const toast: Toast = {
    message: describe(edits),
    action: { label: "common.undo", run: () => endOffer(edits, undo) },
    onLapse: () => endOffer(edits, async ({ finalize }) => finalize?.()),
  };
  notify(toast, offer?.toast);
  offer = { toast, edits };
}

async function endOffer(
  edits: UndoableEdit[],
  end: (each: UndoableEdit) => Promise<void>,
): Promise<void> {
  if (offer?.edits === edits) offer = null;
  // Newest first and one at a time, since several may concern one item or move the player.
  for (const each of [...edits].reverse()) await edit(() => end(each));
}

async function undo(each: UndoableEdit): Promise<void> {
  try {
    await each.undo();
  } catch (error) {
    // Without a new offer the next launch would erase the item.
    offerUndo(each);
    throw error;
  }
}

function describe(edits: UndoableEdit[]): Message {
  const [first, second] = edits;
  if (first && !second)
    return { code: `library.${first.outcome}`, values: { title: first.item.title } };
  const counts = OUTCOMES.flatMap((outcome): Message[] => {
    const count = edits.filter((each) => each.outcome === outcome).length;
    return count === 0 ? [] : [{ code: `library.${outcome}Items`, values: { count } }];
  });
  return joinMessages(counts, "common.list")!;
}
