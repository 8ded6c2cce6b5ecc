import type { Language } from "@/src/data/model";

type Words = Record<Language, string>;

export interface Formula {
  shown: string;
  spoken: Words;
}

/** A part of a formula. Its words are null unless they can be understood in only one way. */
interface Term {
  shown: string;
  words: Words | null;
}

/** Not the "$$" of a restaurant's prices. Each of these stops at the next mark, so a scan is linear. */
const DISPLAYED = String.raw`\$\$(?<!\$\$\$)(?=[^$]{0,2000}[\\^_=+]|\w\$)([^$]{1,2000})\$\$`;
const ENVIRONMENT = String.raw`\\begin\{(?:equation|align|gather)\*?\}((?:(?!\\begin\{[eag])[^]){1,2000}?)\\end\{(?:equation|align|gather)\*?\}`;
const BRACKETED = String.raw`\\[(\[]((?:(?!\\[(\[])[^]){1,2000}?)\\[)\]]`;
/** Only with TeX's own signs or one letter inside, and so not two prices or shell variables. */
const IN_DOLLARS = String.raw`\$(?<![\w$\\]\$)(?=[a-zA-Z]\$|[^$\n]{0,200}[\\^_=])(?![\s{(]|[A-Z_]{3}|[\d,.]+[a-zA-Z]?[ ,.]+[a-zA-Z]{2})([^$\n]{1,200})\$(?<![\s/=]\$)(?![\w{(])`;
/** TeX between the marks that MathJax and KaTeX look for. */
export const TEX_IN_TEXT = new RegExp(
  [DISPLAYED, ENVIRONMENT, BRACKETED, IN_DOLLARS].join("|"),
  "g",
);

const MAX_TEX_CHARS = 4000;
const MAX_DEPTH = 50;
const MAX_SPOKEN_TERMS = 11;
const UNSPOKEN: Words = { en: "formula", ja: "数式" };

const WORD = /^\\(?:text[a-z]*|mathrm|operatorname|mbox)\{([^{}\\^_]*)\}$/;
const TOKEN =
  /\\(?:text[a-z]*|mathrm|operatorname|mbox)\{[^{}\\^_]*\}|\\[a-zA-Z]+|\\.|\d+(?:(?:\.|,(?=\d{3}(?!\d)))\d+)*|\S/gu;
const LAYOUT =
  /\\(?:begin|end|label|tag)\{[^{}]*\}|\\(?:(?:display|text|script)style|left|right|[bB]igg?[lr]?|q?quad|limits)(?![a-zA-Z])|\\[,;:! ]|[~&\u2061-\u2064]/g;
const DIGIT_GROUPING = /(?<=\d)(?:\\,|\{,\})(?=\d{3})/g;
const FONT = /^\\(?:math[a-z]+|text[a-z]*|operatorname|boldsymbol|bm|mbox)$/;
const OPERAND = /^(?:[\d.,]+|\p{L})$/u;
const SIGNED_OPERAND = /^−?(?:[\d.,]+|\p{L}+)$/u;

/** Each sign with its TeX commands, and its English and Japanese words if it has plain ones. */
const SIGNS =
  `+||plus|プラス;−||minus|マイナス;=||equals|イコール;×|times|times|かける;·|cdot|times|かける;
÷|div|divided by|わる;/||over|わる;±|pm|plus or minus|プラスマイナス;<|lt|is less than|小なり;
>|gt|is greater than|大なり;≤|le leq|is at most|小なりイコール;≥|ge geq|is at least|大なりイコール;
≠|ne neq|is not equal to|ノットイコール;≈|approx|is about|ニアリーイコール;∞|infty|infinity|無限大;
%|%|percent|パーセント;°|degree|degrees|度;α|alpha|alpha|アルファ;β|beta|beta|ベータ;γ|gamma|gamma|ガンマ;
δ|delta|delta|デルタ;Δ|Delta|delta|デルタ;ε|epsilon varepsilon|epsilon|イプシロン;η|eta|eta|イータ;
θ|theta|theta|シータ;λ|lambda|lambda|ラムダ;μ|mu|mu|ミュー;π|pi|pi|パイ;ρ|rho|rho|ロー;σ|sigma|sigma|シグマ;
τ|tau|tau|タウ;φ|phi varphi|phi|ファイ;ω|omega|omega|オメガ;Ω|Omega|omega|オメガ;∑|sum;∏|prod;∫|int;
∂|partial;∇|nabla;∈|in;→|to rightarrow;…|dots ldots cdots;∘|circ`
    .split(/;\n?/)
    .map((entry) => entry.split("|"));
