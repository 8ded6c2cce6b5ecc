import { deleteSomeBlocks, IDS_PER_TEXT } from "@/src/storage/engine/blocks";
import type { Connection } from "@/src/storage/engine/connection";
import { DatabaseUnavailable } from "@/src/storage/engine/failures";
import { inspectItem } from "@/src/storage/engine/itemRow";
import { Salvage } from "@/src/storage/engine/rebuild/salvage";

/** The items and drafts whose erase was cut short, or never began. */
export async function selectUnerased(db: Connection): Promise<string[]> {
  const rows = await db.all<{ id: string }>(
    "SELECT id FROM item WHERE deletedAt IS NOT NULL UNION ALL SELECT owner FROM looseText",
  );
  return rows.map(({ id }) => id);
}

/** The first step takes the item's rows, and leaves its texts loose. Resolves to whether all is gone. */
export async function eraseStep(db: Connection, owner: string): Promise<boolean> {
  const row = await db.first<{ textId: number | null }>("SELECT * FROM item WHERE id = :owner", {
    owner,
  });
  if (row !== null) {
    // With a misread `textId`, the text would stay behind.
    if (!inspectItem(row).isSound) throw new DatabaseUnavailable("damaged");
    await db.run(
      `INSERT INTO looseText SELECT :textId, :owner WHERE :textId > 0
      UNION ALL SELECT textId, itemId FROM summary WHERE itemId = :owner AND textId > 0`,
      { owner, textId: row.textId },
    );
    await db.run("DELETE FROM item WHERE id = :owner", { owner });
  }
  const [text, another] = await db.all<{ textId: number }>(
    "SELECT textId FROM looseText WHERE owner = :owner",
    { owner },
  );
  if (!text) return true;
  if (!(await deleteSomeBlocks(db, text.textId))) return false;
  await db.run("DELETE FROM looseText WHERE textId = :textId", text);
  return !another;
}

const TEXTS_OF_OWNER = [
  "item WHERE id = :owner",
  "summary WHERE itemId = :owner",
  "looseText WHERE owner = :owner",
];

/**
 * For when a damaged index or neighbouring page keeps SQLite from deleting rows. A value of the
 * same size is written in place, which needs neither.
 */
export async function overwriteText(db: Connection, owner: string): Promise<void> {
  const salvage = new Salvage(db);
  for (const rows of TEXTS_OF_OWNER) {
    const texts = await salvage.attempt(() =>
      db.all<{ textId: number }>(`SELECT textId FROM ${rows} AND textId > 0`, { owner }),
    );
    for (const { textId } of texts ?? []) {
      for (const start of (await salvage.blockStarts(textId)) ?? []) {
        const id = textId * IDS_PER_TEXT + start;
        await salvage.attempt(() =>
          db.run(`UPDATE sentenceBlock SET ${blanked("sentences")} WHERE id = :id`, { id }),
        );
      }
    }
  }
  const columns = ["title", "sourceUrl", "fileName"].map(blanked).join();
  await salvage.attempt(() => db.run(`UPDATE item SET ${columns} WHERE id = :owner`, { owner }));
}

function blanked(column: string): string {
  const bytes = `length(CAST(${column} AS BLOB))`;
  return `${column} = substr(hex(zeroblob(${bytes})), 1, ${bytes})`;
}
