// The Backlog screen.

export const en = {
  filters: "Show",
  filter: { unread: "Unread", read: "Read", all: "All" },
  empty: {
    all: { title: "Nothing saved yet", hint: "Save it now, hear it later." },
    unread: { title: "Nothing left to hear", hint: "Press + to queue something new." },
    read: {
      title: "Nothing finished yet",
      hint: "Items move here when they end, or when you swipe them to the right.",
    },
  },
  loadFailed: "The list could not be loaded",
  loadFailedHint: "Nothing that you saved has been changed.",
  continue: "Continue",
  items_one: "{{count, number}} item",
  items_other: "{{count, number}} items",
  pair: "{{first}} · {{second}}",
  timeLeft: "{{time}} left",
  pending: "Pending",
  failed: "Failed",
  heard: "Heard",
  readOn: "Read {{date}}",
  /** A date-fns pattern. */
  datePattern: "d MMM",
  summary: "Summary",
  moreActions: "More actions",
  moveUp: "Move up",
  moveDown: "Move down",
};

export const ja: typeof en = {
  filters: "表示する項目",
  filter: { unread: "未読", read: "既読", all: "すべて" },
  empty: {
    all: { title: "まだ何もありません", hint: "保存して、あとで聴きましょう。" },
    unread: { title: "未読はありません", hint: "「＋」から追加できます。" },
    read: {
      title: "既読はありません",
      hint: "最後まで聴いた項目や、右にスワイプした項目がここに入ります。",
    },
  },
  loadFailed: "読み込めませんでした",
  loadFailedHint: "保存した項目はそのまま残っています。",
  continue: "続きから聴く",
  items_one: "{{count, number}}件",
  items_other: "{{count, number}}件",
  pair: "{{first}}・{{second}}",
  timeLeft: "残り{{time}}",
  pending: "取得待ち",
  failed: "エラー",
  heard: "再生済み",
  readOn: "{{date}}に既読",
  datePattern: "M月d日",
  summary: "要約",
  moreActions: "その他の操作",
  moveUp: "上へ移動",
  moveDown: "下へ移動",
};
