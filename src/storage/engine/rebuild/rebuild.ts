import type { Connection } from "@/src/storage/engine/connection";
import { unlessDiskIsFull } from "@/src/storage/engine/failures";
import {
  createScratchFile,
  deleteFile,
  emptyLog,
  flushFully,
  isMarkedComplete,
  LIBRARY_FILE,
  openFile,
  setComplete,
} from "@/src/storage/engine/files";
import { migrate } from "@/src/storage/engine/migrations";
import { copyLibrary, type CopyOptions } from "@/src/storage/engine/rebuild/copyLibrary";
import { type Losses, type RebuildProgress, storageStatus } from "@/src/storage/engine/status";

const COPY_FILE = "rebuilt.db";

/** A rebuild that is quicker than this shows no progress, and a longer one shows it this often. */
const PROGRESS_INTERVAL_MS = 300;

/**
 * Replaces the library with a file of the current format that holds all that can be read of it.
 * At every moment, either the old file or its complete copy is on the disk.
 */
export async function rebuildLibrary(
  purpose: RebuildProgress["purpose"],
  { keepsHidden }: Pick<CopyOptions, "keepsHidden">,
): Promise<void> {
  let shownAt = Date.now();
  function onProgress(done: number, total: number): void {
    if (Date.now() - shownAt < PROGRESS_INTERVAL_MS) return;
    shownAt = Date.now();
    storageStatus.setState({ rebuild: { purpose, done, total } });
  }

  try {
    const source = await openFile(LIBRARY_FILE);
    // Format 1 could leave a log as large as the library, on a disk that it had filled.
    if (purpose === "upgrade") await unlessDiskIsFull(() => emptyLog(source));
    const losses = await buildCopy(source, { keepsHidden, onProgress });
    if (losses.hasOthers || losses.titles.length > 0) storageStatus.setState({ losses });
    await installCopy();
  } finally {
    storageStatus.setState({ rebuild: null });
  }
}

export function hasCompleteCopy(): Promise<boolean> {
  return isMarkedComplete(COPY_FILE);
}

/** Puts the copy in the library's place. expo-sqlite can't rename a file, so it is written anew. */
export async function installCopy(): Promise<void> {
  await deleteFile(LIBRARY_FILE);
  const copy = await openFile(COPY_FILE);
  await flushFully(copy);
  await copy.run("VACUUM INTO :path", { path: copy.path.replace(COPY_FILE, LIBRARY_FILE) });
  await setComplete(await openFile(LIBRARY_FILE), false);
}

export function deleteCopy(): Promise<void> {
  return deleteFile(COPY_FILE);
}

async function buildCopy(source: Connection, options: CopyOptions): Promise<Losses> {
  try {
    const copy = await createScratchFile(COPY_FILE);
    await migrate(copy, 0);
    const losses = await copy.transaction(() => copyLibrary(source, copy, options));
    await setComplete(copy, true);
    return losses;
  } catch (error) {
    await deleteCopy();
    throw error;
  }
}
