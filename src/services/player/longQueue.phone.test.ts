import assert from "node:assert/strict";
import { setFlagsFromString } from "node:v8";
import { runInNewContext } from "node:vm";

import { player } from "@/src/services/player";
import { resetDatabase, sqlite } from "@/test-support/database";
import {
  addItem,
  CAUGHT_UP,
  does,
  hear,
  line,
  range,
  speaking,
  toasts,
} from "@/test-support/listening";
import { phone } from "@/test-support/phone";

jest.useFakeTimers();

const ITEMS = 16;
/** Two seconds each: half an hour. */
const SENTENCES = 900;

setFlagsFromString("--expose-gc");
const collectGarbage = runInNewContext("gc");

function footprint() {
  phone.engine.heard = [];
  phone.session.calls = [];
  collectGarbage();
  return {
    listeners: phone.listenerCount(),
    timers: jest.getTimerCount(),
    bytes: process.memoryUsage().heapUsed,
  };
}

test("an eight-hour queue speaks every sentence once, with listeners and memory flat", async () => {
  await resetDatabase();
  const ids = range(ITEMS).map((index) => String.fromCharCode(65 + index));
  for (const id of ids) await addItem(id, SENTENCES);
  sqlite().pragma("synchronous = OFF");
  await does(() => player.playItem("A"));

  const footprints = [];
  for (const id of ids) {
    // The first hours warm the engine's own caches.
    if (id === ids[4] || id === ids.at(-1)) footprints.push(footprint());
    for (const index of range(SENTENCES)) {
      assert.deepEqual([speaking(), phone.lockScreen().playing], [line(id, index), true]);
      jest.advanceTimersByTime(2000);
      phone.playTrackFor(2);
      await hear();
    }
  }

  expect([speaking(), toasts()]).toEqual([CAUGHT_UP, ["All caught up"]]);
  const [early, late] = footprints;
  expect([late.listeners, late.timers]).toEqual([early.listeners, early.timers]);
  // Keeping even one small object for each sentence would take more.
  expect(late.bytes - early.bytes).toBeLessThan(11 * SENTENCES * 100);
}, 300_000);
