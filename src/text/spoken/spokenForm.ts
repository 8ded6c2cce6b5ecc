import { isSpeakable } from "@/src/text/characters";
import { BULLETS } from "@/src/text/listMarkers";
import type { Reading } from "@/src/text/paragraphs/paragraph";

/** Before a number, a star is a rating and a long dash is a minus. */
const BULLET = new RegExp(`^(?:(?![★☆ー][\\d０-９])[${BULLETS}☐☑◆◇★☆▼▶►※ー]+|[-*+–>]\\s|#{1,6} )`);
const RULE = /[-=_*~#＊＝＿─━═]{3,}/g;
/** Such as lead to a price. Some voices name each one. */
const DOTS = /[.．・･·](?: ?[.．・･·]){3,}|[…‥]{3,}/g;
/** The marks around *stressed*, _slanted_ or `typed` words, and a row of stars; not 2*3, *67 or a_name. */
const EMPHASIS = /(?<!\w)(?!\*\d[^*]*$)[*_`]+(?=\S)|(?<=\S)[*_`]+(?!\w)|\*(?: \*){2,}/g;
/** A quick test for any of these, since most paragraphs have none. */
const MARKUP = /[-=_*~#`＊＝＿─━═…‥.．・･·](?:(?<=[*_`])|[-=~#＊＝＿─━═…‥]{2}| ?[.．・･·])/;

export function hasMarkup(text: string): boolean {
  return MARKUP.test(text);
}

/** In a reading, such a mark is inline code, and no emphasis. */
export function isCodeMark({ spoken }: Reading): boolean {
  return spoken === "_" || spoken.includes("*");
}

/** What the voice gets for a sentence whose readings are applied; "" if it is passed over. */
export function spokenForm(text: string, mayHaveMarkup: boolean): string {
  const plain = mayHaveMarkup
    ? text.replace(RULE, " ").replace(DOTS, "…").replace(EMPHASIS, "").trim()
    : text;
  const said = plain.replace(BULLET, "").trim();
  return isSpeakable(said) ? said : "";
}

export function applyReadings(text: string, start: number, readings: readonly Reading[]): string {
  if (readings.length === 0) return text;
  const end = start + text.length;
  let said = "";
  let position = 0;
  for (let i = 0; i < readings.length; i++) {
    const reading = readings[i] as Reading;
    const from = reading.start;
    if (from >= end) break;
    // One that began in an earlier sentence was said there.
    if (from >= start) said += text.slice(position, from - start) + reading.spoken;
    position = reading.end - start;
  }
  said += text.slice(position);
  return (said.includes("  ") ? said.replaceAll("  ", " ") : said).trim();
}
