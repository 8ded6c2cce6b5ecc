import type { Connection } from "@/src/storage/engine/connection";
import { DatabaseUnavailable } from "@/src/storage/engine/failures";
import {
  closeFile,
  deleteFile,
  isMarkedComplete,
  LIBRARY_FILE,
  openFile,
  setComplete,
} from "@/src/storage/engine/files";
import { migrate } from "@/src/storage/engine/migrations";
import { copyLibrary, type CopyOptions } from "@/src/storage/engine/rebuild/copyLibrary";
import {
  leaveRepairToPress,
  type Loss,
  type RebuildProgress,
  storageStatus,
} from "@/src/storage/engine/status";
import { assertNothingZeroed } from "@/src/storage/engine/zeroedReads";

const COPY_FILE = "rebuilt.db";

/** A rebuild that is quicker than this shows no progress, and a longer one shows it this often. */
const PROGRESS_INTERVAL_MS = 300;

export interface RebuildOptions extends Pick<CopyOptions, "isErased"> {
  /** What the listener has agreed to lose. */
  agreed: Loss[];
}

/**
 * Replaces the library with a file of the current format that holds all that can be read of it.
 * If that loses more than was agreed, it keeps no copy, offers the repair and rejects.
 * At every moment, either the old file or its complete copy is on the disk.
 */
export async function rebuildLibrary(
  purpose: RebuildProgress["purpose"],
  { agreed, isErased }: RebuildOptions,
): Promise<void> {
  let shownAt = Date.now();
  let hasReachedItems = false;
  function onProgress(done: number, total: number): void {
    hasReachedItems = true;
    if (Date.now() - shownAt < PROGRESS_INTERVAL_MS) return;
    shownAt = Date.now();
    storageStatus.setState({ rebuild: { purpose, done, total } });
  }

  try {
    await buildCopy(agreed, { isErased, onProgress });
    await installCopy();
    await deleteCopy();
  } catch (error) {
    // While nothing reads at all, a try fails at once and costs no time.
    if (hasReachedItems) leaveRepairToPress();
    throw error;
  } finally {
    storageStatus.setState({ rebuild: null });
  }
}

/** Rejects if the copy can't be read. It has a journal, so a kill does not leave it unreadable. */
export async function hasCompleteCopy(): Promise<boolean> {
  await closeFile(COPY_FILE);
  return isMarkedComplete(COPY_FILE);
}

/** Puts the copy in the library's place. expo-sqlite can't rename a file, so it is written anew. */
export async function installCopy(): Promise<void> {
  await deleteFile(LIBRARY_FILE);
  try {
    const copy = await openCopy();
    await copy.run("VACUUM INTO :path", { path: copy.path.replace(COPY_FILE, LIBRARY_FILE) });
    const library = await openFile(LIBRARY_FILE);
    // Until its mark is off, the library counts as half installed.
    const check = await library.first<{ quick_check: string }>("PRAGMA quick_check(1)");
    if (check?.quick_check !== "ok") throw new DatabaseUnavailable("damaged");
    await assertNothingZeroed(library);
    await setComplete(library, false);
  } finally {
    await closeFile(LIBRARY_FILE);
  }
}

export function deleteCopy(): Promise<void> {
  return deleteFile(COPY_FILE);
}

async function buildCopy(agreed: Loss[], options: CopyOptions): Promise<void> {
  try {
    await deleteCopy();
    const source = await openFile(LIBRARY_FILE);
    const copy = await openCopy();
    await migrate(copy, 0);
    const losses = await copy.transaction(() => copyLibrary(source, copy, options));
    if (!losses.every((loss) => agreed.some((other) => covers(other, loss)))) {
      storageStatus.setState({ repairOffer: losses });
      throw new DatabaseUnavailable("needsRepair");
    }
    await setComplete(copy, true);
  } catch (error) {
    await deleteCopy();
    throw error;
  }
}

function covers(agreed: Loss, loss: Loss): boolean {
  if (agreed.item?.id !== loss.item?.id) return false;
  if (agreed.kind === "text") return true;
  return agreed.kind === loss.kind && (agreed.count ?? 0) >= (loss.count ?? 0);
}

/** It will be the only copy. Without `fullfsync`, iOS leaves it in the drive's cache. */
async function openCopy(): Promise<Connection> {
  const copy = await openFile(COPY_FILE);
  await copy.exec("PRAGMA synchronous = FULL; PRAGMA fullfsync = ON");
  return copy;
}
