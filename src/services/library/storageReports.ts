import { queryClient, queryKeys } from "@/src/data/queryClient";
import { notify } from "@/src/services/toasts";
import { type Losses, storageStatus } from "@/src/storage/engine/status";

const MAX_TITLES_NAMED = 5;

/** Tells the listener what storage has found by itself, also before there was a screen. */
export function watchStorageStatus(): void {
  report();
  storageStatus.subscribe(({ isUnreadable }, previous) => {
    report();
    if (isUnreadable && !previous.isUnreadable) {
      void queryClient.invalidateQueries({ queryKey: queryKeys.startup });
    }
  });
}

function report(): void {
  const { losses, upkeepFailure } = storageStatus.getState();
  if (losses === null && upkeepFailure === null) return;
  storageStatus.setState({ losses: null, upkeepFailure: null });
  if (losses !== null)
    describe(losses).forEach((text) =>
      notify({ message: { code: "common.verbatim", values: { text } } }),
    );
  if (upkeepFailure !== null) {
    notify({ message: { code: "storage.eraseDelayed" } });
  }
}

function describe({ titles, hasOthers }: Losses): string[] {
  const messages: string[] = [];
  if (titles.length > 0) {
    const count = titles.length === 1 ? "1 item" : `${titles.length} items`;
    const named = titles.slice(0, MAX_TITLES_NAMED).join(", ");
    const rest = titles.length > MAX_TITLES_NAMED ? "…" : "";
    messages.push(`Damage was repaired. ${count} lost: ${named}${rest}`);
  }
  if (hasOthers)
    messages.push("Damage was repaired. Some titles, places, summaries or settings were lost.");
  return messages;
}
