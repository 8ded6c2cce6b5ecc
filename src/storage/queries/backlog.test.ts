import * as fc from "fast-check";

import {
  countBacklog,
  getBacklogEntry,
  listBacklog,
  nextUnreadId,
} from "@/src/storage/queries/backlog";
import { eraseItems, hideItem, restoreItem } from "@/src/storage/queries/deletion";
import { getItem, saveUnreadyItem } from "@/src/storage/queries/items";
import { saveMove, saveReadState } from "@/src/storage/queries/queue";
import { killApp, resetDatabase } from "@/test-support/database";
import { queuedIds, saveItem, source } from "@/test-support/sqlite/samples";

const IDS = ["a", "b", "c", "d", "e"];

async function startAfresh() {
  await resetDatabase();
  for (const id of IDS) await saveItem(id, 1);
}

beforeEach(startAfresh);

test("the filters list and count in queue order, without deleted items", async () => {
  await saveReadState("d", "read");
  await saveReadState("b", "read");
  await hideItem("c");
  expect(await queuedIds("unread")).toEqual(["a", "e"]);
  expect(await queuedIds("read")).toEqual(["b", "d"]);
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

describe("the next unread item", () => {
  test("passes over read, deleted and unready ones, and goes on from the top", async () => {
    await saveReadState("b", "read");
    await hideItem("c");
    await saveUnreadyItem(source("link"), "pending", null);
    await saveMove("link", "c");
    expect(await nextUnreadId(null)).toBe("a");
    expect(await nextUnreadId("a")).toBe("d");
    expect(await nextUnreadId("e")).toBe("a");
    expect(await nextUnreadId("e", undefined, ["a", "d"])).toBeNull();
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
