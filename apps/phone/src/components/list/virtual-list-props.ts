import type { ReactElement, Ref } from "react";

/** Room under the last row for a floating button or a notice. */
export const END_PADDING = 72;

export interface VirtualListHandle {
  scrollToIndex: (index: number) => void;
}

export interface VirtualListProps<Item> {
  items: readonly Item[];
  keyOf: (item: Item) => string;
  renderItem: (item: Item) => ReactElement;
  /** Headers stick to the top while their section is in view. */
  isHeader?: (item: Item) => boolean;
  /** The item that the list opens on. Only its first value counts. */
  initialIndex?: number;
  /** Told the first and last index in view. */
  onRangeChange?: (first: number, last: number) => void;
  ref?: Ref<VirtualListHandle>;
}
