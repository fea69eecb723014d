import { teamsWithReminders, usualOffset } from "@fms/tournament/reminders/offset";
import type { ReactElement } from "react";

import { chooseDefault } from "~/state/reminders/team-reminders";
import { useReminderPreferences } from "~/state/saved/reminder-choices";

import { OffsetSelector, type OffsetSelectorProps } from "./offset-selector";
import { useReminderTeams } from "./use-reminder-teams";

type DefaultSelectorProps = Omit<OffsetSelectorProps, "value" | "isIdle" | "onChange">;

/** Chooses the reminder for all the followed team's matches. Other teams take the same offset. */
export function DefaultSelector(props: DefaultSelectorProps): ReactElement {
  const preferences = useReminderPreferences();
  // The team's switch may have been on before it was followed, with no default chosen.
  const isOn = teamsWithReminders(preferences).some((id) => id === preferences.followedTeamId);
  return (
    <OffsetSelector
      {...props}
      value={isOn ? usualOffset(preferences) : preferences.defaultOffsetMin}
      isIdle={useReminderTeams().length === 0}
      onChange={chooseDefault}
    />
  );
}
