import type { Page } from "@playwright/test";

import { articlePage } from "../test-support/pages";
import { saveLink } from "./support/adding";
import {
  button,
  expect,
  expectAccessible,
  openApp,
  openItem,
  pasteItem,
  row,
  test,
} from "./support/app";
import { book, current, currentIndex, elapsed, readText, scrubTo, times } from "./support/reader";

const DOCUMENT = `# Quay notes

The tide comes in.

| Boat | Crew |
| ---- | ---- |
| Heron | 4 |

\`\`\`js
if (tide) {
  moor(boat);
}
\`\`\`

## References

[1] Reed, A. (2019). Tides of the North. Harbour Press, pp. 12-14.

[2] Mori, K. (2021). Nets and Ropes. Journal of Quays, 4(2), 33-41.
`;

const rowWith = (page: Page, text: string) =>
  page.getByTestId(/^sentence-/).filter({ hasText: text });
const textWith = (page: Page, text: string) => rowWith(page, text).locator("> [dir]");

test("each kind of text has its own look", async ({ page }) => {
  await readText(page, DOCUMENT, "Quay notes");
  const prose = textWith(page, "The tide comes in.");
  await expect(prose).toHaveCSS("font-size", "19px");
  await expect(page.getByRole("heading", { name: "Quay notes" })).toHaveCount(1);
  await expect(textWith(page, "Quay notes")).toHaveCSS("font-weight", "700");
  await expect(rowWith(page, "Heron")).toHaveText("Heron | 4");

  const code = textWith(page, "moor(boat)");
  await expect(code).toHaveCSS("font-family", /monospace/);
  expect(await code.innerText()).toBe("if (tide) {\n  moor(boat);\n}");

  const aside = textWith(page, "Tides of the North");
  await expect(aside).toHaveCSS("font-size", "15px");
  await expect(aside).toHaveCSS("color", "rgb(85, 85, 88)");
});

for (const colorScheme of ["light", "dark"] as const) {
  test(`each kind, highlighted, and Contents pass axe in the ${colorScheme} theme`, async ({
    page,
  }) => {
    await page.emulateMedia({ colorScheme });
    await readText(page, DOCUMENT, "Quay notes");
    await expectAccessible(page);
    for (const text of ["Heron", "moor(boat)", "Tides of the North"]) {
      await rowWith(page, text).click();
      await expect(current(page)).toContainText(text);
      await expectAccessible(page);
    }
    await button(page, "Contents").click();
    await expect(button(page, /^References, /)).toBeVisible();
    await expectAccessible(page);
  });
}

test("Contents opens at the current heading, and plays from the one that is tapped", async ({
  page,
  speech,
}) => {
  await readText(page, book(300));
  await scrubTo(page, 0.501);
  await expect.poll(() => currentIndex(page)).toBeGreaterThan(800);
  await button(page, "Contents").click();
  const marked = page.getByTestId(/^heading-\d+-current$/);
  await expect(marked).toBeInViewport({ ratio: 0.99 });
  await expect(marked).toHaveAttribute("aria-current", "true");
  await expect(marked).toHaveAccessibleName(/^Part 151, /);
  await expect(button(page, /^Part 150, /)).toBeInViewport();
  expect(await page.getByTestId(/^heading-/).count()).toBeLessThan(60);

  const later = button(page, /^Part 154, /);
  const time = (await later.getAttribute("aria-label"))!.split(", ")[1];
  await later.click();
  await speech.expectSpeaking("Part 154");
  await expect(page.getByRole("dialog")).toBeHidden();
  await expect(current(page)).toHaveText("Part 154");
  await expect(current(page)).toBeInViewport({ ratio: 0.99 });
  await button(page, "Pause").click();
  await expect(times(page)).toHaveText(new RegExp(`^${time}`));
});

for (const chapters of [4, 10, 40]) {
  test(`at the last of ${chapters} headings, Contents is full of those before it`, async ({
    page,
  }) => {
    await readText(page, book(chapters));
    await scrubTo(page, 1);
    await expect.poll(() => currentIndex(page)).toBe(chapters * 6 - 1);
    await button(page, "Contents").click();
    for (const part of [chapters, Math.max(1, chapters - 7)]) {
      await expect(button(page, new RegExp(`^Part ${part}, `))).toBeInViewport({ ratio: 0.99 });
    }
  });
}

test("a short Contents takes no more room than its headings need", async ({ page }) => {
  const long = "a heading that is long enough to need a second line on any phone";
  await readText(page, `## First, ${long}\n\nOne.\n\n## Second, ${long}\n\nTwo.`);
  await button(page, "Contents").click();
  await expect(button(page, /^Second, /)).toBeInViewport({ ratio: 0.99 });
  expect((await page.getByRole("heading", { name: "Contents" }).boundingBox())!.y).toBeGreaterThan(
    500,
  );
});

for (const next of ["another item", "nothing"]) {
  test(`an open Contents closes when its item ends and ${next} follows`, async ({
    page,
    speech,
  }) => {
    await openApp(page);
    await pasteItem(page, "## One\n\nTides.\n\n## Two\n\nMoons.", "Short");
    if (next !== "nothing") await pasteItem(page, book(3), "Long");
    await openItem(page, "Short");
    await button(page, "Play").click();
    await button(page, "Contents").click();
    await speech.finishSentences(3);
    await speech.expectSpeaking("Moons.");
    await expect(page.getByRole("dialog")).toBeVisible();
    await speech.finish("Moons.");
    await expect(page.getByRole("dialog")).toBeHidden();
  });
}

