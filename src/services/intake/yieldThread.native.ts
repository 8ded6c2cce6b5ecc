import { AppState, Platform } from "react-native";

/** A slice seems longer than this only if the app was suspended during it. */
const MAX_REST_MS = 2000;

export function yieldThread(workedMs: number): Promise<void> {
  // Android stops timers in the background, but not idle callbacks.
  if (Platform.OS === "android") return new Promise((go) => requestIdleCallback(() => go()));
  // iOS ends a background audio app that keeps a core over 80% busy for a minute.
  const restMs = AppState.currentState === "background" ? Math.min(workedMs, MAX_REST_MS) : 0;
  return new Promise((resolve) => setTimeout(resolve, restMs));
}
