import type { Language, Track, Voice } from "@/src/data/model";
import { missingVoice, type Phrase } from "@/src/services/player/messages";
import type { PlayerPorts } from "@/src/services/player/ports";
import { voiceName } from "@/src/services/speech/offeredVoices";
import type { Utterance } from "@/src/services/speech/speechEngine";
import { chooseVoice, chosenVoiceId } from "@/src/services/speech/voiceChoice";

/**
 * Finds each language's voice. Listing voices is slow, so speech starts from the last list, which
 * is safe because the engine refuses a voice that has gone.
 */
export class VoiceResolver {
  private voices: Voice[] = [];
  private stale = true;
  private readonly reportedRemoved = new Set<string>();
  private readonly reportedPassedOver = new WeakSet<Track>();

  constructor(private readonly ports: PlayerPorts) {}

  /** The installed voices may have changed. */
  invalidate(): void {
    this.stale = true;
  }

  async refresh(): Promise<void> {
    this.voices = await this.ports.engine.listVoices();
    this.stale = false;
  }

  /** A listing that fails is empty, and must not silence voices that work. */
  async refreshIfStale(): Promise<void> {
    if (!this.stale) return;
    const voices = await this.ports.engine.listVoices();
    if (voices.length > 0) this.voices = voices;
    this.stale = false;
  }

  /** Waits for a new list only if the last one is empty, or lacks a chosen voice. */
  async ready(): Promise<void> {
    const { voiceJa, voiceEn } = this.ports.settings.getState();
    const isMissing = (chosenId: string | null): boolean =>
      chosenId !== null && !this.voices.some(({ identifier }) => identifier === chosenId);
    if (this.voices.length === 0 || [voiceJa, voiceEn].some(isMissing)) await this.refreshIfStale();
  }

  /** Null if the language has no voice. */
  utteranceOf(text: string, language: Language): Utterance | null {
    const settings = this.ports.settings.getState();
    const chosenId = chosenVoiceId(settings, language);
    const voice = chooseVoice(this.voices, language, chosenId);
    if (!voice) return null;
    if (chosenId && voice.identifier !== chosenId && !this.reportedRemoved.has(chosenId)) {
      this.reportedRemoved.add(chosenId);
      this.ports.notify({ code: "player.voiceRemoved", values: { name: voiceName(voice) } });
    }
    return { text, voice, rate: settings.rate };
  }

  /** The phrase in the first of the languages that it exists in and that has a voice. */
  utteranceOfPhrase(phrase: Phrase, languages: Language[]): Utterance | null {
    for (const language of languages) {
      const text = phrase[language];
      const utterance = text ? this.utteranceOf(text, language) : null;
      if (utterance) return utterance;
    }
    return null;
  }

  /** Says, once for a track, that its lines in this language are skipped for want of a voice. */
  reportPassedOver(track: Track, language: Language): void {
    if (this.reportedPassedOver.has(track)) return;
    this.reportedPassedOver.add(track);
    this.ports.notify({
      code: "player.linesPassedOver",
      values: { language: { code: `common.${language}` }, reason: missingVoice(language) },
    });
  }
}

export function languagesFrom(first: Language): Language[] {
  return first === "ja" ? ["ja", "en"] : ["en", "ja"];
}
