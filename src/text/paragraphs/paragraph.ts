import type { TextKind } from "@/src/data/model";

/**
 * A stretch of shown text that the voice says another way: ruby, or a note mark said as "". One of
 * no length adds words, and one that repeats its text keeps that text from every other rule.
 */
export interface Reading {
  start: number;
  end: number;
  spoken: string;
}

/**
 * What every source is turned into: a paragraph, heading, list item, table row or block of code.
 * It is free of mark-up, never empty, and always ends a sentence. Code keeps its line breaks and
 * indentation; all other text is trimmed, with its wrapped lines joined.
 */
export interface Paragraph {
  text: string;
  /** Prose if left out. */
  kind?: TextKind;
  /** In order, and never overlapping. */
  readings?: Reading[];
  /** Set on the rows of a table that is not read. Code and asides are skipped without it. */
  skipped?: boolean;
  /** Set on the asides of a reference list, which gets its cue however short it is. */
  isReference?: boolean;
}

/** Paragraphs run together as one, which may be empty: the text of a heading or a cell. */
export function joinParagraphs(parts: Paragraph[], separator = " "): Paragraph {
  const readings: Reading[] = [];
  let text = "";
  for (const part of parts) {
    if (text !== "" && part.text !== "") text += separator;
    for (const { start, end, spoken } of part.readings ?? []) {
      readings.push({ start: text.length + start, end: text.length + end, spoken });
    }
    text += part.text;
  }
  return readings.length > 0 ? { text, readings } : { text };
}
