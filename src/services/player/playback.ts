import { createStore } from "zustand/vanilla";

import type { Language, Place, Settings, Voice } from "@/src/data/model";
import { type Intent, type IntentEvent, nextIntent } from "@/src/services/player/intent";
import { type StopReason, stopReasons } from "@/src/services/player/messages";
import type { PlayerPorts } from "@/src/services/player/ports";
import { type Destination, type Move, SeekQueue } from "@/src/services/player/seeking/seekQueue";
import { isSamePlace, isSameTrack, type PlayerState } from "@/src/services/player/state";
import { NowPlayingSync } from "@/src/services/player/sync/nowPlayingSync";
import type { ProgressWriter } from "@/src/services/player/sync/progressWriter";
import { SpeechController } from "@/src/services/player/voice/speechController";

export interface PlaybackHandlers {
  onSentence(place: Place): void;
  /** `finished` is false if its last words were not heard. */
  onItemEnd(itemId: string, finished: boolean): void;
  onStop(): void;
}

/**
 * Holds the player's state. The intent changes at once, and the place as fast as storage answers.
 * Speech starts whenever the intent is to play and no move is pending.
 */
export class Playback {
  readonly store = createStore<PlayerState>(() => ({
    status: "stopped",
    place: null,
    speaking: null,
  }));
  readonly seeks: SeekQueue;
  private readonly speech: SpeechController;
  private readonly nowPlaying: NowPlayingSync;
  private intent: Intent = { status: "stopped" };
  /** What the last move brought, and has not been said yet. */
  private pendingIntro: Omit<Destination, "place"> = {};
  /** The language in which to say why playback stopped, when there is no place any more. */
  private lastLanguage: Language = "en";

  constructor(
    private readonly ports: PlayerPorts,
    private readonly progress: ProgressWriter,
    private readonly handlers: PlaybackHandlers,
  ) {
    this.seeks = new SeekQueue(ports.clock, {
      currentPlace: () => this.place,
      onArrive: (destination) => this.arrive(destination),
      onFailure: (error) => this.pauseFor(stopReasons.readFailed(error)),
      onStepEnd: () => this.resume(),
    });
    this.speech = new SpeechController(ports, {
      onSentence: (place) => this.onSentence(place),
      onEnd: (track, finished) => handlers.onItemEnd(track.item.id, finished),
      onGiveUp: (reason) => this.pauseFor(reason),
    });
    this.nowPlaying = new NowPlayingSync(ports);
    ports.settings.subscribe((settings, previous) => this.onSettings(settings, previous));
  }

  get place(): Place | null {
    return this.store.getState().place;
  }

  /** Changes the intent. A `reason` is said aloud if this ends the sound. */
  dispatch(event: IntentEvent, reason?: StopReason): void {
    const before = this.intent.status;
    this.intent = nextIntent(this.intent, event, this.ports.clock.now());
    if (!this.place && !this.seeks.busy) this.intent = { status: "stopped" };
    const { status } = this.intent;
    this.seeks.cancelDebounce();
    if (status !== "playing" || before !== "playing") {
      // Also on starting to play, since a preview or an announcement may be speaking.
      this.stopSpeech();
      this.speech.voices.invalidate();
      this.pendingIntro = { title: this.pendingIntro.title };
    }
    if (event.type === "stop") this.handlers.onStop();
    if (reason && before === "playing") this.announce(reason);
    if (status !== before) this.publish({ status });
    this.resume();
  }

  /** Falls silent until the move has arrived. */
  move(move: Move): void {
    this.stopSpeech();
    this.seeks.enqueue(move);
  }

  /** Goes there at once, in the place of any pending move. */
  jumpTo(place: Place): void {
    this.seeks.cancelPending();
    this.arrive({ place });
  }

  preview(voice: Voice): void {
    this.dispatch({ type: "pause" });
    this.speech.preview(voice);
  }

  loadVoices(): void {
    void this.speech.voices.refresh();
  }

  private resume(): void {
    const { place, intent, pendingIntro } = this;
    if (intent.status === "stopped" || this.seeks.busy) return;
    if (!place) return this.dispatch({ type: "stop" }, pendingIntro.reason);
    if (intent.status !== "playing" || this.seeks.debouncing || this.speech.running) return;
    this.pendingIntro = { title: pendingIntro.title };
    this.speech.start(place, pendingIntro, this.nowPlaying.started);
  }

  private stopSpeech(): void {
    const resumeAt = this.speech.stop();
    if (this.store.getState().speaking) this.store.setState({ speaking: null });
    if (resumeAt && !isSamePlace(resumeAt, this.place)) this.setPlace(resumeAt);
  }

  private pauseFor(reason: StopReason): void {
    this.dispatch({ type: "pause" }, reason);
    if (reason.toast) this.ports.notify(reason.toast);
  }

  private announce({ spoken }: StopReason): void {
    const language = this.place ? languageAt(this.place) : this.lastLanguage;
    const said = this.speech.announce(spoken, language, this.nowPlaying.started);
    void said.then(() => this.syncNowPlaying());
  }

  private arrive({ place, ...pendingIntro }: Destination): void {
    if (this.speech.running) this.stopSpeech();
    this.pendingIntro = pendingIntro;
    this.setPlace(place);
    if (pendingIntro.reason?.toast) this.ports.notify(pendingIntro.reason.toast);
  }

  private onSentence(place: Place): void {
    const { clock, settings } = this.ports;
    const speaking = { startedAt: clock.now(), rate: settings.getState().rate };
    this.pendingIntro = {};
    if (isSamePlace(place, this.place)) this.publish({ speaking });
    else this.setPlace(place, speaking);
    this.handlers.onSentence(place);
  }

  private setPlace(place: Place | null, speaking: PlayerState["speaking"] = null): void {
    const previous = this.place;
    // Saved even if it is the same, since finishing the item may have dropped it from storage.
    this.progress.save(previous, place);
    if (previous) this.lastLanguage = languageAt(previous);
    if (isSamePlace(previous, place)) return;
    const keepsTrack = previous && place && isSameTrack(previous.track, place.track);
    this.publish({ place: keepsTrack ? { ...place, track: previous.track } : place, speaking });
  }

  private publish(change: Partial<PlayerState>): void {
    this.store.setState(change);
    this.syncNowPlaying();
  }

  /** A locked phone is heard only while the session plays, so that outlasts an announcement. */
  private syncNowPlaying(): void {
    if (!this.speech.announcing) this.nowPlaying.show(this.store.getState());
  }

  private onSettings(settings: Settings, previous: Settings): void {
    const newVoice = settings.voiceJa !== previous.voiceJa || settings.voiceEn !== previous.voiceEn;
    if (newVoice) this.speech.voices.invalidate();
    if (!newVoice && settings.rate === previous.rate) return;
    if (this.speech.running) this.stopSpeech();
    this.syncNowPlaying();
    this.resume();
  }
}

function languageAt({ track: { item }, sentence }: Place): Language {
  return item.language === "mixed" ? sentence.language : item.language;
}
