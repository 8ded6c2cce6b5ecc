import { UserError } from "@/src/data/userError";

export class DatabaseUnavailable extends UserError {
  readonly reason: "damaged" | "needsRepair" | "full" | "newer" | "openElsewhere" | "unknown";

  constructor(reason: DatabaseUnavailable["reason"], options?: ErrorOptions) {
    super(`storage.${reason}`, undefined, options);
    this.reason = reason;
  }
}

class DiskFull extends UserError {
  constructor(options: ErrorOptions) {
    super("storage.diskFull", undefined, options);
  }
}

/** What SQLite says of a bad page, a bad definition and a bad value, and also of a read that merely failed. */
const DAMAGE_WORDINGS = [
  /not a database|malformed|unsupported file format|readonly database/,
  /no such (table|column|index)|no column named|no query solution|unknown function/,
  /datatype mismatch|cannot store|too big/,
];

/**
 * The failures that have a message of their own. They are told by their wording, because
 * expo-sqlite drops SQLite's code from some errors and garbles it on Android.
 */
export function recogniseFailure(cause: unknown): UserError | null {
  if (cause instanceof UserError) return cause;
  const wording = String(cause);
  if (/disk is full|QuotaExceededError/.test(wording)) return new DiskFull({ cause });
  if (DAMAGE_WORDINGS.some((pattern) => pattern.test(wording))) {
    return new DatabaseUnavailable("damaged", { cause });
  }
  if (/NoModificationAllowedError/.test(wording)) {
    return new DatabaseUnavailable("openElsewhere", { cause });
  }
  return null;
}

/** Damage and a failed read look the same, so this proves nothing about the file. */
export function looksDamaged(error: unknown): boolean {
  const failure = recogniseFailure(error);
  return failure instanceof DatabaseUnavailable && failure.reason === "damaged";
}

export function isDiskFull(error: unknown): boolean {
  return recogniseFailure(error) instanceof DiskFull;
}
