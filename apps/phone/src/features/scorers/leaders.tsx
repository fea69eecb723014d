import { Box, Button, Heading, Row, sizes, Text } from "@fms/kit";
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
  const { status, scorers } = useTopScorers(matches);
  const title = t("match.scorers.title");
  // The list keeps their room while they load, or it would open too high to show them.
  const minHeight = status === "loading" ? (LEADERS + 1) * sizes.touch : undefined;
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
      {status === "listed" && (
        <ScorerList scorers={scorers.slice(0, LEADERS)} testID="schedule-scorer" />
      )}
      {status !== "listed" && status !== "loading" && (
        <Box paddingHorizontal="xs">
          <Text size="label" color="muted">
            {t(`match.scorers.${status}`)}
          </Text>
        </Box>
      )}
    </Box>
  );
}
