import type { ReactElement } from "react";
import { StyleSheet, View } from "react-native";

import { ActionButton } from "@/src/components/common/ActionButton";
import { Caption } from "@/src/components/common/Caption";
import { space } from "@/src/components/theme";
import { t } from "@/src/locales";
import { openSpeechSettings, voiceHelp } from "@/src/services/speech";
import { notifyFailure } from "@/src/services/toasts";

function openSettings(): void {
  openSpeechSettings?.().catch((error: unknown) => notifyFailure(error, "voices.settingsFailed"));
}

export function VoiceHelp(): ReactElement {
  return (
    <View style={styles.help}>
      <Caption>{t(voiceHelp)}</Caption>
      {openSpeechSettings && (
        <ActionButton mode="outlined" maxFontSizeMultiplier={1.4} onPress={openSettings}>
          {t("voices.openSettings")}
        </ActionButton>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  help: { gap: space.m },
});
