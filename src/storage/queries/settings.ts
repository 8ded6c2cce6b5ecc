import { type Settings, settingsRowSchema } from "@/src/data/model";
import type { Connection } from "@/src/storage/engine/connection";
import { read, writeQuietly } from "@/src/storage/engine/database";
import { DatabaseUnavailable } from "@/src/storage/engine/failures";

export const DEFAULT_SETTINGS: Settings = {
  rate: 1,
  voiceJa: null,
  voiceEn: null,
  autoContinue: true,
  autoMarkRead: true,
  defaultVariant: "original",
};

export function loadSettings(): Promise<Settings> {
  return read(selectSettings);
}

export function saveSettings(patch: Partial<Settings>): Promise<void> {
  return writeQuietly(async (db) => {
    await db.run(
      `REPLACE INTO settings (id, rate, voiceJa, voiceEn, autoContinue, autoMarkRead, defaultVariant)
      VALUES (1, :rate, :voiceJa, :voiceEn, :autoContinue, :autoMarkRead, :defaultVariant)`,
      { ...(await selectSettings(db)), ...patch },
    );
  });
}

async function selectSettings(db: Connection): Promise<Settings> {
  const row = await db.first("SELECT * FROM settings WHERE id = 1");
  const { data } = settingsRowSchema.safeParse(row ?? DEFAULT_SETTINGS);
  if (data === undefined) throw new DatabaseUnavailable("damaged");
  return data;
}
