import * as fc from "fast-check";
import { Platform } from "react-native";

import { deleteItem } from "@/src/services/library/deletion";
import { markReadWithUndo, moveItem } from "@/src/services/library/queue";
import { changeSettings } from "@/src/services/library/settings";
import { player } from "@/src/services/player";
import { toastStore } from "@/src/services/toasts";
import { saveReadState } from "@/src/storage/queries/queue";
import { holdStatements } from "@/test-support/database";
import { passMinutes, undo } from "@/test-support/listening";
import { phone, VOICES } from "@/test-support/phone";
import { LENGTHS, type Listener } from "@/test-support/playerModel/listener";

const { engine, session } = phone;
const ios = Platform.OS === "ios";

/** Each item's places, for taps. The test fills it. */
export const places = {};

const anId = fc.constantFrom(...Object.keys(LENGTHS));

/** `run` acts on the app, and notes in the listener what they now expect of it. */
function step(name, choices, run: (listener: Listener, ...chosen) => unknown) {
  return fc.tuple(...choices).map((chosen) => ({
    run: (listener) => void run(listener, ...chosen),
    toString: () => `${name}(${chosen.join(", ")})`,
  }));
}

const playItem = (ids) =>
  step("playItem", [ids], (listener, id) => {
    listener.wants("wanted");
    listener.moves();
    listener.did = "choose";
    player.playItem(id);
  });

const remove = (ids) =>
  step("delete", [ids], (listener, id) => {
    listener.moves();
    listener.deleted.add(id);
    return deleteItem(id);
  });

const command = fc.oneof(
  step("play", [], (listener) => {
    listener.wants("wanted");
    player.play();
  }),
  step("silence", [fc.constantFrom("pause", "stop")], (listener, how) => {
    listener.wants("unwanted");
    player[how]();
  }),
  step("preview", [], (listener) => {
    listener.wants(["wanted", "previewing"].includes(listener.sound) ? "previewing" : "unwanted");
    player.previewVoice({ ...VOICES.plainJa, language: "ja" });
  }),
  playItem(anId),
  step("tap", [anId, fc.nat(8)], (listener, id, index) => {
    if (listener.deleted.has(id)) return;
    listener.wants("wanted");
    listener.moves();
    const place = places[id][index % LENGTHS[id]];
    listener.tapped = place.sentence.text;
    listener.did = "choose";
    player.playFrom(place);
  }),
  step("nextItem", [], (listener) => {
    listener.moves();
    listener.did = "next";
    player.nextItem();
  }),
  step("sleepTimer", [fc.constantFrom(15, "endOfItem", null)], (listener, minutes) => {
    player.setSleepTimer(minutes);
    listener.sleepAt = player.store.getState().sleepAt;
  }),
  step("skip", [fc.constantFrom(-15, 15)], (listener, seconds) => {
    listener.moves();
    listener.settling = true;
    player.skip(seconds);
  }),
  step("speed", [fc.constantFrom(0.8, 1, 3)], (listener, rate) => {
    listener.rate = rate;
    return changeSettings({ rate });
  }),
);

const edit = fc.oneof(
  remove(anId),
  step("undo", [], (listener) => {
    if (listener.answerStorage || !toastStore.getState().toasts.some(({ action }) => action))
      return;
    listener.deleted.clear();
    listener.markedRead.forEach((id) => listener.requeued.add(id));
    listener.moves();
    Object.assign(listener, { did: "undo", isUndoing: true });
    return undo();
  }),
  step("markUnread", [anId], (listener, id) => {
    listener.requeued.add(id);
    return saveReadState(id, "unread");
  }),
  step("autoMarkRead", [fc.boolean()], (listener, autoMarkRead) => {
    listener.leftUnread ||= !autoMarkRead;
    return changeSettings({ autoMarkRead });
  }),
  step("markRead", [anId], (listener, id) => {
    listener.markedRead.add(id);
    return saveReadState(id, "read");
  }),
  step("markAsRead", [anId], (listener, id) => {
    listener.moves();
    listener.markedRead.add(id);
    return markReadWithUndo(places[id][0].track.item);
  }),
  step("playNext", [anId], (listener, id) => {
    listener.requeued.add(id);
    player.playNext(places[id][0].track.item);
  }),
  step("reorder", [anId, anId], (_, id, after) => moveItem(id, after)),
);

const call = step("call", [fc.boolean()], (listener, trackFirst) => {
  if (listener.inCall || !session.holdsAudio) return;
  if (listener.sound === "wanted") listener.wants("held");
  if (listener.sound === "previewing") listener.wants("unwanted");
  listener.inCall = true;
  phone.beginCall({ trackFirst });
});

