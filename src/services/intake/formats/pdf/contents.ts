import { isLevel, type Line } from "@/src/services/intake/formats/pdf/line";

const MIN_CONTENTS_ENTRIES = 2;

/** `tidyLine` shortens the dots before its page number to one ellipsis. */
export function isContentsEntry({ text }: Line): boolean {
  return /… ?[\d０-９]{1,4}$/.test(text.slice(-8));
}

/** On a contents page, a chapter's page number may stand apart from it with no dots between. */
export function withContentsEntriesWhole(lines: Line[]): Line[] {
  if (lines.filter(isContentsEntry).length < MIN_CONTENTS_ENTRIES) return lines;
  const whole: Line[] = [];
  for (const line of lines) {
    const title = whole.at(-1);
    if (title && isLevel(line, title) && /^(?:\d{1,4}|[ivx]+)$/.test(line.text)) {
      whole[whole.length - 1] = {
        ...title,
        text: `${title.text.replace(/ ?…$/, "")}… ${line.text}`,
        end: line.end,
      };
    } else {
      whole.push(line);
    }
  }
  return whole;
}
