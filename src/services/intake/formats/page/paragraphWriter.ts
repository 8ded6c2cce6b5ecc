import { textWords } from "@/src/locales/text";
import type { Annotated } from "@/src/services/intake/formats/page/annotations";
import { PLAIN_WORDS, TEX_IN_TEXT } from "@/src/services/intake/formats/page/formulas";
import { withoutEditorsNotes } from "@/src/text/paragraphs/aozora";
import { startsLowercase, withoutInvisibles } from "@/src/text/characters";
import { endsInDanglingWord } from "@/src/text/englishWords";
import { formulaOf } from "@/src/text/spoken/formula";
import { hasJapanese } from "@/src/text/language";
import type { Paragraph, Reading } from "@/src/text/paragraphs/paragraph";

/** A paragraph, with how much of it is in links. */
export interface MeasuredParagraph {
  paragraph: Paragraph;
  linkChars: number;
}

const MAX_ITEM_CHARS = 15;
const LANGUAGE_CHARS = 200;
const TWO_WORDS = /^(?:[a-z\d.!?]\|[A-Z][a-z]|[%:]\|[A-Za-z])/;
const UNTIDY_SPACE = /[^\S ]\s*| \s+/g;

/** Gathers text nodes into paragraphs, with white space collapsed as a browser shows it. */
export class ParagraphWriter {
  private paragraphs: MeasuredParagraph[] = [];
  private text = "";
  private readings: Reading[] = [];
  private linkChars = 0;
  private lastWords = "";
  /** The white space since the last word. */
  private gap = "";
  private breaks = 0;
  private isBetweenTags = false;
  private dropCap = "";

  /** Plain text, in which a script of the page would draw any TeX. */
  writeText(text: string, isLink: boolean): void {
    let written = 0;
    for (const match of text.matchAll(TEX_IN_TEXT)) {
      const tex = match[1] ?? match[2] ?? "";
      if (PLAIN_WORDS.test(tex)) continue;
      this.append(text.slice(written, match.index), isLink);
      this.write(formulaOf(tex), isLink);
      written = match.index + match[0].length;
    }
    this.append(text.slice(written), isLink);
  }

  write({ shown, spoken }: Annotated, isLink: boolean): void {
    if (typeof spoken !== "object") return this.append(shown, isLink, spoken);
    // Side by side, "2" and "1/2" would read as "21/2".
    const followsDigit = /\d$/.test(this.textSoFar()) && /^\d/.test(shown);
    if (followsDigit) this.gap = " ";
    // A formula is said in the language of the words before it.
    const language = hasJapanese(this.text.slice(-LANGUAGE_CHARS) || this.lastWords) ? "ja" : "en";
    const and = followsDigit ? textWords[language].math.and + (language === "en" ? " " : "") : "";
    this.append(shown, isLink, and + spoken[language]);
  }

  /** At a paragraph's start, the letter waits for the rest of its word, in whichever block that is. */
  writeDropCap(letter: string): void {
    if (this.text === "") this.dropCap += letter;
    else this.append(letter, false);
  }

  private append(raw: string, isLink: boolean, spoken?: string): void {
    if (raw.trim() === "") return void (this.gap += raw);
    const visible = withDropCap(this.dropCap, withoutEditorsNotes(withoutInvisibles(raw)));
    this.dropCap = "";
    const words = visible.trim();
    const wordsStart = visible.length - visible.trimStart().length;
    this.gap += visible.slice(0, wordsStart);
    if (words === "") return;
    if (this.isBetweenTags && TWO_WORDS.test(`${this.lastWords.slice(-1)}|${words.slice(0, 2)}`))
      this.gap ||= " ";
    this.isBetweenTags = false;
    if (this.breaks > 0 && !this.wasOnlyWrapped(words)) this.endParagraph();
    if (this.text !== "" && this.gap !== "")
      this.text += collapse(this.gap, this.lastWords.slice(-1), words.charAt(0));
    const shown = words.replace(UNTIDY_SPACE, (gap, at: number) =>
      collapse(gap, words.charAt(at - 1), words.charAt(at + gap.length)),
    );
    const start = this.text.length;
    if (spoken !== undefined) this.readings.push({ start, end: start + shown.length, spoken });
    if (isLink) this.linkChars += shown.length;
    this.text += shown;
    this.lastWords = words;
    this.gap = visible.slice(wordsStart + words.length);
    this.breaks = 0;
  }

  /** The last few characters of the paragraph under way. */
  textSoFar(): string {
    return this.text === "" ? "" : this.lastWords.slice(-4) + this.gap.slice(-1);
  }

  /** Only a style sheet keeps "33%" and "of those" apart where their tags touch. */
  betweenTags(): void {
    this.isBetweenTags = true;
  }

  lineBreak(): void {
    this.gap += " ";
    this.breaks++;
  }

  /** Hands over the paragraphs written since the last call. */
  take(): MeasuredParagraph[] {
    this.endParagraph();
    return this.paragraphs.splice(0);
  }

  private wasOnlyWrapped(nextWords: string): boolean {
    if (this.breaks > 1) return false;
    // Small letters go on from a phrase. After a word or two, they start the next of a list.
    return (
      endsInDanglingWord(this.lastWords) ||
      (this.text.length > MAX_ITEM_CHARS && startsLowercase(nextWords))
    );
  }

  private endParagraph(): void {
    const { text, readings, linkChars } = this;
    if (text === "") return;
    const paragraph = readings.length > 0 ? { text, readings } : { text };
    this.paragraphs.push({ paragraph, linkChars });
    this.text = "";
    this.readings = [];
    this.linkChars = 0;
  }
}

/** A page may hold the letter twice, and hide one. It may also be a word, as "A" or a label "Q". */
function withDropCap(letter: string, text: string): string {
  if (text.trimStart().startsWith(letter)) return text;
  const isWord = /^\s*[A-Z][a-z]/.test(text) || (/[AIO]$/.test(letter) && text.startsWith(" "));
  return letter + (isWord ? " " : "") + text.trimStart();
}

/** Japanese has no spaces, so a wrap in the page's source leaves none. */
function collapse(gap: string, before: string, after: string): string {
  return gap.includes("\n") && hasJapanese(before) && hasJapanese(after) ? "" : " ";
}