test("each skipped run says so once, and a tap on that reads it", async ({ page, speech }) => {
  await readText(page, DOCUMENT, "Quay notes");
  const labels = page.getByText("Skipped. Tap to read it aloud.");
  await expect(labels).toHaveCount(2);
  await labels.first().click();
  await speech.expectSpeaking("moor");
  await labels.last().click();
  await speech.expectSpeaking("Reed");
  await expect(current(page)).toContainText("Reed");
});

test("a last heading chosen in Contents reads its references, and only then ends the item", async ({
  page,
  speech,
}) => {
  await readText(page, DOCUMENT, "Quay notes");
  await button(page, "Contents").click();
  await button(page, /^References, /).click();
  await speech.finish("References");
  await speech.expectSpeaking("Reed");
  await expect(button(page, "Mark as read")).toBeVisible();
});

test("the clock runs while a tapped table is read, also past the item's total", async ({
  page,
  speech,
}) => {
  const rows = Array.from(
    { length: 30 },
    (_, i) => `| Boat number ${i} | ${"a long note ".repeat(8)}|`,
  );
  await page.clock.install();
  await readText(page, `Boats.\n\n| Boat | Note |\n| --- | --- |\n${rows.join("\n")}\n\nThe end.`);
  await expect(times(page)).toHaveText(/^0:000:0\d$/);
  await rowWith(page, "Boat number 0 ").click();
  await speech.expectSpeaking("Boat number 0");
  await page.clock.runFor(4000);
  await expect(elapsed(page)).toHaveText(/^0:0[5-9]$/);
  await speech.finishSentences(3);
  await expect(times(page)).toHaveText(/^(0:[23]\d)\1$/);
  const rail = page.getByRole("slider").locator("> *");
  expect((await rail.locator("> *").boundingBox())!.width).toBe((await rail.boundingBox())!.width);
  await expect(page.getByRole("slider")).toHaveAttribute("aria-valuenow", "100");
});

for (const [text, opening] of [
  ["The tide comes in. It goes out.", "The tide comes in"],
  [`The tide ${"comes in and ".repeat(9)}goes out. It rests.`, "The tide comes in"],
  ["***\n\n- **Tides** vary.\n- So do moons.", "Tides vary"],
  ["今日は晴れです。明日は雨です。", "今日は晴れです"],
]) {
  test(`a paste does not show its first words twice: ${JSON.stringify(text.slice(0, 24))}`, async ({
    page,
  }) => {
    await openApp(page);
    await pasteItem(page, text);
    await row(page, opening).click();
    await expect(current(page)).toBeVisible();
    await expect(page.getByRole("article").getByText(opening)).toHaveCount(1);
    await expect(page.getByRole("heading", { level: 1 })).toHaveText("Pasted text");
  });
}

test("a title of its own is shown, even if the text begins with that word", async ({ page }) => {
  await readText(page, "Tides come in. They go out.", "Tides");
  await expect(page.getByRole("heading", { name: "Tides", exact: true })).toBeVisible();
  await expect(button(page, "Open original")).toHaveCount(0);
});

for (const status of [200, 403]) {
  test(`Open original shows the page of a link that got ${status}, with no referrer`, async ({
    page,
    context,
    baseURL,
  }) => {
    const url = `${baseURL}/tides?issue=4`;
    await context.route(url, (route) => route.abort());
    await openApp(page);
    await saveLink(page, url);
    await openItem(page, "/tides");
    await expect(page.getByRole("heading", { name: "Waiting for the page" })).toBeVisible();
    await context.route(url, (route) =>
      route.fulfill({ status, body: articlePage(), contentType: "text/html" }),
    );
    await button(page, "Retry").click();
    await expect(status === 200 ? current(page) : page.getByText("Nothing to hear")).toBeVisible();

    const opened = context.waitForEvent("page");
    await button(page, "Open original").click();
    const original = await opened;
    await original.waitForURL(url);
    expect(await original.evaluate(() => [document.referrer, window.opener])).toEqual(["", null]);
  });
}

test("one heading makes no Contents", async ({ page }) => {
  await readText(page, book(1));
  await expect(button(page, "Mark as read")).toBeVisible();
  await expect(button(page, "Contents")).toHaveCount(0);
});

test("a link says that it is being fetched, and then shows its notice above its text", async ({
  page,
  baseURL,
}) => {
  const url = `${baseURL}/tides`;
  const body = articlePage().replace("</head>", '<link rel="next" href="?page=2"></head>');
  await page.route(url, (route) => route.abort());
  await openApp(page);
  await saveLink(page, url);
  await openItem(page, "/tides");
  await expect(page.getByRole("heading", { name: "Waiting for the page" })).toBeVisible();

  let answer = () => {};
  const answered = new Promise<void>((resolve) => (answer = resolve));
  await page.route(url, (route) =>
    answered.then(() => route.fulfill({ body, contentType: "text/html" })),
  );
  await button(page, "Retry").click();
  await expect(page.getByRole("heading", { name: "Getting the page…" })).toBeVisible();
  answer();

  await expect(page.getByRole("note")).toContainText(/page/);
  const notice = (await page.getByRole("note").boundingBox())!;
  expect(notice.y + notice.height).toBeLessThanOrEqual((await current(page).boundingBox())!.y);
});
