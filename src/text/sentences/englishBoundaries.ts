import { isSpeakable } from "@/src/text/characters";
import {
  ABBREVIATIONS,
  CLOSING_ABBREVIATIONS,
  LEADING_ABBREVIATIONS,
  NUMBER_ABBREVIATIONS,
  SENTENCE_OPENERS,
} from "@/src/text/englishWords";
import type { Boundary } from "@/src/text/sentences/sentenceEnd";

/** The next word, past spaces, dashes, opening quotes and brackets. */
const NEXT_WORD = /^[\s"'“‘«([{*_–—-]*([A-Za-zÀ-ÿ]*)(.?)/;
/** "J", "U.S", "a.m", "Ph.D" */
const INITIALS = /^(?:[A-Za-z]{1,2}\.){1,5}[A-Za-z]{1,2}$|^[A-Za-z]$/;
const ELLIPSIS = /^(?:…|\. ?\. ?\.|\.\.)$/;
const SPEECH_TAG =
  /^ (?!He |She |They |We |It |The )(?:[A-Z][\w.]* ){1,3}(?:said|says|asked|asks|cried|shouted|yelled|replied|answered|exclaimed|whispered|called|demanded)\b/;
const SOURCE_IN_BRACKETS = /^ \([^()]{1,60}\)[.,;]/;
/** Too short to be a sentence: "At 5 a.m.", "In the U.S." */
const OPENING_PHRASE = /^(?:At|By|In|On|From|Around|About|After|Before|Until|Since)(?: \S+){1,2}$/;
const DATE_OR_ZONE =
  /^(?:(?:Mon|Tues|Wednes|Thurs|Fri|Satur|Sun)day|[A-Z]{2,4}|Eastern|Central|Mountain|Pacific|Jan|Feb|March|April|May|June|July|Aug|Sept|Oct|Nov|Dec)$/;
const STREET = /\S (?:[A-Z][a-z]+|\d+[a-z]{2}) (?:St|Dr)$/;
/** A letter that is no initial: "vitamin C", "World War I", "so did I". */
const LETTER_AS_WORD =
  /\b(?:[Vv]itamin|[Hh]epatitis|[Pp]lan|[Tt]ype|[Gg]rade|[Gg]roup|[Cc]lass|[Oo]ption|[Ss]eries|[Pp]art|[Pp]hase|Appendix|Exhibit|War) [A-Z]$|\b(?:am|was|do|did|have|can|will|than) I$/;
/** "Sales rose", but not "Chairman Ann Hale". */
const STARTS_CLAUSE = /^\s+[A-Z][a-z]+,? [a-z]/;
const NAME_WITH_MARK = /^(?:Yahoo|Jeopardy|Wham|Yum|E)$/;

type NextWord = { word: string; kind: "lowercase" | "number" | "opener" | "other" };

export function endsEnglishSentence(boundary: Boundary): boolean {
  const { before, marks, closers, after } = boundary;
  const next = nextWord(after);
  if (closers === "" && !/^\s/.test(after)) return isMissingSpace(boundary, next);
  if (closers !== "" && next.kind === "lowercase") return false;
  if ((closers !== "" || marks !== ".") && SOURCE_IN_BRACKETS.test(after)) return false;
  if (marks === ".") return endsAtFullStop(boundary, next);
  if (next.kind === "lowercase") return /[!?]/.test(marks) && before === before.toLowerCase();
  // After an ellipsis, "I" may as well go on with the same thought.
  if (ELLIPSIS.test(marks)) return isSpeakable(before) && (closers !== "" || next.word !== "I");
  if (closers !== "") return !SPEECH_TAG.test(after);
  return next.kind === "opener" || !NAME_WITH_MARK.test(lastWord(before));
}

function endsAtFullStop({ before, closers, after }: Boundary, next: NextWord): boolean {
  const word = lastWord(before);
  const lowered = word.toLowerCase();
  if (closers === '"' || closers === "”") return true;
  if (LEADING_ABBREVIATIONS.has(word)) return next.kind === "opener" && STREET.test(before);
  if (NUMBER_ABBREVIATIONS.has(lowered) && (next.kind === "number" || isLabel(next))) return false;
  if (!ABBREVIATIONS.has(lowered) && !INITIALS.test(word)) {
    return next.kind !== "lowercase" || !mayBeAbbreviation(word, before);
  }
  if (next.kind === "lowercase" || next.kind === "number") return false;
  if (OPENING_PHRASE.test(before)) return false;
  if (next.kind === "opener" || LETTER_AS_WORD.test(before.slice(-12))) return true;
  if (next.word === "" || DATE_OR_ZONE.test(next.word)) return false;
  if (CLOSING_ABBREVIATIONS.has(lowered)) return STARTS_CLAUSE.test(after);
  return /^(?:etc|[ap]\.m)$/.test(lowered);
}

/** "It ended.Nobody left", but not "Jane.Doe@example.com", "java.lang.String" or "ASP.Net". */
function isMissingSpace({ before, marks, after }: Boundary, next: NextWord): boolean {
  if (!/^(?:[A-Z][a-z]+|[IA])(?:[\s,'’!?]|\.(?:\s|$)|$)/.test(after)) return false;
  const token = before.slice(before.lastIndexOf(" ") + 1);
  if (/[@/\\]/.test(token) || !/(?:[a-z]{2}|[\d)])$/.test(token)) return false;
  if (marks !== ".") return /[!?]/.test(marks);
  if (LEADING_ABBREVIATIONS.has(lastWord(before))) return false;
  return next.kind === "opener" || (/^[a-z]{3,}$/.test(token) && token !== "www");
}

function nextWord(after: string): NextWord {
  const match = NEXT_WORD.exec(after);
  const word = match?.[1] ?? "";
  const following = match?.[2] ?? "";
  if (word === "") return { word, kind: /[\d$£€#]/.test(following) ? "number" : "other" };
  if (word === word.toLowerCase()) return { word, kind: "lowercase" };
  const isInitial = word.length === 1 && following === ".";
  // "Don't" and "Isn't" reach here as "Don" and "Isn".
  const stem = following === "'" || following === "’" ? word.replace(/n$/, "") : word;
  return { word, kind: SENTENCE_OPENERS.has(stem) && !isInitial ? "opener" : "other" };
}

function lastWord(before: string): string {
  const token = before.slice(before.lastIndexOf(" ") + 1);
  return /[A-Za-zÀ-ÿ\d][A-Za-zÀ-ÿ\d.'’°º]*$/.exec(token.slice(-20))?.[0] ?? "";
}

/** The "IV" of "Art. IV", the "S" of "Fig. S2". */
function isLabel({ word, kind }: NextWord): boolean {
  return kind !== "opener" && /^(?:[IVXLC]+|[ivx]{2,}|[A-Z])$/.test(word);
}

/** A writer who capitalises sentences goes on in lower case only after an abbreviation. */
function mayBeAbbreviation(word: string, before: string): boolean {
  return /^[A-Za-z]{1,5}$/.test(word) && /^["“]?[A-Z][a-z '’]/.test(before);
}
