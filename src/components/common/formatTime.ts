import formatDuration from "format-duration";

import { t } from "@/src/locales";

/** Seconds as a clock shows them: "9:42" or "1:09:42". */
export function formatTime(seconds: number): string {
  return formatDuration(Math.round(seconds) * 1000);
}

/** "42 min", "3 h" or "3 h 5 min". */
export function formatMinutes(total: number): string {
  const hours = Math.floor(total / 60);
  const minutes = total % 60;
  if (hours === 0) return t("common.minutes", { minutes });
  return t(minutes === 0 ? "common.hours" : "common.hoursAndMinutes", { hours, minutes });
}
