import { Button } from "@fms/kit";
import { findTeam } from "@fms/tournament/facts";
import { useLocalSearchParams } from "expo-router";
import type { ReactElement } from "react";

import { BackButton } from "~/components/page/back-button";
import { DeadEnd } from "~/components/page/dead-end";
import { useLocale } from "~/state/locale/store";
import { followTeam } from "~/state/reminders/follow-team";
import { useSetting } from "~/state/saved/settings";

import { TeamPage } from "./team-page";

function FollowButton({ teamId }: { teamId: string }): ReactElement {
  const { t } = useLocale();
  const isFollowed = useSetting("followedTeamId") === teamId;
  return (
    <Button
      testID="team-follow"
      variant={isFollowed ? "secondary" : "primary"}
      label={t(isFollowed ? "team.following" : "team.follow")}
      onPress={() => void followTeam(isFollowed ? null : teamId)}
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
