import type { StateBlock, StateInline } from "markdown-it";

import { TEX_IN_TEXT, texOf } from "@/src/text/spoken/formula";

const TEX_HERE = new RegExp(TEX_IN_TEXT.source, "y");
/** Brackets close before they open again. This keeps a run of open ones from being searched often. */
const MAY_START_TEX =
  /\$|\\(?:\((?:[^\\]|\\[^()]){1,2000}\\\)|\[(?:[^\\]|\\[^[\]]){1,2000}\\\]|begin\{)/y;
/** Markdown escapes brackets in the same way, as in "\[1\]" and "\(see above\)". */
const ESCAPED_BRACKETS = /^\\\[|^\\\(.*(?:[a-z]{2}[a-z ]|[^\0-\u2fff])/;
const TEX_SIGN = /\\[a-zA-Z]|[=^]|(?<!\\)_/;

function texAt(source: string, start: number): RegExpExecArray | null {
  if (source[start] !== "$" && source[start] !== "\\") return null;
  MAY_START_TEX.lastIndex = TEX_HERE.lastIndex = start;
  const match = MAY_START_TEX.test(source) ? TEX_HERE.exec(source) : null;
  if (match === null || (ESCAPED_BRACKETS.test(match[0]) && !TEX_SIGN.test(match[0]))) return null;
  return match;
}

/** A rule for markdown-it: a formula becomes a "math" token, whose content is its TeX. */
export function inlineMath(state: StateInline, silent: boolean): boolean {
  const match = texAt(state.src, state.pos);
  if (match === null || state.pos + match[0].length > state.posMax) return false;
  if (!silent) state.push("math", "", 0).content = texOf(match);
  state.pos += match[0].length;
  return true;
}

/** A rule for markdown-it: the lines of a formula become one, or its "+" would start a list. */
export function mathBlock(state: StateBlock, first: number, end: number, silent: boolean): boolean {
  const start = (state.bMarks[first] ?? 0) + (state.tShift[first] ?? 0);
  const source = texAt(state.src, start)?.[0] ?? "";
  const last = first + source.split("\n").length - 1;
  if (last === first || last >= end || /\n *[\n>]/.test(source)) return false;
  if (silent) return true;
  state.push("inline", "", 0).content = state.src
    .slice(start, state.eMarks[last])
    .replaceAll("\n", " ");
  state.line = last + 1;
  return true;
}
