import type { ReactElement } from "react";

export interface VirtualListProps<Item> {
  items: readonly Item[];
  keyOf: (item: Item) => string;
  /** Items of a kind are alike in size. A `header` stays at the top while its section is in view. */
  kindOf: (item: Item) => string;
  /** About how tall the item is, with the gap under it. It is better too low than too high. */
  heightOf: (item: Item) => number;
  /** About how tall the list itself is. */
  height: number;
  renderItem: (item: Item) => ReactElement;
  /** The item to open on, just under its header. To open on another, give the list a new key. */
  initialIndex?: number;
  /** Whether the row in view stays put when rows above it change, as it does unless this is false. */
  keepsPlace?: boolean;
  /** In a browser, how many items out of view are drawn before the fan has moved through the list. */
  drawnAhead?: number;
  /** Told the first item in view that is not a header, as the fan scrolls. */
  onScrollTo?: (index: number) => void;
}
