import type { Page } from "@playwright/test";

import { button, expect, expectOrder, openItem, openWithItems, test } from "./support/app";
import { current, expectCurrent, numberedText, readText } from "./support/reader";

const timer = (page: Page) => button(page, /^Sleep timer/);

async function setTimer(page: Page, choice: string) {
  await timer(page).click();
  await button(page, choice).click();
  await expect(page.getByRole("dialog")).toBeHidden();
}

/** Moves the clock as a locked phone would: no timer fires, so no watchdog does. */
async function passMinutes(page: Page, minutes: number) {
  await page.clock.setSystemTime((await page.evaluate(() => Date.now())) + minutes * 60_000);
}

test.beforeEach(({ page }) => page.clock.install());

test("the button counts the minutes down, and is off once they pass during a pause", async ({
  page,
  speech,
}) => {
  await readText(page, numberedText(8));
  await timer(page).click();
  await expect(button(page, "Off")).toHaveAttribute("aria-current", "true");
  await button(page, "Close").click();
  for (const minutes of [60, 30, 15]) {
    await setTimer(page, `${minutes} minutes`);
    await expect(timer(page)).toHaveAccessibleName(`Sleep timer, ${minutes} min left`);
  }
  await page.clock.fastForward("04:10");
  await expect(timer(page)).toContainText("11 min");
  await page.clock.fastForward("11:00");
  await expect(timer(page)).toHaveAccessibleName("Sleep timer");

  await button(page, "Play").click();
  await speech.finish("Line 0 ");
  await speech.expectSpeaking("Line 1 ");
});

test("it outlasts an item, pauses in silence at a sentence's end, and Play goes on", async ({
  page,
  speech,
}) => {
  await openWithItems(page, ["Alpha", "Beta", "Gamma"]);
  await openItem(page, "Alpha");
  await button(page, "Play").click();
  await setTimer(page, "30 minutes");
  await speech.finishSentences(3);
  await speech.expectSpeaking("Beta one.");
  await expect(timer(page)).toContainText("30 min");

  await passMinutes(page, 31);
  await speech.finish("Beta one.");
  await speech.expectSilence();
  await expect(current(page)).toHaveText("Beta two.");
  await expect(timer(page)).toHaveAccessibleName("Sleep timer");
  await button(page, "Play").click();
  await speech.expectSpeaking("Beta two.");
  await button(page, "Go back").click();
  await expectOrder(page, ["Beta", "Gamma"]);
});

test("End of item finishes this one, and leaves the next unheard", async ({ page, speech }) => {
  await openWithItems(page, ["Alpha", "Beta"]);
  await openItem(page, "Alpha");
  await setTimer(page, "End of item");
  await expect(timer(page)).toHaveAccessibleName("Sleep timer, End of item");
  await button(page, "Play").click();
  await speech.finishSentences(3);
  await expect(current(page)).toHaveText("Beta one.");
  await expect(button(page, "Play")).toBeVisible();
  expect(await speech.started()).toHaveLength(3);
  await expect(timer(page)).toHaveAccessibleName("Sleep timer");
});

test("Off clears it", async ({ page, speech }) => {
  await readText(page, numberedText(8));
  await button(page, "Play").click();
  await setTimer(page, "15 minutes");
  await setTimer(page, "Off");
  await passMinutes(page, 16);
  await speech.finish("Line 0 ");
  await expectCurrent(page, 1);
  await speech.expectSpeaking("Line 1 ");
});
