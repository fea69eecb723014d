import { SECOND } from "@fms/tournament/time";
import { createStore, type StoreApi } from "zustand";

import { tablesStore } from "~/components/table/tables-store";
import { once } from "~/state/once";

import type * as DeferredModule from "./deferred";

export type Deferred = typeof DeferredModule;

const RETRY_DELAY = 2 * SECOND;

/** Null until the deferred code has arrived. */
export const deferredStore: StoreApi<Deferred | null> = createStore<Deferred | null>(() => null);

/** Keeps trying while the network is down, because reminders cannot start without this code. */
export const loadDeferred: () => Promise<Deferred> = once(async () => {
  for (;;) {
    try {
      // Copying the exports runs each screen's module now, and not when the fan opens it.
      const deferred = { ...(await import("./deferred")) };
      deferredStore.setState(deferred, true);
      const { GroupTable, ThirdsTable, lastTwoFor } = deferred;
      tablesStore.setState({ GroupTable, ThirdsTable, lastTwoFor });
      return deferred;
    } catch (error) {
      console.warn("Could not load the rest of the app", error);
      await new Promise((resolve) => setTimeout(resolve, RETRY_DELAY));
    }
  }
});
