import Database from "better-sqlite3";

import { MIGRATIONS } from "@/src/storage/engine/migrations";

const DEFAULTS = {
  sourceType: "paste",
  sourceUrl: null,
  fileName: null,
  status: "ready",
  readState: "unread",
  errorMessage: null,
};

/** A file as the first release wrote it. Each item has an id, a title and sentences. */
export function format1Library(items) {
  const db = new Database(":memory:");
  db.exec(`PRAGMA page_size = 16384; ${MIGRATIONS[0]}; PRAGMA user_version = 1`);
  const addItem = db.prepare(
    `INSERT INTO item (id, title, sourceType, sourceUrl, fileName, status, errorMessage, queueOrder,
      readState, createdAt, sentenceCount)
    VALUES (:id, :title, :sourceType, :sourceUrl, :fileName, :status, :errorMessage, :order,
      :readState, 0, :count)`,
  );
  const addSentence = db.prepare(
    `INSERT INTO sentence (itemId, variant, "index", text, spoken, language, startsParagraph,
      charStart, tickStart, tickEnd)
    VALUES (:id, 'original', :index, :text, nullif(:spoken, :text), :language, :startsParagraph,
      :charStart, :tickStart, :tickEnd)`,
  );
  for (const [order, { sentences, ...item }] of items.entries()) {
    const { id } = item;
    addItem.run({ ...DEFAULTS, ...item, order, count: sentences.length });
    for (const sentence of sentences) {
      addSentence.run({ id, ...sentence, startsParagraph: Number(sentence.startsParagraph) });
    }
  }
  // The header's two bytes that say the file has a write-ahead log.
  const file = db.serialize().fill(2, 18, 20);
  db.close();
  return file;
}
