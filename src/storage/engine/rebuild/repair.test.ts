import { isDeepStrictEqual } from "node:util";

import Database from "better-sqlite3";
import { integer, noBias, sample } from "fast-check";

import { translate } from "@/src/locales";
import { decodeBlock } from "@/src/storage/engine/blockCodec";
import {
  countBacklog,
  getBacklogEntry,
  listBacklog,
  nextUnreadId,
} from "@/src/storage/queries/backlog";
import { discardDatabase, openDatabase, repairDatabase } from "@/src/storage/engine/database";
import { LIBRARY_FILE } from "@/src/storage/engine/files";
import { eraseItems, hideItem, restoreItem } from "@/src/storage/queries/deletion";
import { completeItem, getItem } from "@/src/storage/queries/items";
import {
  loadPlace,
  loadReturnPlace,
  savePlace,
  saveReturnPlace,
} from "@/src/storage/queries/progress";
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
import { hooks } from "@/test-support/sqlite/nativeModule";
import {
  placeAt,
  prose,
  queuedIds,
  saveItem,
  source,
  split,
  storedSentences,
} from "@/test-support/sqlite/samples";

const SEEDED_PAGES = Number(process.env.DAMAGED_PAGES ?? 2);
/** The long form damages every page, and the short one every few. */
const PAGE_STEP = process.env.DAMAGED_PAGES ? 1 : 3;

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

const offer = () => storageStatus.getState().repairOffer;

async function pressRepair() {
  expect(await repairDatabase(offer())).toBe(true);
  expect(offer()).toBeNull();
}

async function readItem(id) {
  const textOf = async (variant) => {
    const track = await getTrack(id, variant);
    return track && readSentences(track, 0, 1e6);
  };
  const [original, summary] = [await textOf("original"), await textOf("summary")];
  return { original, summary, place: await loadPlace(id), item: await getItem(id) };
}

/** A file in memory, and a function that gives a query's rows or why it failed. */
function plainSqlite(file) {
  const db = new Database(Buffer.from(file)).unsafeMode();
  db.pragma("writable_schema = ON");
  const select = (sql, ...params) => {
    try {
      return db.prepare(sql).all(params);
    } catch (error) {
      return [error.message];
    }
  };
  return { db, select };
}

/** What plain SQLite finds of each item, by its keys alone. */
function rowsIn(file, ids, sound = file) {
  const { db, select } = plainSqlite(file);
  const keys = plainSqlite(sound);
  const blocksOf = (table, id) =>
    keys
      .select(`SELECT block.id FROM sentenceBlock AS block JOIN ${table} = ?`, id)
      .map((block) => select("SELECT * FROM sentenceBlock WHERE id = ?", block.id));
  const rows = ids.map((id, index) => ({
    item: select("SELECT * FROM item WHERE rowid = ?", index + 1),
    blocks: blocksOf("item USING (textId) WHERE item.id", id),
    rest: [
      select("SELECT * FROM summary WHERE itemId = ?", id),
      blocksOf("summary USING (textId) WHERE itemId", id),
      select("SELECT * FROM progress WHERE itemId = ?", id),
    ],
  }));
  [db, keys.db].forEach((each) => each.close());
  return rows;
}

/** Resolves to false if the file leads to nothing, and a fresh start is offered. */
async function expectReadableIsKept({ ids, whole, rows, file }, damaged) {
  const reachable = rowsIn(damaged, ids, file);
  const isUntouched = (index, part) => isDeepStrictEqual(reachable[index][part], rows[index][part]);
  await startWith(damaged);
  const refusal = await launch().catch((error) => error);
  if (refusal?.reason === "damaged") {
    expect(ids.filter((_, index) => isUntouched(index, "item"))).toEqual([]);
    return false;
  }
  const readAll = () => [
    listBacklog("all", 1e6),
    listBacklog("unread", 1e6),
    countBacklog(),
    nextUnreadId(null),
    loadSettings(),
    loadReturnPlace(),
    ...ids.map(readItem),
  ];
  const opened = sqlite();
  if (!refusal) await Promise.allSettled(readAll());
  const losses = offer() ?? [];
  if (offer()) {
    // A file that is replaced is closed first.
    expect(opened.open).toBe(true);
    await pressRepair();
  }
  await Promise.all(readAll());

  const keptTexts = new Set();
  for (const id of await queuedIds()) {
    const { original, summary } = await readItem(id);
    [...(original ?? []), ...(summary ?? [])].forEach(({ text }) => keptTexts.add(text));
  }
  for (const [index, id] of ids.entries()) {
    const readable = rows[index].blocks
      .filter((block, at) => isDeepStrictEqual(block, reachable[index].blocks[at]))
      .flatMap(([{ sentences }]) => decodeBlock(sentences));
    expect(readable.filter(({ text }) => !keptTexts.has(text))).toEqual([]);

    const found = await readItem(id);
    if (["item", "blocks", "rest"].every((part) => isUntouched(index, part))) {
      expect(found).toEqual(whole.get(id));
    } else if (!isDeepStrictEqual(found.original, whole.get(id).original)) {
      expect(losses.some(({ kind, item }) => item?.id === id || kind === "unnamed")).toBe(true);
    }
  }

  await saveItem("new");
  await savePlace(await placeAt("new", 1));
  expect(await sentenceAtTick(await getTrack("new", "original"), 0)).toMatchObject({ index: 0 });
  if (await hideItem(ids[0])) {
    await eraseItems([ids[0]]);
    expect(tracesOf(`of ${ids[0]}`)).toEqual([]);
  }
  expect(await queuedIds()).toContain("new");
  return true;
}

