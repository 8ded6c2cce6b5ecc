import type { Language } from "@/src/data/model";
import { messageOf } from "@/src/data/userError";
import { type Message, translate } from "@/src/locales";

/** Words that are spoken but are not an item's text, in each language that they can be said in. */
export type Phrase = Partial<Record<Language, string>>;

export function phraseOf(message: Message): Phrase {
  return { en: translate(message, "en"), ja: translate(message, "ja") };
}

/** Why playback stopped without being asked to. */
export interface StopReason {
  toast?: Message;
  spoken: Message;
}

export function missingVoice(language: Language): Message {
  return { code: "player.missingVoice", values: { language: { code: `common.${language}` } } };
}

export const stopReasons = {
  caughtUp: { toast: { code: "player.caughtUp" }, spoken: { code: "player.caughtUpAloud" } },
  itemEnded: { spoken: { code: "player.itemEnded" } },
  itemGone: { toast: { code: "player.itemGone" }, spoken: { code: "player.itemGone" } },
  textLost: { toast: { code: "player.textLost" }, spoken: { code: "player.textLost" } },
  finishFailed: { spoken: { code: "player.finishFailedAloud" } },
  engineFailing: {
    toast: { code: "player.engineFailing" },
    spoken: { code: "player.engineFailingAloud" },
  },
  readFailed: (error: unknown) => ({
    toast: messageOf(error, "player.readFailed"),
    spoken: { code: "player.readFailedAloud" },
  }),
  missingVoice: (language: Language) => ({
    toast: missingVoice(language),
    spoken: { ...missingVoice(language), code: "player.missingVoiceAloud" },
  }),
} satisfies Record<string, StopReason | ((cause: never) => StopReason)>;
