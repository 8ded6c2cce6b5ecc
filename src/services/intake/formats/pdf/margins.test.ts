import { column, placedPdf } from "@/test-support/pdfs";

import { readPdf } from "./readPdf";

const NAMES = ["Ebb", "Flow", "Fog", "Ice"];
const bodyOf = (name, y = 200) =>
  column(
    [
      `${name} keeps the boats in the harbour until eight, and`,
      `after ${name} they go out again for the rest of the day,`,
      `unless ${name} comes back before it gets dark.`,
    ],
    { y },
  );

/** The paragraphs that are not the body of a page. `make` gives each page's other lines. */
async function rest(make, pageCount = NAMES.length) {
  const pages = NAMES.slice(0, pageCount).map((name, i) => [...bodyOf(name), ...make(i + 1)]);
  const { paragraphs } = await readPdf(placedPdf(pages));
  const spoken = paragraphs.filter(({ kind }) => kind !== "aside");
  return spoken.map(({ text }) => text).filter((text) => !text.includes("keeps the boats"));
}

const at = (y, text, x = 50) => ({ text: String(text), x, y });

describe("the body keeps", () => {
  test.each([
    ["an amount in mid-page", [at(300, "Total due:"), at(330, 1250)]],
    ["an amount at the foot", [at(740, "Total due:"), at(770, 125)]],
    ["an amount with no colon", [at(700, "Total due"), at(770, 125)]],
    ["a letter's date and time", [at(40, "3/14/2026 9:05 AM")]],
    ["a door code", [at(400, 4471)]],
    ["a year at the foot", [at(770, 2026)]],
    ["a chapter's number", [at(60, "I")]],
    ["a fraction", [at(700, "3/4")]],
  ])("%s", async (_, lines) => {
    expect(await rest(() => lines, 1)).toEqual(lines.map(({ text }) => text));
  });

  test.each([
    ["numbered steps", (n) => [at(170, `Step ${n}: ${NAMES[n - 1]} first`)]],
    ["numbered steps at the very top", (n) => [at(50, `Step ${n}: Check the lamp`)]],
    ["a numbered title", (n) => [at(50, `Question ${n}`)]],
    ["a label that counts", (n) => [at(50, `Invoice ${2040 + n}`)]],
    ["a Japanese label that counts", (n) => [at(50, `請求書番号${100 + n}`)]],
    ["figures that count once by chance", (n) => [at(770, `Wind force ${[4, 7, 2, 9][n - 1]}`)]],
    ["a verdict that ends each page", () => [at(700, "Motion carried.")]],
    ["a numbered heading", (n) => [at(50, `${n} About ${NAMES[n - 1]}`)]],
    ["figures that end each page", (n) => [at(740, "Sold"), at(770, 100 + 15 * n)]],
    ["a figure that stays the same", () => [at(770, 40)]],
    ["a label's figure that happens to count", (n) => [at(740, "Boats lost:"), at(765, n)]],
    ["a form's labels beside its values", (n) => [at(226, "Boat", 5), at(226, NAMES[n - 1], 450)]],
    ["a line that repeats in mid-page", () => [at(400, "Sign here")]],
    ["a footnote on each page", (n) => [at(770, `${n} Seen near ${NAMES[n - 1]} Point`)]],
  ])("%s", async (_, make) => {
    expect(await rest(make)).toEqual([1, 2, 3, 4].flatMap((n) => make(n).map(({ text }) => text)));
  });

  test("figures above a page number, which goes", async () => {
    const make = (n) => [at(690, "Boats sold:"), at(715, 15 * n), at(770, `- ${n} -`, 290)];
    expect(await rest(make, 2)).toEqual(["Boats sold:", "15", "Boats sold:", "30"]);
  });

  test("a title that two slides of five share", async () => {
    const titles = ["Plan", "Costs", "Costs", "Risks", "Dates"];
    const pages = titles.map((title, i) => [at(50, title), ...bodyOf(NAMES[i % 4])]);
    const { paragraphs } = await readPdf(placedPdf(pages));
    expect(paragraphs.filter(({ text }) => text === "Costs")).toHaveLength(2);
  });

  test("a chapter's number that a date in the running head happens to match", async () => {
    const head = { ...at(20, "Printed on 1 May"), size: 7 };
    expect(await rest((n) => (n === 2 ? [head, at(80, "二")] : [head]))).toEqual(["二"]);
  });

  test("a line that repeats where other pages have text", async () => {
    const warning = at(100, "Warning: turn off the power");
    const pages = NAMES.map((name, i) =>
      i < 2 ? [warning, ...bodyOf(name)] : [...bodyOf(name, 100), ...bodyOf(name, 139)],
    );
    const { paragraphs } = await readPdf(placedPdf(pages));
    expect(paragraphs.filter(({ text }) => text === warning.text)).toHaveLength(2);
  });
});

