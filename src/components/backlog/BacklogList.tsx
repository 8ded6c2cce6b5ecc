import { type ReactElement } from "react";
import { StyleSheet } from "react-native";
import DraggableFlatList from "react-native-draggable-flatlist";

import { ADD_BUTTON_CLEARANCE } from "@/src/components/backlog/AddButton";
import { BacklogRow } from "@/src/components/backlog/BacklogRow";
import { ContinueCard } from "@/src/components/backlog/ContinueCard";
import { UnreadTotal } from "@/src/components/backlog/UnreadTotal";
import { ActionButton } from "@/src/components/common/ActionButton";
import { Explanation } from "@/src/components/common/Explanation";
import { layout } from "@/src/components/theme";
import { useBacklog, useBacklogCounts } from "@/src/hooks/useBacklog";
import { useContinueEntry } from "@/src/hooks/useContinueEntry";
import { useScrollLock } from "@/src/hooks/useScrollLock";
import { hapticTap } from "@/src/services/haptics";
import type { BacklogFilter } from "@/src/storage/queries/backlog";

/** A distance so large that the list's drag gesture never starts, and scrolls and swipes keep working. */
const UNREACHABLE_DISTANCE = 10_000;
const WINDOW_SCREENS = 5;

const EMPTY_STATES: Record<BacklogFilter, ReactElement | null> = {
  unread: (
    <Explanation icon="check-all" title="Nothing left to hear">
      Press + to queue something new.
    </Explanation>
  ),
  read: (
    <Explanation icon="check" title="Nothing finished yet">
      Items move here when they end, or when you swipe them to the right.
    </Explanation>
  ),
  all: null,
};

export function BacklogList({ filter }: { filter: BacklogFilter }): ReactElement | null {
  const { entries, failed, reload, loadMore, dragging, beginDrag, move } = useBacklog(filter);
  // The card above the rows must not come or go under a drag.
  const offer = useContinueEntry(dragging);
  const counts = useBacklogCounts();
  useScrollLock(dragging);

  if (failed) {
    return (
      <>
        <Explanation icon="alert-circle-outline" title="The list could not be loaded">
          Nothing that you saved has been changed.
        </Explanation>
        <ActionButton onPress={reload}>Try again</ActionButton>
      </>
    );
  }
  // Drawn all at once, so that nothing jumps under a thumb.
  if (!entries || offer.isPending) return null;

  return (
    <DraggableFlatList
      data={entries}
      keyExtractor={({ item }) => item.id}
      renderItem={({ item: entry, drag, isActive }) => {
        const index = entries.indexOf(entry);
        return (
          <BacklogRow
            entry={entry}
            lifted={isActive}
            onLongPress={drag}
            first={index === 0}
            last={index === entries.length - 1}
            moveBy={(steps) => move(index, index + steps)}
          />
        );
      }}
      ListHeaderComponent={
        <>
          {offer.entry && filter !== "read" && <ContinueCard entry={offer.entry} />}
          {filter === "unread" && entries.length > 0 && (
            <UnreadTotal count={counts?.unread ?? entries.length} />
          )}
        </>
      }
      ListEmptyComponent={counts?.all ? EMPTY_STATES[filter] : null}
      activationDistance={dragging ? 1 : UNREACHABLE_DISTANCE}
      onDragBegin={() => {
        hapticTap();
        beginDrag();
      }}
      onPlaceholderIndexChange={hapticTap}
      onDragEnd={({ from, to }) => move(from, to)}
      onEndReached={loadMore}
      windowSize={WINDOW_SCREENS}
      containerStyle={layout.fill}
      style={layout.fill}
      contentContainerStyle={[layout.column, styles.content]}
    />
  );
}

const styles = StyleSheet.create({
  content: { paddingBottom: ADD_BUTTON_CLEARANCE },
});
