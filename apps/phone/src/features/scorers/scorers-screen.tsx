import { Button, EmptyState, ScrollPage, Text } from "@fms/kit";
import { hiddenMatches } from "@fms/tournament/hidden-scores";
import type { Match } from "@fms/tournament/model";
import EyeOff from "lucide-react-native/icons/eye-off";
import Medal from "lucide-react-native/icons/medal";
import type { ReactElement } from "react";

import { PullToRefresh } from "~/components/list/pull-to-refresh";
import { Loading } from "~/components/page/loading";
import { MatchesScreen } from "~/components/page/matches-screen";
import { useTopScorers } from "~/state/goals";
import { showScores } from "~/state/hidden-scores";
import { useLocale } from "~/state/locale/store";

import { ScorerList } from "./scorer-list";

/** Everyone who shares one of these places is listed. */
const PLACES = 20;

function TopScorers({ matches }: { matches: Match[] }): ReactElement {
  const { t } = useLocale();
  const { status, scorers, retry } = useTopScorers(matches);
  if (status === "loading") return <Loading />;
  if (status === "hidden") {
    return (
      <EmptyState glyph={EyeOff} title={t("match.scorers.hidden")}>
        <Button
          testID="scorers-show-all"
          label={t("hidden.showAll")}
          onPress={() => showScores(hiddenMatches(matches))}
        />
      </EmptyState>
    );
  }
  if (status !== "listed") {
    return (
      <EmptyState
        glyph={Medal}
        title={t(`match.scorers.${status}`)}
        hint={t(`match.scorers.${status}Hint`)}
      >
        {status === "failed" && <Button label={t("app.retry")} onPress={retry} />}
      </EmptyState>
    );
  }
  return (
    <ScrollPage reachesBottom refreshControl={<PullToRefresh />}>
      <ScorerList scorers={scorers.filter(({ place }) => place <= PLACES)} testID="scorers-row" />
      <Text size="caption" color="muted" align="center">
        {t("match.scorers.note")}
      </Text>
    </ScrollPage>
  );
}

export function ScorersScreen(): ReactElement {
  const { t } = useLocale();
  return (
    <MatchesScreen title={t("match.scorers.title")} showsBack>
      {(matches) => <TopScorers matches={matches} />}
    </MatchesScreen>
  );
}
