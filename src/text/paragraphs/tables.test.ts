import { sentencesOf } from "@/src/text/sentences/sentences";
import { tableParagraphs } from "./tables";

const cells = (row: string) => row.split(";").map((text) => ({ text }));
const table = (header: string | null, ...rows: string[]) =>
  tableParagraphs(header === null ? null : cells(header), rows.map(cells));
const read = (header: string | null, ...rows: string[]) => [...sentencesOf(table(header, ...rows))];
const said = (header: string | null, ...rows: string[]) =>
  read(header, ...rows).map(({ spoken }) => spoken);

test("a row is one sentence, said with its column names", () => {
  expect(read("Plan;Cabin;Meals", "Basic;;Lunch", "Full. Best!;Shared;All")).toMatchObject([
    { kind: "table", text: "Plan | Cabin | Meals", spoken: "Plan, Cabin, Meals" },
    { kind: "table", text: "Basic | | Lunch", spoken: "Plan: Basic, Meals: Lunch" },
    { text: "Full. Best! | Shared | All", spoken: "Plan: Full. Best! Cabin: Shared, Meals: All" },
  ]);
});

test.each([
  [";Mon;Tue", "Ann;;off", "Ann, Tue: off"],
  [";", "Subjects:;AI", "Subjects: AI"],
  ["Boat;Crew", ";4", "Crew: 4"],
  ["Boat;Crew;Sail", "Tern;—;red", "Boat: Tern, Sail: red"],
  ["Boat;Crew", "Tern;4;spare", "Boat: Tern, Crew: 4, spare"],
  ["Boat;Radio;Galley;Flag", "Tern;✅;❌;🏴", "Boat: Tern, Radio: yes, Galley: no, Flag: 🏴"],
  ["船;無線", "かもめ;○", "船: かもめ、 無線: まる"],
])("under %s, the row %s is said as %s", (header, row, spoken) => {
  expect(said(header, row).at(-1)).toBe(spoken);
});

test("without names a gap is said, but for a column that is empty throughout", () => {
  expect(said(null, "Ann;;on;off", "Tom;;;on", ";;on;")).toEqual([
    "Ann, on, off",
    "Tom, blank, on",
    "blank, on",
  ]);
});

test("a cell keeps its readings, also as a column's name", () => {
  const ruby = { text: "薔薇", readings: [{ start: 0, end: 2, spoken: "ばら" }] };
  const [, row] = sentencesOf(tableParagraphs([{ text: "花" }, ruby], [[{ text: "赤" }, ruby]]));
  expect(row).toMatchObject({ text: "赤 | 薔薇", spoken: "花: 赤、 ばら: ばら" });
});

test("a row past the limit keeps every name", () => {
  const long = "It rained all day. ".repeat(12).trim();
  const spoken = said("Mon;Tue;Wed", `${long};${long};${long}`).slice(1).join(" ");
  expect(spoken.match(/\w+:/g)).toEqual(["Mon:", "Tue:", "Wed:"]);
});

test("a row is timed by what is said", () => {
  const [, row] = read("Passengers;Crew members", "4;6");
  expect(row!.tickEnd - row!.tickStart).toBe(row!.spoken.length);
});

test("a table of over 20 rows is skipped with one cue", () => {
  const withRows = (count: number) => [
    ...sentencesOf([{ text: "See below." }, ...table("Boat;Crew", ...Array(count).fill("Tern;6"))]),
  ];
  expect(withRows(20).every(({ spoken }) => spoken !== "")).toBe(true);
  const long = withRows(21);
  expect(long.map(({ spoken }) => spoken).filter(Boolean)).toEqual([
    "See below.",
    "Table skipped.",
  ]);
  expect(long.at(-1)?.spokenOnTap).toBe("Boat: Tern, Crew: 6");
});
