import { hasJapanese } from "@/src/text/language";
import { kanjiOf, RADICALS } from "@/src/text/characters";

const RADICAL = new RegExp(`[${RADICALS}]`, "g");
/** The forms for vertical writing, and ligatures. NFKC on all text would flatten ！ and （. */
const GLYPH_FORMS = /[\ufe10-\ufe19\ufe30-\ufe48\ufb00-\ufb06]/g;
const FULL_WIDTH_OFFSET = 0xfee0;

/** Word takes bullets from symbol fonts, as private characters. In ○○ the circles hide a name. */
const OTHER_BULLET = /^[\ue000-\uf8ff\u0080-\u009f◆◇○□◼◾⚫▌▶►▸➢➤✓✔❖∙·](?![○□])\s*/;
const UNREADABLE = /[\p{Cc}\p{Co}\p{Cn}\p{Cs}\ufffd]/gu;
/** The dots that lead to a page number in a table of contents. */
const LEADER = /(?:[.·．・･…‥] ?){5,}/g;

/** The codes that pdf.js passes on where a TeX font names only some glyphs, and what they draw. */
const TEX_CODES = '\\"{|\x0e\x0f';
const TEX_GLYPHS = "“”–—ﬃﬄ";
/** A quotation or a range in such a font. Code has these signs too, but closes its braces. */
const TEX_TEXT = /(?:^| )\\[^\\"]*"(?!\w)|\d\{\d|[a-z][\x0e\x0f][a-z]/;

const MIN_CHARS_TO_JUDGE = 40;
const MAX_ALPHABETS = 5;

function plainForm(form: string): string {
  const plain = form.normalize("NFKC").replace("...", "…").replace("..", "‥");
  return plain.replace(/[!-@[-_{}]/, (mark) =>
    String.fromCharCode(mark.charCodeAt(0) + FULL_WIDTH_OFFSET),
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

/** Restores the quotes and dashes of TeX's fonts in a page's items. Tells whether it has such a font. */
export function mendTexFonts(items: { str: string; fontName: string }[]): boolean {
  const texts = new Map<string, string>();
  for (const { str, fontName } of items) texts.set(fontName, `${texts.get(fontName) ?? ""} ${str}`);
  for (const [font, text] of texts)
    if (!TEX_TEXT.test(text) || text.includes("}")) texts.delete(font);
  for (const item of items.filter(({ fontName }) => texts.has(fontName))) {
    item.str = Array.from(item.str, (sign) => TEX_GLYPHS[TEX_CODES.indexOf(sign)] ?? sign).join("");
  }
  return texts.size > 0;
}

export function tidyLine(text: string): string {
  const clean = text
    .replace(OTHER_BULLET, "• ")
    .replace(UNREADABLE, "")
    .replace(LEADER, "… ")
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
