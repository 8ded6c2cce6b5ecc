import { endsInDanglingWord, SENTENCE_OPENERS } from "@/src/text/englishWords";
import type { Paragraph, Reading } from "@/src/text/paragraphs/paragraph";
import { kanjiOf, RADICALS } from "@/src/text/characters";

const NUMBERS = "\\^?[1-9１-９][\\d０-９]{0,2}(?: ?[,;–-] ?\\d{1,3}){0,9}";
/** What a wiki's editors leave in its text. */
const REMARK = "[a-z ]{1,25} needed|(?:by )?wh[a-z]{1,3}\\?|edit|要出典|編集";
const CITATION = `[[［](?:${NUMBERS}|(?<=\\S.)[a-z]|(?:note |nb |注釈? ?)\\d{1,3}|${REMARK})[\\]］]`;
/** "[12]", "[1]–[4]", "[7], [9]"; but not the "[t]" of "[t]he". */
const CITATIONS = `${CITATION}(?:(?:, ?|[–-])?${CITATION}){0,30}(?![a-z])`;
/** "Hale", "van der Berg", "O'Neill"; but not the start of a date. */
const SURNAME =
  "(?!(?:Jan|Febr)uary|(?:March|April|May|June|July|August|Spring|Summer|Autumn|Fall|Winter)\\b|(?:Septem|Octo|Novem|Decem)ber)" +
  "(?:(?:v[ao]n|de[lrn]?|d[aiu]) ){0,2}[A-ZÀ-Þ][A-Za-zÀ-ž'’-]{1,25}";
const YEARS = "(?:1[6-9]|20)\\d\\d[a-z]?(?:[,，] ?(?:1[6-9]|20)\\d\\d[a-z]?){0,5}";
const PAGES = "(?:(?:[,，] ?pp?\\. ?|: ?)\\d{1,4}(?:[–-]\\d{1,4})?)?";
/** A lone name needs its comma, since "(Windows 2000)" is no citation. */
const AUTHORS =
  `${SURNAME}(?:(?:,? (?:and|&)|,) ${SURNAME}){0,5}(?: et al\\.?,?|,|(?<=& \\S{2,26})) |` +
  "[一-鿿]{1,4}(?:・[一-鿿]{1,4}){0,3}(?:(?:ら|ほか|他)[,，]?|[,，]) ?";
const SOURCE = `(?:(?:see(?: also)?|e\\.g\\.,?|cf\\.) )?(?:${AUTHORS})${YEARS}${PAGES}`;
/** "(Hale et al., 2013; Reed, 2009)", and the year of "Hale et al. (2013)". */
const AUTHOR_YEAR = `[(（[](?:${SOURCE}(?:[;；] ?${SOURCE}){0,20}|(?<=et al\\. .)${YEARS})[)）\\]]`;
/** "(Reed, 2009)" has the form of "(Paris, 1920)". These signs only a citation has. */
const SURELY_CITES = /et al|[&;；・]|\d[a-z]|\bpp?\.|^.(?:see |e\.g|cf\.|\d)|ら|ほか|他/;
/** In Japanese, a mark that stands for a word: 「［１］か［２］を選ぶ」. */
const AMID_PARTICLES =
  /(?:(?<=[はをのかがにでとや]).[^\]］]+.[ぁ-ヶ一-鿿]|(?<![^。、]).[^\]］]+.を)/y;
/** What calls for a number: "Press [1]", "Score: [3]". */
const ASKS_FOR_NUMBER = /(?:[:=]|\b(?:press|select|choose|enter|see|step|option|item|number))$/i;
const WORD_CHARS = 8;
/** After punctuation only, since "m²" is no note. */
const RAISED_NOTE = '[¹²³⁰⁴-⁹](?<=[.,;!?"”。、].)[¹²³⁰⁴-⁹]{0,2}';
/** "（注1）", "※2" */
const JAPANESE_NOTE =
  "[※注][1-9１-９][\\d０-９]?(?:(?<=([(（]).{2,3})[)）]|(?<=※..?)(?![^。、\\s]))";
