import { z } from "zod";

import {
  type Item,
  type Sentence,
  summaryStateSchema,
  type Variant,
  variantSchema,
} from "@/src/data/model";
import { joinMessages, type Message, t } from "@/src/locales";
import {
  blocksOf,
  HEADINGS_START,
  insertBlocks,
  type StoredText,
} from "@/src/storage/engine/blocks";
import type { Connection } from "@/src/storage/engine/connection";
import { encodeMessage, inspectItem, sourceColumns } from "@/src/storage/engine/itemRow";
import type { FormatReader, TextLocation } from "@/src/storage/engine/rebuild/formatReaders";
import type { Salvage } from "@/src/storage/engine/rebuild/salvage";
import type { Loss } from "@/src/storage/engine/status";
import { SentenceStats } from "@/src/text/sentences/sentenceStats";

const LOST_TEXT = {
  status: "failed",
  errorMessage: { code: "storage.textLost" },
  notice: null,
  charCount: 0,
} as const;
const GAP_NOTICE: Message = { code: "storage.textHasGap" };
const MAX_TITLE_CHARS = 60;

const textRowSchema = z.object({
  textId: z.int().nullish().catch(null),
  sentenceCount: z.int().max(HEADINGS_START).optional().catch(undefined),
});
const itemRowSchema = textRowSchema.extend({ deletedAt: z.int().nullable().catch(null) });
const summaryRowSchema = textRowSchema.extend({
  state: summaryStateSchema,
  targetChars: z.int(),
  createdAt: z.int().nullable(),
});
const placeRowSchema = z.object({
  itemId: z.string(),
  variant: variantSchema,
  sentenceIndex: z.int().nonnegative(),
  readsSkipped: z.int().default(0),
});
const progressRowSchema = placeRowSchema.extend({ updatedAt: z.int() });
const returnRowSchema = placeRowSchema.extend({ leftAt: z.int(), heardSeconds: z.number() });

type PlaceRow = z.infer<typeof placeRowSchema>;
type SummaryRow = z.infer<typeof summaryRowSchema>;

/** Such an item is left out of the copy, and is no loss. */
export type IsErased = (itemId: string, isHidden: boolean) => boolean;

interface CopiedText extends StoredText {
  sentences: Sentence[];
  /** The index that each sentence had. */
  oldIndexes: number[];
  missing: number;
}

/** Copies items one by one, each with as much as is left of it. */
export class ItemCopier {
  readonly losses: Loss[] = [];
  private readonly copiedIds = new Set<string>();
  private readonly ownedTextIds = new Set<unknown>();
  private returnPlace: z.infer<typeof returnRowSchema> | null | undefined = null;
  private lastTextId = 0;

  private constructor(
    private readonly salvage: Salvage,
    private readonly reader: FormatReader,
    private readonly target: Connection,
    private readonly isErased: IsErased,
  ) {}

  static async create(
    salvage: Salvage,
    reader: FormatReader,
    target: Connection,
    isErased: IsErased,
  ): Promise<ItemCopier> {
    const copier = new ItemCopier(salvage, reader, target, isErased);
    if (reader.returnPlaceQuery === null) return copier;
    copier.returnPlace = await salvage.row(returnRowSchema, reader.returnPlaceQuery);
    if (copier.returnPlace === undefined) copier.losses.push({ kind: "returnPlace" });
    return copier;
  }

  /** Resolves to false if nothing says which item this row was. */
  async copy(key: number, indexed: object | undefined): Promise<boolean> {
    const { salvage, reader } = this;
    let row: object | null = null;
    const sound = await salvage.attempt(async () => {
      row = await salvage.db.first<object>("SELECT * FROM item WHERE rowid = :key", { key });
      const { item, isSound } = reader.inspectItem(row ?? {});
      if (!isSound) throw new Error("An item is malformed.");
      return item;
    });
    // Adding 1/3 keeps an order that is not known apart from every stored one.
    const fields = sound ? row : { queueOrder: key + 1 / 3, ...(row ?? {}), ...indexed };
    const item = sound ?? reader.inspectItem(fields ?? {}).item;
    if (item.id === "" || this.copiedIds.has(item.id)) return false;
    const stored = itemRowSchema.parse(fields);
    this.copiedIds.add(item.id);
    this.ownedTextIds.add(stored.textId);
    if (!this.isErased(item.id, stored.deletedAt !== null)) {
      await this.write(item, stored, sound !== undefined);
    }
    return true;
  }

  /** Makes an item of a text whose own is lost. */
  async copyIfOwnerless(textId: number): Promise<void> {
    if (this.ownedTextIds.has(textId)) return;
    const id = `recovered-${Date.now()}-${textId}`;
    const text = await this.copyText({ itemId: id, variant: "original", textId });
    if (text === null) return;
    const { item } = inspectItem({ id, queueOrder: textId + 2 / 3 });
    // Nothing says where the text ended.
    await this.insertItem({ ...item, notice: GAP_NOTICE }, text, null);
  }

