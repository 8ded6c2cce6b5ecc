import type { ReactElement } from "react";
import { ScrollView, StyleSheet } from "react-native";
import { Text } from "react-native-paper";

import { ActionButton } from "@/src/components/common/ActionButton";
import { Sheet } from "@/src/components/common/Sheet";
import { space, textStyles, useAppTheme } from "@/src/components/theme";
import { t } from "@/src/locales";

interface Props {
  visible: boolean;
  question: string;
  consequence: string;
  confirmLabel: string;
  onConfirm: () => void;
  onDismiss: () => void;
}

/** Asks before something is lost for good. `Alert` would show nothing on the web. */
export function ConfirmSheet(props: Props): ReactElement {
  const { colors } = useAppTheme();
  return (
    <Sheet visible={props.visible} title={props.question} onDismiss={props.onDismiss}>
      <ScrollView contentContainerStyle={styles.content}>
        <Text style={[textStyles.body, styles.consequence]}>{props.consequence}</Text>
        <ActionButton
          mode="contained"
          buttonColor={colors.error}
          textColor={colors.onError}
          onPress={() => {
            props.onDismiss();
            props.onConfirm();
          }}
        >
          {props.confirmLabel}
        </ActionButton>
        <ActionButton mode="contained-tonal" onPress={props.onDismiss}>
          {t("common.cancel")}
        </ActionButton>
      </ScrollView>
    </Sheet>
  );
}

const styles = StyleSheet.create({
  content: { gap: space.s, paddingHorizontal: space.l, paddingBottom: space.s },
  consequence: { marginBottom: space.s },
});
