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
  return paragraphs.map(({ text }) => text).filter((text) => !text.includes("keeps the boats"));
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
