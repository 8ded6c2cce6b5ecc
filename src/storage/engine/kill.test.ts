import { spawn } from "node:child_process";
import { once } from "node:events";
import { dirname } from "node:path";

import { integer, noBias, sample } from "fast-check";

import { listBacklog } from "@/src/storage/queries/backlog";
import { LIBRARY_FILE } from "@/src/storage/engine/files";
import { loadPlace } from "@/src/storage/queries/progress";
import { sentenceAtTick } from "@/src/storage/queries/tracks";
import {
  closedFile,
  databaseFiles,
  databasePath,
  launch,
  resetDatabase,
  rootPageOf,
  sqlite,
  tracesOf,
} from "@/test-support/database";
import { damagePage } from "@/test-support/sqlite/damage";
import { format1Library } from "@/test-support/sqlite/format1";
import { format2Library } from "@/test-support/sqlite/format2";
import { prose, sampleItem, saveItem, split, storedSentences } from "@/test-support/sqlite/samples";

const KILLS = Number(process.env.KILLS ?? 5);
const STEPS = 200;

/** The library that a step should leave behind it. */
function apply(items, { action, id, count, index }) {
  const edit = (change) => items.map((item) => (item.id === id ? { ...item, ...change } : item));
  const others = items.filter((item) => item.id !== id);
  return {
    open: () => items,
    seek: () => items,
    save: () => [...items, { id, count, index: 0, readState: "unread", isDeleted: false }],
    listen: () => edit({ index }),
    finish: () => edit({ index: 0, readState: "read" }),
    moveToTop: () => [items.find((item) => item.id === id), ...others],
    delete: () => edit({ isDeleted: true }),
    undo: () => edit({ isDeleted: false }),
    erase: () => others,
  }[action]();
}

function planSteps(below, items) {
  const steps = [{ action: "open" }, ...items.map(({ id }) => ({ action: "seek", id }))];
  while (steps.length < STEPS) {
    const item = items[below(items.length + 1)];
    const choices = item?.isDeleted
      ? ["undo", "erase", "erase"]
      : ["listen", "listen", "listen", "listen", "finish", "moveToTop", "delete", "delete"];
    const step = item
      ? { action: choices[below(choices.length)], id: item.id, index: below(item.count) }
      : { action: "save", id: `item ${steps.length};`, count: 1 + below(400) };
    steps.push(step);
    items = apply(items, step);
  }
  return steps;
}

/** Kills the app a moment after a statement begins. Resolves to how many steps it had acknowledged. */
async function runAndKill(steps, fatalStatement, delayMs) {
  const script = require.resolve("@/test-support/sqlite/killedApp");
  const app = spawn(process.execPath, ["--import", "tsx", script, JSON.stringify(steps)], {
    env: { ...process.env, TEST_DATABASE_DIRECTORY: dirname(databasePath) },
    stdio: ["pipe", "pipe", "inherit"],
  });
  let acknowledged = 0;
  let statements = 0;
  app.stdout.on("data", (bytes) => {
    for (const mark of String(bytes)) {
      if (mark === ".") acknowledged++;
      else statements++;
    }
    if ((statements < fatalStatement && acknowledged < STEPS) || app.killed) return;
    Atomics.wait(new Int32Array(new SharedArrayBuffer(4)), 0, 0, delayMs);
    app.kill("SIGKILL");
  });
  const [, signal] = await once(app, "close");
  expect(signal).toBe("SIGKILL");
  return acknowledged;
}

async function storedLibrary() {
  const items = [];
  for (const { item } of await listBacklog("all", STEPS)) {
    const { id, readState } = item;
    const { track, sentence } = await loadPlace(id);
    // This meets the damage, if the kill came before it was repaired.
    await sentenceAtTick(track, 0);
    const count = track.extent.sentenceCount;
    expect(await storedSentences(id)).toEqual([...split(prose(id, count))]);
    items.push({ id, count, index: sentence.index, readState, isDeleted: false });
  }
  return items;
}

const OLD_ITEMS = ["old A;", "old B;", "old C;"].map((id) => ({
  id,
  count: 200,
  index: 0,
  readState: "unread",
  isDeleted: false,
}));

/** The damage is to an index, so that the repair loses nothing. */
async function damagedLibrary() {
  await resetDatabase();
  for (const { id, count } of OLD_ITEMS) await saveItem(id, count);
  const page = rootPageOf("blockByTick");
  return damagePage(await closedFile(), page);
}

/** What the app starts on, and how many statements cover what it is killed in. */
const SCENARIOS = [
  { name: "saving", items: [], statements: 400 },
  {
    name: "the migration from format 2",
    items: OLD_ITEMS,
    statements: 120,
    file: () => format2Library(OLD_ITEMS.map(({ id, count }) => sampleItem(id, count))),
  },
  {
    name: "the migration from format 1",
    items: OLD_ITEMS,
    statements: 120,
    file: () => format1Library(OLD_ITEMS.map(({ id, count }) => sampleItem(id, count))),
  },
  { name: "a repair", items: OLD_ITEMS, statements: 150, file: damagedLibrary },
  { name: "erasing", items: [], statements: 1200 },
];

test.each(
  Array.from({ length: KILLS }, (_, seed) => ({ seed, ...SCENARIOS[seed % SCENARIOS.length] })),
)(
  "a process killed at moment $seed, around $name, loses nothing acknowledged and leaves nothing by halves",
  async ({ seed, items, statements, file }) => {
    const numbers = sample(noBias(integer({ min: 0 })), { seed, numRuns: STEPS * 4 });
    const below = (limit) => numbers.pop() % limit;
    const steps = planSteps(below, items);
    await resetDatabase(file && { [LIBRARY_FILE]: await file() });

    const done = await runAndKill(steps, 1 + below(statements), below(1000) / 1000);

    await launch();
    const stored = await storedLibrary();
    const libraryAfter = (count) =>
      steps
        .slice(0, count)
        .reduce(apply, items)
        .filter(({ isDeleted }) => !isDeleted);
    // The step under way either happened whole or not at all.
    expect([libraryAfter(done), libraryAfter(done + 1)]).toContainEqual(stored);
    expect(sqlite().pragma("integrity_check", { simple: true })).toBe("ok");
    expect(sqlite().pragma("foreign_key_check")).toEqual([]);
    const files = Object.keys(databaseFiles()).filter((name) => name !== "library.db-journal");
    expect(files).toEqual(["library.db", "reserve.db"]);
    const absent = steps.flatMap(({ id }) =>
      stored.some((item) => item.id === id) ? [] : (id ?? []),
    );
    expect(tracesOf(...new Set(absent.map((id) => `of ${id}`)))).toEqual([]);
  },
  60_000,
);
