import { Button } from "@fms/kit";
import { findTeam } from "@fms/tournament/facts";
import { useLocalSearchParams } from "expo-router";
import type { ReactElement } from "react";

import { BackButton } from "~/components/page/back-button";
import { DeadEnd } from "~/components/page/dead-end";
import { useLocale } from "~/state/locale/store";
import { showNotice } from "~/state/notice";
import { changeSettings, useSetting } from "~/state/saved/settings";

import { TeamPage } from "./team-page";

function FollowButton({ teamId }: { teamId: string }): ReactElement {
  const { t, teamName } = useLocale();
  const previous = useSetting("followedTeamId");
  const isFollowed = previous === teamId;

  function toggle(): void {
    changeSettings({ followedTeamId: isFollowed ? null : teamId, onboarded: true });
    if (!previous) return;
    // A fan follows one team, so this tap has ended another's reminders and alerts.
    showNotice({
      text: "team.unfollowed",
      values: { team: teamName(previous) },
      action: { label: "favorites.undo", run: () => changeSettings({ followedTeamId: previous }) },
    });
  }

  return (
    <Button
      testID="team-follow"
      variant={isFollowed ? "secondary" : "primary"}
      label={t(isFollowed ? "team.following" : "team.follow")}
      onPress={toggle}
    />
  );
}

/** Any team's page, at `/teams/ESP`. */
export function TeamScreen(): ReactElement {
  const { t } = useLocale();
  const team = findTeam(useLocalSearchParams<{ id: string }>().id.trim().toUpperCase());
  if (!team) return <DeadEnd title={t("team.unknownTitle")} hint={t("team.unknownHint")} />;
  return (
    <TeamPage
      team={team}
      leading={<BackButton />}
      actions={<FollowButton teamId={team.id} />}
      reachesBottom
    />
  );
}
