import type { Task } from "@/src/storage/engine/connection";
import { isDiskFull, unlessDiskIsFull } from "@/src/storage/engine/failures";
import {
  closeFile,
  createScratchFile,
  deleteFile,
  emptyLog,
  isMarkedComplete,
  setComplete,
} from "@/src/storage/engine/files";

const RESERVE_FILE = "reserve.db";

/** Room for the log to be written into the library, or for the log of one step of an erase. */
const RESERVE_BYTES = 256 * 1024;

/** Holds some disk space in a file of zeros, or as much of it as there is. */
export function keepReserve(): Promise<void> {
  return unlessDiskIsFull(async () => {
    try {
      if (await isMarkedComplete(RESERVE_FILE)) return;
      const db = await createScratchFile(RESERVE_FILE);
      await db.exec(`CREATE TABLE reserve AS SELECT zeroblob(${RESERVE_BYTES})`);
      await setComplete(db, true);
    } finally {
      await closeFile(RESERVE_FILE);
    }
  });
}

/** Even a delete needs room for its log. On a full disk, the task gets the reserve's for a moment. */
export function withReserve<Result>(task: Task<Result>): Task<Result> {
  return async (db) => {
    try {
      return await task(db);
    } catch (error) {
      if (!isDiskFull(error)) throw error;
    }
    await deleteFile(RESERVE_FILE);
    try {
      await emptyLog(db);
      return await task(db);
    } finally {
      await unlessDiskIsFull(() => emptyLog(db));
      await keepReserve();
    }
  };
}