test("damage to each page of a small library in turn costs only what it touched", async () => {
  const library = await makeLibrary(6, 12);
  const fatal = [];
  for (let page = 1; page <= pageCount(library.file); page += PAGE_STEP) {
    const damaged = damagePage(library.file, page, page % 2 ? 0 : 0xa5);
    if (!(await expectReadableIsKept(library, damaged))) fatal.push(page);
  }
  // The header, and the pages that define the two tables of items and texts.
  expect(fatal.length).toBeLessThanOrEqual(5);
}, 240_000);

test("so does damage to the end of each page, which SQLite often fails to notice", async () => {
  const library = await makeLibrary(6, 6);
  for (let end = 512; end <= library.file.length; end += 512 * PAGE_STEP) {
    await expectReadableIsKept(library, Buffer.from(library.file).fill(0, end - 64, end));
  }
}, 240_000);

test("so does damage to seeded sectors of a large one", async () => {
  const library = await makeLibrary(process.env.DAMAGED_PAGES ? 120 : 30, 60);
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
    expect(await expectReadableIsKept(library, damaged)).toBe(true);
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
    expect(await expectReadableIsKept(library, damagePage(withoutIndex, page))).toBe(true);
  }
});

test("so does each lost page that lists blocks, also for the items beside it", async () => {
  const library = await makeLibrary(8, 150);
  await openDatabase();
  const pages = sqlite()
    .prepare("SELECT pageno FROM dbstat WHERE name = 'sentenceBlock' AND pagetype <> 'overflow'")
    .pluck()
    .all();
  for (const page of pages.filter((_, at) => at % PAGE_STEP === 0))
    await expectReadableIsKept(library, damagePage(library.file, page));
});

test.each([
  ["is cut short", (file) => file.subarray(0, Math.floor(pageCount(file) * 0.75) * 512)],
  ["is cut in mid-page", (file) => file.subarray(0, file.length - 10 * 512 - 100)],
  ["has lost its format number", (file) => Buffer.from(file).fill(0, 60, 64)],
])("so does a file that %s", async (_, damage) => {
  const library = await makeLibrary(12, 30);
  expect(await expectReadableIsKept(library, damage(library.file))).toBe(true);
  expect(await storedSentences(library.ids[1])).toHaveLength(30);
});

test("whichever byte is changed, or wherever the file is cut, there is a way on", async () => {
  const { file, ids } = await makeLibrary(3, 4);
  // Past the header, zeros are mostly unused.
  const offsets = [...file.keys()].filter((at) => at < 100 || file[at] !== 0);
  const picks = sample(noBias(integer({ min: 0 })), { seed: 2, numRuns: SEEDED_PAGES * 15 });
  const stuck = [];
  for (const [turn, pick] of picks.entries()) {
    const at = turn % 10 === 0 ? (turn / 10) % 100 : offsets[pick % offsets.length];
    const damaged = Buffer.from(turn % 10 === 1 ? file.subarray(0, at) : file);
    if (turn % 10 !== 1) damaged[at] ^= 1 << ((pick >> 20) % 8);
    await startWith(damaged);
    async function listenAndEdit() {
      await launch();
      await loadSettings();
      for (const id of await queuedIds()) await readItem(id);
      await savePlace(await placeAt((await saveItem(`new ${Math.random()}`)).id, 1));
      if (await hideItem(ids[0])) await eraseItems([ids[0]]);
    }
    const failure = await listenAndEdit().catch((error) => error);
    if (failure?.reason === "newer") continue;
    try {
      if (offer()) await pressRepair();
      else if (failure?.reason === "damaged") await discardDatabase();
      if (failure) await listenAndEdit();
    } catch (error) {
      stuck.push([turn, at, String(failure?.cause ?? failure), String(error.cause ?? error)]);
    }
  }
  expect(stuck).toEqual([]);
}, 1_200_000);

