import { translate } from "@/src/locales";

import { offeredVoices, voiceName } from "./offeredVoices";

function offered(...voices) {
  return offeredVoices(
    voices.map(([identifier, language, more]) => ({
      identifier,
      language,
      name: identifier,
      quality: "Default",
      ...more,
    })),
  );
}

const labels = (voices, language = "en") =>
  voices.map((voice) => `${translate(voiceName(voice), language)}, ${voice.quality}`);

test("iOS: premium is read from the identifier, jokes are hidden, and dated voices come last", () => {
  const voices = offered(
    ["com.apple.eloquence.en-US.Eddy", "en-US", { name: "Eddy" }],
    ["com.apple.speech.synthesis.voice.Bells", "en-US", { name: "ベル" }],
    ["com.apple.speech.synthesis.voice.Fred", "en-US", { name: "Fred" }],
    ["com.apple.voice.compact.en-ZA.Tessa", "en-ZA", { name: "Tessa" }],
    ["com.apple.voice.compact.en-US.Samantha", "en-US", { name: "Samantha" }],
    ["com.apple.voice.enhanced.ja-JP.Kyoko", "ja-JP", { name: "Kyoko (Enhanced)" }],
    ["com.apple.voice.premium.en-GB.Serena", "en-GB", { name: "Serena (Premium)" }],
  );
  expect(labels(voices)).toEqual([
    "Serena, premium",
    "Kyoko, enhanced",
    "Samantha, default",
    "Tessa, default",
    "Eddy, default",
    "Fred, default",
  ]);
});

test("Android: identifiers become names, and a network name is dropped even unflagged", () => {
  const voices = offered(
    ["en-us-x-iol-network", "en-US", { quality: "Enhanced" }],
    ["en-us-x-sfg#female_1-local", "en-US"],
    ["ja-JP-language", "ja-JP"],
    ["en-us-x-iol-local", "en-US", { quality: "Enhanced" }],
  );
  expect(labels(voices)).toEqual([
    "Voice IOL, enhanced",
    "Voice SFG FEMALE 1, default",
    "Standard, default",
  ]);
});

test("a Japanese phone's names hold no English and no quality", () => {
  const voices = offered(
    ["com.apple.voice.premium.en-GB.Serena", "en-GB", { name: "Serena (プレミアム)" }],
    ["com.apple.voice.enhanced.ja-JP.Kyoko", "ja-JP", { name: "Kyoko（拡張）" }],
    ["en-us-x-iol-local", "en-US"],
    ["ja-JP-language", "ja-JP"],
  );
  expect(labels(voices, "ja")).toEqual([
    "Serena, premium",
    "Kyoko, enhanced",
    "音声 IOL, default",
    "標準の音声, default",
  ]);
});

test("Android: Google's aliases are left out where the language has a local voice", () => {
  const voices = offered(
    ["en-US-language", "en-US", { quality: "Enhanced" }],
    ["en-GB-language", "en-GB", { quality: "Enhanced" }],
    ["en-us-x-iol-local", "en-US"],
  );
  expect(voices.map(({ identifier }) => identifier)).toEqual(["en-us-x-iol-local"]);
});

test("browsers: only local voices, each once, without eSpeak's variants", () => {
  const local = { localService: true };
  const voices = offered(
    ["Google US English", "en-US", { localService: false }],
    ["Japanese espeak-ng", "ja", local],
    ["Japanese+Demonic espeak-ng", "ja", local],
    ["Bad News", "en-US", local],
    ["Ava (Premium)", "en_US", local],
    ["Ava (Premium)", "en_US", local],
    ["Javanese", "jav", local],
  );
  expect(voices).toMatchObject([
    { name: "Ava", language: "en", locale: "en-US", quality: "premium" },
    { name: "Japanese", language: "ja", locale: "ja", quality: "default" },
  ]);
});
