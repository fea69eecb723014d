import type { lastTwoFor } from "@fms/tournament/knockouts/contenders";
import { createStore, type StoreApi } from "zustand";

import type { GroupTable } from "./group-table";
import type { ThirdsTable } from "./thirds-table";

interface Tables {
  GroupTable?: typeof GroupTable;
  ThirdsTable?: typeof ThirdsTable;
  lastTwoFor?: typeof lastTwoFor;
}

/** Empty until just after the first paint. It keeps the tables' code out of Schedule's first load. */
export const tablesStore: StoreApi<Tables> = createStore<Tables>(() => ({}));
