const NUMERAL =
  "\\d{1,5}|[〇一二三四五六七八九十百]{1,5}|(?=[ivxl])(?:xl|l?x{0,3})(?:i[vx]|v?i{0,3})";
const DASHES = "-–—―−‐ー~〜·•・";
const PAGE_NUMBER = new RegExp(
  `^[${DASHES}([<〈| ]*(?:p ?a ?g ?e:? |slide |p\\.? ?|第)?(${NUMERAL})(?: ?(?:/|of) ?\\d{1,4})? ?(?:ページ|頁|\\| ?p ?a ?g ?e)?[${DASHES})\\]>〉| ]*$`,
  "i",
);
/** "Page 3" or "- 3 -", which nothing else looks like. */
const EXPLICIT = new RegExp(`^p\\.|p ?a ?g ?e|ページ|頁|^[${DASHES}].*[${DASHES}]$`, "i");

const KANJI_DIGITS = "〇一二三四五六七八九";
const ROMAN_VALUES: Record<string, number> = { i: 1, v: 5, x: 10, l: 50 };

/** Both 一二 and 十二 are 12. */
function kanjiValue(numeral: string): number {
  let total = 0;
  let digits = 0;
  for (const char of numeral) {
    const digit = KANJI_DIGITS.indexOf(char);
    if (digit < 0) total += (digits || 1) * (char === "十" ? 10 : 100);
    digits = digit < 0 ? 0 : 10 * digits + digit;
  }
  return total + digits;
}

function romanValue(numeral: string): number {
  const values = [...numeral.toLowerCase()].map((letter) => ROMAN_VALUES[letter] ?? 0);
  return values.reduce((sum, value, i) => sum + (value < (values[i + 1] ?? 0) ? -value : value), 0);
}

/** The value of a line that has the form of a page number, in digits, kanji or Roman numerals. */
export function pageNumberIn(text: string): number | undefined {
  const numeral = PAGE_NUMBER.exec(text.normalize("NFKC"))?.[1];
  if (numeral === undefined) return undefined;
  if (/\d/.test(numeral)) return Number(numeral);
  return /[a-z]/i.test(numeral) ? romanValue(numeral) : kanjiValue(numeral);
}

export function isExplicitPageNumber(text: string): boolean {
  return pageNumberIn(text) !== undefined && EXPLICIT.test(text.normalize("NFKC"));
}
