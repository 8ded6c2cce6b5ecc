// Why a text is refused, and what the voice says in place of skipped text.

export const en = {
  tooLong: "This text is too long. The limit is 500,000 characters.",
  empty: "There is no text to read.",
  cue: {
    code: "Code skipped.",
    table: "Table skipped.",
    notes: "Notes skipped.",
    references: "References skipped.",
  },
};

export const ja: typeof en = {
  tooLong: "このテキストは長すぎます。上限は50万文字です。",
  empty: "読み上げるテキストがありません。",
  cue: {
    code: "コードは省略します。",
    table: "表は省略します。",
    notes: "注は省略します。",
    references: "参考文献は省略します。",
  },
};
