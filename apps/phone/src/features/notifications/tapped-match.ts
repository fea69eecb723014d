import { useEffect } from "react";
import { createStore, type StoreApi, useStore } from "zustand";

import { openMatch } from "~/device/navigation";

/** A tap waits here for the navigator, which on Android can be gone while the process lives. */
export const tappedMatchStore: StoreApi<string | null> = createStore<string | null>(() => null);

export function useOpenTappedMatch(): void {
  const matchId = useStore(tappedMatchStore);
  useEffect(() => {
    if (!matchId) return;
    tappedMatchStore.setState(null, true);
    openMatch(matchId);
  }, [matchId]);
}
