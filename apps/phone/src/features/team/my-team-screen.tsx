import { Box, Button, Column, EmptyState, Heading, Row, Text } from "@fms/kit";
import { findTeam } from "@fms/tournament/facts";
import { byKickoff, involves } from "@fms/tournament/match";
import Shield from "lucide-react-native/icons/shield";
import type { ReactElement } from "react";
import { ScrollView } from "react-native";

import { Flag } from "~/components/flag/flag";
import { ListSlot } from "~/components/list/list-slot";
import { PullToRefresh } from "~/components/list/pull-to-refresh";
import { MatchRow } from "~/components/match/match-row";
import { useRowProps } from "~/components/match/use-row-props";
import { MatchesScreen } from "~/components/page/matches-screen";
import { openTeamPicker } from "~/device/navigation";
import { useLocale } from "~/state/locale/store";
import { useSetting } from "~/state/saved/settings";

function TeamHeader({ teamId }: { teamId: string }): ReactElement {
  const { t, teamName, stageName } = useLocale();
  return (
    <Column paddingTop="xs" paddingBottom="lg">
      <Row gap="md" wraps>
        <Flag teamId={teamId} size={60} />
        <Box flexGrow={1} flexShrink={1}>
          <Heading level={2} size="heading">
            {teamName(teamId)}
          </Heading>
          <Text size="label" color="muted">
            {stageName({ stage: "group", group: findTeam(teamId)?.group ?? null })}
          </Text>
        </Box>
        <Button
          variant="secondary"
          label={t("team.change")}
          testID="team-change"
          onPress={openTeamPicker}
        />
      </Row>
    </Column>
  );
}

export function MyTeamScreen(): ReactElement {
  const { t } = useLocale();
  const rowProps = useRowProps("team");
  const teamId = useSetting("followedTeamId");
  return (
    <MatchesScreen title={t("tabs.team")}>
      {(matches) =>
        teamId ? (
          <ScrollView key={teamId} refreshControl={<PullToRefresh />}>
            <TeamHeader teamId={teamId} />
            {matches
              .filter((match) => involves(match, teamId))
              .sort(byKickoff)
              .map((match) => (
                <ListSlot key={match.id}>
                  <MatchRow {...rowProps(match)} showsDay />
                </ListSlot>
              ))}
          </ScrollView>
        ) : (
          <EmptyState glyph={Shield} title={t("team.emptyTitle")} hint={t("team.emptyHint")}>
            <Button label={t("team.choose")} testID="team-choose" onPress={openTeamPicker} />
          </EmptyState>
        )
      }
    </MatchesScreen>
  );
}
