import {
  type CSSProperties,
  type PointerEvent,
  type ReactElement,
  useLayoutEffect,
  useRef,
  type WheelEvent,
} from "react";

import type { CellRowProps } from "./cell-row";
import { useDirection } from "./direction";

const SCROLLER: CSSProperties = {
  display: "flex",
  flex: "1 1 0",
  overflow: "auto hidden",
  scrollbarWidth: "none",
};

/** A mouse that moves less than this many points is clicking, and not dragging. */
const DRAG_DISTANCE = 5;

/** A mouse cannot swipe, so this row also scrolls by its wheel and by a drag. */
export function CellRow({
  cellWidth,
  currentIndex,
  cellsBefore,
  resetKey,
  children,
}: CellRowProps): ReactElement {
  // A right-to-left scroller counts down from zero.
  const forward = useDirection() === "rtl" ? -1 : 1;
  const scroller = useRef<HTMLDivElement>(null);
  const grip = useRef<{ x: number; left: number }>(null);
  const left = forward * Math.max(0, currentIndex - cellsBefore) * cellWidth;

  useLayoutEffect(() => {
    scroller.current?.scrollTo({ left });
  }, [left, resetKey]);

  function turnWheel({ currentTarget, deltaX, deltaY }: WheelEvent): void {
    if (Math.abs(deltaY) > Math.abs(deltaX)) currentTarget.scrollBy({ left: forward * deltaY });
  }

  function grab({ currentTarget, pointerType, clientX }: PointerEvent): void {
    grip.current = pointerType === "mouse" ? { x: clientX, left: currentTarget.scrollLeft } : null;
  }

  function drag({ currentTarget, pointerId, buttons, clientX }: PointerEvent): void {
    if (buttons !== 1 || !grip.current) return;
    const moved = clientX - grip.current.x;
    if (Math.abs(moved) < DRAG_DISTANCE && !currentTarget.hasPointerCapture(pointerId)) return;
    // With the pointer captured, the click that ends the drag does not reach a cell.
    currentTarget.setPointerCapture(pointerId);
    currentTarget.scrollTo({ left: grip.current.left - moved });
  }

  return (
    <div
      ref={scroller}
      style={SCROLLER}
      onWheel={turnWheel}
      onPointerDown={grab}
      onPointerMove={drag}
      onPointerUp={() => (grip.current = null)}
    >
      {children}
    </div>
  );
}
