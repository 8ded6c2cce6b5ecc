import { deleteItem } from "@/src/services/library/deletion";
import { changeSettings } from "@/src/services/library/settings";
import { player } from "@/src/services/player";
import { loadReturnPlace } from "@/src/storage/queries/progress";
import {
  addItem,
  does,
  hear,
  isHeard,
  line,
  markRead,
  passMinutes,
  placeAt,
  range,
  readState,
  relaunch,
  savedIndex,
  setUpListening,
  speaking,
  state,
  tap,
  undo,
  wait,
} from "@/test-support/listening";
import { phone } from "@/test-support/phone";

setUpListening();

// A sentence is two seconds.
const scrubTo = (index, shown) => does(() => player.scrub((index + 0.5) / 1000, shown));
const jumpBack = () => does(() => player.jumpBack());

async function wayBack() {
  const place = await loadReturnPlace();
  return place && [place.track.item.id, place.sentence.index];
}

beforeEach(async () => {
  await addItem("A", 1000);
  await addItem("B", 200);
});

test("a chapter that is chosen in a new document leaves no way back, up to its end", async () => {
  await tap("A", 3);
  await tap("A", 980);
  for (let turn = 0; turn < 22; turn++) {
    expect(await wayBack()).toBeNull();
    await hear();
  }
  expect([speaking(), await readState("A")]).toEqual([line("B", 2), "read"]);
});

describe("in a book at sentence 300", () => {
  beforeEach(async () => {
    await tap("A", 295);
    await hear(5);
  });

  test.each([
    ["a scrub", () => scrubTo(800), 800],
    ["a scrub on the lock screen", () => does(() => phone.scrub(0.1005)), 100],
    ["a tap", () => tap("A", 700), 700],
    ["the scrubber's step", () => does(() => player.scrubBy(101)), 350],
  ])(
    "%s leaves a way back that outlasts a restart, and returning swaps the two",
    async (_jump, jump, landed) => {
      await jump();
      await relaunch("A");
      await does(() => player.play());
      await jumpBack();
      expect([speaking(), await wayBack()]).toEqual([line("A", 300), ["A", landed]]);
      await jumpBack();
      expect([speaking(), await wayBack()]).toEqual([line("A", landed), ["A", 300]]);
    },
  );

  test("the distance is that of the text at 1.0×, whatever the speed", async () => {
    await changeSettings({ rate: 3 });
    await hear(15);
    await tap("A", 330);
    expect(await wayBack()).toBeNull();
    await tap("A", 346);
    expect(await wayBack()).toEqual(["A", 330]);
  });

  test("skips leave none", async () => {
    await does(() => range(20).map(() => phone.press("forward")));
    expect([state()[2], await wayBack()]).toEqual([450, null]);
  });

  test("jumps with under ten seconds heard between them keep the first, also across a restart", async () => {
    await scrubTo(800);
    await hear(4);
    await does(() => [player.scrub(0.2), player.scrub(0.6)]);
    await relaunch("A");
    await tap("A", 100);
    expect(await wayBack()).toEqual(["A", 300]);
  });

  test.each([
    ["whole sentences", () => hear(45), 845],
    ["a restart", () => hear(5).then(() => relaunch("A")), 805],
    ["the part of a sentence", () => hear(4).then(() => wait(2)), 804],
  ])(
    "after ten seconds of a chapter, counting %s, a slip returns to that chapter",
    async (_kind, listen, index) => {
      await tap("A", 800);
      await listen();
      await scrubTo(100);
      expect(await wayBack()).toEqual(["A", index]);
    },
  );

  test("a second slip straight after returning does not lose the place", async () => {
    await scrubTo(800);
    await jumpBack();
    await scrubTo(600);
    expect(await wayBack()).toEqual(["A", 300]);
  });

  test("the offer goes after five minutes of listening, counted across a restart", async () => {
    await scrubTo(600);
    await hear(100);
    passMinutes(30);
    await relaunch("A");
    await does(() => player.play());
    await hear(49);
    expect(await wayBack()).toEqual(["A", 300]);
    await hear();
    expect(await wayBack()).toBeNull();
  });

  test("what is heard of another item does not end a search in this one", async () => {
    await tap("B", 0);
    const shown = await placeAt("A", 300);
    await scrubTo(800, shown);
    await hear(10);
    await scrubTo(600, shown);
    expect(await wayBack()).toEqual(["A", 300]);
  });

  test("a jump that leaves no way back does not prolong the last offer", async () => {
    await scrubTo(600);
    await hear(140);
    await tap("B", 100);
    await hear(9);
    expect(await wayBack()).toEqual(["A", 300]);
    await hear();
    expect(await wayBack()).toBeNull();
  });

  test("the offer goes when it is dismissed, and the next jump makes a new one", async () => {
    await scrubTo(600);
    await does(() => player.dismissReturnPlace());
    expect(await wayBack()).toBeNull();
    await scrubTo(100);
    expect(await wayBack()).toEqual(["A", 600]);
  });

  test("a touch that ends the book is taken back from the next item, also after a restart", async () => {
    await does(() => player.scrub(1));
    await hear(21);
    expect([speaking(), await readState("A")]).toEqual([line("B", 20), "read"]);
    await relaunch("B");
    await jumpBack();
    expect([state(), await readState("A")]).toEqual([["stopped", "A", 300], "unread"]);
    expect([await wayBack(), await savedIndex("B")]).toEqual([["B", 20], 20]);
  });

  test("a book that a touch left as heard is no longer so after returning", async () => {
    await changeSettings({ autoMarkRead: false });
    await does(() => player.scrub(1));
    await hear();
    await jumpBack();
    expect([speaking(), await isHeard("A"), await wayBack()]).toEqual([
      line("A", 300),
      false,
      null,
    ]);
  });

  test("returning in an item that was read before the jump leaves it read", async () => {
    await markRead("A");
    passMinutes(1);
    await tap("A", 700);
    await jumpBack();
    expect([state()[2], await readState("A")]).toEqual([300, "read"]);
  });

  test("returning from another item offers the place that it replaces", async () => {
    await scrubTo(800);
    await does(() => player.playItem("B"));
    await hear(20);
    await jumpBack();
    expect([speaking(), await wayBack()]).toEqual([line("A", 300), ["A", 800]]);
  });

  test.each([
    ["a scrub", async () => scrubTo(800, await placeAt("A", 300))],
    ["a tap", () => tap("A", 800)],
  ])("%s leaves a way back while another item is in the player", async (_jump, jump) => {
    await tap("B", 0);
    await jump();
    expect([await savedIndex("A"), await wayBack()]).toEqual([800, ["A", 300]]);
  });

  test("a slip in the Reader of another item is taken back without disturbing playback", async () => {
    await tap("B", 0);
    const shown = await placeAt("A", 300);
    await scrubTo(800, shown);
    await does(() => player.jumpBack(shown));
    expect([speaking(), await savedIndex("A")]).toEqual([line("B", 0), 300]);
  });

  test("the offer goes with its item, and comes back with Undo", async () => {
    await scrubTo(800);
    await does(() => deleteItem("A"));
    expect(await wayBack()).toBeNull();
    await does(undo);
    expect(await wayBack()).toEqual(["A", 300]);
  });
});
