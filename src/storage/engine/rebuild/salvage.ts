import type { z } from "zod";

import { selectBlockStarts } from "@/src/storage/engine/blocks";
import type { Connection, Params } from "@/src/storage/engine/connection";

/** Where the end is not known, it is taken to come after this many unreadable keys in a row. */
const MAX_KEYS_SKIPPED = 2000;

interface Scan<Row> {
  /** The next rows from this key on. None means the end. */
  readFrom: (key: number) => Promise<Row[]>;
  keyOf: (row: Row) => number;
  /** The key after the last, if it is known. */
  end?: number;
  /** The next key worth trying after one that can't be read. */
  keyAfter?: (key: number) => Promise<number>;
}

/** Reads a file that may be damaged. */
export class Salvage {
  readonly db: Connection;

  constructor(db: Connection) {
    this.db = db;
  }

  /** Resolves to undefined if it fails, however it fails: the caller counts that as a loss. */
  async attempt<Result>(read: () => Promise<Result>, tries = 2): Promise<Result | undefined> {
    try {
      return await read();
    } catch {
      await this.db.dropCache();
      return tries > 1 ? this.attempt(read, tries - 1) : undefined;
    }
  }

  /** Null if there is no such row, and undefined if it can't be read. */
  row<Row>(schema: z.ZodType<Row>, sql: string, params?: Params): Promise<Row | null | undefined> {
    return this.attempt(async () => schema.nullable().parse(await this.db.first(sql, params)));
  }

  /** SQLite's own scan stops at a damaged page, but a search for a key beyond it gets past. */
  async scan<Row>({ readFrom, keyOf, end, keyAfter }: Scan<Row>): Promise<Row[]> {
    const found: Row[] = [];
    let skipped = 0;
    for (let from = 0; ;) {
      const rows = await this.attempt(() => readFrom(from), skipped === 0 ? 2 : 1);
      const keys = rows?.map(keyOf) ?? [];
      const isInOrder = keys.every(
        (key, at) => Number.isSafeInteger(key) && key > (keys[at - 1] ?? from - 1),
      );
      if (rows?.length && isInOrder) {
        for (const row of rows) found.push(row);
        from = keys.at(-1)! + 1;
        skipped = 0;
        continue;
      }
      skipped++;
      const hasEnded = rows?.length === 0 || skipped === MAX_KEYS_SKIPPED;
      if (end === undefined ? hasEnded : from >= end) return found;
      from = (await keyAfter?.(from)) ?? from + 1;
      if (from >= (end ?? Infinity)) return found;
    }
  }

  /** Undefined if neither index can list them. */
  async blockStarts(textId: number): Promise<number[] | undefined> {
    return (
      (await this.attempt(() => selectBlockStarts(this.db, textId, "blockByTick"))) ??
      (await this.attempt(() => selectBlockStarts(this.db, textId, "blockByChar")))
    );
  }
}
