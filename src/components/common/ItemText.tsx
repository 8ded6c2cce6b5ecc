import type { ReactElement } from "react";
import { Text, type TextProps } from "react-native";

import { JapaneseText } from "@/src/components/common/JapaneseText";
import { useAppTheme } from "@/src/components/theme";
import type { ItemLanguage } from "@/src/data/model";
import { hasJapanese } from "@/src/text/language";

type Props = TextProps & { language: ItemLanguage };

/** Text of an item, in a font that suits its language. */
export function ItemText({ language, style, ...props }: Props): ReactElement {
  const { colors } = useAppTheme();
  const LocalizedText = language === "en" ? Text : JapaneseText;
  return <LocalizedText {...props} style={[{ color: colors.onSurface }, style]} />;
}

/** Text with no stored language, such as a title or a preview. */
export function UserText(props: TextProps & { children: string }): ReactElement {
  return <ItemText {...props} language={hasJapanese(props.children) ? "ja" : "en"} />;
}
