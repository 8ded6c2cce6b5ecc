import { texOfTag } from "@/src/services/intake/formats/page/formulas";
import {
  findTag,
  hasFewTags,
  oneLine,
  type Tag,
  textOf,
} from "@/src/services/intake/formats/page/tag";
import { isSpeakable } from "@/src/text/characters";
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
const DROP_CAP = /^["“‘]?[A-Z]$/;

/** What ruby, a formula, a note mark or the like stands for. Null for a tag of plain text. */
export function annotationOf(tag: Tag, textBefore: () => string): Annotated[] | null {
  const tex = texOfTag(tag);
  if (tex !== null) return [formulaOf(tex)];
  switch (tag.name) {
    case "ruby":
      return rubyOf(tag, [{ shown: "" }]).map(rubyPair);
    case "code": {
      const code = hasFewTags(tag) ? textOf(tag) : "";
      return MARK_IN_CODE.test(code) ? [{ shown: code, spoken: oneLine(code) }] : null;
    }
    case "img":
      return DROP_CAP.test(tag.attributes.alt ?? "") ? [{ shown: tag.attributes.alt ?? "" }] : null;
    case "a":
    case "sup":
      return markOf(tag, textBefore);
    default:
      return null;
  }
}

/** A note mark, an exponent, or a sign that only links within the page. */
function markOf(tag: Tag, textBefore: () => string): Annotated[] | null {
  const isJump = tag.name === "a" && tag.attributes.href?.includes("#") === true;
  if ((tag.name !== "sup" && !isJump) || !hasFewTags(tag)) return null;
  const raw = textOf(tag);
  const text = raw.trim();
  if (isJump && JUMP_SIGN.test(text)) return [];
  const label = NOTE_MARK.exec(text)?.[1];
  if (label !== undefined && isNoteMark(tag, text)) {
    // In square brackets, a mark cannot be taken for part of the word or number before it.
    return [{ shown: `[${label}]`, spoken: "" }, { shown: raw.slice(raw.trimEnd().length) }];
  }
  const base = isJump || !EXPONENT.test(text) ? undefined : BASE.exec(textBefore())?.[0];
  if (base !== undefined)
    return [exponentOf(base, text), { shown: raw.slice(raw.trimEnd().length) }];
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
