import { decodeHTML } from "entities/decode";
import { type Handler, Parser } from "htmlparser2";

import { UserError } from "@/src/data/userError";
import {
  isCrossedOut,
  isHidden,
  isNeverRead,
} from "@/src/services/intake/formats/page/boilerplate";
import { crossedOut, type Steps, type Tag } from "@/src/services/intake/formats/page/tag";

export interface ParsedPage {
  /** Without scripts, controls, media or hidden parts. Attributes keep their entities. */
  root: Tag;
  /** The tags that tell about the page, wherever they stand. */
  tags: Record<"a" | "link" | "meta" | "script" | "title", Tag[]>;
}

/** Browsers stop nesting at 512, and the parser's cost for each tag grows with the depth. */
const MAX_DEPTH = 1000;
/** Enough for the longest text with ruby on every word. */
const MAX_TAGS = 500_000;
const TAGS_PER_STEP = 500;
/** Patterns are tried on classes and ids, which must not take long. */
const MAX_NAME_CHARS = 500;

/** React sends a slow part of a page last, as "S:1", and leaves a template "B:1" in its place. */
const STREAMED_ID = /^[BPS]:\w+$/;

/** Old pages leave these open by the hundred, and the parser would nest each in the last. */
const FONT_TAG = /<\/?font(?: [^<>]*)?>/gi;

/** Runs linkedom's own parser into plain objects, which cost far less than DOM nodes. */
export function* parseHtml(html: string, { withHidden = false } = {}): Steps<ParsedPage> {
  const root: Tag = { name: "body", attributes: {}, children: [] };
  const tags = { a: [], link: [], meta: [], script: [], title: [] };
  const lists = new Map<string, Tag[]>(Object.entries(tags));
  const streamed = new Map<string, { tag: Tag; depth: number }>();
  /** How much deeper the streamed part under way lies in the tree than in the source. */
  let depthOfPart = 0;
  const open: Tag[] = [];
  let current = root;
  let tagCount = 0;
  let crossedDepth = Infinity;

  const placeStreamed = (tag: Tag, id: string): void => {
    const part: Tag = { name: "div", attributes: {}, children: tag.children };
    const place = tag.name === "template" ? undefined : streamed.get(id.slice(1));
    (place?.tag ?? current).children.push(part);
    if (place !== undefined) depthOfPart = place.depth;
    streamed.set(id.slice(1), { tag: part, depth: depthOfPart + open.length + 1 });
  };
  const handler: Partial<Handler> = {
    onopentag(name, attributes) {
      if (depthOfPart + open.length >= MAX_DEPTH) throw new UserError("page.tooDeep");
      if (++tagCount > MAX_TAGS) throw new UserError("page.tooManyTags");
      if (tagCount % TAGS_PER_STEP === 0) parser.pause();
      const tag: Tag = { name, attributes, children: [] };
      const { id, class: classes = "" } = attributes;
      if (classes.length > MAX_NAME_CHARS) attributes.class = classes.slice(0, MAX_NAME_CHARS);
      if (id !== undefined && id.length > MAX_NAME_CHARS) delete attributes.id;
      if (current.name !== "svg") lists.get(name)?.push(tag);
      if (id !== undefined && STREAMED_ID.test(id)) placeStreamed(tag, id);
      else if (!isNeverRead(tag) && (withHidden || !isHidden(tag, current)))
        current.children.push(tag);
      if (open.length < crossedDepth && isCrossedOut(tag)) crossedDepth = open.length;
      open.push(current);
      current = tag;
    },
    ontext(raw) {
      const text = current.name === "script" || !raw.includes("&") ? raw : decodeHTML(raw);
      current.children.push(open.length > crossedDepth ? crossedOut(text) : text);
    },
    onclosetag() {
      current = open.pop() ?? root;
      if (open.length === crossedDepth) crossedDepth = Infinity;
    },
  };
  // The parser is much quicker when it leaves entities alone.
  const parser: Parser = new Parser(handler, { decodeEntities: false });
  parser.end(html.replace(FONT_TAG, ""));
  for (let resumedAt = 0; tagCount >= resumedAt + TAGS_PER_STEP; resumedAt += TAGS_PER_STEP) {
    yield;
    parser.resume();
  }
  return { root, tags };
}
