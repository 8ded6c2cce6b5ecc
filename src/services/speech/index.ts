import pLimit from "p-limit";
import pTimeout from "p-timeout";

import type { Voice } from "@/src/data/model";
import { backend } from "@/src/services/speech/backend";
import type { SpeechEngine } from "@/src/services/speech/speechEngine";

const COMMAND_TIMEOUT = { milliseconds: 1000, message: false } as const;

/** One queue for all commands, so that a stop and a speak never overtake each other. */
const enqueue = pLimit(1);
let stopCount = 0;
/** Shared, because a browser answers only the last caller that waits for its first list. */
let voicesRequest: Promise<Voice[]> | null = null;

export const speechEngine: SpeechEngine = {
  listVoices: () =>
    (voicesRequest ??= backend
      .listVoices()
      // An engine that cannot be reached has no voices, which callers tell the listener.
      .catch(() => [])
      .finally(() => (voicesRequest = null))),

  speak({ text, voice, rate, silenceBeforeMs = 0 }, onEvent) {
    const stopsBefore = stopCount;
    const onFailure = (): void => onEvent("failed");
    enqueue(() => {
      if (stopCount !== stopsBefore) return;
      backend.speak(withoutMarkup(text), {
        voice: voice.identifier,
        // Not the voice's whole tag, which Android would take for the name of a language.
        language: voice.language,
        rate,
        silenceBeforeMs,
        onStart: () => onEvent("started"),
        onDone: () => onEvent("done"),
        onStopped: onFailure,
        onError: onFailure,
      });
    }).catch(onFailure);
  },

  stop() {
    const thisStop = ++stopCount;
    void enqueue(async () => {
      // A later stop does the same work, and nothing is spoken between the two.
      if (thisStop === stopCount) await pTimeout(backend.stop(), COMMAND_TIMEOUT);
    });
  },

  reset() {
    speechEngine.stop();
    void enqueue(() => backend.reset && pTimeout(backend.reset(), COMMAND_TIMEOUT));
  },
};

export const { voiceHelp, openSettings: openSpeechSettings } = backend;

/**
 * Engines obey commands inside text: SSML tags on Android and in browsers, and `[[…]]` in Apple's
 * voices and eSpeak. These look-alike characters are read as plain text.
 */
function withoutMarkup(text: string): string {
  return text.replace(/<(?=[\p{L}/?!])/gu, "＜").replace(/\[(?=\[)/g, "[ ");
}
