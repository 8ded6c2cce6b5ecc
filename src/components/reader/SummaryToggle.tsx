import type { ReactElement } from "react";
import { StyleSheet, View } from "react-native";

import { Segments } from "@/src/components/common/Segments";
import { SummaryOffer } from "@/src/components/reader/SummaryOffer";
import { layout, space } from "@/src/components/theme";
import type { SummaryState, Track, Variant } from "@/src/data/model";
import { useVariantChoice } from "@/src/hooks/useSummary";
import { t } from "@/src/locales";

interface Props {
  track: Track;
  state: SummaryState;
  onSwitch: (variant: Variant) => void;
}

export function SummaryToggle({ track, state, onSwitch }: Props): ReactElement {
  const [chosen, choose] = useVariantChoice(track.variant, state, onSwitch);
  const offered = state === "generating" || (chosen === "summary" && state !== "ready");
  return (
    <View style={[layout.column, styles.frame]}>
      <Segments
        label={t("reader.summary.version")}
        options={[
          { value: "original", label: t("reader.summary.original") },
          { value: "summary", label: t("reader.summary.tenMinutes") },
        ]}
        value={chosen}
        onChange={choose}
      />
      {offered && <SummaryOffer itemId={track.item.id} state={state} />}
    </View>
  );
}

const styles = StyleSheet.create({
  frame: { gap: space.s, paddingHorizontal: space.l, paddingBottom: space.s },
});
