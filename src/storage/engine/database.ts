import pLimit from "p-limit";

import { UserError } from "@/src/data/userError";
import type { MessageCode } from "@/src/locales";
import { emitChange, emitRebuild } from "@/src/storage/engine/changes";
import { claimDatabase } from "@/src/storage/engine/claim";
import type { Connection, Task } from "@/src/storage/engine/connection";
import { eraseStep, overwriteText, selectUnerased } from "@/src/storage/engine/erase";
import {
  DatabaseUnavailable,
  isDiskFull,
  looksDamaged,
  recogniseFailure,
} from "@/src/storage/engine/failures";
import { closeAllFiles, deleteFile, LIBRARY_FILE } from "@/src/storage/engine/files";
import { shrink, shrinkIfWorthwhile, zeroFreePages } from "@/src/storage/engine/freePages";
import { openLibrary } from "@/src/storage/engine/open";
import { deleteCopy, rebuildLibrary } from "@/src/storage/engine/rebuild/rebuild";
import { keepReserve, withReserve } from "@/src/storage/engine/reserve";
import {
  isAwaitingRepair,
  leaveRepairToPress,
  type Loss,
  storageStatus,
} from "@/src/storage/engine/status";

export { DatabaseUnavailable };

/** One task runs at a time, in the order of the calls. */
const enqueue = pLimit(1);

/** Null until the launch. A rebuild closes it. */
let library: Connection | null = null;
let upkeep: Promise<void> = Promise.resolve();
/** The items and drafts whose erase has begun and not ended. */
const erasing = new Set<string>();

/** Rejects with `DatabaseUnavailable`, and may then be called again. */
export async function openDatabase(): Promise<void> {
  await enqueue(() => connect());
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

/**
 * Reads the file again, and replaces it if that loses no more than the listener has agreed to.
 * Otherwise it renews the offer, and resolves to false.
 */
export function repairDatabase(agreed: Loss[]): Promise<boolean> {
  return enqueue(async () => {
    try {
      await (library === null || library.isClosed ? connect(agreed) : repair(agreed));
      return true;
    } catch (error) {
      if (error instanceof DatabaseUnavailable && error.reason === "needsRepair") return false;
      throw error;
    }
  });
}

/** Reads the file again, and erases it if still nothing can be read. The next query starts anew. */
export function discardDatabase(): Promise<void> {
  return enqueue(async () => {
    const failure = await connect().then(() => null, recogniseFailure);
    if (!looksDamaged(failure)) return;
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

/** Removes items or drafts from the bytes of the files, in steps between which other queries run. */
export async function erase(ownerIds: readonly string[]): Promise<void> {
  ownerIds.forEach((owner) => erasing.add(owner));
  let isLeftToRepair = false;
  for (const owner of ownerIds) {
    const step = withReserve((db) => db.transaction(() => eraseStep(db, owner)));
    try {
      while (!(await writeQuietly(step)));
      erasing.delete(owner);
    } catch (error) {
      if (!isAwaitingRepair() || isDiskFull(error)) throw error;
      await writeQuietly((db) => overwriteText(db, owner));
      isLeftToRepair = true;
    }
  }
  // Without these items, the repair that waits may lose nothing.
  if (isLeftToRepair || ownerIds.some((owner) => isAwaitingRepair(owner))) {
    const isRepaired = await repairDatabase([]);
    if (isLeftToRepair && !isRepaired) throw new UserError("storage.eraseNeedsRepair");
  }
  // The text is gone whether or not the file can shrink, and the next erase tries again.
  if (ownerIds.length > 0) await Promise.allSettled([writeQuietly(shrinkIfWorthwhile)]);
}

function perform<Result>(task: Task<Result>, failureMessage: MessageCode): Promise<Result> {
  return enqueue(async () => {
    const db = await connect();
    try {
      return await withRecovery(db, task);
    } catch (cause) {
      const failure = recogniseFailure(cause);
      if (failure !== null && !looksDamaged(failure)) throw failure;
      const code = failure && isAwaitingRepair() ? "storage.needsRepair" : failureMessage;
      throw new UserError(code, undefined, { cause });
    }
  });
}

/**
 * A task that meets a full disk runs again if the file can shrink. One that seems to meet damage
 * reads afresh, and if it meets it again, runs once more after a repair has been tried.
 */
async function withRecovery<Result>(db: Connection, task: Task<Result>): Promise<Result> {
  try {
    return await attempt(db, task);
  } catch (error) {
    const hasRoomNow = isDiskFull(error) && (await attempt(db, shrink).catch(() => false));
    if (!hasRoomNow && !looksDamaged(error)) throw error;
  }
  try {
    return await attempt(db, task);
  } catch (error) {
    if (!looksDamaged(error) || isAwaitingRepair()) throw error;
  }
  // If the repair has to wait or fails, the task's own outcome is the one to tell.
  const [{ status }] = await Promise.allSettled([repair([])]);
  try {
    return await attempt(await connect(), task);
  } catch (error) {
    if (status === "fulfilled" && looksDamaged(error)) leaveRepairToPress();
    throw error;
  }
}

async function attempt<Result>(db: Connection, task: Task<Result>): Promise<Result> {
  try {
    return await task(db);
  } catch (error) {
    await db.dropCache();
    throw error;
  }
}

async function repair(agreed: Loss[]): Promise<void> {
  try {
    await rebuildLibrary("repair", { agreed, isErased });
  } catch (cause) {
    if (!isDiskFull(cause)) throw cause;
    leaveRepairToPress();
    throw new UserError("storage.noRoomToRepair", undefined, { cause });
  }
  await connect();
}

/** What an earlier run hid is due to be erased. What this one hid may still be restored. */
function isErased(itemId: string, isHidden: boolean): boolean {
  return library === null ? isHidden : erasing.has(itemId);
}

async function connect(agreed: Loss[] = []): Promise<Connection> {
  if (library !== null && !library.isClosed) return library;
  const isLaunch = library === null;
  try {
    await claimDatabase();
    library = await openLibrary({ agreed, isErased });
  } catch (cause) {
    const failure = recogniseFailure(cause);
    if (failure instanceof DatabaseUnavailable) throw failure;
    throw new DatabaseUnavailable(isDiskFull(cause) ? "full" : "unknown", { cause });
  }
  storageStatus.setState({ repairOffer: null });
  if (isLaunch) await startUpkeep(library);
  else emitRebuild();
  return connect();
}

/** The work is listed before any query runs, so that it holds nothing that this run deletes. */
async function startUpkeep(db: Connection): Promise<void> {
  const unerased = withRecovery(db, async (db) => {
    const ownerIds = await selectUnerased(db);
    ownerIds.forEach((owner) => erasing.add(owner));
    return ownerIds;
  });
  await Promise.allSettled([unerased]);
  // On a full disk or a damaged file this is left to the next launch, as is the zeroing below.
  await Promise.allSettled([connect().then((db) => withRecovery(db, endSummaries))]);
  upkeep = unerased
    .then(async (ownerIds) => {
      await Promise.allSettled([writeQuietly(withReserve(zeroFreePages))]);
      await erase(ownerIds).finally(() => writeQuietly(keepReserve));
    })
    .catch((upkeepFailure: unknown) => storageStatus.setState({ upkeepFailure }));
}

/** The last run was making these. */
function endSummaries(db: Connection): Promise<number> {
  return db.run("UPDATE summary SET state = 'none' WHERE state = 'generating'");
}

async function disconnect(): Promise<void> {
  library = null;
  erasing.clear();
  storageStatus.setState(storageStatus.getInitialState());
  await closeAllFiles();
}
