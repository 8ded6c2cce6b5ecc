import type { ComponentProps, ReactElement } from "react";
import { Pressable, StyleSheet, Text, View } from "react-native";

import { Glyph } from "@/src/components/common/Glyph";
import { singleTap } from "@/src/components/common/singleTap";
import { size, space, textStyles, type SourceColors } from "@/src/components/theme";

const MAX_TEXT_SCALE = 1.6;

interface Props {
  icon: ComponentProps<typeof Glyph>["name"];
  text: string;
  shows: "icon" | "text" | "both";
  label: string;
  colors: SourceColors;
  /** Swaps its colours, to show that something is switched on. */
  filled?: boolean;
  onPress: () => void;
}

export function PlayerChip(props: Props): ReactElement {
  const { icon, text, shows, label, colors, filled, onPress } = props;
  const color = filled ? colors.solid : colors.onSolid;
  const [restingAlpha, pressedAlpha] = filled ? ["ff", "cc"] : ["1a", "40"];
  return (
    <Pressable role="button" aria-label={label} onPress={singleTap(onPress)} style={styles.target}>
      {({ pressed }) => (
        <View
          style={[
            styles.chip,
            { backgroundColor: colors.onSolid + (pressed ? pressedAlpha : restingAlpha) },
          ]}
        >
          {shows !== "text" && <Glyph name={icon} size={size.chipGlyph} color={color} />}
          {shows !== "icon" && (
            <Text
              maxFontSizeMultiplier={MAX_TEXT_SCALE}
              style={[textStyles.caption, styles.text, { color }]}
            >
              {text}
            </Text>
          )}
        </View>
      )}
    </Pressable>
  );
}

const styles = StyleSheet.create({
  target: {
    flexGrow: 1,
    minWidth: size.target,
    maxWidth: size.target * 3,
    minHeight: size.target,
    paddingVertical: space.xs,
  },
  chip: {
    flexGrow: 1,
    flexDirection: "row",
    alignItems: "center",
    justifyContent: "center",
    gap: space.xs,
    paddingHorizontal: space.xs,
    borderRadius: size.target,
  },
  text: { fontWeight: "700", fontVariant: ["tabular-nums"] },
});
