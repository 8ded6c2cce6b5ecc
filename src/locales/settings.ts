// The Settings screen.

export const en = {
  autoContinue: "Auto-continue",
  autoContinueNote: "When an item ends, go on to the next unread one.",
  autoMarkRead: "Auto-mark as read",
  autoMarkReadNote: "Move an item to Read once you have heard it to the end.",
  defaultView: "Default view",
  defaultViewNote: "Which text an item starts in, once it has a summary.",
  original: "Original",
  summary: "Summary",

  deleteRead: {
    title: "Delete all read items",
    none: "You have no read items.",
    note_one: "Erase {{count, number}} read item from this device.",
    note_other: "Erase {{count, number}} read items from this device.",
    question_one: "Delete {{count, number}} read item?",
    question_other: "Delete {{count, number}} read items?",
    consequence:
      "The text, summaries and progress are erased from this device. This cannot be undone.",
  },

  privacy: {
    title: "Privacy",
    promise: "No data leaves this device",
    stored: {
      lead: "What is stored",
      text: "The title, text, address or file name, dates and summary of each item, your place in it, and your settings. Deleting an item erases all that was stored for it.",
    },
    requested: {
      lead: "What is requested",
      text: "The only request the app ever makes is for a web page that you saved. Speech and summaries are made on this device. There is no account, no analytics and no advertising.",
    },
    backups: {
      lead: "Nothing is backed up",
      text: "Your items stay out of iCloud and Android backups, so a new phone starts empty.",
    },
  },

  licences: "Licences",
  licencesNote: "The open-source software, fonts and data in this app.",
};

export const ja: typeof en = {
  autoContinue: "連続再生",
  autoContinueNote: "項目が終わると、次の未読の項目を続けて再生します。",
  autoMarkRead: "自動で既読にする",
  autoMarkReadNote: "最後まで聴いた項目を「既読」に移します。",
  defaultView: "最初に表示する文章",
  defaultViewNote: "要約がある項目を、原文と要約のどちらで開くかを選びます。",
  original: "原文",
  summary: "要約",

  deleteRead: {
    title: "既読をすべて削除",
    none: "既読の項目はありません。",
    note_one: "既読の{{count, number}}件をこの端末から消去します。",
    note_other: "既読の{{count, number}}件をこの端末から消去します。",
    question_one: "既読の{{count, number}}件を削除しますか？",
    question_other: "既読の{{count, number}}件を削除しますか？",
    consequence: "本文、要約、再生位置をこの端末から消去します。この操作は元に戻せません。",
  },

  privacy: {
    title: "プライバシー",
    promise: "データはこの端末の外に出ません",
    stored: {
      lead: "保存するもの",
      text: "各項目のタイトル、本文、URLまたはファイル名、日時、要約、再生位置と、アプリの設定をこの端末に保存します。項目を削除すると、その項目のデータはすべて消去されます。",
    },
    requested: {
      lead: "通信について",
      text: "このアプリが通信するのは、保存したウェブページを取得するときだけです。読み上げと要約は、この端末の中で行います。アカウント登録、利用状況の収集、広告は一切ありません。",
    },
    backups: {
      lead: "バックアップについて",
      text: "保存した項目は、iCloudやAndroidのバックアップに含まれません。そのため、機種変更をしても新しい端末には引き継がれません。",
    },
  },

  licences: "ライセンス",
  licencesNote: "このアプリに含まれるオープンソースのソフトウェア、フォント、データの一覧です。",
};
