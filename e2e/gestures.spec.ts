import type { Page } from "@playwright/test";

import {
  actOn,
  button,
  expect,
  expectOrder,
  openApp,
  openWithItems,
  row,
  rows,
  tab,
  test,
} from "./support/app";
import { centreOf, doubleTap, dragRow, finger, liftRow, mouse, swipe } from "./support/gestures";
import { openWithManyItems } from "./support/seed";

const LEFT = { x: -140, y: 0 };
const RIGHT = { x: 140, y: 0 };

for (const [name, pointerOf] of Object.entries({ mouse, finger })) {
  test.describe(`by ${name}`, () => {
    test.use({ hasTouch: name === "finger" });
    test.beforeEach(({ page }) => openWithItems(page, ["Alpha", "Beta", "Gamma"]));

    test("a dragged order outlives a relaunch and decides what plays", async ({ page, speech }) => {
      const pointer = await pointerOf(page);
      await dragRow(pointer, row(page, "Alpha"), row(page, "Gamma"));
      await expectOrder(page, ["Beta", "Gamma", "Alpha"]);
      await dragRow(pointer, row(page, "Gamma"), row(page, "Beta"));
      await expectOrder(page, ["Gamma", "Beta", "Alpha"]);
      await button(page, "All").click();
      await expectOrder(page, ["Gamma", "Beta", "Alpha"]);

      await openApp(page);
      await expectOrder(page, ["Gamma", "Beta", "Alpha"]);
      await button(page, "Play").click();
      for (const word of ["one", "two", "three"]) await speech.finish(`Gamma ${word}`);
      await speech.expectSpeaking("Beta");
    });

    test("a row that is lifted and let go stays, and can still be swiped", async ({ page }) => {
      const pointer = await pointerOf(page);
      await dragRow(pointer, row(page, "Beta"), row(page, "Beta"));
      await swipe(pointer, row(page, "Beta"), RIGHT);
      await expectOrder(page, ["Alpha", "Gamma"]);
    });

    test("a swipe to the right marks read, and unread again", async ({ page }) => {
      const pointer = await pointerOf(page);
      await swipe(pointer, row(page, "Beta"), RIGHT);
      await expectOrder(page, ["Alpha", "Gamma"]);
      await button(page, "All").click();
      await expect(row(page, "Beta")).toContainText("Read");
      await swipe(pointer, row(page, "Beta"), RIGHT);
      await expect(row(page, "Beta")).not.toContainText("Read");
      await row(page, "Beta").click();
      await expect(page.getByText("Beta two.")).toBeVisible();
    });

    test("rows can be dragged after the card above them has gone", async ({ page, speech }) => {
      const pointer = await pointerOf(page);
      await button(page, "Play").click();
      await speech.finish("Alpha one");
      await speech.expectSpeaking("Alpha two");
      await button(page, "Stop").click();
      await expect(page.getByTestId("continue-card")).toBeVisible();
      await button(page, "Play").click();
      await expect(page.getByTestId("continue-card")).toBeHidden();
      await dragRow(pointer, row(page, "Alpha"), row(page, "Beta"));
      await expectOrder(page, ["Beta", "Alpha", "Gamma"]);
      await dragRow(pointer, row(page, "Gamma"), row(page, "Alpha"));
      await expectOrder(page, ["Beta", "Gamma", "Alpha"]);
    });

    test("a short swipe does nothing, and opens nothing", async ({ page }) => {
      const pointer = await pointerOf(page);
      await swipe(pointer, row(page, "Alpha"), { x: -30, y: 0 });
      await swipe(pointer, row(page, "Gamma"), RIGHT);
      await expectOrder(page, ["Alpha", "Beta"]);
    });

    test("a swipe to the right can be undone", async ({ page }) => {
      await swipe(await pointerOf(page), row(page, "Beta"), RIGHT);
      await expectOrder(page, ["Alpha", "Gamma"]);
      await button(page, "Undo").click();
      await expectOrder(page, ["Alpha", "Beta", "Gamma"]);
    });

    test("a drag that jumps past the first row puts its row at the top", async ({ page }) => {
      const pointer = await pointerOf(page);
      const above = await centreOf(page.getByTestId("unread-total"));
      const { y } = await centreOf(row(page, "Gamma"));
      await (await liftRow(pointer, row(page, "Gamma"))).moveTo(y - 30);
      await pointer.move(above);
      await expect
        .poll(async () => (await row(page, "Gamma").boundingBox())!.y)
        .toBeLessThan(above.y);
      await pointer.up();
      await expectOrder(page, ["Gamma", "Alpha", "Beta"]);
    });

    for (const autoContinue of [true, false]) {
      test(`a drag outlasts the playing item, auto-continue ${autoContinue}`, async ({
        page,
        speech,
      }) => {
        if (!autoContinue) {
          await tab(page, "Settings").click();
          await page.getByRole("switch", { name: "Auto-continue" }).click();
          await tab(page, "Backlog").click();
        }
        await button(page, "Play").click();
        await expect(page.getByTestId("mini-player")).toBeVisible();
        const pointer = await pointerOf(page);
        const { y } = await centreOf(row(page, "Beta"));
        const drag = await liftRow(pointer, row(page, "Gamma"));
        for (const word of ["one", "two", "three"]) await speech.finish(`Alpha ${word}`);
        await expect(page.getByTestId("unread-total")).toContainText("2 items");
        await drag.moveTo(y);
        await pointer.up();
        await expectOrder(page, ["Gamma", "Beta"]);
        await openApp(page);
        await expectOrder(page, ["Gamma", "Beta"]);
      });
    }

    test("a swipe to the left deletes, with Undo", async ({ page }) => {
      await swipe(await pointerOf(page), row(page, "Beta"), LEFT);
      await expectOrder(page, ["Alpha", "Gamma"]);
      await button(page, "Undo").click();
      await expectOrder(page, ["Alpha", "Beta", "Gamma"]);
    });
  });
}

