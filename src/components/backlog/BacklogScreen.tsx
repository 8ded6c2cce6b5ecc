import { useState, type ReactElement } from "react";
import { StyleSheet, View } from "react-native";

import { BacklogList, RETURN_BAR_CLEARANCE } from "@/src/components/backlog/BacklogList";
import { EmptyBacklog } from "@/src/components/backlog/EmptyBacklog";
import { IconAction } from "@/src/components/common/IconAction";
import { Screen } from "@/src/components/common/Screen";
import { Segments } from "@/src/components/common/Segments";
import { ReturnBar } from "@/src/components/reader/ReturnBar";
import { layout, size, space, useAppTheme } from "@/src/components/theme";
import { useAppNavigation, type AddMode } from "@/src/hooks/navigation";
import { useBacklogCounts } from "@/src/hooks/useBacklog";
import { useReturnPlace } from "@/src/hooks/useReturnPlace";
import { t } from "@/src/locales";
import { player } from "@/src/services/player";
import type { BacklogFilter } from "@/src/storage/queries/backlog";

const FILTERS: BacklogFilter[] = ["unread", "read", "all"];

export function BacklogScreen(): ReactElement {
  const navigation = useAppNavigation();
  const [filter, setFilter] = useState<BacklogFilter>("unread");
  const counts = useBacklogCounts();
  const returnPlace = useReturnPlace();

  function openAdd(mode?: AddMode): void {
    // Leaves the Read tab, so that the new item is in view afterwards.
    if (filter === "read") setFilter("unread");
    navigation.navigate("Add", { mode });
  }

  return (
    <Screen
      title={t("common.backlog")}
      actions={<AddButton onPress={() => openAdd()} />}
      toastClearance={returnPlace ? RETURN_BAR_CLEARANCE : 0}
    >
      <View style={[layout.column, styles.filters]}>
        <Segments
          label={t("backlog.filters")}
          options={FILTERS.map((value) => ({ value, label: t(`backlog.filter.${value}`) }))}
          value={filter}
          onChange={setFilter}
        />
      </View>
      {counts?.all === 0 ? (
        <EmptyBacklog onChoose={openAdd} />
      ) : (
        <BacklogList key={filter} filter={filter} />
      )}
      {returnPlace && (
        <View style={styles.returnBar}>
          <ReturnBar place={returnPlace} showTitle onPress={() => player.jumpBack()} />
        </View>
      )}
    </Screen>
  );
}

/** In the header, since a floating button would cover a row's menu. */
function AddButton({ onPress }: { onPress: () => void }): ReactElement {
  const { colors } = useAppTheme();
  return (
    <View style={[styles.add, { backgroundColor: colors.surface }]}>
      <IconAction icon="plus" label={t("common.add")} color={colors.onSurface} onPress={onPress} />
    </View>
  );
}

const styles = StyleSheet.create({
  filters: { paddingHorizontal: space.l, paddingTop: space.xs, paddingBottom: space.s },
  add: { marginRight: space.m, borderRadius: size.target / 2 },
  // Over the list, whose height must not change under a scroll or a drag.
  returnBar: { position: "absolute", left: 0, right: 0, bottom: 0 },
});
