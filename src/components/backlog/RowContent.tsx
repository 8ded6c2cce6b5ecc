import type { ReactElement } from "react";
import { StyleSheet, useWindowDimensions, View } from "react-native";

import { describeEntry } from "@/src/components/backlog/describeEntry";
import { Caption } from "@/src/components/common/Caption";
import { ProgressLine } from "@/src/components/common/ProgressLine";
import { SourceIcon, type Playback } from "@/src/components/common/SourceIcon";
import { UserText } from "@/src/components/common/ItemText";
import { layout, radius, size, space, textStyles, useAppTheme } from "@/src/components/theme";
import { type BacklogEntry, sourceLabel } from "@/src/data/model";
import { useEntryProgress } from "@/src/hooks/usePlayer";
import { useSettings } from "@/src/hooks/useSettings";
import { t, translate } from "@/src/locales";

interface Props {
  entry: BacklogEntry;
  playback: Playback | undefined;
}

export function RowContent({ entry, playback }: Props): ReactElement {
  const { item } = entry;
  const { colors, sources } = useAppTheme();
  const { soft, accent } = sources[item.sourceType];
  const { rate } = useSettings();
  const { fontScale } = useWindowDimensions();
  const progress = useEntryProgress(entry);
  // The item in the player is being heard again, which storage may not show yet.
  const isHeard = item.isHeard && !playback;
  const isDone = item.readState === "read" || isHeard;
  const finished = isDone && progress.ticksHeard === 0;
  return (
    <View style={styles.row}>
      <SourceIcon type={item.sourceType} playback={playback} />
      <View style={layout.fill}>
        <UserText
          numberOfLines={2}
          style={[textStyles.rowTitle, isDone && { color: colors.onSurfaceVariant }]}
        >
          {item.title}
        </UserText>
        <View style={styles.details}>
          <Caption
            numberOfLines={1}
            style={[styles.source, { flexBasis: size.target * fontScale }]}
          >
            {sourceLabel(item)}
          </Caption>
          {entry.summaryState === "ready" && (
            <Caption style={[styles.badge, { backgroundColor: soft, color: accent }]}>
              {t("backlog.summary")}
            </Caption>
          )}
          <Caption style={styles.state}>
            {describeEntry({ ...item, isHeard }, progress, rate)}
          </Caption>
        </View>
        {item.status !== "ready" && (
          <Caption style={item.status === "failed" && { color: colors.error }}>
            {translate(item.errorMessage ?? { code: "common.gettingPage" })}
          </Caption>
        )}
        {item.status === "ready" && (
          <View style={styles.progress}>
            <ProgressLine
              done={finished ? progress.ticks : progress.ticksHeard}
              total={progress.ticks}
              color={accent}
            />
          </View>
        )}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: "row", gap: space.m, padding: space.m, paddingRight: size.target },
  details: { flexDirection: "row", flexWrap: "wrap", columnGap: space.s },
  // It gives way, so that the details keep to one line where they can.
  source: { flexGrow: 1 },
  state: { flexShrink: 1, fontWeight: "700" },
  badge: {
    fontWeight: "700",
    paddingHorizontal: space.s,
    borderRadius: radius.card,
    overflow: "hidden",
  },
  progress: { marginTop: space.xs },
});
