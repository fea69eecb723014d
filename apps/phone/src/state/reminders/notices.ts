import { openMatch } from "~/device/navigation";

import { showNotice } from "../notice";
import { type Outcome, outcomeStore } from "./outcome";

/** Tells the fan what a run could not do. */
export function reportOutcome(outcome: Outcome, last: Outcome, retry: () => void): void {
  if (outcome.refused.some((matchId) => !last.refused.includes(matchId))) {
    showNotice({
      text: "reminders.failed",
      action: { label: "app.retry", run: retry },
      isOutdated: () => outcomeStore.getState().refused.length === 0,
      lasting: true,
    });
  }
  for (const { kind, match } of outcome.unannounced) {
    showNotice({
      topic: `unannounced-${match.id}`,
      text: `reminders.unannounced.${kind}`,
      action: { label: "reminders.seeMatch", run: () => openMatch(match.id) },
      lasting: true,
    });
  }
}
