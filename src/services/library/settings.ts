import { createStore } from "zustand/vanilla";

import { clampRate, type Settings } from "@/src/data/model";
import { queryClient } from "@/src/data/queryClient";
import { notifyFailure } from "@/src/services/toasts";
import { DEFAULT_SETTINGS, loadSettings, saveSettings } from "@/src/storage/queries/settings";

export const settingsStore = createStore<Settings>(() => DEFAULT_SETTINGS);

export async function loadStoredSettings(): Promise<void> {
  settingsStore.setState(await loadSettings());
}

/** Takes effect at once. If it can't be stored, a toast says so and it lasts for this run. */
export async function changeSettings(patch: Partial<Settings>): Promise<void> {
  const change = patch.rate === undefined ? patch : { ...patch, rate: clampRate(patch.rate) };
  // Queued first, so that whatever reads storage in answer to the store finds the change.
  const saved = saveSettings(change);
  settingsStore.setState(change);
  try {
    await saved;
  } catch (error) {
    notifyFailure(error, "library.settingFailed");
  }
  // The default view decides the length and the place of every item that has a summary.
  if (change.defaultVariant !== undefined) await queryClient.invalidateQueries();
}
