import { isDeepStrictEqual } from "node:util";

import Database from "better-sqlite3";
import { integer, noBias, sample } from "fast-check";

import { countBacklog, listBacklog, nextUnreadId } from "@/src/storage/queries/backlog";
import { discardDatabase, openDatabase } from "@/src/storage/engine/database";
import { LIBRARY_FILE } from "@/src/storage/engine/files";
import { eraseItems, hideItem, restoreItem } from "@/src/storage/queries/deletion";
import { completeItem, getItem } from "@/src/storage/queries/items";
import { loadPlace, savePlace } from "@/src/storage/queries/progress";
import { loadSettings, saveSettings } from "@/src/storage/queries/settings";
import { storageStatus } from "@/src/storage/engine/status";
import { saveSummary } from "@/src/storage/queries/summaries";
import { getTrack, readSentences, sentenceAtTick } from "@/src/storage/queries/tracks";
import {
  closedFile,
  databaseFiles,
  failStatements,
  launch,
  momentsOf,
  resetDatabase,
  rootPageOf,
  sqlite,
  tracesOf,
} from "@/test-support/database";
import { damageAt, damagePage, pageCount } from "@/test-support/sqlite/damage";
import {
  placeAt,
  prose,
  queuedIds,
  saveItem,
  source,
  split,
  storedSentences,
} from "@/test-support/sqlite/samples";

const SEEDED_PAGES = Number(process.env.DAMAGED_PAGES ?? 6);

const link = (id) => ({ sourceType: "web", sourceUrl: `https://example.org/${id}` });
const startWith = (file) => resetDatabase({ [LIBRARY_FILE]: file });

async function makeLibrary(itemCount, sentenceCount) {
  await resetDatabase();
  await saveSettings({ rate: 2 });
  const ids = Array.from({ length: itemCount }, (_, index) => `item-${index};`);
  for (const [index, id] of ids.entries()) {
    await saveItem(id, sentenceCount, index % 2 ? link(id) : {});
    if (index % 3 === 0) await saveSummary(id, 100, split(`In short, ${id} goes on.`));
    if (index % 2 === 0) await savePlace(await placeAt(id, 2));
  }
  const whole = new Map();
  for (const id of ids) whole.set(id, await readItem(id));
  const file = await closedFile();
  return { ids, whole, file, rows: rowsIn(file, ids) };
}

/** A read that meets damage may reject once, to say that the text is lost. */
async function readItem(id) {
  const textOf = async (variant) => {
    const track = await getTrack(id, variant);
    return (
      track &&
      readSentences(track, 0, 1e6).catch(({ message }) => expect(message).toMatch(/lost/) ?? null)
    );
  };
  const [original, summary] = [await textOf("original"), await textOf("summary")];
  return { original, summary, place: await loadPlace(id), item: await getItem(id) };
}

/** What plain SQLite finds of each item, by its keys alone. */
function rowsIn(file, ids) {
  // A file in memory can't have a write-ahead log, which these two bytes of the header ask for.
  const db = new Database(Buffer.from(file).fill(1, 18, 20)).unsafeMode();
  db.pragma("writable_schema = ON");
  const select = (sql, ...params) => {
    try {
      return db.prepare(sql).all(params);
    } catch (error) {
      return [error.message];
    }
  };
  const blocksOf = ([{ textId } = {}]) =>
    select(
      "SELECT * FROM sentenceBlock WHERE id BETWEEN ? << 21 AND (? << 21) + 99999",
      textId,
      textId,
    );
  const rows = ids.map((id, index) => {
    const item = select("SELECT * FROM item WHERE rowid = ?", index + 1);
    const summary = select("SELECT * FROM summary WHERE itemId = ?", id);
    const progress = select("SELECT * FROM progress WHERE itemId = ?", id);
    return { text: [item, blocksOf(item)], rest: [summary, blocksOf(summary), progress] };
  });
  db.close();
  return rows;
}

