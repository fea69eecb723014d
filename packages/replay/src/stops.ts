import { FIXTURES, TEAMS } from "@fms/tournament/facts";
import { nextMatch } from "@fms/tournament/focus";
import { byKickoff, kickoffOf } from "@fms/tournament/match";
import type { Match } from "@fms/tournament/model";
import { shiftOf } from "@fms/tournament/replay";
import { MINUTE, SECOND } from "@fms/tournament/time";

import { REPLAYED } from "./tournament";

/** Where a skip lands: a moment of the real tournament, and the match that it is for. */
export interface Stop {
  moment: number;
  matchId: string;
}

/** Where a replay begins. Two matches are in play, and four more follow that day. */
export const DEFAULT_MOMENT = Date.parse("2026-06-24T19:40:00Z");

export const ROUNDS = ["opening", "last-group", "r32", "r16", "qf", "sf", "final"] as const;
export type Round = (typeof ROUNDS)[number];

/** Long enough to find the match on screen, and short enough to wait for. */
const LEAD = 10 * SECOND;
/** What is nearer is about to happen anyway, so a second tap goes on to the one after it. */
const SHORTEST_SKIP = LEAD + SECOND;
/** The longest reminder is an hour, and the fan needs time to set it. */
const BEFORE_ROUND = 65 * MINUTE;

/** The soonest of the events, whose times are on the fan's clock. */
function nextStop(
  events: [matchId: string, at: number][],
  matches: readonly Match[],
  now: number,
): Stop | null {
  const [next] = events.filter(([, at]) => at > now + SHORTEST_SKIP).sort((a, b) => a[1] - b[1]);
  return next ? { matchId: next[0], moment: next[1] - shiftOf(matches) - LEAD } : null;
}

/** Only the kickoffs of `matches` are read, so their scores may be hidden. */
export function nextGoal(matches: readonly Match[], now: number): Stop | null {
  const events = matches.flatMap((match) =>
    (REPLAYED[match.number - 1]?.goalsAfter ?? []).map((minutes): [string, number] => [
      match.id,
      kickoffOf(match) + minutes * MINUTE,
    ]),
  );
  return nextStop(events, matches, now);
}

/** Of two matches that kick off together, it is for the followed team's. */
export function nextKickoff(
  matches: readonly Match[],
  followedTeamId: string | null,
  now: number,
): Stop | null {
  const match = nextMatch(matches, followedTeamId, now + SHORTEST_SKIP);
  return match ? nextStop([[match.id, kickoffOf(match)]], matches, now) : null;
}

/** `ringTimes` says when each reminder rings, by match id. */
export function nextReminder(
  matches: readonly Match[],
  ringTimes: Record<string, number>,
  now: number,
): Stop | null {
  return nextStop(Object.entries(ringTimes), matches, now);
}

export function startOf(round: Round): Stop {
  const stage = round === "opening" || round === "last-group" ? "group" : round;
  const matches = FIXTURES.filter((match) => match.stage === stage).sort(byKickoff);
  // In the last round of the groups every team plays once.
  const first = matches.at(round === "last-group" ? -TEAMS.length / 2 : 0);
  if (!first) throw new Error(`The tournament has no round "${round}"`);
  return { matchId: first.id, moment: kickoffOf(first) - BEFORE_ROUND };
}
