import { type ReactElement, useEffect, useRef } from "react";

import type { SceneFrameProps } from "./scene-frame";

const FILL = { display: "flex", flexDirection: "column", flex: 1, minHeight: 0 } as const;

/**
 * The navigators hide a covered screen with `display: none`, and a list that measures zero loses
 * its place. So they are told to leave it laid out, and this hides it instead.
 */
export function SceneFrame({ inView, children }: SceneFrameProps): ReactElement {
  const lastFocused = useRef<HTMLElement>(null);

  // Coming back, the keyboard is where it left off, unless it is busy on the tab bar.
  useEffect(() => {
    if (inView && document.activeElement === document.body)
      lastFocused.current?.focus({ preventScroll: true });
  }, [inView]);

  return (
    <div
      style={{ ...FILL, visibility: inView ? undefined : "hidden" }}
      onFocus={(event) => (lastFocused.current = event.target)}
    >
      {children}
    </div>
  );
}
