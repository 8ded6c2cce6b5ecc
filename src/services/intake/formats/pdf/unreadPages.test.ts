import { translate } from "@/src/locales";
import { column, deflated, lineOfText, placedPdf, streamPdf } from "@/test-support/pdfs";

import { readPdf } from "./readPdf";
import { ScanError } from "@/src/services/intake/formats/documentText";

const TEXT = column(["The harbour fell quiet over the winter, and the", "crews stayed ashore."], {
  y: 300,
});
const stamp = (text, y = 780) => ({ text, x: 400, y });
const noticeOf = ({ notice }) => notice && translate(notice, "en");
const textsOf = ({ paragraphs }) =>
  paragraphs.filter(({ kind }) => kind !== "aside").map(({ text }) => text);

test.each([
  ["on every page", [1, 2, 3].map(() => ["scan", stamp("Scanned with PocketScan")])],
  ["on its only page", [["scan", stamp("Scanned with PocketScan")]]],
  [
    "on its first page",
    [["scan", stamp("Received on 3 March by the harbour office", 30)], ["scan"]],
  ],
  ["that counts", [1, 2, 3].map((n) => ["scan", stamp(`HARB-00${n}`)])],
  ["in mid-page", [["scan", stamp("COPY", 400)]]],
])("a scan with a stamp %s is a scan", async (_, pages) => {
  await expect(readPdf(placedPdf(pages))).rejects.toBeInstanceOf(ScanError);
});

test.each([
  ["a text layer over a scan", [["scan", ...column(Array(5).fill(TEXT[0].text))]]],
  ["a blank page", [TEXT, []]],
])("%s is read with no notice", async (_, pages) => {
  const result = await readPdf(placedPdf(pages));
  expect(result.paragraphs.length).toBeGreaterThan(0);
  expect(result.notice).toBeUndefined();
});

test.each([
  [[["scan"]], "1 page of this PDF is a picture with no text to read."],
  [
    Array(5).fill(["scan", stamp("Scanned with PocketScan")]),
    "5 pages of this PDF are pictures with no text to read.",
  ],
])("scanned pages among good ones are counted", async (scans, notice) => {
  const result = await readPdf(placedPdf([TEXT, ...scans]));
  expect(noticeOf(result)).toBe(notice);
  expect(textsOf(result)).toHaveLength(1);
});

test.each([
  ["titled slides", ["Ebb", "Flow", "Fog"].map((name) => ["scan", stamp(name, 50)]), /^3 pages/],
  ["a captioned picture", [TEXT, ["scan", stamp("Figure 2: The letter.", 400)]], /^1 page/],
  ["a picture with two lines of text", [["scan", ...TEXT]], /^1 page/],
])("%s: the notice says that words in pictures are not read", async (_, pages, count) => {
  const notice = noticeOf(await readPdf(placedPdf(pages)));
  expect(notice).toMatch(count);
  expect(notice).toMatch(/Words in pictures are not read\.$/);
});

test("pages in a TeX font that may have lost its ligatures are counted", async () => {
  const result = await readPdf(streamPdf(["Ebb.", "It rose by 13{20%."]));
  expect(textsOf(result)).toEqual(["Ebb.", "It rose by 13–20%."]);
  expect(noticeOf(result)).toBe("On 1 page of this PDF, some words may lack letters.");
});

test("a picture that has only the running head is counted", async () => {
  const head = { text: "Notes of the harbour office. ".repeat(8), x: 20, y: 30, size: 4 };
  const { notice } = await readPdf(
    placedPdf([
      [head, ...TEXT],
      [head, "scan"],
    ]),
  );
  expect(translate(notice, "en")).toBe("1 page of this PDF is a picture with no text to read.");
});

test("the marks of a plot are no picture, however many", async () => {
  const mark = "q 9 0 0 9 0 0 cm BI /W 1 /H 1 /BPC 8 /CS /G /F /AHx ID 00> EI Q\n";
  const result = await readPdf(streamPdf([deflated(mark.repeat(2500) + lineOfText("Catches."))]));
  expect(textsOf(result)).toEqual(["Catches."]);
});

test("a page of outlines is counted, and a captioned drawing is not", async () => {
  const outlines = `0 0 m ${"1 1 2 2 3 3 c ".repeat(600)} f `;
  const pages = [deflated(outlines + lineOfText("Catches.")), deflated(outlines)];
  const { notice } = await readPdf(streamPdf(pages));
  expect(translate(notice, "en")).toBe("1 page of this PDF is a picture with no text to read.");
});

describe("a broken page", () => {
  const NOTICE = "1 page of this PDF is damaged and could not be read in full.";
  const sound = deflated(lineOfText("Lost."));

  test.each([
    ["is no stream of its filter", { ...sound, bytes: Buffer.from("nonsense") }],
    ["breaks off", { ...sound, bytes: sound.bytes.subarray(0, 12) }],
    ["has an unknown filter", { ...sound, filters: ["Unheard"] }],
    ["holds no drawing", { bytes: Buffer.from("lorem ipsum"), filters: [] }],
    ["holds an endless string", deflated(`(${"a".repeat(2 ** 21 + 9)}) Tj`)],
    ["holds an endless array", deflated(`[${`(${"a".repeat(2 ** 20)})`.repeat(5)}] TJ`)],
    ["saves its state without end", deflated("q ".repeat(6000))],
    ["has a font that can't be loaded", deflated("BT /Chinese 10 Tf 50 500 Td <4e2d> Tj ET")],
  ])("that %s costs only itself", async (_, stream) => {
    const result = await readPdf(streamPdf(["Ebb.", stream, "Flow."]));
    expect(textsOf(result)).toEqual(["Ebb.", "Flow."]);
    expect(noticeOf(result)).toBe(NOTICE);
  });

  test("that is missing costs only itself", async () => {
    const file = streamPdf(["Ebb.", "Lost.", "Flow."]).toString("latin1");
    const result = await readPdf(Buffer.from(file.replace("6 0 obj", "6 0 xxx"), "latin1"));
    expect(textsOf(result)).toEqual(["Ebb.", "Flow."]);
    expect(noticeOf(result)).toBe(NOTICE);
  });

  test("keeps the text before the damage", async () => {
    const result = await readPdf(streamPdf([deflated(`${lineOfText("Ebb.")} 0 0 m 1 1 l S )`)]));
    expect(textsOf(result)).toEqual(["Ebb."]);
    expect(noticeOf(result)).toBe(NOTICE);
  });

  test("that is the only one refuses the file", async () => {
    await expect(readPdf(streamPdf([{ ...sound, filters: ["Unheard"] }]))).rejects.toThrow(
      /damaged/,
    );
  });
});
