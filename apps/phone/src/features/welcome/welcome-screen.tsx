import {
  Box,
  Button,
  Column,
  Heading,
  Picture,
  Row,
  SafeEdge,
  ScrollPage,
  Text,
  useWidthClass,
} from "@fms/kit";
import { LANGUAGE_NAMES } from "@fms/locales/languages";
import { APP_NAME } from "@fms/tournament/app-ids";
import { isTournamentOver } from "@fms/tournament/match";
import { Redirect, router } from "expo-router";
import { type ReactElement, useState } from "react";

import { readPreferences } from "~/device/preferences";
import { PermissionDialog } from "~/features/notifications/permission-dialog";
import { useClock } from "~/state/clock";
import { useLocale } from "~/state/locale/store";
import { askPermission } from "~/state/permission";
import { changeSettings, useSetting } from "~/state/saved/settings";
import { useMatches } from "~/state/schedule/store";

import appIcon from "../../../public/icons/icon-192.png";
import { teamsOfRegion } from "./region-teams";
import { TeamGrid } from "./team-grid";

/** Until the first list of matches comes, the texts promise nothing. */
function useTournamentState(): "loading" | "notOver" | "over" {
  const matches = useMatches();
  return useClock((now) => {
    if (!matches) return "loading";
    return isTournamentOver(matches, now) ? "over" : "notOver";
  });
}

function finish(): void {
  changeSettings({ onboarded: true });
  router.dismissTo("/");
}

function allowNotifications(): void {
  changeSettings({ defaultOffsetMin: 30 });
  void askPermission();
  finish();
}

function Header(): ReactElement {
  const { t } = useLocale();
  const showsIcon = useWidthClass() !== "cramped";
  return (
    <Column>
      <Row minHeight="bar" gap="xs">
        {showsIcon && <Picture source={appIcon} size={36} />}
        <Text size="label" bold fill>
          {APP_NAME}
        </Text>
        <Button testID="welcome-skip" variant="plain" label={t("welcome.skip")} onPress={finish} />
      </Row>
    </Column>
  );
}

export function WelcomeScreen(): ReactElement {
  const { t, language, teamOrder, teamName } = useLocale();
  const titleSize = useWidthClass() === "wide" ? "title" : "heading";
  const tournament = useTournamentState();
  const [wasOnboarded] = useState(useSetting("onboarded"));
  const [regionTeams] = useState(() => teamsOfRegion(readPreferences().region.code));
  const [pickedId, setPickedId] = useState<string | null>(null);
  if (wasOnboarded) return <Redirect href="/" />;

  // The pick is saved at once, so that it survives quitting at the prompt.
  function pick(teamId: string | null): void {
    changeSettings({ followedTeamId: teamId, onboarded: teamId !== null });
    setPickedId(teamId);
  }

  const hasRegionTeams = regionTeams.length > 0;
  return (
    <Box role="main" flex={1} backgroundColor="ground">
      <SafeEdge edge="top" />
      <Header />
      <ScrollPage reachesBottom>
        <Box gap="xs">
          <Heading level={1} size={titleSize}>
            {t("welcome.title")}
          </Heading>
          {/* Room for two lines, so that the flags stay put when the hint changes. */}
          <Box minHeight="touch">
            <Text size="label" color="muted" testID="welcome-hint">
              {t(`welcome.hint.${tournament}`)}
            </Text>
          </Box>
          <Text size="caption" color="muted">
            {t("welcome.language", { language: LANGUAGE_NAMES[language] })}
          </Text>
        </Box>
        {hasRegionTeams && (
          <TeamGrid
            title={t("welcome.regionTeams")}
            teamIds={teamOrder().filter((id) => regionTeams.includes(id))}
            onPick={pick}
          />
        )}
        <TeamGrid
          title={hasRegionTeams ? t("welcome.otherTeams") : undefined}
          teamIds={teamOrder().filter((id) => !regionTeams.includes(id))}
          onPick={pick}
        />
      </ScrollPage>
      {pickedId && (
        <PermissionDialog
          title={t("welcome.notifyTitle", { team: teamName(pickedId) })}
          hint={t(`welcome.notifyHint.${tournament}`)}
          testID="welcome-notify"
          onAllow={allowNotifications}
          onLater={finish}
          back={{ label: t("welcome.back"), onPress: () => pick(null) }}
        />
      )}
    </Box>
  );
}
