import type { Language, Place, Voice } from "@/src/data/model";
import { translate } from "@/src/locales";
import type { Phrase } from "@/src/services/player/messages";
import type { PlayerPorts } from "@/src/services/player/ports";
import { SILENCE_MS } from "@/src/services/player/voice/silences";
import {
  type Intro,
  SpeechRun,
  type SpeechRunHandlers,
} from "@/src/services/player/voice/speechRun";
import { UtteranceQueue } from "@/src/services/player/voice/utteranceQueue";
import { languagesFrom, VoiceResolver } from "@/src/services/player/voice/voiceResolver";

/** The one user of the speech engine, so that a run, an announcement and a preview never overlap. */
export class SpeechController {
  readonly voices: VoiceResolver;
  private readonly queue: UtteranceQueue;
  private run: SpeechRun | null = null;
  private endAnnouncement: (() => void) | null = null;
  private endPreview: (() => void) | null = null;

  constructor(
    private readonly ports: PlayerPorts,
    private readonly handlers: SpeechRunHandlers,
  ) {
    this.queue = new UtteranceQueue(ports.engine, ports.clock);
    this.voices = new VoiceResolver(ports);
  }

  get running(): boolean {
    return this.run !== null;
  }

  get previewing(): boolean {
    return this.endPreview !== null;
  }

  get announcing(): boolean {
    return this.endAnnouncement !== null;
  }

  start(place: Place, intro: Intro, sessionStarted: Promise<void>): void {
    this.stop();
    this.run = new SpeechRun(this.ports, this.queue, this.voices, this.handlers, place);
    this.run.start(intro, sessionStarted);
  }

  /** Resolves once it was said, was cut short, or failed in both languages. */
  announce(phrase: Phrase, preferred: Language, sessionStarted: Promise<void>): Promise<void> {
    this.stop();
    return new Promise((resolve) => {
      this.endAnnouncement = resolve;
      const sayIn = (languages: Language[]): void => {
        if (this.endAnnouncement !== resolve) return;
        const utterance = this.voices.utteranceOfPhrase(phrase, languages);
        if (!utterance) return void this.stop();
        this.queue.push(
          { ...utterance, silenceBeforeMs: SILENCE_MS.beforeAnnouncement },
          {
            onDone: () => this.stop(),
            onFailed: () => sayIn(languages.filter((other) => other !== utterance.voice.language)),
          },
        );
      };
      void Promise.all([this.voices.ready(), sessionStarted]).then(() =>
        sayIn(languagesFrom(preferred)),
      );
    });
  }

  /** Resolves once it was said, was cut short, or failed. */
  preview(voice: Voice): Promise<void> {
    this.stop();
    const text = translate({ code: "player.preview" }, voice.language);
    this.queue.push(
      { text, voice, rate: this.ports.settings.getState().rate },
      {
        longWait: true,
        onDone: () => this.stop(),
        onFailed: () => {
          this.ports.notify({ code: "player.previewFailed" });
          this.stop();
        },
      },
    );
    return new Promise((resolve) => (this.endPreview = resolve));
  }

  /** Returns the place that the run, if there was one, would resume at. */
  stop(): Place | undefined {
    const { run } = this;
    this.run = null;
    run?.cancel();
    this.endAnnouncement?.();
    this.endPreview?.();
    this.endAnnouncement = this.endPreview = null;
    this.queue.clear();
    return run?.resumeAt;
  }
}
