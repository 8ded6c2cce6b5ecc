import { deleteDatabaseAsync, openDatabaseAsync } from "expo-sqlite";

import { Connection } from "@/src/storage/engine/connection";

export const LIBRARY_FILE = "library.db";

/** A file that was refused stays open too: closing one of format 1 or 2 writes its log into it. */
const connections = new Map<string, Connection>();

/** Creates the file if it is missing. */
export async function openFile(name: string): Promise<Connection> {
  const open = connections.get(name);
  if (open) return open;
  const db = new Connection(await openDatabaseAsync(name));
  connections.set(name, db);
  // The web has no shared memory, and can read an older format's log only under an exclusive lock.
  await db.exec("PRAGMA locking_mode = EXCLUSIVE");
  return db;
}

export async function closeFile(name: string): Promise<void> {
  const db = connections.get(name);
  connections.delete(name);
  await db?.close();
}

export async function closeAllFiles(): Promise<void> {
  for (const name of [...connections.keys()]) await closeFile(name);
}

/** Deletes the file, if there is one, and its journals. */
export async function deleteFile(name: string): Promise<void> {
  await closeFile(name);
  for (const suffix of ["", "-wal", "-journal"]) {
    await deleteDatabaseAsync(name + suffix).catch((error: unknown) => {
      if (!/not found/.test(String(error))) throw error;
    });
  }
}

/** Marks a file as written to its end, or takes the mark off a copy of one. */
export function setComplete(db: Connection, isComplete: boolean): Promise<void> {
  return db.exec(`PRAGMA application_id = ${isComplete ? 1 : 0}`);
}

export async function isMarkedComplete(name: string): Promise<boolean> {
  return (await (await openFile(name)).pragma("application_id")) === 1;
}
