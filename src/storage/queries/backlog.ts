import type { BacklogEntry, SummaryState, Variant } from "@/src/data/model";
import type { Connection } from "@/src/storage/engine/connection";
import { read } from "@/src/storage/engine/database";
import { confirmAbsent, parseItem } from "@/src/storage/engine/itemRow";

export type BacklogFilter = "unread" | "read" | "all";

interface EntryRow {
  summaryState: SummaryState;
  /** The variant that would play: that of the saved place, else the default view if it exists. */
  variant: Variant;
  sentenceIndex: number;
  readsSkipped: number | null;
  ticksHeard: number;
  playedAt: number | null;
  ticks: number;
  summaryTicks: number;
}

const SELECT_ENTRIES = `
  SELECT liveItem.*,
    coalesce(summary.state, 'none') AS summaryState,
    coalesce(summary.ticks, 0) AS summaryTicks,
    coalesce(
      progress.variant,
      (SELECT defaultVariant FROM settings WHERE id = 1 AND summary.state = 'ready'),
      'original'
    ) AS variant,
    coalesce(progress.sentenceIndex, 0) AS sentenceIndex,
    progress.readsSkipped,
    progress.updatedAt AS playedAt,
    coalesce(progress.tick, 0) AS ticksHeard
  FROM liveItem
  LEFT JOIN summary ON summary.itemId = liveItem.id
  LEFT JOIN progress ON progress.itemId = liveItem.id`;

const LISTS: Record<BacklogFilter, string> = {
  unread: "WHERE readState = 'unread' ORDER BY queueOrder",
  read: "WHERE readState = 'read' ORDER BY readAt DESC",
  all: "ORDER BY queueOrder",
};

/** The first `limit` entries in queue order, or for Read the newest first. */
export function listBacklog(filter: BacklogFilter, limit: number): Promise<BacklogEntry[]> {
  return read(async (db) => {
    const rows = await db.all<EntryRow>(`${SELECT_ENTRIES} ${LISTS[filter]} LIMIT :limit`, {
      limit,
    });
    return rows.map(toEntry);
  });
}

export function getBacklogEntry(itemId: string): Promise<BacklogEntry | null> {
  return read(async (db) => {
    const row = await selectEntry(db, itemId);
    return row && toEntry(row);
  });
}

/** What the Continue card offers: the item played last if it is half heard, or else the latest that is. */
export function getContinueEntry(lastPlayedId: string | null): Promise<BacklogEntry | null> {
  return read(async (db) => {
    const last = await db.first<EntryRow>(
      `${SELECT_ENTRIES} WHERE liveItem.id = :lastPlayedId AND tick > 0 AND NOT isHeard
        AND (readState = 'unread' OR readAt < updatedAt)`,
      { lastPlayedId },
    );
    const row =
      last ??
      (await db.first<EntryRow>(
        `${SELECT_ENTRIES} WHERE liveItem.id = (
          SELECT id FROM progress CROSS JOIN liveItem ON id = itemId
          WHERE tick > 0 AND readState = 'unread' AND NOT isHeard ORDER BY updatedAt DESC LIMIT 1
        )`,
      ));
    return row && toEntry(row);
  });
}

export function countBacklog(): Promise<Record<BacklogFilter, number>> {
  return read(async (db) => {
    const rows = await db.all<{ readState: "unread" | "read"; count: number }>(
      "SELECT readState, count(*) AS count FROM liveItem GROUP BY readState",
    );
    const counts = { unread: 0, read: 0 };
    for (const { readState, count } of rows) counts[readState] = count;
    return { ...counts, all: counts.unread + counts.read };
  });
}

const TO_PLAY = `item INDEXED BY itemToPlay
  WHERE deletedAt IS NULL AND status = 'ready' AND readState = 'unread' AND isHeard = 0`;

/** What is left to hear of the queue. Matching by order keeps this within two indexes. */
export function unreadTicks(): Promise<number> {
  return read(async (db) => {
    const total = await db.first<{ ticks: number }>(
      `SELECT total(iif(variant = 'summary', summaryTicks, ticks) - ticksHeard) AS ticks
      FROM (${SELECT_ENTRIES} 
        WHERE readState = 'unread' AND queueOrder IN (SELECT queueOrder FROM ${TO_PLAY}))`,
    );
    return total?.ticks ?? 0;
  });
}

/** No lower: the web binds a whole number as a 64-bit integer. */
const TOP = Number.MIN_SAFE_INTEGER;

/**
 * The first unread item below this one that is not heard, or else from the top, but never this one.
 * Null is the top, and an item that has been erased stands at `lastKnownOrder`.
 */
export function nextUnreadId(
  afterItemId: string | null,
  lastKnownOrder = TOP,
): Promise<string | null> {
  return read(async (db) => {
    const firstAfter = (itemId: string | null, order: number): Promise<{ id: string } | null> =>
      db.first(
        `SELECT id FROM ${TO_PLAY}
          AND queueOrder > coalesce((SELECT queueOrder FROM item WHERE id = :itemId), :order)
          AND id IS NOT :afterItemId
        ORDER BY queueOrder LIMIT 1`,
        { itemId, order, afterItemId },
      );
    const next = (await firstAfter(afterItemId, lastKnownOrder)) ?? (await firstAfter(null, TOP));
    return next?.id ?? null;
  });
}

export async function selectEntry(db: Connection, itemId: string): Promise<EntryRow | null> {
  const row = await db.first<EntryRow>(`${SELECT_ENTRIES} WHERE liveItem.id = :itemId`, { itemId });
  return row ?? confirmAbsent(db, itemId);
}

function toEntry(row: EntryRow): BacklogEntry {
  const { summaryState, variant, ticksHeard, playedAt } = row;
  const ticks = variant === "summary" ? row.summaryTicks : row.ticks;
  return { item: parseItem(row), summaryState, variant, ticks, ticksHeard, playedAt };
}
