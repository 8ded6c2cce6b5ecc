import type { Connection } from "@/src/storage/engine/connection";
import { DatabaseUnavailable, isDiskFull, looksDamaged } from "@/src/storage/engine/failures";
import { deleteFile, isMarkedComplete, LIBRARY_FILE, openFile } from "@/src/storage/engine/files";
import { BASE_FORMAT, migrate, MIGRATIONS } from "@/src/storage/engine/migrations";
import {
  deleteCopy,
  hasCompleteCopy,
  installCopy,
  rebuildLibrary,
  type RebuildOptions,
} from "@/src/storage/engine/rebuild/rebuild";
import { withReserve } from "@/src/storage/engine/reserve";
import { storageStatus } from "@/src/storage/engine/status";
import { GUARD_ITEM_UPDATES } from "@/src/storage/engine/zeroedReads";

type Format = number | "unreadable";

/** Connections on which the file's header has read badly. */
const misread = new WeakSet<Connection>();

/** Creates, migrates or repairs the file as needed. A file that it refuses has not been written to. */
export async function openLibrary(options: RebuildOptions): Promise<Connection> {
  let format = await readFormat();
  if (await wasInstallCutShort(format)) {
    await installCopy();
    format = await readFormat();
  }
  await deleteCopy();
  if (!options.agreed.some(({ kind }) => kind === "lastWrites") && (await mayLackLog(format))) {
    storageStatus.setState({ repairOffer: [{ kind: "lastWrites" }] });
    throw new DatabaseUnavailable("needsRepair");
  }
  misread.delete(await openFile(LIBRARY_FILE));
  // An empty file that the first release began has its page size, which can no longer be changed.
  if (format === 0) await deleteFile(LIBRARY_FILE);
  else if (format === "unreadable") await rebuildLibrary("repair", options);
  else if (format <= BASE_FORMAT) await upgrade(format, options);
  try {
    return await prepare(await openFile(LIBRARY_FILE));
  } catch (error) {
    if (!looksDamaged(error)) throw error;
  }
  await rebuildLibrary("repair", options);
  return prepare(await openFile(LIBRARY_FILE));
}

/** The format of a new file is 0. */
async function readFormat(triesLeft = 1): Promise<Format> {
  const db = await openFile(LIBRARY_FILE);
  try {
    await db.dropCache();
    const format = await readHeader(db);
    if (format > MIGRATIONS.length) throw new DatabaseUnavailable("newer");
    const hasTables = (await db.first("SELECT 1 FROM sqlite_schema LIMIT 1")) !== null;
    const isHalfInstalled = await isMarkedComplete(LIBRARY_FILE);
    return isHalfInstalled || format < 0 || hasTables !== format > 0 ? "unreadable" : format;
  } catch (error) {
    if (!looksDamaged(error)) throw error;
    return triesLeft > 0 ? readFormat(triesLeft - 1) : "unreadable";
  }
}

/** SQLite reads the header just before and just after a log, so this notes whether either was bad. */
async function readHeader(db: Connection): Promise<number> {
  const pageSizeAtOpening = await db.pragma("page_size");
  try {
    const format = await db.pragma("user_version");
    if ((await db.pragma("page_size")) !== pageSizeAtOpening) misread.add(db);
    return format;
  } catch (error) {
    if (isBadHeader(error)) misread.add(db);
    throw error;
  }
}

/**
 * SQLite takes the log of format 1 or 2 to end where it reads zeros. It reads it only once, and
 * deletes it on closing, so only the next launch can read it again.
 */
async function mayLackLog(format: Format): Promise<boolean> {
  const db = await openFile(LIBRARY_FILE);
  // A small library of format 1 lies wholly in its log.
  if (format === 0)
    return (
      (await db.first<{ journal_mode: string }>("PRAGMA journal_mode"))?.journal_mode === "wal"
    );
  if (!misread.has(db)) return false;
  try {
    return (await db.pragma("user_version")) <= BASE_FORMAT;
  } catch (error) {
    if (isBadHeader(error)) throw error;
    return true;
  }
}

function isBadHeader(error: unknown): boolean {
  return /not a database/.test(String(error));
}

async function wasInstallCutShort(format: Format): Promise<boolean> {
  if (format !== "unreadable" && format > BASE_FORMAT) return false;
  try {
    return await hasCompleteCopy();
  } catch (error) {
    // The copy may be all that there is, so one that can't be read is kept.
    if (format === "unreadable" || format === 0) throw error;
    return false;
  }
}

/**
 * Formats 1 and 2 have a write-ahead log, which SQLite copies into the file unchecked. So they are
 * rebuilt, which only reads them, unless there is no room for that.
 */
async function upgrade(format: number, options: RebuildOptions): Promise<void> {
  const db = await openFile(LIBRARY_FILE);
  try {
    return await rebuildLibrary("upgrade", options);
  } catch (error) {
    // Once the old file is closed, its copy is all that there is.
    if (!isDiskFull(error) || db.isClosed) throw error;
  }
  try {
    // Format 1 could leave a log as large as the library, and this removes it.
    await withReserve(format === BASE_FORMAT ? prepare : configure)(db);
  } catch (cause) {
    throw new DatabaseUnavailable("full", { cause });
  }
  if (format < BASE_FORMAT) await rebuildLibrary("upgrade", options);
}

/**
 * With a rollback journal and no spilling, the file gets only pages from memory, at a commit that
 * is flushed before it is acknowledged. With foreign keys on, a migration that rebuilds a table
 * would delete its dependants.
 */
async function configure(db: Connection): Promise<Connection> {
  await db.exec(`
    PRAGMA synchronous = FULL;
    PRAGMA journal_mode = TRUNCATE;
    PRAGMA cache_spill = OFF;
    PRAGMA secure_delete = ON;
    PRAGMA temp_store = MEMORY;
    PRAGMA foreign_keys = OFF`);
  return db;
}

async function prepare(db: Connection): Promise<Connection> {
  await configure(db);
  await migrate(db, await db.pragma("user_version"));
  await db.exec(`
    PRAGMA foreign_keys = ON;
    CREATE TEMP VIEW IF NOT EXISTS liveItem AS
    SELECT id, title, sourceType, sourceUrl, fileName, language, status, readState, queueOrder,
      isHeard, createdAt, readAt, errorMessage, notice, attempts, urlHash, checksum,
      textId, charCount, sentenceCount, headingCount, ticks, lastSpokenIndex
    FROM item WHERE deletedAt IS NULL;
    -- An item that gets a new place is being played again.
    CREATE TEMP TRIGGER IF NOT EXISTS clearHeard AFTER INSERT ON main.progress BEGIN
      UPDATE item SET isHeard = 0 WHERE id = NEW.itemId AND isHeard;
    END;
    ${GUARD_ITEM_UPDATES}`);
  return db;
}
