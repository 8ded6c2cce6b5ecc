import { articlePage } from "@/test-support/pages";

import { formatOfFile, FORMATS, rawDocument, readDocument } from "./documentFormats";

test.each([
  ["a.PDF", undefined, FORMATS.pdf],
  ["a.xhtml", undefined, FORMATS.page],
  ["a", "application/pdf", FORMATS.pdf],
  ["a.unknown", undefined, FORMATS.text],
  ["a", "", FORMATS.text],
])("the format of %s, of type %j", (name, mimeType, format) => {
  expect(formatOfFile(name, mimeType)).toBe(format);
});

test.each([
  [0, false],
  [40, true],
])("a page whose steps take %d ms lets other work run between them: %s", async (stepMs, pauses) => {
  let now = 0;
  const clock = jest.spyOn(Date, "now").mockImplementation(() => (now += stepMs));
  const timers = jest.spyOn(globalThis, "setTimeout");
  const { title } = await readDocument(rawDocument(FORMATS.page, Buffer.from(articlePage())));
  const calls = timers.mock.calls.length;
  [clock, timers].forEach((spy) => spy.mockRestore());
  expect([title, calls > 0, calls >= 5]).toEqual(["Harbour notes", pauses, pauses]);
});
