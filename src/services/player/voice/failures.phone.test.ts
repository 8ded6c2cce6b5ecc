import { changeSettings } from "@/src/services/library/settings";
import { player } from "@/src/services/player";
import { toastStore } from "@/src/services/toasts";
import { failStatements, sqlite } from "@/test-support/database";
import {
  addItem,
  CAUGHT_UP,
  does,
  hear,
  hearAll,
  heard,
  isHeard,
  line,
  lines,
  passMinutes,
  range,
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
import { NETWORK_VOICES, phone, VOICES } from "@/test-support/phone";
import { hooks } from "@/test-support/sqlite/nativeModule";

setUpListening();

const { engine } = phone;

describe("failures", () => {
  const fail = () => does(() => engine.fail());
  const completed = () => engine.heard.filter((u) => u.outcome === "completed").map((u) => u.text);

  test("a sentence that fails is tried once more, then skipped with a toast", async () => {
    await addItem("A", 6);
    await does(() => player.playItem("A"));
    await hear(2);
    await fail();
    expect(speaking()).toBe(line("A", 2));
    await fail();
    await hearAll();
    expect(completed()).toEqual([...lines("A", 0, 1, 3, 4, 5), CAUGHT_UP]);
    expect(toasts()).toEqual([words("player.sentenceSkipped"), "All caught up"]);
  });

  test.each([2, 20])(
    "when all of %d sentences fail, it stops at the first and says why",
    async (count) => {
      await addItem("A", count + 1);
      await addItem("B", 1);
      await tap("A", 1);
      for (let failures = 0; failures < Math.min(count, 3) * 2; failures++) await fail();
      expect([state(), speaking(), toasts()]).toEqual([
        ["paused", "A", 1],
        words("player.engineFailingAloud"),
        [words("player.engineFailing")],
      ]);
      expect([await savedIndex("A"), await readState("A")]).toEqual([1, "unread"]);
    },
  );

  test("a last sentence that cannot be spoken leaves the item unread, and the queue goes on", async () => {
    await addItem("A", 2);
    await addItem("B", 1);
    await tap("A", 0);
    await hear();
    await fail();
    await fail();
    expect([speaking(), await readState("A")]).toEqual([line("B", 0), "unread"]);
    expect(toasts()).toEqual([words("player.sentenceSkipped")]);
  });

  test("a last sentence whose end is never told is said again, and then finishes the item", async () => {
    await addItem("A", 2);
    await addItem("B", 1);
    await tap("A", 1);
    await does(() => engine.finish({ reported: false }));
    await wait(20);
    await hear();
    expect(heard()).toEqual([...lines("A", 1, 1), line("B", 0)]);
    expect([await readState("A"), toasts()]).toEqual(["read", []]);
  });

  test("when one of a mixed item's two voices is broken, it stops after a few of its sentences", async () => {
    await addItem("A", lines("A", ...range(9)).join("\n\n雨が降る。\n\n"));
    await tap("A", 0);
    while (speaking()) await (engine.speaking.language === "ja" ? fail() : hear());
    expect([state(), await readState("A")]).toEqual([["paused", "A", 5], "unread"]);
    expect(toasts()).toEqual([words("player.sentenceSkipped"), words("player.engineFailing")]);
  });

  test("sentences that fail far apart never stop it, and leave one toast", async () => {
    await addItem("A", 11);
    await tap("A", 0);
    for (const step of range(5).flatMap(() => [fail, fail, hear])) await step();
    expect([speaking(), toasts()]).toEqual([line("A", 10), [words("player.sentenceSkipped")]]);
  });

  test("a sentence that never starts is tried again", async () => {
    await addItem("A", 3);
    engine.behaviour.starts = false;
    await tap("A", 1);
    engine.behaviour.starts = true;
    await wait(5);
    expect([speaking(), toasts()]).toEqual([line("A", 1), []]);
  });

  test("an engine that never starts anything is given up within a minute", async () => {
    await addItem("A", 9);
    engine.behaviour.starts = false;
    await tap("A", 1);
    await wait(60);
    expect([state(), toasts()]).toEqual([["paused", "A", 1], [words("player.engineFailing")]]);
  });

  test("a sentence that never ends is tried again", async () => {
    await addItem("A", 3);
    await tap("A", 1);
    await wait(20);
    expect(heard()).toEqual(lines("A", 1, 1));
  });

  test("300 Japanese characters at 0.8× get three times their estimate and are not cut off", async () => {
    await changeSettings({ rate: 0.8 });
    await addItem("A", "あ".repeat(300));
    await tap("A", 0);
    await wait(150);
    expect(engine.heard.map(({ outcome }) => outcome)).toEqual(["speaking"]);
  });

  test("an engine that ignores 3.0× is not cut off either", async () => {
    await changeSettings({ rate: 3 });
    await addItem("A", "あ".repeat(300));
    await tap("A", 0);
    await wait(150);
    expect(engine.heard.map(({ outcome }) => outcome)).toEqual(["speaking"]);
  });

  test("an engine that has gone silent for good is rebuilt", async () => {
    await addItem("A", 3);
    await tap("A", 0);
    await does(() => player.pause());
    engine.wedge();
    await does(() => player.play());
    await wait(5);
    expect([heard(), toasts()]).toEqual([lines("A", 0, 0), []]);
  });

  test("a lost or doubled callback neither repeats nor skips", async () => {
    engine.behaviour.doubles = true;
    await addItem("A", 4);
    await tap("A", 0);
    await does(() => engine.finish({ reported: false }));
    await hearAll();
    expect(heard()).toEqual([...lines("A", 0, 1, 2, 3), CAUGHT_UP]);
  });

  test("a place that cannot be saved is told once, and speech goes on", async () => {
    await addItem("A", 5);
    await tap("A", 0);
    failStatements(/INTO progress/, "database or disk is full");
    await hear(3);
    expect([speaking(), toasts()]).toEqual([line("A", 3), [expect.stringMatching(/free storage/)]]);
  });

  test("sentences that cannot be read pause at the last good one, and say so", async () => {
    await addItem("A", 200);
    await tap("A", 0);
    failStatements(/FROM sentence/);
    await hearAll();
    expect([state()[0], toasts().length, await readState("A")]).toEqual(["paused", 1, "unread"]);
    expect(heard()).toEqual([
      ...lines("A", ...range(state()[2] + 1)),
      expect.stringMatching(/^Playback stopped.*could not be read/),
    ]);
  });

  describe("text that can't be read", () => {
    /** Fails every read of the item's text from that sentence on. */
    function failReadsOf(id, fromIndex) {
      const textId = sqlite().prepare("SELECT textId FROM item WHERE id = ?").pluck().get(id);
      hooks.beforeStatement = async (sql, params) => {
        const offset = params?.to - textId * 2 ** 21;
        if (/FROM sentenceBlock/.test(sql) && offset > fromIndex && offset < 2 ** 21) {
          throw new Error("disk I/O error");
        }
      };
    }

    beforeEach(async () => {
      for (const id of ["A", "B", "C"]) await addItem(id, id === "A" ? 200 : 1);
    });

    test("in the middle of an item is said, its place is kept, and the next item follows", async () => {
      await tap("A", 0);
      failReadsOf("A", 60);
      await hear(51);
      expect(heard().slice(-3)).toEqual([words("player.restUnread"), line("B", 0), line("C", 0)]);
      expect([await readState("A"), await isHeard("A"), await savedIndex("A")]).toEqual([
        "unread",
        false,
        48,
      ]);
    });

    test("in the next item is said, and the one after it follows, but never 'All caught up'", async () => {
      failReadsOf("B", 0);
      await tap("A", 199);
      await hearAll();
      expect(heard().slice(1)).toEqual([
        words("player.itemUnread"),
        line("C", 0),
        words("player.readFailedAloud"),
      ]);
    });

    test("ends the item for a sleep timer that waits for that", async () => {
      await tap("A", 0);
      failReadsOf("A", 60);
      player.setSleepTimer("endOfItem");
      await hearAll();
      expect([state(), heard().at(-1)]).toEqual([["paused", "B", 0], line("A", 48)]);
      expect(toasts()).toEqual([words("player.restUnread")]);
    });

    test.each([
      ["a headset's Previous", () => phone.pressKey("previous")],
      ["Undo", () => player.reopen("A")],
      ["Return to", () => player.jumpBack()],
    ])("in the item that %s goes back to is said, and speech goes on", async (_press, press) => {
      await tap("A", 50);
      await hear(5);
      await tap("A", 150);
      await does(() => player.nextItem());
      failReadsOf("A", 0);
      await does(press);
      await hear();
      expect(heard().slice(-2)).toEqual([words("player.moveFailed"), line("B", 0)]);
    });

    test("before the place, after an hour away, costs only the earlier start", async () => {
      await tap("A", 100);
      await does(() => player.pause());
      passMinutes(60);
      await relaunch("A");
      failStatements(/tickStart <=/);
      await does(() => player.play());
      expect([state(), speaking()]).toEqual([["playing", "A", 100], line("A", 100)]);
    });

    test("just after a repair does not stop speech", async () => {
      await tap("A", 3);
      failStatements(/lastSpokenIndex/);
      await does(() => player.onLibraryRebuilt());
      expect(state()).toEqual(["playing", "A", 3]);
    });

    test("at the end of a scrub is said, and speech goes on", async () => {
      await tap("A", 3);
      const mend = failStatements(/tickStart <=/);
      await does(() => player.scrub(0.9));
      await hear();
      expect(heard()).toEqual([line("A", 3), words("player.moveFailed"), line("A", 3)]);
      mend();
      await does(() => player.scrub(0.902));
      expect(speaking()).toBe(line("A", 180));
    });
  });

  test("text that a repair of storage drops is let go of, with the reason", async () => {
    await addItem("A", 30);
    await tap("A", 0);
    sqlite().exec("UPDATE item SET status = 'failed'");
    await does(() => player.onLibraryRebuilt());
    expect([state(), speaking()]).toEqual([["stopped", null, null], words("player.textLost")]);
  });

  test("a media session that fails is told once, and speech goes on", async () => {
    await addItem("A", 5);
    phone.session.failing = "seekTo";
    await tap("A", 0);
    await hear(2);
    expect([speaking(), toasts()]).toEqual([line("A", 2), [words("player.sessionFailed")]]);
  });
});

describe("voices", () => {
  const voicesHeard = () => engine.heard.map(({ voice }) => voice);

  test("each sentence of a mixed item gets its language's voice", async () => {
    await changeSettings({ voiceEn: VOICES.plainEn.identifier });
    await addItem("A", "港へ行く。\nThe boats are leaving the harbour now.\n雨が降る。");
    await tap("A", 0);
    await hear(2);
    expect(voicesHeard()).toEqual(
      [VOICES.bestJa, VOICES.plainEn, VOICES.bestJa].map((v) => v.identifier),
    );
  });

  test("a chosen voice that was removed gives way to the best, with one toast", async () => {
    await changeSettings({ voiceEn: "gone" });
    await addItem("A", 4);
    await tap("A", 0);
    await tap("A", 1);
    await hear(2);
    expect(new Set(voicesHeard())).toEqual(new Set([VOICES.bestEn.identifier]));
    expect(toasts()).toEqual([expect.stringMatching(/no longer installed/)]);
  });

  test("a voice that is removed while it speaks loses no sentence", async () => {
    await changeSettings({ voiceEn: VOICES.plainEn.identifier });
    await addItem("A", 6);
    await tap("A", 0);
    engine.removeVoice(VOICES.plainEn.identifier);
    await hearAll();
    await wait(5);
    await hearAll();
    expect(heard()).toEqual([...lines("A", ...range(6)), CAUGHT_UP]);
    expect(voicesHeard().at(-1)).toBe(VOICES.bestEn.identifier);
  });

  test("with network voices only, nothing is spoken and it says how to add one", async () => {
    engine.voices = NETWORK_VOICES;
    await addItem("A", 2);
    await tap("A", 0);
    expect([state(), heard()]).toEqual([["paused", "A", 0], []]);
    expect(toasts()).toEqual([expect.stringMatching(/No English voice.*system settings/)]);
  });

  test("an item that mostly needs a missing voice pauses there, says why, and goes on once it has it", async () => {
    engine.voices = [VOICES.bestEn];
    await addItem("A", `The boats are leaving the harbour now.\n${"雨が降る。".repeat(9)}`);
    await tap("A", 0);
    await hear();
    expect([state(), toasts()]).toEqual([
      ["paused", "A", 1],
      [expect.stringMatching(/No Japanese/)],
    ]);
    expect(speaking()).toBe("Playback stopped, because no Japanese voice is installed.");
    engine.voices.push(VOICES.bestJa);
    await does(() => player.play());
    expect(speaking()).toBe("雨が降る。");
  });

  test("a preview pauses playback and keeps the place, and Play cuts it short", async () => {
    await addItem("A", 4);
    await tap("A", 2);
    await does(() => player.previewVoice({ ...VOICES.plainJa, language: "ja" }));
    expect(engine.speaking).toMatchObject({ voice: VOICES.plainJa.identifier, audible: true });
    expect(state()).toEqual(["paused", "A", 2]);
    await does(() => player.play());
    expect(speaking()).toBe(line("A", 2));
  });

  describe("a preview that interrupted playback", () => {
    const preview = () => does(() => player.previewVoice({ ...VOICES.plainJa, language: "ja" }));

    beforeEach(async () => {
      await addItem("A", 4);
      await tap("A", 2);
    });

    test.each([
      ["ends", () => hear()],
      ["fails", () => does(() => engine.fail())],
      ["gives way to a second, which ends", () => preview().then(() => hear())],
    ])("lets it go on when it %s", async (_end, end) => {
      await preview();
      await end();
      expect([state(), speaking()]).toEqual([["playing", "A", 2], line("A", 2)]);
    });

    test.each([
      ["by unplugging during", async () => [await preview(), await does(phone.unplugHeadphones)]],
      ["before", async () => [await does(() => player.pause()), await preview()]],
      ["during", async () => [await preview(), await does(() => player.pause())]],
    ])("does not, with a pause %s it", async (_when, steps) => {
      await steps();
      await hearAll();
      expect(state()).toEqual(["paused", "A", 2]);
    });
  });

  test("a change of voice restarts the sentence, and nothing keeps the old voice", async () => {
    await addItem("A", 6);
    await tap("A", 2);
    await does(() => changeSettings({ voiceEn: VOICES.plainEn.identifier }));
    expect(heard()).toEqual(lines("A", 2, 2));
    for (const { voice } of [engine.speaking, ...engine.queued]) {
      expect(voice).toBe(VOICES.plainEn.identifier);
    }
  });

  test("Play does not wait for the list of voices", async () => {
    await addItem("A", 3);
    await tap("A", 0);
    await does(() => player.pause());
    engine.behaviour.hangs = true;
    await does(() => player.play());
    expect(speaking()).toBe(line("A", 0));
  });

  test("a listing that fails in the background does not stop speech", async () => {
    await addItem("A", 6);
    jest.spyOn(engine, "getVoices").mockRejectedValueOnce(new Error("Busy."));
    await tap("A", 0);
    await hearAll();
    expect(heard()).toEqual([...lines("A", ...range(6)), CAUGHT_UP]);
  });

  test("nor does one that fails together with a sentence", async () => {
    await addItem("A", 3);
    await tap("A", 1);
    jest.spyOn(engine, "getVoices").mockRejectedValueOnce(new Error("Busy."));
    await does(() => engine.fail());
    expect([state(), speaking(), toasts()]).toEqual([["playing", "A", 1], line("A", 1), []]);
  });

  test("when the last voice is removed while it speaks, the place is kept and it says why", async () => {
    await addItem("A", 6);
    await tap("A", 1);
    for (const { identifier } of [...engine.voices]) engine.removeVoice(identifier);
    await does(() => engine.fail());
    await wait(60);
    expect(state()).toEqual(["paused", "A", 1]);
    expect(toasts()).toEqual([expect.stringMatching(/No English voice/)]);
  });

  test("a preview gets time to start", async () => {
    engine.behaviour.starts = false;
    await does(() => player.previewVoice({ ...VOICES.plainJa, language: "ja" }));
    await wait(13);
    expect([engine.queued.length, toasts()]).toEqual([1, []]);
  });

  test("a voice that was added and chosen during a pause speaks at once", async () => {
    const added = { ...VOICES.plainEn, identifier: "added" };
    await addItem("A", 3);
    await tap("A", 0);
    await does(() => player.pause());
    engine.voices.push(added);
    await changeSettings({ voiceEn: "added" });
    await does(() => player.play());
    expect([engine.speaking.voice, toasts()]).toEqual(["added", []]);
  });

  describe("Japanese lines in an English article, with no Japanese voice,", () => {
    const JAPANESE = "侘び寂びとは何か。";

    beforeEach(async () => {
      engine.voices = [VOICES.bestEn];
      await does(() => player.loadVoices());
      const text = [line("A", 0), JAPANESE, ...lines("A", 1, 2), JAPANESE].join("\n\n");
      await addItem("A", text);
    });

    test("are passed over with one toast, and the article is finished", async () => {
      await tap("A", 0);
      expect(toasts()).toEqual([
        expect.stringMatching(/^Japanese lines are skipped. No Japanese voice/),
      ]);
      toastStore.setState({ toasts: [] });
      await does(() => player.pause());
      await does(() => player.play());
      await hearAll();
      expect(heard()).toEqual([...lines("A", 0, 0, 1, 2), CAUGHT_UP]);
      expect([toasts(), await readState("A")]).toEqual([[words("player.caughtUp")], "read"]);
    });

    test("do not hold up a start on one of them", async () => {
      await tap("A", 1);
      expect([speaking(), state()]).toEqual([line("A", 1), ["playing", "A", 2]]);
    });
  });
});

// Last, because the player remembers a slow engine for as long as it lives.
test("an engine that takes 12 s to start speaks every sentence, and is cut off only once", async () => {
  await addItem("A", 4);
  engine.behaviour.startDelayMs = 12_000;
  await tap("A", 0);
  await wait(5 + 12);
  expect(speaking()).toBe(line("A", 0));
  for (const index of [1, 2, 3]) {
    await tap("A", index);
    await wait(12);
    expect(speaking()).toBe(line("A", index));
  }
  await hear();
  expect([await readState("A"), toasts()]).toEqual(["read", [words("player.caughtUp")]]);
});
