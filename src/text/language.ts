import type { Language } from "@/src/data/model";
import { endsWithStop } from "@/src/text/characters";

/** Kana, kanji, Japanese punctuation, and full- and half-width forms. */
const JAPANESE = /[\u3001-\u30ff\u3400-\u9fff\uf900-\ufaff\uff01-\uff9f\ud840-\ud87f]/;
/** A few Japanese words in quotes or brackets, or between the words of an English clause. */
const MENTION =
  /[「『（("“'‘][ぁ-ヿ一-鿿][^「『（(」』）)"”'’]{0,30}[」』）)"”'’]|(?<=^|\b[a-z]+[,:]? )[ぁ-ヿ一-鿿々]{1,15}(?=,? [a-z]|[.!?]["”]?$)/g;
/** Particles and endings are written in hiragana. */
const JAPANESE_GRAMMAR = /[、。ぁ-ゟ！？．]/;
/** Two words, or one that is no acronym and has a Western full stop: "Hello." */
const SHORT_SENTENCE = / [A-Za-z]|^["“]?[A-Z][a-z]{2,}\./;
/** "The Silent Sea", "Lord of the Tides", "New Studies on Tides"; but not "Ruby on Rails". */
const TITLE =
  /^(?:The|An?|How|Why|What) [A-Za-z]+ [A-Za-z]| [a-z]+ the [A-Za-z]| [A-Z][a-z]+ [a-z]{2,4} [A-Z]| [a-z]{2,4} [A-Z][a-z]+ [A-Z]/;
const MANY_WORDS = /^(?:(?:[^ ]| (?![a-z]))* [a-z]){3}|^(?:(?:[^ ]| (?![A-Za-z]))* [A-Za-z]){5}/;

export function hasJapanese(text: string): boolean {
  return JAPANESE.test(text);
}

/** Undefined when the text is too short to tell, as a name or an "OK" is. */
export function languageOf(text: string): Language | undefined {
  if (hasJapanese(text)) return onlyMentionsJapanese(text) ? "en" : "ja";
  const isSentence = SHORT_SENTENCE.test(text) && endsWithStop(text);
  return isSentence || MANY_WORDS.test(text) || TITLE.test(text) ? "en" : undefined;
}

/** A Japanese voice can read Latin words, but not the reverse, so in doubt it is Japanese. */
function onlyMentionsJapanese(text: string): boolean {
  if (!/ [a-z]/.test(text)) return false;
  const isClause = /[.!?]["”]?$|[a-z][,:]? [「『].*[」』]$/.test(text);
  if (!isClause && !/^[ -~“].* [a-z].* [a-z]/.test(text)) return false;
  const rest = text.replace(MENTION, "");
  return !JAPANESE_GRAMMAR.test(rest) && rest.length > 4 * (rest.split(JAPANESE).length - 1);
}
