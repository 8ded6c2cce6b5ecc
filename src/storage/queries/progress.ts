import type { Place, ReturnPlace, Variant } from "@/src/data/model";
import { selectEntry } from "@/src/storage/queries/backlog";
import { emitChange } from "@/src/storage/engine/changes";
import type { Connection, Params } from "@/src/storage/engine/connection";
import { read, transact, write, writeQuietly } from "@/src/storage/engine/database";
import { updateReadState } from "@/src/storage/queries/queue";
import { selectPage, selectTrack } from "@/src/storage/queries/tracks";

/** A repair may have taken away the text that the player is still reading from its buffer. */
const ITEM_WITH_SENTENCE = `liveItem WHERE id = :itemId AND :sentenceIndex < iif(
  :variant = 'original', sentenceCount, (SELECT sentenceCount FROM summary WHERE itemId = :itemId)
)`;

interface PlaceRow {
  variant: Variant;
  sentenceIndex: number;
  readsSkipped: number | null;
}

/** The saved place, else the start of the default view. Null unless the item is ready. */
export function loadPlace(itemId: string): Promise<Place | null> {
  return read(async (db) => {
    const entry = await selectEntry(db, itemId);
    return entry && selectPlace(db, itemId, entry);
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
      FROM ${ITEM_WITH_SENTENCE}`,
      { itemId: place.track.item.id, ...toParams(place), charStart, tickStart, now: Date.now() },
    ),
  );
}

/** The return place is kept when its item finishes. */
export function loadReturnPlace(itemId: string): Promise<ReturnPlace | null> {
  return read(async (db) => {
    const row = await db.first<PlaceRow & { landedTick: number }>(
      "SELECT * FROM returnPlace WHERE itemId = :itemId",
      { itemId },
    );
    if (row === null) return null;
    const place = await selectPlace(db, itemId, row);
    return place && { ...place, landedTick: row.landedTick };
  });
}

export async function saveReturnPlace(itemId: string, place: ReturnPlace | null): Promise<void> {
  await write((db) =>
    place === null
      ? db.run("DELETE FROM returnPlace WHERE itemId = :itemId", { itemId })
      : db.run(
          `REPLACE INTO returnPlace (itemId, variant, sentenceIndex, readsSkipped, landedTick)
          SELECT id, :variant, :sentenceIndex, :readsSkipped, :landedTick
          FROM ${ITEM_WITH_SENTENCE}`,
          { itemId, ...toParams(place), landedTick: place.landedTick },
        ),
  );
}

/** Drops the place, so that the item plays again from its start. */
export function finishItem(itemId: string, markRead: boolean): Promise<void> {
  return transact(async (db) => {
    await db.run(
      "DELETE FROM progress WHERE itemId = (SELECT id FROM liveItem WHERE id = :itemId)",
      { itemId },
    );
    if (markRead) await updateReadState(db, itemId, "read");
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
    sentenceIndex: sentence.index,
    readsSkipped: readsSkipped ? 1 : 0,
  };
}
