import { deleteItem } from "@/src/services/library/deletion";
import { changeSettings } from "@/src/services/library/settings";
import { player } from "@/src/services/player";
import { saveReadState } from "@/src/storage/queries/queue";
import { holdStatements } from "@/test-support/database";
import {
  addItem,
  does,
  hear,
  hearAll,
  heard,
  line,
  lines,
  passMinutes,
  readState,
  relaunch,
  savedIndex,
  setUpListening,
  speaking,
  state,
  tap,
  toasts,
  words,
} from "@/test-support/listening";
import { phone } from "@/test-support/phone";
import { queuedIds } from "@/test-support/sqlite/samples";

// No screen is drawn, and no timer ever fires.
setUpListening();

const { engine } = phone;
const key = (name) => does(() => phone.pressKey(name));
const completed = () => engine.heard.filter((u) => u.outcome === "completed").map((u) => u.text);

beforeEach(async () => {
  for (const id of ["A", "B", "C"]) await addItem(id, 60, `Title ${id}`);
  await tap("A", 40);
  engine.heard = [engine.speaking];
});

describe("a headset", () => {
  test("Next goes to the next item, and marks nothing", async () => {
    await key("next");
    await hear();
    expect(heard()).toEqual([line("A", 40), "Title B", line("B", 0)]);
    expect([await readState("A"), await savedIndex("A")]).toEqual(["unread", 40]);
  });

  test("Next does not wait for storage", async () => {
    const answer = holdStatements();
    await key("next");
    expect(speaking()).toBe("Title B");
    await does(answer);
  });

  test("Previous within ten seconds takes back each Next in turn, and then skips", async () => {
    await key("next");
    await key("next");
    passMinutes(9 / 60);
    await key("previous");
    expect(state()).toEqual(["playing", "B", 0]);
    await key("previous");
    await hear();
    expect(heard().slice(-2)).toEqual(["Title A", line("A", 40)]);
    await key("previous");
    expect(speaking()).toBe(line("A", 32));
  });

  test("Previous after that is −15 s", async () => {
    await key("next");
    await hear(21);
    passMinutes(11 / 60);
    await does(() => player.pause());
    await key("previous");
    expect(state()).toEqual(["paused", "B", 12]);
  });

  test("Previous takes back a Next that is still being looked up", async () => {
    await does(() => saveReadState("C", "read"));
    const answer = holdStatements();
    await key("next");
    await key("previous");
    await does(answer);
    expect(state()).toEqual(["playing", "A", 40]);
  });

  test("Previous is a skip if the item that was left is gone", async () => {
    await key("next");
    await does(() => deleteItem("A"));
    await key("previous");
    expect([state(), speaking()]).toEqual([["playing", "B", 0], line("B", 0)]);
  });

  test("Next with no other item is said in the item's language, and speech goes on", async () => {
    await addItem("J", "雨が降る。風が吹く。");
    for (const id of ["A", "B", "C"]) await saveReadState(id, "read");
    await tap("J", 1);
    await key("next");
    await hear();
    expect(heard().slice(-2)).toEqual([words("player.nothingNext", {}, "ja"), "風が吹く。"]);
  });
});

