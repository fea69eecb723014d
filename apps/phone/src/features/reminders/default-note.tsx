import { Button, Text } from "@fms/kit";
import { involves } from "@fms/tournament/match";
import type { Match } from "@fms/tournament/model";
import { defaultOffsetFor, reminderTeamOf } from "@fms/tournament/reminders/offset";
import Undo2 from "lucide-react-native/icons/undo-2";
import type { ReactElement } from "react";

import { useLocale } from "~/state/locale/store";
import { promptForPermission } from "~/state/permission-prompt";
import { saveChoice, useReminderPreferences } from "~/state/saved/reminder-choices";

/** On a match of the fan's teams: says that the default applies, or offers the way back to it. */
export function DefaultNote({ match }: { match: Match }): ReactElement | null {
  const { t, teamName } = useLocale();
  const preferences = useReminderPreferences();
  const { choices, followedTeamId } = preferences;
  const offsetMin = defaultOffsetFor(match, preferences);
  const teamId = reminderTeamOf(match, preferences);
  if (!teamId && !involves(match, followedTeamId)) return null;

  if (!(match.id in choices)) {
    return teamId === undefined ? null : (
      <Text size="label" color="muted">
        {t("reminders.default.applies", { team: teamName(teamId) })}
      </Text>
    );
  }
  return (
    <Button
      testID="match-reminder-default"
      variant="plain"
      alignSelf="flex-start"
      paddingHorizontal="zero"
      glyph={Undo2}
      label={t("reminders.default.restore", {
        offset: t(`reminders.offset.${offsetMin ?? "none"}`),
      })}
      onPress={() => {
        saveChoice(match.id, undefined);
        if (offsetMin !== null) void promptForPermission("reminders");
      }}
    />
  );
}
