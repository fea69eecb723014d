import { Box, Panel, Row, Text, useWidthClass, useTextScale } from "@fms/kit";
import { missingGoals } from "@fms/tournament/goals/fit";
import type { Goal, Match } from "@fms/tournament/model";
import Volleyball from "lucide-react-native/icons/volleyball";
import type { ReactElement } from "react";

import { Flag } from "~/components/flag/flag";
import { sentence } from "~/components/match/describe-match";
import { useLocale } from "~/state/locale/store";

const MINUTE_WIDTH = 52;

/** The scorer stands on the side of the team that the goal counts for, or else beside its flag. */
function GoalLine({ match, goal }: { match: Match; goal: Goal }): ReactElement {
  const locale = useLocale();
  const { t } = locale;
  const { side, kind, scorer } = goal;
  const widthClass = useWidthClass();
  const hasTwoSides = widthClass !== "cramped";
  const size = widthClass === "narrow" ? "caption" : "label";
  const width = MINUTE_WIDTH * useTextScale();
  const minute = locale.isolate(
    goal.stoppage ? `${goal.minute}+${goal.stoppage}′` : `${goal.minute}′`,
  );
  const name = kind === "regular" ? scorer : t(`match.scorer.${kind}`, { scorer });
  const label = sentence(
    [t(`match.goalFor.${kind}`, { team: locale.sideName(match, side) }), scorer, minute],
    locale,
  );
  return (
    <Row role="img" accessible aria-label={label} wraps={!hasTwoSides} columnGap="xs">
      {hasTwoSides ? (
        <Text size={size} align="end" fill>
          {side === "home" && name}
        </Text>
      ) : (
        <Flag teamId={match[`${side}TeamId`]} size={24} />
      )}
      <Box width={hasTwoSides ? width : undefined}>
        <Text size="caption" color="muted" align="center" bold numeric>
          {minute}
        </Text>
      </Box>
      <Text size={size} fill={hasTwoSides}>
        {(side === "away" || !hasTwoSides) && name}
      </Text>
    </Row>
  );
}

export function GoalsPanel({ match, goals }: { match: Match; goals: Goal[] }): ReactElement {
  const { t } = useLocale();
  const missing = missingGoals(match, goals);
  return (
    <Panel holdsRows glyph={Volleyball} title={t("match.goals")} testID="match-goals">
      <Box gap="sm" paddingHorizontal="xs" paddingBottom="md">
        {goals.map((goal, index) => (
          <GoalLine key={index} match={match} goal={goal} />
        ))}
        {missing > 0 && (
          <Text size="caption" color="muted" align="center">
            {t("match.goalsMissing", { count: missing })}
          </Text>
        )}
      </Box>
    </Panel>
  );
}
