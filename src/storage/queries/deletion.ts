import type { Item } from "@/src/data/model";
import { emitChange } from "@/src/storage/engine/changes";
import type { Connection } from "@/src/storage/engine/connection";
import { erase, read, write, writeQuietly } from "@/src/storage/engine/database";
import { selectItem } from "@/src/storage/engine/itemRow";
import { withReserve } from "@/src/storage/engine/reserve";

/** Few enough for the reserve to hold their journal. */
const ITEMS_HIDDEN_PER_STEP = 20;

/** Hides an item from every read, until it is restored or erased. Null if it was gone already. */
export function hideItem(itemId: string): Promise<Item | null> {
  return write(
    withReserve(async (db) => {
      const item = await selectItem(db, itemId);
      if (item !== null) await hide(db, itemId);
      return item;
    }),
  );
}

/** Hiding is much quicker than erasing, and after a kill the next launch erases what is hidden. */
export async function hideItems(itemIds: string[]): Promise<void> {
  try {
    for (let start = 0; start < itemIds.length; start += ITEMS_HIDDEN_PER_STEP) {
      const step = itemIds.slice(start, start + ITEMS_HIDDEN_PER_STEP);
      await writeQuietly(
        withReserve((db) =>
          db.transaction(async () => {
            for (const itemId of step) await hide(db, itemId);
          }),
        ),
      );
    }
  } finally {
    emitChange();
  }
}

export async function restoreItem(itemId: string): Promise<void> {
  await write(
    withReserve((db) => db.run("UPDATE item SET deletedAt = NULL WHERE id = :itemId", { itemId })),
  );
}

/** Removes items, with their sentences, summaries and places, from the bytes of the files. */
export function eraseItems(itemIds: string[]): Promise<void> {
  return erase(itemIds).finally(emitChange);
}

export async function listReadIds(): Promise<string[]> {
  const rows = await read((db) =>
    db.all<{ id: string }>("SELECT id FROM liveItem WHERE readState = 'read'"),
  );
  return rows.map(({ id }) => id);
}

function hide(db: Connection, itemId: string): Promise<number> {
  return db.run("UPDATE item SET deletedAt = :now WHERE id = :itemId", { itemId, now: Date.now() });
}
