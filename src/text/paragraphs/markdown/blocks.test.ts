import * as fc from "fast-check";

import { paragraphsOf } from "@/src/text/paragraphs/plainText";
import { plainParagraphsOf } from "@/src/text/paragraphs/plainParagraphs";
import { read, shown, spoken } from "@/test-support/text";

import { markdownParagraphsOf } from "./blocks";

/** Each paragraph's text, after its kind if that is not prose. */
const outline = (raw: string) =>
  [...markdownParagraphsOf(raw)].map(({ kind, text }) => (kind ? `${kind}: ${text}` : text));

test("marks are neither shown nor spoken", () => {
  const raw =
    "---\ndraft: true\n---\n\n# Quay notes\n\nRead [the minutes](./notes/june.md) **first**. ![chart](img/c.png)\n\n- [ ] Mend the net";
  expect(read(raw).map(({ kind, text, spoken }) => [kind, text, spoken])).toEqual([
    ["aside", "draft: true", ""],
    ["heading", "Quay notes", "Quay notes"],
    ["prose", "Read the minutes first.", "Read the minutes first."],
    ["aside", "chart", ""],
    ["prose", "☐ Mend the net", "Mend the net"],
  ]);
});

test("code is shown, with one cue in the language around it", () => {
  const raw = "次を実行します。\n\n```bash\nnpm i -g tide\ntide --port quay\n```\n\n以上です。";
  expect(shown(raw)[1]).toBe("npm i -g tide\ntide --port quay");
  expect(spoken(raw)).toEqual(["次を実行します。", "コードは省略します。", "以上です。"]);
});

test("an item that is nothing but code is spoken", () => {
  expect(spoken("```\nbuy rope\nmend the net\n```")).toEqual(["buy rope\nmend the net"]);
});

test("a table's rows are said with its column names", () => {
  expect(spoken("| Boat | Crew |\n|:-----|-----:|\n| Heron | 4 |\n| **Tern** | 6 |\n")).toEqual([
    "Boat, Crew",
    "Boat: Heron, Crew: 4",
    "Boat: Tern, Crew: 6",
  ]);
});

test("inline code is said as it stands, and a footnote is not said", () => {
  expect(
    spoken("Read `f(x)[4]`, `a:*` or `a ? B : ok`.[^tide] Go.\n\n[^tide]: See the ledger."),
  ).toEqual(["Read f(x)[4], a:* or a ? B : ok.", "Go.", ""]);
});

test.each([
  ["Take this much of it:\n$$ \\frac{1}{2} $$", "1/2", "1 over 2"],
  ["水を使う。\n\n$$\n\\frac{1}{2}\n$$", "1/2", "2分の1"],
  ["$$\na\n= \\sum b\n+ c\n$$", "a = ∑b+c", "formula"],
  ["- 速さは\n  $$\n  v = \\text{distance over time}!\n  $$", "v = distance over time !", "数式"],
])("the formula in %j", (raw, text, said) => {
  expect(read(raw).at(-1)).toMatchObject({ text, spoken: said });
});

test.each([
  "Joe's Diner ($$) serves breakfast + lunch on the quay. It is open late. Mia's Kitchen ($$) is quieter.",
  "It is $a head, or = half of that in US$ for a child_seat.",
  "ランチは$5、ディナー＝コース+ワインは10$です。",
  "$$ Joe's has fish + chips, and Mia's is also $$",
  "$$\nJoe's Diner, breakfast + lunch\n$$\nMia's",
  "$$\n定食+飲み物がつきます\n$$",
  "$$\nJoe's\n$$",
])("%j is no formula", (text) => {
  expect(spoken(`# Where to eat\n\n${text}`).slice(1).join("").replace(/[\s$]/g, "")).toBe(
    text.replace(/[\s$]/g, ""),
  );
});

