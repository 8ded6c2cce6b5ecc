import { type Item, itemSchema } from "@/src/data/model";
import type { Message } from "@/src/locales";
import { checksum } from "@/src/storage/engine/blockCodec";
import { type Connection, storable } from "@/src/storage/engine/connection";
import { DatabaseUnavailable, parseRow } from "@/src/storage/engine/failures";

export type ItemSource = Pick<Item, "id" | "title" | "sourceType" | "sourceUrl" | "fileName"> &
  Partial<Pick<Item, "notice">>;

type SourceColumns = Omit<ItemSource, "notice"> & {
  notice: string | null;
  urlHash: number | null;
  checksum: number;
};

/** The columns that say where an item came from, with the two that are computed from them. */
export function sourceColumns(source: ItemSource): SourceColumns {
  const { id, title, sourceType, sourceUrl, fileName, notice = null } = source;
  return {
    id,
    title,
    sourceType,
    sourceUrl,
    fileName,
    notice: encodeMessage(notice),
    urlHash: sourceUrl === null ? null : urlHash(sourceUrl),
    checksum: sourceChecksum({ ...source, notice: encodeMessage(notice) }),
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
  const columns = row as SourceColumns & { errorMessage: string | null };
  const item = parseRow(itemSchema, { ...columns, ...decodeMessages(columns) });
  if (sourceChecksum(columns) !== columns.checksum) {
    throw new DatabaseUnavailable("damaged");
  }
  return item;
}

function sourceChecksum({
  id,
  title,
  sourceUrl,
  fileName,
  notice,
}: Omit<SourceColumns, "urlHash" | "checksum">): number {
  return checksum(storable([id, title, sourceUrl, fileName, notice].join("\n")));
}

export function encodeMessage(message: Message | null): string | null {
  return message && JSON.stringify(message);
}

export function decodeMessages(row: Record<"errorMessage" | "notice", string | null>): object {
  const decode = (text: string | null): unknown =>
    text &&
    (text.startsWith("{") ? JSON.parse(text) : { code: "common.verbatim", values: { text } });
  return { errorMessage: decode(row.errorMessage), notice: decode(row.notice) };
}
