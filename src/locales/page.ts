// Why a page has no article, or only a part. Libraries store these codes, so never rename one.

export const en = {
  needsScripts:
    "This page has no text without its scripts, which are not run. Open it in a browser, and paste its text.",
  needsSignIn: "This page asks you to sign in. Open it in a browser, and paste its text.",
  robotCheck:
    "The site asks for proof that you are not a robot. Open it in a browser, and paste its text.",
  needsConsent:
    "The site asks for consent to cookies first. Open it in a browser, and paste its text.",
  noText: "This page has no text to read. Try pasting its text.",
  onlyRedirects: "This page only leads to another page. Open it in a browser, and save that one.",
  tooDeep: "This page is nested too deeply to read.",
  tooManyTags: "This page is too large to read.",
  morePages: "This article goes on over more pages, which were not saved.",
  paywall: "The rest of this article is only for subscribers, and was not saved.",
};

export const ja: typeof en = {
  needsScripts:
    "このページの本文の表示にはスクリプトが必要ですが、このアプリでは実行しません。ブラウザで開き、テキストを貼り付けてください。",
  needsSignIn: "このページはログインが必要です。ブラウザで開き、テキストを貼り付けてください。",
  robotCheck:
    "サイトがロボットでないことの確認を求めています。ブラウザで開き、テキストを貼り付けてください。",
  needsConsent:
    "サイトがCookieへの同意を求めています。ブラウザで開き、テキストを貼り付けてください。",
  noText: "このページには読み上げる本文がありません。テキストを貼り付けてみてください。",
  onlyRedirects:
    "このページは別のページへ転送するだけです。ブラウザで開き、転送先のページを保存してください。",
  tooDeep: "このページは構造が深すぎて読み込めません。",
  tooManyTags: "このページは大きすぎて読み込めません。",
  morePages: "この記事には続きのページがありますが、保存されていません。",
  paywall: "この記事の続きは会員限定のため、保存されていません。",
};
