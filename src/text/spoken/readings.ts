import { endsInDanglingWord, SENTENCE_OPENERS } from "@/src/text/englishWords";
import type { Paragraph, Reading } from "@/src/text/paragraphs/paragraph";
import { kanjiOf, RADICALS } from "@/src/text/characters";

const NUMBERS = "\\^?[1-9１-９][\\d０-９]{0,2}(?: ?[,;–-] ?\\d{1,3}){0,9}";
/** What a wiki's editors leave in its text. */
const REMARK = "[a-z ]{1,25} needed|(?:by )?wh[a-z]{1,3}\\?|edit|要出典|編集";
const CITATION = `[[［](?:${NUMBERS}|(?<=[^\\s\\w\\]].)[a-z]|(?:note |nb |注釈? ?)\\d{1,3}|${REMARK})[\\]］]`;
/** "[12]", "[1]–[4]", "[7], [9]"; but not the "[t]" of "[t]he". */
const CITATIONS = `${CITATION}(?:(?:, ?|[–-])?${CITATION}){0,30}(?![a-z])`;
/** After punctuation or a Japanese word's ending, in words, or as a paper sets it. Not "cell[2]". */
const SURE_MARK =
  /(?<=[.,;!?"”。、」ぁ-ん] ?)|.[^\]］]*(?:[a-z]{2}|[一-鿿])|(?<![\w)\]]).\d\d?(?:[,–-] ?\d\d?)*.(?:[.,;。、–]|$)|(?<= )\[1\]/y;
/** Where a page of the printed book began: "[Pg 84]", "[Page xii]", "[p. 84]". */
const PAGE_MARK =
  "\\[(?:[Pp]g\\.?|PG|(?<!(?:[Ss]ee|on|at) .)(?:[Pp]age|p\\.)) ?(?:\\d{1,4}|[ivxlc]{1,7})\\]|\\[newpage\\]";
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
    PAGE_MARK,
    RAISED_NOTE,
    JAPANESE_NOTE,
    BARE_NOTE,
    `(${EMOJI})`,
    `([${RADICALS}])`,
    "〓",
  ].join("|"),
  "y",
);
/** Where one of them may start. */
const START =
  /[/[［(（¹²³〓注\u203b\u2070-\u2fdf\ud83c-\ud83e]|\.(?:(?= ?\d\d? [A-Z])|(?<=www\.))/g;
const LETTER = /[A-Za-z\d]/;
const HOST = /^(?:\w+:\/\/)?(?:[^/@]*@)?(?:www\.)?([\w.-]*)/;

/** At least those that start up to `limit`, so that a very long paragraph is not one long step. */
type ReadingsUpTo = (limit: number) => Reading[];

/**
 * Gives each paragraph of one text its own readings and those of its note marks and addresses. What
 * only may be a citation is said, until the text has had a sure one of its form.
 */
export function readingFinder(): (paragraph: Paragraph) => ReadingsUpTo {
  let citesNumbers = false;
  let citesAuthors = false;
  const isSaid = ({ 3: mark, 4: source, index, input }: RegExpExecArray): boolean => {
    if (source !== undefined) return !(citesAuthors ||= SURELY_CITES.test(source));
    if (mark === undefined) return false;
    SURE_MARK.lastIndex = index;
    return standsForWord(input, index) || !(citesNumbers ||= SURE_MARK.test(input));
  };
  return ({ text, readings: own = [] }) => {
    let readings: Reading[] = [];
    let next = 0;
    let from = 0;
    let scanned = 0;
    return (limit) => {
      if (scanned === Infinity || (readings.at(-1)?.start ?? 0) > limit) return readings;
      for (START.lastIndex = scanned; START.test(text);) {
        READING_PATTERNS.lastIndex = START.lastIndex - 1;
        const match = READING_PATTERNS.exec(text);
        if (match === null) continue;
        scanned = START.lastIndex = READING_PATTERNS.lastIndex;
        if (isSaid(match)) continue;
        const found = readingOf(match, from);
        from = found.end;
        while ((own[next]?.end ?? Infinity) <= found.start) readings.push(own[next++] as Reading);
        // Where two overlap, the paragraph's own one wins.
        if ((own[next]?.start ?? Infinity) < found.end) continue;
        readings.push(found);
        if (found.start > limit) return readings;
      }
      scanned = Infinity;
      readings = readings.length === 0 ? own : readings.concat(own.slice(next));
      return readings;
    };
  };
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
  // The words on both sides stay apart.
  const hasSpace = start > from && text[start - 1] === " ";
  const spoken = (hasSpace || emoji !== undefined) && LETTER.test(text.charAt(end)) ? " " : "";
  return { start: hasSpace ? start - 1 : start, end, spoken };
}
