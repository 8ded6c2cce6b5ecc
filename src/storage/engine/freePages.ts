import type { Connection } from "@/src/storage/engine/connection";
import { isDiskFull } from "@/src/storage/engine/failures";
import { withReserve } from "@/src/storage/engine/reserve";
import { isAwaitingRepair } from "@/src/storage/engine/status";
import { assertNothingZeroed } from "@/src/storage/engine/zeroedReads";

/** Shrinking reads the whole library, so it waits until this share of the file is free. */
const MAX_FREE_SHARE = 1 / 8;

/** Few enough for the reserve to hold their journal. */
const PAGES_MOVED_ON_FULL_DISK = 128;

/** More than one write can have taken from the head of the free list. */
const PAGES_ZEROED = 400;
const OVERFLOW_BYTES_PER_PAGE = 508;

export async function shrinkIfWorthwhile(db: Connection): Promise<void> {
  const free = await db.pragma("freelist_count");
  if (free > MAX_FREE_SHARE * (await db.pragma("page_count"))) await shrink(db);
}

/** Gives free pages back to the device, by moving the file's last pages into them. False if it gave none. */
export async function shrink(db: Connection): Promise<boolean> {
  const free = await db.pragma("freelist_count");
  if (free === 0 || isAwaitingRepair()) return false;
  const move = (pages: number): Promise<void> =>
    db.transaction(async () => {
      await db.exec(`PRAGMA incremental_vacuum(${pages})`);
      await assertNothingZeroed(db);
    });
  try {
    await move(free);
  } catch (error) {
    if (!isDiskFull(error)) throw error;
    await withReserve(() => move(PAGES_MOVED_ON_FULL_DISK))(db);
  }
  return true;
}

/**
 * SQLite does not roll back what a write put into free pages, so a kill in mid-commit can leave
 * text there. Taking those pages and freeing them again has `secure_delete` zero them.
 */
export async function zeroFreePages(db: Connection): Promise<void> {
  const pages = Math.min(await db.pragma("freelist_count"), PAGES_ZEROED);
  if (pages === 0) return;
  await db.transaction(() =>
    db.exec(`
      INSERT INTO looseText VALUES (-1, CAST(zeroblob(${pages * OVERFLOW_BYTES_PER_PAGE}) AS TEXT));
      DELETE FROM looseText WHERE textId = -1`),
  );
}
