import type { Boundary } from "@/src/text/sentences/sentenceEnd";

/** と and って quote what came before, unless と is the start of a word such as とても. */
const QUOTING =
  /^\s?(?:と(?!ても|ころ|にかく|もかく|りあえず|うとう|きどき|きに|たん|つぜん|なり|くに|もに|もあれ|んでも)|って|を)/;
/** A particle, but not the same kana at the start of a word such as はい, もう or でも. */
const PARTICLE =
  /^(?:[がはにでもへや](?![ぁ-ん、])|[がは]、|の(?!んび|ど|ち)|など|なんて|です|だ(?:と|った|。)|みたい|らしい)/;

export function endsJapaneseSentence({ before, marks, closers, after }: Boundary): boolean {
  if (!/[。｡！？!?‼⁉]|^[．.]$/.test(marks)) return false;
  // ３．５, Ｕ．Ｓ．, Yahoo!ニュース
  if (marks === "．" && /[\w０-９Ａ-Ｚａ-ｚ]/.test(before.slice(-1))) return false;
  if (marks === "!" && /[a-z]/.test(before.slice(-1)) && closers === "") return false;
  // A title inside a sentence: 映画『君の名は。』公開
  if (closers.startsWith("』") && before.lastIndexOf("『") > 0) return false;
  if (closers === "" && /[。｡．.]/.test(marks)) return true;
  // A quotation inside an English sentence.
  if (closers !== "" && /^,? [a-z]/.test(after)) return false;
  return !QUOTING.test(after) && !PARTICLE.test(after);
}
