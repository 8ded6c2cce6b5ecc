import type { Env, Token } from "markdown-it";

import type { TextKind } from "@/src/data/model";
import { readRuby } from "@/src/text/paragraphs/aozora";
import { withoutInvisibles } from "@/src/text/characters";
import { decodeEntities, inlineTokens } from "@/src/text/paragraphs/markdown/parser";
import type { Paragraph, Reading } from "@/src/text/paragraphs/paragraph";

const MAY_HAVE_MARKS = /[\\`*_~[<&\n《]/;
/** What the rules for sentences and citations would misread. An address is still said as its host. */
const CODE_TO_PROTECT = /^(?!.*:\/\/).*[[(.!?*]|^_$/;
const FOOTNOTE_MARK = /\[\^([^\s[\]]{1,50})\]/;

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
  const writer = new InlineWriter(closedTags ?? closedTagsIn(source));
  for (const token of inlineTokens(source, env)) writer.add(token);
  return writer.finish();
}

class InlineWriter {
  private readonly closedTags: ReadonlySet<string>;
  private readonly paragraphs: Paragraph[] = [];
  private readonly pictures: string[] = [];
  private text = "";
  private readings: Reading[] = [];
  private kind: TextKind = "prose";
  private needsSpace = false;
  private linkStart: number | null = null;
  private isRubyFallback = false;
  private isInExponent = false;
  private isCrossedOut = false;

  constructor(closedTags: ReadonlySet<string>) {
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
      case "s_open":
      case "s_close":
        return this.crossOut(token.type === "s_open");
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
    const text = this.pictures.join(" ").replace(/\s+/g, " ").trim();
    if (text !== "") this.paragraphs.push({ text, kind: "aside" });
    return this.paragraphs;
  }

  private writeText(content: string): void {
    if (!content.includes("[^")) return this.write(content);
    content.split(FOOTNOTE_MARK).forEach((part, i) => {
      if (i % 2 === 0) this.write(part);
      else this.write(`[${part}]`, "");
    });
  }

  /** Crossed-out words are not said. They keep their tildes, since the Reader has no such type. */
  private crossOut(isStart: boolean): void {
    this.write("~~", "");
    this.isCrossedOut = isStart;
  }

  /** White space is held back, so that none is left where a mark or a picture stood. */
  private write(content: string, reading?: string): void {
    const spoken = this.isCrossedOut ? "" : reading;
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
    if (/^<!(?:--|doctype)/i.test(html)) return;
    const [opening = "", slash, tagName = ""] = TAG.exec(html) ?? [];
    const name = tagName.toLowerCase();
    const isMarkup = this.closedTags.has(name) || VOID_TAG.test(name) || /=["']|\/>$/.test(html);
    if (!isMarkup) return this.write(html.replace(/\s+/g, " "));
    if (BLOCK_TAG.test(name)) this.endParagraph();
    if (/^h\d$/.test(name)) this.kind = slash ? "prose" : "heading";
    if (name === "img") this.pictures.push(decodeEntities(ALT.exec(html)?.slice(1).join("") ?? ""));
    if (name === "rp" || name === "rt" || name === "ruby") this.isRubyFallback = opening === "<rp";
    if (/^(?:del|s|strike)$/.test(name)) this.crossOut(slash === "");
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
      const paragraph = readings.length === 0 ? readRuby(text) : { text, readings };
      this.paragraphs.push(kind === "prose" ? paragraph : { ...paragraph, kind });
    }
    this.text = "";
    this.readings = [];
    this.linkStart = null;
    this.isRubyFallback = false;
  }
}
