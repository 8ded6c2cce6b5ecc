import { AppState, NativeModules } from "react-native";

import { sentencesOf } from "@/src/text/sentences/sentences";
import { TEN_MINUTES } from "@/src/text/sentences/timeline";
import { installAppleModel } from "@/test-support/summarizerApple";

import { condense } from "./condense";
import { deviceSummarizer } from "./deviceSummarizer";

const chunks = [
  { text: "Tides vary. ".repeat(400), language: "en" },
  { text: "潮は満ちる。".repeat(200), language: "ja" },
];
const summarize = (signal = new AbortController().signal, onProgress = undefined) =>
  deviceSummarizer.summarize(chunks, 1500, signal, onProgress);

let model;
beforeEach(() => {
  model = installAppleModel();
});
afterEach(() => expect(model.handlers.size).toBe(0));

test("support is asked of the model each time", async () => {
  expect(await deviceSummarizer.isSupported()).toBe(true);
  model.available = false;
  expect(await deviceSummarizer.isSupported()).toBe(false);
  delete NativeModules.NativeAppleLLM;
  expect(await deviceSummarizer.isSupported()).toBe(false);
});

test("each chunk is asked for its share, in its own language", async () => {
  const onProgress = jest.fn();
  model.answer = ({ prompt }) =>
    prompt.startsWith("Tides") ? "They vary a lot." : "潮はよく満ちる。";
  expect(await summarize(undefined, onProgress)).toEqual(["They vary a lot.", "潮はよく満ちる。"]);
  expect(model.calls.map(({ prompt }) => prompt)).toEqual(chunks.map(({ text }) => text));
  expect(model.calls[0].instructions).toContain("English, in at most 200 words");
  expect(model.calls[1].instructions).toContain("日本語で、300文字以内");
  expect(onProgress.mock.calls).toEqual([[0.5], [1]]);
});

test("two summaries at once keep their own answers", async () => {
  model.answer = ({ prompt }) => prompt;
  const { signal } = new AbortController();
  const both = ["Ebb.", "Flow."].map((text) =>
    deviceSummarizer.summarize([{ text, language: "en" }], 9, signal),
  );
  expect(await Promise.all(both)).toEqual([["Ebb."], ["Flow."]]);
});

test("a cancel stops the stream and settles, though the model says no more", async () => {
  model.answer = () => new Promise(() => {});
  const controller = new AbortController();
  const summary = summarize(controller.signal);
  expect(model.running.size).toBe(1);
  controller.abort();
  await expect(summary).rejects.toThrow("Cancelled");
  expect(model.running.size).toBe(0);
  expect(model.calls).toHaveLength(1);
});

test.each([
  ["a guardrail", { answer: () => Promise.reject(new Error("Detected unsafe content")) }],
  ["a model that has gone", { available: false }],
  [
    "an old iOS",
    {
      generateStream: () => {
        throw new Error("Not available on this iOS version");
      },
    },
  ],
  ["an apology", { answer: () => "I'm sorry, but I can't assist with that request." }],
  [
    "an apology in Japanese",
    { answer: () => "申し訳ありませんが、そのご要望にはお応えできません。" },
  ],
  ["silence", { answer: () => " " }],
])("%s is a failure", async (_, behaviour) => {
  Object.assign(model, behaviour);
  await expect(summarize()).rejects.toThrow();
});

describe("a chunk that fails in the background", () => {
  const appStateHandlers = new Set();
  const tick = () => new Promise((resolve) => setTimeout(resolve));

  function setAppState(state) {
    AppState.currentState = state;
    for (const handler of [...appStateHandlers]) handler(state);
  }

  beforeEach(() => {
    jest.spyOn(AppState, "addEventListener").mockImplementation((_, handler) => {
      appStateHandlers.add(handler);
      return { remove: () => appStateHandlers.delete(handler) };
    });
    setAppState("background");
    model.answer = () => {
      if (AppState.currentState === "background") throw new Error("Rate limited");
      return "They vary.";
    };
  });
  afterEach(() => {
    setAppState("active");
    expect(appStateHandlers.size).toBe(0);
  });

  test("is asked again once the app is active, and not before", async () => {
    const summary = summarize();
    await tick();
    expect(model.calls).toHaveLength(1);
    setAppState("active");
    expect(await summary).toHaveLength(2);
    expect(model.calls).toHaveLength(3);
  });

  test("is asked again if its error arrives only after the app has returned", async () => {
    setAppState("active");
    const { answer } = model;
    let fail;
    model.answer = () => new Promise((_, reject) => (fail = reject));
    const summary = summarize();
    setAppState("background");
    setAppState("active");
    model.answer = answer;
    fail(new Error("Interrupted"));
    expect(await summary).toHaveLength(2);
  });

  test("can be cancelled while it waits", async () => {
    const controller = new AbortController();
    const summary = summarize(controller.signal);
    await tick();
    controller.abort();
    await expect(summary).rejects.toThrow();
    expect(model.calls).toHaveLength(1);
  });
});

describe("a whole item", () => {
  const SENTENCE = {
    en: (n) => `Boat ${n} left the harbour early and came back with a full hold before dark.`,
    ja: (n) => `船${n}は朝早く港を出て、暗くなる前に魚をいっぱい積んで帰ってきた。`,
  };
  const boatsIn = (text) => text.match(/\d+/g).map(Number);

  /** Writes `factor` times what is asked, as sentences picked evenly from the passage. */
  function writes(factor) {
    return ({ instructions, prompt }) => {
      const isEnglish = instructions.includes("English");
      const asked = boatsIn(instructions)[0] * (isEnglish ? 6 : 1);
      const sentences = prompt.match(/[^.。\s][^.。]*[.。]/g);
      const step = Math.max(1, prompt.length / (asked * factor));
      return sentences
        .filter((_, i) => Math.floor(i / step) !== Math.floor((i - 1) / step))
        .join(isEnglish ? " " : "");
    };
  }

  test.each([
    ["just over ten minutes", 130, () => "en", 0.9],
    ["just over ten minutes of Japanese", 140, () => "ja", 3],
    ["500,000 characters of English", 6400, () => "en", 0.9],
    ["500,000 characters of Japanese", 13500, () => "ja", 0.9],
    ["two languages", 1000, (n) => (Math.floor(n / 100) % 2 ? "ja" : "en"), 0.9],
    ["a model that overshoots", 3000, () => "ja", 1.6],
    ["a model that writes until it is stopped", 3000, () => "en", 100],
  ])("is covered within ten minutes: %s", async (_, count, languageOf, factor) => {
    model.answer = writes(factor);
    const paragraphs = Array.from({ length: count }, (_, n) => ({
      text: SENTENCE[languageOf(n)](n),
    }));
    const progress = [];
    const { signal } = new AbortController();
    const summary = await condense([...sentencesOf(paragraphs)], deviceSummarizer, signal, (p) =>
      progress.push(p),
    );

    expect(summary.at(-1).tickEnd).toBeLessThanOrEqual(TEN_MINUTES);
    expect(summary.at(-1).tickEnd).toBeGreaterThan(TEN_MINUTES * 0.7);
    const boats = summary.map(({ text }) => boatsIn(text)[0]);
    expect(summary.map(({ text }) => text)).toEqual(boats.map((n) => paragraphs[n].text));
    expect(boats).toEqual([...boats].sort((a, b) => a - b));
    expect(new Set(boats.map((n) => Math.floor((n * 5) / count))).size).toBe(5);
    expect(progress).toEqual([...progress].sort((a, b) => a - b));
    expect(progress.at(-1)).toBeLessThan(1);
  });
});
