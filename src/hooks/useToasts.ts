import { useEffect } from "react";
import { useStore } from "zustand";

import { useAnnouncement } from "@/src/hooks/useAnnouncement";
import { useIsForeground } from "@/src/hooks/useIsForeground";
import { screenLanguage, translate } from "@/src/locales";
import { dismissToast, toastStore, type Toast } from "@/src/services/toasts";

const ACTION_MS = 6000;
const SHORT_EXTRA_MS = 1000;
const EXTRA_MS = 3000;
const READING_MS_PER_CHAR = { en: 40, ja: 100 };

/** Undo has a slot of its own, so that it neither waits for other toasts nor is cut short by them. */
export function useShownToasts(): { message?: Toast; nextMessage?: Toast; undo?: Toast } {
  const toasts = useStore(toastStore, (state) => state.toasts);
  const [message, nextMessage] = toasts.filter((toast) => !toast.onLapse);
  return { message, nextMessage, undo: toasts.find((toast) => toast.onLapse) };
}

/** Ends each toast after it has been on screen for its time. Used once, at the root. */
export function useToastExpiry(): void {
  const { message, nextMessage, undo } = useShownToasts();
  useExpiry(message, message ? messageMs(message, nextMessage !== undefined) : 0);
  useExpiry(undo, ACTION_MS);
}

function messageMs({ message, action }: Toast, isAnotherWaiting: boolean): number {
  const readingMs = translate(message).length * READING_MS_PER_CHAR[screenLanguage()];
  if (isAnotherWaiting) return readingMs + SHORT_EXTRA_MS;
  return action ? ACTION_MS : readingMs + EXTRA_MS;
}

function useExpiry(waiting: Toast | undefined, afterMs: number): void {
  const toast = useIsForeground() ? waiting : undefined;
  useAnnouncement(toast && translate(toast.message));
  useEffect(() => {
    if (!toast) return;
    const timer = setTimeout(() => {
      if (!toastStore.getState().toasts.includes(toast)) return;
      dismissToast(toast);
      toast.onLapse?.();
    }, afterMs);
    return () => clearTimeout(timer);
  }, [toast, afterMs]);
}
