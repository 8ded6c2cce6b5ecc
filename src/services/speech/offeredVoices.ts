import type { Voice as InstalledVoice, WebVoice } from "expo-speech";

import type { Voice } from "@/src/data/model";
import type { Message } from "@/src/locales";

const LANGUAGE_TAG = /^(ja|en)(?:[-_]|$)/i;
/** Apple's novelty voices, by identifier since iOS translates their names, and eSpeak's variants. */
const NOVELTY =
  /(?:^|\.)(?:Albert|Bad ?News|Bahh|Bells|Boing|Bubbles|Cellos|Deranged|Good ?News|Hysterical|Jester|Organ|Princess|Superstar|Trinoids|Whisper|Wobble|Zarvox)$|\+.* espeak/;
/** Apple's oldest and smallest voices: still offered, but ranked last. */
const DATED =
  /(?:^|\.)(?:Eddy|Flo|Fred|Grandma|Grandpa|Junior|Kathy|Ralph|Reed|Rocko|Sandy|Shelley|super-compact)\b/;
/** Android names a voice by its identifier, such as `en-us-x-iol-local` or `en-US-language`. */
const ANDROID_NAME = /^(?:ja|en)-[a-z]{2}-(?:x-)?(.+?)(?:-local)?$/i;
/** Google's alias for a language's default voice, which may be a network voice. */
const ANDROID_ALIAS = /-language$/;
/** A quality, which iOS writes in the phone's language, or the engine. */
const NAME_SUFFIX = / ?[(（](?:Enhanced|Premium|拡張|プレミアム)[)）]$| espeak-ng$/;
const QUALITY_ORDER: Voice["quality"][] = ["premium", "enhanced", "default"];

function isOnDevice(voice: InstalledVoice | WebVoice): boolean {
  return "localService" in voice ? voice.localService : !voice.identifier.endsWith("-network");
}

/** iOS calls its premium voices "Default", and browsers call all voices that. */
function qualityOf({ identifier, quality }: InstalledVoice): Voice["quality"] {
  if (/[.(]premium[.)]/i.test(identifier)) return "premium";
  return /[.(]enhanced[.)]/i.test(identifier) || quality === "Enhanced" ? "enhanced" : "default";
}

/** What to show as the voice's name. */
export function voiceName({ name }: Voice): Message {
  const id = ANDROID_NAME.exec(name)?.[1];
  if (id === undefined) return { code: "system.voiceName.own", values: { name } };
  if (id === "language" || id === "default") return { code: "system.voiceName.standard" };
  return { code: "system.voiceName.id", values: { id: id.replace(/[#_-]/g, " ").toUpperCase() } };
}

function withoutAliases(voices: Voice[]): Voice[] {
  const local = voices.filter(({ identifier }) => identifier.endsWith("-local"));
  const covered = new Set(local.map(({ language }) => language));
  return voices.filter(
    ({ identifier, language }) => !(ANDROID_ALIAS.test(identifier) && covered.has(language)),
  );
}

function bestFirst(voices: Voice[]): Voice[] {
  const accents = [Intl.DateTimeFormat().resolvedOptions().locale.toLowerCase(), "en-us"];
  const accentRank = ({ locale }: Voice): number =>
    [...accents, locale.toLowerCase()].indexOf(locale.toLowerCase());
  return voices.sort(
    (a, b) =>
      QUALITY_ORDER.indexOf(a.quality) - QUALITY_ORDER.indexOf(b.quality) ||
      Number(DATED.test(a.identifier)) - Number(DATED.test(b.identifier)) ||
      accentRank(a) - accentRank(b) ||
      a.identifier.localeCompare(b.identifier),
  );
}

/** Of all that a device lists, the Japanese and English voices that keep the text on it. */
export function offeredVoices(installed: (InstalledVoice | WebVoice)[]): Voice[] {
  const offered = new Map<string, Voice>();
  for (const voice of installed) {
    const { identifier, name, language: tag } = voice;
    if (!LANGUAGE_TAG.test(tag) || !isOnDevice(voice) || NOVELTY.test(identifier)) continue;
    // Keyed, since Safari lists some voices twice.
    offered.set(identifier, {
      identifier,
      name: name.replace(NAME_SUFFIX, ""),
      language: /^ja/i.test(tag) ? "ja" : "en",
      locale: tag.replace(/_/g, "-"),
      quality: qualityOf(voice),
    });
  }
  return bestFirst(withoutAliases([...offered.values()]));
}
