import { WORD_ENDINGS } from "@/src/text/englishWords";
import { hasJapanese } from "@/src/text/language";

/** How a document spells its words. This tells the typesetter's hyphens from the writer's. */
export interface Vocabulary {
  has(word: string): boolean;
  /** Whether words may have been split at the ends of its lines. */
  isHyphenated: boolean;
}

const SOFT_HYPHEN = "\u00ad";

const WORD = "[a-zà-ÿ]+(?:-[a-zà-ÿ]+)*";
const WORDS = new RegExp(WORD, "g");
const FIRST_WORD = new RegExp(`^${WORD}`, "i");
const LAST_WORD = new RegExp(`(${WORD})[-${SOFT_HYPHEN}]?$`, "i");
const COMPOUND_START =
  /^(?:self|well|ill|non|half|cross|high|low|long|short|full|all|(?:twen|thir|for|fif|six|seven|eigh|nine)ty)$/;
/** First syllables that need no hyphen before a consonant. */
const PREFIX = /^(?:re|de|pre|con|com|dis|mis|sub|un|im|en|em|ab|ac|ad|ap|ef|ob)$/i;
/** The line after "pre-" in "pre- and post-war". */
const SHARED_ENDING = /^(?:and|or) \S+-/;
const UNFINISHED_ADDRESS = /(?:https?:|www\.)\S*[-/=_:]$/;

const MAX_WORD_CHARS = 40;
const MAX_ADDRESS_CHARS = 200;
/** Shorter words, such as "for" and "son", are also the syllables of many others. */
const MIN_DISTINCT_WORD_CHARS = 4;
/** A shorter document can't show that it was set without hyphenation. */
const MIN_LINES_TO_JUDGE = 100;

function endsInHyphen(line: string): boolean {
  return /\S-$/.test(line.slice(-2));
}

/** The words on the two sides of a line break. */
function halvesOf(line: string, next: string): [string, string] {
  const lastWord = line.slice(Math.max(line.lastIndexOf(" "), line.length - MAX_WORD_CHARS) + 1);
  return [LAST_WORD.exec(lastWord)?.[1] ?? "", FIRST_WORD.exec(next)?.[0] ?? ""];
}

export function vocabularyOf(lines: string[]): Vocabulary {
  const words = new Set<string>();
  for (const line of lines) {
    // Those at the ends of a line may be halves.
    for (const word of line.toLowerCase().match(WORDS)?.slice(1, -1) ?? []) words.add(word);
  }
  const has = (word: string): boolean => words.has(word.toLowerCase());
  const endsInSplitWord = (line: string, i: number): boolean => {
    if (!endsInHyphen(line)) return false;
    const [head, tail] = halvesOf(line, lines[i + 1] ?? "");
    return head !== "" && tail !== "" && has(head + tail);
  };
  return { has, isHyphenated: lines.length < MIN_LINES_TO_JUDGE || lines.some(endsInSplitWord) };
}

/** Whether the hyphen between `head` and `tail` is the writer's. */
function isCompound(head: string, tail: string, vocabulary?: Vocabulary): boolean {
  if (head === "" || tail === "") return true;
  if (vocabulary?.has(head + tail)) return false;
  if (vocabulary?.has(`${head}-${tail}`)) return true;
  if (head.length === 1 || (head + tail).includes("-")) return true;
  // "anti-American" and "PDF-based", but not "INTRO-DUCTION".
  if (/^[A-Z]/.test(tail) !== /[A-Z]$/.test(head)) return true;
  if (WORD_ENDINGS.has(tail) || (PREFIX.test(head) && /^[^aeiou]/.test(tail))) return false;
  if (vocabulary === undefined || COMPOUND_START.test(head.toLowerCase())) return true;
  const isWord = (word: string): boolean =>
    word.length >= MIN_DISTINCT_WORD_CHARS && vocabulary.has(word);
  return !vocabulary.isHyphenated || (isWord(head) && isWord(tail));
}

/** Whether a word was split with a soft hyphen, or with no mark at all. */
function isSplitWord(line: string, next: string, { has }: Vocabulary): boolean {
  const [head, tail] = halvesOf(line, next);
  if (head === "" || !/^[a-z]/.test(tail)) return false;
  return line.endsWith(SOFT_HYPHEN)
    ? has(head + tail) || !has(head) || !has(tail)
    : has(head + tail) && !has(head) && !has(tail);
}

/**
 * A wrapped line as it stands before the next: with a space, without one, or without its hyphen.
 * With no vocabulary a hyphen is taken as the writer's, unless one half is only a prefix or an ending.
 */
export function joinableLine(line: string, next: string, vocabulary?: Vocabulary): string {
  const last = line.slice(-1);
  if (hasJapanese(last + next.charAt(0))) return line;
  if ("-/=_:".includes(last) && UNFINISHED_ADDRESS.test(line.slice(-MAX_ADDRESS_CHARS)))
    return line;
  if ((last === "—" || last === "–") && line.at(-2) !== " ") return line;
  if (last === "-" && endsInHyphen(line) && !SHARED_ENDING.test(next)) {
    return isCompound(...halvesOf(line, next), vocabulary) ? line : line.slice(0, -1);
  }
  const visible = last === SOFT_HYPHEN ? line.slice(0, -1) : line;
  return vocabulary && isSplitWord(line, next, vocabulary) ? visible : `${visible} `;
}

/** Joins the wrapped lines of one paragraph. */
export function joinLines(lines: string[], vocabulary?: Vocabulary): string {
  return lines
    .map((line, i) => (i + 1 < lines.length ? joinableLine(line, lines[i + 1]!, vocabulary) : line))
    .join("")
    .replaceAll(SOFT_HYPHEN, "");
}