const hangUp = step("hangUp", [fc.constantFrom(true, true, false)], (listener, resume) => {
  const isTold = listener.inCall && (ios || session.holdsAudio);
  if (isTold && !resume) listener.wants("unwanted");
  if (isTold && listener.sound === "held") listener.wants("wanted");
  listener.inCall = false;
  phone.endCall({ resume });
});

const systemEvent = fc.oneof(
  step("remote", [fc.constantFrom("play", "play", "pause", "stop")], (listener, button) => {
    if (phone.lockScreen()) listener.wants(button === "play" ? "wanted" : "unwanted");
    phone.press(button);
  }),
  step("remoteSkip", [fc.constantFrom("forward", "back")], (listener, button) => {
    listener.moves();
    phone.press(button);
  }),
  step("headset", [fc.constantFrom("next", "next", "previous")], (listener, key) => {
    listener.moves();
    if (phone.lockScreen()) listener.did = key === "next" ? "next" : "choose";
    phone.pressKey(key);
  }),
  step("minutesPass", [fc.constantFrom(20, 90)], (listener, minutes) => {
    Object.assign(listener, { wasAway: true, lastHeard: null, tapped: null });
    passMinutes(minutes);
  }),
  step("remoteScrub", [fc.constantFrom(0, 0.5, 1)], (listener, share) => {
    listener.moves();
    phone.scrub(share);
  }),
  step("unplug", [], (listener) => {
    const isTold = phone.lockScreen()?.playing || ["held", "previewing"].includes(listener.sound);
    if (isTold) listener.wants("unwanted");
    phone.unplugHeadphones();
  }),
  step("otherApp", [], (listener) => {
    if (session.holdsAudio) listener.wants("unwanted");
    listener.inCall = false;
    phone.playOtherApp();
  }),
  call,
  hangUp,
  step("nextTimer", [], fireNextTimer),
);

const fail = step("fail", [], (listener) => {
  listener.meetsTrouble();
  engine.fail();
});

const slowStorage = step(
  "slowStorage",
  [],
  (listener) => (listener.answerStorage ??= holdStatements()),
);

const storageAnswers = step("storageAnswers", [], answerStorage);

const quirk = fc.oneof(
  step("finishUntold", [], (listener) => listener.hearsOut({ reported: false })),
  step("engineStarts", [fc.boolean()], (listener, starts) => {
    listener.engineReliable &&= starts;
    engine.behaviour.starts = starts;
  }),
  step("doubles", [fc.boolean()], (_, doubles) => (engine.behaviour.doubles = doubles)),
  step("stopReport", [fc.constantFrom("done", "error", "stopped", "none")], (_, report) => {
    engine.behaviour.stopReport = report;
  }),
  step("lateCallbacks", [], (listener) => {
    Object.assign(listener, { lateCallbacks: true, engineReliable: false });
    engine.events.hold();
  }),
  step("callbacksArrive", [], deliverCallbacks),
  slowStorage,
  storageAnswers,
);

export function deliverCallbacks(listener: Listener) {
  listener.lateCallbacks = false;
  engine.events.release();
}

export function answerStorage(listener: Listener) {
  listener.answerStorage?.();
  listener.answerStorage = null;
}

export function fireNextTimer(listener: Listener) {
  listener.meetsTrouble();
  listener.settling = false;
  jest.advanceTimersToNextTimer();
}

const finish = step("finish", [], (listener) => listener.hearsOut());

/** The next step follows at once. */
const hasty = (steps) => steps.map((chosen) => ({ ...chosen, hasty: true }));
/** It comes after a quiet moment. */
const fromSystem = (steps) => steps.map((chosen) => ({ ...chosen, fromSystem: true }));

const WEIGHTED_STEPS = [
  [12, finish],
  [10, command],
  [2, hasty(command)],
  [3, edit],
  [8, fromSystem(systemEvent)],
  [8, quirk],
  [1, fail],
  // Runs that chance alone would seldom make.
  [1, fc.tuple(fail, fail)],
  [1, fc.tuple(fromSystem(call), fromSystem(hangUp))],
  [3, fc.tuple(slowStorage, command, fc.oneof(command, edit), storageAnswers)],
  [
    1,
    anId
      .map(fc.constant)
      .chain((id) => fc.tuple(slowStorage, playItem(id), remove(id), storageAnswers)),
  ],
] as const;

const anyStep = fc.oneof(...WEIGHTED_STEPS.map(([weight, arbitrary]) => ({ weight, arbitrary })));

export const sequences = fc
  .array(anyStep, { maxLength: 40, size: "max" })
  .map((steps) => steps.flat());
