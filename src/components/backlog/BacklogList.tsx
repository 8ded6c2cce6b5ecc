import { type ReactElement } from "react";
import { StyleSheet, View } from "react-native";
import DraggableFlatList from "react-native-draggable-flatlist";

import { BacklogRow } from "@/src/components/backlog/BacklogRow";
import { ContinueCard } from "@/src/components/backlog/ContinueCard";
import { UnreadBar } from "@/src/components/backlog/UnreadBar";
import { useRowLayout } from "@/src/components/backlog/useRowLayout";
import { ActionButton } from "@/src/components/common/ActionButton";
import { Explanation } from "@/src/components/common/Explanation";
import { layout, size, space } from "@/src/components/theme";
import { useBacklog, useBacklogCounts } from "@/src/hooks/useBacklog";
import { usePlayOffer } from "@/src/hooks/usePlayOffer";
import { useScrollLock } from "@/src/hooks/useScrollLock";
import { t } from "@/src/locales";
import { hapticTap } from "@/src/services/haptics";
import type { BacklogFilter } from "@/src/storage/queries/backlog";

/** The height that the list's end and toasts leave free for the way back. */
export const RETURN_BAR_CLEARANCE = size.largeTarget + space.s;

/** A distance so large that the list's drag gesture never starts, and scrolls and swipes keep working. */
const UNREACHABLE_DISTANCE = 10_000;
const WINDOW_SCREENS = 5;

export function BacklogList({ filter }: { filter: BacklogFilter }): ReactElement | null {
  const { entries, failed, reload, loadMore, dragging, beginDrag, move } = useBacklog(filter);
  // The card above the rows must not come or go under a drag.
  const { halfHeard, firstId, isPending } = usePlayOffer(dragging);
  const counts = useBacklogCounts();
  const { listRef, headerRef, ...rowLayout } = useRowLayout(entries);
  useScrollLock(dragging);

  if (failed) {
    return (
      <>
        <Explanation icon="alert-circle-outline" title={t("backlog.loadFailed")}>
          {t("backlog.loadFailedHint")}
        </Explanation>
        <ActionButton onPress={reload}>{t("common.tryAgain")}</ActionButton>
      </>
    );
  }
  // Drawn all at once, so that nothing jumps under a thumb.
  if (!entries || isPending) return null;

  // Read is in the order of time.
  const showsQueue = filter !== "read";
  return (
    <DraggableFlatList
      ref={listRef}
      testID="backlog-list"
      data={entries}
      keyExtractor={({ item }) => item.id}
      renderItem={({ item: entry, drag, isActive }) => {
        const index = entries.indexOf(entry);
        return (
          <BacklogRow
            entry={entry}
            lifted={isActive}
            onLayout={(event) => rowLayout.onRowLayout(entry.item.id, event)}
            onLongPress={showsQueue ? drag : undefined}
            canMoveUp={showsQueue && index > 0}
            canMoveDown={showsQueue && index < entries.length - 1}
            moveBy={(steps) => move(index, index + steps)}
          />
        );
      }}
      ListHeaderComponent={
        <View ref={headerRef} onLayout={rowLayout.measureHeader}>
          {halfHeard && showsQueue && <ContinueCard entry={halfHeard} />}
          {filter === "unread" && entries.length > 0 && (
            <UnreadBar count={counts?.unread ?? entries.length} firstId={firstId} />
          )}
        </View>
      }
      ListEmptyComponent={
        counts?.all && filter !== "all" ? (
          <Explanation icon="check-all" title={t(`backlog.empty.${filter}.title`)}>
            {t(`backlog.empty.${filter}.hint`)}
          </Explanation>
        ) : null
      }
      getItemLayout={rowLayout.getItemLayout}
      onContainerLayout={rowLayout.onContainerLayout}
      onScrollOffsetChange={rowLayout.onScroll}
      activationDistance={dragging ? 1 : UNREACHABLE_DISTANCE}
      onDragBegin={() => {
        hapticTap();
        beginDrag();
      }}
      onPlaceholderIndexChange={hapticTap}
      onDragEnd={({ from, to, data }) => {
        rowLayout.onDrop(data);
        move(from, to);
      }}
      onEndReached={loadMore}
      windowSize={WINDOW_SCREENS}
      containerStyle={layout.fill}
      style={layout.fill}
      contentContainerStyle={[layout.column, styles.content]}
    />
  );
}

const styles = StyleSheet.create({
  content: { paddingBottom: RETURN_BAR_CLEARANCE },
});
