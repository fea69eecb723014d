import type { News } from "@fms/tournament/reminders/plan";
import { createStore, type StoreApi } from "zustand";

/** Why a reminder that the fan wants will not come yet. A postponed match's has no time. */
export type Wait = { reason: "permission" | "refused"; at: number } | { reason: "newDate" };

export interface Outcome {
  /** When each reminder will come, by match id. */
  coming: Record<string, number>;
  /** The reminders that are wanted and not set, by match id. */
  waiting: Record<string, Wait>;
  /** The matches for which the system refused a call. */
  refused: string[];
  /** News that no notification told, because it could not be recorded and might have come twice. */
  unannounced: News[];
  /** Whether something failed that another run may put right. */
  unfinished: boolean;
}

export const NOTHING_SET: Outcome = {
  coming: {},
  waiting: {},
  refused: [],
  unannounced: [],
  unfinished: false,
};

/** The reminders that the system accepted. Screens show these, not the fan's choices. */
export const outcomeStore: StoreApi<Outcome> = createStore<Outcome>(() => NOTHING_SET);