test.describe("a touch that the system cancels", () => {
  test.use({ hasTouch: true });

  for (const moved of [false, true]) {
    test(`puts a ${moved ? "dragged" : "lifted"} row back, and frees the list`, async ({
      page,
    }) => {
      await openWithItems(page, ["Alpha", "Beta", "Gamma"]);
      const pointer = await finger(page);
      const { y } = await centreOf(row(page, "Gamma"));
      const before = await row(page, "Alpha").boundingBox();
      const drag = await liftRow(pointer, row(page, "Alpha"));
      if (moved) await drag.moveTo(y);
      await pointer.cancel();
      await expect.poll(() => row(page, "Alpha").boundingBox()).toEqual(before);
      await dragRow(pointer, row(page, "Gamma"), row(page, "Beta"));
      await expectOrder(page, ["Alpha", "Gamma", "Beta"]);
    });
  }
});

test("a dropped row is never drawn back in its old place", async ({ page }) => {
  await openWithItems(page, ["Alpha", "Beta", "Gamma"]);
  const tops = await row(page, "Alpha").evaluateHandle((alpha) => {
    const seen: number[] = [];
    const watch = () => {
      seen.push(alpha.getBoundingClientRect().top);
      requestAnimationFrame(watch);
    };
    addEventListener("pointerup", watch, { once: true });
    return seen;
  });
  const middle = (await row(page, "Beta").boundingBox())!.y;
  await dragRow(mouse(page), row(page, "Alpha"), row(page, "Gamma"));
  await expectOrder(page, ["Beta", "Gamma", "Alpha"]);
  await row(page, "Alpha").click({ trial: true });
  const seen = await tops.jsonValue();
  expect(seen.length).toBeGreaterThan(1);
  expect(Math.min(...seen)).toBeGreaterThan(middle);
  expect(Math.max(...seen) - Math.min(...seen)).toBeLessThan(20);
});

test("with reduced motion, rows are still dragged and swiped", async ({ page }) => {
  await page.emulateMedia({ reducedMotion: "reduce" });
  await openWithItems(page, ["Alpha", "Beta", "Gamma"]);
  await dragRow(mouse(page), row(page, "Alpha"), row(page, "Beta"));
  await expectOrder(page, ["Beta", "Alpha", "Gamma"]);
  await swipe(mouse(page), row(page, "Beta"), LEFT);
  await expectOrder(page, ["Alpha", "Gamma"]);
});

