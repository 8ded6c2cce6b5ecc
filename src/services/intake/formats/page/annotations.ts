import { texOfTag } from "@/src/services/intake/formats/page/formulas";
import {
  findTag,
  hasFewTags,
  oneLine,
  type Tag,
  textOf,
} from "@/src/services/intake/formats/page/tag";
import { endsWithStop, isSpeakable, startsLowercase } from "@/src/text/characters";
import { type Formula, formulaOf, superscriptOf } from "@/src/text/spoken/formula";

/** Shown text, and what the voice says instead, if that differs. */
export type Annotated = Worded | Formula;

interface Worded {
  shown: string;
  spoken?: string;
}

const NOTE_MARK =
  /^[[(（［]?((?:\d{1,3}(?: ?[,;–-] ?\d{1,3})*)|[a-z]|[ivx]{2,4}|[*†‡※]{1,3}|(?:(?:[Ff]oot)?note |注釈? ?|※|\*)\d{1,3})[\])）］]?$/;
/** A link to a heading itself, or back from a note. */
const JUMP_SIGN = /^[#¶§↩↑^]\ufe0e?$/;

/** In prose these would be taken for a citation, emphasis or a formula. */
const MARK_IN_CODE = /[[*$\\]/;
/** After a year or a price, a raised number is more likely a note's. */
const BASE = /(?<![\d.,])\d\d?$/;
const EXPONENT = /^[-−]?(?:\d+(?:\.\d+)?|[kmnx])$/;
const LETTER = /^["'“‘「『]?\p{L}$/u;
const DROP_CAP_NAME = /drop[-_]?(?:cap|letter)|initial\b|first-?(?:letter|char)|lettrine/i;
const PAGE_NUMBER_NAME = /page[-_]?(?:num|no\b|break)|^ *(?:page|pg)[-_]?[\divx]+ *$/i;
const PAGE_NUMBER = /^\W*(?:p(?:age|g)?\W*)?(?:\d{1,4}|[ivxl]{1,7})\W*$/i;

/** What ruby, a formula, a note mark or the like stands for. Null for a tag of plain text. */
export function annotationOf(tag: Tag, textBefore: string): Annotated[] | null {
  const tex = texOfTag(tag);
  if (tex !== null) return [formulaOf(tex)];
  if (tag.name === "~~") return [{ shown: textOf(tag), spoken: "" }];
  if (tag.name === "ruby") return rubyOf(tag, [{ shown: "" }]).map(rubyPair);
  if (tag.name !== "code") return markOf(tag, textBefore);
  const code = hasFewTags(tag) ? textOf(tag) : "";
  return MARK_IN_CODE.test(code) ? [{ shown: code, spoken: oneLine(code) }] : null;
}

/** The letter of a drop cap: one that is named or drawn as such, or that a sentence goes on from. */
export function dropCapOf(tag: Tag, siblings: Tag["children"], next: number): string | null {
  if (tag.name === "a" || !hasFewTags(tag, 2)) return null;
  const picture = tag.name === "img" ? tag : findTag(tag, ({ name }) => name === "img");
  const letter = textOf(tag).trim() || (picture?.attributes.alt ?? "");
  if (letter.length > 2 || !LETTER.test(letter)) return null;
  const rest = textOf({ ...tag, children: siblings.slice(next, next + 2) }).trim();
  if (rest === "") return null;
  if (DROP_CAP_NAME.test(tag.attributes.class ?? "")) return letter;
  const goesOn =
    (/^(?:div|p)$/.test(tag.name) || picture) && startsLowercase(rest) && endsWithStop(rest);
  return /[A-Z]/.test(letter) && (goesOn || tag === picture) ? letter : null;
}

/** The number of a printed page, which books put wherever that page began. */
export function isPageNumber(tag: Tag): boolean {
  const { role, "epub:type": type, class: classes = "", id = "", href } = tag.attributes;
  const isNamed = PAGE_NUMBER_NAME.test(`${role ?? type ?? ""} ${classes} ${id}`);
  return isNamed && href === undefined && hasFewTags(tag) && PAGE_NUMBER.test(textOf(tag));
}

/** A note mark, an exponent, or a sign that only links within the page. */
function markOf(tag: Tag, textBefore: string): Annotated[] | null {
  const isJump = tag.name === "a" && tag.attributes.href?.includes("#") === true;
  if ((tag.name !== "sup" && !isJump) || !hasFewTags(tag)) return null;
  const raw = textOf(tag);
  const text = raw.trim();
  if (isJump && JUMP_SIGN.test(text)) return [];
  const space = { shown: raw.slice(raw.trimEnd().length) };
  const label = NOTE_MARK.exec(text)?.[1];
  // In square brackets, a mark cannot be taken for part of the word or number before it.
  if (label && isNoteMark(tag, text)) return [{ shown: `[${label}]`, spoken: "" }, space];
  const base = isJump || !EXPONENT.test(text) ? undefined : BASE.exec(textBefore)?.[0];
  if (base !== undefined) return [exponentOf(base, text), space];
  const raised = isJump ? null : superscriptOf(text);
  return raised === null ? null : [{ shown: raw.replace(text, raised) }];
}

/** The power without its base, which is written already. */
function exponentOf(base: string, exponent: string): Formula {
  const { shown, spoken } = formulaOf(`${base}^{${exponent}}`);
  const rest = (text: string): string => text.slice(base.length);
  return { shown: rest(shown), spoken: { en: rest(spoken.en), ja: rest(spoken.ja) } };
}

/** "2" may be an exponent or a link to a section. Both at once, "[2]" and a raised "2)" are notes. */
function isNoteMark(tag: Tag, text: string): boolean {
  const { role = "", class: classes = "" } = tag.attributes;
  return (
    /^[[［※*†‡]/.test(text) ||
    (tag.name === "sup" && /\d[)）,–]/.test(text)) ||
    /noteref|footnote/.test(role + classes) ||
    findTag(tag, ({ name }) => name === (tag.name === "sup" ? "a" : "sup")) !== undefined
  );
}

/** Each rt reads the base before it. Where end tags are left out, an rt lies inside its rb. */
function rubyOf(tag: Tag, pairs: Worded[]): Worded[] {
  for (const child of tag.children) {
    const pair = pairs.at(-1) as Worded;
    if (typeof child === "string") {
      if (child.trim() === "") continue;
      if (pair.spoken === undefined) pair.shown += child;
      else pairs.push({ shown: child });
    } else if (child.name === "rt") {
      pair.spoken = (pair.spoken ?? "") + textOf(child).trim();
    } else if (child.name === "ruby") {
      // The outer reading, or else the first of two, is the one that is said.
      pair.shown += textOf(child);
    } else if (child.name !== "rtc" || pair.spoken === undefined) {
      rubyOf(child, pairs);
    }
  }
  return pairs;
}

/** Ruby of dots only stresses a word. A rare character may be a picture, for which 〓 stands. */
function rubyPair({ shown, spoken = "" }: Worded): Worded {
  return isSpeakable(spoken) ? { shown: shown || "〓", spoken } : { shown };
}
