import type { Language } from "@/src/data/model";
import { textWords } from "@/src/locales/text";

type Words = Record<Language, string>;
type Phrase = keyof typeof textWords.en.math;

export interface Formula {
  shown: string;
  spoken: Words;
}

/** A part of a formula. Its words are null unless they can be understood in only one way. */
interface Term {
  shown: string;
  words: Words | null;
}

const MAX_TEX_CHARS = 4000;
const MAX_DEPTH = 50;
const MAX_SPOKEN_TERMS = 11;
const UNSPOKEN = phrase("formula");

const WORD = /^\\(?:text[a-z]*|mathrm|operatorname|mbox)\{([^{}\\^_]*)\}$/;
const TOKEN =
  /\\(?:text[a-z]*|mathrm|operatorname|mbox)\{[^{}\\^_]*\}|\\[a-zA-Z]+|\\.|\d+(?:(?:\.|,(?=\d{3}(?!\d)))\d+)*|\S/gu;
const LAYOUT =
  /\\(?:begin|end|label|tag)\{[^{}]*\}|\\(?:(?:display|text|script)style|left|right|[bB]igg?[lr]?|q?quad|limits)(?![a-zA-Z])|\\[,;:! ]|[~&\u2061-\u2064]/g;
const DIGIT_GROUPING = /(?<=\d)(?:\\,|\{,\})(?=\d{3})/g;
const FONT = /^\\(?:math[a-z]+|text[a-z]*|operatorname|boldsymbol|bm|mbox)$/;
const OPERAND = /^(?:[\d.,]+|\p{L})$/u;
const SIGNED_OPERAND = /^−?(?:[\d.,]+|\p{L}+)$/u;

/** Each sign before its TeX commands. Those that have plain words are named in the locales. */
const SIGNS = `%% ×times ·cdot ÷div ±pm <lt >gt ≤le ≤leq ≥ge ≥geq ≠ne ≠neq ≈approx ∞infty °degree
  αalpha βbeta γgamma δdelta ΔDelta εepsilon εvarepsilon ηeta θtheta λlambda μmu πpi ρrho σsigma τtau
  φphi φvarphi ωomega ΩOmega ∑sum ∏prod ∫int ∂partial ∇nabla ∈in →to →rightarrow …dots …ldots …cdots ∘circ`;
const COMMANDS = new Map(SIGNS.split(/\s+/).map((entry) => [`\\${entry.slice(1)}`, entry[0]]));

/** TeX on one line: "1/2", said "1 over 2". One that a listener could not follow is "formula". */
export function formulaOf(tex: string): Formula {
  if (tex.length > MAX_TEX_CHARS) return { shown: tex.replace(/\s+/g, " "), spoken: UNSPOKEN };
  const plain = tex
    .replaceAll("\\\\", ";")
    .replace(DIGIT_GROUPING, "")
    .replace(LAYOUT, " ")
    .replaceAll("-", "−");
  const tokens = [...(plain.match(TOKEN) ?? [])].reverse();
  const terms: Term[] = [];
  while (tokens.length > 0) terms.push(takeGroup(tokens, 0));
  const { shown, words } = sequence(terms);
  return { shown, spoken: words ?? UNSPOKEN };
}

/** `tokens` is in reverse order, and is used up to the closing brace. */
function takeGroup(tokens: string[], depth: number, closer = "}"): Term {
  const terms: Term[] = [];
  for (let token = tokens.pop(); token !== undefined && token !== closer; token = tokens.pop()) {
    if (token === "^" || token === "_") {
      const base = terms.pop() ?? { shown: "", words: null };
      const script = takeArgument(tokens, depth);
      const lowered = `${base.shown}_${grouped(script)}`;
      terms.push(token === "^" ? power(base, script) : combine(lowered, "subscript", base, script));
      continue;
    }
    const term = termOf(token, tokens, depth);
    // Side by side, "2" and "1/2" would read as "21/2".
    const before = terms.at(-1)?.shown ?? "";
    if (/\d$/.test(before) && /^\d/.test(term.shown)) {
      terms.push({ shown: " ", words: term.shown.includes("/") ? phrase("and") : null });
    } else if (/[/^_√][^ ]*[\p{L}\d]$/u.test(before.slice(-12)) && /^[\p{L}\d]/u.test(term.shown)) {
      // Nor may a letter seem to be part of the exponent or the divisor before it.
      terms.push({
        shown: " ",
        words: before.includes("_") ? asWritten("") : phrase("×"),
      });
    }
    terms.push(term);
  }
  return sequence(terms);
}

