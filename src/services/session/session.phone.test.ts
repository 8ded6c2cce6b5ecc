import { Directory, File, Paths } from "expo-file-system";
import { Platform } from "react-native";

import { setScreenLanguage } from "@/src/locales";
import { isSessionPlaying, mediaSession } from "@/src/services/session";
import { phone } from "@/test-support/phone";

const { session, settle } = phone;
const ios = Platform.OS === "ios";
const TIDES = {
  title: "Tides",
  source: "example.org",
  elapsedSeconds: 40,
  totalSeconds: 600,
  playing: true,
};
const MOON = { title: "Moon", elapsedSeconds: 0, totalSeconds: 90 };
const FOR_GOOD = { type: "interrupted", permanent: true };
const UNPLUGGED = ios ? FOR_GOOD : { type: "silenced" };
let events;

async function show(changes = {}) {
  await mediaSession.show({ ...TIDES, ...changes });
  await settle();
}

async function eventsOf(action) {
  events = [];
  action();
  await settle();
  return events;
}

const about = (seconds) => expect.closeTo(seconds, 1);
const silentFiles = () => new Directory(Paths.cache, "silence").list();

beforeEach(async () => {
  jest.useFakeTimers();
  jest.restoreAllMocks();
  await phone.reset();
  events = [];
  mediaSession.listen((event) => events.push(event));
});

// First, since the native player is set up once.
test("a session that could not be set up is tried again", async () => {
  session.failing = "setupPlayer";
  await expect(show()).rejects.toThrow();
  session.failing = null;
  await show();
  expect(phone.lockScreen().playing).toBe(true);
});

describe("the lock screen", () => {
  test("shows the title, the source and the item's own times", async () => {
    await show();
    expect(phone.lockScreen()).toEqual({
      title: "Tides",
      source: "example.org",
      elapsed: 40,
      duration: about(600),
      playing: true,
    });
    expect(session).toMatchObject({ holdsAudio: true, wakeLock: !ios });
    expect(jest.getTimerCount()).toBe(0);
  });

  test("keeps the app's artwork through a new title and a new track", async () => {
    for (const changes of [{}, { title: "Moon" }, MOON]) {
      await show(changes);
      expect(session.label.artwork).toBeDefined();
    }
  });

  test("names Android's buttons in the screens' language", async () => {
    setScreenLanguage("ja");
    await show();
    setScreenLanguage("en");
    expect(session.options.android.buttonNames).toEqual({
      JUMP_BACKWARD: "15秒戻す",
      JUMP_FORWARD: "15秒進める",
      STOP: "停止",
    });
  });

  test("costs a sentence one question, and a seek only once it has drifted", async () => {
    await show();
    const write = jest.spyOn(File.prototype, "open");
    session.calls = [];
    phone.playTrackFor(6);
    await show({ elapsedSeconds: 45 });
    expect(session.calls).toEqual(["getProgress"]);
    phone.playTrackFor(9);
    await show({ elapsedSeconds: 50 });
    expect(phone.lockScreen().elapsed).toBe(50);
    expect(write).not.toHaveBeenCalled();
  });

  test("follows five quick changes of speed with one new track", async () => {
    await show();
    const write = jest.spyOn(File.prototype, "open");
    const rates = [1.1, 1.2, 1.3, 1.4, 1.5];
    await Promise.all(
      rates.map((rate) => show({ elapsedSeconds: 60 / rate, totalSeconds: 600 / rate })),
    );
    expect(phone.lockScreen()).toMatchObject({ elapsed: 40, duration: about(400) });
    expect(write).toHaveBeenCalledTimes(1);
    expect(silentFiles()).toHaveLength(1);
  });

  test.each([90, 600])("stays up into a next item of %d s", async (totalSeconds) => {
    await show();
    session.calls = [];
    await show({ ...MOON, totalSeconds });
    expect(phone.lockScreen()).toMatchObject({ title: "Moon", elapsed: 0, playing: true });
    expect(session.calls).not.toContain("pause");
    expect(new Set(session.queue.map(({ url }) => url)).size).toBe(1);
    expect(events).toEqual([]);
  });

  test("shows the longest item to scale", async () => {
    await show({ elapsedSeconds: 20_000, totalSeconds: 80_000 });
    expect(phone.lockScreen()).toMatchObject({ elapsed: 2700, duration: about(10_800) });
    expect(await eventsOf(() => phone.scrub(0.5))).toEqual([
      { type: "scrub", fraction: about(0.5) },
    ]);
  });

  test("plays on when the speech outlasts its estimate", async () => {
    await show({ elapsedSeconds: 595 });
    expect(await eventsOf(() => phone.playTrackFor(30))).toEqual([]);
    expect(phone.lockScreen().playing).toBe(true);
  });

  test("keeps a new title through each lap, and takes a new track after one", async () => {
    await show();
    await show({ title: "Moon" });
    for (let lap = 0; lap < 3; lap++) {
      expect(await eventsOf(() => phone.playTrackFor(600))).toEqual([]);
      expect(phone.lockScreen()).toMatchObject({ title: "Moon", playing: true });
    }
    await show({ ...MOON, title: "Sun" });
    expect(phone.lockScreen()).toMatchObject({ title: "Sun", duration: about(90), playing: true });
  });

  test("gets its track back after the system has emptied the cache", async () => {
    await show();
    new Directory(Paths.cache, "silence").delete();
    await eventsOf(() => session.onTrackChanged());
    expect(session.holdsAudio).toBe(true);
    await show();
    expect(phone.lockScreen()).toMatchObject({ duration: about(600), elapsed: 40, playing: true });
    expect(session.holdsAudio).toBe(true);
  });

  test("is cleared on release, with the audio and the wake lock", async () => {
    await show();
    await mediaSession.release();
    await settle();
    expect(phone.lockScreen()).toBeNull();
    expect(session).toMatchObject({ holdsAudio: false, wakeLock: false });
    expect(events).toEqual([]);
  });

  test("rejects within seconds if the player hangs, and catches up when it answers", async () => {
    session.hanging = "add";
    const outcome = expect(show()).rejects.toThrow();
    await jest.advanceTimersByTimeAsync(3000);
    await outcome;
    const later = show(MOON);
    session.answerAtLast();
    await later;
    expect(phone.lockScreen()).toMatchObject({ title: "Moon", playing: true });
  });
});

