import { Platform } from "react-native";

import { changeSettings } from "@/src/services/library/settings";
import { player } from "@/src/services/player";
import { startApp } from "@/src/services/startup";
import { killApp } from "@/test-support/database";
import {
  addItem,
  CAUGHT_UP,
  does,
  forgetPlayback,
  hear,
  hearAll,
  heard,
  line,
  lines,
  placeAt,
  readState,
  relaunch,
  savedIndex,
  setUpListening,
  speaking,
  state,
  tap,
  toasts,
  wait,
  words,
} from "@/test-support/listening";
import { resetNetwork } from "@/test-support/network";
import { phone } from "@/test-support/phone";

setUpListening();

const { engine } = phone;

describe("pause, stop and stale callbacks", () => {
  test("pause in B of A, B, C, then play: A, B, B, C, and the item finishes once", async () => {
    await addItem("X", 3);
    await does(() => player.playItem("X"));
    await hear();
    await does(() => player.pause());
    await does(() => player.play());
    await hearAll();
    expect(heard()).toEqual([...lines("X", 0, 1, 1, 2), CAUGHT_UP]);
    expect(toasts()).toEqual(["All caught up"]);
  });

  test("a pause in the gap after a sentence does not repeat it", async () => {
    await addItem("A", 3);
    await tap("A", 0);
    engine.behaviour.starts = false;
    await hear();
    expect(state()).toEqual(["playing", "A", 0]);
    await does(() => player.pause());
    expect([state(), await savedIndex("A")]).toEqual([["paused", "A", 1], 1]);
  });

  test.each(["done", "error", "stopped", "none"])(
    "a stop in the last sentence, reported as %s, leaves the item unread",
    async (stopReport) => {
      Object.assign(engine.behaviour, { stopReport, reportsQueued: true });
      await addItem("A", 3);
      await addItem("B", 3);
      await tap("A", 1);
      await tap("A", 2);
      await does(() => player.stop());
      await wait(60);
      expect([state(), await readState("A")]).toEqual([["stopped", "A", 2], "unread"]);
      expect([heard(), toasts(), phone.lockScreen()]).toEqual([lines("A", 1, 2), [], null]);
    },
  );

  test("X is paused and Y is played, and X's done comes late: only Y is spoken, from its place", async () => {
    await addItem("X", 3);
    await addItem("Y", 3);
    await tap("Y", 1);
    await tap("X", 2);
    engine.behaviour.stopReport = "done";
    engine.events.hold();
    await does(() => player.pause());
    engine.heard = [];
    await does(() => player.playItem("Y"));
    await does(() => engine.events.release());
    expect([heard(), state()]).toEqual([[line("Y", 1)], ["playing", "Y", 1]]);
    expect(await readState("X")).toBe("unread");
  });

  test("a pause that comes before the item has loaded still holds", async () => {
    await addItem("A", 3);
    await does(() => [player.playItem("A"), player.pause()]);
    expect([state(), heard()]).toEqual([["paused", "A", 0], []]);
  });

  test("Faster five times in sentence 4 restarts it at the last speed, and 5 follows", async () => {
    await addItem("A", 8);
    await tap("A", 3);
    await does(() =>
      Promise.all([1.1, 1.2, 1.3, 1.4, 1.5].map((rate) => changeSettings({ rate }))),
    );
    await hear();
    expect(heard()).toEqual(lines("A", 3, 3, 4));
    for (const { rate } of [...engine.heard.slice(1), ...engine.queued]) {
      expect(rate).toBeCloseTo(Platform.OS === "ios" ? 1.18 : 1.5);
    }
  });

  test("an app that is killed mid-item reopens silent on the same sentence, ready to continue", async () => {
    await addItem("A", 6);
    await does(() => player.playItem("A"));
    await hear(3);
    await killApp();
    await forgetPlayback();
    resetNetwork();
    await does(startApp);
    expect([state(), speaking()]).toEqual([["stopped", "A", 3], null]);
    await does(() => player.play());
    expect(speaking()).toBe(line("A", 3));
  });

  test("the place of the last launch does not replace one that is already playing", async () => {
    await addItem("A", 3);
    await addItem("B", 3);
    await tap("B", 1);
    await does(async () => player.restore(await placeAt("A", 2)));
    expect(state()).toEqual(["playing", "B", 1]);
  });
});

