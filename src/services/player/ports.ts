import type {
  BacklogEntry,
  Item,
  Language,
  Place,
  ReturnPlace,
  SavedPlace,
  Sentence,
  Settings,
  Track,
  Variant,
} from "@/src/data/model";
import type { Message } from "@/src/locales";
import type { MediaSession } from "@/src/services/session/mediaSession";
import type { SpeechEngine } from "@/src/services/speech/speechEngine";

/** Calls take effect in the order in which they were made. */
export interface PlayerLibrary {
  getTrack(itemId: string, variant: Variant): Promise<Track | null>;
  mainLanguage(track: Track): Promise<Language>;
  readSentences(track: Track, fromIndex: number, count: number): Promise<Sentence[]>;
  /** The last sentence that starts at or before the tick. */
  sentenceAtTick(track: Track, tick: number): Promise<Sentence | null>;
  sentenceAtChar(track: Track, charOffset: number): Promise<Sentence | null>;

  loadPlace(itemId: string): Promise<SavedPlace | null>;
  savePlace(place: Place): Promise<void>;
  savePlayingPlace(place: Place): Promise<void>;
  loadReturnPlace(): Promise<ReturnPlace | null>;
  saveReturnPlace(place: ReturnPlace | null): Promise<void>;
  saveReturnPlaceAge(heardSeconds: number): Promise<void>;
  setLastPlayedId(itemId: string | null): Promise<void>;

  nextUnreadId(afterItemId: string | null, lastKnownOrder?: number): Promise<string | null>;
  getContinueEntry(lastPlayedId: string | null): Promise<BacklogEntry | null>;
  finishItem(itemId: string, markRead: boolean): Promise<void>;
  markHeard(itemId: string): Promise<void>;
  saveReadState(itemId: string, readState: Item["readState"]): Promise<void>;
  saveMove(itemId: string, afterItemId: string | null): Promise<void>;
  takeInbox(): Promise<void>;
}

export interface Clock {
  now(): number;
  /** Returns the function that cancels it. */
  after(milliseconds: number, run: () => void): () => void;
}

export interface SettingsSource {
  getState(): Settings;
  subscribe(subscriber: (settings: Settings, previous: Settings) => void): void;
}

/** Everything outside the player that it depends on. */
export interface PlayerPorts {
  engine: SpeechEngine;
  session: MediaSession;
  library: PlayerLibrary;
  settings: SettingsSource;
  clock: Clock;
  /** Shows a toast. */
  notify(message: Message): void;
}
