import MarkdownIt, { type Env, type StateBlock, type StateInline, type Token } from "markdown-it";

import { hasJapanese } from "@/src/text/language";

/** markdown-it drops whatever is nested past its own limit, so lines stay text before that. */
const MAX_LEVEL = 24;
/** How much is parsed in one step, unless a single block is longer. */
const WINDOW_CHARS = 8000;
/** A longer block is parsed in parts, unless a part would lose its meaning without the start. */
const MAX_BLOCK_LINES = 1000;
const NEEDS_ITS_START = /^(?:fence|html_block|list_item_open|table_open)$/;

/** A comparison is no quotation, and "~~~ Later ~~~" is no fence. */
const ONLY_TEXT = />[\d=]|~~~+[^~\n]+~/y;
/** TeX between two `$$`, with nothing else on their lines. */
const FORMULA = /\$\$((?:[^$\n]|\n(?! *[\n>])){1,2000})\$\$ *$/my;
const TEX_COMMAND = /\\[a-zA-Z]+(?:\{[^{}]*\})?/g;
const PROSE = /[A-Za-z]{3}[,.]?\s[A-Za-z]{2}|[A-Za-z]{2}\s[A-Za-z]{3}|[ぁ-ん]/;
/** Not the remark in "[Ann](CEO)", "[Lunch](12:30)" or "[重要](必読)". */
const LINK_TARGET = /^(?:[./#]|$)|[A-Za-z][/#:]|[./_-][A-Za-z]/;
const LATIN_OR_DIGIT = /[A-Za-z\d]/;

/** The line "[label]: address", and not "[Ann]: Hello." or a footnote. */
const LINK_DEFINITION =
  /^ {0,3}\[(?!\^)([^[\]\n]{1,200})\]: *<?(?:\w+:|#|[\w.~-]*\/|[\w-]+\.\w)[!-~]*(?: +["'(].*["')])? *$/gm;

const LINK_LABEL = /\[([^[\]\n]{1,200})\](?!:)/g;
const EVIDENT_ADDRESS = /\]: *<?(?:\w+:\/|[#/]|\.\.?\/)/;

const markdown = new MarkdownIt({ html: true });
// Its own rule for definitions takes any one word for an address, and drops the line.
markdown.disable("reference");
markdown.normalizeLink = markdown.normalizeLinkText = (address) => address;
markdown.validateLink = (address) => LINK_TARGET.test(address);
markdown.block.ruler.before("table", "literal_line", literalLine);
markdown.block.ruler.before("table", "formula", formulaBlock, { alt: ["paragraph"] });
markdown.inline.State = class extends markdown.inline.State {
  /** By CommonMark's rules 2*3*4 would become 234, and **「港」**です would keep its marks. */
  override scanDelims(start: number, canSplitWord: boolean): ReturnType<StateInline["scanDelims"]> {
    const run = super.scanDelims(start, canSplitWord);
    const asText = { ...run, can_open: false, can_close: false };
    if (this.src[start] === "~" && run.length !== 2) return asText;
    const before = this.src.charAt(start - 1);
    const after = this.src.charAt(start + run.length);
    if (LATIN_OR_DIGIT.test(before) && LATIN_OR_DIGIT.test(after)) {
      const isInsideWord = run.length > 1 && !/\d/.test(before + after);
      return isInsideWord ? run : asText;
    }
    if (run.length < 2 || !canSplitWord || !hasJapanese(before + after)) return run;
    return { ...run, can_open: /\S/.test(after), can_close: /\S/.test(before) };
  }
};

function literalLine(state: StateBlock, line: number): boolean {
  const start = (state.bMarks[line] ?? 0) + (state.tShift[line] ?? 0);
  ONLY_TEXT.lastIndex = start;
  if (state.level < MAX_LEVEL && !ONLY_TEXT.test(state.src)) return false;
  state.push("inline", "", 0).content = state.src.slice(start, state.eMarks[line]);
  state.line = line + 1;
  return true;
}

/** A "formula" token, whose content is its TeX. Between the `$$` of two prices there is none. */
function formulaBlock(state: StateBlock, first: number, end: number, silent: boolean): boolean {
  FORMULA.lastIndex = (state.bMarks[first] ?? 0) + (state.tShift[first] ?? 0);
  const tex = FORMULA.exec(state.src)?.[1] ?? "";
  if (!/[\\^_=+]/.test(tex) || PROSE.test(tex.replace(TEX_COMMAND, ""))) return false;
  const next = first + tex.split("\n").length;
  if (next > end || silent) return next <= end;
  Object.assign(state.push("formula", "", 0), { content: tex, map: [first, next] });
  state.line = next;
  return true;
}

/** The defined links. "[Ann]: 3.5" has their form too, so in doubt a link must use its label. */
export function environmentOf(source: string): Env {
  if (!source.includes("]:")) return { references: {} };
  const used = new Set(Array.from(source.matchAll(LINK_LABEL), ([, label = ""]) => keyOf(label)));
  const references: NonNullable<Env["references"]> = {};
  for (const [line, label = ""] of source.matchAll(LINK_DEFINITION)) {
    const key = keyOf(label);
    if (used.has(key) || EVIDENT_ADDRESS.test(line)) references[key] = { href: "", title: "" };
  }
  return { references };
}

function keyOf(label: string): string {
  return markdown.utils.normalizeReference(label);
}

export function withoutDefinitions(source: string, { references }: Env): string {
  return source.replace(LINK_DEFINITION, (line, label: string) =>
    references?.[keyOf(label)] === undefined ? line : "",
  );
}

export function inlineTokens(source: string, env: Env): Token[] {
  const tokens: Token[] = [];
  markdown.inline.parse(source, markdown, env, tokens);
  return tokens;
}

export function decodeEntities(html: string): string {
  return markdown.utils.unescapeAll(html.replaceAll("\\", "\\\\"));
}

/**
 * The block tokens, a window of text at a time, so that no step blocks the thread. A window's last
 * block may go on past its end, so the next window starts with that block again. A row of a table
 * gets its source line as its content. A later part of a table repeats the header, and says so in its `meta`.
 */
export function* blockTokens(source: string): Iterable<Token[]> {
  let tableHead = "";
  for (let start = 0, size = WINDOW_CHARS; start < source.length;) {
    const end = source.indexOf("\n", start + size) + 1 || source.length;
    const tokens: Token[] = [];
    const part = tableHead + source.slice(start, end);
    const state = new markdown.block.State(part, markdown, {}, tokens);
    markdown.block.tokenize(state, 0, state.lineMax);
    let last = end === source.length ? tokens.length : lastBlockIndex(tokens);
    if (last === 0 && canEndEarly(tokens)) last = tokens.length;
    if (last === 0 && tokens.length > 0) {
      size = 2 * (end - start);
      continue;
    }
    if (tableHead !== "" && tokens[0]) tokens[0].meta = { isLaterPart: true };
    for (let i = 0; i < last; i++) {
      const token = tokens[i] as Token;
      if (token.type !== "tr_open") continue;
      const line = token.map?.[0] ?? 0;
      token.content = state.src.slice(state.bMarks[line], state.eMarks[line]);
    }
    yield tokens.slice(0, last);
    const resumeAt = state.bMarks[tokens[last]?.map?.[0] ?? state.lineMax] ?? part.length;
    [start, size] = [end - (part.length - resumeAt), WINDOW_CHARS];
    const [from = 0, to] = tokens[0]?.type === "table_open" ? (tokens[0].map ?? []) : [];
    tableHead = to === state.lineMax ? part.slice(state.bMarks[from], state.bMarks[from + 2]) : "";
  }
}

/** Whether the only block of a window may be cut at the window's end. */
function canEndEarly(tokens: Token[]): boolean {
  const [from = 0, to = 0] = tokens[0]?.map ?? [];
  if (to - from <= MAX_BLOCK_LINES) return false;
  return tokens[0]?.type === "table_open" || !tokens.some(({ type }) => NEEDS_ITS_START.test(type));
}

/** Where the last outermost block starts, or the last item of an outermost list. */
function lastBlockIndex(tokens: Token[]): number {
  for (let i = tokens.length - 1; i > 0; i--) {
    const { level, map, type } = tokens[i] as Token;
    if (map !== null && level <= (type === "list_item_open" ? 1 : 0)) return i;
  }
  return 0;
}
