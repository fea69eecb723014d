import { type CSSProperties, type ReactElement, use, useLayoutEffect, useRef } from "react";

import { readClock } from "~/device/clock";
import { TicksContext } from "~/state/clock";

import type { TickingProps } from "./ticking";

/** Montserrat Bold's tabular digits, in ems. */
const DIGIT_WIDTH = 0.7;

// A box of a fixed size, so that new digits lay out nothing around them.
const BOX: CSSProperties = {
  display: "block",
  height: "1lh",
  margin: "auto",
  whiteSpace: "nowrap",
  contain: "size layout",
};

/** Writes the digits straight into the page: a React render each second costs more than the paint. */
export function Ticking({ read }: TickingProps): ReactElement {
  const box = useRef<HTMLSpanElement>(null);
  const subscribe = use(TicksContext);

  useLayoutEffect(() => {
    const text = new Text();
    const style = box.current?.style;
    box.current?.replaceChildren(text);
    function draw(): void {
      const digits = read(readClock());
      if (digits === text.data) return;
      if (digits.length !== text.length)
        style?.setProperty("width", `${digits.length * DIGIT_WIDTH}em`);
      text.data = digits;
    }
    draw();
    return subscribe(draw);
  }, [read, subscribe]);

  return <span ref={box} style={BOX} />;
}
