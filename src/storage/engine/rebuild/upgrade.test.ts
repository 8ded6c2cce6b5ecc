import { readFileSync } from "node:fs";

import Database from "better-sqlite3";

import { listBacklog } from "@/src/storage/queries/backlog";
import { discardDatabase, openDatabase, repairDatabase } from "@/src/storage/engine/database";
import { LIBRARY_FILE } from "@/src/storage/engine/files";
import { MIGRATIONS } from "@/src/storage/engine/migrations";
import { getItem } from "@/src/storage/queries/items";
import { loadPlace } from "@/src/storage/queries/progress";
import { loadSettings } from "@/src/storage/queries/settings";
import { storageStatus } from "@/src/storage/engine/status";
import {
  databaseFiles,
  databasePath,
  killApp,
  launch,
  momentsOf,
  resetDatabase,
} from "@/test-support/database";
import { failReads, mendReads } from "@/test-support/sqlite/faults";
import { format1Library } from "@/test-support/sqlite/format1";
import { format2Library } from "@/test-support/sqlite/format2";
import { connections, hooks } from "@/test-support/sqlite/nativeModule";
import {
  prose,
  queuedIds,
  sampleItem,
  split,
  storedSentences,
} from "@/test-support/sqlite/samples";

const FORMAT_1 = {
  [LIBRARY_FILE]: readFileSync(require.resolve("@/test-support/sqlite/format-1.db")),
};
const FORMAT_2 = {
  [LIBRARY_FILE]: readFileSync(require.resolve("@/test-support/sqlite/format-2.db")),
};

const STEP = process.env.EVERY_MOMENT ? 1 : 3;

async function contents() {
  await launch();
  const entries = await listBacklog("all", 100);
  const places = await Promise.all(entries.map(({ item }) => loadPlace(item.id)));
  const texts = await Promise.all(
    places.map((place) => place && storedSentences(place.track.item.id)),
  );
  return {
    entries,
    places,
    texts,
    settings: await loadSettings(),
    hasCopy: "rebuilt.db" in databaseFiles(),
  };
}

describe.each([
  [1, FORMAT_1],
  [2, FORMAT_2],
])("nothing of format %d is lost", (_, files) => {
  let moments;
  let expected;

  beforeAll(async () => {
    await resetDatabase(files);
    moments = await momentsOf(openDatabase);
    expected = await contents();
    expect(expected.entries).toHaveLength(files === FORMAT_1 ? 6 : 7);
  });

  test("to a kill at any moment", async () => {
    for (const moment of moments.filter((_, at) => at % STEP === 0)) {
      await resetDatabase(moment);
      expect(await contents()).toEqual(expected);
    }
  });

  test("to a kill while the copy is half installed", async () => {
    const moment = moments.find((each) => each["rebuilt.db"] && !each[LIBRARY_FILE]);
    const copy = moment["rebuilt.db"];
    for (const half of [copy.subarray(0, 4096), Buffer.from(copy).fill(0, 16_384)]) {
      await resetDatabase({ ...moment, [LIBRARY_FILE]: half });
      expect(await contents()).toEqual(expected);
    }
  });

  test("to a full disk at any statement", async () => {
    for (let fatal = 0; fatal < moments.length; fatal += STEP) {
      await resetDatabase(files);
      let count = 0;
      hooks.beforeStatement = async (sql) => {
        const isWrite = /^\s*(INSERT|UPDATE|CREATE|ALTER|COMMIT|VACUUM)|application_id =/.test(sql);
        if (count++ >= fatal && isWrite) throw new Error("database or disk is full");
      };
      expect([undefined, "full"]).toContain(await openDatabase().catch(({ reason }) => reason));
      await killApp();
      expect(await contents()).toEqual(expected);
    }
  });
});

test("the copy is flushed past the drive's cache before the old file is deleted", async () => {
  await resetDatabase(FORMAT_1);
  let fullfsync;
  hooks.beforeFileDeleted = async (path) => {
    if (!path.endsWith(LIBRARY_FILE)) return;
    const copy = connections.get(path.replace(LIBRARY_FILE, "rebuilt.db"));
    fullfsync = copy.pragma("fullfsync", { simple: true });
  };
  await launch();
  expect(fullfsync).toBe(1);
});

