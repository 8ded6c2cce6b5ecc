import { countBacklog } from "@/src/storage/queries/backlog";
import { MAX_CHARS } from "@/src/text/limits";
import { resetDatabase } from "@/test-support/database";

import { addText } from "./addText";

beforeEach(() => resetDatabase());

test("pasted text is saved under the given title, or its first sentence", async () => {
  expect(await addText("Tides vary. So do winds.", " Sea ")).toMatchObject({
    title: "Sea",
    sourceType: "paste",
    status: "ready",
    language: "en",
  });
  expect(await addText("\n今日は晴れです。散歩しました。", " ")).toMatchObject({
    title: "今日は晴れです。",
    language: "ja",
  });
});

test.each([
  ["empty", " \n　", /no text/],
  ["too long", "word ".repeat(MAX_CHARS / 5 + 1), /500,000/],
])("%s text is refused, and nothing is stored", async (_, text, message) => {
  await expect(addText(text, "")).rejects.toThrow(message);
  expect((await countBacklog()).all).toBe(0);
});
