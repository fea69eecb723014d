import { createStore, type StoreApi } from "zustand";

export interface Outcome {
  /** When each reminder will come, by match id. */
  coming: Record<string, number>;
  /** The matches for which the system refused a call. */
  refused: string[];
  /** Moved matches that no notification announced, because it might have come twice. */
  unannounced: string[];
  /** Whether something failed that another run may put right. */
  unfinished: boolean;
}

export const NOTHING_SET: Outcome = { coming: {}, refused: [], unannounced: [], unfinished: false };

/** The reminders that the system accepted. Screens show these, not the fan's choices. */
export const outcomeStore: StoreApi<Outcome> = createStore<Outcome>(() => NOTHING_SET);
