import { addText } from "@/src/services/intake/sources/addText";
import { deleteItem } from "@/src/services/library/deletion";
import { toastStore } from "@/src/services/toasts";
import { getSummaryState } from "@/src/storage/queries/summaries";
import { getTrack, readSentences } from "@/src/storage/queries/tracks";
import { TEN_MINUTES } from "@/src/text/sentences/timeline";
import { failStatements, killApp, resetDatabase } from "@/test-support/database";
import { installSummarizer } from "@/test-support/summarizer";
import { installAppleModel } from "@/test-support/summarizerApple";

import {
  cancelSummary,
  createSummary,
  refreshSummaryState,
  summaryProgressStore,
} from "./summaries";

const ENGLISH = "The boats leave the harbour at eight. ".repeat(480);
const JAPANESE = "船は八時に港を出る。".repeat(900);

let id;
beforeEach(async () => {
  await resetDatabase();
  toastStore.setState({ toasts: [] });
  ({ id } = await addText(ENGLISH, "Boats"));
});
afterEach(() => {
  cancelSummary(id);
  jest.restoreAllMocks();
});

/** Starts a summary, and returns once the model is half way. */
async function startSlowly() {
  const model = installSummarizer({ mode: "slow" });
  const result = createSummary(id);
  await new Promise((resolve) => {
    const stop = summaryProgressStore.subscribe(() => resolve(stop()));
  });
  return { model, result };
}

async function expectNoSummary(state) {
  expect(await getSummaryState(id)).toBe(state);
  expect(await getTrack(id, "summary")).toBeNull();
  expect(summaryProgressStore.getState()).toEqual({});
}

test.each([
  ["English", ENGLISH, 9000],
  ["Japanese", JAPANESE, 4500],
])("twenty minutes of %s become ten", async (_, text, targetChars) => {
  const model = installSummarizer();
  const item = await addText(text, "");
  expect(await createSummary(item.id)).toBe(true);

  expect(model.calls).toMatchObject([{ targetChars }]);
  expect(await getSummaryState(item.id)).toBe("ready");
  const track = await getTrack(item.id, "summary");
  expect(track.extent.ticks).toBeLessThanOrEqual(TEN_MINUTES);
  expect(track.extent.ticks).toBeGreaterThan(TEN_MINUTES * 0.95);
  const [last] = await readSentences(track, track.extent.sentenceCount - 1, 1);
  expect(text.startsWith(last.text)).toBe(true);
  expect(last.text).toMatch(/[.。]$/);
});

test("a slow model shows its progress, and is asked once however often the button is pressed", async () => {
  const { model, result } = await startSlowly();
  expect(await getSummaryState(id)).toBe("generating");
  expect(summaryProgressStore.getState()[id]).toBeCloseTo(0.45);
  const again = createSummary(id);
  model.finish();
  expect([await result, await again, await createSummary(id)]).toEqual([true, true, true]);
  expect(model.calls).toHaveLength(1);
  expect(summaryProgressStore.getState()).toEqual({});
});

test("ten minutes exactly is not long", async () => {
  const model = installSummarizer();
  const item = await addText(JAPANESE.slice(0, 4500), "");
  expect(await createSummary(item.id)).toBe(false);
  expect(model.calls).toEqual([]);
});

test("a cancel stops the model and leaves nothing", async () => {
  const { model, result } = await startSlowly();
  cancelSummary(id);
  expect(model.calls[0].signal.aborted).toBe(true);
  expect(await result).toBe(false);
  await expectNoSummary("none");
});

test("an answer that arrives with the cancel is not kept", async () => {
  const { model, result } = await startSlowly();
  model.finish();
  cancelSummary(id);
  expect(await result).toBe(false);
  await expectNoSummary("none");
});

test("a cancel before the model starts leaves nothing", async () => {
  const model = installSummarizer();
  const result = createSummary(id);
  cancelSummary(id);
  expect(await result).toBe(false);
  await expectNoSummary("none");
  expect(model.calls).toEqual([]);
});

test("a new summary can start straight after a cancel", async () => {
  const { model } = await startSlowly();
  cancelSummary(id);
  model.mode = "quick";
  expect(await createSummary(id)).toBe(true);
  expect(await getSummaryState(id)).toBe("ready");
});

test("a failure can be retried", async () => {
  const model = installSummarizer({ mode: "throwing" });
  expect(await createSummary(id)).toBe(false);
  await expectNoSummary("failed");
  model.mode = "quick";
  expect(await createSummary(id)).toBe(true);
});

describe("after the third chunk failed", () => {
  const BOATS = Array.from({ length: 600 }, (_, n) => `Boat ${n} leaves the harbour at eight.`);
  let model;
  let prompts;

  async function failThirdChunk(answer) {
    ({ id } = await addText(BOATS.join(" "), "Boats"));
    model = installAppleModel();
    model.answer = () => (model.calls.length === 3 ? answer() : "Boats leave.");
    expect(await createSummary(id)).toBe(false);
    await expectNoSummary("failed");
    prompts = model.calls.map(({ prompt }) => prompt);
  }

  test.each([
    ["an error", () => Promise.reject(new Error("Rate limited"))],
    ["an apology", () => "I'm sorry, but I can't help with that."],
    ["no whole sentence", () => "and on, ".repeat(400)],
  ])("with %s, Retry goes on from it", async (_, answer) => {
    await failThirdChunk(answer);
    expect(await createSummary(id)).toBe(true);
    expect(model.calls.slice(3).map(({ prompt }) => prompt)).toEqual([
      prompts[2],
      expect.stringContaining("Boat 599"),
    ]);
    expect((await getTrack(id, "summary")).extent.sentenceCount).toBe(4);
  });

  test("deleting the item forgets the finished passages", async () => {
    await failThirdChunk(() => "");
    await deleteItem(id);
    await toastStore.getState().toasts.at(-1).action.run();
    expect(await createSummary(id)).toBe(true);
    expect(model.calls[3].prompt).toBe(prompts[0]);
  });
});

test("a summary that can't be stored fails whole, and says why", async () => {
  installSummarizer();
  failStatements(/INSERT INTO sentence/, "database or disk is full");
  expect(await createSummary(id)).toBe(false);
  await expectNoSummary("failed");
  expect(toastStore.getState().toasts).toEqual([{ message: { code: "storage.diskFull" } }]);
});

test("a spinner that a full disk left behind can still be cancelled", async () => {
  const { model, result } = await startSlowly();
  const mend = failStatements(/INTO summary/, "database or disk is full");
  model.finish();
  expect(await result).toBe(false);
  mend();
  cancelSummary(id);
  await expectNoSummary("none");
});

test("after a kill nothing is generating", async () => {
  await startSlowly();
  await killApp();
  expect(await getSummaryState(id)).toBe("none");
  expect(await getTrack(id, "summary")).toBeNull();
});

test("deleting the item stops the model, and Undo brings it back with no summary", async () => {
  const { model, result } = await startSlowly();
  await deleteItem(id);
  expect(model.calls[0].signal.aborted).toBe(true);
  expect(await result).toBe(false);
  await toastStore.getState().toasts[0].action.run();
  expect(await getTrack(id, "original")).not.toBeNull();
  await expectNoSummary("none");
});

test("the state is unsupported only while the device has no model", async () => {
  const model = installSummarizer({ supported: false });
  expect(await createSummary(id)).toBe(false);
  await expectNoSummary("unsupported");

  model.supported = true;
  expect(await refreshSummaryState(id)).toBe("none");
  expect(await createSummary(id)).toBe(true);

  model.supported = false;
  expect(await refreshSummaryState(id)).toBe("ready");
});
