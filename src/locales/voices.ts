// The Voices screen.

export const en = {
  settingsFailed: "The settings could not be opened. Search for “text-to-speech” in Settings.",
};

export const ja: typeof en = {
  settingsFailed:
    "設定を開けませんでした。「設定」アプリで「テキスト読み上げ」を検索してください。",
};
