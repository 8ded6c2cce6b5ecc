import type { ReactElement, ReactNode } from "react";
import { StyleSheet, View } from "react-native";

import { IconAction } from "@/src/components/common/IconAction";
import { UserText } from "@/src/components/common/ItemText";
import {
  layout,
  MAX_FRAME_FONT_SCALE,
  size,
  space,
  textStyles,
  useAppTheme,
} from "@/src/components/theme";
import { t } from "@/src/locales";

interface Props {
  title?: string;
  /** One line of smaller type, for an item's title. */
  compact?: boolean;
  onBack?: () => void;
  /** Buttons at the right end. */
  children?: ReactNode;
}

/** The bar at the top of a screen. Its parent keeps it clear of the status bar. */
export function Header({ title, compact, onBack, children }: Props): ReactElement {
  const { colors } = useAppTheme();
  return (
    <View style={[layout.column, styles.bar]}>
      {onBack && (
        <IconAction
          icon="arrow-left"
          label={t("common.goBack")}
          color={colors.onSurface}
          onPress={onBack}
        />
      )}
      <View style={[layout.fill, !onBack && styles.indent]}>
        {title !== undefined && (
          <UserText
            role="heading"
            maxFontSizeMultiplier={MAX_FRAME_FONT_SCALE}
            numberOfLines={compact ? 1 : undefined}
            style={compact ? textStyles.title : textStyles.headline}
          >
            {title}
          </UserText>
        )}
      </View>
      {children}
    </View>
  );
}

const styles = StyleSheet.create({
  bar: {
    flexDirection: "row",
    alignItems: "center",
    minHeight: size.largeTarget,
    padding: space.xs,
  },
  indent: { paddingLeft: space.m },
});