describe("while paused", () => {
  test("the controls stay, and the wake lock goes", async () => {
    await show();
    await show({ playing: false });
    expect(phone.lockScreen()).toMatchObject({ title: "Tides", playing: false });
    expect(session.wakeLock).toBe(false);
  });

  test("moving on leaves another app its audio, and playing takes it back", async () => {
    await show();
    await eventsOf(phone.playOtherApp);
    await show({ playing: false, elapsedSeconds: 55 });
    await show({ ...MOON, playing: false });
    expect(session.holdsAudio).toBe(false);
    expect(phone.lockScreen()).toMatchObject({ title: "Moon", elapsed: 0, duration: 90 });
    expect(await eventsOf(() => phone.scrub(0.5))).toEqual([
      { type: "scrub", fraction: about(0.5) },
    ]);

    await show(MOON);
    expect(session.holdsAudio).toBe(true);
    expect(phone.lockScreen()).toMatchObject({ elapsed: 0, duration: about(90), playing: true });
  });

  test("the lock screen follows a pause by the system, and the play after it", async () => {
    await show();
    await eventsOf(phone.beginCall);
    await show({ playing: false });
    expect(phone.lockScreen().playing).toBe(false);
    await eventsOf(phone.endCall);
    await show();
    expect(phone.lockScreen().playing).toBe(true);
  });

  test("a headset's button still plays after a skip", async () => {
    await show();
    await show({ playing: false });
    await show({ playing: false, elapsedSeconds: 55 });
    expect(await eventsOf(() => phone.pressKey("toggle"))).toEqual([{ type: "toggle" }]);
  });

  test("a headset's button plays after the system paused the track", async () => {
    await show();
    await eventsOf(phone.playOtherApp);
    await show({ playing: false });
    expect(await eventsOf(() => phone.pressKey("toggle"))).toEqual([{ type: "toggle" }]);
  });
});

