import { useState, type ReactElement } from "react";
import { StyleSheet, View } from "react-native";

import { Sheet } from "@/src/components/common/Sheet";
import { PlayerChip } from "@/src/components/reader/PlayerChip";
import { SpeedStepper } from "@/src/components/reader/SpeedStepper";
import { space } from "@/src/components/theme";
import { VoiceList } from "@/src/components/voices/VoiceList";
import { languageSchema, type ItemLanguage } from "@/src/data/model";
import { formatRate } from "@/src/data/model";
import { useSettings } from "@/src/hooks/useSettings";

interface Props {
  language: ItemLanguage;
  color: string;
  onNextItem: () => void;
}

export function PlayerChips({ language, color, onNextItem }: Props): ReactElement {
  const speed = formatRate(useSettings().rate);
  const [sheet, setSheet] = useState<"speed" | "voice" | null>(null);
  const close = (): void => setSheet(null);
  return (
    <View style={styles.chips}>
      <PlayerChip
        icon="speedometer"
        text={speed}
        label={`Speed, ${speed}`}
        color={color}
        onPress={() => setSheet("speed")}
      />
      <PlayerChip
        icon="account-voice"
        text="Voice"
        label="Voice"
        color={color}
        onPress={() => setSheet("voice")}
      />
      <PlayerChip
        icon="skip-next"
        text="Next"
        label="Next item"
        color={color}
        onPress={onNextItem}
      />
      <Sheet title="Speed" visible={sheet === "speed"} onDismiss={close}>
        <SpeedStepper />
      </Sheet>
      <Sheet title="Voice" visible={sheet === "voice"} onDismiss={close}>
        <VoiceList languages={language === "mixed" ? languageSchema.options : [language]} />
      </Sheet>
    </View>
  );
}

const styles = StyleSheet.create({
  chips: { flexDirection: "row", flexWrap: "wrap", justifyContent: "center", columnGap: space.s },
});
