import type { ReactElement } from "react";
import { StyleSheet, View, type StyleProp, type ViewStyle } from "react-native";
import { Text } from "react-native-paper";

import { CardButton } from "@/src/components/common/CardButton";
import { formatTime } from "@/src/components/common/formatTime";
import { IconAction } from "@/src/components/common/IconAction";
import { ProgressLine } from "@/src/components/common/ProgressLine";
import { UserText } from "@/src/components/common/ItemText";
import { layout, size, space, textStyles, useAppTheme } from "@/src/components/theme";
import type { Place } from "@/src/data/model";
import { useAppNavigation } from "@/src/hooks/navigation";
import { useCurrentTick } from "@/src/hooks/useCurrentTick";
import { progressAt, usePlayer } from "@/src/hooks/usePlayer";
import { useSettings } from "@/src/hooks/useSettings";
import { type MessageCode, t } from "@/src/locales";
import { nextItemWithUndo } from "@/src/services/library/queue";
import { player } from "@/src/services/player";
import { ticksToSeconds } from "@/src/text/sentences/timeline";

/** Three buttons leave the text little width. */
const MAX_FONT_SCALE = 1.3;

interface Props {
  /** In a Reader, the item that it shows: the mini player appears only for another one. */
  readerItemId?: string;
  style?: StyleProp<ViewStyle>;
}

export function MiniPlayer({ readerItemId, style }: Props): ReactElement | null {
  const place = usePlayer((state) =>
    state.status === "stopped" || state.place?.track.item.id === readerItemId ? null : state.place,
  );
  const playing = usePlayer(({ status }) => status === "playing");
  const { sources } = useAppTheme();
  const navigation = useAppNavigation();
  if (!place) return null;

  const { item } = place.track;
  const { solid, onSolid: color } = sources[item.sourceType];
  const { ticks, ticksHeard } = progressAt(place);
  // A Reader has buttons of the same names for its own item.
  const label = (code: MessageCode): string =>
    readerItemId ? t("common.namedAction", { action: { code }, title: item.title }) : t(code);
  return (
    <View testID="mini-player" style={[{ backgroundColor: solid }, style]}>
      <View style={[layout.column, styles.bar]}>
        <CardButton
          aria-label={t("common.openItem", { title: item.title })}
          onPress={() => navigation.navigate("Reader", { itemId: item.id })}
          style={layout.fill}
        >
          <View style={styles.text}>
            <UserText
              numberOfLines={1}
              maxFontSizeMultiplier={MAX_FONT_SCALE}
              style={[textStyles.title, { color }]}
            >
              {item.title}
            </UserText>
            <Clock place={place} color={color} />
          </View>
        </CardButton>
        <IconAction
          icon="stop"
          label={label("common.stop")}
          color={color}
          onPress={() => player.stop()}
        />
        <IconAction
          icon={playing ? "pause" : "play"}
          label={label(playing ? "common.pause" : "common.play")}
          color={color}
          diameter={size.largeTarget}
          onPress={() => (playing ? player.pause() : player.play())}
        />
        <IconAction
          icon="skip-next"
          label={label("common.nextItem")}
          color={color}
          onPress={() => nextItemWithUndo()}
        />
      </View>
      <ProgressLine done={ticksHeard} total={ticks} color={color} />
    </View>
  );
}

/** Apart from the rest, since it is redrawn as it runs. */
function Clock({ place, color }: { place: Place; color: string }): ReactElement {
  const tick = useCurrentTick(place);
  const { rate } = useSettings();
  const time = (ticks: number): string => formatTime(ticksToSeconds(ticks, rate));
  return (
    <Text
      numberOfLines={1}
      maxFontSizeMultiplier={MAX_FONT_SCALE}
      style={[textStyles.caption, { color }]}
    >
      {time(tick)} / {time(place.track.extent.ticks)}
    </Text>
  );
}

const styles = StyleSheet.create({
  bar: { flexDirection: "row", alignItems: "center", paddingRight: space.xs },
  text: { paddingVertical: space.s, paddingLeft: space.l },
});
