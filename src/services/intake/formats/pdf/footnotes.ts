import type { LineGroup } from "@/src/services/intake/formats/pdf/lineGroup";
import { overlap, type Line } from "@/src/services/intake/formats/pdf/line";
import { isSmallPrint } from "@/src/services/intake/formats/pdf/typography";

/** Small print that starts with a raised mark, in the lower half of a page and below all its text. */
export function footnotesAmong(groups: LineGroup[], bodySize: number): Set<LineGroup> {
  const textByPage: Line[][] = [];
  for (const line of groups.flatMap(({ lines }) => lines)) {
    if (!isSmallPrint(line, bodySize)) (textByPage[line.page] ??= []).push(line);
  }
  const isFootnote = ({ first }: LineGroup): boolean => {
    if (!first.startsRaised || !isSmallPrint(first, bodySize) || first.pageShare < 0.5)
      return false;
    const isBelow = (line: Line): boolean => overlap(line, first) && line.depth > first.depth;
    const text = textByPage[first.page] ?? [];
    return text.length > 0 && !text.some(isBelow);
  };
  return new Set(groups.filter(isFootnote));
}
