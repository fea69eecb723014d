import { Box, Button, Heading, Row, sizes } from "@fms/kit";
import { hiddenMatches } from "@fms/tournament/hidden-scores";
import type { Match } from "@fms/tournament/model";
import type { ReactElement } from "react";

import { openScorers } from "~/device/navigation";
import { useTopScorers } from "~/state/goals";
import { useLocale } from "~/state/locale/store";

import { ScorerList } from "./scorer-list";

const LEADERS = 4;

/** The first few top scorers, and the way to the rest. */
export function LeadingScorers({ matches }: { matches: Match[] }): ReactElement {
  const { t } = useLocale();
  const { scorers, hasFailed } = useTopScorers(matches);
  const leaders = scorers && hiddenMatches(matches).length === 0 ? scorers.slice(0, LEADERS) : [];
  const title = t("match.scorers.title");
  // The list keeps their room while they load, or it would open too high to show them.
  const minHeight = scorers || hasFailed ? undefined : (LEADERS + 1) * sizes.touch;
  return (
    <Box minHeight={minHeight}>
      <Row paddingStart="xs">
        <Heading level={2} fill>
          {title}
        </Heading>
        <Button
          variant="plain"
          label={t("match.scorers.all")}
          aria-label={`${title}: ${t("match.scorers.all")}`}
          testID="schedule-scorers"
          paddingHorizontal="md"
          onPress={openScorers}
        />
      </Row>
      {leaders.length > 0 && <ScorerList scorers={leaders} testID="schedule-scorer" />}
    </Box>
  );
}
