import { createStore } from "zustand/vanilla";

import { messageOf } from "@/src/data/userError";
import { type Message, type MessageCode, translate } from "@/src/locales";

/** A toast. It waits here until a screen has shown it, so none is lost while the phone is locked. */
export interface Toast {
  message: Message;
  action?: { label: MessageCode; run: () => void };
  /** Called when the toast leaves without its action having run. Only Undo has this. */
  onLapse?: () => void;
}

export const toastStore = createStore<{ toasts: Toast[] }>(() => ({ toasts: [] }));

/** A message replaces an equal one that still waits, so that none pile up while the phone is locked. */
export function notify(toast: Toast, replaced?: Toast): void {
  const stays = (other: Toast): boolean =>
    other !== replaced &&
    (!!other.onLapse || translate(other.message) !== translate(toast.message));
  toastStore.setState(({ toasts }) => ({ toasts: [...toasts.filter(stays), toast] }));
}

export function dismissToast(toast: Toast): void {
  toastStore.setState(({ toasts }) => ({ toasts: toasts.filter((each) => each !== toast) }));
}

export function notifyFailure(error: unknown, fallback: MessageCode): void {
  notify({ message: messageOf(error, fallback) });
}
