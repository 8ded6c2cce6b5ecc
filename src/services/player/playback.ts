import { createStore } from "zustand/vanilla";

import type { Language, Place, SavedPlace, Settings, Track, Voice } from "@/src/data/model";
import type { Message } from "@/src/locales";
import { type Intent, type IntentEvent, nextIntent } from "@/src/services/player/intent";
import { phraseOf, type StopReason, stopReasons } from "@/src/services/player/messages";
import type { PlayerPorts } from "@/src/services/player/ports";
import { type Destination, type Move, SeekQueue } from "@/src/services/player/seeking/seekQueue";
import {
  isSamePlace,
  isSameTrack,
  languageAt,
  type PlayerState,
} from "@/src/services/player/state";
import { NowPlayingSync } from "@/src/services/player/sync/nowPlayingSync";
import type { ProgressWriter } from "@/src/services/player/sync/progressWriter";
import { SpeechController } from "@/src/services/player/voice/speechController";

/** After this long away from a half-heard item, the listener has lost its thread. */
const AWAY_MS = 60 * 60 * 1000;

export interface PlaybackHandlers {
  onSentence(place: Place): void;
  onSentenceEnd(place: Place): void;
  /** `finished` is false if its last words were not heard. */
  onItemEnd(itemId: string, finished: boolean): void;
  onUnreadable(track: Track, error: unknown): void;
  /** How to take up a place after a long time away. */
  recap(place: Place): Promise<Pick<Destination, "title" | "startAt">>;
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
    sleepAt: null,
  }));
  readonly seeks: SeekQueue;
  private readonly speech: SpeechController;
  private readonly nowPlaying: NowPlayingSync;
  private intent: Intent = { status: "stopped" };
  /** What the last move brought, and has not been said yet. */
  private intro: Omit<Destination, "place"> = {};
  /** When the listener was last at the place. */
  private playedAt = 0;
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
      onSentenceEnd: (place, isLast) => {
        handlers.onSentenceEnd(place);
        // After the last one the item is finished first.
        if (!isLast && this.isSleepDue) this.sleep();
      },
      onEnd: (track, finished) => {
        this.sleepAtItemEnd();
        handlers.onItemEnd(track.item.id, finished);
      },
      onUnreadable: (track, error) => {
        this.sleepAtItemEnd();
        handlers.onUnreadable(track, error);
      },
      onGiveUp: (reason) => this.pauseFor(reason),
    });
    this.nowPlaying = new NowPlayingSync(ports);
    ports.settings.subscribe((settings, previous) => this.onSettings(settings, previous));
  }

  get place(): Place | null {
    return this.store.getState().place;
  }

  /** Shows a place without saving it or starting a session. */
  restore(saved: SavedPlace): void {
    const { playedAt = this.ports.clock.now(), ...place } = saved;
    this.playedAt = playedAt;
    this.intro = {};
    this.store.setState({ place });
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
      this.keepOpening();
    }
    // A timer that ran out during a pause is not what the listener meant by Play.
    const isPressed = event.type === "play" || event.type === "toggle";
    if (event.type === "stop" || (isPressed && before !== "playing" && this.isSleepDue)) {
      this.store.setState({ sleepAt: null });
    }
    if (reason && before === "playing") this.announce(reason);
    if (status !== before) this.publish({ status });
    this.resume();
  }

  pauseFor(reason: StopReason): void {
    this.dispatch({ type: "pause" }, reason);
    if (reason.toast) this.ports.notify(reason.toast);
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

  /** From a move that goes nowhere: shows why, and says it before the sentence starts again. */
  explain(remark: Message): void {
    this.ports.notify(remark);
    if (this.speech.running) this.stopSpeech();
    if (this.intent.status === "playing") this.intro = { ...this.intro, remark };
  }

  preview(voice: Voice): void {
    this.dispatch({ type: "preview" });
    void this.speech.preview(voice).then(() => {
      const interrupted = this.intent.status === "paused" && this.intent.by === "preview";
      if (interrupted && !this.speech.previewing) this.dispatch({ type: "play" });
    });
  }

  loadVoices(): void {
    void this.speech.voices.refresh();
  }

  private get isSleepDue(): boolean {
    const { sleepAt } = this.store.getState();
    return typeof sleepAt === "number" && this.ports.clock.now() >= sleepAt;
  }

  private sleepAtItemEnd(): void {
    if (this.isSleepDue || this.store.getState().sleepAt === "endOfItem") this.sleep();
  }

  private sleep(): void {
    this.store.setState({ sleepAt: null });
    this.dispatch({ type: "pause" });
  }

  private resume(): void {
    const { place, intent, intro } = this;
    if (intent.status === "stopped" || this.seeks.busy) return;
    if (!place) return this.dispatch({ type: "stop" }, intro.reason);
    if (intent.status !== "playing" || this.seeks.debouncing || this.speech.running) return;
    const now = this.ports.clock.now();
    if (place.sentence.tickStart > 0 && now - this.playedAt >= AWAY_MS)
      return this.recap(place, now);
    this.keepOpening();
    this.speech.start(intro.startAt ?? place, intro, this.nowPlaying.started);
  }

  /** The place stays as it is saved, so that presses before anything is heard don't move it back. */
  private recap(place: Place, now: number): void {
    this.playedAt = now;
    const { intro } = this;
    this.seeks.enqueue(async () => {
      // It only repeats what was heard. If the text from here on can't be read either, that is said.
      const recap = await this.handlers.recap(place).catch(() => undefined);
      return { ...intro, ...recap, place: { ...place, playedAt: now } };
    });
  }

  /** The title and the earlier start hold until a sentence starts. The rest is said only once. */
  private keepOpening(): void {
    const { title, startAt } = this.intro;
    this.intro = { title, startAt };
  }

  private stopSpeech(): void {
    const resumeAt = this.speech.stop();
    if (this.store.getState().speaking) this.store.setState({ speaking: null });
    if (resumeAt && !isSamePlace(resumeAt, this.place)) this.setPlace(resumeAt);
  }

  private announce({ spoken }: StopReason): void {
    const language = this.place ? languageAt(this.place) : this.lastLanguage;
    const said = this.speech.announce(phraseOf(spoken), language, this.nowPlaying.started);
    void said.then(() => this.syncNowPlaying());
  }

  private arrive({ place, ...intro }: Destination): void {
    if (this.speech.running) this.stopSpeech();
    this.intro = intro;
    this.setPlace(place);
    const toast = intro.reason?.toast ?? intro.remark;
    if (toast) this.ports.notify(toast);
  }

  private onSentence(place: Place): void {
    const { clock, settings } = this.ports;
    this.intro = {};
    this.setPlace(place, { startedAt: clock.now(), rate: settings.getState().rate });
    this.handlers.onSentence(place);
  }

  private setPlace(saved: SavedPlace | null, speaking: PlayerState["speaking"] = null): void {
    const previous = this.place;
    const keepsTrack = isSameTrack(previous?.track, saved?.track);
    this.playedAt = saved?.playedAt ?? this.ports.clock.now();
    // One from storage keeps its time there. Any other is saved even if it is the same as before,
    // since finishing the item may have dropped it.
    if (saved && saved.playedAt === undefined) this.progress.save(saved);
    if (!keepsTrack) this.progress.saveLastPlayed(saved?.track.item.id ?? null);
    if (previous) this.lastLanguage = languageAt(previous);
    if (isSamePlace(previous, saved)) return speaking ? this.publish({ speaking }) : undefined;
    if (!saved) return this.publish({ place: null, speaking });
    const { playedAt: _, ...place } = saved;
    this.publish({
      place: keepsTrack && previous ? { ...place, track: previous.track } : place,
      speaking,
    });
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
