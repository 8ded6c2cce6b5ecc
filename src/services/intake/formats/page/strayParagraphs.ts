import { isEndLabel, isLink } from "@/src/services/intake/formats/page/paragraphTraits";
import type { PlacedParagraph } from "@/src/services/intake/formats/page/surroundings";

const MAX_STOCK_PHRASE_CHARS = 200;

const ADVERT_LABEL =
  /^[-–—([【 ]*(?:advert(?:isement)?s?|sponsored(?: links?)?|share this|loading(?: [a-z]+)?(?=\.\.\.|…)|(?:story |article )?continues?(?: reading)? below[a-z ]*|(?:image|photo|slide) \d+ of \d+|広告|スポンサー[ドー]?リンク)[-–—)\]】:.… ]*$/i;
const POINTER =
  /^\W*(?:related|(?:read|see) (?:more|also|next)|also read|main articles?|further information|more|read|watch)(?: \w+)?:|^[【■・]?(?:関連(?:記事|リンク|[:：】])|あわせて読みたい)|^→?詳細は(?=「.*」を参照$)/i;

const LINK_LIST_LABEL =
  /^\P{L}*(?:more on .{0,30}|read more|don.t miss|see also|external links|関連項目|外部リンク)\P{L}*$/iu;

/** Drops what sites scatter through an article: adverts and links to other stories. */
export function withoutStrayParagraphs(article: PlacedParagraph[]): PlacedParagraph[] {
  const unmarked = article.filter((entry) => !entry.isBoilerplate);
  const teasers = teasersIn(unmarked);
  const rest = unmarked.filter((entry) => !teasers.has(entry) && !isStockPhrase(entry));
  // A last heading has nothing left under it.
  const isText = rest.map(
    ({ paragraph: { kind, text } }) => kind !== "heading" || /[.。]$/.test(text),
  );
  return rest.slice(0, isText.lastIndexOf(true) + 1);
}

/** Links under a label such as "Related", and rows of links that the text does not lead up to. */
function teasersIn(article: PlacedParagraph[]): Set<PlacedParagraph> {
  const teasers = new Set<PlacedParagraph>();
  for (let start = 0; start < article.length; start++) {
    let end = start;
    while (isLinkOrTeaser(article[end])) end++;
    if (end === start) continue;
    const run = article.slice(start, end);
    const before = article[start - 1];
    const lead = before?.paragraph.text ?? "";
    const isLabelled = before !== undefined && (isEndLabel(before) || LINK_LIST_LABEL.test(lead));
    const isLedUpTo = /[:：]$/.test(lead) || before?.paragraph.kind === "heading";
    const isLooseRow = run.length > 1 && !isLedUpTo && run.every(isLooseLink);
    if (isLabelled) teasers.add(before);
    if (isLabelled || isLooseRow) for (const entry of run) teasers.add(entry);
    start = end;
  }
  return teasers;
}

/** Neither a heading nor an item of a list. */
function isLooseLink(entry: PlacedParagraph): boolean {
  return entry.block.role === null && isLink(entry);
}

function isLinkOrTeaser(entry: PlacedParagraph | undefined): boolean {
  return entry !== undefined && !entry.isNote && (entry.isInCard || isLink(entry));
}

/** But for an advert's label, the wording counts only with a link. */
function isStockPhrase(entry: PlacedParagraph): boolean {
  const { paragraph, linkChars, block } = entry;
  const { text, kind } = paragraph;
  if (kind === "code" || kind === "table") return false;
  if (text.length > MAX_STOCK_PHRASE_CHARS) return false;
  const pointer = POINTER.exec(text)?.[0];
  return (
    (linkChars > 0 && pointer !== undefined && linkChars > (text.length - pointer.length) / 2) ||
    (block.role === null && ADVERT_LABEL.test(text))
  );
}
