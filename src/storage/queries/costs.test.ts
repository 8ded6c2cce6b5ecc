import {
  getBacklogEntry,
  getContinueEntry,
  listBacklog,
  nextUnreadId,
  unreadTicks,
} from "@/src/storage/queries/backlog";
import { hideItem } from "@/src/storage/queries/deletion";
import { findItemByUrl, listPendingItems } from "@/src/storage/queries/items";
import { finishItem, loadPlace, savePlace } from "@/src/storage/queries/progress";
import { saveMove } from "@/src/storage/queries/queue";
import {
  listHeadings,
  readSentences,
  sentenceAtChar,
  sentenceAtTick,
} from "@/src/storage/queries/tracks";
import { launch, resetDatabase, rootPageOf, sqlite } from "@/test-support/database";
import { hooks } from "@/test-support/sqlite/nativeModule";
import { placeAt, saveItem } from "@/test-support/sqlite/samples";

let place;

beforeEach(async () => {
  await resetDatabase();
  await launch();
  await saveItem("a");
  await saveItem("b");
  place = await placeAt("a", 2);
});

/** For each statement that `work` runs, the steps of its plan that read or sort rows. */
async function plansOf(work) {
  const plans = [];
  hooks.beforeStatement = async (sql, params) => {
    const steps = sqlite().prepare(`EXPLAIN QUERY PLAN ${sql}`).all(params);
    plans.push(steps.map(({ detail }) => detail).filter((step) => /SCAN|SEARCH|TEMP/.test(step)));
  };
  await work();
  return plans;
}

// A walk along one of these indexes is in the order asked for, and so ends at the LIMIT.
const isFlat = (step) =>
  /^SEARCH .*\(.*\?\)|^SCAN \w+ USING (COVERING )?INDEX (itemByOrder|itemByReadTime|progressByTime)$/.test(
    step,
  );

test.each([
  ["a page of sentences", () => readSentences(place.track, 2, 50), "rowid>? AND rowid<?"],
  ["the sentence at a tick", () => sentenceAtTick(place.track, 90), "textId=? AND tickStart<?"],
  [
    "the sentence at a character",
    () => sentenceAtChar(place.track, 90),
    "textId=? AND charStart<?",
  ],
  ["the headings", () => listHeadings(place.track), "rowid>? AND rowid<?"],
  ["loading a place", () => loadPlace("a"), "rowid>? AND rowid<?"],
  ["saving a place", () => savePlace(place), "(id=?)"],
  ["finishing an item", () => finishItem("a", true), "(itemId=?)"],
  ["the next unread item", () => nextUnreadId("a"), "itemToPlay (queueOrder>?)"],
  ["the read list", () => listBacklog("read", 30), "itemByReadTime"],
  ["the Continue card", () => getContinueEntry(null), "progressByTime"],
  ["the unread list", () => listBacklog("unread", 30), "itemByReadState (readState=?)"],
  ["the whole list", () => listBacklog("all", 30), "itemByOrder"],
  ["one entry", () => getBacklogEntry("a"), "(id=?)"],
  ["a move", () => saveMove("a", "b"), "(queueOrder>?)"],
  ["a move to the top", () => saveMove("b", null), "itemByOrder"],
  ["a delete", () => hideItem("a"), "(id=?)"],
  ["finding an address", () => findItemByUrl("https://example.org/"), "(urlHash=?)"],
])("%s goes straight to its rows, with no scan or sort", async (_, work, key) => {
  const steps = (await plansOf(work)).flat();
  expect(steps.filter((step) => !isFlat(step))).toEqual([]);
  expect(steps).toContainEqual(expect.stringContaining(key));
});

test("the time left is summed from indexes, without the items' rows", async () => {
  let program;
  hooks.beforeStatement = async (sql) => void (program = sqlite().prepare(`EXPLAIN ${sql}`).all());
  await unreadTicks();
  const steps = (opcode) => program.filter((step) => step.opcode === opcode);
  const tableCursors = steps("OpenRead")
    .filter(({ p2 }) => p2 === rootPageOf("item"))
    .map(({ p1 }) => p1);
  expect(steps("Column").filter(({ p1 }) => tableCursors.includes(p1))).toEqual([]);
});

test("only pending items are read to list them", async () => {
  expect((await plansOf(listPendingItems))[0][0]).toContain("(status=?)");
});

test("saving a place is one statement", async () => {
  expect(await plansOf(() => savePlace(place))).toHaveLength(1);
});
