import { read, shown, spoken } from "@/test-support/text";

test("a sentence of 300 characters stays whole", () => {
  const sentence = `${"港、".repeat(149)}船。`;
  expect(shown(`${sentence}次だ。`)).toEqual([sentence, "次だ。"]);
});

test("a longer one is cut at its last comma that fits", () => {
  const clause = "港には船があり、";
  expect(shown(`${clause.repeat(50)}終わる。`)).toEqual([
    clause.repeat(37),
    `${clause.repeat(13)}終わる。`,
  ]);
});

test("the comma of a number is no place to cut, so a space is taken", () => {
  const words = (count: number) => Array(count).fill("1,000,000").join(" ");
  expect(shown(words(40))).toEqual([words(30), words(10)]);
});

test("a run with neither is cut between characters", () => {
  expect(shown("あいうえお".repeat(130)).map((text) => text.length)).toEqual([300, 300, 50]);
});

test.each(["𠮷", "e\u0301", "か\u3099", "ｶﾞ", "葛\u{e0100}", "👍🏽", "👨‍👩‍👧", "🇯🇵", "1️⃣"])(
  "%s is never cut apart",
  (character) => {
    for (const lead of ["x", "xx", "xxx"]) {
      const [first] = shown(lead + character.repeat(200));
      expect(first).toBe(lead + character.repeat((300 - lead.length) / character.length));
    }
  },
);

test("ruby is never cut apart", () => {
  const lead = "あ".repeat(299);
  expect(read(`${lead}薔薇《ばら》だ。`)).toMatchObject([
    { text: lead, spoken: lead },
    { text: "薔薇だ。", spoken: "ばらだ。" },
  ]);
});

test("a very long paragraph has its ruby and marks read to its end", () => {
  const said = spoken("朝の港《みなと》に船が着く🎉。".repeat(4000));
  expect(said).toEqual(Array(4000).fill("朝のみなとに船が着く。"));
});
