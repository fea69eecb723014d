import { useEffect, useState } from "react";

import { watchNetwork } from "~/device/network";

import type * as SwipeModule from "./swipe";

const loadSwipe = (): Promise<typeof SwipeModule> => import("./swipe");

/**
 * The gesture code is heavy, so it loads when Favorites opens. A browser that is offline may not
 * get it: the rows then have only their buttons, until the network comes back.
 */
export function useSwipe(): typeof SwipeModule.Swipe | undefined {
  const [module, setModule] = useState<typeof SwipeModule>();
  useEffect(() => watchNetwork(() => void loadSwipe().then(setModule, console.warn)), []);
  return module?.Swipe;
}
