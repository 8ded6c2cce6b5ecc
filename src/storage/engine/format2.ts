/**
 * A row's first 477 bytes at most lie in its table's pages, between which SQLite moves them and
 * leaves copies. The rest lies in overflow pages, which `secure_delete` always zeroes. So whatever
 * the listener saved comes after `padding`, and is in no index.
 *
 * SQLite reads these definitions in order and stops at a damaged one, so the text's come first.
 */
export const FORMAT_2 = `
  CREATE TABLE sentenceBlock (
    id INTEGER PRIMARY KEY,
    textId INTEGER NOT NULL,
    charStart INTEGER,
    tickStart INTEGER,
    checksum INTEGER NOT NULL,
    padding BLOB NOT NULL DEFAULT (zeroblob(477)),
    sentences TEXT NOT NULL
  ) STRICT;

  CREATE TABLE item (
    id TEXT PRIMARY KEY,
    deletedAt INTEGER,
    textId INTEGER,
    sourceType TEXT NOT NULL,
    language TEXT NOT NULL DEFAULT 'en',
    status TEXT NOT NULL,
    readState TEXT NOT NULL DEFAULT 'unread',
    queueOrder REAL NOT NULL,
    createdAt INTEGER NOT NULL,
    readAt INTEGER,
    attempts INTEGER NOT NULL DEFAULT 0,
    charCount INTEGER NOT NULL DEFAULT 0,
    sentenceCount INTEGER NOT NULL DEFAULT 0,
    headingCount INTEGER NOT NULL DEFAULT 0,
    ticks INTEGER NOT NULL DEFAULT 0,
    lastSpokenIndex INTEGER,
    urlHash INTEGER,
    checksum INTEGER NOT NULL,
    padding BLOB NOT NULL DEFAULT (zeroblob(477)),
    errorMessage TEXT,
    notice TEXT,
    title TEXT NOT NULL,
    sourceUrl TEXT,
    fileName TEXT
  ) STRICT;

  CREATE TABLE summary (
    itemId TEXT PRIMARY KEY REFERENCES item ON DELETE CASCADE,
    state TEXT NOT NULL,
    targetChars INTEGER NOT NULL,
    createdAt INTEGER,
    textId INTEGER,
    charCount INTEGER NOT NULL DEFAULT 0,
    sentenceCount INTEGER NOT NULL DEFAULT 0,
    headingCount INTEGER NOT NULL DEFAULT 0,
    ticks INTEGER NOT NULL DEFAULT 0,
    lastSpokenIndex INTEGER
  ) STRICT, WITHOUT ROWID;

  CREATE TABLE progress (
    itemId TEXT PRIMARY KEY REFERENCES item ON DELETE CASCADE,
    variant TEXT NOT NULL,
    sentenceIndex INTEGER NOT NULL,
    readsSkipped INTEGER NOT NULL DEFAULT 0,
    charOffset INTEGER NOT NULL,
    tick INTEGER NOT NULL,
    updatedAt INTEGER NOT NULL
  ) STRICT, WITHOUT ROWID;

  CREATE TABLE returnPlace (
    itemId TEXT PRIMARY KEY REFERENCES item ON DELETE CASCADE,
    variant TEXT NOT NULL,
    sentenceIndex INTEGER NOT NULL,
    readsSkipped INTEGER NOT NULL,
    landedTick REAL NOT NULL
  ) STRICT, WITHOUT ROWID;

  CREATE TABLE settings (
    id INTEGER PRIMARY KEY CHECK (id = 1),
    rate REAL NOT NULL CHECK (rate BETWEEN 0.8 AND 3.0),
    voiceJa TEXT,
    voiceEn TEXT,
    autoContinue INTEGER NOT NULL,
    autoMarkRead INTEGER NOT NULL,
    defaultVariant TEXT NOT NULL
  ) STRICT;

  CREATE TABLE looseText (textId INTEGER PRIMARY KEY, owner TEXT NOT NULL) STRICT;

  CREATE INDEX itemByReadState ON item (readState, queueOrder, id, ticks, textId, sentenceCount)
    WHERE deletedAt IS NULL;
  CREATE INDEX itemByOrder ON item (queueOrder);
  CREATE INDEX itemByStatus ON item (status, readState, queueOrder) WHERE deletedAt IS NULL;
  CREATE INDEX itemByUrl ON item (urlHash) WHERE urlHash IS NOT NULL;
  CREATE INDEX itemDeleted ON item (deletedAt) WHERE deletedAt IS NOT NULL;
  CREATE INDEX blockByTick ON sentenceBlock (textId, tickStart);
  CREATE INDEX blockByChar ON sentenceBlock (textId, charStart);
  CREATE INDEX summaryGenerating ON summary (state) WHERE state = 'generating';

  CREATE VIEW sentence AS
  SELECT itemId || '/' || variant || '/' || (block.id % 1048576 + entry.key) AS id, itemId, variant,
    block.id % 1048576 + entry.key AS "index", entry.value ->> 0 AS text,
    entry.value ->> 1 AS charStart
  FROM (
    SELECT id AS itemId, 'original' AS variant, textId FROM item
    UNION ALL SELECT itemId, 'summary', textId FROM summary
  )
  JOIN sentenceBlock AS block USING (textId), json_each(block.sentences) AS entry
  WHERE block.charStart IS NOT NULL`;
