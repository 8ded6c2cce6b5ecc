import { column, placedPdf } from "@/test-support/pdfs";

import { readPdf } from "./readPdf";

async function read(...pages) {
  const { paragraphs } = await readPdf(placedPdf(pages));
  return paragraphs.map(({ text }) => text);
}

const OPENING = [
  "The harbour office opens at eight, and the",
  "first boats leave soon after for the far",
];
const CLOSING = ["Northern Banks, whatever the weather may", "be on that day."];
const WHOLE = [...OPENING, ...CLOSING].join(" ");

describe("a sentence is joined", () => {
  test.each([
    ["down a column", [column([...OPENING, ...CLOSING])]],
    ["across columns", [[...column(OPENING), ...column(CLOSING, { x: 320 })]]],
    ["across pages", [column(OPENING), column(CLOSING)]],
  ])("%s", async (_, pages) => {
    expect(await read(...pages)).toEqual([WHOLE]);
  });

  test("past a footnote and a caption, which follow it", async () => {
    const footnote = column(["1 Except on Sundays."], { y: 700, size: 9 });
    const caption = column(["Figure 2: The harbour, as seen from the sea."], { y: 60 });
    expect(await read([...column(OPENING), ...footnote], [...caption, ...column(CLOSING)])).toEqual(
      [WHOLE, "1 Except on Sundays.", "Figure 2: The harbour, as seen from the sea."],
    );
  });

  test("when a page is drawn row by row across its columns", async () => {
    const side = (name) =>
      Array.from({ length: 9 }, (_, i) => `the ${name} column has its row number ${i}`);
    const right = column(side("east"), { x: 275 });
    const rows = column(side("west")).flatMap((left, i) => [left, right[i]]);
    expect(await read(rows)).toEqual([[...side("west"), ...side("east")].join(" ")]);
  });

  test.each([17, 14])("down three ragged columns of %d letters", async (width) => {
    const sentence = `${WHOLE.slice(0, -1)}, and ${WHOLE.toLowerCase()}`;
    const text = Array(4).fill(sentence).join(" ");
    const lines = text.match(new RegExp(`\\S.{0,${width - 1}}(?= |$)`, "g"));
    const rows = Math.ceil(lines.length / 3);
    const page = [0, 1, 2].flatMap((i) =>
      column(lines.slice(i * rows, (i + 1) * rows), { x: 50 + 150 * i }),
    );
    expect(await read(page)).toEqual([text]);
  });

  test("after a line whose uneven gaps look like cells, if it ends in a hyphen", async () => {
    const words = [
      ["Captain", 50],
      ["Walton", 104],
      ["Pre-", 160],
    ].map(([text, x]) => ({ text, x, y: 100 }));
    expect(await read([...words, ...column(["sides."], { y: 113 })])).toEqual([
      "Captain Walton Presides.",
    ]);
  });

  test("past a table that starts the next page", async () => {
    const cells = [
      ["Boat", 50],
      ["Crew", 86],
      ["Catch", 130],
    ].map(([text, x]) => ({ text, x, y: 60 }));
    expect(await read(column(OPENING), [...cells, ...column(CLOSING)])).toEqual([
      WHOLE,
      "Boat Crew Catch",
    ]);
  });

  test("past a text box that is drawn last, but stands first", async () => {
    const box = column(["Dues are paid in spring."], { y: 200 });
    expect(await read([...column(OPENING, { y: 400 }), ...box], column(CLOSING))).toEqual([
      "Dues are paid in spring.",
      WHOLE,
    ]);
  });

  test("in Japanese, with no space", async () => {
    const lines = ["港の事務所は八時に開き、最初の船は", "そのすぐ後に沖へ向かって出て行くこ"];
    expect(await read(column(lines), column(["とになっている。"]))).toEqual([
      `${lines.join("")}とになっている。`,
    ]);
  });
});

