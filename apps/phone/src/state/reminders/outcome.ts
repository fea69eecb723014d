import type { Announcement } from "@fms/tournament/reminders/plan";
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
  /** The kickoffs that a notification has named, of matches that have no result yet. */
  notifiedKickoffs: number[];
  /** What to show on screen instead: it could not be recorded, so a notification might repeat. */
  unannounced: Announcement[];
  /** Whether something failed that another run may put right. */
  needsRetry: boolean;
}

export const NOTHING_SET: Outcome = {
  coming: {},
  waiting: {},
  refused: [],
  notifiedKickoffs: [],
  unannounced: [],
  needsRetry: false,
};

/** What the reconciler achieved. Bells, notices and lists show this, and not the fan's choices. */
export const outcomeStore: StoreApi<Outcome> = createStore<Outcome>(() => NOTHING_SET);

/** False until there is a schedule to plan from. The store is empty then, whatever the fan has set. */
export function useIsOutcomeKnown(): boolean {
  return useStore(outcomeStore, (outcome) => outcome !== outcomeStore.getInitialState());
}
