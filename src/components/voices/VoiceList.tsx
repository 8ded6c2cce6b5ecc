import type { ReactElement } from "react";
import { SectionList, StyleSheet } from "react-native";
import { ActivityIndicator, Text } from "react-native-paper";

import { Panel } from "@/src/components/common/Panel";
import { SectionTitle } from "@/src/components/common/SectionTitle";
import { layout, space, textStyles } from "@/src/components/theme";
import { VoiceHelp } from "@/src/components/voices/VoiceHelp";
import { VoiceRow } from "@/src/components/voices/VoiceRow";
import type { Language } from "@/src/data/model";
import { useSettings } from "@/src/hooks/useSettings";
import { useVoices } from "@/src/hooks/useVoices";
import { t } from "@/src/locales";
import { chooseVoice, chosenVoiceId } from "@/src/services/speech/voiceChoice";

export function VoiceList({ languages }: { languages: Language[] }): ReactElement {
  const { data: voices } = useVoices();
  const settings = useSettings();
  if (!voices) return <ActivityIndicator aria-label={t("voices.loading")} style={styles.note} />;

  const sections = languages.map((language) => ({
    key: language,
    name: t(`common.${language}`),
    data: voices.filter((voice) => voice.language === language),
    inUse: chooseVoice(voices, language, chosenVoiceId(settings, language)),
  }));

  // The voices come first, unless the help is what the listener needs.
  const lacksVoice = sections.some(({ data }) => data.length === 0);

  return (
    <SectionList
      sections={sections}
      keyExtractor={(voice) => voice.identifier}
      stickySectionHeadersEnabled={false}
      initialNumToRender={16}
      windowSize={7}
      contentContainerStyle={[layout.column, styles.content]}
      ListHeaderComponent={lacksVoice ? VoiceHelp : null}
      ListFooterComponent={lacksVoice ? null : VoiceHelp}
      ListFooterComponentStyle={styles.footer}
      renderSectionHeader={({ section }) => <SectionTitle>{section.name}</SectionTitle>}
      renderItem={({ item, index, section }) => (
        <VoiceRow
          voice={item}
          selected={item === section.inUse}
          first={index === 0}
          last={index === section.data.length - 1}
        />
      )}
      renderSectionFooter={({ section }) =>
        section.data.length > 0 ? null : (
          <Panel style={styles.note}>
            <Text style={textStyles.body}>{t("voices.none", { language: section.name })}</Text>
          </Panel>
        )
      }
    />
  );
}

const styles = StyleSheet.create({
  content: { paddingHorizontal: space.l, paddingBottom: space.l },
  footer: { marginTop: space.l },
  note: { padding: space.l },
});
