import type { Page } from "@playwright/test";

import {
  actOn,
  button,
  expect,
  expectOrder,
  openApp,
  openItem,
  openWithItems,
  pasteItem,
  row,
  rows,
  tab,
  test,
} from "./support/app";
import { dragRow, mouse } from "./support/gestures";
import { openWithManyItems } from "./support/seed";

/** 900 characters, in sentences of 100. */
const MINUTE = `T${"ide and t".repeat(10)}ide ebb. `.repeat(9);

test("the filters divide the items, and say when they are empty", async ({ page }) => {
  await openWithItems(page, ["Alpha", "Beta"]);
  await button(page, "Read").click();
  await expect(page.getByText("Nothing finished yet")).toBeVisible();
  await button(page, "Unread").click();
  await actOn(page, "Alpha", "Mark as read");
  await expectOrder(page, ["Beta"]);
  await button(page, "Read").click();
  await expectOrder(page, ["Alpha"]);
  await button(page, "All").click();
  await expectOrder(page, ["Alpha", "Beta"]);
  await actOn(page, "Beta", "Mark as read");
  await button(page, "Unread").click();
  await expect(page.getByText("Nothing left to hear")).toBeVisible();
});

test("the row's menu reorders without a gesture", async ({ page }) => {
  await openWithItems(page, ["Alpha", "Beta", "Gamma"]);
  await actOn(page, "Alpha", "Move down");
  await expectOrder(page, ["Beta", "Alpha", "Gamma"]);
  await actOn(page, "Gamma", "Move up");
  await actOn(page, "Gamma", "Move up");
  await expectOrder(page, ["Gamma", "Beta", "Alpha"]);
  await button(page, "All").click();
  await expectOrder(page, ["Gamma", "Beta", "Alpha"]);
  await openApp(page);
  await expectOrder(page, ["Gamma", "Beta", "Alpha"]);
});

test("the mini player stands in for the continue card, on every tab", async ({ page, speech }) => {
  await openWithItems(page, ["Alpha"]);
  await button(page, "Play").click();
  await speech.finish("Alpha one");
  await expect(page.getByTestId("continue-card")).toBeHidden();
  for (const name of ["Voices", "Settings", "Backlog"]) {
    await tab(page, name).click();
    await expect(page.getByTestId("mini-player")).toContainText("Alpha");
  }
  await button(page, "Pause").click();
  await speech.expectSilence();
  await button(page, "Play").click();
  await speech.expectSpeaking("Alpha two");

  await button(page, "Stop").click();
  await speech.expectSilence();
  await expect(page.getByTestId("mini-player")).toBeHidden();
  await expect(page.getByTestId("continue-card")).toContainText("Continue");
});

test("the mini player's clock runs within a sentence", async ({ page, speech }) => {
  await openApp(page);
  await pasteItem(page, MINUTE, "Tides");
  await button(page, "Play").click();
  await expect(page.getByTestId("mini-player")).toContainText(/0:0[2-7] \/ 1:00/);
  expect(await speech.started()).toHaveLength(1);
});

test("the continue card lets go of an item that is marked read", async ({ page, speech }) => {
  await openWithItems(page, ["Alpha", "Beta"]);
  await button(page, "Play").click();
  await speech.finish("Alpha one");
  await speech.expectSpeaking("Alpha two");
  await button(page, "Stop").click();
  await actOn(page, "Alpha", "Mark as read");
  await expect(page.getByTestId("continue-card")).toBeHidden();
  await button(page, "Play").click();
  await speech.expectSpeaking("Beta one");
});

test("Play starts the top of the queue after a stop at 0:00", async ({ page, speech }) => {
  await openWithItems(page, ["Alpha", "Beta", "Delta"]);
  await openItem(page, "Beta");
  await button(page, "Play").click();
  await speech.expectSpeaking("Beta one");
  await button(page, "Go back").click();
  await button(page, "Stop").click();
  await dragRow(mouse(page), row(page, "Delta"), row(page, "Alpha"));
  await expectOrder(page, ["Delta", "Alpha", "Beta"]);
  await expect(page.getByTestId("continue-card")).toBeHidden();
  await button(page, "Play").click();
  await speech.expectSpeaking("Delta one");
});

