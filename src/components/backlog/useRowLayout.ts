import { type RefObject, useLayoutEffect, useRef, useState } from "react";
import type { LayoutChangeEvent, LayoutRectangle, View } from "react-native";
import type { FlatList } from "react-native-gesture-handler";

import { RowLayout, type Viewport } from "@/src/components/backlog/rowLayout";
import type { BacklogEntry } from "@/src/data/model";

interface RowLayoutProps {
  listRef: RefObject<FlatList<BacklogEntry> | null>;
  headerRef: RefObject<View | null>;
  getItemLayout: (
    rows: ArrayLike<BacklogEntry> | null | undefined,
    index: number,
  ) => ReturnType<RowLayout["frameOf"]>;
  measureHeader: () => void;
  onRowLayout: (itemId: string, event: LayoutChangeEvent) => void;
  onContainerLayout: (event: { layout: LayoutRectangle }) => void;
  onScroll: (offset: number) => void;
  /** A drop has already drawn its order, so that change moves nothing. */
  onDrop: (order: BacklogEntry[]) => void;
}

/**
 * Tells the list where its rows lie, and keeps those in view still when something above them comes or
 * goes. In a browser, all of a covered screen has the height 0 and cannot be scrolled.
 */
export function useRowLayout(entries: BacklogEntry[] | undefined): RowLayoutProps {
  const [rowLayout] = useState(() => new RowLayout());
  const listRef = useRef<FlatList<BacklogEntry>>(null);
  const headerRef = useRef<View>(null);
  const viewport = useRef<Viewport>({ offset: 0, height: 0 });
  const isCovered = useRef(false);
  const drawn = useRef(entries);

  function scrollTo(offset: number): void {
    viewport.current.offset = offset;
    listRef.current?.scrollToOffset({ offset, animated: false });
  }

  function scrollBy(shift: number): void {
    if (shift !== 0) scrollTo(viewport.current.offset + shift);
  }

  function measureHeader(): void {
    headerRef.current?.measure((_x, _y, width, height) => {
      if (width > 0) scrollBy(rowLayout.setHeaderHeight(height, viewport.current));
    });
  }

  useLayoutEffect(() => {
    // Its `onLayout` comes only after the rows have been drawn in the wrong place.
    measureHeader();
    if (drawn.current && entries && drawn.current !== entries) {
      scrollBy(rowLayout.shiftBetween(drawn.current, entries, viewport.current));
    }
    drawn.current = entries;
  });

  return {
    listRef,
    headerRef,
    measureHeader,
    getItemLayout: (rows, index) => rowLayout.frameOf(rows ?? [], index),
    onRowLayout: (itemId, { nativeEvent: { layout } }) => {
      if (layout.height > 0) rowLayout.setRowHeight(itemId, layout.height);
    },
    onContainerLayout: ({ layout: { height } }) => {
      if (height > 0) viewport.current.height = height;
      if (height > 0 && isCovered.current) scrollTo(viewport.current.offset);
      isCovered.current = height === 0;
    },
    onScroll: (offset) => {
      if (!isCovered.current) viewport.current.offset = offset;
    },
    onDrop: (order) => {
      drawn.current = order;
    },
  };
}
