import { type Color, HostView, Text } from "@fms/kit";
import { FORMAT } from "@fms/tournament/2026/format";
import type { Match, Team } from "@fms/tournament/model";
import { groupTable } from "@fms/tournament/tables/table";
import {
  hasPlayedKnockout,
  type Standing,
  standingOf,
  thirdsWaitOf,
} from "@fms/tournament/team/standing";
import type { ReactElement } from "react";

import { useCountedMatches } from "~/components/table/use-counted-matches";
import type { Locale } from "~/state/locale/create-locale";
import { useLocale } from "~/state/locale/store";

export function ordinal(place: number, { t }: Locale): string {
  // The texts go up to 12th, the last of the thirds.
  return t(`team.standing.ordinal.${place as 1}`);
}

function verdictText(standing: Standing, { t }: Locale): { text: string; color: Color } | null {
  switch (standing.kind) {
    case "undecided":
      return null;
    case "through":
      return { text: t(`team.standing.through.${standing.to}`), color: "accent" };
    case "out":
      return { text: t(`team.standing.out.${standing.in}`), color: "text" };
    case "placed":
      return {
        text: t(`team.standing.placed.${standing.place}`),
        color: standing.place === 1 ? "warning" : "text",
      };
  }
}

/** "8th of the thirds, with 3 groups to play". */
function waitText({ id }: Team, matches: Match[], locale: Locale): string | null {
  const wait = thirdsWaitOf(id, matches, FORMAT);
  if (!wait) return null;
  const place = locale.t(wait.isLevel ? "team.standing.levelOfThirds" : "team.standing.ofThirds", {
    place: ordinal(wait.place, locale),
  });
  const count = wait.groupsLeft;
  return count > 0 ? locale.t("team.standing.groupsLeft", { place, count }) : place;
}

function placeText({ id, group }: Team, matches: Match[], locale: Locale): string {
  const { t } = locale;
  const table = groupTable(matches, group, FORMAT);
  const row = table.find(({ teamId }) => teamId === id);
  if (!row?.played) return locale.stageName({ stage: "group", group });
  return [
    t(row.isLevel ? "team.standing.levelInGroup" : "team.standing.inGroup", {
      place: ordinal(row.place, locale),
      group,
    }),
    t("team.standing.points", { count: row.points }),
    ...(table.some(({ isPlaying }) => isPlaying) ? [t("team.standing.asItStands")] : []),
  ].join(" · ");
}

export function StandingLines({ team }: { team: Team }): ReactElement {
  const locale = useLocale();
  const matches = useCountedMatches();
  const verdict = verdictText(standingOf(team.id, matches, FORMAT), locale);
  return (
    <HostView testID="team-standing">
      {/* Once it has played a knockout match, its place in the group is old news. */}
      {!hasPlayedKnockout(team.id, matches) && (
        <Text size="label" color="muted">
          {waitText(team, matches, locale) ?? placeText(team, matches, locale)}
        </Text>
      )}
      {verdict && (
        <Text size="caption" color={verdict.color} bold>
          {verdict.text}
        </Text>
      )}
    </HostView>
  );
}