test("what an older release left in its log is kept, also if reading the log fails at first", async () => {
  await resetDatabase(FORMAT_2);
  const old = new Database(databasePath);
  old.exec("PRAGMA locking_mode = EXCLUSIVE; UPDATE settings SET rate = 2.5");
  const files = databaseFiles();
  old.close();
  expect(files[LIBRARY_FILE].equals(FORMAT_2[LIBRARY_FILE])).toBe(true);
  for (let after = 0; after < 12; after++) {
    await resetDatabase(files);
    failReads("EIO", after, 3);
    await Promise.allSettled([launch()]);
    mendReads();
    expect((await loadSettings()).rate).toBe(2.5);
  }
});

describe.each([
  ["the last writes of format 2", FORMAT_2, "UPDATE settings SET rate = 2.5"],
  [
    "all of a small library of format 1",
    {},
    `PRAGMA page_size = 16384; PRAGMA journal_mode = WAL; BEGIN; ${MIGRATIONS[0]};
    PRAGMA user_version = 1; INSERT INTO settings VALUES (1, 2.5, NULL, NULL, 1, 1, 'original'); COMMIT`,
  ],
])("a log that holds %s and reads as zeros", (_, start, sql) => {
  let files;

  beforeAll(async () => {
    await resetDatabase(start);
    const old = new Database(databasePath).exec(`PRAGMA locking_mode = EXCLUSIVE; ${sql}`);
    files = databaseFiles();
    old.close();
  });

  async function launchAndTryAgain(after, count) {
    await resetDatabase(files);
    failReads("zeros", after, count);
    await Promise.allSettled([launch()]);
    mendReads();
    await Promise.allSettled([launch()]);
  }

  test("is kept for the next launch, whenever the fault begins and however long it lasts", async () => {
    for (let reads = 1; reads < 40; reads += reads < 6 ? 1 : STEP) {
      for (const fault of [[0, reads], [reads]]) {
        await launchAndTryAgain(...fault);
        await killApp();
        expect([fault, (await loadSettings()).rate]).toEqual([fault, 2.5]);
      }
    }
  });

  test("is given up only by Repair", async () => {
    await launchAndTryAgain(0);
    await discardDatabase();
    for (const name in files) expect(databaseFiles()[name].equals(files[name])).toBe(true);
    const { repairOffer } = storageStatus.getState();
    expect(repairOffer).toEqual([{ kind: "lastWrites" }]);
    expect(await repairDatabase(repairOffer)).toBe(true);
    expect(await queuedIds()).toHaveLength(start === FORMAT_2 ? 7 : 0);
  });
});

test("a link that was being fetched is pending, with no message", async () => {
  const fields = { status: "pending", errorMessage: "Getting the page…" };
  await resetDatabase({ [LIBRARY_FILE]: format1Library([{ ...sampleItem("a", 1), ...fields }]) });
  expect(await getItem("a")).toMatchObject({ status: "pending", errorMessage: null });
});

test("progress is shown only once the migration has taken a while", async () => {
  const file = format1Library(["a", "b", "c"].map((id) => sampleItem(id, 2)));
  const shown = [];
  const unsubscribe = storageStatus.subscribe(({ rebuild }) => rebuild && shown.push(rebuild));
  let now = 0;
  const clock = jest.spyOn(Date, "now").mockImplementation(() => now);
  await resetDatabase({ [LIBRARY_FILE]: file });
  hooks.beforeStatement = async (sql) => {
    if (sql.startsWith("INSERT INTO item")) now += 200;
  };
  await launch();
  clock.mockRestore();
  unsubscribe();
  expect(shown).toEqual([{ purpose: "upgrade", done: 2, total: 3 }]);
  expect(storageStatus.getState().rebuild).toBeNull();
});

test.each([format1Library, format2Library])(
  "a damaged file of an older format is left as it is until Repair, which keeps what can be read",
  async (library) => {
    const file = library(["a", "b", "c"].map((id) => sampleItem(id, 400)));
    const start = file.lastIndexOf("Line 200 of b");
    await resetDatabase({ [LIBRARY_FILE]: file.fill(0, start, start + 8) });
    await expect(openDatabase()).rejects.toMatchObject({ reason: "needsRepair" });
    expect(databaseFiles()[LIBRARY_FILE].equals(file)).toBe(true);
    const { repairOffer } = storageStatus.getState();
    expect(repairOffer).toMatchObject([{ kind: "part", item: { title: "Title of b" } }]);

    expect(await repairDatabase(repairOffer)).toBe(true);
    expect(await queuedIds()).toEqual(["a", "b", "c"]);
    expect((await storedSentences("b")).length).toBeGreaterThan(350);
    for (const id of ["a", "c"])
      expect(await storedSentences(id)).toEqual([...split(prose(id, 400))]);
  },
);
