import { Screen, ScrollPage } from "@fms/kit";
import type { ReactElement } from "react";

import { AlertSettings } from "~/features/alerts/alert-settings";
import { DefaultReminderPanel } from "~/features/reminders/default-reminder-panel";
import { useLocale } from "~/state/locale/store";

import { AboutPanel, FollowedTeamPanel, LanguagePanel, ZonePanel } from "./panels";

export function SettingsScreen(): ReactElement {
  const { t } = useLocale();
  return (
    <Screen title={t("tabs.settings")}>
      <ScrollPage>
        <FollowedTeamPanel />
        <DefaultReminderPanel />
        <AlertSettings />
        <LanguagePanel />
        <ZonePanel />
        <AboutPanel />
      </ScrollPage>
    </Screen>
  );
}
