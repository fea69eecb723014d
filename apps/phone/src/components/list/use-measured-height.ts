import { type RefObject, useLayoutEffect, useRef, useState } from "react";
import type { LayoutChangeEvent, View } from "react-native";

interface Measured {
  ref: RefObject<View | null>;
  onLayout: (event: LayoutChangeEvent) => void;
}

/** A view's real height, which is known before the first paint, and the props to give that view. */
export function useMeasuredHeight(): [height: number | undefined, props: Measured] {
  const ref = useRef<View>(null);
  const [height, setHeight] = useState<number>();
  // A layout event comes only after the paint, so the first height is read directly.
  useLayoutEffect(
    () => setHeight(Math.round(ref.current?.getBoundingClientRect().height ?? 0)),
    [],
  );
  return [
    height,
    { ref, onLayout: ({ nativeEvent }) => setHeight(Math.round(nativeEvent.layout.height)) },
  ];
}
