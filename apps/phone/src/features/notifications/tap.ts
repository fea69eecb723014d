import { closeOverlays } from "@fms/kit";
import { useEffect } from "react";
import { createStore, type StoreApi, useStore } from "zustand";

import { openMatch, openReminders } from "~/device/navigation";

/** A tapped notification. The test reminder has no match. */
interface Tap {
  matchId: string | undefined;
}

/** A tap waits here for the navigator, which on Android can be gone while the process lives. */
export const tapStore: StoreApi<Tap | null> = createStore<Tap | null>(() => null);

export function useOpenTappedNotification(): void {
  const tap = useStore(tapStore);
  useEffect(() => {
    if (!tap) return;
    tapStore.setState(null, true);
    closeOverlays();
    if (tap.matchId) openMatch(tap.matchId);
    else openReminders();
  }, [tap]);
}
