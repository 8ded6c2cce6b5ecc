import type { Language, Settings, Voice } from "@/src/data/model";

export function chosenVoiceId(settings: Settings, language: Language): string | null {
  return language === "ja" ? settings.voiceJa : settings.voiceEn;
}

/** The chosen voice if it is still there, else the language's best. `voices` is best first. */
export function chooseVoice(
  voices: Voice[],
  language: Language,
  chosenId: string | null,
): Voice | null {
  const candidates = voices.filter((voice) => voice.language === language);
  return candidates.find((voice) => voice.identifier === chosenId) ?? candidates[0] ?? null;
}
