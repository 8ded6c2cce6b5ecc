import { hasJapanese } from "@/src/text/language";
import { kanjiOf, RADICALS } from "@/src/text/characters";

const RADICAL = new RegExp(`[${RADICALS}]`, "g");
/** The forms for vertical writing, and ligatures. NFKC on all text would flatten ！ and （. */
const GLYPH_FORMS = /[\ufe10-\ufe19\ufe30-\ufe48\ufb00-\ufb06]/g;
const TO_FULL_WIDTH = 0xfee0;

/** Word takes bullets from symbol fonts, as private characters. In ○○ the circles hide a name. */
const OTHER_BULLET = /^[\ue000-\uf8ff\u0080-\u009f◆◇○□◼◾⚫▌▶►▸➢➤✓✔❖∙·](?![○□])\s*/;
const UNREADABLE = /[\p{Cc}\p{Co}\p{Cn}\p{Cs}\ufffd]/gu;
/** The dots that lead to a page number in a table of contents. */
const LEADER = /(?:[.·．・･…‥] ?){5,}/g;

/** The codes that pdf.js passes on where a TeX font names only some glyphs, and what they draw. */
const TEX_CODES = '\\"{|\x0e\x0f';
const TEX_GLYPHS = "“”–—ﬃﬄ";
/** A quotation or a range in such a font. Code has these signs too, but closes its braces. */
const TEX_TEXT = /^(?![^]*\})[^]*?(?: \\[^\\"]*"(?!\w)|\d\{\d|[a-z][\x0e\x0f][a-z])/;

/** In letter heights. No digit or comma is as wide. */
const SIGN_WIDTH = 0.833;
const MIN_CHARS_TO_JUDGE = 40;
const MAX_ALPHABETS = 5;

type FontText = { str: string; fontName: string; width: number; transform: number[] };

function plainForm(form: string): string {
  const plain = form.normalize("NFKC").replace("...", "…").replace("..", "‥");
  const widen = (mark: string): string => String.fromCharCode(mark.charCodeAt(0) + TO_FULL_WIDTH);
  return plain.replace(/[!-@[-_{}]/, widen);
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

/** Replaces codes by signs in each font whose text on the page matches `isFont`. Tells if one did. */
function remap(items: FontText[], codes: string, signs: string, isFont: RegExp): boolean {
  const texts = new Map<string, string>();
  for (const { str, fontName } of items) texts.set(fontName, `${texts.get(fontName) ?? ""} ${str}`);
  for (const [font, text] of texts) if (!isFont.test(text)) texts.delete(font);
  for (const item of items.filter(({ fontName }) => texts.has(fontName))) {
    item.str = Array.from(item.str, (code) => signs[codes.indexOf(code)] ?? code).join("");
  }
  return texts.size > 0;
}

/** Restores the signs that TeX's and journals' fonts misname. Tells whether the page has TeX's. */
export function mendFonts(items: FontText[]): boolean {
  const isNarrow = ({ str, width, transform }: FontText): boolean =>
    str.trim() !== "" && Math.abs(width / transform[0]! - SIGN_WIDTH) > 0.02;
  const textFonts = new Set(items.filter(isNarrow).map(({ fontName }) => fontName));
  const wide = items.filter(({ fontName }) => !textFonts.has(fontName));
  // Maths arrives as "25" for "−5", and as "ðn ¼ 4Þ" for "(n = 4)".
  remap(wide, "123456,.", "+−×÷=±<>", /^[1-6,. ]+$/);
  const isMisnamed = remap(items, "ðÞþ¼", "()+=", /^(?=.*[Þþ])[ðÞþ¼½ \p{Cc}]+$/u);
  if (isMisnamed) remap(items, ":;£", ".,×", /^[:;£ ]+$/);
  return remap(items, TEX_CODES, TEX_GLYPHS, TEX_TEXT);
}

export function tidyLine(text: string): string {
  const clean = text
    .replace(OTHER_BULLET, "• ")
    .replace(/(\d)\ufffd(?=\d)/g, "$1 ")
    .replace(UNREADABLE, "")
    .replace(LEADER, "… ")
    .replaceAll(". . . ,", "…,")
    .replaceAll("‐", "-");
  return withoutJapaneseGaps(clean).normalize("NFC").trim();
}

function count(text: string, pattern: RegExp): number {
  return text.length - text.replace(pattern, "").length;
}

/** Whether the fonts fail to say which characters they draw, so that the text is nonsense. */
export function isGarbled(raw: string): boolean {
  const text = raw.replace(/[ .\d_-]+/g, "");
  // Glyph numbers taken for characters come from many unrelated alphabets.
  const foreign = text.match(/[\u0250-\u1dff]/g) ?? [];
  const isMixed = new Set(foreign.map((char) => char.charCodeAt(0) >> 7)).size > MAX_ALPHABETS;
  if (count(text, UNREADABLE) + (isMixed ? foreign.length : 0) > 0.15 * text.length) return true;
  if (text.length < MIN_CHARS_TO_JUDGE) return false;
  // The bytes of another encoding, taken for accented letters.
  if (count(text, /[\u00a1-\u00ff]{4,}/g) > text.length / 4) return true;
  // Text whose character codes are shifted has almost no vowels, or is mostly punctuation.
  const letters = count(text, /[a-z]+/gi);
  if (letters > text.length / 2) return count(text, /[aeiouy]+/gi) < 0.22 * letters;
  return count(text, /[!-/:-@]+/g) > text.length / 2 && count(text, /[!"#&']+/g) > text.length / 8;
}
