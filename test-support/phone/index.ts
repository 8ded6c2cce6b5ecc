import { setImmediate } from "node:timers";

import { mediaSession, registerPlaybackService } from "@/src/services/session";
import { speechEngine } from "@/src/services/speech";

import { engine } from "./expoSpeech";
import { system } from "./system";
import { nativePlayer } from "./trackPlayer";

export { ALIAS_VOICES, NETWORK_VOICES, VOICES, type InstalledVoice } from "./voices";

registerPlaybackService();

/** Lets every promise and event that is under way arrive. No timer runs, fake or real. */
function settle() {
  return new Promise<void>((resolve) => setImmediate(resolve));
}

/**
 * A phone for tests. Only its native modules are fakes: our adapters and the libraries' JavaScript
 * are real, and files are expo-file-system's own, in memory. Nothing happens by itself, and each
 * action reaches JavaScript a moment later, so follow it with `await phone.settle()`.
 */
export const phone = {
  /**
   * The speech engine. Set `voices` and `behaviour`; read `speaking`, `queued` and `heard`; call
   * `finish()`, `fail()`, `start()`, `wedge()`, `hangAtStartup()` and `removeVoice(id)`; delay with `events.hold()`.
   */
  engine,
  /**
   * `lockScreen()`, `press(button)`, `pressKey(key)`, `scrub(fraction)`, `beginCall()`,
   * `beginPrompt()`, `endCall({ resume })`, `playOtherApp()`, `unplugHeadphones()`, `playTrackFor(s)`.
   */
  ...system,
  /** Read `holdsAudio`, `wakeLock`, `runsTimers` and `calls`; set `failing` or `hanging`; `events.hold()`. */
  session: nativePlayer,
  settle,

  listenerCount() {
    const { emitter } = engine;
    const counts = emitter.eventNames().map((name) => emitter.listenerCount(name));
    return counts.reduce((sum, count) => sum + count, nativePlayer.listeners);
  },

  /** Silent, with no session and the usual voices. The adapters last as long as the test file. */
  async reset() {
    engine.reset();
    nativePlayer.failing = null;
    nativePlayer.answerAtLast();
    nativePlayer.events.release();
    system.endCall();
    speechEngine.stop();
    await mediaSession.release();
    await settle();
    engine.reset();
    nativePlayer.hasPlaybackCategory = false;
    nativePlayer.calls = [];
  },
};
