import { useState } from "react";

import { refreshSchedule } from "~/state/schedule/refresh";

/** A refresh that the fan asked for. Polls do not show as `refreshing`. */
export function useRefresh(): { refreshing: boolean; refresh: () => void } {
  const [refreshing, setRefreshing] = useState(false);
  return {
    refreshing,
    refresh: () => {
      setRefreshing(true);
      void refreshSchedule().then(() => setRefreshing(false));
    },
  };
}
