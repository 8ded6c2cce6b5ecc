/** How far the system's skip buttons go. */
export const SKIP_SECONDS = 15;

export interface NowPlaying {
  title: string;
  source: string;
  /** Both at the current speed. */
  elapsedSeconds: number;
  totalSeconds: number;
  playing: boolean;
}

export type SessionEvent =
  | { type: "play" | "pause" | "toggle" | "stop" }
  /** A headset's or a car's. */
  | { type: "next" }
  | { type: "previous" }
  /** Negative seconds go back. */
  | { type: "skip"; seconds: number }
  /** To a position from 0 to 1. */
  | { type: "scrub"; fraction: number }
  /** A call or another app has the audio, or (iOS) headphones came out. Nothing resumes after a permanent one. */
  | { type: "interrupted"; permanent: boolean }
  /** The system says that playback may resume. */
  | { type: "interruptionEnded" }
  /** The system paused playback: headphones came out, or (iOS) an interruption is about to begin. */
  | { type: "silenced" };

/** The lock screen, the control panel, headsets and the system's audio focus. */
export interface MediaSession {
  /**
   * Makes the system show this, starting the session if need be. It is called at every sentence,
   * and the latest call wins. It resolves once speech may start, or rejects, within a few seconds.
   * If the system refuses the audio, a permanent interruption comes before the rejection.
   */
  show(nowPlaying: NowPlaying): Promise<void>;
  /** Removes the controls, and gives up the audio focus and the wake lock. */
  release(): Promise<void>;
  listen(onEvent: (event: SessionEvent) => void): void;
}
