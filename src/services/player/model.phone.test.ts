import assert from "node:assert";

import * as fc from "fast-check";
import { Platform } from "react-native";

import { toastStore } from "@/src/services/toasts";
import { loadPlace } from "@/src/storage/queries/progress";
import { ticksToSeconds } from "@/src/text/sentences/timeline";
import { resetDatabase, sqlite } from "@/test-support/database";
import {
  addItem,
  CAUGHT_UP,
  does,
  forgetPlayback,
  line,
  placeAt,
  range,
  words,
} from "@/test-support/listening";
import { phone } from "@/test-support/phone";
import { isStopReason, LENGTHS, Listener } from "@/test-support/playerModel/listener";
import {
  answerStorage,
  deliverCallbacks,
  fireNextTimer,
  places,
  sequences,
} from "@/test-support/playerModel/steps";

import { player } from ".";

jest.useFakeTimers();

const SEQUENCES = Number(process.env.SEQUENCES ?? 200);
const { engine } = phone;

/** These hold after every step, whatever is late. */
const PROMISES = {
  "no sentence is passed over, and the place never goes back, without a command or a failure": (
    listener,
  ) => !listener.strayed,

  "a sentence that was heard is not said again": (listener) =>
    !listener.engineReliable || engine.speaking?.text !== listener.lastHeard,

  "a tap wins over all that came before it": ({ tapped }, { place }) =>
    tapped === null || place?.sentence.text === tapped,

  "it plays just when the listener wants sound": (listener, { playing }) =>
    playing === (listener.sound === "wanted"),

  "only a preview or the reason for stopping is spoken while it is silent, and only then": (
    _,
    { playing, inEngine },
  ) =>
    inEngine.every(
      ({ text }) => (text === words("player.preview", {}, "ja") || isStopReason(text)) !== playing,
    ),

  "two never overlap: the engine holds one unbroken run of one item": (_, { id, run }) => {
    const first = run.length && places[id].findIndex((at) => at.sentence.spoken === run[0].text);
    return run.every(({ text }, offset) => text === line(id, first + offset));
  },

  // iOS has a scale of its own.
  "nothing keeps an old speed": (listener, { run }) =>
    run.every(({ rate }) => Math.sign(rate - 1) === Math.sign(listener.rate - 1)),

  "deleted text is not spoken": (listener, { id, run }) =>
    run.length === 0 || !listener.deleted.has(id),

  "an item is marked read only when it was finished": (listener, { readIds }) =>
    readIds.every((id) => listener.markedRead.has(id) || listener.heardToEnd.has(id)),
};

/** These hold whenever storage and the engine's callbacks have caught up. */
const PROMISES_IN_STEP = {
  "it never stalls: the engine holds this sentence and the next": (listener, seen) =>
    !(seen.playing && listener.engineReliable && !listener.settling) ||
    seen.run.length >= Math.min(2, LENGTHS[seen.id] - seen.place.sentence.index),

  "the highlight is on the sentence being spoken": (_, { place, run }) =>
    run[0] !== engine.speaking || place.sentence.spoken === run[0].text,

  "the saved place is the highlight": (_, { place, saved }) =>
    saved?.sentence.index === place?.sentence.index,

  "the lock screen agrees": (listener, { status, playing, place, inEngine }) => {
    const shown = phone.lockScreen();
    // The session outlasts playback until the reason has been said.
    if (inEngine.some(({ text }) => isStopReason(text))) return !shown || shown.playing;
    if (!shown || (listener.announcementLost && !playing)) return !playing;
    if (status === "stopped" || shown.playing !== playing) return false;
    const drift = shown.elapsed - ticksToSeconds(place.sentence.tickStart, listener.rate);
    return shown.title === place.track.item.title && (!playing || Math.abs(drift) <= 3);
  },

  "a finished item is marked read": (listener, { readIds }) =>
    [...listener.finished].every(
      (id) => readIds.includes(id) || listener.requeued.has(id) || listener.leftUnread,
    ),

  "a preview that interrupted playback is followed by it": (listener, { inEngine }) =>
    listener.sound !== "previewing" || !listener.engineReliable || inEngine.length > 0,
};

