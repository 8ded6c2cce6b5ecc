import { EventEmitter } from "node:events";

import { Platform } from "react-native";

import { EventQueue } from "./eventQueue";
import { nativePlayer } from "./trackPlayer";
import { NETWORK_VOICES, VOICES, type InstalledVoice } from "./voices";

const ios = Platform.OS === "ios";
const GOOGLE_ENGINE = "com.google.android.tts";
const STOP_EVENTS = { done: "Done", error: "Error", stopped: "Stopped", none: null };

interface Options {
  voice: string;
  language: string;
  rate: number;
  silenceBeforeMs?: number;
  useApplicationAudioSession?: boolean;
}

export interface NativeUtterance {
  id: string;
  text: string;
  voice: string;
  language: string;
  /** As the native module got it. */
  rate: number;
  silenceBeforeMs: number;
  inAppSession: boolean;
  /** False if iOS's silent switch would mute it. */
  audible: boolean;
  outcome: "queued" | "speaking" | "completed" | "cut" | "failed";
}

function usualBehaviour() {
  return {
    /** How the utterance that a stop cuts is reported. */
    stopReport: (ios ? "done" : "stopped") as keyof typeof STOP_EVENTS,
    /** Whether those that were only queued are reported likewise. */
    reportsQueued: !ios,
    /** While false, nothing starts and nothing is reported. `start()` starts one by hand. */
    starts: true,
    /** How long an idle engine takes to start. A stop throws that work away. */
    startDelayMs: 0,
    /** Whether silences take their time on the clock, or pass at once. */
    timesSilences: false,
    /** Every callback comes twice. */
    doubles: false,
    /** The promises of `stop` and `getVoices` never settle. */
    hangs: false,
  };
}

/** The ExpoSpeech native module, with our patches, and the engine behind it. */
class FakeEngine {
  /** On Android, those of Google's engine. */
  voices: InstalledVoice[] = [];
  /** Android: other preinstalled engines by name, with their voices. One that refuses the app lists none. */
  otherEngines: Record<string, InstalledVoice[]> = {};
  preferredEngine = GOOGLE_ENGINE;
  /** Android: every engine that was connected to, in order. */
  connections = [GOOGLE_ENGINE];
  behaviour = usualBehaviour();
  speaking: NativeUtterance | null = null;
  queued: NativeUtterance[] = [];
  /** All that has started, in order. Empty it in long runs. */
  heard: NativeUtterance[] = [];
  /** `hold()` makes callbacks late, and `release()` delivers them. */
  readonly events = new EventQueue();
  readonly emitter = new EventEmitter();
  private hung: (() => void)[] = [];
  private wedged = false;
  private stuckStarting = false;
  private startTimer?: ReturnType<typeof setTimeout>;

  constructor() {
    this.reset();
  }

  reset() {
    this.voices = [...(ios ? [] : NETWORK_VOICES), ...Object.values(VOICES)];
    this.otherEngines = {};
    this.preferredEngine = GOOGLE_ENGINE;
    this.connections = [GOOGLE_ENGINE];
    this.behaviour = usualBehaviour();
    this.rebuild();
    this.heard = [];
    this.events.reset();
    for (const answer of this.hung.splice(0)) answer();
  }

  removeVoice(identifier: string) {
    this.voices = this.voices.filter((voice) => voice.identifier !== identifier);
  }

  /** It still lists its voices, but starts nothing more until it is rebuilt. */
  wedge() {
    this.wedged = true;
  }

  /** Android: this connection never answers its start-up. A new one works. */
  hangAtStartup() {
    this.wedged = this.stuckStarting = true;
  }

  /** One that is starting is left to start. */
  async nativeReset() {
    if (!this.stuckStarting) this.rebuild();
  }

  async cancelStartup() {
    if (this.stuckStarting) this.rebuild();
  }

  /** A new synthesizer or connection. What the old one held is dropped, unreported. */
  rebuild() {
    if (this.speaking) this.speaking.outcome = "cut";
    this.speaking = null;
    this.queued = [];
    this.wedged = this.stuckStarting = false;
    this.cancelStart();
  }

