import type { Format } from "../format";
import { nextMatchFor } from "../knockouts/links";
import { involves, winnerOf } from "../match";
import type { Match, Stage } from "../model";
import { chancesOf } from "../tables/chances";
import { findGroupOf, groupsOf } from "../tables/groups";

type Round = Exclude<Stage, "group">;

/** What is certain about a team. Its place in the group, which is not, comes from the table. */
export type Standing =
  | { kind: "undecided" }
  | { kind: "through"; to: Round }
  | { kind: "out"; in: Exclude<Stage, "third" | "final"> }
  | { kind: "placed"; place: 1 | 2 | 3 | 4 };

/** The furthest knockout match that names the team. `matches` go by number. */
export function lastKnockoutOf(teamId: string, matches: readonly Match[]): Match | undefined {
  return matches.filter((match) => match.group === null && involves(match, teamId)).at(-1);
}

/** Null until the match has a winner. */
export function hasWon(teamId: string, match: Match): boolean | null {
  const winner = winnerOf(match);
  return winner && match[`${winner}TeamId`] === teamId;
}

function through({ stage }: Match): Standing {
  return stage === "group" ? { kind: "undecided" } : { kind: "through", to: stage };
}

function inKnockouts(
  teamId: string,
  match: Match,
  matches: readonly Match[],
  format: Format,
): Standing {
  const won = hasWon(teamId, match);
  if (won === null) return through(match);
  if (match.stage === "final") return { kind: "placed", place: won ? 1 : 2 };
  if (match.stage === "third") return { kind: "placed", place: won ? 3 : 4 };
  const next = nextMatchFor(won ? "matchWinner" : "matchLoser", match, matches, format);
  return next ? through(next) : { kind: "out", in: match.stage };
}

export function standingOf(teamId: string, matches: readonly Match[], format: Format): Standing {
  const knockout = lastKnockoutOf(teamId, matches);
  if (knockout) return inKnockouts(teamId, knockout, matches, format);

  const groups = groupsOf(matches, format);
  const group = findGroupOf(teamId, groups);
  const firstKnockout = matches.find((match) => match.group === null);
  if (!group || !firstKnockout) return { kind: "undecided" };

  // A full first round also settles the ties that cards or world ranking broke.
  const isFull = matches.every(
    (match) => match.stage !== firstKnockout.stage || (match.homeTeamId && match.awayTeamId),
  );
  const { placesThrough, isThrough } = chancesOf(teamId, group, groups, format);
  if (isFull || placesThrough.length === 0) return { kind: "out", in: "group" };
  return isThrough ? through(firstKnockout) : { kind: "undecided" };
}

/** Whether the team has played its last match. One that is certain to go out may have one left. */
export function hasPlayedLastMatch(
  teamId: string,
  matches: readonly Match[],
  format: Format,
): boolean {
  if (matches.some((match) => involves(match, teamId) && match.status !== "finished")) return false;
  const { kind } = standingOf(teamId, matches, format);
  return kind === "out" || kind === "placed";
}
