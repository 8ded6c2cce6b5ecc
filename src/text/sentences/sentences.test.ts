import * as fc from "fast-check";

import { UserError } from "@/src/data/userError";
import { read, shown } from "@/test-support/text";

import { MAX_CHARS, MAX_SENTENCE_CHARS } from "@/src/text/limits";
import { paragraphsOf } from "@/src/text/paragraphs/plainText";
import { sentencesOf } from "./sentences";
import { SentenceStats } from "./sentenceStats";
import { estimateMinutes, TICKS_PER_CHAR } from "./timeline";

function extentOf(raw: string) {
  const stats = new SentenceStats();
  read(raw).forEach((sentence) => stats.add(sentence));
  return stats.extent;
}

test("a wrapped text with a heading gets its places and spans", () => {
  const raw =
    "Results\n\nThe ferry left the harbour a little after noon and reached the\nisland before the rain began.  Nobody on board had thought to\nbring a coat.\n";
  const ferry =
    "The ferry left the harbour a little after noon and reached the island before the rain began.";
  const coat = "Nobody on board had thought to bring a coat.";
  expect(read(raw)).toMatchObject([
    { index: 0, text: "Results", startsParagraph: true, charStart: 0, tickStart: 0, tickEnd: 8 },
    { index: 1, text: ferry, startsParagraph: true, charStart: 8, tickStart: 8, tickEnd: 102 },
    { index: 2, text: coat, startsParagraph: false, charStart: 102, tickStart: 102, tickEnd: 146 },
  ]);
});

test.each([
  ["en", "It is a big boat. ".repeat(500), 8999],
  ["ja", "港に大きな船が来た。".repeat(450), 4500],
] as const)(
  "the estimate of %s text is its characters over the base rate",
  (language, raw, chars) => {
    const { charCount, ticks } = extentOf(raw);
    expect(charCount).toBe(chars);
    expect(ticks).toBe(chars * TICKS_PER_CHAR[language]);
    expect(estimateMinutes(ticks, 1)).toBe(10);
  },
);

test("each sentence of a mixed text is timed at its own rate", () => {
  expect(extentOf("船が出た。It is late.").ticks).toBe(5 * 2 + 11);
});

test("the extent knows the last sentence that is spoken", () => {
  expect(extentOf("It ends.\n\n* * *")).toMatchObject({ sentenceCount: 2, lastSpokenIndex: 0 });
  expect(extentOf("* * *")).toMatchObject({ sentenceCount: 1, lastSpokenIndex: null });
});

describe("limits", () => {
  test.each(["", " \n　\n", "\ufeff\u200b", "［＃改ページ］"])(
    "%j is refused as no text",
    (raw) => {
      expect(() => read(raw)).toThrow(UserError);
      expect(() => read(raw)).toThrow(/no text/);
    },
  );

  test("500,000 characters are taken, and one more is refused", () => {
    const half = "あ".repeat(MAX_CHARS / 2);
    expect(extentOf(half + half).charCount).toBe(MAX_CHARS);
    expect(() => read(`${half}\n${half}`)).toThrow(/500,000 characters/);
  });

  test("mark-up does not count", () => {
    expect(extentOf(`${"あ".repeat(MAX_CHARS - 2)}薔薇《ばら》`).charCount).toBe(MAX_CHARS);
  });

  test("a huge text is refused before its first sentence", () => {
    const sentences = sentencesOf(paragraphsOf("Go on.\n\n".repeat(1_000_000)));
    expect(() => sentences[Symbol.iterator]().next()).toThrow(UserError);
  });
});

test.each(["The boat is here.", "12"])("paragraphs like %j are read only as needed", (text) => {
  let pulled = 0;
  function* endless() {
    for (;;) {
      pulled++;
      yield { text };
    }
  }
  const [first] = sentencesOf(endless());
  expect(first?.text).toBe(text);
  expect(pulled * text.length).toBeLessThan(2000);
});

describe("for any text", () => {
  const fragment = fc.oneof(
    fc.constantFrom(..."。！？、「」『』（）….!?,:\"'()•　 \n"),
    fc.constantFrom("The", "boat", "Mr.", "U.S.", "1. ", "2. ", ". . . .", "\n\n", "港", "と"),
    fc.constantFrom("[12]", "https://example.com/a", "𠮷", "👨‍👩‍👧", "e\u0301"),
  );
  const textOf = (unit: fc.Arbitrary<string>) =>
    fc
      .array(fc.tuple(unit, fc.constantFrom(1, 1, 1, 1, 2, 160)), { maxLength: 40, size: "max" })
      .map((runs) => `x${runs.map(([text, times]) => text.repeat(times)).join("")}`);
  const markup = fc.constantFrom("《ばら》", "｜", "《", "［＃注］", "※", "\r", "\0", "\u200d");
  const plainText = textOf(fragment);
  const anyText = textOf(fc.oneof(fragment, markup, fc.string({ unit: "binary", maxLength: 3 })));
  const squeeze = (text: string) => text.replace(/\s/g, "");

  test("no character is lost or reordered", () => {
    fc.assert(
      fc.property(plainText, (raw) => {
        expect(squeeze(shown(raw).join(""))).toBe(squeeze(raw));
      }),
    );
  });

  test("sentences are short, trimmed, well-formed and where charStart says", () => {
    fc.assert(
      fc.property(anyText, (raw) => {
        const stored = [...paragraphsOf(raw)].map((paragraph) => paragraph.text).join("\n");
        const wrong = read(raw).filter(
          ({ text, charStart }) =>
            text.length > MAX_SENTENCE_CHARS ||
            !/^\S(.*\S)?$/.test(text) ||
            /^[\udc00-\udfff]/.test(text) ||
            !stored.startsWith(text, charStart),
        );
        expect(wrong).toEqual([]);
        expect(extentOf(raw).charCount).toBe(stored.length);
      }),
    );
  });

  test("spans touch, and none is empty", () => {
    fc.assert(
      fc.property(anyText, (raw) => {
        const sentences = read(raw);
        const ends = sentences.map((sentence) => sentence.tickEnd);
        expect(sentences.map((sentence) => sentence.tickStart)).toEqual([0, ...ends.slice(0, -1)]);
        expect(sentences.every(({ tickStart, tickEnd }) => tickStart < tickEnd)).toBe(true);
      }),
    );
  });
});
