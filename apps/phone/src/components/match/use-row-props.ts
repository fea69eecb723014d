import { type Room, useRoom } from "@fms/kit";
import { FORMAT } from "@fms/tournament/2026/format";
import { candidatesFor } from "@fms/tournament/knockouts/candidates";
import type { Match } from "@fms/tournament/model";
import { type Phase, phaseOf } from "@fms/tournament/phase";
import { useStore } from "zustand";

import type { Locale } from "~/state/locale/create-locale";
import { useLocale } from "~/state/locale/store";
import { useMoment } from "~/state/moment";
import { type BellState, useBells } from "~/state/reminders/bells";
import { favorites } from "~/state/saved/favorites";
import { useSetting } from "~/state/saved/settings";
import { scheduleStore, useMatches } from "~/state/schedule/store";

import { tablesStore } from "../table/tables-store";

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
  room: Room;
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
  const room = useRoom();
  const { now, refreshedAt } = useMoment();
  const matches = useMatches();
  const followedTeamId = useSetting("followedTeamId");
  const starred = useStore(favorites.store);
  const bellOf = useBells();
  const isCatchingUp = useStore(scheduleStore, ({ connection }) => connection === "catchingUp");
  // Only the tables know who is left for a place in a group, and they load after the first paint.
  const lastTwoFor = useStore(tablesStore, (tables) => tables.lastTwoFor ?? candidatesFor);
  const today = locale.today(now);

  return (match) => {
    const phase = phaseOf(match, now, refreshedAt);
    return {
      match,
      screen,
      phase,
      isUpdating: isCatchingUp && phase === "unavailable",
      locale,
      room,
      today,
      followedTeamId,
      isStarred: starred.some(({ matchId }) => matchId === match.id),
      bell: bellOf(match),
      homeCandidates: lastTwoFor(match, "home", matches ?? [], FORMAT)?.join(),
      awayCandidates: lastTwoFor(match, "away", matches ?? [], FORMAT)?.join(),
    };
  };
}
