import { involves } from "@fms/tournament/match";
import { isOffsetOpen } from "@fms/tournament/reminders/offset";

import { openMatch } from "~/device/navigation";
import { localeStore } from "~/state/locale/store";
import { dismissNotice, showNotice } from "~/state/notice";
import type { Outcome } from "~/state/reminders/outcome";
import { BELL_TOPIC } from "~/state/reminders/toggle-reminder";
import { readReminderPreferences } from "~/state/saved/reminder-choices";
import { scheduleStore } from "~/state/schedule/store";

/** Tells the fan what a run could not do. */
export function reportOutcome(outcome: Outcome, last: Outcome, retry: () => void): void {
  if (outcome.refused.some((matchId) => !last.refused.includes(matchId))) {
    // The bell may just have promised this reminder.
    dismissNotice(BELL_TOPIC);
    const action = { label: "app.retry", run: retry } as const;
    showNotice({ text: "reminders.failed", action, lasting: true });
  } else if (outcome.refused.length === 0 && last.refused.length > 0) {
    dismissNotice("reminders.failed");
  }
  for (const { kind, match } of outcome.unannounced) {
    showNotice({
      topic: `news-${match.id}`,
      text: `reminders.news.${kind}`,
      action: { label: "reminders.seeMatch", run: () => openMatch(match.id) },
      lasting: true,
    });
  }
}

/** Says what following another team did to the default reminders. */
export function reportTeamChange(oldTeamId: string | null): void {
  const { choices, followedTeamId, defaultOffsetMin } = readReminderPreferences();
  if (defaultOffsetMin === null) return;
  const covered = (scheduleStore.getState().schedule?.matches ?? []).filter(
    (match) => !(match.id in choices) && isOffsetOpen(match, defaultOffsetMin, Date.now()),
  );
  const countFor = (teamId: string | null): number =>
    covered.filter((match) => involves(match, teamId)).length;

  const topic = "default-reminders";
  const [before, after] = [countFor(oldTeamId), countFor(followedTeamId)];
  if (followedTeamId && after > 0) {
    const team = localeStore.getState().teamName(followedTeamId);
    showNotice({ topic, text: "reminders.default.moved", values: { count: after, team } });
  } else if (before > 0) {
    showNotice({ topic, text: "reminders.default.removed", values: { count: before } });
  }
}
