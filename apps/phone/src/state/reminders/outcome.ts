import type { News } from "@fms/tournament/reminders/plan";
import { createStore, type StoreApi, useStore } from "zustand";

/** Why a reminder that the fan wants will not come yet. A postponed match's has no time. */
export type Wait = { reason: "permission" | "refused"; at: number } | { reason: "newDate" };

export interface Outcome {
  /** When each reminder will come, by match id. */
  coming: Record<string, number>;
  /** The reminders that are wanted and not set, by match id. */
  waiting: Record<string, Wait>;
  /** The matches for which the system refused a call. */
  refused: string[];
  /** News to show on screen instead: it could not be recorded, so a notification might repeat. */
  unannounced: News[];
  /** Whether something failed that another run may put right. */
  needsRetry: boolean;
}

export const NOTHING_SET: Outcome = {
  coming: {},
  waiting: {},
  refused: [],
  unannounced: [],
  needsRetry: false,
};

/** The reminders that the system accepted. Screens show these, not the fan's choices. */
export const outcomeStore: StoreApi<Outcome> = createStore<Outcome>(() => NOTHING_SET);

/** False for a moment after launch, when the store is empty whatever the fan has set. */
export function useIsOutcomeKnown(): boolean {
  return useStore(outcomeStore, (outcome) => outcome !== outcomeStore.getInitialState());
}
