import Database from "better-sqlite3";

import { checksum } from "@/src/storage/engine/blockCodec";
import { blocksOf, HEADINGS_START, IDS_PER_TEXT } from "@/src/storage/engine/blocks";
import { FORMAT_2 } from "@/src/storage/engine/format2";
import { sourceChecksum } from "@/src/storage/engine/itemRow";
import { SentenceStats } from "@/src/text/sentences/sentenceStats";

/** A file as the second release wrote it. Each item has an id, a title and sentences. */
export function format2Library(items) {
  const db = new Database(":memory:");
  db.exec(
    `PRAGMA page_size = 512; PRAGMA auto_vacuum = FULL; ${FORMAT_2}; PRAGMA user_version = 2`,
  );
  const insert = (table, row) => {
    const names = Object.keys(row);
    db.prepare(`INSERT INTO ${table} (${names.join()}) VALUES (:${names.join(", :")})`).run(row);
  };
  for (const [queueOrder, { sentences, ...item }] of items.entries()) {
    const textId = queueOrder + 1;
    const stats = new SentenceStats();
    for (const { first, json, isHeadings } of blocksOf(sentences, stats)) {
      insert("sentenceBlock", {
        id: textId * IDS_PER_TEXT + (isHeadings ? HEADINGS_START : 0) + first.index,
        textId,
        charStart: isHeadings ? null : first.charStart,
        tickStart: isHeadings ? null : first.tickStart,
        checksum: checksum(json),
        sentences: json,
      });
    }
    const defaults = { sourceType: "paste", status: "ready", queueOrder, createdAt: 0, textId };
    insert("item", { ...defaults, ...stats.extent, ...item, checksum: sourceChecksum(item) });
  }
  // The header's two bytes that say the file has a write-ahead log.
  const file = db.serialize().fill(2, 18, 20);
  db.close();
  return file;
}
