import { defaultRangeExtractor, type Range, useVirtualizer } from "@tanstack/react-virtual";
import {
  type CSSProperties,
  memo,
  type ReactElement,
  useCallback,
  useDeferredValue,
  useEffect,
  useImperativeHandle,
  useLayoutEffect,
  useRef,
  useState,
} from "react";

import { END_PADDING, type VirtualListProps } from "./virtual-list-props";

// In a browser FlashList needs several layouts to draw one screen, and its recycled rows leave the
// document out of order for the keyboard and for screen readers. This list keeps rows in the flow.

const USUAL_HEIGHT = { header: 40, row: 100 };

/** The usual height of the title, the controls and the tab bar. */
const AROUND_THE_LIST = 225;

const SCROLLER: CSSProperties = {
  flex: "1 1 0",
  overflow: "hidden auto",
  overflowAnchor: "none",
  scrollPaddingTop: USUAL_HEIGHT.header,
  contain: "strict",
};
const STUCK: CSSProperties = { position: "sticky", top: 0, zIndex: 1 };

/** Scrolling redraws the list on every step, and this keeps that from reaching the items. */
const Content = memo(function Content<Item>({
  item,
  renderItem,
}: {
  item: Item;
  renderItem: (item: Item) => ReactElement;
}) {
  return renderItem(item);
}) as <Item>(props: { item: Item; renderItem: (item: Item) => ReactElement }) => ReactElement;

export function VirtualList<Item>({
  items,
  keyOf,
  renderItem,
  isHeader,
  initialIndex = 0,
  onRangeChange,
  ref,
}: VirtualListProps<Item>): ReactElement {
  "use no memo";
  const scroller = useRef<HTMLDivElement>(null);
  const [openingIndex] = useState(initialIndex);
  // The rows just out of view wait until the first ones are painted.
  const overscan = useDeferredValue(2, 0);
  const itemAt = (index: number): Item => items[index] as Item;
  const getItemKey = useCallback((index: number) => keyOf(items[index] as Item), [items, keyOf]);
  const sticks = (index: number): boolean => isHeader?.(itemAt(index)) ?? false;
  const estimateSize = (index: number): number => USUAL_HEIGHT[sticks(index) ? "header" : "row"];

  function withStuckHeader(range: Range): number[] {
    const indexes = defaultRangeExtractor(range);
    let header = range.startIndex;
    while (header >= 0 && !sticks(header)) header--;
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
    initialOffset: () =>
      items.slice(0, openingIndex).reduce((top: number, _, index) => top + estimateSize(index), 0),
    // A guess that lets the first draw hold the rows, before the list has been measured.
    initialRect: { width: 0, height: innerHeight - AROUND_THE_LIST },
    overscan,
    paddingEnd: END_PADDING,
    useFlushSync: false,
  });

  const scrollToIndex = (index: number): void =>
    virtualizer.scrollToIndex(index, { align: "start" });
  useImperativeHandle(ref, () => ({ scrollToIndex }));
  useLayoutEffect(() => {
    if (openingIndex > 0) virtualizer.scrollToIndex(openingIndex, { align: "start" });
  }, [virtualizer, openingIndex]);

  const drawn = virtualizer.getVirtualItems();
  const { startIndex, endIndex } = virtualizer.range ?? {};
  useEffect(() => {
    if (startIndex !== undefined && endIndex !== undefined) onRangeChange?.(startIndex, endIndex);
  }, [startIndex, endIndex, onRangeChange]);

  return (
    <div ref={scroller} style={SCROLLER}>
      <div style={{ display: "flow-root", height: virtualizer.getTotalSize() }}>
        {drawn.map(({ key, index, start }, place) => (
          <div
            key={key}
            ref={virtualizer.measureElement}
            data-index={index}
            style={{ marginTop: start - (drawn[place - 1]?.end ?? 0), ...(sticks(index) && STUCK) }}
          >
            <Content item={itemAt(index)} renderItem={renderItem} />
          </div>
        ))}
      </div>
    </div>
  );
}