test("what follows a colon stays in its place", async () => {
  const lead = [OPENING[0], "first boats leave at a time that is this:"];
  const formula = column(["T = H + 2"], { x: 120, y: 135 });
  const rest = "where H is the hour of the highest tide.";
  expect(await read([...column(lead), ...formula, ...column([rest], { y: 160 })])).toEqual([
    lead.join(" "),
    "T = H + 2",
    rest,
  ]);
});

test("a Japanese item that fills its line does not take in the next", async () => {
  const lines = ["労働者に食費その他の負担をさせる事項", "（４）安全と衛生、その他に関する事項"];
  expect(await read(column(lines))).toEqual(lines);
});

test("headings, indented paragraphs and list items stay apart", async () => {
  expect(
    await read([
      ...column(["How the Harbour Works on Ordinary", "Days"], { y: 50, size: 16 }),
      ...column([
        "Opening hours",
        "The harbour office opens at eight, and the",
        "first boats leave soon after for the bank.",
        "   Each of them must carry these, whatever",
        "the weather may be:",
        "- a lamp that can be seen from a mile away",
        "- a bell, which is rung in fog and also in",
        "  heavy rain",
        "1. Check the lamp before leaving the berth",
        "2. Check the bell",
      ]),
    ]),
  ).toEqual([
    "How the Harbour Works on Ordinary Days",
    "Opening hours",
    "The harbour office opens at eight, and the first boats leave soon after for the bank.",
    "Each of them must carry these, whatever the weather may be:",
    "- a lamp that can be seen from a mile away",
    "- a bell, which is rung in fog and also in heavy rain",
    "1. Check the lamp before leaving the berth",
    "2. Check the bell",
  ]);
});

test("the entries of a table of contents stay apart", async () => {
  const entries = [
    "Tides and their causes . . . . . . . 3",
    "Winds of the open sea . . . . . . . 12",
  ];
  expect(await read(column(entries))).toEqual([
    "Tides and their causes … 3",
    "Winds of the open sea … 12",
  ]);
});

test("the gap that a soft hyphen leaves in a justified line joins its word", async () => {
  const flush = "the harbour office opens at eight and";
  const short = { text: "the first of the boats will leave imme", x: 40.7, y: 139 };
  const [text] = await read([
    ...column([flush, flush, flush]),
    short,
    ...column(["diately."], { y: 152 }),
  ]);
  expect(text).toMatch(/leave immediately\.$/);
});

describe("the margins", () => {
  const bodies = ["One", "Two", "Three", "Four"].map((name) => [
    `${name} boat leaves the harbour at eight, and`,
    `${name.toLowerCase()} more come back before it gets dark.`,
  ]);
  const texts = bodies.map((lines) => lines.join(" "));
  const withEach = (make) => bodies.map((lines, i) => [...make(i + 1), ...column(lines)]);

  test.each([
    ["a running head", () => [{ text: "Harbour Notes", x: 50, y: 40 }]],
    ["left and right heads", (n) => [{ text: n % 2 ? "Harbour Notes" : "Tides", x: 50, y: 40 }]],
    ["a numbered footer", (n) => [{ text: `Annual report, page ${n}`, x: 50, y: 770 }]],
    ["page numbers", (n) => [{ text: `- ${n} -`, x: 300, y: 770 }]],
    ["Roman page numbers", (n) => [{ text: ["i", "ii", "iii", "iv"][n - 1], x: 300, y: 770 }]],
  ])("lose %s", async (_, make) => {
    expect(await read(...withEach(make))).toEqual(texts);
  });

  test("lose what a browser prints around a single page", async () => {
    const marks = [
      { text: "3/14/26, 9:05 AM", x: 20, y: 20, size: 8 },
      { text: "Notes", x: 300, y: 20, size: 8 },
      { text: "example.org", x: 20, y: 780, size: 8 },
      { text: "1/1", x: 560, y: 780, size: 8 },
    ];
    expect(await read([...column([...OPENING, ...CLOSING]), ...marks])).toEqual([WHOLE]);
  });

  test("keep a slide's repeated title", async () => {
    const slides = withEach(() => [{ text: "Results", x: 50, y: 50, size: 24 }]);
    expect(await read(...slides)).toEqual(texts.flatMap((text) => ["Results", text]));
  });

  test("keep a line that is all that its pages hold", async () => {
    const lines = ["This is page 1.", "This is page 2.", "This is page 3."];
    expect(await read(...lines.map((line) => column([line])))).toEqual(lines);
  });
});

