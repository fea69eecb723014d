import { Text } from "@fms/kit";
import { type ReactElement, use, useLayoutEffect, useRef } from "react";

import { readClock } from "~/device/clock";
import { TicksContext } from "~/state/clock";

import type { TickingProps } from "./ticking";

/** Writes the text straight into the page, since a React render each second costs more than the paint. */
export function Ticking({ read, ...text }: TickingProps): ReactElement {
  const span = useRef<HTMLSpanElement>(null);
  const subscribe = use(TicksContext);

  useLayoutEffect(() => {
    const node = document.createTextNode("");
    function draw(): void {
      const value = read(readClock());
      if (value === node.data) return;
      node.data = value;
      // A browser's translator swaps text nodes for its own, so ours may have to be put back.
      if (node.parentNode !== span.current) span.current?.replaceChildren(node);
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
