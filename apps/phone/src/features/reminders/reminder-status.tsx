import { Banner, Button, Text } from "@fms/kit";
import { type Match, REMINDER_OFFSETS, type ReminderOffset } from "@fms/tournament/model";
import BellOff from "lucide-react-native/icons/bell-off";
import type { ReactElement } from "react";
import { useStore } from "zustand";

import { useAnnouncement } from "~/device/screen-reader";
import { useLocale } from "~/state/locale/store";
import { usePermission } from "~/state/permission";
import { outcomeStore, useIsOutcomeKnown } from "~/state/reminders/outcome";
import { ringTime } from "~/state/reminders/ring-time";
import { syncReminders } from "~/state/reminders/sync";
import { useSlowClock } from "~/state/slow-clock";

function Line({ text }: { text: string }): ReactElement {
  useAnnouncement(text);
  return (
    <Text testID="match-reminder-status" size="label" color="muted" aria-live="polite">
      {text}
    </Text>
  );
}

interface ReminderStatusProps {
  match: Match;
  offsetMin: ReminderOffset | null;
  /** The offsets whose time has passed. */
  closed: readonly ReminderOffset[];
  isRefused: boolean;
}

/** Says when the reminder will come, or why it will not. */
export function ReminderStatus({
  match,
  offsetMin,
  closed,
  isRefused,
}: ReminderStatusProps): ReactElement | null {
  const locale = useLocale();
  const { t } = locale;
  const { now } = useSlowClock();
  const granted = usePermission("reminders") === "granted";
  const isKnown = useIsOutcomeKnown();
  const at = useStore(outcomeStore, ({ coming }) => coming[match.id]);

  if (offsetMin === null) {
    const tooLate = closed.length === REMINDER_OFFSETS.length;
    return <Line text={t(tooLate ? "reminders.state.tooLate" : "reminders.state.none")} />;
  }
  if (match.status === "postponed") return <Line text={t("reminders.state.postponed")} />;
  if (closed.includes(offsetMin)) return <Line text={t("reminders.state.passed")} />;
  // Without permission, its banner says why instead.
  if (!granted || !isKnown) return null;
  if (at !== undefined) {
    const { day, when } = ringTime(match, at, now, locale);
    return <Line text={t(`reminders.state.${day}`, { when })} />;
  }
  if (!isRefused) return <Line text={t("reminders.state.none")} />;
  return (
    <Banner
      testID="match-reminder-refused"
      glyph={BellOff}
      tint="warning"
      text={t("reminders.refused")}
    >
      <Button variant="secondary" label={t("app.retry")} onPress={syncReminders} />
    </Banner>
  );
}
