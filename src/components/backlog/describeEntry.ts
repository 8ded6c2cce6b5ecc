import { format } from "date-fns/format";

import type { Item } from "@/src/data/model";
import type { Progress } from "@/src/hooks/usePlayer";
import { estimateMinutes } from "@/src/text/sentences/timeline";

/** What a row says after its source, such as "12 min left" or "3 min · Read 6 Jan". */
export function describeEntry(item: Item, { ticks, ticksHeard }: Progress, rate: number): string {
  const minutes = `${estimateMinutes(ticks - ticksHeard, rate).toLocaleString("en")} min`;
  const state = {
    pending: "Pending",
    failed: "Failed",
    ready: ticksHeard > 0 ? `${minutes} left` : minutes,
  }[item.status];
  return item.readAt === null ? state : `${state} · Read ${format(item.readAt, "d MMM")}`;
}
