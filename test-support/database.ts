import { mkdirSync, readdirSync, readFileSync, rmSync, writeFileSync } from "node:fs";
import { join } from "node:path";

import { closeDatabase, openDatabase, upkeepFinished } from "@/src/storage/engine/database";
import { LIBRARY_FILE } from "@/src/storage/engine/files";
import { connections, hooks, nativeModule } from "@/test-support/sqlite/nativeModule";

const directory = nativeModule.defaultDatabaseDirectory;
const untouchedHooks = { ...hooks };

export const databasePath = join(directory, LIBRARY_FILE);

/** Starts again as a fresh install, or from the given files. */
export async function resetDatabase(files = {}) {
  Object.assign(hooks, untouchedHooks);
  await closeDatabase();
  rmSync(directory, { recursive: true, force: true });
  mkdirSync(directory);
  for (const [name, bytes] of Object.entries(files)) writeFileSync(join(directory, name), bytes);
}

/** The bytes of the database and its journals, by file name. */
export function databaseFiles() {
  return Object.fromEntries(
    readdirSync(directory).map((name) => [name, readFileSync(join(directory, name))]),
  );
}

/** Leaves the files as they are at this instant, with no clean close. */
export function killApp() {
  return resetDatabase(databaseFiles());
}

/** Opens the database, and waits for what a launch does in the background. */
export async function launch() {
  await openDatabase();
  await upkeepFinished();
}

/** The library's file after a clean close. */
export async function closedFile() {
  await closeDatabase();
  return databaseFiles()[LIBRARY_FILE];
}

/** What a kill would leave before each statement of `work`, and before each deletion of a file. */
export async function momentsOf(work) {
  const moments = [];
  hooks.beforeStatement = hooks.beforeFileDeleted = async () => void moments.push(databaseFiles());
  await work();
  Object.assign(hooks, untouchedHooks);
  return moments;
}

/** Those of the phrases that are anywhere in the files. */
export function tracesOf(...phrases) {
  const bytes = Buffer.concat(Object.values(databaseFiles()));
  return phrases.filter((phrase) => bytes.includes(phrase));
}

/** The app's open connection, as better-sqlite3 sees it. */
export function sqlite() {
  return connections.get(databasePath);
}

/** From now on the open database can't grow, and SQLite reports a full disk. */
export function fillDisk() {
  sqlite().pragma("max_page_count = 1");
}

/** From now on the statements that match fail. Returns a function that ends this. */
export function failStatements(pattern, wording = "disk I/O error") {
  hooks.beforeStatement = async (sql) => {
    if (pattern.test(sql)) throw new Error(wording);
  };
  return () => Object.assign(hooks, untouchedHooks);
}

/** From now on no statement is answered. Returns a function that lets them all through. */
export function holdStatements() {
  let answer;
  const held = new Promise((resolve) => (answer = resolve));
  hooks.beforeStatement = () => held;
  return () => {
    Object.assign(hooks, untouchedHooks);
    answer();
  };
}

/** Of a table or an index in the open database. */
export function rootPageOf(name) {
  return sqlite().prepare("SELECT rootpage FROM sqlite_schema WHERE name = ?").pluck().get(name);
}
