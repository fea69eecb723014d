import type { Format } from "../format";
import { nextMatchFor } from "../knockouts/links";
import { involves, winnerOf } from "../match";
import type { Match, Stage } from "../model";
import { verdictOf } from "../tables/chances";
import { findGroupOf, firstRoundOf, groupsOf, hasEnded } from "../tables/groups";
import { thirdsTable } from "../tables/table";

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

export function hasPlayedKnockout(teamId: string, matches: readonly Match[]): boolean {
  return matches.some(
    (match) => match.group === null && match.status === "finished" && involves(match, teamId),
  );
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

  const verdict = verdictOf(teamId, matches, format);
  const [firstKnockout] = firstRoundOf(matches);
  if (!verdict || !firstKnockout) return { kind: "undecided" };
  return verdict === "out" ? { kind: "out", in: "group" } : through(firstKnockout);
}

/** A third that has finished its group, and has yet to learn whether or where it plays on. */
export interface ThirdsWait {
  /** Among the thirds, as it stands. */
  place: number;
  isLevel: boolean;
  groupsLeft: number;
}

export function thirdsWaitOf(
  teamId: string,
  matches: readonly Match[],
  format: Format,
): ThirdsWait | null {
  const groups = groupsOf(matches, format);
  const group = findGroupOf(teamId, groups);
  if (!group || !hasEnded(group) || group.bracketPlaces.has(teamId)) return null;
  const row = thirdsTable(matches, format).find((each) => each.teamId === teamId);
  if (!row || row.levelWith.length > 0 || row.verdict === "out") return null;
  const groupsLeft = [...groups.values()].filter((each) => !hasEnded(each)).length;
  return { place: row.place, isLevel: row.isLevel, groupsLeft };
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
