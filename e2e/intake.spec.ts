import { once } from "node:events";
import { createServer, type IncomingMessage } from "node:http";
import type { AddressInfo } from "node:net";

import type { Page } from "@playwright/test";

import { articlePage, OPENING, SHIFT_JIS } from "../test-support/pages";
import { passwordPdf, scannedPdf, textPdf } from "../test-support/pdfs";
import { importFile, saveLink } from "./support/adding";
import {
  button,
  expect,
  openApp,
  openItem,
  pasteText,
  row,
  rows,
  test as base,
} from "./support/app";

interface Site {
  origin: string;
  /** What each path answers. Any other is a 404. */
  pages: Map<string, { body: string | Buffer; status?: number; headers?: Record<string, string> }>;
  requests: IncomingMessage[];
}

const READABLE_FROM_ANYWHERE = { "Access-Control-Allow-Origin": "*" };

const test = base.extend<{ site: Site }>({
  // eslint-disable-next-line no-empty-pattern -- Playwright reads a fixture's needs from this pattern
  site: async ({}, run) => {
    const pages: Site["pages"] = new Map();
    const requests: IncomingMessage[] = [];
    const server = createServer((request, response) => {
      requests.push(request);
      const answer = pages.get(request.url ?? "") ?? { status: 404, body: "Not found" };
      const headers = {
        "Content-Type": "text/html",
        ...(answer.headers ?? READABLE_FROM_ANYWHERE),
      };
      response.writeHead(answer.status ?? 200, headers).end(answer.body);
    }).listen(0, "127.0.0.1");
    await once(server, "listening");
    await run({
      origin: `http://127.0.0.1:${(server.address() as AddressInfo).port}`,
      pages,
      requests,
    });
    server.closeAllConnections();
    server.close();
  },
});

async function expectFirstSentence(page: Page, title: string, text: string) {
  await openItem(page, title);
  await expect(page.getByTestId(/^sentence-0(-current)?$/)).toHaveText(text);
}

test.beforeEach(({ page }) => openApp(page));

test("a link is read with one request, which has no cookie or referrer and is not cached", async ({
  page,
  context,
  site,
}) => {
  const url = `${site.origin}/notes`;
  const extras = `<img src="${site.origin}/a.png"><script src="${site.origin}/a.js"></script>`;
  const headers = {
    ...READABLE_FROM_ANYWHERE,
    "Cache-Control": "max-age=600",
    "Set-Cookie": "seen=1",
  };
  site.pages.set("/notes", { body: articlePage(extras), headers });
  await context.addCookies([{ name: "session", value: "secret", url }]);
  const requested: string[] = [];
  context.on("request", (request) => requested.push(request.url()));

  await saveLink(page, ` ${url.replace("http://", "")}#top `);
  await expectFirstSentence(page, "Harbour notes", OPENING);

  expect(requested.filter((address) => !/^(blob|data):/.test(address))).toEqual([url]);
  expect(site.requests.map(({ method, url }) => [method, url])).toEqual([["GET", "/notes"]]);
  expect(site.requests[0].headers).not.toHaveProperty("cookie");
  expect(site.requests[0].headers).not.toHaveProperty("referer");
  expect((await context.cookies()).map(({ name }) => name)).toEqual(["session"]);
  // A cached copy would answer this without the server.
  await page.evaluate((address) => fetch(address, { cache: "force-cache" }), url);
  expect(site.requests).toHaveLength(2);
});

test("a redirect to a PDF is imported as one, and saving it again says so", async ({
  page,
  site,
}) => {
  site.pages.set("/tides.pdf", {
    status: 302,
    body: "",
    headers: { ...READABLE_FROM_ANYWHERE, Location: "/1" },
  });
  site.pages.set("/1", {
    body: textPdf([["Tides vary."]]),
    headers: { ...READABLE_FROM_ANYWHERE, "Content-Type": "application/pdf" },
  });
  await saveLink(page, `${site.origin}/tides.pdf`);
  await expectFirstSentence(page, "tides", "Tides vary.");

  await button(page, "Go back").click();
  await saveLink(page, `${site.origin}/tides.pdf?utm_source=feed`);
  await expect(page.getByText("This link is already saved.")).toBeVisible();
});

