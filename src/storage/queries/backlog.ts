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

/** The first `limit` entries in queue order. */
export function listBacklog(filter: BacklogFilter, limit: number): Promise<BacklogEntry[]> {
  const where = filter === "all" ? "" : "WHERE readState = :filter";
  return read(async (db) => {
    const rows = await db.all<EntryRow>(
      `${SELECT_ENTRIES} ${where} ORDER BY queueOrder LIMIT :limit`,
      { filter, limit },
    );
    return rows.map(toEntry);
  });
}

export function getBacklogEntry(itemId: string): Promise<BacklogEntry | null> {
  return read(async (db) => {
    const row = await selectEntry(db, itemId);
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

/** What is left to hear of the unread items. */
export function unreadTicks(): Promise<number> {
  return read(async (db) => {
    const total = await db.first<{ ticks: number }>(
      `SELECT total(iif(variant = 'summary', summaryTicks, ticks) - ticksHeard) AS ticks
      FROM (${SELECT_ENTRIES} WHERE readState = 'unread')`,
    );
    return total?.ticks ?? 0;
  });
}

/** No lower: the web binds a whole number as a 64-bit integer. */
const TOP = Number.MIN_SAFE_INTEGER;

/**
 * The first unread item after this one, or else from the top, but never this one. Null is the top,
 * and an item that has been erased stands at `lastKnownOrder`.
 */
export function nextUnreadId(
  afterItemId: string | null,
  lastKnownOrder = TOP,
  exceptIds: readonly string[] = [],
): Promise<string | null> {
  const except = JSON.stringify([...exceptIds, afterItemId]);
  return read(async (db) => {
    const firstAfter = (itemId: string | null, order: number): Promise<{ id: string } | null> =>
      db.first(
        `SELECT id FROM liveItem
        WHERE status = 'ready' AND readState = 'unread'
          AND queueOrder > coalesce((SELECT queueOrder FROM item WHERE id = :itemId), :order)
          AND NOT instr(:except, json_quote(id))
        ORDER BY queueOrder LIMIT 1`,
        { itemId, order, except },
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
