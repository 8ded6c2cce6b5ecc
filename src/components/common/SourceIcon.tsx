import type { ReactElement } from "react";
import { StyleSheet, View } from "react-native";
import { Icon } from "react-native-paper";

import { radius, size, useAppTheme } from "@/src/components/theme";
import type { SourceType } from "@/src/data/model";
import { t } from "@/src/locales";

const ICONS: Record<SourceType, string> = {
  web: "web",
  pdf: "file-pdf-box",
  txt: "file-document-outline",
  paste: "clipboard-text-outline",
};

const PLAYBACK_ICONS = { playing: "volume-high", paused: "volume-low" };

export type Playback = keyof typeof PLAYBACK_ICONS;

/** With `playback`, it marks the item that is in the player. */
export function SourceIcon(props: { type: SourceType; playback?: Playback }): ReactElement {
  const { type, playback } = props;
  const { soft, accent, solid, onSolid } = useAppTheme().sources[type];
  if (playback) {
    return (
      <View
        role="img"
        aria-label={t(`common.${playback}`)}
        style={[styles.tile, { backgroundColor: solid }]}
      >
        <Icon source={PLAYBACK_ICONS[playback]} size={size.icon} color={onSolid} />
      </View>
    );
  }
  return (
    <View style={[styles.tile, { backgroundColor: soft }]}>
      <Icon source={ICONS[type]} size={size.icon} color={accent} />
    </View>
  );
}

const styles = StyleSheet.create({
  tile: {
    width: size.sourceTile,
    height: size.sourceTile,
    alignItems: "center",
    justifyContent: "center",
    borderRadius: radius.card,
  },
});
