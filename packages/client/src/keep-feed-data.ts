import { FIXTURES } from "@fms/tournament/facts";
import { isInPlay } from "@fms/tournament/match";
import type { Match, Schedule } from "@fms/tournament/model";
import { swapScore } from "@fms/tournament/sources/sides";
import { isoInstant } from "@fms/tournament/time";

function isDelayed(served: Match): boolean {
  return served.kickoffUtc !== FIXTURES[served.number - 1]?.kickoffUtc;
}

/** The kept match with the served one's status and score, and its kickoff if it was delayed. */
function withScore(kept: Match, served: Match): Match {
  const isReversed = served.homeTeamId !== null && served.homeTeamId === kept.awayTeamId;
  const { homeTeamId, awayTeamId, homePlaceholder, awayPlaceholder, venueId } = kept;
  return {
    ...(isReversed ? swapScore(served) : served),
    homeTeamId,
    awayTeamId,
    homePlaceholder,
    awayPlaceholder,
    venueId,
    kickoffUtc: isDelayed(served) ? served.kickoffUtc : kept.kickoffUtc,
  };
}

/**
 * A backend that has never heard from the feed serves the bundled fixtures and what its score
 * source says. This keeps the app's results, teams and kickoffs, and adds only those scores.
 * `refreshedAt` is when `kept` was last confirmed, which becomes its age.
 */
export function keepFeedData(served: Schedule, kept: Schedule, refreshedAt: number): Schedule {
  if (served.hasFeedData || !kept.hasFeedData || served.replay !== kept.replay) return served;

  const staleSince = kept.scheduleStaleSince ?? isoInstant(refreshedAt);
  const servedById = new Map(served.matches.map((match) => [match.id, match]));

  function merge(match: Match): Match {
    const servedMatch = servedById.get(match.id) ?? match;
    const isFromScoreSource = Date.parse(match.updatedAt) > Date.parse(staleSince);
    if (match.status === "finished" && !isFromScoreSource) return match;
    const isReported = servedMatch.status !== "scheduled" || isDelayed(servedMatch);
    const isReinstated = match.status === "postponed" && isFromScoreSource;
    if (isReported || isReinstated) return withScore(match, servedMatch);
    // Nothing confirms this score any longer, so it must not stay live for ever.
    if (!isInPlay(match) || match.scoreStaleSince) return match;
    return { ...match, scoreStaleSince: isoInstant(refreshedAt) };
  }

  return { ...kept, matches: kept.matches.map(merge), scheduleStaleSince: staleSince };
}
