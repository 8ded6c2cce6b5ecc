import { close, type InitialProps } from "expo-share-extension";
import { type ReactElement, useEffect } from "react";
import {
  AccessibilityInfo,
  ActivityIndicator,
  PlatformColor,
  Pressable,
  ScrollView,
  StyleSheet,
  Text,
  type TextProps,
  type TextStyle,
} from "react-native";

import { type ShareSaving, useShareSaving } from "@/src/hooks/useShareSaving";
import { t } from "@/src/locales";

/** React Native can't read the text size in an extension, so the sheet's Swift passes it in. */
type Props = InitialProps & { fontScale: number };

/** How long each outcome stays up. An error stays until it is closed. */
const SHOWN_MS: Partial<Record<ShareSaving["status"], number>> = { ready: 1200, pending: 2500 };

function wordsFor(saving: ShareSaving): [headline: string, detail?: string] {
  switch (saving.status) {
    case "saving":
      return [t("add.saving")];
    case "ready":
      return [t("intake.saved")];
    case "pending":
      return [t("intake.saved"), t("add.textFollows")];
    case "failed":
      return [t("add.notSaved"), saving.reason];
  }
}

export function ShareSheet({ fontScale, ...input }: Props): ReactElement {
  const saving = useShareSaving(input);
  const [headline, detail = ""] = wordsFor(saving);
  const shownMs = SHOWN_MS[saving.status];
  const font = (size: number, weight?: TextStyle): TextProps => ({
    allowFontScaling: false,
    style: [styles.text, weight, { fontSize: size * fontScale }],
  });

  useEffect(() => {
    AccessibilityInfo.announceForAccessibility(`${headline} ${detail}`.trim());
  }, [headline, detail]);

  useEffect(() => {
    if (shownMs === undefined) return;
    const timer = setTimeout(close, shownMs);
    return () => clearTimeout(timer);
  }, [shownMs]);

  return (
    <ScrollView contentContainerStyle={styles.sheet}>
      {saving.status === "saving" && <ActivityIndicator size="large" />}
      <Text accessibilityRole="header" {...font(24, styles.bold)}>
        {headline}
      </Text>
      {detail !== "" && <Text {...font(17)}>{detail}</Text>}
      <Pressable
        accessibilityRole="button"
        onPress={() => close()}
        style={({ pressed }) => [styles.button, pressed && styles.pressed]}
      >
        <Text {...font(17, styles.bold)}>{t("common.close")}</Text>
      </Pressable>
    </ScrollView>
  );
}

// The app's theme would bring Paper and its native modules along, so this uses the system's colours.
const styles = StyleSheet.create({
  sheet: { flexGrow: 1, alignItems: "center", justifyContent: "center", gap: 16, padding: 32 },
  text: { color: PlatformColor("label"), textAlign: "center" },
  bold: { fontWeight: "700" },
  button: {
    minHeight: 48,
    justifyContent: "center",
    paddingHorizontal: 32,
    borderRadius: 10,
    backgroundColor: PlatformColor("secondarySystemFill"),
  },
  pressed: { opacity: 0.6 },
});
