import { type ReactElement, useLayoutEffect, useRef } from "react";
import { ScrollView } from "react-native";

import { DirectionView, useDirection } from "./direction";
import { useWidthClass } from "./width-class";

interface CellRowProps {
  cellWidth: number;
  /** The cell to keep in view, or -1. */
  currentIndex: number;
  children: ReactElement[];
}

const FILL = { flex: 1 };
const CELLS = {
  ltr: { flexGrow: 1, flexDirection: "row" },
  rtl: { flexGrow: 1, flexDirection: "row-reverse" },
} as const;

/** A row of equal cells that scrolls sideways, and follows its current one. */
export function CellRow({ cellWidth, currentIndex, children }: CellRowProps): ReactElement {
  const direction = useDirection();
  const scroller = useRef<ScrollView>(null);
  const index = Math.max(0, currentIndex);
  const position = direction === "rtl" ? children.length - 1 - index : index;
  const cellsBefore = useWidthClass() === "cramped" ? 0 : 2;
  const x = Math.max(0, (position - cellsBefore) * cellWidth);

  useLayoutEffect(() => scroller.current?.scrollTo({ x, animated: false }), [x]);

  // Each system counts a right-to-left offset differently, so the scroller itself stays left-to-right.
  return (
    <DirectionView direction="ltr" style={FILL}>
      <ScrollView
        ref={scroller}
        horizontal
        showsHorizontalScrollIndicator={false}
        contentContainerStyle={CELLS[direction]}
        // A phone cannot scroll until the cells have been laid out.
        onContentSizeChange={() => scroller.current?.scrollTo({ x, animated: false })}
      >
        {children}
      </ScrollView>
    </DirectionView>
  );
}
