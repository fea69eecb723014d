import { FIXTURES } from "@fms/tournament/facts";
import { kickoffOf } from "@fms/tournament/match";
import type { Match } from "@fms/tournament/model";
import type { Play } from "@fms/tournament/scores/read";
import { MINUTE } from "@fms/tournament/time";

import results from "./results.json";
import { type Played, timelineOf } from "./timeline";

export interface ReplayedMatch {
  fixture: Match;
  played: Played;
  timeline: Play[];
  /** How many minutes after kickoff the score changes, breaks included. */
  goalsAfter: number[];
}

const goalsIn = (play?: Play): number => (play?.homeScore ?? 0) + (play?.awayScore ?? 0);

export const REPLAYED: ReplayedMatch[] = FIXTURES.map((fixture) => {
  const played = results.find(({ number }) => number === fixture.number);
  if (!played) throw new Error(`The replay has no result for match ${fixture.number}`);
  const timeline = timelineOf(played);
  const goalsAfter = [...timeline.keys()].filter(
    (at) => goalsIn(timeline[at]) > goalsIn(timeline[at - 1]),
  );
  return { fixture, played, timeline, goalsAfter };
});

/** How a match stood at a moment of the real tournament, or undefined before its kickoff. */
export function playAt({ fixture, timeline }: ReplayedMatch, moment: number): Play | undefined {
  const minutes = Math.floor((moment - kickoffOf(fixture)) / MINUTE);
  return timeline[Math.min(minutes, timeline.length - 1)];
}
