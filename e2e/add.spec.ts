import { textPdf } from "../test-support/pdfs";

import { importFile } from "./support/adding";
import {
  button,
  expect,
  expectOrder,
  openApp,
  openItem,
  pasteItem,
  pasteText,
  row,
  rows,
  test,
} from "./support/app";

const WAYS = ["Paste from clipboard", "Import file", "Enter URL"];

test.beforeEach(({ page }) => openApp(page));

test("Acceptance 1: Empty start", async ({ page }) => {
  await expect(page.getByText("Nothing saved yet")).toBeVisible();
  for (const way of WAYS) await expect(button(page, way)).toBeVisible();
  await expect(rows(page)).toHaveCount(0);
});

test("Acceptance 2: Paste import", async ({ page }) => {
  const sentences = ["今日は晴れです。", "散歩に行きませんか？", "いいですね！"];
  await pasteText(page, sentences.join(""));
  await expect(page.getByText(sentences.join(""), { exact: true })).toBeVisible();
  await page.getByRole("textbox", { name: "Title" }).fill("散歩");
  await button(page, "Save").click();

  await expect(page.getByRole("status")).toHaveText(/^Saved\s*Play next$/);
  await expect(button(page, "Unread")).toHaveAttribute("aria-pressed", "true");
  await expect(rows(page)).toHaveText([/散歩.*Pasted text.*1 min/]);
  await expect(row(page, "散歩").getByText("散歩")).toHaveAttribute("lang", "ja");
  await openItem(page, "散歩");
  await expect(page.getByTestId(/^sentence-\d/)).toHaveText(sentences);
});

test("the empty state's ways go straight to their task", async ({ page }) => {
  await button(page, "Enter URL").click();
  await expect(page.getByTestId("url-input")).toBeFocused();
  await button(page, "Go back").click();

  const chooser = page.waitForEvent("filechooser");
  await button(page, "Import file").click();
  const buffer = Buffer.from("The tide turns at noon.");
  await (await chooser).setFiles({ name: "tides.txt", mimeType: "text/plain", buffer });
  await expect(rows(page)).toHaveText([/tides\.txt/]);
});

test("the clipboard is read only when asked, and a refusal is explained", async ({ page }) => {
  await page.addInitScript(() => {
    navigator.clipboard.readText = () => {
      document.title = "Clipboard read";
      return Promise.reject(new DOMException("Denied", "NotAllowedError"));
    };
  });
  await openApp(page);
  await button(page, "Add").click();
  await expect(button(page, "Go back")).toBeVisible();
  await expect(page).not.toHaveTitle("Clipboard read");

  await button(page, "Paste from clipboard").click();
  await expect(page).toHaveTitle("Clipboard read");
  await expect(page.getByRole("alert")).toContainText("Allow pasting");
});

test("an empty paste is refused", async ({ page }) => {
  await pasteText(page, " \n\u3000 ");
  await expect(page.getByRole("alert")).toContainText("empty");
  await expect(button(page, "Save")).toBeHidden();
});

test("too long a paste is refused, stays on screen and stores nothing", async ({ page }) => {
  await pasteText(page, "The tide turns at noon. ".repeat(21_000));
  await page.getByRole("textbox", { name: "Title" }).fill("Tides");
  await button(page, "Save").click();
  await expect(page.getByRole("alert")).toContainText("500,000");
  await expect(page.getByRole("textbox", { name: "Title" })).toHaveValue("Tides");

  await openApp(page);
  await expect(page.getByText("Nothing saved yet")).toBeVisible();
});

test("a bad address is refused beside its field", async ({ page }) => {
  await button(page, "Enter URL").click();
  await page.getByTestId("url-input").fill("not an address");
  await page.getByTestId("url-input").press("Enter");
  await expect(page.getByRole("alert")).toBeVisible();
  await expect(page.getByTestId("url-input")).toHaveValue("not an address");
});

