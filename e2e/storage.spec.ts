import { readFileSync } from "node:fs";

import type { Page } from "@playwright/test";

import { sentencesOf } from "@/src/text/sentences/sentences";
import { damageAt } from "@/test-support/sqlite/damage";
import { format1Library } from "@/test-support/sqlite/format1";

import {
  actOn,
  button,
  expect,
  expectAccessible,
  expectOrder,
  openApp,
  openItem,
  openWithItems,
  pasteText,
  row,
  test,
} from "./support/app";
import { readFiles, replaceLibrary } from "./support/seed";

const fixture = (format: number) => readFileSync(`test-support/sqlite/format-${format}.db`);

async function launchWith(page: Page, file: Buffer) {
  await openApp(page);
  await replaceLibrary(page, file);
  await page.goto("/");
}

async function filesHold(page: Page, phrase: string) {
  return Buffer.concat(Object.values(await readFiles(page))).includes(phrase);
}

test("a full disk keeps the text on screen, and it saves once there is room", async ({
  page,
  context,
  baseURL: origin,
}) => {
  await openWithItems(page, ["Alpha"]);
  const browser = await context.newCDPSession(page);
  await browser.send("Storage.overrideQuotaForOrigin", { origin, quotaSize: 1 });

  await pasteText(page, "Tides vary from day to day. ".repeat(15_000));
  await button(page, "Save").click();
  await expect(page.getByText("enough free storage")).toBeVisible();

  await browser.send("Storage.overrideQuotaForOrigin", { origin });
  await button(page, "Save").click();
  await expect(button(page, "Add")).toBeVisible();
  await openApp(page);
  await expectOrder(page, ["Alpha", "Tides"]);
});

test("a library of format 1 opens whole, and is then of format 2", async ({ page }) => {
  await launchWith(page, fixture(1));
  await expectOrder(page, ["Tides", "Note", "猫", "example.org", "scan"]);
  await openItem(page, "猫");
  await expect(page.getByTestId("sentence-1-current")).toHaveText("名前はまだ無い。");

  const files = await readFiles(page);
  expect(files["library.db"].readUInt32BE(60)).toBe(2);
  expect(files["rebuilt.db"]).toBeUndefined();
  expect(await filesHold(page, "Forget")).toBe(false);
});

test("a long migration shows its progress, and starts over after a reload", async ({ page }) => {
  const sentences = [...sentencesOf([{ text: "Tides vary from day to day. ".repeat(100) }])];
  const items = Array.from({ length: 600 }, (_, n) => ({
    id: `id${n}`,
    title: `Item ${n}`,
    sentences,
  }));
  await launchWith(page, format1Library(items));
  await expect(page.getByText(/^\d+ of 600 items$/)).toBeVisible();
  await page.reload();
  await expect(row(page, "Item 0")).toBeVisible({ timeout: 60_000 });
});

test("two deletes share one Undo, and an erased item leaves no byte", async ({ page }) => {
  await openWithItems(page, ["Alpha", "Bravo", "Charlie"]);
  await actOn(page, "Alpha", "Delete");
  await actOn(page, "Charlie", "Delete");
  await expect(page.getByText("2 items deleted")).toBeVisible();
  await button(page, "Undo").click();
  await expectOrder(page, ["Alpha", "Bravo", "Charlie"]);

  await actOn(page, "Bravo", "Delete");
  await expect(page.getByText("Deleted: Bravo")).toBeVisible();
  await expect(button(page, "Undo")).toBeHidden();
  await expect(async () => {
    await openApp(page);
    expect(await filesHold(page, "Bravo")).toBe(false);
  }).toPass();
  expect(await filesHold(page, "Alpha")).toBe(true);
});

test("deleting works on a full disk", async ({ page, context, baseURL: origin }) => {
  await openWithItems(page, ["Alpha", "Bravo"]);
  const browser = await context.newCDPSession(page);
  const { usage } = await browser.send("Storage.getUsageAndQuota", { origin });
  await browser.send("Storage.overrideQuotaForOrigin", { origin, quotaSize: usage });
  await openApp(page);

  await actOn(page, "Bravo", "Delete");
  await expect(button(page, "Undo")).toBeVisible();
  await expect(async () => {
    await openApp(page);
    await expectOrder(page, ["Alpha"]);
    expect(await filesHold(page, "Bravo")).toBe(false);
  }).toPass();
});

test("damage costs the item that it touched, and a link can then be fetched again", async ({
  page,
}) => {
  await launchWith(page, damageAt(fixture(2), "The moon pulls"));
  await row(page, "Tides").click();
  await page.getByText("Original", { exact: true }).click();
  await expect(page.getByText("1 item lost: Tides")).toBeVisible();
  await expect(button(page, "Retry")).toBeVisible();

  await openApp(page);
  await openItem(page, "Note");
  await expect(page.getByText("Buy rope.")).toBeVisible();
});

test("a library with nothing readable offers a fresh start, which erases it", async ({ page }) => {
  await launchWith(page, fixture(2).fill(0, 0, 512));
  await expect(page.getByText("Your backlog can't be opened")).toBeVisible();
  await expectAccessible(page);
  await button(page, "Start fresh").click();
  await button(page, "Erase and start fresh").click();
  await expect(page.getByText("Nothing saved yet")).toBeVisible();
  expect(await filesHold(page, "Buy rope")).toBe(false);
});
