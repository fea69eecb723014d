import { MINUTE } from "@fms/tournament/time";
import { useEffect } from "react";

import { onAppStateChange } from "~/device/foreground";
import { returnToNow } from "~/state/schedule-view";

const LONG_ABSENCE = 30 * MINUTE;

/** After a long time away, the fan wants what is on now and not where they left off. */
export function useReturnAfterAbsence(): void {
  useEffect(() => {
    let leftAt = Infinity;
    return onAppStateChange((isForeground) => {
      if (isForeground && Date.now() - leftAt >= LONG_ABSENCE) returnToNow();
      leftAt = isForeground ? Infinity : Date.now();
    });
  }, []);
}
