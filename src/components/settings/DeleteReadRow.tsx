import { useState, type ReactElement } from "react";
import { Icon } from "react-native-paper";

import { ConfirmSheet } from "@/src/components/common/ConfirmSheet";
import { PressableSetting } from "@/src/components/settings/PressableSetting";
import { size, useAppTheme } from "@/src/components/theme";
import { useBacklogCounts } from "@/src/hooks/useBacklog";
import { t } from "@/src/locales";
import { deleteReadItems } from "@/src/services/library/deletion";

export function DeleteReadRow(): ReactElement {
  const { colors } = useAppTheme();
  const [asking, setAsking] = useState(false);
  const count = useBacklogCounts()?.read ?? 0;

  return (
    <>
      <PressableSetting
        title={t("settings.deleteRead.title")}
        explanation={
          count > 0 ? t("settings.deleteRead.note", { count }) : t("settings.deleteRead.none")
        }
        disabled={count === 0}
        onPress={() => setAsking(true)}
        control={
          <Icon
            source="trash-can-outline"
            size={size.icon}
            color={count > 0 ? colors.error : colors.onSurfaceDisabled}
          />
        }
      />
      <ConfirmSheet
        visible={asking}
        question={t("settings.deleteRead.question", { count })}
        consequence={t("settings.deleteRead.consequence")}
        confirmLabel={t("common.delete")}
        onConfirm={() => void deleteReadItems()}
        onDismiss={() => setAsking(false)}
      />
    </>
  );
}