async function look(listener) {
  const { status, place } = player.store.getState();
  const id = place?.track.item.id;
  const inEngine = [engine.speaking, ...engine.queued].filter(Boolean);
  return {
    status,
    playing: status === "playing",
    place,
    id,
    inEngine,
    run: inEngine.filter(({ text }) => text.startsWith("Item")),
    saved: place && listener.inStep ? await loadPlace(id) : null,
    readIds: sqlite().prepare("SELECT id FROM item WHERE readState = 'read'").pluck().all(),
  };
}

/** The Unread list as it is stored, without the items that show as heard. */
const listToPlay = () =>
  sqlite()
    .prepare(
      `SELECT id, queueOrder FROM item
      WHERE readState = 'unread' AND NOT isHeard AND deletedAt IS NULL ORDER BY queueOrder`,
    )
    .all();

/** What the screens show before a step: the item, the row that follows it, and the sleep timer. */
function glance(listener) {
  const { place, sleepAt } = player.store.getState();
  const id = place?.track.item.id;
  const order = sqlite()
    .prepare("SELECT queueOrder FROM item WHERE id = ?")
    .pluck()
    .get(id ?? "");
  const others = listToPlay().filter((item) => item.id !== id);
  return {
    id,
    nextId: (others.find(({ queueOrder }) => queueOrder > order) ?? others[0])?.id,
    enteredCount: listener.entered.length,
    isCalm: listener.inStep && !listener.hasty,
    sleepAt,
  };
}

function checkStep(listener, before, seen) {
  if (!before.isCalm || !listener.inStep || before.id === undefined) return;
  const { did } = listener;
  const entered = listener.entered[before.enteredCount];
  if (did === "next" || (entered && did !== "choose" && did !== "undo")) {
    assert.equal(entered, before.nextId, "Broken: the next item is the one that the list shows");
  }
  if (did === "hearSentence" && listener.engineReliable && before.sleepAt !== null) {
    const isDue =
      before.sleepAt === "endOfItem" ? seen.id !== before.id : before.sleepAt <= Date.now();
    assert(
      isDue ? seen.inEngine.length === 0 : seen.playing || !seen.place,
      "Broken: the sleep timer ends the sound, and only when it is due",
    );
  }
}

async function settleAndCheck(listener, before = undefined) {
  await phone.settle();
  const seen = await look(listener);
  if (before) checkStep(listener, before, seen);
  const { sleepAt } = listener;
  const hasSlept = sleepAt === "endOfItem" || (sleepAt !== null && sleepAt <= Date.now());
  // The only reasons to fall silent unasked, and to speak again.
  const isEmpty = listener.sound === "previewing" ? seen.status === "stopped" : !seen.place;
  if (!seen.playing && (isEmpty || listener.toldOfFailure)) listener.wants("unwanted");
  if (!seen.playing && hasSlept && listener.sound === "wanted") listener.wants("unwanted");
  if (seen.playing && (listener.sound === "previewing" || listener.isUndoing))
    listener.wants("wanted");
  // Android reports a new cause of a pause as it does an unplug, and in doubt the app stays silent.
  const isCut =
    listener.hasty && listener.engineReliable && !seen.playing && seen.inEngine.length === 0;
  if (Platform.OS === "android" && listener.sound === "previewing" && isCut)
    listener.wants("unwanted");
  listener.hasSlept = hasSlept;
  listener.did = null;
  listener.isUndoing &&= listener.answerStorage !== null;
  listener.sleepAt = player.store.getState().sleepAt;
  Object.assign(listener, { hasty: false, toldOfFailure: false });
  listener.moving &&= listener.answerStorage !== null;

  const promises = { ...PROMISES, ...(listener.inStep && PROMISES_IN_STEP) };
  for (const [promise, holds] of Object.entries(promises)) {
    assert(holds(listener, seen), `Broken: ${promise}`);
  }
}

