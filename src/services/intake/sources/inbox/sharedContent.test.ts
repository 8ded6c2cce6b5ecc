import { readShare } from "./sharedContent";

const URL = "https://example.com/tides";

test.each([
  ["a bare address", URL, ""],
  ["white space around it", ` ${URL}\n`, ""],
  ["a title before it", `How tides work - Example ${URL}`, "How tides work - Example"],
  ["a title on the line above", `How tides work\n${URL}`, "How tides work"],
  ["a title after it", `${URL} How tides work`, "How tides work"],
  ["a Japanese title with no space", `潮のしくみ${URL}`, "潮のしくみ"],
  ["tracking and a fragment", `${URL}?utm_source=share#top`, ""],
  ["a bare link to a selection", `${URL}#:~:text=Tides`, ""],
])("a link with %s", (_, shared, caption) => {
  expect(readShare(shared)).toEqual({ link: { url: URL, caption } });
});

test.each([
  `Call before Friday. The door code is 4471. Map: ${URL}`,
  `Door code\n4471\n${URL}`,
  `金曜までに電話。地図：${URL}`,
  `${URL}。金曜までに電話`,
])("%j is both a text and a link", (text) => {
  expect(readShare(text)).toEqual({ text, link: { url: URL, caption: "" } });
});

test.each([
  ["no address", "Tides vary. So do winds."],
  ["something that only looks like a host", "Node.js"],
  ["an address inside", `See ${URL} for the tables.`],
  ["two addresses", `${URL}\n${URL}/2`],
  ["a long passage and its source", `${"Tides vary. ".repeat(30)}\n${URL}`],
])("text with %s is kept whole", (_, text) => {
  expect(readShare(text)).toEqual({ text });
});

test("a selection shared by Chrome loses the quotes and the link that Chrome adds", () => {
  expect(readShare(`"Tides vary.\nSo do winds."\n ${URL}#:~:text=Tides,winds`)).toEqual({
    text: "Tides vary.\nSo do winds.",
  });
});

test.each([
  [" \n", /no text/],
  ["https://me:secret@example.com/", /password/],
])("%j is refused", (shared, reason) => {
  expect(() => readShare(shared)).toThrow(reason);
});
