import { NotoSansJP_400Regular } from "@expo-google-fonts/noto-sans-jp/400Regular";
import { NotoSansJP_700Bold } from "@expo-google-fonts/noto-sans-jp/700Bold";
import { useFonts } from "expo-font";
import type { ReactElement } from "react";
import { StyleSheet, Text, type TextProps } from "react-native";

import { screenLanguage } from "@/src/locales";

export const japaneseFont = "System";

/**
 * Android draws Chinese forms of kanji unless Japanese is among the app's languages, and React
 * Native cannot give a text a locale. So the app carries a Japanese font, which English screens load.
 */
export function JapaneseText(props: TextProps): ReactElement {
  return screenLanguage() === "ja" ? <Text {...props} /> : <NotoText {...props} />;
}

function NotoText({ style, ...props }: TextProps): ReactElement {
  const [loaded] = useFonts({ NotoSansJP_400Regular, NotoSansJP_700Bold });
  const bold = StyleSheet.flatten(style)?.fontWeight === "700";
  const fontFamily = bold ? "NotoSansJP_700Bold" : "NotoSansJP_400Regular";
  return <Text {...props} style={[style, loaded && [styles.font, { fontFamily }]]} />;
}

const styles = StyleSheet.create({
  // Each file is a family of its own. Any other weight would fall back to the system's font.
  font: { fontWeight: "400", includeFontPadding: false },
});
