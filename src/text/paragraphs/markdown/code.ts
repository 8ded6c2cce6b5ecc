import type { Token } from "markdown-it";

import type { Paragraph } from "@/src/text/paragraphs/paragraph";
import { plainParagraphsOf } from "@/src/text/paragraphs/plainParagraphs";

/** What follows a fence: "js", "js:tide.js" or "js {2}". Anything else there is the block's text. */
const LANGUAGE = /^[a-z][\w+#-]*(?:[:,]\S+| *\{.*\}| +\w+=.*)?$/;
const NO_CODE_LANGUAGE = /^(?:(?:plain)?te?xt|plain|markdown|md|e?mail)?$/i;
const CODE_SIGNS =
  /[{}=<>\\|]|\w\(|[\w)];$(?<![a-z] [a-z]+;)|^\s*(?:[$#%] |\/[/*])| --?[a-z]|^\s*[a-z]\w*: \S*$/;
/** What notes and mail have too: "Ann -> the deck", a quote, an address, "Ann | Sales", a rule. */
const SIGNS_OF_NOTES = / [-=]+> (?![^]*[;{(])|^\s*> |<[^\s<>]+@[^\s<>]+>| \| (?![a-z])|={4,}/g;
const COMMENT = /^\s*(?:[#%*;]|\/[/*]|-[-a-z])/;
const ENDS_SENTENCE = /[a-z],? [A-Za-z\d]+[.!?]["”]?$|[ぁ-ん][。！？]」?$/;
/** A line of a letter need not have a stop. */
const STARTS_SENTENCE = /^[A-Z][a-z]* [a-z]+ [a-z]+(?:[ ,.]|$)|^[^ -~]{2,20}[ぁ-ん]/;
const JUDGED_CHARS = 4000;
const JUDGED_LINE_CHARS = 200;

export function codeParagraphs(content: string): Paragraph[] {
  const text = content.replace(/^\s*\n/, "").trimEnd();
  return text === "" ? [] : [{ text, kind: "code" }];
}

/**
 * Chat answers put letters in fences, and indentation, tildes or a fence that is never closed may
 * hold any prose. So the lines decide, and the surer the marks, the more of them must be sentences.
 */
export function codeOrProse({ map, content, markup, info }: Token): Iterable<Paragraph> {
  const [first = 0, end = 0] = map ?? [];
  const isClosed = end - first > content.replace(/\n$/, "").split("\n").length + 1;
  const label = info.trim();
  const namesText = NO_CODE_LANGUAGE.test(label);
  const namesCode = isClosed && !namesText && LANGUAGE.test(label);
  const text = namesText || namesCode ? content : `${label}\n${content}`;
  const lines = text.slice(0, JUDGED_CHARS).match(/^.*\S/gm) ?? [];
  if (namesCode && !lines.every((line) => STARTS_SENTENCE.test(line))) return codeParagraphs(text);
  const others = lines.filter((line) => !isSentence(line));
  const codeLines = others.filter(hasCodeSigns).length;
  const isProse =
    others.length < lines.length
      ? 2 * codeLines <= lines.length
      : 2 * codeLines < lines.length && !(isClosed && markup[0] === "`");
  return isProse ? plainParagraphsOf(text) : codeParagraphs(text);
}

function isSentence(line: string): boolean {
  if (COMMENT.test(line)) return false;
  return STARTS_SENTENCE.test(line) || ENDS_SENTENCE.test(line);
}

function hasCodeSigns(line: string): boolean {
  return CODE_SIGNS.test(line.slice(0, JUDGED_LINE_CHARS).replace(SIGNS_OF_NOTES, " "));
}
