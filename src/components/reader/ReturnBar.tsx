import type { ReactElement } from "react";
import { StyleSheet, Text, View } from "react-native";

import { CardButton } from "@/src/components/common/CardButton";
import { formatTime } from "@/src/components/common/formatTime";
import { Glyph } from "@/src/components/common/Glyph";
import { IconAction } from "@/src/components/common/IconAction";
import { UserText } from "@/src/components/common/ItemText";
import { layout, size, space, textStyles, useAppTheme } from "@/src/components/theme";
import type { Place } from "@/src/data/model";
import { useSettings } from "@/src/hooks/useSettings";
import { t } from "@/src/locales";
import { player } from "@/src/services/player";
import { ticksToSeconds } from "@/src/text/sentences/timeline";

const MAX_TEXT_SCALE = 1.4;

interface Props {
  place: Place;
  /** For a place in another item than the one on screen. */
  showTitle: boolean;
  onPress: () => void;
}

/** The way back after a long jump. A press swaps the two places, so a double tap counts as one. */
export function ReturnBar({ place, showTitle, onPress }: Props): ReactElement {
  const { item } = place.track;
  const { soft, accent: color } = useAppTheme().sources[item.sourceType];
  const { rate } = useSettings();
  const time = formatTime(ticksToSeconds(place.sentence.tickStart, rate));
  const label = t("reader.returnTo", { time });
  return (
    <View style={{ backgroundColor: soft }}>
      <View style={[layout.column, styles.bar]}>
        <CardButton
          aria-label={showTitle ? t("common.list", { first: label, second: item.title }) : label}
          onPress={onPress}
          style={layout.fill}
        >
          <View style={styles.button}>
            <Glyph name="arrow-u-left-top" size={size.icon} color={color} />
            <View style={layout.fill}>
              <Text
                maxFontSizeMultiplier={MAX_TEXT_SCALE}
                style={[textStyles.body, styles.label, { color }]}
              >
                {label}
              </Text>
              {showTitle && (
                <UserText
                  numberOfLines={1}
                  maxFontSizeMultiplier={MAX_TEXT_SCALE}
                  style={[textStyles.caption, { color }]}
                >
                  {item.title}
                </UserText>
              )}
            </View>
          </View>
        </CardButton>
        <IconAction
          icon="close"
          label={t("reader.dismiss")}
          color={color}
          onPress={() => player.dismissReturnPlace()}
        />
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  bar: { flexDirection: "row", alignItems: "center", paddingRight: space.xs },
  button: {
    flexDirection: "row",
    alignItems: "center",
    gap: space.m,
    minHeight: size.target,
    paddingVertical: space.xxs,
    paddingLeft: space.l,
  },
  label: { fontWeight: "700" },
});
