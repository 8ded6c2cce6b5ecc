import { eraseItems, hideItem, restoreItem } from "@/src/storage/queries/deletion";
import { getItem } from "@/src/storage/queries/items";
import { getSummaryState, saveSummary, setSummaryState } from "@/src/storage/queries/summaries";
import { getTrack } from "@/src/storage/queries/tracks";
import { failStatements, killApp, resetDatabase, tracesOf } from "@/test-support/database";
import { saveItem, split, storedSentences } from "@/test-support/sqlite/samples";

const SUMMARY = [...split("Tides vary. Blame the moon.")];

let item;

beforeEach(async () => {
  await resetDatabase();
  item = await saveItem("a");
});

test("a summary is stored beside the original, which stays as it was", async () => {
  expect(await getSummaryState("a")).toBe("none");
  await setSummaryState("a", "generating", 9000);
  expect(await getSummaryState("a")).toBe("generating");
  await saveSummary("a", 9000, SUMMARY);
  expect(await getSummaryState("a")).toBe("ready");
  expect(await storedSentences("a", "summary")).toEqual(SUMMARY);
  expect(await storedSentences("a")).toHaveLength(5);
  expect(await getItem("a")).toEqual(item);
});

test("a kill leaves nothing generating", async () => {
  await setSummaryState("a", "generating");
  await killApp();
  expect(await getSummaryState("a")).toBe("none");
});

test("a failed save leaves no half summary", async () => {
  failStatements(/^INSERT INTO sentence/);
  await expect(saveSummary("a", 9000, SUMMARY)).rejects.toThrow(/couldn't be saved/);
  expect(await getTrack("a", "summary")).toBeNull();
});

test("a ready summary outlasts a late cancel and a second result", async () => {
  await saveSummary("a", 9000, SUMMARY);
  await setSummaryState("a", "none");
  await saveSummary("a", 9000, split("Something else."));
  expect(await storedSentences("a", "summary")).toEqual(SUMMARY);
});

test("an item deleted while generating takes no summary, and Undo finds it cancelled", async () => {
  await setSummaryState("a", "generating");
  await hideItem("a");
  await saveSummary("a", 9000, SUMMARY);
  await setSummaryState("a", "none");
  await restoreItem("a");
  expect(await getSummaryState("a")).toBe("none");

  await eraseItems(["a"]);
  await setSummaryState("a", "failed");
  await saveSummary("a", 9000, SUMMARY);
  expect(tracesOf("moon")).toEqual([]);
});
