import { type Item, itemSchema } from "@/src/data/model";
import { type Message, t } from "@/src/locales";
import { checksum } from "@/src/storage/engine/blockCodec";
import { type Connection, storable } from "@/src/storage/engine/connection";
import { DatabaseUnavailable } from "@/src/storage/engine/failures";
import { isAwaitingRepair } from "@/src/storage/engine/status";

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

/** A bad row may have been misread, so it is used only once a repair has found it bad too. */
export function parseItem(row: unknown): Item {
  const { item, isSound } = inspectItem(row as object);
  if (isSound) return item;
  if (!isAwaitingRepair(item.id)) throw new DatabaseUnavailable("damaged");
  // Its address may be wrong, so it is not fetched unasked.
  const status = item.status === "pending" ? "failed" : item.status;
  return { ...item, status, title: item.title || t("storage.unknownItem") };
}

/** Of a row that is not sound, every field that is valid by itself is kept. */
export function inspectItem(
  row: object,
  decode: (stored: string) => unknown = JSON.parse,
): { item: Item; isSound: boolean } {
  const columns = row as SourceColumns & { errorMessage: string | null };
  const fields = {
    ...columns,
    errorMessage: decodeMessage(columns.errorMessage, decode),
    notice: decodeMessage(columns.notice, decode),
  };
  const { data } = itemSchema.safeParse(fields);
  return data && sourceChecksum(columns) === columns.checksum
    ? { item: data, isSound: true }
    : { item: validFieldsOf(fields), isSound: false };
}

/** Undefined, which no schema accepts, for a value that can't be decoded. */
function decodeMessage(stored: string | null, decode: (stored: string) => unknown): unknown {
  try {
    return stored === null ? null : decode(stored);
  } catch {
    return undefined;
  }
}

function validFieldsOf(fields: Record<string, unknown>): Item {
  const valid = Object.entries(itemSchema.shape).flatMap(([name, schema]) => {
    const value = fields[name];
    // Zeros, or bytes that are no UTF-8, mark where the damage to a text begins.
    const { data } = schema.safeParse(
      typeof value === "string" ? value.split(/[\0\ufffd]/)[0] || undefined : value,
    );
    return data === undefined ? [] : [[name, data]];
  });
  const item: Item = {
    id: "",
    title: "",
    sourceType: "paste",
    sourceUrl: null,
    fileName: null,
    language: "en",
    status: "ready",
    readState: "unread",
    isHeard: false,
    queueOrder: 0,
    createdAt: Date.now(),
    readAt: null,
    charCount: 0,
    errorMessage: null,
    notice: null,
    attempts: 0,
    ...Object.fromEntries(valid),
  };
  return item.sourceUrl === null || URL.canParse(item.sourceUrl)
    ? item
    : { ...item, sourceUrl: null };
}

export function sourceChecksum({
  id,
  title,
  sourceUrl,
  fileName,
  notice,
}: Partial<SourceColumns>): number {
  return checksum(storable([id, title, sourceUrl, fileName, notice].join("\n")));
}

export function encodeMessage(message: Message | null): string | null {
  return message && JSON.stringify(message);
}
