import type { ReactElement } from "react";
import { ScrollView, StyleSheet, View } from "react-native";

import { Panel } from "@/src/components/common/Panel";
import { Screen } from "@/src/components/common/Screen";
import { SectionTitle } from "@/src/components/common/SectionTitle";
import { Segments } from "@/src/components/common/Segments";
import { DeleteReadRow } from "@/src/components/settings/DeleteReadRow";
import { LicencesRow } from "@/src/components/settings/LicencesRow";
import { PrivacyStatement } from "@/src/components/settings/PrivacyStatement";
import { SettingText } from "@/src/components/settings/SettingText";
import { SwitchRow } from "@/src/components/settings/SwitchRow";
import { layout, space } from "@/src/components/theme";
import { variantSchema } from "@/src/data/model";
import { useSettings } from "@/src/hooks/useSettings";
import { t } from "@/src/locales";
import { changeSettings } from "@/src/services/library/settings";

export function SettingsScreen(): ReactElement {
  const settings = useSettings();
  return (
    <Screen title={t("common.settings")}>
      <ScrollView contentContainerStyle={[layout.column, styles.content]}>
        <View style={styles.rows}>
          <SwitchRow
            title={t("settings.autoContinue")}
            explanation={t("settings.autoContinueNote")}
            value={settings.autoContinue}
            onChange={(autoContinue) => void changeSettings({ autoContinue })}
          />
          <SwitchRow
            title={t("settings.autoMarkRead")}
            explanation={t("settings.autoMarkReadNote")}
            value={settings.autoMarkRead}
            onChange={(autoMarkRead) => void changeSettings({ autoMarkRead })}
          />
          <Panel style={styles.view}>
            <SettingText
              title={t("settings.defaultView")}
              explanation={t("settings.defaultViewNote")}
            />
            <Segments
              label={t("settings.defaultView")}
              options={variantSchema.options.map((value) => ({
                value,
                label: t(`settings.${value}`),
              }))}
              value={settings.defaultVariant}
              onChange={(defaultVariant) => void changeSettings({ defaultVariant })}
            />
          </Panel>
          <DeleteReadRow />
        </View>
        <SectionTitle>{t("settings.privacy.title")}</SectionTitle>
        <View style={styles.rows}>
          <PrivacyStatement />
          <LicencesRow />
        </View>
      </ScrollView>
    </Screen>
  );
}

const styles = StyleSheet.create({
  content: { paddingHorizontal: space.l, paddingBottom: space.l },
  rows: { gap: space.m },
  view: { gap: space.m, padding: space.l },
});
