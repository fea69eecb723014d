import { byKickoff, involves } from "../match";
import type { Match } from "../model";
import { isKind, type Subject } from "./dictionary";
import type { Phrase } from "./look-up";
import { readQuery } from "./query";
import { teamsIn, type TeamSearchOptions } from "./teams";

export interface SearchOptions extends TeamSearchOptions {
  matches: readonly Match[];
  followedTeamId: string | null;
}

export interface SearchResults {
  teamIds: string[];
  /** The nearest to the query first, then the followed team's, then by kickoff. */
  matches: Match[];
  /** Whether the query may name a city or a stadium. */
  namesVenue: boolean;
}

function subjectsOf(match: Match): Subject[] {
  return [
    `team:${match.homeTeamId}`,
    `team:${match.awayTeamId}`,
    `venue:${match.venueId}`,
    `stage:${match.stage}`,
    `group:${match.group}`,
    `number:${match.number}`,
  ];
}

/** The distance of the phrase that fits worst, or Infinity if one does not fit at all. */
function distanceOf(phrases: readonly Phrase[], subjects: Subject[]): number {
  let teamPhrases = 0;
  const teams = new Set<Subject>();
  let worst = 0;
  for (const { distances } of phrases) {
    const fitting = subjects.filter((subject) => distances.has(subject));
    if (fitting.length === 0) return Infinity;
    if (fitting.every((subject) => isKind(subject, "team"))) {
      teamPhrases++;
      for (const team of fitting) teams.add(team);
    }
    worst = Math.max(worst, Math.min(...fitting.map((subject) => distances.get(subject) ?? 0)));
  }
  // Two phrases need two teams: "Brazil B" is on its way to Belgium.
  return teamPhrases > teams.size ? Infinity : worst;
}

function matchesFor(phrases: readonly Phrase[], options: SearchOptions): Match[] {
  return options.matches
    .map((match) => ({
      match,
      distance: distanceOf(phrases, subjectsOf(match)),
      followed: Number(involves(match, options.followedTeamId)),
    }))
    .filter(({ distance }) => distance < Infinity)
    .sort(
      (a, b) => a.distance - b.distance || b.followed - a.followed || byKickoff(a.match, b.match),
    )
    .map(({ match }) => match);
}

function resultsFor(phrases: readonly Phrase[], options: SearchOptions): SearchResults {
  const matches = matchesFor(phrases, options);
  // "Brazil S" offers Scotland, whom they play, and not every nation with an S.
  const isRelevant = (teamId: string): boolean =>
    phrases.length === 1 ||
    matches.length === 0 ||
    matches.some((match) => involves(match, teamId));
  return {
    teamIds: teamsIn(phrases, options.teamIds).filter(isRelevant),
    matches,
    namesVenue: phrases.some(({ distances }) =>
      matches.some(({ venueId }) => distances.has(`venue:${venueId}`)),
    ),
  };
}

/** The teams that a query names, and the matches that fit every part of it. */
export function search(query: string, options: SearchOptions): SearchResults {
  const phrases = readQuery(query, options.dictionary, options.language);
  if (!phrases) return { teamIds: [], matches: [], namesVenue: false };
  const results = resultsFor(phrases, options);
  // "Brazil con" fits no match as Congo, so it is on its way to "contre".
  const endsInFiller = results.matches.length === 0 && phrases.at(-1)?.filler;
  return endsInFiller ? resultsFor(phrases.slice(0, -1), options) : results;
}
