import * as fc from "fast-check";

import { UserError } from "@/src/data/userError";
import {
  column,
  damagedPdf,
  garbledPdf,
  passwordPdf,
  placedPdf,
  scannedPdf,
  textPdf,
  titledPdf,
} from "@/test-support/pdfs";

import { readPdf } from "./readPdf";

// A fiftieth of the real limit, which Jest is slow to reach.
jest.mock("@/src/text/limits", () => ({
  ...jest.requireActual("@/src/text/limits"),
  MAX_CHARS: 10_000,
}));

const numbered = (count, make) => Array.from({ length: count }, (_, i) => make(i + 1));

afterEach(() => jest.restoreAllMocks());

test("reads each page, reports progress, and leaves the bytes as they were", async () => {
  const bytes = textPdf([["Tides vary."], ["潮は満ちる。"]]);
  const copy = Buffer.from(bytes);
  const onProgress = jest.fn();
  const { paragraphs } = await readPdf(bytes, { onProgress });
  expect(paragraphs).toEqual([{ text: "Tides vary." }, { text: "潮は満ちる。" }]);
  expect(onProgress.mock.calls).toEqual([
    [1, 2],
    [2, 2],
  ]);
  expect(bytes.equals(copy)).toBe(true);
});

test("two files can be read at once", async () => {
  const results = await Promise.all(["Ebb.", "Flow."].map((text) => readPdf(textPdf([[text]]))));
  expect(results.map(({ paragraphs }) => paragraphs[0].text)).toEqual(["Ebb.", "Flow."]);
});

describe("the title", () => {
  const body = column(["The harbour fell quiet over the winter, as this", "document tells."], {
    y: 300,
  });
  const large = (text, y, size = 24) => ({ text, x: 50, y, size });

  test.each([
    ["is the first page's largest line", [large("Harbour Report 2026", 90)], "Harbour Report 2026"],
    [
      "may wrap",
      [large("Harbour", 90), large("Report", 120), large("Ann Hale", 160, 14)],
      "Harbour Report",
    ],
    ["is not a large initial", [large("Tides", 90, 14), large("T", 260, 40)], "Tides"],
    ["is not one of several headings", [large("Ebb", 90), large("Flow", 500)], null],
    ["is not a line that is hardly larger", [large("Dear Ann", 90, 11)], null],
  ])("%s", async (_, lines, title) => {
    expect((await readPdf(placedPdf([[...lines, ...body]]))).title).toBe(title);
  });

  test.each([
    [
      "the page has it in capitals",
      "Harbour Report",
      [large("HARBOUR REPORT", 90)],
      "Harbour Report",
    ],
    [
      "the page has it in plain type",
      "Notice of closure",
      [large("Notice of closure", 90, 10)],
      "Notice of closure",
    ],
    ["it is spaced otherwise", "LNG船の運航", [large("LNG 船の運航", 90)], "LNG船の運航"],
    ["it is stale", "Microsoft Word - draft 3.doc", [large("Tides", 90)], "Tides"],
    ["the text has it by chance", "Document", [large("Tides", 90)], "Tides"],
  ])("that a file stores is judged rightly if %s", async (_, stored, lines, title) => {
    expect((await readPdf(titledPdf(stored, [...lines, ...body]))).title).toBe(title);
  });
});

test.each([
  ["a scan", scannedPdf(), /^This PDF has no selectable text\.$/],
  ["only page numbers", textPdf([["1"], ["2"]]), /^This PDF has no selectable text\.$/],
  ["a password", passwordPdf(), /password/],
  ["a broken download", damagedPdf(), /damaged/],
  ["an empty file", new Uint8Array(), /damaged/],
  ["a garbled text layer", garbledPdf(), /garbled/],
  ["over 2,000 pages", textPdf(numbered(2001, () => ["Ebb."])), /2,000/],
])("%s has its own message", async (_, bytes, message) => {
  const error = await readPdf(bytes).catch((thrown) => thrown);
  expect(error).toBeInstanceOf(UserError);
  expect(error.message).toMatch(message);
});

describe("too much text", () => {
  const smallPrint = (lines) =>
    column(
      numbered(lines, () => "tide ".repeat(20)),
      { size: 0.1 },
    );

  test("is refused without reading the remaining pages", async () => {
    const onProgress = jest.fn();
    const bytes = placedPdf(numbered(9, () => smallPrint(20)));
    await expect(readPdf(bytes, { onProgress })).rejects.toThrow(/500,000/);
    expect(onProgress).toHaveBeenCalledTimes(6);
  });

  test("is refused in the middle of a page", async () => {
    await expect(readPdf(placedPdf([smallPrint(500)]))).rejects.toThrow(/500,000/);
  });
});

describe("a cancel", () => {
  test("stops before the next page", async () => {
    const controller = new AbortController();
    const onProgress = jest.fn(() => controller.abort());
    const bytes = textPdf(numbered(5, () => ["Tides vary."]));
    await expect(readPdf(bytes, { signal: controller.signal, onProgress })).rejects.toThrow(
      /cancel/,
    );
    expect(onProgress).toHaveBeenCalledTimes(1);
  });

  test("gets its turn on the thread even within one page", async () => {
    let now = 0;
    jest.spyOn(Date, "now").mockImplementation(() => (now += 10));
    const controller = new AbortController();
    const onProgress = jest.fn();
    const bytes = placedPdf([
      column(
        numbered(2000, () => "Ebb."),
        { size: 0.1 },
      ),
    ]);
    setTimeout(() => controller.abort());
    await expect(readPdf(bytes, { signal: controller.signal, onProgress })).rejects.toThrow(
      /cancel/,
    );
    expect(onProgress).not.toHaveBeenCalled();
  });
});

test("a file with any damage is read or refused, with no log, request or clone", async () => {
  const spies = [
    ...["log", "info", "warn", "error"].map((level) => jest.spyOn(console, level)),
    jest.spyOn(globalThis, "fetch"),
    jest.spyOn(globalThis, "structuredClone"),
  ];
  const sound = textPdf([["Tides vary.", "潮は満ちる。"]]);
  const damage = fc.array(fc.tuple(fc.nat(sound.length - 1), fc.nat(255)), { maxLength: 30 });
  await fc.assert(
    fc.asyncProperty(damage, async (changes) => {
      const bytes = Uint8Array.from(sound);
      for (const [at, byte] of changes) bytes[at] = byte;
      const outcome = await readPdf(bytes).catch((error) => error);
      return outcome instanceof UserError || outcome.paragraphs.length > 0;
    }),
    { numRuns: 40 },
  );
  for (const spy of spies) expect(spy).not.toHaveBeenCalled();
});
