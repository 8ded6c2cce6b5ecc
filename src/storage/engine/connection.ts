import type { SQLiteDatabase, SQLiteExecuteAsyncResult, SQLiteStatement } from "expo-sqlite";

/** Values for a statement's `:name` parameters. */
export type Params = Record<string, string | number | boolean | null>;

/** Has the connection to itself until it settles, and so must not wait for another task. */
export type Task<Result> = (db: Connection) => Promise<Result>;

/**
 * A NUL ends the text on iOS and the web, and half a surrogate pair has no UTF-8. Each becomes one
 * replacement character, so that offsets still hold.
 */
export function storable(text: string): string {
  // No `u` flag: Babel rewrites such a pattern into one that takes the character before it too.
  return text.replace(
    /([\ud800-\udbff][\udc00-\udfff])|[\0\ud800-\udfff]/g,
    (_, pair?: string) => pair ?? "\ufffd",
  );
}

/**
 * Statements are prepared once and kept. expo-sqlite's own shorthands prepare and finalize at each
 * call, which triples a write's trips to the native side and, on the web, hides why it failed.
 */
export class Connection {
  isClosed = false;
  private readonly database: SQLiteDatabase;
  private readonly statements = new Map<string, SQLiteStatement>();

  constructor(database: SQLiteDatabase) {
    this.database = database;
  }

  get path(): string {
    return this.database.databasePath;
  }

  /** Runs fixed SQL, which may hold several statements. */
  exec(sql: string): Promise<void> {
    return this.database.execAsync(sql);
  }

  /** Resolves to the number of rows changed. */
  async run(sql: string, params: Params = {}): Promise<number> {
    try {
      return await this.execute(sql, params, (result) => result.changes);
    } catch (error) {
      await this.forgetRollback();
      throw error;
    }
  }

  all<Row>(sql: string, params: Params = {}): Promise<Row[]> {
    return this.execute<Row, Row[]>(sql, params, (result) => result.getAllAsync());
  }

  /** Reads to the end, since a half-read statement would hold its transaction open. */
  async first<Row>(sql: string, params?: Params): Promise<Row | null> {
    return (await this.all<Row>(sql, params))[0] ?? null;
  }

  /** The names of the table and of the row's fields become SQL, so they must be the code's own. */
  async insert(table: string, row: Params): Promise<void> {
    const names = Object.keys(row);
    await this.run(`INSERT INTO ${table} (${names.join()}) VALUES (:${names.join(", :")})`, row);
  }

  async pragma(
    name: "user_version" | "application_id" | "page_size" | "page_count" | "freelist_count",
  ): Promise<number> {
    return (await this.first<Record<string, number>>(`PRAGMA ${name}`))?.[name] ?? 0;
  }

  /** SQLite keeps a page that it read badly, so this follows every failure. */
  dropCache(): Promise<void> {
    return this.exec("PRAGMA shrink_memory");
  }

  async transaction<Result>(task: () => Promise<Result>): Promise<Result> {
    await this.exec("BEGIN");
    try {
      const result = await task();
      await this.exec("COMMIT");
      return result;
    } catch (error) {
      // SQLite may have rolled back by itself, and a failed ROLLBACK would hide the reason.
      if (await this.database.isInTransactionAsync()) await this.exec("ROLLBACK");
      await this.forgetRollback();
      throw error;
    }
  }

  async close(): Promise<void> {
    this.isClosed = true;
    for (const statement of this.statements.values()) await statement.finalizeAsync();
    await this.database.closeAsync();
  }

  /**
   * A rollback takes pages and the file's size from the journal, which may be misread or unwritten.
   * SQLite keeps that size while it holds its lock. Any read gives the lock up, even one that fails.
   */
  private async forgetRollback(): Promise<void> {
    await Promise.allSettled([this.exec("PRAGMA locking_mode = NORMAL; PRAGMA user_version")]);
    await this.exec("PRAGMA locking_mode = EXCLUSIVE");
    await this.dropCache();
  }

  private async execute<Row, Answer>(
    sql: string,
    params: Params,
    answer: (result: SQLiteExecuteAsyncResult<Row>) => Answer | Promise<Answer>,
  ): Promise<Answer> {
    const statement = this.statements.get(sql) ?? (await this.database.prepareAsync(sql));
    this.statements.set(sql, statement);
    const bound = Object.entries(params).map(
      ([name, value]) => [`:${name}`, typeof value === "string" ? storable(value) : value] as const,
    );
    try {
      return await answer(await statement.executeAsync<Row>(Object.fromEntries(bound)));
    } catch (error) {
      // A failed statement reports its error once more, whether it is used again or finalized.
      this.statements.delete(sql);
      await Promise.allSettled([statement.finalizeAsync()]);
      throw error;
    }
  }
}
