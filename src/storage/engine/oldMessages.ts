import { joinMessages, type Message, type MessageCode } from "@/src/locales";

const ADVICE = "Open it in a browser, and paste its text.";

/**
 * Every sentence that formats 1 and 2 could store, as they worded it, with `#` for each number and
 * then the numbers' names. It does not follow the catalogue, whose wording may change.
 */
export const OLD_MESSAGES: readonly [code: MessageCode, english: string, ...names: string[]][] = [
  ["intake.cancelled", "The import was cancelled."],
  [
    "intake.unclearEncoding",
    "This is not a text file, or its encoding is unclear. Save it as UTF-8, or paste its text.",
  ],
  ["intake.pdfTooLarge", "This PDF is too large. The limit is # MB.", "megabytes"],
  ["intake.pageTooLarge", "This page is too large. The limit is # MB.", "megabytes"],
  ["intake.textFileTooLarge", "This text file is too large. The limit is # MB.", "megabytes"],
  ["intake.notAnAddress", "Enter a web address, such as example.com/article."],
  ["intake.notHttp", "Only http and https links can be saved."],
  ["intake.hasPassword", "A link with a user name or password cannot be saved."],
  ["intake.linkAlreadySaved", "This link is already saved."],
  ["intake.offline", "You are offline. The page will be fetched when you are connected again."],
  ["intake.unreachable", "The site could not be reached over a secure (https) connection."],
  [
    "intake.unreachableInBrowser",
    "The site is down, or it refuses cross-origin reads from a browser, as most do. Use the phone app, or paste the text.",
  ],
  ["intake.siteSilent", "The site sent nothing for # seconds.", "seconds"],
  ["intake.notFound", "The page was not found (error #).", "status"],
  ["intake.siteProblem", "The site has a problem (error #). Try again later.", "status"],
  [
    "intake.siteRefused",
    "The site refused to send this page (error #). Try pasting its text.",
    "status",
  ],
  ["intake.redirectLoop", "This link redirects without reaching a page. Try pasting its text."],
  ["intake.brokenRedirect", "This link redirects to a broken address."],
  ["intake.unknownFormat", "This link is not a page, a PDF or a text file."],
  ["intake.pageUnreadable", "This page could not be read."],
  [
    "intake.linkCutOff",
    "The app was closed twice while it read this link. It may be too large to read.",
  ],
  [
    "intake.notShareable",
    "Only a link or text can be shared. For a file, use Import file in the app.",
  ],
  ["intake.shareDamaged", "What you shared arrived damaged. Share it again."],
  [
    "intake.shareCutOff",
    "The app was closed twice while it added what you shared. Share it again.",
  ],
  ["page.needsScripts", `This page has no text without its scripts, which are not run. ${ADVICE}`],
  ["page.needsSignIn", `This page asks you to sign in. ${ADVICE}`],
  ["page.robotCheck", `The site asks for proof that you are not a robot. ${ADVICE}`],
  ["page.needsConsent", `The site asks for consent to cookies first. ${ADVICE}`],
  ["page.noText", "This page has no text to read. Try pasting its text."],
  [
    "page.onlyRedirects",
    "This page only leads to another page. Open it in a browser, and save that one.",
  ],
  ["page.tooDeep", "This page is nested too deeply to read."],
  ["page.tooManyTags", "This page is too large to read."],
  ["page.morePages", "This article goes on over more pages, which were not saved."],
  ["page.paywall", "The rest of this article is only for subscribers, and was not saved."],
  ["pdf.noText", "This PDF has no selectable text."],
  ["pdf.damaged", "This PDF is damaged and can't be read."],
  ["pdf.garbled", "This PDF's text is garbled, because its fonts don't name their characters."],
  ["pdf.locked", "This PDF is locked with a password. Import a copy that has none."],
  ["pdf.tooManyPages", "This PDF has too many pages. The limit is 2,000."],
  [
    "pdf.tooLargeUnpacked",
    "This PDF is too large when unpacked. The limit is # MB a page, and # MB in all.",
    "pageMegabytes",
    "fileMegabytes",
  ],
  ["pdf.picturePages", "# page of this PDF is a picture with no text to read.", "count"],
  ["pdf.picturePages", "# pages of this PDF are pictures with no text to read.", "count"],
  ["pdf.damagedPages", "# page of this PDF is damaged and could not be read in full.", "count"],
  ["pdf.damagedPages", "# pages of this PDF are damaged and could not be read in full.", "count"],
  ["text.tooLong", "This text is too long. The limit is 500,000 characters."],
  ["text.empty", "There is no text to read."],
  ["storage.notTextOrPdf", "This is not a text file or a PDF."],
  ["storage.siteTooSlow", "The site did not send the page within # seconds.", "seconds"],
  [
    "storage.damaged",
    "Your saved items can't be read, because their file is damaged. It was left as it is.",
  ],
  [
    "storage.damaged",
    "Your saved items can't be read, because their file is damaged. You can start again with an empty backlog.",
  ],
  [
    "storage.full",
    "There isn't enough free storage on this device to open your saved items. Free some, then try again. Nothing was deleted.",
  ],
  [
    "storage.newer",
    "Your items were saved by a newer version of this app. Update the app to open them.",
  ],
  ["storage.openElsewhere", "The app is open in another tab. Close that tab, then try again."],
  ["storage.unknown", "Your saved items can't be opened right now. Nothing was deleted."],
  [
    "storage.diskFull",
    "There isn't enough free storage on this device. Free some, then try again.",
  ],
  ["storage.readFailed", "Your saved items couldn't be read. Try again."],
  ["storage.writeFailed", "That couldn't be saved on this device. Try again."],
  [
    "storage.noRoomToRepair",
    "Part of your library is damaged. Free some storage and reopen the app, so that it can be repaired.",
  ],
  ["storage.textGone", "That text was lost when the library was damaged."],
  ["storage.textLost", "This item's text was lost when the library's file was damaged."],
];

/** Format 1 marked a link that was being fetched with this message. */
const FETCHING = "Getting the page…";

/** A number, but no part of one with commas, such as 2,000. */
const NUMBER = /(?<![\d,])\d+(?![\d,])/g;

/** What is not known is kept word for word. */
export function messageFromEnglish(text: string): Message | null {
  if (text === FETCHING) return null;
  // A PDF's notice may be two sentences, each of which begins with a count.
  const parts = text.split(/(?<=\.) (?=\d)/).map(recognise);
  const known = parts.every((part) => part !== undefined) ? joinMessages(parts) : undefined;
  return known ?? { code: "common.verbatim", values: { text } };
}

function recognise(text: string): Message | undefined {
  const pattern = text.replace(NUMBER, "#");
  const [code, , ...names] = OLD_MESSAGES.find(([, english]) => english === pattern) ?? [];
  const numbers = text.match(NUMBER) ?? [];
  if (code === undefined || numbers.length !== names.length) return undefined;
  if (names.length === 0) return { code };
  return { code, values: Object.fromEntries(names.map((name, at) => [name, Number(numbers[at])])) };
}
