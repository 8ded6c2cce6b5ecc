import { sentencesOf } from "@/src/text/sentences/sentences";
import { column, placedPdf } from "@/test-support/pdfs";

import { readPdf } from "./readPdf";

const BOARD = [
  "The harbour board met on Monday to discuss the new ferry timetable and the cost",
  "of repairing the north pier before the winter storms arrive.",
];
const REPAIRS = [
  "The repairs will cost four million pounds, and the board expects the county to pay",
  "for about half of the work over the next two years.",
];
const [BEFORE, AFTER] = [BOARD.join(" "), REPAIRS.join(" ")];
const ROUTES = ["North", "South", "East", "West", "Inner", "Outer"];

const text = (lines, y) =>
  column(lines, { x: 72, y, size: 11 }).map((line) => ({ ...line, sans: true }));
const grid = (rows, { step = 95, size = 10 } = {}) =>
  rows.flatMap((cells, row) =>
    cells.map((cell, i) => ({ text: String(cell), x: 72 + step * i, y: 130 + 18 * row, size })),
  );
const years = (count) => [
  ["Route", 2022, 2023, 2024, 2025],
  ...Array.from({ length: count }, (_, row) => [
    ROUTES[row % 6],
    ...[7, 8, 9, 10].map((factor) => (131 * factor * (row + 3)).toLocaleString("en")),
  ]),
];
const small = (text, x, y) => ({ text: String(text), x, y, size: 8 });
const TICKS = [
  ...[0, 50, 100, 150, 200, 250].map((tick) => small(tick, 90, 260 - tick / 2)),
  ...[2020, 2021, 2022, 2023].map((year, i) => small(year, 130 + 70 * i, 275)),
];

async function read(...pages) {
  const sentences = [...sentencesOf((await readPdf(placedPdf(pages))).paragraphs)];
  return {
    spoken: sentences.map(({ spoken }) => spoken).filter(Boolean),
    rows: sentences.filter(({ kind }) => kind === "table").map(({ text }) => text),
  };
}
const between = (lines) => read([...text(BOARD, 60), ...lines, ...text(REPAIRS, 620)]);

test("a long table is shown row by row, and skipped with one cue", async () => {
  const { spoken, rows } = await between(grid(years(24)));
  expect(spoken).toEqual([BEFORE, "Table skipped.", AFTER]);
  expect(rows).toEqual(years(24).map((cells) => cells.join(" ")));
});

test.each([
  ["close cells", grid(years(3), { step: 42 })],
  ["cells drawn column by column", grid(years(3)).sort((a, b) => a.x - b.x)],
  [
    "missing values",
    grid([["Test", "Age", "Grade", "Year"], ...ROUTES.map((name) => [name, "NA", "-", 0.11])]),
  ],
  [
    "Japanese units",
    grid([
      ["航路", "便数", "運賃", "割合"],
      ...["北", "南", "東"].map((name) => [name, "１２便", "3,000円", "▲4.5%"]),
    ]),
  ],
  [
    "statistics",
    grid(
      ROUTES.slice(0, 3).flatMap((name) => [
        [name, "6.98 *", "1.5, ns"],
        ["", "df = 1", "p < 0.05"],
      ]),
    ),
  ],
  ["a head that is drawn last", [...grid(years(4)), { text: "est.", x: 500, y: 135, size: 7 }]],
  ["a chart's ticks", TICKS],
  ["a chart with a legend", [small("Ferries", 300, 130), ...TICKS, small("Year", 250, 290)]],
  ["a chart with a turned name", [...TICKS, { ...small("Boats a day", 75, 230), angle: 90 }]],
  ["a chart in percent", [0, 20, 40, 60, 80, 100, 120].map((n) => small(`${n}%`, 90 + 3 * n, 275))],
])("one cue stands for %s", async (_, lines) => {
  expect((await between(lines)).spoken).toEqual([BEFORE, "Table skipped.", AFTER]);
});

test.each([
  ["chart", TICKS],
  [
    "diagram",
    [...ROUTES, "Pier", "Ferry"].map((name, i) => small(name, 90 + 45 * i, 130 + 19 * i)),
  ],
])("the caption of a %s is said", async (_, labels) => {
  const caption = { text: "Figure 1: Passengers by year.", x: 72, y: 300, size: 9 };
  expect((await between([...labels, caption])).spoken).toEqual([
    BEFORE,
    "Table skipped.",
    caption.text,
    AFTER,
  ]);
});

