import type { Sentence } from "@/src/data/model";
import { joinSentences } from "@/src/services/summary/chunks";
import { endsWithStop } from "@/src/text/characters";
import { hasJapanese } from "@/src/text/language";
import { sentencesOf } from "@/src/text/sentences/sentences";
import { TEN_MINUTES } from "@/src/text/sentences/timeline";

/** One grammatical sentence. A long one is stored in several pieces. */
type Statement = Sentence[];

const MARKDOWN = /^[ \t]*(?:#+|[-*•]) +|\*\*/gm;
/** A longer one is runaway output, and is left out. */
const MAX_STATEMENT_TICKS = TEN_MINUTES / 4;

export function ticksOf(sentences: Sentence[]): number {
  return sentences.reduce((sum, { tickStart, tickEnd }) => sum + tickEnd - tickStart, 0);
}

/** A model wraps no lines, so each is a paragraph. */
function sentencesIn(text: string): Sentence[] {
  const lines = text.split("\n").map((line) => line.trim());
  return [...sentencesOf(lines.filter(Boolean).map((line) => ({ text: line })))];
}

/** Leaves out what has no full stop: a heading, "Here is a summary:", an answer that broke off. */
function statementsOf(sentences: Sentence[]): Statement[] {
  const statements: Statement[] = [];
  let pieces: Statement = [];
  for (const sentence of sentences) {
    if (sentence.startsParagraph) pieces = [];
    pieces.push(sentence);
    if (!endsWithStop(sentence.text)) continue;
    if (ticksOf(pieces) <= MAX_STATEMENT_TICKS) statements.push(pieces);
    pieces = [];
  }
  return statements;
}

/** The whole sentences of a model's passage. Throws if it has none, which would leave a gap. */
export function wholeSentencesOf(passage: string): Sentence[] {
  const text = passage.replace(MARKDOWN, "").trim();
  const sentences = sentencesIn(text);
  // A one-line answer often comes without its full stop.
  const hasStop = sentences.some((sentence) => endsWithStop(sentence.text));
  const statements = statementsOf(
    hasStop ? sentences : sentencesIn(text + (hasJapanese(text) ? "。" : ".")),
  );
  if (statements.length === 0) throw new Error("The model wrote no whole sentence.");
  return statements.flat();
}

/** Keeps the first and the last statement, and of the others a share spread evenly. */
function dropEvenly(statements: Statement[], limit: number): Statement[] {
  const middle = statements.slice(1, -1);
  const middleTicks = ticksOf(middle.flat());
  const share = 1 - (ticksOf(statements.flat()) - limit) / middleTicks;
  let allowance = 0;
  return statements.filter((statement, index) => {
    if (index === 0 || index === statements.length - 1) return true;
    const ticks = ticksOf(statement);
    allowance += ticks * share;
    if (ticks > allowance) return false;
    allowance -= ticks;
    return true;
  });
}

/** Joins whole sentences into one indexed text of at most ten minutes. */
export function fitTenMinutes(sentences: Sentence[]): Sentence[] {
  const statements = statementsOf(sentences);
  // Sentences can be timed differently beside new neighbours, so the result itself is measured.
  for (let limit = TEN_MINUTES; ;) {
    const kept = ticksOf(sentences) > limit ? dropEvenly(statements, limit).flat() : sentences;
    const summary = sentencesIn(joinSentences(kept));
    const excess = ticksOf(summary) - TEN_MINUTES;
    if (excess <= 0) return summary;
    limit -= excess;
  }
}
