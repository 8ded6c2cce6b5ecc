import { type Item, itemSchema } from "@/src/data/model";
import { checksum } from "@/src/storage/engine/blockCodec";
import { type Connection, storable } from "@/src/storage/engine/connection";
import { DatabaseUnavailable, parseRow } from "@/src/storage/engine/failures";

export type ItemSource = Pick<Item, "id" | "title" | "sourceType" | "sourceUrl" | "fileName"> &
  Partial<Pick<Item, "notice">>;

type SourceColumns = Required<ItemSource> & { urlHash: number | null; checksum: number };

/** The columns that say where an item came from, with the two that are computed from them. */
export function sourceColumns(source: ItemSource): SourceColumns {
  const { id, title, sourceType, sourceUrl, fileName, notice = null } = source;
  return {
    id,
    title,
    sourceType,
    sourceUrl,
    fileName,
    notice,
    urlHash: sourceUrl === null ? null : urlHash(sourceUrl),
    checksum: sourceChecksum(source),
  };
}

/** An index may keep it after an erase, so it is too short to identify an address. */
export function urlHash(url: string): number {
  return checksum(storable(url)) & 0xfff;
}

export async function selectItem(db: Connection, itemId: string): Promise<Item | null> {
  const row = await db.first("SELECT * FROM liveItem WHERE id = :itemId", { itemId });
  return row === null ? confirmAbsent(db, itemId) : parseItem(row);
}

/** A damaged page of the ids' index can hide an item without an error, so a second index is asked. */
export async function confirmAbsent(db: Connection, itemId: string): Promise<null> {
  const listed = await db.first(
    "SELECT 1 FROM item INDEXED BY itemByReadState WHERE deletedAt IS NULL AND id = :itemId",
    { itemId },
  );
  if (listed !== null) throw new DatabaseUnavailable("damaged");
  return null;
}

export function parseItem(row: unknown): Item {
  const item = parseRow(itemSchema, row);
  if (sourceChecksum(item) !== (row as SourceColumns).checksum) {
    throw new DatabaseUnavailable("damaged");
  }
  return item;
}

function sourceChecksum({ id, title, sourceUrl, fileName, notice }: ItemSource): number {
  return checksum(storable([id, title, sourceUrl, fileName, notice].join("\n")));
}
