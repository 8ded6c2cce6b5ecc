import { withoutInvisibles } from "@/src/text/characters";
import type { Paragraph } from "@/src/text/paragraphs/paragraph";
import { plainParagraphsOf } from "@/src/text/paragraphs/plainParagraphs";

const CODE_SIGNS =
  /[{}=<>\\|]|\w\(|[\w)];$(?<![a-z] [a-z]+;)|^\s*(?:[$#%] |\/[/*])| --?[a-z]|^\s*[a-z]\w*: \S*$/;
/** What notes and mail have too: "Ann -> the deck", a quoted line, "<ann@example.com>". */
const SIGNS_OF_NOTES = / [-=]+> (?![^]*[;{(])|^\s*> |<[^\s<>]+@[^\s<>]+>/g;
const ENDS_SENTENCE = /(?:[a-z]+,? ){2}[A-Za-z]+[.!?]["”]?$|[ぁ-ん][。！？]」?$/;
const JUDGED_CHARS = 4000;
const JUDGED_LINE_CHARS = 200;
const SENTENCE_END_CHARS = 60;

/**
 * What the marks around a block say that it is. Indentation, a line of tildes or a fence that is
 * never closed may as well hold prose. Chat answers put letters in a fence that names no language.
 */
export type CodeEvidence = "certain" | "likely" | "doubtful";

export function codeParagraphs(content: string, evidence: CodeEvidence): Iterable<Paragraph> {
  if (evidence !== "certain") {
    const lines = content
      .slice(0, JUDGED_CHARS)
      .split("\n")
      .filter((line) => line.trim() !== "");
    const isProse = evidence === "likely" ? readsAsProse(lines) : !looksLikeCode(lines);
    if (isProse) return plainParagraphsOf(content);
  }
  const text = withoutInvisibles(content)
    .replace(/^\s*\n/, "")
    .trimEnd();
  return text === "" ? [] : [{ text, kind: "code" }];
}

function hasCodeSigns(line: string): boolean {
  return CODE_SIGNS.test(line.slice(0, JUDGED_LINE_CHARS).replace(SIGNS_OF_NOTES, " "));
}

function looksLikeCode(lines: string[]): boolean {
  return 2 * lines.filter(hasCodeSigns).length >= lines.length;
}

/** It has whole sentences, and no sign of code at all. */
function readsAsProse(lines: string[]): boolean {
  return (
    lines.some((line) => ENDS_SENTENCE.test(line.trimEnd().slice(-SENTENCE_END_CHARS))) &&
    !lines.some(hasCodeSigns)
  );
}
