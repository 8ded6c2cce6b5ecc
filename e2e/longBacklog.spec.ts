import type { Page } from "@playwright/test";

import { sentencesOf } from "@/src/text/sentences/sentences";
import { format1Library } from "@/test-support/sqlite/format1";

import { actOn, button, expect, openApp, row, rows, tab, test } from "./support/app";
import { centreOf, dragRow, finger, liftRow, swipe } from "./support/gestures";
import { numberedText, scrubTo } from "./support/reader";
import { replaceLibrary } from "./support/seed";

const COUNT = 200;
const LONG_TAIL = " has a title that is far too long for one line, and even for two of them";

test.use({ hasTouch: true });

const name = (number: number) => `Item ${number}.`;
const item = (page: Page, number: number) => row(page, name(number));
const list = (page: Page) => page.getByTestId("backlog-list");

/** The rows that are wholly in view, by number, with their distances from the list's top. */
function inView(page: Page) {
  return list(page).evaluate((scroller) => {
    const { top, bottom } = scroller.getBoundingClientRect();
    return [...scroller.querySelectorAll("[data-testid=item-row]")].flatMap((each) => {
      const box = each.getBoundingClientRect();
      const number = Number(/Item (\d+)\./.exec(each.textContent)![1]);
      return box.top >= top && box.bottom <= bottom
        ? [{ number, y: Math.round(box.top - top) }]
        : [];
    });
  });
}

const numbers = async (page: Page) => (await inView(page)).map(({ number }) => number);

/** The mini player may have covered the lowest rows meanwhile. */
async function expectSameView(page: Page, before: Awaited<ReturnType<typeof inView>>) {
  await expect.poll(async () => (await inView(page)).slice(0, 4)).toEqual(before.slice(0, 4));
  const offsets = await list(page).evaluate(async (scroller) => {
    const seen = new Set();
    for (let frame = 0; frame < 40; frame++) {
      seen.add(scroller.scrollTop);
      await new Promise(requestAnimationFrame);
    }
    return [...seen];
  });
  expect(offsets).toHaveLength(1);
}

/** Leaves the row second in view. */
async function scrollTo(page: Page, number: number) {
  await expect(async () => {
    await list(page).evaluate((scroller) => (scroller.scrollTop += 1200));
    await expect(item(page, number)).toBeAttached({ timeout: 700 });
  }).toPass({ intervals: [0] });
  await expect(async () => {
    await item(page, number - 1).evaluate((above) => above.scrollIntoView());
    await list(page).evaluate((scroller) => (scroller.scrollTop -= 20));
    await page.waitForTimeout(500);
    expect((await inView(page))[0]).toEqual({ number: number - 1, y: 20 });
  }).toPass();
  return inView(page);
}

test.beforeEach(async ({ page }) => {
  const items = Array.from({ length: COUNT }, (_, index) => ({
    id: `id${index + 1}`,
    title: name(index + 1) + (index < 5 || index % 3 === 0 ? LONG_TAIL : ""),
    sentences: [...sentencesOf([{ text: index === 79 ? numberedText(90) : "One. Two." }])],
  }));
  await openApp(page);
  await replaceLibrary(page, format1Library(items));
  await openApp(page);
});

test("five rows with long titles fit a phone's screen", async ({ page }) => {
  // 390 by 844, less the status bar and the home bar.
  await page.setViewportSize({ width: 390, height: 844 - 47 - 34 });
  await expect.poll(() => numbers(page)).toEqual([1, 2, 3, 4, 5]);
});

test("the rows stay still while the card goes and comes, seen or unseen", async ({
  page,
  speech,
}) => {
  await button(page, "Play").click();
  await speech.finish("One.");
  await speech.expectSpeaking("Two.");
  await button(page, "Stop").click();
  await expect(page.getByTestId("continue-card")).toBeVisible();
  const view = await scrollTo(page, 80);

  await item(page, 80).click();
  await button(page, "Play").click();
  await button(page, "Go back").click();
  await expectSameView(page, view);
  await tab(page, "Settings").click();
  await tab(page, "Backlog").click();
  await expectSameView(page, view);
  await button(page, "Stop").click();
  await expect(page.getByTestId("continue-card")).toBeAttached();
  await expectSameView(page, view);

  const pointer = await finger(page);
  for (const order of [
    [81, 80],
    [80, 81],
    [81, 80],
  ] as const) {
    await dragRow(pointer, item(page, order[1]), item(page, order[0]));
    await expect.poll(async () => (await numbers(page)).slice(0, 4)).toEqual([79, ...order, 82]);
  }
});

