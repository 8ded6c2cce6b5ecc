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
  ["12345", "en", "en"],
])("%j is %s", (raw, languages, itemLanguage) => {
  const sentences = read(raw);
  const stats = new SentenceStats();
  sentences.forEach((sentence) => stats.add(sentence));
  expect(sentences.map((sentence) => sentence.language).join(" ")).toBe(languages);
  expect(stats.language).toBe(itemLanguage);
});
