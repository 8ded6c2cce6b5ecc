import { readFileSync } from "node:fs";

import { LANGUAGES, translate } from "@/src/locales";
import { listBacklog } from "@/src/storage/queries/backlog";
import { openDatabase, repairDatabase, upkeepFinished } from "@/src/storage/engine/database";
import { LIBRARY_FILE } from "@/src/storage/engine/files";
import { getItem } from "@/src/storage/queries/items";
import { MIGRATIONS } from "@/src/storage/engine/migrations";
import { messageFromEnglish, OLD_MESSAGES } from "@/src/storage/engine/oldMessages";
import { loadPlace, loadReturnPlace } from "@/src/storage/queries/progress";
import { loadSettings } from "@/src/storage/queries/settings";
import { listHeadings } from "@/src/storage/queries/tracks";
import { databaseFiles, resetDatabase, sqlite, tracesOf } from "@/test-support/database";
import { format1Library } from "@/test-support/sqlite/format1";
import { format2Library } from "@/test-support/sqlite/format2";
import { hooks } from "@/test-support/sqlite/nativeModule";
import { sampleItem, storedSentences } from "@/test-support/sqlite/samples";

const FORMAT_1 = readFileSync(require.resolve("@/test-support/sqlite/format-1.db"));
const FORMAT_2 = readFileSync(require.resolve("@/test-support/sqlite/format-2.db"));
const FORMAT_3 = readFileSync(require.resolve("@/test-support/sqlite/format-3.db"));
const WRITTEN_AT = 1_800_000_000_000;
const WAITING = { code: "common.verbatim", values: { text: "Waiting for a connection." } };
const CURRENT_FORMAT = MIGRATIONS.length;

const format = () => sqlite().pragma("user_version", { simple: true });
const schema = () => sqlite().prepare("SELECT name, sql FROM sqlite_schema ORDER BY name").all();
const columnsOf = (table) =>
  sqlite()
    .pragma(`table_xinfo(${table})`)
    .map(({ name }) => name);

async function sentences(itemId, variant) {
  const all = await storedSentences(itemId, variant);
  return all.map(({ text, spoken, language }) => [text, spoken, language]);
}

afterEach(() => void MIGRATIONS.splice(CURRENT_FORMAT));

/** There is no room for a copy, and none for a journal but the reserve's. */
async function startOnFullDisk(file) {
  await resetDatabase({ [LIBRARY_FILE]: file, "reserve.db": Buffer.alloc(4096) });
  hooks.beforeStatement = async (sql) => {
    const files = databaseFiles();
    const isCopying = files["rebuilt.db"] && sql.includes("CREATE TABLE");
    if (isCopying || (files["reserve.db"] && sql.includes("ALTER TABLE"))) {
      throw new Error("database or disk is full");
    }
  };
}

const startWith = (file) => resetDatabase({ [LIBRARY_FILE]: file });

