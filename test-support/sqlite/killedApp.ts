import "./register";

import { writeSync } from "node:fs";

import { openDatabase } from "@/src/storage/engine/database";
import { eraseItems, hideItem, restoreItem } from "@/src/storage/queries/deletion";
import { finishItem, savePlace } from "@/src/storage/queries/progress";
import { saveMove } from "@/src/storage/queries/queue";
import { getTrack, sentenceAtTick } from "@/src/storage/queries/tracks";

import { hooks } from "./nativeModule";
import { placeAt, saveItem } from "./samples";

const ACTIONS = {
  open: openDatabase,
  seek: async ({ id }) => sentenceAtTick(await getTrack(id, "original"), 0),
  save: ({ id, count }) => saveItem(id, count),
  listen: async ({ id, index }) => savePlace(await placeAt(id, index)),
  finish: ({ id }) => finishItem(id, true),
  moveToTop: ({ id }) => saveMove(id, null),
  delete: ({ id }) => hideItem(id),
  undo: ({ id }) => restoreItem(id),
  erase: ({ id }) => eraseItems([id]),
};

/** Runs the steps on its command line. Prints a comma before each statement, and a dot after each step. */
async function main() {
  hooks.beforeStatement = async () => void writeSync(1, ",");
  for (const step of JSON.parse(process.argv[2])) {
    await ACTIONS[step.action](step);
    writeSync(1, ".");
  }
  // Stays until it is killed, or its parent is gone.
  process.stdin.resume();
}

void main();
