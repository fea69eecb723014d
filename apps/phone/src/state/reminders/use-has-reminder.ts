import type { Match } from "@fms/tournament/model";
import { useStore } from "zustand";

import { outcomeStore } from "./outcome";

/** Whether a reminder will really come. It needs no clock: each reminder's time starts a new run. */
export function useHasReminder(match: Match): boolean {
  return useStore(outcomeStore, ({ coming }) => match.id in coming);
}
