import { decodeHTML } from "entities/decode";

import type { Message } from "@/src/locales";
import { charsOf, endsWithStop } from "@/src/text/characters";
import { type Article, articleOf } from "@/src/services/intake/formats/page/article";
import type { BlockTree } from "@/src/services/intake/formats/page/block";
import { blockTreeOf } from "@/src/services/intake/formats/page/blockTree";
import {
  linkedDataBody,
  type Metadata,
  metadataOf,
} from "@/src/services/intake/formats/page/metadata";
import { refuseIfNoArticle } from "@/src/services/intake/formats/page/noArticle";
import { noticeOf } from "@/src/services/intake/formats/page/notice";
import { type ParsedPage, parseHtml } from "@/src/services/intake/formats/page/parseHtml";
import { MAX_RAW_CHARS, tooLongError } from "@/src/text/limits";
import type { Paragraph } from "@/src/text/paragraphs/paragraph";
import { suggestTitle } from "@/src/text/title";

export interface PageText {
  title: string | null;
  paragraphs: Paragraph[];
  notice?: Message;
}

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

function* readingSteps(html: string): Generator<void, PageText> {
  const page = parseHtml(html);
  yield;
  const metadata = metadataOf(page);
  const tree = treeOf(page);
  yield;
  const shown = articleOf(tree, metadata);
  yield;
  const article = fromLinkedData(page, shown) ?? fromHiddenText(html, shown, metadata) ?? shown;
  refuseIfNoArticle(article, page, metadata);
  const { title, paragraphs } = article;
  const notice = noticeOf(article, page, metadata);
  return {
    title: title.length > MAX_TITLE_CHARS ? suggestTitle(title) : title || null,
    paragraphs,
    ...(notice !== undefined && { notice }),
  };
}

function treeOf(page: ParsedPage): BlockTree {
  const tree = blockTreeOf(page.root);
  if (tree.root.proseChars > MAX_RAW_CHARS) throw tooLongError();
  return tree;
}

/** Some pages hide all their text until a script has run, or give it in `noscript`. */
function fromHiddenText(html: string, shown: Article, metadata: Metadata): Article | null {
  if (shown.paragraphs.some(({ text, kind }) => kind === "table" || endsWithStop(text)))
    return null;
  const article = articleOf(treeOf(parseHtml(html, { withHidden: true })), metadata);
  const least = Math.max(MIN_HIDDEN_CHARS, 2 * charsOf(shown.paragraphs));
  return charsOf(article.paragraphs) >= least ? article : null;
}

/** The page's JSON-LD copy has no headings, so it is used only if it is far longer. */
function fromLinkedData(page: ParsedPage, shown: Article): Article | null {
  const body = linkedDataBody(page);
  const least = 2 * charsOf(shown.paragraphs);
  if (body.length <= least) return null;
  const marked = /&lt;\/(?:p|div|li)&gt;/.test(body) ? decodeHTML(body) : body;
  const html = /<\/(?:p|div|li)>/.test(marked) ? marked : marked.replaceAll("\n", "<br><br>");
  const paragraphs = blockTreeOf(parseHtml(html).root).paragraphs.map((entry) => entry.paragraph);
  return charsOf(paragraphs) > least ? { ...shown, paragraphs, isMarked: true, ending: [] } : null;
}
