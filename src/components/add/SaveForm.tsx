import type { ReactElement, ReactNode } from "react";
import { StyleSheet } from "react-native";
import { Text, TextInput, type TextInputProps } from "react-native-paper";

import { InlineError } from "@/src/components/add/InlineError";
import { ActionButton } from "@/src/components/common/ActionButton";
import { Panel } from "@/src/components/common/Panel";
import { radius, space, textStyles, useAppTheme } from "@/src/components/theme";
import { t } from "@/src/locales";

interface Props {
  label: string;
  field: TextInputProps;
  error: string | null;
  busy: boolean;
  onSave: () => void;
  children?: ReactNode;
}

/** One field with its error and Save right below it, so that the keyboard hides none of them. */
export function SaveForm({ label, field, error, busy, onSave, children }: Props): ReactElement {
  const { colors } = useAppTheme();
  return (
    <Panel style={styles.form}>
      {/* Above the field, because a floating label is clipped at large text sizes. */}
      <Text aria-hidden style={[textStyles.caption, styles.label]}>
        {label}
      </Text>
      <TextInput
        mode="outlined"
        aria-label={label}
        returnKeyType="done"
        readOnly={busy}
        onSubmitEditing={onSave}
        outlineStyle={styles.outline}
        style={{ backgroundColor: colors.surface }}
        {...field}
      />
      <InlineError message={error} />
      <ActionButton
        mode="contained"
        accessibilityLabel={t("add.save")}
        disabled={busy}
        onPress={onSave}
      >
        {t(busy ? "add.saving" : "add.save")}
      </ActionButton>
      {children}
    </Panel>
  );
}

const styles = StyleSheet.create({
  form: { gap: space.m, padding: space.l },
  label: { fontWeight: "700", marginBottom: -space.s },
  outline: { borderRadius: radius.card },
});
