import { webAddress } from "~/device/web-address";
import { useIsAllOver, useOwnReplay } from "~/state/replay";

/** The backend's address, or null where there is nothing to subscribe to. */
export function useSubscriptionOrigin(): string | null {
  const isAllOver = useIsAllOver();
  const ownReplay = useOwnReplay();
  // A subscription is of no use after the final, and the server does not know a fan's own replay.
  return isAllOver || ownReplay ? null : webAddress();
}
