import type { ReactElement } from "react";
import { StyleSheet } from "react-native";
import { Text } from "react-native-paper";

import { ActionButton } from "@/src/components/common/ActionButton";
import { Panel } from "@/src/components/common/Panel";
import { ProgressLine } from "@/src/components/common/ProgressLine";
import { space, textStyles, useAppTheme } from "@/src/components/theme";
import type { FileImport } from "@/src/hooks/useFileImport";
import { t } from "@/src/locales";

export function ImportProgress({ progress, cancel }: Omit<FileImport, "pick">): ReactElement {
  const { colors } = useAppTheme();
  return (
    <Panel style={styles.panel}>
      <Text style={textStyles.body}>
        {progress ? t("add.readingPage", { ...progress }) : t("add.openingFile")}
      </Text>
      <ProgressLine
        done={progress?.page ?? 0}
        total={progress?.pages ?? 0}
        color={colors.primary}
      />
      <ActionButton mode="contained-tonal" onPress={cancel}>
        {t("common.cancel")}
      </ActionButton>
    </Panel>
  );
}

const styles = StyleSheet.create({
  panel: { gap: space.m, padding: space.l },
});
