import { brotliCompressSync, deflateSync } from "node:zlib";

import { deflated, lineOfText, plotPdf, streamPdf } from "@/test-support/pdfs";

import { readPdf } from "./readPdf";

// Far below the real limits, which Jest is slow to reach.
jest.mock("./limits", () => ({
  ...jest.requireActual("./limits"),
  MAX_UNPACKED_PAGE_BYTES: 2 ** 18,
  MAX_UNPACKED_FILE_BYTES: 2 ** 20,
}));

const KB = 1024;
const padded = (kilobytes) => Buffer.from(lineOfText("Ebb.").padStart(kilobytes * KB));

/** Each code stands for one more space than the last. It stays at nine bits by starting again. */
function lzwSpaces(rounds) {
  const round = [256, 32, ...Array.from({ length: 240 }, (_, i) => 258 + i)];
  const bits = round.map((code) => code.toString(2).padStart(9, "0")).join("");
  return Buffer.from(
    bits
      .repeat(rounds)
      .match(/.{8}/g)
      .map((byte) => parseInt(byte, 2)),
  );
}

afterEach(() => jest.restoreAllMocks());

test.each([
  [["FlateDecode"], deflateSync(padded(600))],
  [["FlateDecode", "FlateDecode"], deflateSync(deflateSync(padded(600)))],
  [["ASCIIHexDecode", "FlateDecode"], Buffer.from(deflateSync(padded(600)).toString("hex"))],
  [["FlateDecode", "ASCII85Decode"], deflateSync("z".repeat(150 * KB))],
  [["RunLengthDecode"], Buffer.alloc(10 * KB, Buffer.from([129, 32]))],
  [["LZWDecode"], lzwSpaces(24)],
  [["BrotliDecode"], brotliCompressSync(padded(600))],
])("a page that swells through %j is refused", async (filters, bytes) => {
  await expect(readPdf(streamPdf(["Flow.", { filters, bytes }]))).rejects.toThrow(/unpacked/);
});

test.each([
  [["FlateDecode"], deflateSync(padded(200))],
  [["BrotliDecode"], brotliCompressSync(padded(200))],
])("a page that stays within the limit through %j is read", async (filters, bytes) => {
  expect((await readPdf(streamPdf([{ filters, bytes }]))).paragraphs).toEqual([{ text: "Ebb." }]);
});

test("a page's streams count together, and once", async () => {
  const parts = (count) => streamPdf([Array(count).fill(deflated(padded(100)))]);
  expect((await readPdf(parts(2))).paragraphs).toEqual([{ text: "Ebb." }]);
  await expect(readPdf(parts(6))).rejects.toThrow(/unpacked/);
});

test("pages that swell together are refused, with the rest unread", async () => {
  const onProgress = jest.fn();
  const bytes = streamPdf(Array(20).fill(deflated(padded(200))));
  await expect(readPdf(bytes, { onProgress })).rejects.toThrow(/unpacked/);
  expect(onProgress.mock.calls.length).toBeLessThan(10);
});

test("a refused file costs nothing to one that is read at the same time", async () => {
  const files = [streamPdf([deflated(padded(600))]), streamPdf(["Ebb.", "Flow."])];
  const [swollen, sound] = await Promise.allSettled(files.map((bytes) => readPdf(bytes)));
  expect(swollen.reason.message).toMatch(/unpacked/);
  expect(sound.value).toMatchObject({ paragraphs: [{ text: "Ebb." }, { text: "Flow." }] });
  expect(sound.value.notice).toBeUndefined();
});

describe("a drawing with no text", () => {
  const bytes = plotPdf(5000, "The catch.");
  /** Calls back on every turn that a timer gets while time races. */
  async function readWithTurns(onTurn, signal) {
    let now = 0;
    jest.spyOn(Date, "now").mockImplementation(() => (now += 30));
    const timer = setInterval(onTurn);
    return readPdf(bytes, { signal }).finally(() => clearInterval(timer));
  }

  test("leaves the thread again and again", async () => {
    const onTurn = jest.fn();
    expect((await readWithTurns(onTurn)).paragraphs).toEqual([{ text: "The catch." }]);
    expect(onTurn.mock.calls.length).toBeGreaterThan(50);
  });

  test("is cancelled halfway", async () => {
    const controller = new AbortController();
    let turns = 0;
    const reading = readWithTurns(() => ++turns === 30 && controller.abort(), controller.signal);
    await expect(reading).rejects.toThrow(/cancel/);
    expect(turns).toBeLessThan(40);
  });
});
