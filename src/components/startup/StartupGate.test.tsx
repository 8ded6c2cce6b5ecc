import { act, screen } from "@testing-library/react-native";

import { button, press, showApp } from "@/test-support/screens";

import { openDatabase } from "@/src/storage/engine/database";
import { LIBRARY_FILE } from "@/src/storage/engine/files";
import { storageStatus } from "@/src/storage/engine/status";
import { databaseFiles, killApp, resetDatabase, sqlite, tracesOf } from "@/test-support/database";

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

test("a long rebuild shows how far it is", async () => {
  await resetDatabase();
  await showApp();
  act(() => storageStatus.setState({ rebuild: { purpose: "upgrade", done: 30, total: 120 } }));
  expect(screen.getByText("30 of 120 items")).toBeOnTheScreen();
  act(() => storageStatus.setState({ rebuild: null }));
  expect(screen.queryByText("Updating your backlog")).toBeNull();
});
