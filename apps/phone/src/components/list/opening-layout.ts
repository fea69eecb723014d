import { sizes } from "@fms/kit";

import type { VirtualListProps } from "./virtual-list-props";

/** Room under the last row for a notice. */
const END_PADDING = sizes.bar;

interface OpeningLayout {
  index: number;
  /** Room under the last item. */
  padding: number;
}

/**
 * Where a list opens. It gets enough room at its end for that item to reach the top, since it would
 * otherwise stop short, on half a row. A list that fits the screen just opens at its start.
 */
export function openingLayout<Item>({
  items,
  heightOf,
  height,
  initialIndex = 0,
}: VirtualListProps<Item>): OpeningLayout {
  const heightFrom = (index: number): number =>
    items.slice(index).reduce((sum: number, item) => sum + heightOf(item), 0);
  if (heightFrom(0) + END_PADDING <= height) return { index: 0, padding: 0 };
  return {
    index: initialIndex,
    padding: Math.max(0, height - heightFrom(initialIndex)) + END_PADDING,
  };
}
