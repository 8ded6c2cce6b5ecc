import { changeSettings } from "@/src/services/library/settings";
import { currentTick, player } from "@/src/services/player";
import { saveSummary } from "@/src/storage/queries/summaries";
import { ticksToSeconds } from "@/src/text/sentences/timeline";
import { failStatements, holdStatements } from "@/test-support/database";
import {
  addItem,
  CAUGHT_UP,
  does,
  hear,
  hearAll,
  heard,
  line,
  lines,
  placeAt,
  range,
  readState,
  savedIndex,
  setUpListening,
  speaking,
  state,
  tap,
  wait,
  words,
} from "@/test-support/listening";
import { phone } from "@/test-support/phone";
import { hooks } from "@/test-support/sqlite/nativeModule";
import { split } from "@/test-support/sqlite/samples";

setUpListening();

async function skip(seconds, from) {
  await does(() => player.skip(seconds, from));
  await wait(1);
}

test("a tap reaches the engine while the database is busy", async () => {
  await addItem("A", 100);
  const place = await placeAt("A", 70);
  const answer = holdStatements();
  await does(() => player.playFrom(place));
  expect([speaking(), state()]).toEqual([line("A", 70), ["playing", "A", 70]]);
  await does(answer);
});

test.each([100, 5000])("moving on in %d sentences costs one write each", async (count) => {
  await addItem("A", count);
  await tap("A", 10);
  const statements = [];
  hooks.beforeStatement = async (sql) => void statements.push(sql.trim().split(/\s+/, 3).join(" "));
  await hear(10);
  expect(statements).toEqual(Array(10).fill("REPLACE INTO progress"));
});

test.each([
  [1, 15, 27],
  [1, -15, 12],
  [2, 15, 35],
  [0.8, -15, 14],
])(
  "at %d×, %d s from sentence 20 of two seconds each is sentence %d",
  async (rate, seconds, index) => {
    await changeSettings({ rate });
    await addItem("A", 60);
    await tap("A", 20);
    await skip(seconds);
    expect(speaking()).toBe(line("A", index));
  },
);

test("a single skip speaks at once, either way, while the database is busy", async () => {
  await addItem("A", 200);
  await tap("A", 100);
  const answer = holdStatements();
  await does(() => player.skip(-15));
  expect(speaking()).toBe(line("A", 92));
  await wait(1);
  await does(() => player.skip(15));
  expect(speaking()).toBe(line("A", 100));
  await does(answer);
});

describe("+15 s three times quickly moves 45 s", () => {
  async function pressThreeTimes() {
    for (let presses = 0; presses < 3; presses++) {
      await does(() => player.skip(15));
      await does(() => jest.advanceTimersByTime(250));
    }
    await wait(2);
  }

  beforeEach(async () => {
    await addItem("A", 60);
    await tap("A", 0);
  });

  test("and speaks once", async () => {
    phone.engine.behaviour.startDelayMs = 300;
    await pressThreeTimes();
    expect(heard()).toEqual(lines("A", 0, 22));
  });

  test("and with an engine faster than the finger, only the first press is heard on the way", async () => {
    await pressThreeTimes();
    expect(heard()).toEqual(lines("A", 0, 7, 22));
  });
});

test("three lock-screen presses that arrive together move 45 s and speak once", async () => {
  await addItem("A", 60);
  await tap("A", 0);
  await does(() => range(3).map(() => phone.press("forward")));
  expect(heard()).toEqual(lines("A", 0, 22));
});

test("every +15 s leaves a sentence of 40 seconds", async () => {
  await addItem("A", `${"あ".repeat(299)}。`.repeat(4));
  await tap("A", 0);
  await does(() => [player.skip(15), player.skip(15)]);
  expect(state()).toEqual(["playing", "A", 2]);
});

describe("17 s into a sentence of 19 s", () => {
  const clock = () => ticksToSeconds(currentTick(player.store.getState(), Date.now()), 1);

  beforeEach(async () => {
    await addItem(
      "A",
      range(6)
        .map((index) => `${"And on ".repeat(40)}no${index}.`)
        .join("\n\n"),
    );
    await tap("A", 1);
    await wait(17);
  });

  const restarts = () => heard().map((text) => Number(text.at(-2)));

  test("−15 s starts it again", async () => {
    await skip(-15);
    expect(restarts()).toEqual([1, 1]);
  });

  test("+15 s plays the sentence that holds that time", async () => {
    await skip(15);
    await wait(5);
    await skip(15);
    expect(restarts()).toEqual([1, 2, 3]);
  });

  test("two quick presses of +15 s count 30 s from the voice", async () => {
    await does(() => range(2).map(() => phone.press("forward")));
    expect(restarts()).toEqual([1, 3]);
  });

  test("two quick presses of −15 s reach the sentence before", async () => {
    await does(() => range(2).map(() => phone.press("back")));
    expect(restarts()).toEqual([1, 0]);
  });

  test("the clock runs with no change of the store, and waits at the sentence's end", async () => {
    const before = player.store.getState();
    expect(clock()).toBe(19 + 17);
    await wait(10);
    expect(clock()).toBe(19 + 19);
    expect(player.store.getState()).toBe(before);
  });

  test("a pause puts the clock back to where Play will start", async () => {
    await does(() => player.pause());
    await wait(3);
    expect(clock()).toBe(19);
  });
});

test("+15 s from the voice can pass short sentences that follow a long one", async () => {
  await addItem("A", [`${"And on ".repeat(40)}now.`, ...lines("A", ...range(20))].join("\n\n"));
  await tap("A", 0);
  await wait(17);
  await skip(15);
  expect(speaking()).toBe(line("A", 6));
});

