import { z } from "zod";

import { messageSchema, textKindSchema } from "@/src/data/model";
import { ADDRESS_REST, parseLink } from "@/src/services/intake/sources/link";
import type { Paragraph } from "@/src/text/paragraphs/paragraph";
import { paragraphsOf } from "@/src/text/paragraphs/plainText";
import { sentencesOf } from "@/src/text/sentences/sentences";

/** No shared words are dropped: they are a link's caption, or else a text of their own. */
export interface Share {
  link?: { url: string; caption: string };
  text?: string;
}

const pageSchema = z.object({
  url: z.string(),
  title: z.string().nullable(),
  notice: messageSchema.optional(),
  paragraphs: z.array(
    z.object({
      text: z.string(),
      kind: textKindSchema.optional(),
      skipped: z.boolean().optional(),
      readings: z
        .array(z.object({ start: z.number(), end: z.number(), spoken: z.string() }))
        .optional(),
    }),
  ),
});
export type SharedPage = z.infer<typeof pageSchema>;

const ADDRESS = new RegExp(`https?://${ADDRESS_REST}`, "gi");
/** Up to this much beside an address is about the link. More is a passage, with its source. */
const MAX_COMMENT_CHARS = 300;
/** One short sentence, such as the title that apps send with a link. */
const CAPTION = /^(?!.*(?:[.!?] |[。！？].)).{0,120}$/;
/** Chrome sends selected text in quotes, then a link to its place on the page. */
const LINK_TO_SELECTION = ":~:text=";

/** Tells a link from text. Throws a UserError for what the app could never store. */
export function readShare(shared: string): Share {
  const share = classify(shared.trim());
  if (share.text !== undefined) refuseIfUnusable(paragraphsOf(share.text));
  return share;
}

/** Throws if the file is damaged, or holds what the app could never store. */
export function readSharedPage(json: string): SharedPage {
  const page = pageSchema.parse(JSON.parse(json));
  refuseIfUnusable(page.paragraphs);
  return page;
}

function classify(text: string): Share {
  const [address, anotherAddress] = text.match(ADDRESS) ?? [];
  const isAtAnEnd = address !== undefined && (text.startsWith(address) || text.endsWith(address));
  if (!isAtAnEnd) return { text };
  const beside = text.replace(address, "").trim();
  if (beside !== "" && address.includes(LINK_TO_SELECTION)) {
    return { text: beside.replace(/^"(.*)"$/s, "$1") };
  }
  if (anotherAddress !== undefined || beside.length > MAX_COMMENT_CHARS) return { text };
  const url = parseLink(address);
  if (CAPTION.test(beside)) return { link: { url, caption: beside } };
  return { link: { url, caption: "" }, text };
}

/** Splitting is what finds that a text is empty or too long. */
function refuseIfUnusable(paragraphs: Iterable<Paragraph>): void {
  const sentences = sentencesOf(paragraphs)[Symbol.iterator]();
  while (!sentences.next().done);
}
