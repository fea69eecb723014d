import { goalsInState } from "@fms/client/direct-feed";
import { backendGoals, type GoalsSource } from "@fms/client/goals";

import { BACKEND_URL } from "~/device/backend-url";
import { readCache } from "~/device/cache";

export const goalsSource: GoalsSource =
  BACKEND_URL === null ? goalsInState(() => readCache("feed")) : backendGoals(BACKEND_URL);
