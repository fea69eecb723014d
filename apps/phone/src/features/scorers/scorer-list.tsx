import { Box, Card, ChoiceGroup, Row, Text, Touchable, useTextScale } from "@fms/kit";
import type { Scorer } from "@fms/tournament/goals/scorers";
import type { ReactElement } from "react";

import { Flag } from "~/components/flag/flag";
import { sentence } from "~/components/match/describe-match";
import { openTeam } from "~/device/navigation";
import { useLocale } from "~/state/locale/store";

const PLACE_WIDTH = 18;

interface ScorerListProps {
  scorers: Scorer[];
  /** Each line's test id is this and its position. */
  testID: string;
}

/** A line for each scorer, which opens the scorer's team. */
export function ScorerList({ scorers, testID }: ScorerListProps): ReactElement {
  const locale = useLocale();
  const { t } = locale;
  const placeWidth = PLACE_WIDTH * useTextScale();
  return (
    <Card paddingHorizontal="md" paddingVertical="xs">
      <ChoiceGroup role="group" movesOnly label={t("match.scorers.title")}>
        {scorers.map(({ place, name, teamId, goals }, index) => (
          <Touchable
            key={`${teamId} ${name}`}
            testID={`${testID}-${index + 1}`}
            summary={sentence(
              [
                name,
                locale.teamName(teamId),
                t("match.scorers.goals", { count: goals }),
                t("match.scorers.place", { place }),
              ],
              locale,
            )}
            onPress={() => openTeam(teamId)}
          >
            <Row gap="sm" paddingVertical="xs">
              <Box width={placeWidth}>
                <Text size="caption" color="muted" align="center" numeric>
                  {place}
                </Text>
              </Box>
              <Flag teamId={teamId} size={22} />
              <Text size="label" fill>
                {name}
              </Text>
              <Text size="label" bold numeric>
                {goals}
              </Text>
            </Row>
          </Touchable>
        ))}
      </ChoiceGroup>
    </Card>
  );
}
