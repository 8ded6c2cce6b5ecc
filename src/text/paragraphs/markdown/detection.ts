import { frontMatterOf } from "@/src/text/paragraphs/markdown/frontMatter";

/**
 * Marks that plain text does not have by chance. Lists, quotes, rules and indentation it does have,
 * so they are no evidence. Each pattern starts at a rare character, which makes the scan fast.
 */
const EVIDENCE = [
  /#(?<=^#)(?:#{1,5} \S| [^\sa-z])/m,
  /`(?:``(?<=^[ >]{0,12}```)|(?<!\w`)[\w$.<@/-][^`\n]{0,80}`(?!\w))/m,
  /\$\$(?<=^ {0,4}\$\$)(?:$|[^$\n]{0,200}[=^\\])/m,
  /~~(?:~(?<=^~~~)[a-z]+$|(?<![~\w]~~)[^\s~][^~\n]{0,200}(?<![ぁ-ん])~~ ?[\w$ぁ-ヿ一-鿿])/m,
  /\*\*(?<![*\w]\*\*)[^\s*][^*\n]{0,200}\*\*(?![*\w])/,
  /\| ?:?-(?<=^[ >:-]{0,200}\| ?:?-)[ :|-]*$/m,
  /\](?:\((?:https?:|[.#/]|[\w-]{1,80}[./]\w)|(?<=^ {0,12}[-*+] \[[ xX]\]) )/m,
];

export function isMarkdown(text: string): boolean {
  // Aozora Bunko's notation has marks of its own.
  if (text.includes("［＃")) return false;
  return EVIDENCE.some((pattern) => pattern.test(text)) || frontMatterOf(text) !== null;
}
