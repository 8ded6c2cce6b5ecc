import { endsWithStop, startsLowercase } from "@/src/text/characters";
import { SENTENCE_OPENERS } from "@/src/text/englishWords";
import { hasJapanese } from "@/src/text/language";
import { markerLength } from "@/src/text/listMarkers";
import type { Paragraph } from "@/src/text/paragraphs/paragraph";

/** A contents page or a reference list: known by its title, and by the form of its entries. */
interface ListType {
  /** `gap` is how many paragraphs have passed since the last entry or the title. */
  isEntry: (paragraph: Paragraph, gap: number) => boolean;
  /** Whether a paragraph belongs to the list if another entry follows it. */
  isFragment: (paragraph: Paragraph, gap: number, followsEntry: boolean) => boolean;
}

const MAX_TITLE_CHARS = 40;
const MAX_CONTENTS_LINE_CHARS = 250;
const MAX_LABEL_CHARS = 100;
const MAX_FRAGMENT_CHARS = 300;
const MAX_REFERENCE_CHARS = 1200;
const MAX_GAP = 3;
/** A reference list may have a preamble or a figure. After more, it has ended without a heading. */
const MAX_INTERRUPTIONS = 2;
/** The sections of a chapter may be listed without page numbers. */
const MAX_GAP_BEFORE_LEADER = 30;

const CONTENTS_TITLE = "(?:table of )?contents|目\\s*次|もくじ";
const REFERENCES_TITLE =
  "(?:notes and )?references(?: cited| and notes)?|(?:selected )?bibliography|" +
  "(?:works|literature) cited|citations|(?:foot|end)notes|" +
  "(?:主要)?(?:参\\s*考|引\\s*用|参照|引用・参考)?\\s*文\\s*献(?:一覧|リスト)?|脚注|出典";
const LIST_TITLE = new RegExp(
  `^[\\d０-９.．\\s【［[〈＜<■●◆]*(?:(${CONTENTS_TITLE})|${REFERENCES_TITLE})[.:：】］\\]〉＞>\\s]*$`,
  "i",
);

/** A longer number is a price or a year. */
const PAGE_NUMBER = "(?:[\\d０-９]{1,3}|[ivx]{1,6})";
const LEADER_AND_PAGE = new RegExp(`(?:[…‥]|(?:[.．·・･] ?){3})\\s*${PAGE_NUMBER}$`);
/** "2.1 Winter work", but not "2.5 cups". */
const DECIMAL_SECTION = /^\d+(?:\.\d+)+(?:\.\s|\s+[^\sa-z])/;
/** "Chapter 2 Winter work 12" */
const CHAPTER_AND_PAGE = /^(?:(?:Chapter|Part) \w+\.?|第.{1,6}[章節])\s.*\S\s[\d０-９]{1,3}$/i;
const PAGE_WITHIN_CHARS = 16;
/** Not "1.", which a price list has too. */
const SECTION_NUMBER = new RegExp(
  `${DECIMAL_SECTION.source}|^(?:Chapter|CHAPTER|Part|PART|Appendix|APPENDIX|Section|SECTION) \\w|^第.{1,6}[章部編節条]`,
);
const STARTS_WITH_NUMBER = /^[\d０-９第]/;
/** A printed page number on a line of its own. */
const PAGE_LINE = /^(?:([-–—－]) ?[\d０-９]{1,3} ?\1|Page \d+ of \d+)$/;

const REFERENCE_NUMBER = /^(?:[[［][A-Za-z+]{0,7}[\d０-９]{1,4}[a-z]?[\]］]|[\^↑])/;
const SOURCE_DETAIL =
  /\b(?:1[5-9]|20)\d\d[a-z]?\b|[１２][０９][０-９]{2}|(?:昭和|平成|令和).{1,2}年|https?:|\bdoi\b|ISBN|\bpp?\. ?\d|[Ii]bid\b|』/;
/** A date or an address that belongs to a sentence: "by 5 May 2026", "at https:", 2026年3月. */
const DETAIL_IN_PROSE =
  /\b[a-z]+ (?:(?:\d\d? )?(?:[A-Z][a-z]+ )?(?:\d\d?, )?\d{4}|https?:)|[\d０-９]+年(?:度|[\d０-９]+月)/g;
