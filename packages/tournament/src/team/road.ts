import type { Format } from "../format";
import { nextMatchFor } from "../knockouts/links";
import { byKickoff, otherSide } from "../match";
import { type Match, type Side, SIDES } from "../model";
import { type Slot, slotOf, slotText } from "../slots";
import { chancesOf } from "../tables/chances";
import { findGroupOf, groupsOf } from "../tables/groups";
import { hasWon, lastKnockoutOf } from "./standing";

/** A match that a team will or may play, and the side that its opponent will be on. */
export interface Step {
  match: Match;
  opponent: Side;
}

/** Where one finish in the group leads. Third place can lead to several matches. */
export interface Branch {
  place: number;
  steps: [Step, ...Step[]];
}

export interface Road {
  /** Until the team has a knockout match: each finish that could still take it on. */
  branches: Branch[];
  /** From then on: its matches if it keeps winning. A semi-finalist also has the third-place match. */
  path: Step[];
}

const SLOT_OF_PLACE: Slot["kind"][] = ["groupWinner", "runnerUp", "thirdPlace"];

function branchesOf(teamId: string, matches: readonly Match[], format: Format): Branch[] {
  const groups = groupsOf(matches, format);
  const group = findGroupOf(teamId, groups);
  if (!group) return [];
  const { placesThrough } = chancesOf(teamId, group, groups, format);
  const openSides = matches
    .filter((match) => match.group === null)
    .flatMap((match) =>
      SIDES.flatMap((side) => {
        const slot = slotOf(match, side);
        if (!slot?.of.split("/").includes(group.name)) return [];
        return { kind: slot.kind, step: { match, opponent: otherSide(side) } };
      }),
    )
    .sort((a, b) => byKickoff(a.step.match, b.step.match));
  return placesThrough.flatMap((place) => {
    const [first, ...rest] = openSides
      .filter(({ kind }) => kind === SLOT_OF_PLACE[place - 1])
      .map(({ step }) => step);
    return first ? { place, steps: [first, ...rest] } : [];
  });
}

function pathFrom(start: Match, teamId: string, matches: readonly Match[], format: Format): Step[] {
  function stepAfter(kind: "matchWinner" | "matchLoser", from: Match): Step | undefined {
    const match = nextMatchFor(kind, from, matches, format);
    const text = slotText({ kind, of: String(from.number) });
    const side = match && SIDES.find((each) => match[`${each}Placeholder`] === text);
    return side && { match, opponent: otherSide(side) };
  }

  const won = hasWon(teamId, start);
  const path: Step[] = [];
  if (won === null) {
    path.push({ match: start, opponent: start.homeTeamId === teamId ? "away" : "home" });
  }
  let next = won === false ? undefined : stepAfter("matchWinner", start);
  while (next) {
    path.push(next);
    next = stepAfter("matchWinner", next.match);
  }
  const afterDefeat = won ? undefined : stepAfter("matchLoser", start);
  return afterDefeat ? [...path, afterDefeat] : path;
}

/** The knockout matches that a team can still play. Both lists are empty once it has none. */
export function roadOf(teamId: string, matches: readonly Match[], format: Format): Road {
  const knockout = lastKnockoutOf(teamId, matches);
  return knockout
    ? { branches: [], path: pathFrom(knockout, teamId, matches, format) }
    : { branches: branchesOf(teamId, matches, format), path: [] };
}
