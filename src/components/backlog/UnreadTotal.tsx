import type { ReactElement } from "react";
import { StyleSheet } from "react-native";

import { Caption } from "@/src/components/common/Caption";
import { formatMinutes } from "@/src/components/common/formatTime";
import { space } from "@/src/components/theme";
import { useSettings } from "@/src/hooks/useSettings";
import { useUnreadTicks } from "@/src/hooks/useUnreadTicks";
import { estimateMinutes } from "@/src/text/sentences/timeline";

/** Such as "12 items · 3 h 5 min". Links that still wait for their text add no time. */
export function UnreadTotal({ count }: { count: number }): ReactElement {
  const ticks = useUnreadTicks();
  const { rate } = useSettings();
  const items = count === 1 ? "1 item" : `${count.toLocaleString("en")} items`;
  return (
    <Caption testID="unread-total" style={styles.total}>
      {ticks ? `${items} · ${formatMinutes(estimateMinutes(ticks, rate))}` : items}
    </Caption>
  );
}

const styles = StyleSheet.create({
  total: { fontWeight: "700", marginHorizontal: space.l, marginBottom: space.s },
});
