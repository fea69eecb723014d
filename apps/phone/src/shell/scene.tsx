import { useIsFocused } from "expo-router";
import { type ReactElement, type ReactNode, useState } from "react";

import { SceneClock } from "./scene-clock";
import { SceneFrame } from "./scene-frame";

/** What the navigators put around each screen. */
export function Scene({ children }: { children: ReactNode }): ReactElement {
  const inView = useIsFocused();
  return (
    <SceneFrame inView={inView}>
      <SceneClock inView={inView}>{children}</SceneClock>
    </SceneFrame>
  );
}

/** A tab is drawn when it is first seen, so that a link to a match does not wait for Schedule. */
export function TabScene({ children }: { children: ReactNode }): ReactElement | null {
  const focused = useIsFocused();
  const [seen, setSeen] = useState(focused);
  if (focused && !seen) setSeen(true);
  return seen ? <Scene>{children}</Scene> : null;
}