// Speech goes on after a failed update.
describe("on a phone too full for the track", () => {
  async function playWhenFull() {
    jest.spyOn(File.prototype, "open").mockImplementation(() => {
      throw new Error("No space left on device");
    });
    await expect(show(MOON)).rejects.toThrow("No space");
  }

  test("the last track plays, so that a call still interrupts", async () => {
    await show();
    await eventsOf(phone.playOtherApp);
    await show({ playing: false });
    await playWhenFull();
    expect([phone.lockScreen().playing, isSessionPlaying()]).toEqual([true, true]);
    expect(await eventsOf(phone.beginCall)).toEqual([{ type: "interrupted", permanent: false }]);
  });

  test("with no track, an unplug is still told, and iOS's voice opens its own session", async () => {
    await playWhenFull();
    expect(isSessionPlaying()).toBe(false);
    expect(await eventsOf(phone.unplugHeadphones)).toContainEqual(UNPLUGGED);
  });

  test("the controls appear once there is room", async () => {
    await playWhenFull();
    jest.restoreAllMocks();
    await show(MOON);
    expect(phone.lockScreen()).toMatchObject({ title: "Moon", duration: 90, playing: true });
    expect([session.holdsAudio, isSessionPlaying()]).toEqual([true, true]);
  });
});

describe("events", () => {
  beforeEach(() => show());

  test.each([
    ["play", { type: "play" }],
    ["pause", { type: "pause" }],
    ["stop", { type: "stop" }],
    ["forward", { type: "skip", seconds: 15 }],
    ["back", { type: "skip", seconds: -15 }],
  ])("the %s button", async (button, event) => {
    expect(await eventsOf(() => phone.press(button))).toEqual([event]);
  });

  test.each([
    ["forward", { type: "skip", seconds: 15 }],
    ["back", { type: "skip", seconds: -15 }],
    ["next", { type: "next" }],
    ["previous", { type: "previous" }],
  ])("a headset's %s key", async (key, event) => {
    expect(await eventsOf(() => phone.pressKey(key))).toEqual([event]);
  });

  test.each([
    ["a call", () => phone.beginCall()],
    ["a call told before the track stops", () => phone.beginCall({ trackFirst: false })],
    ["a navigation prompt", phone.beginPrompt],
  ])("%s interrupts, and its end is the signal to resume", async (_, begin) => {
    expect(await eventsOf(begin)).toEqual([{ type: "interrupted", permanent: false }]);
    await show({ playing: false });
    await eventsOf(phone.endCall);
    expect(events).toEqual([{ type: "interruptionEnded" }]);
    await show();
    expect(phone.lockScreen().playing).toBe(true);
  });

  test("a call that ends without the signal is permanent", async () => {
    await eventsOf(phone.beginCall);
    expect(await eventsOf(() => phone.endCall({ resume: false }))).toEqual([
      { type: "interrupted", permanent: true },
    ]);
  });

  test("unplugging silences, also right after a pause of our own", async () => {
    await show({ playing: false });
    await show();
    expect(await eventsOf(phone.unplugHeadphones)).toContainEqual(UNPLUGGED);
  });

  test("unplugging during a call is told", async () => {
    await eventsOf(phone.beginCall);
    await show({ playing: false });
    expect(await eventsOf(phone.unplugHeadphones)).toEqual([UNPLUGGED]);
  });

  test("our own pauses, told late, are not taken for the system's", async () => {
    session.events.hold();
    for (const playing of [false, true, false, true]) await show({ playing });
    expect(await eventsOf(() => session.events.release())).toEqual([]);
  });
});

if (!ios) {
  test("timers run in the background while it plays, and cost nothing during a pause", async () => {
    for (const playing of [true, true, false, false, true]) {
      await show({ playing });
      expect(session.runsTimers).toBe(playing);
    }
    await mediaSession.release();
    await settle();
    expect(session.runsTimers).toBe(false);
  });

  test("a background task that starts late ends at once", async () => {
    session.events.hold();
    await show();
    await show({ playing: false });
    await eventsOf(() => session.events.release());
    expect(session.runsTimers).toBe(false);
  });

  test("Play during a prompt takes the focus, so that a later call pauses it", async () => {
    await show();
    await eventsOf(phone.beginPrompt);
    await show({ playing: false });
    await show();
    expect(await eventsOf(phone.beginCall)).toEqual([{ type: "interrupted", permanent: false }]);
  });

  test("a prompt that comes while a new track loads keeps the focus", async () => {
    await show();
    session.hanging = "add";
    const loading = show(MOON);
    await settle();
    await eventsOf(phone.beginPrompt);
    session.answerAtLast();
    await loading;
    expect(await eventsOf(phone.endCall)).toEqual([{ type: "interruptionEnded" }]);
  });
}
