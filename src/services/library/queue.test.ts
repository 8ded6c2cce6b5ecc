import { QueryObserver } from "@tanstack/react-query";

import { queryClient, queryKeys } from "@/src/data/queryClient";
import { translate } from "@/src/locales";
import { onLibraryChange } from "@/src/storage/engine/changes";
import { markReadWithUndo, moveItem } from "@/src/services/library/queue";
import { toastStore } from "@/src/services/toasts";
import { getItem } from "@/src/storage/queries/items";
import { failStatements, resetDatabase } from "@/test-support/database";
import { queuedIds, saveItem } from "@/test-support/sqlite/samples";

/** Keeps a query active, as a screen does. */
async function show(queryKey, queryFn) {
  const observer = new QueryObserver(queryClient, { queryKey, queryFn, gcTime: Infinity });
  observer.subscribe(() => {});
  await observer.refetch();
  return () => observer.getCurrentResult().data;
}

beforeEach(async () => {
  await resetDatabase();
  toastStore.setState({ toasts: [] });
  for (const id of ["a", "b", "c"]) await saveItem(id);
});
afterEach(() => queryClient.clear());

test("screens and subscribers have each edit by the time it resolves", async () => {
  const unread = await show([...queryKeys.backlog, "unread"], () => queuedIds("unread"));
  const item = await show(queryKeys.item("b"), () => getItem("b"));
  const subscriber = jest.fn();
  const unsubscribe = onLibraryChange(subscriber);

  await moveItem("c", null);
  expect(unread()).toEqual(["c", "a", "b"]);
  await markReadWithUndo(await getItem("b"));
  expect(unread()).toEqual(["c", "a"]);
  expect(item().readState).toBe("read");
  expect(subscriber).toHaveBeenCalledTimes(2);
  unsubscribe();
});

test("a move that fails says why, and leaves the order", async () => {
  failStatements(/^UPDATE item/, "database or disk is full");
  await moveItem("c", null);
  expect(toastStore.getState().toasts.map(({ message }) => translate(message))).toEqual([
    expect.stringMatching(/enough free storage/),
  ]);
  expect(await queuedIds()).toEqual(["a", "b", "c"]);
});