test.each([
  [
    "Ann wrote:\n```Do not restart the server today.\nThe backup is still running.```\nThanks.",
    "Do not restart the server today.",
  ],
  ["Ann wrote:\n``` please call me first\nI am out until noon.\n```", "please call me first"],
  [
    "連絡です。\n```本日は再起動しないでください。\n以上です。\n```",
    "本日は再起動しないでください。",
  ],
  ["Ann wrote:\n```urgent\nThe roof leaks.", "urgent"],
  [
    "She was **very** tired.\n\n~~~ Three years later ~~~\n\nThe house was empty.",
    "Three years later",
  ],
  ["She was **very** tired.\n~~~Later~~~\nx = 1\ny = 2", "Later"],
  ["# 港\n\n~~~~ 三年後 ~~~~\n\n家は空だった。\n\n~~~~ 翌朝 ~~~~", "三年後"],
  ["# Tale\n\n~~~ Part two\n\nThe house was empty.", "Part two"],
  ["# Tale\n\n::: later that night :::", "later that night"],
  [
    "A **draft**:\n\n```text\nHi Dana,\n\nThe review has moved to Thursday. Please bring the budget figures.\n\nSam Lee | Product Manager\n```",
    "The review has moved to Thursday.",
  ],
  ["A draft:\n\n```\nBudget = 4,000\nPlease reply by 5 May.\n```", "Please reply by 5 May."],
  [
    "A draft:\n\n```email\nWe sail at six.\n==========\nAnn | Sales | Hale Ltd\n```",
    "We sail at six.",
  ],
  ["下書きです。\n\n```\n会議は木曜に変わります\n山田 | 総務部\n```", "会議は木曜に変わります"],
  ["A draft:\n\n```\nDear Sam,\nSee you there\nAnn\n```", "See you there"],
  [
    "Mind this:\n\n```note\nThe server will restart at noon.\n```",
    "The server will restart at noon.",
  ],
])("the words in and on a fence or a divider are said: %j", (raw, words) => {
  expect(spoken(raw).join("¦")).toContain(words);
});

test.each([
  ["```js:tide.js {2}\nmoor()\n```", "js:tide.js {2}\nmoor()"],
  ["```Python\nmoor(boat)\nrest()\n```", "Python\nmoor(boat)\nrest()"],
  ["```js title=a.js\nmoor\n```", "moor"],
  ["~~~sh\nls\n~~~", "ls"],
])("%j is still code", (raw, code) => {
  expect(outline(raw)).toEqual([`code: ${code}`]);
});

test.each([
  [
    "# Plan\n\nThe meeting is on ~~Tuesday~~ Wednesday.",
    "~~Tuesday~~",
    "The meeting is on Wednesday.",
  ],
  ["It costs ~~$40~~ $30.", "~~$40~~", "It costs $30."],
  ["会議は~~火曜~~水曜です。", "~~火曜~~", "会議は水曜です。"],
  ["# Plan\n\nGo <del>**by** `bus`</del>on foot.", "~~by bus~~", "Go on foot."],
  ["# Plan\n\n- ~~Buy rope. Buy tar.~~\n- Rest", "~~Buy rope. Buy tar.~~", "Rest"],
  ["Boat | Crew\n-|-\nTern | <s>4</s> 6", "~~4~~", "Boat: Tern, Crew: 6"],
])("crossed-out words keep their marks, and are not said: %j", (raw, crossed, said) => {
  expect(shown(raw).join(" ")).toContain(crossed);
  expect(spoken(raw).filter((words) => !/^(?:Plan|Boat, Crew|)$/.test(words))).toEqual([said]);
});

test.each([
  ["対応は次のとおりです。", "App: Tide、 iOS: まる"],
  ["Here is what runs where.", "App: Tide, iOS: yes"],
])("a table of names after %j takes its language", (before, row) => {
  expect(spoken(`${before}\n\nApp | iOS\n-|-\nTide | ○`).at(-1)).toBe(row);
});

