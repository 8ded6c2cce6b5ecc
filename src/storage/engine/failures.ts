import type { z } from "zod";

import { UserError } from "@/src/data/userError";

const UNAVAILABLE_MESSAGES = {
  damaged:
    "Your saved items can't be read, because their file is damaged. You can start again with an empty backlog.",
  full: "There isn't enough free storage on this device to open your saved items. Free some, then try again. Nothing was deleted.",
  newer: "Your items were saved by a newer version of this app. Update the app to open them.",
  openElsewhere: "The app is open in another tab. Close that tab, then try again.",
  unknown: "Your saved items can't be opened right now. Nothing was deleted.",
};

export class DatabaseUnavailable extends UserError {
  readonly reason: keyof typeof UNAVAILABLE_MESSAGES;

  constructor(reason: DatabaseUnavailable["reason"], options?: ErrorOptions) {
    super(UNAVAILABLE_MESSAGES[reason], options);
    this.reason = reason;
  }
}

class DiskFull extends UserError {
  constructor(options: ErrorOptions) {
    super("There isn't enough free storage on this device. Free some, then try again.", options);
  }
}

/**
 * The failures that have a message of their own. They are told by their wording, because
 * expo-sqlite drops SQLite's code from some errors and garbles it on Android.
 */
export function recogniseFailure(cause: unknown): UserError | null {
  if (cause instanceof UserError) return cause;
  const wording = String(cause);
  if (/disk is full|QuotaExceededError/.test(wording)) return new DiskFull({ cause });
  if (
    /not a database|disk image is malformed|malformed database schema|unsupported file format/.test(
      wording,
    )
  ) {
    return new DatabaseUnavailable("damaged", { cause });
  }
  if (/NoModificationAllowedError/.test(wording)) {
    return new DatabaseUnavailable("openElsewhere", { cause });
  }
  return null;
}

export function isDamage(error: unknown): boolean {
  const failure = recogniseFailure(error);
  return failure instanceof DatabaseUnavailable && failure.reason === "damaged";
}

export function isDiskFull(error: unknown): boolean {
  return recogniseFailure(error) instanceof DiskFull;
}

/** For work that is tried again later: a full disk must not lock the listener out. */
export async function unlessDiskIsFull(work: () => Promise<void>): Promise<void> {
  try {
    await work();
  } catch (error) {
    if (!isDiskFull(error)) throw error;
  }
}

/** The app writes no row that its schema refuses, so such a row is damaged. */
export function parseRow<Row>(schema: z.ZodType<Row>, row: unknown): Row {
  const result = schema.safeParse(row);
  if (!result.success) throw new DatabaseUnavailable("damaged");
  return result.data;
}
