import { AppState } from "react-native";

import { translate } from "@/src/locales";
import { FORMATS } from "@/src/services/intake/formats/documentFormats";
import { deleteItem } from "@/src/services/library/deletion";
import { toastStore } from "@/src/services/toasts";
import { listBacklog } from "@/src/storage/queries/backlog";
import * as changes from "@/src/storage/engine/changes";
import { getItem, setAttempts } from "@/src/storage/queries/items";
import { killApp, resetDatabase } from "@/test-support/database";
import { messageMatching } from "@/test-support/messageMatching";
import { connectTo, requests, resetNetwork, sites } from "@/test-support/network";
import { articlePage, CLOSING, JAPANESE, OPENING, SHIFT_JIS } from "@/test-support/pages";
import { scannedPdf, textPdf } from "@/test-support/pdfs";
import { storedText } from "@/test-support/storedText";

import { addLink, retryItem, savePendingLink } from "./addLink";
import { retryPendingLinks, watchPendingLinks } from "./pendingLinks";

const LINK = "https://example.com/notes";
const FIRST = "https://example.com/first";
const PAGE = { body: articlePage() };
const typed = (type, body) => ({ headers: { "Content-Type": type }, body });
const items = async () => (await listBacklog("all", 10)).map(({ item }) => item);

async function until(holds) {
  while (!(await holds())) await new Promise(setImmediate);
}

/** The site answers only when the result is called. */
function slowSite() {
  let answer;
  sites.set(LINK, new Promise((resolve) => (answer = resolve)));
  return answer;
}

const redirect = (Location) => ({ status: 302, headers: { Location } });
const refresh = (target) => ({ body: `<meta http-equiv="refresh" content="0; url=${target}">` });

let stopWatching = () => {};

function watch() {
  const subscribe = jest.spyOn(changes, "onLibraryChange");
  watchPendingLinks();
  stopWatching = subscribe.mock.results.at(-1).value;
}

beforeEach(async () => {
  jest.useFakeTimers({ doNotFake: ["setImmediate", "nextTick", "queueMicrotask"] });
  resetNetwork();
  await resetDatabase();
});
afterEach(() => {
  stopWatching();
  jest.useRealTimers();
});

test("a page is fetched once, as https, with no cookies and for no cache", async () => {
  sites.set(LINK, { body: articlePage('<img src="/a.png"><script src="/a.js"></script>') });
  const item = await addLink("http://example.com/notes");
  expect(item).toMatchObject({
    status: "ready",
    title: "Harbour notes",
    sourceUrl: LINK,
    errorMessage: null,
  });
  expect(await storedText(item.id)).toEqual([OPENING, CLOSING]);
  expect(requests).toMatchObject([
    { url: LINK, method: "GET", credentials: "omit", redirect: "manual" },
  ]);
  expect(requests[0].headers).toContainEqual(["Cache-Control", "no-store"]);
  expect(requests[0].headers).toContainEqual(["User-Agent", expect.stringMatching(/^Mozilla/)]);
});

test.each([
  ["pdf", "application/pdf", textPdf([["Tides vary."]]), "Tides vary."],
  ["pdf", "application/octet-stream", textPdf([["Tides vary."]]), "Tides vary."],
  ["pdf", "text/html", textPdf([["Tides vary."]]), "Tides vary."],
  ["txt", 'text/plain; charset="Shift_JIS"', SHIFT_JIS, JAPANESE],
  ["txt", "text/plain", SHIFT_JIS, JAPANESE],
])("a %s file sent as %s is imported as one", async (sourceType, type, body, text) => {
  sites.set(`${LINK}.${sourceType}`, typed(type, body));
  const item = await addLink(`${LINK}.${sourceType}`);
  expect(item).toMatchObject({ sourceType, title: "notes", fileName: `notes.${sourceType}` });
  expect((await storedText(item.id)).join("")).toBe(text);
});

