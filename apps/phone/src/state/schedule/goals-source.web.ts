import { backendGoals, type GoalsSource } from "@fms/client/goals";

// The web app always has its backend, so it leaves out the code that reads the feed.
export const goalsSource: GoalsSource = backendGoals("");
