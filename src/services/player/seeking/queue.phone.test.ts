import { inboxTurn } from "@/src/services/intake/sources/addLink";
import { deleteItem, deleteReadItems } from "@/src/services/library/deletion";
import { moveItem, nextItemWithUndo } from "@/src/services/library/queue";
import { changeSettings } from "@/src/services/library/settings";
import { player } from "@/src/services/player";
import { SILENCE_MS } from "@/src/services/player/voice/silences";
import { saveReadState } from "@/src/storage/queries/queue";
import { failStatements, holdStatements } from "@/test-support/database";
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
  markRead,
  placeAt,
  playNext,
  range,
  readState,
  relaunch,
  savedIndex,
  setUpListening,
  speaking,
  state,
  tap,
  toasts,
  undo,
  words,
} from "@/test-support/listening";
import { phone, VOICES } from "@/test-support/phone";
import { queuedIds } from "@/test-support/sqlite/samples";

setUpListening();

const { engine } = phone;

describe("the queue", () => {
  test("with no screen and frozen timers, every sentence is spoken and the next item follows", async () => {
    await addItem("A", 120);
    await addItem("B", 2);
    await does(() => player.playItem("A"));
    await hearAll();

    expect(heard()).toEqual([...lines("A", ...range(120)), ...lines("B", 0, 1), CAUGHT_UP]);
    expect([await readState("A"), await readState("B")]).toEqual(["read", "read"]);
    expect(state()).toEqual(["stopped", null, null]);
    expect(toasts()).toEqual(["All caught up"]);
    expect(phone.lockScreen()).toBeNull();
    expect(phone.session.wakeLock).toBe(false);
  });

  test("the next sentence is always already in the engine", async () => {
    await addItem("A", 120);
    await does(() => player.playItem("A"));
    for (const index of range(119)) {
      expect([speaking(), engine.queued[0]?.text]).toEqual(lines("A", index, index + 1));
      expect(await savedIndex("A")).toBe(index);
      await hear();
    }
  });

  test("an item that ends behind another app is followed without storage or a lost session", async () => {
    await addItem("A", 2);
    await addItem("B", 2, "Harbour notes");
    await tap("A", 1);
    const answer = holdStatements();
    await hear();

    expect([speaking(), engine.queued[0].text]).toEqual(["Harbour notes", line("B", 0)]);
    expect(phone.lockScreen()).toMatchObject({ title: "Harbour notes", playing: true });
    await does(answer);
  });

  test.each([
    ["is cut from its start", "Tides vary…", []],
    ["spans its first sentences", "TIDES VARY: boats wait", []],
    ["is something else", "港の記録", ["港の記録"]],
    ["cannot be spoken", "***", []],
  ])("a title that %s", async (_kind, title, announced) => {
    await addItem("A", 1);
    await addItem("B", "Tides vary. Boats wait.", title);
    await does(() => player.playItem("A"));
    await hearAll();
    expect(heard()).toEqual([line("A", 0), ...announced, "Tides vary.", "Boats wait.", CAUGHT_UP]);
  });

  test("the next item resumes at its saved place", async () => {
    for (const id of ["A", "B", "C"]) await addItem(id, 3, `Title ${id}`);
    await tap("C", 2);
    await tap("B", 2);
    engine.heard = [];
    await hear(2);
    expect(heard()).toEqual(["Title C", line("C", 2)]);
    expect(await readState("A")).toBe("unread");
  });

  test("with auto-continue off it stops, and a finished item plays again from its start", async () => {
    await changeSettings({ autoContinue: false });
    await addItem("A", 2);
    await addItem("B", 2);
    await does(() => player.playItem("A"));
    await hearAll();
    expect([state(), await readState("A"), toasts()]).toEqual([
      ["stopped", null, null],
      "read",
      [],
    ]);
    await does(() => player.playItem("A"));
    expect(speaking()).toBe(line("A", 0));
  });

  test("with auto-mark-read off it goes on, and the item stays unread", async () => {
    await changeSettings({ autoMarkRead: false });
    await addItem("A", 2);
    await addItem("B", 2);
    await tap("A", 1);
    await hear();
    expect(speaking()).toBe(line("B", 0));
    expect([await readState("A"), await savedIndex("A")]).toEqual(["unread", 0]);
    expect([await isHeard("A"), await isHeard("B")]).toEqual([true, false]);
  });

  test("Next item marks nothing read and keeps the place, playing or paused", async () => {
    for (const id of ["A", "B", "C"]) await addItem(id, 3);
    await tap("A", 1);
    await does(() => player.nextItem());
    expect(speaking()).toBe(line("B", 0));
    await does(() => player.pause());
    await does(() => player.nextItem());
    expect([state(), speaking()]).toEqual([["paused", "C", 0], null]);
    expect([await readState("A"), await savedIndex("A")]).toEqual(["unread", 1]);
  });

  test("an item with nothing to speak says why, and the queue moves on", async () => {
    await addItem("A", "* * *\n\n-----", "Rules");
    await addItem("B", 1);
    await does(() => player.playItem("A"));
    expect(toasts()).toEqual(["“Rules” has nothing that can be spoken."]);
    expect(speaking()).toBe(words("player.nothingToSpeakAloud"));
    await hear();
    expect([speaking(), await readState("A")]).toEqual([line("B", 0), "unread"]);
  });

  test("rules are passed over, however many, and a tap on a last one finishes nothing unheard", async () => {
    await addItem("A", `One.\n\n${"* * *\n\n".repeat(200)}Two.\n\n* * *`);
    await tap("A", 202);
    expect([speaking(), await readState("A")]).toEqual(["Two.", "unread"]);
    await tap("A", 0);
    await hearAll();
    expect([heard(), await readState("A")]).toEqual([["Two.", "One.", "Two.", CAUGHT_UP], "read"]);
  });

  test("when the playing item is deleted, its text stops and the next follows", async () => {
    await addItem("A", 5);
    await addItem("B", 1);
    await tap("A", 1);
    await does(() => deleteItem("A"));
    expect(heard()).toEqual([line("A", 1), line("B", 0)]);
  });

  test("Undo of the playing item brings back its place, and leaves the next one playing", async () => {
    await addItem("A", 5);
    await addItem("B", 5);
    await tap("A", 2);
    await hear();
    await does(() => deleteItem("A"));
    await does(undo);
    expect([speaking(), await savedIndex("A")]).toEqual([line("B", 0), 3]);
  });

  test("when the playing item is deleted during a skip, the next still follows", async () => {
    await addItem("A", 30);
    await addItem("B", 1);
    await tap("A", 1);
    await does(() => [player.skip(15), deleteItem("A")]);
    expect(speaking()).toBe(line("B", 0));
  });

  test("an item that is deleted while it loads is never spoken", async () => {
    await addItem("A", 3);
    await addItem("B", 1);
    const answer = holdStatements();
    await does(() => player.playItem("A"));
    await does(() => [deleteItem("A"), answer()]);
    expect(heard()).toEqual([line("B", 0)]);
  });

  test("when the playing item is erased with the read ones, the one after it follows", async () => {
    for (const id of ["A", "B", "C"]) await addItem(id, 3);
    await saveReadState("B", "read");
    await tap("B", 1);
    await does(deleteReadItems);
    expect(speaking()).toBe(line("C", 0));
  });

  test("a deleted item is let go of even if the next can't be read", async () => {
    await addItem("A", 5);
    await tap("A", 1);
    failStatements(/itemToPlay/);
    await does(() => deleteItem("A"));
    await does(() => player.play());
    expect([state(), speaking()]).toEqual([["stopped", null, null], null]);
    expect(toasts()).toContainEqual(expect.stringMatching(/couldn't be read/));
  });

  test("when the paused item is deleted, the player lets go of it", async () => {
    await addItem("A", 5);
    await addItem("B", 1);
    await tap("A", 1);
    await does(() => player.pause());
    await does(() => deleteItem("A"));
    expect([state(), phone.lockScreen()]).toEqual([["stopped", null, null], null]);
  });

  test.each([
    ["deleted", () => deleteItem("B")],
    ["read", () => saveReadState("B", "read")],
    ["moved", () => moveItem("B", "C")],
  ])(
    "when the next item is %s in the last sentence, the queue is followed as it stands",
    async (_edit, edit) => {
      for (const id of ["A", "B", "C"]) await addItem(id, 2);
      await tap("A", 1);
      await does(edit);
      await hear();
      expect(heard()).toEqual([line("A", 1), line("C", 0)]);
    },
  );
});

describe("the queue's real end", () => {
  const opening = (...ids) => ids.map((id) => line(id, 0));

  beforeEach(async () => {
    for (const id of ["A", "B", "C"]) await addItem(id, 1);
  });

  test.each([
    ["the last item is played", "C", () => {}, ["C", "A", "B"]],
    ["C is dragged above the playing A", "A", () => moveItem("C", null), ["A", "B", "C"]],
    ["the playing last item is deleted", "C", () => deleteItem("C"), ["C", "A", "B"]],
  ])("when %s, every unread item plays once", async (_story, first, edit, order) => {
    await tap(first, 0);
    await does(edit);
    await hearAll();
    expect(heard()).toEqual([...opening(...order), CAUGHT_UP]);
    expect(await queuedIds("unread")).toEqual([]);
  });

  test("with auto-mark-read off each plays once, and shows as heard also after a restart", async () => {
    await changeSettings({ autoMarkRead: false });
    await tap("B", 0);
    await hearAll();
    expect(heard()).toEqual([...opening("B", "C", "A"), CAUGHT_UP]);
    await relaunch("B");
    await does(() => player.play());
    await hearAll();
    expect(heard()).toEqual([...opening("B"), CAUGHT_UP]);
  });

  test.each([
    ["Play next", () => playNext("A")],
    ["marking it unread", () => does(() => saveReadState("A", "unread"))],
    ["playing it", () => tap("A", 0).then(() => tap("B", 0))],
  ])("a heard item gets another turn after %s", async (_cause, clear) => {
    await changeSettings({ autoMarkRead: false });
    await saveReadState("C", "read");
    await tap("A", 0);
    await hear();
    await clear();
    expect(await isHeard("A")).toBe(false);
    await hear();
    expect(speaking()).toBe(line("A", 0));
  });

  test("an item that ended, and is marked unread while the next plays, plays again", async () => {
    await tap("A", 0);
    await hear();
    await does(() => saveReadState("A", "unread"));
    await hearAll();
    expect(heard()).toEqual([...opening("A", "B", "C", "A"), CAUGHT_UP]);
  });

  test("if no end can be saved, it goes down the list once, and says why it stops", async () => {
    failStatements(/DELETE FROM progress/);
    await tap("B", 0);
    await hearAll();
    expect(heard()).toEqual([...opening("B", "C"), words("player.finishFailedAloud")]);
  });

  test("an item that was left with Next item comes round again", async () => {
    await tap("A", 0);
    await does(() => player.nextItem());
    await hearAll();
    expect(heard()).toEqual([...opening("A", "B", "C", "A"), CAUGHT_UP]);
  });

  test.each([
    ["has nothing to say", "* * *", 0],
    ["ends in a line with no voice", `${lines("D", 0, 1).join("\n\n")}\n\n雨が降る。`, 2],
  ])(
    "the only unread item, which %s, is tried once and shows as heard",
    async (_kind, text, at) => {
      for (const id of ["A", "B", "C"]) await saveReadState(id, "read");
      engine.voices = [VOICES.bestEn];
      await does(() => player.loadVoices());
      await addItem("D", text);
      await tap("D", at);
      await hearAll();
      expect([heard().at(-1), await readState("D"), await isHeard("D")]).toEqual([
        CAUGHT_UP,
        "unread",
        true,
      ]);
    },
  );

  test("Next item goes from the last item to the top, round after round", async () => {
    await tap("C", 0);
    for (let presses = 0; presses < 4; presses++) await does(() => player.nextItem());
    expect(heard()).toEqual(opening("C", "A", "B", "C", "A"));
  });

  test("Next item with nothing else to play says so, and speech goes on", async () => {
    for (const id of ["A", "B"]) await saveReadState(id, "read");
    await tap("C", 0);
    await does(() => player.nextItem());
    await hear();
    const nothingNext = words("player.nothingNext");
    expect(heard()).toEqual([line("C", 0), nothingNext, line("C", 0)]);
    expect([state(), toasts()]).toEqual([["playing", "C", 0], [nothingNext]]);
  });

  test("Next item just as the item ends moves on once", async () => {
    const place = await placeAt("A", 0);
    const answer = holdStatements();
    await does(() => player.playFrom(place));
    await does(() => player.nextItem());
    await hear();
    await does(answer);
    expect(heard()).toEqual(opening("A", "B"));
  });

  test("a change of the queue while the next item is being looked up is followed", async () => {
    const place = await placeAt("A", 0);
    const answer = holdStatements();
    await does(() => player.playFrom(place));
    await hear();
    // Storage takes this write after the look-up has chosen B, and before it has loaded it.
    await does(() => [saveReadState("B", "read"), answer()]);
    expect(heard()).toEqual(opening("A", "C"));
  });

  test("a share that is still being imported holds up only the end of the queue", async () => {
    let imported;
    void inboxTurn(() => new Promise((resolve) => (imported = resolve)));
    await tap("B", 0);
    await hearAll();
    const meanwhile = heard();
    await does(() => addItem("D", 1).then(imported));
    await hearAll();
    expect(meanwhile).toEqual(opening("B", "C", "A"));
    expect(heard()).toEqual([...meanwhile, line("D", 0), CAUGHT_UP]);
  });

  test("Next item that a tap has overruled offers no Undo", async () => {
    await tap("A", 0);
    const place = await placeAt("C", 0);
    await saveReadState("B", "unread");
    const answer = holdStatements();
    await does(nextItemWithUndo);
    await does(() => [player.playFrom(place), answer()]);
    expect([speaking(), toasts()]).toEqual([line("C", 0), []]);
  });

  test("a silence parts two items, but none follows a press", async () => {
    await tap("A", 0);
    await hear();
    await does(() => player.nextItem());
    const silences = engine.heard.map(({ silenceBeforeMs }) => silenceBeforeMs);
    expect(silences).toEqual([0, SILENCE_MS.betweenItems, 0]);
  });

  test("a pause in that silence keeps the title, and Play says it at once", async () => {
    await addItem("D", 1, "Harbour notes");
    engine.behaviour.timesSilences = true;
    await tap("C", 0);
    await hear();
    expect([state(), speaking()]).toEqual([["playing", "D", 0], null]);
    await does(() => player.pause());
    await does(() => player.play());
    expect(speaking()).toBe("Harbour notes");
  });
});

describe("Play next and Mark as read", () => {
  beforeEach(async () => {
    for (const id of ["A", "B", "C", "D"]) await addItem(id, 2);
  });

  test.each([
    ["is unread", async () => {}],
    ["was read", () => saveReadState("D", "read")],
    ["was left with Next item", () => tap("D", 0).then(() => player.nextItem())],
  ])("an item that %s plays after the playing one", async (_story, prepare) => {
    await does(prepare);
    await tap("A", 1);
    await playNext("D");
    expect([speaking(), await queuedIds("unread")]).toEqual([line("A", 1), ["A", "D", "B", "C"]]);
    await hear();
    expect(speaking()).toBe(line("D", 0));
  });

  test("with no current item it goes to the top, and a toast says so", async () => {
    await playNext("D");
    expect([state()[0], await queuedIds()]).toEqual(["stopped", ["D", "A", "B", "C"]]);
    expect(toasts()).toEqual([expect.stringMatching(/^Plays next: Item D/)]);
  });

  test("it follows the item on the Continue card, also after a restart", async () => {
    await tap("B", 1);
    await does(() => player.stop());
    await playNext("D");
    await relaunch("B");
    await does(() => player.play());
    await hear();
    expect(heard()).toEqual([line("B", 1), line("D", 0)]);
  });

  test("an item that was left, and is dragged under the playing one, follows from its place", async () => {
    await tap("A", 1);
    await does(() => player.nextItem());
    await does(() => moveItem("A", "B"));
    await hear(2);
    expect(speaking()).toBe(line("A", 1));
  });

  test.each([
    ["Mark as read", () => markRead("A")],
    ["Next item", () => does(nextItemWithUndo)],
  ])("Undo of %s goes back to the very sentence", async (_slip, slip) => {
    await tap("A", 1);
    await slip();
    await does(undo);
    expect([speaking(), await readState("A")]).toEqual([line("A", 1), "unread"]);
  });

  test("one Undo of Next item and then Mark as read goes back to the first item", async () => {
    await tap("A", 1);
    await does(nextItemWithUndo);
    await markRead("B");
    await does(undo);
    expect(speaking()).toBe(line("A", 1));
  });

  test("Undo of Mark as read plays on, also if that had ended the queue", async () => {
    for (const id of ["B", "C", "D"]) await saveReadState(id, "read");
    await tap("A", 1);
    await markRead("A");
    await does(undo);
    expect(state()).toEqual(["playing", "A", 1]);
  });

  test("an item that was marked read by a slip goes on from its place next day", async () => {
    await addItem("E", 60);
    await tap("E", 33);
    await markRead("E");
    await relaunch("A");
    await does(() => saveReadState("E", "unread"));
    await does(() => player.playItem("E"));
    expect(speaking()).toBe(line("E", 33));
  });

  test("Mark as read moves on as the end would, whatever auto-mark-read is", async () => {
    await changeSettings({ autoMarkRead: false });
    await tap("A", 1);
    await markRead("A");
    expect(speaking()).toBe(line("B", 0));
    expect([await readState("A"), await savedIndex("A")]).toEqual(["read", 1]);
  });

  test("while paused it moves on and stays silent, also at the queue's end", async () => {
    await tap("A", 1);
    await does(() => player.pause());
    await markRead("A");
    expect(state()).toEqual(["paused", "B", 0]);
    for (const id of ["B", "C", "D"]) await markRead(id);
    expect([state(), toasts()]).toEqual([
      ["stopped", null, null],
      expect.arrayContaining([words("player.caughtUp")]),
    ]);
    expect(heard()).toEqual([line("A", 1)]);
  });

  test("of another item it leaves the sentence alone", async () => {
    await tap("B", 1);
    await tap("A", 1);
    await markRead("B");
    expect([await readState("B"), await savedIndex("B")]).toEqual(["read", 1]);
    await hear();
    expect(heard()).toEqual([line("B", 1), line("A", 1), line("C", 0)]);
  });
});
