import { catalogueOf, joinMessages, translate } from ".";

const flatten = (words, prefix = "") =>
  Object.entries(words).flatMap(([key, value]) =>
    typeof value === "string" ? [[prefix + key, value]] : flatten(value, `${prefix}${key}.`),
  );
const [en, ja] = ["en", "ja"].map((language) => new Map(flatten(catalogueOf(language))));
const valuesIn = (text) => [...new Set(text.match(/(?<=\{\{)\w+/g))].sort();

test("both languages have every key, with words and the same values", () => {
  expect([...ja.keys()].sort()).toEqual([...en.keys()].sort());
  for (const [key, text] of en) {
    expect([key, text.trim(), ja.get(key).trim()]).not.toContain("");
    expect([key, valuesIn(ja.get(key))]).toEqual([key, valuesIn(text)]);
  }
});

test("no Japanese message is left in English", () => {
  const isEnglish = (text) => /[a-z]{2} [a-z]{2}/.test(text.replace(/\{\{.*?\}\}/g, ""));
  expect([...ja].filter(([, text]) => isEnglish(text))).toEqual([]);
});

test("every plural has both forms", () => {
  const stems = (suffix) =>
    [...en.keys()].filter((key) => key.endsWith(suffix)).map((key) => key.replace(suffix, ""));
  expect(stems("_one")).toEqual(stems("_other"));
});

test.each(["{{title}}", "$t(common.undo)", "<b>&amp;</b>", "$& $1 $$", "{{- x}} {{"])(
  "a title such as %s stays text",
  (title) => {
    expect(translate({ code: "library.deleted", values: { title } })).toBe(`Deleted: ${title}`);
  },
);

test("plurals and nested messages work without Intl.PluralRules, as on Hermes", () => {
  const { PluralRules } = Intl;
  delete Intl.PluralRules;
  try {
    jest.isolateModules(() => {
      const onHermes = jest.requireActual(".");
      const notice = joinMessages([
        { code: "pdf.picturePages", values: { count: 1 } },
        { code: "pdf.damagedPages", values: { count: 2 } },
      ]);
      expect(onHermes.translate(notice, "en")).toMatch(/^1 page of .*\. 2 pages of .*\.$/);
      expect(onHermes.translate(notice, "ja")).toMatch(
        /^このPDFのうち1ページ.*。このPDFのうち2ページ/,
      );
    });
  } finally {
    Intl.PluralRules = PluralRules;
  }
});
