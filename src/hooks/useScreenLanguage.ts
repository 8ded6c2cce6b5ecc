import { useLocales } from "expo-localization";

import type { Language } from "@/src/locales";
import { followDeviceLanguage } from "@/src/services/deviceLanguage";

/** Android and browsers change the language of an app that is running. Used once, at the root. */
export function useScreenLanguage(): Language {
  return followDeviceLanguage(useLocales());
}
