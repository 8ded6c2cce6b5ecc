import { extentOf, type Span } from "@/src/services/intake/formats/pdf/line";
import { bodySizeOf } from "@/src/services/intake/formats/pdf/typography";

const LINE_NUMBER = /^\d{1,4}$/;
/** A list or a table has numbers too. Few need running text beside them, and many need sentences. */
const FEW = { count: 4, beside: /[a-z]{2}\. [A-Z]|[。．]./ };
const MANY = { count: 15, beside: /[a-z]{2}[.?]$|。/ };
/** In letter heights. The numbers of paragraphs lie further apart. */
const MAX_LINE_STEP = 3.5;
/** A share of the page. A running head there may be wider than the text. */
const HEAD_BAND = 0.08;

const INITIAL = /^["“‘「]?[\p{Lu}ぁ-ヿ一-鿿]$/u;
/** Not a word with a capital of its own, as follows the large "Q" of a question. */
const REST_OF_WORD = /^(?:[\p{Ll}ぁ-ヿ一-鿿’']|\p{Lu}+\b(?!\p{Ll}))/u;
/** Times the size of the text. */
const MIN_INITIAL_SIZE = 1.8;
/** A page with more is a poster, and would be slow to search. */
const MAX_INITIALS = 20;

/** Leaves out the numbers that count a page's lines, to the left or right of all its text. */
export function withoutLineNumbers(spans: Span[]): Span[] {
  const text = spans.filter(
    ({ text, pageShare }) => !LINE_NUMBER.test(text) && Math.abs(pageShare - 0.5) < 0.5 - HEAD_BAND,
  );
  const [left, right] = extentOf(text.flatMap(({ start, end }) => [start, end]));
  const outside = spans
    .filter(({ text, start, end }) => LINE_NUMBER.test(text) && (end < left || start > right))
    .sort((a, b) => Number(a.text) - Number(b.text));
  const counting = new Set<Span>();
  outside.slice(1).forEach((next, i) => {
    const lines = Number(next.text) - Number(outside[i]!.text);
    const step = (next.depth - outside[i]!.depth) / lines / next.size;
    if ([1, 5].includes(lines) && step > 1 && step < MAX_LINE_STEP)
      counting.add(next).add(outside[i]!);
  });
  const { beside } = counting.size < MANY.count ? FEW : MANY;
  const isText = text.some(({ text }) => FEW.beside.test(text) || beside.test(text));
  if (!isText || counting.size < Math.max(FEW.count, outside.length / 2)) return spans;
  const numbers = new Set(outside);
  return spans.filter((span) => !numbers.has(span));
}

/** Gives a drop cap to the first of the lines beside it, whenever it was drawn. */
export function withInitialsJoined(spans: Span[]): Span[] {
  const minSize = MIN_INITIAL_SIZE * bodySizeOf(spans);
  const initials = spans.filter(({ text, size }) => size > minSize && INITIAL.test(text));
  const joined = new Set<Span>();
  for (const initial of initials.slice(0, MAX_INITIALS)) {
    const isBeside = ({ start, depth, size }: Span): boolean =>
      Math.abs(start - initial.end) < 1.5 * size &&
      Math.abs(depth - initial.depth) < initial.size / 2;
    const [first, second] = spans.filter((span) => span.size < minSize && isBeside(span));
    if (!first || !REST_OF_WORD.test(first.text)) continue;
    // After a word of one letter, the first line starts a space later than the next.
    const space = first.start - (second?.start ?? initial.end) > first.size / 6 ? " " : "";
    first.text = initial.text + (/[AIO]$/.test(initial.text) ? space : "") + first.text;
    joined.add(initial);
  }
  return spans.filter((span) => !joined.has(span));
}
