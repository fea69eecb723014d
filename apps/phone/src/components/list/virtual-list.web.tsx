import { colors, sizes, space } from "@fms/kit";
import { defaultRangeExtractor, type Range, useVirtualizer } from "@tanstack/react-virtual";
import {
  type CSSProperties,
  memo,
  type ReactElement,
  type UIEvent,
  useCallback,
  useRef,
  useState,
} from "react";

import { ROW_GAP } from "./list-slot";
import { openingLayout } from "./opening-layout";
import type { VirtualListProps } from "./virtual-list-props";

// In a browser FlashList needs several layouts to draw one screen, and its recycled rows leave the
// document out of order for the keyboard and for screen readers. This list keeps rows in the flow.

const SCROLLER: CSSProperties = {
  flex: "1 1 0",
  overflow: "hidden auto",
  overflowAnchor: "none",
  // Keeps a row that the keyboard moves to from hiding under the header.
  scrollPaddingTop: sizes.touch,
  contain: "strict",
};
const COLUMN: CSSProperties = {
  display: "flow-root",
  boxSizing: "border-box",
  maxWidth: sizes.column,
  margin: "auto",
  paddingInline: space.md,
};
const HEADER: CSSProperties = { position: "sticky", top: 0, zIndex: 1, background: colors.ground };
const ROW: CSSProperties = { paddingBottom: ROW_GAP };

interface ContentProps<Item> {
  item: Item;
  renderItem: (item: Item) => ReactElement;
}

/** Scrolling renders the list at every step, and this keeps that from reaching the items. */
const Content = memo(function Content<Item>({ item, renderItem }: ContentProps<Item>) {
  return renderItem(item);
}) as <Item>(props: ContentProps<Item>) => ReactElement;

export function VirtualList<Item>(props: VirtualListProps<Item>): ReactElement {
  "use no memo";
  const { items, keyOf, kindOf, heightOf, height, renderItem, onScrollTo } = props;
  const scroller = useRef<HTMLDivElement>(null);
  const [opening] = useState(() => openingLayout(props));
  // Rows just out of view are needed only once the fan starts to move through the list.
  const [overscan, setOverscan] = useState(props.drawnAhead ?? 0);
  const drawAhead = (): void => setOverscan(Math.max(2, overscan));
  const getItemKey = useCallback((index: number) => keyOf(items[index] as Item), [items, keyOf]);
  const isHeader = (index: number): boolean => kindOf(items[index] as Item) === "header";
  const estimateSize = (index: number): number => heightOf(items[index] as Item);
  const headerHeight = isHeader(0) ? estimateSize(0) : 0;

  function withStuckHeader(range: Range): number[] {
    const indexes = defaultRangeExtractor(range);
    let header = range.startIndex;
    while (header >= 0 && !isHeader(header)) header--;
    return header < 0 || indexes.includes(header) ? indexes : [header, ...indexes];
  }

  // oxlint-disable-next-line react/incompatible-library -- The compiler is off for this component.
  const virtualizer = useVirtualizer({
    count: items.length,
    getScrollElement: () => scroller.current,
    getItemKey,
    // "end" keeps the row in view where it is when rows above it come or go. It would also hold the
    // list at its end, which the threshold rules out. At the very top, a new first row should show.
    anchorTo: scroller.current?.scrollTop ? "end" : "start",
    scrollEndThreshold: -1,
    estimateSize,
    rangeExtractor: withStuckHeader,
    initialOffset: () => {
      const above = items.slice(0, opening.index);
      return Math.max(
        0,
        above.reduce((top: number, item) => top + heightOf(item), -headerHeight),
      );
    },
    // With this guess the first render already holds the rows, before the list has been measured.
    initialRect: { width: 0, height },
    overscan,
    paddingEnd: opening.padding,
    useFlushSync: false,
  });

  function followScroll({ currentTarget }: UIEvent): void {
    const top = currentTarget.scrollTop + headerHeight;
    const first = virtualizer.measurementsCache.find(
      ({ index, start, size }) => start + size / 2 > top && !isHeader(index),
    );
    if (first) onScrollTo?.(first.index);
  }

  const drawn = virtualizer.getVirtualItems();
  return (
    <div
      ref={scroller}
      style={SCROLLER}
      onScroll={followScroll}
      onWheel={drawAhead}
      onTouchMove={drawAhead}
      onKeyDown={drawAhead}
    >
      <div style={{ ...COLUMN, height: virtualizer.getTotalSize() }}>
        {drawn.map(({ key, index, start }, place) => (
          <div
            key={key}
            ref={virtualizer.measureElement}
            data-index={index}
            style={{
              marginTop: start - (drawn[place - 1]?.end ?? 0),
              ...(isHeader(index) ? HEADER : ROW),
            }}
          >
            <Content item={items[index] as Item} renderItem={renderItem} />
          </div>
        ))}
      </div>
    </div>
  );
}
