import type { ReactElement } from "react";
import { StyleSheet, useWindowDimensions, View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";

import { singleTap } from "@/src/components/common/singleTap";
import { GlyphButton } from "@/src/components/reader/GlyphButton";
import { PlayerChips } from "@/src/components/reader/PlayerChips";
import { Scrubber } from "@/src/components/reader/Scrubber";
import { size, space, useAppTheme } from "@/src/components/theme";
import type { Place } from "@/src/data/model";
import type { ReaderControls } from "@/src/hooks/useReaderControls";
import { t } from "@/src/locales";
import { SKIP_SECONDS } from "@/src/services/session/mediaSession";

interface Props {
  place: Place;
  controls: ReaderControls;
  /** Whether it stands beside the text, at full height. */
  sideBySide: boolean;
}

export function PlayerControls({ place, controls, sideBySide }: Props): ReactElement {
  const { item } = place.track;
  const { solid, onSolid: color } = useAppTheme().sources[item.sourceType];
  const insets = useSafeAreaInsets();
  const { width, height, fontScale } = useWindowDimensions();
  const compact = !sideBySide && height / fontScale < size.tallScreen;
  const skipGlyph = compact ? size.skipGlyphSmall : size.skipGlyph;

  return (
    <View
      style={[
        styles.block,
        { backgroundColor: solid, paddingRight: insets.right, paddingBottom: insets.bottom },
        sideBySide && { width: size.playerBeside + insets.right, paddingTop: insets.top },
      ]}
    >
      <View style={[styles.controls, compact && styles.compact]}>
        <Scrubber place={place} controls={controls} color={color} />
        <View style={styles.transport}>
          <GlyphButton
            icon="rewind-15"
            label={t("reader.back", { seconds: SKIP_SECONDS })}
            color={color}
            glyphSize={skipGlyph}
            onPress={() => controls.skip(-SKIP_SECONDS)}
          />
          <GlyphButton
            icon={controls.playing ? "pause" : "play"}
            label={t(controls.playing ? "common.pause" : "common.play")}
            color={color}
            glyphSize={compact ? size.largeTarget : size.playGlyph}
            onPress={singleTap(controls.togglePlaying)}
          />
          <GlyphButton
            icon="fast-forward-15"
            label={t("reader.forward", { seconds: SKIP_SECONDS })}
            color={color}
            glyphSize={skipGlyph}
            onPress={() => controls.skip(SKIP_SECONDS)}
          />
        </View>
        <PlayerChips
          item={item}
          blockWidth={sideBySide ? size.playerBeside : width}
          onNextItem={controls.nextItem}
        />
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  block: { alignItems: "center", justifyContent: "center" },
  controls: {
    width: "100%",
    maxWidth: size.column,
    paddingHorizontal: space.s + space.m,
    paddingBottom: space.s,
  },
  compact: { paddingBottom: space.xs },
  transport: {
    flexDirection: "row",
    alignItems: "center",
    justifyContent: "space-evenly",
    alignSelf: "center",
    width: "100%",
    maxWidth: size.column / 2,
  },
});
