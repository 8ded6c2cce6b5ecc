import { createInstance, type ParseKeys } from "i18next";

import * as add from "@/src/locales/add";
import * as backlog from "@/src/locales/backlog";
import * as common from "@/src/locales/common";
import * as intake from "@/src/locales/intake";
import * as library from "@/src/locales/library";
import * as page from "@/src/locales/page";
import * as pdf from "@/src/locales/pdf";
import * as player from "@/src/locales/player";
import * as reader from "@/src/locales/reader";
import * as settings from "@/src/locales/settings";
import * as startup from "@/src/locales/startup";
import * as storage from "@/src/locales/storage";
import * as system from "@/src/locales/system";
import * as text from "@/src/locales/text";
import * as voices from "@/src/locales/voices";

export const LANGUAGES = ["ja", "en"] as const;
export type Language = (typeof LANGUAGES)[number];

const AREAS = {
  add,
  backlog,
  common,
  intake,
  library,
  page,
  pdf,
  player,
  reader,
  settings,
  startup,
  storage,
  system,
  text,
  voices,
};

type Catalogue = { [Area in keyof typeof AREAS]: (typeof AREAS)[Area]["en"] };

declare module "i18next" {
  interface CustomTypeOptions {
    resources: { translation: Catalogue };
  }
}

export type MessageCode = ParseKeys;
export type MessageValues = Record<string, string | number | Message>;

/** Something to show or say, in no language yet. Services and storage deal only in these. */
export interface Message {
  code: MessageCode;
  values?: MessageValues;
}

export function catalogueOf(language: Language): Catalogue {
  const areas = Object.entries(AREAS).map(([name, area]) => [name, area[language]]);
  return Object.fromEntries(areas) as Catalogue;
}

// Hermes has no Intl.PluralRules. i18next then picks `_one` for 1 in any language, so Japanese has
// both plural forms too.
const i18n = createInstance();
void i18n.init({
  lng: "en",
  fallbackLng: false,
  initAsync: false,
  resources: { en: { translation: catalogueOf("en") }, ja: { translation: catalogueOf("ja") } },
  // Nothing here is HTML.
  interpolation: { escapeValue: false },
});

export function screenLanguage(): Language {
  return i18n.language as Language;
}

export function setScreenLanguage(language: Language): void {
  void i18n.changeLanguage(language);
}

export function translate({ code, values = {} }: Message, language = screenLanguage()): string {
  const words = Object.entries(values).map(([name, value]) => [
    name,
    typeof value === "object" ? translate(value, language) : value,
  ]);
  const replace: Record<string, string | number> = Object.fromEntries(words);
  return i18n.t(code, { lng: language, replace, count: values.count as number | undefined });
}

/** In the screens' language. Call it while drawing, not at import, since the language can change. */
export function t(code: MessageCode, values?: MessageValues): string {
  return translate({ code, values });
}

/** One message that says them all in turn. Undefined for none. */
export function joinMessages(
  messages: Message[],
  code: "common.sentences" | "common.list" = "common.sentences",
): Message | undefined {
  const [head, ...rest] = messages;
  return head && rest.reduce((first, second) => ({ code, values: { first, second } }), head);
}
