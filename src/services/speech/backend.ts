import * as Speech from "expo-speech";
import ExpoSpeech from "expo-speech/build/ExponentSpeech";

import { isSessionPlaying } from "@/src/services/session";
import { readVoices } from "@/src/services/speech/readVoices";
import type { SpeechBackend } from "@/src/services/speech/speechBackend";

/** iOS's scale is not linear: its top, 2.0, is nearly 4× real speed. This fits it within 5%. */
const IOS_RATE_SLOPE = 0.36;

/** iOS. */
export const backend: SpeechBackend = {
  listVoices: readVoices,

  speak(text, { rate, ...options }) {
    Speech.speak(text, {
      ...options,
      rate: rate > 1 ? 1 + IOS_RATE_SLOPE * (rate - 1) : rate,
      // Only the playback session is heard with the silent switch on. A preview has none, and so
      // lets the synthesizer open its own.
      useApplicationAudioSession: isSessionPlaying(),
    });
  },

  stop: Speech.stop,
  reset: () => ExpoSpeech.reset(),

  voiceHelp: "system.voiceHelp.ios",
};
