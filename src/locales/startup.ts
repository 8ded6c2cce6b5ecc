// The screens that stand in for the Backlog at launch, and Repair.

export const en = {
  damaged: "Your backlog can't be opened",
  needsRepair: "Part of your backlog can't be read",
  full: "Not enough free storage",
  newer: "Time for an update",
  openElsewhere: "One tab at a time",
  unknown: "The app could not start",
  upgrading: "Updating your backlog",
  repairing: "Checking your backlog",
  safeToClose: "If the app is closed meanwhile, nothing is lost.",
  progress_one: "{{done, number}} of {{count, number}} item",
  progress_other: "{{done, number}} of {{count, number}} items",
  startFresh: "Start fresh",
  startFreshQuestion: "Start with an empty backlog?",
  startFreshConsequence:
    "The file is read once more. If that fails too, it is erased, with everything that was saved in it. This can't be undone.",
  startFreshConfirm: "Erase and start fresh",
  repair: "Repair",
  notNow: "Not now",
  repairAdvice:
    "Nothing has been changed, and the fault may pass. Repair reads the file again and keeps all that it can. The rest is then gone for good.",
  wouldLose: "Repair would lose the text of:",
  wouldShorten: "Repair would shorten:",
  wouldLoseDetails: "Repair may lose the title, address, summary or place of:",
  wouldLoseUnnamed: "Repair may lose items that can't be named.",
  wouldLoseLastWrites:
    "Repair may lose the items that you saved last. To keep them, close the app completely and open it again.",
  wouldResetSettings: "Repair would reset your settings.",
  wouldLoseReturnPlace: "Repair would forget where you were before your last jump.",
  repaired: "Your backlog was repaired.",
  nothingLost: "Everything could be read. Nothing was lost.",
  repairFailed: "The repair didn't work. Nothing was lost. Try again.",
  offerChanged:
    "The file read differently this time, so nothing was changed. Check the list again.",
};

export const ja: typeof en = {
  damaged: "データを開けません",
  needsRepair: "一部を読み込めません",
  full: "空き容量が足りません",
  newer: "アップデートが必要",
  openElsewhere: "別のタブで使用中",
  unknown: "起動できませんでした",
  upgrading: "データを更新中",
  repairing: "データを確認中",
  safeToClose: "途中でアプリを閉じても、データは失われません。",
  progress_one: "{{count, number}}件中{{done, number}}件",
  progress_other: "{{count, number}}件中{{done, number}}件",
  startFresh: "最初からやり直す",
  startFreshQuestion: "空の状態からやり直しますか？",
  startFreshConsequence:
    "ファイルをもう一度読み込みます。それでも読み込めない場合は、保存した内容ごと消去します。この操作は取り消せません。",
  startFreshConfirm: "消去してやり直す",
  repair: "修復",
  notNow: "あとで",
  repairAdvice:
    "データはまだ変更されていません。一時的な不具合の可能性もあります。修復すると、ファイルを読み直し、読み込めた内容をすべて残します。読み込めなかった内容は元に戻せません。",
  wouldLose: "修復すると本文が失われる項目：",
  wouldShorten: "修復すると本文の一部が欠ける項目：",
  wouldLoseDetails: "修復するとタイトル、URL、要約、再生位置のいずれかが失われる可能性がある項目：",
  wouldLoseUnnamed: "修復すると、名前のわからない項目が失われる可能性があります。",
  wouldLoseLastWrites:
    "修復すると、最近保存した項目が失われる可能性があります。残すには、アプリを完全に終了してから開き直してください。",
  wouldResetSettings: "修復すると、設定が初期状態に戻ります。",
  wouldLoseReturnPlace: "修復すると、移動する前の位置に戻れなくなります。",
  repaired: "修復しました。",
  nothingLost: "すべて読み込めました。失われたデータはありません。",
  repairFailed: "修復できませんでした。データは失われていません。もう一度お試しください。",
  offerChanged:
    "読み込みの結果が前回と異なるため、何も変更していません。一覧をもう一度ご確認ください。",
};