test("a missing page fails with the reason, and Retry fetches it again", async ({ page, site }) => {
  await saveLink(page, `${site.origin}/late`);
  await expect(rows(page)).toContainText("error 404");

  site.pages.set("/late", { body: articlePage() });
  await openItem(page, "/late");
  await button(page, "Retry").click();
  await expect(page.getByText(OPENING)).toBeVisible();
});

test("saving a failed link again retries it", async ({ page, site }) => {
  await saveLink(page, `${site.origin}/late`);
  await expect(rows(page)).toContainText("error 404");
  await expect(button(page, "Play next")).toBeHidden();

  site.pages.set("/late", { body: articlePage() });
  await saveLink(page, `${site.origin}/late`);
  await expect(rows(page)).toHaveText([/Harbour notes/]);
});

test("a site that refuses cross-origin reads is named as such, after one request", async ({
  page,
  site,
}) => {
  site.pages.set("/closed", { body: articlePage(), headers: {} });
  await saveLink(page, `${site.origin}/closed`);
  await expect(rows(page)).toContainText("cross-origin");
  expect(site.requests.map(({ method }) => method)).toEqual(["GET"]);
});

test("Acceptance 11: Offline save", async ({ page, context, site }) => {
  site.pages.set("/notes", { body: articlePage() });
  await context.setOffline(true);
  await saveLink(page, `${site.origin}/notes`);
  await expect(rows(page)).toContainText("You are offline");

  await page.goto("about:blank");
  await context.setOffline(false);
  expect(site.requests).toEqual([]);
  await openApp(page);
  await expectFirstSentence(page, "Harbour notes", OPENING);
  expect(site.requests).toHaveLength(1);
});

test("a link saved offline is fetched when the connection returns", async ({
  page,
  context,
  site,
}) => {
  site.pages.set("/notes", { body: articlePage() });
  await context.setOffline(true);
  await saveLink(page, `${site.origin}/notes`);
  await expect(rows(page)).toContainText("You are offline");
  await context.setOffline(false);
  await expect(row(page, "Harbour notes")).toBeVisible();
});

test("a Shift_JIS file and a PDF are imported offline, while speech goes on", async ({
  page,
  context,
  speech,
}) => {
  await context.setOffline(true);
  await importFile(page, "散歩.txt", SHIFT_JIS);
  await expectFirstSentence(page, "散歩", "今日は晴れです。");
  await button(page, "Play").click();
  await button(page, "Go back").click();

  await importFile(page, "tides.pdf", textPdf([["Tides vary."]]));
  await expect(row(page, "tides.pdf")).toBeVisible();
  await speech.finish("今日は晴れです。");
  await speech.finish("公園を散歩しました。");
  await speech.finish("Tides vary.");
});

test("Acceptance 4: Scanned PDF", async ({ page }) => {
  await importFile(page, "scan.pdf", scannedPdf());
  await expect(row(page, "scan.pdf")).toContainText("This PDF has no selectable text.");
});

test("a locked PDF is refused on the Add screen, and nothing is stored", async ({ page }) => {
  await importFile(page, "locked.pdf", passwordPdf());
  await expect(page.getByRole("alert")).toContainText("password");
  await button(page, "Go back").click();
  await expect(page.getByText("Nothing saved yet")).toBeVisible();
});

test("a redirect loop fails", async ({ page, site }) => {
  const headers = { ...READABLE_FROM_ANYWHERE, Location: "/loop" };
  site.pages.set("/loop", { status: 302, body: "", headers });
  await saveLink(page, `${site.origin}/loop`);
  await expect(rows(page)).toContainText(/Failed.*redirects without reaching a page/);
});

test("a paste that is only an address is saved as a link", async ({ page, site }) => {
  site.pages.set("/notes", { body: articlePage() });
  await pasteText(page, `${site.origin}/notes\n`);
  await expect(page.getByTestId("url-input")).toHaveValue(`${site.origin}/notes`);
  await button(page, "Save").click();
  await expectFirstSentence(page, "Harbour notes", OPENING);
});
