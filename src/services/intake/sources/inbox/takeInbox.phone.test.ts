import { randomUUID } from "node:crypto";
import { mkdirSync, readdirSync, readFileSync, writeFileSync } from "node:fs";
import { join } from "node:path";
import { AppRegistry, AppState, Platform } from "react-native";

import { translate } from "@/src/locales";
import { retryItem, runningAttemptsEnded } from "@/src/services/intake/sources/addLink";
import { deleteItem } from "@/src/services/library/deletion";
import { toastStore } from "@/src/services/toasts";
import { listBacklog } from "@/src/storage/queries/backlog";
import { storedSentences } from "@/test-support/sqlite/samples";
import { MAX_CHARS } from "@/src/text/limits";
import { fillDisk, killApp, resetDatabase } from "@/test-support/database";
import {
  diskHooks,
  inboxKinds,
  inboxPath,
  removeFolders,
  resetFolders,
} from "@/test-support/inboxFolder";
import { messageMatching } from "@/test-support/messageMatching";
import { articlePage, CLOSING, OPENING } from "@/test-support/pages";

import { registerShareTask } from "./shareTask";
import { takeInbox, watchInbox } from "./takeInbox";

jest.mock(
  "@/node_modules/expo-file-system/src/ExpoFileSystem",
  () => jest.requireActual("@/test-support/inboxFolder").nativeFileSystem,
);

const URL = "https://example.com/tides";
const KOTLIN = "modules/share-activity/android/src/main/java/expo/modules/shareactivity";
const PAGE = JSON.stringify({ url: URL, title: "Tides", paragraphs: [{ text: "Tides vary." }] });
const PAYWALL = "The rest of this article is only for subscribers, and was not saved.";

let clock;
let refuseRequests;

function put(name, kind, content) {
  mkdirSync(inboxPath, { recursive: true });
  writeFileSync(join(inboxPath, `${name}.${kind}`), content);
  return name;
}

const newName = (time = clock++) => `${time}_${randomUUID()}`;
const share = (content) => put(newName(), "share", content);
const items = async () => (await listBacklog("all", 100)).map(({ item }) => item);
const titles = async () => (await items()).map(({ title }) => title);
const toasts = () => toastStore.getState().toasts.map(({ message }) => translate(message));

/** Ends the requests under way with a 403, which makes their items failed. */
async function siteRefuses() {
  await items();
  refuseRequests();
  await new Promise(setImmediate);
  await runningAttemptsEnded();
}

beforeEach(async () => {
  clock = Date.now();
  resetFolders();
  await resetDatabase();
  toastStore.setState({ toasts: [] });
  const answer = new Promise((resolve) => {
    refuseRequests = () => resolve({ ok: false, status: 403, headers: new Headers() });
  });
  globalThis.fetch = jest.fn(() => answer);
});
afterEach(siteRefuses);
afterAll(removeFolders);

test("before any share there is no inbox, and nothing happens", async () => {
  await takeInbox();
  expect([await items(), toasts()]).toEqual([[], []]);
});

test("shares join the queue in the order they were made, and leave the inbox", async () => {
  ["First.", URL, "三番目です。"].forEach(share);
  await takeInbox();
  expect(await items()).toMatchObject([
    { title: "First.", status: "ready", readState: "unread", sourceType: "paste" },
    { sourceUrl: URL, status: "pending", sourceType: "web" },
    { title: "三番目です。", status: "ready", language: "ja" },
  ]);
  expect(inboxKinds()).toEqual([]);
});

test("a link is fetched, but nothing waits for the answer", async () => {
  share(`How tides work ${URL}`);
  await takeInbox();
  expect(await items()).toMatchObject([{ status: "pending" }]);
  await siteRefuses();
  expect(fetch.mock.calls.map(([url]) => url)).toEqual([URL]);
  expect(await items()).toMatchObject([{ status: "failed", errorMessage: messageMatching(/403/) }]);
});

test("the inbox is taken at launch and whenever the app comes to the front", async () => {
  share("At launch.");
  watchInbox();
  await until(async () => (await titles()).length === 1);
  share("Later.");
  const [, onChange] = AppState.addEventListener.mock.lastCall;
  onChange("active");
  await until(async () => inboxKinds().length === 0);
  expect(await titles()).toEqual(["At launch.", "Later."]);
});

