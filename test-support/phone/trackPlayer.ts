import { File } from "expo-file-system";
import { AppRegistry, DeviceEventEmitter, Platform } from "react-native";

import { EventQueue } from "./eventQueue";

const ios = Platform.OS === "ios";

/** React Native keeps these to itself, so the fake notes them as they are registered. */
const headlessTaskProviders = new Map<string, () => () => Promise<void>>();
const { registerHeadlessTask } = AppRegistry;
AppRegistry.registerHeadlessTask = (name, provider) => {
  headlessTaskProviders.set(name, provider);
  registerHeadlessTask(name, provider);
};

export const Constants = {
  CAPABILITY_PLAY: ios ? "play" : 0,
  CAPABILITY_PAUSE: ios ? "pause" : 3,
  CAPABILITY_STOP: ios ? "stop" : 4,
  CAPABILITY_SEEK_TO: ios ? "seek" : 5,
  CAPABILITY_SKIP_TO_NEXT: ios ? "next" : 7,
  CAPABILITY_SKIP_TO_PREVIOUS: ios ? "previous" : 8,
  CAPABILITY_JUMP_FORWARD: ios ? "jumpForward" : 9,
  CAPABILITY_JUMP_BACKWARD: ios ? "jumpBackward" : 10,
  REPEAT_OFF: 0,
  REPEAT_TRACK: 1,
  REPEAT_QUEUE: 2,
};

interface Metadata {
  title?: string;
  artist?: string;
  artwork?: unknown;
}

interface Track extends Metadata {
  url: string;
}

/** From a WAV file's header, since the files in memory keep no gaps. Zero if it is missing. */
function secondsOf(file: File) {
  if (!file.exists) return 0;
  const header = Buffer.from(file.bytesSync());
  return header.readUInt32LE(40) / header.readUInt32LE(28);
}

/** The TrackPlayer native module, with our patches, and ExoPlayer or SwiftAudioEx behind it. */
class FakePlayer {
  setup: { autoHandleInterruptions?: boolean } | null = null;
  options: {
    capabilities?: unknown[];
    forwardJumpInterval?: number;
    backwardJumpInterval?: number;
    android?: { alwaysPauseOnInterruption?: boolean; buttonNames?: Record<string, string> };
  } = {};
  repeatMode = 0;
  queue: Track[] = [];
  index = 0;
  duration = 0;
  position = 0;
  playWhenReady = false;
  /** The title, source and artwork on the lock screen. Loading a track replaces them with its own. */
  label: Metadata = {};
  /** What the lock screen was last told. */
  showsPlaying = false;
  /** Android's audio focus, or iOS's active audio session. */
  holdsAudio = false;
  /** Another app has the audio for a while. */
  interrupted = false;
  /** Android: a phone call has it, and every request for the focus is refused. */
  focusLocked = false;
  hasPlaybackCategory = false;
  wakeLock = false;
  listeners = 0;
  /** Every call by name, in order. Empty it in long runs. */
  calls: string[] = [];
  /** A method that rejects, or one whose promise never settles. */
  failing: string | null = null;
  hanging: string | null = null;
  hung: (() => void)[] = [];
  readonly events = new EventQueue();
  private pauseCause = "user";
  /** SwiftAudioEx's state, which a pause by the system leaves as it is. */
  private statePlaying = false;
  private headlessTasks = 0;

  /** Android: whether JavaScript's timers run in the background, at a callback every frame. */
  get runsTimers() {
    return this.headlessTasks > 0;
  }

  startHeadlessTask() {
    const task = headlessTaskProviders.get("TrackPlayer");
    if (!task) return;
    this.headlessTasks += 1;
    this.events.post(() => task()().then(() => (this.headlessTasks -= 1)));
  }

  play() {
    if (!ios) {
      if (this.focusLocked) return this.setPlayWhenReady(false);
      this.holdsAudio = true;
      this.interrupted = false;
    }
    this.setPlayWhenReady(true);
  }

  answerAtLast() {
    this.hanging = null;
    for (const answer of this.hung.splice(0)) answer();
  }

