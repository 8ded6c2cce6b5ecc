import { shown, spoken } from "@/test-support/text";

import { sentencesOf } from "@/src/text/sentences/sentences";

test.each([
  ["Tides vary, [6] by day. [17]", "Tides vary, by day."],
  ["Tides vary.[12]", "Tides vary."],
  ["Tides vary [1]–[4], [7] by day [2, 3].", "Tides vary by day."],
  ["Tides vary.[citation needed]", "Tides vary."],
  ["潮は変わる[要出典]。", "潮は変わる。"],
  ["It covers 9 m².³", "It covers 9 m²."],
  ["See https://example.com/a/b?id=93 today.", "See example.com today."],
  [
    "See (www.example.org/tides), or http://ann@example.net:80/x.",
    "See (example.org), or example.net.",
  ],
  ["See https://example.org/wiki/Tide_(band).", "See example.org."],
  ["詳細はhttps://example.jp/a?b=1を見る。", "詳細はexample.jpを見る。"],
  ["See HTTPS://EXAMPLE.COM/A or example.org/a?b=1 now.", "See EXAMPLE.COM or example.org now."],
  ["See https://example.org/wiki/満潮 now.", "See example.org now."],
  ["潮は変わる（注1）が、船は待つ※2。", "潮は変わるが、船は待つ。"],
  ["潮は変わるが[1]、説[2]を見る。[a]", "潮は変わるが、説を見る。"],
  ["Some say so.[who?]", "Some say so."],
  ["It was _very_ *cold*.", "It was very cold."],
  ["━━━ お知らせ ━━━", "お知らせ"],
  ["◆お知らせ", "お知らせ"],
  ["• Mend the nets", "Mend the nets"],
  ["Tides vary (Hale et al., 2013; Reed and Tern, 2009a, p. 4).", "Tides vary."],
  ["Hale et al. (2013) doubt it (see van der Berg & Reed 2001).", "Hale et al. doubt it."],
  ["潮は変わる（山田ら，2010）。", "潮は変わる。"],
  ["We made it 🎉🎉🎉 and the boat is ready.", "We made it and the boat is ready."],
  ["👩🏽‍🚀 Off🚀we go ❤️ 🇯🇵", "Off we go"],
  ["⽇本の⼤きな港で⻑く働く。", "日本の大きな港で長く働く。"],
  ["They came back [Pg 84]next day.", "They came back next day."],
  ["They came to the [Page xii] farm.", "They came to the farm."],
  ["It was green[pg 7]ish by [p. 85] then.", "It was greenish by then."],
  ["大人・・・・・・・・・・・・500円", "大人…500円"],
  ["子供…………300円", "子供…300円"],
  ["Adults . . . . . . five pounds", "Adults … five pounds"],
  ["Children........free", "Children…free"],
  ["*** START ***", "START"],
])("%s is shown whole and said as %s", (raw, said) => {
  expect(shown(raw)).toEqual([raw]);
  expect(spoken(raw)).toEqual([said]);
});

test.each([
  "She said it’s fine.",
  "In [1990] “[t]he sea” rose [sic] by a[0].",
  "Set tide_height to 2*3 or 2 * 4.",
  "注2を見る。",
  "The wall fell (in 1953), and Marlow (born 1920) rebuilt it (June, 1960) (Windows 2000).",
  "港（東京、2010年）に着く。",
  "It got ★★★ in C♯ at 20℃ ™ → ✓.",
  "-5 degrees is cold.",
  "ー5度になる。",
  "★5つです。",
  "Dial *67 first.",
  "It opened to acclaim (Paris, 1920) and closed (Rome, Italy, 1921).",
  "大会（東京，2019）に出た。",
  "Pick plan [a] or [b], due in [30] days.",
  "Swap cell[2] with cell[3] to finish.",
  "Read grid[2][3], row[i] and argv[1].",
  "配列[2]とリスト[3]を入れ替える。",
  "Go to room [101], or take seat [4] there.",
  "For the map, see [p. 84].",
  "Press [1] for sales.",
  "答えは［１］か［２］を選ぶ。",
  "Type <b>bold</b> and '); DROP TABLE item; -- here.",
])("%s is said as it stands", (raw) => {
  expect(spoken(raw)).toEqual([raw]);
});

test.each(["* * *", "----------", "「……」", "ーーーー", "- 12 -", "Page 3 of 10", "🎉🎉", "[3]"])(
  "%s is passed over",
  (raw) => {
    expect(spoken(`It ends here.\n\n${raw}\n\nIt starts again.`)).toEqual([
      "It ends here.",
      "",
      "It starts again.",
    ]);
  },
);

test("a lone name and year is a citation once the text has surely cited", () => {
  expect(spoken("Tides vary (Hale et al., 2013).\n\nBoats wait (Reed, 2009).")).toEqual([
    "Tides vary.",
    "Boats wait.",
  ]);
});

test("so is a number in brackets after a word", () => {
  expect(spoken("Tides vary.[1]\n\nBoats[2] wait at row[i].")).toEqual([
    "Tides vary.",
    "Boats wait at row[i].",
  ]);
});

test("an address too long for one sentence is still said once, as its host", () => {
  const said = spoken(`See https://example.com/${"a1,".repeat(300)}z today.`);
  expect(said.filter(Boolean)).toEqual(["See", "example.com", "today."]);
});

test("a page's note mark stays with its sentence, unspoken", () => {
  const paragraph = {
    text: "Tides vary.12 Boats wait.",
    readings: [{ start: 11, end: 13, spoken: "" }],
  };
  expect([...sentencesOf([paragraph])]).toMatchObject([
    { text: "Tides vary.12", spoken: "Tides vary." },
    { text: "Boats wait.", spoken: "Boats wait." },
  ]);
});
