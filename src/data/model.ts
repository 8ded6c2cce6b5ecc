import { z } from "zod";

import { type Language, LANGUAGES, type Message, type MessageCode, t } from "@/src/locales";

export type { Language };
export const languageSchema = z.enum(LANGUAGES);

export const messageSchema: z.ZodType<Message> = z.object({
  code: z.custom<MessageCode>((code) => typeof code === "string"),
  get values() {
    return z.record(z.string(), z.union([z.string(), z.number(), messageSchema])).optional();
  },
});

export const itemLanguageSchema = z.enum(["ja", "en", "mixed"]);
export type ItemLanguage = z.infer<typeof itemLanguageSchema>;

export const sourceTypeSchema = z.enum(["web", "pdf", "txt", "paste"]);
export type SourceType = z.infer<typeof sourceTypeSchema>;

export const variantSchema = z.enum(["original", "summary"]);
export type Variant = z.infer<typeof variantSchema>;

export const textKindSchema = z.enum(["prose", "heading", "table", "code", "aside"]);
export type TextKind = z.infer<typeof textKindSchema>;

export const itemSchema = z.object({
  id: z.string(),
  title: z.string(),
  sourceType: sourceTypeSchema,
  sourceUrl: z.string().nullable(),
  fileName: z.string().nullable(),
  language: itemLanguageSchema,
  status: z.enum(["pending", "ready", "failed"]),
  readState: z.enum(["unread", "read"]),
  /** It reached its end and is still unread, so the queue passes it. */
  isHeard: z.coerce.boolean(),
  queueOrder: z.number(),
  /** Times are milliseconds since 1970. */
  createdAt: z.number(),
  readAt: z.number().nullable(),
  charCount: z.number(),
  /** Why a failed item failed, or why a pending one waits. Null while it is being fetched. */
  errorMessage: messageSchema.nullable(),
  /** What is known to be missing from the text. It is shown above it, and said at its end. */
  notice: messageSchema.nullable(),
  /** Attempts at a link that began and never ended, as when the app was killed. */
  attempts: z.number(),
});
export type Item = z.infer<typeof itemSchema>;

/** One sentence of an item's original text or of its summary. */
export interface Sentence {
  index: number;
  /** What the Reader shows. */
  text: string;
  /** What the voice gets when playing straight through: empty if passed over, or a run's cue. */
  spoken: string;
  /** In a skipped run (code, a long table, notes), what a tap on it reads. Null elsewhere. */
  spokenOnTap: string | null;
  kind: TextKind;
  language: Language;
  startsParagraph: boolean;
  charStart: number;
  /** Its span on the timeline (see `text/timeline`). Spans touch: one ends where the next starts. */
  tickStart: number;
  tickEnd: number;
}

/** The size of one variant, stored with it so that nothing has to read it whole. */
export interface Extent {
  sentenceCount: number;
  charCount: number;
  ticks: number;
  headingCount: number;
  /** Null when no sentence can be spoken. */
  lastSpokenIndex: number | null;
}

/** One variant of one ready item: the thing that plays. */
export interface Track {
  item: Item;
  variant: Variant;
  extent: Extent;
}

/** A sentence of a track: where the listener is. */
export interface Place {
  track: Track;
  sentence: Sentence;
  /** The place is in a skipped run that the listener tapped, so its text is read. */
  readsSkipped?: boolean;
  /** How much of that run has been read before this sentence. It is not stored. */
  ticksIntoRun?: number;
}

/** A place as storage gives it. */
export interface SavedPlace extends Place {
  /** When it was saved. An item that has not been started has none. */
  playedAt?: number;
}

/** Where the listener was before the latest long jump. The app keeps one. */
export interface ReturnPlace extends Place {
  leftAt: number;
  /** How long they have listened since. */
  heardSeconds: number;
}

export const summaryStateSchema = z.enum(["none", "generating", "ready", "failed", "unsupported"]);
export type SummaryState = z.infer<typeof summaryStateSchema>;

/** What a Backlog row shows. The ticks are those of the variant that would play. */
export interface BacklogEntry {
  item: Item;
  summaryState: SummaryState;
  variant: Variant;
  ticks: number;
  ticksHeard: number;
  /** When its place was last saved. */
  playedAt: number | null;
}

export interface Settings {
  rate: number;
  voiceJa: string | null;
  voiceEn: string | null;
  autoContinue: boolean;
  autoMarkRead: boolean;
  defaultVariant: Variant;
}

export interface Voice {
  identifier: string;
  name: string;
  language: Language;
  /** The voice's own tag, such as `en-GB`. */
  locale: string;
  quality: "default" | "enhanced" | "premium";
}

export const MIN_RATE = 0.8;
export const MAX_RATE = 3;
export const RATE_STEP = 0.1;

export function clampRate(rate: number): number {
  return Math.min(MAX_RATE, Math.max(MIN_RATE, Math.round(rate * 10) / 10));
}

export function formatRate(rate: number): string {
  return `${rate.toFixed(1)}×`;
}

/** Where an item came from, in a few words: its domain, its file name or "Pasted text". */
export function sourceLabel(item: Pick<Item, "sourceUrl" | "fileName">): string {
  if (item.sourceUrl !== null) return new URL(item.sourceUrl).hostname.replace(/^www\./, "");
  return item.fileName ?? t("common.pastedText");
}

export const settingsRowSchema = z.object({
  rate: z.number().min(MIN_RATE).max(MAX_RATE),
  voiceJa: z.string().nullable(),
  voiceEn: z.string().nullable(),
  autoContinue: z.coerce.boolean(),
  autoMarkRead: z.coerce.boolean(),
  defaultVariant: variantSchema,
});
