import { Heading, HostView, Row, space, Text, useTextScale } from "@fms/kit";
import type { Match } from "@fms/tournament/model";
import { type ReminderPreferences, reminderTeamOf } from "@fms/tournament/reminders/offset";
import type { ReactElement } from "react";

import { useListHeight } from "~/components/list/use-list-height";
import { VirtualList } from "~/components/list/virtual-list";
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

type SectionName = "coming" | "waiting" | "offTitle";

export type ListItem = { key: string } & (
  | { kind: "panel"; content: ReactElement }
  | { kind: "title"; key: SectionName; count: number }
  | { kind: "entry"; entry: Entry }
);

/** A title and its rows, or nothing when there are no rows. */
export function section(key: SectionName, entries: Entry[]): ListItem[] {
  // A match that was just switched off is in two sections until its reminder has been cancelled.
  const rows = entries.map((entry): ListItem => ({
    kind: "entry",
    key: `${key}/${entry.match.id}`,
    entry,
  }));
  return rows.length > 0 ? [{ kind: "title", key, count: rows.length }, ...rows] : [];
}

/** At the usual text size, with the gap under each. */
const HEIGHTS = { panel: 140, title: 32, entry: 90 };

/** A few reminders are then drawn whole, so that a screen reader finds the calendar under them. */
const DRAWN_AHEAD = 6;

const NOTE = { paddingHorizontal: space.md, paddingTop: space.xs };

const keyOf = (item: ListItem): string => item.key;
// No two panels are alike, so none is recycled as another.
const kindOf = (item: ListItem): string => (item.kind === "panel" ? item.key : item.kind);

/** Each row is followed by when it rings, and by whose choice. */
export function ReminderList({ items }: { items: ListItem[] }): ReactElement {
  const locale = useLocale();
  const { t } = locale;
  const rowProps = useRowProps("reminders");
  const preferences = useReminderPreferences();
  const { now } = useSlowClock();
  const textScale = useTextScale();
  const height = useListHeight();

  function renderItem(item: ListItem): ReactElement {
    if (item.kind === "panel") return item.content;
    if (item.kind === "title") {
      return (
        <Row wraps columnGap="sm" alignItems="baseline" paddingHorizontal="xs" paddingTop="xs">
          <Heading level={2}>{t(`reminders.list.${item.key}`)}</Heading>
          <Text size="label" color="muted">
            {t("reminders.list.count", { count: item.count })}
          </Text>
        </Row>
      );
    }
    const { match, reason } = item.entry;
    const state = describeEntry(item.entry, now, locale);
    return (
      <>
        <MatchRow {...rowProps(match)} showsDay />
        <HostView style={NOTE}>
          <Text
            testID={`reminders-note-${match.id}`}
            size="caption"
            color={reason === null || reason === "off" ? "muted" : "warning"}
          >
            {reason === "off" ? state : `${state} · ${describeSource(match, preferences, locale)}`}
          </Text>
        </HostView>
      </>
    );
  }

  return (
    <VirtualList
      items={items}
      keyOf={keyOf}
      kindOf={kindOf}
      heightOf={(item) => HEIGHTS[item.kind] * textScale}
      height={height}
      drawnAhead={DRAWN_AHEAD}
      renderItem={renderItem}
    />
  );
}
