import { memo, type ReactElement } from "react";
import { Pressable, StyleSheet, View } from "react-native";

import { singleTap } from "@/src/components/common/singleTap";
import { CurrentMark } from "@/src/components/reader/CurrentMark";
import { SkippedLabel, startsSkippedRun } from "@/src/components/reader/SkippedLabel";
import { sentenceProps } from "@/src/components/reader/platformProps";
import { SentenceText } from "@/src/components/reader/SentenceText";
import { layout, radius, size, space, useAppTheme } from "@/src/components/theme";
import type { Sentence, SourceType } from "@/src/data/model";

/** Long enough that a finger which starts a scroll shows no press. */
const PRESS_DELAY_MS = 80;

interface Props {
  sentence: Sentence;
  previous: Sentence | undefined;
  next: Sentence | undefined;
  sourceType: SourceType;
  current: boolean;
  /** Tells screen readers that it is current. Never during speech, which they would talk over. */
  selected: boolean;
  onPress: (sentence: Sentence) => void;
}

export const SentenceRow = memo(function SentenceRow(props: Props): ReactElement {
  const { sentence, previous, next, sourceType, current, selected, onPress } = props;
  const { colors, sources } = useAppTheme();
  const { soft, accent } = sources[sourceType];
  const { kind } = sentence;
  const boxed = kind === "code" || kind === "table";
  const joinsPrevious = sharesBox(previous, sentence);
  const joinsNext = sharesBox(sentence, next);
  const gap = joinsPrevious ? 0 : gapAbove(sentence, previous);

  return (
    <View style={[layout.column, styles.row, { paddingTop: gap }]}>
      {startsSkippedRun(sentence, previous) && <SkippedLabel onPress={() => onPress(sentence)} />}
      <Pressable
        {...sentenceProps(selected)}
        testID={`sentence-${sentence.index}${current ? "-current" : ""}`}
        onPress={singleTap(() => onPress(sentence))}
        unstable_pressDelay={PRESS_DELAY_MS}
        style={({ pressed }) => [
          styles.sentence,
          boxed && { backgroundColor: colors.background },
          joinsPrevious && styles.squareTop,
          joinsNext && styles.squareBottom,
          kind === "table" && joinsNext && [styles.tableRule, { borderColor: colors.surface }],
          kind === "code" && joinsPrevious && styles.codeContinues,
          kind === "code" && joinsNext && styles.codeGoesOn,
          pressed && { backgroundColor: colors.surfaceVariant },
          current && { backgroundColor: soft },
        ]}
      >
        {current && <CurrentMark color={accent} />}
        <SentenceText sentence={sentence} />
      </Pressable>
    </View>
  );
});

/** The rows of a table are drawn as one box, and so are the parts of one block of code. */
function sharesBox(upper: Sentence | undefined, lower: Sentence | undefined): boolean {
  if (!lower || upper?.kind !== lower.kind) return false;
  return lower.kind === "table" || (lower.kind === "code" && !lower.startsParagraph);
}

function gapAbove({ kind, startsParagraph }: Sentence, previous: Sentence | undefined): number {
  if (!startsParagraph) return 0;
  if (!previous) return space.m;
  if (previous.kind === "heading") return space.xxs;
  if (kind === "heading") return space.xl;
  return kind === "aside" && previous.kind === "aside" ? space.xs : space.l;
}

const styles = StyleSheet.create({
  row: { paddingHorizontal: space.s },
  sentence: {
    minHeight: size.target,
    justifyContent: "center",
    paddingHorizontal: space.m,
    paddingVertical: space.s,
    borderRadius: radius.card,
    overflow: "hidden",
  },
  squareTop: { borderTopLeftRadius: 0, borderTopRightRadius: 0 },
  squareBottom: { borderBottomLeftRadius: 0, borderBottomRightRadius: 0 },
  tableRule: { borderBottomWidth: size.outline },
  codeContinues: { paddingTop: 0, justifyContent: "flex-start" },
  codeGoesOn: { paddingBottom: 0 },
});
