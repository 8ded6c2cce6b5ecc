import * as fc from "fast-check";

import { sentencesOf } from "@/src/text/sentences/sentences";
import { TEN_MINUTES } from "@/src/text/sentences/timeline";

import { CHUNK_CHARS, chunksOf, spokenOnly } from "./chunks";
import { fitTenMinutes, wholeSentencesOf } from "./fit";

const textsOf = (sentences) => sentences.map(({ text }) => text);
const squeeze = (texts) => texts.join("").replace(/\s/g, "");

/** Sentences of both languages, some long enough to be stored in pieces. */
const passages = fc.array(
  fc
    .tuple(fc.boolean(), fc.integer({ min: 1, max: 50 }))
    .map(([isJapanese, clauses]) =>
      isJapanese
        ? `${"潮が満ちて、".repeat(clauses)}船が出た。`
        : `Then ${"the tide rose, ".repeat(clauses)}and we left.`,
    ),
  { minLength: 1, maxLength: 80, size: "max" },
);

test.each([
  ["Here is a summary:\n\nTides vary. Winds do too. And the bo", ["Tides vary.", "Winds do too."]],
  ["## Tides\n- **Tides** vary.\n* Winds do too.", ["Tides vary.", "Winds do too."]],
  ["潮は満ちる。「風も吹く。」そして船", ["潮は満ちる。", "「風も吹く。」"]],
  ["潮の満ち引きについての説明", ["潮の満ち引きについての説明。"]],
])("the whole sentences of %p", (passage, sentences) => {
  expect(textsOf(wholeSentencesOf(passage))).toEqual(sentences);
});

test.each(["", "and on, ".repeat(400)])("a passage with no sentence is an error", (passage) => {
  expect(() => wholeSentencesOf(passage)).toThrow();
});

test("a summary fits ten minutes, keeps both ends, and has only whole sentences", () => {
  fc.assert(
    fc.property(passages, (written) => {
      const summary = fitTenMinutes(written.flatMap(wholeSentencesOf));
      expect(summary.at(-1).tickEnd).toBeLessThanOrEqual(TEN_MINUTES);
      const kept = squeeze(textsOf(summary)).match(/[^.。]+[.。]/g);
      const given = written.map((text) => squeeze([text]));
      expect([kept[0], kept.at(-1)]).toEqual([given[0], given.at(-1)]);
      expect(given).toEqual(expect.arrayContaining(kept));
    }),
    { numRuns: 25 },
  );
});

test("the model gets only what is spoken", () => {
  const paragraphs = [
    { text: "Tides", kind: "heading" },
    { text: "Tides vary.[12]" },
    { text: "height = moon + sun", kind: "code" },
    { text: "Dover | 6.7", kind: "table", skipped: true },
    { text: "Smith, J. Tides. Oxford, 1999. ".repeat(40).trim(), kind: "aside" },
    { text: "Winds do too." },
  ];
  const sentences = [...sentencesOf(paragraphs)];
  expect(sentences.filter(({ spoken }) => spoken.endsWith("skipped."))).toHaveLength(3);
  expect(textsOf(chunksOf(spokenOnly(sentences)))).toEqual(["Tides\nTides vary.\nWinds do too."]);
});

test("chunks fit the window and lose nothing", () => {
  fc.assert(
    fc.property(passages, (written) => {
      const chunks = chunksOf([...sentencesOf(written.map((text) => ({ text })))]);
      expect(squeeze(textsOf(chunks))).toBe(squeeze(written));
      for (const { text } of chunks) {
        const japanese = text.replace(/[ -~\n]/g, "").length;
        const fill = japanese / CHUNK_CHARS.ja + (text.length - japanese) / CHUNK_CHARS.en;
        expect(fill).toBeLessThanOrEqual(1);
      }
    }),
    { numRuns: 25 },
  );
});