test.each([
  ["lists", "- a\n  - b\n\n7. c\n8) d\n\n2019.", ["• a", "• b", "7. c", "8) d", "2019."]],
  ["a quotation", "> Is it *far*?\n\n>5 is more.", ["Is it far?", ">5 is more."]],
  ["underlined headings", "Tides\n=====\nIt rained.\n---", ["heading: Tides", "It rained."]],
  ["a heading's id and badge", "# Tide ![npm](a.svg) {#top}", ["heading: Tide", "aside: npm"]],
  ["sums", "Take 2*3*4 or 2**3**4 of a_b_c.", ["Take 2*3*4 or 2**3**4 of a_b_c."]],
  ["bold beside Japanese", "**「港」**です。**注意：**雨。", ["「港」です。注意：雨。"]],
  ["escapes and entities", "1\\. Tom &amp; Ann\\_", ["1. Tom & Ann_"]],
  ["defined links", "See [it][a] and [A].\n\n[a]: https://example.com 'T'", ["See it and A."]],
  ["what is no definition", "[Ann]: Hello.\n\n[注]: 雨天中止", ["[Ann]: Hello.", "[注]: 雨天中止"]],
  ["links as citation marks", "It rose.[1](./a)[2](./b) See [3](./c).", ["It rose.[1][2] See 3."]],
  ["a Japanese wrap", "朝は、\n港へ行く\n夜は寝る", ["朝は、港へ行く", "夜は寝る"]],
  ["what is no link", "[重要](必読)", ["[重要](必読)"]],
  [
    "links within the text",
    "1. [Tides](#t)\n2. [Nets](#n)\n3. Rope\n4. [Boats](#b)",
    ["aside: 1. Tides", "aside: 2. Nets", "3. Rope", "4. Boats"],
  ],
  [
    "lines of a note",
    "**Name:** Ann\n**Boat:** Tern\nbuy rope",
    ["Name: Ann", "Boat: Tern", "buy rope"],
  ],
  [
    "a wrap beside a link",
    "The timetable is at [the office](https://example.com/a/very/long/address/of/it) and\nHale has one.",
    ["The timetable is at the office and Hale has one."],
  ],
  [
    "boxed notes",
    ":::tip Tides\nGo early.\n:::\n> [!NOTE]\n> Rest.",
    ["Tides", "Go early.", "Note:", "Rest."],
  ],
  [
    "indented code",
    "Run:\n\n    moor(boat);\n      rest();",
    ["Run:", "code: moor(boat);\n  rest();"],
  ],
  ["indented prose", "Hello.\n\n    He wrote again.", ["Hello.", "He wrote again."]],
  [
    "indented notes",
    "To do:\n\n    Ann -> send the deck\n    Ben => book a room\n\nAnd:\n\n    cost: 50 dollars",
    ["To do:", "Ann -> send the deck", "Ben => book a room", "And:", "cost: 50 dollars"],
  ],
  [
    "a letter in a fence",
    "```\nDear Ann,\n\nWe would be glad to come.\n```\n```text\n明日は十時からです。\n```",
    ["Dear Ann,", "We would be glad to come.", "明日は十時からです。"],
  ],
  [
    "a sentence amid code, or in a named language",
    "```\n// It moors the boat.\nmoor()\n```\n```sh\necho We sail at six.\n```",
    ["code: // It moors the boat.\nmoor()", "code: echo We sail at six."],
  ],
  ["comparisons", "If x<y and y=z>w, stop.", ["If x<y and y=z>w, stop."]],
  ["a remark after brackets", "[Ann](CEO), [Lunch](12:30)", ["[Ann](CEO), [Lunch](12:30)"]],
  [
    "answers in a chat, and definitions",
    "[Ann]: 3.5\n[Ben]: Yes/no\n\nSee [the map].\n\n[the map]: map.png\n[old]: https://example.com",
    ["[Ann]: 3.5", "[Ben]: Yes/no", "See the map."],
  ],
  ["prose between tildes", "~~~~~~\nWe sail at six.\n~~~~~~", ["We sail at six."]],
  [
    "prose after an open fence",
    "```\nWe sail at six.\n\nBe there.",
    ["We sail at six.", "Be there."],
  ],
  ["a note between rules", "---\nNote: bring keys\n\n---", ["Note: bring keys"]],
  [
    "surplus cells, and text after a table",
    "A | B\n--|--\n1 | `x\\|y` | 3\nThat is all.",
    ["table: A | B", "table: 1 | x|y | 3", "That is all."],
  ],
  [
    "HTML",
    '<h1 align="center">Tide</h1>\n<!-- toc -->\n<p>One<br>two <img src="a" alt="map"></p>',
    ["heading: Tide", "One", "two", "aside: map"],
  ],
  [
    "what is no tag",
    "Use <kbd>Tab</kbd> in List<T> or a <div>.",
    ["Use Tab in List<T> or a <div>."],
  ],
  [
    "a power and ruby",
    "10<sup>5</sup>の<ruby>港<rp>(</rp><rt>みなと</rt><rp>)</rp></ruby>",
    ["10^(5)の港"],
  ],
  ["HTML code", "<pre><b>a</b> &lt; b\n\nc\\*</pre>", ["code: a < b\n\nc\\*"]],
  [
    "an HTML table",
    "<table>\n<tr><th>A</th><th>B</th></tr>\n<tr><td></td><td>2</td></tr>\n</table>",
    ["table: A | B", "table: | 2"],
  ],
])("%s", (_, raw, paragraphs) => {
  expect(outline(raw)).toEqual(paragraphs);
});

