import type { ReactElement } from "react";
import { StyleSheet, View } from "react-native";

import { Caption } from "@/src/components/common/Caption";
import { CardButton } from "@/src/components/common/CardButton";
import { formatTime } from "@/src/components/common/formatTime";
import { IconAction } from "@/src/components/common/IconAction";
import { Panel } from "@/src/components/common/Panel";
import { ProgressLine } from "@/src/components/common/ProgressLine";
import { UserText } from "@/src/components/common/ItemText";
import { MAX_FRAME_FONT_SCALE, size, space, textStyles, useAppTheme } from "@/src/components/theme";
import type { BacklogEntry } from "@/src/data/model";
import { useAppNavigation } from "@/src/hooks/navigation";
import { useEntryProgress } from "@/src/hooks/usePlayer";
import { useSettings } from "@/src/hooks/useSettings";
import { t } from "@/src/locales";
import { player } from "@/src/services/player";
import { ticksToSeconds } from "@/src/text/sentences/timeline";

const capped = { maxFontSizeMultiplier: MAX_FRAME_FONT_SCALE };

export function ContinueCard({ entry }: { entry: BacklogEntry }): ReactElement {
  const { item } = entry;
  const { solid, onSolid, accent } = useAppTheme().sources[item.sourceType];
  const navigation = useAppNavigation();
  const { rate } = useSettings();
  const { ticks, ticksHeard } = useEntryProgress(entry);
  return (
    <Panel testID="continue-card" style={styles.card}>
      <CardButton onPress={() => navigation.navigate("Reader", { itemId: item.id })}>
        <View style={styles.content}>
          <View>
            <Caption {...capped}>{t("backlog.continue")}</Caption>
            <UserText {...capped} numberOfLines={2} style={textStyles.headline}>
              {item.title}
            </UserText>
          </View>
          <View style={styles.progress}>
            <ProgressLine done={ticksHeard} total={ticks} color={accent} />
            <View style={styles.times}>
              <Caption {...capped}>{formatTime(ticksToSeconds(ticksHeard, rate))}</Caption>
              <Caption {...capped}>{formatTime(ticksToSeconds(ticks, rate))}</Caption>
            </View>
          </View>
        </View>
      </CardButton>
      <View style={[styles.play, { backgroundColor: solid }]}>
        <IconAction
          icon="play"
          label={t("common.play")}
          color={onSolid}
          diameter={size.largeTarget}
          onPress={() => player.playItem(item.id)}
        />
      </View>
    </Panel>
  );
}

const styles = StyleSheet.create({
  card: { marginHorizontal: space.l, marginBottom: space.s },
  content: { gap: space.s, padding: space.l },
  // Beside the play button, which leaves the title the whole width.
  progress: {
    minHeight: size.largeTarget,
    justifyContent: "flex-end",
    gap: space.s,
    marginRight: size.largeTarget + space.l,
  },
  times: { flexDirection: "row", justifyContent: "space-between" },
  play: {
    position: "absolute",
    bottom: space.l,
    right: space.l,
    borderRadius: size.largeTarget / 2,
  },
});
