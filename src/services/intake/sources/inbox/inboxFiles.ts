import { Directory, File, Paths } from "expo-file-system";

/**
 * The share sheet hands over through a folder of files named TIME_ID.ROLE. A "share" file holds the
 * shared text or link, as it came. A "page" file may follow, with the link's article or its HTML.
 * Each is written as a "draft" and then renamed, so it is whole or absent, and neither is ever
 * changed, so the two sides need no lock. Android's ShareActivity.kt writes "share" files too.
 */
const ROLES = ["share", "page", "draft"] as const;
type Role = (typeof ROLES)[number];

/** `id` becomes the item's id, which is what keeps a share from being imported twice. */
export interface InboxEntry {
  sharedAt: number;
  id: string;
}

export interface InboxFile extends InboxEntry {
  role: Role;
  /** The app's attempts at it that never ended. They are kept in its name: TIME_ID.2.ROLE. */
  attempts: number;
  file: File;
}

const FILE_NAME = /^(\d+)_([\da-f-]{36})(?:\.(\d))?\.(share|page|draft)$/;

/** In the App Group on iOS, where the sheet is another program; Android has no such group. */
function inboxFolder(): Directory {
  const [appGroup] = Object.values(Paths.appleSharedContainers);
  return new Directory(appGroup ?? Paths.document, "inbox");
}

function fileName({ sharedAt, id }: InboxEntry, role: Role, attempts = 0): string {
  return `${sharedAt}_${id}${attempts > 0 ? `.${attempts}` : ""}.${role}`;
}

/** Oldest first, and a share before its page. */
export function listInbox(): InboxFile[] {
  const folder = inboxFolder();
  if (!folder.exists) return [];
  const files = folder.list().flatMap(({ name }): InboxFile[] => {
    const [, time, id, attempts = 0, role] = FILE_NAME.exec(name) ?? [];
    if (id === undefined) return [];
    const file = new File(folder, name);
    return [{ sharedAt: Number(time), id, role: role as Role, attempts: Number(attempts), file }];
  });
  return files.sort(
    (a, b) => a.sharedAt - b.sharedAt || ROLES.indexOf(a.role) - ROLES.indexOf(b.role),
  );
}

/** A rename needs no free space. */
export function recordAttempts(entry: InboxFile, attempts: number): void {
  entry.file.rename(fileName(entry, entry.role, attempts));
}

export function writeToInbox(entry: InboxEntry, role: "share" | "page", content: string): void {
  inboxFolder().create({ idempotent: true });
  const draft = new File(inboxFolder(), fileName(entry, "draft"));
  draft.write(content);
  draft.rename(fileName(entry, role));
}
