import type { Place, ReturnPlace, SavedPlace, Variant } from "@/src/data/model";
import { selectEntry } from "@/src/storage/queries/backlog";
import { emitChange } from "@/src/storage/engine/changes";
import type { Connection, Params } from "@/src/storage/engine/connection";
import { read, write, writeQuietly } from "@/src/storage/engine/database";
import { withReserve } from "@/src/storage/engine/reserve";
import { updateReadState } from "@/src/storage/queries/queue";
import { selectPage, selectTrack } from "@/src/storage/queries/tracks";

/** A repair may have shortened and renumbered the text that the player still has in its buffer. */
const ITEM_WITH_TEXT = `liveItem WHERE id = :itemId AND :sentenceCount = iif(
  :variant = 'original', sentenceCount, (SELECT sentenceCount FROM summary WHERE itemId = :itemId)
)`;

interface PlaceRow {
  variant: Variant;
  sentenceIndex: number;
  readsSkipped: number | null;
}

/** The saved place, else the start of the default view. Null unless the item is ready. */
export function loadPlace(itemId: string): Promise<SavedPlace | null> {
  return read(async (db) => {
    const entry = await selectEntry(db, itemId);
    const place = entry && (await selectPlace(db, itemId, entry));
    return place && entry.playedAt !== null ? { ...place, playedAt: entry.playedAt } : place;
  });
}

/** Does nothing if the item or the sentence is gone. */
export async function savePlace(place: Place): Promise<void> {
  await savePlayingPlace(place);
  emitChange();
}

/** For the player's own place, which screens follow without reading storage. */
export async function savePlayingPlace(place: Place): Promise<void> {
  const { charStart, tickStart } = place.sentence;
  await writeQuietly((db) =>
    db.run(
      `REPLACE INTO progress
        (itemId, variant, sentenceIndex, readsSkipped, charOffset, tick, updatedAt)
      SELECT id, :variant, :sentenceIndex, :readsSkipped, :charStart, :tickStart, :now
      FROM ${ITEM_WITH_TEXT}`,
      { itemId: place.track.item.id, ...toParams(place), charStart, tickStart, now: Date.now() },
    ),
  );
}

/** Null also while its item waits for Undo. */
export function loadReturnPlace(): Promise<ReturnPlace | null> {
  return read(async (db) => {
    const row = await db.first<PlaceRow & { itemId: string; leftAt: number; heardSeconds: number }>(
      "SELECT * FROM returnPlace",
    );
    const place = row && (await selectPlace(db, row.itemId, row));
    return place && { ...place, leftAt: row.leftAt, heardSeconds: row.heardSeconds };
  });
}

export async function saveReturnPlace(place: ReturnPlace | null): Promise<void> {
  await write((db) => {
    if (place === null) return db.run("DELETE FROM returnPlace");
    const { leftAt, heardSeconds } = place;
    return db.run(
      `REPLACE INTO returnPlace (id, itemId, variant, sentenceIndex, readsSkipped, leftAt, heardSeconds)
      SELECT 1, id, :variant, :sentenceIndex, :readsSkipped, :leftAt, :heardSeconds
      FROM ${ITEM_WITH_TEXT}`,
      { itemId: place.track.item.id, ...toParams(place), leftAt, heardSeconds },
    );
  });
}

export async function saveReturnPlaceAge(heardSeconds: number): Promise<void> {
  await writeQuietly((db) =>
    db.run("UPDATE returnPlace SET heardSeconds = :heardSeconds", { heardSeconds }),
  );
}

/** Drops the place, so that the item plays again from its start. Left unread, it shows as heard. */
export function finishItem(itemId: string, markRead: boolean): Promise<void> {
  return write(
    withReserve((db) =>
      db.transaction(async () => {
        await db.run(
          "DELETE FROM progress WHERE itemId = (SELECT id FROM liveItem WHERE id = :itemId)",
          { itemId },
        );
        await (markRead ? updateReadState(db, itemId, "read") : updateHeard(db, itemId));
      }),
    ),
  );
}

/** For an item that came to its end without its last words being heard. Its place is kept. */
export function markHeard(itemId: string): Promise<void> {
  return write(withReserve((db) => updateHeard(db, itemId)));
}

async function updateHeard(db: Connection, itemId: string): Promise<void> {
  await db.run("UPDATE item SET isHeard = 1 WHERE id = :itemId AND readState = 'unread'", {
    itemId,
  });
}

async function selectPlace(db: Connection, itemId: string, row: PlaceRow): Promise<Place | null> {
  const track = await selectTrack(db, itemId, row.variant);
  if (track === null) return null;
  const [sentence] = await selectPage(db, track, row.sentenceIndex, 1);
  if (!sentence) return null;
  return row.readsSkipped ? { track, sentence, readsSkipped: true } : { track, sentence };
}

function toParams({ track, sentence, readsSkipped }: Place): Params {
  return {
    variant: track.variant,
    sentenceCount: track.extent.sentenceCount,
    sentenceIndex: sentence.index,
    readsSkipped: readsSkipped ? 1 : 0,
  };
}
