import { Button, Card, Row, Text } from "@fms/kit";
import type { Match } from "@fms/tournament/model";
import Network from "lucide-react-native/icons/network";
import Shield from "lucide-react-native/icons/shield";
import type { ReactElement } from "react";

import { openBracket, openTeam } from "~/device/navigation";
import { useLocale } from "~/state/locale/store";
import { useSetting } from "~/state/saved/settings";

/** Under the final: says that the tournament is over, and leads to how it went. */
export function Ending({ matches }: { matches: Match[] }): ReactElement {
  const { t, teamName } = useLocale();
  const teamId = useSetting("followedTeamId");
  const hasAllResults = matches.every(({ status }) => status === "finished");
  const goals = matches.reduce(
    (sum, match) => sum + (match.homeScore ?? 0) + (match.awayScore ?? 0),
    0,
  );
  return (
    <Card padded testID="schedule-over">
      <Text size="label" color="muted">
        {hasAllResults
          ? t("schedule.over.totals", {
              matches: t("schedule.over.matches", { count: matches.length }),
              goals: t("schedule.over.goals", { count: goals }),
            })
          : t("schedule.over.plain")}
      </Text>
      <Row wraps gap="sm">
        <Button
          variant="secondary"
          glyph={Network}
          label={t("schedule.bracket")}
          onPress={openBracket}
        />
        {teamId && (
          <Button
            variant="secondary"
            glyph={Shield}
            label={t("schedule.over.teamRun", { team: teamName(teamId) })}
            onPress={() => openTeam(teamId)}
          />
        )}
      </Row>
    </Card>
  );
}
