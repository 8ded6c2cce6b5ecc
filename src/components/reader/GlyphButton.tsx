import type { ComponentProps, ReactElement } from "react";
import { StyleSheet } from "react-native";
import { TouchableRipple, type TouchableRippleProps } from "react-native-paper";

import { Glyph } from "@/src/components/common/Glyph";
import { size } from "@/src/components/theme";

interface Props extends Pick<TouchableRippleProps, "onPress" | "onLongPress" | "onPressOut"> {
  icon: ComponentProps<typeof Glyph>["name"];
  label: string;
  color: string;
  glyphSize: number;
}

/** An icon without a background, large enough to hit while walking. */
export function GlyphButton({ icon, label, color, glyphSize, ...handlers }: Props): ReactElement {
  return (
    <TouchableRipple
      borderless
      role="button"
      aria-label={label}
      rippleColor={`${color}33`}
      {...handlers}
      style={styles.button}
    >
      <Glyph name={icon} size={glyphSize} color={color} />
    </TouchableRipple>
  );
}

const styles = StyleSheet.create({
  button: {
    minWidth: size.largeTarget,
    minHeight: size.largeTarget,
    borderRadius: size.playGlyph,
    alignItems: "center",
    justifyContent: "center",
  },
});
