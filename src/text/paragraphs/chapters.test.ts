import { read } from "@/test-support/text";

import { paragraphsOf } from "./plainText";

const kinds = (...lines: string[]) =>
  [...paragraphsOf(lines.join("\n\n"))].map(({ kind = "prose" }) => kind).join(" ");

test.each([
  "CHAPTER IV",
  "Chapter 5.",
  "CHAPTER I. Down the Quay",
  "Part Twenty-One: The storm",
  "Letter 2",
  "Epilogue",
  "第１章　総則",
  "第十二話",
])("%s is a heading", (line) => {
  expect(kinds(line, "The boats went out.")).toBe("heading prose");
});

test.each([
  "Yes.",
  "Chapter 5 shows why",
  "Chapter 5. It was the best that he ever wrote.",
  "Part Ivory",
  "Book I bought",
  "第１章では港を扱う。",
  "第一部隊",
])("%s is prose", (line) => {
  expect(kinds(line, "The boats went out.")).toBe("prose prose");
});

test("a list of chapters is an aside, up to where the first one begins", () => {
  expect(kinds("CONTENTS", "Letter 1", "Chapter 1", "Chapter 2", "Letter 1", "Dear Ann.")).toBe(
    "prose aside aside aside heading prose",
  );
});

test("a plan that is no contents page stays prose", () => {
  expect(kinds("Plan", "Part 1: Nets", "Part 2: Rope", "Part 3: Tar", "Part 4: Rest")).toBe(
    "prose prose prose prose prose",
  );
});

test("a contents page with page numbers is an aside", () => {
  const raw = "目次\n第１章　総則………………１０\n第２章　採用………………１２\n\n港は静かだ。";
  expect(read(raw).map(({ spoken }) => spoken)).toEqual(["目次", "", "", "港は静かだ。"]);
});