async function until(condition) {
  for (let turn = 0; turn < 1000 && !(await condition()); turn++) await new Promise(setImmediate);
}

test("two takes at once import a share once", async () => {
  share("Once.");
  await Promise.all([takeInbox(), takeInbox()]);
  expect([await titles(), toasts()]).toEqual([["Once."], []]);
});

test.each([0, 1, 2, 3])(
  "a kill before file %d is deleted doubles and loses nothing",
  async (nth) => {
    share("Text.");
    put(share(URL), "page", PAGE);
    share("");
    let deletes = 0;
    diskHooks.beforeDelete.mockImplementation(() => {
      if (deletes++ === nth) throw new Error("Killed");
    });
    await takeInbox();
    expect(inboxKinds()).toHaveLength(4 - nth);
    await killApp();
    await takeInbox();
    expect([await titles(), inboxKinds()]).toEqual([["Text.", "Tides", "Shared item"], []]);
  },
);

test.each([
  ["an empty file", "", /no text/],
  ["too much text", "Tide. ".repeat(MAX_CHARS / 5), /too long/],
  ["a link that can't be saved", "https://me:secret@example.com/", /password/],
])("%s becomes a failed item, and the rest goes on", async (_, content, reason) => {
  share(content);
  share("Next.");
  await takeInbox();
  expect(await items()).toMatchObject([
    { status: "failed", errorMessage: messageMatching(reason) },
    { title: "Next.", status: "ready" },
  ]);
  expect(inboxKinds()).toEqual([]);
});

test("on a full disk the shares wait, in order, and the listener is told", async () => {
  share(`Long.\n\n${"Tides vary. ".repeat(5000)}`);
  share("Short.");
  await items();
  fillDisk();
  await takeInbox();
  expect([await items(), inboxKinds()]).toEqual([[], ["share", "share"]]);
  expect(toasts()).toEqual([expect.stringMatching(/still waiting.*free storage/)]);
  await killApp();
  await takeInbox();
  expect(await titles()).toEqual(["Long.", "Short."]);
});

test("a draft is left to the sheet that is writing it, and deleted once abandoned", async () => {
  put(newName(), "draft", "Half wri");
  put(newName(clock - 2 * 60 * 60 * 1000), "draft", "Half wri");
  await takeInbox();
  expect([await items(), inboxKinds()]).toEqual([[], ["draft"]]);
});

test("a share is counted before it is read, and two attempts that were cut off fail it", async () => {
  put(`${newName()}.1`, "share", "Cut off once.");
  put(`${newName()}.2`, "share", "Cut off twice.");
  put(`${share(URL)}.2`, "page", PAGE);
  const taking = takeInbox();
  await Promise.resolve();
  await Promise.resolve();
  expect(readdirSync(inboxPath).filter((name) => name.endsWith(".2.share"))).toHaveLength(2);
  await taking;
  expect(await items()).toMatchObject([
    { title: "Cut off once.", status: "ready" },
    { status: "failed", errorMessage: messageMatching(/closed twice/) },
    { sourceUrl: URL, status: "pending" },
  ]);
  expect(inboxKinds()).toEqual([]);
});

test("a note with a link keeps its words, and the link is saved too", async () => {
  const id = share(`Call before Friday. The door code is 4471. Map: ${URL}`).split("_")[1];
  await takeInbox();
  expect(await items()).toMatchObject([{ sourceUrl: URL }, { id, status: "ready" }]);
  expect((await storedSentences(id)).map(({ text }) => text)).toContain("The door code is 4471.");
});

test.each([
  ["Tides - Example", "Tides - Example"],
  ["Door code 4471", "Door code 4471 – Tides"],
])("the caption %j stays in its link's title", async (caption, title) => {
  put(share(`${caption} ${URL}`), "page", PAGE);
  await takeInbox();
  expect(await titles()).toEqual([title]);
});

test("a new caption for a link that is already saved is kept as a text", async () => {
  put(share(URL), "page", PAGE);
  share(`Door code 4471 ${URL}`);
  await takeInbox();
  expect(await titles()).toEqual(["Tides", `Door code 4471 ${URL}`]);
});

