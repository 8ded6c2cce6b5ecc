import { sentencesOf } from "@/src/text/sentences/sentences";
import { column, placedPdf } from "@/test-support/pdfs";

import { readPdf } from "./readPdf";

const BEFORE = "The harbour board met on Monday to discuss the new ferry timetable.";
const AFTER = "The repairs will cost four million pounds over the next two years.";

const sans = (text, x, y, size = 10) => ({ text, x, y, size, sans: true });
const typed = (lines) => column(lines, { x: 72, y: 130 });

async function read(...pages) {
  const { paragraphs } = await readPdf(placedPdf(pages));
  const spoken = [...sentencesOf(paragraphs)].map(({ spoken }) => spoken).filter(Boolean);
  const skipped = paragraphs.filter(({ kind }) => kind === "code" || kind === "table");
  return { spoken, paragraphs, skipped: skipped.map(({ text }) => text) };
}
const between = (lines) => read([sans(BEFORE, 72, 90), ...lines, sans(AFTER, 72, 620)]);

describe("a listing", () => {
  test.each([
    ["C", ["int depth(int tide) {", "  if (tide) return 1;", "  return 0;", "}"]],
    ["XML", ['<pier name="north">', "  <berth>One</berth>", "</pier>"]],
    [
      "Python",
      [
        "def depth(tide):",
        "    # The tide is the same on both of the piers.",
        "    return low_water",
      ],
    ],
    ["commands", ["$ tides --today", "$ tides --week"]],
    [
      "a long comment",
      ["/*", " * Tides", " * Winds", " * Boats", " * Piers", " */", "int low_water;"],
    ],
  ])("of %s is shown with its indents, and skipped with a cue", async (_, lines) => {
    const { spoken, skipped } = await between(typed(lines));
    expect(spoken).toEqual([BEFORE, "Code skipped.", AFTER]);
    expect(skipped).toEqual([lines.join("\n")]);
  });

  test("over two pages has one cue", async () => {
    const { spoken } = await read(
      [sans(BEFORE, 72, 90), ...typed(["open(pier);", "moor(boat);"])],
      [...column(["load(boat);", "sail(boat);"], { y: 300 }), sans(AFTER, 72, 620)],
    );
    expect(spoken).toEqual([BEFORE, "Code skipped.", AFTER]);
  });

  test.each([
    [
      "a letter",
      [
        "Dear Ann,",
        "The pier(s) will be shut on Monday; see note_one",
        "and we hope to have it open again (by May);",
        "Bob",
      ],
    ],
    ["a mail's head", ["From: Ann <ann@example.com>", "To: Bob <bob@example.com>"]],
    ["totals", ["Fares = 1,200", "Tax = 120", "Total = 1,320"]],
    ["clauses", ["(a) the fees;", "(b) the fines;", "(c) the dues."]],
    ["a form", ["Name: ________", "Boat: ________"]],
    ["links", ["https://example.com/low_water", "https://example.com/high_water"]],
    ["one line", ["open(pier);"]],
  ])("is not %s in the same font", async (_, lines) => {
    expect((await between(typed(lines))).skipped).toEqual([]);
  });

  test("is not seen in proportional type, or in a document that is all typed", async () => {
    const lines = typed(["open(pier);", "moor(ferry_boat);", "list(mill);"]);
    expect((await between(lines.map((line) => ({ ...line, sans: true })))).skipped).toEqual([]);
    expect((await read([...column([BEFORE], { y: 90 }), ...lines])).skipped).toEqual([]);
  });
});

