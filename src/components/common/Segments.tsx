import type { ReactElement } from "react";
import { StyleSheet, View } from "react-native";
import { Text, TouchableRipple } from "react-native-paper";

import {
  MAX_FRAME_FONT_SCALE,
  radius,
  size,
  space,
  textStyles,
  useAppTheme,
} from "@/src/components/theme";

interface Props<Value extends string> {
  label: string;
  options: { value: Value; label: string }[];
  value: Value;
  onChange: (value: Value) => void;
}

/** One choice among a few. Paper's SegmentedButtons is 40 pt high, and has no state on the web. */
export function Segments<Value extends string>(props: Props<Value>): ReactElement {
  const { colors } = useAppTheme();
  return (
    <View
      role="group"
      aria-label={props.label}
      style={[styles.track, { backgroundColor: colors.surfaceVariant }]}
    >
      {props.options.map(({ value, label }) => {
        const selected = value === props.value;
        return (
          <TouchableRipple
            key={value}
            borderless
            role="button"
            aria-pressed={selected}
            accessibilityState={{ selected }}
            onPress={() => props.onChange(value)}
            style={[styles.segment, selected && { backgroundColor: colors.primary }]}
          >
            <Text
              maxFontSizeMultiplier={MAX_FRAME_FONT_SCALE}
              style={[textStyles.body, styles.label, selected && { color: colors.onPrimary }]}
            >
              {label}
            </Text>
          </TouchableRipple>
        );
      })}
    </View>
  );
}

const styles = StyleSheet.create({
  track: { flexDirection: "row", flexWrap: "wrap", borderRadius: radius.card },
  segment: {
    flexGrow: 1,
    minHeight: size.target,
    justifyContent: "center",
    paddingHorizontal: space.s,
    borderRadius: radius.card,
  },
  label: { minWidth: size.shortLabel, fontWeight: "700", textAlign: "center" },
});
