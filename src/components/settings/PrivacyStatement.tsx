import type { ReactElement } from "react";
import { StyleSheet, View } from "react-native";
import { Text } from "react-native-paper";

import { Caption } from "@/src/components/common/Caption";
import { Panel } from "@/src/components/common/Panel";
import { space, textStyles } from "@/src/components/theme";
import { t } from "@/src/locales";

const POINTS = ["stored", "requested", "backups"] as const;

export function PrivacyStatement(): ReactElement {
  return (
    <Panel style={styles.panel}>
      <Text style={textStyles.title}>{t("settings.privacy.promise")}</Text>
      {POINTS.map((point) => (
        <View key={point}>
          <Text style={[textStyles.caption, styles.lead]}>
            {t(`settings.privacy.${point}.lead`)}
          </Text>
          <Caption>{t(`settings.privacy.${point}.text`)}</Caption>
        </View>
      ))}
    </Panel>
  );
}

const styles = StyleSheet.create({
  panel: { gap: space.s, padding: space.l },
  lead: { fontWeight: "700" },
});
