import { Box, Heading, Row, Text } from "@fms/kit";
import type { ReactElement } from "react";
import { useStore } from "zustand";

import { MatchRow } from "~/components/match/match-row";
import { useRowProps } from "~/components/match/use-row-props";
import type { Locale } from "~/state/locale/create-locale";
import { useLocale } from "~/state/locale/store";
import { ringTime } from "~/state/reminders/ring-time";
import { choices } from "~/state/saved/reminder-choices";

import type { Entry } from "./listing";

function describeEntry(entry: Entry, today: string, locale: Locale): string {
  if (entry.reason !== null) return locale.t(`reminders.list.${entry.reason}`);
  const { day, when } = ringTime(entry.match, entry.at, today, locale);
  return locale.t(`reminders.list.${day}`, { when });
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
  const ownChoices = useStore(choices.store);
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
        const row = rowProps(entry.match);
        const { id } = entry.match;
        const source = t(id in ownChoices ? "reminders.list.byChoice" : "reminders.list.byDefault");
        return (
          <Box key={id} gap="xs">
            <MatchRow {...row} showsDay />
            <Box paddingHorizontal="md">
              <Text
                testID={`reminders-note-${id}`}
                size="caption"
                color={entry.reason === null ? "muted" : "warning"}
              >
                {`${describeEntry(entry, row.today, locale)} · ${source}`}
              </Text>
            </Box>
          </Box>
        );
      })}
    </Box>
  );
}
