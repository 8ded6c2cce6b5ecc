import { expect, type Page } from "@playwright/test";

export interface FakeVoice {
  name: string;
  lang: string;
  localService?: boolean;
}

export interface Spoken {
  text: string;
  voice: string;
  rate: number;
}

interface SpeechScript {
  /** Every utterance that has started, in order. */
  started: Spoken[];
  current(): Spoken | null;
  finish(): void;
  setVoices(voices: FakeVoice[]): void;
  /** How long an idle engine takes to start. A cancel throws that work away. */
  startDelayMs: number;
}

declare global {
  interface Window {
    speechScript: SpeechScript;
  }
}

export const VOICES: FakeVoice[] = [
  { name: "Haruka", lang: "ja-JP" },
  { name: "Ichiro", lang: "ja-JP" },
  { name: "Alice", lang: "en-US" },
  { name: "Brian", lang: "en-GB" },
  { name: "Cloud", lang: "en-US", localService: false },
];

/** Runs in the page. Like Chromium it queues, and reports a cancelled utterance as an error. */
function replaceSpeechSynthesis(initialVoices: FakeVoice[]) {
  class Utterance {
    text = "";
    rate = 1;
    voice: FakeVoice | null = null;
    onstart?: (event: object) => void;
    onend?: (event: object) => void;
    onerror?: (event: object) => void;
  }
  const describe = ({ text, voice, rate }: Utterance) => ({ text, voice: voice?.name ?? "", rate });
  const queue: Utterance[] = [];
  let voices = initialVoices;
  let speaking: Utterance | undefined;
  let startTimer: ReturnType<typeof setTimeout> | undefined;

  function startNext() {
    if (speaking) return;
    speaking = queue.shift();
    if (!speaking) return;
    window.speechScript.started.push(describe(speaking));
    speaking.onstart?.({});
  }

  const synthesis = Object.assign(new EventTarget(), {
    getVoices: () =>
      voices.map((voice) => ({ localService: true, voiceURI: voice.name, ...voice })),
    speak(utterance: Utterance) {
      queue.push(utterance);
      const { startDelayMs } = window.speechScript;
      if (startDelayMs === 0) queueMicrotask(startNext);
      else if (!speaking && queue.length === 1) startTimer = setTimeout(startNext, startDelayMs);
    },
    cancel() {
      clearTimeout(startTimer);
      const cancelled = [speaking, ...queue.splice(0)];
      speaking = undefined;
      queueMicrotask(() => cancelled.forEach((each) => each?.onerror?.({ error: "canceled" })));
    },
  });

  Object.defineProperty(window, "speechSynthesis", { value: synthesis });
  Object.defineProperty(window, "SpeechSynthesisUtterance", { value: Utterance });
  window.speechScript = {
    started: [],
    startDelayMs: 0,
    current: () => (speaking ? describe(speaking) : null),
    finish() {
      const finished = speaking;
      speaking = undefined;
      finished?.onend?.({});
      startNext();
    },
    setVoices(next) {
      voices = next;
      synthesis.dispatchEvent(new Event("voiceschanged"));
    },
  };
}

/** A scripted `speechSynthesis`: a sentence starts at once, and ends when the test says so. */
export class Speech {
  constructor(private readonly page: Page) {}

  /** Call before the page loads. */
  async install(voices = VOICES) {
    // As text, with the helper that tsx wraps named functions in, so that scripts can use it too.
    await this.page.addInitScript(
      `{ const __name = (fn) => fn; (${replaceSpeechSynthesis})(${JSON.stringify(voices)}); }`,
    );
  }

  current() {
    return this.page.evaluate(() => window.speechScript.current());
  }

  started() {
    return this.page.evaluate(() => window.speechScript.started);
  }

  setVoices(voices: FakeVoice[]) {
    return this.page.evaluate((next) => window.speechScript.setVoices(next), voices);
  }

  /** Until the page loads again. */
  async setStartDelay(milliseconds: number) {
    await this.page.evaluate((delay) => (window.speechScript.startDelayMs = delay), milliseconds);
  }

  async expectSpeaking(text: string) {
    await expect.poll(async () => (await this.current())?.text).toContain(text);
  }

  async expectSilence() {
    await expect.poll(() => this.current()).toBeNull();
  }

  /** Waits for a sentence (one that holds `text`, if given), and lets it come to its end. */
  async finish(text = "") {
    await expect
      .poll(() => this.current(), { intervals: [20] })
      .toMatchObject({ text: expect.stringContaining(text) });
    await this.page.evaluate(() => window.speechScript.finish());
  }

  async finishSentences(count: number) {
    for (let done = 0; done < count; done++) await this.finish();
  }
}
