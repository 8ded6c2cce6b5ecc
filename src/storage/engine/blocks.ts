import type { Extent, ItemLanguage, Sentence } from "@/src/data/model";
import {
  checksum,
  type EncodedBlock,
  decodeBlock,
  encodeBlocks,
} from "@/src/storage/engine/blockCodec";
import type { Connection } from "@/src/storage/engine/connection";
import { DatabaseUnavailable } from "@/src/storage/engine/failures";
import type { SentenceStats } from "@/src/text/sentences/sentenceStats";

/**
 * A block's id is made of its text's id and its first sentence's index, so a text can be read
 * without an index. The blocks that repeat its headings come after those of its sentences.
 */
export const HEADINGS_START = 2 ** 20;
export const IDS_PER_TEXT = 2 * HEADINGS_START;

/** How many blocks are written or erased at a time, while other queries wait. */
export const BLOCKS_PER_STEP = 4;

/** The sentences of one variant of an item, as they are stored. */
export interface StoredText {
  textId: number;
  extent: Extent;
  language: ItemLanguage;
}

export interface TextBlock extends EncodedBlock {
  isHeadings: boolean;
}

interface BlockRow {
  checksum: number;
  sentences: string;
}

/** Pulls the sentences one block at a time, and adds each to `stats`. */
export function* blocksOf(
  sentences: Iterable<Sentence>,
  stats: SentenceStats,
): Generator<TextBlock> {
  const headings: Sentence[] = [];
  function* counted(): Generator<Sentence> {
    for (const sentence of sentences) {
      stats.add(sentence);
      if (sentence.kind === "heading" && sentence.startsParagraph) headings.push(sentence);
      yield sentence;
    }
  }
  for (const block of encodeBlocks(counted())) yield { ...block, isHeadings: false };
  for (const block of encodeBlocks(headings)) yield { ...block, isHeadings: true };
}

/** Above the id of every text that has blocks. */
export async function nextTextId(db: Connection): Promise<number> {
  const last = await db.first<{ textId: number }>(
    `SELECT max(
      coalesce((SELECT max(textId) FROM sentenceBlock), 0),
      coalesce((SELECT max(textId) FROM looseText), 0)
    ) AS textId`,
  );
  return (last?.textId ?? 0) + 1;
}

export async function insertBlocks(
  db: Connection,
  textId: number,
  blocks: Iterable<TextBlock>,
): Promise<void> {
  for (const { first, json, isHeadings } of blocks) {
    await db.run(
      `INSERT INTO sentenceBlock (id, textId, charStart, tickStart, checksum, sentences)
      VALUES (:id, :textId, :charStart, :tickStart, :checksum, :json)`,
      {
        id: textId * IDS_PER_TEXT + (isHeadings ? HEADINGS_START : 0) + first.index,
        textId,
        charStart: isHeadings ? null : first.charStart,
        tickStart: isHeadings ? null : first.tickStart,
        checksum: checksum(json),
        json,
      },
    );
  }
}

/** Resolves to whether the text is gone. */
export async function deleteSomeBlocks(db: Connection, textId: number): Promise<boolean> {
  const deleted = await db.run(
    `DELETE FROM sentenceBlock WHERE id IN (
      SELECT id FROM sentenceBlock WHERE id >= :start AND id < :end
      ORDER BY id DESC LIMIT ${BLOCKS_PER_STEP}
    )`,
    { start: textId * IDS_PER_TEXT, end: (textId + 1) * IDS_PER_TEXT },
  );
  return deleted < BLOCKS_PER_STEP;
}

/** The sentences from `fromIndex` up to `toIndex`, or up to the text's end. */
export async function selectSentences(
  db: Connection,
  textId: number,
  fromIndex = 0,
  toIndex = HEADINGS_START,
): Promise<Sentence[]> {
  const start = textId * IDS_PER_TEXT;
  const rows = await db.all<BlockRow>(
    `SELECT checksum, sentences FROM sentenceBlock
    WHERE id >= (SELECT max(id) FROM sentenceBlock WHERE id BETWEEN :start AND :from) AND id < :to
    ORDER BY id`,
    { start, from: start + fromIndex, to: start + toIndex },
  );
  return decodeRows(rows).filter(({ index }) => index >= fromIndex && index < toIndex);
}

/** The first block that starts at or after a sentence. It touches no page beyond that block's. */
export async function selectBlockFrom(
  db: Connection,
  textId: number,
  fromIndex: number,
): Promise<Sentence[]> {
  const start = textId * IDS_PER_TEXT;
  return decodeRows(
    await db.all<BlockRow>(
      "SELECT checksum, sentences FROM sentenceBlock WHERE id >= :from AND id < :to ORDER BY id LIMIT 1",
      { from: start + fromIndex, to: start + HEADINGS_START },
    ),
  );
}

/** Where a text's blocks start within its ids, as an index knows it, without the table. */
export async function selectBlockStarts(
  db: Connection,
  textId: number,
  index: "blockByTick" | "blockByChar",
): Promise<number[]> {
  const rows = await db.all<{ start: number }>(
    `SELECT id % ${IDS_PER_TEXT} AS start FROM sentenceBlock INDEXED BY ${index}
    WHERE textId = :textId ORDER BY start`,
    { textId },
  );
  return rows.map(({ start }) => start);
}

export async function selectHeadings(db: Connection, textId: number): Promise<Sentence[]> {
  return decodeRows(
    await db.all<BlockRow>(
      "SELECT checksum, sentences FROM sentenceBlock WHERE id >= :from AND id < :to ORDER BY id",
      { from: textId * IDS_PER_TEXT + HEADINGS_START, to: (textId + 1) * IDS_PER_TEXT },
    ),
  );
}

/** The last sentence that starts at or before `offset`. */
export async function selectSentenceAt(
  db: Connection,
  textId: number,
  start: "tickStart" | "charStart",
  offset: number,
): Promise<Sentence | undefined> {
  const rows = await db.all<BlockRow>(
    `SELECT checksum, sentences FROM sentenceBlock WHERE textId = :textId AND ${start} <= :offset
    ORDER BY ${start} DESC, id DESC LIMIT 1`,
    { textId, offset },
  );
  return decodeRows(rows)
    .filter((sentence) => sentence[start] <= offset)
    .at(-1);
}

function decodeRows(rows: BlockRow[]): Sentence[] {
  return rows.flatMap((row) => {
    const json = String(row.sentences);
    if (checksum(json) !== row.checksum) throw new DatabaseUnavailable("damaged");
    return decodeBlock(json);
  });
}
