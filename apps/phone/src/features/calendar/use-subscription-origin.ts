import { webAddress } from "~/device/web-address";
import { useIsAllOver, useOwnReplay } from "~/state/replay";

/** The backend's address, or null where there is nothing to subscribe to. */
export function useSubscriptionOrigin(): string | null {
  // A subscription is of no use after the final, and the server does not know a fan's own replay.
  const [isAllOver, ownReplay] = [useIsAllOver(), useOwnReplay()];
  return isAllOver || ownReplay ? null : webAddress();
}
