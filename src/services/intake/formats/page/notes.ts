import type { Block } from "@/src/services/intake/formats/page/block";
import { findTag, hasFewTags, type Tag, textOf } from "@/src/services/intake/formats/page/tag";

const NOTE_ROLE = /(?:^|[ -])(?:(?:foot|end|rear)notes?|toc)(?: |$)/;
/** Not "has-footnotes", which is the text that has them. */
const NOTE_CLASS = /(?:^|[ _-])(?<!(?:has|with|no)-)(?:foot|end|side|margin)-?notes?(?![a-z])/i;
const NOTE_ID = /^_?(?:fn|ftn|edn|footnote)[-_:]?\d+$/;
const REFERENCES_NAME = /(?:^|[ _-])(?:references|ref-?list|bibliography|citations)(?![a-z])/i;
const REFERENCE_MARK = /^(?:doc-)?biblio(?:graphy|entry) |csl-entry|bibitem/;
const CONTENTS_NAME = /(?:^|[^a-z])(?:toc|table-?of-?contents)(?![a-z])/i;
const SIDE_NOTE_CLASS = /(?:^| )(?:side|margin|foot)-?note(?: |$)/;
const MAX_MARK_CHARS = 5;
const MIN_CONTENTS_ENTRIES = 3;

/** Notes, a list of references or a table of contents, by the page's own account. */
export function notesKindOf(block: Block): Block["notes"] {
  const { name, attributes } = block.tag;
  const { role = attributes["epub:type"] ?? "", class: classes = "", id = "" } = attributes;
  const isList = name === "ol" || name === "ul";
  const names = isList ? `${nameOf(block)} ${nameOf(block.parent)}` : "";
  // Prose may stand under the name "references" too, so only a list or an entry counts.
  if (REFERENCES_NAME.test(names) || REFERENCE_MARK.test(`${role} ${classes}`)) return "references";
  if (NOTE_ROLE.test(role) || NOTE_CLASS.test(classes) || NOTE_ID.test(id)) return "notes";
  if (names.includes("footnotes")) return "notes";
  if (block.linkChars <= block.chars / 2 || block.end - block.start < MIN_CONTENTS_ENTRIES)
    return null;
  return (isList ? linksWithinPage(block.tag) : CONTENTS_NAME.test(nameOf(block))) ? "notes" : null;
}

/** A note that the page's source puts in the middle of its sentence. */
export function isSideNote(tag: Tag): boolean {
  const classes = tag.attributes.class;
  if (classes === undefined || tag.name === "a" || !SIDE_NOTE_CLASS.test(classes)) return false;
  // A note's mark may bear the same name.
  return !hasFewTags(tag) || textOf(tag).length > MAX_MARK_CHARS;
}

function nameOf(block: Block | null): string {
  return `${block?.tag.attributes.class ?? ""} ${block?.tag.attributes.id ?? ""}`;
}

function linksWithinPage(list: Tag): boolean {
  return !findTag(list, ({ attributes: { href } }) => href !== undefined && !/^#./.test(href));
}
