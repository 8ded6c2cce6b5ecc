import { texFontPdf, unnamedGlyphPdf } from "@/test-support/pdfs";

import { readPdf } from "./readPdf";
import { isGarbled, mendFonts, normalizeGlyphs, tidyLine } from "./characters";

test.each([
  ["⼀⼈の⻑い⼾⼝と⿊い⾨", "一人の長い戸口と黒い門"],
  ["﹁はい︑そう︵たぶん︶︙︕︖﹂︒", "「はい、そう（たぶん）…！？」。"],
  ["the oﬃce staﬀ", "the office staff"],
  ["全角（ＡＢＣ）！？，．①㎡", "全角（ＡＢＣ）！？，．①㎡"],
])("the glyphs %s are the characters %s", (glyphs, characters) => {
  expect(normalizeGlyphs(glyphs)).toBe(characters);
});

test.each([
  ["円 柱 に Linux を", "円柱に Linux を"],
  ["x1, . . . , xn", "x1, …, xn"],
  ["3\ufffd8%", "3 8%"],
  ["○○株式会社", "○○株式会社"],
  ["⚫港の規則", "• 港の規則"],
  ["\uf0b7 A lamp\u0000", "• A lamp"],
  ["か\u3099っこう", "がっこう"],
])("the line %p is tidied to %p", (line, tidy) => {
  expect(tidyLine(line)).toBe(tidy);
});

test.each([
  ["a shifted alphabet", "7KH WLGH FRPHV LQ WZLFH D GD\\ DQG JRHV RXW DV RIWHQ DV WKDW"],
  [
    "glyphs numbered as they came",
    '!"# $%&# \'()#* %+ $,%\'# - &-. -+& /(#* (0$ -* (1$#+ !"#"#!&\'!"#',
  ],
  ["Japanese glyph numbers", "ߓͷࣄ຿ॴ͸ീ࣌ʹ։͖ɺ࠷ॳͷધ͸͙͢ʹग़Δɻ"],
  ["private characters", "\ue001\ue002\ue003 \ue004\ue002"],
  ["another encoding's bytes", "Îãëàâëåíèå ".repeat(5)],
])("%s is garbled", (_, text) => {
  expect(isGarbled(text)).toBe(true);
});

test.each([
  "The tide comes in twice a day, and goes out as often as that.",
  "港の事務所は八時に開き、最初の船はそのすぐ後に沖へ向かって出て行くことになっている。",
  "Прилив бывает дважды в сутки, и отлив тоже бывает дважды.",
  "1,204 (12%) $3,310 (8%) 77.5 / 80.1 ".repeat(9),
  "PDF",
  "น้ำขึ้นวันละสองครั้ง และน้ำลงวันละสองครั้งเช่นกัน",
  "",
])("%p is not garbled", (text) => {
  expect(isGarbled(text)).toBe(false);
});

describe("a font that names only some of its glyphs", () => {
  const mended = (texts) => {
    const item = (str, fontName) => ({ str, fontName, width: 5 * str.length, transform: [10] });
    const items = [...texts.map((str) => item(str, "a")), item("\\n", "b")];
    return [mendFonts(items), items.map(({ str }) => normalizeGlyphs(str))];
  };

  test.each([
    [['the \\long tide" turns'], ["the “long tide” turns"]],
    [
      ["\\", '"'],
      ["“", "”"],
    ],
    [["by 13{20%|or more"], ["by 13–20%—or more"]],
    [["the o\x0ece is ba\x0fed"], ["the office is baffled"]],
  ])("is TeX's in %j", (texts, right) => {
    expect(mended(texts)).toEqual([true, [...right, "\\n"]]);
  });

  test.each(['puts("ebb\\n");', '\\section{The "Tides"}', "x = 1{2,3}", 'open C:\\tides "now"'])(
    "is not in %p",
    (text) => expect(mended([text])).toEqual([false, [text, "\\n"]]),
  );
});

test.each([
  ["The tide was identi\x0ced.", "The tide was identified."],
  ["The \x0deet set o\x0b.", "The fleet set off."],
  ["A \x0cne e\x0bort.", "A fine effort."],
])("a ligature that only the font's own encoding names is read in %p", async (line, text) => {
  const { paragraphs, notice } = await readPdf(texFontPdf(line));
  expect([paragraphs.map(({ text }) => text), notice]).toEqual([[text], undefined]);
});

test.each([".", ",", "-"])(
  "a %p that the file gives no name is read from the encoding",
  async (sign) => {
    const line = "Fares rose 3.8%, year-on-year. Boats were full.";
    expect((await readPdf(unnamedGlyphPdf(line, sign))).paragraphs[0].text).toBe(line);
  },
);

describe("a journal's maths fonts", () => {
  /** Each item is its text, its font and its width in letter heights. */
  const mended = (...parts) => {
    const items = parts.map(([str, fontName = "text", width = 0.5 * str.length]) => ({
      str,
      fontName,
      width: 10 * width,
      transform: [10],
    }));
    mendFonts(items);
    return items.map(({ str }) => str).join("");
  };

  test.each([
    ["(n=4)", [["ð", "a"], ["n"], ["¼", "a"], ["4"], ["Þ", "a"]]],
    ["+0.4×2", [["þ", "a"], ["0"], [":", "b"], ["4"], ["£", "c"], ["2"]]],
    ["−15%", [["2", "a", 0.833], ["15%"]]],
    ["p<5±1", [["p"], [",", "a", 0.833], ["5"], ["6", "a", 0.833], ["1"]]],
  ])("give %s", (text, parts) => expect(mended(...parts)).toBe(text));

  test.each([
    ["a recipe", [["¼", "a"], [" cup"]]],
    ["a price", [["£", "a"], ["40"], [":", "b"]]],
    ["Icelandic", [["Það þarf"]]],
    ["a phonetic sign", [["ð", "a"], ["is"]]],
    ["a bold number", [["2", "a", 0.7], [" Tides"]]],
    ["a full-width number", [["2", "a", 1], ["章"]]],
    [
      "wide type",
      [
        ["2", "a", 0.833],
        ["Tides", "a", 4],
      ],
    ],
  ])("are not seen in %s", (_, parts) => {
    expect(mended(...parts)).toBe(parts.map(([str]) => str).join(""));
  });
});