function takeArgument(tokens: string[], depth: number): Term {
  const token = tokens.pop() ?? "";
  if (!/^\d\d/.test(token)) return termOf(token, tokens, depth);
  // Without braces TeX takes one digit: "\frac12".
  tokens.push(token.slice(1));
  return termOf(token.charAt(0), tokens, depth);
}

function termOf(token: string, tokens: string[], depth: number): Term {
  if (depth > MAX_DEPTH) return { shown: token, words: null };
  const argument = (): Term => takeArgument(tokens, depth + 1);
  if (token === "{") return takeGroup(tokens, depth + 1);
  if (/^\\[dt]?frac$/.test(token)) {
    const [top, bottom] = [argument(), argument()];
    return combine(`${grouped(top)}/${grouped(bottom)}`, "fraction", top, bottom);
  }
  if (token === "\\sqrt") {
    const degree = tokens.at(-1) === "[" && tokens.pop() && takeGroup(tokens, depth + 1, "]");
    const term = argument();
    if (!degree) return combine(`√${grouped(term)}`, "root", term);
    return { shown: `${grouped(term)}^(1/${grouped(degree)})`, words: null };
  }
  const word = WORD.exec(token)?.[1]?.trim();
  if (word !== undefined)
    return { shown: word.length > 1 ? ` ${word} ` : word, words: asWritten(word) };
  if (FONT.test(token)) return argument();
  const sign = COMMANDS.get(token) ?? token;
  if (sign.length === 1 && sign in textWords.en.math)
    return { shown: sign, words: phrase(sign as Phrase) };
  if (OPERAND.test(token)) return { shown: token, words: asWritten(token) };
  return { shown: sign.replace(/^\\([a-zA-Z]+)/, " $1 ").replace(/^\\/, ""), words: null };
}

function sequence(terms: Term[]): Term {
  const shown = terms
    .map((term) => (/^[=<>≤≥≠≈]$/.test(term.shown) ? ` ${term.shown} ` : term.shown))
    .join("")
    .replace(/\s+/g, " ")
    .trim();
  const isSimple = terms.length <= MAX_SPOKEN_TERMS && terms.every((term) => term.words !== null);
  if (!isSimple) return { shown, words: null };
  const say = (language: Language): string => terms.map((term) => term.words?.[language]).join(" ");
  const en = say("en").replace(/ (?= |[.,](?: |$))/g, "");
  return { shown, words: { en, ja: say("ja").replace(/ (?![a-zA-Z])|(?<![a-zA-Z]) /g, "") } };
}

function power(base: Term, exponent: Term): Term {
  if (exponent.shown === "∘") return sequence([base, termOf("°", [], 0)]);
  const raised = superscriptOf(exponent.shown) ?? `^${grouped(exponent)}`;
  const name = ({ 2: "square", 3: "cube" } as const)[exponent.shown] ?? "power";
  const shown = (base.shown.includes("_") ? base.shown : grouped(base)) + raised;
  return combine(shown, name, base, exponent);
}

/** Speech has no brackets, so both parts must be a single number or name. */
function combine(shown: string, name: Phrase, a: Term, b = a): Term {
  const isSimple = SIGNED_OPERAND.test(a.shown) && SIGNED_OPERAND.test(b.shown);
  return { shown, words: isSimple && a.words && b.words ? phrase(name, a.words, b.words) : null };
}

function phrase(name: Phrase, a?: Words, b?: Words): Words {
  const say = (language: Language): string =>
    textWords[language].math[name].replace(
      /\{\{(a|b)\}\}/g,
      (_, part) => (part === "a" ? a : b)?.[language] ?? "",
    );
  return { en: say("en"), ja: say("ja") };
}

function asWritten(text: string): Words {
  return { en: text, ja: text };
}

function grouped({ shown }: Term): string {
  const needsBrackets = shown.length > 1 && /[\d\p{L}]$/u.test(shown) && !OPERAND.test(shown);
  return needsBrackets || /.[+−/=,].*\)$/.test(shown) ? `(${shown})` : shown;
}

/** A whole number in raised digits; null for anything else. */
export function superscriptOf(text: string): string | null {
  if (!/^[-−]?\d+$/.test(text)) return null;
  return text.replace(/./g, (sign) => "⁰¹²³⁴⁵⁶⁷⁸⁹"[Number(sign)] ?? "⁻");
}
