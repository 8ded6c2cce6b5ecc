import type { ReactElement } from "react";
import { StyleSheet, View } from "react-native";
import { Text } from "react-native-paper";

import { ActionButton } from "@/src/components/common/ActionButton";
import { UserText } from "@/src/components/common/ItemText";
import { space, textStyles, useAppTheme } from "@/src/components/theme";
import { messageOf } from "@/src/data/userError";
import { useRepair } from "@/src/hooks/useStartup";
import { t, translate } from "@/src/locales";
import { groupLosses } from "@/src/services/library/storageReports";
import type { Loss } from "@/src/storage/engine/status";

interface Props {
  losses: Loss[];
  /** The button that changes nothing. */
  alternative: ReactElement;
}

/** Names all that a repair would cost, above the button that agrees to it. */
export function RepairOffer({ losses, alternative }: Props): ReactElement {
  const { colors } = useAppTheme();
  const { mutate, data: isRepaired, error, isPending } = useRepair();
  return (
    <View style={styles.offer}>
      {groupLosses(losses).map(({ heading, items }) => (
        <View key={heading} style={styles.group}>
          <Text style={textStyles.body}>{t(heading)}</Text>
          {items.map(({ id, title }) => (
            <UserText key={id} numberOfLines={2} style={[textStyles.body, styles.title]}>
              {title}
            </UserText>
          ))}
        </View>
      ))}
      {(error || isRepaired === false) && (
        <Text role="alert" style={[textStyles.body, { color: colors.error }]}>
          {error ? translate(messageOf(error, "startup.repairFailed")) : t("startup.offerChanged")}
        </Text>
      )}
      <ActionButton
        mode="contained"
        buttonColor={colors.error}
        textColor={colors.onError}
        disabled={isPending}
        onPress={() => mutate(losses)}
      >
        {t("startup.repair")}
      </ActionButton>
      {alternative}
    </View>
  );
}

const styles = StyleSheet.create({
  offer: { alignSelf: "stretch", gap: space.s },
  group: { gap: space.xs, marginBottom: space.s },
  title: { fontWeight: "700", paddingLeft: space.l },
});
