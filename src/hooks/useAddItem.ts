import { useMutation } from "@tanstack/react-query";
import { useRef } from "react";

import type { Item } from "@/src/data/model";
import { messageOf } from "@/src/data/userError";
import { useAppNavigation } from "@/src/hooks/navigation";
import { type MessageCode, translate } from "@/src/locales";
import { player } from "@/src/services/player";
import { notify, notifyFailure } from "@/src/services/toasts";

const OUTCOMES: Record<Item["status"], MessageCode> = {
  ready: "intake.saved",
  pending: "intake.savedPending",
  failed: "intake.savedFailed",
};

function reportOutcome(item: Item): void {
  const playNext = { label: "common.playNext", run: () => player.playNext(item) } as const;
  notify({
    message: { code: OUTCOMES[item.status] },
    action: item.status === "ready" ? playNext : undefined,
  });
}

/** Resolves with null if the listener cancelled. */
type Intake = () => Promise<Item | null>;

export interface AddItem {
  run: (intake: Intake) => void;
  busy: boolean;
  saved: boolean;
  error: string | null;
  clearError: () => void;
}

/** Runs one intake at a time, and reports how it ended even if the screen has been left. */
export function useAddItem(): AddItem {
  const navigation = useAppNavigation();
  // A second tap can arrive before `isPending` has been drawn.
  const running = useRef(false);
  const { mutate, reset, data, error, isPending } = useMutation({
    mutationFn: (intake: Intake) => intake(),
    gcTime: 0,
    onSuccess: (item) => {
      if (item) reportOutcome(item);
      else running.current = false;
    },
    onError: (failure) => {
      running.current = false;
      if (!navigation.isFocused()) notifyFailure(failure, "intake.notSaved");
    },
  });

  return {
    run: (intake) => {
      if (running.current) return;
      running.current = true;
      mutate(intake);
    },
    busy: isPending,
    saved: Boolean(data),
    error: error && translate(messageOf(error, "intake.notSaved")),
    clearError: () => {
      if (error) reset();
    },
  };
}
