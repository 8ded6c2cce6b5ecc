import type { Page } from "@playwright/test";

import {
  actOn,
  button,
  expect,
  expectAccessible,
  openApp,
  openWithItems,
  pasteItem,
  pasteText,
  tab,
  test,
} from "./support/app";

const CONTROLS = ":is([role=button], [role=tab], [role=radio], [role=switch]):not(:disabled)";

async function expectUsable(page: Page) {
  await expectAccessible(page);
  const smallOrOutside = (controls: Element[]) =>
    controls
      .filter((control) => {
        const { width, height, left, right } = control.getBoundingClientRect();
        return width > 0 && (Math.min(width, height) < 47.5 || left < 0 || right > innerWidth);
      })
      .map((control) => control.ariaLabel ?? control.textContent);
  await expect.poll(() => page.locator(CONTROLS).evaluateAll(smallOrOutside)).toEqual([]);
}

for (const colorScheme of ["light", "dark"] as const) {
  test.describe(`at 320 pt in ${colorScheme}`, () => {
    test.use({ colorScheme, viewport: { width: 320, height: 568 } });

    test("the empty Backlog and Add", async ({ page }) => {
      await openApp(page);
      await expect(button(page, "Enter URL")).toBeInViewport({ ratio: 1 });
      await expectUsable(page);
      await pasteText(page, "今日は晴れです。");
      await expect(button(page, "Save")).toBeVisible();
      await expectUsable(page);
      await button(page, "Enter URL").click();
      await button(page, "Save").click();
      await expect(page.getByRole("alert")).toBeVisible();
      await expectUsable(page);
    });

    test("the Backlog, its menu, Undo and the mini player", async ({ page }) => {
      await openWithItems(page, ["Alpha", "Beta"]);
      await pasteItem(page, "今日は晴れです。");
      await expectUsable(page);
      await button(page, "Play").click();
      await button(page, "More actions, Alpha").click();
      await expectUsable(page);
      await button(page, "Close").click();
      await actOn(page, "Beta", "Delete");
      await expect(button(page, "Undo")).toBeVisible();
      await expectUsable(page);
    });

    test("Voices, Settings and its question", async ({ page }) => {
      await openWithItems(page, ["Alpha"]);
      await actOn(page, "Alpha", "Mark as read");
      await tab(page, "Voices").click();
      await expect(page.getByRole("radio").first()).toBeVisible();
      await expectUsable(page);
      await tab(page, "Settings").click();
      await expectUsable(page);
      await button(page, "Delete all read items").click();
      await expectUsable(page);
    });

    test("the screen of a second tab", async ({ page, context }) => {
      await openApp(page);
      const second = await context.newPage();
      await second.goto("/");
      await expect(button(second, "Try again")).toBeVisible();
      await expectUsable(second);
    });
  });
}

test("a keyboard works a row's menu and a switch", async ({ page }) => {
  await openWithItems(page, ["Alpha"]);
  await button(page, "More actions, Alpha").press("Enter");
  await expect(button(page, "Close")).toBeFocused();
  await page.keyboard.press("Escape");
  await expect(button(page, "More actions, Alpha")).toBeFocused();

  await tab(page, "Settings").press("Enter");
  await page.getByRole("switch", { name: "Auto-continue" }).press("Space");
  await expect(page.getByRole("switch", { name: "Auto-continue" })).not.toBeChecked();
});
