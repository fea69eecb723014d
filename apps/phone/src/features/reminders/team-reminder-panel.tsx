import { Card, Icon, SwitchRow, useWidthClass } from "@fms/kit";
import { teamsWithReminders, usualOffset } from "@fms/tournament/reminders/offset";
import Bell from "lucide-react-native/icons/bell";
import BellRing from "lucide-react-native/icons/bell-ring";
import type { ReactElement } from "react";

import { PermissionBanner } from "~/features/notifications/permission-banner";
import { useLocale } from "~/state/locale/store";
import { useIsPrompting } from "~/state/permission-prompt";
import { switchTeamReminders } from "~/state/reminders/team-reminders";
import { useReminderPreferences } from "~/state/saved/reminder-choices";

/** On a team's page: one switch for a reminder before each of its matches. */
export function TeamReminderPanel({ teamId }: { teamId: string }): ReactElement {
  const { t, teamName } = useLocale();
  const preferences = useReminderPreferences();
  const isPrompting = useIsPrompting();
  const hasRoomForIcon = useWidthClass() !== "cramped";
  const isOn = teamsWithReminders(preferences).includes(teamId);
  return (
    <>
      <Card paddingHorizontal="md" paddingVertical="xs">
        <SwitchRow
          testID="team-remind"
          gap="sm"
          label={t("reminders.team.switch", { team: teamName(teamId) })}
          hint={t("reminders.team.hint", {
            offset: t(`reminders.offset.${usualOffset(preferences)}`),
          })}
          leading={
            hasRoomForIcon && (
              <Icon glyph={isOn ? BellRing : Bell} color={isOn ? "accent" : "muted"} />
            )
          }
          value={isOn}
          onChange={(value) => void switchTeamReminders(teamId, value)}
        />
      </Card>
      {isOn && (
        <PermissionBanner channel="reminders" wanted={!isPrompting} testID="team-reminder-denied" />
      )}
    </>
  );
}
