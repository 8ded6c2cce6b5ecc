import type { ReactElement } from "react";
import { StyleSheet, View } from "react-native";
import { Icon, Text } from "react-native-paper";

import { Caption } from "@/src/components/common/Caption";
import { CardButton } from "@/src/components/common/CardButton";
import { IconAction } from "@/src/components/common/IconAction";
import { layout, radius, size, space, textStyles, useAppTheme } from "@/src/components/theme";
import type { Voice } from "@/src/data/model";
import { t, translate } from "@/src/locales";
import { changeSettings } from "@/src/services/library/settings";
import { player } from "@/src/services/player";
import { voiceName } from "@/src/services/speech/offeredVoices";

interface Props {
  voice: Voice;
  selected: boolean;
  first: boolean;
  last: boolean;
}

export function VoiceRow({ voice, selected, first, last }: Props): ReactElement {
  const { colors } = useAppTheme();
  const name = translate(voiceName(voice));
  const detail = `${t(`voices.quality.${voice.quality}`)} · ${voice.locale}`;
  const choice =
    voice.language === "ja" ? { voiceJa: voice.identifier } : { voiceEn: voice.identifier };
  return (
    <View
      style={[
        styles.row,
        { backgroundColor: colors.surface, borderColor: colors.outlineVariant },
        first ? styles.first : styles.divided,
        last && styles.last,
      ]}
    >
      <CardButton
        role="radio"
        aria-checked={selected}
        onPress={() => void changeSettings(choice)}
        style={layout.fill}
      >
        <View style={styles.choice}>
          <Icon
            source={selected ? "radiobox-marked" : "radiobox-blank"}
            size={size.icon}
            color={selected ? colors.primary : colors.outline}
          />
          <View style={layout.fill}>
            <Text style={[textStyles.body, selected && styles.selected]}>{name}</Text>
            <Caption>{detail}</Caption>
          </View>
        </View>
      </CardButton>
      <IconAction
        icon="volume-high"
        label={t("voices.preview", { name })}
        onPress={() => player.previewVoice(voice)}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: "row", alignItems: "center", paddingRight: space.xs, overflow: "hidden" },
  first: { borderTopLeftRadius: radius.card, borderTopRightRadius: radius.card },
  divided: { borderTopWidth: StyleSheet.hairlineWidth },
  last: { borderBottomLeftRadius: radius.card, borderBottomRightRadius: radius.card },
  choice: {
    flexDirection: "row",
    alignItems: "center",
    gap: space.m,
    paddingVertical: space.m,
    paddingLeft: space.l,
  },
  selected: { fontWeight: "700" },
});
