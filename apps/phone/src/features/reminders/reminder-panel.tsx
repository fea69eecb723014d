import { Panel } from "@fms/kit";
import { isInPlay } from "@fms/tournament/match";
import { type Match, REMINDER_OFFSETS } from "@fms/tournament/model";
import { offsetFor, openOffsets } from "@fms/tournament/reminders/offset";
import Bell from "lucide-react-native/icons/bell";
import type { ReactElement } from "react";
import { useStore } from "zustand";

import { useClock } from "~/state/clock";
import { useLocale } from "~/state/locale/store";
import { useBells } from "~/state/reminders/bells";
import { outcomeStore } from "~/state/reminders/outcome";
import { chooseReminder, useReminderPreferences } from "~/state/saved/reminder-choices";

import { DefaultNote } from "./default-note";
import { OffsetSelector } from "./offset-selector";
import { ReminderStatus } from "./reminder-status";

export function ReminderPanel({ match }: { match: Match }): ReactElement | null {
  const { t } = useLocale();
  const preferences = useReminderPreferences();
  const bell = useBells()(match);
  const isRefused = useStore(outcomeStore, ({ refused }) => refused.includes(match.id));
  // Offsets pass longest first, so a count identifies them, and the clock can compare it.
  const closedCount = useClock((now) => REMINDER_OFFSETS.length - openOffsets(match, now).length);
  // A report of play stops no reminder, so one that is still to ring must stay in reach.
  if (match.status === "finished" || (isInPlay(match) && bell === "off")) return null;

  const closed = REMINDER_OFFSETS.slice(0, closedCount);
  const wanted = offsetFor(match, preferences);
  // A default that came too late to ring has taken the longest offset that is left.
  const isShortened =
    wanted !== null &&
    closed.includes(wanted) &&
    !(match.id in preferences.choices) &&
    bell !== "off";
  const offsetMin = isShortened ? (REMINDER_OFFSETS[closedCount] ?? wanted) : wanted;
  return (
    <Panel glyph={Bell} title={t("reminders.title")}>
      <OffsetSelector
        screen="match"
        label={t("reminders.title")}
        value={offsetMin}
        disabled={closed}
        isIdle={match.status === "postponed" || isRefused}
        onChange={(choice) => chooseReminder(match, choice)}
      >
        <ReminderStatus match={match} offsetMin={offsetMin} closed={closed} isRefused={isRefused} />
        <DefaultNote match={match} />
      </OffsetSelector>
    </Panel>
  );
}