test("an import shows its progress, and a cancel leaves nothing behind", async ({ page }) => {
  const buffer = Buffer.from(textPdf(Array.from({ length: 1000 }, () => ["The tide turns."])));
  const chooser = page.waitForEvent("filechooser");
  await button(page, "Import file").click();
  // Pressed from inside the page, at the first sign of progress, so that it is never too late.
  await button(page, "Cancel").evaluate((cancel: HTMLElement) => {
    new MutationObserver(() => {
      if (/Reading page \d+ of 1000/.test(document.body.innerText)) cancel.click();
    }).observe(document.body, { subtree: true, childList: true, characterData: true });
  });
  await (await chooser).setFiles({ name: "tides.pdf", mimeType: "application/pdf", buffer });

  await expect(page.getByRole("progressbar")).toBeHidden();
  await expect(page.getByText("A PDF, .txt or .md file").last()).toBeVisible();
  await button(page, "Go back").click();
  await expect(page.getByText("Nothing saved yet")).toBeVisible();
});

test("an import goes on after Back, and says so", async ({ page }) => {
  // The file's bytes are held back until the screen has been left.
  await page.evaluate(() => {
    const read = File.prototype.arrayBuffer;
    const released = new Promise((resolve) => addEventListener("release", resolve));
    File.prototype.arrayBuffer = function () {
      return released.then(() => read.call(this));
    };
  });
  await importFile(page, "tides.pdf", Buffer.from(textPdf([["The tide turns."]])));
  await button(page, "Go back").click();
  await expect(page.getByRole("status")).toContainText("Still importing");
  await page.evaluate(() => dispatchEvent(new Event("release")));
  await expect(rows(page)).toHaveText([/tides\.pdf/]);
  await expect(page.getByRole("status")).toContainText("Saved");
});

test("the picker offers Markdown files", async ({ page }) => {
  const opening = page.waitForEvent("filechooser");
  await button(page, "Import file").click();
  const chooser = await opening;
  expect((await chooser.element().getAttribute("accept"))?.split(",")).toContain(".md");
  await chooser.setFiles({ name: "notes.md", mimeType: "", buffer: Buffer.from("Tides *vary*.") });
  await expect(rows(page)).toHaveText([/notes\.md/]);
  await expect(page.getByRole("status")).toHaveText(/^Saved\s*Play next$/);
});

test("the Saved toast moves its item to the head of the queue", async ({ page }) => {
  for (const title of ["Alpha", "Bravo", "Charlie"]) await pasteItem(page, "Some text.", title);
  await button(page, "Play next").click();
  await expectOrder(page, ["Charlie", "Alpha", "Bravo"]);
});

test("a title typed for one paste does not stay on the next", async ({ page }) => {
  await pasteText(page, "The first text.");
  await page.getByRole("textbox", { name: "Title" }).fill("My title");
  await page.evaluate(() => navigator.clipboard.writeText("The second text."));
  await button(page, "Paste from clipboard").click();
  await expect(page.getByRole("textbox", { name: "Title" })).toHaveValue("The second text.");
});

test("a double tap saves once", async ({ page }) => {
  await pasteText(page, "Only once.");
  await button(page, "Save").evaluate((save: HTMLElement) => {
    save.click();
    save.click();
  });
  await pasteItem(page, "And another.");
  await expect(rows(page)).toHaveText([/Only once/, /And another/]);
});

test("typed text is not dropped without a question", async ({ page }) => {
  await pasteText(page, "Some text.");
  await page.getByRole("textbox", { name: "Title" }).fill("My title");
  await button(page, "Enter URL").click();
  await button(page, "Go back").click();
  await button(page, "Cancel").click();
  await button(page, "Paste from clipboard").click();
  await expect(page.getByRole("textbox", { name: "Title" })).toHaveValue("My title");

  await button(page, "Go back").click();
  await button(page, "Discard").click();
  await expect(page.getByText("Nothing saved yet")).toBeVisible();
});

test("mark-up in a title stays text", async ({ page }) => {
  await pasteItem(page, "Some text.", "<b>Bold</b> & 'quoted'");
  await expect(rows(page)).toContainText("<b>Bold</b> & 'quoted'");
});
