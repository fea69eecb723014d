import { type ReactElement, useLayoutEffect, useRef } from "react";
import { ScrollView } from "react-native";

import { DirectionView, useDirection } from "./direction";

export interface CellRowProps {
  cellWidth: number;
  /** The cell to keep in view, or -1. */
  currentIndex: number;
  /** How many cells to show before that one. */
  cellsBefore: number;
  /** A change brings the current cell back into view, wherever the row has been scrolled to. */
  resetKey: string;
  children: ReactElement[];
}

const FILL = { flex: 1 };
const CONTENT = { flexGrow: 1 };
const CELLS = { flexGrow: 1, flexDirection: "row" } as const;

/** A row of equal cells that scrolls sideways, and follows its current one. */
export function CellRow({
  cellWidth,
  currentIndex,
  cellsBefore,
  resetKey,
  children,
}: CellRowProps): ReactElement {
  const direction = useDirection();
  const scroller = useRef<ScrollView>(null);
  const index = Math.max(0, currentIndex);
  const position = direction === "rtl" ? children.length - 1 - index : index;
  const x = Math.max(0, (position - cellsBefore) * cellWidth);

  useLayoutEffect(() => scroller.current?.scrollTo({ x, animated: false }), [x, resetKey]);

  // Each system counts a right-to-left offset differently, so the scroller itself stays left-to-right.
  // The cells get their direction back, since it also chooses their font.
  return (
    <DirectionView direction="ltr" style={FILL}>
      <ScrollView
        ref={scroller}
        horizontal
        showsHorizontalScrollIndicator={false}
        contentContainerStyle={CONTENT}
        // A phone cannot scroll until the cells have been laid out.
        onContentSizeChange={() => scroller.current?.scrollTo({ x, animated: false })}
      >
        <DirectionView direction={direction} style={CELLS}>
          {children}
        </DirectionView>
      </ScrollView>
    </DirectionView>
  );
}
