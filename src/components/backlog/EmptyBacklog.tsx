import type { ReactElement } from "react";
import { ScrollView, StyleSheet, useWindowDimensions } from "react-native";

import { AddModePicker } from "@/src/components/add/AddModePicker";
import { Explanation } from "@/src/components/common/Explanation";
import { layout, size, space } from "@/src/components/theme";
import type { AddMode } from "@/src/hooks/navigation";
import { t } from "@/src/locales";

export function EmptyBacklog({ onChoose }: { onChoose: (mode: AddMode) => void }): ReactElement {
  // On a small phone, the picture would push the last way to add out of view.
  const roomy = useWindowDimensions().height >= size.tallScreen;
  return (
    <ScrollView contentContainerStyle={[layout.column, styles.content]}>
      <Explanation icon={roomy ? "headphones" : undefined} title={t("backlog.empty.all.title")}>
        {t("backlog.empty.all.hint")}
      </Explanation>
      <AddModePicker onChoose={onChoose} />
    </ScrollView>
  );
}

const styles = StyleSheet.create({
  content: {
    flexGrow: 1,
    justifyContent: "center",
    paddingHorizontal: space.l,
    paddingBottom: space.xl,
  },
});
