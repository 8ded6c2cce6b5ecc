import type { NativeStackScreenProps } from "@react-navigation/native-stack";
import type { ReactElement } from "react";
import { KeyboardAvoidingView, ScrollView, StyleSheet } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";

import { AddModePicker } from "@/src/components/add/AddModePicker";
import { AddModeForm } from "@/src/components/add/AddModeForm";
import { ConfirmSheet } from "@/src/components/common/ConfirmSheet";
import { Screen } from "@/src/components/common/Screen";
import { layout, space } from "@/src/components/theme";
import type { RootStackParamList } from "@/src/hooks/navigation";
import { useAddForm } from "@/src/hooks/useAddForm";
import { t } from "@/src/locales";

type Props = NativeStackScreenProps<RootStackParamList, "Add">;

export function AddScreen({ navigation, route }: Props): ReactElement {
  const form = useAddForm(route.params?.mode);
  const { bottom } = useSafeAreaInsets();
  return (
    <KeyboardAvoidingView behavior="padding" style={layout.fill}>
      <Screen title={t("common.add")} onBack={navigation.goBack} toastClearance={bottom}>
        <ScrollView
          keyboardShouldPersistTaps="handled"
          contentContainerStyle={[
            layout.column,
            styles.content,
            { paddingBottom: bottom + space.l },
          ]}
        >
          <AddModePicker chosen={form.mode} disabled={form.busy} onChoose={form.choose} />
          <AddModeForm form={form} />
        </ScrollView>
      </Screen>
      <ConfirmSheet
        visible={form.guard.asking}
        question={t("add.discardQuestion")}
        consequence={t("add.discardConsequence")}
        confirmLabel={t("add.discard")}
        onConfirm={form.guard.leave}
        onDismiss={form.guard.stay}
      />
    </KeyboardAvoidingView>
  );
}

const styles = StyleSheet.create({
  content: { gap: space.l, paddingHorizontal: space.l, paddingTop: space.xs },
});
