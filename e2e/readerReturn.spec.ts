import type { Page } from "@playwright/test";

import { button, expect, openApp, openItem, pasteItem, row, test } from "./support/app";
import {
  book,
  current,
  currentIndex,
  elapsed,
  expectCurrent,
  numberedText,
  readText,
  returnButton,
  scrubTo,
  sentence,
} from "./support/reader";
import type { Speech } from "./support/speech";

/** About 35 minutes, of sentences that take three to four seconds on average. */
const BOOK = numberedText(600);

async function expectNear(page: Page, index: number) {
  await expect.poll(async () => Math.abs((await currentIndex(page)) - index)).toBeLessThan(15);
}

async function readBookBeforeMoons(page: Page, text: string) {
  await openApp(page);
  await pasteItem(page, text, "Book");
  await pasteItem(page, "The moon is full.", "Moons");
  await openItem(page, "Book");
}

/** Plays from the middle of the book for a while. Resolves to the sentence that is then spoken. */
async function listenInTheMiddle(page: Page, speech: Speech) {
  await scrubTo(page, 0.5);
  await expectNear(page, 300);
  const landed = await currentIndex(page);
  await button(page, "Play").click();
  await speech.finishSentences(6);
  await expectCurrent(page, landed + 6);
  await expect(returnButton(page)).toBeHidden();
  return landed + 6;
}

test("after a slip on the scrubber one press returns, also after a restart", async ({
  page,
  speech,
}) => {
  await readText(page, BOOK);
  const place = await listenInTheMiddle(page, speech);
  await button(page, "Pause").click();
  const time = await elapsed(page).textContent();
  await scrubTo(page, 0.8);
  await expect(button(page, `Return to ${time}`)).toBeVisible();

  await openApp(page);
  await openItem(page, "Field notes");
  await expectNear(page, 480);
  const slip = await currentIndex(page);
  await returnButton(page).click();
  await expectCurrent(page, place);

  // The two places were swapped.
  await expect(returnButton(page)).not.toHaveAccessibleName(`Return to ${time}`);
  await returnButton(page).click();
  await expectCurrent(page, slip);
  expect(await speech.started()).toEqual([]);
});

test("a double tap on the way back swaps once", async ({ page, speech }) => {
  await readText(page, BOOK);
  const place = await listenInTheMiddle(page, speech);
  await scrubTo(page, 0.8);
  const offered = await returnButton(page).getAttribute("aria-label");
  const { x, y } = (await returnButton(page).boundingBox())!;
  // Time stands still, so that a slow machine cannot part the two taps.
  await page.clock.install();
  await page.clock.pauseAt(Date.now() + 5000);
  await page.mouse.click(x + 100, y + 20);
  await speech.expectSpeaking(`Line ${place} `);
  await page.clock.runFor(200);
  await page.mouse.click(x + 100, y + 20);
  await page.clock.resume();

  await expect(returnButton(page)).not.toHaveAccessibleName(offered!);
  await speech.finish(`Line ${place} `);
  await expectCurrent(page, place + 1);
});

test("a slip 90 s into a chosen chapter returns to the voice's place in it", async ({
  page,
  speech,
}) => {
  await readText(page, book(10, 60));
  await listenInTheMiddle(page, speech);
  await button(page, "Contents").click();
  await button(page, /^Part 8, /).click();
  await speech.finish("Part 8");
  await speech.finishSentences(25);
  await expectCurrent(page, 7 * 61 + 26);

  await scrubTo(page, 0.1);
  await expectNear(page, 61);
  await returnButton(page).click();
  await expectCurrent(page, 7 * 61 + 26);
  await speech.expectSpeaking("Line 25 ");
});

test("after three drags in a row, the way back is to the place before the first", async ({
  page,
  speech,
}) => {
  await readText(page, BOOK);
  const place = await listenInTheMiddle(page, speech);
  for (const fraction of [0.9, 0.2, 0.7]) {
    await scrubTo(page, fraction);
    await expectNear(page, 600 * fraction);
  }
  await returnButton(page).click();
  await expectCurrent(page, place);
});

