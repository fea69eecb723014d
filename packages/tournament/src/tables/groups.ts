import type { Format } from "../format";
import { isInPlay } from "../match";
import type { Match } from "../model";

/** A group match, reduced to what a table needs. */
export interface Game {
  home: string;
  away: string;
  /** Null until there is one. */
  score: [home: number, away: number] | null;
  isFinished: boolean;
}

export interface Group {
  name: string;
  teamIds: string[];
  games: Game[];
}

function gameOf(fixture: Match, match: Match | undefined): Game | null {
  // The feed may list the sides the other way round, or still show a play-off slot for one.
  const named = match?.homeTeamId && match.awayTeamId ? match : fixture;
  const { homeTeamId: home, awayTeamId: away, homeScore, awayScore, status } = named;
  if (!home || !away) return null;
  const hasScore =
    homeScore !== null && awayScore !== null && (status === "finished" || isInPlay(named));
  return {
    home,
    away,
    score: hasScore ? [homeScore, awayScore] : null,
    isFinished: hasScore && status === "finished",
  };
}

/** Every group by name. A match that is missing from `matches` counts as not played. */
export function groupsOf(matches: readonly Match[], format: Format): Map<string, Group> {
  const byNumber = new Map(matches.map((match) => [match.number, match]));
  const groups = new Map<string, Group>();
  for (const fixture of format.fixtures) {
    const name = fixture.group;
    const game = name && gameOf(fixture, byNumber.get(fixture.number));
    if (!game) continue;
    const group = groups.get(name) ?? { name, teamIds: [], games: [] };
    groups.set(name, group);
    group.games.push(game);
    for (const teamId of [game.home, game.away]) {
      if (!group.teamIds.includes(teamId)) group.teamIds.push(teamId);
    }
  }
  return groups;
}

export function findGroupOf(teamId: string, groups: Map<string, Group>): Group | undefined {
  return [...groups.values()].find((group) => group.teamIds.includes(teamId));
}
