import { StatusBar } from "expo-status-bar";
import { setBackgroundColorAsync } from "expo-system-ui";
import { useEffect, type ReactElement, type ReactNode } from "react";
import { useColorScheme, View } from "react-native";
import { configureFonts, PaperProvider, ThemeProvider } from "react-native-paper";
import { useReducedMotion } from "react-native-reanimated";

import { setDocumentLanguage } from "@/app/platform";
import { Glyph } from "@/src/components/common/Glyph";
import { japaneseFont } from "@/src/components/common/JapaneseText";
import { darkTheme, layout, lightTheme } from "@/src/components/theme";
import type { Language } from "@/src/locales";

const japaneseFonts = configureFonts({ config: { fontFamily: japaneseFont } });

interface Props {
  language: Language;
  children: ReactNode;
}

export function AppearanceProvider({ language, children }: Props): ReactElement {
  const theme = useColorScheme() === "dark" ? darkTheme : lightTheme;
  const fonts = language === "ja" ? japaneseFonts : theme.fonts;
  const animation = { scale: useReducedMotion() ? 0 : 1 };
  const backgroundColor = theme.colors.background;

  useEffect(() => void setBackgroundColorAsync(backgroundColor), [backgroundColor]);
  useEffect(() => setDocumentLanguage(language), [language]);

  return (
    <PaperProvider theme={theme} settings={{ icon: (props) => <Glyph {...props} /> }}>
      {/* PaperProvider overwrites the animation scale of a theme that it is given. */}
      <ThemeProvider theme={{ ...theme, animation, fonts }}>
        <StatusBar style="auto" />
        <View role="main" style={[layout.fill, { backgroundColor }]}>
          {children}
        </View>
      </ThemeProvider>
    </PaperProvider>
  );
}
