import { Banner, Box, Panel, SwitchRow, Text } from "@fms/kit";
import EyeOff from "lucide-react-native/icons/eye-off";
import Goal from "lucide-react-native/icons/goal";
import type { ReactElement } from "react";

import { PermissionBanner } from "~/features/notifications/permission-banner";
import { useHidesScores } from "~/state/hidden-scores";
import { useLocale } from "~/state/locale/store";
import { promptForPermission } from "~/state/permission-prompt";
import { useOwnReplay } from "~/state/replay";
import { changeSettings, useSetting } from "~/state/saved/settings";

import { alertsReachClosedApp } from "./service";

export function AlertSettings(): ReactElement {
  const { t } = useLocale();
  const isOn = { goal: useSetting("goalAlerts"), result: useSetting("resultAlerts") };
  const hidesScores = useHidesScores();
  const usesRelay = useOwnReplay() === null && alertsReachClosedApp;

  return (
    <Panel glyph={Goal} title={t("alerts.settings.title")}>
      {hidesScores && <Banner glyph={EyeOff} tint="notice" text={t("hidden.alertsOff")} />}
      <Box>
        {(["goal", "result"] as const).map((kind) => (
          <SwitchRow
            key={kind}
            testID={`settings-alerts-${kind}`}
            label={t(`alerts.settings.${kind}`)}
            value={isOn[kind]}
            onChange={(value) => {
              changeSettings({ [`${kind}Alerts`]: value });
              if (value) void promptForPermission("alerts");
            }}
          />
        ))}
      </Box>
      <PermissionBanner
        channel="alerts"
        wanted={!hidesScores && (isOn.goal || isOn.result)}
        testID="settings-alerts-denied"
      />
      <Text size="label" color="muted">
        {t(usesRelay ? "alerts.settings.viaRelay" : "alerts.settings.needsOpenApp")}
      </Text>
    </Panel>
  );
}