test.each([
  ["404", { status: 404, ...PAGE }, /not found \(error 404\)/],
  ["403", { status: 403, ...PAGE }, /refused .*403/],
  ["503", { status: 503, ...PAGE }, /problem .*503/],
  ["a redirect loop", redirect("/notes"), /redirects without reaching/],
  ["a redirect to another scheme", redirect("file:///notes"), /http and https/],
  ["a page without text", { body: "<div id=app></div>" }, /no text/],
  ["a picture", typed("image/svg+xml", "<svg/>"), /not a page/],
  ["a scan", typed("application/pdf", scannedPdf()), /no selectable text/],
  ["too much text", typed("text/plain", "word ".repeat(100_001)), /500,000/],
  [
    "a declared size over the limit",
    { headers: { "Content-Length": "11000000" }, ending: "stall" },
    /10 MB/,
  ],
  ["an endless body", { body: "x".repeat(2 ** 20), ending: "repeat" }, /10 MB/],
])("%s fails with the reason, and a retry can mend it", async (_, answer, reason) => {
  sites.set(LINK, answer);
  const item = await addLink(LINK);
  expect(item).toMatchObject({ status: "failed", errorMessage: messageMatching(reason) });
  expect(requests[0].cancelled || answer.ending === undefined).toBe(true);

  requests.length = 0;
  await retryPendingLinks();
  expect(requests).toEqual([]);
  sites.set(LINK, PAGE);
  await retryItem(item.id);
  expect(await items()).toMatchObject([{ id: item.id, status: "ready", errorMessage: null }]);
});

test.each([
  ["is refused", undefined],
  ["breaks half way", { ...PAGE, ending: "break" }],
])("a connection that %s leaves the link pending, with the reason", async (_, answer) => {
  sites.set(LINK, answer);
  expect(await addLink(LINK)).toMatchObject({
    status: "pending",
    title: "example.com/notes",
    errorMessage: messageMatching(/could not be reached/),
  });
});

test.each([
  ["the answer", new Promise(() => {})],
  ["the rest of the body", { ...PAGE, ending: "stall" }],
])("waiting for %s ends after 20 seconds", async (_, answer) => {
  sites.set(LINK, answer);
  const adding = addLink(LINK);
  await until(() => requests.length === 1);
  await new Promise(setImmediate);
  await jest.advanceTimersByTimeAsync(19_999);
  expect(requests[0].cancelled).toBe(false);
  await jest.advanceTimersByTimeAsync(1);
  expect(await adding).toMatchObject({
    status: "pending",
    errorMessage: messageMatching(/20 seconds/),
  });
  expect(requests[0].cancelled).toBe(true);
});

test("Acceptance 11: Offline save", async () => {
  sites.set(LINK, PAGE);
  connectTo("NONE");
  const item = await addLink(LINK);
  expect(item).toMatchObject({ status: "pending", errorMessage: messageMatching(/offline/) });

  await killApp();
  connectTo("WIFI");
  watch();
  await until(async () => (await getItem(item.id)).status === "ready");
  expect(await storedText(item.id)).toEqual([OPENING, CLOSING]);
});

test("a new connection retries a pending link, and a repeat of the same one does not", async () => {
  const { id } = await savePendingLink(LINK, "link");
  const tried = (times) =>
    until(
      async () =>
        requests.length === times &&
        (await getItem(id)).errorMessage?.code === "intake.unreachable",
    );
  watch();
  connectTo("WIFI");
  await tried(1);
  connectTo("CELLULAR");
  await tried(2);
  connectTo("CELLULAR");
  connectTo("NONE");
  await jest.advanceTimersByTimeAsync(50);
  expect(requests).toHaveLength(2);

  sites.set(LINK, PAGE);
  connectTo("CELLULAR");
  await until(async () => (await getItem(id)).status === "ready");
  expect(requests).toHaveLength(3);
});

test("the link is stored before the site answers, and retries join the request under way", async () => {
  const answer = slowSite();
  const adding = addLink(LINK, "link");
  await until(() => requests.length === 1);
  expect(await items()).toMatchObject([{ status: "pending", sourceUrl: LINK }]);
  const retries = [retryItem("link"), retryPendingLinks(), retryPendingLinks()];
  await items();
  answer(PAGE);
  await Promise.all([adding, ...retries]);
  expect(await items()).toMatchObject([{ status: "ready" }]);
  expect(requests).toHaveLength(1);
});

test("one page is saved once, however it is spelled and however fast", async () => {
  sites.set(LINK, PAGE);
  const outcomes = await Promise.allSettled(
    [LINK, LINK, "example.com/notes?utm_source=feed#top"].map((link) => addLink(link)),
  );
  const refusal = { reason: { message: "This link is already saved." } };
  expect(outcomes).toMatchObject([{ status: "fulfilled" }, refusal, refusal]);
  expect(await items()).toHaveLength(1);
});

test("a link deleted while it is fetched stays deleted, and can be saved again", async () => {
  const answer = slowSite();
  const adding = addLink(LINK, "link");
  await until(() => requests.length === 1);
  await deleteItem("link");
  answer(PAGE);
  await adding;
  expect(await items()).toEqual([]);
  expect(await addLink(LINK)).toMatchObject({ status: "ready" });
});

