import type { LinkingOptions } from "@react-navigation/native";
import type { ViewStyle } from "react-native";

import type { RootStackParamList } from "@/src/hooks/navigation";
import type { Language } from "@/src/locales";

export const linking: LinkingOptions<RootStackParamList> | undefined = undefined;

export function setDocumentLanguage(_language: Language): void {}

export function tabBarStyle(height: number): ViewStyle {
  return { height };
}
