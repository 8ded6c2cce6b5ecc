import { queryClient, queryKeys } from "@/src/data/queryClient";
import { watchInbox } from "@/src/services/intake/sources/inbox/takeInbox";
import { watchPendingLinks } from "@/src/services/intake/sources/pendingLinks";
import { loadStoredSettings } from "@/src/services/library/settings";
import { watchStorageStatus } from "@/src/services/library/storageReports";
import { notify, notifyFailure } from "@/src/services/toasts";
import { player } from "@/src/services/player";
import { discardDatabase, openDatabase, repairDatabase } from "@/src/storage/engine/database";
import type { Loss } from "@/src/storage/engine/status";
import { getLastPlayedId } from "@/src/storage/queries/flags";
import { loadPlace, loadReturnPlace } from "@/src/storage/queries/progress";

let starting: Promise<void> | null = null;

watchStorageStatus();

/** Never rejects: one item must not keep the listener from all the others. */
async function restoreLastPlace(): Promise<void> {
  try {
    const itemId = await getLastPlayedId();
    const place = itemId === null ? null : await loadPlace(itemId);
    const returnPlace = await loadReturnPlace().catch(() => {
      notify({ message: { code: "storage.returnPlaceFailed" } });
      return null;
    });
    player.restore(place, returnPlace);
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

/** Resolves to false if the repair would now lose more than was agreed to, and so still waits. */
export async function repairLibrary(agreed: Loss[]): Promise<boolean> {
  if (!(await repairDatabase(agreed))) return false;
  notify({ message: { code: agreed.length > 0 ? "startup.repaired" : "startup.nothingLost" } });
  // The launch itself may have been waiting for this.
  await queryClient.invalidateQueries({ queryKey: queryKeys.startup });
  return true;
}

/** Erases the library's file, unless it can be read after all. */
export async function startAfresh(): Promise<void> {
  await discardDatabase();
  await queryClient.resetQueries();
}