test("a link that is deleted while it is fetched comes back ready after Undo", async () => {
  const answer = slowSite();
  const adding = addLink(LINK, "link");
  await until(() => requests.length === 1);
  await deleteItem("link");
  answer(PAGE);
  await adding;
  await toastStore.getState().toasts.at(-1).action.run();
  expect(await items()).toMatchObject([{ status: "ready" }]);
});

test.each([
  ["redirect", redirect],
  ["meta refresh", refresh],
])("a %s is followed, as https, and the saved address stays", async (_, pointTo) => {
  sites.set(LINK, pointTo("http://example.org/a/?utm_source=b"));
  sites.set("https://example.org/a/?utm_source=b", pointTo("notes"));
  sites.set("https://example.org/a/notes", PAGE);
  expect(await addLink(LINK)).toMatchObject({ status: "ready", sourceUrl: LINK });
  expect(requests.map(({ credentials }) => credentials)).toEqual(["omit", "omit", "omit"]);
});

test("pages that refresh to each other fail", async () => {
  sites.set(LINK, refresh("/other"));
  sites.set("https://example.com/other", refresh("/notes"));
  expect(translate((await addLink(LINK)).errorMessage)).toMatch(/redirects without reaching/);
});

test("a slow download arrives, as long as it never falls silent", async () => {
  sites.set(LINK, { ...PAGE, slowly: { parts: 5, everyMs: 15_000 } });
  const adding = addLink(LINK);
  await until(() => requests.length === 1);
  await jest.advanceTimersByTimeAsync(80_000);
  expect(await adding).toMatchObject({ status: "ready" });
});

test("a download that breaks before its first read is not taken for the whole article", async () => {
  sites.set(LINK, { ...PAGE, ending: "breakEarly" });
  const adding = addLink(LINK);
  await until(() => requests.length === 1);
  await new Promise(setImmediate);
  await jest.advanceTimersByTimeAsync(20_000);
  expect(await adding).toMatchObject({ status: "pending", charCount: 0 });
});

test.each([
  ["a page", () => {}],
  ["a page that another led to", () => sites.set(FIRST, refresh(LINK))],
])("an attempt at %s counts while it is read, not while the site is silent", async (_, lead) => {
  lead();
  const link = sites.has(FIRST) ? FIRST : LINK;
  await savePendingLink(link, "link");
  await setAttempts("link", 1);
  const answer = slowSite();
  const attempt = retryPendingLinks();
  await until(() => requests.at(-1)?.url === LINK);
  expect(await getItem("link")).toMatchObject({ attempts: 1 });

  let whileReading;
  jest.spyOn(FORMATS.page, "read").mockImplementationOnce(async () => {
    whileReading = await getItem("link");
    return { title: null, paragraphs: [{ text: OPENING }] };
  });
  answer(PAGE);
  await attempt;
  expect(whileReading).toMatchObject({ attempts: 2 });
  expect(await getItem("link")).toMatchObject({ status: "ready", attempts: 0 });
});

test("two readings that were cut off fail a link, and Retry starts afresh", async () => {
  await savePendingLink(LINK, "link");
  await setAttempts("link", 2);
  await killApp();
  await retryPendingLinks();
  expect(await items()).toMatchObject([
    { status: "failed", errorMessage: { code: "intake.linkCutOff" } },
  ]);
  expect(requests).toEqual([]);
  sites.set(LINK, PAGE);
  await retryItem("link");
  expect(await items()).toMatchObject([{ status: "ready" }]);
});

test("saving a failed link again retries the same item", async () => {
  sites.set(LINK, { status: 503 });
  const { id } = await addLink(LINK);
  expect(await addLink(LINK)).toMatchObject({ id, status: "failed" });
  sites.set(LINK, PAGE);
  expect(await addLink("example.com/notes#top")).toMatchObject({ id, status: "ready" });
  expect([(await items()).length, requests.length]).toEqual([1, 3]);
});

test("a pending link is retried ever more rarely, four times, and on each return to the app", async () => {
  watch();
  const { id } = await addLink(LINK);
  const requestsAfter = async (seconds) => {
    await jest.advanceTimersByTimeAsync(seconds * 1000);
    await until(async () => (await getItem(id)).errorMessage !== null);
    return requests.length;
  };
  const counts = [];
  for (const seconds of [14, 1, 59, 1, 240, 900, 86_400]) counts.push(await requestsAfter(seconds));
  expect(counts).toEqual([1, 2, 2, 3, 4, 5, 5]);

  sites.set(LINK, PAGE);
  const [, onChange] = AppState.addEventListener.mock.lastCall;
  onChange("active");
  await until(async () => (await getItem(id)).status === "ready");
});
