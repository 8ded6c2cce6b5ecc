import * as fc from "fast-check";

import {
  countBacklog,
  getBacklogEntry,
  getContinueEntry,
  listBacklog,
  nextUnreadId,
  unreadTicks,
} from "@/src/storage/queries/backlog";
import { eraseItems, hideItem, restoreItem } from "@/src/storage/queries/deletion";
import { getItem, saveUnreadyItem } from "@/src/storage/queries/items";
import { finishItem, savePlace } from "@/src/storage/queries/progress";
import { saveMove, saveReadState } from "@/src/storage/queries/queue";
import { killApp, resetDatabase } from "@/test-support/database";
import { placeAt, queuedIds, saveItem, source } from "@/test-support/sqlite/samples";

const IDS = ["a", "b", "c", "d", "e"];

async function startAfresh() {
  await resetDatabase();
  for (const id of IDS) await saveItem(id, 1);
}

beforeEach(startAfresh);

test("the filters list in queue order, or for Read the newest first, and count, without deleted items", async () => {
  jest.spyOn(Date, "now").mockReturnValue(1000);
  await saveReadState("b", "read");
  jest.restoreAllMocks();
  await saveReadState("d", "read");
  await hideItem("c");
  expect(await queuedIds("unread")).toEqual(["a", "e"]);
  expect(await queuedIds("read")).toEqual(["d", "b"]);
  expect(await queuedIds("all")).toEqual(["a", "b", "d", "e"]);
  expect(await listBacklog("all", 3)).toHaveLength(3);
  expect(await countBacklog()).toEqual({ unread: 2, read: 2, all: 4 });
  expect(await getBacklogEntry("c")).toBeNull();
});

test("marking read sets the time, and marking unread clears it", async () => {
  await saveReadState("a", "read");
  expect(await getItem("a")).toMatchObject({ readState: "read", readAt: expect.any(Number) });
  await saveReadState("a", "unread");
  expect(await getItem("a")).toMatchObject({ readState: "unread", readAt: null });
});

test("the time left counts neither read nor heard items", async () => {
  const all = await unreadTicks();
  await finishItem("a", true);
  await finishItem("b", false);
  expect(await unreadTicks()).toBe((all * 3) / 5);
});

describe("the next unread item", () => {
  test("passes over read, heard, deleted and unready ones, and goes on from the top", async () => {
    await saveReadState("b", "read");
    await hideItem("c");
    await saveUnreadyItem(source("link"), "pending", null);
    await saveMove("link", "c");
    expect(await nextUnreadId(null)).toBe("a");
    expect(await nextUnreadId("a")).toBe("d");
    expect(await nextUnreadId("e")).toBe("a");
    for (const id of ["a", "d"]) await finishItem(id, false);
    expect(await nextUnreadId("e")).toBeNull();
  });

  test("follows an item that is read, deleted or erased", async () => {
    await saveReadState("b", "read");
    expect(await nextUnreadId("b")).toBe("c");
    await hideItem("d");
    expect(await nextUnreadId("d")).toBe("e");
    await eraseItems(["d"]);
    expect(await nextUnreadId("d", 4)).toBe("e");
  });

  test("follows the queue as it was reordered", async () => {
    await saveMove("e", null);
    await saveMove("d", null);
    expect(await nextUnreadId(null)).toBe("d");
    expect(await nextUnreadId("e")).toBe("a");
  });
});

describe("the Continue card", () => {
  const card = async (lastId = null) => (await getContinueEntry(lastId))?.item.id ?? null;

  beforeEach(async () => {
    let now = 0;
    jest.spyOn(Date, "now").mockImplementation(() => ++now);
    for (const id of ["x", "y"]) await saveItem(id, 5);
  });
  afterEach(() => jest.restoreAllMocks());

  test("offers only a half-heard item: the one played last, or else the latest", async () => {
    await savePlace(await placeAt("a", 0));
    expect(await card("a")).toBeNull();
    for (const id of ["y", "x"]) await savePlace(await placeAt(id, 2));
    expect([await card("y"), await card("a"), await card()]).toEqual(["y", "x", "x"]);
  });

  test("lets go of an item that is deleted or marked read, and has it again after Undo", async () => {
    await savePlace(await placeAt("x", 2));
    await hideItem("x");
    expect(await card("x")).toBeNull();
    await restoreItem("x");
    expect(await card()).toBe("x");
    await saveReadState("x", "read");
    expect(await card("x")).toBeNull();
  });

  test("offers a read item that is being heard again", async () => {
    await saveReadState("x", "read");
    await savePlace(await placeAt("x", 2));
    expect([await card("x"), await card()]).toEqual(["x", null]);
  });
});

describe("moving", () => {
  test("any moves give the order that they would give a list, also after a kill", async () => {
    const move = fc.tuple(fc.constantFrom(...IDS), fc.constantFrom(null, ...IDS));
    await fc.assert(
      fc.asyncProperty(fc.array(move, { maxLength: 30 }), async (moves) => {
        await startAfresh();
        const list = [...IDS];
        for (const [id, after] of moves) {
          await saveMove(id, after);
          if (id === after) continue;
          list.splice(list.indexOf(id), 1);
          list.splice(list.indexOf(after) + 1, 0, id);
        }
        await killApp();
        expect(await queuedIds()).toEqual(list);
      }),
      { numRuns: 15 },
    );
  });

  test("moves into one gap never run out of precision, nor touch distant items", async () => {
    for (let turn = 0; turn < 300; turn++) {
      const [moved, other] = turn % 2 === 0 ? ["c", "b"] : ["b", "c"];
      await saveMove(moved, "a");
      expect(await queuedIds()).toEqual(["a", moved, other, "d", "e"]);
    }
    expect(await getItem("d")).toMatchObject({ queueOrder: 4 });
  });

  test("a deleted item's place is kept for it", async () => {
    await hideItem("b");
    await hideItem("e");
    await saveMove("d", "a");
    await saveItem("f");
    await restoreItem("b");
    await restoreItem("e");
    expect(await queuedIds()).toEqual(["a", "d", "b", "c", "e", "f"]);
  });

  test("a move after an item that is gone changes nothing", async () => {
    await saveMove("a", "gone");
    expect(await queuedIds()).toEqual(IDS);
  });
});
