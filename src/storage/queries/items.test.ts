import * as fc from "fast-check";

import { UserError } from "@/src/data/userError";
import { eraseItems, hideItem, restoreItem } from "@/src/storage/queries/deletion";
import {
  completeItem,
  findItemByUrl,
  getItem,
  listPendingItems,
  saveReadyItem,
  saveUnreadyItem,
  setItemProblem,
} from "@/src/storage/queries/items";
import { loadPlace, savePlace } from "@/src/storage/queries/progress";
import {
  failStatements,
  fillDisk,
  killApp,
  resetDatabase,
  sqlite,
  tracesOf,
} from "@/test-support/database";
import {
  prose,
  queuedIds,
  saveItem,
  source,
  split,
  storedSentences,
} from "@/test-support/sqlite/samples";

beforeEach(() => resetDatabase());

const link = (id) => source(id, { sourceType: "web", sourceUrl: `https://example.org/${id}` });
const NOT_FOUND = { code: "intake.notFound", values: { status: 404 } };
const rowsIn = (table) => sqlite().prepare(`SELECT count(*) FROM ${table}`).pluck().get();

describe("saving", () => {
  test("an item is unread and ready, and outlives a kill with every sentence as it was", async () => {
    const text = `吾輩《わがはい》は猫である。\n\n* * *\n\n${prose("a", 900)}`;
    const item = await saveReadyItem(source("a"), split(text));
    expect(item).toEqual({
      ...source("a"),
      language: "mixed",
      status: "ready",
      readState: "unread",
      isHeard: false,
      queueOrder: 1,
      createdAt: expect.any(Number),
      readAt: null,
      charCount: expect.any(Number),
      errorMessage: null,
      notice: null,
      attempts: 0,
    });

    await killApp();
    expect(await getItem("a")).toEqual(item);
    expect(await storedSentences("a")).toEqual([...split(text)]);
  });

  test("any text stays text, and only what SQLite can't hold is replaced", async () => {
    const awkward = fc.constantFrom(
      "\0",
      "\ud83d",
      "\ude00",
      "😀",
      "'",
      '"',
      "\\",
      ":id",
      "1",
      "あ",
    );
    let count = 0;
    await fc.assert(
      fc.asyncProperty(fc.string({ unit: awkward }), async (text) => {
        const id = `item-${count++}`;
        const [sentence] = split("Hello.");
        const item = await saveReadyItem(source(id, { title: text }), [
          { ...sentence, text, spoken: `${text}!` },
        ]);
        const kept = text.toWellFormed().replaceAll("\0", "\ufffd");
        expect(item.title).toBe(kept);
        expect(await storedSentences(id)).toEqual([
          { ...sentence, text: kept, spoken: `${kept}!` },
        ]);
      }),
      { numRuns: 40 },
    );
  });

  test("an error from the text is rethrown as it is, and nothing stays in the files", async () => {
    const refusal = new RangeError("too long");
    function* refusedHalfway() {
      yield* split(prose("refused", 2000));
      throw refusal;
    }
    await expect(saveReadyItem(source("a"), refusedHalfway())).rejects.toBe(refusal);
    expect(await queuedIds()).toEqual([]);
    expect(tracesOf("refused")).toEqual([]);
    expect(rowsIn("sentenceBlock")).toBe(0);
  });

  test("the player reads and saves its place while a long item is still being split", async () => {
    await saveItem("playing");
    let pulled = 0;
    function* counted() {
      for (const sentence of split(prose("book", 4000))) {
        pulled++;
        yield sentence;
      }
    }
    const saving = saveReadyItem(source("book"), counted());
    await savePlace(await loadPlace("playing"));
    expect(await queuedIds()).toEqual(["playing"]);
    expect(pulled).toBeLessThan(1000);
    await saving;
    expect(await storedSentences("book")).toHaveLength(4000);
  });

  test("saves that overlap keep their own sentences", async () => {
    await Promise.all([saveItem("a", 700), saveItem("b", 500)]);
    expect(await storedSentences("a")).toEqual([...split(prose("a", 700))]);
    expect(await storedSentences("b")).toEqual([...split(prose("b", 500))]);
  });

  test("a full disk says so, stores no part of the item, and harms nothing", async () => {
    await saveItem("kept");
    fillDisk();
    await expect(saveItem("big", 2000)).rejects.toThrow(/enough free storage/);
    expect(await queuedIds()).toEqual(["kept"]);
    expect(rowsIn("sentence")).toBe(5);

    sqlite().pragma("max_page_count = 100000");
    await saveItem("big", 2000);
    expect(await queuedIds()).toEqual(["kept", "big"]);
  });

  test.each([/^INSERT INTO sentence/, /^UPDATE item/, /^COMMIT/])(
    "a failure at %s rolls back, with a message that quotes nothing",
    async (statement) => {
      await saveItem("kept");
      const mend = failStatements(statement);
      const error = await saveItem("a").catch((thrown) => thrown);
      expect(error).toBeInstanceOf(UserError);
      expect(error.message).toBe("That couldn't be saved on this device. Try again.");
      mend();
      expect(await queuedIds()).toEqual(["kept"]);
      expect(rowsIn("sentence")).toBe(5);
    },
  );

  test("an id that is taken is refused, and the first item stays", async () => {
    await saveItem("a", 3);
    await expect(saveItem("a", 9)).rejects.toBeInstanceOf(UserError);
    expect(await storedSentences("a")).toHaveLength(3);
  });
});

