import { Text } from "@fms/kit";
import { type ReactElement, use, useLayoutEffect, useRef } from "react";

import { readClock } from "~/device/clock";
import { TicksContext } from "~/state/clock";

import type { TickingProps } from "./ticking";

/**
 * Digits are all one width, so a text of the same length needs the same room. In a box of that fixed
 * size, a tick lays out nothing around it.
 */
function holdSize({ style, parentElement }: HTMLElement, isSameLength: boolean): void {
  if (!isSameLength) style.cssText = "";
  else if (style.width === "" && parentElement) {
    const { width } = getComputedStyle(parentElement);
    style.cssText = `display: block; width: ${width}; height: 1lh; white-space: nowrap; contain: size layout`;
  }
}

/** Writes the text straight into the page, since a React render each second costs more than the paint. */
export function Ticking({ read, ...text }: TickingProps): ReactElement {
  const span = useRef<HTMLSpanElement>(null);
  const subscribe = use(TicksContext);

  useLayoutEffect(() => {
    const node = document.createTextNode("");
    function draw(): void {
      const value = read(readClock());
      if (value === node.data || !span.current) return;
      holdSize(span.current, value.length === node.length);
      node.data = value;
      // A browser's translator swaps text nodes for its own, so ours may have to be put back.
      if (node.parentNode !== span.current) span.current.replaceChildren(node);
    }
    draw();
    return subscribe(draw);
  }, [read, subscribe]);

  return (
    <Text {...text}>
      <span ref={span} translate="no" />
    </Text>
  );
}
