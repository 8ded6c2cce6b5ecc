import { randomUUID } from "expo-crypto";
import type { File } from "expo-file-system";
import { z } from "zod";

import { messageSchema, textKindSchema } from "@/src/data/model";
import { messageOf } from "@/src/data/userError";
import { type Message, t } from "@/src/locales";
import { pageReader } from "@/src/services/intake/formats/documentFormats";
import type { DocumentText } from "@/src/services/intake/formats/documentText";
import { savePendingLink } from "@/src/services/intake/sources/addLink";
import { addText } from "@/src/services/intake/sources/addText";
import {
  readShare,
  refuseIfUnusable,
  type Share,
} from "@/src/services/intake/sources/inbox/sharedContent";
import { withCaption } from "@/src/services/intake/sources/link";
import { timeSlicer } from "@/src/services/intake/timeSlicer";
import { notify } from "@/src/services/toasts";
import { messageFromEnglish } from "@/src/storage/engine/oldMessages";
import {
  completeItem,
  findItemByUrl,
  getItem,
  saveUnreadyItem,
  setItemProblem,
} from "@/src/storage/queries/items";
import { sentencesOf } from "@/src/text/sentences/sentences";

/** The share sheet of version 1.1 wrote its notice as an English sentence. */
const oldNoticeSchema = z.string().transform((text) => messageFromEnglish(text) ?? undefined);
const articleSchema = z.object({
  url: z.string(),
  title: z.string().nullable(),
  notice: messageSchema.or(oldNoticeSchema).optional(),
  paragraphs: z.array(z.looseObject({ text: z.string(), kind: textKindSchema.optional() })),
});
/** A page that is too large for the share sheet is left as it came. */
const pageSchema = articleSchema.or(z.object({ url: z.string(), html: z.string() }));

/** Rejects only if the database does. A share that can't be used becomes a failed item. */
export async function importShare(file: File, id: string): Promise<void> {
  // The app was killed between storing the item and deleting the file. That file is the first one
  // taken at the next launch, so it is gone before the listener can delete the item.
  if (await getItem(id)) return;
  let share: Share;
  try {
    share = readShare(await file.text());
  } catch (error) {
    return saveRefusal(id, messageOf(error, "intake.shareDamaged"));
  }
  const { link, text } = share;
  // What is stored last takes the share's id, which marks the whole share as taken.
  if (link) await importLink(link, text === undefined ? id : randomUUID());
  if (text !== undefined) await addText(text, "", id);
}

/**
 * Fills in the link's item if that still waits for its text. It never makes an item, so a page that
 * comes late can't bring back one that was deleted. Rejects only if the database does.
 */
export async function importPage(file: File): Promise<void> {
  // Without a usable page, the link is fetched like any other, and its item tells how that went.
  const page = await readSharedPage(file).catch(() => null);
  if (page === null) return;
  const item = await findItemByUrl(page.url);
  if (item === null || item.status === "ready") return;
  const { id, sourceType, sourceUrl, fileName } = item;
  const title = withCaption(item, page.title);
  const source = { id, title, sourceType, sourceUrl, fileName, notice: page.notice };
  await completeItem(source, sentencesOf(page.paragraphs));
}

async function readSharedPage(file: File): Promise<DocumentText & { url: string }> {
  const page = pageSchema.parse(JSON.parse(await file.text()));
  const article =
    "html" in page ? await pageReader().readPageWithPauses(page.html, timeSlicer()) : page;
  refuseIfUnusable(article.paragraphs);
  return { ...article, url: page.url };
}

async function importLink({ url, caption }: NonNullable<Share["link"]>, id: string): Promise<void> {
  const saved = await findItemByUrl(url);
  if (saved === null) return void (await savePendingLink(url, id, caption));
  if (saved.status === "ready")
    notify({ message: { code: "intake.alreadySaved", values: { title: saved.title } } });
  // Sharing a link that failed is a way to try it again.
  if (saved.status === "failed") await setItemProblem(saved.id, "pending", null);
  if (!saved.title.includes(caption)) await addText(`${caption} ${url}`, "", id);
}

/** An item rather than a toast, which would be lost if the app were closed before it is seen. */
export async function saveRefusal(id: string, reason: Message): Promise<void> {
  if (await getItem(id)) return;
  await saveUnreadyItem(
    { id, title: t("intake.sharedItem"), sourceType: "paste", sourceUrl: null, fileName: null },
    "failed",
    reason,
  );
}
