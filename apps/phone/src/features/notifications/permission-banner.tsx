import { Banner, Button } from "@fms/kit";
import BellOff from "lucide-react-native/icons/bell-off";
import type { ReactElement } from "react";

import type { Channel } from "~/device/notification-types";
import { notifier } from "~/device/notifications";
import { useLocale } from "~/state/locale/store";
import { askPermission, usePermission } from "~/state/permission";

interface PermissionBannerProps {
  channel: Channel;
  /** Whether the fan has switched something on. Until then, a prompt not yet shown is no fault. */
  wanted: boolean;
  testID: string;
}

/** Says that notifications will not come, and offers the way to change that. */
export function PermissionBanner({
  channel,
  wanted,
  testID,
}: PermissionBannerProps): ReactElement | null {
  const { t } = useLocale();
  const permission = usePermission(channel);
  if (permission === null || permission === "granted") return null;
  if (permission === "askable" && !wanted) return null;

  const { openSettings } = notifier;
  const lines =
    permission === "unsupported"
      ? [t("reminders.unsupported")]
      : [t(`reminders.blocked.${channel}`)];
  if (permission === "denied" && !openSettings) lines.push(t("reminders.siteSettings"));

  return (
    <Banner testID={testID} glyph={BellOff} tint="warning" text={lines.join(" ")}>
      {permission === "askable" && (
        <Button variant="secondary" label={t("welcome.allow")} onPress={askPermission} />
      )}
      {permission === "denied" && openSettings && (
        <Button variant="secondary" label={t("reminders.openSettings")} onPress={openSettings} />
      )}
    </Banner>
  );
}
