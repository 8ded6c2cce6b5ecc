import type { z } from "zod";

import type { Connection, Params } from "@/src/storage/engine/connection";
import { isDamage, parseRow } from "@/src/storage/engine/failures";

/** What SQLite says when a definition or a value has been damaged, and not a page's structure. */
const DAMAGED_CONTENT = /no such (table|column|index)|no query solution|JSON cannot hold|too big/;

/** After this many unreadable keys in a row, the table is taken to end. */
const MAX_KEYS_SKIPPED = 2000;

/** Reads a file that may be damaged. */
export class Salvage {
  readonly db: Connection;

  constructor(db: Connection) {
    this.db = db;
  }

  /** Resolves to undefined for damage. Any other failure may pass, so it must not count as a loss. */
  async attempt<Result>(read: () => Promise<Result>): Promise<Result | undefined> {
    try {
      return await read();
    } catch (error) {
      if (!isDamage(error) && !DAMAGED_CONTENT.test(String(error))) throw error;
      return undefined;
    }
  }

  /** Null if there is no such row, and undefined if it is damaged. */
  row<Row>(schema: z.ZodType<Row>, sql: string, params?: Params): Promise<Row | null | undefined> {
    return this.attempt(async () => parseRow(schema.nullable(), await this.db.first(sql, params)));
  }

  /** The rowids that the table `item` still leads to, and whether those are all of them. */
  async itemKeys(): Promise<{ keys: number[]; isWhole: boolean }> {
    const rows = await this.attempt(() =>
      this.db.all<{ key: number }>("SELECT rowid AS key FROM item NOT INDEXED"),
    );
    const keys = rows?.map(({ key }) => key);
    if (keys?.every((key, position) => key > (keys[position - 1] ?? 0)))
      return { keys, isWhole: true };
    return { keys: await this.itemKeysAroundDamage(), isWhole: false };
  }

  /** A scan stops at a damaged page, but a search for a key beyond that page gets past it. */
  private async itemKeysAroundDamage(): Promise<number[]> {
    const keys: number[] = [];
    let skipped = 0;
    for (let from = 1; skipped < MAX_KEYS_SKIPPED; from++) {
      const row = await this.attempt(() =>
        this.db.first<{ key: number }>(
          "SELECT rowid AS key FROM item WHERE rowid >= :from ORDER BY rowid LIMIT 1",
          { from },
        ),
      );
      if (row === null) break;
      if (row === undefined || !Number.isSafeInteger(row.key) || row.key < from) {
        skipped++;
        continue;
      }
      keys.push(row.key);
      from = row.key;
      skipped = 0;
    }
    return keys;
  }
}