describe("a formula", () => {
  const FRACTION = [sans("p(a) =", 200, 150), sans("q(b) r(c)", 235, 143), sans("s(d)", 240, 157)];

  test.each([
    ["a fraction", FRACTION],
    ["a numbered fraction", [...FRACTION, sans("(3)", 500, 150)]],
    [
      "a sum with limits",
      [
        sans("y = S", 200, 150),
        sans("n", 220, 139, 7),
        sans("i=1", 216, 160, 7),
        sans("w x", 232, 155),
      ],
    ],
  ])("with %s is shown, and named", async (_, lines) => {
    const { spoken, paragraphs } = await between(lines);
    expect(spoken).toEqual([BEFORE, "formula", AFTER]);
    for (const { text } of lines) expect(paragraphs[1].text).toContain(text);
  });

  test("is named in the language of its page", async () => {
    const { spoken } = await read([
      { text: "潮位は次の式で求められる。", x: 72, y: 90 },
      ...FRACTION,
    ]);
    expect(spoken).toEqual(["潮位は次の式で求められる。", "数式"]);
  });

  test.each([
    ["on one line", [sans("y = a x + b", 200, 150)]],
    ["on lines of its own", [sans("y = a x", 200, 150), sans("z = b y", 200, 165)]],
    ["of figures", [sans("1,320 =", 200, 150), sans("2,640", 240, 143), sans("2", 245, 157)]],
    ["of words", [sans("a rate =", 200, 150), sans("x boats", 240, 143), sans("y days", 240, 157)]],
  ])("%s is read", async (_, lines) => {
    expect((await between(lines)).spoken).not.toContain("formula");
  });

  test.each([
    ["1", "2", 0],
    ["1", "1+x", -5],
    ["a+b", "c", 4],
  ])("keeps both halves of the small fraction %s/%s", async (top, bottom, shift) => {
    const lines = [
      { text: "It rose by", x: 72, y: 150 },
      sans(top, 141, 146, 7),
      sans(bottom, 141 + shift, 153.5, 7),
    ];
    expect((await between(lines)).paragraphs[1].text).toBe(`It rose by ${top}/${bottom}`);
  });
});

describe("a diagram without a caption", () => {
  const PLACES = [
    [300, 300],
    [90, 160],
    [470, 420],
    [150, 380],
    [400, 200],
    [220, 240],
    [510, 270],
  ];
  const scattered = (labels) =>
    labels.map((text, i) => ({ text, x: PLACES[i][0], y: PLACES[i][1] }));
  const NAMES = ["Pier", "Ferry", "Tickets", "Office", "Crew", "Fuel", "Yard"];

  test.each([
    ["English", scattered(NAMES)],
    ["Japanese", scattered(["桟橋", "定期船", "切符", "事務所", "船員", "燃料", "造船所"])],
    [
      "symbols",
      ["x0", "x1", "x2", "w0", "w1", "y0"].map((text, i) =>
        sans(text, 100 + 90 * (i >> 1), 200 + 30 * (i % 2)),
      ),
    ],
  ])("with labels in %s is shown, and skipped with a cue", async (_, labels) => {
    const { spoken, skipped } = await between(labels);
    expect(spoken).toEqual([BEFORE, "Table skipped.", AFTER]);
    expect(skipped).toEqual(labels.map(({ text }) => text));
  });

  test("leaves the bullet points and the total beside it spoken", async () => {
    const points = column(["- Safe", "- Cheap", "Total 4,035"], { x: 72, y: 500 });
    const { spoken } = await between([...scattered(NAMES), ...points]);
    expect(spoken).toEqual([BEFORE, "Table skipped.", "Safe", "Cheap", "Total 4,035", AFTER]);
  });

  test.each([
    ["a list without bullets", typed(NAMES)],
    [
      "a centred list",
      NAMES.map((text, i) => ({ text, x: 300 - 3 * text.length, y: 150 + 30 * i })),
    ],
    [
      "a list in columns",
      [...NAMES, "Bar"].map((text, i) => sans(text, 90 + 110 * (i >> 1), 150 + 30 * (i % 2))),
    ],
    ["a letter's head", NAMES.map((text, i) => sans(text, PLACES[i][0], 150 + 30 * i))],
    ["scattered bullet points", scattered(NAMES.map((name) => `- ${name}`))],
    ["a form", scattered(NAMES.map((name) => `${name}: none`))],
    ["a few labels", scattered(NAMES.slice(0, 5))],
  ])("is not %s", async (_, lines) => {
    expect((await between(lines)).skipped).toEqual([]);
  });
});
