// The Voices screen.

export const en = {
  loading: "Looking for voices",
  none: "No {{language}} voice is installed.",
  preview: "Preview {{name}}",
  quality: { default: "Default", enhanced: "Enhanced", premium: "Premium" },
  openSettings: "Open speech settings",
  settingsFailed: "The settings could not be opened. Search for “text-to-speech” in Settings.",
};

export const ja: typeof en = {
  loading: "音声を検索中",
  none: "{{language}}の音声がインストールされていません。",
  preview: "{{name}}を試聴",
  quality: { default: "標準", enhanced: "拡張", premium: "プレミアム" },
  openSettings: "読み上げの設定を開く",
  settingsFailed:
    "設定を開けませんでした。「設定」アプリで「テキスト読み上げ」を検索してください。",
};
