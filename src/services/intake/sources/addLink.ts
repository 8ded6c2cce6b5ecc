import { randomUUID } from "expo-crypto";
import pLimit from "p-limit";

import type { Item } from "@/src/data/model";
import { messageOf, UserError } from "@/src/data/userError";
import { isOnline } from "@/src/services/intake/sources/connection";
import { titleOfFile } from "@/src/services/intake/formats/documentFormats";
import { SiteUnreachable } from "@/src/services/intake/sources/fetchPage";
import {
  fileNameOfLink,
  parseLink,
  titleOfLink,
  withCaption,
} from "@/src/services/intake/sources/link";
import { readLink } from "@/src/services/intake/sources/readLink";
import {
  completeItem,
  findItemByUrl,
  getItem,
  saveUnreadyItem,
  setAttempts,
  setItemProblem,
} from "@/src/storage/queries/items";
import { sentencesOf } from "@/src/text/sentences/sentences";

/** A link or a share fails once its reading was cut off this often: it may be what kills the app. */
export const MAX_CUT_OFF_ATTEMPTS = 2;

/** Two taps on Save must not both pass the check for a duplicate. */
const oneAtATime = pLimit(1);
/** An attempt waits for the inbox, which may hold its page as it looked behind a sign-in. */
export const inboxTurn = pLimit(1);
const runningAttempts = new Map<string, Promise<void>>();

/** Saves a link and tries it once. The item comes back ready, pending or failed. */
export async function addLink(input: string, id: string = randomUUID()): Promise<Item> {
  const pending = await savePendingLink(input, id);
  await retryItem(pending.id);
  return (await getItem(pending.id)) ?? pending;
}

/** Stores the address before any request, so that a kill loses nothing. A failed link is reused. */
export async function savePendingLink(input: string, id: string, caption = ""): Promise<Item> {
  const sourceUrl = parseLink(input);
  const title = caption || titleOfLink(sourceUrl);
  return oneAtATime(async () => {
    const saved = await findItemByUrl(sourceUrl);
    if (saved?.status === "failed") return saved;
    if (saved) throw new UserError("intake.linkAlreadySaved");
    const source = { id, title, sourceType: "web", sourceUrl, fileName: null } as const;
    return saveUnreadyItem(source, "pending", null);
  });
}

/** Fetches a pending or failed link, or joins the attempt under way. The outcome is on the item. */
export function retryItem(itemId: string): Promise<void> {
  const running =
    runningAttempts.get(itemId) ?? attempt(itemId).finally(() => runningAttempts.delete(itemId));
  runningAttempts.set(itemId, running);
  return running;
}

export async function runningAttemptsEnded(): Promise<void> {
  await Promise.allSettled(runningAttempts.values());
}

async function attempt(id: string): Promise<void> {
  const item = await inboxTurn(() => getItem(id));
  if (!item?.sourceUrl || item.status === "ready") return;
  if (item.attempts >= MAX_CUT_OFF_ATTEMPTS)
    return setItemProblem(id, "failed", { code: "intake.linkCutOff" });
  try {
    await fetchInto(item, item.sourceUrl);
  } catch (error) {
    const reason = messageOf(error, "intake.pageUnreadable");
    if (!(error instanceof SiteUnreachable)) return setItemProblem(id, "failed", reason);
    await setItemProblem(id, "pending", (await isOnline()) ? reason : { code: "intake.offline" });
  }
}

async function fetchInto(item: Item, sourceUrl: string): Promise<void> {
  const { format, title, paragraphs, notice } = await readLink(sourceUrl, (stage) =>
    setAttempts(item.id, item.attempts + (stage === "reading" ? 1 : 0)),
  );
  const { sourceType } = format;
  const fileName = sourceType === "web" ? null : fileNameOfLink(sourceUrl);
  const ownTitle = title ?? (fileName === null ? null : titleOfFile(fileName));
  await completeItem(
    { id: item.id, title: withCaption(item, ownTitle), sourceType, sourceUrl, fileName, notice },
    sentencesOf(paragraphs),
  );
}
