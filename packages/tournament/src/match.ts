import type { Match, Side } from "./model";
import { DAY } from "./time";

// Every sort and every tick asks for these, and a match is replaced, never changed.
const kickoffs = new WeakMap<object, number>();

export function kickoffOf(match: Pick<Match, "kickoffUtc">): number {
  let kickoff = kickoffs.get(match);
  if (kickoff === undefined) kickoffs.set(match, (kickoff = Date.parse(match.kickoffUtc)));
  return kickoff;
}

export function isInPlay({ status }: Pick<Match, "status">): boolean {
  return status === "live" || status === "halftime";
}

export function isShootOut(match: Match): boolean {
  return isInPlay(match) && match.penalties !== null;
}

export function involves(match: Match, teamId: string | null): boolean {
  return teamId !== null && (match.homeTeamId === teamId || match.awayTeamId === teamId);
}

export function otherSide(side: Side): Side {
  return side === "home" ? "away" : "home";
}

export function byKickoff(a: Match, b: Match): number {
  return kickoffOf(a) - kickoffOf(b) || a.number - b.number;
}

/** The side that won a finished match, by goals and then by the shoot-out. */
export function winnerOf({ status, homeScore, awayScore, penalties }: Match): Side | null {
  if (status !== "finished" || homeScore === null || awayScore === null) return null;
  const lead = homeScore - awayScore || (penalties ? penalties[0] - penalties[1] : 0);
  if (lead === 0) return null;
  return lead > 0 ? "home" : "away";
}

export function championOf(matches: readonly Match[]): string | null {
  const final = matches.find((match) => match.stage === "final");
  const winner = final && winnerOf(final);
  return winner ? final[`${winner}TeamId`] : null;
}

/** Once the final has a result, or a day after its kickoff when no source has given one. */
export function isTournamentOver(matches: readonly Match[], now: number): boolean {
  const final = matches.find((match) => match.stage === "final");
  if (!final || final.status === "postponed") return false;
  return final.status === "finished" || now - kickoffOf(final) > DAY;
}

/** The scheduled matches that have yet to kick off, soonest first. */
export function matchesAhead(matches: readonly Match[], now: number): Match[] {
  return matches
    .filter((match) => match.status === "scheduled" && kickoffOf(match) > now)
    .sort(byKickoff);
}
