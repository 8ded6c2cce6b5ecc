import { act, screen } from "@testing-library/react-native";

import { button, perform, press, showApp } from "@/test-support/screens";

import { openDatabase } from "@/src/storage/engine/database";
import { LIBRARY_FILE } from "@/src/storage/engine/files";
import { storageStatus } from "@/src/storage/engine/status";
import { loadPlace } from "@/src/storage/queries/progress";
import {
  closedFile,
  databaseFiles,
  killApp,
  resetDatabase,
  sqlite,
  tracesOf,
} from "@/test-support/database";
import { damageAt } from "@/test-support/sqlite/damage";
import { format1Library } from "@/test-support/sqlite/format1";
import { sampleItem, saveItem } from "@/test-support/sqlite/samples";

test("a database of a newer version asks for an update", async () => {
  await openDatabase();
  sqlite().pragma("user_version = 999");
  await killApp();
  await showApp();
  expect(screen.getByText(/newer version/)).toBeOnTheScreen();
  expect(button("Add")).toBeNull();
});

test("a damaged database is explained and left alone, and can be tried again", async () => {
  const garbage = Buffer.alloc(4096, "x");
  await resetDatabase({ [LIBRARY_FILE]: garbage });
  await showApp();
  expect(screen.getByText(/damaged/)).toBeOnTheScreen();
  expect(databaseFiles()[LIBRARY_FILE]).toEqual(garbage);

  await resetDatabase();
  await press("Try again");
  expect(screen.getByText("Nothing saved yet")).toBeOnTheScreen();
});

test("a fresh start asks first, then erases the damaged file", async () => {
  await resetDatabase({ [LIBRARY_FILE]: Buffer.from("A private thought. ".repeat(400)) });
  await showApp();
  await press("Start fresh");
  expect(tracesOf("private")).not.toEqual([]);
  await press("Erase and start fresh");
  expect(await screen.findByText("Nothing saved yet")).toBeOnTheScreen();
  expect(tracesOf("private")).toEqual([]);
});

test("damage that is met after launch waits for Repair, which names what it costs", async () => {
  await saveItem("a");
  await saveItem("b");
  await resetDatabase({ [LIBRARY_FILE]: damageAt(await closedFile(), "Line 2 of a") });
  await showApp();
  expect(button("Repair")).toBeNull();
  await perform(() => expect(loadPlace("a")).rejects.toThrow(/use Repair/));
  await press("Repair");
  expect(screen.getByText("Repair would lose the text of:")).toBeOnTheScreen();
  await press("Not now");
  expect(screen.queryByText(/text was lost/)).toBeNull();

  await press("Repair");
  await press("Repair");
  expect(await screen.findByText(/text was lost/)).toBeOnTheScreen();
  expect(button("Repair")).toBeNull();
});

test("an offer that a passing fault made ends at the first press, with nothing lost", async () => {
  await saveItem("a");
  await showApp();
  const loss = { kind: "text", item: { id: "a", title: "Title of a" } };
  await perform(() => storageStatus.setState({ repairOffer: [loss] }));
  await press("Repair");
  expect(await screen.findByText(/Nothing was lost/)).toBeOnTheScreen();
  expect([button("Repair"), (await loadPlace("a")).sentence.index]).toEqual([null, 0]);
});

test("a migration that would lose something asks at launch, beside Try again", async () => {
  const file = format1Library([sampleItem("a", 9)]);
  file.write("\0", file.indexOf("ine 4 of a"));
  await resetDatabase({ [LIBRARY_FILE]: file });
  await showApp();
  await press("Try again");
  expect(screen.getByText("Repair would shorten:")).toBeOnTheScreen();
  expect(screen.getByText("Title of a")).toBeOnTheScreen();
  expect(button("Add")).toBeNull();
  await press("Repair");
  expect(await screen.findByRole("button", { name: "Add" })).toBeOnTheScreen();
});

test("a long rebuild shows how far it is", async () => {
  await resetDatabase();
  await showApp();
  act(() => storageStatus.setState({ rebuild: { purpose: "upgrade", done: 30, total: 120 } }));
  expect(screen.getByText("30 of 120 items")).toBeOnTheScreen();
  act(() => storageStatus.setState({ rebuild: null }));
  expect(screen.queryByText("Updating your backlog")).toBeNull();
});
