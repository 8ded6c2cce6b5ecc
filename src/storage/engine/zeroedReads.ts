import type { Connection } from "@/src/storage/engine/connection";
import { DatabaseUnavailable } from "@/src/storage/engine/failures";

// SQLite refuses a table's page that reads as zeros, but not an overflow page, and that is where
// the listener's text lies. It would write the zeros back when it updates a row or moves a page.
// No stored text holds a NUL, so these checks find such a page before the write is committed.

function hasZeros(text: string): string {
  return `instr(CAST(${text} AS BLOB), x'00')`;
}

function itemHasZeros(row: string): string {
  return ["id", "errorMessage", "notice", "title", "sourceUrl", "fileName"]
    .map((column) => hasZeros(`${row}.${column}`))
    .join(" OR ");
}

export const GUARD_ITEM_UPDATES = `
  CREATE TEMP TRIGGER IF NOT EXISTS refuseZeros AFTER UPDATE ON main.item
  WHEN ${itemHasZeros("OLD")} OR ${itemHasZeros("NEW")} BEGIN
    SELECT RAISE(ABORT, 'malformed item');
  END`;

/** Reads the whole library, though without leaving SQLite. */
export async function assertNothingZeroed(db: Connection): Promise<void> {
  const zeroed = await db.first(
    `SELECT 1 FROM sentenceBlock WHERE ${hasZeros("sentences")}
    UNION ALL SELECT 1 FROM item WHERE padding <> zeroblob(477) OR ${itemHasZeros("item")}
    UNION ALL SELECT 1 FROM sqlite_schema WHERE ${hasZeros("sql")} LIMIT 1`,
  );
  if (zeroed !== null) throw new DatabaseUnavailable("damaged");
}
