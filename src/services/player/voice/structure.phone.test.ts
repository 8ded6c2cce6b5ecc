import { currentTick, player } from "@/src/services/player";
import { SILENCE_MS } from "@/src/services/player/voice/silences";
import { saveReadyItem } from "@/src/storage/queries/items";
import { sentencesOf } from "@/src/text/sentences/sentences";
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
  relaunch,
  setUpListening,
  speaking,
  state,
  tap,
  wait,
  words,
} from "@/test-support/listening";
import { phone } from "@/test-support/phone";
import { hooks } from "@/test-support/sqlite/nativeModule";
import { source } from "@/test-support/sqlite/samples";

setUpListening();

const { engine } = phone;

const prose = (index) => ({ text: line("A", index) });
const heading = (text) => ({ text, kind: "heading" });
const note = (index) => ({ text: line("N", index), kind: "aside" });
/** Over a minute of them get a cue. */
const notes = (count) => range(count).map(note);
const code = (text) => ({ text, kind: "code" });

const addDocument = (paragraphs, fields = {}) =>
  saveReadyItem(source("A", fields), sentencesOf(paragraphs));

const silences = () => engine.heard.map(({ silenceBeforeMs }) => silenceBeforeMs);

describe("headings", () => {
  const { beforeHeading, afterHeading } = SILENCE_MS;

  beforeEach(() =>
    addDocument([prose(0), heading("Part one"), heading("Tides"), prose(1), prose(2)]),
  );

  test("have a silence before and after, from the engine's own queue", async () => {
    await tap("A", 0);
    expect(engine.queued).toHaveLength(2);
    await hear(4);
    expect(silences()).toEqual([0, beforeHeading, beforeHeading, afterHeading, 0]);
  });

  test("delay no tap, skip or Play", async () => {
    await tap("A", 1);
    await tap("A", 3);
    await does(() => player.pause());
    await does(() => player.play());
    await does(() => phone.scrub(0.3));
    expect([speaking(), silences()]).toEqual(["Part one", [0, 0, 0, 0]]);
  });
});

