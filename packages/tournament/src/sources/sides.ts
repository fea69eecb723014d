import { FIXTURES, TEAMS } from "../facts";
import type { FeedState } from "../feed/state";
import { type Match, type Side, SIDES } from "../model";
import type { Play } from "../scores/read";
import { slotOf } from "../slots";

/** The teams that can stand on one side of an official fixture, given those the feed has named. */
function possibleTeams(fixture: Match, side: Side, feed: FeedState): string[] {
  const teamId = fixture[`${side}TeamId`];
  if (teamId !== null) return [teamId];
  const slot = slotOf(fixture, side);
  if (slot?.kind !== "matchWinner" && slot?.kind !== "matchLoser") {
    return TEAMS.filter(({ group }) => slot?.of.includes(group)).map(({ id }) => id);
  }
  const earlier = FIXTURES[Number(slot.of) - 1];
  const { homeTeamId, awayTeamId } = feed[slot.of]?.placement ?? {};
  if (homeTeamId && awayTeamId) return [homeTeamId, awayTeamId];
  return earlier ? SIDES.flatMap((each) => possibleTeams(earlier, each, feed)) : [];
}

/** Whether the feed lists a match's sides the other way round from the official schedule. */
export function isReversed(fixture: Match, feed: FeedState): boolean {
  const placement = feed[fixture.number]?.placement;
  if (!placement) return false;

  const fits = (listed: Side, official: Side): number => {
    const teamId = placement[`${listed}TeamId`];
    return Number(
      teamId === null
        ? placement[`${listed}Placeholder`] === fixture[`${official}Placeholder`]
        : possibleTeams(fixture, official, feed).includes(teamId),
    );
  };
  return fits("home", "away") + fits("away", "home") > fits("home", "home") + fits("away", "away");
}

/** The same score, counted from the other side. Teams are left as they are. */
export function swapScore<T extends Play>(play: T): T {
  const { homeScore, awayScore, penalties } = play;
  return {
    ...play,
    homeScore: awayScore,
    awayScore: homeScore,
    penalties: penalties && [penalties[1], penalties[0]],
  };
}
