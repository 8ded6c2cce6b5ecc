import type { InitialProps } from "expo-share-extension";
import { useEffect, useState } from "react";

import { messageOf } from "@/src/data/userError";
import { translate } from "@/src/locales";
import { saveShare } from "@/src/services/intake/sources/inbox/saveShare";

export type ShareSaving =
  { status: "saving" | "ready" | "pending" } | { status: "failed"; reason: string };

/** Saves what the sheet was opened with, once. */
export function useShareSaving(input: InitialProps): ShareSaving {
  const [firstInput] = useState(input);
  const [saving, setSaving] = useState<ShareSaving>({ status: "saving" });

  useEffect(() => {
    saveShare(firstInput).then(
      (status) => setSaving({ status }),
      (error: unknown) =>
        setSaving({
          status: "failed",
          reason: translate(messageOf(error, "intake.shareNotWritten")),
        }),
    );
  }, [firstInput]);

  return saving;
}
