import type { ReactElement } from "react";
import { StyleSheet, View } from "react-native";
import { ActivityIndicator } from "react-native-paper";

import { ActionButton } from "@/src/components/common/ActionButton";
import { Caption } from "@/src/components/common/Caption";
import { layout, space } from "@/src/components/theme";
import type { SummaryState } from "@/src/data/model";
import { useSummaryProgress } from "@/src/hooks/useSummary";
import { t } from "@/src/locales";
import { cancelSummary, createSummary } from "@/src/services/summary/summaries";

interface Props {
  itemId: string;
  state: SummaryState;
}

/** Offers to create the summary. One button serves every state, so that it keeps the focus. */
export function SummaryOffer({ itemId, state }: Props): ReactElement {
  const percent = Math.round(useSummaryProgress(itemId) * 100);
  const generating = state === "generating";
  const idle =
    state === "failed"
      ? { note: t("reader.summary.failed"), action: t("common.retry") }
      : { note: t("reader.summary.onDevice"), action: t("reader.summary.create") };
  const { note, action } = generating
    ? { note: t("reader.summary.progress", { percent }), action: t("common.cancel") }
    : idle;

  return (
    <View style={styles.offer}>
      {generating && <ActivityIndicator aria-label={t("reader.summary.working")} />}
      <Caption maxFontSizeMultiplier={1.3} style={layout.fill}>
        {note}
      </Caption>
      <ActionButton
        mode={generating ? "outlined" : "contained"}
        maxFontSizeMultiplier={1.3}
        onPress={() => (generating ? cancelSummary(itemId) : void createSummary(itemId))}
      >
        {action}
      </ActionButton>
    </View>
  );
}

const styles = StyleSheet.create({
  offer: { flexDirection: "row", alignItems: "center", gap: space.s },
});