describe("links that wait", () => {
  test("one is completed in its place in the queue", async () => {
    await saveUnreadyItem(link("a"), "pending", { code: "intake.offline" });
    await saveItem("b");
    expect(await listPendingItems()).toMatchObject([
      { id: "a", errorMessage: { code: "intake.offline" } },
    ]);
    expect(await loadPlace("a")).toBeNull();

    const item = await completeItem({ ...link("a"), title: "Tides" }, split("Tides vary."));
    expect(item).toMatchObject({ title: "Tides", status: "ready", errorMessage: null });
    expect(await queuedIds()).toEqual(["a", "b"]);
    expect(await listPendingItems()).toEqual([]);
    expect(await findItemByUrl("https://example.org/a")).toEqual(item);
  });

  test("one can fail, with its reason", async () => {
    await saveUnreadyItem(link("a"), "pending", null);
    await setItemProblem("a", "failed", NOT_FOUND);
    expect(await getItem("a")).toMatchObject({ status: "failed", errorMessage: NOT_FOUND });
  });

  test("a late answer changes nothing in a ready item", async () => {
    const item = await saveItem("a");
    expect(await completeItem(source("a"), split("Other text."))).toBeNull();
    await setItemProblem("a", "failed", NOT_FOUND);
    expect(await getItem("a")).toEqual(item);
  });

  test("a deleted one is not found or retried, and Undo shows how its fetch ended", async () => {
    await saveUnreadyItem(link("a"), "pending", null);
    await hideItem("a");
    expect(await listPendingItems()).toEqual([]);
    await setItemProblem("a", "failed", NOT_FOUND);
    await restoreItem("a");
    expect(await getItem("a")).toMatchObject({ status: "failed", errorMessage: NOT_FOUND });

    await hideItem("a");
    await completeItem(link("a"), split("Tides vary."));
    expect(await findItemByUrl("https://example.org/a")).toBeNull();
    await restoreItem("a");
    expect(await storedSentences("a")).toHaveLength(1);
  });

  test("an erased one is not revived, and its text is not kept", async () => {
    await saveUnreadyItem(link("a"), "pending", null);
    await eraseItems(["a"]);
    expect(await completeItem(link("a"), split("Tides vary."))).toBeNull();
    expect(await queuedIds()).toEqual([]);
    expect(tracesOf("Tides")).toEqual([]);
  });
});
