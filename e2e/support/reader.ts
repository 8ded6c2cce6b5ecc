import type { Page } from "@playwright/test";

import { button, expect, openApp, openItem, pasteItem } from "./app";

const TAILS = [
  "is short.",
  "runs on for a little while, as most of them do.",
  "takes its time, wanders through a clause or two, and only then comes to the point that it set out to make.",
];

/** English sentences of uneven length that name their own index: "Line 0 is short." */
export function numberedText(count: number, tails = TAILS) {
  const line = (index: number) =>
    `Line ${index} ${tails[(index * index + (index >> 2)) % tails.length]}`;
  return Array.from({ length: count }, (_, i) => line(i) + (i % 5 === 4 ? "\n\n" : " ")).join("");
}

/** Chapters "Part 1" and on, each a heading and `lines` sentences. */
export function book(chapters: number, lines = 5) {
  const chapter = (_: unknown, index: number) => `## Part ${index + 1}\n\n${numberedText(lines)}`;
  return Array.from({ length: chapters }, chapter).join("");
}

export function sentence(page: Page, index: number) {
  return page.getByTestId(new RegExp(`^sentence-${index}(-current)?$`));
}

export function current(page: Page) {
  return page.getByTestId(/^sentence-\d+-current$/);
}

export async function currentIndex(page: Page) {
  return Number((await current(page).getAttribute("data-testid"))?.split("-")[1]);
}

export async function expectCurrent(page: Page, index: number) {
  await expect(page.getByTestId(`sentence-${index}-current`)).toBeInViewport({ ratio: 0.99 });
}

/** Launches the app, saves `text` and opens it in the Reader. */
export async function readText(page: Page, text: string, title = "Field notes") {
  await openApp(page);
  await pasteItem(page, text, title);
  await openItem(page, title);
  await expect(current(page)).toBeVisible();
}

/** The elapsed and the total time, which read as one text: "0:004:00". */
export function times(page: Page) {
  return page.getByTestId("player-times");
}

/** The point on the scrubber's rail at a share of its length. */
export async function railPoint(page: Page, fraction: number): Promise<[number, number]> {
  const rail = page.getByRole("slider").locator("> *");
  const { x, y, width } = (await rail.boundingBox())!;
  return [x + width * fraction, y];
}

export function elapsed(page: Page) {
  return times(page).locator("> *").first();
}

export function returnButton(page: Page) {
  return button(page, /^Return to /).filter({ visible: true });
}

export async function scrubTo(page: Page, fraction: number) {
  // A tap just before, as on the item's row, may still shield this spot.
  await expect(page.getByTestId("tap-shield")).toHaveCount(0);
  await page.mouse.click(...(await railPoint(page, fraction)));
}
