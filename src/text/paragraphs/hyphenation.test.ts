import { joinLines, vocabularyOf } from "./hyphenation";

test.each([
  ["an exam-", "ple of it", "", "an example of it"],
  ["the INTRO-", "DUCTION", "", "the INTRODUCTION"],
  ["a well-", "known bay", "", "a well-known bay"],
  ["the high-", "est tide", "", "the highest tide"],
  ["an anti-", "American mood", "", "an anti-American mood"],
  ["a state-of-the-", "art lamp", "", "a state-of-the-art lamp"],
  ["the years 1990-", "1995", "", "the years 1990-1995"],
  ["send an e-", "mail", "", "send an e-mail"],
  ["both pre-", "and post-war", "", "both pre- and post-war"],
  ["they co-", "operate", "we co-operate too", "they co-operate"],
  ["a deep-", "water port", "in deep cold water now", "a deep-water port"],
  ["a light-", "house", "a light on the lighthouse or house top", "a lighthouse"],
  ["the har", "bour wall", "in the harbour now", "the harbour wall"],
  ["we walk in", "to town", "come into the hut in order to rest", "we walk in to town"],
  ["the tide—", "and the wind", "", "the tide—and the wind"],
  ["see https://example.org/tide-", "tables", "", "see https://example.org/tide-tables"],
  ["使うのは", "Linux だ", "", "使うのはLinux だ"],
])("%p and %p, beside %p", (line, next, elsewhere, joined) => {
  expect(joinLines([line, next], vocabularyOf([elsewhere, line, next]))).toBe(joined);
});

test("a long document that never splits a word keeps its hyphens", () => {
  const lines = ["a never-", "failing light"];
  const rest = Array(100).fill("it was never dark");
  expect(joinLines(lines, vocabularyOf([...rest, ...lines]))).toBe("a never-failing light");
});

test("no word has a rule of its own", () => {
  const lines = ["the red-", "light district"];
  const rest = Array(100).fill("a red light shone");
  expect(joinLines(lines, vocabularyOf([...rest, ...lines]))).toBe("the red-light district");
});

test.each([
  ["a deep-", "water port", "a deep-water port"],
  ["to re-", "duce it", "to reduce it"],
  ["to re-", "enter it", "to re-enter it"],
  ["was consider-", "ing it", "was considering it"],
  ["both pre-", "and post-war", "both pre- and post-war"],
  ["the tide -", "and the wind", "the tide - and the wind"],
  ["the har", "bour wall", "the har bour wall"],
  ["手当を支", "給します", "手当を支給します"],
])("%p and %p, with no vocabulary", (line, next, joined) => {
  expect(joinLines([line, next])).toBe(joined);
});
