import { DatabaseUnavailable } from "@/src/storage/engine/failures";

/** Time for the page that a reload replaces to let go. */
const HANDOVER_MS = 2000;

let isClaimed = false;

/**
 * Takes a lock that lasts as long as this tab. Without it expo-sqlite's worker would meet the other
 * tab's hold on the files, after which it stays broken until the page is reloaded.
 */
export async function claimDatabase(): Promise<void> {
  if (isClaimed) return;
  const signal = AbortSignal.timeout(HANDOVER_MS);
  await new Promise<void>((resolve, reject) => {
    navigator.locks
      .request("database", { signal }, () => new Promise<never>(() => resolve()))
      .catch((cause: unknown) =>
        reject(new DatabaseUnavailable(signal.aborted ? "openElsewhere" : "unknown", { cause })),
      );
  });
  isClaimed = true;
}
