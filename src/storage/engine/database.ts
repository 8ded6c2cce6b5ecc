import pLimit from "p-limit";

import { UserError } from "@/src/data/userError";
import type { MessageCode } from "@/src/locales";
import { emitChange, emitRebuild } from "@/src/storage/engine/changes";
import { claimDatabase } from "@/src/storage/engine/claim";
import type { Connection, Task } from "@/src/storage/engine/connection";
import {
  DatabaseUnavailable,
  isDamage,
  isDiskFull,
  recogniseFailure,
} from "@/src/storage/engine/failures";
import { closeAllFiles, deleteFile, LIBRARY_FILE } from "@/src/storage/engine/files";
import { openLibrary } from "@/src/storage/engine/open";
import { deleteCopy, rebuildLibrary } from "@/src/storage/engine/rebuild/rebuild";
import { storageStatus } from "@/src/storage/engine/status";
import { findUnfinishedWork, runUpkeep } from "@/src/storage/engine/erase";

export { DatabaseUnavailable };

/** One task runs at a time, in the order of the calls. */
const enqueue = pLimit(1);

let library: Connection | null = null;
let hasLaunched = false;
let upkeep: Promise<void> = Promise.resolve();
/** A repair fills the disk before it fails, so it is not tried at each query. */
let hasRoomToRepair = true;

/** Rejects with `DatabaseUnavailable`, and may then be called again. */
export async function openDatabase(): Promise<void> {
  await enqueue(connect);
}

/** Resolves once what the last run left unerased is gone. No query waits for this. */
export function upkeepFinished(): Promise<void> {
  return upkeep;
}

/** The next query opens the database afresh. */
export async function closeDatabase(): Promise<void> {
  // A query that still waits may open the database, and so start the upkeep.
  await enqueue(() => {});
  await upkeep;
  await enqueue(disconnect);
}

/** Gives up a file that can't be read. The next query starts an empty library. */
export function discardDatabase(): Promise<void> {
  return enqueue(async () => {
    await disconnect();
    await deleteCopy();
    await deleteFile(LIBRARY_FILE);
  });
}

export function read<Result>(task: Task<Result>): Promise<Result> {
  return perform(task, "storage.readFailed");
}

/** For one statement, which SQLite makes atomic. Screens read again even if it fails. */
export function write<Result>(task: Task<Result>): Promise<Result> {
  return writeQuietly(task).finally(emitChange);
}

/** For frequent writes that change nothing that a screen reads from storage. */
export function writeQuietly<Result>(task: Task<Result>): Promise<Result> {
  return perform(task, "storage.writeFailed");
}

export function transact<Result>(task: Task<Result>): Promise<Result> {
  return write((db) => db.transaction(() => task(db)));
}

function perform<Result>(task: Task<Result>, failureMessage: MessageCode): Promise<Result> {
  return enqueue(async () => {
    try {
      return await withRepair(await connect(), task);
    } catch (cause) {
      throw recogniseFailure(cause) ?? new UserError(failureMessage, undefined, { cause });
    }
  });
}

/** A task that meets damage runs once more, on the repaired library. */
async function withRepair<Result>(db: Connection, task: Task<Result>): Promise<Result> {
  try {
    return await task(db);
  } catch (error) {
    if (!isDamage(error)) throw error;
  }
  return task(await repair());
}

async function repair(): Promise<Connection> {
  if (!hasRoomToRepair) throw new UserError("storage.noRoomToRepair");
  library = null;
  try {
    await rebuildLibrary("repair", { keepsHidden: true });
  } catch (cause) {
    storageStatus.setState({ isUnreadable: isDamage(cause) });
    if (!isDiskFull(cause)) throw cause;
    hasRoomToRepair = false;
    throw new UserError("storage.noRoomToRepair", undefined, { cause });
  }
  library = await openLibrary();
  storageStatus.setState({ isUnreadable: false });
  emitRebuild();
  return library;
}

async function connect(): Promise<Connection> {
  try {
    await claimDatabase();
    if (!hasLaunched) await startUpkeep((library = await openLibrary()));
    // Null after a repair that failed.
    library ??= await openLibrary();
    return storageStatus.getState().isUnreadable ? await repair() : library;
  } catch (cause) {
    const failure = recogniseFailure(cause);
    if (failure instanceof DatabaseUnavailable) throw failure;
    throw new DatabaseUnavailable(isDiskFull(cause) ? "full" : "unknown", { cause });
  }
}

/** The work is listed before any query runs, so that it holds nothing that this run deletes. */
async function startUpkeep(db: Connection): Promise<void> {
  hasLaunched = true;
  const work = withRepair(db, findUnfinishedWork);
  upkeep = work
    .then((ownerIds) => runUpkeep(writeQuietly, ownerIds))
    .catch((upkeepFailure: unknown) => storageStatus.setState({ upkeepFailure }));
  await Promise.allSettled([work]);
}

async function disconnect(): Promise<void> {
  library = null;
  hasLaunched = false;
  hasRoomToRepair = true;
  storageStatus.setState(storageStatus.getInitialState());
  await closeAllFiles();
}
