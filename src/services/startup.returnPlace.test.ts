import { screen } from "@testing-library/react-native";

import { showApp } from "@/test-support/screens";

import { player } from "@/src/services/player";
import { setLastPlayedId } from "@/src/storage/queries/flags";
import { savePlace } from "@/src/storage/queries/progress";
import { failStatements } from "@/test-support/database";
import { placeAt, saveItem } from "@/test-support/sqlite/samples";

// The app starts once in a file of tests, so this launch has a file of its own.
test("the last place is restored even if the way back can't be read", async () => {
  await saveItem("a");
  await savePlace(await placeAt("a", 3));
  await setLastPlayedId("a");
  failStatements(/FROM returnPlace/);
  await showApp();
  expect(player.store.getState().place?.sentence.index).toBe(3);
  expect(screen.getByText(/before your last jump/)).toBeOnTheScreen();
});
