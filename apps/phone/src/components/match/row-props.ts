import type { WidthClass } from "@fms/kit";
import type { Match } from "@fms/tournament/model";
import type { Phase } from "@fms/tournament/phase";

import type { Locale } from "~/state/locale/create-locale";
import type { NearDay } from "~/state/locale/match-times";
import type { BellState } from "~/state/reminders/bells";

export type RowScreen =
  | "schedule"
  | "team"
  | "favorites"
  | "search"
  | "reminders"
  | "match"
  | "group"
  | "venue"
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
  nearDay: NearDay | undefined;
  followedTeamId: string | null;
  isStarred: boolean;
  bell: BellState;
  /** The two teams left for an open side, as `ENG,ARG`. */
  homeCandidates: string | undefined;
  awayCandidates: string | undefined;
}
