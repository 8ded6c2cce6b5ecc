import { createStore } from "zustand/vanilla";

import type { SummaryState, Track } from "@/src/data/model";
import { onItemRemoved } from "@/src/services/library/deletion";
import { notifyFailure } from "@/src/services/toasts";
import { spokenOnly } from "@/src/services/summary/chunks";
import { condense, targetCharsOf } from "@/src/services/summary/condense";
import { deviceSummarizer } from "@/src/services/summary/deviceSummarizer";
import type { PassageCache } from "@/src/services/summary/summarizer";
import { getSummaryState, saveSummary, setSummaryState } from "@/src/storage/queries/summaries";
import { getTrack, readSentences } from "@/src/storage/queries/tracks";
import { TEN_MINUTES } from "@/src/text/sentences/timeline";

/** From 0 to 1, for each item whose summary is being made. */
export const summaryProgressStore = createStore<Record<string, number>>(() => ({}));

const jobs = new Map<string, { controller: AbortController; result: Promise<boolean> }>();

/** Kept after a failure, in memory only, until the summary is ready, cancelled or its item deleted. */
const passageCaches = new Map<string, PassageCache>();

export function isSummarySupported(): Promise<boolean> {
  return deviceSummarizer.isSupported();
}

/** Storage keeps the order of writes, so a later state always wins. */
async function recordState(itemId: string, state: Exclude<SummaryState, "ready">): Promise<void> {
  try {
    await setSummaryState(itemId, state);
  } catch (error) {
    notifyFailure(error, "library.summaryFailed");
  }
}

/** Asks the device again, and moves a long item that has no summary into or out of `unsupported`. */
export async function refreshSummaryState(itemId: string): Promise<SummaryState> {
  const supported = await isSummarySupported();
  const stored = await getSummaryState(itemId);
  const isSettled = stored === "ready" || stored === "generating";
  if (isSettled || supported === (stored !== "unsupported")) return stored;
  const state = supported ? "none" : "unsupported";
  await recordState(itemId, state);
  return state;
}

function endJob(itemId: string): void {
  jobs.delete(itemId);
  summaryProgressStore.setState(({ [itemId]: _done, ...others }) => others, true);
}

async function generate(track: Track, signal: AbortSignal): Promise<boolean> {
  const itemId = track.item.id;
  const cache: PassageCache = passageCaches.get(itemId) ?? new Map();
  passageCaches.set(itemId, cache);
  await recordState(itemId, "generating");

  const original = spokenOnly(await readSentences(track, 0, track.extent.sentenceCount));
  const showProgress = (fraction: number): void => {
    if (!signal.aborted) summaryProgressStore.setState({ [itemId]: fraction });
  };
  const summary = await condense(original, deviceSummarizer, signal, showProgress, cache);
  if (signal.aborted) return false;

  await saveSummary(itemId, targetCharsOf(original), summary).catch((error: unknown) => {
    notifyFailure(error, "library.summaryFailed");
    throw error;
  });
  passageCaches.delete(itemId);
  return true;
}

async function run(itemId: string, signal: AbortSignal): Promise<boolean> {
  try {
    const track = await getTrack(itemId, "original");
    if (track === null || track.extent.ticks <= TEN_MINUTES) return false;
    const state = await refreshSummaryState(itemId);
    if (state === "ready") return true;
    if (state === "unsupported" || signal.aborted) return false;
    return await generate(track, signal);
  } catch {
    // A model's errors can quote the text, so the state is all that is kept of them.
    if (!signal.aborted) await recordState(itemId, "failed");
    return false;
  } finally {
    if (!signal.aborted) endJob(itemId);
  }
}

/** True once the summary is ready. Never rejects: a failure is the state `failed`. */
export function createSummary(itemId: string): Promise<boolean> {
  const running = jobs.get(itemId);
  if (running) return running.result;

  const controller = new AbortController();
  const result = new Promise<boolean>((resolve) => {
    controller.signal.addEventListener("abort", () => resolve(false));
    void run(itemId, controller.signal).then(resolve);
  });
  jobs.set(itemId, { controller, result });
  summaryProgressStore.setState({ [itemId]: 0 });
  return result;
}

/** Takes effect at once, without waiting for the model. */
export function cancelSummary(itemId: string): void {
  jobs.get(itemId)?.controller.abort();
  endJob(itemId);
  passageCaches.delete(itemId);
  // Also with no job: a failed write can have left the state at `generating`.
  void recordState(itemId, "none");
}

onItemRemoved((itemId) => {
  passageCaches.delete(itemId);
  if (jobs.has(itemId)) cancelSummary(itemId);
});
