import type { Paragraph } from "@/src/text/paragraphs/paragraph";
import { sentencesOf } from "@/src/text/sentences/sentences";

const read = (...paragraphs: Paragraph[]) => [...sentencesOf(paragraphs)];
const said = (...paragraphs: Paragraph[]) => read(...paragraphs).map(({ spoken }) => spoken);
const code = (text: string): Paragraph => ({ text, kind: "code" });
const aside = (text: string): Paragraph => ({ text, kind: "aside" });
const RUN = { text: "Run this now." };

test("a heading is one sentence, up to the limit", () => {
  expect(read({ text: "Why? Nobody knows. Really.", kind: "heading" })).toMatchObject([
    { text: "Why? Nobody knows. Really.", kind: "heading", spokenOnTap: null },
  ]);
  const long = read({ text: "It rained. ".repeat(40).trim(), kind: "heading" });
  expect(Math.max(...long.map(({ text }) => text.length))).toBeLessThanOrEqual(300);
});

test("so is an entry of a reference list", () => {
  expect(read(RUN, aside("Hale, A. (2010). Tides. Sea Press."))).toHaveLength(2);
});

test("code keeps its lines and indentation, and gets one cue a block", () => {
  const block = Array.from({ length: 40 }, (_, i) => `    moor(boat${i}); // Done. Next.`);
  const sentences = read(RUN, code(block.join("\n")), code("rest();")).slice(1);
  expect(sentences.map(({ text }) => text).join("\n")).toBe(`${block.join("\n")}\nrest();`);
  expect(sentences.every(({ text }) => text.length <= 300)).toBe(true);
  expect(sentences.map(({ spoken }) => spoken).filter(Boolean)).toEqual([
    "Code skipped.",
    "Code skipped.",
  ]);
  expect(sentences.at(-1)).toMatchObject({ spokenOnTap: "rest();", startsParagraph: true });
});

test("a line of code past the limit is cut, and loses nothing", () => {
  const line = `${" ".repeat(310)}key = ${"QUJD".repeat(200)}`;
  const shown = read(RUN, code(line)).map(({ text }) => text);
  expect(shown.every((text) => text.length <= 300 && text.trim() !== "")).toBe(true);
  expect(shown.slice(1).join("").replace(/\s/g, "")).toBe(line.replace(/\s/g, ""));
});

test("a cue is in the language around it, and code sways no neighbour", () => {
  const english = code("// Read the tide at the quay, and then moor.");
  expect(read(english, { text: "次を実行します。" }, { text: "npm" }, english)).toMatchObject([
    { spoken: "コードは省略します。", language: "ja" },
    { language: "ja" },
    { spoken: "npm", language: "ja" },
    { spoken: "コードは省略します。", language: "ja" },
  ]);
});

test("one line of the other language does not change the cue's", () => {
  const japanese = { text: "港の深さを測るプログラムを、できるだけ短く書いてみた。" };
  const spoken = said(japanese, { text: "It was made by Ann." }, code("moor();"));
  expect(spoken.at(-1)).toBe("コードは省略します。");
});

test("skipped text spans no ticks, but for its cue", () => {
  const ticks = read(RUN, code("a();\n".repeat(100).trim()), aside("A note."), RUN).map(
    ({ tickStart, tickEnd }) => tickEnd - tickStart,
  );
  expect(ticks).toEqual([14, "Code skipped.".length, 0, 0, 13]);
});

test("only a run of asides that would take over a minute gets a cue", () => {
  const notes = (count: number) => Array(count).fill(aside("Built by Marlow in the year 1890."));
  expect(said(RUN, ...notes(20), RUN, ...notes(20)).filter(Boolean)).toEqual([RUN.text, RUN.text]);
  const long = read(RUN, ...notes(60), RUN);
  expect(long.map(({ spoken }) => spoken)).toEqual([
    RUN.text,
    "Notes skipped.",
    ...Array(59).fill(""),
    RUN.text,
  ]);
  expect(long[1]?.spokenOnTap).toBe("Built by Marlow in the year 1890.");
  expect(said({ text: "本文です。" }, aside("あ".repeat(460)))[1]).toBe("注は省略します。");
});

test("a reference list of any length gets its cue, once", () => {
  const entry = { ...aside("Hale, A. (2010). Tides."), isReference: true };
  expect(said(RUN, aside("A note."), entry, aside("A note."), entry, RUN, entry)).toEqual([
    ...[RUN.text, "", "References skipped.", "", ""],
    ...[RUN.text, "References skipped."],
  ]);
  expect(said({ text: "本文です。" }, ...Array(60).fill(entry)).join("")).toBe(
    "本文です。参考文献は省略します。",
  );
});

test("a run of skipped rows gets one cue, also across a note", () => {
  const row: Paragraph = { text: "0.11 0.25", kind: "table", skipped: true };
  expect(said(RUN, row, row, aside("a Estimated."), row, RUN, row).filter(Boolean)).toEqual([
    ...[RUN.text, "Table skipped."],
    ...[RUN.text, "Table skipped."],
  ]);
});

test("an item that would have nothing to say is spoken whole", () => {
  expect(read({ text: "[3]" }, code("buy rope\nmend the net"), aside("A note."))).toMatchObject([
    { spoken: "" },
    { spoken: "buy rope\nmend the net", spokenOnTap: null, kind: "code", tickEnd: 26 },
    { spoken: "A note.", spokenOnTap: null, kind: "aside" },
  ]);
});

test("endless asides are read only as needed, or refused at the limit", () => {
  const note = aside("Built by Marlow in 1890.");
  let pulled = 0;
  function* endless(...first: Paragraph[]) {
    yield* first;
    for (; ; pulled++) yield note;
  }
  const [, cue] = sentencesOf(endless(RUN));
  expect(cue?.spoken).toBe("Notes skipped.");
  expect(pulled * note.text.length).toBeLessThan(2000);
  expect(() => [...sentencesOf(endless())]).toThrow(/too long/);
});

test("inline code is said as it stands, and ends no sentence", () => {
  const text = "Use depth[4] or ok? Then stop.";
  const verbatim = (words: string) => {
    const start = text.indexOf(words);
    return { start, end: start + words.length, spoken: words };
  };
  expect(said({ text, readings: [verbatim("depth[4]"), verbatim("ok?")] })).toEqual([text]);
});
