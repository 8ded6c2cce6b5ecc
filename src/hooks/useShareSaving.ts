import type { InitialProps } from "expo-share-extension";
import { useEffect, useState } from "react";

import { messageOf } from "@/src/data/userError";
import { saveShare } from "@/src/services/intake/sources/inbox/saveShare";

export type ShareSaving =
  { status: "saving" | "ready" | "pending" } | { status: "failed"; reason: string };

const WRITE_FAILED =
  "This could not be saved. Check that the phone has free space, then share it again.";

/** Saves what the sheet was opened with, once. */
export function useShareSaving(input: InitialProps): ShareSaving {
  const [firstInput] = useState(input);
  const [saving, setSaving] = useState<ShareSaving>({ status: "saving" });

  useEffect(() => {
    saveShare(firstInput).then(
      (status) => setSaving({ status }),
      (error: unknown) => setSaving({ status: "failed", reason: messageOf(error, WRITE_FAILED) }),
    );
  }, [firstInput]);

  return saving;
}
