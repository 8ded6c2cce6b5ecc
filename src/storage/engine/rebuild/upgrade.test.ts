import { readFileSync } from "node:fs";

import { listBacklog } from "@/src/storage/queries/backlog";
import { openDatabase } from "@/src/storage/engine/database";
import { LIBRARY_FILE } from "@/src/storage/engine/files";
import { getItem } from "@/src/storage/queries/items";
import { loadPlace } from "@/src/storage/queries/progress";
import { loadSettings } from "@/src/storage/queries/settings";
import { storageStatus } from "@/src/storage/engine/status";
import { databaseFiles, killApp, launch, momentsOf, resetDatabase } from "@/test-support/database";
import { format1Library } from "@/test-support/sqlite/format1";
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
    files: Object.keys(databaseFiles()),
  };
}

describe("nothing is lost", () => {
  let moments;
  let expected;

  beforeAll(async () => {
    await resetDatabase(FORMAT_1);
    moments = await momentsOf(openDatabase);
    expected = await contents();
    expect(expected.entries).toHaveLength(6);
    expect(storageStatus.getState().losses).toBeNull();
  });

  test("to a kill at any moment", async () => {
    for (const files of moments) {
      await resetDatabase(files);
      expect(await contents()).toEqual(expected);
    }
  });

  test("to a kill while the copy is half installed", async () => {
    const files = moments.find((each) => each["rebuilt.db"] && !each[LIBRARY_FILE]);
    const copy = files["rebuilt.db"];
    for (const half of [copy.subarray(0, 4096), Buffer.from(copy).fill(0, 16_384)]) {
      await resetDatabase({ ...files, [LIBRARY_FILE]: half });
      expect(await contents()).toEqual(expected);
    }
  });

  test.each(["database or disk is full", "disk I/O error"])(
    "to %j at any statement",
    async (wording) => {
      const reasons = new Set();
      for (let fatal = 0; fatal < moments.length; fatal++) {
        await resetDatabase(FORMAT_1);
        let count = 0;
        hooks.beforeStatement = async (sql) => {
          if (sql !== "ROLLBACK" && count++ === fatal) throw new Error(wording);
        };
        await openDatabase().catch(({ reason }) => reasons.add(reason));
        await killApp();
        expect(await contents()).toEqual(expected);
      }
      expect([...reasons]).toEqual([wording.includes("full") ? "full" : "unknown"]);
    },
  );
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

test("a file that the first release refused for its damage opens, without what was touched", async () => {
  const items = ["a", "b", "c"].map((id) => sampleItem(id, 400));
  const file = format1Library(items);
  const start = file.lastIndexOf("Line 200 of b");
  await resetDatabase({ [LIBRARY_FILE]: file.fill(0, start, start + 512) });
  expect(await queuedIds()).toEqual(["a", "b", "c"]);
  expect(storageStatus.getState().losses).toEqual({ titles: ["Title of b"], hasOthers: false });
  for (const id of ["a", "c"])
    expect(await storedSentences(id)).toEqual([...split(prose(id, 400))]);
});
