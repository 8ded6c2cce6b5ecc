import type { ReactElement } from "react";
import { ScrollView, StyleSheet, View } from "react-native";
import { Text } from "react-native-paper";

import { Caption } from "@/src/components/common/Caption";
import { GlyphButton } from "@/src/components/reader/GlyphButton";
import { fontSize, size, space, useAppTheme } from "@/src/components/theme";
import { formatRate, MAX_RATE, MIN_RATE, RATE_STEP } from "@/src/data/model";
import { useAnnouncement } from "@/src/hooks/useAnnouncement";
import { useSettings } from "@/src/hooks/useSettings";
import { changeSettings, settingsStore } from "@/src/services/library/settings";

function step(by: number): void {
  void changeSettings({ rate: settingsStore.getState().rate + by });
}

/** At a limit its button only fades: a disabled one would drop the keyboard's focus. */
export function SpeedStepper(): ReactElement {
  const { rate } = useSettings();
  const { colors } = useAppTheme();
  const colorFor = (limit: number): string => (rate === limit ? colors.outline : colors.onSurface);
  useAnnouncement(formatRate(rate));
  return (
    <ScrollView alwaysBounceVertical={false} contentContainerStyle={styles.body}>
      <View style={styles.stepper}>
        <GlyphButton
          icon={rate === MIN_RATE ? "minus-circle-outline" : "minus-circle"}
          label="Slower"
          color={colorFor(MIN_RATE)}
          glyphSize={size.stepperGlyph}
          onPress={() => step(-RATE_STEP)}
        />
        <Text
          testID="speed-value"
          aria-live="polite"
          maxFontSizeMultiplier={1.2}
          style={styles.value}
        >
          {formatRate(rate)}
        </Text>
        <GlyphButton
          icon={rate === MAX_RATE ? "plus-circle-outline" : "plus-circle"}
          label="Faster"
          color={colorFor(MAX_RATE)}
          glyphSize={size.stepperGlyph}
          onPress={() => step(RATE_STEP)}
        />
      </View>
      <Caption style={styles.note}>Applies to everything you listen to.</Caption>
    </ScrollView>
  );
}

const styles = StyleSheet.create({
  body: { gap: space.m, paddingVertical: space.l, paddingHorizontal: space.s },
  stepper: { flexDirection: "row", alignItems: "center", justifyContent: "center" },
  value: {
    minWidth: size.target * 3,
    fontSize: fontSize.display,
    fontWeight: "700",
    fontVariant: ["tabular-nums"],
    textAlign: "center",
  },
  note: { textAlign: "center" },
});
