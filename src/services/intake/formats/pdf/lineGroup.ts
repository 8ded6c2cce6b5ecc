import type { ColumnLine } from "@/src/services/intake/formats/pdf/columns";
import type { Line } from "@/src/services/intake/formats/pdf/line";
import { markerLength } from "@/src/text/listMarkers";

/** The lines of one paragraph. */
export interface LineGroup {
  lines: Line[];
  first: Line;
  last: ColumnLine;
}

const NUMBERED =
  /^(?:[①-⑳※]|[(（][\d０-９]{1,2}[)）]|第[\d０-９一-龠]{1,4}[章節条]\s|\[\d+\] ?\p{Lu})/u;
const CAPTION =
  /^(?:(?:Figure|Fig\.|Table) \d[\d.]*(?:[:.] | [A-Z])|[図表] ?[\d０-９][\d０-９.-]*[\s:：])/;

export function isListItem({ text, startsRaised }: Line): boolean {
  return startsRaised || markerLength(text) > 0 || NUMBERED.test(text);
}

export function isCaption({ text }: Line): boolean {
  return CAPTION.test(text);
}
