import { AppState } from "react-native";

import { messageOf } from "@/src/data/userError";
import { inboxTurn, MAX_CUT_OFF_ATTEMPTS } from "@/src/services/intake/sources/addLink";
import {
  importPage,
  importShare,
  saveRefusal,
} from "@/src/services/intake/sources/inbox/importEntry";
import {
  type InboxFile,
  listInbox,
  recordAttempts,
} from "@/src/services/intake/sources/inbox/inboxFiles";
import { retryPendingLinks } from "@/src/services/intake/sources/pendingLinks";
import { notify } from "@/src/services/toasts";

/** A draft this old was left by a share sheet that was killed while writing. */
const ABANDONED_AFTER_MS = 60 * 60 * 1000;

/** Moves what was shared into the Backlog, in order. Never rejects, and waits for no network. */
export function takeInbox(): Promise<void> {
  return inboxTurn(async () => {
    try {
      const entries = listInbox();
      for (const entry of entries) await takeFile(entry);
      if (entries.length > 0) void retryPendingLinks();
    } catch (error) {
      // The fault is the device's, such as a full disk. The rest waits too, and so keeps its order.
      const reason = messageOf(error, "intake.willRetry");
      notify({ message: { code: "intake.shareWaiting", values: { reason } } });
    }
  });
}

export function watchInbox(): void {
  void takeInbox();
  AppState.addEventListener("change", (state) => {
    if (state === "active") void takeInbox();
  });
}

/** A file is deleted only once the database has what it holds. */
async function takeFile(entry: InboxFile): Promise<void> {
  const { file, role, id, attempts, sharedAt } = entry;
  if (role === "draft") {
    if (Date.now() - sharedAt > ABANDONED_AFTER_MS) file.delete();
    return;
  }
  if (attempts < MAX_CUT_OFF_ATTEMPTS) await attempt(entry);
  // Without its page, a link is fetched like any other.
  else if (role === "share") await saveRefusal(id, { code: "intake.shareCutOff" });
  file.delete();
}

async function attempt(entry: InboxFile): Promise<void> {
  const { file, role, id, attempts } = entry;
  recordAttempts(entry, attempts + 1);
  try {
    await (role === "share" ? importShare(file, id) : importPage(file));
  } catch (error) {
    // This attempt did end, so it does not count.
    recordAttempts(entry, attempts);
    throw error;
  }
}
