import { hasJapanese } from "@/src/text/language";
import { kanjiOf, RADICALS } from "@/src/text/characters";

const RADICAL = new RegExp(`[${RADICALS}]`, "g");
/** The forms for vertical writing, and ligatures. NFKC on all text would flatten ！ and （. */
const GLYPH_FORMS = /[\ufe10-\ufe19\ufe30-\ufe48\ufb00-\ufb06]/g;
/** NFKC would make full stops of these. */
const VERTICAL_DOTS: Record<string, string> = { "︙": "…", "︰": "‥" };
const FULL_WIDTH_OFFSET = 0xfee0;

/** TeX draws an accent, and then the letter under it. */
const LOOSE_ACCENT = /([´¨¸˜])([aceinouyıACEINOU])/g;
/** Word takes bullets from symbol fonts, as private characters. In ○○ the circles hide a name. */
const OTHER_BULLET = /^[\ue000-\uf8ff\u0080-\u009f◆◇○□▶►▸➢➤✓✔❖∙·](?![○□])\s*/;
const UNREADABLE = /[\p{Cc}\p{Co}\p{Cn}\p{Cs}\ufffd]/gu;
/** The dots that lead to a page number in a table of contents. */
const LEADER = /(?:[.·．・･…‥] ?){5,}/g;

const MIN_CHARS_TO_JUDGE = 40;

function plainForm(form: string): string {
  return (
    VERTICAL_DOTS[form] ??
    form
      .normalize("NFKC")
      .replace(/[!-@[-_{}]/, (mark) => String.fromCharCode(mark.charCodeAt(0) + FULL_WIDTH_OFFSET))
  );
}

/** Justified Japanese has gaps between its characters, which pdf.js takes for spaces. */
function withoutJapaneseGaps(text: string): string {
  return text.replace(/ +/g, (spaces, at: number) => {
    const [before, after] = [text.charAt(at - 1), text.charAt(at + spaces.length)];
    const isWide = (char: string): boolean => hasJapanese(char) || /[―…‥]/.test(char);
    return isWide(before) && isWide(after) && hasJapanese(before + after) ? "" : " ";
  });
}

/** Turns the glyphs that a font draws back into the characters that were typed. */
export function normalizeGlyphs(text: string): string {
  return text.replace(RADICAL, kanjiOf).replace(GLYPH_FORMS, plainForm);
}

export function tidyLine(text: string): string {
  const clean = text
    .replace(LOOSE_ACCENT, (_, accent: string, letter: string) =>
      letter.replace("ı", "i").concat(accent.normalize("NFKD").trim()),
    )
    .replace(OTHER_BULLET, "• ")
    .replace(UNREADABLE, "")
    .replace(LEADER, "… ")
    .replaceAll("‐", "-");
  return withoutJapaneseGaps(clean).normalize("NFC").trim();
}

function count(text: string, pattern: RegExp): number {
  return text.length - text.replace(pattern, "").length;
}

/** Glyph numbers taken for characters mix unrelated alphabets within a word. */
function countAlphabetChanges(text: string): number {
  let changes = 0;
  for (const [word] of text.matchAll(/[\u0250-\u1dff]{2,}/g)) {
    for (let i = 1; i < word.length; i++) {
      if (word.charCodeAt(i) >> 7 !== word.charCodeAt(i - 1) >> 7) changes++;
    }
  }
  return changes;
}

/** Whether the fonts fail to say which characters they draw, so that the text is nonsense. */
export function isGarbled(raw: string): boolean {
  const text = raw.replace(/[ .\d_-]+/g, "");
  if (count(text, UNREADABLE) + countAlphabetChanges(text) > 0.15 * text.length) return true;
  if (text.length < MIN_CHARS_TO_JUDGE) return false;
  // The bytes of another encoding, taken for accented letters.
  if (count(text, /[\u00a1-\u00ff]{4,}/g) > text.length / 4) return true;
  // Text whose character codes are shifted has almost no vowels, or is mostly punctuation.
  const letters = count(text, /[a-z]+/gi);
  if (letters > text.length / 2) return count(text, /[aeiouy]+/gi) < 0.22 * letters;
  return count(text, /[!-/:-@]+/g) > text.length / 2 && count(text, /[!"#&']+/g) > text.length / 8;
}
