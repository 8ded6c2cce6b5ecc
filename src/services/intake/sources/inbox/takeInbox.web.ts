// A browser has no share sheet, and so no inbox.

export async function takeInbox(): Promise<void> {}

export function watchInbox(): void {}