/** Small words that the names of authors and works may have. */
const NAME_PARTICLE = /^(?:and|et|al|v[ao]n|de[lrn]?|d[aiu]|l[ae]|of|the|for|on|in|eds?|n\.d)\b/;
/** What parts an entry's author, title and year. */
const ENTRY_PUNCTUATION = /[,.;("“，．、（「『]/;
/** "Security Notice:"; authors have initials or commas. */
const LABEL = /^(?:[A-Z][a-z]+ ?){1,4}:|^[^,，、「『（(]{1,8}：\s?http/;
/** A full stop after kana; or, as in a note without one, a topic at the start: 次回は… */
const JAPANESE_SENTENCE =
  /[ぁ-ん][。．！？](?![」』])|(?:[でま]す|さい|こと)$|^[ァ-ヿ一-鿿]{1,8}は[^,，、「『（(]*$/;

const CONTENTS: ListType = {
  isEntry: ({ text, kind }, gap) =>
    hasLeader(text) ||
    (kind !== "heading" &&
      gap <= MAX_GAP &&
      isLabel(text) &&
      (DECIMAL_SECTION.test(text) || CHAPTER_AND_PAGE.test(text))),
  isFragment: ({ text }, gap) => gap < MAX_GAP_BEFORE_LEADER && isLabel(text),
};

const REFERENCES: ListType = {
  isEntry: ({ text, kind }) => kind !== "heading" && looksLikeReference(text),
  isFragment: ({ text, kind }, gap, followsEntry) =>
    kind !== "heading" &&
    gap < MAX_GAP &&
    !SECTION_NUMBER.test(text) &&
    text.length <= MAX_FRAGMENT_CHARS &&
    !(followsEntry ? isWholeSentence(text) : readsAsProse(text)),
};

/**
 * Turns the entries of contents pages and reference lists into asides, whatever their source. A
 * wrong aside is never heard, so a title alone is not enough: each entry must look like one.
 */
export function* withAsides(paragraphs: Iterable<Paragraph>): Iterable<Paragraph> {
  let list: ListType | null = null;
  let lastEntry: Paragraph | null = null;
  let fragments: Paragraph[] = [];
  let interruptions = 0;
  let firstNumbered: string | null = null;
  // The text begins where the first numbered line of its contents comes again.
  const isListedAgain = (text: string): boolean => {
    if (text === firstNumbered) return true;
    if (STARTS_WITH_NUMBER.test(text)) firstNumbered ??= text;
    return false;
  };
  for (const paragraph of paragraphs) {
    const { text, kind = "prose" } = paragraph;
    if (list === REFERENCES && kind === "aside" && fragments.length === 0) {
      yield { ...paragraph, isReference: true };
      continue;
    }
    const isText = kind === "prose" || kind === "heading";
    const title = isText ? listTitle(text) : null;
    if (list === null && isText && SECTION_NUMBER.test(text) && hasLeader(text)) list = CONTENTS;
    if (list !== null && isText && title === null && !(list === CONTENTS && isListedAgain(text))) {
      const isReference: boolean = list === REFERENCES;
      if (
        list.isEntry(paragraph, fragments.length) ||
        (fragments.length === 0 && continues(lastEntry, text))
      ) {
        for (const entry of [...fragments, paragraph])
          yield { ...entry, kind: "aside", isReference };
        [lastEntry, fragments] = [isReference ? paragraph : null, []];
        continue;
      }
      if (list.isFragment(paragraph, fragments.length, lastEntry !== null)) {
        fragments.push(paragraph);
        continue;
      }
    }
    if (list !== null) {
      yield* fragments;
      [lastEntry, fragments, firstNumbered] = [null, [], null];
      if (list === CONTENTS || kind === "heading" || ++interruptions > MAX_INTERRUPTIONS)
        list = null;
    }
    if (title !== null) [list, interruptions] = [title[1] === undefined ? REFERENCES : CONTENTS, 0];
    yield isText && PAGE_LINE.test(text) ? { ...paragraph, kind: "aside" } : paragraph;
  }
  yield* fragments;
}

export function isContentsTitle(text: string): boolean {
  return listTitle(text)?.[1] !== undefined;
}

/** In small letters, it is the last word of a wrapped sentence. */
function listTitle(text: string): RegExpExecArray | null {
  const title = text.length > MAX_TITLE_CHARS ? null : LIST_TITLE.exec(text);
  return title === null || startsLowercase(text) ? null : title;
}

function isLabel(text: string): boolean {
  return text.length <= MAX_LABEL_CHARS && !/[.。]$/.test(text);
}

function hasLeader(text: string): boolean {
  return (
    text.length <= MAX_CONTENTS_LINE_CHARS && LEADER_AND_PAGE.test(text.slice(-PAGE_WITHIN_CHARS))
  );
}

/** The rest of an entry that a column or a page cut in two. */
function continues(entry: Paragraph | null, text: string): boolean {
  if (entry === null || text.length > MAX_FRAGMENT_CHARS) return false;
  return !endsWithStop(entry.text) && startsLowercase(text);
}

function looksLikeReference(text: string): boolean {
  if (text.length > MAX_REFERENCE_CHARS) return false;
  if (REFERENCE_NUMBER.test(text)) return true;
  const hasDetail = SOURCE_DETAIL.test(text.replace(DETAIL_IN_PROSE, ""));
  return (
    hasDetail &&
    ENTRY_PUNCTUATION.test(text) &&
    !LABEL.test(text.slice(markerLength(text))) &&
    !readsAsProse(text)
  );
}

/** Not the title of a work, which may stand alone where its entry was cut. */
function isWholeSentence(text: string): boolean {
  return /^(?:I|We|You|Please|Thanks?|This|These|It)\b.*[.!?]$|(?:[でま]す|した|さい)。$/.test(
    text,
  );
}

/** An entry begins with names or a title, and prose with a clause. */
function readsAsProse(text: string): boolean {
  if (hasJapanese(text)) return JAPANESE_SENTENCE.test(text);
  const opening = /^.*?(?:[a-z]{2}[.:]|[A-Z][.:]|[("“]|$)/.exec(text.slice(markerLength(text)));
  const words = (opening?.[0] ?? "").split(" ", 8);
  const [first = ""] = words;
  if (/^[a-z]/.test(first) || /^In$/.test(first)) return /[a-z] [a-z]{2,}[.!?]$/.test(text);
  if (SENTENCE_OPENERS.has(first.replace(",", "")) && !/^(?:The|An?)$/.test(first)) return true;
  return words.some((word) => /^[a-z]/.test(word) && !NAME_PARTICLE.test(word));
}
