import type { ReactElement } from "react";
import { Modal, StyleSheet, View } from "react-native";

import { Caption } from "@/src/components/common/Caption";
import { Explanation } from "@/src/components/common/Explanation";
import { ProgressLine } from "@/src/components/common/ProgressLine";
import { StartupPage } from "@/src/components/startup/StartupPage";
import { layout, space, useAppTheme } from "@/src/components/theme";
import type { RebuildProgress } from "@/src/storage/engine/status";

const HEADINGS: Record<RebuildProgress["purpose"], { icon: string; title: string }> = {
  upgrade: { icon: "update", title: "Updating your backlog" },
  repair: { icon: "database-alert-outline", title: "Repairing your backlog" },
};

/** Covers the other screens without unmounting them, so that typed text outlasts a repair. */
export function RebuildScreen({ purpose, done, total }: RebuildProgress): ReactElement {
  const { colors } = useAppTheme();
  return (
    <Modal statusBarTranslucent navigationBarTranslucent aria-label={HEADINGS[purpose].title}>
      <View style={[layout.fill, { backgroundColor: colors.background }]}>
        <StartupPage>
          <Explanation {...HEADINGS[purpose]} level={1}>
            This is done once. If the app is closed meanwhile, it starts over safely.
          </Explanation>
          <View style={styles.progress}>
            <ProgressLine done={done} total={total} color={colors.primary} />
          </View>
          <Caption>{`${done} of ${total} items`}</Caption>
        </StartupPage>
      </View>
    </Modal>
  );
}

const styles = StyleSheet.create({
  progress: { alignSelf: "stretch", paddingHorizontal: space.l },
});
