import type { ReactElement } from "react";
import { Text, type TextProps } from "react-native";

export const japaneseFont = "System";

const JAPANESE = { lang: "ja" };

/** Browsers choose the kanji's forms, the line breaks and a screen reader's voice by `lang`. */
export function JapaneseText(props: TextProps): ReactElement {
  return <Text {...props} {...JAPANESE} />;
}