  start() {
    if (this.speaking) return;
    this.cancelStart();
    this.speaking = this.queued.shift() ?? null;
    if (!this.speaking) return;
    this.speaking.outcome = "speaking";
    this.heard.push(this.speaking);
    // Android's silence is an utterance of its own, with an id that JavaScript does not know.
    if (!ios && this.speaking.silenceBeforeMs > 0) this.emit("Done", "silence");
    this.emit("Started", this.speaking.id);
  }

  /** The utterance comes to its end, and the next starts. One that is never finished never ends. */
  finish({ reported = true } = {}) {
    this.end("completed", reported ? "Done" : null);
  }

  /** iOS has no error event: it cancels. */
  fail() {
    this.end("failed", ios ? "Stopped" : "Error");
  }

  async speak(id: string, text: string, options: Options) {
    const { voice, language, rate, silenceBeforeMs = 0 } = options;
    if (!this.onDeviceVoices().some(({ identifier }) => identifier === voice)) {
      if (ios) throw new Error(`Cannot find voice with identifier: ${voice}!`);
      return this.emit("Error", id);
    }
    const inAppSession = ios
      ? (options.useApplicationAudioSession ?? true)
      : nativePlayer.playWhenReady;
    const audible = !ios || !inAppSession || nativePlayer.hasPlaybackCategory;
    const settings = { voice, language, rate, silenceBeforeMs, inAppSession, audible };
    this.queued.push({ id, text, ...settings, outcome: "queued" });
    this.scheduleStart(this.behaviour.startDelayMs);
  }

  async stop() {
    this.cancelStart();
    const dropped = this.queued.splice(0);
    const event = STOP_EVENTS[this.behaviour.stopReport];
    this.end("cut", event);
    if (this.behaviour.reportsQueued) for (const { id } of dropped) this.emit(event, id);
    await this.answer();
  }

  async getEngines() {
    return [...new Set([this.preferredEngine, GOOGLE_ENGINE, ...Object.keys(this.otherEngines)])];
  }

  async setEngine(name: string) {
    if (name === this.connections.at(-1)) return;
    this.rebuild();
    this.connections.push(name);
  }

  async getVoices() {
    if (this.stuckStarting) await new Promise(() => {});
    await this.answer();
    return this.onDeviceVoices().map(({ identifier, name, language, quality }) => ({
      identifier,
      name: name ?? identifier,
      language,
      quality: quality ?? "Default",
    }));
  }

  private onDeviceVoices() {
    const voices = this.otherEngines[this.connections.at(-1)!] ?? this.voices;
    return voices.filter((voice) => !voice.network && !voice.notInstalled);
  }

  private scheduleStart(delayMs = 0) {
    const [next] = this.queued;
    if (!next || this.speaking || this.startTimer || this.wedged || !this.behaviour.starts) return;
    const wait = delayMs + (this.behaviour.timesSilences ? next.silenceBeforeMs : 0);
    if (wait === 0) this.start();
    else this.startTimer = setTimeout(() => this.start(), wait);
  }

  private cancelStart() {
    clearTimeout(this.startTimer);
    this.startTimer = undefined;
  }

  private async answer() {
    if (this.behaviour.hangs) await new Promise<void>((resolve) => this.hung.push(resolve));
  }

  private end(outcome: NativeUtterance["outcome"], event: string | null) {
    if (!this.speaking) return;
    this.speaking.outcome = outcome;
    this.emit(event, this.speaking.id);
    this.speaking = null;
    this.scheduleStart();
  }

  private emit(event: string | null, id: string) {
    if (event === null) return;
    const deliver = () => this.emitter.emit(`Exponent.speaking${event}`, { id });
    this.events.post(deliver);
    if (this.behaviour.doubles) this.events.post(deliver);
  }
}

export const engine = new FakeEngine();

// jest.config.js puts this in the place of expo-speech's handle on its native module.
export default Object.assign(engine.emitter, {
  speak: (id: string, text: string, options: Options) => engine.speak(id, text, options),
  stop: () => engine.stop(),
  getVoices: () => engine.getVoices(),
  isSpeaking: async () => engine.speaking !== null || engine.queued.length > 0,
  reset: () => engine.nativeReset(),
  ...(!ios && {
    cancelStartup: () => engine.cancelStartup(),
    getEngines: () => engine.getEngines(),
    setEngine: (name: string) => engine.setEngine(name),
  }),
});