test("on Android, a task with no screen takes a shared link and ends once it has its text", async () => {
  const register = jest.spyOn(AppRegistry, "registerHeadlessTask").mockImplementation(() => {});
  registerShareTask();
  expect(register).toHaveBeenCalledTimes(Platform.OS === "android" ? 1 : 0);
  for (const [name, provideTask] of register.mock.calls) {
    expect(readFileSync(`${KOTLIN}/ShareService.kt`, "utf8")).toContain(`Config("${name}"`);
    fetch.mockResolvedValue(
      new Response("Tides vary.", { headers: { "Content-Type": "text/plain" } }),
    );
    share(URL);
    await provideTask()({});
    expect([await items(), inboxKinds()]).toMatchObject([[{ status: "ready" }], []]);
    expect(fetch).toHaveBeenCalledTimes(1);
  }
});

test("a link that is already saved says so", async () => {
  put(share(URL), "page", PAGE);
  put(share(URL), "page", PAGE);
  await takeInbox();
  expect([await titles(), toasts()]).toEqual([["Tides"], ["“Tides” is already saved."]]);
  expect(inboxKinds()).toEqual([]);
});

describe("a page from the share sheet", () => {
  test("makes its link ready with no request", async () => {
    put(share(URL), "page", PAGE);
    await takeInbox();
    await siteRefuses();
    expect(await items()).toMatchObject([{ title: "Tides", status: "ready", sourceUrl: URL }]);
    expect(fetch).not.toHaveBeenCalled();
  });

  test.each([
    ["a message", { code: "page.paywall" }],
    ["a sentence, as version 1.1 wrote it", PAYWALL],
  ])("carries its kinds of text and its notice as %s", async (_, notice) => {
    const paragraphs = [
      { text: "Tides", kind: "heading" },
      { text: "run()", kind: "code" },
    ];
    const name = share(URL);
    put(name, "page", JSON.stringify({ url: URL, title: null, notice, paragraphs }));
    await takeInbox();
    expect(await items()).toMatchObject([{ notice: { code: "page.paywall" } }]);
    expect(await storedSentences(name.split("_")[1])).toMatchObject(paragraphs);
  });

  test("that came as HTML is read here, and no fetch of its link overtakes it", async () => {
    const name = share(URL);
    const id = name.split("_")[1];
    await takeInbox();
    await siteRefuses();
    fetch.mockClear();
    put(name, "page", JSON.stringify({ url: URL, html: articlePage() }));
    await Promise.all([takeInbox(), retryItem(id)]);
    expect(await items()).toMatchObject([{ title: "Harbour notes", status: "ready" }]);
    expect((await storedSentences(id)).map(({ text }) => text)).toEqual([OPENING, CLOSING]);
    expect(fetch).not.toHaveBeenCalled();
  });

  test("that comes after its link was taken fills in the same item", async () => {
    const name = share(URL);
    await takeInbox();
    put(name, "page", PAGE);
    await takeInbox();
    await siteRefuses();
    expect(await items()).toMatchObject([{ id: name.split("_")[1], status: "ready" }]);
  });

  test("that comes after its item was deleted does not bring it back", async () => {
    const name = share(URL);
    await takeInbox();
    await deleteItem(name.split("_")[1]);
    put(name, "page", PAGE);
    await takeInbox();
    expect([await items(), inboxKinds()]).toEqual([[], []]);
  });

  test("mends a link that the site had refused to the app", async () => {
    share(URL);
    await takeInbox();
    await siteRefuses();
    put(share(URL), "page", PAGE);
    await takeInbox();
    expect(await items()).toMatchObject([{ title: "Tides", status: "ready" }]);
  });

  test.each([
    PAGE.slice(0, 20),
    "{}",
    PAGE.replace(/\[.*\]/, "[]"),
    JSON.stringify({ url: URL, html: "<p></p>" }),
  ])("that is damaged leaves the link to be fetched: %s", async (page) => {
    put(share(URL), "page", page);
    await takeInbox();
    expect([await items(), inboxKinds()]).toMatchObject([[{ status: "pending" }], []]);
  });
});

test("the names that Android's share activity writes are the ones read here", async () => {
  const kotlin = readFileSync(`${KOTLIN}/ShareActivity.kt`, "utf8");
  expect(kotlin).toContain('File(filesDir, "inbox")');
  expect(kotlin).toContain('val name = "${System.currentTimeMillis()}_${UUID.randomUUID()}"');
  expect(kotlin).toMatch(/"\$name\.draft".*"\$name\.share"/s);
});