test.each([
  [
    "a table that ends the page",
    [[...text(BOARD.slice(0, 1), 60), ...grid(years(5))], text(BOARD.slice(1), 60)],
  ],
  [
    "a table over two pages",
    [
      [...text(BOARD.slice(0, 1), 60), ...grid(years(30))],
      [...grid(years(9).slice(4)), ...text(BOARD.slice(1), 400)],
    ],
  ],
  [
    "a chart that starts the page",
    [text(BOARD.slice(0, 1), 700), [...TICKS, ...text(BOARD.slice(1), 400)]],
  ],
  [
    "a chart in mid-page",
    [[...text(BOARD.slice(0, 1), 60), ...TICKS, ...text(BOARD.slice(1), 400)]],
  ],
])("a sentence is joined past %s", async (_, pages) => {
  expect((await read(...pages)).spoken).toEqual([BEFORE, "Table skipped."]);
});

test.each([
  [
    "figures in prose, and a total",
    [
      ...text(["The totals were 1,250, 1,310 and 1,475 in 2022, 2023 and 2024."], 110),
      ...text(["Total due: 4,035"], 145),
    ],
  ],
  [
    "a row of figures in a sentence",
    text(["The draw gave 4 8 15 16 23 42 7 9 as its numbers."], 110),
  ],
  ["a list of prices", grid([...ROUTES, ...ROUTES].map((name, i) => [name, 120 + i]))],
  [
    "a numbered list",
    grid(
      [...ROUTES, ...ROUTES].map((name, i) => [`${i + 1}.`, name]),
      { step: 25 },
    ),
  ],
  ["an agenda", grid([...ROUTES, "Close"].map((name, i) => [`${9 + i}:00`, `${9 + i}:45`, name]))],
  [
    "a list of tasks",
    grid([...ROUTES, ...ROUTES].map((name, i) => [i + 21, name, "Ann", "Open", `3/${i + 1}`])),
  ],
  ["a few cells", grid(years(1).map((cells) => cells.slice(0, 3)))],
])("%s stay spoken", async (_, lines) => {
  expect((await between(lines)).rows).toEqual([]);
});

test.each([
  ["a total", [["Total due", "4,035"]], /4,035/],
  ["a numbered heading", [["2", "Winter work"]], /Winter work/],
  ["a numbered clause", [["２", "前項の規定にかかわらず、週の労働時間が短い者には"]], /前項の規定/],
])("%s right under a table stays spoken", async (_, rows, words) => {
  const under = grid(rows, { step: rows[0][0].length * 7 + 12, size: 11 }).map((cell) => ({
    ...cell,
    y: 225,
  }));
  expect((await between([...grid(years(4)), ...under])).spoken.join(" ")).toMatch(words);
});

test.each([
  [["Work to be", "finished"]],
  [["Aims of the", "winter", "timetable"]],
  [["Boats and crews", "on loan"]],
])("the narrow cell %j is one phrase", async (cell) => {
  const lines = [...column(cell, { x: 72, y: 130 }), ...column(["North pier"], { x: 300, y: 130 })];
  expect((await between(lines)).spoken).toEqual([BEFORE, cell.join(" "), "North pier", AFTER]);
});

test.each(["●", "■", "・"])(
  "items that start with %s stay spoken, whatever figures they hold",
  async (bullet) => {
    const rows = ["15:22:13", "Agreed", "15:23:10", "15:38:26", "15:42:19", "15:44:01"];
    expect(
      (
        await between(
          grid(
            rows.map((row) => [bullet, row]),
            { step: 60 },
          ),
        )
      ).rows,
    ).toEqual([]);
  },
);

test.each([
  [["Table III.", "Passengers by", "route and year"]],
  [["Table 3: Passengers by route and", "by year"]],
  [["表3 航路ごとの", "乗客数"]],
])("all of the caption %j is said", async (lines) => {
  const caption = column(lines, { x: 72, y: 115, size: 8 }).map((line, i) => ({
    ...line,
    y: 95 + 9.5 * i,
  }));
  const { rows } = await between([...caption, ...grid(years(4), { size: 8 })]);
  expect(rows).toEqual(years(4).map((cells) => cells.join(" ")));
});
