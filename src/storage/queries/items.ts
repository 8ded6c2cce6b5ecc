import type { Item, Sentence } from "@/src/data/model";
import type { Message } from "@/src/locales";
import type { StoredText } from "@/src/storage/engine/blocks";
import { type Connection, storable } from "@/src/storage/engine/connection";
import { read, transact, write } from "@/src/storage/engine/database";
import { storeText } from "@/src/storage/queries/drafts";
import {
  encodeMessage,
  type ItemSource,
  parseItem,
  selectItem,
  sourceColumns,
  urlHash,
} from "@/src/storage/engine/itemRow";

export type { ItemSource };

type UnreadyStatus = Exclude<Item["status"], "ready">;

/** Adds an item to the end of the queue, whole or not at all. */
export function saveReadyItem(source: ItemSource, sentences: Iterable<Sentence>): Promise<Item> {
  return storeText(sentences, async (db, text) => {
    await append(db, source, "pending", null);
    return attachText(db, source, text);
  });
}

export function saveUnreadyItem(
  source: ItemSource,
  status: UnreadyStatus,
  errorMessage: Message | null,
): Promise<Item> {
  return transact((db) => append(db, source, status, errorMessage));
}

/** Gives a pending or failed item its text, also while it waits for Undo. Null if it is erased or ready. */
export function completeItem(
  source: ItemSource,
  sentences: Iterable<Sentence>,
): Promise<Item | null> {
  return storeText(sentences, async (db, text) => {
    const waiting = await db.first("SELECT 1 FROM item WHERE id = :id AND status <> 'ready'", {
      id: source.id,
    });
    return waiting === null ? null : attachText(db, source, text);
  });
}

/** Makes a link pending. An attempt is counted first, so that one that kills the app is remembered. */
export async function setAttempts(itemId: string, attempts: number): Promise<void> {
  await write((db) =>
    db.run(
      `UPDATE item SET status = 'pending', errorMessage = NULL, attempts = :attempts
      WHERE id = :itemId AND status <> 'ready'`,
      { itemId, attempts },
    ),
  );
}

/** Ends an attempt, also for an item that waits for Undo. */
export async function setItemProblem(
  itemId: string,
  status: UnreadyStatus,
  errorMessage: Message | null,
): Promise<void> {
  await write((db) =>
    db.run(
      `UPDATE item SET status = :status, errorMessage = :errorMessage, attempts = 0
      WHERE id = :itemId AND status <> 'ready'`,
      { itemId, status, errorMessage: encodeMessage(errorMessage) },
    ),
  );
}

export function getItem(itemId: string): Promise<Item | null> {
  return read((db) => selectItem(db, itemId));
}

export function findItemByUrl(url: string): Promise<Item | null> {
  return read(async (db) => {
    const rows = await db.all("SELECT * FROM liveItem WHERE urlHash = :urlHash", {
      urlHash: urlHash(url),
    });
    return rows.map(parseItem).find(({ sourceUrl }) => sourceUrl === storable(url)) ?? null;
  });
}

export function listPendingItems(): Promise<Item[]> {
  return read(async (db) => {
    const rows = await db.all(
      "SELECT * FROM liveItem WHERE status = 'pending' ORDER BY queueOrder",
    );
    return rows.map(parseItem);
  });
}

async function append(
  db: Connection,
  source: ItemSource,
  status: UnreadyStatus,
  errorMessage: Message | null,
): Promise<Item> {
  const row = await db.first(
    `INSERT INTO item (id, title, sourceType, sourceUrl, fileName, notice, urlHash, checksum,
      status, errorMessage, createdAt, queueOrder)
    VALUES (:id, :title, :sourceType, :sourceUrl, :fileName, :notice, :urlHash, :checksum,
      :status, :errorMessage, :now, coalesce((SELECT max(queueOrder) FROM item), 0) + 1)
    RETURNING *`,
    {
      ...sourceColumns(source),
      status,
      errorMessage: encodeMessage(errorMessage),
      now: Date.now(),
    },
  );
  return parseItem(row);
}

async function attachText(db: Connection, source: ItemSource, text: StoredText): Promise<Item> {
  const row = await db.first(
    `UPDATE item SET status = 'ready', errorMessage = NULL, attempts = 0,
      title = :title, sourceType = :sourceType, sourceUrl = :sourceUrl, fileName = :fileName,
      notice = :notice, urlHash = :urlHash, checksum = :checksum,
      textId = :textId, language = :language, charCount = :charCount, ticks = :ticks,
      sentenceCount = :sentenceCount, headingCount = :headingCount,
      lastSpokenIndex = :lastSpokenIndex
    WHERE id = :id RETURNING *`,
    { ...sourceColumns(source), ...text.extent, textId: text.textId, language: text.language },
  );
  return parseItem(row);
}