const OPENERS = [...SENTENCE_OPENERS].join("|");
/** A footnote's number that lost its raised type: "…ended.4 The next…" */
const BARE_NOTE = `\\. ?\\d\\d?(?<=[a-z]{4}\\. ?\\d+|\\)\\. ?\\d+)(?= (?:${OPENERS}) )`;
/** It never ends in the punctuation of its sentence, but may end as "/wiki/Tide_(band)" does. */
const REST_OF_ADDRESS =
  "[!#-;=?-Z_a-z~]*[\\w/=#](?:\\)(?<=\\(\\w{1,40}\\))|(?<=[/=])[ァ-ヿ一-鿿]+(?!\\S))?";
const ADDRESS = `(?:/(?<=([Hh]ttps?:|HTTPS?:|ftp:)/)/|\\.(?<=(www)\\.))${REST_OF_ADDRESS}`;
/** What follows the host in "example.com/a?b=1". */
const BARE_PATH = `/(?<=\\w\\.(?:com|org|net|edu|gov|io|co|jp|uk|ly|be)/)${REST_OF_ADDRESS}`;
/** Pictographs with their joiners and selectors; not ★, ♯, ✓, arrows, or ❌, which negates. */
const PICTOGRAPH =
  "[\\ud83c-\\ud83e](?:(?<=\\ud83c)[\\udd70-\\udd9a\\udf00-\\udfff]|(?<!\\ud83c)[\\udc00-\\udfff])|" +
  "[\\u2300-\\u2bff](?:\\ufe0f|(?<=[⌚⌛⏩-⏳☀-☄☔☕☹☺♥♿⚓⚠⚡⚪⚫⚽⚾⛄-⛿✅✈-✍✨❄❓-❗❣❤⭐⭕]))";
const MODIFIER = "\\ufe0f|\\ud83c[\\udffb-\\udfff]|\\udb40[\\udc20-\\udc7f]";
const FLAG = "\\ud83c[\\udde6-\\uddff]\\ud83c[\\udde6-\\uddff]";
const EMOJI = `(?:${FLAG}|${PICTOGRAPH})(?:${MODIFIER}|\\u200d(?:${PICTOGRAPH})){0,12}`;
/**
 * Each kind starts at a rare character, which makes the scan fast, and captures what it needs from
 * before that. 〓 stands for a character that the text could not encode.
 */
const READING_PATTERNS = new RegExp(
  [
    ADDRESS,
    BARE_PATH,
    `(${CITATIONS})`,
    `(${AUTHOR_YEAR})`,
    RAISED_NOTE,
    JAPANESE_NOTE,
    BARE_NOTE,
    `(${EMOJI})`,
    `([${RADICALS}])`,
    "〓",
  ].join("|"),
  "y",
);
/**
 * Where one of them may start. A scan for a few characters is several times faster than one for a
 * range, so the range of symbols is left out for a paragraph that has none.
 */
const SYMBOLS = "\\u2070-\\u2fdf";
const STARTS = "/[［(（¹²³※注〓\\ud83c-\\ud83e";
const DOT_START = "\\.(?:(?= ?\\d\\d? [A-Z])|(?<=www\\.))";
const HAS_SYMBOL = new RegExp(`[${SYMBOLS}]`);
const START_WITH_SYMBOLS = new RegExp(`[${STARTS}${SYMBOLS}]|${DOT_START}`, "g");
const START = new RegExp(`[${STARTS}]|${DOT_START}`, "g");
const NO_READINGS: readonly Reading[] = [];
const LETTER = /[A-Za-z\d]/;
const HOST = /^(?:\w+:\/\/)?(?:[^/@]*@)?(?:www\.)?([\w.-]*)/;

