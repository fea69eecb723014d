import type { Alert } from "./alerts";
import { involves } from "./match";
import type { Language, Match } from "./model";

/** Which alerts a fan wants, and for which matches. */
export interface AlertPrefs {
  goal: boolean;
  result: boolean;
  matchIds: string[];
}

export const PUSH_PLATFORMS = ["ios", "android"] as const;
export type PushPlatform = (typeof PUSH_PLATFORMS)[number];

/** The body of `PUT /devices/:token`. */
export interface Registration extends AlertPrefs {
  platform: PushPlatform;
  language: Language;
}

/** The matches that a fan is alerted to: the favorites and the followed team's. */
export function alertedMatchIds(
  matches: readonly Match[],
  favoriteIds: readonly string[],
  followedTeamId: string | null,
): string[] {
  return matches
    .filter((match) => favoriteIds.includes(match.id) || involves(match, followedTeamId))
    .map(({ id }) => id);
}

/** The toggle in Settings that an alert falls under. */
export function toggleOf({ kind }: Pick<Alert, "kind">): "goal" | "result" {
  return kind === "result" ? "result" : "goal";
}

export function isWanted(alert: Alert, prefs: AlertPrefs): boolean {
  return prefs[toggleOf(alert)] && prefs.matchIds.includes(alert.match.id);
}
