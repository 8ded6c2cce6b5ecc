import type { Language, Place, Sentence, Track } from "@/src/data/model";
import type { Message } from "@/src/locales";
import {
  type Phrase,
  phraseOf,
  type StopReason,
  stopReasons,
} from "@/src/services/player/messages";
import type { PlayerPorts } from "@/src/services/player/ports";
import { languageAt, spokenAt } from "@/src/services/player/state";
import { SentenceBuffer } from "@/src/services/player/voice/sentenceBuffer";
import { SILENCE_MS, silenceBetween } from "@/src/services/player/voice/silences";
import type { UtteranceOptions, UtteranceQueue } from "@/src/services/player/voice/utteranceQueue";
import { languagesFrom, type VoiceResolver } from "@/src/services/player/voice/voiceResolver";
import type { Utterance } from "@/src/services/speech/speechEngine";

/** The sentence being spoken and two more, so that the engine never waits for JavaScript. */
const QUEUE_DEPTH = 3;
const MAX_FAILURES_IN_A_ROW = 3;

export interface SpeechRunHandlers {
  onSentence(place: Place): void;
  /** It was heard to its end. A pause made here goes on from the next sentence. */
  onSentenceEnd(place: Place, isLast: boolean): void;
  /** `finished` is false if the track's last words were not heard. */
  onEnd(track: Track, finished: boolean): void;
  /** All that could be read has been said. */
  onUnreadable(track: Track, error: unknown): void;
  onGiveUp(reason: StopReason): void;
}

/** What comes before the first sentence. */
export interface Intro {
  silenceMs?: number;
  /** Tells what became of a command, or of the item before. */
  remark?: Message;
  title?: Phrase;
}

/** One unbroken run of speech through a track: keeps the engine fed, and deals with its failures. */
export class SpeechRun {
  private readonly track: Track;
  private readonly buffer: SentenceBuffer;
  private state: "waiting" | "speaking" | "closing" | "cancelled" = "waiting";
  /** How many of the buffer's sentences the engine holds. */
  private queued = 0;
  private lastQueued: Sentence | undefined;
  private nextSilenceMs = 0;
  /** Looked up when the first sentence with no voice is met. */
  private mainLanguage: Language | undefined;

  private lastStarted: Place | undefined;
  private heardAny = false;
  private retried: Place | undefined;
  /** The first sentence that failed twice since one was last heard. */
  private firstFailed: Place | undefined;
  /** Counted for each voice, so that a working one does not reset the count of a broken one. */
  private readonly failuresInARow: Record<Language, number> = { en: 0, ja: 0 };

  constructor(
    private readonly ports: PlayerPorts,
    private readonly queue: UtteranceQueue,
    private readonly voices: VoiceResolver,
    private readonly handlers: SpeechRunHandlers,
    private readonly startPlace: Place,
  ) {
    this.track = startPlace.track;
    this.buffer = new SentenceBuffer(ports.library, startPlace);
  }

  /** The first sentence not yet heard, so that a pause neither repeats nor loses one. None until one has started. */
  get resumeAt(): Place | undefined {
    return this.lastStarted && (this.firstFailed ?? this.buffer.places[0]);
  }

  start(intro: Intro, sessionStarted: Promise<void>): void {
    void this.speakAfter(Promise.all([this.voices.ready(), sessionStarted]), intro);
  }

  cancel(): void {
    this.state = "cancelled";
  }

  private async speakAfter(
    ready: Promise<unknown>,
    { silenceMs, remark, title }: Intro,
  ): Promise<void> {
    this.state = "waiting";
    await ready;
    if (this.state !== "waiting") return;
    this.state = "speaking";
    this.queued = 0;
    this.lastQueued = undefined;
    this.nextSilenceMs = silenceMs ?? 0;
    for (const phrase of [remark && phraseOf(remark), title]) {
      const utterance = phrase && this.utteranceOf(phrase);
      if (!utterance) continue;
      this.say(utterance, { onFailed: () => this.recover() });
      this.nextSilenceMs = SILENCE_MS.afterHeading;
    }
    this.feed();
  }

  private utteranceOf(phrase: Phrase): Utterance | null {
    const language = languageAt(this.lastStarted ?? this.startPlace);
    return this.voices.utteranceOfPhrase(phrase, languagesFrom(language));
  }

  private say(utterance: Utterance, options: UtteranceOptions): void {
    this.queue.push({ ...utterance, silenceBeforeMs: this.nextSilenceMs }, options);
    this.nextSilenceMs = 0;
  }

