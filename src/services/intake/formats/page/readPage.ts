import { decodeHTML } from "entities/decode";

import type { DocumentText } from "@/src/services/intake/formats/documentText";
import { type Article, articleOf } from "@/src/services/intake/formats/page/article";
import { paragraphsIn } from "@/src/services/intake/formats/page/blockTree";
import { type Metadata, metadataOf, tidy } from "@/src/services/intake/formats/page/metadata";
import { refuseIfNoArticle } from "@/src/services/intake/formats/page/noArticle";
import { noticeOf } from "@/src/services/intake/formats/page/notice";
import { parseHtml } from "@/src/services/intake/formats/page/parseHtml";
import type { Steps } from "@/src/services/intake/formats/page/tag";
import { charsOf, endsWithStop } from "@/src/text/characters";
import type { Paragraph } from "@/src/text/paragraphs/paragraph";
import { suggestTitle } from "@/src/text/title";

export type PageText = DocumentText & { paragraphs: Paragraph[] };

const MAX_TITLE_CHARS = 200;
/** A hidden text of this length is the article, and no dialog. */
const MIN_HIDDEN_CHARS = 1500;

/** The article in a page, without its headline, which becomes the title. Throws a UserError. */
export function readPage(html: string): PageText {
  const steps = readingSteps(html);
  for (;;) {
    const step = steps.next();
    if (step.done) return step.value;
  }
}

/** The same for the app, whose thread also serves speech: awaits `pause` before each step. */
export async function readPageWithPauses(
  html: string,
  pause: () => Promise<void>,
): Promise<PageText> {
  const steps = readingSteps(html);
  for (;;) {
    await pause();
    const step = steps.next();
    if (step.done) return step.value;
  }
}

function* readingSteps(html: string): Steps<PageText> {
  const page = yield* parseHtml(html);
  const metadata = metadataOf(page);
  const shown = yield* articleOf(page, metadata);
  const article =
    (yield* fromLinkedData(metadata.articleBody, shown)) ??
    (yield* fromHiddenText(html, shown, metadata)) ??
    shown;
  refuseIfNoArticle(article, page, metadata);
  const title = tidy(article.title);
  return {
    title: title.length > MAX_TITLE_CHARS ? suggestTitle(title) : title || null,
    paragraphs: article.paragraphs,
    notice: noticeOf(article, page, metadata),
  };
}

/** Some pages hide all their text until a script has run, or give it in `noscript`. */
function* fromHiddenText(html: string, shown: Article, metadata: Metadata): Steps<Article | null> {
  if (shown.paragraphs.some(({ text, kind }) => kind === "table" || endsWithStop(text)))
    return null;
  const article = yield* articleOf(yield* parseHtml(html, { withHidden: true }), metadata);
  const least = Math.max(MIN_HIDDEN_CHARS, 2 * charsOf(shown.paragraphs));
  return charsOf(article.paragraphs) >= least ? article : null;
}

/** The page's JSON-LD copy has no headings, so it is used only if it is far longer. */
function* fromLinkedData(body: string, shown: Article): Steps<Article | null> {
  const least = 2 * charsOf(shown.paragraphs);
  if (body.length <= least) return null;
  const marked = /&lt;\/(?:p|div|li)&gt;/.test(body) ? decodeHTML(body) : body;
  const html = /<\/(?:p|div|li)>/.test(marked) ? marked : marked.replaceAll("\n", "<br><br>");
  const paragraphs = yield* paragraphsIn((yield* parseHtml(html)).root);
  if (charsOf(paragraphs) <= least) return null;
  return { ...shown, paragraphs, isMarked: true, ending: [], controls: [] };
}
