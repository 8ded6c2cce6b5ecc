import { readFileSync } from "node:fs";

import type { Page } from "@playwright/test";

import { sentencesOf } from "@/src/text/sentences/sentences";
import { damageAt } from "@/test-support/sqlite/damage";
import { format1Library } from "@/test-support/sqlite/format1";
import { format2Library } from "@/test-support/sqlite/format2";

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
  rows,
  test,
} from "./support/app";
import { readFiles, replaceLibrary } from "./support/seed";

const fixture = (format: number) => readFileSync(`test-support/sqlite/format-${format}.db`);

function articles(count: number) {
  const sentences = [...sentencesOf([{ text: "Tides vary from day to day. ".repeat(200) }])];
  return Array.from({ length: count }, (_, n) => ({ id: `id${n}`, title: `Item ${n}`, sentences }));
}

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

for (const format of [1, 2]) {
  test(`a library of format ${format} opens whole, and is then of format 3`, async ({ page }) => {
    await launchWith(page, fixture(format));
    await openItem(page, "猫");
    await expect(page.getByTestId("sentence-1-current")).toHaveText("名前はまだ無い。");
    await openApp(page);
    await expect(rows(page)).toContainText([
      "Tides",
      "Note",
      "猫",
      "example.org",
      "no selectable text",
    ]);

    const files = await readFiles(page);
    expect(files["library.db"].readUInt32BE(60)).toBe(3);
    expect(Object.keys(files).filter((name) => /rebuilt|wal/.test(name))).toEqual([]);
    expect(await filesHold(page, "Forget")).toBe(false);
  });
}

test("a library of format 2 opens on a full disk", async ({ page, context, baseURL: origin }) => {
  await openWithItems(page, ["Alpha"]);
  await replaceLibrary(page, format2Library(articles(60)));
  const browser = await context.newCDPSession(page);
  const { usage } = await browser.send("Storage.getUsageAndQuota", { origin });
  await browser.send("Storage.overrideQuotaForOrigin", { origin, quotaSize: usage });
  await openApp(page);
  await openItem(page, "Item 0");
  await expect(page.getByTestId("sentence-1")).toBeVisible();
});

test("a long migration shows its progress, and starts over after a reload", async ({ page }) => {
  await launchWith(page, format1Library(articles(600)));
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

test("damage waits for Repair, while the rest plays and can be erased", async ({ page }) => {
  await launchWith(page, damageAt(fixture(3), "吾輩は猫"));
  await openItem(page, "猫");
  await expect(button(page, "Repair")).toBeVisible();
  await expectAccessible(page);
  await button(page, "Go back").click();
  await actOn(page, "Note", "Delete");
  await expect(button(page, "Undo")).toBeVisible();
  await expect(button(page, "Undo")).toBeHidden();

  await button(page, "Repair").click();
  await expect(page.getByRole("dialog")).toContainText("Repair would lose the text of:猫");
  await expectAccessible(page);
  await button(page, "Repair").click();
  await expect(row(page, "猫")).toContainText("text was lost");
  await expect(button(page, "Repair")).toBeHidden();
  expect(await filesHold(page, "Buy rope")).toBe(false);
});

test("a migration that would shorten a text asks at launch, and the rest is kept", async ({
  page,
}) => {
  await launchWith(page, damageAt(format2Library(articles(1)), "Tides vary"));
  await expect(page.getByText("Repair would shorten:")).toBeVisible();
  await expect(button(page, "Try again")).toBeVisible();
  await expectAccessible(page);
  await button(page, "Repair").click();
  await openItem(page, "Item 0");
  await expect(page.getByText("Part of this text was lost")).toBeVisible();
  await expect(page.getByTestId("sentence-1")).toHaveText("Tides vary from day to day.");
});

test("reads that fail for a while cost nothing, with no relaunch", async ({ page }) => {
  await launchWith(page, format2Library(articles(30)));
  await expect(row(page, "Item 1").first()).toBeVisible();
  await openApp(page);
  await expect(row(page, "Item 2").first()).toBeVisible();
  const [worker] = page.workers();
  await worker.evaluate(() => {
    const { prototype } = FileSystemSyncAccessHandle;
    const { read } = prototype;
    globalThis.mend = () => (prototype.read = read);
    prototype.read = () => {
      throw new DOMException("", "NotReadableError");
    };
  });
  await row(page, "Item 2").first().click();
  await expect(page.getByText("could not be opened")).toBeVisible();

  await worker.evaluate(() => void globalThis.mend());
  await button(page, "Go back").click();
  await row(page, "Item 2").first().click();
  await expect(page.getByTestId("sentence-1")).toBeVisible();
  await expect(button(page, "Repair")).toBeHidden();
});

test("reads that give zeros from the launch on cost nothing", async ({ page, context }) => {
  await openWithItems(page, ["Alpha"]);
  function giveZeros() {
    const { prototype } = FileSystemSyncAccessHandle;
    const { read } = prototype;
    globalThis.mend = () => (prototype.read = read);
    prototype.read = function (bytes, options) {
      const count = read.call(this, bytes, options);
      bytes.fill(0);
      return count;
    };
  }
  await context.route(/worker.*\.js/, async (route) => {
    const response = await route.fetch();
    await route.fulfill({ response, body: `(${giveZeros})();${await response.text()}` });
  });
  await page.reload();
  await expect(button(page, "Try again")).toBeVisible();

  await page.workers()[0].evaluate(() => void globalThis.mend());
  await button(page, "Try again").click();
  await expect(row(page, "Alpha")).toBeVisible();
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
