import { queryClient } from "@/src/data/queryClient";
import { watchInbox } from "@/src/services/intake/sources/inbox/takeInbox";
import { watchPendingLinks } from "@/src/services/intake/sources/pendingLinks";
import { loadStoredSettings } from "@/src/services/library/settings";
import { watchStorageStatus } from "@/src/services/library/storageReports";
import { notifyFailure } from "@/src/services/toasts";
import { player } from "@/src/services/player";
import { discardDatabase, openDatabase } from "@/src/storage/engine/database";
import { getLastPlayedId } from "@/src/storage/queries/flags";
import { loadPlace, loadReturnPlace } from "@/src/storage/queries/progress";

let starting: Promise<void> | null = null;

watchStorageStatus();

/** Never rejects: one item must not keep the listener from all the others. */
async function restoreLastPlace(): Promise<void> {
  try {
    const itemId = await getLastPlayedId();
    const place = itemId === null ? null : await loadPlace(itemId);
    player.restore(place, await loadReturnPlace());
  } catch (error) {
    notifyFailure(error, "storage.lastPlayedFailed");
  }
}

async function start(): Promise<void> {
  await Promise.all([restoreLastPlace(), loadStoredSettings()]);
  // A cold engine takes seconds to list its voices, and the first Play would wait for that.
  player.loadVoices();
  watchInbox();
  watchPendingLinks();
}

/** Starts once, however often Android mounts the screens anew. A failed start can be tried again. */
export async function startApp(): Promise<void> {
  await openDatabase();
  starting ??= start().catch((error: unknown) => {
    starting = null;
    throw error;
  });
  await starting;
}

/** Gives up a library that can't be read, and erases its file. */
export async function startAfresh(): Promise<void> {
  player.stop();
  await discardDatabase();
  await loadStoredSettings();
  await queryClient.resetQueries();
}
