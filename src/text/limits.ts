import { UserError } from "@/src/data/userError";

/** The longest text of one item, as stored: its paragraphs without mark-up, joined by "\n". */
export const MAX_CHARS = 500_000;

/** In UTF-16 code units. */
export const MAX_SENTENCE_CHARS = 300;

/** Mark-up never makes a text five times as long, so a longer one is refused without being read. */
export const MAX_RAW_CHARS = 5 * MAX_CHARS;

/**
 * A paragraph is built in one step, which must not block the thread. So one past this length is
 * ended at its next sentence end, or anywhere once it is twice as long.
 */
export const LONG_PARAGRAPH_CHARS = 10_000;

export function tooLongError(): UserError {
  return new UserError("text.tooLong");
}
