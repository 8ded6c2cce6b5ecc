import type { Connection } from "@/src/storage/engine/connection";
import { DatabaseUnavailable } from "@/src/storage/engine/failures";
import { encodeMessage, inspectItem, sourceColumns } from "@/src/storage/engine/itemRow";
import { messageFromEnglish } from "@/src/storage/engine/oldMessages";

/** Of format 2's way back for each item, that of the item played last, as a row of format 3. */
export function latestReturnPlace(table: string): string {
  return `SELECT 1 AS id, itemId, old.variant, old.sentenceIndex, old.readsSkipped,
    0 AS leftAt, 10 AS heardSeconds
  FROM ${table} AS old JOIN item ON item.id = old.itemId LEFT JOIN progress USING (itemId)
  WHERE deletedAt IS NULL ORDER BY coalesce(updatedAt, readAt) DESC LIMIT 1`;
}

/** Adds the heard mark, and keeps one way back in place of one for each item. */
export const FORMAT_3 = `
  ALTER TABLE item ADD COLUMN isHeard INTEGER NOT NULL DEFAULT 0;

  CREATE INDEX itemToPlay ON item (queueOrder)
    WHERE deletedAt IS NULL AND status = 'ready' AND readState = 'unread' AND isHeard = 0;
  CREATE INDEX itemByReadTime ON item (readState, readAt) WHERE deletedAt IS NULL;
  CREATE INDEX progressByTime ON progress (updatedAt) WHERE tick > 0;

  ALTER TABLE returnPlace RENAME TO oldReturnPlace;
  CREATE TABLE returnPlace (
    id INTEGER PRIMARY KEY DEFAULT 1 CHECK (id = 1),
    itemId TEXT NOT NULL REFERENCES item ON DELETE CASCADE,
    variant TEXT NOT NULL,
    sentenceIndex INTEGER NOT NULL,
    readsSkipped INTEGER NOT NULL,
    leftAt INTEGER NOT NULL,
    heardSeconds REAL NOT NULL
  ) STRICT;
  INSERT INTO returnPlace ${latestReturnPlace("oldReturnPlace")};
  DROP TABLE oldReturnPlace`;

/** Turns the English that format 2 stored into codes. */
export async function convertMessages(db: Connection): Promise<void> {
  const rows = await db.all<object>(
    "SELECT * FROM item WHERE errorMessage IS NOT NULL OR notice IS NOT NULL",
  );
  for (const row of rows) {
    const { item, isSound } = inspectItem(row, messageFromEnglish);
    if (!isSound) throw new DatabaseUnavailable("damaged");
    const { id, notice, checksum } = sourceColumns(item);
    await db.run(
      "UPDATE item SET errorMessage = :errorMessage, notice = :notice, checksum = :checksum WHERE id = :id",
      { id, errorMessage: encodeMessage(item.errorMessage), notice, checksum },
    );
  }
}
