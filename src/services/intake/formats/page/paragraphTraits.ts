import type { PageParagraph } from "@/src/services/intake/formats/page/block";
import { endsWithStop } from "@/src/text/characters";

/** A longer paragraph is text, whatever it ends in. */
const MAX_LABEL_CHARS = 150;
/** The share of a paragraph that makes it a link as a whole. */
const MOST = 0.8;
const BYLINE =
  /^(?:by|written by|posted|(?:last |first )?(?:updated|published|modified))\b|\bmin(?:ute)?s? read\b|\d \w+ ago$|^(?:最終)?(?:公開|更新|投稿|配信)[日時者]*(?:[ :：\d]|$)|\d ?(?:公開|更新|配信)$/i;
/** "By noon the boats were in.", but not "Updated at 9 a.m." */
const ENDS_AS_SENTENCE = /(?<![ap]\.m)[.!?。]$/i;
const END_LABEL =
  /^\P{L}*(?:related(?: (?:posts?|articles?|stor(?:y|ies)|news|content|links|reading|resources|topics|coverage|blogs?|products)\b|\W*$)|more (?:from|stories|articles|news|like)\b|read next|up next|keep reading|recommended (?:for you|posts|articles|stories)|(?:recent|latest|popular|similar|other) (?:posts|articles|stories|news|blogs)|you (?:may|might) (?:also )?(?:like|be interested)|about the authors?$|written by|comments?$|leave a (?:comment|reply)|関連(?:記事|リンク|する記事)|あわせて読みたい|(?:あなたに)?(?:おすすめ|オススメ|人気|新着)の?記事|コメント(?:一覧|を残す)?$|この記事を(?:シェア|書いた|読んだ))/iu;
/** The article may well go on after these. */
const LINK_LIST_LABEL =
  /^\P{L}*(?:more on .{0,30}|read more|don.t miss|see also|external links|関連項目|外部リンク)\P{L}*$/iu;
const MAX_END_LABEL_CHARS = 40;
const ADVERT_LABEL =
  /^[-–—([【 ]*(?:advert(?:isement)?s?|sponsored(?: links?)?|share this|loading(?: [a-z]+)?(?=\.\.\.|…)|(?:story |article )?continues?(?: reading)? below[a-z ]*|(?:image|photo|slide) \d+ of \d+|広告|スポンサー[ドー]?リンク)[-–—)\]】:.… ]*$/i;
const POINTER =
  /^\W*(?:related|(?:read|see) (?:more|also|next)|also read|main articles?|further information|more|read|watch)(?: \w+)?:|^[【■・]?(?:関連(?:記事|リンク|[:：】])|あわせて読みたい)|^→?詳細は(?=「.*」を参照$)/i;

/** "Advertisement"; or "Read more:", and then mostly a link. */
export function isStockLine({
  paragraph: { text, kind },
  linkChars,
  block,
}: PageParagraph): boolean {
  if (kind === "code" || kind === "table" || text.length > MAX_LABEL_CHARS) return false;
  if (block.role === null && ADVERT_LABEL.test(text)) return true;
  const label = POINTER.exec(text)?.[0];
  return label !== undefined && linkChars > (text.length - label.length) / 2;
}

/** "Related", "Comments": what stands under it is not the article. */
export function isEndLabel({ paragraph: { text }, linkChars }: PageParagraph): boolean {
  if (text.length > MAX_END_LABEL_CHARS || linkChars > 0) return false;
  return END_LABEL.test(text) && !/[^.][.。]$/.test(text);
}

export function headsLinks(entry: PageParagraph): boolean {
  return isEndLabel(entry) || (entry.linkChars === 0 && LINK_LIST_LABEL.test(entry.paragraph.text));
}

/** Text that a listener would miss: sentences, code or a table's row. */
export function isSentence(entry: PageParagraph): boolean {
  const { text, kind } = entry.paragraph;
  if (kind !== undefined) return kind !== "heading";
  if (isMostlyLinks(entry)) return false;
  return text.length > MAX_LABEL_CHARS || (endsWithStop(text) && !isByline(entry));
}

/** Other stories' headlines have no full stop. */
export function isLink(entry: PageParagraph): boolean {
  return isMostlyLinks(entry) && !/[.!。]["”’]?$/.test(entry.paragraph.text);
}

export function isByline({ paragraph: { text, kind } }: PageParagraph): boolean {
  return (
    kind === undefined &&
    text.length <= MAX_LABEL_CHARS &&
    BYLINE.test(text) &&
    !ENDS_AS_SENTENCE.test(text)
  );
}

export function isMostlyLinks({ paragraph, linkChars }: PageParagraph): boolean {
  return linkChars > paragraph.text.length * MOST;
}
