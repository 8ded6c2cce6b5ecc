import { useEffect } from "react";
import { useStore } from "zustand";

import { useAnnouncement } from "@/src/hooks/useAnnouncement";
import { useIsForeground } from "@/src/hooks/useIsForeground";
import { translate } from "@/src/locales";
import { toastStore, type Toast } from "@/src/services/toasts";

const OFFER_MS = 6000;
const SHORT_EXTRA_MS = 1000;
const EXTRA_MS = 3000;
const READING_MS_PER_CHAR = 40;

/** Toasts wait in two queues, so that an offer such as Undo neither waits nor holds others up. */
function useToastQueues(): { messages: Toast[]; offers: Toast[] } {
  const toasts = useStore(toastStore, (state) => state.toasts);
  return {
    messages: toasts.filter((toast) => !toast.action),
    offers: toasts.filter((toast) => toast.action),
  };
}

export function useShownToasts(): { message?: Toast; offer?: Toast } {
  const { messages, offers } = useToastQueues();
  return { message: messages[0], offer: offers.at(-1) };
}

export function dismissToast(toast: Toast): void {
  toastStore.setState(({ toasts }) => ({ toasts: toasts.filter((each) => each !== toast) }));
}

/** Ends each toast after it has been on screen for its time. Used once, at the root. */
export function useToastExpiry(): void {
  const { messages, offers } = useToastQueues();
  useExpiry(messages[0], messageMs(messages));
  // Only the newest offer is shown, so an older one lapses at once.
  useExpiry(offers[0], offers.length > 1 ? 0 : OFFER_MS);
}

function messageMs([shown, next]: Toast[]): number {
  if (!shown) return 0;
  return translate(shown.message).length * READING_MS_PER_CHAR + (next ? SHORT_EXTRA_MS : EXTRA_MS);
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
