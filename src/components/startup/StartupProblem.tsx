import type { ReactElement } from "react";

import { ActionButton } from "@/src/components/common/ActionButton";
import { Explanation } from "@/src/components/common/Explanation";
import { FreshStart } from "@/src/components/startup/FreshStart";
import { StartupPage } from "@/src/components/startup/StartupPage";
import { messageOf } from "@/src/data/userError";
import { translate } from "@/src/locales";
import { DatabaseUnavailable } from "@/src/storage/engine/database";

const HEADINGS: Record<DatabaseUnavailable["reason"], { icon: string; title: string }> = {
  damaged: { icon: "database-alert-outline", title: "Your backlog can't be opened" },
  full: { icon: "harddisk", title: "Not enough free storage" },
  newer: { icon: "update", title: "Time for an update" },
  openElsewhere: { icon: "tab", title: "One tab at a time" },
  unknown: { icon: "alert-circle-outline", title: "The app could not start" },
};

interface Props {
  error: Error;
  onRetry: () => void;
}

export function StartupProblem({ error, onRetry }: Props): ReactElement {
  const reason = error instanceof DatabaseUnavailable ? error.reason : "unknown";
  return (
    <StartupPage>
      <Explanation {...HEADINGS[reason]} level={1}>
        {translate(messageOf(error, "storage.unchanged"))}
      </Explanation>
      <ActionButton mode="contained" onPress={onRetry}>
        Try again
      </ActionButton>
      {reason === "damaged" && <FreshStart />}
    </StartupPage>
  );
}
