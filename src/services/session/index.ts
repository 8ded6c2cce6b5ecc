import pLimit from "p-limit";
import pTimeout from "p-timeout";
import TrackPlayer, { Event } from "react-native-track-player";

import {
  type MediaSession,
  type NowPlaying,
  type SessionEvent,
  SKIP_SECONDS,
} from "@/src/services/session/mediaSession";
import { SilentTrackPlayer } from "@/src/services/session/silentTrackPlayer";

const UPDATE_TIMEOUT_MS = 3000;

/** Keys carry no interval, and a headset's double and triple press come as Next and Previous. */
const BUTTONS: [Event, SessionEvent][] = [
  [Event.RemotePlay, { type: "play" }],
  [Event.RemotePause, { type: "pause" }],
  [Event.RemotePlayPause, { type: "toggle" }],
  [Event.RemoteStop, { type: "stop" }],
  [Event.RemoteJumpForward, { type: "skip", seconds: SKIP_SECONDS }],
  [Event.RemoteNext, { type: "next" }],
  [Event.RemoteJumpBackward, { type: "skip", seconds: -SKIP_SECONDS }],
  [Event.RemotePrevious, { type: "previous" }],
];

const track = new SilentTrackPlayer(() => eventHandler?.({ type: "interrupted", permanent: true }));
const enqueue = pLimit(1);
let requested: NowPlaying | null = null;
let nextUpdate: Promise<void> | null = null;
let lastPlayWhenReady = false;
let eventHandler: ((event: SessionEvent) => void) | undefined;

function applyRequested(): Promise<void> {
  if (!requested) return track.release();
  return requested.playing ? track.play(requested) : track.pause(requested);
}

/** Calls made during an update are merged into one, which shows the latest. */
function update(nowPlaying: NowPlaying | null): Promise<void> {
  requested = nowPlaying;
  nextUpdate ??= enqueue(() => {
    nextUpdate = null;
    return applyRequested();
  });
  // Only the caller's wait is bounded: a slow update must not be overtaken by the next.
  return pTimeout(nextUpdate, { milliseconds: UPDATE_TIMEOUT_MS });
}

/** The app's own pauses are reported too, and late, so the track's current state decides. */
async function onTrackPaused(): Promise<void> {
  if (!track.playing || (await TrackPlayer.getPlayWhenReady()) || !track.playing) return;
  track.playing = false;
  eventHandler?.({ type: "silenced" });
}

for (const [button, event] of BUTTONS) {
  TrackPlayer.addEventListener(button, () => eventHandler?.(event));
}

TrackPlayer.addEventListener(Event.RemoteSeek, ({ position }) => {
  if (track.duration === null) return;
  eventHandler?.({ type: "scrub", fraction: Math.min(1, position / track.duration) });
});

TrackPlayer.addEventListener(Event.RemoteDuck, ({ paused, permanent }) => {
  if (!paused) return eventHandler?.({ type: "interruptionEnded" });
  track.playing = false;
  // iOS leaves `permanent` out when an interruption begins.
  eventHandler?.({ type: "interrupted", permanent: Boolean(permanent) });
});

// On Android, unplugged headphones send nothing else: the system just pauses the track.
TrackPlayer.addEventListener(Event.PlaybackPlayWhenReadyChanged, ({ playWhenReady }) => {
  // Android reports a pause again when its cause changes, as when headphones come out in a call.
  const pausedAgain = !playWhenReady && !lastPlayWhenReady;
  lastPlayWhenReady = playWhenReady;
  if (pausedAgain && requested?.playing === false) eventHandler?.({ type: "silenced" });
  else if (!playWhenReady) void onTrackPaused();
});

TrackPlayer.addEventListener(Event.PlaybackError, () => track.onTrackFailed());

export const mediaSession: MediaSession = {
  show: update,
  release: () => update(null),
  listen(onEvent) {
    eventHandler = onEvent;
  },
};

export function isSessionPlaying(): boolean {
  return track.playing && track.hasTrack;
}

export function registerPlaybackService(): void {
  TrackPlayer.registerPlaybackService(() => () => track.backgroundTask);
}
