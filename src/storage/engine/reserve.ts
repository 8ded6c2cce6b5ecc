import type { Task } from "@/src/storage/engine/connection";
import { isDiskFull } from "@/src/storage/engine/failures";
import {
  closeFile,
  deleteFile,
  isMarkedComplete,
  openFile,
  setComplete,
} from "@/src/storage/engine/files";

const RESERVE_FILE = "reserve.db";

/** Room for the journal of one step of an erase. */
const RESERVE_BYTES = 256 * 1024;

/** Holds some disk space in a file of zeros, or as much of it as there is. */
export async function keepReserve(): Promise<void> {
  try {
    // One that a kill or a full disk cut short can't be read, and is made anew.
    if (await isMarkedComplete(RESERVE_FILE).catch(() => false)) return;
    await deleteFile(RESERVE_FILE);
    const db = await openFile(RESERVE_FILE);
    await db.exec(
      `PRAGMA journal_mode = OFF; CREATE TABLE reserve AS SELECT zeroblob(${RESERVE_BYTES})`,
    );
    await setComplete(db, true);
  } catch (error) {
    if (!isDiskFull(error)) throw error;
  } finally {
    await closeFile(RESERVE_FILE);
  }
}

/** Even a delete needs room for its journal. On a full disk, the task borrows the reserve's. */
export function withReserve<Result>(task: Task<Result>): Task<Result> {
  return async (db) => {
    try {
      return await task(db);
    } catch (error) {
      if (!isDiskFull(error)) throw error;
    }
    await deleteFile(RESERVE_FILE);
    try {
      return await task(db);
    } finally {
      await keepReserve();
    }
  };
}
