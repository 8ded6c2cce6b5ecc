import type { ReactElement } from "react";
import { Text, type TextProps } from "react-native";

/** Kanji have other forms in Chinese, and iOS would choose by the device's languages. */
export const japaneseFont = "Hiragino Sans";

export function JapaneseText({ style, ...props }: TextProps): ReactElement {
  return (
    <Text {...props} accessibilityLanguage="ja" style={[style, { fontFamily: japaneseFont }]} />
  );
}
