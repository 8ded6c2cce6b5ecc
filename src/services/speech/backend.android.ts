import * as Speech from "expo-speech";
import ExpoSpeech from "expo-speech/build/ExponentSpeech";
import { Linking } from "react-native";

import { languageSchema, type Voice } from "@/src/data/model";
import { readVoices } from "@/src/services/speech/readVoices";
import type { SpeechBackend } from "@/src/services/speech/speechBackend";

/** The engines, preferred first, among which the current one was chosen. */
let chosenAmong: string | null = null;

/** An engine may never answer its start-up. The next call then connects to it anew. */
async function readEngineVoices(): Promise<Voice[]> {
  const voices = await readVoices();
  if (voices.length === 0) await ExpoSpeech.cancelStartup();
  return voices;
}

async function switchTo(engine: string): Promise<Voice[]> {
  await ExpoSpeech.setEngine(engine);
  return readEngineVoices();
}

/** The first with the most languages. One speaks them all, since two would talk over each other. */
async function chooseEngine(engines: string[]): Promise<Voice[]> {
  let best = { engine: "", languages: 0 };
  for (const engine of engines) {
    const voices = await switchTo(engine);
    const languages = new Set(voices.map(({ language }) => language)).size;
    if (languages === languageSchema.options.length) return voices;
    if (languages > best.languages) best = { engine, languages };
  }
  return best.languages > 0 ? switchTo(best.engine) : [];
}

export const backend: SpeechBackend = {
  async listVoices() {
    const engines: string[] = await ExpoSpeech.getEngines();
    // Choosing takes seconds, and would cut off speech.
    if (engines.join() === chosenAmong || (await Speech.isSpeakingAsync())) {
      // Our patch also reconnects a lost engine here.
      const voices = await readEngineVoices();
      if (voices.length > 0) return voices;
    }
    chosenAmong = engines.join();
    return chooseEngine(engines);
  },

  speak: Speech.speak,
  stop: Speech.stop,
  reset: () => ExpoSpeech.reset(),

  voiceHelp: "system.voiceHelp.android",
  openSettings: () => Linking.sendIntent("com.android.settings.TTS_SETTINGS"),
};
