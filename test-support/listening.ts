import { type Language, translate } from "@/src/locales";
import { markReadWithUndo } from "@/src/services/library/queue";
import { settingsStore } from "@/src/services/library/settings";
import { toastStore } from "@/src/services/toasts";
import { player } from "@/src/services/player";
import { getItem, saveReadyItem } from "@/src/storage/queries/items";
import { loadPlace, loadReturnPlace } from "@/src/storage/queries/progress";
import { DEFAULT_SETTINGS } from "@/src/storage/queries/settings";
import { killApp, resetDatabase } from "@/test-support/database";
import { phone } from "@/test-support/phone";
import { placeAt, source, split } from "@/test-support/sqlite/samples";

export { placeAt };

/** With a one-letter id, 29 characters and a line end: two seconds at 1.0×. */
export const line = (id, index) => `Item ${id} reads its line ${String(index).padStart(6, "0")}.`;

export const lines = (id, ...indexes) => indexes.map((index) => line(id, index));

export const CAUGHT_UP = "All caught up.";

/** The words of a message. */
export const words = (code, values?, language: Language = "en") =>
  translate({ code, values }, language);

export const range = (count) => [...Array(count).keys()];

/** Its title is its first words unless one is given, so that no title is announced. */
export async function addItem(id, content, title = undefined) {
  const text = typeof content === "number" ? lines(id, ...range(content)).join("\n\n") : content;
  await saveReadyItem(source(id, { title: title ?? text.slice(0, 20) }), split(text));
}

/** Does something, and lets all that follows from it happen. No time passes. */
export async function does(action) {
  await action();
  await phone.settle();
}

export const tap = (id, index) => does(async () => player.playFrom(await placeAt(id, index)));

export async function hear(count = 1) {
  for (let heard = 0; heard < count; heard++) await does(() => phone.engine.finish());
}

export async function hearAll() {
  while (phone.engine.speaking) await hear();
}

/** Time passes, in steps small enough for each timer's work to finish before the next is due. */
export async function wait(seconds) {
  for (let waited = 0; waited < seconds; waited++) await does(() => jest.advanceTimersByTime(1000));
}

export const speaking = () => phone.engine.speaking?.text ?? null;

export const heard = () => phone.engine.heard.map(({ text }) => text);

export const toasts = () => toastStore.getState().toasts.map(({ message }) => translate(message));

/** Presses Undo on the latest toast that offers it. */
export function undo() {
  const waiting = toastStore.getState().toasts;
  const offer = waiting.findLast(({ action }) => action);
  toastStore.setState({ toasts: waiting.filter((toast) => toast !== offer) });
  return offer.action.run();
}

export function state() {
  const { status, place } = player.store.getState();
  return [status, place?.track.item.id ?? null, place?.sentence.index ?? null];
}

export const savedIndex = async (id) => (await loadPlace(id)).sentence.index;

export const isHeard = async (id) => (await getItem(id)).isHeard;

export const playNext = (id) => does(async () => player.playNext(await getItem(id)));

/** A swipe, or the Reader's tick. */
export const markRead = (id) => does(async () => markReadWithUndo(await getItem(id)));

/** The time jumps, as for a suspended app. No timer fires. */
export const passMinutes = (minutes) => jest.setSystemTime(Date.now() + minutes * 60_000);

export const readState = async (id) => (await getItem(id)).readState;

/** Forgets what is in memory, as a launch does. The stored data stay. */
export async function forgetPlayback() {
  await does(() => player.stop());
  player.store.setState({ place: null });
  player.restore(null);
  settingsStore.setState(DEFAULT_SETTINGS);
  await phone.reset();
  await does(() => player.loadVoices());
  toastStore.setState({ toasts: [] });
}

/** Kills the app, and takes up the item's saved place and the way back as a launch does. */
export async function relaunch(id) {
  await killApp();
  await forgetPlayback();
  await does(async () => player.restore(await loadPlace(id), await loadReturnPlace()));
}

/** Each test starts on a fresh install. Timers stand still unless it waits, so nothing relies on them. */
export function setUpListening() {
  jest.useFakeTimers();
  beforeEach(async () => {
    await forgetPlayback();
    await resetDatabase();
    // Or the last test's presses would count as recent.
    jest.advanceTimersByTime(20_000);
  });
}
