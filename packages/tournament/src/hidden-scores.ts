import type { Format } from "./format";
import { fillSlots } from "./knockouts/fill-slots";
import { decidersOf, slotsOf } from "./knockouts/links";
import { kickoffOf, winnerOf } from "./match";
import type { Match } from "./model";
import { LONGEST_MATCH } from "./phase";
import type { Slot } from "./slots";
import { groupsOf, PLACE_OF_SLOT, THIRD } from "./tables/groups";
import { contendersFor } from "./tables/outlook";
import { HOUR } from "./time";

/** Which scores a fan does not want to see yet. */
export interface Hiding {
  /** Every match that kicks off from this time on is hidden. */
  since: number;
  /** The matches that the fan has since chosen to see. */
  shownIds: string[];
}

/** In a group's last round, every team plays once. */
const LAST_ROUND_MATCHES = 2;

/** Reaches back over a night, so that a fan can switch it on the morning after. */
export function startHiding(now: number): Hiding {
  return { since: now - 12 * HOUR, shownIds: [] };
}

export function hiddenMatches(matches: readonly Match[]): Match[] {
  return matches.filter(({ isHidden }) => isHidden);
}

function hasBegun(match: Match, now: number): boolean {
  return match.status === "scheduled" ? kickoffOf(match) <= now : match.status !== "postponed";
}

/** The hidden matches, and the numbers of those whose teams depend on one. */
function findHidden(
  matches: readonly Match[],
  { since, shownIds }: Hiding,
  format: Format,
  now: number,
): { hidden: Set<Match>; dependent: Set<number> } {
  const deciders = new Map(matches.map((match) => [match, decidersOf(match, matches, format)]));
  // The teams of a shown match give away the ones that led to it. The loop visits what it adds.
  const shown = new Set(matches.filter(({ id }) => shownIds.includes(id)));
  for (const match of shown) deciders.get(match)?.forEach((decider) => shown.add(decider));

  const hidden = new Set(
    matches.filter(
      (match) => kickoffOf(match) >= since && hasBegun(match, now) && !shown.has(match),
    ),
  );
  const dependent = matches.filter((match) =>
    deciders.get(match)?.some((each) => hidden.has(each)),
  );
  return { hidden, dependent: new Set(dependent.map(({ number }) => number)) };
}

function sidesOf({
  homeTeamId,
  awayTeamId,
  homePlaceholder,
  awayPlaceholder,
}: Match): Partial<Match> {
  return { homeTeamId, awayTeamId, homePlaceholder, awayPlaceholder };
}

/** Gives each dependent match with an open side the teams that may already have reached it. */
function addPossibleTeams(
  matches: readonly Match[],
  dependent: Set<number>,
  format: Format,
  now: number,
): Match[] {
  const groups = groupsOf(matches, format);
  const done = new Map<number, Match>();

  function teamsBehind({ kind, of }: Slot): string[] {
    const place = PLACE_OF_SLOT[kind];
    if (!place) {
      const decider = done.get(Number(of));
      if (!decider || !hasBegun(decider, now) || winnerOf(decider)) return [];
      const named = [decider.homeTeamId, decider.awayTeamId].filter((id) => id !== null);
      return [...named, ...(decider.possibleTeamIds ?? [])];
    }
    return of.split("/").flatMap((name) => {
      const group = groups.get(name);
      const games = matches.filter((each) => each.group === name);
      const left = games.filter((each) => each.status === "scheduled" && kickoffOf(each) > now);
      // Hidden results may have made first or second place certain before the last round.
      const mostLeft = place !== THIRD && hiddenMatches(games).length > 0 ? LAST_ROUND_MATCHES : 0;
      return group && left.length <= mostLeft ? contendersFor(place, group, format) : [];
    });
  }

  for (const match of matches) {
    const isOpen = match.homeTeamId === null || match.awayTeamId === null;
    const isUnknown = isOpen && dependent.has(match.number);
    const possibleTeamIds = isUnknown ? slotsOf(match, format).flatMap(teamsBehind) : [];
    done.set(match.number, possibleTeamIds.length > 0 ? { ...match, possibleTeamIds } : match);
  }
  return [...done.values()];
}

/**
 * The list as a fan who hides scores may see it: nothing in it depends on a hidden result. `matches`
 * go by number, and come back as they are if none is hidden.
 */
export function hideScores(matches: Match[], hiding: Hiding, format: Format, now: number): Match[] {
  const { hidden, dependent } = findHidden(matches, hiding, format, now);
  if (hidden.size === 0) return matches;

  const masked = matches.map((match): Match => {
    const fixture = format.fixtures[match.number - 1] ?? match;
    const isDependent = dependent.has(match.number);
    if (!isDependent && !hidden.has(match)) return match;
    // Starting from the fixture leaves out all that play can change, and any field added later.
    const { kickoffUtc, venueId, status } = match;
    const blank = { ...fixture, ...sidesOf(isDependent ? fixture : match), kickoffUtc, venueId };
    if (!hidden.has(match)) return { ...blank, status };
    const isOver = now - kickoffOf(match) >= LONGEST_MATCH;
    return { ...blank, status: isOver ? "finished" : "live", isHidden: true };
  });
  return addPossibleTeams(fillSlots(masked, format), dependent, format, now);
}
