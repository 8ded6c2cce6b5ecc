import { spoken } from "@/test-support/text";

import { withAsides } from "./asides";
import type { Paragraph } from "@/src/text/paragraphs/paragraph";

/** A line that starts with # is a heading, and one that starts with ~ must become an aside. */
function expectAsides(_: string, lines: string[]) {
  const paragraphs = lines.map((line): Paragraph => {
    const text = line.replace(/^~?#?/, "");
    return /^~?#/.test(line) ? { text, kind: "heading" } : { text };
  });
  const marked = [...withAsides(paragraphs)].map(({ kind }) => kind === "aside");
  expect(lines.map((line, i) => line.replace(/^~?/, marked[i] ? "~" : ""))).toEqual(lines);
}

test.each([
  [
    "references, up to the next heading",
    [
      "#7. References",
      "~[1] A. Hale. Tides of the north. Sea Press, 2010.",
      "~Ann Hale and Ben Reed. 2006. Finding boats in fog. In Proc. Harbours.",
      '~"Tides". Sea Press. Retrieved 7 May 2011.',
      "~van der Berg, C. (2009). Boats.",
      "#Afterword",
      "Hale, A. (2010). Tides.",
    ],
  ],
  [
    "entries that were cut in two",
    [
      "References",
      "~Ann Hale, Ben Reed, and Carl Marlow.",
      "~Tom Tern. 2010. Counting boats in",
      "~thick fog with few errors.",
      "~[4] Ben Reed.",
      "~Counting nets by hand and by eye.",
      "~Sea Press, 2011.",
      "Appendix",
      "This part holds the tables that were drawn up in 2010.",
    ],
  ],
  [
    "prose under the same title",
    [
      "#References",
      "Ask two former employers to write for you, and give them a month to do it.",
      "On May 5, 2019, I asked mine.",
      "In 2020 we hired two clerks.",
      "Employers rarely answered before 2015.",
      "The form changed in 2021.",
    ],
  ],
  [
    "Japanese references",
    [
      "#参考文献",
      "2010年以降の文献を挙げる。",
      "~山田花子（2010）『港の歴史』海文社",
      "~［２］鈴木一郎「潮について」",
      "最後までお読みいただき、ありがとうございました。",
    ],
  ],
  [
    "a contents page",
    [
      "#Contents",
      "~Preface . . . . . iv",
      "~#Part One",
      "~The north wall… 3",
      "~2.1 Winter work 12",
      "#The north wall",
      "It was built in 1901.",
      "Rope……12",
    ],
  ],
  ["contents without a title", ["~第１章　総則………………１０", "~附則………………１２", "港は静かだ。"]],
  [
    "sections without page numbers, and then the text",
    [
      "目次",
      "~第１章　総則……１０",
      ...Array(8).fill("~第１条（目的）"),
      "~附則……１２",
      "Chapter 1",
    ],
  ],
  [
    "contents without page numbers",
    ["Contents", "~1. Tides", "~1.1. Why?", "~1.2. When", "#1. Tides", "#1.1. Why?", "It rose."],
  ],
  [
    "a list that ended without a heading",
    ["References", "~Hale, A. (2010).", ...Array(8).fill("It goes on."), "Copyright 2010 Ann Hale"],
  ],
  ["amounts", ["Contents:", "2.5 cups flour", "Eggs", "1.5 cups milk"]],
  ["the fees of a contract", ["第1条 家賃……5000", "第2条 敷金……9000"]],
  [
    "the text after its contents, with no headings marked",
    ["Contents", "~1. Tides", "~1.1 Why", "1. Tides", "It rose", "1.1 Why", "Nobody knows."],
  ],
  [
    "unmarked headings after references",
    ["References", "~Hale, A. (2010).", "Appendix A", "Results for 2020", "Sales doubled"],
  ],
  ["notes after a source", ["出典", "~総務省「港湾調査」2020年", "売上は2021年に倍増"]],
  ["the end of a sentence", ["references.", "Copyright 2010 Ann Hale"]],
  ["a price list", ["Menu", "1. Tea……300", "2. Coffee……400", "3. Cake……500"]],
  ["the contents of a box", ["#Contents", "Screws 4", "Bolts 12"]],
])("%s", expectAsides);

describe.each(
  [
    ['[1] A. Smith, "Caching," ACM, 2019.', '[2] B. Lee, "More caching," IEEE, 2020.'],
    ["Reed, A. (2001). Tides and nets. Journal of Harbours, 3, 11-19."],
    ["1. Hale A: On ropes. J Harb. 2002;4:11-19.", "2. Tern B: Nets. https://example.com/nets"],
    ["山田花子：港の歴史，海文社（2010）", "鈴木一郎「潮について」『港』2011年3月"],
  ].map((entries) => [entries]),
)("the reference list %j", (entries) => {
  test.each([
    [
      "Thanks to everyone who reviewed this in 2024.",
      "Security Notice: Rotate all keys before 2026.",
    ],
    ["We meet again soon.", "Next Meeting: 5 May 2026, Room 4"],
    ["Good luck!", "J. Smith joined the board in March 2024."],
    ["Questions?", "Dr. Hale answers at https://example.com/ask."],
    ["[TODO] Rotate the keys", "- Next Meeting: 5 May 2026, Room 4"],
    ["Thanks, Ann Hale, March 2024", "2026年までに鍵を更新し、報告してください"],
    ["以上です。", "提出期限：2026年3月31日（必着）"],
  ])("gets its cue, and %j after it is said", (...after) => {
    const said = spoken(["It is done.", "## References", ...entries, ...after].join("\n\n"));
    expect(said.filter(Boolean)).toEqual([
      ...["It is done.", "References", "References skipped."],
      ...spoken(after.join("\n\n")),
    ]);
  });
});

test("notes under the title of a reference list are that list", () => {
  const raw = "It rose.[^1]\n\n## References\n\n[^1]: The ledger.\n\nThat is all.";
  expect(spoken(raw)).toEqual(["It rose.", "References", "References skipped.", "That is all."]);
});
