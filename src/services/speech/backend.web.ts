import * as Speech from "expo-speech";

import { readVoices } from "@/src/services/speech/readVoices";
import type { SpeakOptions, SpeechBackend } from "@/src/services/speech/speechBackend";

const VOICES_TIMEOUT_MS = 4000;

interface QueuedUtterance {
  text: string;
  options: SpeakOptions;
  silenceMs: number;
}

/** Browsers cannot queue a silence, so an utterance that has one waits here, with all behind it. */
let waiting: QueuedUtterance[] = [];
/** The last utterance that the browser was given, until it ends. */
let lastSent: QueuedUtterance | null = null;
let silenceTimer: ReturnType<typeof setTimeout> | undefined;

function send(utterance: QueuedUtterance): void {
  const { text, options } = utterance;
  // expo-speech would give the text to the browser's first voice, which may be on a server.
  const voice = speechSynthesis.getVoices().find(({ voiceURI }) => voiceURI === options.voice);
  if (!voice?.localService) {
    options.onError?.(new Error("The voice is no longer on this device."));
    return;
  }

  const afterEnd = (report: () => void): void => {
    if (lastSent === utterance) lastSent = null;
    sendWaiting();
    report();
  };
  lastSent = utterance;
  Speech.speak(text, {
    ...options,
    onDone: () => afterEnd(() => options.onDone?.()),
    onStopped: () => afterEnd(() => options.onStopped?.()),
    onError: (error) => afterEnd(() => options.onError?.(error)),
  });
}

function sendWaiting(): void {
  while (waiting[0]?.silenceMs === 0) send(waiting.shift()!);
  const [next] = waiting;
  if (!next || lastSent) return;
  silenceTimer ??= setTimeout(() => {
    silenceTimer = undefined;
    next.silenceMs = 0;
    sendWaiting();
  }, next.silenceMs);
}

export const backend: SpeechBackend = {
  listVoices: () => readVoices(VOICES_TIMEOUT_MS),

  speak(text, options) {
    waiting.push({ text, options, silenceMs: options.silenceBeforeMs ?? 0 });
    sendWaiting();
  },

  stop() {
    clearTimeout(silenceTimer);
    silenceTimer = undefined;
    waiting = [];
    lastSent = null;
    return Speech.stop();
  },

  voiceHelp: "system.voiceHelp.web",
};