/** Resolves to false if the file leads to nothing, and a fresh start is offered. */
async function expectOnlyTouchedIsLost({ ids, whole, rows }, damaged) {
  const reachable = rowsIn(damaged, ids);
  const isUntouched = (index, part) => isDeepStrictEqual(reachable[index][part], rows[index][part]);
  await startWith(damaged);
  const told = [];
  const unsubscribe = storageStatus.subscribe(
    ({ losses }) => losses && told.push(...losses.titles),
  );
  const refusal = await launch().catch((error) => error);
  if (refusal) {
    unsubscribe();
    expect(refusal.reason).toBe("damaged");
    expect(ids.filter((_, index) => isUntouched(index, "text"))).toEqual([]);
    return false;
  }

  await Promise.all([
    listBacklog("unread", 1e6),
    countBacklog(),
    nextUnreadId(null),
    loadSettings(),
  ]);
  for (const [index, id] of ids.entries()) {
    const found = await readItem(id);
    const { original, item } = whole.get(id);
    if (!isUntouched(index, "text")) {
      if (found.item?.status === "failed") expect(told).toContain(found.item.title);
      else if (found.item) expect(found.original).toEqual(original);
      else expect(storageStatus.getState().losses.hasOthers).toBe(true);
    } else if (isUntouched(index, "rest")) expect(found).toEqual(whole.get(id));
    else expect(found).toMatchObject({ original, item });
  }
  unsubscribe();

  await saveItem("new");
  await savePlace(await placeAt("new", 1));
  expect(await sentenceAtTick(await getTrack("new", "original"), 0)).toMatchObject({ index: 0 });
  await hideItem(ids[0]);
  await eraseItems([ids[0]]);
  expect(await queuedIds()).toContain("new");
  expect(tracesOf(`of ${ids[0]}`)).toEqual([]);
  return true;
}

test("damage to each page of a small library in turn costs only what it touched", async () => {
  const library = await makeLibrary(6, 12);
  const fatal = [];
  for (let page = 1; page <= pageCount(library.file); page++) {
    const damaged = damagePage(library.file, page, page % 2 ? 0 : 0xa5);
    if (!(await expectOnlyTouchedIsLost(library, damaged))) fatal.push(page);
  }
  // The header, and the pages that define the two tables of items and texts.
  expect(fatal.length).toBeLessThanOrEqual(5);
}, 240_000);

test("so does damage to the end of each page, which SQLite often fails to notice", async () => {
  const library = await makeLibrary(6, 6);
  for (let end = 512; end <= library.file.length; end += 512) {
    await expectOnlyTouchedIsLost(library, Buffer.from(library.file).fill(0, end - 64, end));
  }
}, 240_000);

test("so does damage to seeded sectors of a large one", async () => {
  const library = await makeLibrary(120, 60);
  const starts = integer({ min: 20_000, max: library.file.length - 4096 });
  for (const [turn, start] of sample(noBias(starts), {
    seed: 1,
    numRuns: SEEDED_PAGES,
  }).entries()) {
    const damaged = Buffer.from(library.file).fill(
      turn % 3 ? 0 : 0xa5,
      start,
      start + (turn % 2 ? 512 : 4096),
    );
    expect(await expectOnlyTouchedIsLost(library, damaged)).toBe(true);
  }
}, 1_200_000);

test("so does damage to a page of items and to their index together", async () => {
  const library = await makeLibrary(20, 3);
  await openDatabase();
  const withoutIndex = damagePage(library.file, rootPageOf("itemByReadState"));
  const leaves = sqlite()
    .prepare("SELECT pageno FROM dbstat WHERE name = 'item' AND pagetype = 'leaf'")
    .pluck()
    .all();
  for (const page of leaves.slice(0, 2)) {
    expect(await expectOnlyTouchedIsLost(library, damagePage(withoutIndex, page))).toBe(true);
  }
});

test.each([
  ["is cut short", (file) => file.subarray(0, file.length * 0.75)],
  ["has lost its format number", (file) => Buffer.from(file).fill(0, 60, 64)],
])("so does a file that %s", async (_, damage) => {
  const library = await makeLibrary(12, 30);
  expect(await expectOnlyTouchedIsLost(library, damage(library.file))).toBe(true);
  expect(await storedSentences(library.ids[1])).toHaveLength(30);
});

