import { z } from "zod";

import { settingsRowSchema } from "@/src/data/model";
import { IDS_PER_TEXT } from "@/src/storage/engine/blocks";
import type { Connection } from "@/src/storage/engine/connection";
import { DatabaseUnavailable } from "@/src/storage/engine/failures";
import { readerFor } from "@/src/storage/engine/rebuild/formatReaders";
import { type IsErased, ItemCopier } from "@/src/storage/engine/rebuild/itemCopier";
import { Salvage } from "@/src/storage/engine/rebuild/salvage";
import type { Loss } from "@/src/storage/engine/status";

export interface CopyOptions {
  isErased: IsErased;
  onProgress: (done: number, total: number) => void;
}

const indexedItemsSchema = z.array(z.looseObject({ key: z.int(), id: z.string() }));

/** Copies all that can be read of a library of any format. Rejects if not even its tables can be. */
export async function copyLibrary(
  source: Connection,
  target: Connection,
  options: CopyOptions,
): Promise<Loss[]> {
  await source.dropCache();
  // SQLite then reads a file that is cut short, and uses the definitions that are undamaged.
  await source.exec("PRAGMA writable_schema = RESET; PRAGMA writable_schema = ON");
  try {
    return await copyTables(new Salvage(source), target, options);
  } finally {
    await source.exec("PRAGMA writable_schema = RESET");
  }
}

async function copyTables(
  salvage: Salvage,
  target: Connection,
  { isErased, onProgress }: CopyOptions,
): Promise<Loss[]> {
  const { db } = salvage;
  const columns = await salvage.attempt(() => db.all<{ name: string }>("PRAGMA table_info(item)"));
  if (!columns?.length) throw new DatabaseUnavailable("damaged");
  const reader = readerFor(columns.map(({ name }) => name));

  const table = await itemKeys(salvage);
  const index = await salvage.attempt(async () =>
    indexedItemsSchema.parse(await db.all(reader.indexQuery)),
  );
  const indexed = new Map(index?.map((item) => [item.key, item]));
  const keys = [...new Set([...table.keys, ...indexed.keys()])];

  const copier = await ItemCopier.create(salvage, reader, target, isErased);
  let unnamed = table.isWhole || index ? 0 : 1;
  for (const [done, key] of keys.entries()) {
    onProgress(done, keys.length);
    if (!(await copier.copy(key, indexed.get(key)))) unnamed++;
  }
  const { losses } = copier;
  if (unnamed > 0) {
    losses.push({ kind: "unnamed", count: unnamed });
    for (const textId of await originalTextIds(salvage)) await copier.copyIfOwnerless(textId);
  }

  const settings = await salvage.row(settingsRowSchema, "SELECT * FROM settings WHERE id = 1");
  if (settings) await target.insert("settings", { id: 1, ...settings });
  if (settings === undefined) losses.push({ kind: "settings" });
  return losses;
}

/** The rowids that the table `item` still leads to, and whether those are all of them. */
async function itemKeys(salvage: Salvage): Promise<{ keys: number[]; isWhole: boolean }> {
  const all = await salvage.attempt(() =>
    selectKeys(salvage, "rowid AS key FROM item NOT INDEXED"),
  );
  if (all?.every((key, at) => key > (all[at - 1] ?? 0))) return { keys: all, isWhole: true };
  return {
    keys: await scanKeys(salvage, "rowid AS key FROM item WHERE rowid >= :from"),
    isWhole: false,
  };
}

/** Every stored text but summaries, and those that were being saved or erased. */
async function originalTextIds(salvage: Salvage): Promise<number[]> {
  const others = new Set<number>();
  for (const table of ["looseText", "summary"]) {
    const ids = await salvage.attempt(() => selectKeys(salvage, `textId AS key FROM ${table}`));
    ids?.forEach((textId) => others.add(textId));
  }
  const all = await scanKeys(
    salvage,
    `rowid / ${IDS_PER_TEXT} AS key FROM sentenceBlock WHERE rowid >= :from * ${IDS_PER_TEXT}`,
  );
  return all.filter((textId) => !others.has(textId));
}

async function selectKeys({ db }: Salvage, query: string, params = {}): Promise<number[]> {
  return (await db.all<{ key: number }>(`SELECT ${query}`, params)).map(({ key }) => key);
}

function scanKeys(salvage: Salvage, query: string): Promise<number[]> {
  return salvage.scan<number>({
    readFrom: (from) => selectKeys(salvage, `${query} ORDER BY rowid LIMIT 1`, { from }),
    keyOf: (key) => key,
  });
}
