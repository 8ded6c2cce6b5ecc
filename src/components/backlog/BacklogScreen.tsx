import { useState, type ReactElement } from "react";
import { StyleSheet, View } from "react-native";

import { ADD_BUTTON_CLEARANCE, AddButton } from "@/src/components/backlog/AddButton";
import { BacklogList } from "@/src/components/backlog/BacklogList";
import { EmptyBacklog } from "@/src/components/backlog/EmptyBacklog";
import { Screen } from "@/src/components/common/Screen";
import { Segments } from "@/src/components/common/Segments";
import { layout, space } from "@/src/components/theme";
import { useAppNavigation, type AddMode } from "@/src/hooks/navigation";
import { useBacklogCounts } from "@/src/hooks/useBacklog";
import type { BacklogFilter } from "@/src/storage/queries/backlog";

const FILTERS: { value: BacklogFilter; label: string }[] = [
  { value: "unread", label: "Unread" },
  { value: "read", label: "Read" },
  { value: "all", label: "All" },
];

export function BacklogScreen(): ReactElement {
  const navigation = useAppNavigation();
  const [filter, setFilter] = useState<BacklogFilter>("unread");
  const counts = useBacklogCounts();

  function openAdd(mode?: AddMode): void {
    // Leaves the Read tab, so that the new item is in view afterwards.
    if (filter === "read") setFilter("unread");
    navigation.navigate("Add", { mode });
  }

  return (
    <Screen title="Backlog" toastClearance={ADD_BUTTON_CLEARANCE}>
      <View style={[layout.column, styles.filters]}>
        <Segments label="Show" options={FILTERS} value={filter} onChange={setFilter} />
      </View>
      {counts?.all === 0 ? (
        <EmptyBacklog onChoose={openAdd} />
      ) : (
        <BacklogList key={filter} filter={filter} />
      )}
      <AddButton onPress={() => openAdd()} />
    </Screen>
  );
}

const styles = StyleSheet.create({
  filters: { paddingHorizontal: space.l, paddingBottom: space.m },
});
