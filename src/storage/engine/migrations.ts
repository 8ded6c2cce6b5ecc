import type { Connection } from "@/src/storage/engine/connection";
import { FORMAT_2 } from "@/src/storage/engine/format2";
import { convertMessages, FORMAT_3 } from "@/src/storage/engine/format3";
import { assertNothingZeroed } from "@/src/storage/engine/zeroedReads";

/** Migration N, counted from 1, makes format N. Add to the end, and never edit a released one. */
export const MIGRATIONS: readonly string[] = [
  `CREATE TABLE item (
    id TEXT PRIMARY KEY,
    title TEXT NOT NULL,
    sourceType TEXT NOT NULL CHECK (sourceType IN ('web', 'pdf', 'txt', 'paste')),
    sourceUrl TEXT,
    fileName TEXT,
    language TEXT NOT NULL DEFAULT 'en' CHECK (language IN ('ja', 'en', 'mixed')),
    status TEXT NOT NULL CHECK (status IN ('pending', 'ready', 'failed')),
    readState TEXT NOT NULL DEFAULT 'unread' CHECK (readState IN ('unread', 'read')),
    queueOrder REAL NOT NULL,
    createdAt INTEGER NOT NULL,
    readAt INTEGER,
    charCount INTEGER NOT NULL DEFAULT 0,
    errorMessage TEXT,
    sentenceCount INTEGER NOT NULL DEFAULT 0,
    ticks INTEGER NOT NULL DEFAULT 0,
    lastSpokenIndex INTEGER,
    deletedAt INTEGER
  ) STRICT;
  CREATE INDEX itemByOrder ON item (queueOrder);
  CREATE INDEX itemByReadState ON item (readState, queueOrder) WHERE deletedAt IS NULL;
  CREATE INDEX itemByStatus ON item (status, readState, queueOrder) WHERE deletedAt IS NULL;
  CREATE INDEX itemByUrl ON item (sourceUrl) WHERE sourceUrl IS NOT NULL;
  CREATE INDEX itemDeleted ON item (deletedAt) WHERE deletedAt IS NOT NULL;

  CREATE TABLE sentence (
    itemId TEXT NOT NULL REFERENCES item ON DELETE CASCADE,
    variant TEXT NOT NULL CHECK (variant IN ('original', 'summary')),
    "index" INTEGER NOT NULL,
    text TEXT NOT NULL,
    spoken TEXT,
    language TEXT NOT NULL CHECK (language IN ('ja', 'en')),
    startsParagraph INTEGER NOT NULL,
    charStart INTEGER NOT NULL,
    tickStart INTEGER NOT NULL,
    tickEnd INTEGER NOT NULL,
    id TEXT GENERATED ALWAYS AS (itemId || '/' || variant || '/' || "index") VIRTUAL,
    PRIMARY KEY (itemId, variant, "index")
  ) STRICT, WITHOUT ROWID;
  CREATE INDEX sentenceByTick ON sentence (itemId, variant, tickStart);
  CREATE INDEX sentenceByChar ON sentence (itemId, variant, charStart);

  CREATE TABLE summary (
    itemId TEXT PRIMARY KEY REFERENCES item ON DELETE CASCADE,
    state TEXT NOT NULL CHECK (state IN ('none', 'generating', 'ready', 'failed', 'unsupported')),
    targetChars INTEGER NOT NULL,
    createdAt INTEGER,
    charCount INTEGER NOT NULL DEFAULT 0,
    sentenceCount INTEGER NOT NULL DEFAULT 0,
    ticks INTEGER NOT NULL DEFAULT 0,
    lastSpokenIndex INTEGER
  ) STRICT, WITHOUT ROWID;
  CREATE INDEX summaryGenerating ON summary (state) WHERE state = 'generating';

  CREATE TABLE progress (
    itemId TEXT PRIMARY KEY REFERENCES item ON DELETE CASCADE,
    variant TEXT NOT NULL CHECK (variant IN ('original', 'summary')),
    sentenceIndex INTEGER NOT NULL,
    charOffset INTEGER NOT NULL,
    tick INTEGER NOT NULL,
    updatedAt INTEGER NOT NULL
  ) STRICT, WITHOUT ROWID;

  CREATE TABLE settings (
    id INTEGER PRIMARY KEY CHECK (id = 1),
    rate REAL NOT NULL CHECK (rate BETWEEN 0.8 AND 3.0),
    voiceJa TEXT,
    voiceEn TEXT,
    autoContinue INTEGER NOT NULL,
    autoMarkRead INTEGER NOT NULL,
    defaultVariant TEXT NOT NULL CHECK (defaultVariant IN ('original', 'summary'))
  ) STRICT;

  CREATE TABLE wipeDue (id INTEGER PRIMARY KEY CHECK (id = 1)) STRICT;
  CREATE TRIGGER itemErased AFTER DELETE ON item BEGIN
    INSERT OR IGNORE INTO wipeDue VALUES (1);
  END`,
  FORMAT_2,
  FORMAT_3,
];

/** Format 2 has another page size, so a file of format 1 can only be rebuilt, and not altered. */
export const BASE_FORMAT = 2;

/** Each step commits together with its number, so a failed one leaves the format before it. */
export async function migrate(db: Connection, fromFormat: number): Promise<void> {
  if (fromFormat <= BASE_FORMAT) {
    await db.exec("PRAGMA page_size = 512; PRAGMA auto_vacuum = INCREMENTAL");
  }
  for (let format = Math.max(fromFormat + 1, BASE_FORMAT); format <= MIGRATIONS.length; format++) {
    await db.transaction(async () => {
      await db.exec(`${MIGRATIONS[format - 1]}; PRAGMA user_version = ${format}`);
      if (fromFormat === 0) return;
      if (format === 3) await convertMessages(db);
      // A new table or index makes SQLite move pages.
      await assertNothingZeroed(db);
    });
  }
}
