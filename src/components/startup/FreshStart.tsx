import { type ReactElement, useState } from "react";
import { HelperText } from "react-native-paper";

import { ActionButton } from "@/src/components/common/ActionButton";
import { ConfirmSheet } from "@/src/components/common/ConfirmSheet";
import { messageOf } from "@/src/data/userError";
import { useFreshStart } from "@/src/hooks/useStartup";
import { t, translate } from "@/src/locales";

export function FreshStart(): ReactElement {
  const [isAsking, setIsAsking] = useState(false);
  const { mutate, error } = useFreshStart();
  return (
    <>
      <ActionButton mode="contained-tonal" onPress={() => setIsAsking(true)}>
        {t("startup.startFresh")}
      </ActionButton>
      {error && (
        <HelperText type="error" role="alert">
          {translate(messageOf(error, "storage.discardFailed"))}
        </HelperText>
      )}
      <ConfirmSheet
        visible={isAsking}
        question={t("startup.startFreshQuestion")}
        consequence={t("startup.startFreshConsequence")}
        confirmLabel={t("startup.startFreshConfirm")}
        onConfirm={() => mutate()}
        onDismiss={() => setIsAsking(false)}
      />
    </>
  );
}