  private async write(
    item: Item,
    { deletedAt, ...location }: z.infer<typeof itemRowSchema>,
    isSound: boolean,
  ): Promise<void> {
    const itemId = item.id;
    const select = <Row>(schema: z.ZodType<Row>, table: string): Promise<Row | null | undefined> =>
      this.salvage.row(schema, `SELECT * FROM ${table} WHERE itemId = :itemId`, { itemId });
    const hadText = item.status === "ready" && !(isSound && location.sentenceCount === 0);
    const summaryRow = item.status === "ready" ? await select(summaryRowSchema, "summary") : null;
    const progress = hadText ? await select(progressRowSchema, "progress") : null;
    const hadSummary = summaryRow?.state === "ready";
    const original = hadText
      ? await this.copyText({ itemId, variant: "original", ...location })
      : null;
    const summary = hadSummary
      ? await this.copyText({ itemId, variant: "summary", ...summaryRow })
      : null;

    // With no more of the original left, its summary becomes the item's text.
    const text = original ?? summary;
    const missing = original
      ? original.missing + (summary?.missing ?? 0)
      : (location.sentenceCount ?? 1);
    let kept = item;
    if (hadText && !text) kept = { ...item, ...LOST_TEXT };
    else if (hadText && missing > 0) kept = { ...item, notice: withGapNotice(item.notice) };
    const title = await this.insertItem(kept, text, deletedAt);

    const report = (kind: Loss["kind"], count?: number): void =>
      void this.losses.push({ kind, item: { id: itemId, title }, count });
    if (hadText && !text) return report("text");
    if (hadText && missing > 0) report("part", missing);
    if (
      !isSound ||
      summaryRow === undefined ||
      progress === undefined ||
      (hadSummary && !summary)
    ) {
      report("details");
    }
    if (summaryRow && (!hadSummary || (original && summary))) {
      await this.insertSummary(itemId, summaryRow, summary);
    }
    if (text === null) return;

    const relocate = <Row extends PlaceRow>(place: Row): [Row, Sentence] => {
      const own = { original, summary }[place.variant];
      const oldCount = (place.variant === "summary" ? summaryRow : location)?.sentenceCount;
      const variant: Variant = own && own !== text ? "summary" : "original";
      const sentence = own
        ? sentenceAtOrAfter(own, place.sentenceIndex)
        : sentenceAtShare(text, oldCount ? place.sentenceIndex / oldCount : 0);
      return [{ ...place, variant, sentenceIndex: sentence.index }, sentence];
    };
    if (progress) {
      const [place, { charStart, tickStart }] = relocate(progress);
      await this.target.insert("progress", { ...place, charOffset: charStart, tick: tickStart });
    }
    if (this.returnPlace?.itemId === itemId) {
      await this.target.insert("returnPlace", relocate(this.returnPlace)[0]);
    }
  }

  /** Resolves to its title, which is its first words if its own is lost. */
  private async insertItem(
    item: Item,
    text: CopiedText | null,
    deletedAt: number | null,
  ): Promise<string> {
    const opening = [...(text?.sentences[0]?.text ?? "")].slice(0, MAX_TITLE_CHARS).join("");
    const title = item.title || opening || t("storage.unknownItem");
    await this.target.insert("item", {
      ...item,
      ...sourceColumns({ ...item, title }),
      ...text?.extent,
      errorMessage: encodeMessage(item.errorMessage),
      language: text?.language ?? item.language,
      textId: text?.textId ?? (item.status === "ready" ? 0 : null),
      deletedAt,
    });
    return title;
  }

  private insertSummary(itemId: string, row: SummaryRow, text: CopiedText | null): Promise<void> {
    const { state, targetChars, createdAt } = row;
    const columns = { itemId, state, targetChars, createdAt, textId: text?.textId ?? null };
    return this.target.insert("summary", { ...columns, ...text?.extent });
  }

  /** Null if none of it can be read. */
  private async copyText(location: TextLocation): Promise<CopiedText | null> {
    const found = await this.reader.readText(this.salvage, location);
    const last = found.at(-1);
    if (last === undefined) return null;
    const sentences = closeGaps(found);
    const stats = new SentenceStats();
    await insertBlocks(this.target, ++this.lastTextId, blocksOf(sentences, stats));
    return {
      textId: this.lastTextId,
      extent: stats.extent,
      language: stats.language,
      sentences,
      oldIndexes: found.map(({ index }) => index),
      missing: Math.max(location.sentenceCount ?? 0, last.index + 1) - found.length,
    };
  }
}

/** Moves what follows each gap up to what precedes it, as a new paragraph. */
function closeGaps(found: Sentence[]): Sentence[] {
  let chars = 0;
  let ticks = 0;
  return found.map((sentence, index) => {
    const previous = found[index - 1];
    const followsGap = sentence.index !== (previous?.index ?? -1) + 1;
    if (followsGap) {
      chars += sentence.charStart - (previous ? previous.charStart + previous.text.length + 1 : 0);
      ticks += sentence.tickStart - (previous?.tickEnd ?? 0);
    }
    return {
      ...sentence,
      index,
      startsParagraph: sentence.startsParagraph || followsGap,
      charStart: sentence.charStart - chars,
      tickStart: sentence.tickStart - ticks,
      tickEnd: sentence.tickEnd - ticks,
    };
  });
}

function sentenceAtOrAfter({ sentences, oldIndexes }: CopiedText, oldIndex: number): Sentence {
  return sentences.at(oldIndexes.findIndex((index) => index >= oldIndex))!;
}

function sentenceAtShare({ sentences }: CopiedText, share: number): Sentence {
  return sentences[Math.floor(share * sentences.length)] ?? sentences.at(-1)!;
}

function withGapNotice(notice: Message | null): Message {
  if (notice === null) return GAP_NOTICE;
  const hasIt = JSON.stringify(notice).includes(GAP_NOTICE.code);
  return hasIt ? notice : joinMessages([notice, GAP_NOTICE])!;
}
