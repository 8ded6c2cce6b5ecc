import AsyncStorage from "@react-native-async-storage/async-storage";

import { getBacklogEntry } from "@/src/storage/queries/backlog";
import { eraseItems, hideItem, restoreItem } from "@/src/storage/queries/deletion";
import { getLastPlayedId, setLastPlayedId } from "@/src/storage/queries/flags";
import { getItem } from "@/src/storage/queries/items";
import {
  finishItem,
  loadPlace,
  loadReturnPlace,
  savePlace,
  saveReturnPlace,
} from "@/src/storage/queries/progress";
import { saveSettings } from "@/src/storage/queries/settings";
import { saveSummary } from "@/src/storage/queries/summaries";
import { failStatements, killApp, resetDatabase, tracesOf } from "@/test-support/database";
import { placeAt, prose, saveItem, split } from "@/test-support/sqlite/samples";

const played = (place) => ({ ...place, playedAt: expect.any(Number) });

beforeEach(async () => {
  await resetDatabase();
  await saveItem("a", 10);
});

test("a new item starts at its first sentence, and a saved place outlives a kill", async () => {
  expect(await loadPlace("a")).toEqual(await placeAt("a", 0));
  const place = await placeAt("a", 6);
  await savePlace(place);
  await killApp();
  expect(await loadPlace("a")).toEqual(played(place));
  expect(await getBacklogEntry("a")).toMatchObject({
    variant: "original",
    ticks: place.track.extent.ticks,
    ticksHeard: place.sentence.tickStart,
  });
});

test("the default view applies where a summary exists and no place is saved", async () => {
  await saveSettings({ defaultVariant: "summary" });
  expect((await loadPlace("a")).track.variant).toBe("original");

  await saveSummary("a", 9000, split(prose("short", 3)));
  const start = await placeAt("a", 0, "summary");
  expect(await loadPlace("a")).toEqual(start);
  expect(await getBacklogEntry("a")).toMatchObject({
    variant: "summary",
    ticks: start.track.extent.ticks,
  });

  await savePlace(await placeAt("a", 8));
  expect(await loadPlace("a")).toEqual(played(await placeAt("a", 8)));
});

test.each([
  [true, "read"],
  [false, "unread"],
])("finishing with markRead %p leaves the item %s, at its start", async (markRead, readState) => {
  await savePlace(await placeAt("a", 9));
  await finishItem("a", markRead);
  expect(await loadPlace("a")).toMatchObject({
    track: { item: { readState, isHeard: !markRead } },
    sentence: { index: 0 },
  });
});

test("a finish that fails halfway changes nothing", async () => {
  await savePlace(await placeAt("a", 9));
  failStatements(/^UPDATE item/);
  await expect(finishItem("a", true)).rejects.toThrow(/couldn't be saved/);
  expect((await loadPlace("a")).sentence.index).toBe(9);
});

test("the player's late writes change nothing in a deleted item", async () => {
  const [saved, late] = [await placeAt("a", 3), await placeAt("a", 4)];
  await savePlace(saved);
  await hideItem("a");
  await savePlace(late);
  await finishItem("a", true);
  await restoreItem("a");
  expect(await loadPlace("a")).toEqual(played(saved));

  await eraseItems(["a"]);
  await savePlace(late);
  expect(await getItem("a")).toBeNull();
  expect(tracesOf("of a goes")).toEqual([]);
});

test("the last-played flag is only an id, and means nothing once its item is gone", async () => {
  await setLastPlayedId("a");
  expect(await AsyncStorage.multiGet(await AsyncStorage.getAllKeys())).toEqual([
    ["lastPlayedItemId", "a"],
  ]);
  await hideItem("a");
  expect(await getLastPlayedId()).toBeNull();
  await restoreItem("a");
  expect(await getLastPlayedId()).toBe("a");
  await setLastPlayedId(null);
  expect(await getLastPlayedId()).toBeNull();
});

test("a place remembers that its skipped run was tapped", async () => {
  const place = { ...(await placeAt("a", 6)), readsSkipped: true };
  await savePlace(place);
  expect(await loadPlace("a")).toEqual(played(place));
});

test("the return place outlives the item's end and a kill, until it is cleared", async () => {
  const place = { ...(await placeAt("a", 2)), leftAt: 700, heardSeconds: 12.5 };
  await saveReturnPlace(place);
  await finishItem("a", false);
  place.track.item.isHeard = true;
  await killApp();
  expect(await loadReturnPlace()).toEqual(place);
  await saveReturnPlace(null);
  expect(await loadReturnPlace()).toBeNull();
});

test("a place in a text that is not stored is not saved, so the item still opens", async () => {
  const place = await placeAt("a", 3);
  await savePlace(place);
  for (const lost of [
    { ...place, track: { ...place.track, variant: "summary" } },
    { ...(await placeAt("a", 5)), track: { ...place.track, extent: { sentenceCount: 11 } } },
  ]) {
    await savePlace(lost);
    expect(await loadPlace("a")).toEqual(played(place));
  }
});
