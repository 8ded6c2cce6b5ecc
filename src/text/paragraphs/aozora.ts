import type { Paragraph, Reading } from "@/src/text/paragraphs/paragraph";

const LEGEND = /^-{20,}\s+[【《]テキスト中に現れる記号について[^]*?^-{20,}$/m;
const LEGEND_WITHIN_CHARS = 3000;

/** An editor's note, which may quote another. After ※ it describes a character missing there. */
const EDITORS_NOTE = /(※?)［＃(?:[^［］]|［[^［］]{0,200}］){0,400}］/g;
const HEADING_NOTE = /見出し］(?<=[＃は][大中小]見出し］)/;
/** Web novels stress words with doubled brackets, or with dots written as their ruby. */
const STRESSED = /《《((?:[^《》]|《[^《》]{1,100}》){1,200})》》/g;
const DOTS = "[・･﹅﹆、丶●○◦•]{1,100}";
/** How pixiv writes ruby and stress. */
const TAGGED_RUBY = /\[\[(?:rb|emphasismark): *([^\s>\]][^>\]]{0,49}?) *> *([^\]]{1,100})\]\]/g;
/** After a bar, ruby covers all that follows it, and its reading may be anything. */
const BARRED_RUBY = `[｜|](?!\\s)([^｜|《》]{1,50})(?<!\\s)《(?:${DOTS}|([^《》]{1,100}))》`;
const KANJI = "[\\u3400-\\u9fff\\uf900-\\ufaff々〆〇ヶ〓]|[\\ud840-\\ud87f][\\udc00-\\udfff]";
/** After a kind of work, anything but that word's own reading is a title: 絵画《ひまわり》. */
const TITLE =
  "(?<=(?:絵画|映画|作品|歌劇|彫刻|代表作)《)(?!(?:かいが|えいが|さくひん|かげき|ちょうこく|だいひょうさく)》)";
/** Else ruby covers one run of kanji or Latin letters, and must be kana: 絵画《睡蓮》 is a title. */
const PLAIN_RUBY = `《(?!${TITLE})(?<=((?:${KANJI}){1,20}|[A-Za-z\\dＡ-Ｚａ-ｚ０-９]{1,30})《)([ぁ-ヿ ／″＼]{1,50})》`;
/** A bar right before the brackets says that they are no ruby. */
const RUBY = new RegExp(`${BARRED_RUBY}|｜(?=《)|《(?<=[^\\s]《)${DOTS}》|${PLAIN_RUBY}`, "g");
const MAY_HAVE_RUBY = /[《[](?:(?<=《)|\[[re])/;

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
  return HEADING_NOTE.test(line);
}

/** Turns ruby into readings, and removes the marks of stress. */
export function readRuby(source: string): Paragraph {
  if (!MAY_HAVE_RUBY.test(source)) return { text: source };
  const marked = source.replace(TAGGED_RUBY, "｜$1《$2》").replace(STRESSED, "$1");
  const readings: Reading[] = [];
  let text = "";
  let position = 0;
  for (let match = RUBY.exec(marked); match !== null; match = RUBY.exec(marked)) {
    text += marked.slice(position, match.index) + (match[1] ?? "");
    position = RUBY.lastIndex;
    const base = match[1] ?? match[3] ?? "";
    const spoken = match[2] ?? match[4];
    if (spoken) readings.push({ start: text.length - base.length, end: text.length, spoken });
  }
  text = (text + marked.slice(position)).trimEnd();
  return text === "" || text !== text.trimStart() ? { text: source } : { text, readings };
}

/** Most notes name only a JIS position; 〓 is the printer's sign for such a character. */
function missingCharacter(note: string): string {
  const code = /U\+([2-9A-F][\dA-F]{3}|2[\dA-F]{4})\b/.exec(note)?.[1];
  return code === undefined ? "〓" : String.fromCodePoint(parseInt(code, 16));
}
