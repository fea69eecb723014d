import { SegmentedControl, Text } from "@fms/kit";
import { REMINDER_OFFSETS, type ReminderOffset } from "@fms/tournament/model";
import type { ReactElement, ReactNode } from "react";

import { notifier } from "~/device/notifications";
import { PermissionBanner } from "~/features/notifications/permission-banner";
import { useLocale } from "~/state/locale/store";
import { usePermission } from "~/state/permission";
import { promptForPermission, useIsPrompting } from "~/state/permission-prompt";

export interface OffsetSelectorProps {
  screen: "match" | "settings" | "reminders";
  label: string;
  value: ReminderOffset | null;
  disabled?: readonly ReminderOffset[];
  /** Whether the choice has no match to ring for: no team, a team that is out, or no date. */
  isIdle: boolean;
  /** Whether any other reminders need the permission. */
  needsPermission?: boolean;
  onChange: (offsetMin: ReminderOffset | null) => void;
  /** What the choice means, under the control. */
  children: ReactNode;
}

/** None, 1 h, 30 min or 15 min, with a warning if notifications cannot come. */
export function OffsetSelector({
  screen,
  label,
  value,
  disabled = [],
  isIdle,
  needsPermission = false,
  onChange,
  children,
}: OffsetSelectorProps): ReactElement {
  const { t } = useLocale();
  const permission = usePermission("reminders");
  const isPrompting = useIsPrompting();
  const isBlocked = permission !== null && permission !== "granted";
  const isWanted = value !== null && !disabled.includes(value);

  function choose(offsetMin: ReminderOffset | null): void {
    onChange(offsetMin);
    if (offsetMin !== null) void promptForPermission("reminders");
  }

  return (
    <>
      <SegmentedControl
        // Green only when a reminder will come.
        variant={isWanted && !isBlocked && !isIdle ? "accent" : "quiet"}
        label={label}
        options={[null, ...REMINDER_OFFSETS].map((offsetMin) => ({
          value: offsetMin,
          label: t(`reminders.offset.${offsetMin ?? "none"}`),
          testID: `${screen}-reminder-${offsetMin ?? "none"}`,
          disabled: offsetMin !== null && disabled.includes(offsetMin),
        }))}
        value={value}
        onChange={choose}
      />
      {children}
      <PermissionBanner
        channel="reminders"
        wanted={(isWanted || needsPermission) && !isPrompting}
        testID={`${screen}-reminder-denied`}
      />
      {!notifier.worksWhileClosed && permission !== "unsupported" && (
        <Text size="caption" color="muted">
          {t("reminders.whileOpen")}
        </Text>
      )}
    </>
  );
}
