import { getLocales } from "expo-localization";

import { type Language, setScreenLanguage } from "@/src/locales";

/** Japanese if the device prefers it to English, as the systems choose among an app's languages. */
export function followDeviceLanguage(locales = getLocales()): Language {
  const known = locales.find(({ languageCode }) => languageCode === "ja" || languageCode === "en");
  const language = known?.languageCode === "ja" ? "ja" : "en";
  setScreenLanguage(language);
  return language;
}