describe.each([
  ["1", () => startWith(FORMAT_1)],
  ["2", () => startWith(FORMAT_2)],
  ["2 on a full disk", () => startOnFullDisk(FORMAT_2)],
  ["3", () => startWith(FORMAT_3)],
])("a database of format %s", (_, start) => {
  beforeEach(start);

  test("gives back every item, in order", async () => {
    const entries = (await listBacklog("all", 100)).filter(({ item }) => item.id !== "guide");
    expect(
      entries.map(({ item, summaryState }) =>
        [item.id, item.title, item.sourceType, item.status, item.readState, summaryState].join(),
      ),
    ).toEqual([
      "web,Tides,web,ready,unread,ready",
      "paste,Note,paste,ready,unread,unsupported",
      "txt,猫,txt,ready,unread,none",
      "pdf,Report,pdf,ready,read,failed",
      "pending,example.org,web,pending,unread,none",
      "failed,scan,pdf,failed,unread,none",
    ]);
    expect(entries.map(({ item }) => item)).toMatchObject([
      { sourceUrl: "https://example.org/tides", language: "en", createdAt: WRITTEN_AT },
      { sourceUrl: null, fileName: null, charCount: 9 },
      { fileName: "猫.txt", language: "ja", readAt: null },
      { fileName: "report.pdf", language: "mixed", readAt: WRITTEN_AT },
      { sourceUrl: "https://example.org/later", errorMessage: WAITING },
      { fileName: "scan.pdf", errorMessage: { code: "pdf.noText" } },
    ]);
    await upkeepFinished();
    expect(tracesOf("Forget")).toEqual([]);
  });

  test("gives back every sentence", async () => {
    expect(await sentences("web")).toEqual([
      ["Tides vary.[12]", "Tides vary.", "en"],
      ["The moon pulls them.", "The moon pulls them.", "en"],
      ["* * *", "", "en"],
    ]);
    expect(await sentences("web", "summary")).toEqual([
      ["Tides vary.", "Tides vary.", "en"],
      ["Blame the moon.", "Blame the moon.", "en"],
    ]);
    expect(await sentences("txt")).toEqual([
      ["吾輩は猫である。", "わがはいは猫である。", "ja"],
      ["名前はまだ無い。", "名前はまだ無い。", "ja"],
    ]);
    expect(await sentences("pdf")).toEqual([
      ["Good morning.", "Good morning.", "en"],
      ["おはよう。", "おはよう。", "ja"],
    ]);
    expect(await sentences("paste")).toEqual([["Buy rope.", "Buy rope.", "en"]]);
  });

  test("gives back the places and the settings", async () => {
    expect(await loadPlace("web")).toMatchObject({
      track: { variant: "summary", extent: { sentenceCount: 2, ticks: 26, lastSpokenIndex: 1 } },
      sentence: { index: 1, charStart: 12, tickStart: 11, tickEnd: 26, startsParagraph: false },
    });
    expect(await loadPlace("txt")).toMatchObject({
      track: { variant: "original", extent: { sentenceCount: 2, charCount: 17, ticks: 32 } },
      sentence: { index: 1 },
    });
    expect(await loadSettings()).toEqual({
      rate: 1.4,
      voiceJa: "kyoko",
      voiceEn: "daniel",
      autoContinue: false,
      autoMarkRead: false,
      defaultVariant: "summary",
    });
  });

  test("shows the spec's sentences to plain SQL", async () => {
    await openDatabase();
    expect(
      sqlite().prepare("SELECT * FROM sentence WHERE itemId = 'web' AND \"index\" = 1").all(),
    ).toEqual([
      {
        id: "web/original/1",
        itemId: "web",
        variant: "original",
        index: 1,
        text: "The moon pulls them.",
        charStart: 16,
      },
      {
        id: "web/summary/1",
        itemId: "web",
        variant: "summary",
        index: 1,
        text: "Blame the moon.",
        charStart: 12,
      },
    ]);
  });

  test("ends with the schema of a new one, so no released migration was edited", async () => {
    await openDatabase();
    const upgraded = schema();
    await resetDatabase();
    await openDatabase();
    expect(schema()).toEqual(upgraded);
    expect(format()).toBe(CURRENT_FORMAT);
  });
});

test.each([
  ["2", () => startWith(FORMAT_2)],
  ["2 on a full disk", () => startOnFullDisk(FORMAT_2)],
  ["3", () => startWith(FORMAT_3)],
])("format %s gives back what format 2 added", async (_, start) => {
  await start();
  expect(await getItem("pending")).toMatchObject({ attempts: 1 });
  const { track, sentence } = await loadReturnPlace();
  expect(translate(track.item.notice)).toBe("The page ends early.");
  expect([track.item.id, sentence.index]).toEqual(["guide", 1]);
  expect(await loadPlace("guide")).toMatchObject({ sentence: { index: 2 }, readsSkipped: true });
  expect(await listHeadings(track)).toMatchObject([{ index: 0, text: "Knots" }]);
  expect(await storedSentences("guide")).toMatchObject([
    { kind: "heading", spoken: "Knots" },
    { kind: "table", text: "Bowline | Easy", spoken: "Knot: Bowline, Level: Easy" },
    { kind: "code", spoken: "Code skipped.", spokenOnTap: "tie()" },
    { kind: "aside", spoken: "", spokenOnTap: "See Ashley." },
  ]);
});