test("the card offers a read item that is being heard again", async ({ page, speech }) => {
  await openWithItems(page, ["Alpha", "Beta"]);
  await actOn(page, "Beta", "Mark as read");
  await button(page, "Read").click();
  await openItem(page, "Beta");
  await button(page, "Play").click();
  await speech.finish("Beta one");
  await speech.expectSpeaking("Beta two");
  await button(page, "Go back").click();
  await button(page, "Unread").click();
  await expectOrder(page, ["Alpha"]);

  await openApp(page);
  await expect(page.getByTestId("continue-card")).toContainText(/Continue.*Beta/);
  await button(page, "Play").click();
  await speech.expectSpeaking("Beta two");
});

test("Play next puts an item at the top, or after the one that plays", async ({ page, speech }) => {
  await openWithItems(page, ["Alpha", "Beta", "Gamma"]);
  await actOn(page, "Beta", "Play next");
  await expectOrder(page, ["Beta", "Alpha", "Gamma"]);
  await expect(page.getByRole("status")).toContainText("Plays next: Beta");
  await button(page, "Play").click();
  await actOn(page, "Gamma", "Play next");
  await expectOrder(page, ["Beta", "Gamma", "Alpha"]);
  for (const word of ["one", "two", "three"]) await speech.finish(`Beta ${word}`);
  await speech.expectSpeaking("Gamma");
});

test("the playing row is marked, and Next item moves the mark on", async ({ page, speech }) => {
  await openWithItems(page, ["Alpha", "Beta"]);
  const marked = (name: string | RegExp) =>
    rows(page).filter({ has: page.getByRole("img", { name }) });
  await button(page, "Play").click();
  await expect(marked("Playing")).toContainText("Alpha");
  await button(page, "Next item").click();
  await speech.expectSpeaking("Beta");
  await expect(marked("Playing")).toContainText("Beta");
  await expectOrder(page, ["Alpha", "Beta"]);
  await button(page, "Pause").click();
  await expect(marked("Paused")).toContainText("Beta");
  await button(page, "Stop").click();
  await expect(marked(/./)).toHaveCount(0);
});

test("Unread shows its count, and the time that is left of it", async ({ page, speech }) => {
  await openApp(page);
  const total = page.getByTestId("unread-total");
  await pasteItem(page, MINUTE.repeat(10), "Tides");
  await expect(total).toHaveText("1 item · 10 min");
  await pasteItem(page, MINUTE.repeat(55), "Moons");
  await expect(total).toHaveText("2 items · 1 h 5 min");
  await button(page, "Play").click();
  for (let sentence = 0; sentence < 9; sentence++) await speech.finish();
  await expect(total).toHaveText("2 items · 1 h 4 min");
  await actOn(page, "Moons", "Mark as read");
  await expect(total).toHaveText("1 item · 9 min");
  await button(page, "Read").click();
  await expect(total).toBeHidden();
});

test("a toast stays on top when a sheet opens, and a long title fits in it", async ({ page }) => {
  await page.setViewportSize({ width: 320, height: 568 });
  await openWithItems(page, ["Alpha", "Beta"]);
  await pasteItem(page, "Tides.", "Tides and moons ".repeat(6));
  await actOn(page, "Tides", "Delete");
  await expect(button(page, "Undo")).toBeVisible();
  await button(page, "More actions, Alpha").click();
  await expect(page.getByRole("dialog").getByRole("status")).toContainText("Tides and moons");
  await expect(button(page, "Undo")).toBeInViewport({ ratio: 1 });
  await button(page, "Undo").click();
  await button(page, "Close").click();
  await expectOrder(page, ["Alpha", "Beta", "Tides"]);
});

