import { getStringAsync } from "expo-clipboard";
import { useState } from "react";

import { messageOf, UserError } from "@/src/data/userError";
import { t, translate } from "@/src/locales";
import { isOnlyAnAddress } from "@/src/services/intake/sources/link";
import { suggestTitle } from "@/src/text/title";

export interface PasteDraft {
  text: string;
  title: string;
  edited: boolean;
  error: string | null;
  setTitle: (title: string) => void;
  paste: () => void;
}

/** A paste that is only an address goes to `onAddress` instead. */
export function usePasteDraft(onAddress: (address: string) => void): PasteDraft {
  const [text, setText] = useState("");
  const [typedTitle, setTypedTitle] = useState<string | null>(null);
  const [error, setError] = useState<string | null>(null);

  function take(pasted: string): void {
    if (!/\S/.test(pasted)) return setError(t("intake.clipboardEmpty"));
    setError(null);
    if (isOnlyAnAddress(pasted)) return onAddress(pasted.trim());
    if (pasted !== text) setTypedTitle(null);
    setText(pasted);
  }

  return {
    text,
    title: typedTitle ?? suggestTitle(text),
    edited: typedTitle !== null,
    error,
    setTitle: setTypedTitle,
    paste: () =>
      void readClipboard().then(take, (failure) =>
        setError(translate(messageOf(failure, "intake.clipboardEmpty"))),
      ),
  };
}

/** Call only when the listener asks. Gives "" for no text, and on iOS for a refused paste. */
async function readClipboard(): Promise<string> {
  try {
    return await getStringAsync();
  } catch {
    throw new UserError("intake.clipboardUnreadable");
  }
}
