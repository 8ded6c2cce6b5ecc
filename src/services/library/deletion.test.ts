import { queryClient, queryKeys } from "@/src/data/queryClient";
import { translate } from "@/src/locales";
import { onItemRemoved, deleteItem, deleteReadItems } from "@/src/services/library/deletion";
import { markReadWithUndo } from "@/src/services/library/queue";
import { toastStore } from "@/src/services/toasts";
import { listBacklog } from "@/src/storage/queries/backlog";
import { getItem } from "@/src/storage/queries/items";
import { loadPlace, savePlace } from "@/src/storage/queries/progress";
import { saveReadState } from "@/src/storage/queries/queue";
import { failStatements, killApp, launch, resetDatabase, tracesOf } from "@/test-support/database";
import { hooks } from "@/test-support/sqlite/nativeModule";
import { placeAt, queuedIds, saveItem, storedSentences } from "@/test-support/sqlite/samples";

const SECRETS = ["Title of secret", "intranet.example", "of secret goes"];

const toasts = () =>
  toastStore.getState().toasts.map((toast) => ({ ...toast, message: translate(toast.message) }));

beforeEach(async () => {
  await resetDatabase();
  toastStore.setState({ toasts: [] });
  await saveItem("first");
  await saveItem("secret", 40, { sourceType: "web", sourceUrl: "https://intranet.example/" });
  await saveItem("last");
});
afterEach(() => queryClient.clear());

describe("deleting an item", () => {
  test("hides it at once, and Undo brings back its place in the queue and its progress", async () => {
    const place = await placeAt("secret", 17);
    await savePlace(place);
    await deleteItem("secret");
    expect(await queuedIds()).toEqual(["first", "last"]);
    expect(toasts()).toMatchObject([
      { message: "Deleted: Title of secret", action: { label: "common.undo" } },
    ]);

    await toasts()[0].action.run();
    await killApp();
    expect(await queuedIds()).toEqual(["first", "secret", "last"]);
    expect(await loadPlace("secret")).toMatchObject(place);
  });

  test("erases it from the files and the cache when the toast lapses", async () => {
    queryClient.setQueryData([...queryKeys.backlog, "all"], await listBacklog("all", 9));
    queryClient.setQueryData([...queryKeys.item("secret"), "place"], await loadPlace("secret"));
    queryClient.setQueryData(
      [...queryKeys.sentences("secret"), 0],
      await storedSentences("secret"),
    );
    await deleteItem("secret");
    expect(tracesOf(...SECRETS)).toEqual(SECRETS);

    await toasts()[0].onLapse();
    expect(tracesOf(...SECRETS)).toEqual([]);
    expect(queryClient.getQueryCache().getAll()).toEqual([]);
  });

  test("erases it at the next launch if the app was killed while the toast showed", async () => {
    await deleteItem("secret");
    await killApp();
    await launch();
    expect(await queuedIds()).toEqual(["first", "last"]);
    expect(tracesOf(...SECRETS)).toEqual([]);
  });

  test("joins the toast that shows, whose Undo brings back every item", async () => {
    await deleteItem("secret");
    await deleteItem("last");
    expect(toasts()).toMatchObject([{ message: "2 items deleted" }]);
    await toasts()[0].action.run();
    await killApp();
    expect(await queuedIds()).toEqual(["first", "secret", "last"]);
  });

  test("after a toast has lapsed, starts a new one", async () => {
    await deleteItem("secret");
    await toasts()[0].onLapse();
    await deleteItem("last");
    expect(toasts().at(-1).message).toBe("Deleted: Title of last");
    await toasts().at(-1).action.run();
    expect(await queuedIds()).toEqual(["first", "last"]);
  });

  test("keeps its Undo when an item is then marked as read by a swipe", async () => {
    await markReadWithUndo(await getItem("secret"));
    expect(toasts()).toMatchObject([{ message: "Marked as read: Title of secret" }]);
    await deleteItem("secret");
    await markReadWithUndo(await getItem("last"));
    expect(toasts()).toMatchObject([{ message: "1 item deleted, 2 items marked as read" }]);
    await toasts()[0].action.run();
    expect(await queuedIds("unread")).toEqual(["first", "secret", "last"]);
  });

  test("twice gives one toast, so that no second one can erase it after Undo", async () => {
    await Promise.all([deleteItem("secret"), deleteItem("secret")]);
    expect(toasts()).toHaveLength(1);
  });

  test("offers Undo again if that fails, since the item would else be lost", async () => {
    await deleteItem("secret");
    const [first] = toasts();
    toastStore.setState({ toasts: [] });
    const mend = failStatements(/^UPDATE item/);
    await first.action.run();
    mend();
    await toasts()
      .find(({ action }) => action)
      .action.run();
    expect(await queuedIds()).toContain("secret");
  });

  test("says so if it fails, and offers no Undo", async () => {
    failStatements(/^UPDATE item/);
    await deleteItem("secret");
    expect(toasts()).toEqual([{ message: expect.stringMatching(/couldn't be saved/) }]);
    expect(await queuedIds()).toContain("secret");
  });
});

test("deleting the read items erases those alone", async () => {
  await saveReadState("secret", "read");
  await saveReadState("last", "read");
  await deleteReadItems();
  expect(await queuedIds()).toEqual(["first"]);
  expect(tracesOf(...SECRETS, "Title of last")).toEqual([]);
});

test("deleting the read items withdraws the Undo that it has made void, and no other", async () => {
  await markReadWithUndo(await getItem("secret"));
  await deleteReadItems();
  expect(toasts()).toEqual([]);

  await deleteItem("first");
  await markReadWithUndo(await getItem("last"));
  await deleteReadItems();
  expect(toasts()).toMatchObject([{ message: "Deleted: Title of first" }]);
  await toasts()[0].action.run();
  expect(await queuedIds()).toEqual(["first"]);
});

test.each([
  ["one item", () => deleteItem("secret")],
  ["the read items", deleteReadItems],
])("subscribers hear of deleting %s before it is written", async (_, remove) => {
  await saveReadState("secret", "read");
  const events = [];
  const unsubscribe = onItemRemoved((itemId) => events.push(itemId));
  hooks.beforeStatement = async (sql) => {
    if (/^(UPDATE|DELETE FROM) item/.test(sql)) events.push("written");
  };
  await remove();
  unsubscribe();
  expect(events.slice(0, 2)).toEqual(["secret", "written"]);
});
