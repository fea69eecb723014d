import { goalsInState } from "@fms/client/direct-feed";
import { fetchGoals, type GoalsSource } from "@fms/client/goals";

import { BACKEND_URL } from "~/device/backend-url";
import { readCache } from "~/device/cache";

export const goalsSource: GoalsSource = async (match) =>
  BACKEND_URL === null
    ? goalsInState(await readCache("feed"), match)
    : fetchGoals(BACKEND_URL, match);