describe("vertical Japanese", () => {
  const lines = ["港の事務所は八時に開き、最初の船は", "すぐに出る（晴れた日だけ）。"];
  const pageNumber = { text: "1", x: 300, y: 770 };

  test("is read from right to left", async () => {
    const columns = lines.map((text, i) => ({ text, x: 500 - 17 * i, y: 100, vertical: true }));
    expect(await read([pageNumber, ...columns])).toEqual([lines.join("")]);
  });

  test("is read when it is stacked from single glyphs", async () => {
    const glyphs = lines.flatMap((line, i) =>
      [...line].map((text, row) => ({ text, x: 500 - 17 * i, y: 100 + 10 * row })),
    );
    expect(await read([...glyphs, pageNumber])).toEqual([lines.join("")]);
  });
});

test.each([
  ["above", { x: 50, y: 100 }, { x: 50, y: 90 }],
  ["beside", { x: 500, y: 100, vertical: true }, { x: 508, y: 100, vertical: true }],
])("furigana %s their word are not read again", async (_, base, ruby) => {
  const smallPrint = { text: "ひとこと", x: 50, y: 400, size: 5 };
  expect(
    await read([
      { text: "みなと", size: 5, ...ruby },
      { text: "港は八時に開く。", ...base },
      smallPrint,
    ]),
  ).toEqual(["港は八時に開く。", "ひとこと"]);
});

test("small kana above kana are a line of their own", async () => {
  const page = [
    { text: "アプリ", x: 50, y: 90, size: 5 },
    { text: "みなとナビ", x: 50, y: 100 },
  ];
  expect(await read(page)).toEqual(["アプリ", "みなとナビ"]);
});

test.each([
  ["Tides vary.", "Tides vary.[12]"],
  ["About 10", "About 10^12"],
  ["About 4×", "About 4×^12"],
])("a raised number does not fuse with %p", async (text, shown) => {
  const mark = { text: "12", x: 50 + 6 * text.length, y: 96, size: 7 };
  expect(await read([...column([text]), mark])).toEqual([shown]);
});

test("text that is drawn twice for boldness is read once", async () => {
  const twice = [50, 50.3].map((x) => ({ text: "Tides vary.", x, y: 100 }));
  expect(await read(twice)).toEqual(["Tides vary."]);
});

test("a symbol font's bullet is a bullet", async () => {
  expect(await read([...column(["§"]), ...column(["A lamp"], { x: 70 })])).toEqual(["• A lamp"]);
});

test.each([
  [90, (row) => ({ x: 100 + 13 * row, y: 700 })],
  [180, (row) => ({ x: 500, y: 700 - 13 * row })],
  [270, (row) => ({ x: 500 - 13 * row, y: 100 })],
])("a page that is turned by %d degrees is read", async (angle, placeOf) => {
  const lines = [...OPENING, ...CLOSING].map((text, row) => ({ text, angle, ...placeOf(row) }));
  expect(await read(lines)).toEqual([WHOLE]);
});

test.each([90, 180, 20])("text at %d degrees is read after its page", async (angle) => {
  const note = { text: "Moved to Friday.", x: 300, y: 400, angle };
  expect(await read([note, ...column([...OPENING, ...CLOSING])])).toEqual([WHOLE, note.text]);
});

test("watermarks and a stamp down the margin are left out", async () => {
  const marks = [
    { text: "DRAFT", x: 200, y: 400, size: 60, angle: 45 },
    ...[300, 500].map((y) => ({ text: "Ann's copy", x: 200, y, angle: 30 })),
    { text: "Filed 3 March", x: 20, y: 400, angle: 90 },
  ];
  expect(await read([...column(OPENING), ...marks], column(CLOSING))).toEqual([WHOLE]);
});
