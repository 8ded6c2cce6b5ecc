import type { Tag } from "@/src/services/intake/formats/page/tag";

/** What a tag's name, role or class suggests that it is. A hint alone proves nothing. */
export type Hint = keyof typeof HINT_WORDS | "gallery" | "card";

const NEVER_READ_TAGS = new Set(
  `annotation annotation-xml audio datalist dialog link meta noembed noframes
  rp select source style template textarea title`.split(/\s+/),
);
const NAVIGATION_ROLE = /^(?:navigation|menu|search|dialog)/;
const MARGIN_ROLE = /^(?:complementary|contentinfo|banner|alert)/;

/** Words that sites of every kind use in class names for what surrounds an article. */
const HINT_WORDS = {
  navigation: "breadcrumb breadcrumbs pagination pager toolbar navbox noprint sharedaddy",
  advert: "ad ads adbox adslot advert adverts advertisement advertising adsbygoogle",
  caption: "caption captions credit credits",
  biography: "author authors bio",
  byline: "byline dateline date timestamp meta tags copyright",
  promotion: `promo promos promoted sponsored share sharing newsletter newsletters subscribe
    signup cta related relatedposts recirc recirculation trending`,
  comments: "comments commentlist disqus",
  footer: "footer",
  margin: "comment cookie cookies consent sidebar modal popup social",
};
const WORD_HINTS = new Map(
  Object.entries(HINT_WORDS).flatMap(([hint, words]) =>
    words.split(/\s+/).map((word): [string, Hint] => [word, hint as Hint]),
  ),
);
/** Such classes tell of a state or a topic, not of what the element is: "has-ads", "tag-cookies". */
const STATE_CLASSES = /(?:^|\s)(?:has|with|no|is|tag|category|hljs)[-_]\S+/g;
/** Hashes hold no words: "table__adKqa", "element-3ad5f". */
const MODULE_HASH = /__(?=\w{1,4}[A-Z\d])[\w-]{5}(?= |$)/g;
const WORD = /[A-Z]?[a-z]+(?![a-z]|\d+[a-z])(?<!\d[a-z]+)/g;
const CALLOUT_NAMES =
  /note|warn|caution|danger|important|alert|callout|admonition|tips?\b|message/i;
const FRAME_NAME = /head|foot|side|nav|menu|widget|dialog|modal|popup|banner|bar\b|comment/i;
const ANCHOR_TAGS = /^(?:a|p|h\d|span|dt)$/;
const DECORATION_CLASSES =
  /editsection|MathJax_Preview|noprint|headerlink|material-(?:icons|symbols)/;
const SCREEN_READER_CLASSES = /sr-only|screen-reader|visually-?hidden/;
/** Unless another class shows it on wider screens: "hidden md:block", "d-none d-md-block". */
const HIDING_CLASS = /^(?!.*(?::|d-\w\w-))(?:.* )?(?:hidden|d-none)(?: |$)/;
const HIDING_STYLE = /display\s*:\s*none|visibility\s*:\s*hidden/i;
const CROSSING = /(?:^| |decoration(?:-line)?:)(?:line-through|strikethrough)/;
/** A tap opens these: an answer under its question, a tab. */
const FOLDED_NAMES =
  /accordion|collaps|faq|answer|tab-?pane|toggle|spoiler|read-?more|footnote|math/i;

/** Scripts, styles, media and the page's head. */
export function isNeverRead({ name, attributes }: Tag): boolean {
  if (name === "script") return attributes.type?.startsWith("math/tex") !== true;
  return NEVER_READ_TAGS.has(name);
}

/** What a browser that runs scripts does not show, and no tap unfolds. */
export function isHidden(tag: Tag, parent: Tag): boolean {
  const { name } = tag;
  const { hidden, style = "" } = tag.attributes;
  if (name === "noscript") return true;
  const isMarked = (hidden !== undefined && hidden !== "until-found") || HIDING_STYLE.test(style);
  // Scripts reveal a whole page once it has loaded.
  return isMarked && name !== "html" && name !== "body" && !isFolded(tag) && !isFolded(parent);
}

export function isCrossedOut({
  name,
  attributes: { style = "", class: names = "" },
}: Tag): boolean {
  return /^(?:del|s|strike)$/.test(name) || CROSSING.test(`${style} ${names}`);
}

function isFolded({ attributes: { role, class: classes = "" } }: Tag): boolean {
  return role === "tabpanel" || role === "region" || FOLDED_NAMES.test(classes);
}

/** Icons, buttons, "[edit]", "(opens in a new tab)": not part of the sentence that they stand in. */
export function isDecoration({ name, attributes }: Tag, isLink: boolean): boolean {
  const { class: classes = "", role } = attributes;
  if (name === "svg" || attributes["aria-hidden"] === "true" || role === "tooltip") return true;
  if (isLink && SCREEN_READER_CLASSES.test(classes)) return true;
  return HIDING_CLASS.test(classes) || DECORATION_CLASSES.test(classes);
}

export function hintOf(tag: Tag, isHeaded: boolean): Hint | null {
  const { name, attributes } = tag;
  const { role = "" } = attributes;
  const names = namesOf(tag, isHeaded);
  if (name === "nav" || NAVIGATION_ROLE.test(role)) return "navigation";
  const byName = hintOfNames(names);
  if (byName !== null) return byName;
  if ((name === "aside" || role !== "") && CALLOUT_NAMES.test(`${names} ${role}`)) return null;
  if (name === "figcaption") return "caption";
  if (name === "footer") return "footer";
  const isMargin = name === "aside" || name === "label" || MARGIN_ROLE.test(role);
  return isMargin || (name === "table" && names.includes("infobox")) ? "margin" : null;
}

function hintOfNames(names: string): Hint | null {
  if (HIDING_CLASS.test(names) || SCREEN_READER_CLASSES.test(names)) return "navigation";
  for (const word of names.replace(STATE_CLASSES, "").replace(MODULE_HASH, "").match(WORD) ?? []) {
    const hint = word.endsWith("caption") ? "caption" : WORD_HINTS.get(word.toLowerCase());
    if (hint !== undefined) return hint;
  }
  return null;
}

/** A part of the site around its pages: a header, a bar, a side box, a dialog. */
export function isFrame(tag: Tag): boolean {
  return FRAME_NAME.test(`${tag.name} ${tag.attributes.role ?? ""} ${namesOf(tag)}`);
}

/** The names that a site's template gave a tag. */
export function namesOf({ name, attributes }: Tag, isHeaded = false): string {
  const { class: classes = "", id = "", itemprop = "" } = attributes;
  // A section's id is often made from its heading instead: "cookies", "related-work".
  const isAnchor = id === "" || ANCHOR_TAGS.test(name) || (isHeaded && !id.startsWith("comments"));
  return `${classes} ${isAnchor ? "" : id} ${itemprop}`.trim();
}
