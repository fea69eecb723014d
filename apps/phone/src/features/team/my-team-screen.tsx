import { Button, EmptyState } from "@fms/kit";
import { findTeam } from "@fms/tournament/facts";
import Shield from "lucide-react-native/icons/shield";
import type { ReactElement } from "react";

import { MatchesScreen } from "~/components/page/matches-screen";
import { RefreshButton } from "~/components/page/refresh-button";
import { openTeamPicker } from "~/device/navigation";
import { useLocale } from "~/state/locale/store";
import { useSetting } from "~/state/saved/settings";

import { TeamPage } from "./team-page";

export function MyTeamScreen(): ReactElement {
  const { t } = useLocale();
  const team = findTeam(useSetting("followedTeamId") ?? "");
  if (!team) {
    return (
      <MatchesScreen title={t("tabs.team")}>
        {() => (
          <EmptyState glyph={Shield} title={t("team.emptyTitle")} hint={t("team.emptyHint")}>
            <Button label={t("team.choose")} testID="team-choose" onPress={openTeamPicker} />
          </EmptyState>
        )}
      </MatchesScreen>
    );
  }
  return (
    <TeamPage
      team={team}
      actions={
        <>
          <Button
            variant="secondary"
            label={t("team.change")}
            testID="team-change"
            onPress={openTeamPicker}
          />
          <RefreshButton />
        </>
      }
    />
  );
}
