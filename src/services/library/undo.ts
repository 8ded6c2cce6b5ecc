import { joinMessages, type Message } from "@/src/locales";
import { edit } from "@/src/services/library/edit";
import { notify, type Toast, toastStore } from "@/src/services/toasts";

const OUTCOMES = ["deleted", "markedRead", "skipped"] as const;

export interface UndoableEdit {
  title: string;
  outcome: (typeof OUTCOMES)[number];
  undo: () => Promise<void>;
  /** Runs once Undo is no longer offered. */
  finalize?: () => Promise<void>;
}

let offer: { toast: Toast; edits: UndoableEdit[] } | null = null;

/** Edits join the toast that is showing, so that a second one never takes away the first's Undo. */
export function offerUndo(latest: UndoableEdit): void {
  const shown = offer !== null && toastStore.getState().toasts.includes(offer.toast) ? offer : null;
  const edits = [...(shown?.edits ?? []), latest];
  const toast: Toast = {
    message: describe(edits),
    action: { label: "common.undo", run: () => endOffer(edits, undo) },
    onLapse: () => endOffer(edits, async ({ finalize }) => finalize?.()),
  };
  offer = { toast, edits };
  notify(toast, shown?.toast);
}

async function endOffer(
  edits: UndoableEdit[],
  end: (each: UndoableEdit) => Promise<void>,
): Promise<void> {
  if (offer?.edits === edits) offer = null;
  // Newest first: an item may have been marked as read and then deleted.
  await Promise.all([...edits].reverse().map((each) => edit(() => end(each))));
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
  if (first && !second) return { code: `library.${first.outcome}`, values: { title: first.title } };
  const counts = OUTCOMES.flatMap((outcome): Message[] => {
    const count = edits.filter((each) => each.outcome === outcome).length;
    return count === 0 ? [] : [{ code: `library.${outcome}Items`, values: { count } }];
  });
  return joinMessages(counts, "common.list")!;
}
