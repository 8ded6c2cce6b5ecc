import { type ReactElement, type ReactNode, useState } from "react";
import { ScrollView, StyleSheet, View } from "react-native";
import { Text } from "react-native-paper";
import { SafeAreaInsetsContext, useSafeAreaInsets } from "react-native-safe-area-context";

import { ActionButton } from "@/src/components/common/ActionButton";
import { UserText } from "@/src/components/common/ItemText";
import { Sheet } from "@/src/components/common/Sheet";
import { RepairOffer } from "@/src/components/startup/RepairOffer";
import { layout, space, textStyles, useAppTheme } from "@/src/components/theme";
import { useRepair, useRepairOffer } from "@/src/hooks/useStartup";
import { t } from "@/src/locales";
import { groupLosses } from "@/src/services/library/storageReports";
import { notifyFailure } from "@/src/services/toasts";
import type { Loss } from "@/src/storage/engine/status";

/** Stands above every screen for as long as a repair waits. */
export function RepairBanner({ children }: { children: ReactNode }): ReactElement {
  const offer = useRepairOffer();
  const insets = useSafeAreaInsets();
  return (
    <>
      {offer && <Banner losses={offer} />}
      <SafeAreaInsetsContext value={offer ? { ...insets, top: 0 } : insets}>
        <View style={layout.fill}>{children}</View>
      </SafeAreaInsetsContext>
    </>
  );
}

function Banner({ losses }: { losses: Loss[] }): ReactElement {
  const { colors } = useAppTheme();
  const { top, left, right } = useSafeAreaInsets();
  const [isAsking, setIsAsking] = useState(false);
  const { mutate, isPending } = useRepair();
  const [worst] = groupLosses(losses);
  const titles = worst?.items.map(({ title }) => title).join(" · ");

  // This press agrees to no loss. If the fault has passed, there is nothing left to ask.
  const readAgain = (): void =>
    mutate([], {
      onSuccess: (isRepaired) => setIsAsking(!isRepaired),
      onError: (error) => notifyFailure(error, "startup.repairFailed"),
    });

  return (
    <>
      <View
        aria-hidden={isAsking}
        style={{
          backgroundColor: colors.errorContainer,
          paddingTop: top,
          paddingLeft: left,
          paddingRight: right,
        }}
      >
        <View style={[layout.column, styles.row]}>
          <View role="alert" style={layout.fill}>
            <Text style={[textStyles.caption, styles.heading]}>{t("startup.needsRepair")}</Text>
            {!!titles && (
              <UserText numberOfLines={1} style={textStyles.caption}>
                {titles}
              </UserText>
            )}
          </View>
          <ActionButton mode="contained" disabled={isPending || isAsking} onPress={readAgain}>
            {t("startup.repair")}
          </ActionButton>
        </View>
      </View>
      <Sheet
        visible={isAsking}
        title={t("startup.needsRepair")}
        onDismiss={() => setIsAsking(false)}
      >
        <ScrollView contentContainerStyle={styles.sheet}>
          <Text style={textStyles.body}>{t("startup.repairAdvice")}</Text>
          <RepairOffer
            losses={losses}
            alternative={
              <ActionButton mode="contained-tonal" onPress={() => setIsAsking(false)}>
                {t("startup.notNow")}
              </ActionButton>
            }
          />
        </ScrollView>
      </Sheet>
    </>
  );
}

const styles = StyleSheet.create({
  row: {
    flexDirection: "row",
    alignItems: "center",
    gap: space.m,
    paddingHorizontal: space.l,
    paddingVertical: space.s,
  },
  heading: { fontWeight: "700" },
  sheet: { gap: space.l, paddingHorizontal: space.l, paddingBottom: space.s },
});
