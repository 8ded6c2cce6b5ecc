import { randomUUID } from "node:crypto";

import { integer, nat, noBias, record, sample } from "fast-check";

import { eraseItems, hideItem, hideItems, restoreItem } from "@/src/storage/queries/deletion";
import { completeItem, saveReadyItem, saveUnreadyItem } from "@/src/storage/queries/items";
import { savePlace } from "@/src/storage/queries/progress";
import { saveMove, saveReadState } from "@/src/storage/queries/queue";
import { saveSummary } from "@/src/storage/queries/summaries";
import { sentencesOf } from "@/src/text/sentences/sentences";
import {
  closedFile,
  databaseFiles,
  killApp,
  launch,
  momentsOf,
  resetDatabase,
  sqlite,
  tracesOf,
} from "@/test-support/database";
import { failWrite, mendWrites } from "@/test-support/sqlite/faults";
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

const ERASES = Number(process.env.ERASES ?? 300);
const SECRETS = ["Title of secret", "intranet.example", "of secret goes", "合併は五月", "secret"];

const verbatim = (text) => ({ code: "common.verbatim", values: { text } });

async function saveSecretAmongOthers() {
  await saveItem("before", 50);
  await saveItem("secret", 300, { sourceType: "web", sourceUrl: "https://intranet.example/" });
  await saveSummary("secret", 4500, split("合併は五月です。"));
  await savePlace(await placeAt("secret", 7));
  await saveItem("then", 50);
  expect(tracesOf(...SECRETS)).toEqual(SECRETS);
}

beforeEach(() => resetDatabase());

test("an erased item's text, summary, title, address and id are nowhere in the files", async () => {
  await saveSecretAmongOthers();
  await eraseItems(["secret"]);
  expect(tracesOf(...SECRETS)).toEqual([]);
  expect(await storedSentences("then")).toHaveLength(50);
});

test("what the listener saved lies only in overflow pages, where SQLite leaves no copies", async () => {
  await saveItem("a", 1, { title: "Secret", sourceUrl: "https://Secret/", fileName: "Secret" });
  await saveReadyItem(
    source("b", { notice: verbatim("Secret") }),
    sentencesOf([{ text: "Secret", kind: "heading" }]),
  );
  await saveUnreadyItem(source("c"), "failed", verbatim("Secret"));
  const pages = sqlite().prepare("SELECT pageno, pagetype FROM dbstat").all();
  const file = await closedFile();
  const holders = pages.filter(({ pageno }) =>
    file.subarray((pageno - 1) * 512, pageno * 512).includes("Secret"),
  );
  expect([...new Set(holders.map(({ pagetype }) => pagetype))]).toEqual(["overflow"]);
});

test("after a kill before any statement of an erase, the next launch completes it", async () => {
  await saveSecretAmongOthers();
  await hideItem("secret");
  const moments = await momentsOf(() => eraseItems(["secret"]));

  expect(moments.length).toBeGreaterThan(3);
  for (const files of moments) {
    await resetDatabase(files);
    await launch();
    expect(await queuedIds()).toEqual(["before", "then"]);
    expect(tracesOf(...SECRETS)).toEqual([]);
  }
});

test("after a kill before any statement of a long save, it is whole or has left nothing", async () => {
  await launch();
  const moments = await momentsOf(() => saveItem("secret", 300));
  expect(moments.filter((files) => files["library.db"].includes("secret")).length).toBeGreaterThan(
    3,
  );
  for (const files of moments) {
    await resetDatabase(files);
    await launch();
    expect(await queuedIds()).toEqual([]);
    expect(tracesOf("secret")).toEqual([]);
  }
});

test("a save that breaks off in mid-commit leaves nothing in the free pages that it took", async () => {
  for (const [id, count] of [
    ["freed", 100],
    ["kept", 3000],
  ])
    await saveItem(id, count);
  await eraseItems(["freed"]);
  const file = await closedFile();
  let leftInFreePages = 0;
  for (let after = 0; ; after += 5) {
    await resetDatabase({ "library.db": file });
    await launch();
    failWrite(after);
    const isSaved = await saveItem("secret", 60).then(
      () => true,
      () => false,
    );
    mendWrites();
    if (isSaved) break;
    leftInFreePages += tracesOf("secret").length;
    await killApp();
    await launch();
    if ((await queuedIds()).length === 1) expect(tracesOf("secret")).toEqual([]);
  }
  expect(leftInFreePages).toBeGreaterThan(0);
});