describe("the sleep timer", () => {
  const sleepAt = () => player.store.getState().sleepAt;

  test("pauses in silence at the end of the sentence in which it runs out", async () => {
    player.setSleepTimer(30);
    passMinutes(29.9);
    await hear();
    passMinutes(0.1);
    expect(speaking()).toBe(line("A", 41));
    await hear();
    expect([state(), speaking(), engine.queued]).toEqual([["paused", "A", 42], null, []]);
    expect([completed(), toasts(), sleepAt()]).toEqual([lines("A", 40, 41), [], null]);
    expect(phone.lockScreen().playing).toBe(false);
    await key("toggle");
    await hear();
    expect(completed()).toEqual(lines("A", 40, 41, 42));
  });

  test("outlasts a change of item, and later items stay unread", async () => {
    player.setSleepTimer(15);
    await hear(25);
    passMinutes(15);
    await hearAll();
    expect(state()).toEqual(["paused", "B", 5]);
    expect(await queuedIds("unread")).toEqual(["B", "C"]);
  });

  test.each([["endOfItem"], [15]])(
    "of %s finishes the item, and Play starts the next with its title",
    async (minutes) => {
      player.setSleepTimer(minutes);
      await hear(19);
      passMinutes(15);
      await hear();
      expect([state(), speaking(), await readState("A")]).toEqual([
        ["paused", "B", 0],
        null,
        "read",
      ]);
      await key("toggle");
      await hear();
      expect([heard().slice(-2), sleepAt()]).toEqual([["Title B", line("B", 0)], null]);
    },
  );

  test.each([true, false])(
    "says nothing at the queue's end, with auto-continue %p",
    async (autoContinue) => {
      await changeSettings({ autoContinue });
      for (const id of ["B", "C"]) await saveReadState(id, "read");
      player.setSleepTimer("endOfItem");
      await hearAll();
      expect([heard().at(-1), phone.lockScreen()]).toEqual([line("A", 59), null]);
    },
  );

  test("is not undone by the end of a call", async () => {
    player.setSleepTimer(15);
    passMinutes(15);
    await hear();
    passMinutes(1);
    await does(() => phone.beginCall());
    await does(() => phone.endCall());
    expect(state()).toEqual(["paused", "A", 41]);
  });

  test.each([
    ["Stop", () => phone.press("stop")],
    ["Off", () => player.setSleepTimer(null)],
    ["running out during a pause", () => player.pause()],
  ])("is cleared by %s", async (_cause, clear) => {
    player.setSleepTimer(15);
    await does(clear);
    passMinutes(20);
    await does(() => player.play());
    await hear(2);
    expect([state(), sleepAt()]).toEqual([["playing", "A", 42], null]);
  });
});

describe("coming back to a half-heard item", () => {
  const RECAP = ["Title A", line("A", 32)];

  test.each([
    ["a pause", () => does(() => player.pause()), () => {}],
    ["a stop", () => does(() => player.stop()), () => {}],
    ["a restart", () => {}, () => relaunch("A")],
  ])(
    "an hour after %s, Play says the title and starts 15 s earlier",
    async (_kind, leave, back) => {
      await leave();
      passMinutes(60);
      await back();
      await does(() => player.play());
      await hear();
      expect([heard().slice(-2), await savedIndex("A")]).toEqual([RECAP, 32]);
    },
  );

  test("sooner than that, it goes on where it was", async () => {
    await does(() => player.pause());
    passMinutes(59);
    await key("toggle");
    expect(speaking()).toBe(line("A", 40));
  });

  test("hours of listening are no absence", async () => {
    for (let turn = 0; turn < 3; turn++) {
      passMinutes(40);
      await hear();
    }
    await key("toggle");
    await key("toggle");
    expect(speaking()).toBe(line("A", 43));
  });

  test("auto-continue enters it the same way", async () => {
    await tap("C", 59);
    passMinutes(90);
    await hear(2);
    expect(heard().slice(-2)).toEqual(RECAP);
  });

  test("presses before anything is heard never move the place further back", async () => {
    await does(() => player.pause());
    passMinutes(120);
    for (const name of ["toggle", "toggle", "toggle", "next", "next", "next", "toggle"])
      await key(name);
    passMinutes(120);
    await key("toggle");
    await relaunch("A");
    await does(() => player.play());
    expect(await savedIndex("A")).toBe(40);
    await hear();
    expect(heard()).toEqual(RECAP);
  });

  test("a pause in the title keeps the title and the earlier start", async () => {
    await does(() => player.pause());
    passMinutes(120);
    for (let turn = 0; turn < 3; turn++) await key("toggle");
    await hear();
    expect(heard().slice(-2)).toEqual(RECAP);
  });

  test("a tap starts exactly where it lands", async () => {
    await does(() => player.pause());
    passMinutes(120);
    await tap("A", 40);
    expect(speaking()).toBe(line("A", 40));
  });

  test("an item at its start has nothing to go back to", async () => {
    await tap("A", 0);
    await does(() => player.pause());
    passMinutes(120);
    await key("toggle");
    expect(speaking()).toBe(line("A", 0));
  });
});
