// Why a PDF can't be read, or only in part. Libraries store these codes, so never rename one.

export const en = {
  noText: "This PDF has no selectable text.",
  damaged: "This PDF is damaged and can't be read.",
  garbled: "This PDF's text is garbled, because its fonts don't name their characters.",
  locked: "This PDF is locked with a password. Import a copy that has none.",
  tooManyPages: "This PDF has too many pages. The limit is 2,000.",
  tooLargeUnpacked:
    "This PDF is too large when unpacked. The limit is {{pageMegabytes}} MB a page, and {{fileMegabytes}} MB in all.",
  picturePages_one: "{{count}} page of this PDF is a picture with no text to read.",
  picturePages_other: "{{count}} pages of this PDF are pictures with no text to read.",
  mostlyPicturePages_one:
    "{{count}} page of this PDF is mostly a picture. Words in pictures are not read.",
  mostlyPicturePages_other:
    "{{count}} pages of this PDF are mostly pictures. Words in pictures are not read.",
  ligaturePages_one: "On {{count}} page of this PDF, some words may lack letters.",
  ligaturePages_other: "On {{count}} pages of this PDF, some words may lack letters.",
  damagedPages_one: "{{count}} page of this PDF is damaged and could not be read in full.",
  damagedPages_other: "{{count}} pages of this PDF are damaged and could not be read in full.",
};

export const ja: typeof en = {
  noText: "このPDFには選択できるテキストがありません。",
  damaged: "このPDFは壊れているため、読み込めません。",
  garbled: "このPDFはフォントに文字の情報がないため、文字化けしています。",
  locked: "このPDFはパスワードで保護されています。パスワードのないコピーを読み込んでください。",
  tooManyPages: "このPDFはページが多すぎます。上限は2,000ページです。",
  tooLargeUnpacked:
    "このPDFは展開すると大きすぎます。上限は1ページあたり{{pageMegabytes}} MB、全体で{{fileMegabytes}} MBです。",
  picturePages_one: "このPDFのうち{{count}}ページ分は画像のため、読み上げるテキストがありません。",
  picturePages_other:
    "このPDFのうち{{count}}ページ分は画像のため、読み上げるテキストがありません。",
  mostlyPicturePages_one:
    "このPDFのうち{{count}}ページ分は大部分が画像です。画像の中の文字は読み上げません。",
  mostlyPicturePages_other:
    "このPDFのうち{{count}}ページ分は大部分が画像です。画像の中の文字は読み上げません。",
  ligaturePages_one:
    "このPDFのうち{{count}}ページ分は、英単語の一部の文字が欠けている可能性があります。",
  ligaturePages_other:
    "このPDFのうち{{count}}ページ分は、英単語の一部の文字が欠けている可能性があります。",
  damagedPages_one: "このPDFのうち{{count}}ページ分は壊れているため、一部を読み込めませんでした。",
  damagedPages_other:
    "このPDFのうち{{count}}ページ分は壊れているため、一部を読み込めませんでした。",
};
