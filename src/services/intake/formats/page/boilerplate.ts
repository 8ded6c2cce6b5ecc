import type { Tag } from "@/src/services/intake/formats/page/tag";

/** What a tag's name, role or class suggests that it is. A hint alone proves nothing. */
export type Hint =
  | "navigation"
  | "advert"
  | "caption"
  | "byline"
  | "biography"
  | "promotion"
  | "comments"
  | "footer"
  | "margin";

const NEVER_READ_TAGS = new Set(
  `annotation annotation-xml audio datalist dialog link meta noembed noframes
  rp select source style template textarea title`.split(/\s+/),
);
const TAG_HINTS = new Map<string, Hint>([
  ["nav", "navigation"],
  ["figcaption", "caption"],
  ["aside", "margin"],
  ["footer", "footer"],
  ["label", "margin"],
]);
const NAVIGATION_ROLE = /^(?:navigation|menu|search|dialog)/;
const MARGIN_ROLE = /^(?:complementary|contentinfo|banner|alert)/;

/** Words that sites of every kind use in class names for what surrounds an article. */
const HINT_WORDS: Record<Hint, string> = {
  navigation: "breadcrumb breadcrumbs pagination pager toolbar navbox noprint sharedaddy",
  advert: "ad ads adbox adslot advert adverts advertisement advertising adsbygoogle",
  caption: "caption captions credit credits",
  biography: "author authors bio",
  byline: "byline dateline date timestamp published meta tags copyright",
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
const ANCHOR_TAGS = /^(?:a|p|h\d|span|dt)$/;
const DECORATION_CLASSES =
  /editsection|MathJax_Preview|noprint|headerlink|material-(?:icons|symbols)/;
const SCREEN_READER_CLASSES = /sr-only|screen-reader|visually-?hidden/;
/** Unless another class shows it on wider screens: "hidden md:block", "d-none d-md-block". */
const HIDING_CLASS = /^(?!.*(?::|d-\w\w-))(?:.* )?(?:hidden|d-none)(?: |$)/;
const HIDING_STYLE = /display\s*:\s*none|visibility\s*:\s*hidden/i;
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
  const { hidden, style } = tag.attributes;
  if (name === "noscript") return true;
  const isMarked =
    (hidden !== undefined && hidden !== "until-found") ||
    (style !== undefined && HIDING_STYLE.test(style));
  // Scripts reveal a whole page once it has loaded.
  return isMarked && name !== "html" && name !== "body" && !isFolded(tag) && !isFolded(parent);
}

function isFolded({ attributes: { role, class: classes = "" } }: Tag): boolean {
  return role === "tabpanel" || role === "region" || FOLDED_NAMES.test(classes);
}

/** Icons, buttons, "[edit]", "(opens in a new tab)": not part of the sentence that they stand in. */
export function isDecoration({ name, attributes }: Tag, isLink: boolean): boolean {
  const { class: classes, role } = attributes;
  if (attributes["aria-hidden"] === "true" || role === "tooltip" || role === "doc-pagebreak")
    return true;
  if (name === "input" || attributes["epub:type"] === "pagebreak") return true;
  return (
    classes !== undefined &&
    (HIDING_CLASS.test(classes) ||
      DECORATION_CLASSES.test(classes) ||
      (isLink && SCREEN_READER_CLASSES.test(classes)))
  );
}

/** A page repeats its names many times, so the caller keeps what is `known` of them. */
export function hintOf(tag: Tag, known: Map<string, Hint | null>, isHeaded: boolean): Hint | null {
  const { name, attributes } = tag;
  const { role = "" } = attributes;
  const names = namesOf(tag, isHeaded);
  if (role !== "" && NAVIGATION_ROLE.test(role)) return "navigation";
  if (!known.has(names)) known.set(names, hintOfNames(names));
  const byName = name === "nav" ? null : (known.get(names) ?? null);

  if (byName !== null) return byName;
  if ((name === "aside" || role !== "") && CALLOUT_NAMES.test(`${names} ${role}`)) return null;
  if (name === "table" && names.includes("infobox")) return "margin";
  const byTag = TAG_HINTS.get(name);
  if (byTag !== undefined) return byTag;
  return role !== "" && MARGIN_ROLE.test(role) ? "margin" : null;
}

function hintOfNames(names: string): Hint | null {
  if (HIDING_CLASS.test(names) || SCREEN_READER_CLASSES.test(names)) return "navigation";
  for (const word of names.replace(STATE_CLASSES, "").replace(MODULE_HASH, "").match(WORD) ?? []) {
    const hint = word.endsWith("caption") ? "caption" : WORD_HINTS.get(word.toLowerCase());
    if (hint !== undefined) return hint;
  }
  return null;
}

/** The names that a site's template gave a tag. */
export function namesOf({ name, attributes }: Tag, isHeaded = false): string {
  const { class: classes = "", id = "", itemprop = "" } = attributes;
  // A section's id is often made from its heading instead: "cookies", "related-work".
  const isAnchor = id === "" || ANCHOR_TAGS.test(name) || (isHeaded && !id.startsWith("comments"));
  return `${classes} ${isAnchor ? "" : id} ${itemprop}`.trim();
}
