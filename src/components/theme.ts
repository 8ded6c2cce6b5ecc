import { StyleSheet, type TextStyle } from "react-native";
import {
  configureFonts,
  MD3DarkTheme,
  MD3LightTheme,
  useTheme,
  type MD3Theme,
} from "react-native-paper";

import { monospaceFont } from "@/src/components/monospaceFont";
import type { Language, SourceType, TextKind } from "@/src/data/model";

/** The colours of one source type. `onSolid` is read on `solid`; `accent` on `soft` and on cards. */
export interface SourceColors {
  solid: string;
  onSolid: string;
  soft: string;
  accent: string;
}

export interface AppTheme extends MD3Theme {
  sources: Record<SourceType, SourceColors>;
}

export const space = { xxs: 2, xs: 4, s: 8, m: 12, l: 16, xl: 24 } as const;

export const radius = { card: 10, sheet: 18 } as const;

export const size = {
  target: 48,
  largeTarget: 56,
  icon: 24,
  sourceTile: 40,
  /** The thickness of a progress line, and of a sheet's handle. */
  line: 4,
  handle: 36,
  outline: 2,
  /** Short labels take this much, so that their buttons come out equally wide. */
  shortLabel: 72,
  column: 720,
  playGlyph: 96,
  stepperGlyph: 64,
  skipGlyph: 44,
  skipGlyphSmall: 36,
  chipGlyph: 20,
  thumb: 14,
  /** On a landscape screen lower than `lowScreen` the Reader's player stands beside the text. */
  playerBeside: 300,
  lowScreen: 560,
  /** Under this height the Reader's player is drawn smaller. */
  tallScreen: 700,
} as const;

export const fontSize = {
  tab: 12,
  caption: 14,
  aside: 15,
  body: 16,
  rowTitle: 17,
  title: 18,
  reading: 19,
  heading: 22,
  headline: 24,
  display: 40,
} as const;

/** How far large text enlarges the headers, bars and cards that stand around the content. */
export const MAX_FRAME_FONT_SCALE = 1.4;

export const textStyles = StyleSheet.create({
  headline: { fontSize: fontSize.headline, fontWeight: "700", lineHeight: 31 },
  title: { fontSize: fontSize.title, fontWeight: "700", lineHeight: 24 },
  rowTitle: { fontSize: fontSize.rowTitle, fontWeight: "700", lineHeight: 22 },
  body: { fontSize: fontSize.body, lineHeight: 23 },
  caption: { fontSize: fontSize.caption, lineHeight: 20 },
});

/** The Reader's type for each kind of text. Japanese needs more room between its lines. */
export const readingStyles: Record<TextKind, Record<Language, TextStyle>> = {
  prose: byLanguage({ fontSize: fontSize.reading }, 29, 35),
  heading: byLanguage({ fontSize: fontSize.heading, fontWeight: "700" }, 29, 33),
  table: byLanguage({ fontSize: fontSize.body }, 23, 26),
  code: byLanguage({ fontSize: fontSize.caption, fontFamily: monospaceFont }, 21, 21),
  aside: byLanguage({ fontSize: fontSize.aside }, 22, 25),
};

function byLanguage(
  style: TextStyle,
  englishLineHeight: number,
  japaneseLineHeight: number,
): Record<Language, TextStyle> {
  return StyleSheet.create({
    en: { ...style, lineHeight: englishLineHeight },
    ja: { ...style, lineHeight: japaneseLineHeight },
  });
}

export const layout = StyleSheet.create({
  fill: { flex: 1 },
  /** Keeps content to a readable width on a tablet. */
  column: { width: "100%", maxWidth: size.column, alignSelf: "center" },
});

/** Lighter than Paper's ripple, under which a white card would match the background. */
export const cardRipple = "rgba(128, 128, 128, 0.12)";

export const liftedShadow = "0 4px 16px rgba(0, 0, 0, 0.3)";

function flatElevation(surface: string): MD3Theme["colors"]["elevation"] {
  return {
    level0: "transparent",
    level1: surface,
    level2: surface,
    level3: surface,
    level4: surface,
    level5: surface,
  };
}

export const lightTheme: AppTheme = {
  ...MD3LightTheme,
  roundness: 2,
  fonts: configureFonts({ config: { fontFamily: "System" } }),
  colors: {
    ...MD3LightTheme.colors,
    primary: "#1c1c1e",
    onPrimary: "#ffffff",
    primaryContainer: "#1c1c1e",
    onPrimaryContainer: "#ffffff",
    secondaryContainer: "#dedee1",
    onSecondaryContainer: "#1c1c1e",
    background: "#eeeeee",
    onBackground: "#1c1c1e",
    surface: "#ffffff",
    onSurface: "#1c1c1e",
    surfaceVariant: "#dedee1",
    onSurfaceVariant: "#555558",
    outline: "#737377",
    outlineVariant: "#dedee1",
    inverseSurface: "#2a2a2d",
    inverseOnSurface: "#ffffff",
    inversePrimary: "#f5c65b",
    backdrop: "rgba(0, 0, 0, 0.45)",
    elevation: flatElevation("#ffffff"),
  },
  sources: {
    web: { solid: "#4a5fb5", onSolid: "#ffffff", soft: "#dde2f7", accent: "#36478f" },
    pdf: { solid: "#a8234a", onSolid: "#ffffff", soft: "#f7dce3", accent: "#851636" },
    txt: { solid: "#1f7548", onSolid: "#ffffff", soft: "#d6eddf", accent: "#145a35" },
    paste: { solid: "#f0b429", onSolid: "#211800", soft: "#fcecc0", accent: "#754c00" },
  },
};

export const darkTheme: AppTheme = {
  ...MD3DarkTheme,
  roundness: lightTheme.roundness,
  fonts: lightTheme.fonts,
  colors: {
    ...MD3DarkTheme.colors,
    primary: "#f2f2f3",
    onPrimary: "#161617",
    primaryContainer: "#f2f2f3",
    onPrimaryContainer: "#161617",
    secondaryContainer: "#3b3b3f",
    onSecondaryContainer: "#f2f2f3",
    background: "#111112",
    onBackground: "#f2f2f3",
    surface: "#212124",
    onSurface: "#f2f2f3",
    surfaceVariant: "#3b3b3f",
    onSurfaceVariant: "#b6b6bb",
    outline: "#8e8e93",
    outlineVariant: "#3b3b3f",
    inverseSurface: "#e9e9eb",
    inverseOnSurface: "#161617",
    inversePrimary: "#754c00",
    backdrop: "rgba(0, 0, 0, 0.6)",
    elevation: flatElevation("#212124"),
  },
  sources: {
    web: { solid: "#3a4a94", onSolid: "#ffffff", soft: "#2c3459", accent: "#b3c0f7" },
    pdf: { solid: "#851d3b", onSolid: "#ffffff", soft: "#4d2230", accent: "#f7aabf" },
    txt: { solid: "#1a5c39", onSolid: "#ffffff", soft: "#1e3f2d", accent: "#93d9b0" },
    paste: { solid: "#75520a", onSolid: "#ffffff", soft: "#463814", accent: "#f5c65b" },
  },
};

export function useAppTheme(): AppTheme {
  return useTheme<AppTheme>();
}