describe("skipped text", () => {
  test("is a cue or nothing when playing straight through", async () => {
    await addDocument([note(9), prose(0), code("x = 1"), prose(1), ...notes(40)]);
    await does(() => player.playItem("A"));
    await hearAll();
    expect(heard()).toEqual([
      line("A", 0),
      "Code skipped.",
      line("A", 1),
      "Notes skipped.",
      CAUGHT_UP,
    ]);
    expect(await readState("A")).toBe("read");
  });

  test("a pause in a cue says the cue again", async () => {
    await addDocument([prose(0), code("x = 1"), prose(1)]);
    await tap("A", 0);
    await hear();
    await does(() => player.pause());
    await does(() => player.play());
    expect(speaking()).toBe("Code skipped.");
  });

  test("a tap reads from there to the end of its run, and no other run", async () => {
    await addDocument([prose(0), ...notes(3), code("one"), code("two"), prose(1)]);
    await tap("A", 2);
    await hear(2);
    await tap("A", 4);
    await hear(2);
    const cue = "Code skipped.";
    expect(heard()).toEqual([...lines("N", 1, 2), cue, "one", cue, line("A", 1)]);
  });

  test("a tap on the cue that is being said reads its text", async () => {
    await addDocument([prose(0), code("one"), prose(1)]);
    await tap("A", 0);
    await hear();
    await tap("A", 1);
    expect(heard()).toEqual([line("A", 0), "Code skipped.", "one"]);
  });

  test.each([0, 1])(
    "a tapped run goes on after a pause and a restart in its sentence %d",
    async (at) => {
      await addDocument([prose(0), ...notes(40), prose(1)]);
      await tap("A", 1);
      await hear(at);
      await does(() => player.pause());
      await does(() => player.play());
      expect(speaking()).toBe(line("N", at));
      await relaunch("A");
      await does(() => player.play());
      await hear();
      expect(heard()).toEqual(lines("N", at, at + 1));
    },
  );

  test("a tapped run at the item's very end is read to its end, which finishes the item", async () => {
    await addDocument([prose(0), ...notes(100)]);
    await tap("A", 11);
    await hear(89);
    expect([speaking(), await readState("A")]).toEqual([line("N", 99), "unread"]);
    await hear();
    expect([speaking(), await readState("A")]).toEqual([CAUGHT_UP, "read"]);
  });

  test("choosing a last heading reads the list under it, and only then finishes the item", async () => {
    await addDocument([prose(0), heading("Sources"), ...notes(40)]);
    await tap("A", 1);
    await hear(40);
    expect(heard()).toEqual(["Sources", ...lines("N", ...range(40))]);
    expect(await readState("A")).toBe("unread");
  });

  test("choosing a heading does not read the code under it", async () => {
    await addDocument([heading("Setup"), code("x = 1"), prose(0)]);
    await tap("A", 0);
    await hear(2);
    expect(heard()).toEqual(["Setup", "Code skipped.", line("A", 0)]);
  });

  test("the clock runs on through a tapped run, also after a pause", async () => {
    const clock = () => currentTick(player.store.getState(), Date.now());
    await addDocument([prose(0), ...notes(40), prose(1)]);
    await tap("A", 1);
    const start = clock();
    await wait(1);
    expect(clock() - start).toBe(15);
    await hear(3);
    await does(() => player.pause());
    await does(() => player.play());
    await hear();
    expect(clock() - start).toBe(4 * line("N", 0).length);
  });

  test("skips count a run only while it is being read", async () => {
    await addDocument([...range(10).map(prose), ...notes(20), ...range(30).slice(10).map(prose)]);
    await tap("A", 5);
    await does(() => phone.press("forward"));
    expect(speaking()).toBe(line("A", 12));
    expect(phone.lockScreen()).toMatchObject({ elapsed: 24, duration: expect.closeTo(60, 0) });
    await tap("A", 12);
    await does(() => phone.press("forward"));
    expect(speaking()).toBe(line("N", 9));
    await does(() => phone.press("back"));
    expect(speaking()).toBe(line("N", 1));
  });

  test("the scrubber's end is the last spoken sentence, and +15 s does nothing there", async () => {
    await addDocument([prose(0), prose(1), ...notes(3)]);
    await tap("A", 0);
    await does(() => player.scrub(1));
    await does(() => player.skip(15));
    expect([state(), heard()]).toEqual([["playing", "A", 1], lines("A", 0, 1)]);
  });

  test.each([200, 5000])("a run of %d sentences is passed in the same few reads", async (count) => {
    await addDocument([prose(0), ...notes(count), prose(1)]);
    const place = await placeAt("A", 0);
    let reads = 0;
    hooks.beforeStatement = async (sql) => void (reads += /FROM sentence/.test(sql) ? 1 : 0);
    await does(() => player.playFrom(place));
    expect(engine.queued.map(({ text }) => text)).toEqual(["Notes skipped.", line("A", 1)]);
    expect(reads).toBeLessThanOrEqual(4);
  });
});

describe("an item's notice", () => {
  const notice = { code: "pdf.picturePages", values: { count: 2 } };

  test("is said at its end, before the next item", async () => {
    await addDocument([prose(0)], { notice });
    await addItem("B", 1);
    await tap("A", 0);
    await hear();
    expect([speaking(), state()]).toEqual([
      "2 pages of this PDF are pictures with no text to read.",
      ["playing", "A", 0],
    ]);
    await hear();
    expect([speaking(), await readState("A")]).toEqual([line("B", 0), "read"]);
  });

  test("that fails holds nothing up", async () => {
    await addDocument([prose(0)], { notice });
    await tap("A", 0);
    await hear();
    await does(() => engine.fail());
    expect([speaking(), await readState("A")]).toEqual([CAUGHT_UP, "read"]);
  });

  test("is said in full in the language of the item's voice", async () => {
    await addDocument([{ text: "雨が降る。" }], { notice });
    await tap("A", 0);
    await hear();
    expect(speaking()).toBe(words(notice.code, notice.values, "ja"));
  });
});
