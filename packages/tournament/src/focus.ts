import { byKickoff, involves, kickoffOf, matchesAhead } from "./match";
import type { Match } from "./model";
import { LONGEST_MATCH, phaseOf } from "./phase";
import { DAY, HOUR } from "./time";

// Which matches matter to a fan right now.

/** The time, and when the app last heard from its source. Together they give each match's phase. */
export interface Moment {
  now: number;
  refreshedAt: number | null;
}

const USUAL_MATCH_LENGTH = 2 * HOUR;
const RESULT_SHOWN_FOR = 12 * HOUR;
const DUE_SOON = 12 * HOUR;

/** In play, or probably so: it kicked off lately and no source says how it stands. */
function isUnderWay(match: Match, { now, refreshedAt }: Moment): boolean {
  const phase = phaseOf(match, now, refreshedAt);
  if (phase === "hidden") return match.status === "live";
  if (phase === "unavailable") return now - kickoffOf(match) <= LONGEST_MATCH;
  return phase === "live" || phase === "halftime" || phase === "kickoff";
}

export function matchesUnderWay(matches: readonly Match[], moment: Moment): Match[] {
  return matches.filter((match) => isUnderWay(match, moment)).sort(byKickoff);
}

/** Of the matches that share the next kickoff, the followed team's if it has one. */
export function nextMatch(
  matches: readonly Match[],
  teamId: string | null,
  now: number,
): Match | undefined {
  const ahead = matchesAhead(matches, now);
  const together = ahead.filter(({ kickoffUtc }) => kickoffUtc === ahead[0]?.kickoffUtc);
  return together.find((match) => involves(match, teamId)) ?? together[0];
}

/** The kickoffs of the coming day or night. */
export function matchesDueSoon(matches: readonly Match[], now: number): Match[] {
  return matchesAhead(matches, now).filter((match) => kickoffOf(match) - now <= DUE_SOON);
}

/** While the team is playing, the other matches under way. Its large card carries them. */
export function matchesAlsoOn(
  matches: readonly Match[],
  teamId: string | null,
  moment: Moment,
): Match[] {
  const underWay = matchesUnderWay(matches, moment);
  const others = underWay.filter((match) => !involves(match, teamId));
  return others.length < underWay.length ? others : [];
}

/** The team's match under way, or else its next one. */
export function currentMatchOf(
  matches: readonly Match[],
  teamId: string | null,
  moment: Moment,
): Match | undefined {
  const own = matches.filter((match) => involves(match, teamId));
  return matchesUnderWay(own, moment)[0] ?? matchesAhead(own, moment.now)[0];
}

/** The matches that By Date opens on. With nothing left to play, it is the last one played. */
export function openingMatches(
  matches: readonly Match[],
  teamId: string | null,
  moment: Moment,
): Match[] {
  const underWay = matchesUnderWay(matches, moment);
  const own = underWay.find((match) => involves(match, teamId));
  if (own) return [own];
  if (underWay.length > 0) return underWay;
  const next = nextMatch(matches, teamId, moment.now);
  if (next) return [next];
  return [...matches].sort(byKickoff).slice(-1);
}

/**
 * The one match that is drawn large: the team's if it is under way or within a day, else a knockout
 * match under way, else the next kickoff, else the final.
 */
export function featuredMatch(
  matches: readonly Match[],
  teamId: string | null,
  moment: Moment,
): Match | undefined {
  const own = currentMatchOf(matches, teamId, moment);
  if (own && kickoffOf(own) - moment.now <= DAY) return own;
  return (
    matchesUnderWay(matches, moment).find(({ stage }) => stage !== "group") ??
    nextMatch(matches, teamId, moment.now) ??
    matches.find(({ stage }) => stage === "final")
  );
}

/** The match that tells how a team stands: one under way, a fresh result, or the next to be played. */
export function headlineMatchOf(
  matches: readonly Match[],
  teamId: string | null,
  moment: Moment,
): Match | undefined {
  const current = currentMatchOf(matches, teamId, moment);
  if (current && isUnderWay(current, moment)) return current;
  const own = matches.filter((match) => involves(match, teamId));
  const justPlayed = own.find((match) => {
    const sinceKickoff = moment.now - kickoffOf(match);
    const isRecent = sinceKickoff >= 0 && sinceKickoff <= USUAL_MATCH_LENGTH + RESULT_SHOWN_FOR;
    return isRecent && match.status !== "postponed";
  });
  return justPlayed ?? current ?? own.find(({ status }) => status === "postponed");
}

/** The match whose group or round By Group opens on. Undefined means the first group. */
export function presentRoundMatch(
  matches: readonly Match[],
  teamId: string | null,
  moment: Moment,
): Match | undefined {
  const own = currentMatchOf(matches, teamId, moment);
  if (own) return own;
  const present = openingMatches(matches, teamId, moment).at(-1);
  if (present?.stage !== "group") return present;
  return matches.find((match) => involves(match, teamId));
}
