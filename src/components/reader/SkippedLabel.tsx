import type { ReactElement } from "react";
import { Pressable, StyleSheet } from "react-native";

import { Caption } from "@/src/components/common/Caption";
import { Glyph } from "@/src/components/common/Glyph";
import { singleTap } from "@/src/components/common/singleTap";
import { layout, size, space, useAppTheme } from "@/src/components/theme";
import type { Sentence } from "@/src/data/model";
import { t } from "@/src/locales";
import { isInSkippedRunOf } from "@/src/services/player/state";

/** `previous` is undefined at the top of what is loaded, which may be the middle of a run. */
export function startsSkippedRun(sentence: Sentence, previous: Sentence | undefined): boolean {
  if (sentence.spokenOnTap === null) return false;
  if (previous) return !isInSkippedRunOf(sentence, previous);
  const hasCue = sentence.spoken !== "";
  return hasCue || sentence.index === 0;
}

/** Stands over a run that the voice passes over. It only extends the target of the row below. */
export function SkippedLabel({ onPress }: { onPress: () => void }): ReactElement {
  const { colors } = useAppTheme();
  return (
    <Pressable accessible={false} tabIndex={-1} onPress={singleTap(onPress)} style={styles.label}>
      <Glyph name="debug-step-over" size={size.chipGlyph} color={colors.onSurfaceVariant} />
      <Caption style={layout.fill}>{t("reader.skippedRun")}</Caption>
    </Pressable>
  );
}

const styles = StyleSheet.create({
  label: {
    flexDirection: "row",
    alignItems: "center",
    gap: space.xs,
    paddingHorizontal: space.s,
    paddingVertical: space.xs,
  },
});
