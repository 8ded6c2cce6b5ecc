import { messageOf } from "@/src/data/userError";
import type { Message, MessageCode } from "@/src/locales";
import { notify } from "@/src/services/toasts";
import { type Loss, storageStatus } from "@/src/storage/engine/status";

/** The worst comes first. */
const LOSS_HEADINGS: Record<Loss["kind"], MessageCode> = {
  lastWrites: "startup.wouldLoseLastWrites",
  text: "startup.wouldLose",
  part: "startup.wouldShorten",
  unnamed: "startup.wouldLoseUnnamed",
  details: "startup.wouldLoseDetails",
  settings: "startup.wouldResetSettings",
  returnPlace: "startup.wouldLoseReturnPlace",
};

export interface LossGroup {
  heading: MessageCode;
  items: NonNullable<Loss["item"]>[];
}

/** What a repair would cost, by kind, with the items that it would cost it. */
export function groupLosses(losses: Loss[]): LossGroup[] {
  return Object.entries(LOSS_HEADINGS).flatMap(([kind, heading]) => {
    const ofKind = losses.filter((loss) => loss.kind === kind);
    return ofKind.length > 0 ? { heading, items: ofKind.flatMap(({ item }) => item ?? []) } : [];
  });
}

/** Tells the listener if a launch could not erase what was due, also before there was a screen. */
export function watchStorageStatus(): void {
  report();
  storageStatus.subscribe(report);
}

function report(): void {
  const { upkeepFailure } = storageStatus.getState();
  if (upkeepFailure === null) return;
  storageStatus.setState({ upkeepFailure: null });
  const reason = messageOf(upkeepFailure, "storage.eraseDelayed");
  const delayed: Message = { code: "storage.eraseDelayed" };
  notify({ message: reason.code === "storage.eraseNeedsRepair" ? reason : delayed });
}
