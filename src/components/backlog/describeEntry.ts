import { format } from "date-fns/format";

import type { Item } from "@/src/data/model";
import type { Progress } from "@/src/hooks/usePlayer";
import { t } from "@/src/locales";
import { estimateMinutes } from "@/src/text/sentences/timeline";

/** What a row says after its source, such as "12 min left" or "3 min · Read 6 Jan". */
export function describeEntry(item: Item, progress: Progress, rate: number): string {
  const state =
    item.status === "ready" ? describeLength(progress, rate) : t(`backlog.${item.status}`);
  if (item.readAt !== null) {
    const date = format(item.readAt, t("backlog.datePattern"));
    return t("backlog.pair", { first: state, second: t("backlog.readOn", { date }) });
  }
  return item.isHeard ? t("backlog.pair", { first: state, second: t("backlog.heard") }) : state;
}

function describeLength({ ticks, ticksHeard }: Progress, rate: number): string {
  const time = t("common.minutes", { minutes: estimateMinutes(ticks - ticksHeard, rate) });
  return ticksHeard > 0 ? t("backlog.timeLeft", { time }) : time;
}
