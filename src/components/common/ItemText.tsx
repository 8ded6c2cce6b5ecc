import type { ReactElement } from "react";
import { Text, type TextProps } from "react-native";

import { JapaneseText } from "@/src/components/common/JapaneseText";
import { useAppTheme } from "@/src/components/theme";
import type { ItemLanguage } from "@/src/data/model";
import { hasJapanese } from "@/src/text/language";

type Props = TextProps & { language: ItemLanguage };

/** For browsers, where the page around it may be Japanese. */
const ENGLISH = { lang: "en" };

/** Text of an item, in a font that suits its language. */
export function ItemText({ language, style, ...props }: Props): ReactElement {
  const { colors } = useAppTheme();
  const text = { ...props, style: [{ color: colors.onSurface }, style] };
  return language === "en" ? <Text {...text} {...ENGLISH} /> : <JapaneseText {...text} />;
}

/** Text with no stored language, such as a title or a preview. */
export function UserText(props: TextProps & { children: string }): ReactElement {
  return <ItemText {...props} language={hasJapanese(props.children) ? "ja" : "en"} />;
}
