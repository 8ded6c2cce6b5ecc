import { useEffect, useState, type ReactElement } from "react";
import { ScrollView, StyleSheet, View } from "react-native";
import { Text } from "react-native-paper";

import { Caption } from "@/src/components/common/Caption";
import { GlyphButton } from "@/src/components/reader/GlyphButton";
import { fontSize, size, space, useAppTheme } from "@/src/components/theme";
import { formatRate, MAX_RATE, MIN_RATE, RATE_STEP } from "@/src/data/model";
import { useAnnouncement } from "@/src/hooks/useAnnouncement";
import { useSettings } from "@/src/hooks/useSettings";
import { t } from "@/src/locales";
import { changeSettings, settingsStore } from "@/src/services/library/settings";

const REPEAT_MS = 150;

function step(by: number): void {
  void changeSettings({ rate: settingsStore.getState().rate + by });
}

export function SpeedStepper(): ReactElement {
  const { rate } = useSettings();
  useAnnouncement(formatRate(rate));
  return (
    <ScrollView alwaysBounceVertical={false} contentContainerStyle={styles.body}>
      <View style={styles.stepper}>
        <StepButton sign="minus" label={t("reader.slower")} atLimit={rate === MIN_RATE} />
        <Text
          testID="speed-value"
          aria-live="polite"
          maxFontSizeMultiplier={1.2}
          style={styles.value}
        >
          {formatRate(rate)}
        </Text>
        <StepButton sign="plus" label={t("reader.faster")} atLimit={rate === MAX_RATE} />
      </View>
      <Caption style={styles.note}>{t("reader.speedNote")}</Caption>
    </ScrollView>
  );
}

interface StepButtonProps {
  sign: "minus" | "plus";
  label: string;
  atLimit: boolean;
}

/** Repeats while it is held. At its limit it only fades: disabled, it would drop the keyboard's focus. */
function StepButton({ sign, label, atLimit }: StepButtonProps): ReactElement {
  const { colors } = useAppTheme();
  const by = sign === "plus" ? RATE_STEP : -RATE_STEP;
  const [held, setHeld] = useState(false);

  useEffect(() => {
    if (!held || atLimit) return;
    step(by);
    const timer = setInterval(() => step(by), REPEAT_MS);
    return () => clearInterval(timer);
  }, [held, atLimit, by]);

  return (
    <GlyphButton
      icon={atLimit ? `${sign}-circle-outline` : `${sign}-circle`}
      label={label}
      color={atLimit ? colors.outline : colors.onSurface}
      glyphSize={size.stepperGlyph}
      onPress={() => step(by)}
      onLongPress={() => setHeld(true)}
      onPressOut={() => setHeld(false)}
    />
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
