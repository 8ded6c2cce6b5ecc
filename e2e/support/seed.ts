import { expect, type Page } from "@playwright/test";

import { sentencesOf } from "@/src/text/sentences/sentences";
import { format1Library } from "@/test-support/sqlite/format1";

import { button, openApp } from "./app";

/** expo-sqlite keeps each file behind a header that begins with its path. */
const HEADER_BYTES = 4096;
const FILES_URL = "/files-of-the-app";

/** Leaves the app for an empty page of its origin, from which its files can be reached. */
async function closeApp(page: Page) {
  await page.route(`**${FILES_URL}`, (route) =>
    route.fulfill({ contentType: "text/html", body: "" }),
  );
  await page.goto(FILES_URL);
}

/** Closes the app. Resolves to the bytes of SQLite's files by name, with unused ones under "". */
export async function readFiles(page: Page): Promise<Record<string, Buffer>> {
  await closeApp(page);
  const encoded = await page.evaluate(async () => {
    const folder = await (await navigator.storage.getDirectory()).getDirectoryHandle("expo-sqlite");
    const files: string[] = [];
    for await (const handle of folder.values()) {
      files.push(new Uint8Array(await (await handle.getFile()).arrayBuffer()).toBase64());
    }
    return files;
  });
  const files: Record<string, Buffer> = {};
  for (const text of encoded) {
    const bytes = Buffer.from(text, "base64");
    const name = bytes.subarray(1, bytes.indexOf(0)).toString();
    files[name] = Buffer.concat([files[name] ?? Buffer.alloc(0), bytes.subarray(HEADER_BYTES)]);
  }
  return files;
}

/** Closes the app, which must have run before, and gives it this file as its library. */
export async function replaceLibrary(page: Page, file: Buffer) {
  await closeApp(page);
  const replace = () =>
    page.evaluate(
      async ([text, position]) => {
        const folder = await (
          await navigator.storage.getDirectory()
        ).getDirectoryHandle("expo-sqlite");
        for await (const handle of folder.values()) {
          const path = await (await handle.getFile()).slice(0, 12).text();
          if (!path.startsWith("/library.db")) continue;
          const stream = await handle.createWritable({ keepExistingData: true });
          await stream.truncate(position);
          if (path.endsWith("\0")) {
            await stream.write({ type: "write", position, data: Uint8Array.fromBase64(text) });
          }
          await stream.close();
        }
      },
      [file.toString("base64"), HEADER_BYTES] as const,
    );
  // The app's worker holds its files for a moment after its page has gone.
  await expect(replace).toPass();
}

/** Launches the app with "Item 1" to "Item `count`": more than could be pasted one by one. */
export async function openWithManyItems(page: Page, count: number, fields = {}) {
  const items = Array.from({ length: count }, (_, index) => ({
    id: `id${index + 1}`,
    title: `Item ${index + 1}`,
    sentences: [...sentencesOf([{ text: "Tides." }])],
    ...fields,
  }));
  await openApp(page);
  await replaceLibrary(page, format1Library(items));
  await page.goto("/");
  await button(page, "Add").waitFor({ timeout: 120_000 });
}