test("the scrubber's stepped move leaves a way back", async ({ page, speech }) => {
  await readText(page, BOOK);
  const place = await listenInTheMiddle(page, speech);
  await page.getByRole("slider").press("ArrowRight");
  await expectNear(page, place + 30);
  await returnButton(page).click();
  await expectCurrent(page, place);
});

test("at 3.0× a tap a screen or two ahead leaves a way back", async ({ page, speech }) => {
  await readText(page, BOOK);
  const place = await listenInTheMiddle(page, speech);
  await button(page, /^Speed/).click();
  for (let count = 0; count < 20; count++) await button(page, "Faster").click();
  await button(page, "Close").click();
  await speech.finishSentences(6);
  await expectCurrent(page, place + 6);

  await current(page).hover();
  await page.mouse.wheel(0, 900);
  await sentence(page, place + 18).click();
  await expectCurrent(page, place + 18);
  await returnButton(page).click();
  await expectCurrent(page, place + 6);
});

for (const restart of [false, true]) {
  test(`a slip that ends the book is taken back from ${restart ? "the Backlog after a restart" : "the next item"}`, async ({
    page,
    speech,
  }) => {
    await readBookBeforeMoons(page, BOOK);
    const place = await listenInTheMiddle(page, speech);
    await scrubTo(page, 1);
    await speech.finish("Line 599 ");
    await expect(current(page)).toHaveText("The moon is full.");
    await expect(returnButton(page)).toHaveAccessibleName(/^Return to \d+:\d\d, Book$/);

    if (restart) {
      await openApp(page);
      await expect(row(page, "Book")).toHaveCount(0);
      await returnButton(page).click();
      await openItem(page, "Book");
    } else {
      await returnButton(page).click();
      await speech.expectSpeaking(`Line ${place} `);
    }
    await expectCurrent(page, place);
    await button(page, "Go back").click();
    await expect(row(page, "Book")).toBeVisible();
  });
}

test("a slip in another item's Reader is taken back there, while speech goes on", async ({
  page,
  speech,
}) => {
  await readBookBeforeMoons(page, BOOK);
  const place = await listenInTheMiddle(page, speech);
  await button(page, "Next item").click();
  await speech.finish("Moons");
  await button(page, "Go back").click();
  await openItem(page, "Book");
  await expectCurrent(page, place);
  await speech.expectSpeaking("The moon is full.");
  const heard = await speech.started();

  await scrubTo(page, 0.9);
  await expectNear(page, 540);
  await returnButton(page).click();
  await expectCurrent(page, place);
  await speech.expectSpeaking("The moon is full.");
  expect(await speech.started()).toEqual(heard);
});

test("a chapter that is chosen in a new document offers no way back, then or later", async ({
  page,
  speech,
}) => {
  await readBookBeforeMoons(page, book(10));
  await button(page, "Contents").click();
  await button(page, /^Part 10, /).click();
  await speech.finish("Part 10");
  await expectCurrent(page, 55);
  await expect(returnButton(page)).toBeHidden();
  await speech.finishSentences(5);
  await expect(current(page)).toHaveText("The moon is full.");
  await expect(returnButton(page)).toBeHidden();
});

test("the way back can be dismissed, for good", async ({ page, speech }) => {
  await readText(page, BOOK);
  await listenInTheMiddle(page, speech);
  await scrubTo(page, 0.8);
  await button(page, "Dismiss").click();
  await expect(returnButton(page)).toBeHidden();
  await openApp(page);
  await openItem(page, "Field notes");
  await expectNear(page, 480);
  await expect(returnButton(page)).toBeHidden();
});

test("the way back goes after five minutes of listening", async ({ page, speech }) => {
  // Each takes 19 seconds.
  await readText(page, `It ${"goes on and ".repeat(23)}ends. `.repeat(60));
  await button(page, "Play").click();
  await speech.finishSentences(3);
  await scrubTo(page, 0.505);
  await expectCurrent(page, 30);
  await speech.finishSentences(15);
  await expectCurrent(page, 45);
  await expect(returnButton(page)).toBeVisible();
  await speech.finish();
  await expect(returnButton(page)).toBeHidden();
});
