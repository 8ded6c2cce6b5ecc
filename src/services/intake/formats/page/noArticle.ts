import { UserError } from "@/src/data/userError";
import type { MessageCode } from "@/src/locales";
import { charsOf, endsWithStop, isSpeakable } from "@/src/text/characters";
import type { Article } from "@/src/services/intake/formats/page/article";
import type { Metadata } from "@/src/services/intake/formats/page/metadata";
import { MetaRefresh } from "@/src/services/intake/formats/documentText";
import type { ParsedPage } from "@/src/services/intake/formats/page/parseHtml";
import { findTag, textOf } from "@/src/services/intake/formats/page/tag";
import type { Paragraph } from "@/src/text/paragraphs/paragraph";

/** A page that stands in the article's place, known by its whole title or by what it asks for. */
interface Barrier {
  title: RegExp;
  request: RegExp;
  maxChars: number;
  message: MessageCode;
}

const BARRIERS: Barrier[] = [
  {
    title:
      /^(?:just a moment|one moment,? please|attention required|access (?:to this page has been )?denied|are you a (?:robot|human)|(?:human|bot|robot) (?:check|verification)|pardon our interruption|しばらくお待ちください)\W*$/i,
    request:
      /checking (?:your browser|if the site connection)|(?:^|please |(?:need|have) to |let us |help us |below to |hold to )(?:verify(?:ing)?|confirm|prove|make sure|know) (?:that )?you(?: are|.re) (?:a |not a )?(?:human|robot|bot)|unusual (?:traffic|activity) from your|complete the (?:security check|captcha)|you have been blocked|think you were a bot|(?:ロボットで(?:は)?ない|人間である)ことを.{0,12}(?:ください|います|あります)|needs to review the security|ブラウザを確認しています/i,
    maxChars: 1200,
    message: "page.robotCheck",
  },
  {
    title:
      /^(?:(?:sign|log)[ -]?in(?: required| to (?:continue|your account))?|ログイン(?:画面)?|サインイン)$/i,
    request:
      /(?:^(?:please |you (?:must|need to) (?:be )?)?|, please )(?:sign|log)(?:ged|ed)? ?in (?:or \w+(?: \w+)? )?to (?:continue|read|(?:view|see|access) th)|^you (?:must|need to) be (?:logged|signed) in\W*$|(?:^|(?:読む|閲覧|ご覧|続[行けき]|表示|ページ|アクセス).{0,20})ログイン(?:してください|が必要です)/i,
    maxChars: 400,
    message: "page.needsSignIn",
  },
  {
    title: /^(?:before you continue\b.*|(?:we value )?your privacy(?: choices)?|cookie consent)$/i,
    request:
      /^(?:we|(?:this|our) (?:web)?site)(?: and our (?:\d+ )?partners)? uses? cookies|we and our (?:\d+ )?partners (?:store|use|process)|["“'‘](?:accept|reject) all|(?:please|you) (?:accept|agree to|consent to) .{0,15}cookies|(?:cookie|サイト.*クッキー) ?(?:等|など)?を(?:使用|利用)して(?:い|おり)ます|(?:cookie|クッキー) ?の(?:使用|利用)に同意/i,
    maxChars: 2500,
    message: "page.needsConsent",
  },
  {
    title: /^(?:loading|読み込み中)\W*$/i,
    request:
      /^(?:loading|please wait|読み込み中)\W*$|(?:enable|turn on|requires) (?:javascript|js)\b|javascript (?:is (?:disabled|required|not (?:available|enabled))|must be enabled)|javascript ?(?:の設定)?(?:を有効|が無効)/i,
    maxChars: 400,
    message: "page.needsScripts",
  },
];
/** "This page has moved. Click here if you are not redirected." */
const MAX_REDIRECT_CHARS = 400;
const MAX_REDIRECT_SECONDS = 10;
const HAS_MOVED = /redirect|has moved|移転しました|(?:移動|転送|ジャンプ)します/i;
const MAX_SLIGHT_CHARS = 300;
const SIGN_IN_WORDS = /password|account|(?:sign|log) ?(?:in|up)|パスワード|ログイン|会員登録/i;
/** Where the common frameworks draw a page. */
const MOUNT_ID = /^_*(?:root|app|next|nuxt|gatsby|react-root)$/;

/** Throws a UserError that says why, if what was found is not something to listen to. */
export function refuseIfNoArticle(article: Article, page: ParsedPage, metadata: Metadata): void {
  const { paragraphs, isMarked, hasHeadline } = article;
  const chars = charsOf(paragraphs);
  const { refresh } = metadata;
  if (refresh !== null && chars <= MAX_REDIRECT_CHARS && isRedirect(article, refresh.seconds))
    throw new MetaRefresh(refresh.target);
  const barrier = BARRIERS.find(
    (known) => chars <= known.maxChars && matches(known, article, metadata),
  );
  if (barrier !== undefined) throw new UserError(barrier.message);
  const isNotice = isMarked
    ? paragraphs.some(({ text }) => endsWithStop(text))
    : hasHeadline && paragraphs.some(isOwnSentence);
  if (chars <= MAX_SLIGHT_CHARS && !isNotice) {
    if (hasSignInForm(page, article)) throw new UserError("page.needsSignIn");
    if (isShell(page, article)) throw new UserError("page.needsScripts");
  }
  if (!paragraphs.some(({ text }) => isSpeakable(text))) throw new UserError("page.noText");
}

/** A page of news or scores reloads itself too, but only after a while. */
function isRedirect({ title, paragraphs, isMarked }: Article, seconds: number): boolean {
  const texts = [title, ...paragraphs.map(({ text }) => text)];
  if (paragraphs.length === 0 || texts.some((text) => HAS_MOVED.test(text))) return true;
  return seconds <= MAX_REDIRECT_SECONDS && !isMarked;
}

/** An article may quote such a request too, but has much else to say. */
function matches({ title, request }: Barrier, article: Article, { names }: Metadata): boolean {
  const { paragraphs, isMarked } = article;
  const sentences = paragraphs.flatMap(({ text }) => text.split(/(?<=[.!?] |。)/));
  const requests = sentences.filter((sentence) => request.test(sentence));
  const share = requests.join("").length / (charsOf(paragraphs) || 1);
  const isTitled = [article.title, ...names].some((name) => title.test(name));
  if (isMarked) return share > 2 / 3 || (isTitled && share > 0);
  if (isTitled || request.test(article.title))
    return share > 0 || charsOf(paragraphs) <= MAX_SLIGHT_CHARS;
  return share > 1 / 3 || (requests.length > 1 && share > 1 / 5);
}

/** Some sites have one on every page, so the text must be as slight as a form's labels. */
function hasSignInForm({ tags }: ParsedPage, { paragraphs }: Article): boolean {
  return (
    tags.input.some(({ attributes }) => attributes.type === "password") &&
    !paragraphs.some(isOwnSentence)
  );
}

function isOwnSentence({ text }: Paragraph): boolean {
  return endsWithStop(text) && !SIGN_IN_WORDS.test(text);
}

function isShell({ root, tags }: ParsedPage, { paragraphs }: Article): boolean {
  const mount = findTag(
    root,
    ({ name, attributes }) => name === "app-root" || MOUNT_ID.test(attributes.id ?? ""),
  );
  if (mount !== undefined && textOf(mount).trim() === "") return true;
  const asksForScripts = tags.noscript.some((tag) => /javascript/i.test(textOf(tag)));
  return asksForScripts && paragraphs.length <= 1 && !paragraphs.some(isOwnSentence);
}