test.each([false, true])("format 3 gives back what it added (rebuilt: %s)", async (isRebuilt) => {
  await startWith(FORMAT_3);
  await openDatabase();
  if (isRebuilt) expect(await repairDatabase([])).toBe(true);
  expect([(await getItem("paste")).isHeard, (await getItem("txt")).isHeard]).toEqual([true, false]);
  expect(await loadReturnPlace()).toMatchObject({ leftAt: WRITTEN_AT, heardSeconds: 42 });
});

describe("what formats 1 and 2 stored in English", () => {
  const sentences = OLD_MESSAGES.map(([, english]) =>
    english.replaceAll("#", english.startsWith("# page ") ? "1" : "404"),
  );
  const joined =
    "3 pages of this PDF are pictures with no text to read. 1 page of this PDF is damaged and could not be read in full.";
  const failed = sentences.map((errorMessage, index) => ({
    ...sampleItem(`${index}`, 1),
    sentences: [],
    status: "failed",
    errorMessage,
  }));

  test.each(OLD_MESSAGES)("%s is in the catalogue, with its values", (code, english) => {
    const message = messageFromEnglish(english.replaceAll("#", "404"));
    expect(message.code).toBe(code);
    for (const language of LANGUAGES) {
      const words = translate(message, language);
      expect(words).not.toMatch(new RegExp(`${code}|\\{\\{`));
      expect(words.split("404").length).toBe(english.split("#").length);
    }
  });

  test.each([
    ["1", () => startWith(format1Library(failed))],
    ["2", () => startWith(format2Library(failed))],
    ["2 on a full disk", () => startOnFullDisk(format2Library(failed))],
  ])("becomes codes, from format %s", async (_, start) => {
    await start();
    const codes = (await listBacklog("all", 100)).map(({ item }) => item.errorMessage.code);
    expect(codes).toEqual(OLD_MESSAGES.map(([code]) => code));
  });

  test.each([startWith, startOnFullDisk])("a notice of two sentences keeps both", async (start) => {
    await start(format2Library([{ ...sampleItem("a", 3), notice: joined }]));
    const { notice } = await getItem("a");
    expect(translate(notice, "en")).toBe(joined);
    expect(translate(notice, "ja")).toMatch(/^[^a-z]*3ページ[^a-z]*。[^a-z]*1ページ[^a-z]*。$/);
  });

  test.each([
    "{odd}",
    "",
    "The site sent nothing for # seconds.",
    "This page could not be read. 2 more.",
  ])("%j is not known, and stays as it is", (text) =>
    expect(messageFromEnglish(text)).toEqual({ code: "common.verbatim", values: { text } }),
  );
});

describe("a later migration", () => {
  beforeEach(() => startWith(FORMAT_3));

  test("runs once, and keeps the data", async () => {
    MIGRATIONS.push("ALTER TABLE item ADD COLUMN colour TEXT");
    expect(await getItem("web")).toMatchObject({ title: "Tides" });
    expect(columnsOf("item")).toContain("colour");
    expect(format()).toBe(CURRENT_FORMAT + 1);
  });

  test("that fails is undone whole, and is tried again at the next opening", async () => {
    MIGRATIONS.push(
      "ALTER TABLE item ADD COLUMN colour TEXT",
      "ALTER TABLE item ADD COLUMN shape TEXT; DELETE FROM sentenceBlock; SELECT missing()",
    );
    await expect(openDatabase()).rejects.toMatchObject({ reason: "unknown" });
    expect(format()).toBe(CURRENT_FORMAT + 1);
    expect(columnsOf("item")).not.toContain("shape");

    MIGRATIONS.splice(-1, 1, "ALTER TABLE item ADD COLUMN shape TEXT");
    expect(await sentences("web")).toHaveLength(3);
    expect(format()).toBe(CURRENT_FORMAT + 2);
  });
});
