import { FORMAT } from "@fms/tournament/2026/format";
import { teamsWithReminders } from "@fms/tournament/reminders/offset";
import { hasPlayedLastMatch } from "@fms/tournament/team/standing";

import { useReminderPreferences } from "~/state/saved/reminder-choices";
import { useMatches } from "~/state/schedule/store";

/** The teams whose reminders are on, and that have a match left to ring for. */
export function useReminderTeams(): string[] {
  const matches = useMatches() ?? [];
  return teamsWithReminders(useReminderPreferences()).filter(
    (teamId) => !hasPlayedLastMatch(teamId, matches, FORMAT),
  );
}
