import type { Env, Token } from "markdown-it";

import type { Language, TextKind } from "@/src/data/model";
import { readRuby } from "@/src/text/paragraphs/aozora";
import { withoutInvisibles } from "@/src/text/characters";
import { formulaOf } from "@/src/text/spoken/formula";
import { decodeEntities, inlineTokens } from "@/src/text/paragraphs/markdown/parser";
import type { Paragraph, Reading } from "@/src/text/paragraphs/paragraph";

const MAY_HAVE_MARKS = /[\\`*_~[<&$\n《]/;
/** What the rules for sentences and citations would misread. An address is still said as its host. */
const CODE_TO_PROTECT = /^(?!.*:\/\/).*[[(.!?*]|^_$/;
const FOOTNOTE_MARK = /\[\^[^\s[\]]{1,50}\]/g;

const TAG = /^<(\/?)([A-Za-z][\w-]*)/;
const CLOSING_TAG = /<\/([A-Za-z][\w-]*)/g;
const NO_TAGS: ReadonlySet<string> = new Set();
const VOID_TAG = /^(?:br|hr|img|wbr)$/;
const BLOCK_TAG =
  /^(?:br|hr|p|div|h[1-6]|[oud]l|li|d[td]|table|t[rdh]|caption|details|summary|blockquote|center|section|fig\w+)$/;
const ALT = /\salt=(?:"([^"]*)"|'([^']*)')/;
/** Ruby tags become Aozora Bunko's notation, which is read later. */
const RUBY_MARKS: Record<string, string> = { "<ruby": "｜", "<rt": "《", "</rt": "》" };

export function closedTagsIn(source: string): ReadonlySet<string> {
  if (!source.includes("</")) return NO_TAGS;
  return new Set(Array.from(source.matchAll(CLOSING_TAG), ([, name = ""]) => name.toLowerCase()));
}

/**
 * The paragraphs of a block's text, free of marks: a line break ends one. The descriptions of its
 * pictures follow as an aside. A bare tag that is not among `closedTags`, as in List<T>, is text.
 */
export function inlineParagraphs(
  source: string,
  env: Env,
  closedTags?: ReadonlySet<string>,
): Paragraph[] {
  if (!MAY_HAVE_MARKS.test(source)) {
    const text = source.trim();
    return text === "" ? [] : [{ text }];
  }
  const writer = new InlineWriter(
    closedTags ?? closedTagsIn(source),
    env.language === "ja" ? "ja" : "en",
  );
  for (const token of inlineTokens(source, env)) writer.add(token);
  return writer.finish();
}

/** Paragraphs run together as one, which may be empty: the text of a heading or a cell. */
export function joinParagraphs(parts: Paragraph[]): Paragraph {
  const first = parts[0];
  if (first !== undefined && parts.length === 1)
    return { text: first.text, readings: first.readings };
  const readings: Reading[] = [];
  let text = "";
  for (const part of parts) {
    if (text !== "") text += " ";
    for (const { start, end, spoken } of part.readings ?? []) {
      readings.push({ start: text.length + start, end: text.length + end, spoken });
    }
    text += part.text;
  }
  return { text, readings };
}

class InlineWriter {
  private readonly closedTags: ReadonlySet<string>;
  private readonly language: Language;
  private readonly paragraphs: Paragraph[] = [];
  private readonly pictures: string[] = [];
  private text = "";
  private readings: Reading[] = [];
  private kind: TextKind = "prose";
  private needsSpace = false;
  private linkStart: number | null = null;
  private isRubyFallback = false;
  private isInExponent = false;

  constructor(closedTags: ReadonlySet<string>, language: Language) {
    this.language = language;
    this.closedTags = closedTags;
  }

  add(token: Token): void {
    switch (token.type) {
      case "text":
        return this.writeText(token.content);
      case "text_special":
        return this.write(withoutInvisibles(token.content));
      case "code_inline":
        return this.write(
          token.content,
          CODE_TO_PROTECT.test(token.content) ? token.content.trim() : undefined,
        );
      case "math": {
        const { shown, spoken } = formulaOf(token.content);
        return this.write(shown, spoken[this.language]);
      }
      case "softbreak":
      case "hardbreak":
        return this.linkStart === null && this.kind === "prose"
          ? this.endParagraph()
          : this.write(" ");
      case "link_open":
        this.linkStart = this.text.length;
        return;
      case "link_close":
        return this.closeLink();
      case "image":
        this.pictures.push(token.content);
        return;
      case "html_inline":
        return this.addTag(token.content);
    }
  }

  finish(): Paragraph[] {
    this.endParagraph();
    if (this.pictures.length === 0) return this.paragraphs;
    const text = this.pictures.join(" ").replace(/\s+/g, " ").trim();
    if (text !== "") this.paragraphs.push({ text, kind: "aside" });
    return this.paragraphs;
  }

  private writeText(content: string): void {
    let position = 0;
    if (content.includes("[^")) {
      for (const { 0: mark, index } of content.matchAll(FOOTNOTE_MARK)) {
        this.write(content.slice(position, index));
        this.write(mark.replace("^", ""), "");
        position = index + mark.length;
      }
    }
    this.write(content.slice(position));
  }

  /** White space is held back, so that none is left where a mark or a picture stood. */
  private write(content: string, spoken?: string): void {
    if (this.isRubyFallback || content === "") return;
    const words = content.trim();
    if (words[0] !== content[0]) this.needsSpace = true;
    if (words === "") return;
    if (this.needsSpace && this.text !== "") this.text += " ";
    const start = this.text.length;
    this.text += words;
    if (spoken !== undefined) this.readings.push({ start, end: this.text.length, spoken });
    this.needsSpace = !content.endsWith(words);
  }

  /** A link that is only a number, right after a full stop or another such, is a citation mark. */
  private closeLink(): void {
    const start = this.linkStart ?? 0;
    this.linkStart = null;
    const isCitation =
      this.text.length - start <= 3 && /^[.。\]]\d+$/.test(this.text.slice(start - 1));
    if (start > 0 && isCitation && (this.readings.at(-1)?.end ?? 0) <= start) {
      this.text = `${this.text.slice(0, start)}[${this.text.slice(start)}]`;
    }
  }

  private addTag(html: string): void {
    const [opening, slash, tagName] = TAG.exec(html) ?? [];
    // A comment or a declaration.
    if (opening === undefined || tagName === undefined) return;
    const name = tagName.toLowerCase();
    const isMarkup = this.closedTags.has(name) || VOID_TAG.test(name) || /=["']|\/>$/.test(html);
    if (!isMarkup) return this.write(html.replace(/\s+/g, " "));
    if (BLOCK_TAG.test(name)) this.endParagraph();
    if (/^h\d$/.test(name)) this.kind = slash ? "prose" : "heading";
    if (name === "img") this.pictures.push(decodeEntities(ALT.exec(html)?.slice(1).join("") ?? ""));
    if (name === "rp" || name === "rt" || name === "ruby") this.isRubyFallback = opening === "<rp";
    if (name === "sup") this.markExponent(slash === "");
    this.write(RUBY_MARKS[opening] ?? "");
  }

  /** Without its raised type, 10<sup>5</sup> would be another number. */
  private markExponent(isStart: boolean): void {
    const isExponent = isStart && /\d/.test(this.text.slice(-1));
    if (isExponent || this.isInExponent) this.write(isExponent ? "^(" : ")");
    this.isInExponent = isExponent;
  }

  private endParagraph(): void {
    const { text, readings, kind } = this;
    if (text !== "") {
      const mayHaveRuby = readings.length === 0 && text.includes("《");
      for (const paragraph of mayHaveRuby ? readRuby(text) : [{ text, readings }]) {
        this.paragraphs.push(kind === "prose" ? paragraph : { ...paragraph, kind });
      }
    }
    this.text = "";
    this.readings = [];
    this.linkStart = null;
    this.isRubyFallback = false;
  }
}
