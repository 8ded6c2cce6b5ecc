import type { Connection } from "@/src/storage/engine/connection";
import { DatabaseUnavailable, isDamage } from "@/src/storage/engine/failures";
import { deleteFile, isMarkedComplete, LIBRARY_FILE, openFile } from "@/src/storage/engine/files";
import { BASE_FORMAT, migrate, MIGRATIONS } from "@/src/storage/engine/migrations";
import {
  deleteCopy,
  hasCompleteCopy,
  installCopy,
  rebuildLibrary,
} from "@/src/storage/engine/rebuild/rebuild";

/** Creates, migrates or repairs the file as needed. A file that it refuses has not been written to. */
export async function openLibrary(): Promise<Connection> {
  const format = await readFormat();
  if (format === "damaged" || format < BASE_FORMAT) {
    // A kill may have come between the deletion of the old file and the installation of its copy.
    if (await hasCompleteCopy()) await installCopy();
    // An empty file that the first release began has its page size, which can no longer be changed.
    else if (format === 0) await deleteFile(LIBRARY_FILE);
    else {
      await rebuildLibrary(format === "damaged" ? "repair" : "upgrade", { keepsHidden: false });
    }
  }
  await deleteCopy();
  return prepare(await openFile(LIBRARY_FILE));
}

/** The format of a new file is 0. */
async function readFormat(): Promise<number | "damaged"> {
  try {
    const db = await openFile(LIBRARY_FILE);
    const format = await db.pragma("user_version");
    if (format > MIGRATIONS.length) throw new DatabaseUnavailable("newer");
    const hasTables = (await db.first("SELECT 1 FROM sqlite_schema LIMIT 1")) !== null;
    const isHalfInstalled = await isMarkedComplete(LIBRARY_FILE);
    return isHalfInstalled || hasTables !== format > 0 ? "damaged" : format;
  } catch (error) {
    if (isDamage(error)) return "damaged";
    throw error;
  }
}

async function prepare(db: Connection): Promise<Connection> {
  // With FULL, a commit is on the disk before it is acknowledged. With foreign keys on, a migration
  // that rebuilds a table would delete its dependants.
  await db.exec(`
    PRAGMA synchronous = FULL;
    PRAGMA secure_delete = ON;
    PRAGMA temp_store = MEMORY;
    PRAGMA foreign_keys = OFF`);
  await migrate(db, await db.pragma("user_version"));
  // The log is kept short, so that the reserve has room for it.
  await db.exec(`
    PRAGMA journal_mode = WAL;
    PRAGMA wal_autocheckpoint = 128;
    PRAGMA foreign_keys = ON;
    CREATE TEMP VIEW IF NOT EXISTS liveItem AS
    SELECT id, title, sourceType, sourceUrl, fileName, language, status, readState, queueOrder,
      isHeard, createdAt, readAt, errorMessage, notice, attempts, urlHash, checksum,
      textId, charCount, sentenceCount, headingCount, ticks, lastSpokenIndex
    FROM item WHERE deletedAt IS NULL;
    -- An item that gets a new place is being played again.
    CREATE TEMP TRIGGER IF NOT EXISTS clearHeard AFTER INSERT ON main.progress BEGIN
      UPDATE item SET isHeard = 0 WHERE id = NEW.itemId AND isHeard;
    END`);
  return db;
}
