import { decodeHTMLAttribute } from "entities/decode";

import type { ParsedPage } from "@/src/services/intake/formats/page/parseHtml";
import { oneLine, textOf } from "@/src/services/intake/formats/page/tag";

/** What a page says about itself. */
export interface Metadata {
  /** What it calls itself when it is shared, and in its title tag. */
  names: string[];
  siteName: string;
  /** Its own address, or "". */
  address: string;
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
  return {
    names: [meta("og:title"), tidy(textOf(tags.title[0] ?? ""))].filter(Boolean),
    siteName: meta("og:site_name"),
    address: tidy(decodeHTMLAttribute(canonical?.attributes.href ?? "")) || meta("og:url"),
    refresh: target === undefined ? null : { seconds: Number(seconds), target },
  };
}

function tidy(value: string): string {
  return oneLine(value).slice(0, MAX_VALUE_CHARS);
}

/** The article's text as the page gives it to search engines, perhaps as HTML; or "". */
export function linkedDataBody({ tags }: ParsedPage): string {
  const bodies = tags.script
    .filter(({ attributes }) => attributes.type === "application/ld+json")
    .map(textOf)
    .filter((json) => json.includes('"articleBody"'))
    .map(articleBodyIn);
  return bodies.find((body) => body !== "") ?? "";
}

/** Sites' JSON is often invalid, with raw line breaks or stray commas, so only this string is read. */
function articleBodyIn(json: string): string {
  const start = /"articleBody"\s*:\s*(?=")/.exec(json);
  if (start === null) return "";
  const rest = json.slice(start.index + start[0].length + 1);
  const end = rest.replace(/\\[^]/g, "__").indexOf('"');
  const literal = rest
    .slice(0, Math.max(end, 0))
    .replace(/\\(?:u[\da-fA-F]{4}|["\\/bfnrt])|[\\\0-\x1f]/g, (match) =>
      match.length > 1 ? match : match === "\\" ? "" : JSON.stringify(match).slice(1, -1),
    );
  return JSON.parse(`"${literal}"`) as string;
}
