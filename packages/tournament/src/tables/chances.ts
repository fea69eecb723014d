import type { Format } from "../format";
import type { Match } from "../model";
import { findGroupOf, firstRoundOf, type Group, groupsOf, THIRD } from "./groups";
import { outlookOf, type Prospect } from "./outlook";
import { isSureAbove, possibleThirds } from "./thirds";

/** How a team's group stage can still end. */
export interface Chances {
  /** The places in which it could finish and go on, best first. With none, it is out. */
  placesThrough: number[];
  /** True when it goes on however the remaining matches end. */
  isThrough: boolean;
}

export function chancesOf(
  { places, asThird }: Prospect,
  group: Group,
  groups: Map<string, Group>,
  format: Format,
): Chances {
  const { count } = format.bestThirds;
  const rivals = [...possibleThirds(groups, format)]
    .filter(([name]) => name !== group.name)
    .map(([, tallies]) => tallies);
  const thirdMayDo = asThird.some(
    (tally) => rivals.filter((rival) => isSureAbove(rival, [tally], format)).length < count,
  );
  const thirdWillDo = asThird.every(
    (tally) => rivals.filter((rival) => !isSureAbove([tally], rival, format)).length < count,
  );

  const possible = [...places].sort((a, b) => a - b);
  return {
    placesThrough: possible.filter((place) => place < THIRD || (place === THIRD && thirdMayDo)),
    isThrough: possible.every((place) => place < THIRD || (place === THIRD && thirdWillDo)),
  };
}

export type Verdict = "through" | "out";

export function verdictFrom({ placesThrough, isThrough }: Chances): Verdict | null {
  if (placesThrough.length === 0) return "out";
  return isThrough ? "through" : null;
}

/** Whether a team gets out of its group, or null while that is not certain. */
export function verdictOf(
  teamId: string,
  matches: readonly Match[],
  format: Format,
): Verdict | null {
  const groups = groupsOf(matches, format);
  const group = findGroupOf(teamId, groups);
  if (!group) return null;
  // The first knockout round also settles the ties that cards or world ranking broke.
  const named = firstRoundOf(matches).flatMap((match) => [match.homeTeamId, match.awayTeamId]);
  if (named.includes(teamId)) return "through";
  if (named.length > 0 && !named.includes(null)) return "out";
  const prospect = outlookOf(group, format).get(teamId);
  return prospect ? verdictFrom(chancesOf(prospect, group, groups, format)) : null;
}
