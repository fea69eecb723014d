import { Box, Icon, ListRow, Panel } from "@fms/kit";
import { usualOffset } from "@fms/tournament/reminders/offset";
import BellRing from "lucide-react-native/icons/bell-ring";
import ChevronRight from "lucide-react-native/icons/chevron-right";
import type { ReactElement } from "react";

import { Flag } from "~/components/flag/flag";
import { openTeam } from "~/device/navigation";
import { useLocale } from "~/state/locale/store";
import { useReminderPreferences } from "~/state/saved/reminder-choices";

import { useReminderTeams } from "./use-reminder-teams";

/** The teams with reminders that the fan does not follow. Each leads to its page, and its switch. */
export function OtherTeamsPanel(): ReactElement | null {
  const { t, teamName } = useLocale();
  const preferences = useReminderPreferences();
  const teamIds = useReminderTeams().filter((id) => id !== preferences.followedTeamId);
  if (teamIds.length === 0) return null;

  const offset = t(`reminders.offset.${usualOffset(preferences)}`);
  return (
    <Panel glyph={BellRing} title={t("reminders.team.others")}>
      <Box>
        {teamIds.map((teamId) => (
          <ListRow
            key={teamId}
            testID={`reminders-team-${teamId}`}
            label={teamName(teamId)}
            hint={t("reminders.team.hint", { offset })}
            leading={<Flag teamId={teamId} size={32} />}
            trailing={<Icon glyph={ChevronRight} color="muted" mirrors />}
            onPress={() => openTeam(teamId)}
          />
        ))}
      </Box>
    </Panel>
  );
}
