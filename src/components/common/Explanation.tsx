import type { ReactElement } from "react";
import { StyleSheet, View } from "react-native";
import { Icon, Text } from "react-native-paper";

import { MAX_FRAME_FONT_SCALE, size, space, textStyles, useAppTheme } from "@/src/components/theme";

interface Props {
  icon?: string;
  title: string;
  level?: 1 | 2;
  children: string;
}

/** An empty or error state: says why there is no content, and what to do next. */
export function Explanation({ icon, title, level = 2, children }: Props): ReactElement {
  const color = useAppTheme().colors.onSurfaceVariant;
  return (
    <View style={styles.block}>
      {icon && <Icon source={icon} size={size.target} color={color} />}
      <Text
        role="heading"
        aria-level={level}
        maxFontSizeMultiplier={MAX_FRAME_FONT_SCALE}
        style={[textStyles.headline, styles.text]}
      >
        {title}
      </Text>
      <Text style={[textStyles.body, styles.text, { color }]}>{children}</Text>
    </View>
  );
}

const styles = StyleSheet.create({
  block: {
    alignItems: "center",
    gap: space.s,
    paddingVertical: space.xl,
    paddingHorizontal: space.l,
  },
  text: { textAlign: "center" },
});
