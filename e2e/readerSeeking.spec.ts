import { button, expect, test } from "./support/app";
import {
  expectCurrent,
  numberedText,
  railPoint,
  readText,
  returnButton,
  sentence,
  times,
} from "./support/reader";

const BOOK = numberedText(600);

test("the clock and the thumb run inside a long sentence, and the text is left alone", async ({
  page,
  speech,
}) => {
  await page.clock.install();
  await readText(page, `It ${"goes on and ".repeat(23)}ends. Done.`);
  await button(page, "Play").click();
  await speech.expectSpeaking("It goes on");
  const changes = await page.getByRole("article").evaluateHandle((text) => {
    const seen: MutationRecord[] = [];
    const everything = { subtree: true, childList: true, characterData: true, attributes: true };
    new MutationObserver((records) => seen.push(...records)).observe(text, everything);
    return seen;
  });

  await page.clock.runFor(10_000);
  await expect(times(page)).toHaveText(/^0:1\d0:19$/);
  const [middle] = await railPoint(page, 0.5);
  const played = (await page.getByRole("slider").locator("> * > *").boundingBox())!;
  expect(played.x + played.width).toBeGreaterThan(middle);
  expect(await changes.evaluate((seen) => seen.length)).toBe(0);

  await button(page, "Pause").click();
  await expect(times(page)).toHaveText(/^0:00/);
});

for (const [width, height] of [
  [320, 568],
  [390, 844],
]) {
  test(`at ${width} by ${height} the times and the space above the buttons seek nowhere`, async ({
    page,
  }) => {
    await page.setViewportSize({ width, height });
    await readText(page, BOOK);
    await expect(page.getByTestId("tap-shield")).toHaveCount(0);
    const total = (await times(page).locator("> *").last().boundingBox())!;
    await page.mouse.click(total.x + total.width / 2, total.y + 1);
    for (const name of ["Back 15 seconds", "Play", "Forward 15 seconds"]) {
      const box = (await button(page, name).boundingBox())!;
      for (const above of [4, 16]) await page.mouse.click(box.x + box.width / 2, box.y - above);
    }
    // A seek that does count shows that none came before it.
    await sentence(page, 0).click();
    await expect(button(page, "Pause")).toBeVisible();
    await expectCurrent(page, 0);
    await expect(returnButton(page)).toBeHidden();
  });
}

test("a double tap on a sentence plays that sentence, once", async ({ page, speech }) => {
  await page.emulateMedia({ reducedMotion: "reduce" });
  await readText(page, numberedText(60));
  await expect(page.getByTestId("tap-shield")).toHaveCount(0);
  const { x, y } = (await sentence(page, 5).boundingBox())!;
  // Time stands still, so that a slow machine cannot part the two taps.
  await page.clock.install();
  await page.clock.pauseAt(Date.now() + 5000);
  await page.mouse.click(x + 100, y + 20);
  await page.clock.runFor(200);
  await expect.poll(async () => (await sentence(page, 5).boundingBox())!.y).toBeLessThan(y - 50);
  await page.mouse.click(x + 100, y + 20);
  await page.clock.resume();

  await expectCurrent(page, 5);
  expect(await speech.started()).toMatchObject([{ text: expect.stringContaining("Line 5 ") }]);
});