test("one changed byte near the end of a book costs one block, and the place stays", async () => {
  await resetDatabase();
  await saveItem("book", 4000, { notice: { code: "page.morePages" } });
  await savePlace(await placeAt("book", 3990));
  await saveReturnPlace({ ...(await placeAt("book", 3900)), leftAt: 5, heardSeconds: 6 });
  const file = await closedFile();
  file.write("X", file.indexOf("Line 3900 of"));
  await startWith(file);
  await expect(storedSentences("book")).rejects.toThrow(/use Repair/);
  expect((await loadPlace("book")).sentence.index).toBe(3990);
  const [{ count }] = offer();
  expect(count).toBeLessThan(50);

  await pressRepair();
  const sentences = await storedSentences("book");
  expect(sentences).toHaveLength(4000 - count);
  const seams = sentences
    .slice(1)
    .filter(
      ({ tickStart, charStart }, before) =>
        tickStart !== sentences[before].tickEnd || charStart <= sentences[before].charStart,
    );
  expect(seams).toEqual([]);
  const { track, sentence } = await loadPlace("book");
  expect(sentence.text).toMatch(/^Line 3990 of/);
  expect(await sentenceAtTick(track, sentence.tickStart)).toEqual(sentence);
  expect((await getBacklogEntry("book")).ticksHeard).toBe(sentence.tickStart);
  const firstAfterGap = sentences.find(({ text, index }) => !text.startsWith(`Line ${index} `));
  expect(await loadReturnPlace()).toMatchObject({ sentence: firstAfterGap, leftAt: 5 });
  expect(translate(track.item.notice)).toMatch(/more pages.* Part of this text was lost/);
});

