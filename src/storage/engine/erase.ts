import { deleteSomeBlocks } from "@/src/storage/engine/blocks";
import type { Connection, TaskRunner } from "@/src/storage/engine/connection";
import { emptyLog } from "@/src/storage/engine/files";
import { withReserve, keepReserve } from "@/src/storage/engine/reserve";
import { unlessDiskIsFull } from "@/src/storage/engine/failures";

/** Removes items or drafts from the bytes of the files, in steps between which other queries run. */
export async function erase(run: TaskRunner, ownerIds: readonly string[]): Promise<void> {
  for (const owner of ownerIds) {
    const step = withReserve((db) => db.transaction(() => eraseStep(db, owner)));
    while (!(await run(step)));
  }
  await run(withReserve(emptyLog));
}

/** The items and drafts whose erase was cut short, or never began. */
export async function selectUnerased(db: Connection): Promise<string[]> {
  const rows = await db.all<{ id: string }>(
    "SELECT id FROM item WHERE deletedAt IS NOT NULL UNION ALL SELECT owner FROM looseText",
  );
  return rows.map(({ id }) => id);
}

/** The first step takes the item's rows, and leaves its texts loose. Resolves to whether all is gone. */
async function eraseStep(db: Connection, owner: string): Promise<boolean> {
  await db.run(
    `INSERT INTO looseText
    SELECT textId, id FROM item WHERE id = :owner AND textId > 0
    UNION ALL SELECT textId, itemId FROM summary WHERE itemId = :owner AND textId > 0`,
    { owner },
  );
  await db.run("DELETE FROM item WHERE id = :owner", { owner });
  const [text, another] = await db.all<{ textId: number }>(
    "SELECT textId FROM looseText WHERE owner = :owner",
    { owner },
  );
  if (!text) return true;
  if (!(await deleteSomeBlocks(db, text.textId))) return false;
  await db.run("DELETE FROM looseText WHERE textId = :textId", text);
  return !another;
}

/** Ends the summaries that the last run was making, and lists what it left to erase. */
export async function findUnfinishedWork(db: Connection): Promise<string[]> {
  await unlessDiskIsFull(async () => {
    await db.run("UPDATE summary SET state = 'none' WHERE state = 'generating'");
  });
  return selectUnerased(db);
}

/** Runs after each launch. With nothing to erase, a kill may still have left erased text in the log. */
export async function runUpkeep(run: TaskRunner, ownerIds: string[]): Promise<void> {
  await erase(run, ownerIds);
  await run(keepReserve);
}