test.describe("on a short touch screen", () => {
  test.use({ hasTouch: true, viewport: { width: 320, height: 568 } });

  test("a finger scrolls the list, and can then drag in it", async ({ page }) => {
    await openWithItems(page, ["Alpha", "Beta", "Gamma", "Delta", "Omega"]);
    const pointer = await finger(page);
    await expect(row(page, "Omega")).not.toBeInViewport({ ratio: 0.5 });
    await swipe(pointer, row(page, "Beta"), { x: 0, y: -360 });
    await expect(row(page, "Omega")).toBeInViewport({ ratio: 1 });

    await dragRow(pointer, row(page, "Omega"), row(page, "Delta"));
    await expectOrder(page, ["Alpha", "Beta", "Gamma", "Omega", "Delta"]);
    // Rows that have moved are measured anew, while the list is scrolled.
    await dragRow(pointer, row(page, "Omega"), row(page, "Gamma"));
    await expectOrder(page, ["Alpha", "Beta", "Omega", "Gamma", "Delta"]);
  });
});

test.describe("in a long list", () => {
  test.use({ hasTouch: true });

  const titles = (page: Page) =>
    rows(page).evaluateAll((all) =>
      all.map((each) => Number(/Item (\d+)P/.exec(each.textContent)![1])),
    );

  test("a long press on the lowest row moves nothing while the finger rests", async ({ page }) => {
    await openWithManyItems(page, 20);
    const pointer = await finger(page);
    const listEnd = (await page.getByRole("tablist").boundingBox())!.y;
    await expect(rows(page).nth(9)).toBeAttached();
    const tops = () =>
      rows(page).evaluateAll((all) =>
        all.slice(0, 9).map((each) => each.getBoundingClientRect().top),
      );
    // Scrolled so that only the top quarter of a row shows.
    await rows(page).first().hover();
    await page.mouse.wheel(0, (await tops())[8]! - listEnd + 25);
    await expect.poll(async () => Math.round(listEnd - (await tops())[8]!)).toBe(25);
    const before = await tops();

    const drag = await liftRow(pointer, rows(page).nth(8), { x: 150, y: listEnd - 12 });
    await drag.moveTo(listEnd - 8);
    await page.waitForTimeout(1000);
    expect((await tops()).slice(0, 8)).toEqual(before.slice(0, 8));
    await pointer.up();
    await expect.poll(tops).toEqual(before);
    expect((await titles(page)).slice(0, 9)).toEqual([1, 2, 3, 4, 5, 6, 7, 8, 9]);
  });

  test("a drag held at the edge loads page after page, and keeps its row", async ({ page }) => {
    const count = 70;
    test.slow();
    await openWithManyItems(page, count);
    const pointer = await finger(page);
    const dragged = row(page, "Item 2P");
    await (await liftRow(pointer, dragged)).moveTo(800);
    const last = row(page, `Item ${count}P`);
    await expect(last).toBeInViewport({ ratio: 1, timeout: 240_000 });
    await expect
      .poll(async () => (await dragged.boundingBox())!.y - (await last.boundingBox())!.y)
      .toBeGreaterThan(50);
    await pointer.up();
    await expect.poll(async () => (await titles(page)).slice(-2)).toEqual([count, 2]);
    await expect(dragged).toBeInViewport();
    await openApp(page);
    await expect.poll(async () => (await titles(page)).slice(0, 2)).toEqual([1, 3]);
  });
});

test.describe("a double tap is one action", () => {
  test.use({ hasTouch: true, viewport: { width: 320, height: 568 } });
  test.beforeEach(({ page }) => openWithItems(page, ["Alpha", "Beta", "Gamma", "Delta"]));

  async function expectBacklog(page: Page) {
    await expect(page.getByRole("dialog")).toHaveCount(0);
    await expect(button(page, "Add")).toBeVisible();
  }

  test("on Play", async ({ page, speech }) => {
    await doubleTap(button(page, "Play"));
    await speech.expectSpeaking("Alpha one");
    await expectBacklog(page);
  });

  test("on the mini player's Next item and Stop", async ({ page, speech }) => {
    await button(page, "Play").click();
    await doubleTap(button(page, "Next item"));
    await speech.expectSpeaking("Beta");
    await doubleTap(button(page, "Stop"));
    await speech.expectSilence();
    await expectBacklog(page);
  });

  test("on Undo", async ({ page }) => {
    await actOn(page, "Alpha", "Delete");
    await doubleTap(button(page, "Undo"));
    await expectBacklog(page);
    await expectOrder(page, ["Alpha", "Beta", "Gamma", "Delta"]);
  });

  test("on a button that opens a sheet, and on one that closes it", async ({ page }) => {
    await doubleTap(button(page, "More actions, Alpha"));
    await doubleTap(button(page, "Move down"));
    await expectBacklog(page);
    await expectOrder(page, ["Beta", "Alpha", "Gamma", "Delta"]);
  });
});
