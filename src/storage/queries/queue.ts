import type { Item } from "@/src/data/model";
import type { Connection } from "@/src/storage/engine/connection";
import { transact, write } from "@/src/storage/engine/database";
import { withReserve } from "@/src/storage/engine/reserve";

/** Far above the precision of any order that a queue reaches. */
const MIN_GAP = 2 ** -24;

interface Gap {
  low: number;
  high: number;
}

type ReadMarks = Partial<Pick<Item, "isHeard" | "readAt">>;

/** This clears the heard mark and sets the time, unless an Undo gives the `former` ones. */
export async function saveReadState(
  itemId: string,
  readState: Item["readState"],
  former?: ReadMarks,
): Promise<void> {
  await write(withReserve((db) => updateReadState(db, itemId, readState, former)));
}

export async function updateReadState(
  db: Connection,
  itemId: string,
  readState: Item["readState"],
  { isHeard = false, readAt = Date.now() }: ReadMarks = {},
): Promise<void> {
  await db.run(
    `UPDATE item SET readState = :readState, readAt = :readAt, isHeard = :isHeard
    WHERE id = :itemId AND deletedAt IS NULL`,
    { itemId, readState, isHeard, readAt: readState === "read" ? readAt : null },
  );
}

/** Puts an item right after another by giving it an order in between. With null, it goes to the top. */
export function saveMove(itemId: string, afterItemId: string | null): Promise<void> {
  return transact(async (db) => {
    let gap = await gapAfter(db, afterItemId);
    if (gap !== null && gap.high - gap.low < MIN_GAP) {
      await respaceOrders(db, Math.floor(gap.low));
      gap = await gapAfter(db, afterItemId);
    }
    if (gap === null) return;
    await db.run("UPDATE item SET queueOrder = :order WHERE id = :itemId AND deletedAt IS NULL", {
      itemId,
      order: (gap.low + gap.high) / 2,
    });
  });
}

/** Deleted items count as neighbours, so that Undo finds their places free. */
function gapAfter(db: Connection, itemId: string | null): Promise<Gap | null> {
  if (itemId === null) {
    return db.first<Gap>(
      "SELECT queueOrder - 2 AS low, queueOrder AS high FROM item ORDER BY queueOrder LIMIT 1",
    );
  }
  return db.first<Gap>(
    `SELECT queueOrder AS low, coalesce(
      (SELECT min(queueOrder) FROM item AS later WHERE later.queueOrder > item.queueOrder),
      queueOrder + 2
    ) AS high
    FROM item WHERE id = :itemId`,
    { itemId },
  );
}

/** Spaces evenly the items from one whole number up to the next. The rest are not touched. */
async function respaceOrders(db: Connection, whole: number): Promise<void> {
  await db.run(
    `UPDATE item SET queueOrder = :whole + spaced.fraction
    FROM (
      SELECT id, (row_number() OVER (ORDER BY queueOrder) - 1.0) / count(*) OVER () AS fraction
      FROM item WHERE queueOrder >= :whole AND queueOrder < :whole + 1
    ) AS spaced
    WHERE item.id = spaced.id`,
    { whole },
  );
}
