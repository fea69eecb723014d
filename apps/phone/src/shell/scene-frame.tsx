import type { ReactNode } from "react";

export interface SceneFrameProps {
  inView: boolean;
  children: ReactNode;
}

/** The phones' navigators keep a covered screen's place and focus by themselves. */
export function SceneFrame({ children }: SceneFrameProps): ReactNode {
  return children;
}
