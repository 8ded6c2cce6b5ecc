import artworkUrl from "@/assets/artwork.json";
import {
  type MediaSession,
  type SessionEvent,
  SKIP_SECONDS,
} from "@/src/services/session/mediaSession";
import { silentWav } from "@/src/services/session/silence";

/** Browsers show no controls for a sound of five seconds or less. */
const LOOP_SECONDS = 10;
/** A data URL, so that playing makes no request. */
const ARTWORK = [{ src: artworkUrl, sizes: "256x256", type: "image/png" }];

/** Missing in some browsers, where speech goes on without the controls. */
const session: Navigator["mediaSession"] | undefined = navigator.mediaSession;
/** The system shows a page's session only while the page plays audio. */
const silence = new Audio();
silence.loop = true;
let shownDuration = 0;

function silenceUrl(): string {
  const { header, dataBytes } = silentWav(LOOP_SECONDS);
  return `data:audio/wav;base64,${btoa(String.fromCharCode(...header) + "\0".repeat(dataBytes))}`;
}

function playSilence(): void {
  silence.src ||= silenceUrl();
  // Not awaited: a browser may refuse it or keep it waiting. The next sentence asks again.
  silence.play().catch(() => {});
}

export const mediaSession: MediaSession = {
  async show({ title, source, elapsedSeconds, totalSeconds, playing }) {
    if (!session) return;
    if (playing) playSilence();
    else silence.pause();
    if (session.metadata?.title !== title || session.metadata.artist !== source) {
      session.metadata = new MediaMetadata({ title, artist: source, artwork: ARTWORK });
    }
    session.playbackState = playing ? "playing" : "paused";
    session.setPositionState({ position: elapsedSeconds, duration: totalSeconds });
    shownDuration = totalSeconds;
  },

  async release() {
    if (!session) return;
    silence.removeAttribute("src");
    silence.load();
    session.metadata = null;
    session.playbackState = "none";
    session.setPositionState();
  },

  listen(onEvent) {
    const on = (
      action: MediaSessionAction,
      eventOf: (details: MediaSessionActionDetails) => SessionEvent,
    ): void => session?.setActionHandler(action, (details) => onEvent(eventOf(details)));

    for (const type of ["play", "pause", "stop"] as const) on(type, () => ({ type }));
    on("nexttrack", () => ({ type: "next" }));
    on("previoustrack", () => ({ type: "previous" }));
    on("seekforward", ({ seekOffset }) => ({ type: "skip", seconds: seekOffset || SKIP_SECONDS }));
    on("seekbackward", ({ seekOffset }) => ({
      type: "skip",
      seconds: -(seekOffset || SKIP_SECONDS),
    }));
    on("seekto", ({ seekTime = 0 }) => ({
      type: "scrub",
      fraction: Math.min(1, seekTime / shownDuration || 0),
    }));
  },
};

/** A page has no background service: its session lives as long as it does. */
export function registerPlaybackService(): void {}
