import { sentencesOf } from "@/src/text/sentences/sentences";
import { column, placedPdf } from "@/test-support/pdfs";

import { readPdf } from "./readPdf";

const TEXT = [
  "The harbour office opens at eight, and the",
  "first boats leave soon after for the banks,",
  "whatever the weather may be.",
];
const text = (y) => column(TEXT, { y });

async function ofKind(kind, ...pages) {
  const { paragraphs } = await readPdf(placedPdf(pages));
  return paragraphs.filter((paragraph) => paragraph.kind === kind).map(({ text }) => text);
}

async function spoken(...pages) {
  const { paragraphs } = await readPdf(placedPdf(pages));
  return Array.from(sentencesOf(paragraphs), (sentence) => sentence.spoken).filter(Boolean);
}

describe("between two paragraphs", () => {
  const around = (line) => [...text(200), { x: 50, y: 260, ...line }, ...text(285)];

  test.each([
    { text: "2 Winter work", size: 14 },
    { text: "Why do tides vary?", size: 14 },
    { text: "2.1 Nets", bold: true },
    { text: "Mending nets", bold: true },
    { text: "II. WINTER WORK" },
    { text: "【網の手入れ】" },
  ])("%j is a heading", async (line) => {
    expect(await ofKind("heading", around(line))).toEqual([line.text]);
  });

  test.each([
    { text: "Mending nets" },
    { text: "Never sail alone.", size: 14 },
    { text: "Bring these:", bold: true },
    { text: "Figure 2: The harbour", bold: true },
    { text: "Depth = 4 m", bold: true },
    { text: "1250", size: 14 },
  ])("%j is not", async (line) => {
    expect(await ofKind("heading", around(line))).toEqual([]);
  });
});

test("a title and an abstract are headings, and the author between them is not", async () => {
  const front = [
    { text: "Tides of the North", x: 50, y: 80, size: 18 },
    { text: "Ann Hale", x: 50, y: 120, size: 12 },
    { text: "Abstract", x: 50, y: 175, size: 12 },
  ];
  expect(await ofKind("heading", [...front, ...text(200), ...text(260)])).toEqual([
    "Tides of the North",
    "Abstract",
  ]);
});

describe("small print", () => {
  const note = (y) => [
    { text: "1", x: 50, y: y - 3, size: 5 },
    { text: "Except on Sundays.", x: 54, y, size: 8 },
  ];

  test("at the foot, after a raised mark, is a footnote", async () => {
    expect(await ofKind("aside", [...text(200), ...note(700)])).toEqual(["[1] Except on Sundays."]);
  });

  test.each([
    ["with no mark", [{ text: "Dues are not refunded.", x: 50, y: 700, size: 8 }]],
    ["with a number that is not raised", [{ text: "2. Dues are lost.", x: 50, y: 700, size: 8 }]],
    ["with a star", [{ text: "* Dues rise in May.", x: 50, y: 700, size: 8 }]],
    ["with text below it", [...note(500), ...text(600)]],
    ["high on the page, as a quoted verse is,", note(260)],
  ])("%s is prose", async (_, lines) => {
    const area = column(["The hall* has 40 m"], { y: 150 });
    const squared = { text: "2", x: 158, y: 146, size: 7 };
    expect(await ofKind("aside", [...area, squared, ...text(200), ...lines])).toEqual([]);
  });
});

test.each([
  [["[1] A. Hale. Tides of the north. Sea Press, 2010.", "", "[2] B. Reed. Boats. Quay, 2009."]],
  [
    [
      "Ann Hale, Ben Reed, and Catherine Marlowe.",
      "  2010. Measuring tides from a moving boat.",
      "  In Proc. Harbours, pages 4-9, Sea Press.",
      "Ben Reed, Catherine Marlowe, and Ann Hale.",
      "  2009. Boats. Quay Books.",
    ],
  ],
])("a reference list is not spoken: %j", async (entries) => {
  const title = { text: "References", x: 50, y: 300, size: 13 };
  expect(await spoken([...text(200), title, ...column(entries, { y: 325 })])).toEqual([
    TEXT.join(" "),
    "References",
    "References skipped.",
  ]);
});

test("a contents page is not spoken, also where no dots lead to a number", async () => {
  const contents = [
    { text: "Contents", x: 50, y: 170, size: 14 },
    ...column(["1 Tides"], { y: 200 }),
    ...column(["3"], { x: 500, y: 200 }),
    ...column(["1.1 Ebb . . . . . . . . 3", "1.2 Flow . . . . . . . . 5"], { y: 220 }),
    ...column(["2 Winds"], { y: 260 }),
    ...column(["9"], { x: 500, y: 260 }),
    ...column(["2.1 Gales . . . . . . . . 9"], { y: 280 }),
  ];
  expect(await spoken(contents, text(200))).toEqual(["Contents", TEXT.join(" ")]);
});

test.each([
  ["Boats", 30, " leave cell[3] at eight.", "Boats leave cell[3] at eight."],
  ["港の船", 30, "は八時に出る。", "港の船は八時に出る。"],
  ["In 1998", 42, " it opened.", "In 1998 it opened."],
])("a raised note mark after %p is not said", async (before, width, after, said) => {
  const page = [
    { text: before, x: 50, y: 300 },
    { text: "2", x: 50 + width, y: 296, size: 6 },
    { text: after, x: 54 + width, y: 300 },
  ];
  expect(await spoken(page)).toEqual([said]);
});

test.each([
  ["■", 600, "heading"],
  ["◆", 600, "heading"],
  ["●", 600, undefined],
  ["■", 1000, undefined],
])("a larger line after %s, on a page %d wide, is of the kind %s", async (mark, width, kind) => {
  const body = [
    "港の事務所は八時に開き、最初の船はそのすぐ後に沖へ向かって",
    "出て行くことになっている。",
  ];
  const page = [
    ...column(body),
    { text: `${mark}運航の予定`, x: 50, y: 160, size: 12 },
    ...column(body, { y: 185 }),
  ];
  expect((await readPdf(placedPdf([page], width))).paragraphs[1].kind).toBe(kind);
});
