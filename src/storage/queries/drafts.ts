import type { Sentence } from "@/src/data/model";
import {
  BLOCKS_PER_STEP,
  blocksOf,
  insertBlocks,
  nextTextId,
  type StoredText,
  type TextBlock,
} from "@/src/storage/engine/blocks";
import type { Connection } from "@/src/storage/engine/connection";
import { write, writeQuietly } from "@/src/storage/engine/database";
import { eraseItems } from "@/src/storage/queries/deletion";
import { SentenceStats } from "@/src/text/sentences/sentenceStats";

let draftCount = 0;

/** A text that is being written. Until it is kept it is loose, and a launch would erase it. */
class Draft {
  readonly owner = `draft ${Date.now()} ${++draftCount}`;
  readonly blocks: TextBlock[] = [];
  private written: { db: Connection; textId: number; count: number } | null = null;

  get isOnDisk(): boolean {
    return this.written !== null;
  }

  /** Runs `andThen` in the transaction that writes the blocks that are new. */
  async flush<Result>(
    db: Connection,
    andThen: (textId: number) => Promise<Result>,
  ): Promise<Result> {
    // A repair makes a new file, without loose texts.
    const earlier = this.written?.db === db ? this.written : null;
    const textId = earlier?.textId ?? (await nextTextId(db));
    const result = await db.transaction(async () => {
      await db.run("INSERT OR IGNORE INTO looseText VALUES (:textId, :owner)", {
        textId,
        owner: this.owner,
      });
      await insertBlocks(db, textId, this.blocks.slice(earlier?.count ?? 0));
      return andThen(textId);
    });
    this.written = { db, textId, count: this.blocks.length };
    return result;
  }
}

/**
 * Writes a text in steps, between which the player's queries run. The last step also runs `attach`,
 * which gives the text to an item, or resolves to null if none wants it.
 */
export async function storeText<Result>(
  sentences: Iterable<Sentence>,
  attach: (db: Connection, text: StoredText) => Promise<Result>,
): Promise<Result> {
  const draft = new Draft();
  const stats = new SentenceStats();
  let result: Result | null = null;
  try {
    for (const block of blocksOf(sentences, stats)) {
      if (draft.blocks.push(block) % BLOCKS_PER_STEP > 0) continue;
      await writeQuietly((db) => draft.flush(db, async () => {}));
    }
    const { extent, language } = stats;
    result = await write((db) =>
      draft.flush(db, async (textId) => {
        // An empty text gets the id 0, since only blocks reserve an id.
        const text = { textId: draft.blocks.length > 0 ? textId : 0, extent, language };
        const attached = await attach(db, text);
        if (attached !== null)
          await db.run("DELETE FROM looseText WHERE textId = :textId", { textId });
        return attached;
      }),
    );
    return result;
  } finally {
    // If this fails too, the first error is the one to tell, and the next launch erases the draft.
    if (result === null && draft.isOnDisk) await Promise.allSettled([eraseItems([draft.owner])]);
  }
}
