import type { ReactElement } from "react";
import { StyleSheet, View } from "react-native";

import { ActionButton } from "@/src/components/common/ActionButton";
import { Caption } from "@/src/components/common/Caption";
import { formatMinutes } from "@/src/components/common/formatTime";
import { layout, MAX_FRAME_FONT_SCALE, size, space } from "@/src/components/theme";
import { useSettings } from "@/src/hooks/useSettings";
import { useUnreadTicks } from "@/src/hooks/useUnreadTicks";
import { t } from "@/src/locales";
import { player } from "@/src/services/player";
import { estimateMinutes } from "@/src/text/sentences/timeline";

interface Props {
  count: number;
  /** The item that Play starts. Without one there is no button. */
  firstId: string | undefined;
}

/** Such as "12 items · 3 h 5 min". Links that still wait for their text add no time. */
export function UnreadBar({ count, firstId }: Props): ReactElement {
  const ticks = useUnreadTicks();
  const { rate } = useSettings();
  const items = t("backlog.items", { count });
  const time = ticks ? formatMinutes(estimateMinutes(ticks, rate)) : undefined;
  return (
    <View style={styles.bar}>
      <Caption
        testID="unread-total"
        maxFontSizeMultiplier={MAX_FRAME_FONT_SCALE}
        style={[layout.fill, styles.total]}
      >
        {time ? t("backlog.pair", { first: items, second: time }) : items}
      </Caption>
      {firstId !== undefined && (
        <ActionButton
          mode="contained"
          icon="play"
          style={styles.play}
          maxFontSizeMultiplier={MAX_FRAME_FONT_SCALE}
          onPress={() => player.playItem(firstId)}
        >
          {t("common.play")}
        </ActionButton>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  bar: {
    flexDirection: "row",
    alignItems: "center",
    gap: space.s,
    // As high without the button, so that the rows stay where they are when it comes and goes.
    minHeight: size.target,
    marginHorizontal: space.l,
    marginBottom: space.s,
  },
  play: { borderRadius: size.target / 2 },
  total: { fontWeight: "700" },
});