test.each([">", "- ", "1. "])("text nested in many a %j is kept", (mark) => {
  expect(outline(`${mark.repeat(150)}deep\n\nafter`).join()).toMatch(/deep.*after/);
});

test("a long text comes out as its parts do", () => {
  const part =
    "## Day\n\n- a\n\n  b\n- c\n\n```js\nx();\n\ny();\n```\n\nA | B\n-|-\n1 | 2\n\n> q\n> r\n\n";
  expect(outline(part.repeat(400))).toEqual(Array(400).fill(outline(part)).flat());
  const code = "moor();\n\n".repeat(5000).trim();
  expect(outline(`Go.\n\`\`\`\n${code}\n\`\`\`\nRest.`)).toEqual(["Go.", `code: ${code}`, "Rest."]);
});

test("a very long line is parsed in parts that end with a sentence", () => {
  const parts = outline("The **ferry** waited. ".repeat(3000));
  expect(parts.length).toBeGreaterThan(3);
  expect(parts.every((part) => part.endsWith("waited."))).toBe(true);
  expect(parts.join(" ")).toBe("The ferry waited. ".repeat(3000).trim());
});

test("a table of thousands of rows has one header and one cue, and keeps every row", () => {
  const rows = Array.from({ length: 6000 }, (_, i) => `Boat ${i} | 4`);
  const sentences = read(`Boats.\n\nName | Crew\n-|-\n${rows.join("\n")}\n\nThe end.`);
  expect(sentences.map(({ text }) => text)).toEqual(["Boats.", "Name | Crew", ...rows, "The end."]);
  expect(sentences.map(({ spoken }) => spoken).filter(Boolean)).toEqual([
    "Boats.",
    "Table skipped.",
    "The end.",
  ]);
  expect(sentences.at(-2)?.spokenOnTap).toBe("Name: Boat 5999, Crew: 4");
});

test("a quotation of thousands of lines keeps every line, and a fence stays one block", () => {
  const lines = Array.from({ length: 4000 }, (_, i) => `Tide ${i}.`);
  expect(outline(lines.map((line) => `> ${line}`).join("\n"))).toEqual(lines);
  const code = "moor(tide);\n".repeat(4000);
  expect(outline(`\`\`\`js\n${code}\`\`\``)).toEqual([`code: ${code.trim()}`]);
});

