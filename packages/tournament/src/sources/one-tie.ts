import { FORMAT } from "../2026/format";
import { FIXTURES } from "../facts";
import type { FeedState } from "../feed/state";
import { isSame } from "../is-same";
import { fillSlots } from "../knockouts/fill-slots";
import { otherSide } from "../match";
import { type Match, type Side, SIDES } from "../model";
import { isReversed } from "./sides";

/** A team on one side of a knockout match. Two with the same `key` are the same team and round. */
interface Place {
  key: string;
  teamId: string;
  match: Match;
  side: Side;
}

function placesIn(matches: readonly Match[]): Place[] {
  const ties = matches.filter(({ stage }) => stage !== "group");
  return ties.flatMap((match) =>
    SIDES.flatMap((side) => {
      const teamId = match[`${side}TeamId`];
      // No team plays both the final and the third-place match.
      const round = match.stage === "third" ? "final" : match.stage;
      return teamId ? { key: `${round} ${teamId}`, teamId, match, side } : [];
    }),
  );
}

/** The matches with the official placeholder back in each of these places. */
function reopen(matches: readonly Match[], places: Place[], feed: FeedState): Match[] {
  return matches.map((match, index) => {
    const fixture = FIXTURES[index];
    const side = places.find((place) => place.match.id === match.id)?.side;
    if (!fixture || !side) return match;
    const official = isReversed(fixture, feed) ? otherSide(side) : side;
    const placeholder = fixture[`${official}Placeholder`];
    return { ...match, [`${side}TeamId`]: null, [`${side}Placeholder`]: placeholder };
  });
}

/**
 * Fills the slots of all the matches so that no team has two ties in a round. A team that the feed
 * has named in one too many stays where results put it, or else where it was named first.
 */
export function placeTeams(
  matches: readonly Match[],
  feed: FeedState,
  onDoubt: (match: Match, reason: string) => void,
): Match[] {
  const filled = fillSlots(matches, FORMAT);
  const places = placesIn(filled);
  const keys = places.map(({ key }) => key);
  const first = places.find(({ key }, index) => keys.lastIndexOf(key) !== index);
  if (!first) return filled;

  const namedAt = ({ match, teamId }: Place): number => feed[match.number]?.namedAt[teamId] ?? 0;
  const rivals = places.filter(({ key }) => key === first.key);
  const byResults = placesIn(fillSlots(reopen(matches, rivals, feed), FORMAT));
  const right =
    byResults.find(({ key }) => key === first.key) ??
    rivals.reduce((a, b) => (namedAt(b) < namedAt(a) ? b : a));
  const wrong = rivals.filter(
    ({ match, side }) => match.id !== right.match.id || side !== right.side,
  );
  for (const { match, teamId } of wrong) {
    onDoubt(match, `the feed names ${teamId}, who play match ${right.match.number}`);
  }
  // A reopened side may be filled with a team that is also named elsewhere.
  const reopened = reopen(matches, wrong, feed);
  return isSame(reopened, matches) ? filled : placeTeams(reopened, feed, onDoubt);
}
