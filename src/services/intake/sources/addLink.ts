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
  beginAttempt,
  completeItem,
  findItemByUrl,
  getItem,
  saveUnreadyItem,
  setItemProblem,
} from "@/src/storage/queries/items";
import { sentencesOf } from "@/src/text/sentences/sentences";

/**
 * An attempt at a link or a share is counted before it starts. After this many that never ended,
 * the item fails, since reading it may be what kills the app.
 */
export const MAX_CUT_OFF_ATTEMPTS = 2;

/** Two taps on Save must not both pass the check for a duplicate. */
const oneAtATime = pLimit(1);
const runningAttempts = new Map<string, Promise<void>>();

/** Saves a link and tries it once. The item comes back ready, pending or failed. */
export async function addLink(input: string, id: string = randomUUID()): Promise<Item> {
  const pending = await savePendingLink(input, id);
  await retryItem(id);
  return (await getItem(id)) ?? pending;
}

/** Stores the address alone, before any request, so that a kill loses nothing. */
export async function savePendingLink(input: string, id: string, caption = ""): Promise<Item> {
  const sourceUrl = parseLink(input);
  const title = caption || titleOfLink(sourceUrl);
  return oneAtATime(async () => {
    if (await findItemByUrl(sourceUrl)) throw new UserError("intake.linkAlreadySaved");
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
  const item = await getItem(id);
  if (!item?.sourceUrl || item.status === "ready") return;
  if (item.attempts >= MAX_CUT_OFF_ATTEMPTS)
    return setItemProblem(id, "failed", { code: "intake.linkCutOff" });
  await beginAttempt(id);
  try {
    await fetchInto(item, item.sourceUrl);
  } catch (error) {
    if (error instanceof SiteUnreachable) {
      await setItemProblem(
        id,
        "pending",
        (await isOnline()) ? error.detail : { code: "intake.offline" },
      );
    } else {
      await setItemProblem(id, "failed", messageOf(error, "intake.pageUnreadable"));
    }
  }
}

async function fetchInto(item: Item, sourceUrl: string): Promise<void> {
  const { format, title, paragraphs, notice } = await readLink(sourceUrl);
  const { sourceType } = format;
  const fileName = sourceType === "web" ? null : fileNameOfLink(sourceUrl);
  const ownTitle = title ?? (fileName === null ? null : titleOfFile(fileName));
  await completeItem(
    { id: item.id, title: withCaption(item, ownTitle), sourceType, sourceUrl, fileName, notice },
    sentencesOf(paragraphs),
  );
}
