import { FIXTURES } from "./facts";
import { isTournamentOver, kickoffOf, matchesAhead } from "./match";
import type { Match, Schedule } from "./model";

/** A replay takes the place of the list, so on real sources it waits until no reminder can ring. */
export function canReplay({ matches, replay }: Schedule, now: number): boolean {
  if (replay !== null) return true;
  return isTournamentOver(matches, now) && matchesAhead(matches, now).length === 0;
}

/** How many ms a replay has moved the kickoffs by. It moves them all alike. */
export function shiftOf([match]: readonly Match[]): number {
  const fixture = match && FIXTURES[match.number - 1];
  return fixture ? kickoffOf(match) - kickoffOf(fixture) : 0;
}
