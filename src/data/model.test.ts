import { clampRate, formatRate } from "./model";

test.each([
  [2.9 + 0.1, 3],
  [3.1, 3],
  [0.7, 0.8],
  [1.1 + 0.1, 1.2],
  [1.26, 1.3],
])("speed %d becomes %d", (asked, kept) => {
  expect(clampRate(asked)).toBe(kept);
});

test("a speed is shown with one decimal", () => {
  expect(formatRate(3)).toBe("3.0×");
});
