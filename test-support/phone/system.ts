import { Platform } from "react-native";

import { Constants, nativePlayer as player } from "./trackPlayer";

const ios = Platform.OS === "ios";

const BUTTONS = {
  play: ["remote-play", Constants.CAPABILITY_PLAY],
  pause: ["remote-pause", Constants.CAPABILITY_PAUSE],
  stop: ["remote-stop", Constants.CAPABILITY_STOP],
  forward: ["remote-jump-forward", Constants.CAPABILITY_JUMP_FORWARD],
  back: ["remote-jump-backward", Constants.CAPABILITY_JUMP_BACKWARD],
} as const;

/** iOS sends a headset's double and triple press only to these commands. */
const IOS_KEYS = {
  next: Constants.CAPABILITY_SKIP_TO_NEXT,
  previous: Constants.CAPABILITY_SKIP_TO_PREVIOUS,
};

let inCall = false;

function offers(capability: unknown) {
  return player.queue.length > 0 && Boolean(player.options.capabilities?.includes(capability));
}

/** With `autoHandleInterruptions`, ExoPlayer holds the focus itself and tells JavaScript nothing. */
function duck(body: { paused: boolean; permanent?: boolean }) {
  if (ios) player.emit("remote-duck", body);
  else if (!player.setup?.autoHandleInterruptions) {
    player.emit("remote-duck", { permanent: false, ...body });
  }
}

/** iOS stops the track itself, and reports that and the interruption in either order. */
function interruptIos(trackFirst: boolean) {
  player.holdsAudio = false;
  if (trackFirst) player.setPlayWhenReady(false, "system");
  duck({ paused: true });
  player.setPlayWhenReady(false, "system");
}

/** The lock screen, headsets, and whatever else on the phone wants the audio. */
export const system = {
  /** Null while no controls are shown. Times are in seconds. */
  lockScreen() {
    if (player.queue.length === 0) return null;
    return {
      title: player.label.title,
      source: player.label.artist,
      elapsed: player.position,
      duration: player.duration,
      playing: player.showsPlaying && player.position < player.duration,
    };
  },

  /** A button on the lock screen. It does nothing while it is not shown. */
  press(button: keyof typeof BUTTONS) {
    const [event, capability] = BUTTONS[button];
    const { forwardJumpInterval: forward, backwardJumpInterval: back } = player.options;
    const interval = button === "forward" ? forward : button === "back" ? back : undefined;
    if (offers(capability)) player.emit(event, interval ? { interval } : undefined);
  },

  /** A headset's button. Android's keys carry no interval. */
  pressKey(key: "toggle" | "next" | "previous" | "forward" | "back") {
    if (player.queue.length === 0) return;
    if (key === "toggle") player.emit("remote-play-pause");
    else if (key === "next" || key === "previous") {
      if (!ios || offers(IOS_KEYS[key])) player.emit(`remote-${key}`);
    } else if (ios) system.press(key);
    else player.emit(BUTTONS[key][0]);
  },

  scrub(fraction: number) {
    const shown = system.lockScreen();
    if (!shown || !offers(Constants.CAPABILITY_SEEK_TO)) return;
    player.emit("remote-seek", { position: fraction * shown.duration });
  },

  /** An `exclusive` one is a phone call. Android lets Play take the audio back from any other. */
  beginCall({ trackFirst = true, exclusive = false } = {}) {
    player.focusLocked = exclusive;
    if (!player.holdsAudio || player.interrupted) return;
    inCall = player.interrupted = true;
    if (ios) interruptIos(trackFirst);
    else duck({ paused: true });
  },

  /** A navigation prompt, which `endCall` ends too. Android only lowers the volume unless asked. */
  beginPrompt() {
    if (ios || player.options.android?.alwaysPauseOnInterruption) system.beginCall();
  },

  endCall({ resume = true } = {}) {
    // Android tells only those who have not given up the focus. With no resume, another app keeps it.
    if (
      ios ? player.interrupted : player.holdsAudio && (player.interrupted || (inCall && !resume))
    ) {
      if (!resume && !ios) player.holdsAudio = false;
      duck(resume ? { paused: false } : { paused: true, permanent: true });
    }
    inCall = player.interrupted = player.focusLocked = false;
  },

  /** It never gives the audio back. iOS does not say so: the interruption just never ends. */
  playOtherApp() {
    inCall = player.interrupted = player.focusLocked = false;
    if (!player.holdsAudio) return;
    if (ios) return interruptIos(true);
    player.holdsAudio = false;
    duck({ paused: true, permanent: true });
  },

  /** iOS 17 tells of an interruption that never ends, and of the lost route, in either order. */
  unplugHeadphones({ routeFirst = false } = {}) {
    if (!player.setup) return;
    const interrupts = ios && player.playWhenReady;
    player.setPlayWhenReady(false, "noisy");
    if (interrupts && !routeFirst) duck({ paused: true });
    if (ios) duck({ paused: true, permanent: true });
    if (interrupts && routeFirst) duck({ paused: true });
  },

  /** The silent track plays on for so long. */
  playTrackFor(seconds: number) {
    if (!player.playWhenReady || player.duration === 0) return;
    const position = player.position + seconds;
    if (position < player.duration || player.repeatMode === Constants.REPEAT_OFF) {
      player.position = Math.min(position, player.duration);
      return;
    }
    if (player.repeatMode === Constants.REPEAT_QUEUE && player.queue.length > 1) {
      player.index = (player.index + 1) % player.queue.length;
      player.onTrackChanged();
    } else if (ios) {
      // SwiftAudioEx replays the same track, and then takes the old lap's end for a system pause.
      player.setPlayWhenReady(false, "system");
    }
    player.position = position % player.duration;
  },
};