test("tildes that draw out a word cross nothing out", () => {
  const raw = "ありがと~~また行こうね~~楽しかった";
  expect(spoken(raw)).toEqual([raw]);
});

test("plain text that only looks like Markdown keeps its characters", () => {
  const lines = ["Room #4 holds 2*3*4 crates, and a_b_c is its key.", "He wrote `so' and `on'."];
  expect(spoken(lines.join("\n\n    "))[0]).toBe(lines[0]);
  expect(shown(lines.join("\n\n    "))).toEqual(lines);
});

describe("for any text", () => {
  const SEED = { seed: 14, numRuns: 300 };

  // Each W becomes a word of its own, and each M a word of mark-up.
  const plainLines = [
    ...["W W.", "W W the W W and W W of the W W", "- W", "  - W", "1. W", "> W", "    W W", "W-"],
    ...["References", "W (2010). W.", "[1] W", "Contents", "W……12", "Chapter 1", "- 12 -", "W\xad"],
    ...[
      "港のWと、船のWを待つ人々は朝から岸に",
      "W。",
      "《《W》》",
      "｜W《M》",
      "《W》",
      "W[2] [Pg 4] W",
    ],
    ...["W ($$) W + W", "$W = W$", "\\(W W\\)", "~~~ W W ~~~", "::: W", "W | W", "<W W>", "<!W>"],
  ];
  const markdownLines = [
    ...["# W", "## W *W* {#M}", "W\n===", "W\n---", "- [x] W", "    W(W);", "---", "W | W\n-|-"],
    ...["```\nW\n```", "```", "```W W", "W```", "~~~~", "~~~ W", "~~~W~~~", "$$", "$$ W W = W $$"],
    ...["| W | | W |", "**W** _W_ ~~W~~ `W`", "~~W", "[W](./M) ![W](M.png)", "[W]: W", "[^1]: W"],
    ...["W[^1]", "[W]", "<p>W</p>", "<W>", "<b>W", "<del>W</del>", "<pre>W</pre>", ":::tip W"],
    ...["<table><tr><td>W<td>W</table>", "\\W *W", "<?W W?>", "W <!-- M --> W"],
  ];

  test.each([
    ["plain text", "W\n", plainLines],
    ["Markdown", "# W\n", [...plainLines, ...markdownLines]],
  ])("each word of %s is shown once, or is mark-up", (_, head, lines) => {
    const line = fc.tuple(fc.constantFrom(...lines), fc.constantFrom("\n", "\n\n"));
    fc.assert(
      fc.property(fc.array(line, { maxLength: 25 }), (parts) => {
        const words: string[] = [];
        const raw = (head + parts.flat().join("")).replace(/W/g, () => {
          // In letters, so that it reads as a word to every rule.
          words.push(`Q${String(words.length).replace(/\d/g, (digit) => "abcdefghij"[digit])}z`);
          return words.at(-1)!;
        });
        expect(
          shown(raw)
            .join(" ")
            .match(/Q[a-j]+z/g)
            ?.sort(),
        ).toEqual(words.sort());
      }),
      SEED,
    );
  });

  test("text with no Markdown in it is read as plain text", () => {
    const fragment = fc.constantFrom(
      ...[
        "The boat",
        "港",
        ". ",
        "。",
        " ",
        "\n",
        "\n\n",
        "\n    ",
        "\n- ",
        "\n1. ",
        "\n> ",
        " ----- x",
      ],
      ...[
        " #4 ",
        " 2*3*4 ",
        " a_b_c ",
        " * * * ",
        " [12] ",
        " (so) ",
        " | ",
        " <b> ",
        " &amp; ",
        "\\",
      ],
    );
    fc.assert(
      fc.property(fc.array(fragment, { maxLength: 60, size: "max" }), (parts) => {
        const raw = `x${parts.join("")}`;
        expect([...paragraphsOf(raw)]).toEqual([...plainParagraphsOf(raw)]);
      }),
      SEED,
    );
  });
});
