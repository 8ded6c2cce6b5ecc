/** Adds the heard mark, and keeps one way back in place of one for each item. */
export const FORMAT_3 = `
  ALTER TABLE item ADD COLUMN isHeard INTEGER NOT NULL DEFAULT 0;

  CREATE INDEX itemToPlay ON item (queueOrder)
    WHERE deletedAt IS NULL AND status = 'ready' AND readState = 'unread' AND isHeard = 0;
  CREATE INDEX itemByReadTime ON item (readAt) WHERE deletedAt IS NULL AND readState = 'read';
  CREATE INDEX progressByTime ON progress (updatedAt) WHERE tick > 0;

  ALTER TABLE returnPlace RENAME TO oldReturnPlace;
  CREATE TABLE returnPlace (
    id INTEGER PRIMARY KEY DEFAULT 1 CHECK (id = 1),
    itemId TEXT NOT NULL REFERENCES item ON DELETE CASCADE,
    variant TEXT NOT NULL,
    sentenceIndex INTEGER NOT NULL,
    readsSkipped INTEGER NOT NULL,
    leftAt INTEGER NOT NULL,
    heardSeconds REAL NOT NULL
  ) STRICT;
  INSERT INTO returnPlace
  SELECT 1, itemId, old.variant, old.sentenceIndex, old.readsSkipped, 0, 10
  FROM oldReturnPlace AS old JOIN item ON item.id = old.itemId LEFT JOIN progress USING (itemId)
  WHERE deletedAt IS NULL ORDER BY coalesce(updatedAt, readAt) DESC LIMIT 1;
  DROP TABLE oldReturnPlace`;
