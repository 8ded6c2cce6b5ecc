import type { ReactElement } from "react";
import { ScrollView, StyleSheet, View } from "react-native";
import { Text } from "react-native-paper";

import { Caption } from "@/src/components/common/Caption";
import { CardButton } from "@/src/components/common/CardButton";
import { Glyph } from "@/src/components/common/Glyph";
import { currentProps } from "@/src/components/reader/platformProps";
import { layout, size, space, textStyles, useAppTheme } from "@/src/components/theme";
import type { SleepTimer } from "@/src/hooks/useSleepTimer";
import { t } from "@/src/locales";
import { player } from "@/src/services/player";

const CHOICES: SleepTimer[] = [15, 30, 60, "endOfItem", null];

/** What the timer's button shows, and its accessible name. */
export function describeSleepTimer(timer: SleepTimer): { short: string; full: string } {
  const name = t("reader.sleep.title");
  if (timer === null) return { short: t("reader.sleep.chip"), full: name };
  const [short, state] =
    timer === "endOfItem"
      ? [t("reader.sleep.endOfItemChip"), t("reader.sleep.endOfItem")]
      : [
          t("reader.sleep.minutesChip", { minutes: timer }),
          t("reader.sleep.minutesLeft", { minutes: timer }),
        ];
  return { short, full: t("common.list", { first: name, second: state }) };
}

function labelOf(choice: SleepTimer): string {
  if (typeof choice === "number") return t("reader.sleep.minutes", { minutes: choice });
  return t(choice === null ? "reader.sleep.off" : "reader.sleep.endOfItem");
}

interface Props {
  timer: SleepTimer;
  onChosen: () => void;
}

export function SleepTimerChoices({ timer, onChosen }: Props): ReactElement {
  const { colors } = useAppTheme();
  const counting = typeof timer === "number";

  function choose(choice: SleepTimer): void {
    player.setSleepTimer(choice);
    onChosen();
  }

  return (
    <ScrollView alwaysBounceVertical={false}>
      <Caption style={styles.note}>
        {counting ? t("reader.sleep.minutesLeft", { minutes: timer }) : t("reader.sleep.note")}
      </Caption>
      {CHOICES.map((choice) => {
        // Choosing minutes always starts the count anew, so none of them is the current choice.
        const current = !counting && choice === timer;
        return (
          <CardButton
            key={String(choice)}
            {...currentProps(current)}
            onPress={() => choose(choice)}
          >
            <View style={styles.row}>
              <Text style={[textStyles.body, layout.fill, current && styles.current]}>
                {labelOf(choice)}
              </Text>
              {current && <Glyph name="check" size={size.icon} color={colors.onSurface} />}
            </View>
          </CardButton>
        );
      })}
    </ScrollView>
  );
}

const styles = StyleSheet.create({
  note: { paddingHorizontal: space.l, paddingBottom: space.s },
  row: {
    flexDirection: "row",
    alignItems: "center",
    minHeight: size.largeTarget,
    paddingHorizontal: space.l,
    paddingVertical: space.s,
  },
  current: { fontWeight: "700" },
});