describe("in a library of three", () => {
  let file;

  beforeEach(async () => {
    await resetDatabase();
    await saveItem("a", 60);
    await saveItem("b", 60, link("b"));
    await saveItem("c", 60);
    file = await closedFile();
  });

  test("a link whose text is damaged keeps its address and its place in the queue, and can be fetched again", async () => {
    await startWith(damageAt(file, "Line 9 of b"));
    await expect(storedSentences("b")).rejects.toThrow(/text was lost/);
    expect(await getItem("b")).toMatchObject({ status: "failed", ...link("b") });
    expect(storageStatus.getState().losses).toEqual({ titles: ["Title of b"], hasOthers: false });
    expect(tracesOf("of b goes")).toEqual([]);

    await completeItem(source("b", link("b")), split("Tides vary."));
    expect(await storedSentences("b")).toHaveLength(1);
    expect(await queuedIds()).toEqual(["a", "b", "c"]);
  });

  test("one changed letter is noticed", async () => {
    file.write("X", file.indexOf("Line 9 of b"));
    await startWith(file);
    await expect(storedSentences("b")).rejects.toThrow(/text was lost/);
  });

  test("a text whose title is damaged is kept, under its first words", async () => {
    await startWith(damageAt(file, "Title of b"));
    expect(await getItem("b")).toMatchObject({ title: "Line 0 of b goes on.", status: "ready" });
    expect(await storedSentences("b")).toEqual([...split(prose("b", 60))]);
    expect(storageStatus.getState().losses).toEqual({ titles: [], hasOthers: true });
  });

  test("an Undo that is on screen and a save that is under way outlast a repair", async () => {
    await startWith(damageAt(file, "Line 9 of b"));
    await hideItem("a");
    const saving = saveItem("book", 2000);
    await expect(storedSentences("b")).rejects.toThrow(/text was lost/);
    await saving;
    await restoreItem("a");
    expect(await storedSentences("a")).toHaveLength(60);
    expect(await storedSentences("book")).toEqual([...split(prose("book", 2000))]);
  });

  test("a kill at any moment of a repair loses nothing more", async () => {
    await startWith(damageAt(file, "Line 9 of b"));
    for (const files of await momentsOf(() => loadPlace("b"))) {
      await resetDatabase(files);
      expect(await loadPlace("b")).toBeNull();
      expect(await queuedIds()).toEqual(["a", "b", "c"]);
      for (const id of ["a", "c"]) expect(await storedSentences(id)).toHaveLength(60);
      expect(databaseFiles()).not.toHaveProperty(["rebuilt.db"]);
    }
  });

  test("with no room for a repair, the rest can still be heard and deleted", async () => {
    await startWith(damageAt(file, "Line 9 of b"));
    failStatements(/^INSERT INTO sentenceBlock/, "database or disk is full");
    await expect(loadPlace("b")).rejects.toThrow(/Free some storage/);
    expect(await storedSentences("a")).toHaveLength(60);
    await eraseItems(["c"]);
    expect(tracesOf("of c")).toEqual([]);
  });

  test("if nothing leads to any item, the file is kept until it is given up", async () => {
    await openDatabase();
    const roots = ["item", "itemByReadState"].map(rootPageOf);
    const damaged = roots.reduce((bytes, page) => damagePage(bytes, page), file);
    await startWith(damaged);
    await expect(queuedIds()).rejects.toMatchObject({ reason: "damaged" });
    await expect(openDatabase()).rejects.toMatchObject({ reason: "damaged" });
    expect(databaseFiles()[LIBRARY_FILE]).toEqual(damaged);

    await discardDatabase();
    expect(await queuedIds()).toEqual([]);
    expect(tracesOf("of a goes")).toEqual([]);
    expect(sqlite().pragma("integrity_check", { simple: true })).toBe("ok");
  });
});
