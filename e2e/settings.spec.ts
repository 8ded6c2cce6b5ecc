import {
  actOn,
  button,
  expect,
  expectAccessible,
  expectOrder,
  openApp,
  openWithItems,
  pasteItem,
  row,
  tab,
  test,
} from "./support/app";

test("settings outlive a relaunch, and the player honours them", async ({ page, speech }) => {
  await openWithItems(page, ["Alpha"]);
  await tab(page, "Settings").click();
  await page.getByRole("switch", { name: "Auto-continue", checked: true }).click();
  await page.getByRole("switch", { name: "Auto-mark as read", checked: true }).click();
  await button(page, "Summary").click();
  await tab(page, "Backlog").click();
  await pasteItem(page, "Beta one.", "Beta");

  await openApp(page);
  await tab(page, "Settings").click();
  await expect(page.getByRole("switch", { checked: false })).toHaveCount(2);
  await expect(button(page, "Summary")).toHaveAttribute("aria-pressed", "true");
  await tab(page, "Backlog").click();
  await button(page, "Play").click();
  for (const word of ["one", "two", "three"]) await speech.finish(`Alpha ${word}`);
  await expect(row(page, "Alpha")).toContainText("Heard");
  await expect(button(page, "Play")).toBeVisible();
  await speech.expectSilence();
  await expectOrder(page, ["Alpha", "Beta"]);
});

test("deleting all read items asks first, and spares the unread", async ({ page }) => {
  await openWithItems(page, ["Alpha", "Beta", "Gamma"]);
  await actOn(page, "Alpha", "Mark as read");
  await expectOrder(page, ["Beta", "Gamma"]);
  await actOn(page, "Gamma", "Mark as read");
  await expectOrder(page, ["Beta"]);
  await tab(page, "Settings").click();
  await button(page, "Delete all read items").click();
  await button(page, "Cancel").click();
  await button(page, "Delete all read items").click();
  await expect(page.getByRole("dialog", { name: "Delete 2 read items?" })).toBeVisible();
  await button(page, "Delete").click();
  await expect(button(page, "Delete all read items")).toBeDisabled();

  await openApp(page);
  await button(page, "All").click();
  await expect(button(page, "All")).toHaveAttribute("aria-pressed", "true");
  await expectOrder(page, ["Beta"]);
});

test("the privacy statement covers storage, requests and backups", async ({ page }) => {
  await openApp(page);
  await tab(page, "Settings").click();
  for (const claim of ["What is stored", "web page that you saved", "a new phone starts empty"]) {
    await expect(page.getByText(claim)).toBeVisible();
  }
});

test("Licences lists the bundled works with their texts, and requests nothing", async ({
  page,
}) => {
  await openApp(page);
  await tab(page, "Settings").click();
  const requests: string[] = [];
  page.on("request", (request) => requests.push(request.url()));
  await button(page, "Licences").click();
  await button(page, /^Adobe CMaps/).click();
  await expect(page.getByText(/Adobe Systems Incorporated.*Redistribution/s)).toBeVisible();
  await expectAccessible(page);

  await expect(async () => {
    await page.mouse.wheel(0, 2000);
    await expect(button(page, /^zustand/)).toBeInViewport({ timeout: 200 });
  }).toPass();
  expect(requests).toEqual([]);
});

test.describe("on a Japanese device", () => {
  test.use({ locale: "ja-JP" });

  test("Settings and its privacy statement are wholly in Japanese", async ({ page }) => {
    await page.goto("/");
    await page.getByRole("tab").last().click();
    for (const claim of [
      "この端末の外に出ません",
      "ウェブページを取得するときだけ",
      "引き継がれません",
    ]) {
      await expect(page.getByText(claim)).toBeVisible();
    }
    const screen = page.getByRole("switch").first().locator("xpath=ancestor::*[.//h2][1]");
    const latinWords = (await screen.ariaSnapshot())
      .replace(/^ *- \w+|\[.*?\]/gm, "")
      .match(/[a-z]+/gi);
    expect(latinWords).toEqual(["URL", "iCloud", "Android"]);
  });
});
