import { Screen, ScrollPage } from "@fms/kit";
import type { ReactElement } from "react";

import { AlertSettings } from "~/features/alerts/alert-settings";
import { HiddenScoresPanel } from "~/features/hidden-scores/hidden-scores-panel";
import { DefaultReminderPanel } from "~/features/reminders/default-reminder-panel";
import { ReplayInvitation } from "~/features/replay/invitation";
import { useLocale } from "~/state/locale/store";
import { useIsAllOver } from "~/state/replay";

import { AboutPanel, FollowedTeamPanel, LanguagePanel, ZonePanel } from "./panels";

export function SettingsScreen(): ReactElement {
  const { t } = useLocale();
  const isAllOver = useIsAllOver();
  return (
    <Screen title={t("tabs.settings")}>
      <ScrollPage>
        {isAllOver && <ReplayInvitation />}
        <FollowedTeamPanel />
        <DefaultReminderPanel />
        {/* Hiding scores adds a banner to the alerts, which must not push the switch away. */}
        <HiddenScoresPanel />
        <AlertSettings />
        <LanguagePanel />
        <ZonePanel />
        <AboutPanel />
      </ScrollPage>
    </Screen>
  );
}
