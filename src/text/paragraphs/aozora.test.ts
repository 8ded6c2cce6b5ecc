import { read, shown, spoken } from "@/test-support/text";

test.each([
  ["薔薇《ばら》が咲く。", "薔薇が咲く。", "ばらが咲く。"],
  ["所々｜丹塗《にぬり》の門だ。［＃改ページ］", "所々丹塗の門だ。", "所々にぬりの門だ。"],
  ["その硝子《ガラス》戸《ど》だ。", "その硝子戸だ。", "そのガラスどだ。"],
  ["あの|赤い星《火星》だ。", "あの赤い星だ。", "あの火星だ。"],
  ["あのAI《エーアイ》だ。", "あのAIだ。", "あのエーアイだ。"],
  ["俺は｜本当に《・・・》驚いた。", "俺は本当に驚いた。", "俺は本当に驚いた。"],
  ["映画《えいが》だ。", "映画だ。", "えいがだ。"],
  ["𠮷田《よしだ》だ。", "𠮷田だ。", "よしだだ。"],
  ["｜娘。《むすめ》", "娘。", "むすめ"],
  ["※［＃「目＋匡」、第3水準1-88-81］《まぶた》が重い。", "〓が重い。", "まぶたが重い。"],
  ["一つ※［＃感嘆符三つ、626-10］ある。", "一つ〓ある。", "一つある。"],
  ["森※［＃「區＋鳥」、U+9DD7、12-3］外だ。", "森鷗外だ。", "森鷗外だ。"],
  ["船だ［＃「※［＃「舟＋世」、1-2］だ。」に傍点］。", "船だ。", "船だ。"],
])("%s", (raw, text, said) => {
  expect(shown(raw)).toEqual([text]);
  expect(spoken(raw)).toEqual([said]);
});

test.each([
  "会議（来週）で絵画《睡蓮》の話をする。",
  "これは《ひみつ》だ。",
  "絵画《ひまわり》と歌劇《カルメン》だ。",
  "朝｜昼｜夜《開いたまま",
])("%s holds no ruby", (raw) => {
  expect(shown(raw)).toEqual([raw]);
  expect(spoken(raw)).toEqual([raw]);
});

test("the legend of the notation is left out", () => {
  const rule = "-".repeat(55);
  const legend = [rule, "【テキスト中に現れる記号について】", "", "《》：ルビ", rule];
  const raw = ["港", "山田花子", "", ...legend, "", "［＃改ページ］", "　船が出た。"].join("\r\n");
  expect(shown(raw)).toEqual(["港", "山田花子", "船が出た。"]);
});

test("a heading note makes a heading of its line", () => {
  const lines = [
    "［＃５字下げ］一［＃「一」は中見出し］",
    "［＃大見出し］薔薇《ばら》［＃大見出し終わり］",
    "朝［＃「朝」は同行小見出し］　船が出た。",
  ];
  expect(read(lines.join("\n"))).toMatchObject([
    { text: "一", kind: "heading" },
    { text: "薔薇", spoken: "ばら", kind: "heading" },
    { kind: "prose" },
  ]);
});
