import type { LinkingOptions } from "@react-navigation/native";
import { InteractionManager, type ViewStyle } from "react-native";
import { enableScreens } from "react-native-screens";

import type { RootStackParamList } from "@/src/hooks/navigation";
import type { Language } from "@/src/locales";

const FRAME_MS = 16;

// Without a deadline, a list draws more rows only once the browser is idle, seconds after a scroll.
InteractionManager.setDeadline(FRAME_MS);

// Off by default on the web, where a covered tab would then keep its place in the focus order.
enableScreens();

/** Lets a browser's Back button go back a screen. All share one address, so its history holds nothing. */
export const linking: LinkingOptions<RootStackParamList> = {
  prefixes: [],
  getPathFromState: () => "/",
  getStateFromPath: () => undefined,
};

/** Browsers choose the kanji's forms and a screen reader's voice by it. */
export function setDocumentLanguage(language: Language): void {
  document.documentElement.lang = language;
}

/** Browsers report no font scale, so the bar grows with its labels. */
export function tabBarStyle(minHeight: number): ViewStyle {
  return { height: "auto", minHeight };
}
