import { type Item, itemSchema, type Sentence, type Variant } from "@/src/data/model";
import { selectSentences } from "@/src/storage/engine/blocks";
import type { Connection } from "@/src/storage/engine/connection";
import { DatabaseUnavailable, parseRow } from "@/src/storage/engine/failures";
import { decodeMessages, parseItem } from "@/src/storage/engine/itemRow";

export interface TextLocation {
  itemId: string;
  variant: Variant;
  textId?: number | null;
}

/** What a rebuild does differently for each format. */
export interface FormatReader {
  hasReturnPlaces: boolean;
  /** Lists what an index alone knows of each item, in case the item's row is damaged. */
  indexQuery: string;
  parseItem: (row: object) => Item;
  readText: (db: Connection, location: TextLocation) => Promise<Sentence[]>;
}

type Format1Sentence = [
  index: number,
  text: unknown,
  spoken: string | null,
  language: string,
  startsParagraph: number,
  charStart: number,
  tickStart: number,
  tickEnd: number,
];

/** Format 1 marked a link that was being fetched with this message. */
const FETCHING_MESSAGE = "Getting the page…";

export const format1Reader: FormatReader = {
  hasReturnPlaces: false,
  // The real order is unknown. Adding 1/3 keeps this one apart from every stored order.
  indexQuery: `SELECT rowid AS key, id, rowid + 1.0 / 3 AS queueOrder, 'unread' AS readState
    FROM item INDEXED BY sqlite_autoindex_item_1`,

  parseItem(row) {
    const { errorMessage } = row as { errorMessage: string | null };
    const stored = {
      notice: null,
      errorMessage: errorMessage === FETCHING_MESSAGE ? null : errorMessage,
    };
    return parseRow(itemSchema, { ...row, ...decodeMessages(stored), attempts: 0, isHeard: 0 });
  },

  async readText(db, { itemId, variant }) {
    // The text crosses from the native side as one string, not as thousands of rows.
    const row = await db.first<{ json: string }>(
      `SELECT json_group_array(json_array(
        "index", text, spoken, language, startsParagraph, charStart, tickStart, tickEnd
      )) AS json
      FROM (SELECT * FROM sentence WHERE itemId = :itemId AND variant = :variant ORDER BY "index")`,
      { itemId, variant },
    );
    return (JSON.parse(row?.json ?? "[]") as Format1Sentence[]).map(fromFormat1);
  },
};

export const format2Reader: FormatReader = {
  hasReturnPlaces: true,
  indexQuery: `SELECT rowid AS key, id, queueOrder, readState, textId, sentenceCount
    FROM item INDEXED BY itemByReadState WHERE deletedAt IS NULL`,
  parseItem: (row) => parseItem({ isHeard: 0, ...row }),
  readText: (db, { textId }) => selectSentences(db, textId ?? 0),
};

function fromFormat1(row: Format1Sentence): Sentence {
  const [index, text, spoken, language, startsParagraph, charStart, tickStart, tickEnd] = row;
  const hasNumbers =
    [charStart, tickStart, tickEnd].every(Number.isInteger) && tickEnd >= tickStart;
  // Format 1 has no checksums, but it never stored a NUL.
  const hasText = typeof text === "string" && !`${text}${spoken}`.includes("\0");
  if (!hasText || !hasNumbers || (language !== "ja" && language !== "en")) {
    throw new DatabaseUnavailable("damaged");
  }
  return {
    index,
    text,
    spoken: spoken ?? text,
    spokenOnTap: null,
    kind: "prose",
    language,
    startsParagraph: startsParagraph === 1,
    charStart,
    tickStart,
    tickEnd,
  };
}
