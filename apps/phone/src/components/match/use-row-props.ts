import { type WidthClass, useWidthClass } from "@fms/kit";
import { FORMAT } from "@fms/tournament/2026/format";
import { possibleTeamsFor } from "@fms/tournament/knockouts/contenders";
import type { Match } from "@fms/tournament/model";
import { type Phase, phaseOf } from "@fms/tournament/phase";
import { useStore } from "zustand";

import type { Locale } from "~/state/locale/create-locale";
import { useLocale } from "~/state/locale/store";
import { useSlowClock } from "~/state/slow-clock";
import { type BellState, useBells } from "~/state/reminders/bells";
import { favorites } from "~/state/saved/favorites";
import { useSetting } from "~/state/saved/settings";
import { scheduleStore, useMatches } from "~/state/schedule/store";

export type RowScreen =
  | "schedule"
  | "team"
  | "favorites"
  | "search"
  | "reminders"
  | "match"
  | "group"
  | "bracket";

/** All that a row or a card draws. Each value is plain or keeps its identity, so rows can be memoized. */
export interface RowProps {
  match: Match;
  screen: RowScreen;
  phase: Phase;
  /** Whether a missing score may be about to arrive. */
  isUpdating: boolean;
  locale: Locale;
  widthClass: WidthClass;
  today: string;
  followedTeamId: string | null;
  isStarred: boolean;
  bell: BellState;
  /** The two teams left for an open side, as `ENG,ARG`. */
  homeCandidates: string | undefined;
  awayCandidates: string | undefined;
}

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
  const today = locale.today(now);

  return (match) => {
    const phase = phaseOf(match, now, refreshedAt);
    return {
      match,
      screen,
      phase,
      isUpdating: isUpdating && phase === "unavailable",
      locale,
      widthClass,
      today,
      followedTeamId,
      isStarred: starred.some(({ matchId }) => matchId === match.id),
      bell: bellOf(match),
      homeCandidates: possibleTeamsFor(match, "home", matches ?? [], FORMAT)?.join(),
      awayCandidates: possibleTeamsFor(match, "away", matches ?? [], FORMAT)?.join(),
    };
  };
}