test.each([
  ["kanji", ["九", "十", "十一", "十二"]],
  ["kanji digits", ["一〇八", "一〇九", "一一〇", "一一一"]],
  ["capital Roman", ["VIII", "IX", "X", "XI"]],
  ["dashed Roman", ["- I -", "- II -", "- III -", "- IV -"]],
  ["full-width", ["２１", "２２", "２３", "２４"]],
  ["bracketed", ["(7)", "(8)", "(9)", "(10)"]],
  ["wavy", ["～3～", "～4～", "～5～", "～6～"]],
  ["dotted", ["· 3 ·", "· 4 ·", "· 5 ·", "· 6 ·"]],
  ["counted", ["Page 1 of 4", "Page 2 of 4", "Page 3 of 4", "Page 4 of 4"]],
  ["spaced", ["1 | P a g e", "2 | P a g e", "3 | P a g e", "4 | P a g e"]],
  ["Japanese", ["第3頁", "第4頁", "第5頁", "第6頁"]],
  ["slides'", ["Slide 1", "Slide 2", "Slide 3", "Slide 4"]],
  ["chapters'", ["2-1", "2-2", "2-3", "2-4"]],
  ["an appendix's", ["A-1", "A-2", "A-3", "A-4"]],
  ["five-digit", ["47698", "47699", "47700", "47701"]],
])("%s page numbers go", async (_, numbers) => {
  expect(await rest((n) => [at(770, numbers[n - 1], 290)])).toEqual([]);
});

test.each([
  ["a printer's line", (n) => [{ ...at(780, `Job 2500 Frame ${n + 7} Format 47`), size: 7 }]],
  ["a small head with its number", (n) => [{ ...at(50, `Tides ${n}`), size: 8 }]],
  ["a long head with its number", (n) => [at(50, `${n} A History of the Northern Harbours`)]],
  ["a foot with its number", (n) => [at(770, `Tides ${n}`)]],
  ["a head whose number stands apart", (n) => [at(50, NAMES[n - 1]), at(50, n, 540)]],
])("%s is no text", async (_, make) => {
  expect(await rest(make)).toEqual([]);
});

test.each([
  [
    "a head and number at the left",
    (n) => [at(200, "HB", 5), at(213, "12,3", 5), at(240, 161 + n, 5)],
  ],
  ["a large head at the right", () => [{ ...at(210, "Tides", 520), size: 14 }]],
  ["a head in two lines", () => [at(205, "Harbour", 520), at(218, "notes", 520)]],
  ["a Japanese tab", () => [at(215, "港の章", 540)]],
  ["a badge beside the text", (n) => [at(400, n, 560)]],
  ["a large badge", (n) => [{ ...at(60, n + 4, 550), size: 24 }]],
  ["a badge with a total", (n) => [at(400, `${n} / 20`, 540)]],
])("%s is not said", async (_, make) => {
  expect(await rest(make)).toEqual([]);
});

test("a badge goes and the title in its row stays", async () => {
  const make = (n) => [{ ...at(50, NAMES[n - 1]), size: 20 }, at(50, n, 560)];
  expect((await rest(make)).sort()).toEqual(NAMES);
});