test("a row's estimate and progress follow playback and speed", async ({ page, speech }) => {
  await openApp(page);
  await pasteItem(page, MINUTE.repeat(10), "Tides");
  await expect(rows(page)).toContainText("10 min");
  await button(page, "Play").click();
  for (let sentence = 0; sentence < 9; sentence++) await speech.finish();
  await expect(rows(page)).toContainText("9 min left");
  await expect(rows(page).getByRole("progressbar")).toHaveAttribute("aria-valuenow", "10");

  await button(page, "Open Tides").click();
  await button(page, /^Speed/).click();
  for (let step = 0; step < 5; step++) await button(page, "Faster").click();
  await button(page, "Close").click();
  await button(page, "Go back").click();
  await expect(rows(page)).toContainText("6 min left");
});

test("a link's row says that its page is being fetched", async ({ page }) => {
  await page.route("https://example.org/**", () => {});
  await openApp(page);
  await button(page, "Enter URL").click();
  await page.getByTestId("url-input").fill("example.org/tides");
  await button(page, "Save").click();
  await expect(rows(page)).toContainText("Getting the page…");
});

test("a relaunch comes back to the same sentence, silent", async ({ page, speech }) => {
  await openWithItems(page, ["Alpha", "Beta"]);
  await openItem(page, "Beta");
  await button(page, "Play").click();
  await speech.finish("Beta one");
  await speech.expectSpeaking("Beta two");
  // The list is read after the place is written, so this waits for the write.
  await button(page, "Go back").click();
  await button(page, "All").click();
  await expect(rows(page)).toHaveCount(2);

  await openApp(page);
  await expect(row(page, "Beta")).toContainText("left");
  expect(await speech.started()).toEqual([]);
  await button(page, "Play").click();
  await speech.expectSpeaking("Beta two");
});

test("Undo brings back an item with its place and progress", async ({ page, speech }) => {
  await openWithItems(page, ["Alpha", "Beta"]);
  await button(page, "Play").click();
  await speech.finish("Alpha one");
  await speech.expectSpeaking("Alpha two");
  await button(page, "Stop").click();
  await actOn(page, "Alpha", "Delete");
  await expectOrder(page, ["Beta"]);
  await button(page, "Undo").click();
  await expectOrder(page, ["Alpha", "Beta"]);
  await expect(page.getByTestId("continue-card")).toContainText("Alpha");
  await openItem(page, "Alpha");
  await expect(page.getByTestId("sentence-1-current")).toBeVisible();
});

test("Undo covers several deletes", async ({ page }) => {
  await openWithItems(page, ["Alpha", "Beta"]);
  await actOn(page, "Alpha", "Delete");
  await expectOrder(page, ["Beta"]);
  await actOn(page, "Beta", "Delete");
  await expect(page.getByText("Nothing saved yet")).toBeVisible();
  await button(page, "Undo").click();
  await expectOrder(page, ["Alpha", "Beta"]);
  await expect(button(page, "Undo")).toBeHidden();
});

async function scrollDownTo(page: Page, title: string) {
  await rows(page).first().hover();
  await expect(async () => {
    await page.mouse.wheel(0, 1000);
    await expect(row(page, title)).toBeInViewport({ timeout: 500 });
  }).toPass({ intervals: [100] });
}

test("a long backlog is read page by page, to its end", async ({ page }) => {
  await openWithManyItems(page, 100);
  await expect(rows(page).first()).toBeVisible();
  await expect(row(page, "Item 100")).toHaveCount(0);
  await scrollDownTo(page, "Item 100");
});

test("the list draws its rows in a browser that is never idle", async ({ page }) => {
  await page.addInitScript(() => (window.requestIdleCallback = () => 1));
  await openWithManyItems(page, 20);
  await pasteItem(page, "Tides.", "Alpha");
  await scrollDownTo(page, "Alpha");
});

test("a second tab says that the app is open elsewhere", async ({ page, context }) => {
  await openWithItems(page, ["Alpha"]);
  const second = await context.newPage();
  await second.goto("/");
  await expect(second.getByText("open in another tab")).toBeVisible();
  await page.close();
  await button(second, "Try again").click();
  await expectOrder(second, ["Alpha"]);
});
