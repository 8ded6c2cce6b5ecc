import { act, fireEvent, render, screen } from "@testing-library/react-native";
import * as localization from "expo-localization";
import { parseHTML } from "linkedom";
import { readFileSync } from "node:fs";
import { runInNewContext } from "node:vm";
import { Linking } from "react-native";

import nativeSheet from "@/node_modules/expo-share-extension/build/ExpoShareExtensionModule";
import { setScreenLanguage } from "@/src/locales";
import * as pageReader from "@/src/services/intake/formats/page/readPage";
import { takeInbox } from "@/src/services/intake/sources/inbox/takeInbox";
import { listBacklog } from "@/src/storage/queries/backlog";
import { getTrack, readSentences } from "@/src/storage/queries/tracks";
import { MAX_CHARS } from "@/src/text/limits";
import { resetDatabase } from "@/test-support/database";
import { diskHooks, inboxKinds, removeFolders, resetFolders } from "@/test-support/inboxFolder";

import { ShareSheet } from "./ShareSheet";

jest.mock(
  "@/node_modules/expo-file-system/src/ExpoFileSystem",
  () => jest.requireActual("@/test-support/inboxFolder").nativeFileSystem,
);
jest.mock("@/node_modules/expo-share-extension/build/ExpoShareExtensionModule", () => ({
  close: jest.fn(),
  openHostApp: jest.fn(),
}));

// With a cold cache, the first render compiles much of React Native.
jest.setTimeout(60_000);

const URL = "https://example.com/tides";
const SENTENCES = [
  "The tide comes in twice a day, and it goes out again just as often.",
  "Sailors have kept tables of its heights and hours for many centuries.",
];
const HTML = `<html><head><title>How tides work</title><script>track()</script></head><body>
  <nav><a href="/">Home</a></nav><article><p>${SENTENCES.join(" ")}</p></article></body></html>`;

/** What Safari hands to the sheet, by running the real script on a page. */
function fromSafari(html, contentType = "text/html") {
  const { document } = parseHTML(html);
  const implementation = { createHTMLDocument: () => parseHTML("<html></html>").document };
  const page = { URL, contentType, implementation, documentElement: document.documentElement };
  const completionFunction = jest.fn();
  const script = readFileSync("plugins/safariPage.js", "utf8");
  runInNewContext(`${script}; ExtensionPreprocessingJS.run({ completionFunction })`, {
    document: page,
    completionFunction,
  });
  return { preprocessingResults: JSON.parse(JSON.stringify(completionFunction.mock.lastCall[0])) };
}

function answer(body, type) {
  const chunks = [new Uint8Array(Buffer.from(body))];
  const read = async () => ({ done: chunks.length === 0, value: chunks.pop() });
  const headers = new Headers({ "Content-Type": type });
  return { ok: true, headers, body: { getReader: () => ({ read }) } };
}

const open = (input) => render(<ShareSheet fontScale={1} {...input} />);
const pass = (ms) => act(() => jest.advanceTimersByTimeAsync(ms));

async function openApp() {
  jest.useRealTimers();
  await takeInbox();
  return (await listBacklog("unread", 10)).map(({ item }) => item);
}

beforeEach(async () => {
  setScreenLanguage("en");
  resetFolders();
  await resetDatabase();
  jest.clearAllMocks();
  jest.useFakeTimers();
  globalThis.fetch = jest.fn(() => new Promise(() => {}));
});
afterEach(() => jest.useRealTimers());
afterAll(removeFolders);

test("Acceptance 3: Share from browser", async () => {
  open(fromSafari(HTML));
  expect(screen.getByText("Saving…")).toBeVisible();
  await pass(0);
  expect(screen.getByText("Saved")).toBeVisible();
  await pass(1200);
  expect(nativeSheet.close).toHaveBeenCalledTimes(1);
  expect(nativeSheet.openHostApp).not.toHaveBeenCalled();
  expect(Linking.openURL).not.toHaveBeenCalled();

  const items = await openApp();
  expect(items).toMatchObject([{ title: "How tides work", status: "ready", sourceUrl: URL }]);
  const sentences = await readSentences(await getTrack(items[0].id, "original"), 0, 10);
  expect(sentences.map(({ text }) => text)).toEqual(SENTENCES);
  expect(fetch).not.toHaveBeenCalled();
});

test("selected text is saved, once however often the sheet is drawn", async () => {
  open({ text: "潮が満ちる。" });
  screen.rerender(<ShareSheet fontScale={2} text="潮が満ちる。" />);
  await pass(0);
  expect(screen.getByText("Saved")).toHaveStyle({ fontSize: 48 });
  // React Native's own scale is 0 in an extension, which would hide the text.
  expect(screen.getByText("Saved")).toHaveProp("allowFontScaling", false);
  expect(await openApp()).toMatchObject([{ title: "潮が満ちる。", status: "ready" }]);
});