test("a title in the type of the text stays in the row of a slide's number", async () => {
  const pages = NAMES.map((name, i) => [
    at(50, `${name} Point`),
    at(50, i + 1, 1100),
    ...bodyOf(name),
  ]);
  const { paragraphs } = await readPdf(placedPdf(pages, 1200));
  expect(paragraphs.filter(({ text }) => text.length < 20)).toEqual(
    NAMES.map((name) => ({ text: `${name} Point` })),
  );
});

test("a small footer goes where the text comes close to it", async () => {
  const make = (n) => [at(770, NAMES[n - 1]), { ...at(778, "Confidential"), size: 7 }];
  expect(await rest(make)).toEqual(NAMES);
});

test("the ticks of charts on several pages do not count them", async () => {
  const years = [2020, 2021, 2022, 2023].map((year, i) => at(770, year, 100 + 90 * i));
  expect(await rest(() => years)).toHaveLength(16);
});

test("a footer is shown once, at the end", async () => {
  const bank = "Pay to Harbour Bank, account 4471 2209";
  const pages = NAMES.map((name, i) => [
    ...bodyOf(name),
    at(750, bank),
    at(770, `Invoice, page ${i + 1}`),
  ]);
  const { paragraphs } = await readPdf(placedPdf(pages));
  expect(paragraphs.slice(NAMES.length)).toEqual([
    { text: "Invoice, page 1", kind: "aside" },
    { text: bank, kind: "aside" },
  ]);
});

describe("line numbers", () => {
  const SURVEY = [
    "The survey covered twelve orchards in the upper valley and four on the plain",
    "below it. Each tree was measured at chest height with a steel tape, and the",
    "keeper entered the figures in her book before she went on to the next. No",
    "tree was left out, however old or crooked it was, and none was counted",
    "twice. The work took nine days in all, and the weather held throughout the",
    "whole of that time, although the nights were already cold by the end.",
  ];
  const set = (lines, step = 24) =>
    lines.map((text, i) => ({ text, x: 72, y: 90 + step * i, size: 11, sans: true }));
  const numberOf = ({ y }, number, x = 40) => ({ ...at(y, number, x), size: 9 });
  const read = async (page) =>
    (await readPdf(placedPdf([page]))).paragraphs.map(({ text }) => text).join(" ");
  const japanese = Array(6).fill("港は八時に開く。最初の船は、そのすぐ後に沖へ向かう。");
  const long = Array(4).fill(SURVEY).flat();

  test.each([
    [
      "before each line",
      SURVEY,
      (lines) => lines.flatMap((line, i) => [numberOf(line, i + 1), line]),
    ],
    [
      "after each line, at the right",
      SURVEY,
      (lines) => lines.flatMap((line, i) => [line, numberOf(line, 98 + i, 540)]),
    ],
    [
      "drawn together",
      japanese,
      (lines) => [...lines, ...lines.map((line, i) => numberOf(line, i + 1))],
    ],
    [
      "at every fifth line",
      long,
      (lines) => lines.flatMap((line, i) => (i % 5 === 4 ? [numberOf(line, i + 1), line] : line)),
    ],
  ])("go %s", async (_, texts, numbered) => {
    expect(await read(numbered(set(texts)))).toBe(await read(set(texts)));
  });

  test.each([
    [
      "a list",
      ["Check the lamp", "Check the bell", "Cast off", "Raise the sail", "Steer north"],
      1,
    ],
    ["a table's rows", Array(20).fill("Ann Hale of the north pier"), 1],
    ["paragraphs", long, 4],
  ])("are not the numbers of %s", async (_, texts, every) => {
    const page = set(texts, 15).flatMap((line, i) =>
      i % every ? line : [numberOf(line, i / every + 1), line],
    );
    expect((await read(page)).match(/\d/g).slice(0, 5)).toEqual(["1", "2", "3", "4", "5"]);
  });
});
