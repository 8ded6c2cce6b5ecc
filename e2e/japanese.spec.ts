import type { Page } from "@playwright/test";

import { type MessageCode, type MessageValues, translate } from "@/src/locales";
import { scannedPdf } from "@/test-support/pdfs";

import { button, expect, openApp, pasteItem, row, tab, test } from "./support/app";
import { scrubTo } from "./support/reader";

/** Latin words that Japanese uses too, and the names of the test's voices and site. */
const NAMES =
  /\b(PDF|pdf|URL|txt|md|https?|iCloud|iPhone|iOS|Android|Haruka|Ichiro|Alice|Brian|example\.(com|org)|article|(ja|en)-[A-Z]{2})\b/g;
const TITLE = "潮の満ち引きと月の動きについて、わかりやすく説明します";
const CHAPTER = "潮は月の引力によって、一日に二回満ちたり引いたりします。".repeat(100);
const TEXT = `# 第一章\n\n${CHAPTER}\n\n\`\`\`\n計算\n\`\`\`\n\n# 第二章\n\n${CHAPTER}\n\n# 第三章\n\nおわり。`;

const ja = (code: MessageCode, values?: MessageValues) => translate({ code, values }, "ja");

/** A name may go on with a detail. */
const press = (page: Page, code: MessageCode) =>
  page
    .getByRole("button", { name: new RegExp(`^${ja(code)}($|、)`) })
    .last()
    .click();

/** Checks all text and accessible names, of covered screens too, once `code`'s words show. */
async function expectJapanese(page: Page, code: MessageCode, values?: MessageValues) {
  await expect(page.getByText(ja(code, values)).filter({ visible: true }).first()).toBeVisible();
  const texts = await page.evaluate(() =>
    [...document.body.querySelectorAll(":not(script, style, noscript)")].flatMap((element) => [
      ...[...element.childNodes].map((node) => (node instanceof Text ? node.data : "")),
      ...["aria-label", "aria-valuetext", "aria-description", "placeholder", "title", "alt"].map(
        (name) => element.getAttribute(name) ?? "",
      ),
    ]),
  );
  const english = texts.filter((text) => /[a-z]{2}|\d ?[hs]\b/i.test(text.replace(NAMES, "")));
  expect.soft([...new Set(english)], code).toEqual([]);
}

async function paste(page: Page, text: string, title: string) {
  await page.evaluate((copied) => navigator.clipboard.writeText(copied), text);
  await press(page, "common.add");
  await press(page, "add.paste.label");
  await page.getByRole("textbox", { name: ja("add.title") }).fill(title);
  await expectJapanese(page, "add.save");
  await press(page, "add.save");
  await expectJapanese(page, "intake.saved");
}

async function openMenu(page: Page, title: string) {
  await button(
    page,
    ja("common.namedAction", { action: ja("backlog.moreActions"), title }),
  ).click();
}

test.describe("on a Japanese phone", () => {
  test.use({ locale: "ja-JP", viewport: { width: 320, height: 568 } });
  test.beforeEach(async ({ page }) => {
    await page.goto("/");
    await expectJapanese(page, "backlog.empty.all.title");
    await expect(page.locator("html")).toHaveAttribute("lang", "ja");
  });

  test("listening, from the Backlog through the Reader's sheets", async ({ page, speech }) => {
    await paste(page, TEXT, TITLE);
    await paste(page, "短い文です。", "覚え書き");
    await press(page, "common.play");
    await speech.finish();
    await button(page, ja("common.openItem", { title: TITLE })).click();
    await expectJapanese(page, "reader.summary.unsupported");
    for (const [opener, words] of [
      ["reader.contents", "reader.contents"],
      ["reader.speed", "reader.speedNote"],
      ["reader.voice", "common.ja"],
      ["reader.sleep.title", "reader.sleep.note"],
    ] as const) {
      await press(page, opener);
      await expectJapanese(page, words);
      await press(page, "common.close");
    }
    await scrubTo(page, 0.3);
    await press(page, "common.goBack");
    await press(page, "common.stop");
    await expectJapanese(page, "backlog.continue");

    await openMenu(page, TITLE);
    await expectJapanese(page, "backlog.moveDown");
    await press(page, "common.markAsRead");
    await expectJapanese(page, "common.undo");
    await press(page, "backlog.filter.read");
    await expectJapanese(page, "backlog.readOn", { date: "日" });
    await press(page, "backlog.filter.unread");
    await press(page, "common.play");
    await speech.finish("短い文です。");
    await expectJapanese(page, "backlog.empty.unread.title");

    await tab(page, ja("common.voices")).click();
    await expectJapanese(page, "common.en");
    await tab(page, ja("common.settings")).click();
    await expectJapanese(page, "settings.privacy.promise");
    await page.getByRole("button", { name: ja("settings.deleteRead.title") }).click();
    await expectJapanese(page, "settings.deleteRead.consequence");
  });

  test("adding, and what goes wrong with it", async ({ page, context }) => {
    await page.route("https://example.org/**", (route) =>
      route.fulfill({ status: 404, headers: { "Access-Control-Allow-Origin": "*" } }),
    );
    await press(page, "add.url.label");
    await press(page, "add.save");
    await expectJapanese(page, "intake.notAnAddress");
    await page.getByTestId("url-input").fill("example.org");
    await press(page, "common.goBack");
    await expectJapanese(page, "add.discardQuestion");
    await press(page, "common.cancel");
    await press(page, "add.save");
    await expectJapanese(page, "intake.notFound", { status: 404 });
    await row(page, "example.org").click();
    await expectJapanese(page, "reader.failedLinkAdvice");
    await press(page, "common.goBack");

    await press(page, "common.add");
    const chooser = page.waitForEvent("filechooser");
    await press(page, "add.file.label");
    const file = {
      name: "資料.pdf",
      mimeType: "application/pdf",
      buffer: scannedPdf(),
    };
    await (await chooser).setFiles(file);
    await expect(row(page, "資料")).toBeVisible();
    await expectJapanese(page, "backlog.failed");

    const second = await context.newPage();
    await second.goto("/");
    await expectJapanese(second, "startup.openElsewhere");
  });
});

test("the screens follow a change of language, and speech goes on", async ({ page, speech }) => {
  const setLanguages = (value: string[]) =>
    page.evaluate((languages) => {
      Object.defineProperty(navigator, "languages", { value: languages, configurable: true });
      dispatchEvent(new Event("languagechange"));
    }, value);
  await openApp(page);
  await pasteItem(page, "一つ目の文です。二つ目の文です。", "覚え書き");
  await button(page, "Play").click();
  await tab(page, "Settings").click();

  await setLanguages(["zh-CN", "ja-JP", "en-US"]);
  await expectJapanese(page, "settings.privacy.promise");
  await expect(page.locator("html")).toHaveAttribute("lang", "ja");
  await speech.finish("一つ目");
  await speech.expectSpeaking("二つ目");

  await setLanguages(["fr-FR"]);
  await expect(tab(page, "Settings")).toHaveAttribute("aria-selected", "true");
  await expect(page.locator("html")).toHaveAttribute("lang", "en");
});
