import AsyncStorage from "@react-native-async-storage/async-storage";
import { screen } from "@testing-library/react-native";

import { button, showApp } from "@/test-support/screens";

import { resetDatabase } from "@/test-support/database";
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
