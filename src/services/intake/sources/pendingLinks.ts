import pLimit from "p-limit";
import { AppState } from "react-native";

import { retryItem, runningAttemptsEnded } from "@/src/services/intake/sources/addLink";
import { isOnline, onConnection } from "@/src/services/intake/sources/connection";
import { notifyFailure } from "@/src/services/toasts";
import { onLibraryChange } from "@/src/storage/engine/changes";
import { getItem, listPendingItems } from "@/src/storage/queries/items";

/** The wait before each timed retry of one link. After the last there are no more in this run. */
const BACK_OFF_SECONDS = [15, 60, 240, 900];

/** One slow site does not hold up the rest, and a long list does not fill the memory. */
const fewAtATime = pLimit(3);
const queuedRetries = new Map<string, Promise<void>>();
const backingOff = new Set<string>();

/** Never rejects: what becomes of each link is written on its item. */
export async function retryPendingLinks(): Promise<void> {
  try {
    const items = await listPendingItems();
    await Promise.all(items.filter(({ attempts }) => attempts === 0).map(({ id }) => enqueue(id)));
    // A link whose attempt was cut off may kill the app again, so it takes no other with it.
    for (const { id, attempts } of items) if (attempts > 0) await enqueue(id);
  } catch (error) {
    reportFailure(error);
  }
}

/** Retries at launch, on return to the app, on a new connection, and a few times by the clock. */
export function watchPendingLinks(): void {
  void retryPendingLinks();
  AppState.addEventListener("change", (state) => {
    if (state === "active") void retryPendingLinks();
  });
  // A request that began on the old connection is likely to fail, so it does not count as a try.
  onConnection(() => void runningAttemptsEnded().then(retryPendingLinks));
  onLibraryChange(() => void backOffPendingLinks().catch(reportFailure));
}

async function backOffPendingLinks(): Promise<void> {
  const items = await listPendingItems();
  await Promise.all(items.filter(({ id }) => !backingOff.has(id)).map(({ id }) => backOff(id)));
}

async function backOff(itemId: string): Promise<void> {
  backingOff.add(itemId);
  for (const seconds of BACK_OFF_SECONDS) {
    await new Promise((resolve) => setTimeout(resolve, seconds * 1000));
    if (!(await isPending(itemId))) return void backingOff.delete(itemId);
    if (await isOnline()) await enqueue(itemId);
  }
}

function enqueue(itemId: string): Promise<void> {
  const retry =
    queuedRetries.get(itemId) ??
    fewAtATime(async () => {
      if (await isPending(itemId)) await retryItem(itemId);
    }).finally(() => queuedRetries.delete(itemId));
  queuedRetries.set(itemId, retry);
  return retry;
}

async function isPending(itemId: string): Promise<boolean> {
  return (await getItem(itemId))?.status === "pending";
}

function reportFailure(error: unknown): void {
  notifyFailure(error, "intake.retriesFailed");
}
