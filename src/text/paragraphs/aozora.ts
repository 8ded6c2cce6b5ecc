import { LONG_PARAGRAPH_CHARS } from "@/src/text/limits";
import type { Paragraph, Reading } from "@/src/text/paragraphs/paragraph";

const LEGEND = /^-{20,}\s+[【《]テキスト中に現れる記号について[^]*?^-{20,}$/m;
const LEGEND_WITHIN_CHARS = 3000;

/** An editor's note, which may quote another. After ※ it describes a character missing there. */
const EDITORS_NOTE = /(※?)［＃(?:[^［］]|［[^［］]{0,200}］){0,400}］/g;
const HEADING_NOTE = /見出し］(?<=[＃は][大中小]見出し］)/;
/** Web novels write the dots that stress a word as its ruby. They are no reading. */
const EMPHASIS_DOTS = "[・･﹅﹆、丶●○◦•]{1,100}";
/** After a bar, ruby covers all that follows it, and its reading may be anything. */
const BARRED_RUBY = `[｜|](?!\\s)([^｜|《》]{1,50})(?<!\\s)《(?:${EMPHASIS_DOTS}|([^《》]{1,100}))》`;
const KANJI = "[\\u3400-\\u9fff\\uf900-\\ufaff々〆〇ヶ〓]|[\\ud840-\\ud87f][\\udc00-\\udfff]";
/** After a kind of work, anything but that word's own reading is a title: 絵画《ひまわり》. */
const TITLE =
  "(?<=(?:絵画|映画|作品|歌劇|彫刻|代表作)《)(?!(?:かいが|えいが|さくひん|かげき|ちょうこく|だいひょうさく)》)";
/** Else ruby covers one run of kanji or Latin letters, and must be kana: 絵画《睡蓮》 is a title. */
const PLAIN_RUBY = `《(?!${TITLE})(?<=((?:${KANJI}){1,20}|[A-Za-z\\dＡ-Ｚａ-ｚ０-９]{1,30})《)(?:・+|([ぁ-ヿ ／″＼]{1,50}))》`;
const RUBY = new RegExp(`${BARRED_RUBY}|${PLAIN_RUBY}`, "g");
const BETWEEN_SENTENCES = /(?<=。)(?=[ぁ-ヿ一-鿿]|$)/;

/** Aozora Bunko's files begin with a block that explains their notation. */
export function withoutLegend(raw: string): string {
  const legend = LEGEND.exec(raw.slice(0, LEGEND_WITHIN_CHARS));
  if (legend === null) return raw;
  return raw.slice(0, legend.index) + raw.slice(legend.index + legend[0].length);
}

export function withoutEditorsNotes(line: string): string {
  if (!line.includes("［＃")) return line;
  return line.replace(EDITORS_NOTE, (note, missing) => (missing ? missingCharacter(note) : ""));
}

/** Whether a note makes a heading of the whole line, and not of only its first words. */
export function hasHeadingNote(line: string): boolean {
  return line.includes("見出し］") && HEADING_NOTE.test(line);
}

/** Turns ruby into readings. Only a very long text becomes more than one paragraph. */
export function readRuby(marked: string): Paragraph[] {
  const paragraphs: Paragraph[] = [];
  for (let rest = marked; rest !== "";) rest = takeRubyParagraph(rest, paragraphs);
  return paragraphs;
}

/** Adds the first of those paragraphs to a list, and returns the rest of the text. */
export function takeRubyParagraph(marked: string, paragraphs: Paragraph[]): string {
  const readings: Reading[] = [];
  let text = "";
  let position = 0;
  RUBY.lastIndex = 0;
  for (let match = RUBY.exec(marked); match !== null; match = RUBY.exec(marked)) {
    const barred = match[1];
    const base = barred ?? match[3] ?? "";
    if (text.length > LONG_PARAGRAPH_CHARS) {
      const plain = marked.slice(position, match.index - (barred === undefined ? base.length : 0));
      const breakAt = paragraphBreakIn(plain, text.length);
      if (breakAt >= 0) {
        paragraphs.push({ text: (text + plain.slice(0, breakAt)).trimEnd(), readings });
        return marked.slice(position + breakAt);
      }
    }
    text += marked.slice(position, match.index);
    if (barred !== undefined) text += barred;
    position = RUBY.lastIndex;
    const end = text.length;
    const spoken = match[4] ?? match[2];
    if (spoken !== undefined) readings.push({ start: end - base.length, end, spoken });
  }
  paragraphs.push({ text: text + marked.slice(position), readings });
  return "";
}

function paragraphBreakIn(plain: string, lengthSoFar: number): number {
  return lengthSoFar > 2 * LONG_PARAGRAPH_CHARS ? plain.length : plain.search(BETWEEN_SENTENCES);
}

/** Most notes name only a JIS position; 〓 is the printer's sign for such a character. */
function missingCharacter(note: string): string {
  const code = /U\+([2-9A-F][\dA-F]{3}|2[\dA-F]{4})\b/.exec(note)?.[1];
  return code === undefined ? "〓" : String.fromCodePoint(parseInt(code, 16));
}
