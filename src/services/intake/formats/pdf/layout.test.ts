import { column, placedPdf } from "@/test-support/pdfs";

import { readPdf } from "./readPdf";

async function read(...pages) {
  const { paragraphs } = await readPdf(placedPdf(pages));
  return paragraphs.filter(({ kind }) => kind !== "aside").map(({ text }) => text);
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

  test.each([24, 17])("down three ragged columns of %d letters", async (width) => {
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

test.each([
  [["Ann: the pier is to be mended, if we can", "Ben: the county should pay for half of it"]],
  [["日時：三月十四日、午前九時から正午まで", "場所：港の事務所、二階の第一会議室にて"]],
  [["2.2.1 A list of the boats, with their crews", "2.2.2 A list of the nets, with their owners"]],
])("labelled lines stay apart: %j", async (lines) => {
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

test("watermarks, a stamp down the margin and an axis's name are shown once, at the end", async () => {
  const marks = [
    { text: "DRAFT", x: 200, y: 400, size: 60, angle: 45 },
    ...[300, 500].map((y) => ({ text: "Ann's copy", x: 200, y, angle: 30 })),
    { text: "Filed 3 March", x: 20, y: 400, angle: 90 },
    { text: "Boats a day", x: 120, y: 400, angle: 90 },
  ];
  const { paragraphs } = await readPdf(
    placedPdf([[...column(OPENING), ...marks], column(CLOSING)]),
  );
  expect(paragraphs).toEqual([
    { text: WHOLE },
    ...["DRAFT", "Ann's copy", "Filed 3 March", "Boats a day"].map((text) => ({
      text,
      kind: "aside",
    })),
  ]);
});

test("a line of kana that touches a title in kanji is shown", async () => {
  const title = [
    { text: "みんなのための", x: 50, y: 78, size: 12 },
    { text: "港湾利用案内", x: 50, y: 100, size: 24 },
  ];
  const { paragraphs } = await readPdf(placedPdf([title]));
  expect(paragraphs).toContainEqual({ text: "みんなのための", kind: "aside" });
});

describe("what is drawn last is read in its place", () => {
  const pier = ["The pier will be mended before the storms,", "and the county is to pay for half."];
  const [first, second] = [column([...OPENING, ...CLOSING]), column(pier, { y: 200 })];

  test.each([
    ["a large heading", { text: "Budget", x: 50, y: 175, size: 16 }],
    ["a bold heading", { text: "2 Costs", x: 50, y: 180, bold: true }],
    ["a centred heading", { text: "Pier", x: 160, y: 175, size: 14 }],
    ["a Japanese heading", { text: "予算", x: 50, y: 180, size: 12 }],
  ])("%s", async (_, heading) => {
    expect(await read([...first, ...second, heading])).toEqual([
      WHOLE,
      heading.text,
      pier.join(" "),
    ]);
  });

  test("a title that stands above no line", async () => {
    const title = { text: "Plan", x: 450, y: 50, size: 20 };
    expect(await read([...first, title])).toEqual(["Plan", WHOLE]);
  });
});

describe("slides are not joined", () => {
  test.each([
    [
      "in English",
      "Boats leave at eight, in any weather",
      "Dues rise in May, as they do each year",
    ],
    ["in Japanese", "船は八時に出港、悪天候の日は欠航", "会費は五月に改定、詳細は窓口まで"],
  ])("%s", async (_, one, two) => {
    const texts = async (pdf) => (await readPdf(pdf)).paragraphs.map(({ text }) => text);
    const slides = (size) => [one, two].map((text) => column([text], { y: 300, size }));
    expect(await texts(placedPdf(slides(12), 1200))).toEqual([one, two]);
    expect(await texts(placedPdf(slides(18)))).toEqual([one, two]);
    const titled = [column(OPENING), [{ text: "Dues", x: 50, y: 60, size: 20 }, ...column([two])]];
    expect(await texts(placedPdf(titled, 1200))).toEqual([OPENING.join(" "), "Dues", two]);
  });

  test("but the pages of a report in landscape are", async () => {
    const { paragraphs } = await readPdf(
      placedPdf([column([OPENING[0], `${OPENING[1]} and`]), column(CLOSING)], 1200),
    );
    expect(paragraphs).toHaveLength(1);
  });
});

describe("columns that are drawn row by row", () => {
  const rowByRow = (columns, step, style) =>
    columns[0].flatMap((_, row) =>
      columns.flatMap((lines, i) =>
        row in lines ? { text: lines[row], x: 30 + step * i, y: 100 + 14 * row, ...style } : [],
      ),
    );
  const survey = [
    "The survey covered twelve orchards in",
    "the upper valley and four on the",
    "plain below it. Each tree was",
    "measured at chest height with a steel",
    "tape, and entered in a book.",
  ];
  const lease = [
    "The tenant shall keep the windows and",
    "the doors of the workshop in good",
    "repair throughout the term of this",
    "lease, or pay for the work.",
  ];
  const japanese = [
    "港は八時に開き、最初の船はすぐ",
    "に出る。漁は昼までで、午後には",
    "網を干す。雨の日は、小屋の中で",
    "道具を直す。",
  ];

  test.each([
    ["far apart", [survey, lease], 270, { size: 11, sans: true }, " "],
    ["close together", [survey, lease], 240, {}, " "],
    ["three abreast", [survey, lease, lease], 185, { size: 9, sans: true }, " "],
    ["in Japanese", [japanese, japanese], 250, {}, ""],
  ])("are read one after the other, %s", async (_, columns, step, style, space) => {
    expect(await read(rowByRow(columns, step, style))).toEqual(
      columns.map((lines) => lines.join(space)),
    );
  });

  test("are not those of a table", async () => {
    const who = [
      "Ann Hale of the north pier",
      "Ben Reed of the fish market",
      "Cy Marlowe of the boat yard",
    ];
    const what = [
      "Opens the office at eight",
      "Weighs the catch of the day",
      "Keeps the list of repairs",
    ];
    expect(await read(rowByRow([who, what], 250))).toEqual(
      who.flatMap((name, i) => [name, what[i]]),
    );
  });
});

describe("a drop cap", () => {
  const rest = "first boats leave soon after for the bank.";
  const beside = (first, x = 72) => [
    { text: first, x, y: 100 },
    { text: rest, x: 72, y: 113 },
  ];
  const cap = (text, y = 113) => ({ text, x: 70 - 18 * text.length, y, size: 30 });

  test.each([
    [
      "drawn first",
      [cap("T"), ...beside("he harbour office opens at eight, and the")],
      "The harbour",
    ],
    [
      "drawn last",
      [...beside("he harbour office opens at eight, and the"), cap("T")],
      "The harbour",
    ],
    [
      "raised",
      [cap("T", 100), ...beside("he harbour office opens at eight, and the")],
      "The harbour",
    ],
    [
      "before capitals",
      [cap("T"), ...beside("HE HARBOUR office opens at eight, and the")],
      "THE HARBOUR",
    ],
    [
      "with a quote",
      [cap('"T'), ...beside("he harbour office opens at eight, and the")],
      '"The harbour',
    ],
    [
      "that could be a word",
      [cap("A"), ...beside("fter the office opens, at eight, all the")],
      "After the",
    ],
    [
      "that is a word",
      [cap("A"), ...beside("small office opens at eight, and the", 78)],
      "A small",
    ],
    [
      "in Japanese",
      [{ ...cap("港"), x: 40 }, ...beside("の事務所は八時に開き、それから船を")],
      "港の事務所",
    ],
  ])("%s starts its paragraph", async (_, page, start) => {
    const [text, ...others] = await read(page);
    expect([text.slice(0, start.length), text.endsWith(rest), others]).toEqual([start, true, []]);
  });

  test("is not the mark of a question", async () => {
    expect(
      (await read([cap("Q"), ...beside("When does the office open, so that the")])).join(" "),
    ).toMatch(/^Q When/);
  });
});

test.each([
  [
    "beside a picture",
    ["港の事務所は八時に開き、最初の船はそのすぐ後に出るよ", "うになっている。"],
  ],
  ["in a speech bubble", ["網の手入れを", "しましょう。"]],
])("a Japanese sentence is joined %s", async (_, lines) => {
  const wide = "漁は昼までで、午後には網を干し、雨の日には小屋の中で道具を直す。";
  expect(await read(column([...lines, "", wide]))).toEqual([lines.join(""), wide]);
});
