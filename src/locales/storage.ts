// What went wrong with the library's file.

export const en = {
  damaged:
    "Your saved items can't be read, because their file is damaged. You can start again with an empty backlog.",
  full: "There isn't enough free storage on this device to open your saved items. Free some, then try again. Nothing was deleted.",
  newer: "Your items were saved by a newer version of this app. Update the app to open them.",
  openElsewhere: "The app is open in another tab. Close that tab, then try again.",
  unknown: "Your saved items can't be opened right now. Nothing was deleted.",
  diskFull: "There isn't enough free storage on this device. Free some, then try again.",
  readFailed: "Your saved items couldn't be read. Try again.",
  writeFailed: "That couldn't be saved on this device. Try again.",
  noRoomToRepair:
    "Part of your library is damaged. Free some storage and reopen the app, so that it can be repaired.",
  textGone: "That text was lost when the library was damaged.",
  textLost: "This item's text was lost when the library's file was damaged.",
  eraseDelayed: "Deleted items couldn't be erased yet. The next launch tries again.",
  lastPlayedFailed: "The last played item couldn't be opened.",
  unchanged: "Nothing that you saved has been changed.",
  discardFailed: "The damaged file couldn't be erased. Try again.",
};

export const ja: typeof en = {
  damaged:
    "ファイルが壊れているため、保存した項目を読み込めません。空の状態からやり直すことができます。",
  full: "端末の空き容量が足りないため、保存した項目を開けません。空き容量を増やしてから、もう一度お試しください。データは削除されていません。",
  newer: "項目は新しいバージョンのアプリで保存されています。アプリをアップデートしてください。",
  openElsewhere: "アプリが別のタブで開かれています。そのタブを閉じてから、もう一度お試しください。",
  unknown: "保存した項目を今は開けません。データは削除されていません。",
  diskFull: "端末の空き容量が足りません。空き容量を増やしてから、もう一度お試しください。",
  readFailed: "保存した項目を読み込めませんでした。もう一度お試しください。",
  writeFailed: "端末に保存できませんでした。もう一度お試しください。",
  noRoomToRepair:
    "保存データの一部が壊れています。修復するには、空き容量を増やしてからアプリを開き直してください。",
  textGone: "保存データが壊れたため、このテキストは失われました。",
  textLost: "保存データのファイルが壊れたため、この項目の本文は失われました。",
  eraseDelayed: "削除した項目をまだ消去できていません。次回の起動時に再試行します。",
  lastPlayedFailed: "前回再生した項目を開けませんでした。",
  unchanged: "保存した内容は変更されていません。",
  discardFailed: "壊れたファイルを消去できませんでした。もう一度お試しください。",
};
