import { estimateMinutes, secondsToTicks, TICKS_PER_CHAR, ticksToSeconds } from "./timeline";

test.each([
  ["ja", 4500, 1, 10],
  ["en", 9000, 1, 10],
  ["ja", 4500, 2, 5],
  ["en", 7200, 0.8, 10],
  ["en", 20, 3, 1],
] as const)("%s: %d characters at %d× take %d min", (language, chars, rate, minutes) => {
  expect(estimateMinutes(chars * TICKS_PER_CHAR[language], rate)).toBe(minutes);
});

test("15 seconds are 225 English characters at 1.0×, and twice that at 2.0×", () => {
  expect(secondsToTicks(15, 1)).toBe(225 * TICKS_PER_CHAR.en);
  expect(secondsToTicks(15, 2)).toBe(450 * TICKS_PER_CHAR.en);
  expect(ticksToSeconds(450, 2)).toBe(15);
});