const SIGN_TERMS = new Map<string, Term>(
  SIGNS.flatMap(([shown = "", commands = "", en, ja = ""]) => {
    const term = { shown, words: en === undefined ? null : { en, ja } };
    const spellings = [shown, ...commands.split(" ").map((command) => `\\${command}`)];
    return spellings.map((spelling): [string, Term] => [spelling, term]);
  }),
);

/** The TeX between the marks of a match of `TEX_IN_TEXT`. */
export function texOf(match: RegExpMatchArray): string {
  return match[1] ?? match[2] ?? match[3] ?? match[4] ?? "";
}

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
      terms.push(token === "^" ? power(base, script) : subscript(base, script));
      continue;
    }
    const term = termOf(token, tokens, depth);
    // Side by side, "2" and "1/2" would read as "21/2".
    const before = terms.at(-1)?.shown ?? "";
    if (/\d$/.test(before) && /^\d/.test(term.shown)) {
      terms.push({ shown: " ", words: term.shown.includes("/") ? { en: "and", ja: "と" } : null });
    } else if (/[/^_√][^ ]*[\p{L}\d]$/u.test(before.slice(-12)) && /^[\p{L}\d]/u.test(term.shown)) {
      // Nor may a letter seem to be part of the exponent or the divisor before it.
      terms.push({
        shown: " ",
        words: before.includes("_") ? { en: "", ja: "" } : { en: "times", ja: "かける" },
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
  if (/^\\[dt]?frac$/.test(token)) return fraction(argument(), argument());
  if (token === "\\sqrt") {
    if (tokens.at(-1) !== "[") return squareRoot(argument());
    tokens.pop();
    const degree = takeGroup(tokens, depth + 1, "]");
    return { shown: `${grouped(argument())}^(1/${grouped(degree)})`, words: null };
  }
  const word = WORD.exec(token)?.[1]?.trim();
  if (word !== undefined)
    return { shown: word.length > 1 ? ` ${word} ` : word, words: { en: word, ja: word } };
  if (FONT.test(token)) return argument();
  const sign = SIGN_TERMS.get(token);
  if (sign !== undefined) return sign;
  if (OPERAND.test(token)) return { shown: token, words: { en: token, ja: token } };
  return { shown: token.replace(/^\\([a-zA-Z]+)/, " $1 ").replace(/^\\/, ""), words: null };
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

function fraction(top: Term, bottom: Term): Term {
  return combine(`${grouped(top)}/${grouped(bottom)}`, top, bottom, (a, b) => ({
    en: `${a.en} over ${b.en}`,
    ja: `${b.ja}分の${a.ja}`,
  }));
}

function power(base: Term, exponent: Term): Term {
  if (exponent.shown === "∘") return sequence([base, termOf("°", [], 0)]);
  const raised = superscriptOf(exponent.shown) ?? `^${grouped(exponent)}`;
  const named = { 2: "squared", 3: "cubed" }[exponent.shown];
  return combine(
    (base.shown.includes("_") ? base.shown : grouped(base)) + raised,
    base,
    exponent,
    (a, b) => ({
      en: `${a.en} ${named ?? `to the power of ${b.en}`}`,
      ja: `${a.ja}の${b.ja}乗`,
    }),
  );
}

function subscript(base: Term, index: Term): Term {
  return combine(`${base.shown}_${grouped(index)}`, base, index, (a, b) => ({
    en: `${a.en} sub ${b.en}`,
    ja: `${a.ja} ${b.ja}`,
  }));
}

function squareRoot(term: Term): Term {
  return combine(`√${grouped(term)}`, term, term, ({ en, ja }) => ({
    en: `the square root of ${en}`,
    ja: `ルート${ja}`,
  }));
}

/** Speech has no brackets, so both parts must be a single number or name. */
function combine(shown: string, a: Term, b: Term, say: (a: Words, b: Words) => Words): Term {
  const isSimple = SIGNED_OPERAND.test(a.shown) && SIGNED_OPERAND.test(b.shown);
  return { shown, words: isSimple && a.words && b.words ? say(a.words, b.words) : null };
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
