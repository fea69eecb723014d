import { Box, Button, EmptyState, Heading, ScrollPage, Text } from "@fms/kit";
import { matchesUnderWay, nextMatch } from "@fms/tournament/focus";
import { isTournamentOver } from "@fms/tournament/match";
import type { Match } from "@fms/tournament/model";
import type { Filter } from "@fms/tournament/sections";
import CalendarDays from "lucide-react-native/icons/calendar-days";
import type { ReactElement } from "react";

import { PullToRefresh } from "~/components/list/pull-to-refresh";
import { describeKickoff } from "~/components/match/describe-match";
import { MatchCard } from "~/components/match/match-card";
import { MatchRow } from "~/components/match/match-row";
import { useRowProps } from "~/components/match/use-row-props";
import { useLocale } from "~/state/locale/store";
import { useSlowClock } from "~/state/slow-clock";
import { useSetting } from "~/state/saved/settings";
import { setFilter } from "~/state/schedule-view";

/** Live with no live match: those that have kicked off with no score, and the next kickoff. */
function NothingLive({ unscored, next }: { unscored: Match[]; next?: Match }): ReactElement {
  const { t } = useLocale();
  const rowProps = useRowProps("schedule");
  const reason = unscored.length > 0 ? "unscored" : "live";
  return (
    <ScrollPage refreshControl={<PullToRefresh />}>
      <Box paddingTop="sm" paddingHorizontal="xs">
        <Heading level={2}>{t(`schedule.empty.${reason}.title`)}</Heading>
        <Text size="label" color="muted">
          {t(`schedule.empty.${reason}.hint`)}
        </Text>
      </Box>
      {unscored.map((match) => (
        <MatchRow key={match.id} {...rowProps(match)} />
      ))}
      {next && (
        <>
          <Box paddingTop="sm" paddingHorizontal="xs">
            <Heading level={2}>{t("schedule.nextKickoff")}</Heading>
          </Box>
          <MatchCard {...rowProps(next)} showsDay />
        </>
      )}
    </ScrollPage>
  );
}

interface EmptyFilterProps {
  matches: Match[];
  filter: Exclude<Filter, "all">;
}

/** A filter that lets no match through says what comes next. */
export function EmptyFilter({ matches, filter }: EmptyFilterProps): ReactElement {
  const locale = useLocale();
  const { t } = locale;
  const moment = useSlowClock();
  const next = nextMatch(matches, useSetting("followedTeamId"), moment.now);
  const underWay = matchesUnderWay(matches, moment);
  if (filter === "live" && (next || underWay.length > 0)) {
    return <NothingLive unscored={underWay} next={next} />;
  }

  function hint(): string {
    if (isTournamentOver(matches, moment.now)) return t("schedule.over.plain");
    const first = filter === "finished" && (underWay[0] ?? next);
    if (!first) return t(`schedule.empty.${filter}.hint`);
    return t("schedule.empty.finished.first", {
      match: t("match.versus", locale.sideNames(first)),
      when: describeKickoff(first, locale),
    });
  }
  return (
    <EmptyState
      refreshControl={<PullToRefresh />}
      glyph={CalendarDays}
      title={t(`schedule.empty.${filter}.title`)}
      hint={hint()}
    >
      <Button label={t("schedule.showAll")} onPress={() => setFilter("all")} />
    </EmptyState>
  );
}
