import { useCallback, useSyncExternalStore } from "react";

import { useIsForeground } from "@/src/hooks/useIsForeground";
import { usePlayer } from "@/src/hooks/usePlayer";

const MINUTE_MS = 60_000;

/** The minutes that are left, or the end of the item. Null is off. */
export type SleepTimer = number | "endOfItem" | null;

/** Redraws once a minute, while the timer counts and the app is in the foreground. */
export function useSleepTimer(): SleepTimer {
  const sleepAt = usePlayer((state) => state.sleepAt);
  const playing = usePlayer((state) => state.status === "playing");
  const isForeground = useIsForeground();
  const deadline = typeof sleepAt === "number" ? sleepAt : 0;

  const subscribe = useCallback(
    (onMinute: () => void) => {
      let timeout: ReturnType<typeof setTimeout> | undefined;
      function update(): void {
        onMinute();
        const left = deadline - Date.now();
        if (left > 0) timeout = setTimeout(update, left % MINUTE_MS || MINUTE_MS);
      }
      if (isForeground) update();
      return () => clearTimeout(timeout);
    },
    [deadline, isForeground],
  );
  const minutes = useSyncExternalStore(subscribe, () =>
    Math.max(0, Math.ceil((deadline - Date.now()) / MINUTE_MS)),
  );

  if (typeof sleepAt !== "number") return sleepAt;
  // Once its time has passed it still waits for a sentence's end, unless speech is paused anyway.
  return playing ? Math.max(1, minutes) : minutes || null;
}
