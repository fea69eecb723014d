import type { Format } from "../format";
import { slotsOf } from "../knockouts/links";
import { isInPlay } from "../match";
import type { Match } from "../model";
import type { Slot } from "../slots";

/** The place that is ranked across the groups. The places above it go straight on. */
export const THIRD = 3;

/** The place in a group that each kind of slot waits for. */
export const PLACE_OF_SLOT: Partial<Record<Slot["kind"], number>> = {
  groupWinner: 1,
  runnerUp: 2,
  thirdPlace: THIRD,
};

/** A group match, reduced to what a table needs. */
export interface Game {
  home: string;
  away: string;
  /** Null until there is one. */
  score: [home: number, away: number] | null;
  isFinished: boolean;
  /** For asking "what if": 1 for a home win, 0 for a draw and -1 for an away win. */
  supposedLead?: number;
}

export interface Group {
  name: string;
  teamIds: string[];
  games: Game[];
  /** The teams that the first knockout round names, each with the place that its side stands for. */
  bracketPlaces: Map<string, number>;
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

/** The feed may list the sides the other way round, so a team's slot is found by its group. */
function readBracketPlaces(match: Match, groups: Map<string, Group>, format: Format): void {
  for (const teamId of [match.homeTeamId, match.awayTeamId]) {
    const group = teamId && findGroupOf(teamId, groups);
    const slot = group && slotsOf(match, format).find(({ of }) => of.includes(group.name));
    const place = slot && PLACE_OF_SLOT[slot.kind];
    if (place) group.bracketPlaces.set(teamId, place);
  }
}

function readGroups(matches: readonly Match[], format: Format): Map<string, Group> {
  const byNumber = new Map(matches.map((match) => [match.number, match]));
  const groups = new Map<string, Group>();
  for (const fixture of format.fixtures) {
    const name = fixture.group;
    const game = name && gameOf(fixture, byNumber.get(fixture.number));
    if (!game) continue;
    const group: Group = groups.get(name) ?? {
      name,
      teamIds: [],
      games: [],
      bracketPlaces: new Map(),
    };
    groups.set(name, group);
    group.games.push(game);
    for (const teamId of [game.home, game.away]) {
      if (!group.teamIds.includes(teamId)) group.teamIds.push(teamId);
    }
  }
  for (const match of firstRoundOf(matches)) readBracketPlaces(match, groups, format);
  return groups;
}

/** The first knockout round, whose teams come from the groups. `matches` go by number. */
export function firstRoundOf(matches: readonly Match[]): Match[] {
  const stage = matches.find(({ group }) => group === null)?.stage;
  return matches.filter((match) => match.stage === stage);
}

// Every table and every open side on a screen asks, and a list is replaced, never changed.
const known = new WeakMap<readonly Match[], { format: Format; groups: Map<string, Group> }>();

/** Every group by name. A match that is missing from `matches` counts as not played. */
export function groupsOf(matches: readonly Match[], format: Format): Map<string, Group> {
  const last = known.get(matches);
  if (last?.format === format) return last.groups;
  const groups = readGroups(matches, format);
  known.set(matches, { format, groups });
  return groups;
}

export function hasEnded({ games }: Group): boolean {
  return games.every((game) => game.isFinished);
}

export function findGroupOf(teamId: string, groups: Map<string, Group>): Group | undefined {
  return [...groups.values()].find((group) => group.teamIds.includes(teamId));
}
