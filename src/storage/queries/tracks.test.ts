import { hideItem } from "@/src/storage/queries/deletion";
import { saveReadyItem, saveUnreadyItem } from "@/src/storage/queries/items";
import {
  getTrack,
  listHeadings,
  mainLanguage,
  readSentences,
  sentenceAtChar,
  sentenceAtTick,
} from "@/src/storage/queries/tracks";
import { sentencesOf } from "@/src/text/sentences/sentences";
import { resetDatabase } from "@/test-support/database";
import { saveItem, source, split } from "@/test-support/sqlite/samples";

const SENTENCES = [...split("Tides vary.\n\n* * *\n\n潮が満ちる。\n\nThe end.")];
const LAST = SENTENCES.at(-1);

let track;

beforeEach(async () => {
  await resetDatabase();
  await saveItem("0 before");
  await saveReadyItem(source("a"), SENTENCES);
  await saveItem("z after");
  track = await getTrack("a", "original");
});

test("a track knows its size", () => {
  expect(track.extent).toEqual({
    sentenceCount: 4,
    charCount: LAST.charStart + LAST.text.length,
    ticks: LAST.tickEnd,
    headingCount: 0,
    lastSpokenIndex: 3,
  });
});

test("there is no track of an unready item, a missing summary or an unknown id", async () => {
  await saveUnreadyItem(source("link"), "pending", null);
  expect(await getTrack("link", "original")).toBeNull();
  expect(await getTrack("a", "summary")).toBeNull();
  expect(await getTrack("unknown", "original")).toBeNull();
});

test("a page stops at its count, and at the end of its own item", async () => {
  expect(await readSentences(track, 1, 2)).toEqual(SENTENCES.slice(1, 3));
  expect(await readSentences(track, 3, 50)).toEqual([LAST]);
  expect(await readSentences(track, 4, 50)).toEqual([]);
});

test("every tick and character finds the sentence that holds it", async () => {
  for (const sentence of SENTENCES) {
    for (let tick = sentence.tickStart; tick < sentence.tickEnd; tick++) {
      expect(await sentenceAtTick(track, tick + 0.5)).toEqual(sentence);
    }
    for (let char = 0; char < sentence.text.length; char++) {
      expect(await sentenceAtChar(track, sentence.charStart + char)).toEqual(sentence);
    }
  }
});

test.each([sentenceAtTick, sentenceAtChar])("%p clamps at both ends", async (sentenceAt) => {
  expect(await sentenceAt(track, -500)).toEqual(SENTENCES[0]);
  expect(await sentenceAt(track, 1e9)).toEqual(LAST);
});

test("a deleted item's text can't be read through a track from before", async () => {
  await hideItem("a");
  expect(await getTrack("a", "original")).toBeNull();
  expect(await readSentences(track, 0, 5)).toEqual([]);
  expect(await sentenceAtTick(track, 0)).toBeNull();
});

test("pages, seeks and headings agree with the sentences across many blocks", async () => {
  const paragraphs = Array.from({ length: 900 }, (_, index) => ({
    text: `Part ${index} goes on[${index}] and 😀 on.`,
    kind: ["heading", "prose", "code", "code", "aside", "prose"][index % 6],
  }));
  const all = [...sentencesOf(paragraphs)];
  await saveReadyItem(source("book"), all);
  const book = await getTrack("book", "original");
  expect(await listHeadings(book)).toEqual(all.filter(({ kind }) => kind === "heading"));
  expect(await mainLanguage(book)).toBe("en");
  for (const { index, tickStart, charStart } of all) {
    expect(await readSentences(book, index, 3)).toEqual(all.slice(index, index + 3));
    expect(await sentenceAtChar(book, charStart)).toEqual(all[index]);
    expect(await sentenceAtTick(book, tickStart)).toEqual(
      all.findLast((sentence) => sentence.tickStart <= tickStart),
    );
  }
});

test("an offset before an indented first sentence finds it", async () => {
  const indented = { ...SENTENCES[0], charStart: 2 };
  await saveReadyItem(source("indented"), [indented]);
  expect(await sentenceAtChar(await getTrack("indented", "original"), 0)).toEqual(indented);
});
