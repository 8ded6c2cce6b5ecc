import type { ReactElement } from "react";
import { StyleSheet, View } from "react-native";

import { describeEntry } from "@/src/components/backlog/describeEntry";
import { Caption } from "@/src/components/common/Caption";
import { ProgressLine } from "@/src/components/common/ProgressLine";
import { SourceIcon, type Playback } from "@/src/components/common/SourceIcon";
import { UserText } from "@/src/components/common/ItemText";
import { radius, size, space, textStyles, useAppTheme } from "@/src/components/theme";
import type { BacklogEntry } from "@/src/data/model";
import { sourceLabel } from "@/src/data/model";
import { useEntryProgress } from "@/src/hooks/usePlayer";
import { useSettings } from "@/src/hooks/useSettings";
import { translate } from "@/src/locales";

interface Props {
  entry: BacklogEntry;
  playback: Playback | undefined;
}

export function RowContent({ entry, playback }: Props): ReactElement {
  const { item } = entry;
  const { colors, sources } = useAppTheme();
  const { soft, accent } = sources[item.sourceType];
  const { rate } = useSettings();
  const progress = useEntryProgress(entry);
  const read = item.readState === "read";
  const finished = read && progress.ticksHeard === 0;
  return (
    <View style={styles.row}>
      <SourceIcon type={item.sourceType} playback={playback} />
      <View style={styles.text}>
        <UserText
          numberOfLines={3}
          style={[textStyles.title, read && { color: colors.onSurfaceVariant }]}
        >
          {item.title}
        </UserText>
        <View style={styles.details}>
          <Caption numberOfLines={1} style={styles.shrink}>
            {sourceLabel(item)}
          </Caption>
          <Caption style={[styles.shrink, styles.state]}>
            {describeEntry(item, progress, rate)}
          </Caption>
          {entry.summaryState === "ready" && (
            <Caption style={[styles.badge, { backgroundColor: soft, color: accent }]}>
              Summary
            </Caption>
          )}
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
  row: { flexDirection: "row", gap: space.m, padding: space.l, paddingRight: size.target },
  text: { flex: 1, gap: space.xxs },
  details: { flexDirection: "row", flexWrap: "wrap", columnGap: space.s },
  shrink: { flexShrink: 1 },
  state: { fontWeight: "700" },
  badge: {
    fontWeight: "700",
    paddingHorizontal: space.s,
    borderRadius: radius.card,
    overflow: "hidden",
  },
  progress: { marginTop: space.s },
});
