import AsyncStorage from "@react-native-async-storage/async-storage";
import { act, screen } from "@testing-library/react-native";

import { button, showApp } from "@/test-support/screens";

import { LIBRARY_FILE } from "@/src/storage/engine/files";
import { loadPlace } from "@/src/storage/queries/progress";
import { closedFile, resetDatabase } from "@/test-support/database";
import { damageAt } from "@/test-support/sqlite/damage";
import { saveItem } from "@/test-support/sqlite/samples";

beforeEach(async () => {
  await resetDatabase();
  await saveItem("a");
});

test("the app opens even if the last played item can't be looked up", async () => {
  jest.mocked(AsyncStorage.getItem).mockRejectedValueOnce(new Error("Unreadable."));
  await showApp();
  expect(button("Add")).toBeOnTheScreen();
  expect(screen.getByText(/last played/)).toBeOnTheScreen();
});

test("damage that is met after launch is repaired, and the listener is told what it cost", async () => {
  await saveItem("b");
  const file = await closedFile();
  await resetDatabase({ [LIBRARY_FILE]: damageAt(file, "Line 2 of a") });
  await showApp();
  await act(() => expect(loadPlace("a")).resolves.toBeNull());
  expect(await screen.findByText(/1 item lost: Title of a/)).toBeOnTheScreen();
  expect(await screen.findByText(/text was lost/)).toBeOnTheScreen();
  expect(await loadPlace("b")).not.toBeNull();
});