  private feed(): void {
    if (this.state !== "speaking") return;
    const { buffer } = this;
    while (this.queued < QUEUE_DEPTH) {
      const place = buffer.places[this.queued];
      if (!place || !(this.queueSentence(place) || this.passOverVoiceless(place))) break;
    }
    if (this.state !== "speaking") return;
    if (buffer.exhausted) this.close();
    else if (buffer.needsMore) this.feedAfter(buffer.readAhead());
  }

  private feedAfter(read: Promise<void>): void {
    read.then(
      () => this.feed(),
      (error: unknown) => {
        // While sentences remain, the end of each one tries the read again.
        if (this.queued === 0 && this.state === "speaking")
          this.handlers.onUnreadable(this.track, error);
      },
    );
  }

  /** False if its language has no voice. */
  private queueSentence(place: Place): boolean {
    const { sentence } = place;
    const utterance = this.voices.utteranceOf(spokenAt(place), sentence.language);
    if (!utterance) return false;
    if (this.lastQueued) this.nextSilenceMs = silenceBetween(this.lastQueued, sentence);
    this.lastQueued = sentence;
    this.queued += 1;
    this.say(utterance, {
      // A retry gets longer to start, unless an earlier retry failed even with that.
      longWait: place === this.retried && !this.firstFailed,
      onStarted: () => this.onStarted(place),
      onDone: () => this.onDone(place),
      onFailed: () => this.onFailed(place),
    });
    return true;
  }

  /** False if it is not yet known, or if most of the track needs that voice. */
  private passOverVoiceless({ sentence: { language } }: Place): boolean {
    if (this.mainLanguage === undefined) {
      this.feedAfter(this.checkVoices());
      return false;
    }
    if (language === this.mainLanguage) {
      if (this.queued === 0) this.giveUp(stopReasons.missingVoice(language));
      return false;
    }
    this.buffer.places.splice(this.queued, 1);
    this.voices.reportPassedOver(this.track, language);
    return true;
  }

  private async checkVoices(): Promise<void> {
    await this.voices.refreshIfStale();
    this.mainLanguage = await this.ports.library.mainLanguage(this.track);
  }

  private onStarted(place: Place): void {
    this.lastStarted = place;
    this.handlers.onSentence(place);
    // Now that speech has begun, a new list delays nothing.
    void this.voices.refreshIfStale();
  }

  private onDone(place: Place): void {
    this.buffer.places.shift();
    this.queued -= 1;
    this.heardAny = true;
    this.failuresInARow[place.sentence.language] = 0;
    this.reportFailed();
    this.handlers.onSentenceEnd(place, this.buffer.exhausted);
    this.feed();
  }

  private onFailed(place: Place): void {
    if (this.retried === place) {
      this.buffer.places.shift();
      this.firstFailed ??= place;
      const failures = ++this.failuresInARow[place.sentence.language];
      if (failures >= MAX_FAILURES_IN_A_ROW || (this.buffer.exhausted && !this.heardAny)) {
        return this.giveUp(stopReasons.engineFailing);
      }
    }
    this.retried = place;
    this.recover();
  }

  /**
   * The usual cause of a failure is a voice that has been removed. An engine that has just failed
   * may list none, so an empty list is believed only once a second try has failed too.
   */
  private recover(): void {
    const { voices } = this;
    voices.invalidate();
    void this.speakAfter(this.firstFailed ? voices.refresh() : voices.refreshIfStale(), {});
  }

  private reportFailed(): void {
    if (this.firstFailed) this.ports.notify({ code: "player.sentenceSkipped" });
    this.firstFailed = undefined;
  }

  /** Says the item's notice, or that it has nothing to say, and then ends. */
  private close(): void {
    this.state = "closing";
    const finished = this.heardAny && !this.firstFailed;
    this.reportFailed();
    const { item, extent } = this.track;
    const isSilent = extent.lastSpokenIndex === null && !this.heardAny;
    if (isSilent)
      this.ports.notify({ code: "player.nothingToSpeak", values: { title: item.title } });
    const last: Message | null = isSilent ? { code: "player.nothingToSpeakAloud" } : item.notice;
    const utterance = last && this.utteranceOf(phraseOf(last));
    const end = (): void => this.handlers.onEnd(this.track, finished);
    if (!utterance) return end();
    if (this.heardAny) this.nextSilenceMs = SILENCE_MS.beforeAnnouncement;
    this.say(utterance, { onDone: end, onFailed: end });
  }

  private giveUp(reason: StopReason): void {
    if (this.state !== "cancelled") this.handlers.onGiveUp(reason);
  }
}
