import { HostView, sizes } from "@fms/kit";
import { FlashList, type ViewToken } from "@shopify/flash-list";
import { type ReactElement, useState } from "react";

import { ListSlot, ROW_GAP } from "./list-slot";
import { openingLayout } from "./opening-layout";
import { PullToRefresh } from "./pull-to-refresh";
import type { VirtualListProps } from "./virtual-list-props";

// This needs a newer FlashList than Expo SDK 57 suggests: 2.0.2 opens a far index on a blank screen.

// The row in view stays put when rows above it change, but at the very top a new first row shows.
const ANCHORING = { autoscrollToTopThreshold: 1 };
// On iOS an anchored list whose rows are all replaced jumps, and then slides back.
const NO_ANCHORING = { disabled: true };
// Until the fan scrolls, FlashList is still measuring and can name the wrong rows.
const HALF_IN_VIEW = {
  itemVisiblePercentThreshold: 50,
  minimumViewTime: 0,
  waitForInteraction: true,
};

// Each pass of FlashList's first layout is a render of its own, and by default it adds two rows.
const FEW_PASSES = { initialDrawBatchSize: 16 };
// About two rows out of view at each end, as in a browser. FlashList's default mounts twice as many.
const DRAW_DISTANCE = 2 * (sizes.matchRow + ROW_GAP);

/** The first item in view. Its key follows it when rows above change, and its index outlives it. */
interface Top {
  index: number;
  key: string | undefined;
}

/**
 * The current section's header is drawn above the list. FlashList's own sticky header would cover
 * the row that the list opens on, and is the wrong one when the list is too short to scroll.
 */
export function VirtualList<Item>(props: VirtualListProps<Item>): ReactElement {
  const { items, keyOf, kindOf, renderItem, onScrollTo } = props;
  const isHeader = (item?: Item): boolean => item !== undefined && kindOf(item) === "header";
  // The first header never scrolls, so it is left out of the list.
  const skipped = Number(isHeader(items[0]));
  const [opening] = useState(() => openingLayout(props));
  // Rows just out of view are needed only once the fan starts to move through the list.
  const [drawDistance, setDrawDistance] = useState(0);
  const drawAhead = (): void => setDrawDistance(DRAW_DISTANCE);
  const topAt = (index: number): Top => ({ index, key: items[index] && keyOf(items[index]) });
  const [top, setTop] = useState(() => topAt(Math.max(opening.index, skipped)));
  const found = items.findIndex((item) => keyOf(item) === top.key);
  const topIndex = found === -1 ? top.index : found;
  const header = items.slice(0, Math.max(topIndex, skipped)).filter(isHeader).at(-1);

  function followScroll({ viewableItems }: { viewableItems: ViewToken<Item>[] }): void {
    if (viewableItems.length === 0) return;
    const index = Math.min(...viewableItems.map((token) => token.index ?? Infinity)) + skipped;
    // A keyboard scrolls without a drag.
    drawAhead();
    setTop(topAt(index));
    onScrollTo?.(isHeader(items[index]) ? index + 1 : index);
  }

  const draw = (item: Item): ReactElement => (
    <ListSlot hasGap={!isHeader(item)}>{renderItem(item)}</ListSlot>
  );

  return (
    <>
      {header !== undefined && (
        // Any other header is in the list too, and a screen reader should meet it only once.
        <HostView testID="list-header" aria-hidden={header !== items[0]}>
          {draw(header)}
        </HostView>
      )}
      <FlashList
        data={items.slice(skipped)}
        keyExtractor={keyOf}
        getItemType={kindOf}
        renderItem={({ item }) => draw(item)}
        initialScrollIndex={opening.index > skipped ? opening.index - skipped : undefined}
        overrideProps={FEW_PASSES}
        drawDistance={drawDistance}
        onScrollBeginDrag={drawAhead}
        viewabilityConfig={HALF_IN_VIEW}
        onViewableItemsChanged={followScroll}
        maintainVisibleContentPosition={props.keepsPlace === false ? NO_ANCHORING : ANCHORING}
        contentContainerStyle={{ paddingBottom: opening.padding }}
        keyboardShouldPersistTaps="handled"
        keyboardDismissMode="on-drag"
        refreshControl={<PullToRefresh />}
      />
    </>
  );
}
