import { currentMatchOf, headlineMatchOf, type Moment } from "../focus";
import { involves, kickoffOf } from "../match";
import type { Match } from "../model";
import type { Road, Step } from "./road";

/**
 * The match without a result that a team's page leads with. One that has been played and awaits its
 * result keeps the lead for some hours, and for good if the team has no later match.
 */
export function leadingMatchOf(
  teamId: string,
  matches: readonly Match[],
  moment: Moment,
): Match | undefined {
  const headline = headlineMatchOf(matches, teamId, moment);
  const lacksResult = (match: Match): boolean => match.status !== "finished" || !!match.isHidden;
  if (headline && lacksResult(headline)) return headline;
  const unfinished = matches.filter((match) => involves(match, teamId) && lacksResult(match));
  return currentMatchOf(matches, teamId, moment) ?? unfinished.at(-1);
}

/** A road without the matches that have kicked off, whether or not their results are known. */
export function stillAhead({ branches, path }: Road, now: number): Road {
  const isAhead = ({ match }: Step): boolean =>
    match.status === "postponed" || kickoffOf(match) > now;
  return {
    branches: branches.flatMap((branch) => {
      const [first, ...rest] = branch.steps.filter(isAhead);
      return first ? { ...branch, steps: [first, ...rest] } : [];
    }),
    path: path.filter(isAhead),
  };
}
