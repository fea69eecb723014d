import type { Format } from "../format";
import { nextMatchFor } from "../knockouts/links";
import { byKickoff, otherSide } from "../match";
import { type Match, type Side, SIDES } from "../model";
import { slotOf, slotText } from "../slots";
import { chancesOf } from "../tables/chances";
import { findGroupOf, firstRoundOf, groupsOf, PLACE_OF_SLOT, THIRD } from "../tables/groups";
import { outlookOf } from "../tables/outlook";
import { matchesAsThird } from "../tables/thirds";
import { hasWon, lastKnockoutOf } from "./standing";

/** A match that a team will or may play, and the side that its opponent will be on. */
export interface Step {
  match: Match;
  opponent: Side;
}

/** Where one finish in the group leads. Third place can lead to several matches. */
export interface Branch {
  place: number;
  /** What is left to happen: that finish, or for a team that is sure of it, results elsewhere. */
  needs: "place" | "otherGroups" | "nothing";
  steps: [Step, ...Step[]];
}

export interface Road {
  /** Until the team has a knockout match: each finish that could still take it on. */
  branches: Branch[];
  /** From then on: its matches if it keeps winning. A semi-finalist also has the third-place match. */
  path: Step[];
}

function branchesOf(teamId: string, matches: readonly Match[], format: Format): Branch[] {
  const groups = groupsOf(matches, format);
  const group = findGroupOf(teamId, groups);
  const prospect = group && outlookOf(group, format).get(teamId);
  if (!prospect) return [];
  const { placesThrough, isThrough } = chancesOf(prospect, group, groups, format);
  const asThird = matchesAsThird(prospect, group, groups, format);
  const openSides = firstRoundOf(matches)
    .sort(byKickoff)
    .flatMap((match) =>
      SIDES.flatMap((side) => {
        const slot = slotOf(match, side);
        if (!slot?.of.split("/").includes(group.name)) return [];
        const place = PLACE_OF_SLOT[slot.kind];
        if (place === THIRD && !asThird.includes(match.number)) return [];
        return { place, step: { match, opponent: otherSide(side) } };
      }),
    );
  const needs = prospect.places.size > 1 ? "place" : isThrough ? "nothing" : "otherGroups";
  return placesThrough.flatMap((place) => {
    const [first, ...rest] = openSides
      .filter((side) => side.place === place)
      .map(({ step }) => step);
    return first ? { place, needs, steps: [first, ...rest] } : [];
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
  if (afterDefeat) path.push(afterDefeat);
  return path.sort((a, b) => byKickoff(a.match, b.match));
}

/** The knockout matches that a team can still play. Both lists are empty once it has none. */
export function roadOf(teamId: string, matches: readonly Match[], format: Format): Road {
  const knockout = lastKnockoutOf(teamId, matches);
  return knockout
    ? { branches: [], path: pathFrom(knockout, teamId, matches, format) }
    : { branches: branchesOf(teamId, matches, format), path: [] };
}
