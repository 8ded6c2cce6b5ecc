import { discardDatabase, openDatabase, repairDatabase } from "@/src/storage/engine/database";
import { LIBRARY_FILE } from "@/src/storage/engine/files";
import { storageStatus } from "@/src/storage/engine/status";
import { listBacklog } from "@/src/storage/queries/backlog";
import { eraseItems, hideItem } from "@/src/storage/queries/deletion";
import { finishItem, loadPlace, savePlace } from "@/src/storage/queries/progress";
import { saveMove } from "@/src/storage/queries/queue";
import { loadSettings } from "@/src/storage/queries/settings";
import {
  closedFile,
  databaseFiles,
  killApp,
  launch,
  momentsOf,
  resetDatabase,
  rootPageOf,
  sqlite,
  tracesOf,
} from "@/test-support/database";
import { damagePage } from "@/test-support/sqlite/damage";
import { failReads, mendReads } from "@/test-support/sqlite/faults";
import { format1Library } from "@/test-support/sqlite/format1";
import { format2Library } from "@/test-support/sqlite/format2";
import { placeAt, sampleItem, saveItem, storedSentences } from "@/test-support/sqlite/samples";

/** With EVERY_MOMENT, a fault begins at each read in turn, and not only at a few. */
const STARTS = process.env.EVERY_MOMENT ? Infinity : 4;
const LENGTHS = process.env.EVERY_MOMENT ? [1, 2, 5, 20, 1e9] : [1, 5, 1e9];

// The titles' lengths put a row's columns on one, two and three overflow pages.
const ITEMS = [
  ["secret", 60, 1],
  ["a", 50, 45],
  ["b", 10, 1],
  ["c", 45, 90],
].map(([id, count, repeats]) => ({
  ...sampleItem(id, count),
  title: `Title of ${id}`.repeat(repeats),
}));
const KEPT = ITEMS.slice(1);

const settle = async (...steps) => {
  for (const step of steps) await step().catch(() => {});
};

async function currentLibrary() {
  await resetDatabase();
  for (const { id, title, sentences } of ITEMS) await saveItem(id, sentences.length, { title });
  await savePlace(await placeAt("b", 7));
  await launch();
  return { [LIBRARY_FILE]: await closedFile(), "reserve.db": databaseFiles()["reserve.db"] };
}

async function expectEverything(hasPlace) {
  await launch();
  const entries = await listBacklog("all", 9);
  for (const { id, title, sentences } of KEPT) {
    const { item } = entries.find((entry) => entry.item.id === id);
    expect(item).toMatchObject({ title, status: "ready", notice: null });
    expect(await storedSentences(id)).toEqual(sentences);
  }
  if (hasPlace) expect((await loadPlace("b")).sentence.index).toBe(7);
  if (!entries.some(({ item }) => item.id === "secret")) expect(tracesOf("of secret")).toEqual([]);
  else expect(await storedSentences("secret")).toEqual(ITEMS[0].sentences);
}

const launchAndList = () => settle(launch, loadSettings, () => listBacklog("unread", 9));

const SCENARIOS = [
  {
    name: "playback",
    before: launch,
    work: () =>
      settle(
        () => storedSentences("a"),
        async () => savePlace(await placeAt("a", 40)),
        () => finishItem("a", true),
        () => finishItem("c", false),
        () => saveMove("b", null),
      ),
  },
  { name: "a launch", work: launchAndList },
  {
    name: "an erase",
    before: () => settle(launch, () => hideItem("secret")),
    work: () => settle(() => eraseItems(["secret"])),
  },
  {
    name: "a delete and a save",
    before: launch,
    work: () =>
      settle(
        async () => (await hideItem("secret")) && eraseItems(["secret"]),
        async () => eraseItems([(await saveItem("new", 30)).id]),
      ),
  },
  {
    name: "a repair that loses nothing",
    async files() {
      const files = await currentLibrary();
      await openDatabase();
      return {
        ...files,
        [LIBRARY_FILE]: damagePage(files[LIBRARY_FILE], rootPageOf("itemByOrder")),
      };
    },
    before: launch,
    work: () => settle(() => listBacklog("all", 9)),
  },
  {
    name: "an installation that a kill cut short",
    async files() {
      await resetDatabase(await currentLibrary());
      await launch();
      const moments = await momentsOf(() => repairDatabase([]));
      return moments.find((files) => !files[LIBRARY_FILE]);
    },
    work: launchAndList,
  },
  ...[format1Library, format2Library].map((library, index) => ({
    name: `the migration from format ${index + 1}`,
    files: () => ({ [LIBRARY_FILE]: library(ITEMS) }),
    work: launchAndList,
    hasPlace: false,
  })),
];

afterEach(mendReads);

describe.each(["EIO", "zeros"])("reads that give %s", (fault) => {
  test.each(SCENARIOS)(
    "during $name cost nothing",
    async ({ files = currentLibrary, before, work, hasPlace = true }) => {
      const start = await files();
      async function run(after, length) {
        await resetDatabase(start);
        await before?.();
        sqlite()?.pragma("shrink_memory");
        failReads(fault, after, length);
        await work();
        return mendReads();
      }
      const reads = await run(0, 0);
      expect(reads).toBeGreaterThan(3);
      for (const [turn, length] of LENGTHS.entries()) {
        const step = Math.max(1, Math.floor(reads / STARTS));
        for (let after = turn % step; after < reads; after += step) {
          await run(after, length);
          // Every other time with no relaunch, since a later try must read the file afresh.
          // Only an older format's log is read once, and waits for the next launch.
          if (after % 2 === 0) {
            const found = await storedSentences("c").catch(
              () => storageStatus.getState().repairOffer,
            );
            const waitsForLog = !hasPlace && found?.[0].kind === "lastWrites";
            if (!waitsForLog) expect(found).toEqual(ITEMS[3].sentences);
          }
          await killApp();
          await expectEverything(hasPlace);
        }
      }
    },
    3_600_000,
  );

  test("cost one query, which says so", async () => {
    await resetDatabase(await currentLibrary());
    await launch();
    const before = databaseFiles()[LIBRARY_FILE];
    failReads(fault);
    await expect(storedSentences("a")).rejects.toThrow(/couldn't be read/);
    mendReads();
    expect(await storedSentences("a")).toEqual(ITEMS[1].sentences);
    expect(storageStatus.getState().repairOffer).toBeNull();
    expect(databaseFiles()[LIBRARY_FILE].equals(before)).toBe(true);
  });

  test("do not let a fresh start erase a file that reads again", async () => {
    await resetDatabase(await currentLibrary());
    failReads(fault);
    await expect(openDatabase()).rejects.toThrow(/can't be/);
    mendReads();
    await discardDatabase();
    await expectEverything(true);
  });
});
