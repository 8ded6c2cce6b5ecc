import type { Item, Sentence, Variant } from "@/src/data/model";
import { selectBlockFrom } from "@/src/storage/engine/blocks";
import { latestReturnPlace } from "@/src/storage/engine/format3";
import { inspectItem, sourceChecksum } from "@/src/storage/engine/itemRow";
import { messageFromEnglish } from "@/src/storage/engine/oldMessages";
import type { Salvage } from "@/src/storage/engine/rebuild/salvage";

export interface TextLocation {
  itemId: string;
  variant: Variant;
  textId?: number | null;
  sentenceCount?: number;
}

/** What a rebuild does differently for each format. */
export interface FormatReader {
  /** Lists what an index alone knows of each item, in case the item's row is damaged. */
  indexQuery: string;
  returnPlaceQuery: string | null;
  inspectItem: (row: object) => { item: Item; isSound: boolean };
  /** The sentences that can be read, with the indexes that they had. */
  readText: (salvage: Salvage, location: TextLocation) => Promise<Sentence[]>;
}

/** The format's number may be damaged too, so the format is told by the columns of `item`. */
export function readerFor(columns: string[]): FormatReader {
  if (columns.includes("isHeard")) return format3Reader;
  return columns.includes("padding") ? format2Reader : format1Reader;
}

const format3Reader: FormatReader = {
  indexQuery: `SELECT rowid AS key, id, queueOrder, readState, textId, sentenceCount, NULL AS deletedAt
    FROM item INDEXED BY itemByReadState WHERE deletedAt IS NULL`,
  returnPlaceQuery: "SELECT * FROM returnPlace",
  inspectItem: (row) => inspectItem(row),

  async readText(salvage, { textId, sentenceCount }) {
    if (!textId) return [];
    let listing: Promise<number[] | undefined> | undefined;
    return salvage.scan<Sentence>({
      readFrom: (index) => selectBlockFrom(salvage.db, textId, index),
      keyOf: ({ index }) => index,
      end: sentenceCount,
      async keyAfter(index) {
        const starts = await (listing ??= salvage.blockStarts(textId));
        return starts?.length ? (starts.find((start) => start > index) ?? Infinity) : index + 1;
      },
    });
  },
};

const format2Reader: FormatReader = {
  ...format3Reader,
  returnPlaceQuery: latestReturnPlace("returnPlace"),
  inspectItem: (row) => inspectItem({ ...row, isHeard: 0 }, messageFromEnglish),
};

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

const format1Reader: FormatReader = {
  indexQuery: "SELECT rowid AS key, id FROM item INDEXED BY sqlite_autoindex_item_1",
  returnPlaceQuery: null,
  inspectItem: (row) =>
    format2Reader.inspectItem({ ...row, notice: null, attempts: 0, checksum: sourceChecksum(row) }),

  async readText(salvage, { itemId, variant, sentenceCount }) {
    async function readFrom(from: number, limit: number): Promise<Sentence[]> {
      // The text crosses from the native side as one string, not as thousands of rows.
      const row = await salvage.db.first<{ json: string }>(
        `SELECT json_group_array(json_array(
          "index", text, spoken, language, startsParagraph, charStart, tickStart, tickEnd
        )) AS json FROM (
          SELECT * FROM sentence WHERE itemId = :itemId AND variant = :variant AND "index" >= :from
          ORDER BY "index" LIMIT :limit
        )`,
        { itemId, variant, from, limit },
      );
      return (JSON.parse(row?.json ?? "[]") as Format1Sentence[]).map(fromFormat1);
    }
    const all = await salvage.attempt(() => readFrom(0, -1));
    if (all?.length === sentenceCount && all?.every(({ index }, at) => index === at)) return all;
    return salvage.scan<Sentence>({
      readFrom: (index) => readFrom(index, 1),
      keyOf: ({ index }) => index,
      end: sentenceCount,
    });
  },
};

function fromFormat1(row: Format1Sentence): Sentence {
  const [index, text, spoken, language, startsParagraph, charStart, tickStart, tickEnd] = row;
  const hasNumbers =
    [charStart, tickStart, tickEnd].every(Number.isInteger) && tickEnd >= tickStart;
  // Format 1 has no checksums, but it never stored a NUL.
  const hasText = typeof text === "string" && !`${text}${spoken}`.includes("\0");
  if (!hasText || !hasNumbers || (language !== "ja" && language !== "en")) {
    throw new Error("A sentence is malformed.");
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
