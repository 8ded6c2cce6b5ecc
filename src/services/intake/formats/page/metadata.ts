import { decodeHTMLAttribute } from "entities/decode";

import type { ParsedPage } from "@/src/services/intake/formats/page/parseHtml";
import { oneLine, textOf } from "@/src/services/intake/formats/page/tag";
import { withoutInvisibles } from "@/src/text/characters";

/** What a page says about itself. */
export interface Metadata {
  /** What it calls itself when it is shared, and in its title tag. */
  names: string[];
  siteName: string;
  /** Its own address, or "". */
  address: string;
  /** The article's text as its JSON-LD gives it to search engines, perhaps as HTML; or "". */
  articleBody: string;
  isPaid: boolean;
  /** A meta refresh that names an address. */
  refresh: { seconds: number; target: string } | null;
}

const MAX_VALUE_CHARS = 2000;
const REFRESH = /^([\d.]+) ?[;, ] ?(?:url ?= ?)?(?!url ?=)["']?([^"' ][^"']*)/i;

export function metadataOf({ tags }: ParsedPage): Metadata {
  const meta = (key: string): string => {
    const tag = tags.meta.find(
      ({ attributes: { property, name, "http-equiv": header }, attributes }) =>
        (property ?? name ?? header)?.toLowerCase() === key && attributes.content,
    );
    return tidy(decodeHTMLAttribute(tag?.attributes.content ?? ""));
  };
  const [, seconds, target] = REFRESH.exec(meta("refresh")) ?? [];
  const canonical = tags.link.find(({ attributes }) => attributes.rel === "canonical");
  const scripts = tags.script.filter(({ attributes }) => attributes.type === "application/ld+json");
  const linkedData = scripts.map(textOf).join("");
  return {
    names: [meta("og:title"), tidy(textOf(tags.title[0] ?? ""))].filter(Boolean),
    siteName: meta("og:site_name"),
    address: tidy(decodeHTMLAttribute(canonical?.attributes.href ?? "")) || meta("og:url"),
    articleBody: articleBodyIn(linkedData),
    isPaid: /"isAccessibleForFree"\s*:\s*"?false/i.test(linkedData),
    refresh: target === undefined ? null : { seconds: Number(seconds), target },
  };
}

/** One line, without control characters. */
export function tidy(value: string): string {
  return oneLine(withoutInvisibles(value).replace(/[\x80-\x9f]/g, "")).slice(0, MAX_VALUE_CHARS);
}

/** Sites' JSON is often invalid, with raw line breaks or stray commas, so only this string is read. */
function articleBodyIn(linkedData: string): string {
  const literal = /"articleBody"\s*:\s*"(?!")(.+?)(?<!\\)"/s.exec(linkedData)?.[1] ?? "";
  return literal.replace(/\\(?:u([\da-f]{4})|(.))/gis, (_, code?: string, letter = "") =>
    code ? String.fromCharCode(parseInt(code, 16)) : /[nrt]/.test(letter) ? "\n" : letter,
  );
}