test("on a full disk, a save gets the room of what was erased", async () => {
  for (const [id, count] of [
    ["freed", 100],
    ["kept", 3000],
  ])
    await saveItem(id, count);
  await eraseItems(["freed"]);
  const pages = sqlite().pragma("page_count", { simple: true });
  hooks.beforeStatement = async (sql) => {
    if (/^INSERT/.test(sql) && databaseFiles()["library.db"].length === pages * 512) {
      throw new Error("database or disk is full");
    }
  };
  await saveItem("new");
  expect(await queuedIds()).toEqual(["kept", "new"]);
});

test("random saves, edits and erases leave no byte of what was erased", async () => {
  await launch();
  sqlite().pragma("synchronous = OFF");
  const turns = sample(
    noBias(
      record({
        count: integer({ min: 1, max: 90 }),
        words: integer({ min: 1, max: 60 }),
        pick: nat(39),
      }),
    ),
    { seed: 1, numRuns: ERASES },
  );
  const live = [];
  for (const [turn, { count, words, pick }] of turns.entries()) {
    // Any piece of twenty bytes holds the item's mark.
    const marks = `<item ${turn}>`.repeat(words);
    const link = source(`id${turn}`, { title: marks, sourceUrl: `https://a.example/${marks}` });
    await saveUnreadyItem(link, "pending", verbatim(marks));
    const sentences = [...split(prose("a", count))].map((sentence) => ({
      ...sentence,
      text: marks.slice(0, sentence.text.length),
      kind: sentence.index % 9 === 0 ? "heading" : "prose",
    }));
    await completeItem({ ...link, fileName: marks, notice: verbatim(marks) }, sentences);
    if (turn % 5 === 0) await saveSummary(link.id, 100, sentences.slice(0, 3));
    if (live.push(turn) < 40) continue;

    await saveReadState(`id${live[39 - pick]}`, turn % 2 ? "read" : "unread");
    await saveMove(`id${live[count % 40]}`, `id${live[words % 40]}`);
    const [erased] = live.splice(pick, 1);
    await hideItem(`id${erased}`);
    expect(tracesOf(`item ${erased}>`)).toHaveLength(1);
    await eraseItems([`id${erased}`]);
    expect(tracesOf(`item ${erased}>`)).toEqual([]);
  }
  expect(sqlite().pragma("integrity_check", { simple: true })).toBe("ok");
}, 600_000);

test("the file is at most twice its text, also after most of it has been erased", async () => {
  const ids = Array.from({ length: 100 }, () => randomUUID());
  const textBytes = prose("an article", 50).length;
  for (const id of ids) await saveReadyItem(source(id), split(prose("an article", 50)));
  expect((await closedFile()).length).toBeLessThan(2 * 100 * textBytes);
  await eraseItems(ids.slice(0, 80));
  expect((await closedFile()).length).toBeLessThan(2 * 20 * textBytes);
});

test("the player's queries run between the steps of an erase", async () => {
  await saveItem("playing");
  await saveItem("book", 3000);
  const erasing = eraseItems(["book"]);
  await savePlace(await placeAt("playing", 3));
  expect(tracesOf("Line 0 of book")).not.toEqual([]);
  await erasing;
  expect(tracesOf("of book")).toEqual([]);
});

test("on a full disk, deleting borrows the reserve's room and gives it back", async () => {
  await saveSecretAmongOthers();
  await killApp();
  await launch();
  const reserveBytes = databaseFiles()["reserve.db"].length;
  hooks.beforeStatement = async (sql) => {
    if (/^(UPDATE|DELETE)/.test(sql) && "reserve.db" in databaseFiles()) {
      throw new Error("database or disk is full");
    }
  };
  await hideItem("secret");
  await restoreItem("secret");
  await hideItems(["secret"]);
  await eraseItems(["secret"]);
  expect(tracesOf(...SECRETS)).toEqual([]);
  expect(databaseFiles()["reserve.db"]).toHaveLength(reserveBytes);
});
