import MarkdownIt, { type Env, type StateBlock, type StateInline, type Token } from "markdown-it";

import { hasJapanese } from "@/src/text/language";
import { inlineMath, mathBlock } from "@/src/text/paragraphs/markdown/math";

/** markdown-it drops whatever is nested past its own limit, so lines stay text before that. */
const MAX_LEVEL = 24;
/** How much is parsed in one step, unless a single block is longer. */
const WINDOW_CHARS = 8000;

const COMPARISON = /^>[\d=]/;
/** Not the remark in "[Ann](CEO)", "[Lunch](12:30)" or "[重要](必読)". */
const LINK_TARGET = /^(?:[./#]|$)|[A-Za-z][/#:]|[./_-][A-Za-z]/;
const KANA = /[ぁ-ん]/;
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
markdown.block.ruler.before("table", "math_block", mathBlock, { alt: ["paragraph"] });
markdown.inline.ruler.before("escape", "math", inlineMath);
markdown.inline.State = class extends markdown.inline.State {
  /** By CommonMark's rules 2*3*4 would become 234, and **「港」**です would keep its marks. */
  override scanDelims(start: number, canSplitWord: boolean): ReturnType<StateInline["scanDelims"]> {
    const run = super.scanDelims(start, canSplitWord);
    const before = this.src.charAt(start - 1);
    const after = this.src.charAt(start + run.length);
    if (LATIN_OR_DIGIT.test(before) && LATIN_OR_DIGIT.test(after)) {
      const isInsideWord = run.length > 1 && !/\d/.test(before + after);
      return isInsideWord ? run : { ...run, can_open: false, can_close: false };
    }
    if (run.length < 2 || !canSplitWord || !hasJapanese(before + after)) return run;
    return { ...run, can_open: /\S/.test(after), can_close: /\S/.test(before) };
  }
};

function literalLine(state: StateBlock, line: number): boolean {
  const start = (state.bMarks[line] ?? 0) + (state.tShift[line] ?? 0);
  const isComparison =
    state.src[start] === ">" && COMPARISON.test(state.src.slice(start, start + 2));
  if (state.level < MAX_LEVEL && !isComparison) return false;
  state.push("inline", "", 0).content = state.src.slice(start, state.eMarks[line]);
  state.line = line + 1;
  return true;
}

/** What the inline parser needs to know of the whole text: its links' labels, and its language. */
export function environmentOf(source: string): Env {
  const references = source.includes("]:") ? referencesOf(source) : {};
  return { references, language: KANA.test(source) ? "ja" : "en" };
}

/** "[Ann]: 3.5" has the form of a definition too, so in doubt a link must use its label. */
function referencesOf(source: string): NonNullable<Env["references"]> {
  const used = new Set(Array.from(source.matchAll(LINK_LABEL), ([, label = ""]) => keyOf(label)));
  const references: NonNullable<Env["references"]> = {};
  for (const [line, label = ""] of source.matchAll(LINK_DEFINITION)) {
    const key = keyOf(label);
    if (used.has(key) || EVIDENT_ADDRESS.test(line)) references[key] = { href: "", title: "" };
  }
  return references;
}

function keyOf(label: string): string {
  return markdown.utils.normalizeReference(label);
}

export function withoutDefinitions(source: string, { references }: Env): string {
  if (!source.includes("]:")) return source;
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
 * gets its source line as its content.
 */
export function* blockTokens(source: string): Iterable<Token[]> {
  for (let start = 0, size = WINDOW_CHARS; start < source.length;) {
    const end = source.indexOf("\n", start + size) + 1 || source.length;
    const tokens: Token[] = [];
    const state = new markdown.block.State(source.slice(start, end), markdown, {}, tokens);
    markdown.block.tokenize(state, 0, state.lineMax);
    const last = end === source.length ? tokens.length : lastBlockIndex(tokens);
    const resumeAt =
      last === tokens.length ? end - start : state.bMarks[tokens[last]?.map?.[0] ?? 0];
    if (!resumeAt) {
      // Most blocks end at a blank line, so a window up to there is seldom parsed in vain.
      const blankLine = source.indexOf("\n\n", end);
      size = Math.max(
        4 * (end - start),
        (blankLine < 0 ? source.length : blankLine + WINDOW_CHARS) - start,
      );
      continue;
    }
    for (let i = 0; i < last; i++) {
      const token = tokens[i] as Token;
      if (token.type !== "tr_open") continue;
      const line = token.map?.[0] ?? 0;
      token.content = state.src.slice(state.bMarks[line], state.eMarks[line]);
    }
    yield tokens.slice(0, last);
    [start, size] = [start + resumeAt, WINDOW_CHARS];
  }
}

/** Where the last outermost block starts, or the last item of an outermost list. */
function lastBlockIndex(tokens: Token[]): number {
  for (let i = tokens.length - 1; i > 0; i--) {
    const { level, map, type } = tokens[i] as Token;
    if (map !== null && level <= (type === "list_item_open" ? 1 : 0)) return i;
  }
  return 0;
}