  emit(event: string, body?: object) {
    this.events.post(() => DeviceEventEmitter.emit(event, body));
  }

  setPlayWhenReady(playWhenReady: boolean, cause = "user") {
    // ExoPlayer also reports a change of the cause alone.
    const changed = playWhenReady !== this.playWhenReady || (!ios && cause !== this.pauseCause);
    this.playWhenReady = playWhenReady;
    this.pauseCause = cause;
    if (!changed) return;
    // SwiftAudioEx tells the lock screen only of a change of its state.
    if (!ios || (cause === "user" && playWhenReady !== this.statePlaying)) {
      this.showsPlaying = this.statePlaying = playWhenReady;
    }
    this.activateOnIos();
    this.emit("playback-play-when-ready-changed", { playWhenReady });
  }

  onTrackChanged() {
    const track = this.queue[this.index];
    this.label = { title: track?.title, artist: track?.artist, artwork: track?.artwork };
    this.showsPlaying = this.statePlaying = this.playWhenReady;
    this.duration = track ? secondsOf(new File(track.url)) : 0;
    this.seek(0);
    if (!track) this.holdsAudio = false;
    if (track && this.duration === 0) this.emit("playback-error", {});
    this.activateOnIos();
  }

  seek(position: number) {
    this.position = Math.min(position, this.duration);
  }

  private activateOnIos() {
    if (!ios || !this.playWhenReady || this.queue.length === 0) return;
    this.holdsAudio = true;
    this.hasPlaybackCategory = true;
  }
}

export const nativePlayer = new FakePlayer();
const player = nativePlayer;

const methods = {
  setupPlayer(setup: object) {
    if (player.setup) throw new Error("The player has already been initialized via setupPlayer.");
    player.setup = setup;
  },
  updateOptions(options: object) {
    player.options = options;
  },
  setRepeatMode(mode: number) {
    player.repeatMode = mode;
  },
  add(tracks: Track[]) {
    const index = player.queue.length;
    player.queue.push(...tracks);
    if (index === 0) player.onTrackChanged();
    return index;
  },
  remove(indexes: number[]) {
    if (indexes.some((index) => !player.queue[index])) throw new Error("Index out of bounds.");
    for (const index of [...indexes].sort((a, b) => b - a)) {
      player.queue.splice(index, 1);
      if (index < player.index) player.index -= 1;
      else if (index === player.index) {
        player.index %= Math.max(1, player.queue.length);
        player.onTrackChanged();
      }
    }
  },
  updateMetadataForTrack(index: number, { title, artist, artwork }: Metadata) {
    const track = player.queue[index];
    if (!track) throw new Error("Index out of bounds.");
    Object.assign(track, { title, artist, artwork });
    if (index === player.index) player.label = { title, artist, artwork };
  },
  getQueue: () => [...player.queue],
  getProgress: () => ({ position: player.position, duration: player.duration }),
  getPlayWhenReady: () => player.playWhenReady,
  seekTo: (position: number) => player.seek(position),
  play: () => player.play(),
  setRate() {
    player.showsPlaying = player.playWhenReady;
  },
  pause: () => player.setPlayWhenReady(false),
  acquireWakeLock() {
    player.wakeLock = true;
    player.startHeadlessTask();
  },
  abandonWakeLock() {
    player.wakeLock = false;
  },
};

function bridged(name: string, method: (...args: never[]) => unknown) {
  return async (...args: never[]) => {
    player.calls.push(name);
    if (player.hanging === name) await new Promise<void>((resolve) => player.hung.push(resolve));
    if (player.failing === name) throw new Error(`${name} failed.`);
    if (!player.setup && name !== "setupPlayer") throw new Error("The player is not initialized.");
    return method(...args);
  };
}

// jest.config.js puts this in the place of track-player's handle on its native module.
export default {
  ...Object.fromEntries(Object.entries(methods).map(([name, run]) => [name, bridged(name, run)])),
  addListener: () => (player.listeners += 1),
  removeListeners: (count: number) => (player.listeners -= count),
};
