import { HostView } from "@fms/kit";
import { FlashList, type FlashListRef } from "@shopify/flash-list";
import { type ReactElement, useImperativeHandle, useRef, useState } from "react";

import { PullToRefresh } from "./pull-to-refresh";
import { END_PADDING, type VirtualListProps } from "./virtual-list-props";

const CONTENT = { paddingBottom: END_PADDING };

// The row in view stays put when rows above it change, but at the very top a new first row shows.
const ANCHORING = { autoscrollToTopThreshold: 1 };

export function VirtualList<Item>({
  items,
  keyOf,
  renderItem,
  isHeader,
  initialIndex,
  onRangeChange,
  ref,
}: VirtualListProps<Item>): ReactElement {
  const list = useRef<FlashListRef<Item>>(null);
  const [initialScrollIndex] = useState(initialIndex);
  useImperativeHandle(ref, () => ({
    scrollToIndex: (index) => void list.current?.scrollToIndex({ index }),
  }));

  return (
    <FlashList
      ref={list}
      data={items}
      keyExtractor={keyOf}
      renderItem={({ item, target }) =>
        // The header that sticks is a copy, which a screen reader should not meet twice.
        target === "StickyHeader" ? (
          <HostView aria-hidden>{renderItem(item)}</HostView>
        ) : (
          renderItem(item)
        )
      }
      getItemType={(item) => (isHeader?.(item) ? "header" : "row")}
      stickyHeaderIndices={items.flatMap((item, index) => (isHeader?.(item) ? index : []))}
      initialScrollIndex={initialScrollIndex}
      onViewableItemsChanged={({ viewableItems }) => {
        const indexes = viewableItems.flatMap((token) => token.index ?? []);
        if (indexes.length > 0) onRangeChange?.(Math.min(...indexes), Math.max(...indexes));
      }}
      maintainVisibleContentPosition={ANCHORING}
      contentContainerStyle={CONTENT}
      refreshControl={<PullToRefresh />}
    />
  );
}