test("the rows stay still while items above them end, seen or unseen", async ({ page, speech }) => {
  async function finishItem(next: number) {
    for (const text of ["One.", "Two.", name(next)]) await speech.finish(text);
  }
  await button(page, "Play").click();
  const view = await scrollTo(page, 80);
  await finishItem(2);
  await expect(page.getByTestId("unread-total")).toContainText("199 items");
  await expectSameView(page, view);

  await tab(page, "Settings").click();
  await finishItem(3);
  await finishItem(4);
  await tab(page, "Backlog").click();
  await expect(page.getByTestId("unread-total")).toContainText("197 items");
  await expectSameView(page, view);
});

test("Play next and undone swipes leave the list where it was", async ({ page }) => {
  await button(page, "Play").click();
  const view = await scrollTo(page, 80);
  const pointer = await finger(page);
  for (const x of [140, -140]) {
    await swipe(pointer, item(page, 79), { x, y: 0 });
    await expect(item(page, 79)).toHaveCount(0);
    await button(page, "Undo").click();
    await expectSameView(page, view);
  }

  await actOn(page, name(80), "Play next");
  await expect(page.getByRole("status")).toContainText("Plays next: Item 80.");
  await expect
    .poll(async () => (await inView(page)).find(({ y }) => y >= view[2]!.y))
    .toEqual(view[2]);
  expect(await numbers(page)).not.toContain(80);
});

test("the way back lies over the list, and a press takes it", async ({ page, speech }) => {
  await scrollTo(page, 80);
  await item(page, 80).click();
  await page.getByTestId("sentence-0-current").waitFor();
  await scrubTo(page, 0.3);
  await button(page, "Go back").click();
  await expect(page.getByTestId("continue-card")).toBeAttached();
  await openApp(page);
  await button(page, "Play").click();
  await speech.expectSpeaking("Line");
  const left = (await speech.current())!.text;
  const view = await scrollTo(page, 80);
  const height = () => list(page).evaluate((scroller) => scroller.clientHeight);
  const before = await height();

  await item(page, 80).click();
  await scrubTo(page, 0.9);
  await button(page, "Go back").click();
  await expectSameView(page, view);
  expect(await height()).toBe(before);
  await button(page, /^Return to .*Item 80\./).click();
  await speech.expectSpeaking(left);
});

test("after a long drag the view stays on the dropped row", async ({ page }) => {
  await scrollTo(page, 40);
  const pointer = await finger(page);
  const drag = await liftRow(pointer, item(page, 41));
  await drag.moveTo(800);
  await expect(item(page, 70)).toBeInViewport({ timeout: 60_000 });
  for (const y of [700, 600, 500, 450]) await pointer.move({ x: 195, y });
  await page.waitForTimeout(1500);
  const others = (await inView(page)).filter(({ number }) => number !== 41);
  await pointer.up();
  await expect(list(page)).toHaveCSS("overflow-y", "auto");
  expect(Math.abs((await centreOf(item(page, 41))).y - 450)).toBeLessThan(110);
  expect((await inView(page)).filter(({ number }) => number !== 41)).toEqual(others);
});

test("the last row's menu is free", async ({ page }) => {
  await expect(async () => {
    await list(page).evaluate((scroller) => (scroller.scrollTop = scroller.scrollHeight));
    await expect(item(page, COUNT)).toBeInViewport({ ratio: 1, timeout: 700 });
  }).toPass();
  await actOn(page, name(COUNT), "Move up");
  await expect.poll(async () => (await numbers(page)).slice(-2)).toEqual([COUNT, COUNT - 1]);
  expect(await rows(page).count()).toBeLessThan(60);
});
