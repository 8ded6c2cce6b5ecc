import { paragraphsOf } from "./plainText";

const texts = (raw: string) => [...paragraphsOf(raw)].map((paragraph) => paragraph.text);

test.each(["\n", "\r\n", "\r", "\u2028", "\u0085", "\f"])("%j ends a line", (end) => {
  const raw = ["買い物リスト", "", "", "牛乳を買う", "卵を買う", ""].join(end);
  expect(texts(raw)).toEqual(["買い物リスト", "牛乳を買う", "卵を買う"]);
});

test("invisible characters go", () => {
  const raw = "\ufeff  har\xadbour\u200b\0 \x1b[1;32mwall\x1b[0m \u202egate\u200d \n\u200b\n";
  expect(texts(raw)).toEqual(["harbour wall gate"]);
});

test("an emoji keeps its joiners", () => {
  expect(texts("👨‍👩‍👧 ❤️‍🔥")).toEqual(["👨‍👩‍👧 ❤️‍🔥"]);
});

test.each([
  [
    "wrapped prose",
    "The ferry left the harbour a little after noon and reached the\nisland before the rain began. Nobody had told the captain about\nMary, who waited there with her two brothers and a sleepy dog.\nThey all went home.",
  ],
  ["a wrap before a name", "The first boat of the season was built by old Captain\nHale in 1921."],
  ["a wrap after a title", "We asked Mr.\nHale."],
  ["a wrap before a number", "The whole story of the wreck is told on page\n12. Then it moves on."],
  ["a wrap at a quoted word", "The cook had promised all of us a plate of 寿司\nfor lunch."],
  ["a wrap at a word in kana", "The cook had taught all of us to say ありがとう\nbefore lunch."],
  ["a narrow column", "It was a long\nwait for\nnothing much."],
])("%s is joined", (_, raw) => {
  expect(texts(raw)).toEqual([raw.replaceAll("\n", " ")]);
});

test("a word wrapped at its hyphen gets no space", () => {
  expect(texts("The captain of the ferry was a well-\nknown man.")).toEqual([
    "The captain of the ferry was a well-known man.",
  ]);
});

test("a word broken before its ending is mended", () => {
  expect(texts("The captain of the ferry was consider-\ning it.")).toEqual([
    "The captain of the ferry was considering it.",
  ]);
});

test("the quoted lines of an e-mail are joined among themselves", () => {
  const raw =
    ">> Is it far?\n> The ferry leaves a little after noon and\n> takes an hour, or\nso I heard.\n>5 is more.";
  expect(texts(raw)).toEqual([
    "Is it far?",
    "The ferry leaves a little after noon and takes an hour, or",
    "so I heard.",
    ">5 is more.",
  ]);
});

test.each([
  [
    "a chat",
    "10:03 Bob: yes but I will be ten minutes late or so\n10:04 Ann: fine, see you there.",
  ],
  ["a task", "Email Sarah about the budget for next quarter\nAll of this is due on Friday."],
  ["a heading", "Results\nThe ferry left the harbour a little after noon."],
  ["a long heading", "How the Harbour Lost Its Ferry and Won It Back\nIt began in May."],
  ["a marked heading", "# what we found out about the ferry and the\nboats of the island."],
  ["an underlined heading", "The ferry and the other boats of the island\n==========\nwait here."],
  [
    "list items",
    "You will need these things for the crossing:\n- a coat\n- a map\n1. nets\n2. ropes",
  ],
  ["a bare list", "nets\nspare ropes\nbread, tea\nThen go."],
  ["a letter", "Dear Ann,\nThe boat is ready.\nYours,\nTom"],
  [
    "headlines",
    "Ferry service resumes after the winter storms\nCouncil votes to repair the old harbour wall\nFishing fleet lands its best catch in years",
  ],
  [
    "a paragraph on each line",
    "The ferry left the harbour a little after noon.\nNobody on board had thought to bring a coat.",
  ],
])("%s keeps its lines", (_, raw) => {
  expect(texts(raw)).toEqual(raw.split("\n"));
});

test("a wrapped list item is joined, and ends at the next item", () => {
  const raw = "1. Mend the nets that were torn in the storm\n   last week\n2. Coil the ropes";
  expect(texts(raw)).toEqual([
    "1. Mend the nets that were torn in the storm last week",
    "2. Coil the ropes",
  ]);
});

test.each([
  [
    "The ferry left the harbour a little after noon and\nreached the island before the rain began to fall.\n",
    11_000,
  ],
  ["and on it goes with never a stop at all\n", 21_000],
])("a book of %j with no blank line still comes in steps", (unit, most) => {
  const lengths = texts(unit.repeat(5000)).map((text) => text.length);
  expect(Math.max(...lengths)).toBeLessThan(most);
});

test.each([
  ["near the old green\xad\nhouse, where it stood.", "near the old greenhouse, where it stood."],
  ["near the old green\xad \r\n  house and\nthe shed.", "near the old greenhouse and the shed."],
  ["near the **old** green\xad\nhouse.\n\nIt fell.", "near the old greenhouse.¦It fell."],
  [
    "near the town of North\xad\nampton\nand its river.",
    "near the town of Northampton and its river.",
  ],
])("a soft hyphen at a line end joins its word: %j", (raw, joined) => {
  const lead = "The keeper hoped that the small fires would stop\nthe worst of the damage ";
  expect(texts(lead + raw).join("¦")).toBe(lead.replace("\n", " ") + joined);
});
