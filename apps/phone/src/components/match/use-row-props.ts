import { useWidthClass } from "@fms/kit";
import { FORMAT } from "@fms/tournament/2026/format";
import { possibleTeamsFor } from "@fms/tournament/knockouts/contenders";
import type { Match } from "@fms/tournament/model";
import { phaseOf } from "@fms/tournament/phase";
import { useStore } from "zustand";

import { useLocale } from "~/state/locale/store";
import { useSlowClock } from "~/state/slow-clock";
import { useBells } from "~/state/reminders/bells";
import { favorites } from "~/state/saved/favorites";
import { useSetting } from "~/state/saved/settings";
import { scheduleStore, useMatches } from "~/state/schedule/store";

import type { RowProps, RowScreen } from "./row-props";

/** Reads the stores once for a whole list. */
export function useRowProps(screen: RowScreen): (match: Match) => RowProps {
  const locale = useLocale();
  const widthClass = useWidthClass();
  const { now, refreshedAt } = useSlowClock();
  const matches = useMatches();
  const followedTeamId = useSetting("followedTeamId");
  const starred = useStore(favorites.store);
  const bellOf = useBells();
  const isUpdating = useStore(scheduleStore, ({ connection }) => connection === "updating");

  return (match) => {
    const phase = phaseOf(match, now, refreshedAt);
    return {
      match,
      screen,
      phase,
      isUpdating: isUpdating && phase === "unavailable",
      locale,
      widthClass,
      nearDay: locale.nearDayOf(match, now),
      followedTeamId,
      isStarred: starred.some(({ matchId }) => matchId === match.id),
      bell: bellOf(match),
      homeCandidates: possibleTeamsFor(match, "home", matches ?? [], FORMAT)?.join(),
      awayCandidates: possibleTeamsFor(match, "away", matches ?? [], FORMAT)?.join(),
    };
  };
}
