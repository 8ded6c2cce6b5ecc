import type { ReactElement } from "react";
import { Modal, StyleSheet, View } from "react-native";

import { Caption } from "@/src/components/common/Caption";
import { Explanation } from "@/src/components/common/Explanation";
import { ProgressLine } from "@/src/components/common/ProgressLine";
import { StartupPage } from "@/src/components/startup/StartupPage";
import { layout, space, useAppTheme } from "@/src/components/theme";
import { type MessageCode, t } from "@/src/locales";
import type { RebuildProgress } from "@/src/storage/engine/status";

const HEADINGS: Record<RebuildProgress["purpose"], { icon: string; title: MessageCode }> = {
  upgrade: { icon: "update", title: "startup.upgrading" },
  repair: { icon: "database-alert-outline", title: "startup.repairing" },
};

/** Covers the other screens without unmounting them, so that typed text outlasts a repair. */
export function RebuildScreen({ purpose, done, total }: RebuildProgress): ReactElement {
  const { colors } = useAppTheme();
  const { icon, title } = HEADINGS[purpose];
  return (
    <Modal statusBarTranslucent navigationBarTranslucent aria-label={t(title)}>
      <View style={[layout.fill, { backgroundColor: colors.background }]}>
        <StartupPage>
          <Explanation icon={icon} title={t(title)} level={1}>
            {t("startup.safeToClose")}
          </Explanation>
          <View style={styles.progress}>
            <ProgressLine done={done} total={total} color={colors.primary} />
          </View>
          <Caption>{t("startup.progress", { done, count: total })}</Caption>
        </StartupPage>
      </View>
    </Modal>
  );
}

const styles = StyleSheet.create({
  progress: { alignSelf: "stretch", paddingHorizontal: space.l },
});
