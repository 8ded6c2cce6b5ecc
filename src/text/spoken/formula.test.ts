import { assert, array, constantFrom, property } from "fast-check";

import { formulaOf } from "./formula";

test.each([
  ["\\frac{1}{2}", "1/2", "1 over 2", "2分の1"],
  ["\\frac12", "1/2", "1 over 2", "2分の1"],
  ["3\\frac{1}{2}", "3 1/2", "3 and 1 over 2", "3と2分の1"],
  ["10^5", "10⁵", "10 to the power of 5", "10の5乗"],
  ["10^{-3}", "10⁻³", "10 to the power of minus 3", "10のマイナス3乗"],
  ["2^n", "2^n", "2 to the power of n", "2のn乗"],
  ["E = mc^2", "E = mc²", "E equals m c squared", "Eイコールm cの2乗"],
  ["{\\displaystyle v=12}", "v = 12", "v equals 12", "vイコール12"],
  ["\\sqrt{2}", "√2", "the square root of 2", "ルート2"],
  ["x_1 \\le 1,000.5", "x_1 ≤ 1,000.5", "x sub 1 is at most 1,000.5", "x1小なりイコール1,000.5"],
  ["\\frac{1}{2}x", "1/2 x", "1 over 2 times x", "2分の1かけるx"],
  ["2\\pi r", "2πr", "2 pi r", "2パイr"],
  ["90^\\circ", "90°", "90 degrees", "90度"],
  ["1\\,000", "1000", "1000", "1000"],
  ["5\\ \\mathrm{km}", "5 km", "5 km", "5km"],
  ["x = 2.", "x = 2.", "x equals 2.", "xイコール2."],
])("%s is shown as %s and said as %s", (tex, shown, en, ja) => {
  expect(formulaOf(tex)).toEqual({ shown, spoken: { en, ja } });
});

test.each([
  ["\\frac{a+b}{2}", "(a+b)/2"],
  ["\\frac{1}{2x}", "1/(2x)"],
  ["(a+b)^2", "(a+b)²"],
  ["2^{n+1}", "2^(n+1)"],
  ["\\sum_{i=1}^n i", "∑_(i = 1)^n i"],
  ["\\sqrt[3]{8}", "8^(1/3)"],
  ["\\binom{5}{2}", "binom 5 2"],
  ["5!", "5!"],
])("%s is shown as %s and called a formula", (tex, shown) => {
  expect(formulaOf(tex)).toEqual({ shown, spoken: { en: "formula", ja: "数式" } });
});

test("no number is lost from a formula or run into the next", () => {
  const parts = constantFrom(
    "{17}",
    "\\frac{17}{17}",
    "\\sqrt{17}",
    "x",
    "+",
    "{",
    "}",
    "\\foo",
    "_{17}",
    "&",
    "\\\\",
  );
  assert(
    property(array(parts, { maxLength: 12 }), (tex) => {
      const numbers = formulaOf(tex.join("")).shown.match(/\d+/g) ?? [];
      expect(numbers).toEqual(tex.join("").match(/\d+/g) ?? []);
    }),
    { seed: 1 },
  );
});