test("a link from another app is fetched and read in the sheet", async () => {
  fetch.mockResolvedValue(answer(HTML, "text/html"));
  open({ url: URL, text: "How tides work" });
  await pass(0);
  expect(await openApp()).toMatchObject([{ title: "How tides work", status: "ready" }]);
  expect(fetch).toHaveBeenCalledTimes(1);
});

test.each([
  [URL, "How tides work"],
  [`How tides work ${URL}`, "How tides work"],
  [`${URL}?utm_source=feed\nHow tides work`, "How tides work"],
  [`Read ${URL}, today`, "Read  today – How tides work"],
  [`必読：${URL}`, "必読： – How tides work"],
])(
  "the text %j, which holds its own link, is saved as that link's article",
  async (text, title) => {
    fetch.mockResolvedValue(answer(HTML, "text/html"));
    open({ url: URL, text });
    await pass(0);
    expect(await openApp()).toMatchObject([{ title, sourceUrl: URL, status: "ready" }]);
  },
);

test("another address in the text is kept", async () => {
  open({ url: URL, text: `Compare ${URL}/spring` });
  await pass(0);
  expect(await openApp()).toMatchObject([{ title: expect.stringContaining(`${URL}/spring`) }]);
});

test("a large page from Safari is left for the app as it was seen, and not fetched again", async () => {
  const readHere = jest.spyOn(pageReader, "readPage");
  open(fromSafari(HTML.replace("<nav>", `<nav title="${"x".repeat(750_000)}">`)));
  await pass(0);
  expect(screen.getByText(/next open the app/)).toBeVisible();
  expect(readHere).not.toHaveBeenCalled();
  expect(await openApp()).toMatchObject([{ title: "How tides work", status: "ready" }]);
  expect(fetch).not.toHaveBeenCalled();
});

test("the sheet speaks the device's language", async () => {
  jest.spyOn(localization, "getLocales").mockReturnValueOnce([{ languageCode: "ja" }]);
  jest.requireActual("@/index.share");
  open({ text: "潮が満ちる。" });
  expect(screen.getByText("保存中…")).toBeVisible();
  await pass(0);
  expect(screen.getByText("保存しました")).toBeVisible();
  expect(screen.getByRole("button", { name: "閉じる" })).toBeVisible();
});

test("a link is in the inbox before its page is asked for, and a slow page is left", async () => {
  let kindsAtRequest;
  fetch.mockImplementation(() => new Promise(() => (kindsAtRequest = inboxKinds())));
  open({ url: URL });
  await pass(4900);
  expect(kindsAtRequest).toEqual(["share"]);
  expect(screen.getByText("Saving…")).toBeVisible();
  await pass(100);
  expect(screen.getByText(/next open the app/)).toBeVisible();
});

test.each([
  ["offline", () => Promise.reject(new TypeError("Offline")), { url: URL }],
  ["a PDF", async () => answer("%PDF-1.4", "application/pdf"), fromSafari(HTML, "application/pdf")],
  ["a page with no text", undefined, fromSafari("<html><body></body></html>")],
])("what can't be read here is saved for the app: %s", async (_, respond, input) => {
  fetch.mockImplementation(respond);
  open(input);
  await pass(0);
  expect(screen.getByText("Saved")).toBeVisible();
  expect(screen.getByText(/next open the app/)).toBeVisible();
  expect(inboxKinds()).toEqual(["share"]);
});

test("Safari sends no scripts, and only the address of a huge page", () => {
  expect(fromSafari(HTML).preprocessingResults.html).not.toContain("track()");
  const huge = `<html><body>${"x".repeat(4_000_000)}</body></html>`;
  expect(fromSafari(huge).preprocessingResults).toEqual({ url: URL });
});

test.each([
  ["a file", {}, /Only a link or text/],
  ["blank text", { text: " " }, /no text/],
  ["too much text", { text: "Tide. ".repeat(MAX_CHARS / 5) }, /too long/],
  ["another kind of link", { url: "ftp://example.com/tides" }, /Only http/],
])("%s is refused, and the reason stays until it is closed", async (_, input, reason) => {
  open(input);
  await pass(60_000);
  expect(screen.getByText(reason)).toBeVisible();
  expect(inboxKinds()).toEqual([]);
  expect(nativeSheet.close).not.toHaveBeenCalled();
  fireEvent.press(screen.getByRole("button", { name: "Close" }));
  expect(nativeSheet.close).toHaveBeenCalledTimes(1);
});

test("a full disk is reported, and half a share never reaches the Backlog", async () => {
  diskHooks.beforeWrite.mockImplementation(() => {
    throw new Error("No space left on device");
  });
  open({ text: "Tides vary. So do winds." });
  await pass(0);
  expect(screen.getByText(/free space/)).toBeVisible();
  expect(await openApp()).toEqual([]);
});
