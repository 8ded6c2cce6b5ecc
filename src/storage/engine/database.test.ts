import Database from "better-sqlite3";

import { countBacklog } from "@/src/storage/queries/backlog";
import { openDatabase, repairDatabase, upkeepFinished } from "@/src/storage/engine/database";
import { LIBRARY_FILE } from "@/src/storage/engine/files";
import { hideItem, restoreItem } from "@/src/storage/queries/deletion";
import { recogniseFailure } from "@/src/storage/engine/failures";
import { getItem } from "@/src/storage/queries/items";
import { storageStatus } from "@/src/storage/engine/status";
import {
  closedFile,
  databaseFiles,
  databasePath,
  failStatements,
  killApp,
  launch,
  resetDatabase,
  sqlite,
  tracesOf,
} from "@/test-support/database";
import { failReads, mendReads } from "@/test-support/sqlite/faults";
import { saveItem, storedSentences } from "@/test-support/sqlite/samples";

beforeEach(() => resetDatabase());
afterEach(mendReads);

/** Opening alone makes an empty log, which is no change. */
function isUnchanged(before) {
  const after = databaseFiles();
  return Object.keys({ ...before, ...after }).every((name) =>
    after[name]?.equals(before[name] ?? Buffer.alloc(0)),
  );
}

async function expectRefusedUntouched(files, reason) {
  await resetDatabase(files);
  await expect(openDatabase()).rejects.toMatchObject({ reason });
  await expect(saveItem("more")).rejects.toMatchObject({ reason });
  await expect(countBacklog()).rejects.toMatchObject({ reason });
  expect(isUnchanged(files)).toBe(true);
}

test("the connection has its safeguards on", async () => {
  await openDatabase();
  const names = ["journal_mode", "synchronous", "foreign_keys", "secure_delete"];
  expect(names.map((name) => sqlite().pragma(name, { simple: true }))).toEqual([
    "truncate",
    2,
    1,
    1,
  ]);
});

describe("a file that can't be used is refused and left as it is", () => {
  test.each([
    ["is no database", () => Buffer.from("Not a database at all. ".repeat(400))],
    ["has a wrecked schema", (file) => file.fill(0xa5, 100, 512)],
  ])("it %s", async (_, wreck) => {
    await saveItem("a", 400);
    await saveItem("waiting to be erased");
    await hideItem("waiting to be erased");
    await expectRefusedUntouched({ [LIBRARY_FILE]: wreck(await closedFile()) }, "damaged");
  });

  test("a newer version wrote it", async () => {
    await saveItem("a");
    sqlite().pragma("user_version = 99");
    await expectRefusedUntouched({ [LIBRARY_FILE]: await closedFile() }, "newer");
  });

  test("a newer version wrote it, and was killed before it emptied its log", async () => {
    await saveItem("a");
    sqlite().pragma("journal_mode = WAL");
    sqlite().pragma("user_version = 99");
    await expectRefusedUntouched(databaseFiles(), "newer");
  });
});

test("a launch answers queries before it has erased what was due, and spares what is deleted since", async () => {
  await saveItem("book", 3000);
  await saveItem("note");
  await hideItem("book");
  await killApp();
  await hideItem("note");
  expect(tracesOf("of book goes")).not.toEqual([]);

  await upkeepFinished();
  await restoreItem("note");
  expect(tracesOf("of book")).toEqual([]);
  expect(await storedSentences("note")).toHaveLength(5);
});

test("an empty file that the first release began gets the small pages that erasing needs", async () => {
  new Database(databasePath).exec("PRAGMA page_size = 16384; PRAGMA journal_mode = WAL").close();
  // It looks the same as a library whose log was misread.
  await expect(openDatabase()).rejects.toMatchObject({ reason: "needsRepair" });
  await repairDatabase(storageStatus.getState().repairOffer);
  expect(sqlite().pragma("page_size", { simple: true })).toBe(512);
});

test("an opening that failed can be tried again", async () => {
  await saveItem("a");
  await killApp();
  failReads("EIO");
  await expect(openDatabase()).rejects.toThrow(/can't be/);
  mendReads();
  expect(await getItem("a")).not.toBeNull();
});

test("a full disk does not lock the listener out, and the next launch erases what was due", async () => {
  await saveItem("kept");
  await saveItem("secret");
  await hideItem("secret");
  await killApp();
  failStatements(/^(DELETE|UPDATE)/, "database or disk is full");
  expect(await countBacklog()).toEqual({ unread: 1, read: 0, all: 1 });

  await upkeepFinished();
  expect(storageStatus.getState().upkeepFailure.message).toMatch(/enough free storage/);

  await killApp();
  await launch();
  expect(tracesOf("secret")).toEqual([]);
});

test.each([
  ["iOS", "Calling 'runAsync' has failed\n→ Caused by: Error code 13: database or disk is full"],
  ["Android", "Call has been rejected.\n→ Caused by: Error code \r: database or disk is full"],
  ["the web", "QuotaExceededError: No space available for this operation"],
])("a full disk is recognised as %s words it", (_, wording) => {
  expect(recogniseFailure(new Error(wording)).message).toMatch(/enough free storage/);
});
