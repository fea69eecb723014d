import type { Selection } from "@fms/calendar/selection";
import { useStore } from "zustand";

import { favorites } from "~/state/saved/favorites";
import { useReminderPreferences } from "~/state/saved/reminder-choices";

export function useSelection(): Selection {
  const starredIds = useStore(favorites.store).map(({ matchId }) => matchId);
  return { ...useReminderPreferences(), starredIds };
}