describe("a stop that was not asked for", () => {
  test("is said while the session still plays, and only then is that released", async () => {
    await addItem("A", 1);
    await tap("A", 0);
    await hear();
    expect(engine.speaking).toMatchObject({ text: CAUGHT_UP, inAppSession: true, audible: true });
    expect([state()[0], phone.lockScreen().playing]).toEqual(["stopped", true]);
    await hear();
    expect([phone.lockScreen(), phone.session.wakeLock]).toEqual([null, false]);
  });

  test("is said in the item's language", async () => {
    await addItem("A", "雨が降る。");
    await tap("A", 0);
    await hear();
    expect(engine.speaking).toMatchObject({ text: "すべて聞き終わりました。", language: "ja" });
  });

  test("is said in that language also straight after a launch", async () => {
    await addItem("E", 1);
    await tap("E", 0);
    await hearAll();
    await addItem("A", "雨が降る。");
    await relaunch("A");
    await does(() => player.play());
    await hear();
    expect(speaking()).toBe(words("player.caughtUpAloud", {}, "ja"));
  });

  test("is said by the other voice if the first fails", async () => {
    await addItem("A", "雨が降る。");
    await tap("A", 0);
    for (let tries = 0; tries < 3; tries++) await does(() => engine.fail());
    expect(speaking()).toBe(words("player.engineFailingAloud"));
    await hear();
    expect(phone.lockScreen().playing).toBe(false);
  });

  test("is said with auto-continue off too", async () => {
    await changeSettings({ autoContinue: false });
    await addItem("A", 1);
    await tap("A", 0);
    await hearAll();
    expect(heard()).toEqual([line("A", 0), "End of item."]);
  });

  test.each([
    ["Pause", () => phone.press("pause")],
    ["a call", () => phone.beginCall()],
    ["unplugging", () => phone.unplugHeadphones()],
  ])("is cut short by %s", async (_cause, cut) => {
    await addItem("A", 1);
    await tap("A", 0);
    await hear();
    await does(cut);
    expect([speaking(), phone.lockScreen()]).toEqual([null, null]);
  });
});

describe("the lock screen and interruptions", () => {
  beforeEach(async () => {
    await addItem("A", 60, "Harbour notes");
    await tap("A", 40);
  });

  test("it shows the title, the source and the times at the current speed", async () => {
    const shown = { title: "Harbour notes", source: "Pasted text", playing: true };
    expect(phone.lockScreen()).toMatchObject({ ...shown, elapsed: 80 });
    expect(phone.lockScreen().duration).toBeCloseTo(120, 0);
    await does(() => changeSettings({ rate: 2 }));
    expect(phone.lockScreen()).toMatchObject({ ...shown, elapsed: 40 });
    expect(phone.lockScreen().duration).toBeCloseTo(60, 0);
  });

  test("Acceptance 7: Background controls, with frozen timers", async () => {
    await does(() => phone.press("forward"));
    expect(speaking()).toBe(line("A", 47));
    await does(() => phone.scrub(0.26));
    expect(speaking()).toBe(line("A", 15));
    await does(() => phone.pressKey("toggle"));
    expect(state()).toEqual(["paused", "A", 15]);
    await does(() => phone.pressKey("toggle"));
    await does(() => phone.press("stop"));
    expect([state(), speaking(), phone.lockScreen()]).toEqual([["stopped", "A", 15], null, null]);
  });

  test.each([
    ["a call", () => phone.beginCall()],
    ["a call that iOS tells of the other way round", () => phone.beginCall({ trackFirst: false })],
    ["a navigation prompt", () => phone.beginPrompt()],
  ])("%s pauses, and the system's signal resumes the same sentence", async (_kind, begin) => {
    await does(begin);
    await wait(30);
    expect([state(), speaking()]).toEqual([["paused", "A", 40], null]);
    await does(() => phone.endCall());
    expect(heard()).toEqual(lines("A", 40, 40));
  });

  const call = () => phone.beginCall();
  const hangUp = () => phone.endCall();
  const pause = () => phone.press("pause");
  const unplug = () => phone.unplugHeadphones();

  test.each([
    ["a call ends with no signal", [call, () => phone.endCall({ resume: false })]],
    ["another app plays", [() => phone.playOtherApp()]],
    ["a call comes and goes while paused", [pause, call, hangUp]],
    ["the listener pauses during a call", [call, pause, hangUp]],
    ["headphones are unplugged", [unplug]],
    ["headphones are unplugged while paused", [pause, unplug]],
    ["headphones are unplugged and a call comes and goes", [unplug, call, hangUp]],
    ["pause is sent twice", [pause, pause]],
  ])("it stays paused when %s", async (_story, steps) => {
    for (const step of steps) {
      await does(step);
      await wait(2);
    }
    expect([state(), heard()]).toEqual([["paused", "A", 40], [line("A", 40)]]);
    expect([speaking(), phone.lockScreen().playing]).toEqual([null, false]);
  });

  test("play sent twice changes nothing the second time", async () => {
    await does(pause);
    await does(() => phone.press("play"));
    await does(() => phone.press("play"));
    expect(heard()).toEqual(lines("A", 40, 40));
  });
});
