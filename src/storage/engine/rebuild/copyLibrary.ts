import { z } from "zod";

import { itemSchema, settingsRowSchema } from "@/src/data/model";
import type { Connection } from "@/src/storage/engine/connection";
import { DatabaseUnavailable, parseRow } from "@/src/storage/engine/failures";
import { format1Reader, format2Reader } from "@/src/storage/engine/rebuild/formatReaders";
import { type IndexedItem, ItemCopier } from "@/src/storage/engine/rebuild/itemCopier";
import { Salvage } from "@/src/storage/engine/rebuild/salvage";
import type { Losses } from "@/src/storage/engine/status";

export interface CopyOptions {
  /** Whether deleted items are copied, which is right while their Undo may be on screen. */
  keepsHidden: boolean;
  onProgress: (done: number, total: number) => void;
}

const indexedItemsSchema = z.array(
  itemSchema.pick({ id: true, queueOrder: true, readState: true }).extend({
    key: z.int(),
    textId: z.int().nullish(),
    sentenceCount: z.int().optional(),
  }),
);

/** Copies all that can be read of a library of any format. Rejects if damage has left nothing. */
export async function copyLibrary(
  source: Connection,
  target: Connection,
  { keepsHidden, onProgress }: CopyOptions,
): Promise<Losses> {
  const salvage = new Salvage(source);
  // SQLite then reads a file that is cut short, and uses the definitions that are undamaged.
  await source.exec("PRAGMA writable_schema = ON");
  try {
    // The format's number may be damaged too.
    const columns = await source.all<{ name: string }>("PRAGMA table_info(item)");
    if (columns.length === 0) throw new DatabaseUnavailable("damaged");
    const reader = columns.some(({ name }) => name === "textId") ? format2Reader : format1Reader;

    const table = await salvage.itemKeys();
    const index = await salvage.attempt(async () =>
      parseRow(indexedItemsSchema, await source.all(reader.indexQuery)),
    );
    const indexed = new Map<number, IndexedItem>(index?.map((item) => [item.key, item]));
    const keys = [...new Set([...table.keys, ...indexed.keys()])];
    if (keys.length === 0 && !table.isWhole && !index) throw new DatabaseUnavailable("damaged");

    const copier = new ItemCopier(salvage, reader, target, keepsHidden);
    for (const [done, key] of keys.entries()) {
      onProgress(done, keys.length);
      await copier.copy(key, indexed.get(key));
    }
    const settings = await salvage.row(settingsRowSchema, "SELECT * FROM settings WHERE id = 1");
    if (settings) await target.insert("settings", { id: 1, ...settings });

    const { titles, hasOthers } = copier.losses;
    return { titles, hasOthers: hasOthers || settings === undefined || (!table.isWhole && !index) };
  } finally {
    await source.exec("PRAGMA writable_schema = OFF");
  }
}
