import type { ReactElement } from "react";
import { StyleSheet, View } from "react-native";

import { Caption } from "@/src/components/common/Caption";
import { CardButton } from "@/src/components/common/CardButton";
import { formatTime } from "@/src/components/common/formatTime";
import { ItemText } from "@/src/components/common/ItemText";
import { CurrentMark } from "@/src/components/reader/CurrentMark";
import { currentProps } from "@/src/components/reader/platformProps";
import { layout, space, textStyles, useAppTheme } from "@/src/components/theme";
import type { Sentence, SourceType } from "@/src/data/model";
import { useSettings } from "@/src/hooks/useSettings";
import { t } from "@/src/locales";
import { ticksToSeconds } from "@/src/text/sentences/timeline";

const MAX_LINES = 2;

/** All rows are equally high, so that the list can open at any of them without measuring. */
export function contentsRowHeight(fontScale: number): number {
  return Math.ceil(MAX_LINES * textStyles.body.lineHeight * Math.max(1, fontScale)) + space.s;
}

interface Props {
  heading: Sentence;
  sourceType: SourceType;
  current: boolean;
  height: number;
  onPress: (heading: Sentence) => void;
}

export function ContentsRow(props: Props): ReactElement {
  const { heading, sourceType, current, height, onPress } = props;
  const { soft, accent } = useAppTheme().sources[sourceType];
  const time = formatTime(ticksToSeconds(heading.tickStart, useSettings().rate));
  return (
    <CardButton
      {...currentProps(current)}
      aria-label={t("common.list", { first: heading.text, second: time })}
      testID={`heading-${heading.index}${current ? "-current" : ""}`}
      onPress={() => onPress(heading)}
    >
      <View style={[styles.row, { height }, current && { backgroundColor: soft }]}>
        {current && <CurrentMark color={accent} />}
        <ItemText
          language={heading.language}
          numberOfLines={MAX_LINES}
          style={[textStyles.body, layout.fill, current && styles.current]}
        >
          {heading.text}
        </ItemText>
        <Caption maxFontSizeMultiplier={1.4} style={styles.time}>
          {time}
        </Caption>
      </View>
    </CardButton>
  );
}

const styles = StyleSheet.create({
  row: {
    flexDirection: "row",
    alignItems: "center",
    gap: space.m,
    paddingHorizontal: space.l,
  },
  current: { fontWeight: "700" },
  time: { fontVariant: ["tabular-nums"] },
});
