import { useState, type ReactElement } from "react";
import { StyleSheet, useWindowDimensions, View } from "react-native";

import { Sheet } from "@/src/components/common/Sheet";
import { PlayerChip } from "@/src/components/reader/PlayerChip";
import { describeSleepTimer, SleepTimerChoices } from "@/src/components/reader/SleepTimerChoices";
import { SpeedStepper } from "@/src/components/reader/SpeedStepper";
import { space, useAppTheme } from "@/src/components/theme";
import { VoiceList } from "@/src/components/voices/VoiceList";
import { formatRate, languageSchema, type Item } from "@/src/data/model";
import { useSettings } from "@/src/hooks/useSettings";
import { useSleepTimer } from "@/src/hooks/useSleepTimer";
import { t } from "@/src/locales";

/** The player's widths, at normal text size, from which its chips keep to one line. */
const FITS_WORDS_AND_ICONS = 375;
const FITS_WORDS = 270;

interface Props {
  item: Item;
  blockWidth: number;
  onNextItem: () => void;
}

export function PlayerChips({ item, blockWidth, onNextItem }: Props): ReactElement {
  const { language } = item;
  const colors = useAppTheme().sources[item.sourceType];
  const speed = formatRate(useSettings().rate);
  const timer = useSleepTimer();
  const timerWords = describeSleepTimer(timer);
  const [sheet, setSheet] = useState<"speed" | "voice" | "sleep" | null>(null);
  const close = (): void => setSheet(null);

  // Short of room, the icons go first. With still less, a name gives way to its icon; a value never does.
  const room = blockWidth / useWindowDimensions().fontScale;
  const valueShows = room >= FITS_WORDS_AND_ICONS ? "both" : "text";
  const nameShows = room >= FITS_WORDS ? valueShows : "icon";

  return (
    <View style={styles.chips}>
      <PlayerChip
        icon="speedometer"
        text={speed}
        shows={valueShows}
        label={t("common.list", { first: t("reader.speed"), second: speed })}
        colors={colors}
        onPress={() => setSheet("speed")}
      />
      <PlayerChip
        icon="account-voice"
        text={t("reader.voice")}
        shows={nameShows}
        label={t("reader.voice")}
        colors={colors}
        onPress={() => setSheet("voice")}
      />
      <PlayerChip
        icon="weather-night"
        text={timerWords.short}
        shows={timer === null ? nameShows : valueShows}
        label={timerWords.full}
        colors={colors}
        filled={timer !== null}
        onPress={() => setSheet("sleep")}
      />
      <PlayerChip
        icon="skip-next"
        text={t("reader.next")}
        shows={nameShows}
        label={t("common.nextItem")}
        colors={colors}
        onPress={onNextItem}
      />
      <Sheet title={t("reader.speed")} visible={sheet === "speed"} onDismiss={close}>
        <SpeedStepper />
      </Sheet>
      <Sheet title={t("reader.voice")} visible={sheet === "voice"} onDismiss={close}>
        <VoiceList languages={language === "mixed" ? languageSchema.options : [language]} />
      </Sheet>
      <Sheet title={t("reader.sleep.title")} visible={sheet === "sleep"} onDismiss={close}>
        <SleepTimerChoices timer={timer} onChosen={close} />
      </Sheet>
    </View>
  );
}

const styles = StyleSheet.create({
  chips: { flexDirection: "row", flexWrap: "wrap", justifyContent: "center", columnGap: space.xs },
});
