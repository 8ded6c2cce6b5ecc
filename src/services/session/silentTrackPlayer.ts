import TrackPlayer from "react-native-track-player";

import { UserError } from "@/src/data/userError";
import type { NowPlaying } from "@/src/services/session/mediaSession";
import { setUpPlayer } from "@/src/services/session/setUpPlayer";
import {
  loadSilentTrack,
  type TrackLabel,
  trackTimes,
  unloadSilentTrack,
  updateTrackLabel,
} from "@/src/services/session/silentTrack";

/** Less drift is left alone, since each seek makes Android's play button flicker. */
const MAX_DRIFT_SECONDS = 3;

/** Drives track-player, whose silent track is what the system sees playing. One call at a time. */
export class SilentTrackPlayer {
  /** The track was started, and nothing has been reported to stop it since. */
  playing = false;
  /** The length of the lock screen's scrubber, in seconds. Null while no track is loaded. */
  duration: number | null = null;
  /** Android runs JavaScript's timers in the background until this resolves, at the next pause. */
  backgroundTask: Promise<void> = Promise.resolve();
  private endBackgroundTask: (() => void) | null = null;
  private active = false;
  private label: TrackLabel | null = null;

  constructor(private readonly onAudioRefused: () => void) {}

  get hasTrack(): boolean {
    return this.label !== null;
  }

  async play(now: NowPlaying): Promise<void> {
    // Decided now: after an interruption that comes meanwhile, starting would take the audio back.
    const starts = !this.playing;
    if (!this.active) await setUpPlayer();
    this.active = true;
    await this.stayAwake();
    try {
      await this.load(now);
    } finally {
      // Speech goes on without its track, as on a full phone, and must still stop for an unplug.
      await (starts ? this.start(now) : this.correctDrift(now));
    }
  }

  async pause(now: NowPlaying): Promise<void> {
    if (!this.active) return;
    await this.pauseTrack();
    await this.load(now);
    await this.correctDrift(now);
  }

  async release(): Promise<void> {
    if (!this.active) return;
    await this.pauseTrack();
    this.duration = this.label = null;
    await unloadSilentTrack();
    this.active = false;
  }

  /** The track cannot be played, as when the system has emptied the cache. It is loaded again. */
  onTrackFailed(): void {
    this.duration = null;
  }

  private async load(now: NowPlaying): Promise<void> {
    const { duration } = trackTimes(now);
    const label = { title: now.title, artist: now.source };
    if (duration !== this.duration) {
      this.duration = null;
      await loadSilentTrack(duration, label);
      this.duration = duration;
    } else if (label.title !== this.label?.title || label.artist !== this.label.artist) {
      await updateTrackLabel(label);
    }
    this.label = label;
  }

  private async correctDrift(now: NowPlaying): Promise<void> {
    const { elapsedTime } = trackTimes(now);
    const { position } = await TrackPlayer.getProgress();
    if (Math.abs(position - elapsedTime) > MAX_DRIFT_SECONDS) await TrackPlayer.seekTo(elapsedTime);
  }

  private async start(now: NowPlaying): Promise<void> {
    await TrackPlayer.seekTo(trackTimes(now).elapsedTime);
    this.playing = true;
    await TrackPlayer.play();
    // With our patch, Android stays paused when it is refused the audio focus, as during a call.
    const [started] = await Promise.all([TrackPlayer.getPlayWhenReady(), publishRate()]);
    if (started) return;
    this.playing = false;
    this.onAudioRefused();
    throw new UserError("system.audioBusy");
  }

  /** With our patch, taking the wake lock also starts the background task. */
  private async stayAwake(): Promise<void> {
    if (this.endBackgroundTask) return;
    this.backgroundTask = new Promise((resolve) => (this.endBackgroundTask = resolve));
    await TrackPlayer.acquireWakeLock();
  }

  private async pauseTrack(): Promise<void> {
    this.playing = false;
    this.endBackgroundTask?.();
    this.endBackgroundTask = null;
    await Promise.all([TrackPlayer.pause(), publishRate(), TrackPlayer.abandonWakeLock()]);
  }
}

/** A pause by iOS, and the play after it, reach the lock screen only when the rate is set. */
function publishRate(): Promise<void> {
  return TrackPlayer.setRate(1);
}