test("−15 s gets back past a long rule", async () => {
  await addItem("A", `One.\n\n${"* ".repeat(140)}\n\nTwo.`);
  await tap("A", 2);
  await skip(-15);
  expect(speaking()).toBe("One.");
});

test("skips clamp at both ends, and never finish the item", async () => {
  await addItem("A", 3);
  await tap("A", 1);
  await skip(-15);
  await skip(15);
  await skip(15);
  expect([heard(), await readState("A")]).toEqual([lines("A", 1, 0, 2), "unread"]);
});

test("while paused, skips and scrubs move the place and stay paused", async () => {
  await addItem("A", 60);
  await tap("A", 0);
  await does(() => player.pause());
  await skip(15);
  expect([state(), await savedIndex("A")]).toEqual([["paused", "A", 7], 7]);
  await does(() => player.scrub(1));
  expect([state(), speaking()]).toEqual([["paused", "A", 59], null]);
});

test("a tap overrules a skip that is still being looked up", async () => {
  await addItem("A", 60);
  await tap("A", 0);
  const place = await placeAt("A", 30);
  await does(() => [player.skip(15), player.playFrom(place)]);
  await wait(1);
  expect(heard()).toEqual(lines("A", 0, 30));
});

test("a tap on the last sentence just as it ends is saved", async () => {
  await addItem("A", 2);
  await tap("A", 1);
  const { place } = player.store.getState();
  const answer = holdStatements();
  await hear();
  await does(() => [player.playFrom(place), answer()]);
  expect([speaking(), await savedIndex("A")]).toEqual([line("A", 1), 1]);
});

test("skipping in another item moves its saved place and leaves playback alone", async () => {
  await addItem("A", 60);
  await addItem("B", 60);
  await tap("A", 3);
  const shown = await placeAt("B", 0);
  await does(() => [player.skip(15, shown), player.skip(15, shown)]);
  expect([heard(), speaking(), await savedIndex("B")]).toEqual([[line("A", 3)], line("A", 3), 15]);
});

test("Play straight after a scrub in an item that is not in the player starts at the new place", async () => {
  await addItem("A", 60);
  const shown = await placeAt("A", 0);
  await does(() => [player.scrub(0.51, shown), player.playItem("A")]);
  expect(heard()).toEqual([line("A", 30)]);
});

test("with timers frozen after a skip on screen, the lock screen still starts speech", async () => {
  await addItem("A", 60);
  await tap("A", 0);
  await does(() => player.skip(15));
  await does(() => phone.press("forward"));
  expect(speaking()).toBe(line("A", 15));
  await does(() => [player.pause(), player.skip(15)]);
  await does(() => phone.press("play"));
  expect(speaking()).toBe(line("A", 22));
});

test("a repeated skip does not hold up the stop when its item turns out to be gone", async () => {
  await addItem("A", 60);
  await tap("A", 0);
  await does(() => [player.skip(15), player.playItem("gone"), player.skip(15)]);
  expect([state(), speaking()]).toEqual([["stopped", null, null], words("player.itemGone")]);
});

test("Play during a scrub does not go back to an older place when saving fails", async () => {
  await addItem("A", 60);
  await tap("A", 0);
  failStatements(/INTO progress/);
  await does(() => [player.scrub(0.51), player.playItem("A")]);
  expect(speaking()).toBe(line("A", 30));
});

describe("a seek acts on the item that was shown, while the player changes item", () => {
  let inA, inB;
  beforeEach(async () => {
    await addItem("A", 60);
    await addItem("B", 60);
    [inA, inB] = [await placeAt("A", 3), await placeAt("B", 10)];
    await tap("B", 10);
    await tap("A", 3);
  });

  test("the item that is being left", async () => {
    await does(() => [player.nextItem(), player.scrub(0.51, inA)]);
    expect([state(), await savedIndex("A")]).toEqual([["playing", "B", 10], 30]);
  });

  test("the item that is being loaded", async () => {
    await does(() => [player.playItem("B"), player.scrub(0.51, inB)]);
    expect([speaking(), await savedIndex("A")]).toEqual([line("B", 30), 3]);
  });

  test("but a later tap in it wins", async () => {
    await does(() => [player.scrub(0.51, inB), player.playFrom(inB)]);
    expect([speaking(), await savedIndex("B")]).toEqual([line("B", 10), 10]);
  });
});

describe("the summary", () => {
  beforeEach(async () => {
    await addItem("A", 1);
    await addItem("B", 100, "Long read");
    await saveSummary("B", 9000, split(lines("S", ...range(10)).join("\n\n")));
  });

  test("switching maps the place in proportion, and the lock screen follows", async () => {
    await tap("B", 55);
    await does(() => player.switchVariant("summary"));
    expect(speaking()).toBe(line("S", 5));
    expect(phone.lockScreen().duration).toBeCloseTo(20, 0);
    await hear(2);
    await does(() => player.pause());
    await does(() => player.switchVariant("original"));
    expect([state(), speaking()]).toEqual([["paused", "B", 70], null]);
  });

  test("switching there and straight back returns to the very sentence", async () => {
    await tap("B", 58);
    await does(() => player.switchVariant("summary"));
    await does(() => player.switchVariant("original"));
    expect(speaking()).toBe(line("B", 58));
  });

  test("as the default view it plays on auto-continue, and finishing it finishes the item", async () => {
    await tap("A", 0);
    await changeSettings({ defaultVariant: "summary" });
    await hearAll();
    expect(heard()).toEqual([line("A", 0), "Long read", ...lines("S", ...range(10)), CAUGHT_UP]);
    expect(await readState("B")).toBe("read");
  });
});
