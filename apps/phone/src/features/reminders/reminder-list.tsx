import { Box, Heading, Row, Text } from "@fms/kit";
import type { Match } from "@fms/tournament/model";
import { type ReminderPreferences, reminderTeamOf } from "@fms/tournament/reminders/offset";
import type { ReactElement } from "react";

import { MatchRow } from "~/components/match/match-row";
import { useRowProps } from "~/components/match/use-row-props";
import type { Locale } from "~/state/locale/create-locale";
import { useLocale } from "~/state/locale/store";
import { ringTime } from "~/state/reminders/ring-time";
import { useReminderPreferences } from "~/state/saved/reminder-choices";
import { useSlowClock } from "~/state/slow-clock";

import type { Entry } from "./listing";

function describeEntry(entry: Entry, now: number, locale: Locale): string {
  if (entry.reason !== null) return locale.t(`reminders.list.${entry.reason}`);
  const { day, when } = ringTime(entry.match, entry.at, now, locale);
  return locale.t(`reminders.list.${day}`, { when });
}

function describeSource(match: Match, preferences: ReminderPreferences, locale: Locale): string {
  const teamId = reminderTeamOf(match, preferences);
  if (!teamId || match.id in preferences.choices) return locale.t("reminders.list.byChoice");
  if (teamId === preferences.followedTeamId) return locale.t("reminders.list.byDefault");
  return locale.t("reminders.list.byTeam", { team: locale.teamName(teamId) });
}

interface ReminderListProps {
  title: string;
  entries: Entry[];
}

/** Each row is followed by when it rings, and by whose choice. */
export function ReminderList({ title, entries }: ReminderListProps): ReactElement | null {
  const locale = useLocale();
  const { t } = locale;
  const rowProps = useRowProps("reminders");
  const preferences = useReminderPreferences();
  const { now } = useSlowClock();
  if (entries.length === 0) return null;

  return (
    <Box gap="sm">
      <Row wraps columnGap="sm" alignItems="baseline" paddingHorizontal="xs">
        <Heading level={2}>{title}</Heading>
        <Text size="label" color="muted">
          {t("reminders.list.count", { count: entries.length })}
        </Text>
      </Row>
      {entries.map((entry) => {
        const { match, reason } = entry;
        const { id } = match;
        const state = describeEntry(entry, now, locale);
        return (
          <Box key={id} gap="xs">
            <MatchRow {...rowProps(match)} showsDay />
            <Box paddingHorizontal="md">
              <Text
                testID={`reminders-note-${id}`}
                size="caption"
                color={reason === null || reason === "off" ? "muted" : "warning"}
              >
                {reason === "off"
                  ? state
                  : `${state} · ${describeSource(match, preferences, locale)}`}
              </Text>
            </Box>
          </Box>
        );
      })}
    </Box>
  );
}