describe("in a library of three", () => {
  let file;

  beforeEach(async () => {
    await resetDatabase();
    await saveItem("a", 60);
    await saveItem("b", 20, link("b"));
    await saveItem("c", 60);
    file = await closedFile();
  });

  async function meetDamageInB(damaged = damageAt(file, "Line 9 of b")) {
    await startWith(damaged);
    await expect(storedSentences("b")).rejects.toThrow(/use Repair/);
  }

  test("a link whose text is lost keeps its address and its place in the queue, and can be fetched again", async () => {
    await meetDamageInB();
    expect(offer()).toMatchObject([{ kind: "text", item: { title: "Title of b" } }]);
    expect(await getItem("b")).toMatchObject({ status: "ready" });
    await pressRepair();
    expect(await getItem("b")).toMatchObject({ status: "failed", ...link("b") });
    expect(tracesOf("of b goes")).toEqual([]);

    await completeItem(source("b", link("b")), split("Tides vary."));
    expect(await storedSentences("b")).toHaveLength(1);
    expect(await queuedIds()).toEqual(["a", "b", "c"]);
  });

  test.each([
    ["sentenceCount INTEGER", "sentenceCoUnt"],
    ["zeroblob", "zaroblob"],
  ])("a definition whose %s has become %s is repaired unasked", async (sound, damaged) => {
    for (let at; (at = file.indexOf(sound)) >= 0;) file.write(damaged, at);
    await startWith(file);
    await saveItem("new");
    expect([(await storedSentences("a")).length, offer()]).toEqual([60, null]);
  });

  test("a press that would lose more than was offered changes nothing, and offers anew", async () => {
    await meetDamageInB();
    const agreed = offer();
    const worse = damageAt(damageAt(file, "Line 9 of b"), "Line 9 of c");
    await startWith(worse);
    await launch();
    const before = databaseFiles()[LIBRARY_FILE];
    expect(await repairDatabase(agreed)).toBe(false);
    expect(offer().map(({ item }) => item.id)).toEqual(["b", "c"]);
    expect(databaseFiles()[LIBRARY_FILE].equals(before)).toBe(true);
  });

  test("a text whose title is damaged is listed and played, and is then kept under its first words", async () => {
    await startWith(damageAt(file, "Title of b"));
    expect(await queuedIds()).toEqual(["a", "b", "c"]);
    expect(await storedSentences("b")).toEqual([...split(prose("b", 20))]);
    expect(offer()).toMatchObject([{ kind: "details", item: { id: "b" } }]);
    await pressRepair();
    expect(await getItem("b")).toMatchObject({ title: "Line 0 of b goes on.", status: "ready" });
    expect(await storedSentences("b")).toEqual([...split(prose("b", 20))]);
  });

  test.each(["sourceType = 'book'", "checksum = 0", "errorMessage = 'no JSON'"])(
    "a row with %s keeps its title and address, before and after Repair",
    async (mistake) => {
      await launch();
      sqlite().exec(`UPDATE item SET ${mistake} WHERE id = 'b'`);
      const mistaken = databaseFiles()[LIBRARY_FILE];
      const kept = { title: "Title of b", sourceUrl: link("b").sourceUrl, status: "ready" };
      expect(await getItem("b")).toMatchObject(kept);
      expect(databaseFiles()[LIBRARY_FILE].equals(mistaken)).toBe(true);
      await pressRepair();
      expect(await getItem("b")).toMatchObject(kept);
    },
  );

  test("an Undo that is on screen and a save that is under way outlast a repair", async () => {
    await meetDamageInB();
    await hideItem("a");
    const saving = saveItem("book", 2000);
    await pressRepair();
    await saving;
    await restoreItem("a");
    expect(await storedSentences("a")).toHaveLength(60);
    expect(await storedSentences("book")).toEqual([...split(prose("book", 2000))]);
  });

  test("a kill at any moment of a repair loses nothing more", async () => {
    await meetDamageInB();
    for (const files of await momentsOf(pressRepair)) {
      await resetDatabase(files);
      expect(await queuedIds()).toEqual(["a", "b", "c"]);
      for (const id of ["a", "c"]) expect(await storedSentences(id)).toHaveLength(60);
      expect(databaseFiles()).not.toHaveProperty(["rebuilt.db"]);
    }
  });

  test("an erase leaves no byte while a repair waits, and just after it", async () => {
    await meetDamageInB();
    await eraseItems(["a"]);
    expect([tracesOf("of a"), offer().length]).toEqual([[], 1]);
    await pressRepair();
    await eraseItems(["c"]);
    expect(tracesOf("of c")).toEqual([]);
  });

  test("erasing the damaged item leaves no byte of it, and ends the offer", async () => {
    await meetDamageInB();
    await hideItem("b");
    await eraseItems(["b"]);
    expect([tracesOf("of b"), offer()]).toEqual([[], null]);
    expect(await queuedIds()).toEqual(["a", "c"]);
  });

  test("an item that damage keeps from being deleted is overwritten", async () => {
    await openDatabase();
    await meetDamageInB(damagePage(damageAt(file, "Line 9 of b"), rootPageOf("blockByTick")));
    await hideItem("a");
    await expect(eraseItems(["a"])).rejects.toThrow(/only by Repair/);
    expect(tracesOf("of a")).toEqual([]);
    expect(offer().map(({ item }) => item.id)).toEqual(["b"]);
    await pressRepair();
    expect(await queuedIds()).toEqual(["b", "c"]);
  });

  test("with no room for a repair, the rest can still be heard and deleted, and Repair says why", async () => {
    await startWith(damageAt(file, "Line 9 of b"));
    const mend = failStatements(/^INSERT INTO sentenceBlock/, "database or disk is full");
    await expect(loadPlace("b")).rejects.toThrow(/use Repair/);
    await expect(repairDatabase(offer())).rejects.toThrow(/enough free storage/);
    expect(await storedSentences("a")).toHaveLength(60);
    await eraseItems(["c"]);
    expect(tracesOf("of c")).toEqual([]);
    mend();
    expect(await repairDatabase(offer())).toBe(false);
    await pressRepair();
  });

  test.each([
    ["does not help", /^SELECT \* FROM liveItem/, "no such column: typo"],
    ["fails", /^SELECT \* FROM liveItem|^INSERT INTO item/, "no such column: typo"],
  ])("a repair that %s is tried again only by a press", async (_, pattern, wording) => {
    await launch();
    const mend = failStatements(pattern, wording);
    await expect(getItem("a")).rejects.toThrow();
    const copyIsMade = jest.spyOn(hooks, "beforeFileDeleted");
    await expect(getItem("a")).rejects.toThrow(/Repair/);
    expect(copyIsMade).not.toHaveBeenCalled();
    mend();
    expect(await storedSentences("a")).toHaveLength(60);
    await pressRepair();
  });

  test("texts that nothing leads to any more come back under their first words", async () => {
    await openDatabase();
    const roots = ["item", "itemByReadState"].map(rootPageOf);
    await startWith(roots.reduce((bytes, page) => damagePage(bytes, page), file));
    await expect(queuedIds()).rejects.toThrow(/use Repair/);
    expect(offer()).toMatchObject([{ kind: "unnamed" }]);
    await pressRepair();
    const titles = (await listBacklog("all", 9)).map(({ item }) => item.title);
    expect(titles).toEqual(["a", "b", "c"].map((id) => `Line 0 of ${id} goes on.`));
  });

  test("a file with no header is kept until it is given up", async () => {
    await startWith(damagePage(file, 1));
    await expect(openDatabase()).rejects.toMatchObject({ reason: "damaged" });
    expect(tracesOf("of a goes")).toHaveLength(1);
    await discardDatabase();
    expect(await queuedIds()).toEqual([]);
    expect(tracesOf("of a goes")).toEqual([]);
  });
});
