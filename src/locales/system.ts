// Words for the systems' own parts. The build copies `android` into the app's resources.

export const en = {
  audioBusy: "A call or another app is using the sound. Press Play again when it has ended.",
  notification: { back: "Back 15 seconds", forward: "Forward 15 seconds", stop: "Stop" },
  // By their resource names: the share card's, then those of Media3's notification.
  android: {
    share_saving: "Saving…",
    share_saved: "Saved",
    share_nothing: "Only a link or text can be shared. For a file, use Import file in the app.",
    share_failed:
      "This could not be saved. Check that the phone has free space, then share it again.",
    share_close: "Close",
    default_notification_channel_name: "Now playing",
    media3_controls_play_description: "Play",
    media3_controls_pause_description: "Pause",
  },
  voiceName: { own: "{{name}}", standard: "Standard", id: "Voice {{id}}" },
  voiceHelp: {
    ios: "For more natural speech, download an Enhanced or Premium voice in Settings › Accessibility › Read & Speak (or Spoken Content) › Voices. It then appears here.",
    android:
      "For more natural speech, or a missing language, open the speech settings, choose an engine that has the language, such as Google’s, and install its voice data. The new voices then appear here.",
    web: "For more natural speech, add enhanced voices in your system’s speech settings, then restart the browser. Online voices are not listed, because they send the text to a server.",
  },
};

export const ja: typeof en = {
  audioBusy: "通話中か、ほかのアプリが音声を使用中です。終わってからもう一度再生してください。",
  notification: { back: "15秒戻す", forward: "15秒進める", stop: "停止" },
  android: {
    share_saving: "保存中…",
    share_saved: "保存しました",
    share_nothing:
      "共有できるのはリンクとテキストだけです。ファイルは、アプリの「ファイルを読み込む」から追加してください。",
    share_failed: "保存できませんでした。端末の空き容量を確認して、もう一度共有してください。",
    share_close: "閉じる",
    default_notification_channel_name: "再生中",
    media3_controls_play_description: "再生",
    media3_controls_pause_description: "一時停止",
  },
  voiceName: { own: "{{name}}", standard: "標準の音声", id: "音声 {{id}}" },
  voiceHelp: {
    ios: "より自然な音声で聴くには、「設定」›「アクセシビリティ」›「リーダーと読み上げ」（または「読み上げコンテンツ」）›「声」で、拡張またはプレミアムの声をダウンロードしてください。追加した声はここに表示されます。",
    android:
      "より自然な音声や足りない言語を追加するには、「テキスト読み上げ」の設定を開き、「優先するエンジン」でその言語に対応したもの（Googleなど）を選んで、音声データをインストールしてください。追加した音声はここに表示されます。",
    web: "より自然な音声で聴くには、システムの読み上げ設定で高品質な音声を追加し、ブラウザを再起動してください。オンラインの音声は、テキストをサーバーに送信するため表示しません。",
  },
};
