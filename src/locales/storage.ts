// What went wrong with the library's file. Libraries store these codes, so never rename one.

export const en = {
  damaged: "Your saved items can't be read. Their file may be damaged.",
  needsRepair: "Some of your saved items can't be read. Try again, or use Repair.",
  full: "There isn't enough free storage on this device to open your saved items. Free some, then try again. Nothing was deleted.",
  newer: "Your items were saved by a newer version of this app. Update the app to open them.",
  openElsewhere: "The app is open in another tab. Close that tab, then try again.",
  unknown: "Your saved items can't be opened right now. Nothing was deleted.",
  diskFull: "There isn't enough free storage on this device. Free some, then try again.",
  readFailed: "Your saved items couldn't be read. Try again.",
  writeFailed: "That couldn't be saved on this device. Try again.",
  noRoomToRepair:
    "There isn't enough free storage to repair your saved items. Free some, then try again.",
  textGone: "That text was lost when the library was damaged.",
  textLost: "This item's text was lost when the library's file was damaged.",
  textHasGap: "Part of this text was lost when the library's file was damaged.",
  unknownItem: "Unknown item",
  eraseNeedsRepair: "What is left of a deleted item can be erased only by Repair.",
  // Only format 1 stored these two.
  notTextOrPdf: "This is not a text file or a PDF.",
  siteTooSlow: "The site did not send the page within {{seconds}} seconds.",
  eraseDelayed: "Deleted items couldn't be erased yet. The next launch tries again.",
  lastPlayedFailed: "The last played item couldn't be opened.",
  returnPlaceFailed: "Where you were before your last jump couldn't be read.",
  unchanged: "Nothing that you saved has been changed.",
  discardFailed: "The damaged file couldn't be erased. Try again.",
};

export const ja: typeof en = {
  damaged: "保存した項目を読み込めません。ファイルが壊れている可能性があります。",
  needsRepair:
    "保存した項目の一部を読み込めません。もう一度お試しいただくか、「修復」をお使いください。",
  full: "端末の空き容量が足りないため、保存した項目を開けません。空き容量を増やしてから、もう一度お試しください。データは削除されていません。",
  newer: "項目は新しいバージョンのアプリで保存されています。アプリをアップデートしてください。",
  openElsewhere: "アプリが別のタブで開かれています。そのタブを閉じてから、もう一度お試しください。",
  unknown: "保存した項目を今は開けません。データは削除されていません。",
  diskFull: "端末の空き容量が足りません。空き容量を増やしてから、もう一度お試しください。",
  readFailed: "保存した項目を読み込めませんでした。もう一度お試しください。",
  writeFailed: "端末に保存できませんでした。もう一度お試しください。",
  noRoomToRepair:
    "空き容量が足りないため、修復できません。空き容量を増やしてから、もう一度お試しください。",
  textGone: "保存データが壊れたため、このテキストは失われました。",
  textLost: "保存データのファイルが壊れたため、この項目の本文は失われました。",
  textHasGap: "保存データのファイルが壊れたため、本文の一部が失われています。",
  unknownItem: "不明な項目",
  eraseNeedsRepair: "削除した項目の一部が残っています。「修復」を行うと消去されます。",
  notTextOrPdf: "テキストファイルでもPDFでもありません。",
  siteTooSlow: "サイトから{{seconds}}秒以内にページを取得できませんでした。",
  eraseDelayed: "削除した項目をまだ消去できていません。次回の起動時に再試行します。",
  lastPlayedFailed: "前回再生した項目を開けませんでした。",
  returnPlaceFailed: "移動する前の位置を読み込めませんでした。",
  unchanged: "保存した内容は変更されていません。",
  discardFailed: "壊れたファイルを消去できませんでした。もう一度お試しください。",
};