/** Finds a paragraph's own readings and those of its note marks and addresses, on demand. */
export class ReadingScanner {
  private text = "";
  private own = NO_READINGS;
  private starts = START;
  private ownTaken = 0;
  private found: Reading | null = null;
  private taken: Reading[] = [];
  /** Whether the text so far has had what is surely an author-year citation. */
  private citesAuthors = false;
  /** Whether any so far was silent, or repeats its text as inline code does. Ruby is neither. */
  needsMask = false;

  /** Moves on to the next paragraph, and tells whether it has any readings. Most have none. */
  open({ text, readings }: Paragraph): boolean {
    this.text = text;
    this.starts = HAS_SYMBOL.test(text) ? START_WITH_SYMBOLS : START;
    this.found = this.find(0);
    this.own = readings ?? NO_READINGS;
    if (this.found === null && this.own.length === 0) return false;
    this.ownTaken = 0;
    this.taken = [];
    this.needsMask = false;
    return true;
  }

  /** Those that overlap a stretch of the paragraph, or null if none. `start` must never move back. */
  within(start: number, end: number): readonly Reading[] | null {
    const { taken, own: allOwn } = this;
    while (taken.length > 0 && (taken[0] as Reading).end <= start) taken.shift();
    for (let { found } = this; ;) {
      const { ownTaken } = this;
      const own = ownTaken < allOwn.length ? allOwn[ownTaken] : undefined;
      // Where two overlap, the paragraph's own one wins.
      const next = found === null || (own !== undefined && own.start < found.end) ? own : found;
      if (next === undefined || next.start >= end) return taken.length > 0 ? taken : null;
      taken.push(next);
      if (this.text.startsWith(next.spoken, next.start)) this.needsMask = true;
      if (next === own) this.ownTaken = ownTaken + 1;
      if (found !== null && found.start < next.end) {
        found = this.found = this.find(Math.max(found.end, next.end));
      }
    }
  }

  private find(from: number): Reading | null {
    const { text, starts } = this;
    starts.lastIndex = from;
    while (starts.test(text)) {
      READING_PATTERNS.lastIndex = starts.lastIndex - 1;
      const match = READING_PATTERNS.exec(text);
      if (match === null) continue;
      const { 3: mark, 4: source, index } = match;
      if (source !== undefined) this.citesAuthors ||= SURELY_CITES.test(source);
      const isSaid =
        mark === undefined
          ? source !== undefined && !this.citesAuthors
          : standsForWord(text, index);
      if (!isSaid) return readingOf(match, from);
      starts.lastIndex = READING_PATTERNS.lastIndex;
    }
    return null;
  }
}

/** Whether the sentence would be broken without the mark: "due in [30] days", "as shown in [4]". */
function standsForWord(text: string, index: number): boolean {
  if (text[index - 1] === " ") {
    const before = text.slice(Math.max(0, index - 1 - WORD_CHARS), index - 1);
    return endsInDanglingWord(before) || ASKS_FOR_NUMBER.test(before);
  }
  AMID_PARTICLES.lastIndex = index;
  return AMID_PARTICLES.test(text);
}

function readingOf(match: RegExpExecArray, from: number): Reading {
  const text = match.input;
  const { 1: scheme, 2: www, 5: bracket = "", 6: emoji, 7: radical, index } = match;
  const end = index + match[0].length;
  if (radical !== undefined) return { start: index, end, spoken: kanjiOf(radical) };
  const start = Math.max(from, index - (scheme ?? www ?? bracket).length);
  if (scheme ?? www) return { start, end, spoken: HOST.exec(text.slice(start, end))?.[1] ?? "" };
  // The full stop before a bare note is said, but not the space before a mark.
  if (text[start] === ".") return { start: start + 1, end, spoken: "" };
  // The words on both sides of an emoji stay apart.
  const spoken = emoji !== undefined && LETTER.test(text.charAt(end)) ? " " : "";
  return { start: start > from && text[start - 1] === " " ? start - 1 : start, end, spoken };
}
