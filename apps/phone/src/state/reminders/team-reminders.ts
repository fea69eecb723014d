import type { ReminderOffset } from "@fms/tournament/model";
import { usualOffset } from "@fms/tournament/reminders/offset";

import { promptForPermission } from "../permission-prompt";
import { changeSettings, settings } from "../saved/settings";

/** Adds the team to those that keep their reminders whichever is followed, or takes it away. */
function listTeam(teamId: string, isListed: boolean): void {
  void settings.update((saved) => {
    const others = saved.reminderTeamIds.filter((id) => id !== teamId);
    return { ...saved, reminderTeamIds: isListed ? [...others, teamId] : others };
  });
}

/** Sets the default. None ends the followed team's reminders, however they were switched on. */
export function chooseDefault(defaultOffsetMin: ReminderOffset | null): void {
  const { followedTeamId } = settings.store.getState();
  changeSettings({ defaultOffsetMin });
  if (followedTeamId && defaultOffsetMin === null) listTeam(followedTeamId, false);
}

/** A team's switch for all its matches. The followed team's is the default itself. */
export async function switchTeamReminders(teamId: string, isOn: boolean): Promise<void> {
  const saved = settings.store.getState();
  if (teamId === saved.followedTeamId) chooseDefault(isOn ? usualOffset(saved) : null);
  else listTeam(teamId, isOn);
  if (isOn) await promptForPermission("reminders");
}
