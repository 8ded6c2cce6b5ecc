import type { SpeechOptions } from "expo-speech";

import type { Voice } from "@/src/data/model";
import type { MessageCode } from "@/src/locales";

/** `silenceBeforeMs` is added to expo-speech by our patch. */
export type SpeakOptions = SpeechOptions & { rate: number; silenceBeforeMs?: number };

/** What differs between iOS, Android and browsers. The `backend` files implement it. */
export interface SpeechBackend {
  /** One call at a time. */
  listVoices(): Promise<Voice[]>;
  /** A voice that is gone is an error; no other voice speaks in its place. */
  speak(text: string, options: SpeakOptions): void;
  stop(): Promise<void>;
  /** Replaces the stopped engine. A browser's cannot be replaced. */
  reset?(): Promise<void>;
  /** How to add voices. */
  voiceHelp: MessageCode;
  /** Opens the system's speech settings, where an app may. */
  openSettings?(): Promise<void>;
}