/** Once all behaves again, the queue must play out by itself. */
async function playOut(listener) {
  answerStorage(listener);
  deliverCallbacks(listener);
  engine.behaviour.starts = true;
  while (listener.sound === "previewing") {
    await settleAndCheck(listener);
    if (listener.sound !== "previewing") break;
    if (engine.speaking) listener.hearsOut();
    else fireNextTimer(listener);
  }
  await settleAndCheck(listener);
  const wasPlaying = listener.sound === "wanted";
  const enteredBefore = listener.entered.length;
  for (let turn = 0; listener.sound === "wanted"; turn++) {
    assert(turn < 40, "Broken: the queue comes to its end");
    const before = glance(listener);
    if (engine.speaking) listener.hearsOut();
    else fireNextTimer(listener);
    await settleAndCheck(listener, before);
  }
  assert(!listener.owedToast, "Broken: a skipped sentence is reported");
  const followed = listener.entered.slice(enteredBefore);
  assert(new Set(followed).size === followed.length, "Broken: the queue plays each item once");
  if (wasPlaying && !listener.hasSlept) checkUnaskedStop();

  // An announcement times out once in each language.
  for (let languages = 0; languages < 2; languages++)
    await does(() => jest.advanceTimersByTime(60_000));
  assert(!phone.lockScreen()?.playing, "Broken: the session ends with the sound");
}

function checkUnaskedStop() {
  const said = engine.speaking?.text;
  assert(isStopReason(said), "Broken: a stop that was not asked for says its reason");
  assert(
    said !== CAUGHT_UP || listToPlay().length === 0,
    "Broken: it catches up only at the real end",
  );
}

function watch(listener) {
  const failures = ["player.sentenceSkipped", "player.engineFailing"];
  return [
    player.store.subscribe((now, before) => listener.seesHighlightMove(before.place, now.place)),
    toastStore.subscribe(({ toasts }, before) => {
      const added = toasts.find((toast) => !before.toasts.includes(toast));
      if (failures.includes(added?.message.code)) listener.isToldOfFailure();
    }),
  ];
}

async function runSequence(steps) {
  await forgetPlayback();
  sqlite().exec(`DELETE FROM progress;
    UPDATE item SET deletedAt = NULL, readState = 'unread', readAt = NULL, isHeard = 0, queueOrder = unicode(id)`);
  // Long enough for the last sequence's skips and pauses not to count as recent.
  jest.advanceTimersByTime(20_000);
  await does(() => player.playItem("A"));

  const listener = new Listener();
  const watches = watch(listener);
  try {
    for (const step of steps) {
      if (step.fromSystem) {
        if (listener.hasty) await settleAndCheck(listener);
        // Two within half a second would be taken for one. No timer fires.
        jest.setSystemTime(Date.now() + 1000);
      }
      const before = glance(listener);
      step.run(listener);
      if (step.hasty) listener.hasty = true;
      else await settleAndCheck(listener, before);
    }
    await playOut(listener);
  } finally {
    watches.forEach((stop) => stop());
    answerStorage(listener);
  }
}

beforeAll(async () => {
  await resetDatabase();
  for (const [id, length] of Object.entries(LENGTHS)) {
    await addItem(id, length, id === "C" ? "A title to announce" : `Item ${id}`);
    places[id] = await Promise.all(range(length).map((index) => placeAt(id, index)));
  }
  sqlite().pragma("synchronous = OFF");
});

test(
  `${SEQUENCES} sequences of commands, interruptions, edits and faulty callbacks keep every promise`,
  () => fc.assert(fc.asyncProperty(sequences, runSequence), { numRuns: SEQUENCES }),
  SEQUENCES * 500,
);
