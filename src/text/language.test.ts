import { read } from "@/test-support/text";

import { SentenceStats } from "./sentences/sentenceStats";

test.each([
  ["新しいiPhoneを買った。It works well enough for me.\n値段は高かった。", "ja en ja", "mixed"],
  ["GitHubでPull Requestを出した。OK。次へ進む。", "ja ja ja", "ja"],
  ["送った。OK. 次へ進む。", "ja ja ja", "ja"],
  ["Google Cloud Platform\n2024\n使い方を説明する。\n* * *", "ja ja ja ja", "ja"],
  ["彼は I have a dream that one day と言った。", "ja", "ja"],
  ["使うのは npm install", "ja", "ja"],
  ["詳しくは次を見る。\nhttps://example.com/a-b", "ja ja", "ja"],
  ["The word 寿司 means a dish of rice. OK.", "en en", "en"],
  ["Good Morning. おはよう。", "en ja", "mixed"],
  ["終わり。\n\nResults\n\nSales rose in May.", "ja en en", "mixed"],
  ["挨拶する。\nHello.\n返事を待つ。", "ja en ja", "mixed"],
  ["本を読む。\nThe Silent Sea\n面白い。", "ja en ja", "mixed"],
  ["論文を読む。\nMachine-Learning Studies on Spin Models\n面白い。", "ja en ja", "mixed"],
  ["次を使う。\nRuby on Rails\n便利だ。", "ja ja ja", "ja"],
  ["We reached 横浜.", "en", "en"],
  ["It was late.\n\nShe said 「ありがとう」 and left.", "en en", "en"],
  [
    "港の話をします。\n\nHarbourは映画の主題歌です: PV: Ann Hale: Harbour - What a morning",
    "ja ja",
    "ja",
  ],
  ["He said, 「大丈夫？」 and smiled.", "en", "en"],
  ["I saw 千と千尋の神隠し today.", "en", "en"],
  ["ありがとう means thanks.", "en", "en"],
  ["He whispered 「さようなら」", "en", "en"],
  ["Mount Fuji (富士山), Japan's highest peak, is near.", "en", "en"],
  ['The sign read "立入禁止" in red.', "en", "en"],
  ["The quick brown fox jumps over the lazy dog を入力", "ja", "ja"],
  ["曲は What a wonderful morning it is in the harbour", "ja", "ja"],
  ["Run all of the tests with npm testと書いてある (see the guide).", "ja", "ja"],
  ["参考: How to mend a net in the rain", "ja", "ja"],
  ["12345", "en", "en"],
])("%j is %s", (raw, languages, itemLanguage) => {
  const sentences = read(raw);
  const stats = new SentenceStats();
  sentences.forEach((sentence) => stats.add(sentence));
  expect(sentences.map((sentence) => sentence.language).join(" ")).toBe(languages);
  expect(stats.language).toBe(itemLanguage);
});
