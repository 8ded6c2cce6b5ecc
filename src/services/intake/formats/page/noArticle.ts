import { UserError } from "@/src/data/userError";
import { MetaRefresh } from "@/src/services/intake/formats/documentText";
import type { Article } from "@/src/services/intake/formats/page/article";
import type { Metadata } from "@/src/services/intake/formats/page/metadata";
import type { ParsedPage } from "@/src/services/intake/formats/page/parseHtml";
import { findTag, type Tag, textOf } from "@/src/services/intake/formats/page/tag";
import { charsOf, endsWithStop, isSpeakable } from "@/src/text/characters";

/** No more text than this stands beside a form, on a shell, or on a page that has moved. */
const MAX_SLIGHT_CHARS = 500;
const MAX_ROBOT_CHECK_CHARS = 1200;
/** A page that explains its cookies is longer. */
const MAX_COOKIE_PAGE_CHARS = 2500;
const MAX_REDIRECT_SECONDS = 10;

const ROBOT_TITLE =
  /^(?:just a moment|one moment,? please|attention required|access (?:to this page has been )?denied|are you a (?:robot|human)|(?:human|bot|robot) (?:check|verification)|pardon our interruption|しばらくお待ちください)\W*$/i;
const ROBOT_REQUEST =
  /checking (?:your browser|if the site connection)|(?:^|please |(?:need|have) to |let us |help us |below to |hold to )(?:verify(?:ing)?|confirm|prove|make sure|know) (?:that )?you(?: are|.re) (?:a |not a )?(?:human|robot|bot)|unusual (?:traffic|activity) from your|complete the (?:security check|captcha)|you have been blocked|think you were a bot|(?:ロボットで(?:は)?ない|人間である)ことを.{0,12}(?:ください|います|あります)|needs to review the security|ブラウザを確認しています/im;
const SCRIPT_REQUEST =
  /^(?:loading|please wait|読み込み中)\W*$|(?:enable|turn on|requires) (?:javascript|js)\b|javascript (?:is (?:disabled|required|not (?:available|enabled))|must be enabled)|javascript ?(?:の設定)?(?:を有効|が無効)/im;
const CONSENT_BUTTON =
  /^\W*(?:\w+\W+){0,2}(?:accept|agree|consent|allow (?:all|cookies))\b|同意|承諾|許可|受け入れ/i;
const HAS_MOVED = /redirect|has moved|移転しました|(?:移動|転送|ジャンプ)します/i;
/** Where the common frameworks draw a page. */
const MOUNT_NAME = /^_*(?:root|app|app-root|next|nuxt|gatsby|react-root)$/;

/** Throws a UserError that says why, if what was found is not something to listen to. */
export function refuseIfNoArticle(article: Article, page: ParsedPage, metadata: Metadata): void {
  const { title, paragraphs, isMarked, controls } = article;
  if (charsOf(paragraphs) > MAX_COOKIE_PAGE_CHARS) return;
  const text = paragraphs.map((paragraph) => paragraph.text).join("\n");
  const isSlight = text.length <= MAX_SLIGHT_CHARS;
  const { refresh, names } = metadata;
  // A page of news or scores reloads itself too, but only after a while.
  if (refresh !== null && isSlight) {
    const isPrompt = refresh.seconds <= MAX_REDIRECT_SECONDS && !isMarked;
    if (isPrompt || text === "" || HAS_MOVED.test(title + text))
      throw new MetaRefresh(refresh.target);
  }
  if (text.length <= MAX_ROBOT_CHECK_CHARS && !isMarked) {
    const isTitled = [title, ...names].some((name) => ROBOT_TITLE.test(name));
    const signs = [isTitled, ROBOT_REQUEST.test(`${title}\n${text}`), isSlight];
    if (signs.filter(Boolean).length > 1) throw new UserError("page.robotCheck");
  }
  if (isSlight && controls.some(({ tag }) => isSignInField(tag)))
    throw new UserError("page.needsSignIn");
  if ((isSlight || /cookie|クッキー/i.test(text)) && controls.some(asksForConsent))
    throw new UserError("page.needsConsent");
  if (isSlight && !isMarked && isShell(page, article)) throw new UserError("page.needsScripts");
  if (!isSpeakable(text)) throw new UserError("page.noText");
}

/** Some sites ask for the name first, and for the password on the next page. */
function isSignInField({ attributes: { type, autocomplete } }: Tag): boolean {
  return type?.toLowerCase() === "password" || autocomplete?.includes("username") === true;
}

function asksForConsent({ tag }: { tag: Tag }): boolean {
  const { type, value = "" } = tag.attributes;
  return CONSENT_BUTTON.test(textOf(tag) || (type === "submit" || type === "button" ? value : ""));
}

function isShell({ root }: ParsedPage, { paragraphs }: Article): boolean {
  const sentences = paragraphs.filter(({ text }) => endsWithStop(text));
  if (sentences.filter(({ text }) => !SCRIPT_REQUEST.test(text)).length > 1) return false;
  const isEmptyMount = (tag: Tag): boolean =>
    MOUNT_NAME.test(tag.attributes.id ?? tag.name) && textOf(tag).trim() === "";
  return paragraphs.some(({ text }) => SCRIPT_REQUEST.test(text)) || !!findTag(root, isEmptyMount);
}
