// Toasts about edits of the library.

export const en = {
  editFailed: "That change couldn't be saved. Try again.",
  settingFailed: "That setting couldn't be saved.",
  summaryFailed: "The summary could not be saved.",
  deleted: "Deleted: {{title}}",
  markedRead: "Marked as read: {{title}}",
  markedUnread: "Marked as unread: {{title}}",
  skipped: "Skipped: {{title}}",
  skippedItems_one: "{{count}} item skipped",
  skippedItems_other: "{{count}} items skipped",
  deletedItems_one: "{{count}} item deleted",
  deletedItems_other: "{{count}} items deleted",
  markedReadItems_one: "{{count}} item marked as read",
  markedReadItems_other: "{{count}} items marked as read",
  markedUnreadItems_one: "{{count}} item marked as unread",
  markedUnreadItems_other: "{{count}} items marked as unread",
};

export const ja: typeof en = {
  editFailed: "変更を保存できませんでした。もう一度お試しください。",
  settingFailed: "設定を保存できませんでした。",
  summaryFailed: "要約を保存できませんでした。",
  deleted: "削除しました：{{title}}",
  markedRead: "既読にしました：{{title}}",
  markedUnread: "未読にしました：{{title}}",
  skipped: "スキップしました：{{title}}",
  skippedItems_one: "{{count}}件をスキップ",
  skippedItems_other: "{{count}}件をスキップ",
  deletedItems_one: "{{count}}件を削除",
  deletedItems_other: "{{count}}件を削除",
  markedReadItems_one: "{{count}}件を既読に変更",
  markedReadItems_other: "{{count}}件を既読に変更",
  markedUnreadItems_one: "{{count}}件を未読に変更",
  markedUnreadItems_other: "{{count}}件を未読に変更",
};
