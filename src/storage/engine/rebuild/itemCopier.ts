import { z } from "zod";

import { type Item, summaryStateSchema, variantSchema } from "@/src/data/model";
import { blocksOf, insertBlocks, type StoredText } from "@/src/storage/engine/blocks";
import type { Connection } from "@/src/storage/engine/connection";
import { parseRow } from "@/src/storage/engine/failures";
import { encodeMessage, sourceColumns } from "@/src/storage/engine/itemRow";
import type { FormatReader, TextLocation } from "@/src/storage/engine/rebuild/formatReaders";
import type { Salvage } from "@/src/storage/engine/rebuild/salvage";
import type { Losses } from "@/src/storage/engine/status";
import { SentenceStats } from "@/src/text/sentences/sentenceStats";

const LOST_TEXT = {
  status: "failed",
  errorMessage: { code: "storage.textLost" },
  notice: null,
  charCount: 0,
} as const;
const UNKNOWN_TITLE = "Unknown item";
const MAX_TITLE_CHARS = 60;

const textRowSchema = z.object({ textId: z.int().nullish(), sentenceCount: z.int().optional() });
const itemRowSchema = textRowSchema.extend({ deletedAt: z.int().nullable() });
const summaryRowSchema = textRowSchema.extend({
  state: summaryStateSchema,
  targetChars: z.int(),
  createdAt: z.int().nullable(),
});
const placeRowSchema = z.object({
  variant: variantSchema,
  sentenceIndex: z.int().nonnegative(),
  readsSkipped: z.int().default(0),
});
const PLACE_SCHEMAS = {
  progress: placeRowSchema.extend({ charOffset: z.int(), tick: z.int(), updatedAt: z.int() }),
  returnPlace: placeRowSchema.extend({ leftAt: z.int(), heardSeconds: z.number() }),
};

type TextRow = z.infer<typeof textRowSchema>;
type PlaceRow = z.infer<typeof placeRowSchema>;
type FoundItem = z.infer<typeof itemRowSchema> & { item: Item; isPlaceholder?: boolean };
type CopiedText = StoredText & { opening: string };

/** What an index knows of an item. */
export type IndexedItem = Pick<Item, "id" | "queueOrder" | "readState"> & TextRow;

/** Copies items one by one, each with as much as is left of it. */
export class ItemCopier {
  readonly losses: Losses = { titles: [], hasOthers: false };
  private readonly copiedIds = new Set<string>();
  private lastTextId = 0;

  constructor(
    private readonly salvage: Salvage,
    private readonly reader: FormatReader,
    private readonly target: Connection,
    private readonly keepsHidden: boolean,
  ) {}

  async copy(key: number, indexed: IndexedItem | undefined): Promise<void> {
    const found = await this.readItem(key, indexed);
    if (found === null || this.copiedIds.has(found.item.id)) return;
    const { id, status } = found.item;
    const { deletedAt } = found;
    if (deletedAt !== null && !this.keepsHidden) return;
    this.copiedIds.add(id);

    const text = status === "ready" ? await this.copyText(id, "original", found) : null;
    let { item } = found;
    if (text && found.isPlaceholder)
      item = { ...item, title: text.opening, language: text.language };
    if (!text && status === "ready") {
      item = { ...item, ...LOST_TEXT };
      if (deletedAt === null) this.losses.titles.push(item.title);
    }
    await this.target.insert("item", {
      ...item,
      ...sourceColumns(item),
      errorMessage: encodeMessage(item.errorMessage),
      ...text?.extent,
      textId: text?.textId ?? null,
      deletedAt,
    });
    if (!text) return;

    const texts = { original: text, summary: await this.copySummary(id) };
    await this.copyPlace("progress", id, texts);
    if (this.reader.hasReturnPlaces) await this.copyPlace("returnPlace", id, texts);
  }

  private async readItem(key: number, indexed: IndexedItem | undefined): Promise<FoundItem | null> {
    const found = await this.salvage.attempt(async () => {
      const row = await this.salvage.db.first<object>("SELECT * FROM item WHERE rowid = :key", {
        key,
      });
      return row && { ...parseRow(itemRowSchema, row), item: this.reader.parseItem(row) };
    });
    if (found) return found;
    this.losses.hasOthers = true;
    if (!indexed) return null;
    return { ...indexed, deletedAt: null, item: placeholderFor(indexed), isPlaceholder: true };
  }

  /** Null unless the text is whole. */
  private async copyText(
    itemId: string,
    variant: TextLocation["variant"],
    { textId, sentenceCount }: TextRow,
  ): Promise<CopiedText | null> {
    const sentences = await this.salvage.attempt(() =>
      this.reader.readText(this.salvage.db, { itemId, variant, textId }),
    );
    const first = sentences?.[0];
    if (!first || sentences.length !== (sentenceCount ?? sentences.length)) return null;
    if (sentences.some(({ index }, position) => index !== position)) return null;

    const stats = new SentenceStats();
    await insertBlocks(this.target, ++this.lastTextId, blocksOf(sentences, stats));
    const opening = [...first.text].slice(0, MAX_TITLE_CHARS).join("");
    return { textId: this.lastTextId, extent: stats.extent, language: stats.language, opening };
  }

  private async copySummary(itemId: string): Promise<StoredText | null> {
    const row = await this.salvage.row(
      summaryRowSchema,
      "SELECT * FROM summary WHERE itemId = :itemId",
      { itemId },
    );
    if (row === null) return null;
    const text = row?.state === "ready" ? await this.copyText(itemId, "summary", row) : null;
    if (!row || (row.state === "ready" && !text)) {
      this.losses.hasOthers = true;
      return null;
    }
    const { state, targetChars, createdAt } = row;
    await this.target.insert("summary", {
      itemId,
      state,
      targetChars,
      createdAt,
      textId: text?.textId ?? null,
      ...text?.extent,
    });
    return text;
  }

  private async copyPlace(
    table: keyof typeof PLACE_SCHEMAS,
    itemId: string,
    texts: Record<PlaceRow["variant"], StoredText | null>,
  ): Promise<void> {
    const row = await this.salvage.row<PlaceRow>(
      PLACE_SCHEMAS[table],
      `SELECT * FROM ${table} WHERE itemId = :itemId`,
      { itemId },
    );
    if (row === null) return;
    if (row && row.sentenceIndex < (texts[row.variant]?.extent.sentenceCount ?? 0)) {
      await this.target.insert(table, { itemId, ...row });
    } else {
      this.losses.hasOthers = true;
    }
  }
}

/** Takes the place of an item whose row is damaged, and whose text may well be whole. */
function placeholderFor({ id, queueOrder, readState }: IndexedItem): Item {
  const now = Date.now();
  return {
    id,
    title: UNKNOWN_TITLE,
    sourceType: "paste",
    sourceUrl: null,
    fileName: null,
    language: "en",
    status: "ready",
    readState,
    isHeard: false,
    queueOrder,
    createdAt: now,
    readAt: readState === "read" ? now : null,
    charCount: 0,
    errorMessage: null,
    notice: null,
    attempts: 0,
  };
}
