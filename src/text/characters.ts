/** For character classes: the marks that can end a sentence, and what may close after them. */
export const END_MARKS = ".!?。｡．！？‼⁉";
export const CLOSERS = `"'”’»)\\]」｣』）］】〕〉》〟*_`;

const LETTER_OR_DIGIT = /[\p{L}\p{N}]/u;
const ENDS_WITH_STOP = new RegExp(`[${END_MARKS}…][${CLOSERS}]*(?:\\[[\\d, –-]+\\])*$|[」』]$`);
/** Room for closing quotes and a few citation marks after the stop. */
const STOP_WITHIN_CHARS = 16;
const STARTS_LOWERCASE = /^["'“‘(]?[a-zà-ÿ]+(?![A-Za-z])/;

/** Control, zero-width and direction characters and terminal colours, but not the joiners of emoji. */
const INVISIBLE =
  /[\0-\b\x0e-\x1f\x7f\xad\u200b-\u200f\u202a-\u202e\u2060\u2066-\u2069\ufeff](?:(?<=\x1b)\[[\d;]{0,40}m)?(?!(?<=\u200d)[\u2190-\u2bff\ud83c-\ud83e])/g;
const OTHER_LINE_ENDS = ["\r\n", "\r", "\v", "\f", "\x85", "\u2028", "\u2029"];
const SOFTLY_HYPHENATED = /\xad *\n *([^\s>]\S*) *\n?/g;

/** Accents, variation selectors, the emoji joiner, skin tones, flag tags, half-width voicing. */
const ATTACHED = /^[\p{M}\u200d\u{1f3fb}-\u{1f3ff}\u{e0020}-\u{e007f}ﾞﾟ]/u;
const FLAG_LETTER = /^[\u{1f1e6}-\u{1f1ff}]/u;
const LOW_SURROGATE = /[\udc00-\udfff]/;

export function isSpeakable(text: string): boolean {
  return LETTER_OR_DIGIT.test(text);
}

/** Closers and citation marks may follow the stop. Japanese omits it at the end of a quotation. */
export function endsWithStop(text: string): boolean {
  return ENDS_WITH_STOP.test(text.slice(-STOP_WITHIN_CHARS));
}

/** With a word in small letters, which "iPhone" is not. */
export function startsLowercase(text: string): boolean {
  return STARTS_LOWERCASE.test(text);
}

export function withoutInvisibles(text: string): string {
  return text.replace(INVISIBLE, "");
}

/** With "\n" for every line end, and a word that a soft hyphen split whole on its first line. */
export function cleanLines(raw: string): string {
  const text = OTHER_LINE_ENDS.reduce((rest, end) => rest.replaceAll(end, "\n"), raw);
  return withoutInvisibles(text.includes("\xad") ? text.replace(SOFTLY_HYPHENATED, "$1\n") : text);
}

/** The last place, at or before `limit`, where a cut leaves whole characters on both sides. */
export function wholeCharacterEnd(text: string, limit: number): number {
  for (let end = limit; end > 0; end--) {
    if (!splitsCharacter(text, end)) return end;
  }
  // One letter under hundreds of accents has to be cut somewhere.
  return LOW_SURROGATE.test(text.charAt(limit)) ? limit - 1 : limit;
}

function splitsCharacter(text: string, at: number): boolean {
  if (LOW_SURROGATE.test(text.charAt(at)) || text[at - 1] === "\u200d") return true;
  return ATTACHED.test(text.slice(at, at + 2)) || splitsFlag(text, at);
}

/** A flag is a pair of letters, so in a row of flags only their count tells where one ends. */
function splitsFlag(text: string, at: number): boolean {
  let letters = 0;
  for (let i = at; i >= 0 && FLAG_LETTER.test(text.slice(i, i + 2)); i -= 2) letters++;
  return letters > 0 && letters % 2 === 0;
}

export function charsOf(parts: { text: string }[]): number {
  return parts.reduce((sum, { text }) => sum + text.length, 0);
}

/** For a character class: the radicals that PDF fonts give in place of the kanji they resemble. */
export const RADICALS = "\\u2e80-\\u2fdf";

/** Pairs of a radical and its kanji, where NFKC gives none, or not the form used in Japan. */
const EXCEPTIONS =
  "⺟母⺠民⻁虎⻄西⻆角⻑長⻘青⻝食⻣骨⻤鬼⻨麦⻩黄⻫斉⻭歯⻯竜⻲亀⼾戸⾭青⿈黄⿊黒";

export function kanjiOf(radical: string): string {
  const at = EXCEPTIONS.indexOf(radical);
  return at >= 0 ? EXCEPTIONS.charAt(at + 1) : radical.normalize("NFKC");
}
