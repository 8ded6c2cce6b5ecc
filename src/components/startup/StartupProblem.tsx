import type { ReactElement } from "react";

import { ActionButton } from "@/src/components/common/ActionButton";
import { Explanation } from "@/src/components/common/Explanation";
import { FreshStart } from "@/src/components/startup/FreshStart";
import { RepairOffer } from "@/src/components/startup/RepairOffer";
import { StartupPage } from "@/src/components/startup/StartupPage";
import { messageOf } from "@/src/data/userError";
import { useRepairOffer } from "@/src/hooks/useStartup";
import { t, translate } from "@/src/locales";
import { DatabaseUnavailable } from "@/src/storage/engine/database";

const ICONS: Record<DatabaseUnavailable["reason"], string> = {
  damaged: "database-alert-outline",
  needsRepair: "database-alert-outline",
  full: "harddisk",
  newer: "update",
  openElsewhere: "tab",
  unknown: "alert-circle-outline",
};

interface Props {
  error: Error;
  onRetry: () => void;
}

export function StartupProblem({ error, onRetry }: Props): ReactElement {
  const offer = useRepairOffer();
  const queryReason = offer === null ? "unknown" : "needsRepair";
  const reason = error instanceof DatabaseUnavailable ? error.reason : queryReason;
  const losses = reason === "needsRepair" ? offer : null;
  const tryAgain = (
    <ActionButton mode="contained" onPress={onRetry}>
      {t("common.tryAgain")}
    </ActionButton>
  );
  return (
    <StartupPage>
      <Explanation icon={ICONS[reason]} title={t(`startup.${reason}`)} level={1}>
        {losses ? t("startup.repairAdvice") : translate(messageOf(error, "storage.unchanged"))}
      </Explanation>
      {losses ? <RepairOffer losses={losses} alternative={tryAgain} /> : tryAgain}
      {reason === "damaged" && <FreshStart />}
    </StartupPage>
  );
}
