import type { ReactElement } from "react";
import { StyleSheet, View } from "react-native";

import { size } from "@/src/components/theme";
import { t } from "@/src/locales";

interface Props {
  done: number;
  total: number;
  color: string;
}

export function ProgressLine({ done, total, color }: Props): ReactElement {
  const percent = total > 0 ? (100 * done) / total : 0;
  return (
    <View
      role="progressbar"
      aria-label={t("common.progress")}
      aria-valuemin={0}
      aria-valuemax={100}
      aria-valuenow={Math.round(percent)}
      aria-valuetext={`${Math.round(percent)}%`}
      style={styles.line}
    >
      <View style={[StyleSheet.absoluteFill, styles.track, { backgroundColor: color }]} />
      <View style={[styles.line, { width: `${percent}%`, backgroundColor: color }]} />
    </View>
  );
}

const styles = StyleSheet.create({
  line: { height: size.line, borderRadius: size.line / 2, overflow: "hidden" },
  track: { opacity: 0.2 },
});
