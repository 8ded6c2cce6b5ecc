import type { Sentence, SummaryState } from "@/src/data/model";
import { getBacklogEntry } from "@/src/storage/queries/backlog";
import { write } from "@/src/storage/engine/database";
import { storeText } from "@/src/storage/queries/drafts";

export async function getSummaryState(itemId: string): Promise<SummaryState> {
  return (await getBacklogEntry(itemId))?.summaryState ?? "none";
}

/**
 * A ready summary stays ready, since a place may lie in it. An item that waits for Undo takes the
 * state too, or it would come back still generating.
 */
export async function setSummaryState(
  itemId: string,
  state: Exclude<SummaryState, "ready">,
  targetChars: number | null = null,
): Promise<void> {
  await write((db) =>
    db.run(
      `INSERT INTO summary (itemId, state, targetChars)
      SELECT id, :state, coalesce(:targetChars, 0) FROM item WHERE id = :itemId
      ON CONFLICT DO UPDATE SET state = :state, targetChars = coalesce(:targetChars, targetChars)
      WHERE state <> 'ready'`,
      { itemId, state, targetChars },
    ),
  );
}

/** Does nothing if the item is gone, or has its summary already. */
export async function saveSummary(
  itemId: string,
  targetChars: number,
  sentences: Iterable<Sentence>,
): Promise<void> {
  await storeText(sentences, async (db, text) => {
    const saved = await db.run(
      `REPLACE INTO summary
        (itemId, state, targetChars, createdAt, charCount, sentenceCount, ticks, lastSpokenIndex,
          headingCount, textId)
      SELECT id, 'ready', :targetChars, :now, :charCount, :sentenceCount, :ticks, :lastSpokenIndex,
        :headingCount, :textId
      FROM liveItem WHERE id = :itemId
        AND NOT EXISTS (SELECT 1 FROM summary WHERE itemId = :itemId AND state = 'ready')`,
      { itemId, targetChars, now: Date.now(), ...text.extent, textId: text.textId },
    );
    return saved > 0 ? text : null;
  });
}
